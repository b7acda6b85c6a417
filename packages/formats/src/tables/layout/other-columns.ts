// Gives roles, by their cells, to the columns that are left once the question, its options and its key are known.
import { kindNamed } from '../../answers';
import { shareOf } from '../../layout/tally';
import type { ColumnRole } from '../table';
import { areVerdicts } from '../verdicts';
import {
  assign,
  fillOf,
  has,
  isGrouping,
  isLongText,
  shapeOf,
  unassigned,
  withRole,
  type Column,
} from './profile';

const MAY_NAME_A_CASE = /situa[ct]i|reading|bacaan|wacana|lectura|dialog|transcript|preamble|narrative/i;
const NAMES_A_FORMULA = /^(?:f[oó]rmul|formel|equation)/i;

const namesPictures = ({ filled }: Column) => shareOf(filled, (cell) => shapeOf(cell) === 'picture') >= 0.5;

const hasGaps = ({ filled }: Column) => shareOf(filled, (cell) => cell.includes('___')) >= 0.8;

/** A question that is offered without one of its parts is wrong, so these come before any other guess. */
function findPartsOfQuestion(columns: Column[], optionsAt: number): void {
  const stems = withRole(columns, 'stem');
  const [stem] = stems;
  if (!stem) return;
  const texts = () =>
    unassigned(columns).filter((column) => column.shape === 'text' && !namesPictures(column));
  assign(
    texts().filter((column) => isLongText(column) && MAY_NAME_A_CASE.test(column.header)),
    'passage',
  );
  // What stands between a question and its options is read before answering: a formula, a table or a quotation.
  const isBetween = (column: Column) =>
    column.index === stem.index + 1 &&
    column.index === optionsAt - 1 &&
    column.repeats <= 0.3 &&
    (column.named
      ? column.named === 'title' && isLongText(column)
      : isLongText(column)
        ? fillOf(column) < 0.9
        : fillOf(column) < 0.5 && column.variety > 0.8);
  assign(texts().filter(isBetween), 'stem');
  // A text there that is longer than the question is what the question is about.
  const isMaterial = (column: Column) =>
    column.index > stem.index && column.index < optionsAt && column.length > Math.max(100, 2 * stem.length);
  assign(texts().filter(isMaterial), 'stem');
  if (optionsAt >= 0)
    assign(
      unassigned(columns).filter(({ header }) => NAMES_A_FORMULA.test(header)),
      'stem',
    );
  if (withRole(columns, 'stem').length > 1) return;

  // One column may hold only an instruction or a title, and another the text with its gaps or what differs each time.
  const gapped = [...texts(), ...withRole(columns, 'passage')].find(
    (column) => column.index > stem.index && hasGaps(column),
  );
  const keyAt = withRole(columns, 'answer')[0]?.index ?? columns.length;
  const varied = texts().filter(
    (column) => column.index < keyAt && column.variety > 0.8 && fillOf(column) > 0.8,
  );
  // Where each option has a row, any question repeats.
  const isInstruction =
    stem.filled.length > 5 &&
    stem.variety < 0.3 &&
    withRole(columns, 'option').length !== 1 &&
    !has(columns, 'passage', 'picture');
  const isBody = (column: Column) =>
    stem.asks < 0.1 &&
    column.length > 1.5 * stem.length &&
    (column.asks >= 0.5 || (column.named === 'title' && stem.named === 'title'));
  assign([(hasGaps(stem) ? undefined : gapped) ?? (isInstruction ? varied[0] : varied.find(isBody))], 'stem');
}

export function findTheRest(columns: Column[]): void {
  const stemAt = withRole(columns, 'stem')[0]?.index ?? 0;
  const rules: [ColumnRole, (column: Column) => boolean][] = [
    ['picture', namesPictures],
    [
      'type',
      (column) => column.length < 25 && column.variety <= 0.6 && shareOf(column.filled, kindNamed) >= 0.7,
    ],
    [
      'reference',
      (column) =>
        column.counts ||
        (column.shape === 'code' && column.variety > 0.9 && fillOf(column) > 0.9 && column.index < stemAt),
    ],
    [
      'passage',
      (column) =>
        isLongText(column) &&
        column.length > 100 &&
        (column.index < stemAt || (column.repeats > 0.3 && column.index === stemAt + 1)),
    ],
    [
      'folder',
      (column) =>
        column.shape === 'text' &&
        column.length > 2 &&
        !areVerdicts(column.filled) &&
        column.length < 100 &&
        new Set(column.filled).size > 1 &&
        ((isGrouping(column) && column.repeats >= 0.6) ||
          shareOf(column.filled, (cell) => /::| [/>] /.test(cell)) >= 0.8),
    ],
    [
      'explanation',
      (column) =>
        column.named === 'solution' ||
        (isLongText(column) && !isGrouping(column) && fillOf(column) >= 0.3 && column.index > stemAt),
    ],
  ];
  const optionsAt = columns.findIndex(({ role }) => role === 'option' || role === 'optionList');
  findPartsOfQuestion(columns, optionsAt);
  for (const [role, fits] of rules) {
    if (!has(columns, role)) assign([unassigned(columns).find(fits)], role);
  }
  // Beside a term and its meaning stand its reading, its forms or an example.
  const isCards =
    optionsAt < 0 &&
    has(columns, 'answer') &&
    (columns[stemAt]?.length ?? 0) < 30 &&
    (columns[stemAt]?.asks ?? 0) < 0.3;
  if (isCards)
    assign(
      unassigned(columns).filter(
        ({ shape, variety, filled }) => shape === 'text' && variety > 0.8 && filled.length > 3,
      ),
      'explanation',
    );
}
