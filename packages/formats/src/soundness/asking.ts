// Whether what was taken for a question is one. Notes, recipes and tasks also come as a heading over some text.
import type { ImportProblem, LooseQuestion } from '@aqb/domain';

import type { FoundQuestion } from '../found';
import { ASKING_WORD, NAMES_QUESTIONS, PICKS_FROM_LIST, TASK_WORD } from '../layout/asking-words';
import { commonest, countOf, shareOf } from '../layout/tally';
import { prose } from './signs';

const ASKING_SIGN = /[?？؟](?![\w=])|_{2}|[(（]\s*[)）]|(?:…|\.{3})\**$/;
/** A sentence for the answer to finish. A shorter one is a heading, such as `Advantages:`. */
const LEADS_UP = /(?:(?:\S+ ){3}\S+ ?|[\u3400-\u9fff]{6})[:：]\**$/;
/** A line of its own that asks, with more below it. */
const ASKING_LINE = /(?:^|\n)\**(?:\d{1,4}\\?[.)] )?[\p{Lu}¿\u3400-\u9fff][^\n.。]{8,300}[?？]\**\n/u;
const SENTENCE_BREAK = /\n|[.。!:] /;
const TASK =
  /^\W{0,6}(?:describe|discuss|explain|compare|analy[sz]e|evaluate|write|develop) (?:an?|the|how|why|your)\b/i;
const READER = /\byour? (?:would|response|answer|essay|discussion|analysis)\b/i;
/** In characters, for a term and its definition. */
const LONGEST = { term: 60, definition: 400 };
const MOST_LINES = 6;
/** Of a field, which may be very long. */
const LOOKED_AT = 4_000;

const sentencesOf = (text: string) => text.slice(0, LOOKED_AT).split(SENTENCE_BREAK);

/** A short sentence that sets a task, with more below it. */
const setsTaskAbove = (line: string, at: number, { length }: readonly string[]) =>
  at > 0 &&
  at < length - 1 &&
  /^\**\p{Lu}.{10,150}\.\**$/u.test(line) &&
  TASK_WORD.test(line.replace(/^\*+/, ''));

export const holdsAskingLine = (text: string): boolean =>
  text.includes('\n') && (ASKING_LINE.test(prose(text)) || prose(text).split('\n').some(setsTaskAbove));

export const asks = (stem: string): boolean =>
  LEADS_UP.test(stem.slice(-100)) ||
  ASKING_SIGN.test(stem.slice(-LOOKED_AT)) ||
  sentencesOf(stem).some((sentence) => ASKING_WORD.test(sentence.replace(/^[*>\s]+/, '')));

function readsAsQuestion({ type, stem, referenceAnswer }: LooseQuestion): boolean {
  const isBrief = stem.split('\n', MOST_LINES + 1).length <= MOST_LINES;
  // The gaps of a guessed fill-in are our own doing, so they prove nothing.
  if (type !== 'open') return isBrief || (type === 'choice' && asks(stem));
  const isCard =
    stem.length <= LONGEST.term &&
    !/[:：]\**$/.test(stem) &&
    referenceAnswer.length <= LONGEST.definition &&
    !/\n|!\[/.test(stem + referenceAnswer);
  return isCard || asks(stem);
}

/** Its answer is a text of some length, and no option that was copied with its letter. */
const isTopic = ({ referenceAnswer }: LooseQuestion) => /^(?!\W*[A-H][.)])[^]{100}/.test(referenceAnswer);

/**
 * Where most drafts that state no answer read as questions, the file is one of questions, and its other guesses are
 * believed too. An exam's topics ask nothing, so they count where the title says what they are.
 */
export function areGuessesSound(sample: readonly FoundQuestion[], title = ''): boolean {
  // Where the count often starts again, it is that of points inside answers.
  const countsOn = countOf(sample, ({ reference }) => reference === '1') <= 1 + sample.length / 15;
  const isOfQuestions = countsOn && NAMES_QUESTIONS.test(title);
  const unstated = sample.filter(({ isGuessed, problem }) => isGuessed ?? problem?.code === 'strayText');
  return (
    countOf(unstated, ({ isGuessed }) => isGuessed) > 2 &&
    shareOf(
      unstated,
      ({ question, isGuessed, reference }) =>
        isGuessed && ((isOfQuestions && reference && isTopic(question)) || readsAsQuestion(question)),
    ) >= 0.5
  );
}

/** A stem that many questions without options have, each with another answer, is a bullet or a heading. */
export function repeatedStemIn(sample: readonly FoundQuestion[]): string | undefined {
  const written = sample.filter(({ question }) => question.type === 'open').map(({ question }) => question);
  const { value, share } = commonest(written.map(({ stem }) => stem));
  const answers = new Set(
    written.filter(({ stem }) => stem === value).map(({ referenceAnswer }) => referenceAnswer),
  );
  return share > 0.3 && answers.size > 5 ? value : undefined;
}

export function doubtAbout(
  { question, isGuessed, reference }: FoundQuestion,
  guessesAreSound: boolean,
): ImportProblem | undefined {
  if (isGuessed && !guessesAreSound && !readsAsQuestion(question)) return { code: 'asksNothing' };
  const { stem, referenceAnswer: answer } = question;
  if (isGuessed && question.type === 'open' && /\n.+\n+./.test(answer) && PICKS_FROM_LIST.test(stem))
    return { code: 'noOptions' };
  const asked = stem.split('\n');
  const isList =
    asked.length > 2 &&
    asked.length === answer.split('\n').length &&
    asked.every((line) => /^\p{Lu}.{8,}\?$/u.test(line));
  if (isList) return { code: 'secondQuestion' };
  // What it leads up to was taken for something else.
  if (isGuessed && /[:：]\**$/.test(answer)) return { code: 'unusual' };
  const isOnlyLeadUp =
    isGuessed && !/[?？]/.test(stem) && !ASKING_WORD.test(stem) && LEADS_UP.test(stem.slice(-100));
  if (isOnlyLeadUp && /\p{L}\?(?:\s|$)|？/u.test(prose(answer))) return { code: 'taskAsAnswer' };
  const asksNearTop = () =>
    answer
      .split('\n', 3)
      .some((line) => line.length < 150 && (/[?？]$/.test(line) || ASKING_WORD.test(line)));
  if (isGuessed && /[.。]$/.test(stem) && !asks(stem) && asksNearTop()) return { code: 'taskAsAnswer' };
  // Where questions have numbers, one without is rhetorical.
  if (isGuessed && !reference && holdsAskingLine(answer)) return { code: 'secondQuestion' };
  const setsTask =
    answer.length > LONGEST.definition &&
    READER.test(answer) &&
    !asks(stem) &&
    sentencesOf(answer).some((sentence) => TASK.test(sentence));
  return setsTask ? { code: 'taskAsAnswer' } : undefined;
}
