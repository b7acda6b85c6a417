// What is printed on a PDF page, as plain data. Places are in points from the top left corner.
import type { Box, TextStyle } from '../blocks';

/** Glyphs in one style that follow each other on a line with no wide gap. */
export interface Span extends Pick<TextStyle, 'bold' | 'italic' | 'color'> {
  text: string;
  left: number;
  right: number;
  baseline: number;
  size: number;
  /** The typeface's own name. */
  font: string;
  /** It does not run from left to right, like a watermark or the name of an axis. */
  turned?: boolean;
  /** It is not painted, like the recognised text behind a scan. */
  hidden?: boolean;
  /** The same for all the text of one paragraph of the page, where the file has tags. */
  paragraph?: number;
  /** The file says that it is no part of the text, as of a running head. */
  artifact?: boolean;
}

/** Stands in a span's text for a glyph that the file does not name. Different glyphs stay different. */
export const unnamedGlyph = (code: number): string => String.fromCharCode(0xe000 + (code % 0x1000));

export interface Graphic extends Box {
  /** A `rule` is a level or upright line, a `fill` a filled rectangle, and a `curve` any other path. */
  kind: 'image' | 'rule' | 'fill' | 'curve';
  color?: string;
  /** The same for each use of one small image. */
  source?: string;
}

export interface PageContent {
  width: number;
  height: number;
  spans: Span[];
  graphics: Graphic[];
}
