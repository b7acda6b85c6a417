// The habits of questions that have no options: whether they are true or false, or fill-ins.
import { letterThenText, truthOf } from '../../answers';
import type { Habits } from '../layout';
import type { FieldWriter } from '../lines/writer';
import { countOf, shareOf } from '../tally';
import { answerHabitsOf } from './answer-habits';
import { type Entry, isUnanswered, statedAnswerOf } from './entry';
import { filledGaps, gapsInSquareBrackets, truthInStem } from './in-stem';
import { openingTruthOf } from './written';

const LONGEST_VERDICT = 11;
const ENDS_AS_CODE = /[;{}]\s*$/m;

/** `F` may be fluorine and `No` an answer, unless nearly all short answers are verdicts. */
function areTruths(entries: readonly Entry[]): boolean {
  const words = entries
    .flatMap((entry) => statedAnswerOf(entry)?.split('\n', 1) ?? [])
    .filter((word) => word.length <= LONGEST_VERDICT && !/^\d$/.test(word));
  const verdicts = words.flatMap((word) => truthOf(word, true) ?? []);
  if (verdicts.length < 2 || verdicts.length <= 0.8 * words.length) return false;
  return words.every((word) => /^[TF]$/.test(word)) || (verdicts.length > 3 && new Set(verdicts).size > 1);
}

export function writtenHabitsOf(entries: readonly Entry[], ofChoices: Habits, writer: FieldWriter): Habits {
  const lettered = entries.filter(({ options }) => options.length > 1);
  const others = entries.filter(({ options }) => options.length === 0);
  const letters = others.flatMap((entry) => letterThenText(statedAnswerOf(entry) ?? '')?.position ?? []);
  const habits: Habits = {
    answersAreTruths: areTruths(others),
    answersAreLettered: new Set(letters).size > 2 && letters.length > Math.max(4, others.length / 5),
  };
  const open = ofChoices.plainOptions ? [] : others.filter(isUnanswered);
  if (open.length === 0) return habits;

  const stems = open.map(({ stem }) => writer.join(stem));
  const endings = stems.flatMap((stem) => truthInStem(stem, true)?.answer ?? []);
  const truths = endings.length > 5 && new Set(endings).size === 1 ? 0 : endings.length;
  habits.truthInStem = truths > 1 && truths >= 0.3 * open.length;
  const opening = open.flatMap(({ explanation: [first] }) => openingTruthOf(first?.text ?? '') ?? []);
  habits.truthInExplanation = opening.length > Math.max(3, 0.7 * open.length) && new Set(opening).size > 1;
  // A program's coloured words are no gaps.
  const gaps = countOf(stems, (stem) => !ENDS_AS_CODE.test(stem.text) && filledGaps(stem, false));
  habits.filledGaps = gaps > 2 && gaps >= 0.6 * (open.length - truths);
  habits.bracketedGaps = shareOf(stems, gapsInSquareBrackets) >= 0.25;
  return { ...habits, ...answerHabitsOf(open, lettered, truths, ofChoices) };
}
