// What the glyphs of a span mean, where its font has signs at the codes of letters or leaves some unnamed.
import type { Run } from '../blocks';
import { fromSymbolFont, isMonospaced, symbolFontOf } from '../symbol-fonts';
import { type Span, unnamedGlyph } from './page-content';

/** Stands in a piece's text for what cannot be read. */
export const UNREAD = '\ufffd';
/** Glyphs that the file does not name, and the parts that tall brackets are built from. */
const UNREADABLE = /[\x7f-\x9f\u239b-\u23b3\ue000-\uf8ff\uffff]+/g;
/** XeTeX leaves a blank for a sign that its font lacks. Apart from any word, that was a tick or an emoji. */
const LONE_BLANK = /(?:^| )\uffff{1,2}(?= |$)/g;
/** These hold only signs that span several lines. */
const TALL_SIGNS = /cmex|mathex|txex/i;
/** It has no letters. */
const MATHTYPE = /MT-?Extra/i;
const ORNAMENTS = /wingdings|webdings|dingbat/i;
const ICONS = /awesome|ico(?:n|moon)|emoji/i;
/** Word sets an equation's letters in an alphabet of their own, which nobody could type as an answer. */
const MATH_LETTERS = /[\u{1d400}-\u{1d49b}\u{1d6a8}-\u{1d755}ℎ]/gu;

/** The signs of TeX's and PostScript's fonts that pdf.js gives by their codes. */
const SIGNS_BY_FONT: [font: RegExp, signs: Record<string, string | undefined>][] = [
  [
    /cmb?sy\d|LMMathSymbols/i,
    { 0: '′', 6: '\u0338', 7: '', b: '⌊', c: '⌋', d: '⌈', e: '⌉', h: '⟨', i: '⟩', k: '‖', p: '√' },
  ],
  [/msam\d|t?xsya/i, { [unnamedGlyph(3)]: '☐', [unnamedGlyph(4)]: '☒', X: '✓', 6: '⩽', '>': '⩾' }],
  [MATHTYPE, { l: 'ℓ', h: 'ℏ', K: '…', L: '⋯' }],
  [/msbm\d/i, { C: 'ℂ', N: 'ℕ', Q: 'ℚ', R: 'ℝ', Z: 'ℤ' }],
  [/dingbat/i, { 3: '✓', 4: '✔', 5: '✕', 6: '✖', 7: '✗', 8: '✘', l: '●', m: '○', n: '■', o: '☐', q: '☐' }],
];

/** An icon has no text. Its shape is known only by its glyphs. */
const isIcon = (font: string, text: string) =>
  ICONS.test(font) && !/^[ -~\u2000-\u2bff\p{Extended_Pictographic}\ufe0f]+$/u.test(text);

export function contentOf({ text, font, bold, italic, color }: Span): Run {
  if (isIcon(font, text)) return { kind: 'image', name: '', icon: `${font} ${text}` };
  const [, signs] = SIGNS_BY_FONT.find(([name]) => name.test(font)) ?? [];
  if (TALL_SIGNS.test(font)) return { kind: 'lost', what: 'equation' };
  const named = (
    signs
      ? text.replace(/[!-~\ue000-\ue01f]/g, (code) => signs[code] ?? (MATHTYPE.test(font) ? UNREAD : code))
      : text
  )
    // A code in the private area is the font's own. Others have been translated already.
    .replace(/[\uf020-\uf0ff]/g, (sign) => fromSymbolFont(sign, symbolFontOf(font) ?? 'symbol'));
  // One sign by itself in a font of ornaments is a bullet, unless the file says which it is.
  if (ORNAMENTS.test(font) && named.length === 1 && !/[\u2000-\u2bff]/.test(named)) {
    const tick = /[üþ]/.test(named) && symbolFontOf(font);
    return { kind: 'text', text: tick ? fromSymbolFont(named, tick) : '•', color };
  }
  const readable = named
    .replace(LONE_BLANK, '')
    .replace(UNREADABLE, UNREAD)
    .replace(MATH_LETTERS, (letter) => letter.normalize('NFKC'));
  return { kind: 'text', text: readable, bold, italic, color, code: isMonospaced(font) || undefined };
}

const INDIC = '[\\u0900-\\u0dff]';
/** A word that starts with a vowel sign, has a letter from Latin's extensions, or repeats one letter. */
const MISSPELLED = new RegExp(
  `(?:^|\\s)(?=${INDIC})\\p{M}|${INDIC}[\\u00c0-\\u036f]|[\\u00c0-\\u036f]${INDIC}|(?=\\p{L})(${INDIC})\\1\\1`,
  'u',
);

/** The scripts of India join and reorder their letters, and many programs cannot name the glyphs that result. */
export const isGarbled = (line: string): boolean => MISSPELLED.test(line);
