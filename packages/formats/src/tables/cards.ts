// Flashcards as Quizlet exports them or as people jot them down: no header, no quoting and no labels.
import { ROWS_PER_SLICE, type Checkpoint } from '../found';
import { labelOf, openingOf } from '../layout/lines/openings';
import { fieldNamed } from '../layout/words';
import type { Row } from './table';

/** Only the first one on a line counts, so a definition may hold more. */
const AFTER_TERM = [
  /\t/,
  /[:;=] ?(?=(?:true|false|vero|falso|verdadero|vrai|faux|wahr|falsch)\s*$)/i,
  /(?<=[?？]) ?(?:[*`]|[-=>:/→@$%^~#]{1,3}) ?(?![*`])/,
  /(?<=[?？]) ?[([{](?=[^()[\]{}]+[)\]}]\s*$)/,
  /(?<=^.{1,80}) (?:=|[-=]>|→) /,
  /(?<=^.{1,80}) [-–—] /,
  /(?<=^.{1,80})(?:: |：)/,
  /(?<=^.{1,80}),(?=[^\s\d])/,
  /(?<=[?？]) {1,9}(?=[^?？]{1,300}$)/,
];
const ASKS = /[?？]\s*$/;
const SAMPLE_LENGTH = 8_000;
const FEWEST_CARDS = 3;

const withoutBullet = (line: string) => line.replace(/^\s*[-*•▪●◦·]\s+/, '');

/** It has no number, letter or label of a typed list. */
function isProse(line: string): boolean {
  const opening = openingOf(line.trim());
  const isListed =
    opening && (opening.kind === 'bullet' || !opening.doubtful) && !/^\s*\d+ [-–] \d/.test(line);
  return !isListed && !fieldNamed(labelOf(line.trim())?.name ?? '');
}

const holdsForMost = <Item>(items: Item[], test: (item: Item, at: number) => boolean) =>
  items.length >= FEWEST_CARDS && items.filter(test).length >= items.length * 0.9;

function cut(written: string, separator: RegExp): string[] {
  const match = separator.exec(written);
  if (!match) return [written];
  const back = written.slice(match.index + match[0].length);
  return [written.slice(0, match.index), /[([{]$/.test(match[0]) ? back.trimEnd().slice(0, -1) : back];
}

/** Undefined when the text is not cards: a term and its definition to a line, or a question with its answer below. */
export function cardReaderFor(text: string): ((checkpoint?: Checkpoint) => Promise<Row[]>) | undefined {
  // Quizlet can part cards with semicolons.
  const between = text.slice(0, SAMPLE_LENGTH).trim().includes('\n') ? '\n' : ';';
  const sample = text
    .slice(0, SAMPLE_LENGTH)
    .split(between)
    .map(withoutBullet)
    .filter((written) => written.trim());
  if (!holdsForMost(sample, isProse)) return undefined;
  const termsOf = (pattern: RegExp) => new Set(sample.map((written) => cut(written, pattern)[0]));
  // A word that opens many lines is a label.
  const separator = AFTER_TERM.find(
    (pattern) =>
      holdsForMost(sample, (written) => pattern.test(written)) && termsOf(pattern).size > 0.8 * sample.length,
  );
  const alternates = (written: string, at: number) => ASKS.test(written) !== ASKS.test(sample[at + 1] ?? '?');
  if (!separator && !(sample.length > FEWEST_CARDS && holdsForMost(sample, alternates))) return undefined;
  return (checkpoint) => readCards(text, between, separator, checkpoint);
}

async function readCards(
  text: string,
  between: string,
  separator: RegExp | undefined,
  checkpoint?: Checkpoint,
) {
  const rows: Row[] = [];
  const pieces = text.split(between);
  for (const [index, written] of pieces.entries()) {
    if (index % ROWS_PER_SLICE === 0) await checkpoint?.(index / pieces.length);
    if (!written.trim()) continue;
    const above = rows.at(-1)?.cells;
    const line = between === '\n' ? index + 1 : 1;
    if (separator) rows.push({ line, cells: cut(withoutBullet(written), separator) });
    else if (!above || ASKS.test(written) || !ASKS.test(above[0] ?? ''))
      rows.push({ line, cells: [written] });
    else above[1] = above[1] ? `${above[1]}\n${written}` : written;
  }
  return rows;
}
