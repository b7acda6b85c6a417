// Whether a line ended because it was full, going by its width and by how the next one starts.
import { countOf, sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { endsInQuestion, endsSentence, isItem, isWrapped, type Line } from './line';
import { columnAround, extentOf, LEAST_RIGHT, marginsAt, roomFor, wasFull } from './line-widths';
import { positionOpening } from './option-cuts';
import { BOLD, COLOR, HIGHLIGHT, ITALIC, sharedLook, UNDERLINE } from './styled';

const WIDE = /[\u2e80-\ud7af]/;
export const STARTS_SMALL = /^\p{Ll}/u;
const CODE = /[;{}]$|^[#}]|\w\(|[=<>]/;
const OPENS_CODE = /^#include|^import .*;$|[{}]$/;
/** In characters. Shorter lines end where their author ended them. */
const SHORTEST_PRINTED = 18;
const TYPED_WIDTHS = { least: 55, most: 135 };

/** Options may start with small letters. One ends where several more words would have fitted, as its own first line shows. */
function leavesRoom(lines: readonly Line[], at: number, above: Line, line: Line): boolean {
  const reach = extentOf(above).end + roomFor(line) + 0.1;
  if (above.opening) return false;
  const earlier = lines[at - 2];
  if (earlier && isWrapped(above))
    return extentOf(earlier).end > reach && STARTS_SMALL.test(earlier.text) && !isWrapped(earlier);
  return (
    STARTS_SMALL.test(above.text) && countOf(columnAround(lines, at, above), ({ end }) => end > reach) > 1
  );
}

/** Chinese characters are twice as wide as letters. */
const widthOf = ({ text }: Line) =>
  text.length > TYPED_WIDTHS.most ? Infinity : text.replace(/[\u2e80-\uffef]/g, '..').length;

/** The width that many lines reach in the middle of a sentence, in text that was copied from pages. */
function typedWidthOf(lines: readonly Line[]): number {
  const sample = sampleOf(lines);
  const width =
    sample.map(widthOf).sort((left, right) => left - right)[Math.floor(0.96 * sample.length)] ?? Infinity;
  const full = sample.filter((line) => widthOf(line) >= 0.85 * width && widthOf(line) <= 1.1 * width);
  const isWrapped =
    full.length > Math.max(5, 0.08 * sample.length) &&
    shareOf(full, ({ text }) => !endsSentence(text)) > 0.65;
  const isLimit = shareOf(sample, (line) => widthOf(line) > 1.25 * width) < 0.01;
  return isWrapped && isLimit && width >= 40 && width < Infinity ? width : Infinity;
}

const isMidSentence = (above: Line, line: Line) =>
  STARTS_SMALL.test(line.text) && !endsSentence(above.text) && !CODE.test(above.text.slice(-80));

/** In a script that has no capitals. */
const isMidWord = (above: Line, line: Line) =>
  /^[\p{Lo}，、]\p{Lo}$/u.test(above.text.slice(-1) + line.text.charAt(0));

const isLong = ({ text }: Line) => text.length >= (WIDE.test(text) ? SHORTEST_PRINTED / 2 : SHORTEST_PRINTED);

const lookOf = (line: Line) => sharedLook(line) & (BOLD | COLOR | HIGHLIGHT);
const isPlain = ({ looks }: Line) => !/[^\0]/.test(looks);

/** Each has its own look all through. A small letter goes on with the sentence, unless a styled stem ends above it. */
function differInLook(above: Line, line: Line): boolean {
  const [lookAbove, look] = [lookOf(above), lookOf(line)];
  if (STARTS_SMALL.test(line.text)) return Boolean(lookAbove & BOLD) && isPlain(line);
  // A title or a foreign term may fill the next line, but seldom the whole of one before it.
  if (sharedLook(above) & (ITALIC | UNDERLINE) && isPlain(line)) return true;
  return lookAbove !== look && Boolean(lookAbove || isPlain(above)) && Boolean(look || isPlain(line));
}

/** A stem may ask twice, or go on in the look that sets it apart. */
const asksOn = (above: Line, line: Line) => endsInQuestion(line.text) || (lookOf(above) & lookOf(line)) !== 0;

/** Options with no letters may go on with their stem's sentence, each in a short line. */
const startsBareList = (above: Line, ...list: (Line | undefined)[]) =>
  list.every(
    (line) =>
      line &&
      !line.opening &&
      STARTS_SMALL.test(line.text) &&
      line.text.length < 0.6 * above.text.length &&
      !endsSentence(line.text),
  );

type WrapTest = (above: Line, line: Line, at: number) => boolean;

export function typedTest(lines: readonly Line[]): WrapTest {
  const typedWidth = typedWidthOf(lines);
  return (above, line, at) => {
    const { length } = above.text;
    if (line.glue !== '\n' || length > TYPED_WIDTHS.most || line.opening?.kind === 'bullet') return false;
    if (differInLook(above, line)) return false;
    if (
      isMidSentence(above, line) &&
      length >= TYPED_WIDTHS.least &&
      !line.opening &&
      !startsBareList(above, line, lines[at + 1])
    )
      return true;
    return (
      widthOf(above) >= 0.85 * typedWidth &&
      !endsSentence(above.text) &&
      !CODE.test(above.text) &&
      !line.label
    );
  };
}

/** Much looks like a label. A known word makes that likely, or a colon after a few words. */
export function isLabelled({ label, text }: Line): boolean {
  if (!label || /^\([^:]*\)$/.test(text)) return false;
  const hasColon = /^[^;，；、]{1,30}[:：】\]>=]\s*$/.test(text.slice(0, label.end));
  const field = fieldNamed(label.name);
  // "…the right / answer:" asks for it.
  return STARTS_SMALL.test(text)
    ? Boolean(field) && hasColon && label.end < text.length
    : hasColon || (field ?? 'question') !== 'question';
}

/** "Correct / Answer:" */
export function splitsLabel({ text, box }: Line, { label }: Line): boolean {
  if (!box || !label) return false;
  const starts = [
    `${/\p{L}*$/u.exec(text.slice(-20))?.[0]} `,
    ...[1, 2, 3].map((length) => text.slice(-length)),
  ];
  return starts.some((start) => fieldNamed(start.toLowerCase() + label.name) === 'answer');
}

/** How far the letter of one option is from that of another. */
export function letterStep(above: Line, line: Line): number | undefined {
  const [from, to] = [above, line].map((each) =>
    each.opening?.kind === 'letter' && !each.opening.doubtful ? positionOpening(each) : undefined,
  );
  return from === undefined || to === undefined ? undefined : to - from;
}

/** Whatever the width of the line above: it has a mark of its own, or differs from that line as paragraphs do. */
function startsAfresh(above: Line, line: Line): boolean {
  const { opening, label, text } = line;
  const isResized = Math.abs((above.fontSize ?? 0) - (line.fontSize ?? 0)) > 1.2;
  if ((isResized && line.startsParagraph !== false) || OPENS_CODE.test(text)) return true;
  const isLevel = Math.abs((above.box?.left ?? 0) - (line.box?.left ?? 1)) < 0.01;
  if (isLevel && letterStep(above, line) === 1) return true;
  if (label && isLabelled(line) && fieldNamed(label.name)) return !splitsLabel(above, line);
  if (/^[?.!]$/.test(text)) return false;
  const isBulleted =
    opening?.kind === 'bullet' && (endsSentence(above.text) || !/[-–—*+=]/.test(opening.sign));
  return isBulleted || differInLook(above, line);
}

/**
 * Text that was pasted from a page has a paragraph for each line, so the file's word counts only between sentences.
 * Without it, a line that a question or a colon just fills is much rarer than one that they end.
 */
const endsParagraph = (above: Line, line: Line) =>
  line.startsParagraph === undefined
    ? /[?？؟:：]$/.test(above.text) && !STARTS_SMALL.test(line.text) && !asksOn(above, line)
    : line.startsParagraph && !isMidSentence(above, line) && !isMidWord(above, line);

/** Where the full lines end that break off in the middle of a sentence. */
function placesOfWraps(lines: readonly Line[]): number[] {
  const starts = sampleOf(lines).map((line) => extentOf(line).start);
  const mayEndColumn = (end: number) => end > LEAST_RIGHT || shareOf(starts, (start) => start > end) > 0.1;
  return sampleOf([...lines.keys()]).flatMap((at) => {
    const [above, line] = [lines[at - 1], lines[at]];
    if (!above?.box || !line || line.opening || isLabelled(line) || !isLong(above)) return [];
    const { end } = extentOf(above);
    // Without capitals, options that have no letters look like the lines of one sentence.
    const breaksOff = isMidSentence(above, line) || (isMidWord(above, line) && mayEndColumn(end));
    return breaksOff && wasFull(lines, at, above, line) ? end : [];
  });
}

export function printedTest(lines: readonly Line[]): WrapTest {
  const { margin, reachesMargin } = marginsAt(placesOfWraps(lines));
  return (above, line, at) => {
    // The lines of a cell are rejoined already.
    if (
      (above.edge ?? line.edge) ||
      !isLong(above) ||
      startsAfresh(above, line) ||
      endsParagraph(above, line)
    )
      return false;
    const goesOn = isMidSentence(above, line) && !line.opening && !startsBareList(above, line, lines[at + 1]);
    if (
      goesOn &&
      above.text.length > 2 * SHORTEST_PRINTED &&
      !line.startsParagraph &&
      !leavesRoom(lines, at, above, line)
    )
      return true;
    const { end } = extentOf(above);
    const reach = end + roomFor(line);
    // What looks like a gap may be a paragraph's wider spacing.
    const isClose =
      line.glue === '\n' ||
      line.startsParagraph === false ||
      (isMidWord(above, line) && !line.opening && reach > margin);
    // A box or a figure may narrow the text.
    const needsNoMargin = goesOn
      ? !line.startsParagraph
      : line.startsParagraph === false && reach > LEAST_RIGHT;
    const mayBeFull = needsNoMargin || ((goesOn || isClose) && reachesMargin(end, reach));
    return mayBeFull && wasFull(lines, at, above, line);
  };
}

/** In a cell, whose width is known. */
export function wrapsInCell(above: Line, line: Line): boolean {
  if (isItem(line) || startsAfresh(above, line) || (line.glue !== '\n' && endsSentence(above.text)))
    return false;
  const isFull = above.box && above.edge && above.box.right + roomFor(line) > above.edge;
  return Boolean(isFull) || (isMidSentence(above, line) && (isLong(above) || above.text.endsWith('-')));
}
