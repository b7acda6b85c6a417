// Finds the row that names the columns: by its words, or by how it differs from the rows under it.
import { shareOf } from '../../layout/tally';
import { filledCells, sampleOf, type Row } from '../table';
import { bareName, roleNamed, seriesIn, type NamedRole } from './names';
import { asks, isGrouping, lengthOf, profileOf, shapeOf } from './profile';

const HEADER_WITHIN_ROWS = 30;
const LONGEST_NAME = 40;
const SHORTEST_QUESTION = 12;
/** What heads the columns of a list of words or facts. */
const SIDE_OF_A_CARD =
  `english german deutsch french francais spanish espanol italian portuguese russian japanese chinese
  korean latin 英文 中文 英语 日本語 英語 word term concept meaning definition translation description example sentence
  kanji kana hiragana reading romaji hanzi pinyin pronunciation country capital acronym abbreviation 单词 释义 単語 意味`.split(
    /\s+/,
  );
export const namesSide = (name: string): boolean => SIDE_OF_A_CARD.includes(name);

/** Latin or not, and whether it opens in lower case. */
const writingOf = (cell: string) =>
  /^[^\p{L}]*[a-z]/iu.test(cell) ? (/^[a-z]/.test(cell) ? 'lower' : 'upper') : 'other';

/** A name has few words, and asks nothing. "Correct?" is a name. */
function isName(cell: string): boolean {
  const [name = ''] = cell
    .slice(0, 200)
    .trim()
    .split(/[\n(（【]| - /, 1);
  const wordCount = name.trim().split(/\s+/, 9).length;
  return (
    lengthOf(name) <= LONGEST_NAME &&
    wordCount <= 5 &&
    !name.includes('。') &&
    !(asks(name) && (wordCount > 2 || lengthOf(name) > 15))
  );
}

/** Whether the row's words name a question and what goes with it. */
export function isNamedHeader(row: Row): boolean {
  const cells = filledCells(row);
  if (cells.length < 2 || shareOf(cells, isName) < 0.7) return false;
  const names = cells.filter(isName).map(bareName);
  const roles = new Set<NamedRole | undefined>(names.map(roleNamed));
  // Of two cells, both must be names: "la pregunta, question" is a card.
  if (cells.length === 2) {
    const hasAnswer = roles.has('answer') || roles.has('solution') || names[1] === 'a';
    const isShort = cells.every((cell) => cell.trim().split(/\s+/).length <= 3 && !/[?？]/.test(cell));
    return (
      (isShort && hasAnswer && (roles.has('stem') || roles.has('title') || roles.has('reference'))) ||
      (names.every(namesSide) && names[0] !== names[1])
    );
  }
  if (new Set(names.filter(namesSide)).size > 0.6 * cells.length) return true;
  if (seriesIn(names).some(({ columns }) => columns.length > 2 || names.includes('b'))) roles.add('option');
  roles.delete(undefined);
  return cells.some((cell) => shapeOf(cell.trim()) === 'number' && !/^[1-8]$/.test(cell.trim()))
    ? false
    : roles.size >= (roles.has('stem') || roles.has('answer') ? 2 : 3) &&
        cells.every((cell) => isName(cell) || !asks(cell));
}

export const namedHeaderIndex = (rows: Row[]): number =>
  rows.slice(0, HEADER_WITHIN_ROWS).findIndex(isNamedHeader);

/** A word over numbers, keys or questions is a name. A value that its column has again is not. */
function standsApart(rows: Row[], at: number): boolean {
  const row = rows[at];
  const sample = sampleOf(rows, at);
  if (!row || sample.length === 0 || !filledCells(row).every(isName)) return false;
  const isWide = filledCells(row).length > 2;
  const signs = row.cells.map((written, index) => {
    const cell = written.trim();
    const column = profileOf(sample, index);
    if (!cell || column.shape === 'empty') return 0;
    if (column.shape !== 'text')
      return shapeOf(cell) === column.shape ? -1 : Number(isWide || column.filled.length > 4);
    if (column.filled.includes(cell)) return -1;
    if (column.asks >= 0.8 && !/\s\S+\s/.test(cell))
      return asks(cell) ? -1 : Number(isWide || column.filled.length > 4);
    const isWrittenOtherwise =
      column.filled.length > 9 && column.filled.every((other) => writingOf(other) !== writingOf(cell));
    if (isWrittenOtherwise) return 0.5;
    const isShortest =
      column.filled.length > 2 && column.filled.every((other) => other.length > 2 * cell.length);
    return isWide && (isShortest || (isGrouping(column) && column.variety < 0.2)) ? 0.5 : 0;
  });
  const hasSeries = seriesIn(row.cells.map(bareName)).some(({ columns }) => columns.length > 2);
  return signs.reduce((sum, sign) => sum + sign, hasSeries ? 0.5 : 0) >= 1;
}

export function headerIndex(rows: Row[]): number {
  const top = rows.slice(0, HEADER_WITHIN_ROWS);
  const widths = top.map((row) => filledCells(row).length);
  const median = [...widths].sort((left, right) => left - right)[widths.length >> 1] ?? 0;
  // Titles and notes fill fewer cells than the table does.
  const first = widths.findIndex((width) => width >= Math.max(2, 0.7 * median));
  const named = namedHeaderIndex(top);
  // Far down, among rows as full as itself, it is a card such as "question, answer" or the header of a later part.
  const isOnTop = widths.slice(0, named).filter((width) => width >= (widths[named] ?? 0)).length < 3;
  if (named >= 0 && (isOnTop || (widths[named] ?? 0) > 2)) return named;
  // Where it comes again beside other words, "Question" labels its row.
  const labelsRows = (cell: string, column: number) =>
    top.some(({ cells }) => cells[column] === cell && cells.join() !== top[first]?.cells.join());
  const headsQuestions = (cell: string, column: number) =>
    /^(questions?|stem|题干|题目)$/i.test(cell.trim()) ||
    (cell.length < SHORTEST_QUESTION &&
      !asks(cell) &&
      roleNamed(bareName(cell)) === 'stem' &&
      profileOf(sampleOf(rows, first), column).length > 2 * lengthOf(cell));
  const saysQuestion = top[first]?.cells.some(
    (cell, column) => headsQuestions(cell, column) && !labelsRows(cell, column),
  );
  return saysQuestion || standsApart(rows, first) ? first : -1;
}

/** "Options" over "A B C D" is one header in two rows. Gives the names of both, or nothing if `below` is a question. */
export function joinedHeader(above: Row, below: Row | undefined): Row | undefined {
  if (!below || !filledCells(below).every(isName)) return undefined;
  const counted = seriesIn(below.cells.map(bareName))
    .filter(({ family }) => !family || roleNamed(family))
    .flatMap(({ columns }) => columns);
  const continues = below.cells.every(
    (cell, column) => !cell.trim() || cell === above.cells[column] || counted.includes(column),
  );
  if (counted.length === 0 || !continues) return undefined;
  const width = Math.max(above.cells.length, below.cells.length);
  const cells = Array.from({ length: width }, (_, at) => below.cells[at]?.trim() || (above.cells[at] ?? ''));
  return { line: below.line, cells };
}
