// Spells out the ligatures that a PDF leaves unnamed or names wrongly, as in "ques%on" or "con�guration".
// A font that has a ligature seldom prints its letters apart, and the letters around it tell which one it is.
import { addTo, shareOf } from '../layout/tally';
import type { Span } from './page-content';

/** With what usually stands around each, at `_`. The earlier one wins a tie. */
const LIGATURES = Object.entries({
  ffi: /(?:\bo|\be|ine|coe|tra|su|di|\ba)_(?:c|n|x|l|r|t|d)/,
  tti: /(?:[sglb]e|[shfm]i|[pc]u|ma|plo|\ba)_(?:ng|tu)/,
  fl: /_o[wp]|(?:\b|re|in|con|ver|now|work|data|rie|ri|air)_(?:oa|oo|ag|at|as|ak|ex|ec|ee|ed\b|u[eiosxc]|y|ic|ip|ig|aw|am)/,
  ff: /(?:\b[eoa]|di|su|bu|co|sta|stu|ri|cli|dee?|de?o)_(?:e|o|s|\b)/,
  ft: /(?:so|\ba|le|hi|ra|gi|he|li|\bo|wi|ri|fi)_(?:w|e|h|y|s?\b)/,
  tf: /(?:pla|por|ou|pi|res|igh|\bne)_[oliua]/,
  tt: /(?:\b[ah]|[pmls]a|[blsg]e|[lmr]i|[bcp]u|[bcg]o|re)_[earoplyu]/,
  fi: /(?:\b|de|con|pro|ne|[cstnlrd]i|re|pre|am|arti|is|un)_(?:c|l|n|r|x|g|t|v|e[dlsr]|s[hc]|d|a|b|f)/,
  ti: /[a-z]_[a-zóã]|\b_(?:m|t|p|c|e|n|g|l|r|s|d)/,
});
const UNNAMED = /[\ue000-\uefff]/;
/** These have ligatures that Unicode lacks, to which programs give any code that is free. */
const MISNAMING_FONT = /calibri|carlito|lato/i;
const MISNAMED = /(?<=[a-zA-Z])[!-&)*+0-9:-Z[-^`{-~](?=[a-z])|[ƟƩŌƞƫ]/;
const MISNAMED_TI = /[acpsu][^a-z\s.,/-](?:ons?|ngs?|ves?)\b/;
const SUSPECT = new RegExp(`${UNNAMED.source}|${MISNAMED.source}`, 'g');
const LEAST_FIT = 0.6;
const MOST_SAMPLES = 200;

/** Which ligature each suspect glyph is, in all the text of one font. */
function ligaturesIn(text: string, font: string): Map<string, string> {
  const isMisnaming = MISNAMING_FONT.test(font) && !text.includes('ti') && MISNAMED_TI.test(text);
  const places = new Map<string, number[]>();
  for (const { 0: glyph, index } of text.matchAll(isMisnaming ? SUSPECT : new RegExp(UNNAMED, 'g')))
    addTo(places, glyph, index);

  const found = new Map<string, string>();
  for (const [glyph, all] of [...places].sort(([, a], [, b]) => b.length - a.length)) {
    if (all.length < 2 && glyph < '\x7f') continue;
    const uses = all
      .slice(0, MOST_SAMPLES)
      .map((at) => `${text.slice(Math.max(0, at - 6), at)}_${text.slice(at + 1, at + 5)}`.toLowerCase());
    const fits = LIGATURES.map(([letters, around]) => ({
      letters,
      share: shareOf(uses, (use) => around.test(use)),
    })).filter(({ letters, share }) => share >= LEAST_FIT && ![...found.values()].includes(letters));
    const likeliest = fits.filter(({ share }) => fits.every((other) => share >= 0.9 * other.share));
    const unspelled = [...likeliest, ...fits].find(({ letters }) => !text.includes(letters));
    // A file may have ligatures in some paragraphs only.
    const ligature = unspelled ?? (UNNAMED.test(glyph) && all.length > 2 ? likeliest[0] : undefined);
    if (ligature) found.set(glyph, ligature.letters);
  }
  return found;
}

/** Gives what mends the text of a span. */
export function ligatureSpeller(spans: readonly Span[]): (span: Span) => string {
  const texts = new Map<string, string[]>();
  for (const { font, text } of spans) addTo(texts, font, text);
  const byFont = new Map([...texts].map(([font, own]) => [font, ligaturesIn(own.join(' '), font)]));
  return ({ font, text }) => {
    const ligatures = byFont.get(font);
    if (!ligatures?.size) return text;
    return text.replace(/[^a-z ]/g, (glyph, at: number) => {
      // An ordinary sign or capital may also be meant as it stands.
      const isInWord =
        /[a-z]/.test(text.charAt(at + 1)) && (!/[A-Z]/.test(glyph) || /\w/.test(text.charAt(at - 1)));
      return ((glyph > '\x7f' || isInWord) && ligatures.get(glyph)) || glyph;
    });
  };
}
