// Works out what each column is. A name is believed where the cells bear it out, and the cells explain the rest.
import { shareOf } from '../../layout/tally';
import { listSplitter } from '../option-lists';
import type { ColumnRole, Row } from '../table';
import { findBack, ignoreOtherAnswers } from './backs';
import { namesSide } from './header';
import { findKey, fitAsKey, marksItsOwnKey, optionsIn } from './keys';
import { bareName } from './names';
import { findOptions } from './options';
import {
  assign,
  fillOf,
  has,
  isGrouping,
  isLongText,
  profileOf,
  shapeOf,
  unassigned,
  withRole,
  type Column,
} from './profile';
import { findTheRest } from './other-columns';
import { findRowPerOption } from './row-per-option';
import { isKeyLike } from './runs';
import { assignSeries } from './series';

function assignNamed(columns: Column[]): void {
  for (const column of columns.filter(({ role }) => !role)) {
    const { named, shape, length } = column;
    if (named === 'stem') {
      // "Question" often heads the numbers, with the text in the next column.
      const isNumbering =
        (column.counts || shape === 'code' || shape === 'number') &&
        columns.some(
          (other) =>
            !other.role &&
            (!other.named || other.named === 'title' || other.named === 'stem') &&
            other.shape === 'text' &&
            other.length > 15,
        );
      column.role = isNumbering ? undefined : 'stem';
    } else if (named === 'reference') {
      if (/code/i.test(column.header) && shape === 'text' && length > 15) column.role = 'passage';
      else if (length <= 40 && !isGrouping(column)) column.role = 'reference';
    } else if (named === 'picture') {
      const namesFiles = column.filled.some((cell) => /^(picture|link)$/.test(shapeOf(cell)));
      // Pictures may go by number, but then not every question has one.
      const isOther =
        (shape === 'number'
          ? fillOf(column) > 0.9 || column.filled.every((cell) => /^[01]$/.test(cell))
          : isGrouping(column)) ||
        (isLongText(column) && fillOf(column) > 0.8);
      if (namesFiles || !isOther) column.role = 'picture';
    } else if (named === 'passage') {
      if (shape === 'text' || shape === 'empty') column.role = 'passage';
    } else if (named !== 'option' && named !== 'title' && named !== 'solution') column.role = named;
  }
  assign(withRole(columns, 'reference').slice(1), 'ignored');
  // An "Answer" that is left empty is for the learner to fill in.
  if (columns.some(({ named, shape }) => named === 'solution' && shape !== 'empty'))
    assign(
      withRole(columns, 'answer').filter(({ shape }) => shape === 'empty'),
      'ignored',
    );
  // The same feedback in every row, such as "Well done", explains nothing.
  assign(
    withRole(columns, 'explanation').filter(
      ({ header, filled }) => /feedback/i.test(header) && filled.length > 5 && new Set(filled).size === 1,
    ),
    'ignored',
  );
  const stems = withRole(columns, 'stem');
  const isAskedElsewhere = unassigned(columns).some(({ asks }) => asks >= 0.3);
  if (isAskedElsewhere || !stems.every(isDetail)) assign(stems.filter(isDetail), undefined);
}

/** Under "Question format" or "Answer id" is something about the question or the answer, and no part of it. */
const isDetail = (column: Column) =>
  ['number', 'key', 'code', 'link'].includes(column.shape) ||
  (column.shape === 'text' &&
    column.length < 30 &&
    column.asks < 0.3 &&
    fillOf(column) > 0.8 &&
    new Set(column.filled.map((cell) => cell.replace(/\d+/g, ''))).size <= column.filled.length / 3);

function findStem(columns: Column[]): void {
  const free = unassigned(columns).filter(({ named }) => named !== 'option' && named !== 'solution');
  const texts = free.filter((column) => column.shape === 'text' && fillOf(column) >= 0.5);
  const varied = texts.some((column) => !isGrouping(column))
    ? texts.filter((column) => !isGrouping(column))
    : texts;
  const [asking] = varied.filter(({ asks }) => asks >= 0.3).sort((left, right) => right.asks - left.asks);
  // A card's front comes first, however short. Among options, a question is one of the longest cells.
  const isCards = !has(columns, 'option') && !free.some(isKeyLike);
  const longest = Math.max(...varied.map(({ length }) => length));
  const isLongEnough = ({ length }: Column) => isCards || length >= 0.4 * longest;
  const isNumbering = free[0]?.counts && (free[0].filled[0]?.endsWith('.') || (free[1]?.length ?? 0) > 25);
  const front = free.length <= 2 && !isNumbering ? free[0] : undefined;
  const passage = withRole(columns, 'passage')[0];
  const titled = varied.filter(isLongEnough).find(({ named }) => named === 'title');
  const stem = asking ?? titled ?? (isCards ? front : undefined) ?? varied.find(isLongEnough) ?? passage;
  assign([stem ?? free.find(({ counts }) => !counts)], 'stem');
}

