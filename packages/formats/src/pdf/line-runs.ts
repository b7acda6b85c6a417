// Turns the pieces of one printed line into runs, with its spaces, tabs, and raised and lowered text.
import type { Run, TextStyle } from '../blocks';
import { appendText } from '../word/block-writer';
import { phraseOf } from './phrases';
import { type Piece, STARTS_WITH_LABEL, wordsOf } from './pieces';
import { isGarbled, UNREAD } from './signs';
import { RIGHT_TO_LEFT, spaceBetween, WIDE_GAP } from './spacing';

const LEFT_TO_RIGHT = /[a-z\p{Nd}](?:[ .,:/%+=-]{0,3}[a-z\p{Nd}])*/giu;

export const LOST_EQUATION: Run = { kind: 'lost', what: 'equation' };

const reversed = (text: string) => [...text].reverse().join('');

/** Arabic and Hebrew are printed in the order of the page, and stored in the order of reading. */
function inReadingOrder(runs: Run[], text: string): Run[] {
  if (!RIGHT_TO_LEFT.test(text)) return runs;
  const edit = (change: (text: string) => string) =>
    runs.map((run) => (run.kind === 'text' ? { ...run, text: change(run.text) } : run));
  const { source } = RIGHT_TO_LEFT;
  if (text.split(RIGHT_TO_LEFT).length < text.split(/[a-z]/i).length / 2) {
    return edit((words) => words.replace(new RegExp(`${source}(?: ?${source})*`, 'g'), reversed));
  }
  // Some programs name a bracket by its shape, and others by whether it opens.
  const isMirrored = /^[^()]*\(.*\)[^()]*$/.test(
    runs.map((run) => (run.kind === 'text' ? run.text : '')).join(''),
  );
  const turned = (words: string) =>
    isMirrored ? words.replace(/[()]/g, (bracket) => (bracket === '(' ? ')' : '(')) : words;
  return edit((words) => turned(reversed(words)).replace(LEFT_TO_RIGHT, reversed)).reverse();
}

/** TeX strikes a sign through by printing the stroke first. */
const withNegations = (text: string) =>
  text.replace(/\u0338 ?(.)/g, (_, sign) => `${sign}\u0338`.normalize());

/** The readable part of a line stays, so that the learner has only the rest to type. */
function withLosses(runs: Run[], text: string): Run[] {
  const [first] = runs;
  // A sign by itself before the words of a line is its bullet.
  if (first?.kind === 'text' && /^\ufffd\s.{0,6}\p{L}{3}/u.test(text))
    first.text = first.text.replace(UNREAD, '•');
  // Word's bullet for the second level is an o in a typeface for code.
  if (first?.kind === 'text' && first.code && /^o\s?$/.test(first.text) && /^o\s/.test(text))
    Object.assign(first, { text: first.text.replace('o', '•'), code: undefined });
  const parts = runs.flatMap((run): Run[] =>
    run.kind === 'text' && /[\u0338\ufffd]/.test(run.text)
      ? withNegations(run.text)
          .split(UNREAD)
          .flatMap((part, at) => [...(at > 0 ? [LOST_EQUATION] : []), { ...run, text: part }])
      : [run],
  );
  return isGarbled(text) ? [...parts, LOST_EQUATION] : parts;
}

/** A line of a justified paragraph may have its few words far apart, but all equally far. */
function isJustified(pieces: Piece[]): boolean {
  const apart = pieces.flatMap((piece, at) => {
    const gap = (piece.left - (pieces[at - 1]?.right ?? Infinity)) / piece.size;
    // The first gap may be that after a label.
    return at > 1 && gap >= WIDE_GAP ? { gap, words: wordsOf(piece) } : [];
  });
  const [first] = apart;
  return (
    apart.length > 1 &&
    apart.every(
      ({ gap, words }) =>
        Math.abs(gap - (first?.gap ?? 0)) < 0.03 && /^\S+$/.test(words) && !STARTS_WITH_LABEL.test(words),
    ) &&
    apart.some(({ words }) => /^\p{Ll}{2}/u.test(words))
  );
}

export function runsOfLine(pieces: Piece[]): Run[] {
  const line = phraseOf(pieces);
  const runs: Run[] = [];
  let before: Piece | undefined;
  let reached = -Infinity;
  /** The last text of ordinary size. */
  let base: Pick<Piece, 'size' | 'baseline'> = line;

  const inOrder = [...pieces].sort((a, b) => a.left - b.left);
  const wideSpace = isJustified(inOrder) ? ' ' : '\t';

  for (const piece of inOrder) {
    const { content } = piece;
    if (content.kind === 'table') continue;
    const gap = (piece.left - reached) / (line.size || 10);
    const rise = (base.baseline - piece.baseline) / base.size;
    const isBullet = !before && /^[^\p{L}\d]$/u.test(wordsOf(piece));
    const isSmall =
      !isBullet && piece.size < 0.9 * base.size && (gap < WIDE_GAP || wordsOf(piece).length < 4);
    const script: TextStyle['script'] =
      isSmall && rise > 0.17 ? 'raised' : isSmall && rise < -0.06 ? 'lowered' : undefined;

    if (before) {
      const last = runs.at(-1);
      const space = gap >= WIDE_GAP ? wideSpace : spaceBetween(wordsOf(before), wordsOf(piece), gap);
      const goesOn = last?.kind === 'text' && last.script === script && space === ' ';
      const leavesUnderline = goesOn && last.underline && !(content.kind === 'text' && content.underline);
      appendText(runs, space, goesOn && !leavesUnderline ? last : {});
    }
    if (content.kind === 'text') appendText(runs, content.text, { ...content, script });
    else if (content.kind !== 'lost' || runs.at(-1)?.kind !== 'lost') runs.push(content);
    if (!script && /[\p{L}\d)]/u.test(wordsOf(piece))) base = piece;
    before = piece;
    reached = Math.max(reached, piece.right);
  }
  return withLosses(
    inReadingOrder(runs, line.text),
    runs.map((run) => (run.kind === 'text' ? run.text : '')).join(''),
  );
}
