// Programs part their fields with any signs that their author liked. What recurs in nearly every text is the separator.
import { commonest, countOf, shareOf } from '../layout/tally';

/** Not those of a sentence, of a gap or of bold text. */
const SIGNS = /(?!\*\*(?!\*))[|;；#$@&^~*/\\%§¬•·=+<>`:-]+| {3,}|\t/g;
/** As in `5%;10%` and `<b>|<i>`. */
const WITH_PART_OF_A_TEXT = /^(?=.*[;；|#])(?=.*[$%<>=+/:`-])/;
const LOOKED_AT = { texts: 100, characters: 2_000 };

/** The signs that each text has at least `fewest` times. Dates, formulas and addresses are no lists. */
export function ownSeparatorOf(texts: readonly string[], fewest: number): string | undefined {
  const sample = texts.slice(0, LOOKED_AT.texts).map((text) => text.slice(0, LOOKED_AT.characters));
  const signsIn = sample.map((text) => text.match(SIGNS) ?? []);
  const { value: sign } = commonest(signsIn.flat());
  const recurs = shareOf(signsIn, (signs) => countOf(signs, (each) => each === sign) >= fewest) >= 0.8;
  const hasWords = shareOf(sample, (text) => /\p{L}/u.test(text) && !text.includes('://')) > 0.5;
  const areFormulas =
    /^[$\\^~=+-]/.test(sign ?? '') && shareOf(sample, (text) => /\\[a-z]{3,}[{ ]|^\$/.test(text)) > 0.2;
  if (!sign || WITH_PART_OF_A_TEXT.test(sign) || !recurs || !hasWords || areFormulas) return undefined;
  // A dash with a space on each side is not the one in "well-known".
  return shareOf(sample, (text) => text.includes(` ${sign} `)) >= 0.8 && sign.trim() ? ` ${sign} ` : sign;
}
