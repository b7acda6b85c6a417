// Joins a page's glyphs into spans, putting in the spaces that a PDF shows only as gaps.
import type { Span } from '../pdf/page-content';
import { RIGHT_TO_LEFT, spaceBetween, WIDE_GAP } from '../pdf/spacing';

export type SpanLook = Omit<Span, 'text' | 'left' | 'right' | 'baseline'>;

/** TeX prints an accent by itself, and steps back to print the letter under it. */
const ACCENTS = new Map(
  Object.entries({
    '`': '\u0300',
    '´': '\u0301',
    ˆ: '\u0302',
    '˜': '\u0303',
    '¯': '\u0304',
    '˘': '\u0306',
    '˙': '\u0307',
    '¨': '\u0308',
    '˚': '\u030a',
    ˇ: '\u030c',
    '¸': '\u0327',
    '\u20d7': '\u20d7',
  }),
);
/** These it prints after their letter, stepping back to put them under it. */
const TAILS: Record<string, string | undefined> = { '¸': '\u0327', '˛': '\u0328', ',': '\u0326' };
/** Ligatures, and the forms of Arabic letters. */
const PRESENTATION_FORM = /[\ufb00-\ufdff\ufe70-\ufefc]/;
const DOUBLED_LETTER = /^([\u{1d400}-\u{1d7ff}])\1$/u;
/** Arabic and Hebrew write these above or below a letter. */
const VOWEL = /^ ?[\u05b0-\u05c7\u064b-\u065f\u0670]+$/;

/** In ems. A gap with no space in it may be filled later, by a sign from another font. */
const ROOM_FOR_GLYPH = 0.42;

const looksAlike = (a: SpanLook, b: SpanLook) =>
  a.font === b.font &&
  a.size === b.size &&
  a.color === b.color &&
  a.bold === b.bold &&
  a.hidden === b.hidden &&
  a.paragraph === b.paragraph &&
  a.turned === b.turned;

export class SpanWriter {
  readonly spans: Span[] = [];
  /** Where the last bar or highlight ends. A span ends there too, so that it is known what lies under it. */
  stop = { right: 0, top: 0, bottom: 0 };
  private last = { text: '', left: 0, right: 0, baseline: 0 };
  private sawSpace = false;
  /** Those that were printed since the last letter. */
  private vowels: { text: string; left: number }[] = [];

  glyph(unicode: string, left: number, right: number, baseline: number, look: SpanLook): void {
    let text = PRESENTATION_FORM.test(unicode) ? unicode.normalize('NFKC') : unicode;
    // Word names each letter of an equation twice over.
    if (text.length === 4) text = text.replace(DOUBLED_LETTER, '$1');
    // TeX has the arrow of a vector at the code of the tilde.
    if (text === '~' && /cmmi/i.test(look.font)) text = '\u20d7';
    if (!text.trim()) {
      this.sawSpace = true;
      return;
    }
    if (VOWEL.test(text)) return void this.vowels.push({ text: text.trim(), left });
    // A span's text is in the order of the page, so the letters of one glyph must be too.
    if (text.length > 1 && RIGHT_TO_LEFT.test(text)) text = [...text].reverse().join('');
    if (this.vowels.length > 0) text = this.placeVowels(left, look.size) + text;

    if (this.addsTail(text, (left + right) / 2, baseline, look.size)) return;
    if (this.takesAccent(text, left, right, baseline, look.size))
      text = (text.replace('ı', 'i') + ACCENTS.get(this.last.text)).normalize();

    const span = this.spans.at(-1);
    const { stop } = this;
    const passesStop =
      this.last.left < stop.right - 1 &&
      left > stop.right - 1 &&
      baseline > stop.top &&
      baseline < stop.bottom + 1.5 * look.size;
    const gap = span ? (left - span.right) / look.size : Infinity;
    const goesOn = span && looksAlike(span, look) && Math.abs(baseline - span.baseline) < 0.1 * look.size;
    if (goesOn && text === this.last.text && Math.abs(left - this.last.left) < 0.08 * look.size) {
      // Printed twice, to look bold.
    } else if (
      goesOn &&
      !passesStop &&
      gap < (this.sawSpace ? WIDE_GAP : ROOM_FOR_GLYPH) &&
      left >= this.last.left - look.size / 2
    ) {
      span.text += (this.sawSpace && gap > 0.05 ? ' ' : spaceBetween(this.last.text, text, gap)) + text;
      span.right = Math.max(span.right, right);
    } else this.spans.push({ ...look, text, left, right, baseline });
    this.last = { text, left, right, baseline };
    this.sawSpace = false;
  }

  /** Some programs print a vowel after its letter, and most before. Gives those of the letter at `left`. */
  private placeVowels(left: number, size: number): string {
    const { last } = this;
    const span = this.spans.at(-1);
    const isOfLast = (vowel: { left: number }) =>
      vowel.left > last.left - 0.1 * size &&
      vowel.left < last.right - 0.1 * size &&
      Math.abs(vowel.left - last.left) < Math.abs(vowel.left - left);
    const textOf = (ofLast: boolean) =>
      this.vowels.flatMap((vowel) => (isOfLast(vowel) === ofLast ? vowel.text : [])).join('');
    const [earlier, own] = [textOf(true), textOf(false)];
    if (span) span.text = span.text.slice(0, -last.text.length) + earlier + last.text;
    this.vowels = [];
    return own;
  }

  /** If this glyph hangs under the last letter, it becomes part of that. */
  private addsTail(text: string, middle: number, baseline: number, size: number): boolean {
    const { last } = this;
    const [span, tail] = [this.spans.at(-1), TAILS[text]];
    if (!span || !tail || middle < last.left || middle > last.right) return false;
    // A comma may merely be kerned.
    const drop = (baseline - last.baseline) / size;
    const letter = (last.text + tail).normalize();
    if (letter.length > 1 || drop > 0.6 || drop < (text === ',' ? 0.1 : -0.3)) return false;
    span.text = span.text.slice(0, -1) + letter;
    return true;
  }

  /** If the last glyph was an accent over this one, it is taken off its own span. */
  private takesAccent(text: string, left: number, right: number, baseline: number, size: number): boolean {
    const { last } = this;
    const span = this.spans.at(-1);
    if (!span || !ACCENTS.has(last.text) || !/\p{L}/u.test(text)) return false;
    if (last.right < left + 0.2 * size || last.left > right || Math.abs(baseline - last.baseline) > size / 2)
      return false;
    span.text = span.text.slice(0, -1);
    span.right = Math.min(left, last.left);
    if (!span.text) this.spans.pop();
    return true;
  }
}
