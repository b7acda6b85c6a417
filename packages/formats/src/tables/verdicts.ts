// Tells a column of true and false from one of other short answers.
import { truthOf } from '../answers';
import { vocabularyOf } from '../truth-words';

/** One `F` may be fluorine and one `1` a sum, but a column of nothing but two such opposites is not. */
function isTrueOrFalse(answers: string[]): boolean {
  const truths = [...new Set(answers.map((answer) => answer.toLowerCase()))].map((answer) =>
    /^[01]$/.test(answer) && answers.length > 5 ? answer === '1' : truthOf(answer, true),
  );
  const [one = '', other = '', third] = new Set(answers);
  const areSpelledAlike =
    !third && one.length > 1 === other.length > 1 && (one.length === 1 || answers.length > 2);
  return (
    truths.length === 2 &&
    truths.includes(true) &&
    truths.includes(false) &&
    (answers.length > 5 || areSpelledAlike)
  );
}

/** Beside choice questions, statements that only ever take one of two keys are true or false. True comes first. */
const KEY_PAIRS = ['AB', '12', '10'];

/** What the column writes for true and for false, if those are signs that mean nothing by themselves. */
export function initialsOf(answers: string[], besideChoices = false): string[] | undefined {
  const values = [...new Set(answers)];
  if (answers.length < 5 || values.length !== 2) return undefined;
  const words = vocabularyOf(values);
  if (words) return words.get(values[0]?.toLowerCase() ?? '') ? values : values.reverse();
  const pair = KEY_PAIRS.find((keys) => values.every((value) => value.length === 1 && keys.includes(value)));
  return besideChoices && pair ? [...pair] : undefined;
}

export const areVerdicts = (answers: string[]): boolean => isTrueOrFalse(answers) || !!initialsOf(answers);
