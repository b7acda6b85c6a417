// Finds the column whose cells each list all the options of a question.
import { commonest, shareOf } from '../../layout/tally';
import { isStarred } from '../marks';
import { listSplitter, markedList } from '../option-lists';
import { fitAsKey, keysAmong } from './keys';
import { assign, fillOf, unassigned, withRole, type Column } from './profile';

const isAsked = (columns: Column[]) => withRole(columns, 'stem').some(({ asks }) => asks >= 0.5);

/** Answers to questions differ in length. Where nearly each has the same four or five parts, those are its options. */
function listsEvenly({ filled }: Column, columns: Column[]): boolean {
  const { value = 0, share } = commonest(filled.map(listSplitter(filled)).map(({ length }) => length));
  return (
    isAsked(columns) &&
    filled.length > 9 &&
    share >= 0.85 &&
    (value === 4 || value === 5) &&
    shareOf(filled, (cell) => cell.includes('\n')) < 0.5
  );
}

export function findList(columns: Column[], stem: Column): boolean {
  // Of "Answers" and "Correct answer", the first may list the options.
  const answers = withRole(columns, 'answer');
  const mayList = answers.filter(({ filled }) => answers.length > 1 || shareOf(filled, markedList) > 0.7);
  const list = [...unassigned(columns), ...mayList].find((column) => {
    const holdsStem = shareOf(column.cells, (cell, row) => cell.includes(stem.cells[row] || '\0')) > 0.5;
    if (column.shape === 'number' || column.shape === 'picture' || fillOf(column) < 0.3 || holdsStem)
      return false;
    const options = column.cells.map(listSplitter(column.cells));
    const others = columns.filter((other) => other !== column);
    const isPicked = () =>
      answers.some((key) => key !== column && fitAsKey(key, options).share >= 0.7) ||
      keysAmong(others, [column], options).some(
        ({ shape }) =>
          shape !== 'number' ||
          shareOf(column.filled, markedList) > 0.5 ||
          (answers.length === 0 &&
            isAsked(columns) &&
            commonest(options.map(({ length }) => length)).share >= 0.8),
      );
    return shareOf(options, ({ length }) => length > 1) >= 0.7 * fillOf(column) && isPicked();
  });
  const hasStars = ({ filled }: Column) =>
    shareOf(
      filled.map(listSplitter(filled)),
      (items) => items.length > 2 && items.some(isStarred) && !items.every(isStarred),
    ) >= 0.8;
  const found =
    list ??
    answers.find((answer) => answers.length === 1 && (hasStars(answer) || listsEvenly(answer, columns))) ??
    (answers.length === 0 ? unassigned(columns).find(hasStars) : undefined);
  assign([found], 'optionList');
  return !!found;
}
