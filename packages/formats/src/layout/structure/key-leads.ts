// Learns what leads up to a file's keys: `Svar:`, `Q14ANS=`, the question's number again, or nothing at all.
// Whatever it is, it comes back beside set after set of options, and what follows it names one of them.
import { optionLetter } from '@aqb/domain';

import { type Choice, pickedBy } from '../entries/picks';
import type { Line } from '../lines/line';
import { spliced } from '../lines/styled';
import type { Each } from '../pace';
import { addTo, commonest, shareOf } from '../tally';
import { fieldNamed, KEY_WORD } from '../words';

const LONGEST_LEAD = 60;
const FEWEST_USES = 4;
const NEARLY_ALL = 0.8;
const WORD_START = /^|(?<![\p{L}\d])(?=[\p{L}\d])|(?<=\p{sc=Han})(?=[A-H\d])/gu;

/** A line that may give the key to some options. */
export interface Site {
  line: Line;
  choices: Choice[];
  /** The line above it, which may be all of its lead. */
  above?: Line;
}

export interface Key {
  /** Where its lead ends. */
  end: number;
  /** The options that it names, or its digit. */
  named: string;
  isDigit: boolean;
  /** Nothing follows it. */
  isWhole: boolean;
}

interface Lead {
  lead: string;
  keys: (Site & Key)[];
}

/** Where each lead that a line may have ends, by its shape. */
function leadsOf({ line: { text, label }, above }: Site): Map<string, number> {
  const leads = new Map<string, number>();
  const field = label && fieldNamed(label.name);
  if (field && field !== 'answer') return leads;
  const shapeOf = (lead: string) =>
    lead
      .replace(/(?:\b[IVX]{1,4}\.)?\d+(?:\.\d+)+\.?|\d+/g, '#')
      .replace(/\s|(?<=\p{L}):/gu, '')
      .toLowerCase();
  for (const { index } of text.slice(0, LONGEST_LEAD).matchAll(WORD_START))
    leads.set(shapeOf(text.slice(0, index)), index);
  if (above && KEY_WORD.test(above.text.slice(0, LONGEST_LEAD))) leads.set(`${shapeOf(above.text)}\n`, 0);
  return leads;
}

function keyAt<Own extends Site>(site: Own, lead: string): (Own & Key) | undefined {
  const end = leadsOf(site).get(lead);
  const value = site.line.text.slice(end ?? Infinity);
  if (end === undefined || value.length > 600) return undefined;
  const isDigit = /^\d\)?$/.test(value) && parseInt(value) <= site.choices.length;
  const picked = isDigit ? { picks: [parseInt(value)], rest: '' } : pickedBy(value, site.choices);
  // A sentence that starts with an option's letter may as well say that it is wrong.
  if (!picked || (picked.rest && !/[\p{L}\p{S}]/u.test(lead))) return undefined;
  return { ...site, end, named: picked.picks.join(), isDigit, isWhole: !picked.rest };
}

export const keysAt = <Own extends Site>(sites: readonly Own[], lead: string): (Own & Key)[] =>
  sites.flatMap((site) => keyAt(site, lead) ?? []);

/** A difficulty, a score or the next question's number is a digit too. Keys follow no order, and reach the last option. */
function areKeys(keys: readonly (Site & Key)[], lead: string): boolean {
  if (keys.length < FEWEST_USES || commonest(keys.map(({ named }) => named)).share >= NEARLY_ALL)
    return false;
  if (shareOf(keys, ({ isDigit }) => isDigit) < NEARLY_ALL) return true;
  const digits = keys.map(({ named }) => Number(named));
  const count = commonest(keys.map(({ choices }) => choices.length)).value ?? 0;
  return (
    shareOf(digits, (digit, at) => at === 0 || digit === 1 || digit === (digits[at - 1] ?? 0) + 1) <
      NEARLY_ALL &&
    shareOf(keys, ({ choices }) => choices.every(({ text }) => /^\d+$/.test(text))) < 0.5 &&
    (!lead || digits.includes(count) || (digits.includes(0) && digits.includes(count - 1)))
  );
}

/**
 * `questions` holds the sites of each question in a sample, and `least` is the share of them that must have a key.
 * Gives the best lead, with the keys that it finds.
 */
export function leadAmong(questions: readonly Site[][], least: number): Lead | undefined {
  const uses = new Map<string, Site[][]>();
  for (const sites of questions)
    for (const lead of new Set(sites.flatMap((site) => [...leadsOf(site).keys()]))) addTo(uses, lead, sites);

  let best: Lead | undefined;
  // Of two that find as many keys, the longer leaves nothing of itself in the question.
  for (const [lead, own] of [...uses].sort(([left], [right]) => right.length - left.length)) {
    if (own.length < Math.max(FEWEST_USES, least * questions.length, (best?.keys.length ?? 0) + 1)) continue;
    const keys = own.flatMap((sites) => keysAt(sites, lead).slice(-1));
    const isRegular =
      keys.length >= NEARLY_ALL * questions.length ||
      (keys.length >= NEARLY_ALL * own.length && shareOf(keys, ({ isWhole }) => isWhole) > NEARLY_ALL);
    if (
      isRegular &&
      keys.length >= Math.max(least * questions.length, (best?.keys.length ?? 0) + 1) &&
      areKeys(keys, lead)
    )
      best = { lead, keys };
  }
  return best;
}

/** Makes answers of the keys' lines. Where nearly all are digits, these become the labels of their options. */
export async function markKeys(keys: readonly (Site & Key)[], each: Each): Promise<void> {
  const areDigits = shareOf(keys, ({ isDigit }) => isDigit) >= NEARLY_ALL;
  const first = keys.some(({ isDigit, named }) => isDigit && named === '0') ? 0 : 1;
  await each(keys, ({ line, choices, end, named, isDigit }) => {
    const name = line.label && fieldNamed(line.label.name) ? line.label.name : '';
    const position = Number(named) - first;
    const option = areDigits && isDigit && choices[position];
    if (option) Object.assign(line, spliced(line, end, Infinity, option.label || optionLetter(position)));
    Object.assign(line, { field: 'answer', label: { name, end }, opening: undefined });
  });
}
