// Finds the count that runs through a file in a type of its own, whether its lines ask or only name topics.
import { asksAnywhere } from '../asking';
import { isWrapped, type Line, nearest, numberOf, paragraphAt } from '../lines/line';
import type { Each } from '../pace';
import type { Paragraph } from '../paragraphs';
import { hasStyle, isEmphasized, questionStyleOf, typeOf } from '../style';
import { commonest, countOf, groupsOf } from '../tally';
import { CHAPTER_WORD } from '../words';

const FEWEST_STEPS = 4;
/** The share of a file's lines that lie between numbers which follow each other. */
const LEAST_SPAN = 0.35;

interface Item {
  line: Line;
  at: number;
  value: number;
  family: string;
  isAsking: boolean;
  below: Line;
}

const alone = (line: Line): Paragraph => ({ first: line, lines: [line], text: line.text });

/** The items that count on from the one before, with the number of lines from that to them. */
const stepsIn = (items: readonly Item[]) =>
  items.flatMap((item, at) => {
    const last = items[at - 1];
    return last && item.value === last.value + 1 && last.below !== item.line
      ? { item, span: item.at - last.at }
      : [];
  });

/** Points may be set as the questions are. They count from 1 and ask nothing, and the questions' count goes on below. */
function withoutPoints(items: readonly Item[]): Item[] {
  const kept: Item[] = [];
  let points: Item[] = [];
  for (const item of items) {
    const [last, point] = [kept.at(-1), points.at(-1)];
    const isPoint =
      item.value === 1 || item.value === (point?.value ?? NaN) + 1 || (last && item.value < last.value);
    if (last && isPoint && !item.isAsking) points.push(item);
    else {
      if (item.value !== (kept.at(-1)?.value ?? NaN) + 1) for (const point of points) kept.push(point);
      kept.push(item);
      points = [];
    }
  }
  return kept.concat(points);
}

/** Chapters and the points of answers are counted too, but fewer of the first ask, and the second span less. */
export async function styledCountIn(lines: readonly Line[], each: Each): Promise<Set<Line>> {
  const items: Item[] = [];
  await each(lines, (line, at) => {
    const number = numberOf(line);
    if (!number || number.doubtful || line.said || line.keys || line.form || CHAPTER_WORD.test(number.name))
      return;
    const below = lines[nearest(lines, at, 1, (other) => !isWrapped(other))] ?? line;
    const { value, family } = number;
    items.push({ line, at, value, family, below, isAsking: asksAnywhere(paragraphAt(lines, at)) });
  });
  const counts = [...groupsOf(items, ({ line, family }) => family + typeOf(line)).values()]
    .map((own) => stepsIn(withoutPoints(own)))
    .map((steps) => ({
      counted: steps.map(({ item }) => item),
      span: steps.reduce((sum, { span }) => sum + span, 0),
      asking: countOf(steps, ({ item }) => item.isAsking),
    }))
    .filter(({ counted, span }) => counted.length >= FEWEST_STEPS && span >= LEAST_SPAN * lines.length);
  const [best] = counts.sort((left, right) => right.asking - left.asking || right.span - left.span);
  const style =
    best &&
    questionStyleOf(best.counted.map(({ line, below }) => ({ question: alone(line), below: alone(below) })));
  if (!style || !isEmphasized(style)) return new Set();
  const { value: family } = commonest(best.counted.map((item) => item.family));
  const styled = items.filter((item) => item.family === family && hasStyle(alone(item.line), style));
  const asking: Line[] = [];
  await each(
    lines,
    (line, at) => line.role === 'question' && asksAnywhere(paragraphAt(lines, at)) && asking.push(line),
  );
  const ownAsking = countOf(styled, ({ isAsking }) => isAsking);
  // Titles have the questions under them.
  const areTitles = countOf(asking, ({ field }) => !field) > 3 * ownAsking + styled.length / 2;
  // Points start again under question after question.
  const starts = countOf(styled, ({ value }) => value === 1);
  const arePoints = starts > 2 && asking.length >= starts && ownAsking < starts;
  return new Set(areTitles || arePoints ? [] : withoutPoints(styled).map(({ line }) => line));
}
