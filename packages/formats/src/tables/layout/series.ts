// Gives roles to the columns whose names count up: options, and the flags, reasons and pictures that go with them.
import { shareOf } from '../../layout/tally';
import { correctMarksAmong } from '../marks';
import { bareName, saysCorrect, seriesIn } from './names';
import { assign, fillOf, has, isLongText, roleOfColumn, type Column } from './profile';
import { areAlike, echoOf } from './runs';

/** Points for each option. In a survey every option has some, but a test has rows where just one does. */
export const areScores = (members: Column[]): boolean =>
  members.every(({ shape }) => shape === 'number' || shape === 'empty') &&
  shareOf(
    members[0]?.cells ?? [],
    (_, row) => members.filter(({ cells }) => parseFloat(cells[row] ?? '') > 0).length === 1,
  ) >= 0.25;

const areUnlike = ([first, second]: Column[]) =>
  !!first && !!second && first.filled.length > 9 && second.filled.length > 9 && !areAlike(first, second);

function isLastUnlike(members: Column[]): boolean {
  const [last, ...others] = [...members].reverse();
  return (
    !!last &&
    last.header.toLowerCase() === 'e' &&
    fillOf(last) > 0.8 &&
    isLongText(last) &&
    others.every(({ length }) => last.length > 2 * length)
  );
}

const isFilledAs = ({ cells }: Column, other?: Column) =>
  shareOf(cells, (cell, row) => !cell === !other?.cells[row]) >= 0.9;

/** Gives the options in the order of their labels, if the header has them. */
export function assignSeries(columns: Column[]): Column[] {
  const all = seriesIn(columns.map(({ header }) => bareName(header))).map(({ family, columns: places }) => {
    const members = places.flatMap((place) => columns[place] ?? []);
    // Among names of one letter, "e" may be short for the explanation, and "a", "c" and "d" for anything.
    if (!family && isLastUnlike(members)) members.pop();
    const cells = members.flatMap((member) => member.cells);
    return {
      family,
      members,
      cells,
      named: family ? roleOfColumn(family) : areUnlike(members) ? 'title' : 'option',
    };
  });
  const isLabels = ({ members }: (typeof all)[number]) =>
    members.every(({ filled, length }) => length <= 2 && new Set(filled).size <= 1);
  // "Column 1" to "Column 6" leave no room for a question.
  const leavesStem = ({ members }: (typeof all)[number]) =>
    columns.some(
      (column) => !members.includes(column) && (column.named === 'stem' || column.shape === 'text'),
    );
  // Beside wrong answers, several answers are all right ones. "qA" to "qD" are no four questions.
  const hasWrong = columns.some(({ named }) => named === 'wrongOption');
  const ranks = hasWrong ? ['option'] : ['option', 'answer', undefined, 'title', 'stem'];
  const [options] = all
    .filter((series) => ranks.includes(series.named) && leavesStem(series))
    .filter(
      ({ named, members }) =>
        named !== 'stem' || (members.length > 2 && members.every(({ asks }) => asks < 0.3)),
    )
    .filter(({ named, cells }) => named === 'option' || !correctMarksAmong(cells))
    .map((series) => {
      const isFlags = all.length > 1 && (isLabels(series) || correctMarksAmong(series.cells));
      return { series, rank: ranks.indexOf(series.named) + (isFlags ? ranks.length : 0) };
    })
    .sort((left, right) => left.rank - right.rank)
    .map(({ series }) => series);

  // Of two series of flags, the other may be what the learner ticked.
  const isSure = ({ members }: (typeof all)[number]) => Number(saysCorrect(members[0]?.header ?? ''));
  for (const series of all.sort((left, right) => isSure(right) - isSure(left))) {
    const { members, cells, named } = series;
    const isPaired = members.length === options?.members.length;
    // There may be flags for options that no question has, and others, such as "selected", that are never set.
    const flagsOptions =
      options &&
      members.length >= options.members.length &&
      named !== 'explanation' &&
      (correctMarksAmong(cells)?.size || (isPaired && areScores(members)));
    if (series === options) assign(members, 'option');
    else if (flagsOptions && !has(columns, 'correctMark')) assign(members, 'correctMark');
    else if (
      isPaired &&
      members.every(({ shape }) => shape === 'picture' || shape === 'empty' || named === 'picture') &&
      cells.some(Boolean)
    )
      assign(members, 'picture');
    else if (
      isPaired &&
      (named === 'explanation' || (!named && members[0]?.shape === 'text' && !isLabels(series)))
    )
      assign(members, 'optionReason');
    // The options once more, as in another language, or their labels, ids or points.
    else if (
      options &&
      (named === 'option' ||
        named === 'reference' ||
        isLabels(series) ||
        correctMarksAmong(cells)?.size === 0 ||
        (isPaired &&
          named === 'answer' &&
          members.every((member, at) => isFilledAs(member, options.members[at]))))
    )
      assign(members, 'ignored');
    else if (
      isPaired &&
      members.every(({ shape }) => shape === 'number' || shape === 'empty') &&
      has(columns, 'correctMark')
    )
      assign(members, 'ignored');
    else for (const member of members) member.named = named;
  }
  const members = options?.members ?? [];
  // A mistyped or missing name, as in "A, B, C, D option", must not cost a question its last option.
  for (
    let next = columns[(members.at(-1)?.index ?? NaN) + 1];
    next && members[0];
    next = columns[next.index + 1]
  ) {
    const isNamedAlike =
      next.named === 'option'
        ? !/correct|num|count/i.test(next.header)
        : !next.named && (!next.header.trim() || bareName(next.header).includes(options?.family || ' '));
    if (
      next.role ||
      !isNamedAlike ||
      (next.shape !== members[0].shape && next.shape !== 'empty' && next.length < 3) ||
      !areAlike(members[0], next) ||
      echoOf(next, members) > 0.5
    )
      break;
    members.push(Object.assign(next, { role: 'option' }));
  }
  return members;
}
