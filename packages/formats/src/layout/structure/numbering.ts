// Picks, of all numbered lines, those that start questions: the one chain through the file that counts up most
// steadily and leaves each set of options and each answer with a question of its own.
import { asks, endsInQuestion, type Line, type NumberOpening, restOf } from '../lines/line';
import { BOLD, lookAt } from '../lines/styled';
import type { Each } from '../pace';
import { countOf } from '../tally';
import { QUESTION_WORD } from '../words';
import { withoutInnerCounts } from './inner-counts';
import { startsList } from './lists';
import { type Candidate, candidatesOf, GAIN } from './number-candidates';

/** What speaks against a step from one line to the next. */
const COST = {
  repeat: 1.2,
  skip: 1.2,
  restart: 2,
  jump: 3,
  otherList: 0.7,
  otherName: 2.5,
  otherFamily: 2,
  otherStop: 1,
  otherHeading: 2,
  otherIndent: 0.7,
  otherWeight: 0.3,
  unlikely: 5,
};
const LONGEST_SKIP = 4;
/** A heading between two lines excuses most of a step's cost. */
const AFTER_HEADING = 0.2;
/** How many lines back a step is tried from, besides the best so far and the last with the number before. */
const WINDOW = 10;

function countingCost(from: NumberOpening, to: NumberOpening): number {
  const step = to.value - from.value;
  if (step === 1) return 0;
  if (step === 0) return COST.repeat;
  if (step > 0 && step <= LONGEST_SKIP) return COST.skip;
  return to.value === 1 ? COST.restart : COST.jump;
}

function changeCost({ line: above, number: from }: Candidate, { line, number: to }: Candidate): number {
  const isStop =
    from.family.length === to.family.length && from.family.startsWith('#') && to.family.startsWith('#');
  const family =
    from.family === to.family
      ? 0
      : from.name !== to.name
        ? COST.otherName
        : isStop
          ? COST.otherStop
          : COST.otherFamily;
  const isIndented =
    Math.abs(above.margin.length - line.margin.length) > 1 || (above.depth ?? 0) !== (line.depth ?? 0);
  return (
    family +
    (above.heading === line.heading ? 0 : COST.otherHeading) +
    (isIndented ? COST.otherIndent : 0) +
    ((lookAt(above, from.end) ^ lookAt(line, to.end)) & BOLD ? COST.otherWeight : 0)
  );
}

function stepCost(from: Candidate | undefined, to: Candidate): number {
  const { line, number } = to;
  const countsOn = from ? number.value === from.number.value + 1 : false;
  // The last item of an inner list may really be the next question.
  const isInner = line.list && !(countsOn && line.list.items.at(-1) === line && !from?.line.list);
  const own =
    (isInner || (number.doubtful && !countsOn) ? COST.unlikely : 0) +
    (line.list || number.doubtful ? 0.5 : 0);
  if (!from) return own + (number.value === 1 ? 0 : COST.skip);
  // A stem may wrap just before the next number, which then comes twice and takes the stem's options.
  const isCutOff =
    number.value === from.number.value && from.from?.anchors === from.anchors && to.anchors > from.anchors;
  const step =
    countingCost(from.number, number) +
    changeCost(from, to) +
    (to.follows && to.follows !== from ? COST.otherList : 0) +
    (isCutOff ? COST.repeat : 0);
  return own + (to.headings > from.headings ? AFTER_HEADING * (number.value === 1 ? 0 : step) : step);
}

/** In a file whose questions have no numbers, a stray number owns what follows only by chance. */
function withoutChanceStarts(chain: Candidate[], anchors: number): Candidate[] {
  if (anchors < 8 || chain.length * 6 > anchors) return chain;
  const isRegular = (at: number) => {
    const owned = (chain[at + 1]?.anchors ?? anchors) - (chain[at]?.anchors ?? Infinity);
    return owned > 0 && owned <= 3;
  };
  return chain.filter(
    ({ line }, at) =>
      line.role === 'question' ||
      (isRegular(at - 1) && (isRegular(at) || isRegular(at - 2))) ||
      (isRegular(at) && isRegular(at + 1)),
  );
}

/** Short titles such as `Level 2`, each over several questions, none of which has a number. */
function areTitles(chain: readonly Candidate[], lines: readonly Line[]): boolean {
  const isTitle = ({ line, number }: Candidate) =>
    (number.name || /[^.。:：]$/.test(restOf(line))) &&
    !QUESTION_WORD.test(number.name) &&
    line.role === 'text' &&
    line.text.length < 60 &&
    !asks(line.text);
  return (
    chain.length > 0 &&
    chain.every(isTitle) &&
    Math.max(
      countOf(lines, ({ text }) => endsInQuestion(text)),
      countOf(lines, (line) => startsList(line) && line.list?.items[2]),
    ) >
      2.5 * chain.length
  );
}

/** Gives the families of the numbers that it chose. */
export async function findNumberedStarts(lines: readonly Line[], each: Each): Promise<string[]> {
  const { candidates, anchors } = await candidatesOf(lines, each);
  const bestByValue = new Map<number, Candidate[]>();
  let best: Candidate | undefined;
  let last: Candidate | undefined;
  const scoreAt = (from: Candidate, anchorsThen: number) =>
    from.score + (anchorsThen > from.anchors ? GAIN.ownsOptions : 0);

  await each(candidates, (candidate, at) => {
    candidate.score = candidate.gain - stepCost(undefined, candidate);
    const tryFrom = (from: Candidate | undefined) => {
      const score = from
        ? scoreAt(from, candidate.anchors) + candidate.gain - stepCost(from, candidate)
        : -Infinity;
      if (score >= candidate.score) Object.assign(candidate, { score, from });
    };
    tryFrom(best);
    const { value } = candidate.number;
    bestByValue.get(value - 1)?.forEach(tryFrom);
    for (let back = Math.max(0, at - WINDOW); back < at; back++) tryFrom(candidates[back]);

    bestByValue.set(value, [...(bestByValue.get(value) ?? []).slice(-WINDOW), candidate]);
    if (!best || candidate.score >= scoreAt(best, candidate.anchors)) best = candidate;
    if (scoreAt(candidate, anchors) > (last ? scoreAt(last, anchors) : 0)) last = candidate;
  });

  const chain: Candidate[] = [];
  for (let link = last; link; link = link.from) chain.push(link);
  const starts = withoutChanceStarts(withoutInnerCounts(chain.reverse()), anchors);
  if (areTitles(starts, lines)) {
    // Under a question that is a heading, they only part its answer.
    const level = lines.find(({ role, heading }) => role === 'question' && heading)?.heading ?? Infinity;
    for (const { line } of starts)
      if (level === Infinity || (line.heading ?? level) < level) line.role = 'heading';
    return [];
  }
  await each(starts, ({ line, number }) => {
    number.doubtful = false;
    if (line.list) line.list.items = line.list.items.filter((item) => item !== line);
    Object.assign(line, { role: 'question', list: undefined });
  });
  return [...new Set(starts.map(({ number }) => number.family))];
}
