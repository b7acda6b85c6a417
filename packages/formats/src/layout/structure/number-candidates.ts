// The numbered lines that may start questions, each with what speaks for it.
import {
  asks,
  isAside,
  isWrapped,
  type Line,
  numberOf,
  type NumberOpening,
  paragraphAt,
  restOf,
} from '../lines/line';
import { stretchesOf, UNDERLINE } from '../lines/styled';
import { asksAnywhere, isSubheading } from '../asking';
import type { Each } from '../pace';
import { commonest, countOf, sampleOf } from '../tally';
import { CHAPTER_WORD, namesAnswer, QUESTION_WORD } from '../words';
import { isBareKey, startsWithKey } from './key-lines';
import { countNamedIn } from './named-ranges';
import { startsList, startsOptions } from './lists';

/** What speaks for a line. Only the proportions matter, to each other and to the costs of a step. */
export const GAIN = {
  line: 0.25,
  asks: 1.2,
  isKey: 1.2,
  headsList: 1.5,
  isHeading: 1,
  isNamed: 2,
  ownsOptions: 4,
  isSettled: 100,
};
/** One question may have an `Answer 1` and an `Answer 2`. A longer count is that of a key. */
const MOST_ALTERNATIVES = 3;
/** Such as `12. and 13.`, over what those questions share. */
const OPENS_WITH_RANGE = /^\d+\. ?(?:[-–]|\p{Ll}{1,3}) ?\d+\./u;
const LOSS = { wrapped: 0.6, subordinate: 1.3 };

export interface Candidate {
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
    (QUESTION_WORD.test(number.name) ||
    (namesAnswer(number.name) && number.value > MOST_ALTERNATIVES && text) ||
    (line.heading && asks(text))
      ? GAIN.isNamed
      : 0) -
    (isWrapped(line) ? LOSS.wrapped : 0)
  );
}

/** The number above is its own, and ends no list. */
const isUnderNumber = (lines: readonly Line[], at: number) =>
  numberOf(lines[at - 1]) && (!numberOf(lines[at - 2]) || !restOf(lines[at - 1] as Line));

export async function candidatesOf(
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
      !((number.doubtful || OPENS_WITH_RANGE.test(line.text)) && countNamedIn(line.text, number.value))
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
    for (const candidate of candidates.filter(isSubordinate)) candidate.gain -= LOSS.subordinate;
  return { candidates, anchors };
}
