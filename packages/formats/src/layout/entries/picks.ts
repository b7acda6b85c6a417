// Reads which options an answer names: by their own labels in any alphabet, by their text, or by both.
import { optionLetter } from '@aqb/domain';

import { byText, isOrder } from '../../answers';
import { asLatin, CIRCLED, circledValue, LETTERS, narrowed, positionsOf } from '../lines/alphabets';
import { type Line, restOf } from '../lines/line';
import { afterText, bare, byOpeningText, byVerdicts } from './worded-picks';

export interface Choice {
  /** Its letter, or its number in digits. Empty if it has neither. */
  label: string;
  text: string;
}

export interface Picked {
  /** Positions from 0, in order. */
  picks: number[];
  /** What the answer goes on to say. */
  rest: string;
  /** Another way to read it. */
  rival?: number[];
}

export function labelOfItem({ opening }: Line): string {
  if (opening?.kind === 'number')
    return /^[ivx]+$/i.test(opening.written) ? opening.written : String(opening.value);
  return opening?.kind === 'letter' ? opening.written : '';
}

export const choicesOf = (items: readonly Line[]): Choice[] =>
  items.map((item) => ({ label: labelOfItem(item), text: restOf(item) }));

const INTRODUCTION =
  /^(?:[\s"“'`([\]【:✅✓✔→=>*–—-]|\ufe0f|(?:options?|choices?|letter|letra|alternativa|opción|la|вариант)\b|选项?|故选)*/i;
const TOKEN = new RegExp(
  `[ivx]{2,4}\\b|[${LETTERS}]{1,8}(?![A-Za-zÀ-ӿḀ-ỿ\\d'’])|\\d{1,8}(?![.,]?\\d|[A-Za-z%])|[${CIRCLED}]`,
  'y',
);
const SEPARATOR = /[)\]]?(?: ?([-–~至]) ?|(?:[ ,;、/&+|和]|and |y |và |и |und |et ){1,4}|(?=[(①-⑩]))[([]?/y;
const DELIMITER = /^(?: ?[)\]】"”'`])*(?:项(?:正确)?)?\s*(?:[.:、,。;=]|[-–—]+>?)?\s*/;

function positionOf(label: string, choices: readonly Choice[]): number {
  const labels = choices.map((choice, at) => (choice.label || optionLetter(at)).toLowerCase());
  const wanted = label.toLowerCase();
  const written = labels.indexOf(wanted);
  if (written >= 0) return labels.lastIndexOf(wanted) === written ? written : -1;
  // The option in that place may be the only one with a wrong letter, or all may count on from the question before.
  const [place = -1] = positionsOf(wanted);
  const misplaced = labels.flatMap((each, at) => (positionsOf(each).includes(at) ? [] : at));
  const countsOn = (positionsOf(labels[0] ?? '')[0] ?? 0) >= labels.length;
  if (labels.length > 2 && misplaced.includes(place) && (misplaced.length === 1 || countsOn)) return place;
  // Among Cyrillic letters, a Latin B could be the second or the third.
  const latin = labels.map(asLatin);
  const isLatin = latin.every((each, at) => each === optionLetter(at).toLowerCase());
  if (isLatin || asLatin(wanted) === 'a') return latin.indexOf(asLatin(wanted));
  const position = wanted.charCodeAt(0) - 'a'.charCodeAt(0);
  return /^[a-h]$/.test(wanted) && /^\d/.test(labels[0] ?? '') && position < labels.length ? position : -1;
}

const isRising = (picks: readonly number[]) =>
  picks.every((pick, at) => at === 0 || pick > (picks[at - 1] ?? 0));

/** Each way to read labels at the start of the text, the longest first, with where it ends. */
function leadingLabels(text: string, choices: readonly Choice[]): { picks: number[]; end: number }[] {
  const readings: { picks: number[]; end: number }[] = [];
  let picks: number[] = [];
  let isRange = false;
  for (let at = INTRODUCTION.exec(text)?.[0].length ?? 0; readings.length < choices.length;) {
    const [token] = Object.assign(TOKEN, { lastIndex: at }).exec(text) ?? [];
    if (!token) break;
    const labels = /^[ivx]{2}/.test(token)
      ? [token]
      : [...token].map((sign) => (sign >= '①' && sign < 'ア' ? String(circledValue(sign)) : sign));
    const own = labels.map((label) => positionOf(label, choices));
    // "bad" and "Dec" are words. Run together, small letters and digits come in order.
    const isWord =
      labels.length > 1 && !/^\p{Lu}+$/u.test(token) && (!isRising(own) || /\p{Lu}/u.test(token));
    if (own.includes(-1) || isWord) break;
    const [from = 0, to = 0] = [picks[0], own[0]];
    at += token.length;
    const spans =
      isRange &&
      picks.length === 1 &&
      own.length === 1 &&
      to > from &&
      !/^ ?[-–]/.test(text.slice(at, at + 2));
    picks = spans ? Array.from({ length: to - from + 1 }, (_, step) => from + step) : [...picks, ...own];
    if (new Set(picks).size < picks.length) break;
    readings.unshift({ picks, end: at });
    const separator = Object.assign(SEPARATOR, { lastIndex: at }).exec(text);
    if (!separator) break;
    isRange = separator[1] !== undefined;
    at += separator[0].length;
  }
  return readings;
}

const PART_LABEL =
  /(?<![\p{L}\d])(\p{L}|\d|[ivx]{2,4})(?:[):]|\.\s| - |-(?=\d))\s*(?![\s,;.])|([①-⑩])\s*(?![\s,;.①-⑩])/gu;

/** `(1) tin (2) lead`: the labels are those of a question's parts or gaps, and the answer goes through them. */
export function answersEachPart(answer: string, choices: readonly Choice[]): boolean {
  const text = narrowed(answer.slice(0, 2000)).replace(/^[\s*•-]+\(?|^\(/, '');
  const parts = [...text.matchAll(PART_LABEL)].map(({ 0: written, 1: label, 2: circled = '', index }) => ({
    position: positionOf(label ?? String(circledValue(circled)), choices),
    index,
    rest: text.slice(index + written.length),
  }));
  const [first] = parts;
  return (
    first?.index === 0 &&
    first.position === 0 &&
    afterText(first.rest, narrowed(choices[0]?.text ?? '')) === undefined &&
    !/^(?:correct|because)\b|^正确/i.test(first.rest) &&
    parts.some(({ position }) => position === 1)
  );
}

const SAYS_WRONG = /^\W{0,3}(?:项|选项)?(?:(?:is|are) )?(?:wrong|incorrect|not\b|错|不)/i;
const KEY_AT_ONCE = /^[^\p{L}\d]{0,3}(?:(?:and|or|或)\s*)?\(?([A-H]{1,8})(?:[^\s\p{L}\d'’-]|$)/u;
/** The rest of a list that a slip cut short, as in `b,e,e,g`. */
const ONLY_LETTERS = /^[a-h](?:, ?[a-h])*\W*$/;
const KEY_IN_REMARK = /(?:\b(?:or|maybe|be|is)|[→>或]) ?([A-H])(?=\W*$| ?[→>])/g;
const KEY_IN_LIST = /(?:^|[,;，；] ?)\(?([A-H])(?:[.)、]| -) ?(?=\S)/gm;

/** Whether what follows a key takes it back, or adds to it. A remark that goes through every option does neither. */
function namesOthers(rest: string, picks: readonly number[], choices: readonly Choice[]): boolean {
  const [firstLine = ''] = rest.split('\n', 1);
  const [...letters] = KEY_AT_ONCE.exec(firstLine)?.[1] ?? '';
  // A run of capitals that takes in the key itself, or a letter of no option, is an abbreviation.
  const isKey = (letter: string) =>
    positionOf(letter, choices) >= 0 && !picks.includes(positionOf(letter, choices));
  if (
    letters.length === 1 ||
    ONLY_LETTERS.test(firstLine) ||
    (letters.length > 1 && letters.every(isKey)) ||
    /^(?:is|are) (?:wrong|incorrect)/.test(firstLine)
  )
    return true;
  const namedBy = (pattern: RegExp, text: string) =>
    [...text.matchAll(pattern)]
      .filter(
        ({ index, 0: written }) =>
          !SAYS_WRONG.test(text.slice(index + written.length, index + written.length + 20)),
      )
      .map(([, label = '']) => positionOf(label, choices))
      .filter((position) => position >= 0 && !picks.includes(position));
  const listed = new Set(namedBy(KEY_IN_LIST, rest.slice(0, 600)));
  return (
    (firstLine.length < 40 && namedBy(KEY_IN_REMARK, firstLine).length > 0) ||
    (listed.size > 0 && rest.length < 300 && listed.size + picks.length < choices.length)
  );
}

function byLabels(answer: string, choices: readonly Choice[]): Picked | undefined {
  const head = narrowed(answer.slice(0, 100));
  const texts = choices.map(({ text }) => text);
  for (const { picks, end } of leadingLabels(head, choices)) {
    const delimiter = DELIMITER.exec(head.slice(end))?.[0] ?? '';
    const rest = answer.slice(end + delimiter.length).trim();
    const sorted = [...picks].sort((left, right) => left - right);
    if (!/[\p{L}\d\ufffc]/u.test(rest))
      return isOrder(picks, choices.length) ? undefined : { picks: sorted, rest: '' };
    if (!isRising(picks)) continue;

    const beyond = picks.length === 1 ? afterText(rest, texts[picks[0] ?? 0] ?? '') : undefined;
    if (beyond !== undefined) {
      // "A. Tin, C. Lead" names two.
      const tail = beyond.replace(/^(?:[\s.,;。，；、]|and )+/, '');
      const more = tail.length < 2000 ? byLabels(tail, choices) : undefined;
      if (more && !more.rest && isRising([...picks, ...more.picks]))
        return { picks: [...picks, ...more.picks], rest: '' };
      return {
        picks,
        rest: /^[\p{Ll}\p{sc=Hiragana}]/u.test(tail) ? rest : tail.replace(/^[-–—:：]\s+/, ''),
      };
    }
    const [firstLine = ''] = rest.split('\n', 1);
    const named = byText(firstLine.replace(/[.。;；]$/, ''), texts);
    if (named)
      return named.join() === picks.join() ? { picks, rest: rest.slice(firstLine.length).trim() } : undefined;
    // A letter names a numbered option only when it stands alone.
    if (
      /^\d/.test(choices[0]?.label ?? '') &&
      /\p{L}/u.test(head.charAt(end - 1)) &&
      !delimiter.includes('\n')
    )
      return undefined;
    const isOnOwnLine = delimiter.includes('\n');
    const namesMore = !isOnOwnLine && namesOthers(rest, picks, choices);
    const isNumber = /\d/.test(head.charAt(end - 1));
    // "A computer" and "2 metres" name no option.
    const isWord =
      /^ *$/.test(delimiter) &&
      !/^[(（]/.test(rest) &&
      (isNumber ||
        (/^\p{Ll}/u.test(rest) && !/^(?:because|is|are|since|as)\b/.test(rest)) ||
        /[a-z]/.test(head.charAt(end - 1)));
    return namesMore || isWord || answersEachPart(answer, choices) ? undefined : { picks, rest };
  }
  return undefined;
}

/** Nothing, rather than a guess. */
export function pickedBy(answer: string, choices: readonly Choice[]): Picked | undefined {
  // By far the commonest answer.
  const lettered =
    answer.length === 1 && answer >= 'A'
      ? choices.flatMap(({ label }, at) => (label === answer ? at : []))
      : [];
  if (lettered.length === 1) return { picks: lettered, rest: '' };
  const texts = choices.map(({ text }) => text);
  const [firstLine = ''] = answer.split('\n', 1);
  const worded = (text: string) =>
    text.length > 2000 ? null : (byText(text, texts) ?? byText(bare(text), texts.map(bare)));
  // The text of "c) ABD" is no list of letters.
  const [, label = '', text] = /^\(?(\p{L})[.)]\s+(.+)$/u.exec(answer.slice(0, 40)) ?? [];
  if (text && texts[positionOf(label, choices)] === text)
    return { picks: [positionOf(label, choices)], rest: '' };
  const labelled = byLabels(answer, choices);
  if (labelled && !labelled.rest) {
    // "AB" may be two options, or the one that says AB.
    const same = labelled.picks.length > 1 ? texts.indexOf(answer) : -1;
    return same < 0 ? labelled : { ...labelled, rival: [same] };
  }
  const whole = worded(answer);
  if (whole) return { picks: whole, rest: '' };
  const judged = byVerdicts(firstLine, choices.length);
  if (judged) return { picks: judged, rest: answer.slice(firstLine.length).trim() };
  const alone = !labelled && firstLine !== answer ? byLabels(firstLine, choices) : undefined;
  // Below a whole key, each option may be discussed under its letter.
  const isDiscussed = alone?.rest === '' && /[,、]/.test(firstLine);
  const opening = isDiscussed ? alone.picks : !labelled && firstLine !== answer && worded(firstLine.trim());
  return opening
    ? { picks: opening, rest: answer.slice(firstLine.length).trim() }
    : (labelled ?? byOpeningText(answer, texts));
}
