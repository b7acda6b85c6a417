// What a bad cut leaves behind in a question. Sound questions have each of these too, now and then.
import { type LooseQuestion, optionLetter } from '@aqb/domain';

import { truthOf } from '../answers';
import type { FoundQuestion } from '../found';
import { commonest, countOf, shareOf } from '../layout/tally';
import { asksOutright } from './asking';
import { holdsAskingLine } from './written';
import { listsOptions, prose } from './signs';

/** Another option's letter, which is neither an initial nor one of "both a) and b)". */
const LETTER_INSIDE =
  /^[a-h]\\?\) |(?<!,|\([^)]{0,40}|[a-h]\) \S{1,3})\s(?:[b-hB-H]\)|[b-h]\.) (?!\S{1,3} [a-h]\))\p{L}/u;
/** A line that does not go on with the one above, as that is short or ends a sentence. */
const NEW_LINE = /(?:^\P{Lo}{0,45}|^.{0,15}|[.!?。]|\]\(\S+\))\n\s*[^\s\p{Ll}\p{Lo}(（]/u;
const FEWEST_IN_LONG = 50;
const CODE = /```|[{}=]|;\n/;
const ASKS = /(?:\s\S*\p{L}|\p{Lo}{4})[?？]$/u;
/** A question, lines with no sign of a list or of code that may be its options, and then another sentence. */
const ASKS_TWICE =
  /[?？]\*{0,2}\n+(?:(?![\dIVX]+\\?[.)-])[\p{L}\d.][^\n{}=;|]{0,160}\n+){3,8}\*{0,2}\p{Lu}[^\n]{20,400}[.?]\*{0,2}$/u;
const MID_SENTENCE = /^[\p{Ll}.,;:)}，。；）]/u;
const OPTION_LETTER = /^\**\(?[A-Ea-e]\\?(?:[.)．]\s|、)/;

/** What most questions of the file are like. */
export interface Usual {
  optionCount?: number;
  /** Nearly all have that many. */
  isEven: boolean;
  /** It has so many that an exception is more likely a slip than the author's choice. */
  isLong: boolean;
  isChoice: boolean;
  hasOneKey: boolean;
  /** Nine stems in ten are no longer. */
  stemLength: number;
}

export function usualIn(sample: readonly FoundQuestion[]): Usual {
  const questions = sample.map(({ question }) => question);
  const lengths = questions.map(({ stem }) => stem.length).sort((left, right) => left - right);
  const counts = commonest(questions.map(({ options }) => options.length).filter((count) => count > 2));
  return {
    optionCount: counts.value,
    isEven: counts.share > 0.8,
    isLong: questions.length >= FEWEST_IN_LONG,
    isChoice: shareOf(questions, ({ type }) => type === 'choice') > 0.5,
    hasOneKey: countOf(questions, ({ correctKeys }) => correctKeys.length > 1) <= 1,
    stemLength: lengths[Math.floor(0.9 * lengths.length)] ?? 0,
  };
}

type Test = (question: LooseQuestion, usual: Usual, found: FoundQuestion) => unknown;

const hasFewerOptions: Test = ({ options }, { optionCount = 0 }) => {
  const isTrueOrFalse =
    options.length === 2 && options.every(({ text }) => truthOf(text, true) !== undefined);
  return options.length > 0 && options.length < optionCount && !isTrueOrFalse;
};

const lacksOneOption: Test = ({ options, correctKeys }, { optionCount, isLong }) =>
  isLong && options.length > 2 && options.length + 1 === optionCount && correctKeys.length === 1;

/** "Choose two" comes with more options, so only a question with one key counts. */
const hasMoreOptions: Test = ({ options, correctKeys }, { optionCount = Infinity }) =>
  options.length > optionCount && correctKeys.length === 1;

const hasOptionsOfTwo: Test = ({ options }, { optionCount = Infinity, isEven }) =>
  isEven && options.length >= 2 * Math.max(optionCount, 4);

/** Options that have no letters cannot show that one is missing or spare. */
const hasOtherBareOptions: Test = (question, usual, found) =>
  found.isGuessed &&
  usual.isEven &&
  (hasFewerOptions(question, usual, found) || hasMoreOptions(question, usual, found));

/** The last of some bare options was taken for the stem of the answer below it. */
const isLastOption: Test = ({ type, stem }, { isChoice }) =>
  isChoice && type === 'open' && MID_SENTENCE.test(stem) && !/[?？:：]/.test(stem);

/** What follows the options starts with the label of one more. */
const explainsWithOption: Test = (question, usual, found) => {
  const count = question.options.length;
  const [, label = ''] = /^\(?([A-Ha-h\d①-⑧])(?:\\?[.)、．]|(?<=[①-⑧]))/.exec(question.explanation) ?? [];
  return (
    hasFewerOptions(question, usual, found) &&
    [optionLetter(count), `${count + 1}`].includes(label.normalize('NFKC').toUpperCase())
  );
};

const hasLongOption: Test = ({ options }) => {
  const lengths = options.map(({ text }) => (/!\[|```/.test(text) ? 0 : text.length));
  const [longest = 0, next = Infinity] = lengths.sort((left, right) => right - left);
  return longest > 2.5 * next + 30;
};

