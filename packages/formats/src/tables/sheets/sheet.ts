// Collects a workbook's cells in any order, and gives its sheets as rows. An empty row or column costs nothing.
import { raisedOrLowered, Refusal } from '@aqb/domain';

import { ROWS_PER_SLICE, type Checkpoint } from '../../found';
import { markOfLoss, type Loss } from '../cell-markup';
import { MAX_COLUMNS, type Row } from '../table';

/** Of a whole workbook. A small file can repeat one cell without end. */
const MOST = { cells: 10_000_000, characters: 100_000_000, sheets: 1_000 };

export interface Font {
  /** Words such as `bold` and `color:ff0000`. */
  look: string;
  script?: '^' | '_';
  isStruck?: boolean;
}

export interface CellText {
  text: string;
  /** Where the text has a look of its own, over that of its cell. */
  look?: string;
}

export const lookOf = (...parts: (string | false | undefined)[]): string => parts.filter(Boolean).join(' ');

/**
 * Keeps raised and lowered text, without which 10⁸ would be 108. The look is that of the longest run. Words that are
 * struck out were replaced by the others, but a whole cell may only be ticked off.
 */
export function textOfRuns(all: { text: string; font?: Font }[]): CellText {
  const standing = all.filter(({ font }) => !font?.isStruck);
  const runs = standing.some(({ text }) => text.trim()) ? standing : all;
  const longest = runs.reduce((most, run) => (run.text.length > most.text.length ? run : most), { text: '' });
  const pieces = runs.map(({ text, font }) =>
    font?.script && !/^\s*(?:st|nd|rd|th|[®™°º])?\s*$/.test(text)
      ? text.replace(text.trim(), (term) => raisedOrLowered(font.script ?? '^', term))
      : text,
  );
  return { text: pieces.join(''), look: longest.font?.look };
}

interface Merge {
  row: number;
  column: number;
  lastRow: number;
}

export class Sheet {
  private readonly rows = new Map<number, Row>();
  /** The columns in use, in the order in which they were met. */
  private readonly slots = new Map<number, number>();
  private readonly merges: Merge[] = [];

  constructor(
    readonly name: string,
    private readonly count: (cells: number, characters: number) => void,
  ) {}

  get width(): number {
    return this.slots.size;
  }

  /** Rows and columns count from 0. What is added to a filled cell, such as a picture, goes under its text. */
  add(row: number, column: number, text: string, look?: string): void {
    if (!text.trim() || !(row >= 0 && column >= 0)) return;
    const slot = this.slots.get(column) ?? this.slots.set(column, this.slots.size).size - 1;
    if (slot >= MAX_COLUMNS) throw new Refusal(`The sheet “${this.name}” has over ${MAX_COLUMNS} columns.`);
    let target = this.rows.get(row);
    if (!target) this.rows.set(row, (target = { line: row + 1, cells: [] }));
    this.count(Math.max(1, slot + 1 - target.cells.length), text.length);
    const cell = text.includes('\r') ? text.replace(/\r\n?/g, '\n') : text;
    target.cells[slot] = target.cells[slot] ? `${target.cells[slot]}\n\n${cell}` : cell;
    if (look) (target.styles ??= [])[slot] = look;
  }

  /** Over an empty row, a chart or a shape belongs to no question. */
  addLoss(row: number, column: number, loss: Loss): void {
    const cells = this.rows.get(row)?.cells;
    const mark = markOfLoss(loss);
    if (cells && !cells[this.slots.get(column) ?? -1]?.includes(mark)) this.add(row, column, mark);
  }

  /** A cell that is merged down the rows speaks for each of them. */
  merge(row: number, column: number, lastRow: number): void {
    if (lastRow > row) this.merges.push({ row, column, lastRow });
  }

  async toRows(checkpoint?: Checkpoint): Promise<Row[]> {
    const last = [...this.rows.keys()].reduce((most, row) => Math.max(most, row), 0);
    for (const { row, column, lastRow } of this.merges) {
      const slot = this.slots.get(column) ?? -1;
      const text = this.rows.get(row)?.cells[slot];
      if (!text) continue;
      const end = Math.min(lastRow, last);
      this.count(end - row, 0);
      for (let below = row + 1; below <= end; below++) {
        const cells = this.rows.get(below)?.cells;
        if (cells && !cells[slot]) this.add(below, column, text);
      }
    }
    const order = [...this.slots].sort((left, right) => left[0] - right[0]).map(([, slot]) => slot);
    const rows = [...this.rows.values()].sort((left, right) => left.line - right.line);
    for (const [at, row] of rows.entries()) {
      if (at % ROWS_PER_SLICE === 0) await checkpoint?.(1);
      const { cells, styles } = row;
      this.count(order.length - cells.length, 0);
      row.cells = order.map((slot) => cells[slot] ?? '');
      if (styles) row.styles = order.map((slot) => styles[slot]);
    }
    return rows;
  }
}

export class Workbook {
  readonly sheets: Sheet[] = [];
  /** Their authors did not mean them to be seen: they hold lists for menus, or drafts. */
  readonly hiddenSheets: string[] = [];
  private cells = 0;
  private characters = 0;

  addSheet(name: string): Sheet {
    const sheet = new Sheet(name, (cells, characters) => {
      this.cells += cells;
      this.characters += characters;
      if (this.cells > MOST.cells) throw tooMany(MOST.cells, 'cells');
      if (this.characters > MOST.characters) throw tooMany(MOST.characters, 'characters');
    });
    if (this.sheets.push(sheet) > MOST.sheets) throw tooMany(MOST.sheets, 'sheets');
    return sheet;
  }
}

const tooMany = (most: number, what: string) =>
  new Refusal(`This workbook has over ${most.toLocaleString('en')} ${what}. Split it into smaller files.`);
