// Answers that name options in words: by the text of one, or by a verdict on each.
import { foldAnswer } from '@aqb/domain';

import { VOCABULARIES } from '../../truth-words';
import type { Picked } from './picks';

export const bare = (text: string) =>
  foldAnswer(text.replace(/[`*【】]/g, ''))
    .replace(/[.。;；]$/, '')
    .replace(/^['"«“] ?(.*?) ?['"»”]$/, '$1');

/** What follows an option's own text, if the text starts with it. */
export function afterText(text: string, option: string): string | undefined {
  const wanted = option.replace(/[.。;；]$/, '');
  const from = /^[(（"“]/.test(text) && !/^[(（"“]/.test(wanted) ? 1 : 0;
  const rest = text.slice(from + wanted.length);
  if (!wanted || bare(text.slice(from, from + wanted.length)) !== bare(wanted) || /^[\p{L}\d]/u.test(rest))
    return undefined;
  return rest.replace(from ? /^[)）"”]/ : /^$/, '');
}

const VERDICT_OF_OPTION = /(?:\(?(?:[a-h]|\d)(?:[).:]\s*|\s*[-–]\s*|\s+))?([\p{L}√×✓✗]+)/gu;

/** `a) true, b) false` or `TFFT` gives a verdict for each option. */
export function byVerdicts(answer: string, count: number): number[] | undefined {
  const words = [...answer.slice(0, 200).matchAll(VERDICT_OF_OPTION)].map(([, word = '']) => word);
  const verdicts = words.length === 1 && /^\P{Ll}+$/u.test(answer) ? [...(words[0] ?? '')] : words;
  const says = count > 2 && verdicts.length === count ? verdicts.map((word) => word.toLowerCase()) : [];
  const vocabulary = VOCABULARIES.find((known) => says.length > 0 && says.every((word) => known.has(word)));
  const picks = says.flatMap((word, at) => (vocabulary?.get(word) ? at : []));
  return picks.length > 0 ? picks : undefined;
}

/** `Jupiter - it is the largest`: an option's text, and then a remark that names no other. */
export function byOpeningText(answer: string, texts: readonly string[]): Picked | undefined {
  const [picked, other] = texts.flatMap((text, at) => {
    const remark = /^(?:\.? [-–—] |\. (?=\p{Lu})|: |。| ?(?=[(（]))(.{3}[^]*)/u.exec(
      afterText(answer, text) ?? '',
    )?.[1];
    return remark ? { picks: [at], rest: remark } : [];
  });
  const isSure =
    picked &&
    !other &&
    !texts.some((text) => afterText(picked.rest.replace(/^\((?:or )?/, ''), text) !== undefined);
  return isSure ? picked : undefined;
}

const FIRST_CLAUSE = /^[^]{0,300}?(?=[.,;](?:\s|$)|[。，；\n]| [-–—(]|$)/;
const NEGATION = /\b(?:not?|non|nicht|except|n[ãa]o|không)\b|(?:^| )не |[不非没除]/;
const SHORTEST_LIKENESS = 3;
const SHORTEST_WITH_SLIP = 8;

/** The two differ by one slip of the fingers, which is in no number. */
export function differBySlip(left: string, right: string): boolean {
  const shorter = Math.min(left.length, right.length);
  let [start, end] = [0, 0];
  while (start < shorter && left[start] === right[start]) start++;
  while (start + end < shorter && left.at(-1 - end) === right.at(-1 - end)) end++;
  const [one = '', other = ''] = [left, right].map((text) => text.slice(start, text.length - end));
  const isSwap = one.length === 2 && other === one.charAt(1) + one.charAt(0);
  return start + end > 0 && (isSwap || (one.length < 2 && other.length < 2)) && !/\d/.test(one + other);
}

/** In whole words. Chinese has no spaces to part them. */
const wordsOf = (text: string) =>
  ` ${(bare(text).match(/\p{sc=Han}|[\p{L}\p{M}]+|\d+(?:[.,]\d+)?|[^\s\p{P}$]/gu) ?? []).join(' ')} `;

/**
 * The one option that an answer says in nearly the same words: with a slip, cut short, or with a word or two around
 * it. It is a guess, for where nothing else reads the answer.
 */
export function byLikeness(answer: string, texts: readonly string[]): Picked | undefined {
  const clause = FIRST_CLAUSE.exec(answer)?.[0] ?? '';
  const said = wordsOf(clause);
  if (clause.length < SHORTEST_LIKENESS || /^[\W\dA-H]+$/i.test(clause.replace(/^\$/, 'x'))) return undefined;
  const alike = texts.flatMap((text, at) => {
    const own = wordsOf(text);
    const [shorter = '', longer = ''] = [said, own].sort((left, right) => left.length - right.length);
    const isPart = shorter.trim() !== '' && longer.includes(shorter);
    const isMost = shorter.length > 0.4 * longer.length && !NEGATION.test(longer.replace(shorter, ' '));
    if (isPart) return { at, isSure: isMost };
    return shorter.length > SHORTEST_WITH_SLIP && differBySlip(said, own) ? { at, isSure: true } : [];
  });
  const [only, other] = alike;
  const rest = answer.slice(clause.length).replace(/^[.,;。，；\s]+/, '');
  // What goes on with another option lists several.
  const listsMore = texts.some((text, at) => at !== only?.at && afterText(rest, text) !== undefined);
  return only?.isSure && !other && !listsMore ? { picks: [only.at], rest } : undefined;
}
