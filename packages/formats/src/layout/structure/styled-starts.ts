// Finds the questions that only their style shows. Those that plainly are questions teach the style, and it finds the rest.
import { asksAnywhere, isSubheading } from '../asking';
import { TASK_WORD } from '../asking-words';
import {
  asks,
  endsInQuestion,
  endsSentence,
  givesAnswer,
  isLoose,
  type Line,
  numberOf,
  restOf,
} from '../lines/line';
import type { Each } from '../pace';
import { addLine, lettersIn, type Paragraph } from '../paragraphs';
import { hasStyle, isEmphasized, isTypographic, questionStyleOf, type Style } from '../style';
import { countOf, sampleOf, shareOf } from '../tally';
import { startsOptions } from './lists';

/** The share of the paragraphs in a style that must ask, for it to be the style of questions alone. */
const LEAST_ASKING = { typographic: 0.35, placed: 0.55 };
const FEW_LISTS = 5;
const LONGEST = { stem: 600, title: 60 };

const isStart = ({ role, field }: Line) => role === 'question' || field === 'question';
const isFree = (line: Line) => isStart(line) || (isLoose(line) && !line.form && !line.said);
const wordsOf = (...paragraphs: Paragraph[]) =>
  paragraphs
    .map(({ first, text }) => restOf(first) + text.slice(first.text.length))
    .join(' ')
    .trim();

/** An answer's label follows it, or it asks and what follows does not. */
function isAnswered(question: Paragraph, below: Paragraph): boolean {
  const line = below.first;
  if (!isFree(question.first) || line.role !== 'text' || isStart(line) || line.list?.isLikely) return false;
  const words = wordsOf(question);
  return (
    !isSubheading(words) &&
    (givesAnswer(line) ? !question.first.list : asks(words) && !endsInQuestion(below.text))
  );
}

/** Paragraphs in a row that are set as questions are one stem, until one has asked and a gap follows. */
async function stemsIn(paragraphs: readonly Paragraph[], style: Style, each: Each): Promise<Paragraph[][]> {
  const runs: Paragraph[][] = [];
  await each(paragraphs, (paragraph, at) => {
    const [{ first }, above] = [paragraph, paragraphs[at - 1]];
    if (!isFree(first) || !hasStyle(paragraph, style)) return;
    const goesOn =
      above &&
      runs.at(-1)?.at(-1) === above &&
      isTypographic(style) &&
      !isStart(first) &&
      !(first.glue === '\n\n' && first.page === paragraph.above?.page && endsInQuestion(above.text));
    if (goesOn) runs.at(-1)?.push(paragraph);
    else runs.push([paragraph]);
  });
  // Where answers have a type of their own, so have their subheadings.
  const mayBeInside = isEmphasized(style) || !isTypographic(style);
  const stems: Paragraph[][] = [];
  await each(runs, (run) => {
    const words = wordsOf(...run);
    const length = asksAnywhere(words) ? words.length : lettersIn(words);
    if (length < LONGEST.stem && !(mayBeInside && isSubheading(words))) stems.push(run);
  });
  return stems;
}

/** Titles may be set as the questions are. */
function start(stem: Paragraph[]): void {
  for (const [at, { first, text }] of stem.entries()) {
    const isTitle = at < stem.length - 1 && text.length < LONGEST.title && !endsSentence(text) && !asks(text);
    if (isStart(first)) return;
    if (!isTitle) return void Object.assign(first, { role: 'question', list: undefined });
    first.role = 'heading';
  }
}

/** Whether the starts that are known already take turns with what asks, as they do if they are the questions' own. */
async function takeTurns(
  paragraphs: readonly Paragraph[],
  asking: ReadonlySet<Paragraph>,
  style: Style,
  each: Each,
): Promise<boolean> {
  let [starts, askingStarts, fitting, isOpen] = [0, 0, 0, false];
  await each(paragraphs, (paragraph) => {
    if (isStart(paragraph.first)) {
      [starts, isOpen] = [starts + 1, true];
      askingStarts += Number(asking.has(paragraph));
    }
    if (isOpen && (asking.has(paragraph) || hasStyle(paragraph, style)))
      [fitting, isOpen] = [fitting + 1, false];
  });
  return fitting > Math.max(starts, asking.size) / 2 || askingStarts > 0.7 * asking.size;
}

/** Gives whether the file's questions are set apart so. */
export async function findStyledStarts(lines: readonly Line[], each: Each): Promise<boolean> {
  const sample = sampleOf(lines);
  if (countOf(sample, startsOptions) > countOf(sample, ({ text }) => asks(text)) / 2 + FEW_LISTS)
    return false;
  const all: Paragraph[] = [];
  await each(lines, (line) => addLine(all, line));
  const paragraphs = all.filter(({ first }) => first.form !== 'rule');
  const pairs: { question: Paragraph; below: Paragraph }[] = [];
  await each(paragraphs, (question, at) => {
    const below = paragraphs[at + 1];
    if (below && isAnswered(question, below)) pairs.push({ question, below });
  });
  const labelled = pairs.filter(({ below }) => givesAnswer(below.first));
  const isLabelled = labelled.length > pairs.length / 3;
  const examples = isLabelled ? labelled : pairs;
  const style = examples.length > countOf(lines, startsOptions) && questionStyleOf(examples);
  // A label shows where a question is more surely than a gap does.
  if (!style || (isLabelled && !isTypographic(style))) return false;
  // Bold items of a list are seldom questions, unless the questions are such a list.
  if (shareOf(examples, ({ question }) => question.first.opening?.kind === 'bullet') < 0.1) style.bullet = 0;
  const stems = await stemsIn(paragraphs, style, each);
  const starts = paragraphs.filter(({ first }) => isStart(first));

  if (await takeTurns(paragraphs, new Set(examples.map(({ question }) => question)), style, each)) {
    if (!isTypographic(style) || shareOf(sampleOf(starts), (paragraph) => hasStyle(paragraph, style)) < 0.5)
      return false;
    // Some may have lost their numbers. Bold alone is also the type of subheadings, so it needs more.
    const isDistinct = Boolean(style.color) && Boolean(style.bold ?? style.size);
    await each(stems, (stem, at) => {
      const words = wordsOf(...stem);
      const isCounted = numberOf(stem[0]?.first) && asksAnywhere(words);
      const isAsking = endsInQuestion(words) || (isEmphasized(style) && (isCounted || TASK_WORD.test(words)));
      const isAfterAnswer = asksAnywhere(wordsOf(...(stems[at - 1] ?? [])));
      if ((isAsking && isAfterAnswer) || isDistinct) start(stem);
    });
    return true;
  }
  const asked = shareOf(
    sampleOf(stems),
    (stem) => asksAnywhere(wordsOf(...stem)) || /[:：…]$/.test(wordsOf(...stem)),
  );
  if (!isLabelled && asked < LEAST_ASKING[isTypographic(style) ? 'typographic' : 'placed']) return false;
  // What else has a number is a list inside an answer.
  await each(starts, (paragraph) => {
    const { first, text } = paragraph;
    if (numberOf(first) && !first.said && !endsInQuestion(text) && !hasStyle(paragraph, style))
      first.role = 'text';
  });
  await each(stems, start);
  return true;
}
