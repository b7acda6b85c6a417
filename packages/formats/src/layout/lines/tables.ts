// Tells a table of data, which stays a table, from one that only lays out questions, options or a key.
import type { ColumnRole } from '../../tables/table';
import { countOf, sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { asField, type Cell, filled, isLetter, LETTER, NUMBER, textOf } from './cells';
import { BREAK } from './hyphens';
import { asks, endsInQuestion, hasGap, isItem, type Line } from './line';
import { withMarksAsBoxes, withTicksAsAnswers } from './marked-cells';
import { openingOf } from './openings';
import { columnsOfQuestions } from './question-columns';
import { questionAsLines } from './question-rows';
import { withKeysBelow, withPairsLabelled } from './stacked-questions';
import { joined, styled } from './styled';
import type { FieldWriter } from './writer';

interface Surroundings {
  underKeyHeading: boolean;
  /** The lines of text just below the table. */
  followedBy: string[];
  isInItem: boolean;
  /** One of the lines just above asks something. */
  isAskedFor: boolean;
  /** How many lines of the file ask something outside its tables. */
  askedOutside: number;
}

const KEY =
  /^\(?(?:[A-HА-Е](?:[,; ]{0,2}[A-HА-Е]){0,7}|[a-hа-е](?:, ?[a-hа-е]){0,7}|[①-⑤√×✓✗对错TFX*])[.)]?$/;
const SENTENCE = /(?:\S+ ){4}\S|\p{Lo}{8}/u;
const NUMBERED = /^(?:\d|\D{1,9}\d+(?:$|[.):、]))/;
const NUMBER_AND_KEY = /^\d{1,4}\W{0,3}[A-H]{1,8}$/i;

/** One line of `first` and the others, with a tab between them. */
const tabbed = (first: Line, others: Line[]): Line => ({
  ...first,
  ...joined([first, ...others.flatMap((line) => [styled('\t'), line])]),
  glue: '\n',
});

function rowAsLine(row: Cell[]): Line[] {
  const [first, ...others] = row.flatMap((cell) =>
    cell[0] ? { ...cell[0], ...joined(cell.flatMap((line, at) => (at ? [styled(' '), line] : line))) } : [],
  );
  return first ? [tabbed(first, others)] : [];
}

function isKeyGrid(texts: string[], underKeyHeading: boolean): boolean {
  const keys = countOf(texts, (text) => KEY.test(text));
  const numbers = countOf(texts, (text) => NUMBER.test(text.replace(/ ?[-–]$/, '')));
  const pairs = countOf(texts, (text) => NUMBER_AND_KEY.test(text));
  const hasBoth = underKeyHeading || pairs > 3 || (keys > 3 && numbers > 3 && numbers < 2 * keys);
  return hasBoth && keys + numbers + pairs >= 0.65 * texts.length;
}

/** A table that compares things may have columns like those of questions, but nothing in it asks. */
const namesQuestions = (rows: Cell[][]) =>
  rows
    .slice(0, 2)
    .flat()
    .some((cell) => /question|answer/.test(fieldNamed(textOf(cell).toLowerCase()) ?? '')) ||
  shareOf(rows, (row) => row.some((cell) => asks(textOf(cell)))) > 0.3;

/** Among questions that stand outside tables, a table has its own only if they are sentences at least. */
function isPartOfAnswer(
  rows: Cell[][],
  roles: ColumnRole[],
  { isAskedFor, askedOutside }: Surroundings,
): boolean {
  const stems = rows.map((row) => textOf(row[roles.indexOf('stem')] ?? []));
  const hasSentences = shareOf(stems, (stem) => SENTENCE.test(stem)) > 0.5;
  // A matrix of "yes" and "no" has the same word or two where its questions would be.
  const words = new Set(stems.slice(1));
  const isMatrix =
    words.size < Math.min(3, stems.length - 1) && [...words].every((word) => /^\p{L}{1,5}$/u.test(word));
  return !namesQuestions(rows) && (isMatrix || isAskedFor || (askedOutside >= rows.length && !hasSentences));
}

function laysOutQuestions(rows: Cell[][], { underKeyHeading, followedBy }: Surroundings): boolean {
  // A written answer may be a table too.
  const isKey = underKeyHeading && rows.some((row) => NUMBERED.test(textOf(filled(row)[0] ?? [])));
  if (isKey || rows.length < 2 || rows.every((row) => filled(row).length < 2)) return true;
  const asking = shareOf(rows, (row) =>
    row.flat().some(({ text }) => text.length > 9 && (endsInQuestion(text) || hasGap(text))),
  );
  if (asking > 0.3 && rows.length > 4) return true;
  if (isLetter(followedBy[0] ?? '', 0)) return false;
  // Bare letters count only at the start of a row: elsewhere they name columns.
  const texts = rows.flatMap((row) =>
    row.flatMap((cell, at) => cell.map(({ text }) => text).filter((text) => at < 2 || text.length > 1)),
  );
  // They may name rows of figures too, in a question whose options are still to come.
  const next = followedBy.find((text) => isItem({ opening: openingOf(text) }));
  if (isLetter(next ?? '', 0) && texts.some((text) => text.length === 1 && isLetter(text, 0))) return false;
  const isAnswerRow = (row: Cell[]) =>
    fieldNamed(
      textOf(row[0] ?? [])
        .toLowerCase()
        .replace(/[:：]$/, ''),
    ) === 'answer';
  return (
    [0, 1].every((position) => texts.some((text) => isLetter(text, position))) ||
    rows.slice(1).some(isAnswerRow)
  );
}

