// Rows that are typed rather than filled into a grid: one may break over lines, or have fewer options than the next.
import { truthOf } from '../answers';
import { commonest, shareOf } from '../layout/tally';
import { asks, shapeOf } from './layout/profile';
import { sampleOf, type Row } from './table';

const FEWEST_CELLS = 4;
const MOST_PIECES = 12;

/** Tells the first cell of a whole row from the rest of a cell that broke, where the two differ. */
function startTestFor(whole: Row[]): ((cell: string) => boolean) | undefined {
  const firsts = whole.map(({ cells }) => cells[0]?.trim() ?? '');
  const { value: shape, share } = commonest(firsts.map(shapeOf));
  if (share >= 0.9 && (shape === 'number' || shape === 'code')) return (cell) => shapeOf(cell) === shape;
  return shareOf(firsts, asks) >= 0.9 ? asks : undefined;
}

/** A row that has all its cells may still break in the last one. Otherwise the line below is a heading. */
const goesOn = (cells: string[], { cells: [first = ''] }: Row) =>
  /[,，、]\s*$/.test(cells.at(-1)?.slice(-5) ?? '') || /^(?:\p{Ll}|$)/u.test(first);

/** Without quotes, a line break in a cell cuts its row into pieces that add up to the usual width. */
export function withBrokenRowsJoined(rows: Row[]): Row[] {
  const sample = sampleOf(rows, -1);
  const { value: width = 0, share } = commonest(sample.map(({ cells }) => cells.length));
  const startsRow =
    width >= FEWEST_CELLS &&
    share > 0.5 &&
    share < 1 &&
    startTestFor(sample.filter(({ cells }) => cells.length === width));
  if (!startsRow) return rows;
  const isStart = (row: Row) => startsRow(row.cells[0]?.trim() ?? '');
  const joined: Row[] = [];
  for (let at = 0; at < rows.length; at++) {
    const row = rows[at] as Row;
    let [{ cells }, last] = [row, at];
    while (last - at < MOST_PIECES && isStart(row)) {
      const next = rows[last + 1];
      if (!next || isStart(next) || (cells.length >= width && !goesOn(cells, next))) break;
      last++;
      cells = [...cells.slice(0, -1), `${cells.at(-1)}\n${next.cells[0]}`, ...next.cells.slice(1)];
    }
    const isMended = last > at && cells.length === width;
    joined.push(isMended ? { line: row.line, cells } : row);
    if (isMended) at = last;
  }
  return joined;
}

const endOf = ({ cells }: Row) => cells.map((cell) => !!cell.trim()).lastIndexOf(true);

function endsInKey(row: Row): boolean {
  const cells = row.cells.slice(0, endOf(row) + 1).map((cell) => cell.trim());
  const last = cells.pop() ?? '';
  return (
    /^\d$/.test(last) || shapeOf(last) === 'key' || cells.includes(last) || truthOf(last, true) !== undefined
  );
}

/**
 * With no header to line them up, each row's answer may simply follow its last option. Gives what moves it to one
 * column for all. Nothing unless the rows differ in length, and the long ones end in a key.
 */
export function keyAlignerFor(rows: Row[]): ((row: Row) => Row) | undefined {
  const sample = sampleOf(rows, -1).filter((row) => endOf(row) > 0);
  const ends = sample.map(endOf);
  const long = sample.filter((row) => endOf(row) >= Math.max(FEWEST_CELLS, Math.min(...ends) + 1));
  if (commonest(ends).share > 0.9 || long.length < sample.length / 5 || shareOf(long, endsInKey) < 0.9)
    return undefined;
  const keyAt = Math.max(...ends);
  // A short row that ends elsewhere may only lack its answer, so there have to be keys among them too.
  const shorter = sample.filter((row) => endOf(row) < keyAt);
  if (shareOf(shorter, endsInKey) < 0.4) return undefined;
  // Some rows may have one more column after their key, such as a level.
  const isKeyedTwice = (row: Row) => /^[A-H\d]$/i.test(row.cells[endOf(row) - 1]?.trim() ?? '');
  if (
    shareOf(
      sample.filter((row) => endOf(row) === keyAt),
      isKeyedTwice,
    ) > 0.7
  )
    return undefined;
  return (row) => {
    const end = endOf(row);
    if (end >= keyAt) return row;
    // With no options before it, an answer is shorter than its question.
    const isAnswer = end < FEWEST_CELLS && (row.cells[end - 1]?.length ?? 0) > (row.cells[end]?.length ?? 0);
    const hasKey = end > 0 && (isAnswer || endsInKey(row));
    const cells = Array.from({ length: keyAt + 1 }, (_, at) =>
      hasKey && at >= end ? (at === keyAt && row.cells[end]) || '' : (row.cells[at] ?? ''),
    );
    return { ...row, cells };
  };
}
