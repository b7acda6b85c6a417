// Finds the columns whose cells name one or more of their row's options.
import { byLetters, byText, letterThenText, samePicks } from '../../answers';
import { countOf, shareOf } from '../../layout/tally';
import { answerColumnOf } from '../answer-style';
import { withoutLabels } from '../labels';
import { isStarred, keyLookOf, keySignOf } from '../marks';
import { listSplitter } from '../option-lists';
import { byLooseText } from '../stated-key';
import type { Row } from '../table';
import { bareName, roleNamed, saysCorrect } from './names';
import { assign, fillOf, has, unassigned, withRole, type Column } from './profile';
import { areAlike, thinned } from './runs';

/** Each sampled row's options. */
type Options = string[][];

export const optionsIn = (columns: Column[]): Options =>
  columns[0]?.cells.map((_, row) => withoutLabels(columns.map(({ cells }) => cells[row] ?? ''))) ?? [];

/** How well a column's cells name one or more of their row's options. */
export function fitAsKey(column: Column, options: Options, optionNames: string[] = []) {
  const all = column.cells
    .map((answer, row) => ({ row, answer, options: options[row] ?? [] }))
    .filter((row) => row.answer && row.options.filter(Boolean).length > 1);
  const rows = thinned(all);
  const usual = answerColumnOf(rows, column.header, optionNames).picks;
  // Beside letters, true or false may be written out.
  const picks = rows.map(({ answer, options }, at) =>
    usual[at] || /^\d/.test(answer)
      ? usual[at]
      : (byLetters(answer, options) ?? byText(answer, options) ?? byLooseText(answer, options)),
  );
  const places = new Set(picks.flatMap((each) => each ?? []));
  const byRow = new Map(rows.map(({ row }, at) => [row, picks[at] ?? null]));
  return { column, rows: all.length, share: shareOf(picks, Boolean), places, byRow };
}

/** A number that is further from the options and the question is more likely a level or a score. */
const MOST_COLUMNS_BETWEEN = 1;

/** The columns that no name explains and that pick options. Of several, those that reach the most options. */
export function keysAmong(
  columns: Column[],
  optionColumns: Column[],
  options: Options,
  least = 0.7,
): Column[] {
  const asked = options.filter((row) => row.filter(Boolean).length > 1).length;
  const most = Math.max(...options.map(({ length }) => length));
  const names = optionColumns.map(({ header }) => header);
  const parts = [
    ...withRole(columns, 'stem').slice(0, 2),
    ...optionColumns.slice(0, 1),
    ...optionColumns.slice(-1),
  ];
  const others = columns.filter(({ role }) => role !== 'optionReason' && role !== 'explanation');
  const countBetween = (one: number, other: number) =>
    countOf(others, ({ index }) => index > Math.min(one, other) && index < Math.max(one, other));
  // Question numbers, chapters and points would pick options too, but they count up, come in runs or stay the same.
  const isOtherNumber = ({ shape, counts, repeats, filled, index }: Column) =>
    shape === 'number' &&
    ((counts && filled[0] === '1' && columns[0]?.counts) ||
      repeats > 0.75 ||
      shareOf(filled, (cell) => /^\d\d?$/.test(cell) && Number(cell) > most + 1) > 0.1 ||
      (filled.length > 9 && filled.join() === [...filled].sort().join()) ||
      parts.every((part) => countBetween(part.index, index) > MOST_COLUMNS_BETWEEN));
  const fits = unassigned(columns)
    .filter((column) => !isOtherNumber(column))
    .map((column) => fitAsKey(column, options, names))
    .filter(({ rows, share }) => share >= least && rows >= asked / 2)
    .map((fit) => {
      const { shape, length } = fit.column;
      return { ...fit, rank: fit.places.size + (shape === 'number' ? 0 : length > 10 ? 0.25 : 0.5) };
    });
  const best = Math.max(...fits.map(({ rank }) => rank));
  return fits.filter(({ rank }) => rank === best).map(({ column }) => column);
}