/** A cell that holds only a number, a letter or a label goes in front of the next. */
function cellsAsLines(row: Cell[]): Line[] {
  const [sign, label, ...others] = filled(row);
  const isMarked = sign?.[0] && label?.[0] && /^[*+✓✔√✅]$/.test(textOf(sign)) && LETTER.test(textOf(label));
  const cells = isMarked
    ? [[{ ...label[0], ...joined([...sign, ...label]) } as Line], ...others]
    : filled(row);
  const texts = cells.map(textOf);
  if (LETTER.test(texts[0] ?? '') && cells.length > 2 && !texts.slice(1).some((text) => LETTER.test(text)))
    return rowAsLine(cells);
  const lines: Line[] = [];
  let waiting: Line | undefined;
  for (const [at, [first, ...later]] of cells.entries()) {
    const text = texts[at] ?? '';
    if (!first) continue;
    const opens =
      LETTER.test(text) ||
      (at === 0 && isMarked) ||
      (at === 0 && (NUMBER.test(text) || /^.{1,20}[:：]$/.test(text) || fieldNamed(text.toLowerCase())));
    if (opens && !waiting && later.length === 0 && at < cells.length - 1) waiting = first;
    else {
      lines.push(waiting ? tabbed(waiting, [first]) : first);
      for (const line of later) lines.push(line);
      waiting = undefined;
    }
  }
  return lines;
}

/** Where most questions have their options in the cell beside them, the others have their answer there. */
function withAnswersLabelled(rows: Cell[][]): Cell[][] {
  const responseOf = (row: Cell[]) =>
    filled(row).length === 2 && /^\d.{10}/.test(textOf(filled(row)[0] ?? [])) ? filled(row)[1] : undefined;
  const hasOptions = (row: Cell[]) => responseOf(row)?.some(({ text }) => isLetter(text, 0));
  if (shareOf(rows, hasOptions) < 0.5) return rows;
  return rows.map((row) =>
    row.map((cell) => (cell === responseOf(row) && !hasOptions(row) ? asField('answer', cell) : cell)),
  );
}

export class TableReader {
  /** Of the last table of questions, which may go on without its header on the next page. */
  private roles: ColumnRole[] = [];
  private lastPage = 0;

  constructor(private readonly writer: FieldWriter) {}

  /** `place` is an empty line at the table's own place. */
  linesOf(table: Cell[][], place: Line, surroundings: Surroundings): Line[] {
    const rows = withTicksAsAnswers(table);
    const sample = sampleOf(rows).slice();
    const texts = sample.flatMap(filled).map(textOf);
    if (texts.length === 0) return [];
    if (sample.every((row) => /^☐(?:\s+\p{L}[.)])?$/u.test(textOf(filled(row)[0] ?? []))))
      return rows.flatMap(rowAsLine);
    if (isKeyGrid(texts, surroundings.underKeyHeading)) return rows.flatMap(rowAsLine);

    const boxed = withMarksAsBoxes(rows);
    if (boxed) return boxed.flatMap(cellsAsLines);

    const found = surroundings.isInItem ? undefined : columnsOfQuestions(rows);
    const columns = found && isPartOfAnswer(sample, found.roles, surroundings) ? undefined : found;
    const goesOn = place.page === this.lastPage + 1 && rows[0]?.length === this.roles.length;
    this.roles = columns?.roles ?? this.roles;
    if (columns || goesOn) {
      this.lastPage = rows.at(-1)?.flat().at(-1)?.page ?? 0;
      return this.asQuestions(rows, columns?.header ?? -1);
    }
    const stacked = withKeysBelow(rows) ?? withPairsLabelled(rows);
    if (stacked) return stacked.flatMap(cellsAsLines);
    return laysOutQuestions(sample, surroundings)
      ? withAnswersLabelled(rows).flatMap(cellsAsLines)
      : [this.asData(rows, place)];
  }

  /** The header may come back, and a row with one cell may be a title. */
  private asQuestions(rows: Cell[][], header: number): Line[] {
    const names = rows[header]?.map(textOf).join();
    const stem = this.roles.indexOf('stem');
    const questions: Cell[][] = [];
    for (const row of rows.slice(header + 1).filter((each) => each.map(textOf).join() !== names)) {
      const above = questions.at(-1);
      // The options may go down the rows, beside a merged cell.
      const goesOn = above?.[stem]?.length && row.slice(0, stem + 1).every(({ length }) => length === 0);
      if (goesOn) row.forEach((cell, column) => (above[column] ??= []).push(...cell));
      else questions.push(row);
    }
    return [
      ...rows.slice(0, Math.max(0, header)).flatMap(rowAsLine),
      ...questions.flatMap((row) =>
        row[stem]?.length || filled(row).length > 1 ? questionAsLines(row, this.roles) : rowAsLine(row),
      ),
    ];
  }

  private asData(rows: Cell[][], place: Line): Line {
    const { writer } = this;
    const width = rows.reduce((widest, { length }) => Math.max(widest, length), 0);
    const written = (cell: Cell = []) =>
      writer
        .markdownOf(writer.join(cell))
        .replaceAll(BREAK, '')
        .replace(/\n+/g, ' ')
        .replace(/\\?\|/g, '\\|');
    const rowOf = (cells: string[]) => `| ${cells.join(' | ')} |`;
    const [head = [], ...body] = rows.map((row) => row.map(written));
    const columns = Array.from({ length: width }, (_, at) => head[at] ?? '');
    const markdown = [columns, columns.map(() => '---'), ...body].map(rowOf).join('\n');
    const lines = rows.flat(2);
    const lost = lines.flatMap(({ text }) => writer.heldIn(text)).find(({ kind }) => kind.startsWith('lost'));
    const text = writer.hold({ kind: lost?.kind ?? 'block', markdown });
    return { ...place, text, glue: '\n\n', form: 'verbatim', lastLine: lines.at(-1)?.line };
  }
}
