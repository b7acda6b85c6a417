// Signs in one question, taken by itself, that it was cut out of its file wrongly.
import { type ImportProblem, LIMITS, type LooseQuestion, optionLetter } from '@aqb/domain';

import { NO_ANSWER, PLACEHOLDER_ANSWER, truthOf } from '../answers';
import type { FoundQuestion } from '../found';
import { lettersIn } from '../layout/paragraphs';
import { areTelling, commonest, countOf } from '../layout/tally';
import {
  CITES_FIGURE,
  CITES_PASSAGE,
  CITES_TEXT,
  citesAbove,
  FIGURE_NAME,
  fieldNamed,
  SELECT_ONE,
} from '../layout/words';
import { asks } from './asking';

const CODE = /```[^]*?(?:```|$)|`[^`\n]*`/g;
const BARE_LABELS = /^\(?(?:[A-H](?:[,、 ]{0,2}[A-H]){0,7}|[a-hа-е])[.)）。]?$/;
const FIRST_NUMBER = /^(?:- |[(（]1[)）]|①|1[)）、]|1\. |第[一1]空)\s*\S|^[【[]\d{1,2}[】\]]$/;
const LABELLED_KEY =
  /(?:^|[\n(（【[]|[\s。？?]\s*)(\p{L}[\p{L} ]{0,20}?)\s?[:：】\]]\s*[(（]?(?:[A-H]{1,8}|[a-h]|true|false|正确|错误|[对错√×])(?=[)）.。]?[ \t]*(?:\n|$))/giu;
const MAY_STATE_KEY = /[:：】\]]\s{0,9}[(（]?(?:[A-H]{1,8}\b|true|false|[正错对√×])/i;
const NUMBERED_LINE = /\n\s*(?:\p{L}{1,10} ?)?(\d{1,4})\\?\s?[.．、:)]\s*\D/gu;
const ASKED_WITH_OPTIONS = /[?？_)）][.。*]{0,3}\n{1,2}\(?A[.．、)）]/g;
const ASKED_WITH_BARE_OPTIONS = /^[^\n]{10,300}[?？]\\?\*?(?:\n+[^\n.。:：]{1,60}(?=\n|$)){3}/;
const CITES_OPTIONS = /^(?:[A-H][.．、)] ?)?(?:(?:all|none|both) of the(?:se| above)|以上.{1,8})[.。]?$/i;
const COPIED_OPTIONS = /^[B-G]\\?[.．、)）].{2,}\n+[C-H]\\?[.．、)）]/;
/** A line that asks, with bare options under it, above the statement that is to be judged. */
const ASKED_ABOVE = /[?？](?:\n+.{1,200}(?=\n|$)){3}/;
const NUMBERED_OPTIONS = /^(?:1|i)\\?[.)] [^]*\n(?:[23]|iii?)\\?[.)] /;
const STARRED_ITEM = /(?:^- |•)[^•*\n]{1,300} \\?\* *$/gm;
/** A picture, or a character of a font's own. */
const UNTYPABLE = /\]\(media:|[\p{Co}\ufffd]/u;
const LEADS_UP = /^\p{L}[\p{L} ,]{5,200}[:：]$/u;
/** A stem that is longer may well hold its passage. */
const LONGEST_WITHOUT_PASSAGE = 300;
const FEWEST_TO_REPEAT = 12;

export const prose = (markdown: string): string =>
  markdown.includes('`') ? markdown.replace(CODE, ' ') : markdown;

const LETTERS = Array.from({ length: LIMITS.maxOptions + 1 }, (_, position) => {
  const letter = optionLetter(position);
  const pattern = `(?:^|\\n)\\s*\\(?[${letter}${letter.toLowerCase()}]\\\\?[.．、)）:]|[\\s\\u3400-\\u9fff；。][(（]?${letter}(?:[．、)）]|\\.(?![A-Za-z]\\.))`;
  return new RegExp(pattern);
});
const hasLetter = (text: string, position: number) => LETTERS[position]?.test(text) ?? false;

export const listsOptions = (text: string, count: number): boolean =>
  /[Bb]\\?[.．、)）:]/.test(text) &&
  Array.from({ length: count }).every((_, position) => hasLetter(text, position));

function statesKey(text: string): boolean {
  if (!MAY_STATE_KEY.test(text)) return false;
  return [...text.slice(-2_000).matchAll(LABELLED_KEY)].some(([, words = '']) => {
    const name = words.toLowerCase().trim();
    return [name, name.split(' ').at(-1) ?? '', name.slice(-2)].some(
      (each) => each.length > 1 && fieldNamed(each) === 'answer',
    );
  });
}

