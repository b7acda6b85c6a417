// Whether what was taken for a question is one. Notes, recipes and tasks also come as a heading over some text.
import type { LooseQuestion } from '@aqb/domain';

import type { FoundQuestion } from '../found';
import { ASKING_WORD, NAMES_QUESTIONS } from '../layout/asking-words';
import { commonest, countOf, sampleOf, shareOf } from '../layout/tally';

const ASKING_SIGN = /[?？؟](?![\w=])|_{2}|[(（]\s*[)）]|(?:…|\.{3})\**$/;
/** A sentence for the answer to finish. A shorter one is a heading, such as `Advantages:`. */
export const LEADS_UP = /(?:(?:\S+ ){3}\S+ ?|[\u3400-\u9fff]{6})[:：]\**$/;
const SENTENCE_BREAK = /\n|[.!:] |。 ?|，(?=试?求)/;
/** In characters, for a term and its definition. */
const LONGEST = { term: 60, definition: 400 };
const MOST_LINES = 6;
const FEWEST_TOPICS = 8;
const LONGEST_COUNT = 400;
/** The share of a count's steps that break it, where it is that of points. */
const MANY_BREAKS = 0.15;
const LONGEST_SCRAP = 200;
/** Of a field, which may be very long. */
const LOOKED_AT = 4_000;

export const sentencesOf = (text: string) => text.slice(0, LOOKED_AT).split(SENTENCE_BREAK);

export const asks = (stem: string): boolean =>
  LEADS_UP.test(stem.slice(-100)) ||
  ASKING_SIGN.test(stem.slice(-LOOKED_AT)) ||
  sentencesOf(stem).some((sentence) => ASKING_WORD.test(sentence.replace(/^[*>\s]+/, '')));

/** By more than a colon at its end. */
export const asksOutright = (stem: string): boolean => asks(stem.replace(/[:：]\**$/, ''));

export function readsAsQuestion({ type, stem, referenceAnswer }: LooseQuestion): boolean {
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

/** The share of the questions at which the count skips or starts again, with no heading to account for it. */
function breaksIn(drafts: readonly FoundQuestion[]): number {
  const questions = drafts.slice(0, LONGEST_COUNT).filter(({ problem }) => problem?.code !== 'strayText');
  return shareOf(questions, (found, at) => {
    const above = questions[at - 1];
    const step = Number(found.reference) - Number(above?.reference);
    return (
      above &&
      !(step > 0 && step <= 3) &&
      !(found.reference && found.question.folder.join() !== above.question.folder.join())
    );
  });
}

/** The count never breaks, and no text is left over between the questions. */
function isCleanlyCut(drafts: readonly FoundQuestion[]): boolean {
  const isLeftOver = ({ problem, question }: FoundQuestion) =>
    problem?.code === 'strayText' && question.stem.length > LONGEST_SCRAP;
  const first = drafts.findIndex(({ problem }) => problem?.code !== 'strayText');
  return breaksIn(drafts) === 0 && !drafts.slice(first).some(isLeftOver);
}

/** An examiner names what to cover in a sentence or several, where notes have a heading of a few words. */
const isWordedAsTopic = ({ question: { stem, referenceAnswer } }: FoundQuestion) =>
  referenceAnswer.length > LONGEST.definition && (asks(stem) || /\. \p{Lu}|.{20}[.。]\**$/u.test(stem));

/**
 * Where most drafts that state no answer read as questions, the file is one of questions, and its other guesses are
 * believed too. An exam's topics ask nothing, so they count where the title says what they are.
 */
export function areGuessesSound(drafts: readonly FoundQuestion[], title = ''): boolean {
  const sample = sampleOf(drafts);
  const isNamed =
    NAMES_QUESTIONS.test(title) ||
    shareOf(sample, ({ question }) => NAMES_QUESTIONS.test(question.folder.join())) > 0.5;
  const isWorded = countOf(sample, isWordedAsTopic) >= Math.max(FEWEST_TOPICS, sample.length / 2);
  const isOfQuestions = (isNamed || isWorded) && isCleanlyCut(drafts);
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

/** A count that keeps starting again, and whose lines only lead up to some text, is that of points inside answers. */
export function arePoints(drafts: readonly FoundQuestion[]): boolean {
  const guesses = sampleOf(drafts).filter(({ isGuessed, question }) => isGuessed && question.type === 'open');
  const isPoint = ({ reference, question: { stem } }: FoundQuestion) =>
    reference && LEADS_UP.test(stem.slice(-100)) && !asksOutright(stem);
  return guesses.length >= FEWEST_TOPICS && shareOf(guesses, isPoint) > 0.4 && breaksIn(drafts) > MANY_BREAKS;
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
