// Tells the pages whose text cannot be read from the file, and must be read from their pictures.
import { sampleOf, shareOf } from '../layout/tally';
import { areaOf } from './boxes';
import type { PageContent, Span } from './page-content';

/** A scan may carry a stamp or a page number as text. */
const SCAN_TEXT_LENGTH = 100;
/** A word with a sign or a capital inside it, or a row of specks. */
const MISREAD = /\p{L}[^\p{L}\p{M}'’./()-]{1,3}\p{L}|\p{Ll}\p{Lu}|[^\p{L}\d_.]{3}/u;
/** A share of the words. Far more are misread than show it. */
const MOST_MISREAD = 0.03;

/** Its words are a picture, outlines, handwriting, or glyphs that the file does not name. */
export function isScan({ spans, graphics, width, height }: PageContent): boolean {
  const text = spans.map((span) => (span.turned ? '' : span.text)).join('');
  const readable = text.replace(/[\0-\x1f\ue000-\uefff\ufffd]/g, '').length;
  if (readable < 0.8 * text.length) return true;
  if (readable >= SCAN_TEXT_LENGTH) return false;
  const pictured = graphics.reduce(
    (sum, graphic) => sum + (graphic.kind === 'image' ? areaOf(graphic) : 0),
    0,
  );
  return (
    pictured > 0.7 * width * height ||
    (readable === 0 && graphics.length > 200) ||
    spans.length > 2 * SCAN_TEXT_LENGTH
  );
}

/** A scan that was put through text recognition has all its text hidden behind the picture. */
export const isRecognised = (spans: readonly Span[]): boolean => shareOf(spans, ({ hidden }) => hidden) > 0.5;

export function isPoorlyRecognised(pages: readonly PageContent[]): boolean {
  const words = sampleOf(pages.flatMap(({ spans }) => (isRecognised(spans) ? spans : [])))
    .flatMap(({ text }) => text.split(' '))
    // Chinese has signs between its words, and no spaces.
    .filter((word) => word.length > 2 && !/\p{Lo}/u.test(word));
  return shareOf(words, (word) => MISREAD.test(word)) > MOST_MISREAD;
}
