// Finds where a label starts in the middle of a line, as when the answer follows its question.
import type { Each } from '../pace';
import { addTo, areTelling, countOf } from '../tally';
import { fieldNamed } from '../words';
import { narrowed } from './alphabets';
import { type Line, numberOf } from './line';
import { labelOf } from './openings';
import { MOST_CUTS } from './option-cuts';
import { LITERAL, lookAt } from './styled';

const LABEL_MARK =
  /[【[](\p{L}{1,12})[】\]]|((?:正确|参考|标准|正確|我的)?答案[是为]?|(?:答案|试题)?解析|(?<=[\s?。])答) ?:|(?<=[\s(.?])(\p{Lu}\p{L}{2,12}(?: \p{L}{2,8})?) ?:/gu;
const ARROW_AFTER_SENTENCE = /(?<=[.?。]\s{0,3})(?:[→⇒]|=>) ?\S/;
const LONGEST_CLOSING = 40;
const ENDS_IN_KEY = /(?:\b[A-H]|[^\p{L}][a-h])\W{0,3}$/u;
const ONLY_KEY = /^(?:option )?\W{0,2}(?:[A-H](?:, ?[A-H]){0,7}|[a-h])\W{0,3}$/i;
const SHORT_KEY = /^\s*\(?(?:\p{L}(?:[, ]{0,2}\p{Lu}){0,7}|[Tt]rue|[Ff]alse)\)?(?:[.)]|\s+\P{Ll}|$)/u;
const ANY_LABEL = /(?<=[^\p{L}\s] ?|\S\s{1,9})(?:\p{L}{2,12} )?\p{L}{1,12} ?: *(?=\S)/gu;
const FEWEST_REGULAR = 4;

/** Where the first word for the answer stands in the middle of a line, with a colon and more text after it. */
function answerLabelIn(line: Line): { at: number; name: string } | undefined {
  if (
    line.form ||
    line.field ||
    !/[:：]/.test(line.text) ||
    (line.label && fieldNamed(line.label.name) === 'explanation')
  )
    return undefined;
  const text = narrowed(line.text);
  for (const { 0: written, index } of text.matchAll(ANY_LABEL)) {
    const words = written.replace(/ ?: *$/, '').toLowerCase();
    const skipped = [0, words.indexOf(' ') + 1].find((from) => fieldNamed(words.slice(from)) === 'answer');
    if (
      skipped !== undefined &&
      index >= (line.label && fieldNamed(line.label.name) ? line.label.end : 0) &&
      !(lookAt(line, index) & LITERAL)
    )
      return { at: index + skipped, name: words.slice(skipped) };
  }
  return undefined;
}

/**
 * Where the file's own label for the answer stands within lines. It is no part of a sentence such as "Choose the
 * right answer:", since the words before it differ.
 */
export async function regularLabelCuts(lines: readonly Line[], each: Each): Promise<Map<Line, number>> {
  const uses = new Map<string, [Line, number][]>();
  await each(lines, (line) => {
    const label = answerLabelIn(line);
    if (label) addTo(uses, label.name, [line, label.at]);
  });
  const atStarts = countOf(lines, ({ label }) => label && fieldNamed(label.name) === 'answer');
  const wordBefore = ([{ text }, at]: [Line, number]) =>
    /\S*\s*$/.exec(text.slice(Math.max(0, at - 20), at))?.[0] ?? '';
  const isRegular = (own: [Line, number][]) =>
    own.length >= Math.max(FEWEST_REGULAR, atStarts / 20) &&
    (!own.some((use) => /\p{Ll} $/u.test(wordBefore(use))) || areTelling(own.map(wordBefore)));
  return new Map([...uses.values()].filter(isRegular).flat());
}

/** Where a label for the answer starts, however it is punctuated, if only a key follows it to the end of the line. */
function closingKeyAt(line: Line, text: string): number {
  const from = Math.max(line.opening?.end ?? 0, text.length - LONGEST_CLOSING);
  if (line.opening?.kind !== 'letter' || !ENDS_IN_KEY.test(text.slice(-12))) return -1;
  for (const { index } of text.slice(from).matchAll(/(?<=\s)[^\s\p{Ll}]/gu)) {
    const rest = text.slice(from + index);
    const label = labelOf(rest);
    if (
      label &&
      fieldNamed(label.name) === 'answer' &&
      ONLY_KEY.test(rest.slice(label.end)) &&
      !(lookAt(line, from + index) & LITERAL)
    )
      return from + index;
  }
  return -1;
}

function cutsByWords(line: Line, text: string): number[] {
  const arrow = text.search(ARROW_AFTER_SENTENCE);
  if (arrow > 0 && line.opening?.kind === 'number' && !(lookAt(line, arrow) & LITERAL)) return [arrow];
  const number = numberOf(line);
  const follower = number && !number.doubtful ? labelOf(line.text.slice(number.end)) : undefined;
  const cuts =
    number && follower && fieldNamed(follower.name) === 'answer' && follower.end < text.length - number.end
      ? [number.end]
      : [];
  const own = line.label && fieldNamed(line.label.name);
  const closing = own || cuts.length > 0 ? -1 : closingKeyAt(line, text);
  if (closing > 0) return [closing];
  if (!/[:【[]/.test(text)) return cuts;
  for (const match of text.matchAll(LABEL_MARK)) {
    const [written, bracketed, chinese, latin] = match;
    const words = (bracketed ?? chinese ?? latin ?? '').toLowerCase();
    const skipped = fieldNamed(words) || !latin ? 0 : words.indexOf(' ') + 1;
    const field = fieldNamed(words.slice(skipped));
    const at = match.index + skipped;
    if (
      !field ||
      /\bthe $/.test(text.slice(Math.max(0, at - 5), at)) ||
      at < (own ? (line.label?.end ?? 1) : 1) ||
      at < (cuts[0] === number?.end ? (number?.end ?? 0) + (follower?.end ?? 0) : 0) ||
      lookAt(line, at) & LITERAL ||
      cuts.length === MOST_CUTS
    )
      continue;
    const isInBrackets = text.charAt(at - 1) === '(' && text.endsWith(')');
    const followsAnswer = own === 'answer' || cuts.length > 0;
    const followsQuestion = own === 'question' || /\?\s*$/.test(text.slice(Math.max(0, at - 3), at));
    const isAnswer =
      field === 'answer' &&
      (!latin ||
        isInBrackets ||
        at === line.opening?.end ||
        followsQuestion ||
        SHORT_KEY.test(text.slice(match.index + written.length, match.index + written.length + 30)));
    const explains =
      field === 'explanation' &&
      (!latin || followsAnswer || at === line.opening?.end || words.length - skipped > 8);
    if (
      (isAnswer && own !== 'explanation') ||
      explains ||
      (bracketed && field !== 'question' && followsAnswer) ||
      (field === 'response' && !latin)
    )
      cuts.push(isInBrackets ? at - 1 : at);
  }
  return cuts;
}

/** `regular` is where the file's own label for the answer stands. */
export function labelCuts(line: Line, text: string, regular = -1): number[] {
  const cuts = cutsByWords(line, text);
  return regular < 0 || cuts.some((at) => at <= regular) ? cuts : [regular, ...cuts];
}