export const marksItsOwnKey = (options: Column[], sample: Row[]): boolean =>
  shareOf(optionsIn(options), (row) => row.some(isStarred)) > 0.5 ||
  !!keySignOf(optionsIn(options)) ||
  !!keyLookOf(sample.map(({ styles }) => options.map(({ index }) => styles?.[index])));

const isSaidToBeRight = (header: string) =>
  roleNamed(bareName(/[(（]([^()]*)[)）]/.exec(header)?.[1] ?? '')) === 'answer';

const isSure = ({ header, named }: Column) => named === 'solution' || saysCorrect(header);

/** Beside "Correct answer", an "Answer" that often picks another option is what someone answered. */
function dissenters(fits: ReturnType<typeof fitAsKey>[], best: number): Column[] {
  const sure = fits.find(({ column, share }) => isSure(column) && share >= 0.7 * best);
  const differs = ({ byRow }: (typeof fits)[number]) =>
    countOf([...byRow], ([row, picks]) => !samePicks(picks, sure?.byRow.get(row) ?? picks)) >
    2 + byRow.size / 20;
  return fits.filter((fit) => !isSure(fit.column) && differs(fit)).map(({ column }) => column);
}

/** Keeps the named answer columns that pick options, and looks for one if none does. */
export function findKey(columns: Column[], optionColumns: Column[], sample: Row[]): void {
  const [list] = withRole(columns, 'optionList');
  const options = list ? list.cells.map(listSplitter(list.cells)) : optionsIn(optionColumns);
  const names = optionColumns.map(({ header }) => header);
  // A solution that is only a letter is a key.
  assign(
    unassigned(columns).filter((column) => column.named === 'solution' && column.shape === 'key'),
    'answer',
  );
  const named = withRole(columns, 'answer').map((column) => fitAsKey(column, options, names));
  const best = Math.max(0, ...named.filter(({ rows }) => rows > 10).map(({ share }) => share));
  const misfits = named
    .filter(({ rows, share }) => rows > 0 && share < Math.max(0.2, 0.7 * best))
    .map(({ column }) => column);
  const isKeyed = named.some(({ share }) => share >= 0.2) || has(columns, 'correctMark');
  const found = isKeyed ? [] : keysAmong(columns, list ? [list] : optionColumns, options);
  assign(found, 'answer');
  if (isKeyed || found.length > 0) return assign([...misfits, ...dissenters(named, best)], undefined);

  const [first] = optionColumns;
  const [answer] = misfits;
  // Where many rows list no options, too few are left to show that "Solution" picks one.
  const solution = unassigned(columns).find((column) => column.named === 'solution');
  if (list && fillOf(list) < 0.7 && solution && named.length === 0) return assign([solution], 'answer');
  if (!first || marksItsOwnKey(optionColumns, sample)) return;
  // A template may say in its header that one column always holds the right option.
  const [right, another] = optionColumns.filter(({ header }) => isSaidToBeRight(header));
  if (right && !another && named.length === 0) {
    assign(optionColumns, 'wrongOption');
    return assign([right], 'answer');
  }
  // An answer that is never among the options, and is just like them, is the one that they lack.
  const isOneMore =
    answer &&
    named.every(({ share }) => share < 0.05) &&
    answer.shape !== 'key' &&
    answer.length > 2 &&
    areAlike(answer, first) &&
    optionColumns.length <= 4 &&
    (!!first.named || [first.index - 1, first.index + optionColumns.length].includes(answer.index)) &&
    optionColumns.every(({ repeats }) => repeats < 0.5) &&
    bareName(first.header) !== 'a' &&
    shareOf(answer.filled, letterThenText) < 0.2;
  if (isOneMore) assign(optionColumns, 'wrongOption');
  // "Answers" of which most questions have only one are all right answers.
  const hasOne = shareOf(options, (row) => row.filter(Boolean).length === 1) > 0.25;
  if (named.length === 0 && first.named === 'answer' && hasOne && !has(columns, 'type'))
    assign(optionColumns, 'answer');
}
