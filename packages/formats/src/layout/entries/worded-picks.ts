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

/** `The planet Mars, as it is rusty`: the first option that it mentions is the one at `position`. */
export function mentionsFirst(answer: string, texts: readonly string[], position: number): boolean {
  const said = bare(answer.slice(0, 200));
  const places = texts.map((text) => (text ? said.indexOf(bare(text)) : -1));
  const own = places[position] ?? -1;
  return own >= 0 && places.every((place, at) => at === position || place < 0 || place > own);
}
