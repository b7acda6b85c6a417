// Cuts a line where several things share it: options side by side, or an answer at the end of a question.
import type { Each } from '../pace';
import { sampleOf, shareOf } from '../tally';
import { fieldNamed, QUESTION_WORD } from '../words';
import { CIRCLED, circledValue, narrowed } from './alphabets';
import { labelCuts, regularLabelCuts } from './label-cuts';
import { type Line, numberOf, type NumberOpening, partOf, restOf } from './line';
import { labelOf, openingOf } from './openings';
import { type Above, MOST_CUTS, optionCuts, positionOpening } from './option-cuts';
import { LITERAL, lookAt, sliced, spliced } from './styled';

const NUMBER_MARK = new RegExp(
  `([${CIRCLED}])|(?<=[\\s;\\u3000-\\u9fff])(\\(?)(\\d{1,3})([)、]|\\.(?!\\d))`,
  'g',
);

/** What text recognition makes of the radio button before an option. */
const MISREAD_BUTTON = /(?<=^(?:[✓✔] )?)(?:[OQ0©®]|\([g•@]\)) ?(?=[A-Ha-h][.)-] |True$|False$)/;

/** `(1) one (2) two`, on a line that starts with the first of them, and circled numbers anywhere. */
function numberCuts(line: Line, text: string): number[] {
  const own =
    line.opening?.kind === 'number' && !line.opening.doubtful && !line.opening.name
      ? line.opening
      : undefined;
  if (!own && !/[①❶➀]/.test(text)) return [];
  const cuts: number[] = [];
  const circles: number[] = [];
  for (const match of text.matchAll(NUMBER_MARK)) {
    const [, circled, bracket, digits, stop] = match;
    const { index: at } = match;
    if (at === 0 || lookAt(line, at) & LITERAL || cuts.length + circles.length === MOST_CUTS) continue;
    const family = circled ? '①' : bracket ? '(#' : stop === ')' ? '#)' : '#.';
    const value = circled ? circledValue(circled) : Number(digits);
    const isApart = family !== '#.' || /\s\s|\t|[^\x00-\x7f]\s/.test(text.slice(at - 2, at));
    if (own?.family === family && value === own.value + cuts.length + 1 && isApart && at > own.end)
      cuts.push(at);
    else if (circled && value === circles.length + 1 && /\s/.test(text.charAt(at - 1))) circles.push(at);
  }
  return cuts.length > 0 || circles.length < 2 || line.opening?.kind === 'letter' ? cuts : circles;
}

/** Text from a PDF may run the next question's number on from the last option. */
function nextQuestionCuts(
  line: Line,
  last: NumberOpening | undefined,
  lines: readonly Line[],
  at: number,
): number[] {
  if (!last || line.opening?.kind !== 'letter' || line.said || line.keys || !/\d/.test(line.text)) return [];
  const from = line.opening.end + 1;
  const below = lines
    .slice(at + 1, at + 8)
    .find(({ opening, label }) => opening ?? (label && fieldNamed(label.name)));
  if (!last.name && positionOpening(below) !== 0) return [];
  for (const { index } of line.text.slice(from, from + 500).matchAll(/(?<=\s)\S/g)) {
    const next = openingOf(line.text.slice(from + index));
    if (
      next?.kind === 'number' &&
      !next.doubtful &&
      next.family === last.family &&
      (last.name || next.value === last.value + 1)
    )
      return [from + index];
  }
  return [];
}

function readOpening(line: Line): Line {
  if (line.form || line.field) return line;
  line.opening = openingOf(line.text);
  line.label = labelOf(line.text);
  return line;
}

