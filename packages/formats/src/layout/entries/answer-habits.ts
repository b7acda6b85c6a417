// Where the written answers of a file are, when no label says.
import type { Habits } from '../layout';
import { paragraphsOf } from '../paragraphs';
import { questionStyleOf, type Style } from '../style';
import { countOf } from '../tally';
import { type Entry, isUnanswered } from './entry';
import { type SameLine, sameLineHabitOf } from './same-line';
import { unlabelledAnswerIn } from './unlabelled-answer';

export interface AnswerHabits extends SameLine {
  /** The answer follows its question with no label. */
  unlabelledAnswers?: boolean;
  /** Among those answers, the few lettered lists are answers too. */
  listsAreAnswers?: boolean;
  /** What sets the questions apart from those answers. */
  questionStyle?: Style;
}

/** `open` state no answer and have no options. */
export function answerHabitsOf(
  open: readonly Entry[],
  lettered: readonly Entry[],
  ofChoices: Habits,
): AnswerHabits {
  const habits: AnswerHabits = {
    ...sameLineHabitOf(open.flatMap(({ stem }) => stem.slice(0, 1))),
    questionStyle: questionStyleOf(
      open.flatMap(({ stem }) => {
        const [question, below] = paragraphsOf(stem);
        return question && below ? { question, below } : [];
      }),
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
  habits.unlabelledAnswers =
    !isBlankPaper && isOwnKind && plainAnswers >= (areBulleted ? 1 : 2) && plainAnswers >= 0.6 * open.length;
  habits.listsAreAnswers = habits.unlabelledAnswers && hasNoKeys && lettered.length <= plainAnswers / 5;
  return habits;
}
