// Finds tables that have no upright rules. They are painted cell by cell, so a cell of several lines shows itself
// by the jump back up to the next one. Read line by line, their words would be mixed.
import type { Block, Box } from '../blocks';
import { boundsOf, overlapX, overlapY } from './boxes';
import { type Phrase, phraseOf, shareLine } from './phrases';
import { figurePiece, type Piece, STARTS_WITH_LABEL } from './pieces';
import { DOT_LEADER } from './spacing';

/** In ems, between one row and the next. */
const FURTHEST_ROW = 2.5;
/** Of rows and of columns, where no cell has several lines. */
const SMALLEST_PLAIN = 3;

type Cell = Phrase[];
type Row = Cell[];

const isBelow = (above: Phrase, phrase: Phrase) =>
  !shareLine(above, phrase) &&
  phrase.top > above.top &&
  overlapY(above, phrase) > -phrase.size &&
  overlapX(above, phrase) > 0;

/** The lines painted last stand on top of each other. Those that reach up to `phrase` may be the cell before it. */
function cellBefore(phrase: Phrase, painted: Phrase[]): Cell {
  const cell: Cell = [];
  for (let at = painted.length - 1; at >= 0; at--) {
    const [line, below] = [painted[at] as Phrase, cell[0]];
    const goesOn = !below || (isBelow(line, below) && !STARTS_WITH_LABEL.test(below.text));
    if (!goesOn || line.right > phrase.left || line.bottom < phrase.top) break;
    cell.unshift(line);
  }
  return cell.length > 0 && overlapY(boundsOf(cell), phrase) > 0 ? cell : [];
}

function rowsOf(phrases: Phrase[]): Row[] {
  const rows: Row[] = [];
  let row: Row | undefined;
  let loose: Phrase[] = [];
  for (const phrase of [...phrases].sort((a, b) => a.order - b.order)) {
    const cell = row?.at(-1) ?? [];
    const last = cell.at(-1);
    const earlier = row?.at(-2);
    if (row && phrase.left > boundsOf(cell).right && overlapY(boundsOf(row.flat()), phrase) > 0)
      row.push([phrase]);
    else if (
      last &&
      earlier &&
      isBelow(last, phrase) &&
      phrase.left > boundsOf(earlier).right &&
      !STARTS_WITH_LABEL.test(phrase.text)
    )
      cell.push(phrase);
    else {
      const first = row ? [] : cellBefore(phrase, loose);
      row = first.length > 0 ? [first, [phrase]] : undefined;
      if (row) rows.push(row);
      loose = row ? [] : loose;
      if (!row) loose.push(phrase);
    }
  }
  return rows;
}

function isNextRow(above: Row, row: Row): boolean {
  const isUnder = (cell: Cell, column: number) => overlapX(boundsOf(cell), boundsOf(above[column] ?? [])) > 0;
  const gap = -overlapY(boundsOf(above.flat()), boundsOf(row.flat()));
  return (
    row.length === above.length &&
    row.every(isUnder) &&
    gap > -2 &&
    gap < FURTHEST_ROW * (row[0]?.[0]?.size ?? 0)
  );
}

function isTable(rows: Row[]): boolean {
  const cells = rows.flat();
  const isWorded = (cell: Cell) => cell.some(({ text }) => /\p{L}{3}/u.test(text));
  if (cells.flat().some(({ text }) => DOT_LEADER.test(text))) return false;
  // The words of a justified line stand apart too.
  if (
    rows.length === 1 &&
    cells.some((cell) => cell.length === 1 && !STARTS_WITH_LABEL.test(cell[0]?.text ?? ''))
  )
    return false;
  if (
    rows.some((row) =>
      row.slice(0, -1).some((cell) => cell.length > 1 && cell.every((line) => isWorded([line]))),
    )
  )
    return true;
  return (
    Math.min(rows.length, rows[0]?.length ?? 0) >= SMALLEST_PLAIN &&
    cells.some(isWorded) &&
    rows.every((row) => row.slice(1).every(([first]) => !STARTS_WITH_LABEL.test(first?.text ?? '')))
  );
}

export function withUnruledTables(
  column: Phrase[],
  blocksOf: (pieces: Piece[], edgeOf: (line: Box) => number) => Block[],
): Phrase[] {
  const groups: Row[][] = [];
  for (const row of rowsOf(column.filter(({ size }) => size > 0))) {
    const above = groups.at(-1)?.at(-1);
    if (above && isNextRow(above, row)) groups.at(-1)?.push(row);
    else groups.push([row]);
  }
  return groups.filter(isTable).reduce((phrases, rows) => {
    const own = new Set(rows.flat(2));
    const box = boundsOf([...own]);
    // Whatever else is printed among its cells would lose its place.
    if (phrases.some((phrase) => !own.has(phrase) && overlapY(phrase, box) > 0.6 * phrase.size + 1))
      return phrases;
    const edges = (rows[0] ?? []).map((_, at) => boundsOf(rows.flatMap((row) => row[at] ?? [])).right);
    const cells = rows.map((row) =>
      row.map((cell, at) =>
        blocksOf(
          cell.flatMap(({ pieces }) => pieces),
          () => edges[at] ?? 0,
        ),
      ),
    );
    return [
      ...phrases.filter((phrase) => !own.has(phrase)),
      phraseOf([figurePiece(box, { kind: 'table', rows: cells })]),
    ];
  }, column);
}
