// Picks, of all numbered lines, those that start questions: the one chain through the file that counts up most
// steadily and leaves each set of options and each answer with a question of its own.
import {
  asks,
  endsInQuestion,
  isAside,
  isWrapped,
  type Line,
  numberOf,
  type NumberOpening,
  paragraphAt,
  restOf,
} from '../lines/line';
import { BOLD, lookAt, stretchesOf, UNDERLINE } from '../lines/styled';
import { asksAnywhere, isSubheading } from '../asking';
import type { Each } from '../pace';
import { commonest, countOf, sampleOf } from '../tally';
import { CHAPTER_WORD, QUESTION_WORD } from '../words';
import { withoutInnerCounts } from './inner-counts';
import { isBareKey, startsWithKey } from './key-lines';
import { countNamedIn } from './passages';
import { startsList, startsOptions } from './lists';

/** What speaks for a line, and what against a step from one line to the next. Only their proportions matter. */
const GAIN = {
  line: 0.25,
  asks: 1.2,
  isKey: 1.2,
  headsList: 1.5,
  isHeading: 1,
  isNamed: 2,
  ownsOptions: 4,
  isSettled: 100,
};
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
  wrapped: 0.6,
  subordinate: 1.3,
  unlikely: 5,
};
const LONGEST_SKIP = 4;
/** A heading between two lines excuses most of a step's cost. */
const AFTER_HEADING = 0.2;
/** How many lines back a step is tried from, besides the best so far and the last with the number before. */
const WINDOW = 10;

interface Candidate {
  line: Line;
  number: NumberOpening;
  gain: number;
  isAsking: boolean;
  /** How many sets of options and answers, and how many headings, come before it. */
  anchors: number;
  headings: number;
  score: number;
  from?: Candidate;
  /** The numbered line just above, if it counts on from that. */
  follows?: Candidate;
}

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

/** A fill-in may have its words in place, underlined. */
const showsAnswer = (line: Line) => line.looks !== '' && stretchesOf(line, UNDERLINE).length > 2;

function gainOf(
  { line, number, isAsking }: Pick<Candidate, 'line' | 'number' | 'isAsking'>,
  text: string,
  below: Line | undefined,
): number {
  if (line.role === 'question') return GAIN.isSettled;
  return (
    GAIN.line +
    (isAsking || number.answer || showsAnswer(line)
      ? GAIN.asks
      : isBareKey(text) || startsWithKey(text) || /^[B-E]\s/.test(text)
        ? GAIN.isKey
        : 0) +
    (below &&
    startsList(below) &&
    !below.list?.isLikely &&
    !line.list &&
    !isSubheading(`${text.replace(/[:：]$/, '')}:`)
      ? GAIN.headsList
      : 0) +
    (QUESTION_WORD.test(number.name) || (line.heading && asks(text)) ? GAIN.isNamed : 0) -
    (isWrapped(line) ? COST.wrapped : 0)
  );
}

/** The number above is its own, and ends no list. */
const isUnderNumber = (lines: readonly Line[], at: number) =>
  numberOf(lines[at - 1]) && (!numberOf(lines[at - 2]) || !restOf(lines[at - 1] as Line));

async function candidatesOf(
  lines: readonly Line[],
  each: Each,
): Promise<{ candidates: Candidate[]; anchors: number }> {
  const candidates: Candidate[] = [];
  let [anchors, headings] = [0, 0];
  /** A question with no number is open, and what follows is its own. */
  let isClaimed = false;
  let claimedLists = 0;
  let isSettledOpen = false;
  const usualLevel = commonest(
    sampleOf(lines).flatMap((line) => (numberOf(line) && line.heading) || []),
  ).value;
  /** The last item of a list that starts beside a label, as in `Answer: 1. Tin`. */
  let item: { value: number; at: number } | undefined;
  await each(lines, (line, at) => {
    const number = numberOf(line);
    if (line.field && /^1[.)] \D/.test(restOf(line))) item = { value: 1, at };
    else if (
      item?.at === at - 1 &&
      number?.value === item.value + 1 &&
      !asksAnywhere(paragraphAt(lines, at)) &&
      !startsOptions(lines[at + 1] ?? line)
    )
      return void (item = { value: number.value, at });
    const isFree =
      line.role === 'question' ||
      (line.role === 'text' && !line.field && !line.said && !(number?.doubtful && isAside(line)));
    if (
      number &&
      isFree &&
      number.family !== '①' &&
      !CHAPTER_WORD.test(number.name) &&
      !(number.doubtful && countNamedIn(line.text, number.value))
    ) {
      const text = paragraphAt(lines, at);
      const isAsking = asksAnywhere(text);
      const gain =
        gainOf({ line, number, isAsking }, text, lines[at + 1]) +
        (line.heading && line.heading === usualLevel && !lines[at + 1]?.heading ? GAIN.isHeading : 0) -
        (isSettledOpen && !number.name && !line.heading ? GAIN.asks + 2 * GAIN.line : 0);
      const above = candidates.at(-1);
      const follows =
        above?.number.family === number.family && above.number.value === number.value - 1 ? above : undefined;
      candidates.push({ line, number, gain, isAsking, anchors, headings, score: 0, follows });
    } else if (line.role === 'question' || (line.field === 'question' && !isUnderNumber(lines, at))) {
      isClaimed = isSettledOpen = true;
      claimedLists = 0;
    } else if (line.role === 'heading' || line.keys) {
      headings++;
      isClaimed = isSettledOpen = false;
    } else if (startsOptions(line) || line.field === 'answer' || line.field === 'solution') {
      if (startsOptions(line) && ++claimedLists > 1) isClaimed = isSettledOpen = false;
      if (!isClaimed) anchors++;
      isClaimed &&= line.field !== 'answer' && line.field !== 'solution' && !(line.list?.family === 'box');
    }
  });
  // Brackets and small numerals number the parts of a question, where the file has plainer numbers too.
  const isSubordinate = ({ number }: Candidate) => /^\(|^i$/.test(number.family);
  if (countOf(candidates, (each) => !isSubordinate(each) && !each.number.doubtful) > 0)
    for (const candidate of candidates.filter(isSubordinate)) candidate.gain -= COST.subordinate;
  return { candidates, anchors };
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
