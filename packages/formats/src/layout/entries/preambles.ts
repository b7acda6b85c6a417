// Finds what stands above each question's start and belongs to it: an id or a topic, and any case below those.
import { givesAnswer, type Line, nearest } from '../lines/line';
import { sampleOf, shareOf } from '../tally';

const FEWEST_QUESTIONS = 4;

const nameOf = (line: Line | undefined) =>
  line?.role === 'text' && !line.list && line.field !== 'answer'
    ? line.label?.name.replace(/\d+/g, '#')
    : undefined;

/**
 * Gives how many lines above the start at a place are its own. That the first question has their labels too shows
 * that they do not close the one before.
 */
export function preambleSizesIn(lines: readonly Line[]): (at: number) => number {
  const starts = lines.flatMap(({ role }, at) => (role === 'question' ? at : []));
  const [first = 0] = starts;
  const names = lines.slice(nearest(lines, first, -1, (line) => !nameOf(line)) + 1, first).map(nameOf);
  function sizeAt(at: number): number {
    const top = nearest(
      lines,
      at,
      -1,
      (line) => nameOf(line) === names[0] || line.role !== 'text' || givesAnswer(line) || line.said,
    );
    let from = nameOf(lines[top]) === names[0] ? top : at;
    while (names.includes(nameOf(lines[from - 1]))) from--;
    return at - from;
  }
  const isRegular =
    starts.length >= FEWEST_QUESTIONS && names.length > 0 && shareOf(sampleOf(starts), sizeAt) > 0.7;
  return (at) => (isRegular ? sizeAt(at) : 0);
}
