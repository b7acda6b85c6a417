// How many questions a line says that a text is for: `Questions 5-7`, or `the next three questions`.
import { narrowed } from '../lines/alphabets';
import { NEXT_FEW, QUESTIONS_WORD, SMALL_NUMBERS } from '../words';

const LONGEST_RANGE = 30;
const LONGEST_CUE = 70;
const RANGE = /(?<![\d.])(\d{1,4})((?:\D{1,12}?\d{1,4}){1,6})(?!\d)/g;
const BETWEEN_NUMBERS =
  /^(?:[\s题題.]*(?:[-–—~至到和、,&]{1,2}|\p{L}{1,7})[\s第.]*(?:\p{L}{1,8}\.? ?)?\d+)+/u;
const OPENS_WITH_RANGE = /^(?:\p{L}{1,12} )?[([【]?\d+ ?[-–—~] ?\d+[.:)\]】]/u;

function lengthOfRange(text: string, first: number | undefined): number | undefined {
  for (const [, from, rest = ''] of text.matchAll(RANGE)) {
    const last = Number(/\d+$/.exec(BETWEEN_NUMBERS.exec(rest)?.[0] ?? '')?.[0]);
    if (Number(from) === first && last > first && last - first < LONGEST_RANGE) return last - first + 1;
  }
  return undefined;
}

/** The first of them must be `first`. */
export function countNamedIn(written: string, first: number | undefined): number | undefined {
  const text = narrowed(written.length > 400 ? `${written.slice(0, 200)} ${written.slice(-200)}` : written);
  const few = NEXT_FEW.exec(text)?.slice(1).find(Boolean)?.toLowerCase();
  if (few) return Number(few) || SMALL_NUMBERS.findIndex((names) => names.includes(few)) + 2;
  const isNamed = QUESTIONS_WORD.test(text) || /^\W{0,3}[([【]\d+\W{1,3}\d+[)\]】]/.test(text);
  return isNamed ? lengthOfRange(text, first) : undefined;
}

/** In any language: a title with a range that starts at the next question, or such a range before its text. */
export function countRangedIn(written: string, first: number | undefined): number | undefined {
  const text = narrowed(written.slice(0, LONGEST_CUE));
  // Above the first question, `Units 1-5` is the title of the paper.
  const isTitle =
    first !== 1 &&
    written.length < LONGEST_CUE &&
    /^\P{Ll}[^=?!]*[^.。?!]$/u.test(text) &&
    /\p{L}{4}/u.test(text);
  return isTitle || OPENS_WITH_RANGE.test(text) ? lengthOfRange(text, first) : undefined;
}
