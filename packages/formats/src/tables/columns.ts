// Makes a table of rows: finds its header and what each column is.
import { LIMITS, Refusal } from '@aqb/domain';

import { areTelling, commonest, shareOf } from '../layout/tally';
import { cleanerFor } from './cell-habits';
import { headerIndex, joinedHeader, namesSide } from './layout/header';
import { bareName, roleNamed, seriesIn } from './layout/names';
import { lengthOf, shapeOf } from './layout/profile';
import { findRoles } from './layout/roles';
import { sampleOf, usualWidth, type ColumnRole, type Row, type Table } from './table';
import { areVerdicts } from './verdicts';

/** Our own CSV says that its cells are Markdown by giving the question column this name. */
export const EXPORTED_STEM_HEADER = 'Question (Markdown)';

const EXPORTED_ROLES: Record<string, ColumnRole> = {
  type: 'type',
  question: 'stem',
  answer: 'answer',
  explanation: 'explanation',
  tags: 'tags',
  folder: 'folder',
  reference: 'reference',
};

/** Ten times what a field may hold. A picture that is written into its cell does not count. */
const LONGEST_CELL = 10 * LIMITS.fieldLength;

const isHuge = (cell: string) =>
  cell.length > LONGEST_CELL && cell.replace(/;base64,[\w+/=]+/g, '').length > LONGEST_CELL;

function refuseHugeCells(rows: Row[]): void {
  const row = rows.find(({ cells }) => cells.some(isHuge));
  if (row)
    throw new Refusal(
      `Row ${row.line} has a cell of over ${LONGEST_CELL.toLocaleString('en')} characters. Shorten it.`,
    );
}

export interface TableOptions {
  sheet?: string;
  /** Where the format says which row names the columns. */
  header?: number;
  /** Where the format has columns. In delimited text, a row with more cells than the others has gone wrong. */
  width?: number;
}

function cleaned(sample: Row[]): Row[] {
  const clean = cleanerFor(sample);
  return clean ? sample.map((row) => ({ ...row, cells: row.cells.map(clean) })) : sample;
}

export const hasKeyedOptions = (roles: ColumnRole[]): boolean =>
  roles.filter((role) => role === 'option').length > 1 &&
  (roles.includes('answer') || roles.includes('correctMark'));

/** A typed header may have more or fewer names than its rows have cells. Then it may not be over the right ones. */
function rolesUnder(names: string[], sample: Row[]): ColumnRole[] {
  const { value: width = 0, share } = commonest(sample.map(({ cells }) => cells.length));
  const isWider = width > names.length && shareOf(sample, ({ cells }) => cells[width - 1]?.trim()) > 0.5;
  if (sample.length < 4 || share < 0.8 || (width >= names.length && !isWider))
    return findRoles(sample, names, names.length);
  const [named, bare] = [
    findRoles(sample, names, Math.max(width, names.length)),
    findRoles(sample, [], width),
  ];
  const differs = (role: ColumnRole) => named.indexOf(role) !== bare.indexOf(role);
  return hasKeyedOptions(bare) && (differs('stem') || (isWider && differs('answer'))) ? bare : named;
}

export function tableOf(all: Row[], { sheet, width, header = headerIndex(all) }: TableOptions = {}): Table {
  refuseHugeCells(all);
  const above = all[header];
  const joined = above && joinedHeader(above, all[header + 1]);
  const rows = joined ? [...all.slice(0, header), joined, ...all.slice(header + 2)] : all;
  const names = rows[header]?.cells ?? [];
  if (names.some((name) => name.trim().toLowerCase() === EXPORTED_STEM_HEADER.toLowerCase())) {
    const roles = names
      .map(bareName)
      .map((name) =>
        /^option.$/.test(name)
          ? 'option'
          : (Object.hasOwn(EXPORTED_ROLES, name) && EXPORTED_ROLES[name]) || 'ignored',
      );
    return { sheet, rows, cells: 'exported', header, roles };
  }
  const sample = cleaned(sampleOf(rows, header));
  // A program that was given no names writes 0, 1, 2.
  const isUnnamed = names.filter(Boolean).every((name, at) => name === `${at}`);
  const roles =
    width === undefined && header >= 0 && !isUnnamed
      ? rolesUnder(names, sample)
      : findRoles(sample, isUnnamed ? [] : names, width ?? (header < 0 ? usualWidth(sample) : names.length));
  return { sheet, rows, cells: 'plain', header, roles };
}

