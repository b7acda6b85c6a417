// Finds formulas whose signs are drawn as shapes, as MathJax prints them, and makes each a picture within its line.
import type { Box } from '../blocks';
import { textColorOf } from '../colors';
import { boundsOf, clustersOf, heightOf, isNear, overlapX, overlapY, widthOf } from './boxes';
import type { Graphic } from './page-content';
import type { Piece } from './pieces';

/** In points. */
const LARGEST_SIGN = 24;
const LONGEST_BAR = 100;
const SIGN_GAP = { across: 5, down: 2 };
/** In ems: how far it may stand from the text before it, and from the text after it if it opens the line. */
const FURTHEST = { before: 1.5, after: 0.4 };
const TALLEST = 2.6;

const isInked = ({ kind, color }: Graphic) => kind === 'curve' && color !== undefined;

/** The text in the same ink that the signs go on with. */
function textBeside(box: Box, ink: string | undefined, text: Piece[]): Piece | undefined {
  const level = text.filter((piece) => overlapY(piece, box) > 0.5 * Math.min(piece.size, heightOf(box)));
  if (level.some((piece) => overlapX(piece, box) > 0.3 * piece.size)) return undefined;
  return level.find(
    (piece) =>
      (piece.content.kind !== 'text' || piece.content.color === ink) &&
      heightOf(box) < TALLEST * piece.size &&
      isNear(piece, box, (piece.left < box.left ? FURTHEST.before : FURTHEST.after) * piece.size),
  );
}

/** The small shapes and bars that stand close together, from left to right. */
function groupsOfShapes(graphics: Graphic[]): Graphic[][] {
  const widened = graphics
    .filter(({ kind }) => kind !== 'image')
    .filter((shape) => heightOf(shape) <= LARGEST_SIGN)
    .filter((shape) => widthOf(shape) <= (shape.kind === 'rule' ? LONGEST_BAR : LARGEST_SIGN))
    .map((shape) => ({ ...shape, right: shape.right + SIGN_GAP.across - SIGN_GAP.down, shape }));
  return clustersOf(widened, SIGN_GAP.down)
    .map((cluster) => cluster.map(({ shape }) => shape))
    .sort(([a], [b]) => (a?.left ?? 0) - (b?.left ?? 0));
}

/** `parts` are the graphics that were used. */
export function findOutlinedSigns(
  graphics: Graphic[],
  text: Piece[],
  pictureOf: (box: Box) => string,
): { signs: Piece[]; parts: Set<Graphic> } {
  const signs: Piece[] = [];
  const parts: Graphic[] = [];
  let hasRow = false;
  for (const group of graphics.some(isInked) ? groupsOfShapes(graphics) : []) {
    const [first, ...others] = group.filter(isInked);
    const box = boundsOf(group);
    const beside = first && textBeside(box, textColorOf(first.color), [...text, ...signs]);
    if (!beside) continue;
    const isAfter = beside.left < box.left;
    hasRow ||= isAfter && others.some((other) => overlapX(other, first) < 0);
    const place = {
      ...beside,
      left: box.left,
      right: box.right,
      order: beside.order + (isAfter ? 0.1 : -0.1),
    };
    // With the whole height of its line, so that a small letter stays small.
    signs.push({ ...place, content: { kind: 'image', name: pictureOf(boundsOf([box, place])) } });
    parts.push(...group);
  }
  // One shape by itself is a tick or a button, unless the page draws its formulas.
  return hasRow ? { signs, parts: new Set(parts) } : { signs: [], parts: new Set() };
}
