// Where the written answers of a file are, when no label says.
import { asksAnywhere } from '../asking';
import { TASK_WORD } from '../asking-words';
import type { Habits } from '../layout';
import { endsInQuestion, endsSentence, type Line } from '../lines/line';
import { paragraphsOf } from '../paragraphs';
import { isEmphasized, isTypographic, markOf, questionStyleOf, type Style } from '../style';
import { countOf } from '../tally';
import { type Entry, isUnanswered, textOf } from './entry';
import { type SameLine, sameLineHabitOf } from './same-line';
import { type UnlabelledAnswer, unlabelledAnswerIn } from './unlabelled-answer';

export interface AnswerHabits extends SameLine {
  /** The answer follows its question with no label. */
  unlabelledAnswers?: boolean;
  /** Among those answers, the few lettered lists are answers too. */
  listsAreAnswers?: boolean;
  /** What sets the questions apart from those answers. */
  questionStyle?: Style;
  /** What opens nearly every answer and no question, such as a bullet or a colour. */
  answerMark?: Style;
  /** The numbers hardly skip or start again, so that a long text under one is its own. */
  isSteadilyCounted?: boolean;
}

const FEWEST_IN_PART = 5;
const FEWEST_STEPS = 7;

const isFull = (found: UnlabelledAnswer | undefined) =>
  found && endsInQuestion(textOf(found.stem)) && textOf(found.answer).length > 40;

function hasProseBelow(stem: readonly Line[]): boolean {
  const [top, second] = paragraphsOf(stem);
  return Boolean(top && second && asksAnywhere(top.text) && !second.first.form && endsSentence(second.text));
}

/** `open` state no answer and have no options. */
export function answerHabitsOf(
  open: readonly Entry[],
  lettered: readonly Entry[],
  ofChoices: Habits,
): Habits {
  const all = open.map(({ stem }) => paragraphsOf(stem));
  const steps = countOf(open, ({ number = NaN }, at) => number > (open[at - 1]?.number ?? NaN));
  const habits: AnswerHabits = {
    isSteadilyCounted: steps >= Math.max(FEWEST_STEPS, 0.9 * (open.length - 1)),
    answerMark: markOf(
      all.flatMap(([question, below, more]) => (question && below && !more ? { question, below } : [])),
      open.length,
    ),
    ...sameLineHabitOf(open.flatMap(({ stem }) => stem.slice(0, 1))),
    questionStyle: questionStyleOf(
      all.flatMap(([question, below]) => (question && below ? { question, below } : [])),
    ),
  };
  const answers = open.map((entry) => unlabelledAnswerIn(entry, habits));
  const plainAnswers = countOf(answers, (answer) => answer?.isPlain);
  const areBulleted = answers.every((below) => below?.answer[0]?.opening?.kind === 'bullet');
  // Among choice questions, one with no options has more likely lost them.
  const isOwnKind = open.length > lettered.length / 4 || open.every(({ kind }) => kind === 'open');
  const hasNoKeys = lettered.every(isUnanswered) && !ofChoices.keyMarks?.length && !ofChoices.keyInStem;
  // A paper that gives no key for its choice questions gives none for the others.
  const isBlankPaper = hasNoKeys && lettered.length > Math.max(1, open.length / 2);
  // Where the questions stand out from their answers, a list may well be answered only in part.
  const isPartly =
    habits.questionStyle && isEmphasized(habits.questionStyle) && countOf(answers, isFull) >= FEWEST_IN_PART;
  const expected = isPartly ? countOf(open, ({ stem }) => paragraphsOf(stem).length > 1) : open.length;
  habits.unlabelledAnswers =
    !isBlankPaper && isOwnKind && plainAnswers >= (areBulleted ? 1 : 2) && plainAnswers >= 0.6 * expected;
  const doubtful = countOf(lettered, ({ stem }) => !TASK_WORD.test(textOf(stem)) && !hasProseBelow(stem));
  habits.listsAreAnswers = habits.unlabelledAnswers && hasNoKeys && doubtful <= plainAnswers / 5;
  // A look that tells questions from answers marks no words to fill in, and nor does one inside those answers.
  const isByLook = habits.questionStyle && isTypographic(habits.questionStyle);
  const hasNoGaps = habits.unlabelledAnswers && (isByLook || countOf(answers, isFull) > open.length / 2);
  return hasNoGaps ? { ...habits, filledGaps: false } : habits;
}
