// Works out what each column is. A name is believed where the cells bear it out, and the cells explain the rest.
import { letterThenText } from '../../answers';
import { shareOf } from '../../layout/tally';
import { correctMarksAmong } from '../marks';
import { listSplitter } from '../option-lists';
import type { ColumnRole, Row } from '../table';
import { bareName, roleNamed } from './names';
import { areAlike, findOptions, fitAsKey, keysAmong, marksItsOwnKey, optionsIn } from './options';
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

const isKeyLike = ({ shape, length, counts }: Column) =>
  shape === 'key' || (shape === 'number' && length < 2 && !counts);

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

const saysCorrect = (header: string) =>
  roleNamed(bareName(/[(（]([^()]*)[)）]/.exec(header)?.[1] ?? '')) === 'answer';

/** Keeps the named answer columns that pick options, and looks for one if none does. */
function findKey(columns: Column[], optionColumns: Column[], sample: Row[]): void {
  const [list] = withRole(columns, 'optionList');
  const options = list ? list.cells.map(listSplitter(list.cells)) : optionsIn(optionColumns);
  const names = optionColumns.map(({ header }) => header);
  const named = withRole(columns, 'answer').map((column) => fitAsKey(column, options, names));
  const best = Math.max(0, ...named.filter(({ rows }) => rows > 10).map(({ share }) => share));
  const misfits = named
    .filter(({ rows, share }) => rows > 0 && share < Math.max(0.2, 0.7 * best))
    .map(({ column }) => column);
  const isKeyed = named.some(({ share }) => share >= 0.2) || has(columns, 'correctMark');
  const found = isKeyed ? [] : keysAmong(columns, options, names);
  assign(found, 'answer');
  if (isKeyed || found.length > 0) return assign(misfits, undefined);

  const [first] = optionColumns;
  const [answer] = misfits;
  // Where many rows list no options, too few are left to show that "Solution" picks one.
  const solution = unassigned(columns).find((column) => column.named === 'solution');
  if (list && fillOf(list) < 0.7 && solution && named.length === 0) return assign([solution], 'answer');
  if (!first || marksItsOwnKey(optionColumns, sample)) return;
  // A template may say in its header that one column always holds the right option.
  const [right, another] = optionColumns.filter(({ header }) => saysCorrect(header));
  if (right && !another && named.length === 0) {
    assign(optionColumns, 'wrongOption');
    return assign([right], 'answer');
  }
  // An answer that is never among the options, and is just like them, is the one that they lack.
  const isOneMore =
    answer &&
    named.every(({ share }) => share < 0.05) &&
    answer.shape !== 'key' &&
    answer.length > 2 &&
    areAlike(answer, first) &&
    optionColumns.length <= 4 &&
    optionColumns.every(({ repeats }) => repeats < 0.5) &&
    bareName(first.header).length !== 1 &&
    shareOf(answer.filled, letterThenText) < 0.2;
  if (isOneMore) assign(optionColumns, 'wrongOption');
  // "Answers" of which most questions have only one are all right answers.
  const hasOne = shareOf(options, (row) => row.filter(Boolean).length === 1) > 0.25;
  if (named.length === 0 && first.named === 'answer' && hasOne && !has(columns, 'type'))
    assign(optionColumns, 'answer');
}

/** The back of a card: the next column that differs from row to row. */
function findBack(columns: Column[]): void {
  const [stem] = withRole(columns, 'stem');
  const free = unassigned(columns).filter(
    (column) => fillOf(column) >= 0.5 && !(column.counts && column.index === 0) && column.named !== 'option',
  );
  const later = free.filter(({ index }) => index > (stem?.index ?? 0));
  const isFlags = ({ cells, shape }: Column) => shape !== 'key' && !!correctMarksAmong(cells)?.size;
  const back =
    free.find(({ named, header }) => named === 'solution' || bareName(header) === 'a') ??
    (free.length === 1 && columns.length <= 3 ? free[0] : undefined) ??
    later.find(
      (column) =>
        (column.shape === 'text' && !isGrouping(column)) ||
        ((stem?.asks ?? 0) >= 0.3 && column.repeats < 0.75) ||
        isFlags(column),
    );
  assign([back], 'answer');
}

/** Beside an answer in words, "Answer id" is no part of it, and "Correct" and "Wrong" count the learner's tries. */
function ignoreNumbersBesideAnswer(columns: Column[]): void {
  const worded = withRole(columns, 'answer').find(({ shape }) => shape === 'text');
  const isAboutIt = ({ index, header, shape }: Column) =>
    /id$/i.test(header) ? shape !== 'text' : shape === 'number' && index > (worded?.index ?? 0);
  if (worded)
    assign(
      [...withRole(columns, 'answer'), ...withRole(columns, 'wrongOption')].filter(isAboutIt),
      'ignored',
    );
}

/** Comparing columns costs rows times columns, so a very wide table is judged by fewer rows. */
const MOST_CELLS = 10_000;

export function findRoles(rows: Row[], names: string[], width: number): ColumnRole[] {
  const sample = rows.slice(0, Math.ceil(MOST_CELLS / width));
  const columns = Array.from({ length: width }, (_, index) => profileOf(sample, index, names[index]));
  const series = assignSeries(columns);
  assignNamed(columns);
  const isRowPerOption = series.length === 0 && findRowPerOption(columns);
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
  }
  const options = series.length > 0 ? series : withRole(columns, 'option');
  if (!isRowPerOption && has(columns, 'option', 'optionList')) findKey(columns, options, sample);
  if (!has(columns, 'answer', 'option', 'optionList', 'blank')) findBack(columns);
  if (!has(columns, 'option', 'optionList')) ignoreNumbersBesideAnswer(columns);
  findTheRest(columns);
  return columns.map(({ role }) => role ?? 'ignored');
}