/** The answer of a question that has no options, if it is only an option's label. */
export function bareLabelOf({ type, referenceAnswer, blanks }: LooseQuestion): string | undefined {
  const answer = type === 'open' ? referenceAnswer : blanks.length === 1 ? blanks[0]?.accepted[0] : undefined;
  const letters =
    answer && answer.length < 20 && BARE_LABELS.test(answer) ? answer.replace(/\P{L}/gu, '') : '';
  // `DNA` and `CEO` are words. The letters of a key come in order.
  return letters && [...letters].every((letter, at) => at === 0 || letter > letters.charAt(at - 1))
    ? answer
    : undefined;
}

/** In whatever alphabet, the answer is what a line below the question starts with, or a letter that stands alone there. */
function labelsPartOf(answer: string, stem: string): boolean {
  if (!/^(?:\d{1,3}\p{L}|\p{L}\d?|[①-⑩])$/u.test(answer) || !stem.includes('\n')) return false;
  const words = stem.slice(stem.indexOf('\n')).split(/\s+/, 400);
  return words.some(
    (word) => (word === answer && answer > '~') || word.replace(/\\?[.)、．]$/, '.') === `${answer}.`,
  );
}

function holdsNextQuestion(text: string, reference: string | undefined): boolean {
  if (!text.includes('\n') || !reference) return false;
  const numbers = [...text.matchAll(NUMBERED_LINE)].map(([, number]) => Number(number));
  return numbers.includes(Number(reference) + 1) && !numbers.includes(1) && !/^1\\?[.)]/.test(text);
}

/** An option that holds a key, another option or another question has a label's mark or a second line. */
const LABEL_OR_BREAK = /[.．、)）:：】\]\n]/;

const holdsNextOption = (text: string, position: number) =>
  /\s\s|\t|\n|[\u3400-\u9fff]/.test(text) && hasLetter(text, position + 1) && !hasLetter(text, position);

/** Options still show letters that were not read. Among bare lines, these need no full stop. */
function showsLetters(texts: readonly string[], areBare = false): boolean {
  const pattern = areBare
    ? /^[B-E](?=\s\S)|(?<![A-Za-z])[B-E](?=\s?[\u3400-\u9fff])|^[a-e](?=\) )|(?<=\()[B-E](?=\)\S)/g
    : /^[A-Ea-e](?=\) )/g;
  if (areBare && NUMBERED_OPTIONS.test(texts.join('\n'))) return true;
  return texts.length > 1 && new Set(texts.flatMap((text) => text.match(pattern) ?? [])).size > 1;
}

/** In any case of letters. It counts only under a stem that asks, since on a card `todo` may be a word to learn. */
const isPlaceholderWord = (answer: string) =>
  PLACEHOLDER_ANSWER.test(answer.slice(0, 20).toUpperCase().replace(/[*.]/g, ''));

/** It has only a sign that stands for an answer, or a line that leads up to one. */
const lacksAnswer = ({ stem, referenceAnswer: answer }: LooseQuestion) =>
  (PLACEHOLDER_ANSWER.test(answer) && answer !== stem) ||
  (isPlaceholderWord(answer) && asks(stem)) ||
  LEADS_UP.test(answer);

const isKeyDoubled = ({ options, correctKeys }: LooseQuestion) =>
  options.some(
    (option) =>
      correctKeys.includes(option.key) &&
      options.some((other) => other !== option && other.text === option.text),
  );

/** Only the right options were copied, each with its letter. */
const hasCopiedOptions = (question: LooseQuestion) =>
  COPIED_OPTIONS.test(`${writtenAnswerOf(question).slice(0, 300)}\n${question.explanation.slice(0, 9)}`);

const asksAboveStatement = (stem: string, options: LooseQuestion['options']) =>
  options.length === 2 &&
  truthOf(options[0]?.text ?? '', true) !== undefined &&
  ASKED_ABOVE.test(stem.replaceAll('*', ''));

/** One of its options is the next point of a list in the stem, so all of that is a written answer. */
function continuesList(stem: string, options: LooseQuestion['options']): boolean {
  const [point, other] = options.flatMap(({ text }) => /^\**(\d)\\?\. /.exec(text)?.[1] ?? []);
  return !!point && !other && new RegExp(`\\n\\**${Number(point) - 1}\\\\?\\. `).test(stem);
}

