// Reads the review page of a test that somebody sat, as Moodle, Canvas and their like print it. What that person
// answered is the key only where it got full marks.
import { type Line, numberOf } from '../lines/line';
import { TICKED, UNTICKED } from '../lines/openings';
import { joined, lookOf, styled, withoutLook } from '../lines/styled';
import type { Each } from '../pace';
import { addTo, sampleOf, shareOf } from '../tally';
import { fieldNamed, RIGHT_WORD, SELECT_ONE } from '../words';
import { ignoreButtons } from './buttons';
import { letterOf } from './letter-slips';
import { isNamed } from './lettered-lists';

const FEWEST_QUESTIONS = 4;
/** In lines, from the title of a question to its score. */
const STEPS_TO_SCORE = [1, 2, 3];
/** In lines, with the label that ends them. */
const LONGEST_OPTIONS = 11;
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

/** The places of the scores. Page numbers have the same form, but only the last of them is full. */
async function scoresAmong(lines: readonly Line[], each: Each): Promise<number[]> {
  const shapes = new Map<string, number[]>();
  await each(
    lines,
    (line, at) => scoreIn(line) !== undefined && addTo(shapes, line.text.replace(/[\d.,]+/g, '#'), at),
  );
  const places = [...shapes.values()].reduce((most, own) => (own.length > most.length ? own : most), []);
  const areScores =
    places.length >= FEWEST_QUESTIONS && shareOf(sampleOf(places), (at) => scoreIn(lines[at] as Line)) > 0.3;
  return areScores ? places : [];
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

const isKey = (line: Line) => isNamed(line) === 'answer' && RIGHT_WORD.test(line.label?.name ?? '');

/** Gives all titles over a score one name, as a verdict may run into some: `IncorrectQuestion 3`. */
function unifyTitles(titles: readonly Line[]): string | undefined {
  const numbers = titles.flatMap((line) => numberOf(line) ?? []);
  const { name, family } = numbers.find(({ doubtful }) => !doubtful) ?? numbers[0] ?? {};
  for (const number of numbers) Object.assign(number, { name, family, doubtful: false });
  return name;
}

async function readScored(lines: readonly Line[], places: readonly number[], each: Each): Promise<void> {
  await ignoreButtons(lines, places, { step: -1, takesVerdicts: true }, each);
  await ignoreButtons(lines, places, { step: 1 }, each);
  const scores = new Set(places);
  const [scored, echoes]: [Line[], Set<Line>] = [[], new Set()];
  let keys = 0;
  await each(lines, (line, at) => {
    if (isKey(line)) keys++;
    else if (isTitle(line) && STEPS_TO_SCORE.some((step) => scores.has(at + step))) scored.push(line);
    else if (isTitle(line)) echoes.add(line);
  });
  const name = scored.length > 0.6 * echoes.size ? unifyTitles(scored) : undefined;

  let isFullMarks = true;
  await each(lines, (line, at) => {
    if (line.said) return;
    if (scores.has(at)) isFullMarks = scoreIn(line) === true;
    const isEcho = name && echoes.has(line) && line.text.toLowerCase().startsWith(name);
    const isLegend = isEcho || SELECT_ONE.test(line.text);
    if (isLegend && !SELECT_ONE.test(lines[at + 1]?.text ?? ''))
      markOptions(lines.slice(at + 1, at + 1 + LONGEST_OPTIONS));
    if (isLegend || scores.has(at)) line.role = 'ignored';
    else if (isNamed(line) === 'answer' && !isKey(line) && (keys > scores.size / 2 || !isFullMarks))
      line.field = 'response';
    if (!isFullMarks) forgetPick(line);
  });
}

export async function withAttemptRead(all: Line[], each: Each): Promise<Line[]> {
  const lines = withoutVerdicts(all);
  const answers: number[] = [];
  await each(lines, (line, at) => isNamed(line) === 'answer' && answers.push(at));
  await ignoreButtons(lines, answers, { step: -1 }, each);
  const scores = await scoresAmong(lines, each);
  if (scores.length > 0) await readScored(lines, scores, each);
  return lines.filter(({ role }) => role !== 'ignored');
}
