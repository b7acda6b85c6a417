// Finds the columns that say of each option whether it is correct.
import { truthOf } from '../../answers';
import { shareOf } from '../../layout/tally';
import { correctMarksAmong } from '../marks';
import { assign, unassigned, type Column } from './profile';
import { alikeRuns } from './runs';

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
export function findFlagged(columns: Column[]): boolean {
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
