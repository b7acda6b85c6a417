// Finds a page's figures: pictures and drawings, with the labels in and around them.
import type { Box } from '../blocks';
import {
  areaOf,
  boundsOf,
  clustersOf,
  heightOf,
  holdsMiddleOf,
  intersection,
  isNear,
  overlapX,
  overlapY,
  widthOf,
} from './boxes';
import type { Graphic } from './page-content';
import { type Phrase, shareLine } from './phrases';
import { STARTS_WITH_LABEL, WORD } from './pieces';

/** In points. Strokes that are closer belong to one drawing. */
const STROKE_GAP = 5;
/** In points. Smaller drawings are bullets, tick boxes and icons. */
const SMALLEST_DRAWING = 22;
const SMALLEST_PICTURE = 5;
const NARROWEST_CARD = 330;
/** In ems. */
const LONGEST_LABEL = 9;
/** Such as "Figure 3" or "图2", by which questions cite it. */
const CAPTION = /^(?:\p{L}{3,12}\.? ?|[图圖図表])[A-Z]?-?\d/u;

const isSentence = (phrase: Phrase) => widthOf(phrase) > 2 * LONGEST_LABEL * phrase.size;
const startsItem = ({ text }: Phrase) => STARTS_WITH_LABEL.test(text);

/** A frame, a banner or a watermark has the page's own text on it. */
function liesBehindText(box: Box, phrases: Phrase[]): boolean {
  if (Math.min(widthOf(box), heightOf(box)) < 8) return false;
  const over = phrases.filter((phrase) => areaOf(intersection(phrase, box)) > 0.4 * areaOf(phrase));
  const covered = over.reduce((sum, phrase) => sum + areaOf(intersection(phrase, box)), 0) / areaOf(box);
  const prose = over.filter(
    (phrase) => isSentence(phrase) || (startsItem(phrase) && phrase.text.length > 4),
  ).length;
  return covered > 0.3 || prose > 2 || (prose > 0 && covered > 0.08);
}

const isHighlight = (fill: Graphic, phrases: Phrase[]) =>
  fill.kind === 'fill' &&
  phrases.some(
    (phrase) =>
      overlapY(phrase, fill) > Math.max(0.4 * heightOf(fill), 0.7 * phrase.size) &&
      overlapX(phrase, fill) > 0.7 * widthOf(fill),
  );

/** Such as the frame around a word of code. */
const isInSentence = (curve: Graphic, phrases: Phrase[]) =>
  curve.kind === 'curve' &&
  phrases.some(
    (phrase) =>
      isSentence(phrase) &&
      overlapY(phrase, curve) > heightOf(curve) - phrase.size &&
      isNear(phrase, curve, phrase.size / 2) &&
      overlapX(phrase, curve) > widthOf(curve) - phrase.size,
  );

/** Bands of one width, or cells of one row, lie behind lines of text. */
function isShading(parts: Graphic[], box: Box, phrases: Phrase[]): boolean {
  if (parts.some(({ kind }) => kind !== 'fill')) return false;
  const isRow =
    parts.every((part) => heightOf(part) > heightOf(box) - 3) &&
    phrases.some((phrase) => holdsMiddleOf(box, phrase));
  return isRow || parts.every((part) => widthOf(part) > widthOf(box) - 3);
}

/** Wide boxes one under the other, each with its own text, as a web page draws options. */
function areCards(parts: Graphic[], box: Box, phrases: Phrase[]): boolean {
  const isSmall = (part: Box) => Math.max(widthOf(part), heightOf(part)) <= SMALLEST_DRAWING;
  const isAcross = (part: Box) => widthOf(part) > 0.9 * widthOf(box);
  const isSide = (part: Box) => part.right < box.left + 8 || part.left > box.right - 8;
  return (
    widthOf(box) > NARROWEST_CARD &&
    parts.every(
      (part) =>
        isSmall(part) ||
        isSide(part) ||
        (isAcross(part) && (part.kind !== 'curve' || heightOf(part) < 3 * SMALLEST_DRAWING)),
    ) &&
    phrases.some((phrase) => holdsMiddleOf(box, phrase) && phrase.left < box.left + 3 * SMALLEST_DRAWING)
  );
}

