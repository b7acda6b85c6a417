// Answers that are kept apart from a sheet of questions, by number.
import { shareOf } from '../layout/tally';
import { filledCells, type Table } from './table';

const NUMBER_CELL = /^[\p{L}#]{0,8}[ -]?\d[\p{L}\d.-]{0,8}\)?$/u;
const LETTERS_CELL = /^[A-H](?:[ ,;]*[A-H]){0,7}$/i;
const NAMED_AS_KEY =
  /answer|(?<![a-z])keys?(?![a-z])|solution|l[öo]sung|corrig|gabarito|respuesta|ответ|答案|解答|정답/i;

/** `name` is that of the file or the sheet. */
export function holdsOnlyKeys(name: string, tables: Table[]): boolean {
  // Numbers beside words may as well be cards, such as dates, unless the name says otherwise.
  const isNamed = NAMED_AS_KEY.test(name);
  const rows = tables
    .flatMap(({ rows: all }) => all.slice(0, 200))
    .map((row) => filledCells(row).map((cell) => cell.trim()));
  const isKey = ([number = '', answer = '', ...rest]: string[]) =>
    NUMBER_CELL.test(number) &&
    (LETTERS_CELL.test(answer)
      ? rest.length < 2 || pairsIn([number, answer, ...rest])
      : isNamed && rest.length < 2);
  return shareOf(rows, isKey) > 0.5;
}

/** A key may run across the page: `1 B 11 C 21 A`. */
const pairsIn = (cells: string[]) =>
  cells.length % 2 === 0 && cells.every((cell, at) => (at % 2 ? LETTERS_CELL : NUMBER_CELL).test(cell))
    ? cells.flatMap((cell, at) => (at % 2 ? [] : [[cell, cells[at + 1] ?? '']]))
    : undefined;

/** `Q07.` and `7` are one number. */
const bareNumber = (cell: string) =>
  cell
    .trim()
    .toLowerCase()
    .replace(/^(?:q|#)?0*(?=\d)|[.)]$/g, '');

/**
 * Gives a sheet of questions a column of answers, by its own numbers or else by counting its rows. Each row of `key`
 * has a number, an answer and perhaps an explanation.
 */
export function withKeyColumn(table: Table, key: string[][]): Table {
  // A number that the key gives twice answers nothing, as it may belong to another section.
  const answers = new Map<string, string[]>();
  const keyRows = key.map((cells) => cells.map((cell) => cell.trim()).filter(Boolean));
  for (const [number = '', ...rest] of keyRows.flatMap((cells) => pairsIn(cells) ?? [cells]))
    answers.set(bareNumber(number), answers.has(bareNumber(number)) ? [] : rest);
  const { roles, header } = table;
  const [numberColumn, answerColumn] = [roles.indexOf('reference'), roles.indexOf('answer')];
  let count = 0;
  const rows = table.rows.map((row, at) => {
    const cells = roles.map((_, column) => row.cells[column] ?? '');
    if (at < header) return row;
    if (at === header) return { ...row, cells: [...cells, 'Answer', 'Explanation'] };
    const isQuestion =
      !!cells[roles.indexOf('stem')]?.trim() && (roles.length < 3 || filledCells(row).length > 1);
    if (!isQuestion) return row;
    const [answer, explanation = ''] = answers.get(bareNumber(cells[numberColumn] ?? `${++count}`)) ?? [];
    const extra = row.cells.slice(roles.length);
    return { ...row, cells: [...cells, answer ?? cells[answerColumn] ?? '', explanation, ...extra] };
  });
  return {
    ...table,
    rows,
    roles: [...roles.map((role) => (role === 'answer' ? 'ignored' : role)), 'answer', 'explanation'],
  };
}
