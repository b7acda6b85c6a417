// Takes out of written answers the lines that end several of them, such as a source, a signature or a slide's footer.
import type { FoundQuestion } from '../../found';
import type { Each } from '../pace';
import { shareOf } from '../tally';

const FEWEST_USES = 3;
const MOST_LINES = 30;
const SHORTEST_WITH_NUMBER = 18;
/** Words, and no part of a list, a table, a picture or a program. */
const MAY_SIGN_OFF = /^(?![-*•|] |\d+\\?[.)] |\s)(?=.*\p{L})(?!.*(?:[;{}:：]|```)$|.*(?:[\w\]]\(|=)).{6,}$/u;

/** A page or a date may differ. In a shorter line, the number may be the result. */
const signatureOf = (line: string) => (line.length < SHORTEST_WITH_NUMBER ? line : line.replace(/\d+/g, '#'));

/** They go to the explanation, so that nothing is lost. */
export async function moveSignOffs(questions: readonly FoundQuestion[], each: Each): Promise<void> {
  const written = questions.filter(({ question }) => question.referenceAnswer.includes('\n'));
  const uses = new Map<string, Set<string>>();
  await each(written, ({ question }) => {
    const [first = '', ...later] = question.referenceAnswer.split('\n');
    for (const line of later.slice(-MOST_LINES).filter((text) => MAY_SIGN_OFF.test(text)))
      uses.set(signatureOf(line), (uses.get(signatureOf(line)) ?? new Set<string>()).add(first));
  });
  await each(written, ({ question }) => {
    const lines = question.referenceAnswer.split('\n');
    const repeats = (line: string) => (uses.get(signatureOf(line))?.size ?? 0) >= FEWEST_USES;
    // A signature may have lines that differ each time.
    const end = lines.findIndex(
      (line, at) =>
        at > 0 &&
        at >= lines.length - MOST_LINES &&
        repeats(line) &&
        shareOf(lines.slice(at).filter(Boolean), repeats) > 0.5,
    );
    const answer = lines.slice(0, end).join('\n').trim();
    if (end < 0 || /[:：]\**$/.test(answer)) return;
    question.referenceAnswer = answer;
    question.explanation = `${lines.slice(end).join('\n').trim()}\n\n${question.explanation}`.trim();
  });
}
