// What a typeface's name tells. Symbol and Wingdings draw Greek letters, signs and ticks at the codes of ordinary letters.
import { codePoint } from 'dingbat-to-unicode';

/** The name that the tables know a typeface by, if it is one of these. */
export function symbolFontOf(name: string): string | undefined {
  const [, family, number] =
    /^(?:[A-Z]{6}\+)?(symbol|wingdings|webdings)(?:[ -]?([23]))?(?:MT|[-,]\w+)?$/i.exec(name) ?? [];
  return family && (number ? `${family} ${number}` : family);
}

/** Authors set code in one of these. Chinese typefaces have letters of one width too, but hold prose. */
export const isMonospaced = (font: string): boolean =>
  /mono(?!type)|courier|consolas|console|menlo|monaco|typewriter|code|nimbusmon|(?:cm|sf|tx)tt/i.test(
    font.replace(/unicode/i, ''),
  );

/** Files give the codes as they are, or moved to the private area at U+F000. */
export const fromSymbolFont = (text: string, font: string): string =>
  text.replace(
    /[!-\xff\uf020-\uf0ff]/g,
    (sign) => codePoint(font, sign.charCodeAt(0) & 0xff)?.string ?? sign,
  );
