// What the cells of one column are like.
import { shareOf } from '../../layout/tally';
import type { ColumnRole, Row } from '../table';
import { bareName, roleNamed, type NamedRole } from './names';

export type CellShape = 'empty' | 'number' | 'key' | 'code' | 'picture' | 'link' | 'text';

export interface Column {
  index: number;
  header: string;
  named: NamedRole | undefined;
  /** One for each row of the sample, trimmed. */
  cells: string[];
  filled: string[];
  /** That of nearly all its cells, or else `text`. */
  shape: CellShape;
  /** The mean, in Latin letters' worth. */
  length: number;
  /** The share of filled cells that differ from all others. */
  variety: number;
  /** The share of filled cells that repeat the one above. */
  repeats: number;
  /** The share of filled cells that read as a question. */
  asks: number;
  /** Its numbers go up, row by row. */
  counts: boolean;
  /** What it has been found to be, so far. */
  role?: ColumnRole;
}

const SHAPES: [CellShape, RegExp][] = [
  ['number', /^[-+]?\d[\d.,]*%?$/],
  [
    'key',
    /^[([]?(?:\p{L}|[A-H]{2,8}|(?=[a-h]{2})a?b?c?d?e?f?g?h?|[A-Ha-h\d](?:[\s,;，、|]+[A-Ha-h\d]){1,7})[)\].]?$/u,
  ],
  [
    'picture',
    /^(?:!\[[^\]]*\]\([^)]*\)\s*)+$|^data:image\/|^[^\n?]{1,200}\.(?:png|jpe?g|gif|webp|svg|bmp)(?:\?\S*)?$/i,
  ],
  ['link', /^https?:\/\/\S+$/],
  ['code', /^(?=.*\d)(?=.{2,40}$)[\w.:#/-]+$/],
];
const ASKS = /[?？؟]|[:：…]$|\.\.\.$|__|[(（]\s*[)）]/;
/** A question's or an answer's own number, such as `7.`, `Q7` or `A7`. */
const NUMBER = /^[QA]?(\d+)[.)]?$/i;
/** No rule needs more of a cell, and some would be slow on a huge one. */
const LONGEST_CELL = 2_000;
const MOST_KEY_CHARACTERS = 4;

export const shapeOf = (cell: string): CellShape =>
  cell ? (SHAPES.find(([, pattern]) => pattern.test(cell))?.[0] ?? 'text') : 'empty';

export const asks = (cell: string): boolean => ASKS.test(cell) && !cell.startsWith('http');

export const lengthOf = (cell: string): number =>
  cell.length + 1.5 * (cell.match(/[\u3000-\ud7ff]/g)?.length ?? 0);

function usualShape(filled: string[]): CellShape {
  const shapes = filled.map(shapeOf);
  const [first = 'empty'] = shapes;
  const usual = [...new Set(shapes)].find((shape) => shareOf(shapes, (each) => each === shape) >= 0.8);
  // Keys are a few letters. Many different ones are words, as in a list of Chinese characters.
  const characters = new Set(filled.filter((cell) => /^[\u3400-\u9fff]$/.test(cell)));
  if (usual === 'key' && characters.size > MOST_KEY_CHARACTERS) return 'text';
  return usual ?? (shapes.length > 0 ? 'text' : first);
}

/** As names, these head the right and the wrong options. They show no row to be a header, since options say them too. */
const VERDICT_ROLES = new Map<string, NamedRole>([
  ['true', 'answer'],
  ['false', 'wrongOption'],
]);

export const roleOfColumn = (name: string): NamedRole | undefined =>
  VERDICT_ROLES.get(name.replace(/\d+/g, '')) ?? roleNamed(name);

export function profileOf(sample: Row[], index: number, header = ''): Column {
  const cells = sample.map((row) => (row.cells[index] ?? '').trim().slice(0, LONGEST_CELL));
  const filled = cells.filter(Boolean);
  const numbers = filled.map((cell) => Number(NUMBER.exec(cell)?.[1]));
  const steps = numbers.slice(1).map((number, at) => number - (numbers[at] ?? NaN));
  return {
    index,
    header,
    named: /^[#№]$/.test(header.trim()) ? 'reference' : roleOfColumn(bareName(header)),
    cells,
    filled,
    shape: usualShape(filled),
    length: filled.reduce((sum, cell) => sum + lengthOf(cell), 0) / (filled.length || 1),
    variety: new Set(filled).size / (filled.length || 1),
    repeats: shareOf(filled.slice(1), (cell, at) => cell === filled[at]),
    asks: shareOf(filled, asks),
    counts: shareOf(steps, (step) => step === 1) >= 0.75,
  };
}

export const fillOf = ({ filled, cells }: Column): number => filled.length / (cells.length || 1);

/** Sentences, as against names and labels. */
export const isLongText = ({ shape, length }: Column): boolean => shape === 'text' && length >= 30;

/** A few values that many rows share, as in a column of chapters. */
export const isGrouping = ({ filled, variety }: Column): boolean => filled.length >= 4 && variety <= 0.5;

export const unassigned = (columns: Column[]): Column[] =>
  columns.filter(({ role, shape }) => !role && shape !== 'empty');

export const withRole = (columns: Column[], wanted: ColumnRole): Column[] =>
  columns.filter(({ role }) => role === wanted);

export function assign(columns: readonly (Column | undefined)[], role: ColumnRole | undefined): void {
  for (const column of columns) if (column) column.role = role;
}

export const has = (columns: Column[], ...roles: ColumnRole[]): boolean =>
  columns.some(({ role }) => role && roles.includes(role));
