// Settles which doubtful numbers really count something, by whether others of their family count on from them.
import { isAside, type Line, numberOf, type NumberOpening, restOf } from '../lines/line';
import type { Each } from '../pace';
import { addTo, countOf, sampleOf, shareOf } from '../tally';
import { CHAPTER_WORD, FIGURE_NAME, fieldNamed } from '../words';

interface Counted {
  line: Line;
  number: NumberOpening;
  /** It repeats the number of the question above, as `A7` does under `Q7`. */
  echoes: boolean;
}

const NEAR = 4;
const RARE = 10;
/** Fewer may be options. */
const FEWEST_LINE_NUMBERS = 6;
const ARITHMETIC = /^\d+ ?[:–-] ?\d+ ?[=+×:–-]/;

/** A number with its name, and at most a word such as `END`. */
const isBare = (line: Line) => Boolean(numberOf(line)?.name) && /^[A-Za-z]{0,9}$/.test(restOf(line));

function isInSequence(members: readonly Counted[], at: number): boolean {
  const value = members[at]?.number.value ?? 0;
  const has = (from: number, to: number, wanted: number) =>
    members.slice(Math.max(0, from), to).some(({ number }) => number.value === wanted);
  return has(at - NEAR, at, value - 1) || has(at + 1, at + 1 + NEAR, value + 1);
}

/** `12.100 people` is question 12 when it follows 11, and a decimal anywhere else. */
function readAsNext(line: Line, last: NumberOpening): void {
  if (last.family !== '#.' || numberOf(line)?.doubtful === false) return;
  const [opening, written = ''] = /^-?(\d{1,6})[.．](?=.{12})/.exec(line.text) ?? [];
  if (opening && Number(written) === last.value + 1)
    line.opening = { ...last, end: opening.length, value: last.value + 1, written, answer: undefined };
}

/** Markdown counts a list itself, so its author may give every item the number 1. */
async function countOnes(lines: readonly Line[], each: Each): Promise<void> {
  const isItem = (line: Line) => numberOf(line)?.family === '#.' && !numberOf(line)?.doubtful;
  const items = sampleOf(lines).filter(isItem);
  if (items.length < 4 || shareOf(items, (line) => numberOf(line)?.value === 1) < 0.9) return;
  const counts: number[] = [];
  await each(lines, (line) => {
    const number = isItem(line) && numberOf(line);
    if (line.heading) counts.length = 0;
    if (!number) return;
    const depth = Math.min(line.margin.length >> 1, 9);
    counts.length = depth + 1;
    number.value = counts[depth] = (counts[depth] ?? 0) + 1;
    number.written = `${number.value}`;
  });
}

/** Code that is copied from a web page has the numbers of its lines above it, one under the other. */
function dropLineNumbers(lines: readonly Line[]): void {
  let run: Line[] = [];
  for (const line of [...lines, undefined]) {
    if (line && line.text.length < 4 && line.text === `${run.length + 1}` && !line.said) run.push(line);
    else if (run.length > 0) {
      if (run.length >= FEWEST_LINE_NUMBERS) for (const each of run) each.opening = undefined;
      run = [];
    }
  }
}

/** An echo becomes a label. A name that counts nothing is left to be a label or plain words. */
export async function settleCounters(lines: readonly Line[], isMarkdown: boolean, each: Each): Promise<void> {
  if (isMarkdown) await countOnes(lines, each);
  dropLineNumbers(lines);
  const families = new Map<string, Counted[]>();
  let last: NumberOpening | undefined;
  let [isLastBare, hasOptions] = [false, false];
  await each(lines, (line) => {
    if (last && !line.said && !line.keys) readAsNext(line, last);
    const number = numberOf(line);
    if (!number || line.said) {
      hasOptions ||=
        (line.opening?.kind === 'letter' && !line.opening.doubtful) ||
        (line.label && fieldNamed(line.label.name)) === 'answer';
      return;
    }
    // A web page prints `Question 2` above the stem, and again above the options.
    const isAgain =
      isBare(line) &&
      isLastBare &&
      last?.family === number.family &&
      last.value === number.value &&
      !hasOptions;
    if (isAgain)
      return void Object.assign(line, {
        opening: undefined,
        label: { name: '', end: line.text.length },
        field: 'options',
      });
    number.doubtful ||= ARITHMETIC.test(line.text);
    const echoes = last?.value === number.value && last.family !== number.family;
    if (number.doubtful && !isAside(line)) addTo(families, number.family, { line, number, echoes });
    else if (!number.doubtful) line.label = undefined;
    if (!number.doubtful && (number.name || !last?.name))
      [last, isLastBare, hasOptions] = [number, isBare(line), false];
  });

  const optionSets = countOf(
    lines,
    ({ opening }) => opening?.kind === 'letter' && /^a$/i.test(opening.written),
  );
  await each([...families.values()], (members) => {
    const [first] = members;
    const name = first?.number.name ?? '';
    if (CHAPTER_WORD.test(name) || !first) return;
    const isAnswer = name === 'a' || fieldNamed(name) === 'answer';
    const hasText = shareOf(members, ({ line, number }) => line.text.length > number.end) > 0.5;
    const isEcho =
      name &&
      shareOf(members, ({ echoes }) => echoes) > 0.7 &&
      (hasText || members.length > 3) &&
      (members.length > 1 || isAnswer);
    // A few digits in no order are keys or options, though many lie near the next.
    const areDigits =
      !hasText &&
      !name &&
      members.length > 3 &&
      members.every(({ number }) => number.value < 10) &&
      shareOf(
        members,
        ({ number }, at) => at === 0 || number.value === (members[at - 1]?.number.value ?? 0) + 1,
      ) < 0.75;
    // Among many questions, the few such as `2 hours is how long?` count nothing.
    const areWords =
      members.length * RARE < optionSets && members.every(({ line }) => /^\p{Ll}/u.test(restOf(line)));
    if (areDigits || areWords) return members.forEach(({ line }) => (line.opening = undefined));
    const inSequence = members.map((_, at) => isInSequence(members, at));
    const counts =
      shareOf(inSequence, Boolean) > (fieldNamed(name) ? 0.9 : 0.5) &&
      first.line.text.search(FIGURE_NAME) !== 0 &&
      (!fieldNamed(name) || hasText);
    members.forEach(({ line, number }, at) => {
      if (isEcho) {
        line.label = { name: isAnswer ? 'answer' : name, end: number.end };
        line.opening = undefined;
      } else if (counts && (inSequence[at] || name || number.family === 'id')) {
        number.doubtful = false;
        line.label = undefined;
      } else if (name) line.opening = undefined;
    });
  });
}
