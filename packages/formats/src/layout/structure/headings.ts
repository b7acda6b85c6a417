// Tells the headings that part a file into sections from those that are questions, and from ordinary short lines.
import { kindNamed } from '../../answers';
import {
  givesAnswer,
  hasTypedNumber,
  asks,
  endsInQuestion,
  endsSentence,
  isLoose,
  isWrapped,
  type Line,
  nearest,
  numberOf,
  restOf,
} from '../lines/line';
import type { Each } from '../pace';
import { lettersIn } from '../paragraphs';
import { addTo, shareOf } from '../tally';
import { CHAPTER_AFTER_NUMBER, CHAPTER_WORD, CONTENTS } from '../words';
import { startsOptions } from './lists';

export const LONGEST_TITLE = 90;
const LETTERED_PART =
  /^(\p{L}+)(?: ?[-–] ?(?=[\dA-Z])| (?=[A-Z]))(?:[IVX]+|[A-H]|[A-Z]?\d+)(?:$|\s?[:.(\-–—]|\s+\p{Lu})|^(\p{L}{2})[一二三四五六七八九十]{1,3}(?:$|[\s:：、])/u;

const isBody = (line: Line) => startsOptions(line) || givesAnswer(line);
const isFormatHeading = (line: Line) => line.heading !== undefined && isLoose(line) && !line.said;

/** A heading is a question when it asks, or when just one set of options or one answer is under it. */
function headsQuestion(lines: readonly Line[], at: number, heading: Line): boolean {
  const end = nearest(
    lines,
    at,
    1,
    (line) => isFormatHeading(line) && (line.heading ?? 0) <= (heading.heading ?? 0),
  );
  const under = lines.slice(at + 1, end < 0 ? at + 60 : end);
  const first = under.findIndex(isBody);
  if (first < 0)
    return (
      under.length > 0 &&
      (asks(heading.text) || /[?？]/.test(heading.text) || heading.text.length > LONGEST_TITLE) &&
      !under.some((line) => line.heading && endsInQuestion(line.text))
    );
  if (
    under
      .slice(0, first)
      .some((line) => hasTypedNumber(line) || isFormatHeading(line) || line.field === 'question')
  )
    return false;
  const isDirect = under.slice(0, first).every(({ form, list }) => form ?? list);
  return (
    isDirect ||
    endsInQuestion(heading.text) ||
    (under.filter(startsOptions).length < 2 &&
      under.filter(givesAnswer).length < 2 &&
      !under.slice(0, first).some(({ text }) => endsInQuestion(text)))
  );
}

async function findQuestionHeadings(lines: readonly Line[], each: Each): Promise<void> {
  const levels = new Map<number | undefined, { line: Line; heads: boolean; hasBody: boolean }[]>();
  await each(lines, (line, at) => {
    if (!isFormatHeading(line) || hasTypedNumber(line) || CONTENTS.test(line.text)) return;
    const below = lines[at + 1];
    addTo(levels, line.heading, {
      line,
      heads: headsQuestion(lines, at, line),
      hasBody: Boolean(below && !below.heading && !hasTypedNumber(below)),
    });
  });
  for (const headings of levels.values()) {
    const share = shareOf(headings, ({ heads }) => heads);
    for (const { line, heads, hasBody } of headings)
      if (heads ? share > 0.3 || endsInQuestion(line.text) : share > 0.45 && headings.length > 4 && hasBody)
        line.role = 'question';
  }
}

/** Such as `Chapter 2`, `二、多选题` or `TRUE/FALSE`. */
function namesSection(line: Line, below: Line | undefined): boolean {
  const { text } = line;
  if (text.length > 2 * LONGEST_TITLE || isWrapped(line) || endsInQuestion(text.replace(/[(（[].*$/, '')))
    return false;
  const number = numberOf(line);
  if (number && CHAPTER_WORD.test(number.name))
    return !/^\p{Ll}/u.test(restOf(line)) && !/.{40}\.$/.test(text);
  const [, word, chineseWord] = LETTERED_PART.exec(text) ?? [];
  if (CHAPTER_AFTER_NUMBER.test(text) || CHAPTER_WORD.test(word ?? chineseWord ?? ''))
    return (text.includes('，') ? lettersIn(text) : text.length) < LONGEST_TITLE;
  const title = (number && /[一I]/.test(number.family) ? restOf(line) : text)
    .replace(/[(（:：].*/, '')
    .trim();
  const namesKind =
    /^.{1,7}[题題]$|^名词解释/.test(title) ||
    (title.length < 32 && !endsSentence(title) && kindNamed(title) !== undefined);
  return (
    namesKind &&
    (number
      ? /[一I]/.test(number.family)
      : !line.opening && below !== undefined && (hasTypedNumber(below) || text === text.toUpperCase()))
  );
}

/** A heading that is indented under a numbered item is part of that item. */
async function dropInnerHeadings(lines: readonly Line[], each: Each): Promise<void> {
  let margin = Infinity;
  await each(lines, (line) => {
    if (line.margin.length > margin + 1 && !hasTypedNumber(line)) line.heading = undefined;
    else if (hasTypedNumber(line) && line.margin.length <= margin) margin = line.margin.length;
    else if (line.heading && !hasTypedNumber(line)) margin = Infinity;
  });
}

/** In many languages the word over a whole list of questions is also the label of one. */
function findListTitles(lines: readonly Line[]): void {
  const places = lines.flatMap(({ field }, at) => (field === 'question' ? at : []));
  for (const at of places.length > 2 ? [] : places) {
    const [line, first] = [lines[at] as Line, lines[at + 1]];
    if (!restOf(line) && !line.said && first && numberOf(first)?.value === 1 && asks(first.text))
      Object.assign(line, { field: undefined, role: 'heading' });
  }
}

/** Before the questions are found: the headings that the format or their wording shows. */
export async function findPlainHeadings(lines: readonly Line[], each: Each): Promise<void> {
  findListTitles(lines);
  await dropInnerHeadings(lines, each);
  await findQuestionHeadings(lines, each);
  let questionLevel = Infinity;
  let isUnderNumber = false;
  let awaitsBody = false;
  await each(lines, (line, at) => {
    if (line.role === 'question' || hasTypedNumber(line)) {
      awaitsBody = true;
      const setsLevel =
        line.role === 'question'
          ? questionLevel === Infinity || !isUnderNumber
          : asks(line.text) || numberOf(line)?.name;
      if (line.heading && setsLevel)
        [questionLevel, isUnderNumber] = [line.heading, line.role !== 'question'];
    } else if (isBody(line)) awaitsBody = false;
    if (line.role === 'question' && (line.heading ?? 0) > questionLevel) line.role = 'text';
    const above = lines[at - 1];
    const isOptionText = above?.list?.isLikely && !restOf(above);
    if (!isLoose(line) || line.said || line.form || isOptionText) return;
    const isHeading =
      (isFormatHeading(line) && !hasTypedNumber(line) && (line.heading ?? 0) <= questionLevel) ||
      namesSection(line, lines[at + 1]);
    if (!isHeading) return;
    const next =
      lines[
        nearest(
          lines,
          at,
          1,
          (other) =>
            isBody(other) || hasTypedNumber(other) || other.role !== 'text' || endsInQuestion(other.text),
        )
      ];
    const isInsideQuestion = awaitsBody && !hasTypedNumber(line) && next && isBody(next);
    if (isInsideQuestion) return;
    line.role = 'heading';
    line.list = undefined;
    awaitsBody = isUnderNumber = false;
  });
}
