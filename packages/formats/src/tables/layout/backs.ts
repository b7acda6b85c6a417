// Finds the column that holds the answers, in a table without options.
import { shareOf } from '../../layout/tally';
import { ASKING_WORD } from '../../layout/words';
import { correctMarksAmong } from '../marks';
import { listedInStem } from '../stem-options';
import { areVerdicts } from '../verdicts';
import { bareName, saysCorrect } from './names';
import { assign, fillOf, has, isGrouping, unassigned, withRole, type Column } from './profile';

/** An answer is shorter than this, if it is to come before a column that repeats a few values. */
const LONGEST_ANSWER = 60;

const ONLY_HELPS = /hint|note|comment|extra|feedback|комментар|提示|[备備][注註]/;

const areFlags = ({ cells, filled, shape }: Column) =>
  (shape !== 'key' && !!correctMarksAmong(cells)?.size) || areVerdicts(filled);

/** The back of a card: the next column that differs from row to row. */
export function findBack(columns: Column[]): void {
  const [stem] = withRole(columns, 'stem');
  if (!stem) return;
  const areAsked = shareOf(stem.filled, (cell) => ASKING_WORD.test(cell)) > 0.5;
  // Answers may count up too, as in a list of the elements, but not beside "Q1" and "Q2".
  const isNumbering = ({ counts, index, named, shape }: Column) =>
    index < stem.index
      ? counts || (shape === 'code' && areAsked)
      : counts && (named === 'reference' || shape === 'code');
  // Words may be sorted by their gender or their class, but questions seldom are by their answers.
  const isTopic = (column: Column) =>
    (column.index < stem.index || (column.shape === 'text' && (areAsked || column.repeats === 1))) &&
    isGrouping(column) &&
    column.repeats > 0.5 &&
    !areVerdicts(column.filled);
  // Beside "What" and "Why", yes or no only says that the question is done.
  const isChecklist = (column: Column) => areAsked && areVerdicts(column.filled);
  const free = unassigned(columns).filter(
    (column) =>
      fillOf(column) >= 0.5 &&
      !isNumbering(column) &&
      !isTopic(column) &&
      !isChecklist(column) &&
      column.named !== 'option' &&
      column.shape !== 'link',
  );
  const picksFromStem = ({ cells }: Column) =>
    shareOf(cells, (cell, row) => listedInStem(stem.cells[row] ?? '', cell)) > 0.5;
  const later = free.filter(({ index }) => index > stem.index);
  const isVaried = (column: Column) => !isGrouping(column) && (column.shape === 'text' || stem.asks >= 0.3);
  // Points or a level may stand between a question and its answer.
  const hasBetter = later.some(
    (column) => isVaried(column) && column.shape === 'text' && column.length < LONGEST_ANSWER,
  );
  const isRepeating = ({ repeats, shape }: Column) =>
    stem.asks >= 0.3 && repeats < 0.75 && (shape === 'key' || !hasBetter);
  const back =
    free.find(({ named, header }) => named === 'solution' || bareName(header) === 'a') ??
    free.filter(({ shape }) => shape === 'key').find(picksFromStem) ??
    (free.length === 1 && columns.length <= 3 ? free[0] : undefined) ??
    later.find((column) => isVaried(column) || isRepeating(column) || areFlags(column)) ??
    free.find(({ filled }) => areVerdicts(filled));
  // Under "Explanation" stands the answer, where nothing else does. A hint or a note is none.
  const explained = withRole(columns, 'explanation').find(
    (column) => stem.asks >= 0.3 && fillOf(column) >= 0.5 && !ONLY_HELPS.test(bareName(column.header)),
  );
  assign([back ?? explained], 'answer');
}

/** Of several columns that are named after the answer, some are only about it. */
export function ignoreOtherAnswers(columns: Column[]): void {
  const answers = withRole(columns, 'answer');
  const worded = answers.filter(({ shape }) => shape === 'text');
  const [first] = worded;
  if (!first) return;
  // "Answer id" is no part of it, and "Correct" and "Wrong" count the learner's tries.
  const isAboutIt = ({ index, header, shape }: Column) =>
    /id$/i.test(header) ? shape !== 'text' : shape === 'number' && index > first.index;
  assign([...answers, ...withRole(columns, 'wrongOption')].filter(isAboutIt), 'ignored');

  // Beside "Correct answer" in the same rows, "Answer" is what someone answered.
  const sure = worded.find((column) => saysCorrect(column.header) && !areFlags(column));
  const isAttempt = ({ header, cells }: Column) =>
    !saysCorrect(header) && shareOf(cells, (cell, row) => !cell || sure?.cells[row]) > 0.9;
  if (sure && !has(columns, 'wrongOption')) assign(worded.filter(isAttempt), 'ignored');
}
