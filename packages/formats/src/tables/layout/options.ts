// Finds the columns that hold options, and those that say which options are correct.
import { commonest, shareOf } from '../../layout/tally';
import { answerColumnOf } from '../answer-style';
import { withoutLabels } from '../labels';
import { correctMarksAmong, isStarred, keyLookOf, keySignOf } from '../marks';
import { listSplitter, markedList } from '../option-lists';
import type { Row } from '../table';
import { assign, fillOf, isGrouping, isLongText, unassigned, withRole, type Column } from './profile';

/** Each sampled row's options. */
type Options = string[][];

export const optionsIn = (columns: Column[]): Options =>
  columns[0]?.cells.map((_, row) => withoutLabels(columns.map(({ cells }) => cells[row] ?? ''))) ?? [];

/** How well a column's cells name one or more of their row's options. */
export function fitAsKey(column: Column, options: Options, optionNames: string[] = []) {
  const rows = column.cells
    .map((answer, row) => ({ answer, options: options[row] ?? [] }))
    .filter((row) => row.answer && row.options.filter(Boolean).length > 1);
  const { picks } = answerColumnOf(rows, column.header, optionNames);
  const places = new Set(picks.flatMap((each) => each ?? []));
  return { column, rows: rows.length, share: shareOf(picks, Boolean), places };
}

/** The columns that no name explains and that pick options. Of several, those that reach the most options. */
export function keysAmong(columns: Column[], options: Options, optionNames?: string[]): Column[] {
  const asked = options.filter((row) => row.filter(Boolean).length > 1).length;
  // Question numbers, chapters and points would pick options too, but they count up, come in runs or stay the same.
  const isOtherNumber = ({ shape, counts, repeats, filled }: Column) =>
    shape === 'number' &&
    ((counts && filled[0] === '1' && columns[0]?.counts) ||
      repeats > 0.75 ||
      (filled.length > 9 && filled.join() === [...filled].sort().join()));
  const fits = unassigned(columns)
    .filter((column) => !isOtherNumber(column))
    .map((column) => fitAsKey(column, options, optionNames))
    .filter(({ rows, share }) => share >= 0.7 && rows >= asked / 2)
    .map((fit) => ({ ...fit, rank: fit.places.size + (fit.column.shape === 'number' ? 0 : 0.5) }));
  const best = Math.max(...fits.map(({ rank }) => rank));
  return fits.filter(({ rank }) => rank === best).map(({ column }) => column);
}

export const marksItsOwnKey = (options: Column[], sample: Row[]): boolean =>
  shareOf(optionsIn(options), (row) => row.some(isStarred)) > 0.5 ||
  !!keySignOf(optionsIn(options)) ||
  !!keyLookOf(sample.map(({ styles }) => options.map(({ index }) => styles?.[index])));

export function areAlike(one: Column, other: Column): boolean {
  // The allowance keeps a few short options from looking unlike by chance.
  const allowance = 4 + 30 / Math.sqrt(Math.min(one.filled.length, other.filled.length) || 1);
  const ratio = (one.length + allowance) / (other.length + allowance);
  const isLabel = (column: Column, beside: Column) =>
    isGrouping(column) && column.variety < beside.variety / 2.5 && fillOf(column) > 0.5;
  return ratio > 0.6 && ratio < 1 / 0.6 && !isLabel(one, other) && !isLabel(other, one);
}

/** A column that repeats one of its row's other cells, as an answer given as text does. */
function echoAmong(columns: Column[]): Column | undefined {
  const shares = columns.map((column) =>
    shareOf(
      column.cells,
      (cell, row) => cell && columns.some((other) => other !== column && other.cells[row] === cell),
    ),
  );
  const best = Math.max(0.7, ...shares);
  return columns[shares.lastIndexOf(best)];
}

/** The longest stretch of columns, `step` apart, whose cells are alike. */
function alikeRun(columns: Column[], step = 1): Column[] {
  const free = unassigned(columns).filter(({ counts, index }) => !(counts && index === 0));
  const echo = withRole(columns, 'answer').length > 0 ? undefined : echoAmong(free);
  const isKey = ({ shape, filled }: Column) =>
    shape === 'key' || (shape === 'number' && filled.every(({ length }) => length === 1));
  const wordy = free.filter((column) => column !== echo && column.shape !== 'link' && !isKey(column));
  const runs: Column[][] = [];
  for (const column of wordy) {
    const run = runs.find((each) => each.at(-1)?.index === column.index - step);
    if (run?.[0] && areAlike(run[0], column)) run.push(column);
    else runs.push([column]);
  }
  return runs.reduce((longest, run) => (run.length > longest.length ? run : longest), []);
}

/** How far a column's cells are from the others of their row, in length. */
function oddness(column: Column, run: Column[]): number {
  const gaps = column.cells.flatMap((cell, row) => {
    const lengths = run.map(({ cells }) => cells[row]?.length ?? 0).sort((left, right) => left - right);
    return cell ? Math.abs(Math.log(cell.length / (lengths[lengths.length >> 1] || 1))) : [];
  });
  return gaps.reduce((sum, gap) => sum + gap, 0) / (gaps.length || 1);
}

/** Where many keys never reach the last column, one column at an end of the run is not an option. */
function trimmed(run: Column[], key: Column): Column[] {
  const { places, rows } = fitAsKey(key, optionsIn(run));
  const [first, last] = [run[0], run.at(-1)];
  if (!first || !last || rows < 30 || places.size < 3 || places.has(run.length - 1) || fillOf(last) < 0.5)
    return run;
  const isFirstOdd = key.shape === 'text' ? !places.has(0) : oddness(first, run) > 1.2 * oddness(last, run);
  return trimmed(isFirstOdd ? run.slice(1) : run.slice(0, -1), key);
}

