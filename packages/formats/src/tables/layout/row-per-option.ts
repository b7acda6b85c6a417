// Finds the columns of a table in which each option has a row of its own.
import { shareOf } from '../../layout/tally';
import { withoutLabels } from '../labels';
import { correctMarksAmong, isStarred, keyLookOf } from '../marks';
import { markedList } from '../option-lists';
import type { Row } from '../table';
import { flagColumns } from './flags';
import { fitAsKey } from './keys';
import { assign, has, isGrouping, isLongText, unassigned, withRole, type Column } from './profile';

/** The rows at which a new question starts, where its options go down the rows. */
const startsOf = ({ cells }: Column) =>
  cells.flatMap((cell, row) => (cell && cell !== cells[row - 1] ? [row] : []));

/** A question that stays the same, or is left empty, over a few rows, beside a column that changes in each. */
export function findRowPerOption(columns: Column[], sample: Row[]): boolean {
  const spansRows = (column: Column) => {
    const rowsEach = column.cells.length / startsOf(column).length;
    return rowsEach >= 1.9 && rowsEach <= 9;
  };
  const named = withRole(columns, 'stem');
  const [stem] = (named.length > 0 ? named : unassigned(columns).filter(({ shape }) => shape === 'text'))
    .filter(spansRows)
    .sort((left, right) => right.asks - left.asks || right.length - left.length);
  if (!stem || flagColumns(columns).length > 0) return false;
  const starts = startsOf(stem);
  const groupsOf = ({ cells }: Column) => starts.map((start, nth) => cells.slice(start, starts[nth + 1]));
  const open = columns.filter((column) => column !== stem && (!column.role || column.role === 'answer'));
  const mark = open.find((column) => {
    const correct = correctMarksAmong(column.cells);
    const splits = (group: string[]) =>
      new Set(group.map((cell) => correct?.has(cell.toLowerCase()))).size > 1;
    return shareOf(groupsOf(column), splits) >= 0.7;
  });
  const [option] = open
    .filter((column) => column !== mark && !column.counts && (column.shape !== 'key' || !isGrouping(column)))
    .filter((column) => shareOf(groupsOf(column), (group) => new Set(group.filter(Boolean)).size > 1) >= 0.7)
    .sort((left, right) => rankAsOption(right) - rankAsOption(left));
  // A chapter's rows differ in their question and all its options, and not just in one option and its reason.
  const varied = open.filter(
    (column) => column.shape === 'text' && !isGrouping(column) && !spansRows(column),
  );
  if (!option || (varied.length > 2 && named.length === 0) || shareOf(option.filled, markedList) >= 0.5)
    return false;
  // A remark or a topic also stays the same over a few rows, beside statements that are each true or false.
  const areStatements = option.named === 'title' || (isLongText(option) && option.length > 3 * stem.length);
  if (named.length === 0 && stem.asks < 0.3 && (starts.length < 2 || areStatements)) return false;
  const groups = groupsOf(option);
  const options = stem.cells.map((_, row) =>
    withoutLabels(groups[starts.indexOf(row)]?.filter(Boolean) ?? []),
  );
  const keyed = open.filter((column) => column !== option && spansRows(column));
  const key = keyed.find((column) => !column.counts && fitAsKey(column, options).share >= 0.7);
  const looks = starts.map((start, nth) =>
    sample.slice(start, starts[nth + 1]).map(({ styles }) => styles?.[option.index]),
  );
  const isKeyed = mark || key || option.filled.some(isStarred) || keyLookOf(looks);
  // One question does not have several answers, each of them right, unless the header says so.
  const areOptions = option.named
    ? option.named === 'option'
    : stem.asks >= 0.5 && stem.repeats >= 0.4 && option.index > stem.index && !has(columns, 'answer');
  if (!isKeyed && !areOptions) return false;
  // Another "answer" that changes with each row is the option's own letter or number.
  assign(
    withRole(columns, 'answer').filter((column) => !keyed.includes(column)),
    'ignored',
  );
  assign([stem], 'stem');
  assign([option], 'option');
  assign([mark ?? key], mark ? 'correctMark' : 'answer');
  for (const reason of withRole(columns, 'explanation'))
    if (groupsOf(reason).some((group) => new Set(group.filter(Boolean)).size > 1))
      reason.role = 'optionReason';
  return true;
}

const rankAsOption = ({ named, shape }: Column) =>
  Number(named === 'option' || named === 'answer') + 2 * Number(shape === 'text');
