// How far printed lines reach, and how far they could have.
import { RIGHT_TO_LEFT, UNSPACED } from '../../pdf/spacing';
import { countOf } from '../tally';
import type { Line } from './line';

/** Thai has spaces only between phrases, so its lines too may end where there is none. */
export const BREAKS_ANYWHERE = new RegExp(`[\\u0e00-\\u0e7f]|${UNSPACED.source}`);
const NEIGHBOURS = 15;
/** In shares of the page's width: where text ends at the earliest, unless the file often wraps before that. */
export const LEAST_RIGHT = 0.75;

/** Where a line starts and ends, in the direction that it is read. */
export function extentOf({ box, text }: Line): { start: number; end: number } {
  const { left = 0, right = 0 } = box ?? {};
  return RIGHT_TO_LEFT.test(text.slice(0, 30))
    ? { start: 1 - right, end: 1 - left }
    : { start: left, end: right };
}

/** The width that the first word of `line` would have taken at the end of the line above. */
export function roomFor(line: Line): number {
  const word = BREAKS_ANYWHERE.test(line.text.charAt(0)) ? 2 : (/^\S*/.exec(line.text)?.[0].length ?? 0) + 2;
  return line.box ? (1.2 * word * (line.box.right - line.box.left)) / line.text.length : 0;
}

export const columnAround = (lines: readonly Line[], at: number, above: Line) =>
  lines
    .slice(Math.max(0, at - NEIGHBOURS), at + NEIGHBOURS)
    .map(extentOf)
    .filter((other) => Math.abs(other.start - extentOf(above).start) < 0.15);

/** Whether the first word of `line` would not have fitted on the line above, going by the lines around. */
export function wasFull(lines: readonly Line[], at: number, above: Line, line: Line): boolean {
  const { start, end } = extentOf(above);
  const reach = end + roomFor(line);
  const column = columnAround(lines, at, above);
  return countOf(column, (other) => other.end > reach) <= column.length / 20 && end - start > 0.2;
}

/** `wraps` are the places where lines are known to have wrapped. A column may have a margin of its own. */
export function marginsAt(wraps: readonly number[]) {
  const inOrder = [...wraps].sort((left, right) => left - right);
  const margin = Math.max(LEAST_RIGHT, inOrder[Math.floor(0.75 * wraps.length) - 1] ?? 0);
  const usual = Math.max(2, 0.1 * wraps.length);
  const counts = Array.from({ length: 101 }, (_, at) => countOf(wraps, (place) => 100 * place < at));
  const wrapsBefore = (place: number) => counts[Math.max(0, Math.round(100 * place))] ?? wraps.length;
  return {
    margin,
    /** `reach` is where a line would have ended with the next word. */
    reachesMargin: (end: number, reach: number) =>
      reach > margin || wrapsBefore(reach) - wrapsBefore(end - 0.05) >= usual,
  };
}
