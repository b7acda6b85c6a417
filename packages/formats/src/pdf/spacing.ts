// What a gap between glyphs means. Gaps are in ems, that is, shares of the text's size.

/** From here on, a gap parts columns or options, and no longer words. */
export const WIDE_GAP = 0.95;
const WORD_GAP = 0.13;
/** Chinese and Japanese are set with loose gaps, and have no spaces between words. */
const LOOSE_GAP = 0.45;

export const UNSPACED = /[\u2e80-\u9fff\uff00-\uffef]/;
export const RIGHT_TO_LEFT = /[\u0590-\u065f\u066e-\u06ef\u06fa-\u08ff]/;

/** It leads the eye from a title to its page. */
export const DOT_LEADER = /(?:[.·…] ?){5}/;

export function spaceBetween(before: string, after: string, gap: number): string {
  if (gap < WORD_GAP) return '';
  return gap < LOOSE_GAP && UNSPACED.test(before.slice(-1) + after.charAt(0)) ? '' : ' ';
}
