// Why a question from a file is held in review: a code with parameters, which is worded only when it is shown.
import type { QuestionContent } from './questions/content';
import { questionProblems } from './questions/validation';

export type ImportProblem =
  /** It breaks a rule of the editor, which its content shows. */
  | { code: 'invalid' }
  | { code: 'strayText' }
  | { code: 'noStem' }
  | { code: 'noAnswer' }
  | { code: 'noOptions' }
  | { code: 'notAnOption'; answer: string }
  | { code: 'ambiguousAnswer'; answer: string }
  | { code: 'differentAnswers'; answers: string[] }
  | { code: 'extraCells'; cells: number; expected: number }
  | { code: 'bareLabel'; answer: string }
  | { code: 'brokenOptions' }
  | { code: 'sameOptions' }
  | { code: 'numberedBlanks' }
  | { code: 'answerInQuestion' }
  | { code: 'secondQuestion' }
  | { code: 'missingFigure' }
  | { code: 'missingPassage' }
  | { code: 'unusual' }
  | { code: 'suspectFile' }
  | { code: 'asksNothing' }
  | { code: 'taskAsAnswer' }
  | { code: 'lostFigure' }
  | { code: 'missingPicture'; name: string }
  | { code: 'lostEquation' }
  | { code: 'split' }
  | { code: 'outdated' }
  | { code: 'unsupportedType'; type: string }
  /** In the words of the AI model that read the question, or of release 1.1. */
  | { code: 'reported'; text: string };

/** These are settled by picking an option. */
export const KEY_PROBLEMS: readonly ImportProblem['code'][] = [
  'noAnswer',
  'notAnOption',
  'ambiguousAnswer',
  'differentAnswers',
];

/** These doubt the whole file and find no fault in the question, so the learner may overrule them all at once. */
export const DOUBTS: readonly ImportProblem['code'][] = ['asksNothing', 'suspectFile'];

/** Cuts from the middle, where long names differ least, and shows the cut. */
export function shorten(name: string, limit: number): string {
  if (name.length <= limit) return name;
  const kept = Math.floor((limit - 1) / 2);
  const head = name.slice(0, kept).replace(/[\ud800-\udbff]$/, '');
  return `${head}…${name.slice(-kept).replace(/^[\udc00-\udfff]/, '')}`;
}

const quoted = (text: string): string => `“${shorten(text, 60)}”`;

export function describeProblem(problem: ImportProblem, question: QuestionContent): string {
  switch (problem.code) {
    case 'invalid':
      return questionProblems(question)[0]?.message ?? 'Check this question.';
    case 'strayText':
      return 'This text is not part of a question.';
    case 'noStem':
      return 'There is no question text.';
    case 'noAnswer':
      return 'No answer is given.';
    case 'noOptions':
      return 'No options were found for this choice question.';
    case 'notAnOption':
      return `The answer ${quoted(problem.answer)} does not name one of the options.`;
    case 'ambiguousAnswer':
      return `The answer ${quoted(problem.answer)} could mean more than one option: the file does not show whether answers count from 0, count from 1 or repeat the option. Use letters, or choose in the column preview.`;
    case 'differentAnswers':
      return `The file gives different answers: ${problem.answers.map((answer) => shorten(answer, 60)).join(' and ')}.`;
    case 'extraCells':
      return `This row has ${problem.cells} cells where the others have ${problem.expected}, so its text may be in the wrong fields. A cell that holds the separator needs quotes.`;
    case 'bareLabel':
      return `The answer ${quoted(problem.answer)} looks like the label of an option, but no options were found.`;
    case 'brokenOptions':
      return 'An option letter is missing, doubled or out of order, so the options may be cut wrongly.';
    case 'sameOptions':
      return 'The correct option reads the same as another one. A sign or some formatting may have been lost.';
    case 'numberedBlanks':
      return 'An accepted answer starts with its own number.';
    case 'answerInQuestion':
      return 'The question or one of its options still shows an answer.';
    case 'secondQuestion':
      return 'A second question seems to be inside this one.';
    case 'missingFigure':
      return 'This question points to a figure that it does not show.';
    case 'missingPassage':
      return 'This question points to a passage or case that it does not show.';
    case 'unusual':
      return 'This is unlike the other questions in the file. It may have taken in text that lies around it.';
    case 'suspectFile':
      return 'Much of this file could not be read, so this question may be wrong too.';
    case 'asksNothing':
      return 'This text asks nothing, and the file does not mark an answer to it. It may be notes.';
    case 'taskAsAnswer':
      return 'The answer reads like a task, so it may be the rest of the question.';
    case 'lostFigure':
      return 'A figure of this question could not be taken from the file. Add it in the editor.';
    case 'missingPicture':
      return `The picture ${quoted(problem.name)} did not come with the file, or is not a PNG, JPEG, GIF or WebP.`;
    case 'split':
      return 'This is one of two copies. Delete what belongs to the other, then save.';
    case 'outdated':
      return 'The question in your bank changed during review, so it was not updated.';
    case 'lostEquation':
      return 'An equation or some letters of this question could not be read. Type them in the editor.';
    case 'unsupportedType':
      return `Questions of the type ${quoted(problem.type)} cannot be practised here.`;
    case 'reported':
      return problem.text;
  }
}