export async function readOpenings(lines: readonly Line[], each: Each): Promise<void> {
  // Word's second bullet is the letter o, which also starts lines of Spanish and Portuguese.
  const isLetterBullet = ({ text }: Line) => /^o\s/.test(text);
  const hasLetterBullets = shareOf(sampleOf(lines), isLetterBullet) > 0.1;
  const hasMisreadButtons = shareOf(sampleOf(lines), ({ text }) => MISREAD_BUTTON.test(text)) > 0.1;
  await each(lines, (line) => {
    const button = hasMisreadButtons && MISREAD_BUTTON.exec(line.text);
    if (button) Object.assign(line, spliced(line, button.index, button.index + button[0].length));
    if (hasLetterBullets && isLetterBullet(line)) line.opening = { kind: 'bullet', end: 1, sign: '•' };
    else readOpening(line);
  });
  // "Question 7" may stand over "7) Which…". With an 8 close below, that is a list of the question's own.
  await each(lines, (line, at) => {
    const [title, number] = [numberOf(lines[at - 1]), numberOf(line)];
    if (
      !title ||
      !QUESTION_WORD.test(title.name) ||
      !number ||
      number.name ||
      number.value !== title.value ||
      restOf(lines[at - 1] as Line)
    )
      return;
    const next = lines
      .slice(at + 1, at + 5)
      .map(numberOf)
      .find(Boolean);
    if (number.doubtful || next?.family === number.family) return;
    readOpening(Object.assign(line, sliced(line, number.end)));
  });
}

function cutAt(line: Line, cuts: number[]): Line[] {
  if (cuts.length === 0) return [line];
  const head = partOf(line, 0, cuts[0]);
  const later = cuts.map((from, at): Line => {
    const part = partOf(line, from, cuts[at + 1]);
    const isBracketed = /^[(（][^()（）]+[:：][^()（）]*[)）]$/.test(part.text);
    return readOpening({
      ...(isBracketed ? partOf(part, 1, -1) : part),
      glue: /\s/.test(line.text.charAt(from - 1)) ? ' ' : '',
      role: 'text',
    });
  });
  return [readOpening({ ...line, text: head.text, looks: head.looks }), ...later];
}

export async function withRunInsCut(lines: readonly Line[], each: Each): Promise<Line[]> {
  const cut: Line[] = [];
  const regular = await regularLabelCuts(lines, each);
  let last: NumberOpening | undefined;
  const above: Above = { wasCut: false, reach: 0, position: 0, distance: Infinity };
  await each(lines, (whole, at) => {
    for (const line of cutAt(whole, nextQuestionCuts(whole, last, lines, at))) take(line, at);
  });
  return cut;

  function take(line: Line, at: number): void {
    if (line.form || line.field || line.keys || line.headsKey || line.said === 'text')
      return void cut.push(line);
    const [head = line, ...labelled] = cutAt(line, labelCuts(line, narrowed(line.text), regular.get(line)));
    const number = numberOf(head);
    // "Answer to 7:" under question 7 starts nothing.
    if (
      number &&
      labelled.length > 0 &&
      number.end >= head.text.length &&
      number.value === last?.value &&
      number.family !== last.family
    ) {
      labelled.forEach((part, index) =>
        cut.push(index === 0 ? Object.assign(part, { glue: head.glue }) : part),
      );
      return;
    }
    if (number && !number.doubtful && /^[^(]*#/.test(number.family)) last = number;
    const field = head.label && fieldNamed(head.label.name);
    const text = narrowed(head.text);
    const isItem =
      (head.opening?.kind === 'bullet' || (head.opening?.kind === 'letter' && head.opening.bullet)) &&
      lines[at + 1]?.opening?.kind === 'bullet';
    const mayList = !isItem && (!field || field === 'question' || field === 'options');
    const options = mayList
      ? optionCuts(
          head,
          text,
          lines.slice(at + 1, at + 4).find((next) => next.opening ?? next.label),
          above,
        )
      : [];
    const parts = cutAt(head, options.length > 0 || !mayList ? options : numberCuts(head, text));
    cut.push(...parts, ...labelled);
    above.wasCut = options.length > 0;
    above.distance += field || head.opening?.kind === 'number' ? Infinity : 1;
    for (const position of parts.map(positionOpening)) {
      if (position === 0 && above.position > 0) above.reach = above.position;
      if (position === 0 || position === above.position + 1) Object.assign(above, { position, distance: 0 });
    }
  }
}
