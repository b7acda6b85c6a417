// The things on a page that are put in reading order: text, formulas, figures and tables.
import type { Block, Box, Run } from '../blocks';
import type { Span } from './page-content';
import { contentOf } from './signs';

export interface Piece extends Box, Pick<Span, 'paragraph' | 'artifact'> {
  content: Run | { kind: 'table'; rows: Block[][][] };
  baseline: number;
  /** Of its text, in points. A figure or table has none. */
  size: number;
  /** When it was painted. */
  order: number;
}

/** A question's number or an option's letter, in any alphabet. */
const LABEL = /[(（]?(?:\d{1,4}|\p{L})[.)）．、:](?!\d)|[①-⑳•]/u;
export const ONLY_LABEL = new RegExp(`^(?:${LABEL.source})$`, 'u');
export const STARTS_WITH_LABEL = new RegExp(`^(?:${LABEL.source})`, 'u');

/** As opposed to the letters of a formula. */
export const WORD = /\p{L}{4}|\p{Lo}{2}/u;

export const wordsOf = ({ content }: Piece): string => (content.kind === 'text' ? content.text : '');

export const figurePiece = (box: Box, content: Piece['content']): Piece => ({
  ...box,
  content,
  baseline: box.bottom,
  size: 0,
  order: Infinity,
});

export function piecesOfSpans(spans: readonly Span[]): Piece[] {
  const seen = new Set<string>();
  return spans.flatMap((span, order): Piece[] => {
    const { left, right, baseline, size, text, paragraph, artifact } = span;
    const content = contentOf(span);
    // Shadows and false bold print the same text twice, and a coloured icon has a glyph for each colour.
    const key = `${Math.round(left / 2)} ${Math.round(baseline / 2)} ${content.kind === 'image' || text}`;
    if (seen.has(key)) return [];
    seen.add(key);
    if (content.kind === 'text' && !content.text) return [];
    // TeX's tall signs hang from their baseline.
    const top = content.kind === 'lost' ? baseline : baseline - 0.75 * size;
    return [
      { content, left, right, top, bottom: top + 0.95 * size, baseline, size, order, paragraph, artifact },
    ];
  });
}