/** Columns of the same two values, of which nearly every row has one that means "correct". */
export function flagColumns(columns: Column[]): Column[] {
  const valuesOf = ({ cells }: Column) => new Set(cells.map((cell) => cell.toLowerCase()).filter(Boolean));
  const few = unassigned(columns).filter((column) => column.length <= 12 && valuesOf(column).size <= 2);
  for (const values of few.slice(0, 20).map(valuesOf)) {
    const alike = few.filter((column) => [...valuesOf(column)].every((value) => values.has(value)));
    const varying = alike.filter(({ cells }) => new Set(cells).size > 1);
    const correct = varying.length > 1 ? correctMarksAmong(varying.flatMap(({ cells }) => cells)) : undefined;
    const isCorrect = (cell = '') => correct?.has(cell.toLowerCase());
    // A column of points may say 1 in every row.
    const flags = alike.filter(({ cells }) => shareOf(cells, (cell) => isCorrect(cell)) < 0.9);
    const hasKey = (_: string, row: number) => flags.some(({ cells }) => isCorrect(cells[row]));
    if (shareOf(flags[0]?.cells ?? [], hasKey) >= 0.8) return flags;
  }
  return [];
}

/** Flags without a series of options in the header: each beside its option, or in a block as wide as the options. */
function findFlagged(columns: Column[]): boolean {
  const flags = flagColumns(columns);
  if (flags.length === 0) return false;
  assign(flags, 'correctMark');
  const beside = [-1, 1].map((side) => flags.flatMap(({ index }) => columns[index + side] ?? []));
  const options = [...beside, alikeRun(columns)].find(
    (each) => each.length === flags.length && each.every(({ role }) => !role),
  );
  assign(options ?? flags, options && 'option');
  return !!options;
}

const isAsked = (columns: Column[]) => withRole(columns, 'stem').some(({ asks }) => asks >= 0.5);

/** Answers to questions differ in length. Where nearly each has the same four or five parts, those are its options. */
function listsEvenly({ filled }: Column, columns: Column[]): boolean {
  const { value = 0, share } = commonest(filled.map(listSplitter(filled)).map(({ length }) => length));
  return (
    isAsked(columns) &&
    filled.length > 9 &&
    share >= 0.85 &&
    (value === 4 || value === 5) &&
    shareOf(filled, (cell) => cell.includes('\n')) < 0.5
  );
}

function findList(columns: Column[]): boolean {
  // Of "Answers" and "Correct answer", the first may list the options.
  const answers = withRole(columns, 'answer');
  const list = [...unassigned(columns), ...(answers.length > 1 ? answers : [])].find((column) => {
    if (column.shape === 'number' || fillOf(column) < 0.3) return false;
    const options = column.cells.map(listSplitter(column.cells));
    const others = columns.filter((other) => other !== column);
    const isPicked = () =>
      answers.some((key) => key !== column && fitAsKey(key, options).share >= 0.7) ||
      keysAmong(others, options).some(
        ({ shape }) =>
          shape !== 'number' ||
          shareOf(column.filled, markedList) > 0.5 ||
          (answers.length === 0 &&
            isAsked(columns) &&
            commonest(options.map(({ length }) => length)).share >= 0.8),
      );
    return shareOf(options, ({ length }) => length > 1) >= 0.7 * fillOf(column) && isPicked();
  });
  const hasStars = ({ filled }: Column) =>
    shareOf(
      filled.map(listSplitter(filled)),
      (items) => items.length > 2 && items.some(isStarred) && !items.every(isStarred),
    ) >= 0.8;
  const found =
    list ??
    answers.find((answer) => answers.length === 1 && (hasStars(answer) || listsEvenly(answer, columns)));
  assign([found], 'optionList');
  return !!found;
}

/** For a table whose header has no series of options. The stem is known by now. */
export function findOptions(columns: Column[], sample: Row[]): void {
  if (findFlagged(columns)) return;
  const [stem] = withRole(columns, 'stem');
  const [side, spaced] = [alikeRun(columns), alikeRun(columns.slice(stem?.index), 2)];
  // Each option may have its reason in the next column, or its letter in the one before.
  const between = unassigned(spaced.flatMap(({ index }) => columns[index + 1] ?? []));
  const isSpaced = side.length < 2 && spaced.length > 2;
  const hasReasons = isSpaced && between.filter(isLongText).length === spaced.length;
  const hasLabels =
    isSpaced &&
    between
      .slice(0, spaced.length - 1)
      .every(({ shape, filled }) => shape === 'key' && new Set(filled).size === 1);
  const run = hasReasons || hasLabels ? spaced : side;
  if (hasLabels) assign(between.slice(0, spaced.length - 1), 'ignored');
  const [first] = run;
  if (run.length < 2 || !first || !stem) return void findList(columns);
  assign(run, 'option');
  const answers = withRole(columns, 'answer');
  const key =
    answers.find((each) => fitAsKey(each, optionsIn(run)).share >= 0.5) ??
    keysAmong(columns, optionsIn(run))[0];
  assign(run, undefined);
  if (key && hasReasons) assign(between, 'optionReason');
  if (key) return assign(trimmed(run, key), 'option');
  if (marksItsOwnKey(run, sample)) return assign(run, 'option');
  if (findList(columns)) return;
  // Without a key they are options only under a real question. Beside a term they are more about the term.
  const isQuestion =
    stem.asks >= 0.3 || stem.length > Math.max(20, (isLongText(stem) ? 1.5 : 2.5) * first.length);
  const filled = run.filter(
    (column) => fillOf(column) >= 0.7 && (answers.length === 0 || column.index > stem.index),
  );
  if (isQuestion && filled.length > (answers.length === 0 ? 1 : 2)) assign(run, 'option');
}
