// Settles from the whole column how its cells name the correct options.
import { optionLetter } from '@aqb/domain';

import { byLetters, byNumbers, byText, letterThenText, samePicks, type Picks } from '../answers';
import { countOf, shareOf } from '../layout/tally';
import { ALPHABETS, CYRILLIC, LATIN } from './labels';
import { bareName, roleNamed } from './layout/names';
import { literalItems } from './option-lists';
import type { AnswerStyle } from './table';

export const READ_AS: Record<AnswerStyle, (answer: string, options: string[]) => Picks> = {
  letters: byLetters,
  text: byText,
  fromOne: (answer, options) => byNumbers(answer, options, 1),
  fromZero: (answer, options) => byNumbers(answer, options, 0),
};
const STYLES = Object.keys(READ_AS) as AnswerStyle[];

/** A few typing slips do not outweigh the rest of the file; a real share of contrary rows does. */
const CLEAR_MAJORITY = 4;

export interface AnsweredRow {
  answer: string;
  options: string[];
  /** Its explanation. */
  reason?: string;
}

export interface AnswerColumn {
  /** Writes a cell in one of the styles, where the file has a way of its own. */
  tidy(answer: string, options: string[]): string;
  /** Several, when the rows cannot tell them apart and it matters. */
  styles: AnswerStyle[];
  /** What the likeliest style makes of each row. */
  picks: Picks[];
}

const PARTING = /[\s,;，；、/&.)(]/g;
const LOOK_ALIKES = 'авс';

/** The alphabet that the column's keys are written in, if it is not Latin. */
function alphabetOf(answers: string[]): string | undefined {
  const keys = answers.map((answer) => [...answer.toLowerCase().replace(PARTING, '').slice(0, 9)]);
  const fit = (alphabet: string) => shareOf(keys, (key) => key.every((letter) => alphabet.includes(letter)));
  // Typed on a Russian keyboard, A, B and C look like Cyrillic letters, of which "В" is the third.
  const letters = keys.flat();
  if (letters.includes('с') && !letters.includes('б') && fit(LOOK_ALIKES + LATIN) > 0.8) return LOOK_ALIKES;
  const [best] = ALPHABETS.filter((alphabet) => fit(alphabet) > 0.7).sort((a, b) => fit(b) - fit(a));
  return best === LATIN || (best === CYRILLIC && !letters.some((letter) => 'бгд'.includes(letter)))
    ? undefined
    : best;
}

const LABEL_THEN_TEXT = /^([A-H1-8])[.)]? +(\S.*)$/;
const LABEL_THEN_KEY =
  /^([\p{L}\p{M} _]{2,30}?)[\s:：_-]*([A-HＡ-Ｈ]{1,8}|[a-h]|\d)(?:$|(?<=[\s:：][A-H]+)(?:[.。]\s*|\n)(?![A-H]\b))/u;

const lettersOfFlags = (flags: string[]) =>
  flags.map((flag, at) => (flag === '1' ? optionLetter(at) : '')).join('');

/** Options may be worth 1, 2, 4 and 8, and the key their sum. Then it is often more than the number of options. */
function areMasks(rows: AnsweredRow[]): boolean {
  const isSum = ({ answer, options }: AnsweredRow) =>
    /^[1-9]\d*$/.test(answer) && options.length > 2 && Number(answer) < 2 ** options.length;
  const isOnlySum = (row: AnsweredRow) =>
    isSum(row) && !byNumbers(row.answer, row.options, 1) && !row.options.includes(row.answer);
  return shareOf(rows, isSum) >= 0.95 && countOf(rows, isOnlySum) >= Math.max(2, rows.length / 10);
}

/** Keys from B to E for four options count something else too, such as the sheet's columns or a lost option. */
function areShifted(rows: AnsweredRow[]): boolean {
  const placeOf = ({ answer }: AnsweredRow) => (/^[A-I]$/.test(answer) ? answer.charCodeAt(0) - 65 : NaN);
  const pastTheEnd = countOf(rows, (row) => placeOf(row) === row.options.length && row.options.length > 2);
  return pastTheEnd >= Math.max(3, rows.length / 10) && !rows.some((row) => placeOf(row) === 0);
}

