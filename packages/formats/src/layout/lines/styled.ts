// Text with the look of each character, which can be cut and joined like a string.
import type { TextStyle } from '../../blocks';

export interface Styled {
  text: string;
  /** One character of look bits for each of the text's, or empty where none has a look. */
  looks: string;
}

export const BOLD = 1;
export const ITALIC = 2;
export const UNDERLINE = 4;
export const STRIKE = 8;
/** Code or a formula in Markdown, inside which nothing is a label. */
export const LITERAL = 16;
/** Three bits each, for one of `HUES`. */
export const COLOR = 7 << 5;
export const HIGHLIGHT = 7 << 8;
const ICON = 1 << 11;

/** Authors pick a slightly different red each time, so only the hue counts. */
const HUES = ['', 'grey', 'red', 'yellow', 'green', 'cyan', 'blue', 'magenta'];

function hueOf(color: string): number {
  if (!/^[\da-f]{6}$/i.test(color)) {
    const named = HUES.findIndex((hue) => hue && color.toLowerCase().replace('gray', 'grey').includes(hue));
    return named > 0 ? named : HUES.length - 1;
  }
  const [red = 0, green = 0, blue = 0] = [0, 2, 4].map((at) => parseInt(color.slice(at, at + 2), 16));
  if (Math.max(red, green, blue) - Math.min(red, green, blue) < 24) return 1;
  const sixths = (Math.atan2(Math.sqrt(3) * (green - blue), 2 * red - green - blue) * 3) / Math.PI;
  return 2 + ((Math.round(sixths) + 6) % 6);
}

export const lookOf = ({ bold, italic, underline, strike, color, highlight, hasIcon }: TextStyle): number =>
  (bold ? BOLD : 0) |
  (italic ? ITALIC : 0) |
  (underline ? UNDERLINE : 0) |
  (strike ? STRIKE : 0) |
  (color ? hueOf(color) << 5 : 0) |
  (highlight ? hueOf(highlight) << 8 : 0) |
  (hasIcon ? ICON : 0);

/** Such as `bold` and `red text`. Grey marks nothing. */
export function namesOfLook(look: number): string[] {
  const [color, highlight] = [(look & COLOR) >> 5, (look & HIGHLIGHT) >> 8];
  return [
    look & BOLD ? 'bold' : '',
    look & ITALIC ? 'italic' : '',
    look & UNDERLINE ? 'underline' : '',
    look & STRIKE ? 'strike' : '',
    color > 1 ? `${HUES[color]} text` : '',
    highlight ? `${HUES[highlight]} highlight` : '',
    look & ICON ? 'icon beside' : '',
  ].filter(Boolean);
}

export const styled = (text: string, look = 0): Styled => ({
  text,
  looks: look ? String.fromCharCode(look).repeat(text.length) : '',
});

export const lookAt = ({ looks }: Styled, at: number): number => looks.charCodeAt(at) || 0;

export const sliced = ({ text, looks }: Styled, from: number, to?: number): Styled => ({
  text: text.slice(from, to),
  looks: looks.slice(from, to),
});

export function joined(parts: readonly Styled[]): Styled {
  const hasLooks = parts.some(({ looks }) => looks);
  return {
    text: parts.map(({ text }) => text).join(''),
    looks: hasLooks ? parts.map(({ text, looks }) => looks || '\0'.repeat(text.length)).join('') : '',
  };
}

export function trimmed(whole: Styled): Styled {
  const from = whole.text.length - whole.text.trimStart().length;
  return sliced(whole, from, Math.max(from, whole.text.trimEnd().length));
}

export const spliced = (whole: Styled, from: number, to: number, text = ''): Styled =>
  joined([sliced(whole, 0, from), styled(text), sliced(whole, to)]);

export interface Stretch {
  text: string;
  from: number;
  look: number;
}

/** The longest stretches that are alike in the bits of `mask`. */
export function stretchesOf({ text, looks }: Styled, mask = ~0): Stretch[] {
  if (!looks) return [{ text, from: 0, look: 0 }];
  const stretches: Stretch[] = [];
  for (let from = 0, to = 1; from < text.length; to++) {
    const look = looks.charCodeAt(from) & mask;
    if (to < text.length && (looks.charCodeAt(to) & mask) === look) continue;
    stretches.push({ text: text.slice(from, to), from, look });
    from = to;
  }
  return stretches;
}

const SPACES_AND_STOPS = '\\s.,;:。，；：、．()（）';
const SPACE_OR_STOP = new RegExp(`[${SPACES_AND_STOPS}]`, 'g');
const HAS_WEIGHT = new RegExp(`[^${SPACES_AND_STOPS}]`);
export const weightOf = (text: string): number => text.replace(SPACE_OR_STOP, '').length;

/** The bits that all of its words have. */
export function sharedLook(whole: Styled): number {
  if (!whole.looks) return 0;
  const words = stretchesOf(whole).filter(({ text }) => HAS_WEIGHT.test(text));
  return words.reduce((shared, { look }) => shared & look, words.length > 0 ? ~0 : 0);
}

export const withoutLook = (whole: Styled, bits: number): Styled =>
  bits && whole.looks
    ? joined(stretchesOf(whole).map(({ text, look }) => styled(text, look & ~bits)))
    : whole;
