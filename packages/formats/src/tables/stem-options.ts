// Options that share their question's cell, under labels of any alphabet.
import { optionLetter } from '@aqb/domain';

import { byLetters } from '../answers';
import { shareOf } from '../layout/tally';
import { ALPHABETS, DIGITS, labelled, splitAtLabels } from './labels';

const FIRST_LABEL = new RegExp(
  `(?<![\\p{L}\\d](?<![\\u3400-\\u9fff]))[${[...ALPHABETS, DIGITS].map(([first]) => first).join('')}Ａ][.)）．、:：]|[(（][aAＡ1а][)）]|①`,
  'giu',
);
const MOST_TRIED = 6;
const FEWEST_OPTIONS = 3;
const ASKS_HOW_MANY =
  /how many|number of|wie viele|combien|cuánt|quant|сколько|bao nhiêu|berapa|kaç|几|幾|多少|몇/i;

const FIRST_OPTION = /(?<=[\s?？。)）])\(?A[.)．、]\s*/;
const FIRST_SMALL_OPTION = /(?<=\s)\(?a[.)]\s+/;

/**
 * A stem that ends in its own options: `Largest? A. Mars B. Jupiter`. Two, or any in lower case, may be the
 * question's parts, and are believed only if the answer picks one.
 */
export function optionsInStem(
  written: string,
  answer: string,
): { stem: string; options: string[] } | undefined {
  const first = FIRST_OPTION.exec(written) ?? FIRST_SMALL_OPTION.exec(written);
  if (!first) return undefined;
  const lowerCase = first[0].includes('a');
  const options = splitAtLabels(written.slice(first.index)) ?? [];
  const believed = (options.length > 2 && !lowerCase) || (options.length > 1 && byLetters(answer, options));
  return believed ? { stem: written.slice(0, first.index).trim(), options } : undefined;
}

export interface ListedInStem {
  stem: string;
  options: string[];
  /** In Latin letters. */
  key: string;
}

/** Nothing unless the answer is one or more of the labels, in their order. */
export function listedInStem(text: string, answer: string): ListedInStem | undefined {
  const labels = [
    ...answer
      .slice(0, 30)
      .normalize('NFKC')
      .toLowerCase()
      .replace(/[\s,;、.()]/g, ''),
  ];
  const alphabet = [...ALPHABETS, DIGITS].find((each) => labels.every((label) => each.includes(label)));
  const places = labels.map((label) => alphabet?.indexOf(label) ?? -1);
  if (!alphabet || labels.length === 0 || places.some((place, at) => place <= (places[at - 1] ?? -1)))
    return undefined;
  for (const { index } of [...text.matchAll(FIRST_LABEL)].slice(-MOST_TRIED).reverse()) {
    const list = text.slice(index);
    const options = index > 0 && labelled(list)?.label === alphabet[0] ? (splitAtLabels(list) ?? []) : [];
    if (options.length >= FEWEST_OPTIONS && places.every((place) => options[place]))
      return {
        stem: text
          .slice(0, index)
          .replace(/[(（]$/, '')
          .trim(),
        options,
        key: places.map(optionLetter).join(''),
      };
  }
  return undefined;
}

/** Numbered statements may be there to be counted, so a number picks one only where the whole table does so. */
export const numbersPickFromStems = (rows: { stem: string; answer: string }[]): boolean =>
  shareOf(rows, ({ stem, answer }) => /^\d/.test(answer) && listedInStem(stem, answer)) >= 0.6 &&
  shareOf(rows, ({ stem }) => ASKS_HOW_MANY.test(stem)) < 0.3;
