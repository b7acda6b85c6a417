// Finds choice questions that lost all their options, or the last of them, by what the file's others are like.
import { type ImportProblem, type LooseQuestion, optionLetter } from '@aqb/domain';

import type { FoundQuestion } from '../found';
import { commonest, groupsOf, shareOf } from '../layout/tally';
import { bareLabelOf } from './signs';

/** A file with fewer questions has no norm. */
const FEWEST_FOR_NORM = 12;
const NEARLY_ALL = 0.95;
const RARE = 0.1;
const SHORTEST_QUOTE = 8;
const DIGIT = /^[0-2]$/;
const NUMBERED_ITEMS = /(?<!\S)1\s\p{L}[^]{0,500}?\s2\s\p{L}[^]{0,500}?\s3\s\p{L}/u;
const CAPITAL_THEN_TEXT = /(?<![A-Za-z])[B-H](?![A-Za-z])(?=[\s.．、)]*\S)/g;

export interface ChoiceNorms {
  /** Questions without options mostly answer with a letter, or the file is nearly all choice questions. */
  lettersAreKeys: boolean;
  /** Many questions without options answer with one of just two digits. */
  digitsAreKeys: boolean;
  /** Most of them answer with numbers that count the items of their own stem. */
  numbersPickFromStems: boolean;
  optionCount: number;
  /** The numbers of options that are no rarity. */
  usualCounts: Set<number>;
  areMostlyChoices: boolean;
  areChoices: boolean;
  areNumberedChoices: boolean;
}

const picksFromStem = ({ stem, referenceAnswer }: LooseQuestion) =>
  /^(?:[1-8][\s,、.\\]*){1,5}$/.test(referenceAnswer) && NUMBERED_ITEMS.test(stem);

export function choiceNormsOf(sample: readonly FoundQuestion[]): ChoiceNorms {
  const questions = sample.map(({ question }) => question);
  const choices = questions.filter(({ type }) => type === 'choice');
  const others = questions.filter(({ type }) => type !== 'choice');
  const labels = others.flatMap((question) => bareLabelOf(question) ?? []);
  const sizes = choices.map(({ options }) => options.length).filter((count) => count > 2);
  const counts = commonest(sizes);
  const digits = others.map(({ referenceAnswer }) => referenceAnswer).filter((answer) => DIGIT.test(answer));
  const hasNorm = choices.length >= FEWEST_FOR_NORM;
  return {
    lettersAreKeys:
      choices.length > others.length ||
      (labels.length > 0.6 * others.length &&
        labels.every((label) => !/[F-H]/.test(label)) &&
        (new Set(labels).size > 1 || /[A-E]/.test(labels[0] ?? ''))),
    digitsAreKeys: digits.length > Math.max(5, 0.4 * others.length) && new Set(digits).size <= 2,
    numbersPickFromStems: others.length > 5 && shareOf(others, picksFromStem) > 0.7,
    optionCount: (hasNorm && counts.share >= NEARLY_ALL && counts.value) || 0,
    usualCounts: new Set(
      [...groupsOf(sizes, Number)].flatMap(([count, { length }]) =>
        length >= RARE * sizes.length ? count : [],
      ),
    ),
    areMostlyChoices: choices.length > others.length,
    areChoices: hasNorm && choices.length >= NEARLY_ALL * sample.length,
    areNumberedChoices:
      hasNorm &&
      shareOf(sample, ({ question, reference }) => reference && question.type === 'choice') >= NEARLY_ALL,
  };
}

/** An answer that starts with a key, or short lines that may have been options. */
function hidesOptions({ stem, referenceAnswer }: LooseQuestion): boolean {
  const lines = `${stem}\n${referenceAnswer}`.split('\n', 12);
  const areShort = (shown: string[]) => shown.every((line) => line && line.length < 100);
  return /^[A-H][.。,，)）]/.test(referenceAnswer) || (lines.length > 3 && areShort(lines.slice(1)));
}

/** The options stayed in the stem, below its first line, and the answer repeats one of them. */
function quotesAnswer({ stem, referenceAnswer }: LooseQuestion): boolean {
  const [, ...below] = stem.split(/\n+/, 12);
  return referenceAnswer.length > SHORTEST_QUOTE && below.join(' ').includes(referenceAnswer.slice(0, 30));
}

/** The last option holds the next one's letter, or is as long as two. */
function hidesLastOption({ options }: LooseQuestion): boolean {
  const texts = options.map(({ text }) => text);
  const last = texts.pop() ?? '';
  return (
    last.match(CAPITAL_THEN_TEXT)?.includes(optionLetter(options.length)) ||
    (texts.length > 1 && texts.every(({ length }) => last.length > 1.7 * length + 5))
  );
}

export function lostOptionsOf(
  { question, reference, isGuessed, page }: FoundQuestion,
  norms: ChoiceNorms,
): ImportProblem | undefined {
  if (question.type === 'choice') {
    const count = question.options.length;
    const isShort = count > 1 && count < norms.optionCount;
    // In print, options without letters are easily taken for the wrapped end of the line above, or the reverse.
    const isMiscounted = isGuessed && page && count > 2 && !norms.usualCounts.has(count);
    return isMiscounted || (isShort && hidesLastOption(question)) ? { code: 'brokenOptions' } : undefined;
  }
  const label = bareLabelOf(question);
  if (label && (norms.lettersAreKeys || norms.digitsAreKeys)) return { code: 'bareLabel', answer: label };
  const { referenceAnswer: answer, stem } = question;
  const isListed = /^[1-8]$/.test(answer) && new RegExp(`\\n\\s*\\(?${answer}\\\\?[.)、]`).test(stem);
  if (norms.areMostlyChoices && (isListed || /^[A-H][。，]/.test(answer)))
    return { code: 'bareLabel', answer };
  if ((norms.digitsAreKeys && DIGIT.test(answer)) || (norms.numbersPickFromStems && /^[1-8]/.test(answer)))
    return { code: 'bareLabel', answer };
  const isUnusual =
    (norms.areNumberedChoices && !reference) ||
    (norms.areChoices && hidesOptions(question)) ||
    (norms.areMostlyChoices && quotesAnswer(question));
  return isUnusual ? { code: 'unusual' } : undefined;
}
