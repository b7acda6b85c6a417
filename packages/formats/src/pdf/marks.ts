// Reads the rules and fills among a page's text: fractions, roots, underlines, gaps to fill in, and highlights.
import type { Box, TextStyle } from '../blocks';
import { textColorOf } from '../colors';
import { boundsOf, heightOf, isNear, middleY, overlapX, widthOf } from './boxes';
import { formulaAt } from './fractions';
import { LOST_EQUATION } from './line-runs';
import type { Graphic } from './page-content';
import type { Piece } from './pieces';
import { UNSPACED } from './spacing';

/** In points. */
const LARGEST_DOT = 5;
/** In ems. */
const LONGEST_FIRST_GAP = 15;

/** At each side of a space or a Chinese character, and after a label. */
const BETWEEN_WORDS = new RegExp(`(?= |${UNSPACED.source})|(?<= |^\\(?\\p{L}[.)]|${UNSPACED.source})`, 'gu');

/** Roughly, in ems. A span does not say where each of its letters is. */
const widthInLatin = (letter: string) =>
  /[ .,:;'()Iijltfr]/.test(letter) ? 0.3 : /[A-Zmw]/.test(letter) ? 0.7 : 0.5;
const widthInChinese = (letter: string) => (letter > '\xff' ? 1 : 0.5);

/** Styles the part of a piece that lies within a box, cutting it between words. */
function styled(piece: Piece, box: Box, style: TextStyle): Piece[] {
  const { content } = piece;
  if (content.kind !== 'text') return [piece];
  const { text } = content;
  const widthOfLetter = UNSPACED.test(text) ? widthInChinese : widthInLatin;
  let width = 0;
  const starts = [0, ...text.split('').map((letter) => (width += widthOfLetter(letter)))];
  const placeOf = (cut: number) => piece.left + (widthOf(piece) * (starts[cut] ?? 0)) / width;
  const cuts = [0, ...[...text.matchAll(BETWEEN_WORDS)].map(({ index }) => index), text.length];
  const cutAt = (x: number) =>
    cuts.reduce((best, cut) => (Math.abs(placeOf(cut) - x) < Math.abs(placeOf(best) - x) ? cut : best));
  const [from, to] = [cutAt(box.left), cutAt(box.right)];
  const part = (start: number, end: number, own?: TextStyle): Piece[] =>
    start < end
      ? [
          {
            ...piece,
            left: placeOf(start),
            right: placeOf(end),
            content: { ...content, ...own, text: text.slice(start, end) },
          },
        ]
      : [];
  return from < to ? [...part(0, from), ...part(from, to, style), ...part(to, text.length)] : [piece];
}

/** The level rules, from the top down. An underline is drawn in a part for each word, and a border for each cell. */
export function wholeRules(graphics: Graphic[]): Box[] {
  const rules: Box[] = [];
  const level = graphics.filter((rule) => rule.kind === 'rule' && widthOf(rule) > 2.5);
  const heightOnPage = (rule: Box) => Math.round(middleY(rule));
  for (const rule of level.sort((a, b) => heightOnPage(a) - heightOnPage(b) || a.left - b.left)) {
    const last = rules.at(-1);
    if (last && heightOnPage(last) === heightOnPage(rule) && rule.left < last.right + 1)
      rules[rules.length - 1] = boundsOf([last, rule]);
    else rules.push(rule);
  }
  return rules;
}

/** An answer stands in the middle of its gap. It is given the gap's width, so that no tab parts it from its sentence. */
function filling(piece: Piece, touched: Piece[], rule: Box): Piece {
  const space = 0.3 * piece.size;
  const next = touched.find((other) => other.left >= piece.right);
  const isFirst = touched.every((other) => other.left >= piece.left);
  return {
    ...piece,
    left: isFirst ? Math.min(piece.left, rule.left + space) : piece.left,
    right: Math.max(piece.right, (next?.left ?? rule.right) - space),
  };
}

function withRule(pieces: Piece[], rule: Box, graphics: Graphic[]): Piece[] {
  const near = pieces.filter((piece) => isNear(piece, rule, 2.5 * piece.size));
  if (near.length === 0) return pieces;
  const formula = formulaAt(rule, near, graphics);
  if (formula) return [...pieces.filter((piece) => !formula.used.includes(piece)), formula.piece];

  const depth = (piece: Piece) => (middleY(rule) - piece.baseline) / piece.size;
  const onLine = near.filter(
    (piece) => depth(piece) > -0.45 && depth(piece) < 0.35 && isNear(piece, rule, 1.5 * piece.size),
  );
  const touched = onLine.filter(
    (piece) => overlapX(piece, rule) > Math.min(0.3 * piece.size, widthOf(piece) / 2),
  );
  const [neighbour] = onLine;
  // A long rule with nothing before it parts the questions of a column.
  const isGap = (beside: Piece) =>
    widthOf(rule) > 1.2 * beside.size &&
    (beside.left < rule.left || widthOf(rule) < LONGEST_FIRST_GAP * beside.size);
  if (neighbour && touched.length === 0 && onLine.some(isGap) && depth(neighbour) > -0.1) {
    return [
      ...pieces,
      { ...neighbour, left: rule.left, right: rule.right, content: { kind: 'text', text: '____' } },
    ];
  }
  const isInSentence = onLine.length > touched.length;
  // A border runs on far past the text.
  if (touched.length === 0 || (!isInSentence && widthOf(rule) > widthOf(boundsOf(touched)) + 100))
    return pieces;
  return pieces.flatMap((piece) => {
    if (!touched.includes(piece)) return piece;
    if (depth(piece) < -0.15) return styled(piece, rule, { strike: true });
    return styled(piece, rule, { underline: true }).map((part) =>
      isInSentence && part.content.kind === 'text' && part.content.underline
        ? filling(part, touched, rule)
        : part,
    );
  });
}

export function withMarks(text: Piece[], graphics: Graphic[]): Piece[] {
  let pieces = text;
  // The shortest first, so that a fraction inside another is read before it.
  for (const rule of wholeRules(graphics).sort((a, b) => widthOf(a) - widthOf(b)))
    pieces = withRule(pieces, rule, graphics);

  for (const shape of graphics) {
    if (shape.kind !== 'fill' && shape.kind !== 'curve') continue;
    const covers = (piece: Piece) =>
      middleY(piece) > shape.top &&
      middleY(piece) < shape.bottom &&
      overlapX(piece, shape) > 1 &&
      heightOf(shape) < 5 * piece.size;
    if (!pieces.some(covers) || Math.max(widthOf(shape), heightOf(shape)) < LARGEST_DOT) continue;
    // Black strokes over text are a sign that was drawn in one piece with its bar, or squeezed between two words.
    const isSign = shape.kind === 'curve' && !textColorOf(shape.color);
    pieces = pieces.flatMap((piece) => {
      if (!covers(piece) || !shape.color) return piece;
      return isSign && piece.content.kind === 'text' && !piece.content.color
        ? [piece, { ...piece, content: LOST_EQUATION }]
        : styled(piece, shape, { highlight: shape.color });
    });
  }
  return pieces;
}
