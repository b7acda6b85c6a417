// Where the questions' numbers count steadily, they overrule what type and wording suggested about the lines between.
import { givesAnswer, type Line, numberOf, type NumberOpening } from '../lines/line';
import { numberAt } from '../lines/numbers';
import type { Each } from '../pace';
import { countOf } from '../tally';

/** Where more numbers were passed over, the file is cut too badly to mend. */
const MOST_SKIPPED = 2;
const FEWEST_COUNTED = 8;
const STEADY = 0.7;

/** The lines from one numbered start up to the next. */
interface Span {
  lines: Line[];
  number: NumberOpening;
  /** How far the next number is ahead. */
  step: number;
}

/** A stray sign, such as half of Markdown's bold, may stand before it. */
const numberIn = (line: Line) =>
  numberOf(line) ?? numberAt(line.text, /^[*_.,]*/.exec(line.text)?.[0].length ?? 0);

/** Lines that show all the numbers which the count skips are those questions, unless they count on from a list. */
function restoreSkipped({ lines, number, step }: Span): void {
  const skipped = new Map<Line, NumberOpening>();
  let listed: number | undefined;
  for (const line of lines.slice(1)) {
    const own = line.form || line.role === 'option' ? undefined : numberIn(line);
    if (own?.family !== number.family || skipped.size === step - 1) continue;
    const isFree = !line.said && !line.field && /^(?:text|heading)$/.test(line.role);
    if (isFree && own.value === number.value + skipped.size + 1 && own.value - 1 !== listed)
      skipped.set(line, own);
    else listed = own.value;
  }
  for (const [line, own] of skipped.size === step - 1 ? skipped : [])
    Object.assign(line, { role: 'question', opening: { ...own, doubtful: false }, list: undefined });
}

const optionCountOf = (lines: readonly Line[]) => countOf(lines, ({ role }) => role === 'option');

/** Code and statements in a stem may look like a few options, and the rest of the stem like another question. */
function rejoinStem({ lines }: Span): void {
  const starts = lines.flatMap(({ role }, at) => (role === 'question' ? at : []));
  if (starts.length < 2 || lines.some(({ said }) => said)) return;
  const parts = starts.map((at, index) => lines.slice(at, starts[index + 1]));
  const fewestOptions = Math.min(3, optionCountOf(parts.pop() ?? []));
  const isOneStem =
    parts.every((part) => optionCountOf(part) < fewestOptions && !part.some(givesAnswer)) &&
    starts.slice(1).every((at) => !lines[at]?.field && !numberOf(lines[at]));
  for (const line of isOneStem ? lines.slice(1, (starts.at(-1) ?? 0) + 1) : [])
    if (line.role === 'option' || line.role === 'question') line.role = 'text';
}

export async function followCount(lines: readonly Line[], each: Each): Promise<void> {
  const spans: Span[] = [];
  await each(lines, (line) => {
    const [open, number] = [spans.at(-1), line.role === 'question' ? numberOf(line) : undefined];
    if (!number || number.doubtful) return void open?.lines.push(line);
    if (open?.number.family === number.family) open.step = number.value - open.number.value;
    spans.push({ lines: [line], number, step: NaN });
  });
  const counted = countOf(spans, ({ step }) => step === 1);
  if (counted < Math.max(FEWEST_COUNTED, STEADY * spans.length)) return;
  await each(spans, (span) => {
    if (span.step === 1) rejoinStem(span);
    else if (span.step > 1 && span.step <= MOST_SKIPPED + 1) restoreSkipped(span);
  });
}
