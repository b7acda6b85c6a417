// A sheet of cells, and the reading of it that the learner can see and change.
export interface Row {
  line: number;
  /** It may stop short of the table's width. */
  cells: string[];
  /** How each cell stands out, as words such as `bold` and `fill:ffff00`, where the format says. */
  styles?: (string | undefined)[];
}

export type ColumnRole =
  | 'stem'
  /** A case or text that goes with the question. */
  | 'passage'
  | 'picture'
  | 'answer'
  /** With only one such column, each option has a row of its own. */
  | 'option'
  | 'optionList'
  | 'wrongOption'
  /** The first such column goes with the first option, and so on. So does `optionReason`. */
  | 'correctMark'
  | 'optionReason'
  | 'blank'
  | 'explanation'
  | 'type'
  | 'tags'
  | 'folder'
  | 'reference'
  | 'ignored';

/** How an answer cell names the correct options. */
export type AnswerStyle = 'letters' | 'text' | 'fromOne' | 'fromZero';

export interface Table {
  /** The sheet's name, in a workbook. */
  sheet?: string;
  /** Every row that has text, titles and header included. */
  rows: Row[];
  /** `exported` is our own CSV: Markdown cells, and nothing left to infer. */
  cells: 'plain' | 'markdown' | 'exported';
  /** The header's index in `rows`, or -1. */
  header: number;
  roles: ColumnRole[];
  /** The learner's word on answers that could be read in more than one way. */
  answerStyle?: AnswerStyle;
}

export const MAX_COLUMNS = 1_000;

export const filledCells = ({ cells }: Row): string[] => cells.filter((cell) => cell.trim() !== '');

/** The text of a row that fills one cell. */
export function loneCell({ cells }: Row): string | undefined {
  let lone: string | undefined;
  for (const cell of cells) {
    if (!cell || cell === lone || !cell.trim()) continue;
    if (lone !== undefined) return undefined;
    lone = cell;
  }
  return lone?.trim();
}

/** The number of cells that most rows have. */
export function usualWidth(rows: Row[]): number {
  const counts = new Map<number, number>();
  for (const { cells } of rows) counts.set(cells.length, (counts.get(cells.length) ?? 0) + 1);
  const widths = [...counts].filter(([width]) => width > 1);
  return widths.sort((left, right) => right[1] - left[1] || left[0] - right[0])[0]?.[0] ?? 1;
}

const SAMPLE = { stretches: 8, rows: 40 };

/** Stretches from all over a table, so that both its parts and what neighbouring rows share can be seen. */
export function sampleOf(rows: Row[], header: number): Row[] {
  const count = rows.length - header - 1;
  const step = Math.max(SAMPLE.rows, Math.ceil(count / SAMPLE.stretches));
  const names = rows[header]?.cells.join();
  return Array.from({ length: SAMPLE.stretches }, (_, nth) => header + 1 + nth * step)
    .flatMap((start) => rows.slice(start, start + SAMPLE.rows))
    .filter(({ cells }) => cells.join() !== names);
}