/** Alike columns that have no key and no name for options are options only right after the question. */
function areStray(options: Column[], columns: Column[], sample: Row[]): boolean {
  const [first] = options;
  const stemAt = withRole(columns, 'stem').at(-1)?.index ?? -1;
  if (first?.role !== 'option' || first.named || bareName(first.header).length === 1) return false;
  const isBetween = (column: Column) =>
    column.index > stemAt &&
    column.index < first.index &&
    (column.role ? column.role === 'answer' : column.shape === 'text' && !isGrouping(column));
  return (
    (first.index < stemAt || columns.some(isBetween)) &&
    !has(columns, 'correctMark') &&
    !withRole(columns, 'answer').some((key) => fitAsKey(key, optionsIn(options)).share >= 0.2) &&
    !marksItsOwnKey(options, sample)
  );
}

const FEWEST_UNEXPLAINED = 4;

const isGuessedPart = ({ role, named, header }: Column) =>
  (role === 'answer' || role === 'option') && !named && bareName(header).length !== 1;

/** In a wide table of records, some columns look like options or an answer by chance. Cards have few columns. */
function isOtherData(columns: Column[]): boolean {
  const [stem] = withRole(columns, 'stem');
  if (
    !stem ||
    columns.length < 3 ||
    stem.named === 'stem' ||
    stem.asks >= 0.3 ||
    namesSide(bareName(stem.header))
  )
    return false;
  const areSentences =
    stem.length >= 25 && shareOf(stem.filled, (cell) => /[ \u3000-\ud7ff]/.test(cell)) > 0.8;
  const areNumbers = withRole(columns, 'option').some(({ shape }) => shape === 'number');
  return (
    (stem.filled.length === 1 && !!stem.header) ||
    (!areSentences && (areNumbers || isGrouping(stem) || unassigned(columns).length >= FEWEST_UNEXPLAINED))
  );
}

/** Comparing columns costs rows times columns, so a very wide table is judged by fewer rows. */
const MOST_CELLS = 10_000;

export function findRoles(rows: Row[], names: string[], width: number): ColumnRole[] {
  const sample = rows.slice(0, Math.ceil(MOST_CELLS / width));
  const columns = Array.from({ length: width }, (_, index) => profileOf(sample, index, names[index]));
  const series = assignSeries(columns);
  assignNamed(columns);
  const isRowPerOption = series.length === 0 && findRowPerOption(columns, sample);
  if (!has(columns, 'stem')) findStem(columns);
  if (!has(columns, 'option', 'blank')) {
    const named = columns.filter((column) => !column.role && column.named === 'option');
    const [list] = named;
    // A heading that is merged over its columns names only the first.
    const isList =
      list &&
      named.length === 1 &&
      shareOf(list.filled.map(listSplitter(list.cells)), ({ length }) => length > 1) >= 0.5;
    if (isList) list.role = 'optionList';
    else if (named.length > 1) assign(named, 'option');
    else if (!has(columns, 'wrongOption')) findOptions(columns, sample);
    // Options that cannot be told apart hold their rows, which would otherwise be offered without them.
    if (
      list &&
      !list.role &&
      isLongText(list) &&
      !isGrouping(list) &&
      !has(columns, 'option', 'optionList', 'wrongOption')
    )
      list.role = 'optionList';
  }
  const options = series.length > 0 ? series : withRole(columns, 'option');
  if (!isRowPerOption && has(columns, 'option', 'optionList')) findKey(columns, options, sample);
  if (!isRowPerOption && areStray(options, columns, sample)) assign(options, 'ignored');
  if (!has(columns, 'answer', 'option', 'optionList', 'blank')) findBack(columns);
  if (!has(columns, 'option', 'optionList')) ignoreOtherAnswers(columns);
  if (isOtherData(columns)) assign(columns.filter(isGuessedPart), undefined);
  findTheRest(columns);
  return columns.map(({ role }) => role ?? 'ignored');
}