function isFigure(parts: Graphic[], phrases: Phrase[]): boolean {
  const box = boundsOf(parts);
  const [shorter, longer] = [Math.min(widthOf(box), heightOf(box)), Math.max(widthOf(box), heightOf(box))];
  if (parts.some(({ kind }) => kind === 'image')) return shorter >= SMALLEST_PICTURE;
  if (longer < SMALLEST_DRAWING || shorter < SMALLEST_PICTURE || liesBehindText(box, phrases)) return false;
  // Root signs and the like are drawn within a line of text.
  if (
    heightOf(box) < 2 * SMALLEST_DRAWING &&
    phrases.some((phrase) => isNear(phrase, box, 0) && (isSentence(phrase) || startsItem(phrase)))
  )
    return false;
  if (isShading(parts, box, phrases) || areCards(parts, box, phrases)) return false;
  const curves = parts.filter(({ kind }) => kind === 'curve').length;
  const isFramed = (phrase: Phrase) =>
    isSentence(phrase) && /[.?。？]$/.test(phrase.text) && holdsMiddleOf(box, phrase);
  if (curves === 0 && phrases.some(isFramed)) return false;
  if (shorter < SMALLEST_DRAWING)
    return parts.length > 5 && !phrases.some((phrase) => holdsMiddleOf(box, phrase));
  // What only runs along its own edge is a box to write in.
  const core = { left: box.left + 8, top: box.top + 8, right: box.right - 8, bottom: box.bottom - 8 };
  const inner = parts.filter((part) => isNear(part, core, 0) && areaOf(part) < 0.9 * areaOf(box));
  return curves > 0 ? inner.length > 0 || longer < 4 * shorter : inner.length > 1;
}

function withLabels(figure: Box, phrases: Phrase[]): Box {
  const isLabel = (phrase: Phrase) =>
    widthOf(phrase) < LONGEST_LABEL * phrase.size &&
    !startsItem(phrase) &&
    !CAPTION.test(phrase.text) &&
    !/[.?:。？：]$|[:：]/.test(phrase.text);
  // The last words of a paragraph are short too, but start where its other lines do.
  const isOfText = (phrase: Phrase) =>
    phrases.some(
      (other) =>
        other !== phrase &&
        (isSentence(other) || (startsItem(other) && other.text.length > 4)) &&
        (shareLine(other, phrase)
          ? isNear(other, phrase, 1.5 * phrase.size)
          : Math.abs(other.left - phrase.left) < 2.5 * phrase.size && isNear(other, phrase, phrase.size)),
    );
  let box = figure;
  // The numbers along an axis, then its name.
  for (const reach of [1, 0.8]) {
    const around = box;
    const near = phrases.filter((phrase) => isNear(phrase, around, reach * phrase.size));
    box = boundsOf([
      box,
      ...near.filter((phrase) => holdsMiddleOf(figure, phrase) || (isLabel(phrase) && !isOfText(phrase))),
    ]);
  }
  return box;
}

/** A band behind a heading must not take its words with it. */
function coversOnlyWords(box: Box, phrases: Phrase[]): boolean {
  const [phrase, other] = phrases.filter((each) => holdsMiddleOf(box, each));
  return (
    phrase !== undefined &&
    !other &&
    WORD.test(phrase.text) &&
    heightOf(box) < 2.5 * phrase.size &&
    widthOf(box) > LONGEST_LABEL * phrase.size
  );
}

/** `turned` is the text that does not run level, which is kept only as part of a figure. */
export function findFigures(graphics: Graphic[], phrases: Phrase[], turned: Box[]): Box[] {
  const parts = graphics.filter(
    (graphic) =>
      graphic.kind === 'rule' ||
      !(
        isHighlight(graphic, phrases) ||
        isInSentence(graphic, phrases) ||
        (widthOf(graphic) >= 100 && liesBehindText(graphic, phrases))
      ),
  );
  const figures = clustersOf(parts, STROKE_GAP).flatMap((cluster) => {
    const pictures = cluster.filter(({ kind }) => kind === 'image');
    // Pictures that merely stand close, as options do, or that touch a frame, stay apart.
    if (
      pictures.length > 0 &&
      (!cluster.some(({ kind }) => kind === 'curve') || liesBehindText(boundsOf(cluster), phrases))
    ) {
      return clustersOf(pictures, 0.3)
        .filter((strips) => isFigure(strips, phrases))
        .map(boundsOf);
    }
    if (!isFigure(cluster, phrases)) return [];
    const box = withLabels(boundsOf(cluster), phrases);
    return boundsOf([box, ...turned.filter((glyph) => heightOf(glyph) < 40 && isNear(glyph, box, 12))]);
  });
  return clustersOf(figures, -2)
    .map(boundsOf)
    .filter((box) => !coversOnlyWords(box, phrases));
}
