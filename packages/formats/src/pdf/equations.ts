// Equations that cannot be converted. One whose parts can be told from the words around is cut from the page, and any
// other is lost.
import type { Box } from '../blocks';
import { boundsOf, clustersOf, holdsMiddleOf, middleY, overlapX, overlapY, widthOf } from './boxes';
import { LOST_EQUATION } from './line-runs';
import { isLabel } from './lines';
import { type Phrase, phraseOf } from './phrases';
import { figurePiece, type Piece, STARTS_WITH_LABEL, WORD, wordsOf } from './pieces';
import { UNREAD } from './signs';

/** In ems: how far the next part of an equation may lie from the rest, and how much is left around its picture. */
const REACH = { across: 2.5, down: 0.8, tall: 4 };
const PADDING = 0.1;
/** In ems between baselines: too far for a script, and too near for the next line. */
const STACKED = { least: 0.6, most: 0.85 };
/** More are a table of figures. */
const MOST_PARTS = 300;
const LONGEST_WORDS = 12;

const isLost = (piece: Piece) => piece.content.kind === 'lost' || wordsOf(piece).includes(UNREAD);
const touches = (before: Piece | undefined, piece: Piece) =>
  before !== undefined &&
  Math.abs(piece.left - before.right) < 0.4 * before.size &&
  overlapY(before, piece) > 0;

/** A word is one only as a script, and what looks like a label only in the middle of something. */
function isSign(piece: Piece, before: Piece | undefined): boolean {
  const words = wordsOf(piece);
  if (!piece.size || piece.content.kind === 'image' || /\p{Lo}|^(?:ans|q\W?\d)/iu.test(words)) return false;
  if (WORD.test(words)) return touches(before, piece) && piece.size < 0.85 * (before?.size ?? 0);
  return touches(before, piece) || !STARTS_WITH_LABEL.test(words);
}

/** An equation is painted in one go, with no word or label between its parts. */
function stretchesOfSigns(pieces: Piece[]): Piece[][] {
  const stretches: Piece[][] = [];
  let bounds: Box | undefined;
  [...pieces]
    .sort((a, b) => a.order - b.order || 0)
    .forEach((piece, at, painted) => {
      if (!isSign(piece, painted[at - 1])) return (bounds = undefined);
      const isNear =
        bounds &&
        overlapX(bounds, piece) > -REACH.across * piece.size &&
        overlapY(bounds, piece) > -(isLost(piece) ? REACH.tall : REACH.down) * piece.size;
      if (isNear) stretches.at(-1)?.push(piece);
      else stretches.push([piece]);
      bounds = boundsOf(isNear && bounds ? [bounds, piece] : [piece]);
    });
  return stretches;
}

/** They cannot be written one after the other. */
function areStacked(one: Piece, other: Piece): boolean {
  const size = Math.max(one.size, other.size);
  const step = (other.baseline - one.baseline) / size;
  const isOver = overlapX(one, other) > 0.5 * Math.min(widthOf(one), widthOf(other));
  const sizes = size / Math.min(one.size, other.size);
  const isDrawn = one.content.kind === 'formula' || wordsOf(one) === '____';
  return isDrawn
    ? one !== other && isOver && overlapY(one, other) > -0.2 * size
    : step >= STACKED.least &&
        step < STACKED.most &&
        (isOver ? sizes < 1.8 : sizes < 1.1 && overlapX(one, other) > -size);
}

/** One sign that is not named would make no picture by itself. */
const isUnconverted = (parts: Piece[]) =>
  parts.length < MOST_PARTS &&
  parts.filter((part) => !isLost(part)).length > 1 &&
  (parts.some(isLost) || parts.some((one) => parts.some((other) => areStacked(one, other))));

/** Only the top of a tall sign is known. It reaches as far down as up from what it stands beside. */
function boxOf(parts: Piece[]): Box {
  const { left, top, right, bottom } = boundsOf(parts);
  const middle = middleY(boundsOf(parts.filter((part) => !isLost(part))));
  const padding = PADDING * Math.max(...parts.map(({ size }) => size));
  return { left, right, top: top - padding, bottom: Math.max(bottom, 2 * middle - top) + padding };
}

/** Within a sentence, a picture keeps the place of a word. */
function placedAmong(picture: Piece, others: Piece[], order: number): Piece {
  const { left, right, content } = picture;
  const distanceTo = (piece: Piece) => Math.abs(middleY(piece) - middleY(picture));
  const [beside] = others
    .filter((piece) => piece.size && overlapY(piece, picture) > 0.7 * piece.size)
    .filter((piece) => overlapX(piece, picture) > -REACH.across * piece.size)
    .sort((a, b) => distanceTo(a) - distanceTo(b));
  return beside ? { ...beside, left, right, order, content } : picture;
}

export function withEquationsCutOut(pieces: Piece[], pictureOf: (box: Box) => string): Piece[] {
  const found = stretchesOfSigns(pieces)
    .filter(isUnconverted)
    .map((parts) => ({ ...boxOf(parts), parts }));
  return clustersOf(found, -1).reduce((kept, cluster) => {
    const [own, around] = [new Set(cluster.flatMap(({ parts }) => parts)), boundsOf(cluster)];
    // Such as the "if" of a function that is defined by cases.
    const words = kept.filter((piece) => !own.has(piece) && holdsMiddleOf(around, piece));
    const others = kept.filter((piece) => !own.has(piece) && !holdsMiddleOf(around, piece));
    const box = boundsOf([around, ...words]);
    const takesText =
      words.map(wordsOf).some((text) => text.length > LONGEST_WORDS || STARTS_WITH_LABEL.test(text)) ||
      others.some((piece) => overlapX(piece, box) > piece.size && overlapY(piece, box) > 0.5 * piece.size);
    if (takesText) return kept;
    const picture = figurePiece(box, { kind: 'image', name: pictureOf(box) });
    return [...others, placedAmong(picture, others, phraseOf([...own]).order)];
  }, pieces);
}

/** A few signs that are squeezed in above or below a line are part of its formula, such as a limit or a matrix's row. */
const isSqueezed = (line: Phrase, ...neighbours: (Phrase | undefined)[]) =>
  line.size > 0 &&
  /^(?!.*\p{L}{3}).*[\p{L}\d]/u.test(line.text) &&
  !isLabel(line) &&
  neighbours.some(
    (other) =>
      other &&
      overlapX(other, line) > 0 &&
      Math.abs(other.baseline - line.baseline) < STACKED.most * other.size &&
      other.size < 1.8 * line.size,
  );

/** `lines` are those of one column. */
export const withLossesMarked = (lines: Phrase[]): Phrase[] =>
  lines.map((line, at) => {
    const last = line.pieces.at(-1);
    return last && isSqueezed(line, lines[at - 1], lines[at + 1])
      ? phraseOf([...line.pieces, { ...last, left: line.right, right: line.right, content: LOST_EQUATION }])
      : line;
  });
