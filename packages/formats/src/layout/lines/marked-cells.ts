// Tables whose key is a mark in a cell: beside an option that has a row to itself, or under the name of the answer.
import { truthOf } from '../../answers';
import { countOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { type Cell, filled, isLetter, LETTER, NUMBER, opened, textOf } from './cells';
import { TICKED, UNTICKED } from './openings';
import { styled } from './styled';

const YES = /^(?:[xх+*✓✔✅√☑☒1]|correct|верно|да|đúng)$/i;
const NO = /^(?:[-–—☐0]|incorrect|wrong|неверно|нет|sai)$/i;
const FEWEST_ROWS = 4;
const MOST_OPTIONS = 8;
const SHORTEST_STEM = 10;

const textAt = (row: Cell[], column: number) => textOf(row[column] ?? []);

/** Columns named A, B and C, or True and False, with a cross under one of them become one column that names it. */
export function withTicksAsAnswers(rows: Cell[][]): Cell[][] {
  const [names = [], ...body] = rows;
  const isTicked = (column: number) =>
    body.every((row) => !row[column]?.length || YES.test(textAt(row, column)));
  const first = names.findIndex((_, column) => column > 0 && body.length >= FEWEST_ROWS && isTicked(column));
  const [heading, ...others] = first < 0 ? [] : names.slice(first);
  if (!heading?.[0] || others.length === 0 || !others.every((_, at) => isTicked(first + 1 + at))) return rows;

  const answers = [heading, ...others].map(textOf);
  const areLetters = answers.every(isLetter) && body.every((row) => NUMBER.test(textAt(row, 0)));
  if (!areLetters && !answers.every((answer) => truthOf(answer, true) !== undefined)) return rows;
  const answerIn = (row: Cell[]): Cell => {
    const ticked = answers.filter((_, at) => row[first + at]?.length);
    return filled(row.slice(first))[0]?.map((line) => ({ ...line, ...styled(ticked.join(', ')) })) ?? [];
  };
  return [
    [...names.slice(0, first), [{ ...heading[0], ...styled('Answer') }]],
    ...body.map((row) => [...row.slice(0, first), answerIn(row)]),
  ];
}

interface OptionRow {
  /** The number and stem, where the row has the first option too. */
  start: Cell[];
  option: Cell;
  isRight: boolean;
}

/** `marks` is the column of marks. The option stands after it if it is the first, and otherwise before it. */
function optionIn(row: Cell[], marks: number, hasNoes: boolean): OptionRow | undefined {
  const mark = textAt(row, marks);
  const isRight = YES.test(mark);
  const column = marks === 0 ? 1 : marks - 1;
  const [option = [], before] = [row[column], filled(row.slice(marks === 0 ? 1 : 0, column))];
  if (option.length === 0 || !(isRight || (hasNoes ? NO.test(mark) : !mark))) return undefined;
  const label = textOf(before.at(-1) ?? []);
  // A number and then the question, or a row such as "Marks".
  if (before.length === 1 && (NUMBER.test(label) ? !mark : fieldNamed(label.toLowerCase()) === 'note'))
    return undefined;
  const start = before.filter((cell) => textOf(cell).length >= SHORTEST_STEM);
  return {
    start: start.length > 0 ? before.filter((cell) => !LETTER.test(textOf(cell))) : [],
    option,
    isRight,
  };
}

/** Each question is a row of its own, or shares the row of its first option. */
function keysEachQuestion(options: (OptionRow | undefined)[]): boolean {
  const groups: OptionRow[][] = [];
  options.forEach((option, at) => {
    if (option && (option.start.length > 0 || !options[at - 1])) groups.push([]);
    if (option) groups.at(-1)?.push(option);
  });
  const isKeyed = (group: OptionRow[]) => {
    const right = countOf(group, ({ isRight }) => isRight);
    return right > 0 && right < group.length && group.length <= MOST_OPTIONS;
  };
  return shareOf(groups, isKeyed) > 0.8;
}

/** If each option has a row with a mark, gives the rows with tick boxes in place of the marks. */
export function withMarksAsBoxes(rows: Cell[][]): Cell[][] | undefined {
  const width = rows.reduce((widest, { length }) => Math.max(widest, length), 0);
  for (const marks of [width - 1, 0]) {
    const hasNoes = shareOf(rows, (row) => NO.test(textAt(row, marks))) > 0.25;
    const options = rows.map((row) => optionIn(row, marks, hasNoes));
    // The first row is a header or a question, though its number may be 1.
    const areOptions = marks > 1 && rows.every((row, at) => isLetter(textAt(row, 0), at));
    if (!options[0]?.start.length && !areOptions) options[0] = undefined;
    const startsQuestion = (cells: Cell[]) =>
      (NUMBER.test(textAt(cells, 0)) || fieldNamed(textAt(cells, 0).toLowerCase()) === 'question') &&
      cells.some((cell) => textOf(cell).length >= SHORTEST_STEM);
    const hasStems = rows.some((row, at) => startsQuestion(options[at]?.start ?? row));
    if (!(hasStems || areOptions) || !keysEachQuestion(options)) continue;
    return rows.flatMap((row, at) => {
      const { start, option, isRight } = options[at] ?? {};
      return option ? [start ?? [], [opened(`${isRight ? TICKED : UNTICKED} `, option)]] : [row];
    });
  }
  return undefined;
}