export function misreadingIn({ question, reference, isGuessed }: FoundQuestion): ImportProblem | undefined {
  const stem = prose(question.stem);
  const { options } = question;
  const marked = options.filter(({ text }) => LABEL_OR_BREAK.test(text)).map(({ text }) => prose(text));
  const label = bareLabelOf(question);
  if (stem.length < 25 && SELECT_ONE.test(stem)) return { code: 'noStem' };
  if (question.type !== 'choice') {
    const answer = prose(question.referenceAnswer);
    if (label && (listsOptions(stem, 2) || stem.split('\n').length > 2))
      return { code: 'bareLabel', answer: label };
    if (/^[(（]?[A-H][.．、)）]\s*\S/.test(answer) && listsOptions(stem, 3))
      return { code: 'bareLabel', answer };
    if (/^[A-H] ?\\?(?:\||$)/.test(answer) && stem.split('|').length > 3 && !stem.includes('\n'))
      return { code: 'bareLabel', answer };
    if (labelsPartOf(answer, stem)) return { code: 'bareLabel', answer };
    if (CITES_OPTIONS.test(writtenAnswerOf(question))) return { code: 'noOptions' };
    if (isGuessed && `${stem}\n${answer}`.match(STARRED_ITEM)?.length === 1) return { code: 'noOptions' };
    if (lacksAnswer(question)) return NO_ANSWER;
    if (isGuessed && answer.length < 800 && /\n/.test(answer) && listsOptions(answer.replaceAll('**', ''), 4))
      return { code: 'noOptions' };
    if (/^\(?[Aa]\\?[.．、)）]/.test(answer) && listsOptions(answer, 4) && answer.length < 200)
      return { code: 'noOptions' };
  }
  if (options.length === 0 && hasCopiedOptions(question)) return { code: 'noOptions' };
  if (question.blanks.some(({ accepted }) => FIRST_NUMBER.test(accepted[0] ?? '')))
    return { code: 'numberedBlanks' };
  if (question.blanks.some(({ accepted }) => UNTYPABLE.test(accepted[0] ?? ''))) return { code: 'unusual' };
  if (statesKey(stem) || marked.some(statesKey)) return { code: 'answerInQuestion' };
  if (isGuessed && continuesList(stem, options)) return { code: 'unusual' };
  if (isKeyDoubled(question)) return { code: 'sameOptions' };
  if (showsLetters(isGuessed ? options.map(({ text }) => text) : marked, isGuessed))
    return { code: 'brokenOptions' };
  if (isGuessed && countOf(options, ({ text }) => /[?？]$/.test(text)) === 1)
    return { code: 'secondQuestion' };
  if (marked.length > 0 && holdsNextOption(prose(options.at(-1)?.text ?? ''), options.length - 1))
    return { code: 'brokenOptions' };
  if (marked.some((text) => listsOptions(text, 3) || holdsNextQuestion(text, reference)))
    return { code: 'secondQuestion' };
  if (
    question.explanation.includes('\n') &&
    (prose(question.explanation).match(ASKED_WITH_OPTIONS)?.length ?? 0) > 1
  )
    return { code: 'secondQuestion' };
  if (!reference && asksAboveStatement(stem, options)) return { code: 'secondQuestion' };
  if (options.length > 0 && ASKED_WITH_BARE_OPTIONS.test(question.explanation))
    return { code: 'secondQuestion' };
  if (options.length > 0 && holdsNextQuestion(stem, reference) && /[?？]/.test(stem) && listsOptions(stem, 3))
    return { code: 'secondQuestion' };
  return undefined;
}

/** Empty for true or false, whose answers repeat of their own accord. */
export const writtenAnswerOf = ({ referenceAnswer, blanks, options, correctKeys }: LooseQuestion): string =>
  referenceAnswer ||
  (blanks[0]?.accepted[0] ?? (options[2] && options.find(({ key }) => key === correctKeys[0])?.text) ?? '');

/** What many different questions have for their answer only holds its place. */
export function repeatedAnswerIn(sample: readonly FoundQuestion[]): string | undefined {
  const answers = sample.map(({ question }) => writtenAnswerOf(question)).filter(Boolean);
  const { value, share } = commonest(answers);
  const lists = sample.map(
    ({ question }) => question.options.map(({ text }) => text).join() || question.stem,
  );
  return answers.length >= FEWEST_TO_REPEAT && share > 0.6 && areTelling(lists) ? value : undefined;
}

/** What the file has that a question may have lost. */
interface LooseParts {
  hasFigures: boolean;
  hasProse: boolean;
}

export function missingPartOf(
  { stem, options }: LooseQuestion,
  { hasFigures, hasProse }: LooseParts,
): ImportProblem | undefined {
  const citesFigure = hasFigures && (CITES_FIGURE.test(stem) || stem.search(FIGURE_NAME) >= 0);
  const citesText = CITES_PASSAGE.test(stem) || citesAbove(stem) || (hasProse && CITES_TEXT.test(stem));
  if (!citesFigure && !citesText) return undefined;
  // What only the last option shows has slipped there from the stem.
  const showsSomething = [stem, ...options.slice(0, -1).map(({ text }) => text)].some((text) =>
    /!\[|```|\n\|/.test(text),
  );
  if (showsSomething) return undefined;
  if (citesFigure) return { code: 'missingFigure' };
  const isShort = lettersIn(stem) < LONGEST_WITHOUT_PASSAGE && !/[^,]\n\n|[.:。]\n/.test(stem);
  return isShort ? { code: 'missingPassage' } : undefined;
}
