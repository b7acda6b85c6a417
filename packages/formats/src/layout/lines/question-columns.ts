// Tells what each column is, in a table that has a row for each question.
import { byText, truthOf } from '../../answers';
import { tableOf } from '../../tables/columns';
import type { ColumnRole } from '../../tables/table';
import { areTelling, countOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { type Cell, isLetter, lettersRepeated, NUMBER, textOf } from './cells';
import { asks } from './line';
import { sharedLook } from './styled';

const SAMPLED_ROWS = 20;
const FEWEST_ROWS = 4;
const SHORTEST_STEM = 10;
const LONGEST_CODE = 8;

export interface QuestionColumns {
  roles: ColumnRole[];
  /** The row that names them, or -1. */
  header: number;
}

const namesAnswer = (name = '') => fieldNamed(name.toLowerCase().replace(/[’‘ʻ`]/g, "'")) === 'answer';

const listsOptions = (cell: Cell = []) =>
  [0, 1].every((position) => cell.some(({ text }) => isLetter(text, position)));

/** One line of each cell stands out. The title of a written answer does too, but is always the first. */
const areOptionLists = (cells: Cell[]) =>
  shareOf(cells, (cell) => cell.length > 2 && countOf(cell, sharedLook) === 1) > 0.7 &&
  shareOf(cells, ([first]) => first && sharedLook(first)) < 0.7;

/** Each question is whole in one cell, beside one that repeats its right options, or others that say its topic or marks. */
function columnsByShape(rows: readonly Cell[][]): QuestionColumns | undefined {
  const sample = rows.slice(0, SAMPLED_ROWS);
  const main = (rows[0] ?? []).findIndex(
    (_, column) => shareOf(sample, (row) => listsOptions(row[column])) > 0.7,
  );
  const body = sample.filter((row) => listsOptions(row[main]));
  if (body.length < FEWEST_ROWS) return undefined;
  const startsWithOption = shareOf(body, (row) => isLetter(textOf(row[main] ?? []), 0)) > 0.5;
  const repeats = (column: number) =>
    column !== main && shareOf(body, (row) => lettersRepeated(row[column], row[main]).length > 0) > 0.6;
  const roles = (rows[0] ?? []).map((_, column): ColumnRole => {
    const texts = body.map((row) => textOf(row[column] ?? [])).filter(Boolean);
    const values = new Set(texts).size;
    if (column === main) return startsWithOption ? 'optionList' : 'stem';
    if (repeats(column) || namesAnswer(textOf(rows[0]?.[column] ?? []))) return 'answer';
    if (shareOf(texts, (text) => /^\(?[A-H](?:[, ]{0,2}[A-H])*\)?$/i.test(text)) > 0.8) return 'answer';
    if (values <= texts.length / 2)
      return column < main && /\p{L}{2}/u.test(texts[0] ?? '') ? 'folder' : 'ignored';
    if (shareOf(texts, (text) => NUMBER.test(text)) > 0.8) return column < main ? 'reference' : 'answer';
    return column < main ? 'stem' : 'explanation';
  });
  const hasSideColumns = roles.some(
    (role, column) =>
      repeats(column) || (/folder|ignored/.test(role) && body.some((row) => row[column]?.length)),
  );
  return hasSideColumns && roles.includes('stem')
    ? { roles, header: listsOptions(rows[0]?.[main]) ? -1 : 0 }
    : undefined;
}

/** The columns are read as those of a sheet are. */
function columnsAsInSheet(rows: readonly Cell[][]): QuestionColumns | undefined {
  const texts = rows
    .slice(0, SAMPLED_ROWS)
    .map((row) => row.map((cell) => cell.map(({ text }) => text).join(cell.length > 2 ? '\n' : ' ')));
  const table = tableOf(texts.map((cells, at) => ({ line: at + 1, cells })));
  const { header } = table;
  const [names = [], body] = [texts[header], texts.slice(header + 1)];
  const roles = table.roles.map((role, column) =>
    !table.roles.includes('answer') && namesAnswer(names[column]) ? 'answer' : role,
  );
  const [stem, answer] = [roles.indexOf('stem'), roles.indexOf('answer')];
  // A table of contents has numbers or links where the answers would be.
  const counts =
    body.length > 2 &&
    body.every(
      (cells, at) => parseInt(cells[answer] ?? '') === at + 1 || /^\[.*\]\(\S*\)$/.test(cells[answer] ?? ''),
    );
  // A table of figures may call its columns A, B and C too.
  const isWorded = shareOf(body, (cells) => (cells[stem]?.length ?? 0) > 5) > 0.5;
  const hasAnswers =
    (answer >= 0 && !counts) || (isWorded && roles.includes('option')) || roles.includes('blank');
  // With no names to go by, only options with a key, or verdicts, tell questions from data.
  const isPlain =
    header < 0
      ? body.length >= FEWEST_ROWS &&
        shareOf(body, (cells) => (cells[stem]?.length ?? 0) > 15) > 0.7 &&
        shareOf(body, (cells) =>
          roles.includes('option')
            ? /^[A-H1-6]$/i.test(cells[answer] ?? '')
            : truthOf(cells[answer] ?? '', false) !== undefined,
        ) > 0.8
      : names.some((name) => /\p{L}/u.test(name));
  if (!isPlain || !hasAnswers || shareOf(body, (cells) => cells[stem] && !NUMBER.test(cells[stem])) <= 0.5)
    return undefined;

  // An answer that is neither a key nor one of the options stands beside the wrong ones.
  const isOwnOption = (cells: string[]) =>
    (cells[answer]?.length ?? 0) > 8 &&
    !byText(
      cells[answer] ?? '',
      roles.flatMap((role, at) => (role === 'option' ? (cells[at] ?? '') : [])),
    );
  const isKey = (cells: string[]) => /^\W?[A-Ha-h\d](?:\W|$)/.test(cells[answer] ?? '');
  const areWrong = shareOf(body, isOwnOption) > 0.4 && shareOf(body, isKey) < 0.5;
  if (areOptionLists(rows.slice(header + 1, SAMPLED_ROWS).map((row) => row[answer] ?? [])))
    roles[answer] = 'optionList';
  return { roles: roles.map((role) => (areWrong && role === 'option' ? 'wrongOption' : role)), header };
}

/** With no names to go by: a column that asks, beside its answers or holding them, and others of numbers or a few codes. */
function columnsByAsking(rows: readonly Cell[][]): QuestionColumns | undefined {
  const width = rows[0]?.length ?? 0;
  const header = rows[0]?.some((cell) => asks(cell[0]?.text ?? '') && textOf(cell).length > SHORTEST_STEM)
    ? -1
    : 0;
  const body = rows.slice(header + 1, SAMPLED_ROWS);
  const asking = (column: number) =>
    shareOf(
      body,
      (row) => textOf(row[column] ?? []).length > SHORTEST_STEM && asks(row[column]?.[0]?.text ?? ''),
    );
  const stem = Array.from({ length: width }, (_, column) => asking(column)).findIndex((share) => share > 0.6);
  if (width < 2 || body.length < FEWEST_ROWS || stem < 0) return undefined;
  const roles = Array.from({ length: width }, (_, column): ColumnRole | undefined => {
    const texts = body.map((row) => textOf(row[column] ?? []));
    if (column === stem) return 'stem';
    if (column === 0 && stem === 1 && shareOf(texts, (text) => NUMBER.test(text)) > 0.8) return 'reference';
    const isCode = texts.every((text) => text.length <= LONGEST_CODE && /\d|^$/.test(text));
    if (isCode && new Set(texts).size <= texts.length / 2) return 'ignored';
    const isAnswer =
      column === stem + 1 &&
      asking(column) < 0.2 &&
      areTelling(texts) &&
      !body.some((row) => listsOptions(row[column]));
    return isAnswer ? 'answer' : undefined;
  });
  return roles.every((role) => role !== undefined) ? { roles, header } : undefined;
}

/** What each column is, if they make questions. */
export const columnsOfQuestions = (rows: readonly Cell[][]): QuestionColumns | undefined =>
  columnsByShape(rows) ?? columnsAsInSheet(rows) ?? columnsByAsking(rows);
