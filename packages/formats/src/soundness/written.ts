// Signs that a written answer is not just the answer to its stem.
import type { ImportProblem } from '@aqb/domain';

import type { FoundQuestion } from '../found';
import { ASKING_WORD, CITES_CODE, PICKS_FROM_LIST, TASK_WORD } from '../layout/asking-words';
import { commonest, countOf } from '../layout/tally';
import { asks, LEADS_UP, readsAsQuestion, sentencesOf } from './asking';
import { prose } from './signs';

/** A line of its own that asks, with more below it. */
const ASKING_LINE = /(?:^|\n)\**(?:\d{1,4}\\?[.)] )?[\p{Lu}¿\u3400-\u9fff][^\n.。]{8,300}[?？]\**\n/u;
const ASKS_WITH_NUMBER = /\n\**(\d{1,4})\\?[.)] [^\n]{8,300}[?？]\**\n/;
const TASK =
  /^\W{0,6}(?:describe|discuss|explain|compare|analy[sz]e|evaluate|write|develop) (?:an?|the|how|why|your)\b/i;
const READER = /\byour? (?:would|response|answer|essay|discussion|analysis)\b/i;
const LATER_OPTIONS = /\n\W{0,2}B ?[.:)].*\n+\W{0,2}C ?[.:)]/;
const ENDS_IN_KEY = /[(（] ?(?=[A-H])A?B?C?D?E?F?G?H? ?[)）][.。]?$/;
/** The sections of an essay may have letters as options do, but lead up to points of their own. */
const OWN_POINTS = /^.{1,150}[:：]\**\n+\s*\**\\?[-•·●▪] /;
const LONGEST_OPTION = 150;
const SHORTEST_ANSWER = 200;
const FEWEST_LISTED = 6;
const MOST_LINES = 40;
const FEWEST_LISTS = 8;
const SHORTEST_ESSAY_TASK = 400;

/** A short sentence that sets a task, with more below it. */
const setsTaskAbove = (line: string, at: number, { length }: readonly string[]) =>
  at > 0 &&
  at < length - 1 &&
  /^\**\p{Lu}.{10,150}\.\**$/u.test(line) &&
  TASK_WORD.test(line.replace(/^\*+/, ''));

export const holdsAskingLine = (text: string): boolean =>
  text.includes('\n') && (ASKING_LINE.test(prose(text)) || prose(text).split('\n').some(setsTaskAbove));

interface Written {
  stem: string;
  answer: string;
  reference?: string;
}

const listsOptions = ({ stem, answer }: Written) =>
  /\n.+\n+./.test(answer) &&
  ((PICKS_FROM_LIST.test(stem) && !TASK_WORD.test(stem)) || ENDS_IN_KEY.test(stem.slice(-20)));

/** The first option's letter was taken for the answer's label. */
const startsAtSecondOption = ({ answer }: Written) =>
  LATER_OPTIONS.test(answer) && !/^\W{0,2}A ?[.:)]/m.test(answer);

/** What it leads up to was taken for something else. */
const isCutShort = ({ answer }: Written) => /[:：]\**$/.test(answer);

/** Under a label, one word such as `else:` may be the whole answer. */
const onlyLeadsUp = (written: Written) => isCutShort(written) && written.answer.includes(' ');

/** Several questions, and then as many answers. */
function isTwoLists({ stem, answer }: Written): boolean {
  const asked = stem.split('\n');
  return (
    asked.length > 2 &&
    asked.length === answer.split('\n').length &&
    asked.every((line) => /^\p{Lu}.{8,}\?$/u.test(line))
  );
}

const holdsNextNumber = ({ answer, reference }: Written) =>
  Number(ASKS_WITH_NUMBER.exec(prose(answer))?.[1]) === Number(reference) + 1;

/** Where questions have numbers, one without is rhetorical. */
const holdsUnnumbered = ({ answer, reference }: Written) => !reference && holdsAskingLine(answer);

const asksOnlyBelow = ({ stem, answer }: Written) =>
  !/[?？]/.test(stem) &&
  !ASKING_WORD.test(stem) &&
  LEADS_UP.test(stem.slice(-100)) &&
  /\p{L}\?(?:\s|$)|？/u.test(prose(answer));

const asksAfterStatement = ({ stem, answer }: Written) =>
  /[.。]$/.test(stem) &&
  !asks(stem) &&
  answer.split('\n', 3).some((line) => line.length < 150 && (/[?？]$/.test(line) || ASKING_WORD.test(line)));

const setsEssay = ({ stem, answer }: Written) =>
  answer.length > SHORTEST_ESSAY_TASK &&
  READER.test(answer) &&
  !asks(stem) &&
  sentencesOf(answer).some((sentence) => TASK.test(sentence));

