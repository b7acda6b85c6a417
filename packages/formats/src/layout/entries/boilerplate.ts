// Drops the lines that a web page prints with every question, such as "Flag question" or "View answer".
import { asks, isWrapped, type Line, signatureOf } from '../lines/line';
import type { Each } from '../pace';
import { sampleOf } from '../tally';
import { STOCK_OPTION } from '../words';
import type { Entry } from './entry';

const LONGEST = 80;
const CODE = /[;{}=\ufffc]|^[#)]|\w\(/;

const isBetween = (text: string) => /\d ?\/ ?\d|^\?$|^(?:\S+ )?\S+ ?[:：]$/u.test(text);
const mayRepeat = (line: Line) =>
  line.text.length <= LONGEST &&
  !isWrapped(line) &&
  !line.said &&
  !line.field &&
  !CODE.test(line.text) &&
  (!line.list || line.list.items.length < 2);

function repeated(groups: readonly Line[][], share: number): Set<string> {
  const counts = new Map<string, number>();
  for (const lines of groups)
    for (const signature of new Set(lines.filter(mayRepeat).map(signatureOf)))
      counts.set(signature, (counts.get(signature) ?? 0) + 1);
  const least = Math.max(2, share * groups.length);
  return new Set([...counts].flatMap(([signature, count]) => (count >= least ? signature : [])));
}

const tailOf = ({ after, answers, explanation }: Entry) => [
  ...after,
  ...answers.flatMap((lines) => lines.slice(1)),
  ...explanation.slice(1).slice(-3),
];

export async function dropBoilerplate(entries: readonly Entry[], each: Each): Promise<void> {
  const sample = sampleOf(entries);
  const inStems = repeated(
    sample.map(({ stem }) =>
      stem.length > 1 ? stem.filter(({ text }) => !asks(text) || /^select|^\?$/i.test(text)) : [],
    ),
    0.7,
  );
  const inTails = repeated(sample.map(tailOf), 0.5);
  if (inStems.size + inTails.size === 0) return;

  await each(entries, (entry) => {
    const dropped = new Set<Line>();
    const isAmong = (signatures: Set<string>, line: Line) =>
      mayRepeat(line) && signatures.has(signatureOf(line)) && !STOCK_OPTION.test(line.text);
    // A word or two among the opening lines, such as "Correct", belongs to them.
    let lead = 0;
    for (const [at, line] of entry.stem.slice(0, -1).entries()) {
      if (isAmong(inStems, line)) lead = at + 1;
      else if (line.text.length > 20 || asks(line.text)) break;
    }
    for (const line of entry.stem.slice(0, lead)) dropped.add(line);
    const closing = entry.stem.at(-1);
    // The steps of a scale all repeat.
    const mayBeOption = ({ opening, text }: Line) =>
      opening ??
      (/^\d+$/.test(text) || entry.stem.slice(lead + 1, -1).some((line) => isAmong(inStems, line)));
    if (
      closing &&
      entry.stem.length > lead + 1 &&
      isAmong(inStems, closing) &&
      (entry.options.length > 0 || !mayBeOption(closing))
    )
      dropped.add(closing);
    // Such as a score or a label between a stem and its bare options or answer.
    const below = entry.stem.slice(lead + 1, -1).filter((line) => isAmong(inStems, line));
    const [only, other] = below;
    if (only && !other && !only.opening && !(closing && isAmong(inStems, closing)) && isBetween(only.text))
      dropped.add(only);
    for (const line of tailOf(entry))
      if (isAmong(inTails, line) && /\p{L}/u.test(line.text)) dropped.add(line);

    const kept = (lines: Line[]) => lines.filter((line) => !dropped.has(line));
    Object.assign(entry, {
      stem: kept(entry.stem),
      after: kept(entry.after),
      explanation: kept(entry.explanation),
      answers: entry.answers.map(kept),
    });
    for (const line of dropped) if (line.role === 'text') line.role = 'ignored';
  });
}
