// Takes the hyphen out of words that were broken at the end of a line.
import type { Each } from '../pace';
import { shareOf } from '../tally';
import type { Line } from './line';
import { joined, sliced, spliced, type Styled, styled } from './styled';

/** Stands where a word was broken, until it is known whether the word has a hyphen of its own. */
export const BREAK = '\u00ad';
const BROKEN_WORD = /(?<=(\p{L}{2,30}))\u00ad(?=(\p{L}*))/gu;

export function joinedAtBreak(above: Line, line: Line): Styled {
  if (!/\p{L}{2}[-‐]$/u.test(above.text.slice(-3))) return joined([above, styled(line.glue), line]);
  // Portuguese and Polish repeat a word's own hyphen on the next line.
  if (line.text.startsWith('-')) return joined([above, sliced(line, 1)]);
  return joined([
    /^\p{Ll}/u.test(line.text) ? { ...above, text: above.text.slice(0, -1) + BREAK } : above,
    line,
  ]);
}

/** A hyphen stays, unless the file spells the word without one, or breaks words by habit and these halves are no words. */
export async function mendBrokenWords(lines: readonly Line[], each: Each): Promise<void> {
  const broken = lines.filter(({ text }) => text.includes(BREAK));
  if (broken.length === 0) return;
  const words = new Set<string>();
  await each(lines, ({ text }) =>
    text
      .toLowerCase()
      .match(/[\p{L}\u00ad-]{4,}/gu)
      ?.forEach((word) => words.add(word)),
  );
  const breaksIn = ({ text }: Line) => [...text.matchAll(BROKEN_WORD)];
  const isSpelled = ([, start, end]: RegExpMatchArray, between: string) =>
    words.has(`${start}${between}${end}`.toLowerCase());
  const areWords = ([, start = '', end = '']: RegExpMatchArray) =>
    words.has(start.toLowerCase()) && words.has(end);
  const breaks = broken.flatMap(breaksIn);
  const hyphenates =
    shareOf(breaks, (word) => isSpelled(word, '')) > 0.25 ||
    (breaks.length > Math.max(2, lines.length / 25) && shareOf(breaks, areWords) < 0.25);
  await each(broken, (line) => {
    for (const word of breaksIn(line).reverse()) {
      const { index } = word;
      if (!isSpelled(word, '-') && (isSpelled(word, '') || (hyphenates && !areWords(word))))
        Object.assign(line, spliced(line, index, index + 1));
      else line.text = `${line.text.slice(0, index)}-${line.text.slice(index + 1)}`;
    }
  });
}
