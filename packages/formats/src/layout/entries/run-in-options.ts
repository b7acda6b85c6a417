// Finds options whose labels lie anywhere in a question's running text, as where lines were broken at a fixed width.
import { UNSPACED } from '../../pdf/spacing';
import { narrowed } from '../lines/alphabets';
import { isItem, type Line, partOf } from '../lines/line';
import { joined } from '../lines/styled';
import type { Each } from '../pace';
import { lettersIn } from '../paragraphs';
import { commonest, countOf, sampleOf } from '../tally';
import { choicesOfOptions, type Entry, linesOfOptions, type Option, textOf } from './entry';
import { pickedBy } from './picks';

/** `signs` are what the pattern's group finds in turn, and `labels` what a key calls them. */
const SERIES = [
  { pattern: /\(([A-H])\)\s*/g, signs: 'ABCDEFGH', labels: 'ABCDEFGH' },
  { pattern: /([①-⑧])\s*/g, signs: '①②③④⑤⑥⑦⑧', labels: '12345678' },
  { pattern: /\(([1-8])\)\s*/g, signs: '12345678', labels: '12345678' },
  { pattern: /(?<![ァ-ー])([アイウエオカ])\s+/g, signs: 'アイウエオカ', labels: 'アイウエオカ' },
];
type Series = (typeof SERIES)[number];

const MOST_LINES = 30;
/** With no key, longer items on lines of their own are the points of a written answer. */
const LONGEST_UNKEYED = 100;

const isBrief = ({ lines }: Option) => lettersIn(textOf(lines)) <= LONGEST_UNKEYED;

function asOneLine(lines: readonly Line[]): Line {
  const spaced = lines.flatMap((line, at) => {
    const touches = at === 0 || UNSPACED.test((lines[at - 1]?.text.slice(-1) ?? '') + line.text.charAt(0));
    return touches ? line : [{ text: ' ', looks: '' }, line];
  });
  return partOf({ ...(lines[0] as Line), ...joined(spaced) }, 0);
}

function cutAt(
  { pattern, signs, labels }: Series,
  entry: Entry,
): Pick<Entry, 'stem' | 'options'> | undefined {
  const lines = [...entry.stem, ...linesOfOptions(entry.options), ...entry.after];
  if (lines.length === 0 || lines.length > MOST_LINES || lines.some(({ form }) => form)) return undefined;
  const whole = asOneLine(lines);
  // A key in brackets may stand first.
  const marks = [...narrowed(whole.text).matchAll(pattern)].filter(({ index }) => index > 0);
  if (marks.length < 3 || !signs.startsWith(marks.map(([, sign]) => sign).join(''))) return undefined;
  const options = marks.map(({ index, 0: written }, at): Option => {
    const head = partOf(whole, index, marks[at + 1]?.index);
    return { label: labels.charAt(at), head, lines: [partOf(head, written.length)] };
  });
  const answer = textOf(entry.answers[0] ?? []);
  const isRunIn = countOf(lines.slice(1), isItem) < options.length;
  const areOptions =
    options.every((option) => /[\p{L}\d\ufffc]/u.test(textOf(option.lines))) &&
    (answer ? pickedBy(answer, choicesOfOptions(options)) : isRunIn || options.every(isBrief));
  return areOptions ? { stem: [partOf(whole, 0, marks[0]?.index)], options } : undefined;
}

/** Only in a file of choice questions, and only where as many come out as the others have. */
export async function takeRunInOptions(entries: readonly Entry[], each: Each): Promise<void> {
  const isAmiss = ({ problem, options, kind }: Entry, count: number) =>
    kind !== 'open' &&
    kind !== 'blank' &&
    (problem ? problem.code === 'brokenOptions' : options.length < count);
  const cutOf = (entry: Entry) =>
    SERIES.reduce((cut: ReturnType<typeof cutAt>, series) => cut ?? cutAt(series, entry), undefined);
  const sample = sampleOf(entries);
  const counts = sample
    .map((entry) => ((isAmiss(entry, 3) && cutOf(entry)) || entry).options.length)
    .filter((count) => count > 2);
  const { value: count = 0, share } = commonest(counts);
  if (share * counts.length < Math.max(3, sample.length / 2)) return;
  await each(entries, (entry) => {
    const cut = isAmiss(entry, count) ? cutOf(entry) : undefined;
    if (cut?.options.length === count) Object.assign(entry, cut, { after: [], problem: undefined });
  });
}
