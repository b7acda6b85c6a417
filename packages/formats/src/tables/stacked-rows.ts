// A question with its options or its answer in the rows under it, told from those by a number or a tag beside it.
import { LIMITS } from '@aqb/domain';

import { shareOf } from '../layout/tally';
import { asks, lengthOf } from './layout/profile';
import { filledCells, type Row, type Table } from './table';

const LOOKED_AT = { rows: 200, columns: 12 };
/** Beside an option stands at most a flag: right, wrong or empty. */
const MOST_FLAG_VALUES = 3;
const LONGEST_LABEL = 3;

const textAt = (row: Row | undefined, column: number) => (row?.cells[column] ?? '').trim().slice(0, 500);
const tagAt = (row: Row | undefined, column: number) =>
  textAt(row, column).toLowerCase().replace(/\d+/g, '0');
const valuesAt = (rows: Row[], column: number) => [...new Set(rows.map((row) => textAt(row, column)))];
const meanLength = (texts: string[]) => texts.reduce((sum, text) => sum + lengthOf(text), 0) / texts.length;

/** The top of a table, cut at each row that is tagged like the first. */
interface Stack {
  tagColumn: number;
  stemColumn: number;
  questions: Row[];
  below: Row[];
  /** How many rows are under each question. */
  counts: number[];
  isQuestion(row: Row): boolean;
}

function longestColumn(rows: Row[], columns: number[]): number {
  const lengths = columns.map((column) => meanLength(rows.map((row) => textAt(row, column))));
  return columns[lengths.indexOf(Math.max(...lengths))] ?? -1;
}

function stacksIn(top: Row[], columns: number[]): Stack[] {
  const stemColumn = longestColumn(top.slice(0, 1), columns);
  return columns.flatMap((tagColumn) => {
    const isQuestion = (row: Row) => tagAt(row, tagColumn) === tagAt(top[0], tagColumn);
    const starts = top.flatMap((row, at) => (isQuestion(row) ? at : []));
    const counts = starts.slice(1).map((start, nth) => start - (starts[nth] ?? 0) - 1);
    const [questions, below] = [top.filter(isQuestion), top.filter((row) => !isQuestion(row))];
    const tags = [...new Set(below.map((row) => tagAt(row, tagColumn)))];
    const areTags = tags.length === 1 || tags.every(({ length }) => length <= LONGEST_LABEL);
    const [stems = [], others = []] = [questions, below].map((rows) =>
      rows.map((row) => textAt(row, stemColumn)),
    );
    const areAsked =
      shareOf(others, asks) <= 0.2 &&
      (shareOf(stems, asks) >= 0.3 || meanLength(stems) > 1.5 * meanLength(others));
    const fits = tagColumn !== stemColumn && counts.length > 1 && areTags && areAsked;
    return fits ? { tagColumn, stemColumn, questions, below, counts, isQuestion } : [];
  });
}

/** One row under each question holds all its options, or its answer. The two become one. */
function withPairsJoined(
  body: Row[],
  names: string[] | undefined,
  stack: Stack,
  width: number,
): Row[] | undefined {
  const { tagColumn, stemColumn, questions, below, counts, isQuestion } = stack;
  const listsOptions =
    shareOf(below, (row) => filledCells(row).length > 2 && textAt(row, stemColumn).length < 200) >= 0.9;
  const isBare = (rows: Row[]) => rows.every((row) => filledCells(row).length <= 2);
  const answers =
    isBare(questions) && isBare(below) && shareOf(questions, (row) => asks(textAt(row, stemColumn))) > 0.5;
  const areShort = questions.every((row) => filledCells(row).length <= 3);
  if (shareOf(counts, (count) => count === 1) < 0.9 || !((listsOptions && areShort) || answers))
    return undefined;
  const rows: Row[] = names ? [{ line: 0, cells: [...names, ...Array<string>(width).fill('')] }] : [];
  const padded = ({ cells }: Row) =>
    Array.from({ length: width }, (_, column) =>
      column === tagColumn && !/\d/.test(cells[column] ?? '') ? '' : (cells[column] ?? ''),
    );
  for (const row of body) {
    const above = isQuestion(row) ? undefined : rows.at(-1);
    if (above?.cells.length === width) {
      above.cells.push(...padded(row));
      above.styles = row.styles && [...Array<undefined>(width), ...row.styles];
    } else rows.push({ line: row.line, cells: padded(row) });
  }
  return rows;
}

/** Each option has a row. The questions move to a column of their own. */
function withStemsApart(
  body: Row[],
  names: string[] | undefined,
  stack: Stack,
  columns: number[],
): Row[] | undefined {
  const { tagColumn, stemColumn, questions, below, counts, isQuestion } = stack;
  const isVaried = (column: number) => valuesAt(below, column).length > MOST_FLAG_VALUES;
  const optionColumn = longestColumn(below, columns.filter(isVaried));
  const isLabels = (column: number) =>
    shareOf(below, (row) => textAt(row, column)) > 0.9 &&
    valuesAt(below, column).sort().join() !== '0,1' &&
    (column === tagColumn || column === stemColumn || valuesAt(below, column).length === 1);
  const fits =
    shareOf(counts, (count) => count >= LIMITS.minOptions && count <= LIMITS.maxOptions) >= 0.9 &&
    shareOf(below, (row) => textAt(row, optionColumn) && !asks(textAt(row, optionColumn))) >= 0.8 &&
    columns.every(
      (column) =>
        column === optionColumn ||
        !isVaried(column) ||
        valuesAt(below, column).every((value) => value.length <= LONGEST_LABEL && isLabels(column)),
    );
  if (!fits) return undefined;

  // What stands beside every option, such as its letter, says nothing more, and nor does the tag of every question.
  const labels = columns.filter((column) => column !== optionColumn && isLabels(column));
  const tags = [...labels, tagColumn].filter((column) => valuesAt(questions, column).length === 1);
  const moved = body.map((row): Row => {
    const [stem, emptied] = isQuestion(row)
      ? [row.cells[stemColumn] ?? '', [stemColumn, ...tags]]
      : ['', labels];
    const cells = row.cells.map((cell, column) => (emptied.includes(column) ? '' : cell));
    return { line: row.line, cells: [stem, ...cells], styles: row.styles && [undefined, ...row.styles] };
  });
  const header = columns.map((column) =>
    column === optionColumn ? 'Option' : column === stemColumn ? '' : (names?.[column] ?? ''),
  );
  return [{ line: 0, cells: ['Question', ...header] }, ...moved];
}

/** The same questions in rows that a table's layout can follow. Nothing if they are not stacked. */
export function unstacked({ rows, header, roles }: Table): Row[] | undefined {
  if (roles.length > LOOKED_AT.columns) return undefined;
  const [columns, names] = [
    [...roles.keys()],
    rows[header] && roles.map((_, column) => textAt(rows[header], column)),
  ];
  const hasOptions = roles.some((role) => /option/i.test(role));
  for (const stack of stacksIn(rows.slice(header + 1, header + 1 + LOOKED_AT.rows), columns)) {
    const body = rows.slice(header + 1);
    const moved =
      withPairsJoined(body, names, stack, roles.length) ??
      (hasOptions ? undefined : withStemsApart(body, names, stack, columns));
    if (moved) return moved;
  }
  return undefined;
}
