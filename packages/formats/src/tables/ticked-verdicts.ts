// A worksheet has a column for "True" and one for "False", and a tick under one of them.
import { truthOf } from '../answers';
import { correctMarksAmong } from './marks';
import { sampleOf, type Row, type Table } from './table';

/** Gives a rewriting of the table's rows, in which the two columns are one that states the verdict. */
export function verdictWriterFor({ rows, header }: Table): ((row: Row) => Row) | undefined {
  const verdicts = rows[header]?.cells.map((name) => truthOf(name.trim(), true)) ?? [];
  const first = verdicts.findIndex(
    (verdict, column) => verdict !== undefined && verdicts[column + 1] === !verdict,
  );
  if (first < 0) return undefined;
  const pairIn = ({ cells }: Row) =>
    [first, first + 1].map((column) => cells[column]?.trim().toLowerCase() ?? '');
  const ticks = correctMarksAmong(sampleOf(rows, header).flatMap(pairIn));
  if (!ticks) return undefined;

  return (row) => {
    const ticked = pairIn(row).flatMap((cell, nth) => (ticks.has(cell) ? [verdicts[first + nth]] : []));
    const answer = row === rows[header] ? 'Answer' : ticked.length === 1 ? String(ticked[0]) : '';
    return { ...row, cells: [...row.cells.slice(0, first), answer, '', ...row.cells.slice(first + 2)] };
  };
}
