// A table with a row for each question. Its rows are written out as they would be typed, so that looks still show the key.
import { optionLetter } from '@aqb/domain';

import type { ColumnRole } from '../../tables/table';
import type { Field } from '../layout';
import { asField, type Cell, filled, isLetter, lettersRepeated, opened, textOf } from './cells';
import { type Line, partOf } from './line';
import { openingOf } from './openings';
import { styled } from './styled';

/** A column that has no role is kept as a note from this length on. */
const SHORTEST_NOTE = 20;
const FIELDS: Partial<Record<ColumnRole, Field>> = {
  explanation: 'explanation',
  optionReason: 'explanation',
  tags: 'tags',
  folder: 'folder',
  type: 'type',
};

/** Options that share a cell are given letters, if each has a line and no letter of its own. */
function lettered(cell: Cell): Line[] {
  if (
    cell.length < 2 ||
    cell.some(({ text }) => openingOf(text)?.kind === 'bullet') ||
    isLetter(textOf(cell), 0)
  )
    return cell;
  const numbers = cell.map(({ text }) => openingOf(text));
  const areNumbered = numbers.every(
    (number, at) => number?.kind === 'number' && !number.doubtful && number.value === at + 1,
  );
  return cell.flatMap((line, at) =>
    opened(`${optionLetter(at)}. `, [partOf(line, areNumbered ? (numbers[at]?.end ?? 0) : 0)]),
  );
}

/** An answer that repeats options is given by their letters, or its lines would be taken for more options. */
function keyOf(answer: Cell, question: Cell): Cell {
  const letters = lettersRepeated(answer, question);
  return answer[0] && letters.length > 0 ? [{ ...answer[0], ...styled(letters.join(', ')) }] : answer;
}

export function questionAsLines(row: Cell[], roles: ColumnRole[]): Line[] {
  const cellsOf = (...wanted: ColumnRole[]) =>
    filled(row.filter((_, at) => wanted.includes(roles[at] ?? 'ignored')));

  const number = [...cellsOf('reference'), row[0] ?? []]
    .map(textOf)
    .map((text) => /^Q?(\d+)\.?$/.exec(text)?.[1])
    .find(Boolean);
  const isAnswerFirst = cellsOf('wrongOption').length > 0;
  const isOneColumn = roles.indexOf('option') === roles.lastIndexOf('option');
  const options = isAnswerFirst
    ? [...cellsOf('answer'), ...cellsOf('wrongOption')]
    : isOneColumn
      ? []
      : cellsOf('option');
  const question = cellsOf('stem', 'optionList').flat();
  const answer = keyOf(cellsOf('answer', 'blank').flat(), question);
  // All of a cell is the answer, whatever gaps and labels it has.
  const isWritten =
    answer.length > 2 &&
    !roles.some((role) => /option|blank/i.test(role)) &&
    !question.some(({ text }) => isLetter(text, 1));
  const marks = row.filter((_, at) => roles[at] === 'correctMark').map(textOf);
  const isRight = (at: number) => (isAnswerFirst ? at === 0 : /^[^0nf×✗-]/i.test(marks[at] ?? ''));
  return [
    ...opened(number ? `${number}. ` : '', cellsOf('passage', 'stem', 'picture').flat(), {
      role: 'question',
    }),
    ...options.flatMap((cell, at) =>
      opened((isRight(at) ? '✓ ' : '') + (isLetter(textOf(cell), at) ? '' : `${optionLetter(at)}. `), cell),
    ),
    ...(isOneColumn && !isAnswerFirst ? cellsOf('option', 'optionList') : cellsOf('optionList')).flatMap(
      lettered,
    ),
    ...asField(isAnswerFirst ? undefined : isWritten ? 'solution' : 'answer', answer),
    ...roles.flatMap((role, at) =>
      asField(
        role === 'ignored' && textOf(row[at] ?? []).length >= SHORTEST_NOTE ? 'explanation' : FIELDS[role],
        row[at],
      ),
    ),
  ];
}