/** A list of students has a header too, but it names neither a question nor an answer. */
function namesCards(header: Row | undefined, roles: ColumnRole[]): boolean {
  const [stem = '', answer = ''] = (['stem', 'answer'] as const).map((role) =>
    bareName(header?.cells[roles.indexOf(role)] ?? ''),
  );
  return roleNamed(stem) === 'stem' || roleNamed(answer) === 'answer' || namesSide(stem);
}

const NAMED_AS_HELP =
  /^(?:help|read ?me|instru[ck]\S+|anleitung|инструкция|hướng dẫn|petunjuk|dashboard|settings|.{0,4}[说說]明)$/i;

const isKeyed = (answers: string[]) =>
  new Set(answers).size > 1 &&
  shareOf(answers, (answer) => shapeOf(answer) === 'key' || /^\d$/.test(answer)) > 0.5;

/** Beside sheets of questions, one with no such names, no options, no verdicts and no question mark holds notes or lists. */
export function withoutNotes(tables: Table[]): Table[] {
  function holdsQuestions({ rows, header, roles, sheet = '' }: Table): boolean {
    if (NAMED_AS_HELP.test(sheet.trim()) && !hasKeyedOptions(roles)) return false;
    const cellsOf = (role: ColumnRole) =>
      sampleOf(rows, header).flatMap(({ cells }) => cells[roles.indexOf(role)]?.trim() || []);
    // A log of a class's answers has a column of right answers too, beside a few names.
    const isAnswered =
      roles.includes('answer') &&
      namesCards(rows[header], roles) &&
      (roleNamed(bareName(rows[header]?.cells[roles.indexOf('stem')] ?? '')) === 'stem' ||
        areTelling(cellsOf('stem')));
    return (
      roles.includes('stem') &&
      (isAnswered ||
        roles.includes('blank') ||
        (roles.some((role) => role === 'option' || role === 'optionList') &&
          (namesCards(rows[header], roles) ||
            isKeyed(cellsOf('answer')) ||
            roles.includes('correctMark') ||
            shareOf(cellsOf('stem'), (cell) => lengthOf(cell) > 30) > 0.5)) ||
        shareOf(cellsOf('stem'), (cell) => /[?？]|__/.test(cell)) > 0.3 ||
        areVerdicts(cellsOf('answer')))
    );
  }
  const hasHeader = ({ header, roles }: Table) => header >= 0 && roles.includes('answer');
  const isKept = [holdsQuestions, hasHeader].find((test) => tables.some(test));
  return tables.map((table) =>
    !isKept || isKept(table) ? table : { ...table, roles: table.roles.map(() => 'ignored') },
  );
}

/** The columns that have a role. Those of a series come in the order of their labels, with -1 for a missing letter. */
export function columnsWith({ roles, rows, header }: Table, wanted: ColumnRole): number[] {
  const columns = roles.flatMap((role, column) => (role === wanted ? [column] : []));
  if (columns.length < 2) return columns;
  const names = columns.map((column) => bareName(rows[header]?.cells[column] ?? ''));
  const ordered = seriesIn(names)[0]?.columns.map((nth) => columns[nth] ?? -1);
  return ordered && columns.every((column) => ordered.includes(column)) ? ordered : columns;
}

/** The names of the columns that are left out although they hold sentences. */
export function unusedColumns({ roles, rows, header }: Table): string[] {
  const isSentence = (cell = '') =>
    cell.length > 10 && lengthOf(cell.slice(0, 200)) >= 30 && shapeOf(cell.slice(0, 200)) === 'text';
  return roles.flatMap((role, column) =>
    role === 'ignored' &&
    rows.some(({ cells }, at) => at > header && cells[column] && isSentence(cells[column]))
      ? rows[header]?.cells[column]?.trim().slice(0, 60) || `Column ${column + 1}`
      : [],
  );
}

/** Why the table cannot be read with its columns as they are, if it cannot. */
export function whatIsMissing({ roles }: Table): string | undefined {
  if (!roles.includes('stem')) return 'No column was recognised as the question.';
  const answers: ColumnRole[] = ['answer', 'option', 'optionList', 'blank'];
  return roles.length > 1 && !roles.some((role) => answers.includes(role))
    ? 'No column was recognised as the answer.'
    : undefined;
}
