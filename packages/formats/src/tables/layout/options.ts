// Finds the columns that hold options, where no series of names says which they are.
import { LIMITS } from '@aqb/domain';

import type { Row } from '../table';
import { findFlagged } from './flags';
import { fitAsKey, keysAmong, marksItsOwnKey, optionsIn } from './keys';
import { findList } from './lists';
import { assign, fillOf, has, isGrouping, isLongText, unassigned, withRole, type Column } from './profile';
import { alikeRuns, isKeyLike, unlikeness } from './runs';
import { areScores } from './series';

/** Of a table's runs of alike columns, only the longest are tried as options. */
const MOST_RUNS = 3;

/** How far a column's cells are from those of the run's other columns. */
const oddness = (column: Column, run: Column[]) =>
  Math.min(...run.filter((other) => other !== column).map((other) => unlikeness(column, other)));

/** The run with the neighbours that its key picks too, and without an odd column at its end that the key never needs. */
function fitted(run: Column[], key: Column, columns: Column[]): Column[] {
  const fitOf = (options: Column[]) => fitAsKey(key, optionsIn(options));
  const { share, places } = fitOf(run);
  const [first, last] = [run[0], run.at(-1)];
  if (!first || !last || run.length > LIMITS.maxOptions + 1) return run;
  // The right option may be the long one, and nearly always in the same place. A key that picks all the others
  // leaves more doubt, as the column may be the second half of the question.
  const stemAt = withRole(columns, 'stem')[0]?.index ?? 0;
  const followsStem = (column = first) =>
    isKeyLike(key) &&
    column.index > stemAt &&
    !column.named &&
    column.asks < 0.3 &&
    fillOf(column) > 0.9 &&
    column.shape === first.shape &&
    !isGrouping(column) &&
    oddness(column, run) < (places.size < run.length ? 1.5 : 1.1);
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
