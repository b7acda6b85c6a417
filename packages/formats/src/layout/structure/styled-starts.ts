// Finds the questions that only their style shows. Those that plainly are questions teach the style, and it finds the rest.
import { asksAnywhere, isSubheading } from '../asking';
import { textOf } from '../entries/entry';
import { asks, endsInQuestion, endsSentence, isLoose, type Line, numberOf, restOf } from '../lines/line';
import type { Each } from '../pace';
import { type Paragraph, paragraphsOf } from '../paragraphs';
import { hasStyle, isEmphasized, isTypographic, questionStyleOf, type Style } from '../style';
import { countOf, shareOf } from '../tally';
import { startsOptions } from './lists';

/** The share of the paragraphs in a style that must ask, for it to be the style of questions alone. */
const LEAST_ASKING = { typographic: 0.35, placed: 0.55 };
const LONGEST = { stem: 600, title: 60 };

const isStart = ({ role, field }: Line) => role === 'question' || field === 'question';
const isFree = (line: Line) => isStart(line) || (isLoose(line) && !line.form && !line.said);
const givesAnswer = ({ field }: Line) => field === 'answer' || field === 'solution';
const wordsOf = (...paragraphs: Paragraph[]) =>
  paragraphs.map(([first, ...wrapped]) => `${restOf(first)} ${textOf(wrapped)}`.trim()).join(' ');

/** An answer's label follows it, or it asks and what follows does not. */
function isAnswered(paragraph: Paragraph, below: Paragraph): boolean {
  const [line] = below;
  if (!isFree(paragraph[0]) || line.role !== 'text' || isStart(line) || line.list?.isLikely) return false;
  const words = wordsOf(paragraph);
  return (
    !isSubheading(words) &&
    (givesAnswer(line) ? !paragraph[0].list : asks(words) && !endsInQuestion(wordsOf(below)))
  );
}

/** The top of a page shows no gap. */
function isIn(style: Style, [line]: Paragraph, above: Paragraph | undefined): boolean {
  const mayHaveGap = !above || (line.page !== above.at(-1)?.page && /[?？:：]$/.test(line.text));
  return isFree(line) && hasStyle(mayHaveGap ? { ...line, glue: '\n\n' } : line, style);
}

/** Paragraphs in a row that are set as questions are one stem, until one has asked and a gap follows. */
async function stemsIn(paragraphs: readonly Paragraph[], style: Style, each: Each): Promise<Paragraph[][]> {
  const stems: Paragraph[][] = [];
  await each(paragraphs, (paragraph, at) => {
    const above = paragraphs[at - 1];
    if (!isIn(style, paragraph, above)) return;
    const [line] = paragraph;
    const goesOn =
      above &&
      stems.at(-1)?.at(-1) === above &&
      isTypographic(style) &&
      !isStart(line) &&
      !(line.glue === '\n\n' && endsInQuestion(wordsOf(above)));
    if (goesOn) stems.at(-1)?.push(paragraph);
    else stems.push([paragraph]);
  });
  // Where answers have a type of their own, so have their subheadings.
  const mayBeInside = isEmphasized(style) || !isTypographic(style);
  return stems.filter(
    (stem) => wordsOf(...stem).length < LONGEST.stem && !(mayBeInside && isSubheading(wordsOf(...stem))),
  );
}

/** Titles may be set as the questions are. */
function start(stem: Paragraph[]): void {
  for (const [at, paragraph] of stem.entries()) {
    const [[line], words] = [paragraph, wordsOf(paragraph)];
    const isTitle =
      at < stem.length - 1 && words.length < LONGEST.title && !endsSentence(words) && !asks(words);
    if (isStart(line)) return;
    if (!isTitle) return void Object.assign(line, { role: 'question', list: undefined });
    line.role = 'heading';
  }
}

/** Whether the starts that are known already take turns with what asks, as they do if they are the questions' own. */
function takeTurns(lines: readonly Line[], asking: ReadonlySet<Line>, style: Style): boolean {
  let [starts, fitting, isOpen] = [0, 0, false];
  for (const line of lines) {
    if (isStart(line)) [starts, isOpen] = [starts + 1, true];
    if (isOpen && (asking.has(line) || hasStyle(line, style))) [fitting, isOpen] = [fitting + 1, false];
  }
  return (fitting > starts / 2 && fitting > asking.size / 2) || shareOf([...asking], isStart) > 0.7;
}

/** Gives whether the file's questions are set apart so. */
export async function findStyledStarts(lines: readonly Line[], each: Each): Promise<boolean> {
  const lists = countOf(lines, startsOptions);
  const paragraphs = paragraphsOf(lines);
  const pairs: [Line, Line][] = [];
  await each(paragraphs, (paragraph, at) => {
    const below = paragraphs[at + 1];
    if (below && isAnswered(paragraph, below)) pairs.push([paragraph[0], below[0]]);
  });
  const labelled = pairs.filter(([, below]) => givesAnswer(below));
  const isLabelled = labelled.length > pairs.length / 3;
  const seeds = isLabelled ? labelled : pairs;
  const style = seeds.length > lists && questionStyleOf(seeds);
  // A label shows where a question is more surely than a gap does.
  if (!style || (isLabelled && !isTypographic(style))) return false;
  const stems = await stemsIn(paragraphs, style, each);
  const starts = lines.filter(isStart);

  if (takeTurns(lines, new Set(seeds.map(([line]) => line)), style)) {
    if (!isTypographic(style) || shareOf(starts, (line) => hasStyle(line, style)) < 0.5) return false;
    // One may have lost its number.
    await each(stems, (stem, at) => {
      if (endsInQuestion(wordsOf(...stem)) && asksAnywhere(wordsOf(...(stems[at - 1] ?? [])))) start(stem);
    });
    return true;
  }
  const asked = shareOf(stems, (stem) => asksAnywhere(wordsOf(...stem)) || /[:：…]$/.test(wordsOf(...stem)));
  if (!isLabelled && asked < (isTypographic(style) ? LEAST_ASKING.typographic : LEAST_ASKING.placed))
    return false;
  // What else has a number is a list inside an answer.
  for (const line of starts)
    if (numberOf(line) && !line.said && !hasStyle(line, style) && !endsInQuestion(line.text))
      line.role = 'text';
  await each(stems, start);
  return true;
}