/** The program was not told from the text, and went into the answer. */
const lacksItsCode = ({ stem, answer }: Written) =>
  answer.includes('\n') && CITES_CODE.test(stem) && !/[\n`=;{]|!\[/.test(stem);

/** Such as a listing whose line numbers were taken for a question's. */
const isMereText = ({ stem }: Written) => stem.startsWith('```') && !asks(prose(stem));

/** It asks at its top, and goes on to say far more than its answer does. */
function holdsItsAnswer({ stem, answer }: Written): boolean {
  const [top = '', ...below] = prose(stem).split(/\n+/);
  const rest = below.filter((line) => !/^\W{0,2}!\[|^\|/.test(line));
  const { length } = rest.join('');
  return (
    asks(top) &&
    rest.length > 2 &&
    length > Math.max(SHORTEST_ANSWER, 2 * answer.length) &&
    !rest.some((line) => /[?？]/.test(line)) &&
    !asks(rest.at(-1) ?? '')
  );
}

/** An answer may name things to ask oneself, but says something first. */
function listsQuestions({ answer }: Written): boolean {
  const lines = prose(answer).split(/\n+/, MOST_LINES);
  const isAsking = (line = '') => /[?？]\**$/.test(line);
  return isAsking(lines[0]) && countOf(lines, isAsking) >= Math.max(FEWEST_LISTED, 0.4 * lines.length);
}

/** Those `ofGuesses` count only where no label vouches for the answer. */
const SIGNS: { has: (written: Written) => boolean; problem: ImportProblem; ofGuesses?: boolean }[] = [
  { has: listsOptions, problem: { code: 'noOptions' }, ofGuesses: true },
  { has: startsAtSecondOption, problem: { code: 'noOptions' } },
  { has: isTwoLists, problem: { code: 'secondQuestion' } },
  { has: isCutShort, problem: { code: 'unusual' }, ofGuesses: true },
  { has: onlyLeadsUp, problem: { code: 'unusual' } },
  { has: asksOnlyBelow, problem: { code: 'taskAsAnswer' }, ofGuesses: true },
  { has: asksAfterStatement, problem: { code: 'taskAsAnswer' }, ofGuesses: true },
  { has: holdsNextNumber, problem: { code: 'secondQuestion' } },
  { has: listsQuestions, problem: { code: 'secondQuestion' }, ofGuesses: true },
  { has: holdsUnnumbered, problem: { code: 'secondQuestion' }, ofGuesses: true },
  { has: lacksItsCode, problem: { code: 'taskAsAnswer' }, ofGuesses: true },
  { has: isMereText, problem: { code: 'unusual' }, ofGuesses: true },
  { has: holdsItsAnswer, problem: { code: 'unusual' } },
  { has: setsEssay, problem: { code: 'taskAsAnswer' } },
];

/** How many brief lines an answer has, if it has no others. */
function itemCountOf({ question }: FoundQuestion): number {
  const lines = question.referenceAnswer.split(/\n+/);
  return lines.length > 2 && lines.every(({ length }) => length < LONGEST_OPTION) ? lines.length : 0;
}

/** Answers differ in length. Where nearly all are lists of one length, they are options under a label like "Answers". */
export function optionListTestFor(sample: readonly FoundQuestion[]): (found: FoundQuestion) => boolean {
  const counts = sample.filter(({ question }) => question.referenceAnswer).map(itemCountOf);
  const { value, share } = commonest(counts);
  const areOptions = value && counts.length >= FEWEST_LISTS && share > 0.8;
  return (found) => Boolean(areOptions) && itemCountOf(found) > 0;
}

/** The last item of a list has all that follows the list under it. */
export function endsBareList(drafts: readonly FoundQuestion[], at: number): boolean {
  const isItem = (found: FoundQuestion | undefined) => found?.reference && !asks(found.question.stem);
  const isBare = (found: FoundQuestion | undefined) =>
    found?.problem?.code === 'noAnswer' && !found.question.stem.includes('\n') && isItem(found);
  return Boolean(
    drafts[at]?.isGuessed && [1, 2, 3].every((back) => isBare(drafts[at - back])) && isItem(drafts[at]),
  );
}

export function doubtAbout(
  { question, isGuessed, reference }: FoundQuestion,
  guessesAreSound: boolean,
): ImportProblem | undefined {
  if (countOf(question.options, ({ text }) => OWN_POINTS.test(text)) > 1) return { code: 'unusual' };
  const written = { stem: question.stem, answer: question.referenceAnswer, reference };
  const sign =
    written.answer && SIGNS.find(({ has, ofGuesses }) => (isGuessed || !ofGuesses) && has(written));
  if (sign) return sign.problem;
  // Last, since the learner may overrule this one for a whole file.
  return isGuessed && !guessesAreSound && !readsAsQuestion(question) ? { code: 'asksNothing' } : undefined;
}
