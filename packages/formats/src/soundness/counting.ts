// What a file's numbers show: a question that took in another, and a part of one that was taken for a whole.
import type { ImportProblem } from '@aqb/domain';

import { truthOf } from '../answers';
import type { FoundQuestion } from '../found';
import { holdsAskingLine } from './written';
import { prose } from './signs';

const NUMBERED = /(?<![\d.,/:=-])(\d{1,5})\\?(?: ?[.．、:：)）题題]|\t| ?[-–/] ?)(?:[\s*]*[^\d\s]|$)/g;
/** In Chinese, a longer number may have no stop. */
const OPENS_LINE = /(?:^|\n)[^\p{L}\d\n]{0,4}(?:(\d{1,4})\\?[.)）、．][\s*]*\p{L}|(\d{2,4})\*{0,2}\p{Lo})/gu;
const LONGEST_SCRAP = 80;
/** How many drafts away a number is looked for. */
const REACH = 8;
const STEPS_AHEAD = [1, 2, 3];

/** NaN where it has none, or an id. */
export const numberOf = (found: FoundQuestion | undefined): number => Number(found?.reference ?? NaN);

function numberBeside(drafts: readonly FoundQuestion[], at: number, step: 1 | -1): number {
  let place = at + step;
  while (drafts[place] && !drafts[place]?.reference && Math.abs(place - at) < REACH) place += step;
  return numberOf(drafts[place]);
}

/** The numbers that should follow soon, and that no draft has. */
function skippedAfter(drafts: readonly FoundQuestion[], at: number): number[] {
  const [number, next] = [numberOf(drafts[at]), numberBeside(drafts, at, 1)];
  // Where the count starts again, its 1 may be the one that is skipped.
  if (next === 2 && number > 2) return [1];
  if (!(next > number) || STEPS_AHEAD.every((step) => numberOf(drafts[at + step]) === number + step))
    return [];
  const later = drafts.slice(at + 1, at + REACH).map(numberOf);
  return STEPS_AHEAD.map((step) => number + step).filter(
    (wanted) => !later.includes(wanted) && later.some((each) => each > wanted),
  );
}

function holdsNumber({ question }: FoundQuestion, number: number): boolean {
  const { stem, options, referenceAnswer, explanation } = question;
  return [stem, ...options.map(({ text }) => text), referenceAnswer, explanation].some((text) => {
    const numbers = [...prose(text).matchAll(NUMBERED)].map(([, digits]) => Number(digits));
    // A list of its own counts up to it, or on from it.
    return numbers.includes(number) && !numbers.includes(number === 1 ? 2 : number - 1);
  });
}

/** Whether the drafts above lack the options that this one has, and it is the end of the first of them. */
function endsDraftAbove(drafts: readonly FoundQuestion[], at: number): boolean {
  const found = drafts[at] as FoundQuestion;
  const [number, next] = [numberOf(found), numberBeside(drafts, at, 1)];
  const lacksOptions = (above: FoundQuestion | undefined) =>
    !!above?.problem && above.question.options.length < found.question.options.length;
  // A stem that wrapped before the next number, or that is closed by its own.
  if (next === number || numberOf(drafts[at - 1]) === number) return lacksOptions(drafts[at - 1]);
  // A list inside a stem, counted from 1, below which the file's own count goes on.
  if (!(number > 1 && number <= Math.min(at, REACH))) return false;
  const above = drafts.slice(at - number, at);
  return numberOf(above[1]) === 1 && next === numberOf(above[0]) + 1 && above.every(lacksOptions);
}

/** A few words with no label, between its options and the next number, are cut off from one of them. */
function leavesScrap(drafts: readonly FoundQuestion[], at: number): boolean {
  const [found, scrap, next] = drafts.slice(at, at + 3);
  return (
    scrap?.problem?.code === 'strayText' &&
    scrap.question.stem.length < LONGEST_SCRAP &&
    !/^[^\p{L}]{0,3}\p{L}{3,} ?[:：]/u.test(scrap.question.stem) &&
    numberOf(next) === numberOf(found) + 1 &&
    found?.question.options.some(({ text }) => truthOf(text, true) === undefined) === true &&
    !found.question.explanation
  );
}

const linesInStem = (found: FoundQuestion | undefined) => found?.question.stem.split(/\n+/).length ?? 0;

/** Its answer asks again, or its stem, unlike those beside it, has lines enough for another question's options. */
function hasRoomForTwo(drafts: readonly FoundQuestion[], at: number): boolean {
  const { stem, options, referenceAnswer } = (drafts[at] as FoundQuestion).question;
  const isLong = options.length > 2 && !/[{;`|]/.test(stem) && linesInStem(drafts[at]) > options.length + 1;
  return (
    holdsAskingLine(referenceAnswer) ||
    new RegExp(`(?<!\\d)${numberOf(drafts[at]) + 1}\\D[^?？.。]{5,150}[?？]`).test(prose(referenceAnswer)) ||
    (isLong && [-1, 1].every((step) => linesInStem(drafts[at + step]) < 3))
  );
}

/** A line of its answer starts with the next number, and no list of the answer's own counts up to that. */
function countsOnInAnswer(found: FoundQuestion): boolean {
  const { stem, options, referenceAnswer, explanation } = found.question;
  if (options.length > 0) return false;
  const answer = prose(`${referenceAnswer}\n${explanation}`);
  return (
    [...answer.matchAll(OPENS_LINE)].some(
      ([, stopped, bare]) => Number(stopped ?? bare) === numberOf(found) + 1,
    ) && !new RegExp(`(?<!\\d)${numberOf(found)}\\\\?(?:[)）、]|[.．](?!\\d))`).test(stem + answer)
  );
}

export function miscountAt(drafts: readonly FoundQuestion[], at: number): ImportProblem | undefined {
  const found = drafts[at] as FoundQuestion;
  const next = numberBeside(drafts, at, 1);
  if (!found.reference) return next - numberBeside(drafts, at, -1) === 1 ? { code: 'unusual' } : undefined;
  if (endsDraftAbove(drafts, at)) return { code: 'unusual' };
  if (leavesScrap(drafts, at)) return { code: 'unusual' };
  const lostNumber =
    (next === numberOf(found) + 2 && drafts[at + 1]?.reference && hasRoomForTwo(drafts, at)) ||
    (numberOf(drafts[at + 1]) !== numberOf(found) + 1 && countsOnInAnswer(found));
  return lostNumber || skippedAfter(drafts, at).some((number) => holdsNumber(found, number))
    ? { code: 'secondQuestion' }
    : undefined;
}
