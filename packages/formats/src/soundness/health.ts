// How well a whole file was read. Where much of it went wrong in ways that show, more went wrong in ways that do not.
import type { ImportProblem } from '@aqb/domain';

import type { FoundQuestion } from '../found';
import { sampleOf, shareOf } from '../layout/tally';
import { asks } from './asking';

/** Shares of a file's drafts. */
const TROUBLED = 0.2;
const MOSTLY_HELD = 0.75;
/** An author may answer only some questions. Still fewer answers are more likely chance. */
const NEARLY_ALL_HELD = 0.85;
const TOO_MANY_FOR_GUESSES = 0.35;
/** In a file with fewer, a share says little. */
const FEWEST_DRAFTS = 6;
const FEWEST_MOSTLY_HELD = 8;
const SOUND_ROW = [0, 1, 2, 3, 4];

/** These say nothing of how well the file was cut. */
const LOSSES: ImportProblem['code'][] = [
  'lostFigure',
  'lostEquation',
  'missingFigure',
  'missingPicture',
  'unsupportedType',
  'sameOptions',
];

const isLoss = ({ problem }: FoundQuestion) => problem !== undefined && LOSSES.includes(problem.code);
const isStray = ({ problem }: FoundQuestion) => problem?.code === 'strayText';

/** Authors leave out answers, so a question that lacks nothing else was well cut. */
const lacksOnlyAnswer = ({ problem, question: { options, stem } }: FoundQuestion) =>
  problem?.code === 'noAnswer' && (options.length > 2 || (!stem.includes('\n') && asks(stem)));

export const isMisread = (found: FoundQuestion | undefined): boolean =>
  found?.problem !== undefined && !isLoss(found) && !lacksOnlyAnswer(found);

const questionsAmong = (drafts: readonly FoundQuestion[]) =>
  sampleOf(drafts).filter((found) => !isStray(found) && !isLoss(found));

export function isTroubled(drafts: readonly FoundQuestion[]): boolean {
  const questions = questionsAmong(drafts);
  return questions.length >= FEWEST_DRAFTS && shareOf(questions, isMisread) > TROUBLED;
}

/** Gives a test of the draft at a place. `isCut` says that the drafts were cut out of running text. */
export function suspicionFor(drafts: readonly FoundQuestion[], isCut: boolean): (at: number) => boolean {
  const questions = questionsAmong(drafts);
  const isBadlyCut = isTroubled(drafts);
  const isMostlyHeld =
    questions.length >= FEWEST_MOSTLY_HELD &&
    shareOf(questions, ({ problem }) => problem) > (isBadlyCut ? MOSTLY_HELD : NEARLY_ALL_HELD);
  const doubtsAll = isMostlyHeld || (isCut && isBadlyCut);
  // Beside choice questions that lack their keys, what looks like a question over its answer may be those keys.
  const isLacking = (found: FoundQuestion) =>
    isMisread(found) || (lacksOnlyAnswer(found) && found.question.type === 'choice');
  const doubtsGuesses =
    drafts.length >= FEWEST_DRAFTS && shareOf(sampleOf(drafts), isLacking) > TOO_MANY_FOR_GUESSES;
  const isDoubted = (found: FoundQuestion | undefined) =>
    doubtsGuesses && found?.isGuessed === true && found.question.type !== 'choice';
  // One part of a file may be read well. Chance seldom makes several sound questions in a row.
  const isSound = (found: FoundQuestion | undefined) =>
    found &&
    (isMostlyHeld
      ? !found.problem && (found.question.type === 'choice' || !isBadlyCut)
      : !found.problem || lacksOnlyAnswer(found)) &&
    !isDoubted(found);
  return (at) =>
    (doubtsAll || isDoubted(drafts[at])) &&
    !SOUND_ROW.some((back) => SOUND_ROW.every((step) => isSound(drafts[at - back + step])));
}
