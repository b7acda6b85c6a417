// Finds the text that several questions share: a case, a passage to read, or one set of options.
import { textOf } from '../entries/entry';
import {
  endsSentence,
  isLoose,
  isWrapped,
  type Line,
  nearest,
  numberOf,
  paragraphAt,
  restOf,
} from '../lines/line';
import type { FieldWriter } from '../lines/writer';
import type { Each } from '../pace';
import { countOf } from '../tally';
import { citesAbove, DIRECTIONS, namesAnswer } from '../words';
import { countNamedIn, countRangedIn } from './named-ranges';
import { citesSource, isDirection, leadsTo, opensPassage } from './passage-cues';

/** A longer range only describes the paper. */
const MOST_SHARING = 20;
const FEWEST_PICTURED = 3;
const SHORTEST_PASSAGE = 80;
const SHORTEST_READING = 600;
const WORD_OR_TWO = /^\p{L}+(?: \p{L}+)?$/u;

/** The lines between a question and the one before that the earlier one has no claim to, with any spare options. */
function linesAbove(lines: readonly Line[], at: number): Line[] {
  let from = at;
  while (from > 0 && lines[from - 1]?.role === 'text' && !lines[from - 1]?.field) from--;
  const between = lines.slice(from, at);
  if (lines[from - 1]?.role !== 'question') return between;
  const own = between.find(({ list }) => list)?.list;
  const first = numberOf(lines[at])?.value;
  const named = between.findIndex((line) => !line.list && countNamedIn(line.text, first));
  if (own && named >= 0 && named < between.indexOf(own.items[0] as Line)) return between.slice(named);
  return own ? between.slice(between.indexOf(own.items.at(-1) as Line) + 1) : between.slice(1);
}

/** How many stems in a row are only a word or two, which say nothing without the directions above them. */
function wordsFrom(lines: readonly Line[], at: number): number {
  let count = 0;
  for (
    let next = at;
    next >= 0 && count < MOST_SHARING && WORD_OR_TWO.test(restOf(lines[next] as Line));
    count++
  )
    next = nearest(lines, next, 1, ({ role }) => role === 'question');
  return count;
}

/** A text to read may have no word about it, between the options of one question and the next of its paper. */
function standsBetweenChoices(lines: readonly Line[], from: number, to: number): boolean {
  const isStart = ({ role }: Line) => role === 'question';
  const [previous, next] = [nearest(lines, from, -1, isStart), nearest(lines, to, 1, isStart)];
  const [above, prose, below] = [lines.slice(previous, from), lines.slice(from, to), lines.slice(to, next)];
  return (
    Math.min(previous, next) >= 0 &&
    numberOf(lines[to])?.value === (numberOf(lines[previous])?.value ?? NaN) + 1 &&
    [above, below].every((question) => question.slice(-3).some(({ list }) => list?.isLikely)) &&
    !prose.some(({ opening, form }) => opening?.kind === 'bullet' || form) &&
    leadsTo(textOf(prose), textOf(above), textOf(below.filter(({ field }) => !field)))
  );
}

/** A bare range counts only over some text. */
function countOverText(above: readonly Line[], index: number, first: number | undefined): number | undefined {
  const line = above[index] as Line;
  const count = isWrapped(line) || line.form ? undefined : countRangedIn(line.text, first);
  return count && textOf(above.slice(index)).length > 1.5 * SHORTEST_PASSAGE ? count : undefined;
}

function passageAbove(
  lines: readonly Line[],
  at: number,
  start: Line,
  opener: string | undefined,
): { from: number; count: number } | undefined {
  const above = linesAbove(lines, at);
  if (above.length === 0) return undefined;
  const offset = at - above.length;
  const before = lines[offset - 1];
  const first = numberOf(start)?.value;
  const isFree = !before?.field || (before.field === 'answer' && restOf(before).length < 9);
  const prose = above.findIndex(
    (line, index) =>
      isLoose(line) &&
      !line.form &&
      !isWrapped(line) &&
      !above.slice(index, index + 40).some(({ list }) => list?.isLikely) &&
      (isFree || line.glue === '\n\n'),
  );
  const length = above.slice(Math.max(0, prose)).reduce((sum, { text }) => sum + text.length, 0);

  const cue = above.findIndex(
    (line) => isLoose(line) && !isWrapped(line) && (line.text === opener || opensPassage(line.text)),
  );
  for (const [index, line] of above.entries()) {
    const count = line.list?.isLikely
      ? undefined
      : (countNamedIn(`${line.text} ${above[index + 1]?.text ?? ''}`, first) ??
        countOverText(above, index, first));
    if (!count || (above[index + 1] && countNamedIn(above[index + 1]?.text ?? '', first))) continue;
    let from = index;
    while (from > 0 && isWrapped(above[from] as Line)) from--;
    // A closing "Answer questions 4-6" follows its passage.
    const closes = index >= above.length - 2 && prose >= 0 && isFree;
    return { from: offset + Math.min(from, cue < 0 ? from : cue, closes ? prose : from), count };
  }
  const words = wordsFrom(lines, at);
  const directions = above.at(-1);
  if (words > 1 && directions && isLoose(directions) && DIRECTIONS.test(directions.text))
    return { from: at - 1, count: words };
  if (cue >= 0) return { from: offset + cue, count: 0 };
  const direction = above.findIndex(
    (line) => isLoose(line) && !line.opening && !isWrapped(line) && isDirection(line.text),
  );
  const directed = direction === above.length - 1 && isFree && first !== 1 ? prose : direction;
  if (directed >= 0 && textOf(above.slice(directed + 1)).length > 2 * SHORTEST_PASSAGE)
    return { from: offset + directed, count: 0 };
  if (
    before?.role === 'heading' &&
    prose >= 0 &&
    (opensPassage(restOf(before)) || countNamedIn(before.text, first)) &&
    length > SHORTEST_PASSAGE
  )
    return { from: offset, count: countNamedIn(before.text, first) ?? 0 };
  // A number of another kind, with a case that the questions below it share.
  const outer = above.findIndex(
    (line) =>
      numberOf(line)?.doubtful === false && !line.list && numberOf(line)?.family !== numberOf(start)?.family,
  );
  if (
    first === 1 &&
    outer >= 0 &&
    numberOf(start)?.family.includes('(') &&
    endsSentence(above.at(-1)?.text ?? '')
  )
    return { from: offset + outer, count: 0 };
  if (prose < 0 || length <= SHORTEST_PASSAGE / 2) return undefined;
  const stem = paragraphAt(lines, at);
  // An explanation above is seldom what a stem points at.
  const isCited = citesSource(stem) && (isFree || !citesAbove(stem));
  const isReading = isFree && length > SHORTEST_READING && standsBetweenChoices(lines, offset + prose, at);
  return isCited || isReading ? { from: offset + prose, count: 0 } : undefined;
}