function tidier(rows: AnsweredRow[], optionNames: string[]): AnswerColumn['tidy'] {
  const answers = rows.filter(({ answer, options }) => !options.includes(answer)).map(({ answer }) => answer);
  const holdsForMost = (test: (answer: string) => unknown) => answers.filter(test).length > 0.7 * rows.length;
  // A header of bare digits is no surer than the numbers themselves.
  const names = optionNames.map(bareName).map((name) => (/^\d*$/.test(name) ? '' : name));
  const isNamed = new Set(names).size === names.length;
  const alphabet = alphabetOf(answers);
  const opening = answers.map((answer) => LABEL_THEN_KEY.exec(answer)?.[1]).find(Boolean);
  // "verb" is not the key B after "ver".
  const isWord = (answer: string) => /^\p{L}+[a-h]$/u.test(answer) && !roleNamed(bareName(opening ?? ''));
  const hasOpening = holdsForMost(
    (answer) => opening && LABEL_THEN_KEY.exec(answer)?.[1] === opening && !isWord(answer),
  );
  const hasLetterFirst = rows.length > 2 && holdsForMost(letterThenText);
  const flagsIn = (answer: string) => answer.replace(/^X|[\s,;|[\]]/g, '');
  const isFlags = holdsForMost((answer) => /^[01]{3,}$/.test(flagsIn(answer)));
  const isMask = areMasks(rows);
  if (areShifted(rows)) return () => '';

  return (written, options) => {
    if (isMask && /^\d{1,3}$/.test(written))
      return lettersOfFlags([...Number(written).toString(2)].reverse()) || written;
    // Among Cyrillic keys, a Latin B may be the second letter or a look-alike of the third.
    if (alphabet === CYRILLIC && /^[BC]$/.test(written)) return '';
    if ((written.length === 1 && written < '\x7f') || options.includes(written)) return written;
    if (/^\d ?[번番号號]$/.test(written)) return written.charAt(0);
    // A spreadsheet that has a decimal comma takes the keys 1,3 for a number.
    if (/^[1-7]\.[2-8]$/.test(written) && !options.some((option) => /^\d/.test(option)))
      return written.replace('.', ',');
    if (isFlags) return lettersOfFlags([...flagsIn(written)]) || written;
    // Where the text agrees with the label before it, the label's own style does not matter.
    const [, label = '', text = ''] = LABEL_THEN_TEXT.exec(written) ?? [];
    const place = /\d/.test(label) ? Number(label) - 1 : label.charCodeAt(0) - 65;
    if (text && text === options[place]) return optionLetter(place);
    const answer =
      literalItems(written)?.join('\n') ?? written.replace(/[Ａ-Ｈ]/g, (letter) => letter.normalize('NFKC'));
    const named = isNamed
      ? answer.split(/[,;\n]/, 9).map((part) => names.indexOf(bareName(part) || ' '))
      : [-1];
    if (!named.includes(-1)) return named.map(optionLetter).join('');
    if (alphabet) {
      const places = [...answer.toLowerCase().replace(PARTING, '').slice(0, 9)].map((letter) =>
        alphabet.indexOf(letter),
      );
      if (!places.includes(-1)) return places.map(optionLetter).join('');
    }
    if (hasOpening && !byText(answer, options)) return LABEL_THEN_KEY.exec(answer)?.[2] ?? answer;
    const lettered = hasLetterFirst && !byText(answer, options) ? letterThenText(answer) : undefined;
    const isOneLetter = lettered && !/(?:^|[\s,;，；、])[A-H](?:[.)．、,，]|$)/.test(lettered.rest);
    return isOneLetter && !byText(lettered.rest, options) ? optionLetter(lettered.position) : answer;
  };
}

/** What the header says of numbers, for a column too short to show it. */
function styleNamed(answerName: string, optionNames: string[]): AnswerStyle | undefined {
  if (/index|idx/i.test(answerName)) return 'fromZero';
  const [first, second] = optionNames.map((name) => /\d+/.exec(name)?.[0]);
  if (first === second) return undefined;
  return first === '1' ? 'fromOne' : first === '0' ? 'fromZero' : undefined;
}

const FEWEST_EXPLAINED = 5;

/** The share of an option's runs of four letters that the explanation has too. */
function echoOf({ options, reason = '' }: AnsweredRow, picks: Picks | undefined): number {
  const [option = '', said = ''] = [options[picks?.[0] ?? -1] ?? '', reason].map((text) =>
    text.slice(0, 1_000).toLowerCase(),
  );
  const runs = Array.from({ length: Math.max(1, option.length - 3) }, (_, at) => option.slice(at, at + 4));
  return option ? shareOf(runs, (run) => said.includes(run)) : 0;
}

/** Explanations speak of the right option, far more often than of its neighbour. */
function isExplained(rows: AnsweredRow[], picks: Picks[], rival: Picks[]): boolean {
  const leads = rows.map((row, at) => echoOf(row, picks[at]) - echoOf(row, rival[at]));
  const [ahead, behind] = [countOf(leads, (lead) => lead > 0.15), countOf(leads, (lead) => lead < -0.15)];
  return ahead >= Math.max(FEWEST_EXPLAINED, rows.length / 3) && ahead > 2 * CLEAR_MAJORITY * behind;
}

/** `rows` are those that have both an answer and options. */
export function answerColumnOf(
  rows: AnsweredRow[],
  answerName = '',
  optionNames: string[] = [],
): AnswerColumn {
  const tidy = tidier(rows, optionNames);
  const answers = rows.map(({ answer, options }) => tidy(answer, options));
  const readings = STYLES.map((style) => {
    const picks = rows.map(({ options }, at) => READ_AS[style](answers[at] ?? '', options));
    return { style, picks, count: picks.filter(Boolean).length };
  });
  const best = readings.reduce((leader, reading) => (reading.count > leader.count ? reading : leader));
  const readOnlyBy = (one: Picks[], other: Picks[]) =>
    one.filter((picks, row) => picks && !other[row]).length;
  const rivals = readings.filter(
    ({ picks }) =>
      picks.some((pick, row) => pick && best.picks[row] && !samePicks(pick, best.picks[row])) &&
      readOnlyBy(picks, best.picks) * CLEAR_MAJORITY >= readOnlyBy(best.picks, picks),
  );
  const likely = [best, ...rivals];
  const named = likely.find(
    ({ style, count }) => count === best.count && style === styleNamed(answerName, optionNames),
  );
  const explained = likely.find((one) =>
    likely.every((other) => other === one || isExplained(rows, one.picks, other.picks)),
  );
  const settled = explained ?? (likely.some(({ style }) => style === 'text') ? undefined : named);
  return { tidy, picks: best.picks, styles: (settled ? [settled] : likely).map(({ style }) => style) };
}
