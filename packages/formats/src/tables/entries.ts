// Gathers the cells of one question by their roles. A question has one row, or a row for each option.
import { LIMITS } from '@aqb/domain';

import { unguarded } from '../export/spreadsheet-guard';
import { shareOf } from '../layout/tally';
import { cleanerFor, fillersAmong, usualCountOf } from './cell-habits';
import { columnsWith } from './columns';
import { labelled, withoutLabels } from './labels';
import { bareName, seriesIn } from './layout/names';
import { listSplitter } from './option-lists';
import { loneCell, type ColumnRole, type Row, type Table } from './table';

/** The rows of one question. */
export type Entry = [Row, ...Row[]];

const NONE: string[] = [];
const MOST_ANSWER_ROWS = 30;
/** The roles of columns that may number the questions. */
const PARTING: ColumnRole[] = ['reference', 'ignored'];

export class EntryCells {
  private readonly columns = new Map<ColumnRole, number[]>();
  private readonly isExported: boolean;
  private readonly hasPictureColumns: boolean;
  private readonly clean?: (cell: string) => string;
  private readonly isRowPerOption: boolean;
  private readonly questionColumns: number[];
  private readonly isRowPerWrongOption: boolean;
  private readonly hasNoOptionColumn: boolean;
  /** "Answer 1" and "Answer 2" add up, where "Index" and "Letter" must agree. */
  private readonly answersAddUp: boolean;
  private readonly splitList: (cell: string) => string[];
  private readonly fillers: Set<string>;
  private readonly usualCount?: number;
  private readonly splitWrong?: (cell: string) => string[];

  constructor(
    private readonly table: Table,
    sample: Row[],
  ) {
    for (const role of new Set(table.roles)) this.columns.set(role, columnsWith(table, role));
    this.isExported = table.cells === 'exported';
    this.clean = this.isExported ? unguarded : cleanerFor(sample);
    this.hasPictureColumns = this.columns.has('picture');
    this.isRowPerOption = this.columns.get('option')?.length === 1 && !this.isExported;
    this.questionColumns = this.isRowPerOption ? this.columnsThatPart(sample) : [];
    this.isRowPerWrongOption = this.columns.get('wrongOption')?.length === 1;
    this.hasNoOptionColumn =
      !this.columns.has('option') && !this.columns.has('optionList') && !this.isExported;
    const answerNames = this.namesOf('answer').map(bareName);
    this.answersAddUp = seriesIn(answerNames)[0]?.columns.length === answerNames.length;
    const lists = sample.map((row) => this.text([row], 'optionList')).filter(Boolean);
    this.splitList = listSplitter(lists);
    this.usualCount = usualCountOf(lists, this.splitList);
    this.fillers = fillersAmong(this.isExported ? [] : sample.map((row) => this.all([row], 'option')));
    const wrong = sample.map((row) => this.text([row], 'wrongOption')).filter(Boolean);
    const splitWrong = listSplitter(wrong);
    if (shareOf(wrong, (cell) => splitWrong(cell).length > 1) > 0.5) this.splitWrong = splitWrong;
  }

  private cell({ cells }: Row, column: number): string {
    const cell = column < 0 ? '' : (cells[column] ?? '');
    return cell && (this.clean?.(cell) ?? cell).trim();
  }

  namesOf(role: ColumnRole): string[] {
    const names = this.table.rows[this.table.header]?.cells;
    return this.columns.get(role)?.map((column) => names?.[column] ?? '') ?? NONE;
  }

  /** Whether a row gives one more option of the question above it. */
  continues(entry: Entry, row: Row): boolean {
    if (this.isRowPerWrongOption) return !this.text([row], 'stem');
    // Without a column for them, options may stand under their question, in its own column.
    if (this.hasNoOptionColumn) return this.listsOptions(entry, row) || this.addsToAnswer(entry, row);
    const above = entry.at(-1) ?? row;
    return this.isRowPerOption && !this.questionColumns.some((column) => this.changes(column, above, row));
  }

  private changes(column: number, above: Row, row: Row): boolean {
    return !['', this.cell(above, column)].includes(this.cell(row, column));
  }

  /** Two questions in a row may read the same, so any column that changes where their text does can part them. */
  private columnsThatPart(sample: Row[]): number[] {
    const changesOf = (column: number) =>
      sample.slice(1).map((row, at) => this.changes(column, sample[at] ?? row, row));
    const ofStem = changesOf(this.table.roles.indexOf('stem'));
    return this.table.roles.flatMap((role, column) => {
      const follows =
        PARTING.includes(role) && shareOf(changesOf(column), (changed, at) => changed === ofStem[at]) >= 0.9;
      return role === 'stem' || role === 'picture' || follows ? column : [];
    });
  }

