// Drops what a web page prints around each answer or score, such as "View answer" and "Flag question", before it can
// be taken for an option.
import { truthOf } from '../../answers';
import { asks, type Line, signatureOf } from '../lines/line';
import type { Each } from '../pace';
import { groupsOf, sampleOf, shareOf } from '../tally';
import { KEY_WORD, STOCK_OPTION } from '../words';
import { isNamed } from './lettered-lists';

const FEWEST_QUESTIONS = 5;
const MOST_IN_ROW = 4;
const WORDS = /^(?:\ufffc..)?\p{L}[\p{L}\p{M}\d ,.:!&/'’]{1,60}$/u;

const mayBeButton = (line: Line | undefined): line is Line =>
  line !== undefined &&
  WORDS.test(line.text) &&
  !(line.opening ?? line.said ?? line.field) &&
  (isNamed(line) ?? 'note') === 'note' &&
  (!asks(line.text) || KEY_WORD.test(line.text)) &&
  !STOCK_OPTION.test(line.text);

interface Direction {
  step: 1 | -1;
  /** "Correct" and its like are buttons here, though they may be options elsewhere. */
  takesVerdicts?: boolean;
}

/** Marks the lines beside `places`, row by row, while a few texts make up nearly all of a row. */
export async function ignoreButtons(
  lines: readonly Line[],
  places: readonly number[],
  { step, takesVerdicts }: Direction,
  each: Each,
): Promise<void> {
  for (let distance = 1; distance <= MOST_IN_ROW && places.length >= FEWEST_QUESTIONS; distance++) {
    const lineAt = (at: number) => lines[at + step * distance];
    const row = sampleOf(places).map(lineAt);
    const repeated = [...groupsOf(row.filter(mayBeButton), signatureOf)].filter(
      ([shape, { length }]) =>
        length >= Math.max(2, row.length / 8) && (takesVerdicts || truthOf(shape, true) === undefined),
    );
    const signatures = new Set(repeated.map(([signature]) => signature));
    const isButton = (line: Line | undefined): line is Line =>
      mayBeButton(line) && signatures.has(signatureOf(line));
    if (shareOf(row, (line) => isButton(line) || (line && isNamed(line) === 'explanation')) < 0.7) return;
    await each(places.map(lineAt), (line) => isButton(line) && (line.role = 'ignored'));
  }
}
