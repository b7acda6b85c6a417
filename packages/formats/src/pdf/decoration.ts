// Tells logos in the margins, watermarks and the frames of slides from figures, by how often they come back.
import type { Box } from '../blocks';
import { hasIconSize } from '../icons';
import { areaOf, heightOf, middleX, middleY, widthOf } from './boxes';
import type { Graphic, PageContent, Span } from './page-content';

/** The share of a page's height, at the top and at the bottom, where a logo stands. */
const MARGIN = 0.14;
/** A share of the page's longer side. */
const LARGEST_TEXT = 0.035;
/** Of what may also stand among the text. */
const FEWEST_USES = 8;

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
  return (page) => ({
    ...page,
    spans: page.spans.filter((span) => usesOf(keyOfText(span, page)) <= Math.max(1, 0.8 * pages.length)),
    graphics: page.graphics
      .filter((graphic) => !isRegular(keyOf(graphic, page)))
      .map((graphic) => (usesOf(graphic.source) > 2 ? graphic : { ...graphic, source: undefined })),
  });
}