  private listsOptions(entry: Entry, row: Row): boolean {
    const label = labelled(this.text([row], 'stem'))?.label ?? '';
    // "A. Lincoln" with an answer of its own is a card.
    const isSecondAnswer = this.text([row], 'answer') && this.text(entry, 'answer');
    return (
      (entry.length > 1 ? /^[b-h]$/ : /^a$/).test(label) &&
      !isSecondAnswer &&
      entry.length <= LIMITS.maxOptions
    );
  }

  /** An answer's list may go on down its column. */
  private addsToAnswer(entry: Entry, row: Row): boolean {
    const lone = loneCell(row);
    return (
      !!lone &&
      lone === this.text([row], 'answer') &&
      !this.text([row], 'stem') &&
      lone.length > 1 &&
      entry.length < MOST_ANSWER_ROWS &&
      this.text([entry[0]], 'answer').length > 1
    );
  }

  entriesOf(rows: Row[]): Entry[] {
    const entries: Entry[] = [];
    for (const row of rows) {
      const last = entries.at(-1);
      if (last && this.continues(last, row)) last.push(row);
      else entries.push([row]);
    }
    return entries;
  }

  /** One for each column of the role, empty ones too. */
  all(entry: Entry, role: ColumnRole): string[] {
    const columns = this.columns.get(role);
    if (!columns) return NONE;
    if (entry.length === 1) return columns.map((column) => this.cell(entry[0], column));
    return columns.map((column) =>
      [...new Set(entry.map((row) => this.cell(row, column)))].filter(Boolean).join('\n'),
    );
  }

  text(entry: Entry, role: ColumnRole, between = '\n\n'): string {
    const columns = this.columns.get(role);
    if (!columns) return '';
    if (columns.length === 1 && entry.length === 1) return this.cell(entry[0], columns[0] ?? -1);
    const cells = this.all(entry, role);
    return cells.length > 1 ? [...new Set(cells)].filter(Boolean).join(between) : (cells[0] ?? '');
  }

  inEachRow(entry: Entry, role: ColumnRole): string[] {
    return this.columns.get(role) ? entry.flatMap((row) => this.all([row], role)).filter(Boolean) : NONE;
  }

  private optionRows(entry: Entry): Row[] {
    return entry.filter((row) => this.text([row], 'option'));
  }

  /** One for each option, of a role that goes with the options. */
  beside(entry: Entry, role: ColumnRole): string[] {
    return this.isRowPerOption
      ? this.optionRows(entry).map((row) => this.text([row], role))
      : this.all(entry, role);
  }

  /** Empty columns keep their place, since letters and numbers count columns. The last go, unless pictures may fill them. */
  options(entry: Entry): string[] {
    const list = this.text(entry, 'optionList', '\n');
    if (list) return this.splitList(list);
    const cells = this.beside(entry, 'option');
    if (this.fillers.size > 0) {
      const listed = cells.map((cell) => !!cell && !this.fillers.has(cell)).lastIndexOf(true) + 1;
      cells.fill('', listed && Math.max(listed, LIMITS.minOptions));
    }
    while (cells.at(-1) === '' && !this.hasPictureColumns) cells.pop();
    return this.isExported ? cells : withoutLabels(cells);
  }

  /** Whether a list came apart at a comma inside an option. */
  isCutTooOften(optionCount: number): boolean {
    return optionCount > (this.usualCount ?? Infinity);
  }

  optionStyles(entry: Entry): (string | undefined)[] {
    const rows = this.isRowPerOption ? this.optionRows(entry) : entry;
    return rows.flatMap(
      (row) =>
        this.columns
          .get('option')
          ?.map((column) => (this.cell(row, column) ? row.styles?.[column] : undefined)) ?? [],
    );
  }

  /** A single column of them may list several in each cell. */
  wrongOptions(entry: Entry): string[] {
    const cells = this.inEachRow(entry, 'wrongOption');
    return (cells.length === 1 && this.splitWrong ? this.splitWrong(cells[0] ?? '') : cells).filter(Boolean);
  }

  answers(entry: Entry): string[] {
    return this.answersAddUp ? [this.text(entry, 'answer', '\n')] : this.all(entry, 'answer');
  }
}
