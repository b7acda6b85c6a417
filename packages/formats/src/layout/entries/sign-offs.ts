// Takes off written answers what only follows them: a source, a signature, a farewell, or the title of what comes next.
import type { FoundQuestion } from '../../found';
import type { Each } from '../pace';
import { countOf, shareOf } from '../tally';

const FEWEST_USES = 3;
const MOST_LINES = 30;
const SHORTEST_WITH_NUMBER = 18;
/** Of a file's answers. What more of them have is the author's way of answering. */
const RARE = { title: 0.3, gap: 0.2 };
const FEWEST_FOR_NORM = 6;

/** Words, and no part of a list, a table, a picture or a program. */
const PROSE =
  /^(?=.{0,400}$)(?!\\?[-*•|>] |[●○▪–①-⑳]|[(（]\d|\w{1,3}\\?[.)] |\s)(?=.*\p{L}{2})(?!.*(?:[;{}]|```)$|.*(?:[\w\]]\(|[=<]))/u;
const TITLE =
  /^(?=.{2,60}$)(?![(（>]|\\?-\p{L}|\P{L}*\p{Ll})(?:[^\s.,:;?!，、。：？]+ ){0,6}[^\s.,:;?!，、。：？]{1,24}[:：]?\**$/u;
const ENDS_SENTENCE = /[.。!]\**$/;
const FAREWELL = new RegExp(
  `^\\P{L}*(?:${[
    'all the best|good luck|best of luck|thank(?:s| you)|the end\\b|let me know|would you like|do you want me|if you (?:want|need|would like)',
    'references\\P{L}*$|bibliography|(?:prepared|compiled|made|created) by',
    'buena suerte|boa (?:sorte|prova)|bonne chance|viel (?:erfolg|glück)|удачи|powodzenia|chúc|selamat|başarılar|祝',
  ].join('|')})`,
  'iu',
);

/** A page or a date may differ. In a shorter line, the number may be the result. */
const signatureOf = (line: string) => (line.length < SHORTEST_WITH_NUMBER ? line : line.replace(/\d+/g, '#'));

/** Among an answer's last lines, the first that passes. Never the answer's own first line. */
const tailFrom = (lines: readonly string[], test: (line: string, at: number) => unknown) =>
  lines.findIndex((line, at) => at > 0 && at >= lines.length - MOST_LINES && test(line, at));

/** A few words with no stop, at the very end or over one more paragraph. */
function titleIn(lines: readonly string[]): number {
  return tailFrom(lines, (line, at) => {
    const isSetOff = lines[at - 1] === '';
    const below = countOf(lines.slice(at + 1), Boolean);
    const isPlaced =
      below === 0
        ? isSetOff || ENDS_SENTENCE.test(lines[at - 1] ?? '')
        : below === 1 && line === line.toUpperCase() && /\p{Lu}{4}/u.test(line);
    return isPlaced && PROSE.test(line) && TITLE.test(line);
  });
}

/** They go to the explanation, so that nothing is lost where one did belong. */
export async function moveSignOffs(questions: readonly FoundQuestion[], each: Each): Promise<void> {
  const answered = questions.filter(({ question }) => question.referenceAnswer);
  const uses = new Map<string, Set<string>>();
  let [titles, gaps] = [0, 0];
  await each(answered, ({ question: { referenceAnswer } }) => {
    const lines = referenceAnswer.split('\n');
    for (const line of lines
      .slice(1)
      .slice(-MOST_LINES)
      .filter((text) => text.length > 5 && PROSE.test(text) && !/[:：]\**$/.test(text)))
      uses.set(signatureOf(line), (uses.get(signatureOf(line)) ?? new Set<string>()).add(lines[0] ?? ''));
    titles += Number(titleIn(lines) > 0);
    gaps += Number(lines.includes(''));
  });
  const isRare = (count: number, share: number) =>
    answered.length >= FEWEST_FOR_NORM && count <= share * answered.length;
  const repeats = (line: string) => (uses.get(signatureOf(line))?.size ?? 0) >= FEWEST_USES;

  await each(answered, (found) => {
    const { question } = found;
    const lines = question.referenceAnswer.split('\n');
    const closesFile = (line: string, at: number) =>
      FAREWELL.test(line) ||
      (at === lines.length - 1 && lines[at - 1] === '' && isRare(gaps, RARE.gap) && PROSE.test(line));
    const ends = [
      // A signature may have lines that differ each time.
      tailFrom(lines, (line, at) => repeats(line) && shareOf(lines.slice(at).filter(Boolean), repeats) > 0.5),
      isRare(titles, RARE.title) ? titleIn(lines) : -1,
      found === questions.at(-1) ? tailFrom(lines, closesFile) : -1,
    ];
    const end = Math.min(...ends.filter((at) => at > 0));
    const answer = lines.slice(0, end).join('\n').trim();
    if (end === Infinity || /[:：]\**$/.test(answer)) return;
    question.referenceAnswer = answer;
    question.explanation = `${lines.slice(end).join('\n')}\n\n${question.explanation}`.trim();
  });
}
