// Finds the columns that hold options, and those that say which options are correct.
import { truthOf } from '../../answers';
import { commonest, shareOf } from '../../layout/tally';
import { correctMarksAmong, isStarred } from '../marks';
import { listSplitter, markedList } from '../option-lists';
import type { Row } from '../table';
import { fitAsKey, keysAmong, marksItsOwnKey, optionsIn } from './keys';
import { assign, fillOf, has, isGrouping, isLongText, unassigned, withRole, type Column } from './profile';
import { alikeRuns, isKeyLike, unlikeness } from './runs';
import { areScores } from './series';

/** Of a table's runs of alike columns, only the longest are tried as options. */
const MOST_RUNS = 3;

/** Columns of the same two values, of which nearly every row has one that means "correct". */
export function flagColumns(columns: Column[]): Column[] {
  // Spelled out after each option, they are flags even if the first is always right.
  const spelled = unassigned(columns).filter(({ filled }) =>
    filled.every((cell) => cell.length > 3 && truthOf(cell, true) !== undefined),
  );
  if (spelled.length > 2 && spelled.every(({ index }, nth) => index === (spelled[0]?.index ?? 0) + 2 * nth))
    return spelled;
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
  const options = [...beside, ...alikeRuns(columns)].find(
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

function findList(columns: Column[], stem: Column): boolean {
  // Of "Answers" and "Correct answer", the first may list the options.
  const answers = withRole(columns, 'answer');
  const mayList = answers.filter(({ filled }) => answers.length > 1 || shareOf(filled, markedList) > 0.7);
  const list = [...unassigned(columns), ...mayList].find((column) => {
    const holdsStem = shareOf(column.cells, (cell, row) => cell.includes(stem.cells[row] || '\0')) > 0.5;
    if (column.shape === 'number' || column.shape === 'picture' || fillOf(column) < 0.3 || holdsStem)
      return false;
    const options = column.cells.map(listSplitter(column.cells));
    const others = columns.filter((other) => other !== column);
    const isPicked = () =>
      answers.some((key) => key !== column && fitAsKey(key, options).share >= 0.7) ||
      keysAmong(others, [column], options).some(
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
    answers.find((answer) => answers.length === 1 && (hasStars(answer) || listsEvenly(answer, columns))) ??
    (answers.length === 0 ? unassigned(columns).find(hasStars) : undefined);
  assign([found], 'optionList');
  return !!found;
}

/** How far a column's cells are from those of the run's other columns. */
const oddness = (column: Column, run: Column[]) =>
  Math.min(...run.filter((other) => other !== column).map((other) => unlikeness(column, other)));

/** The run with the neighbours that its key picks too, and without an odd column at its end that the key never needs. */
function fitted(run: Column[], key: Column, columns: Column[]): Column[] {
  const fitOf = (options: Column[]) => fitAsKey(key, optionsIn(options));
  const { share, places } = fitOf(run);
  const [first, last] = [run[0], run.at(-1)];
  if (!first || !last) return run;
  // The right option may be the long one, and nearly always in the same place. Little else stands after a question.
  const stemAt = withRole(columns, 'stem')[0]?.index ?? 0;
  const followsStem = (column = first) =>
    isKeyLike(key) &&
    column.index > stemAt &&
    !column.named &&
    column.asks < 0.3 &&
    fillOf(column) > 0.9 &&
    column.shape === first.shape &&
    !isGrouping(column) &&
    oddness(column, run) < 1.5;
  const [wider] = unassigned(columns)
    .filter(({ index }) => index === first.index - 1 || index === last.index + 1)
    .filter((column) => column !== key && !isKeyLike(column) && oddness(column, run) < Infinity)
    .sort((left, right) => oddness(left, run) - oddness(right, run))
    .map((column) => (column.index < first.index ? [column, ...run] : [...run, column]))
    .filter(
      (options) =>
        (share < 0.97 && fitOf(options).share > share + 0.03) ||
        (options[0] !== first && followsStem(options[0])),
    );
  if (wider) return fitted(wider, key, columns);
  if (places.size < 3 || run.length < 4) return run;
  const usual = Math.max(...run.slice(1, -1).map((column) => oddness(column, run)));
  const [odd] = (followsStem() ? [last] : [first, last])
    .filter((column) => fillOf(column) >= 0.5 && oddness(column, run) > Math.max(0.5, 2 * usual))
    .sort((left, right) => oddness(right, run) - oddness(left, run));
  const narrower = run.filter((column) => column !== odd);
  return odd && fitOf(narrower).share >= share ? narrower : run;
}

function keyOf(run: Column[], columns: Column[]): Column | undefined {
  const options = optionsIn(run);
  const others = columns.filter((column) => !run.includes(column));
  const picks = (key: Column, among: Column[]) => fitAsKey(key, optionsIn(among)).share >= 0.7;
  return (
    withRole(columns, 'answer').find((answer) => fitAsKey(answer, options).share >= 0.5) ??
    keysAmong(others, run, options, 0.5).find(
      (key) => picks(key, run) || picks(key, fitted(run, key, columns)),
    )
  );
}

/** Each option may have its reason or its points in the next column, or its letter in the one before. */
function findSpaced(columns: Column[], stem: Column): boolean {
  const [run = []] = alikeRuns(columns.slice(stem.index), 2);
  const between = unassigned(run.flatMap(({ index }) => columns[index + 1] ?? []));
  const labels = between.slice(0, run.length - 1);
  const hasLabels = labels.every(({ shape, filled }) => shape === 'key' && new Set(filled).size === 1);
  const hasReasons = between.filter(isLongText).length === run.length;
  const hasScores = between.length === run.length && areScores(between);
  if (run.length < 3 || !(hasLabels || hasScores || (hasReasons && keyOf(run, columns)))) return false;
  if (hasLabels) assign(labels, 'ignored');
  else assign(between, hasScores ? 'correctMark' : 'optionReason');
  assign(run, 'option');
  return true;
}

/** For a table whose header has no series of options. The stem is known by now. */
export function findOptions(columns: Column[], sample: Row[]): void {
  const [stem] = withRole(columns, 'stem');
  if (findFlagged(columns) || !stem) return;
  const runs = alikeRuns(columns).slice(0, MOST_RUNS);
  if (runs.every(({ length }) => length < 3) && findSpaced(columns, stem)) return;
  for (const run of runs) {
    const key = keyOf(run, columns);
    // A letter or a number fits any columns, so then only their place shows them to be options.
    if (key && isKeyLike(key) && run.some(({ index }) => index < stem.index)) continue;
    if (key || marksItsOwnKey(run, sample)) return assign(key ? fitted(run, key, columns) : run, 'option');
  }
  if (findList(columns, stem)) return;
  // Without a key they are options only under a real question. Beside a term they are more about the term.
  const run = runs.find(([first]) => first && first.index > stem.index) ?? [];
  const [first, second] = run;
  if (!first || !second) return;
  const isQuestion =
    stem.asks >= 0.3 || stem.length > Math.max(20, (isLongText(stem) ? 1.5 : 2.5) * first.length);
  const { length } = run.filter((column) => fillOf(column) >= 0.7);
  // Two may as well be an answer and a note on it.
  const isPair = length === 2 && !has(columns, 'answer') && unlikeness(first, second) < 0.5;
  if (isQuestion && (length > 2 || isPair)) assign(run, 'option');
}