const breaksOneOption: Test = ({ options }) => countOf(options, ({ text }) => text.includes('\n')) === 1;

const addsLineToOption: Test = ({ options }) => {
  const [only, other] = options.filter(({ text }) => text.includes('\n'));
  return only && !other && NEW_LINE.test(only.text) && !CODE.test(only.text);
};

const hasLetterInOption: Test = ({ options }) =>
  options.some(({ text }) => LETTER_INSIDE.test(text) && !text.includes('```'));

const asksInLastOption: Test = ({ options }) =>
  options.length > 1 && options.findIndex(({ text }) => ASKS.test(text.slice(-30))) === options.length - 1;

const marksNearlyAll: Test = ({ options, correctKeys }, { hasOneKey }) =>
  hasOneKey && correctKeys.length > 2 && correctKeys.length >= options.length - 1;

const asksBelow: Test = ({ referenceAnswer, explanation }) =>
  holdsAskingLine(referenceAnswer) || holdsAskingLine(explanation);

export interface Trait {
  has: Test;
  /** Its weight where few of the file's questions have it. */
  weight: number;
  /** Its weight where hardly any other has it, if that is more. */
  alone?: number;
  /** A choice question may have it from a bad cut above. It has the others from one inside or below it. */
  isAtTop?: boolean;
  /** No author makes a habit of it, so where many questions have it the file was cut badly. */
  isFault?: boolean;
}

export const TRAITS: Trait[] = [
  { has: hasFewerOptions, weight: 2 },
  { has: lacksOneOption, weight: 0, alone: 1 },
  { has: explainsWithOption, weight: 1 },
  { has: hasMoreOptions, weight: 1 },
  { has: hasOptionsOfTwo, weight: 3 },
  { has: hasOtherBareOptions, weight: 2 },
  { has: hasLongOption, weight: 1 },
  { has: breaksOneOption, weight: 1 },
  { has: addsLineToOption, weight: 2, isFault: true },
  { has: hasLetterInOption, weight: 2, alone: 3, isFault: true },
  { has: asksInLastOption, weight: 2, alone: 3, isFault: true },
  { has: marksNearlyAll, weight: 2, alone: 3 },
  { has: asksBelow, weight: 2 },
  // Gaps of our own making, in what is more like an essay.
  {
    has: ({ type, stem }, _, { isGuessed }) =>
      isGuessed && type === 'blank' && stem.split(/\n+/, 7).length > 6,
    weight: 3,
  },
  { has: ({ options, explanation }) => options.length > 0 && explanation, weight: 1 },
  { has: ({ type }, { isChoice }) => (type === 'choice') !== isChoice, weight: 1, isAtTop: true },
  { has: ({ stem }) => stem.length < 5 && !/\p{L}/u.test(stem), weight: 3 },
  { has: ({ stem }) => MID_SENTENCE.test(stem), weight: 1, isAtTop: true },
  { has: isLastOption, weight: 1 },
  { has: ({ stem, options }) => options.length > 0 && /[(（]$/.test(stem), weight: 3 },
  { has: ({ stem }) => OPTION_LETTER.test(stem), weight: 3 },
  {
    has: ({ stem }, { stemLength }) => stem.length > 4 * stemLength + 200,
    weight: 1,
    alone: 2,
    isAtTop: true,
  },
  { has: ({ stem }) => listsOptions(prose(stem), 3), weight: 2 },
  { has: (_, __, { reference }) => !reference, weight: 2, isAtTop: true },
  {
    has: ({ type, stem }, _, { reference }) => !reference && type === 'open' && !asksOutright(stem),
    weight: 1,
  },
  {
    has: ({ referenceAnswer, explanation }) =>
      /^\p{L}{1,12}$/u.test(referenceAnswer) && explanation.length > 100,
    weight: 2,
    alone: 3,
  },
  { has: ({ options, stem }) => options.length > 0 && ASKS_TWICE.test(stem), weight: 3, isFault: true },
  { has: ({ type }, _, { isGuessed }) => isGuessed && type !== 'choice', weight: 1 },
];
