// What shows that text is there for the questions below it, where it does not give their numbers.
import { countOf } from '../tally';
import { CITES_PASSAGE, CITES_TEXT, citesAbove, OPENS_PASSAGE, QUESTIONS_WORD } from '../words';

const SOURCE = [
  'passage|te(?:x|ks|s)t[eo](?=s?\\b)|te(?:x|ks)t|cas[eo]|s?cen[aá]rio|escenario|supuesto|situa(?:tion|ção|ción)|',
  'cas(?= \\p{L})|vignette|ситуационная задача|fragmento?|trecho|brano|fallbeispiel|bacaan|wacana|parça|metin|đoạn (?:văn|trích)|текст|ситуаци[юяи]',
].join('');
const NAMES_SOURCE = new RegExp(`(?<!\\p{L})(?:${SOURCE})s?(?!\\p{L})`, 'iu');
/** `Supuesto práctico B`, or `Case study 2: The mill`. */
const TITLE = new RegExp(
  `^(?:${SOURCE})(?: [\\p{L}-]+){0,2} (?:(?:n\\.?[º°]|№) ?)?(?:\\d{1,2}|[IVX]{1,4}|[A-E])(?:$| ?[:.–-])`,
  'iu',
);
const TO_ANSWER = /answer|refer|respond|r[ée]pond|rispond|contest|antwort|jawab|cevap|trả lời|ответ/i;
const LONGEST_DIRECTION = 160;
const FEWEST_SHARED = 3;

/** It sends the learner to a text to answer questions. */
export const isDirection = (text: string): boolean =>
  text.length < LONGEST_DIRECTION &&
  [NAMES_SOURCE, TO_ANSWER, QUESTIONS_WORD].every((words) => words.test(text)) &&
  !/[?？]/.test(text);

export const citesSource = (stem: string): boolean =>
  CITES_PASSAGE.test(stem) || CITES_TEXT.test(stem) || citesAbove(stem);

export const opensPassage = (text: string): boolean =>
  OPENS_PASSAGE.test(text.slice(0, 120)) || (/^\p{Lu}/u.test(text) && TITLE.test(text.slice(0, 120)));

/** The starts of its long words, which stay as their endings change. */
const termsOf = (text: string) => new Set(text.toLowerCase().match(/(?<!\p{L})[\p{Ll}\p{M}]{6}|\p{Lo}{3}/gu));

/** How many terms a text has in common with each of some others. */
export function sharedTerms(text: string, others: readonly string[]): number[] {
  const terms = termsOf(text);
  return others.map((other) => countOf([...termsOf(other)], (term) => terms.has(term)));
}

/** Prose between two questions explains the one above, unless it has many more of the words of the one below. */
export function leadsTo(prose: string, above: string, below: string): boolean {
  const [earlier = 0, later = 0] = sharedTerms(prose, [above, below]);
  return later >= Math.max(FEWEST_SHARED, 2 * earlier);
}
