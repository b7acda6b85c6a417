// Finds the lines that only go on with the one above, because the page was not wide enough. Where that is sure,
// they become one line, as a paragraph of a Word file is. Elsewhere, later steps may still part them.
import type { Each } from '../pace';
import { addTo } from '../tally';
import { fieldNamed } from '../words';
import {
  isLabelled,
  letterStep,
  printedTest,
  splitsLabel,
  STARTS_SMALL,
  typedTest,
  wrapsInCell,
} from './full-lines';
import { joinedAtBreak, mendBrokenWords } from './hyphens';
import { endsInQuestion, endsSentence, isItem, isWrapped, type Line, nearest, numberOf } from './line';
import { BREAKS_ANYWHERE } from './line-widths';
import { labelOf, openingOf } from './openings';
import { addGapsAtTops } from './page-tops';

const LONGEST_PARAGRAPH = 5000;
/** A label that opens this many lines is one, whatever its words. */
const REGULAR = 8;

const glueOf = (above: Line, line: Line): Line['glue'] =>
  BREAKS_ANYWHERE.test(above.text.slice(-1) + line.text.charAt(0)) || /\p{L}[-‐]$/u.test(above.text.slice(-2))
    ? ''
    : ' ';

function absorb(above: Line, line: Line): void {
  Object.assign(above, joinedAtBreak(above, line));
  above.lastLine = line.line;
  const [top, bottom] = [above.box, line.box];
  if (top && bottom && above.page === line.page && bottom.top > top.top)
    above.box = { ...top, right: Math.max(top.right, bottom.right), bottom: bottom.bottom };
}

/** The printed lines of one cell, whose width is known. */
export function paragraphsOfCell(lines: readonly Line[]): Line[] {
  const paragraphs: Line[] = [];
  lines.forEach((line, at) => {
    const [above, paragraph] = [lines[at - 1], paragraphs.at(-1)];
    const opened = { ...line, opening: openingOf(line.text), label: labelOf(line.text) };
    if (above && paragraph && paragraph.text.length < LONGEST_PARAGRAPH && wrapsInCell(above, opened))
      absorb(paragraph, { ...line, glue: glueOf(above, line) });
    else paragraphs.push({ ...line });
  });
  return paragraphs;
}

function isSurelyWrapped(above: Line, line: Line): boolean {
  if (!isWrapped(line) || line.said || above.text.length > LONGEST_PARAGRAPH) return false;
  // A label or a letter was left behind on the line above.
  const tail = above.text.slice(-3);
  if (
    /[:：]$/.test(tail) ? /^\(?[A-H]{1,5}\)?$/.test(line.text) : /\W[A-H][.、]$/.test(tail) && !isItem(line)
  )
    return true;
  // An option may cite another: "as in / c), but…"
  const isCitation = (letterStep(above, line) ?? 1) !== 1 && !above.text.includes('\t');
  const isMarked = line.opening ? !isCitation : isLabelled(line) && !splitsLabel(above, line);
  return !isMarked && !endsSentence(above.text);
}

/** The next line with a number of its family has the same number, which leaves this one to be part of a sentence. */
function comesAgain(lines: readonly Line[], at: number): boolean {
  const own = numberOf(lines[at]);
  return (
    numberOf(lines[nearest(lines, at, 1, (line) => numberOf(line)?.family === own?.family)])?.value ===
    own?.value
  );
}

const fieldOf = (line: Line | undefined) => line?.label && isLabelled(line) && fieldNamed(line.label.name);

/** It asks, and a second answer follows, so it is no part of the answer that starts at `start`. */
const asksAfterAnswer = (start: Line | undefined, line: Line, below: Line | undefined) =>
  fieldOf(start) === 'answer' &&
  fieldOf(below) === 'answer' &&
  endsInQuestion(line.text) &&
  !STARTS_SMALL.test(line.text);

const areSetApart = (above: Line, line: Line) =>
  above.line === line.line ||
  line.automatic ||
  line.field ||
  [above, line].some(({ form, heading }) => form ?? heading);

/** The lines that open with a label of the file's own. */
async function regularLabelsOf(lines: readonly Line[], each: Each): Promise<Set<Line>> {
  const byName = new Map<string, Line[]>();
  await each(lines, (line) => {
    if (line.label && !fieldNamed(line.label.name) && isLabelled(line)) addTo(byName, line.label.name, line);
  });
  return new Set([...byName.values()].filter(({ length }) => length >= REGULAR).flat());
}

/** `isPrinted` says that the lines are those of a page, and not paragraphs. */
export async function withWrappingUndone(
  lines: readonly Line[],
  isPrinted: boolean,
  each: Each,
): Promise<Line[]> {
  const wraps = isPrinted ? printedTest(lines) : typedTest(lines);
  const labelled = await regularLabelsOf(lines, each);
  /** The last number of each family that surely started a line. */
  const counts = new Map<string, number>();
  let start: Line | undefined;
  await each(lines, (line, at) => {
    const above = lines[at - 1];
    // The gap under a running head says nothing.
    if (above && line.page !== above.page && !line.form && !line.edge) line.glue = '\n';
    const number = numberOf(line);
    const countsOn =
      number && (counts.get(number.family) === number.value - 1 || (number.name !== '' && !number.doubtful));
    const isEarly =
      countsOn &&
      above &&
      numberOf(above)?.family === number.family &&
      !endsSentence(above.text) &&
      comesAgain(lines, at);
    const isNext = countsOn && !isEarly && !number.doubtful && !STARTS_SMALL.test(line.text);
    const isNew =
      isNext ||
      (labelled.has(line) && !(above && splitsLabel(above, line))) ||
      asksAfterAnswer(start, line, lines[at + 1]);
    if (!above || isNew || areSetApart(above, line) || !wraps(above, line, at)) {
      start = line;
      return number && counts.set(number.family, number.value);
    }

    line.glue = glueOf(above, line);
    const isPartOfWord = line.glue === '' && /^-\p{L}/u.test(line.text);
    const isPartOfSentence = isEarly || (number?.doubtful && !countsOn && !endsSentence(above.text));
    if (isPartOfWord || isPartOfSentence) line.opening = undefined;
  });

  const paragraphs: Line[] = [];
  await each(lines, (line) => {
    const above = paragraphs.at(-1);
    if (above && isSurelyWrapped(above, line)) absorb(above, line);
    else paragraphs.push(line);
  });
  if (isPrinted) await addGapsAtTops(paragraphs, each);
  await mendBrokenWords(paragraphs, each);
  return paragraphs;
}
