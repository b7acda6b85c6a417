// Reads the review page of a test that somebody sat, as Moodle, Canvas and their like print it. What that person
// answered is the key only where it got full marks.
import { type Line, numberOf } from '../lines/line';
import { TICKED, UNTICKED } from '../lines/openings';
import { joined, lookOf, styled, withoutLook } from '../lines/styled';
import type { Each } from '../pace';
import { commonest, shareOf } from '../tally';
import { fieldNamed, RIGHT_WORD, SELECT_ONE } from '../words';
import { ignoreButtons, ignoreButtonsAboveAnswers } from './buttons';
import { letterOf } from './letter-slips';
import { isNamed } from './lettered-lists';

const FEWEST_QUESTIONS = 4;
/** In lines, from the title of a question to its score. */
const NEAR = 3;
const MOST_OPTIONS = 8;
const SCORE =
  /^\D{0,24}(\d{1,3}(?:[.,]\d{1,2})?) ?(?:\/|\p{L}[\p{L} ]{0,8}) ?(\d{1,3}(?:[.,]\d{1,2})?)\D{0,10}$/u;
const TITLE = /^\p{L}{2,20}(?: \p{L}{2,9})? ?\d{1,4}:? ?(\p{L}{0,12})$/u;
const SAYS_RIGHT = /^(?:correct!|correct (?:answer|selection)|your (?:answer|selection) is correct)$/i;
const SAYS_WRONG = /^(?:you answered|your (?:answer|selection) is incorrect)$/i;

/** Whether it is full marks. */
function scoreIn({ text, said }: Line): boolean | undefined {
  const [got = NaN, most = NaN] = (said || text.length > 50 ? [] : (SCORE.exec(text)?.slice(1) ?? [])).map(
    (number) => Number(number.replace(',', '.')),
  );
  return got <= most && most > 0 ? got === most : undefined;
}

/** Page numbers have the same form, but only the last of them is full. */
function scoresAmong(lines: readonly Line[]): Set<Line> {
  const found = lines.filter((line) => scoreIn(line) !== undefined);
  const shapeOf = ({ text }: Line) => text.replace(/[\d.,]+/g, '#');
  const { value: usual } = commonest(found.map(shapeOf));
  const own = found.filter((line) => shapeOf(line) === usual);
  return new Set(own.length >= FEWEST_QUESTIONS && shareOf(own, scoreIn) > 0.3 ? own : []);
}

/** A marked test says "Correct!" on a line above the right option, which is only sometimes the first. */
function withoutVerdicts(lines: Line[]): Line[] {
  const places = lines.flatMap(({ text, said }, at) =>
    text.length < 30 && !said && SAYS_RIGHT.test(text) ? at : [],
  );
  const underStem = shareOf(places, (at) => /[?:]$/.test(lines[at - 1]?.text ?? ''));
  if (places.length < 5 || underStem < 0.05 || underStem > 0.6) return lines;
  for (const at of places) {
    const option = lines[at + 1];
    if (option) Object.assign(option, joined([option, styled(' ✓')]));
  }
  for (const line of lines)
    if (SAYS_RIGHT.test(line.text) || SAYS_WRONG.test(line.text)) line.role = 'ignored';
  return lines.filter(({ role }) => role !== 'ignored');
}

/** `Question 2`, or `Question 2 Answer` as it is printed again for screen readers. */
function isTitle({ text }: Line): boolean {
  const [title, after = ''] = TITLE.exec(text) ?? [];
  return title !== undefined && (!after || fieldNamed(after.toLowerCase()) === 'answer');
}

/** The lines between "Select one" and the next label are options, with or without letters. */
function markOptions(below: readonly Line[]): void {
  const end = below.findIndex((line) => line.role === 'ignored' || (isNamed(line) ?? isTitle(line)));
  const options = below.slice(0, Math.max(0, end));
  if (options.some((line) => letterOf(line)?.doubtful === false || line.opening?.kind === 'bullet')) return;
  for (const line of options) line.opening = { kind: 'bullet', end: 0, sign: UNTICKED };
}

function forgetPick(line: Line): void {
  Object.assign(line, withoutLook(line, lookOf({ hasIcon: true })));
  if (line.opening?.sign === TICKED) line.opening.sign = UNTICKED;
}

export async function withAttemptRead(all: Line[], each: Each): Promise<Line[]> {
  const lines = withoutVerdicts(all);
  const scores = scoresAmong(lines);
  await ignoreButtonsAboveAnswers(lines, each);
  if (scores.size > 0) await readScored(lines, scores, each);
  return lines.filter(({ role }) => role !== 'ignored');
}

async function readScored(lines: readonly Line[], scores: Set<Line>, each: Each): Promise<void> {
  const places = lines.flatMap((line, at) => (scores.has(line) ? at : []));
  ignoreButtons(lines, places, -1, true);
  ignoreButtons(lines, places, 1);
  const isScored = (at: number) => lines.slice(at + 1, at + 1 + NEAR).some((line) => scores.has(line));
  const titles = lines.flatMap((line, at) => (isTitle(line) ? at : []));
  const areTitlesScored = shareOf(titles, isScored) > 0.4;
  // A verdict may run into the title, as in `IncorrectQuestion 3`.
  const numbers = titles.filter(isScored).flatMap((at) => numberOf(lines[at]) ?? []);
  const { name, family } = numbers.find(({ doubtful }) => !doubtful) ?? numbers[0] ?? {};
  if (areTitlesScored) for (const number of numbers) Object.assign(number, { name, family, doubtful: false });
  const isKey = (line: Line) => isNamed(line) === 'answer' && RIGHT_WORD.test(line.label?.name ?? '');
  const hasKeys = lines.filter(isKey).length > scores.size / 2;
  let isFullMarks = true;
  await each(lines, (line, at) => {
    if (line.said) return;
    if (scores.has(line)) isFullMarks = scoreIn(line) === true;
    const isEcho =
      areTitlesScored && isTitle(line) && !isScored(at) && line.text.toLowerCase().startsWith(name ?? '');
    const leadsOptions = SELECT_ONE.test(line.text);
    if (leadsOptions || (isEcho && !SELECT_ONE.test(lines[at + 1]?.text ?? '')))
      markOptions(lines.slice(at + 1, at + 4 + MOST_OPTIONS));
    if (isEcho || leadsOptions || scores.has(line)) line.role = 'ignored';
    else if (isNamed(line) === 'answer' && !isKey(line) && (hasKeys || !isFullMarks)) line.field = 'response';
    if (!isFullMarks) forgetPick(line);
  });
}
