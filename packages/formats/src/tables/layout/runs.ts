// Options could change places without anyone noticing, so their columns are alike row by row.
import { shareOf } from '../../layout/tally';
import { labelled } from '../labels';
import { areVerdicts } from '../verdicts';
import { lengthOf, unassigned, withRole, type Column } from './profile';

/** Between options it is mostly under 0.5, and between an option and anything else over 1. */
const MOST_UNLIKE = 0.75;
const MOST_ROWS = 80;
const LETTER = /\p{L}/u;

/** Many columns are compared with many others, all before the screen can draw again. */
export const thinned = <Item>(rows: Item[]): Item[] =>
  rows.filter((_, at) => at % Math.ceil(rows.length / MOST_ROWS) === 0);

const isSameLabel = ([left, right]: readonly [string, string]) =>
  labelled(left)?.label === labelled(right)?.label;

/** How much the lengths of two columns' cells differ, as the mean of the logarithm of their ratio. Labels settle it. */
export function unlikeness(one: Column, other: Column): number {
  const all = one.cells.flatMap((cell, row) =>
    cell && other.cells[row] ? [[cell, other.cells[row]] as const] : [],
  );
  const pairs = thinned(all);
  if (shareOf(pairs, (pair) => pair.every((cell) => labelled(cell)) && !isSameLabel(pair)) > 0.7) return 0;
  const [few = 0, many = 0] = [0, 1]
    .map((side) => new Set(pairs.map((pair) => pair[side])).size)
    .sort((left, right) => left - right);
  const isLabel = many >= 4 && few < many / 2.5 && all.length > one.cells.length / 2;
  if (isLabel || shareOf(pairs, ([left, right]) => LETTER.test(left) !== LETTER.test(right)) > 0.5)
    return Infinity;
  const gaps = pairs.map(([left, right]) => Math.abs(Math.log((lengthOf(left) + 2) / (lengthOf(right) + 2))));
  // The one that is added keeps a few rows from looking unlike by chance.
  return gaps.reduce((sum, gap) => sum + gap, 0) / (gaps.length + 1);
}

export const areAlike = (one: Column, other: Column): boolean => unlikeness(one, other) < MOST_UNLIKE;

/** The share of rows in which a column repeats one of the others, as an answer that is given as text does. */
export const echoOf = (column: Column, columns: Column[]): number =>
  shareOf(
    column.cells,
    (cell, row) => cell && columns.some((other) => other !== column && other.cells[row] === cell),
  );

function withoutEcho(run: Column[]): Column[] {
  const shares = run.map((column) => echoOf(column, run));
  const echo = run[shares.lastIndexOf(Math.max(0.7, ...shares))];
  return run.filter((column) => column !== echo);
}

export const isKeyLike = ({ shape, filled, counts }: Column): boolean =>
  shape === 'key' ||
  areVerdicts(filled) ||
  (shape === 'number' && !counts && shareOf(filled, ({ length }) => length === 1) > 0.9);

/** The stretches of free columns, `step` apart, whose cells are alike. The longest comes first. */
export function alikeRuns(columns: Column[], step = 1): Column[][] {
  const runs: Column[][] = [];
  for (const column of unassigned(columns)) {
    // "Yes" beside "No" is no key.
    const isOpposed = [-1, 1].some((side) =>
      areVerdicts(columns.find(({ index }) => index === column.index + side)?.filled ?? []),
    );
    const isKey = isKeyLike(column) && !(isOpposed && areVerdicts(column.filled));
    if ((column.counts && column.index === 0) || column.shape === 'link' || isKey) continue;
    const run = runs.find((each) => each.at(-1)?.index === column.index - step);
    if (run?.slice(-2).some((member) => areAlike(member, column))) run.push(column);
    else runs.push([column]);
  }
  return (withRole(columns, 'answer').length > 0 ? runs : runs.map(withoutEcho))
    .filter(({ length }) => length > 1)
    .sort((left, right) => right.length - left.length);
}
