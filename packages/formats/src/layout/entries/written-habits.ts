// The habits of questions that have no options: whether they are true or false, or fill-ins.
import { letterThenText } from '../../answers';
import type { Habits } from '../layout';
import { hasGap } from '../lines/line';
import type { FieldWriter } from '../lines/writer';
import { areTelling, countOf, shareOf } from '../tally';
import { answerHabitsOf } from './answer-habits';
import { type Entry, isUnanswered, statedAnswerOf } from './entry';
import { answersAfterGaps, filledGaps, gapsInSquareBrackets } from './in-stem';

/** An exercise in grammar gives the word to inflect, or a few to choose from. */
const CUE = /^(?:not |to )?\p{Ll}+$|\//u;
const ENDS_AS_CODE = /[;{}]\s*$/m;

export function writtenHabitsOf(entries: readonly Entry[], ofChoices: Habits, writer: FieldWriter): Habits {
  const lettered = entries.filter(({ options }) => options.length > 1);
  const others = entries.filter(({ options }) => options.length === 0);
  const letters = others.flatMap((entry) => letterThenText(statedAnswerOf(entry) ?? '')?.position ?? []);
  const habits: Habits = {
    answersAreLettered: new Set(letters).size > 2 && letters.length > Math.max(4, others.length / 5),
  };
  const open = ofChoices.plainOptions ? [] : others.filter(isUnanswered);
  if (open.length === 0) return habits;

  const stems = open.map(({ stem }) => writer.join(stem));
  // A program's coloured words are no gaps.
  const gaps = countOf(stems, (stem) => !ENDS_AS_CODE.test(stem.text) && filledGaps(stem, false));
  habits.filledGaps = gaps > 2 && gaps >= 0.6 * open.length;
  const rows = stems.flatMap(({ text }) => text.match(/_+/g)?.length ?? []);
  habits.gapsAreEmpty = rows.length > 2 && shareOf(rows, (count) => count % 2) > 0.5;
  const following = stems.flatMap((stem) => answersAfterGaps(stem)?.answer ?? []);
  habits.answersFollowGaps =
    following.length > Math.max(2, countOf(stems, ({ text }) => hasGap(text)) / 2) &&
    areTelling(following) &&
    shareOf(following, (words) => CUE.test(words)) < 0.7;
  habits.bracketedGaps = shareOf(stems, gapsInSquareBrackets) >= 0.25;
  return { ...habits, ...answerHabitsOf(open, lettered, ofChoices) };
}