/** A numbered case with no options or answer, whose parts are the questions. */
function headsParts(lines: readonly Line[], at: number, start: Line): number {
  const next = nearest(lines, at, 1, (line) => !isLoose(line));
  const [number, part] = [numberOf(start), numberOf(lines[next])];
  const isOuter =
    number &&
    part?.value === 1 &&
    lines[next]?.role === 'question' &&
    part.family !== number.family &&
    !namesAnswer(part.name);
  // What stands under a question is its answer, and no case.
  const isAnswered =
    /[?？]/.test(start.text) &&
    lines
      .slice(at + 1, next)
      .some((line) => !isWrapped(line) && !line.form && endsSentence(line.text) && !/[:：]$/.test(line.text));
  return isOuter && !isAnswered && !start.said && (next > at + 1 || endsSentence(start.text)) ? next : -1;
}

/** A line such as `Block 5 (questions 41-60)` names its questions, and gives them nothing. */
const isTitle = ([first, second]: Line[]) =>
  first &&
  !second &&
  first.text.length < SHORTEST_PASSAGE &&
  /\d\W?$/.test(first.text) &&
  !endsSentence(first.text);

/** A word such as `Context` that stands over the text above the first question, and comes again further down. */
function openerOf(lines: readonly Line[]): string | undefined {
  const first = lines.findIndex(({ role }) => role === 'question');
  const above = lines.slice(Math.max(0, first - 4), Math.max(0, first));
  return above.find(
    (line, at) =>
      isLoose(line) &&
      line.text.length < 30 &&
      (above[at + 1]?.text.length ?? 0) > SHORTEST_PASSAGE &&
      countOf(lines, ({ text }) => text === line.text) > 2,
  )?.text;
}

export async function findPassages(lines: readonly Line[], writer: FieldWriter, each: Each): Promise<void> {
  const showsPicture = (line: Line) => line.text.includes('![') || writer.showsPicture(line);
  const opener = openerOf(lines);
  function mark(from: number, to: number, count: number): void {
    for (const line of lines.slice(from, to)) if (!line.said && line.form !== 'rule') line.role = 'passage';
    const first = lines[from];
    if (first) first.sharedBy = count;
  }
  const pictured: [from: number, to: number][] = [];
  await each(lines, (line, at) => {
    if (line.said === 'passage' && lines[at - 1]?.role !== 'passage') {
      const end = nearest(lines, at, 1, (other) => other.role !== 'text' && other.role !== 'passage');
      mark(at, Math.max(at, end), countNamedIn(line.text, numberOf(lines[end])?.value) ?? 0);
    }
    if (line.role !== 'question') return;
    const parts = headsParts(lines, at, line);
    const passage = parts < 0 ? passageAbove(lines, at, line, opener) : undefined;
    if (parts >= 0) mark(at, parts, 0);
    else if (passage && isTitle(lines.slice(passage.from, at)))
      Object.assign(lines[at - 1] ?? {}, { role: 'heading' });
    else if (passage && passage.count <= MOST_SHARING) mark(passage.from, at, passage.count);
    else {
      const from = nearest(lines, at, -1, (other) => !isLoose(other)) + 1;
      const isPictured = lines[from - 1]?.role === 'heading' && lines.slice(from, at).some(showsPicture);
      if (isPictured) pictured.push([from, at]);
    }
  });
  // One picture under a heading may be a logo. Section after section, each is what its questions are about.
  const pictures = pictured.map(([from, to]) => lines.slice(from, to).find(showsPicture)?.text);
  if (new Set(pictures).size >= FEWEST_PICTURED) for (const [from, to] of pictured) mark(from, to, 0);
}
