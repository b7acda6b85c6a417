// Tells logos in the margins, watermarks and the frames of slides from figures, by how often they come back.
import type { Box } from '../blocks';
import { hasIconSize } from '../icons';
import { groupsOf, sampleOf, shareOf } from '../layout/tally';
import { areaOf, boundsOf, clustersOf, heightOf, middleX, middleY, widthOf } from './boxes';
import type { Graphic, PageContent, Span } from './page-content';

/** The share of a page's height, at the top and at the bottom, where a logo stands. */
const MARGIN = 0.14;
/** A share of the page's longer side. */
const LARGEST_TEXT = 0.035;
/** Of what may also stand among the text. */
const FEWEST_USES = 8;
const SAMPLED_PAGES = 10;

/** `box` is in shares of the page. */
export const isInMargin = ({ top, bottom }: Box): boolean => bottom < MARGIN || top > 1 - MARGIN;

/** What it shares with its copies on other pages, if it stands where decoration does. */
function keyOf(graphic: Graphic, { width, height }: PageContent): string | undefined {
  const { kind, left, top, right, bottom } = graphic;
  if (kind === 'rule' || (hasIconSize(widthOf(graphic), heightOf(graphic)) && left < 0.8 * width))
    return undefined;
  const size = [widthOf(graphic), heightOf(graphic)].map(Math.round);
  // Some printers draw a list's numbers as pictures.
  const isNumber =
    heightOf(graphic) <= 16 && widthOf(graphic) <= 30 && widthOf(graphic) > 1.25 * heightOf(graphic);
  if (kind === 'image' && isNumber && left < 0.12 * width) return `number ${size} ${Math.round(left)}`;
  const isCentred = Math.abs(middleX(graphic) - width / 2) < 2 && Math.abs(middleY(graphic) - height / 2) < 2;
  if (kind === 'image' && isCentred && areaOf(graphic) < 0.7 * width * height) return `watermark ${size}`;
  const isAtEdge = Math.min(left, top, width - right, height - bottom) < 0.01 * height;
  const isLogo = isInMargin({ ...graphic, top: top / height, bottom: bottom / height });
  const isHead =
    kind === 'image' && top < 0.06 * height && widthOf(graphic) > 0.8 * width && bottom < 0.25 * height;
  // The signs of a drawn formula in a page's first line are alike in all but their places.
  if (isLogo && kind === 'curve') return `${size} ${Math.round(top)} ${Math.round(left)}`;
  if (isAtEdge || isHead || (isLogo && kind !== 'fill')) return `${size} ${Math.round(top)}`;
  const isShape = kind !== 'image' && Math.min(...size) > 30;
  return isShape ? `shape ${size} ${Math.round(left)} ${Math.round(top)} ${graphic.color}` : undefined;
}

/** Large words at the same place on most pages are a watermark. */
function keyOfText({ text, size, left, baseline }: Span, { width, height }: PageContent): string | undefined {
  return size > LARGEST_TEXT * Math.max(width, height) && /\p{L}{3}/u.test(text)
    ? `text ${Math.round(left)} ${Math.round(baseline)} ${text}`
    : undefined;
}

const placeOf = ({ left, top, right, bottom }: Box) => [left, top, right, bottom].map(Math.round).join();

/** The places of a picture, perhaps in strips, that lies under the text at the same place on most pages. */
function placesOfWatermarks(pages: PageContent[]): Set<string> {
  const pictures = pages.flatMap(({ graphics }) => graphics.filter(({ kind }) => kind === 'image'));
  const repeated = [...groupsOf(pictures, placeOf).values()].flatMap((copies) =>
    copies.length > Math.max(1, pages.length / 2) ? copies.slice(0, 1) : [],
  );
  const sample = sampleOf(pages, SAMPLED_PAGES);
  const liesUnderText = (strips: Box[]) => {
    const { left, top, right, bottom } = boundsOf(strips);
    const isOver = (span: Span) =>
      span.right > left && span.left < right && span.baseline - span.size > top && span.baseline < bottom;
    return shareOf(sample, ({ spans }) => spans.some(isOver)) > 0.5;
  };
  return new Set(clustersOf(repeated, 1).filter(liesUnderText).flat().map(placeOf));
}

/** Gives a page without its decoration. An image that is used but once or twice loses its `source`. */
export function decorationRemover(pages: PageContent[]): (page: PageContent) => PageContent {
  const counts = new Map<string | undefined, number>();
  for (const page of pages) {
    const keys = [
      ...page.graphics.flatMap((graphic) => [keyOf(graphic, page), graphic.source]),
      ...page.spans.map((span) => keyOfText(span, page)),
    ];
    for (const key of keys) if (key) counts.set(key, (counts.get(key) ?? 0) + 1);
  }
  const usesOf = (key: string | undefined) => counts.get(key) ?? 0;
  const isRegular = (key = '') =>
    usesOf(key) > (/^(?:number|shape)/.test(key) ? FEWEST_USES : Math.max(1, pages.length / 3));
  const watermarks = placesOfWatermarks(pages);
  return (page) => ({
    ...page,
    spans: page.spans.filter((span) => usesOf(keyOfText(span, page)) <= Math.max(1, 0.8 * pages.length)),
    graphics: page.graphics
      .filter((graphic) => !isRegular(keyOf(graphic, page)))
      .filter((graphic) => graphic.kind !== 'image' || !watermarks.has(placeOf(graphic)))
      .map((graphic) => (usesOf(graphic.source) > 2 ? graphic : { ...graphic, source: undefined })),
  });
}
