// Reads a key whose label is mistyped or left out, in a file that labels the others.
import { lettersOf } from '../../tables/labels';
import { isWrapped, partOf } from '../lines/line';
import type { Each } from '../pace';
import { commonest, sampleOf, shareOf } from '../tally';
import { choicesOfOptions, type Entry, isUnanswered } from './entry';
import { pickedBy } from './picks';

const LEAST_LABELLED = 0.6;
const LONGEST_KEY_LINE = 40;

const labelIn = ({ lines }: Entry) => lines.find(({ field }) => field === 'answer')?.label?.name;

/** One letter is missing, spare or wrong, or two are swapped. */
function differBySlip(left: string, right: string): boolean {
  const shorter = Math.min(left.length, right.length);
  let [start, end] = [0, 0];
  while (start < shorter && left[start] === right[start]) start++;
  while (start + end < shorter && left.at(-1 - end) === right.at(-1 - end)) end++;
  const [one = '', other = ''] = [left, right].map((text) => text.slice(start, text.length - end));
  const isSwap = one.length === 2 && other === one.charAt(1) + one.charAt(0);
  return start + end > 0 && (isSwap || (one.length < 2 && other.length < 2));
}

/** Each place where a key could start: after the label as it should be, or else after something like it, or at once. */
function keyStartsIn(text: string, label: string): number[] {
  const places = text.length > LONGEST_KEY_LINE ? [] : [...Array(text.length).keys()];
  const wanted = lettersOf(label);
  const exact = places.filter((at) => lettersOf(text.slice(0, at)) === wanted);
  return exact.length > 0
    ? exact
    : places.filter((at) => at === 0 || differBySlip(lettersOf(text.slice(0, at)), wanted));
}

/** The key is the first line after the options, or has run on from the last of them. */
function takeKey(entry: Entry, label: string): void {
  const own = entry.options.at(-1)?.lines ?? [];
  const [lines, at] = entry.after.length > 0 ? [entry.after, 0] : [own, own.length - 1];
  const line = lines[at];
  if (!line || line.said) return;
  const isOwnLine = lines !== own || (at > 0 && !isWrapped(line));
  const labelled = line.text.toLowerCase().lastIndexOf(label);
  const from = isOwnLine ? 0 : labelled - Number(/[[(【（]/.test(line.text.charAt(labelled - 1)));
  if (from < 0 || (from === 0 && line === own[0])) return;
  const choices = choicesOfOptions(entry.options);
  const key = keyStartsIn(line.text.slice(from), label)
    .map((start) => partOf(line, from + start))
    .find(({ text }) => pickedBy(text, choices)?.rest === '');
  if (!key) return;
  entry.answers.push([key]);
  lines.splice(at, 1, ...(from > 0 ? [partOf(line, 0, from)] : []));
  if (line.role === 'text') line.role = 'answer';
}

export async function takeMistypedKeys(entries: readonly Entry[], each: Each): Promise<void> {
  const sample = sampleOf(entries).filter(({ options }) => options.length > 1);
  const { value: label } = commonest(sample.flatMap((entry) => labelIn(entry) || []));
  if (!label || shareOf(sample, labelIn) < LEAST_LABELLED) return;
  await each(entries, (entry) => entry.options.length > 1 && isUnanswered(entry) && takeKey(entry, label));
}
