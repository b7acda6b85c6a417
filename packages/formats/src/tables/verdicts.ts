// Tells a column of true and false from one of other short answers.
import { truthOf } from '../answers';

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

/** Verdicts by their first letter: benar, đúng, richtig, certo and doğru. A column of only such a pair is no key. */
const INITIALS = ['BS', 'ĐS', 'RF', 'CE', 'DY'];

/** What the column writes for true and for false, if those are signs that mean nothing by themselves. */
export function initialsOf(answers: string[], besideChoices = false): string | undefined {
  const values = [...new Set(answers)].sort().join();
  // Beside choice questions, statements that only ever take the first or second key are true or false.
  const pairs = besideChoices ? [...INITIALS, 'AB', '12', '10'] : INITIALS;
  return answers.length > 4 ? pairs.find((pair) => [...pair].sort().join() === values) : undefined;
}

export const areVerdicts = (answers: string[]): boolean => isTrueOrFalse(answers) || !!initialsOf(answers);
