// Tables whose questions each take several rows, which only one column tells apart.
import { countOf, shareOf } from '../tally';
import { asField, type Cell, filled, opened, textOf } from './cells';
import { asks } from './line';

const FEWEST_QUESTIONS = 4;
const SHORTEST_STEM = 10;
const KEY = /^\(?(?:[A-H](?:[, ]{0,2}[A-H])*|[a-h1-8])\)?$/;
const SECOND_OPTION = /(?:^|[\s(（])(?:[Bb](?:[.)）、．]|$)|2[)）]|②)/;

/** Each row opens with one of two labels in turn, such as Q and A. */
export function withPairsLabelled(rows: Cell[][]): Cell[][] | undefined {
  const pairs = rows.map(filled);
  const labelAt = (at: number) => textOf(pairs[at]?.[0] ?? []).replace(/\d/g, '');
  const alternate =
    rows.length >= FEWEST_QUESTIONS &&
    labelAt(0) !== labelAt(1) &&
    pairs.every(
      ({ length }, at) =>
        length === 2 && /^\p{L}.{0,11}$/u.test(labelAt(at)) && labelAt(at) === labelAt(at % 2),
    ) &&
    shareOf(pairs, ([, cell = []], at) => at % 2 === 0 && asks(textOf(cell))) > 0.2;
  return alternate
    ? pairs.map(([, cell = []], at) => [
        at % 2 ? asField('answer', cell) : opened('', cell, { role: 'question' }),
      ])
    : undefined;
}

/** The rows that start a question have its key in `column`. */
function questionsKeyedIn(rows: Cell[][], column: number): Cell[][][] | undefined {
  const keyOf = (row: Cell[]) => textOf(row[column] ?? []);
  const questions: Cell[][][] = [];
  for (const [at, row] of rows.entries()) {
    if (KEY.test(keyOf(row))) questions.push([row]);
    else if (keyOf(row) && at > 0) return undefined;
    else questions.at(-1)?.push(row);
  }
  const keys = questions.map(([row = []]) => keyOf(row));
  const countsUp = countOf(keys, (key, at) => key.charCodeAt(0) - (keys[at - 1] ?? '').charCodeAt(0) === 1);
  const isWhole = ([first = [], ...later]: Cell[][]) =>
    first.some((cell) => textOf(cell).length >= SHORTEST_STEM) &&
    [first.filter((_, at) => at !== column), ...later].flat(2).some(({ text }) => SECOND_OPTION.test(text));
  return questions.length >= FEWEST_QUESTIONS &&
    new Set(keys).size > 2 &&
    countsUp < 0.6 * keys.length &&
    shareOf(questions, isWhole) > 0.8
    ? questions
    : undefined;
}

/** A key in the first or last column goes below its options, with a label. */
export function withKeysBelow(rows: Cell[][]): Cell[][] | undefined {
  for (const column of [(rows[0]?.length ?? 0) - 1, 0]) {
    const questions = questionsKeyedIn(rows, column);
    if (questions)
      return questions.flatMap((own) => [
        ...own.map((row) => row.filter((_, at) => at !== column)),
        [asField('answer', own[0]?.[column])],
      ]);
  }
  return undefined;
}
