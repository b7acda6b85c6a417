// A spreadsheet that opens a CSV with the wrong separator puts each line in one cell, and saves it so.
import Papa from 'papaparse';

import { shareOf } from '../layout/tally';
import { bestDelimiter } from './delimited';
import { loneCell, MAX_COLUMNS, usualWidth, type Row } from './table';

const FEWEST_COLUMNS = 3;

/** How to cut the rows that are packed, if any are: nearly all rows, or some that are then as wide as the others. */
export function packingOf(sample: Row[]): { delimiter: string; width: number } | undefined {
  const lines = sample.flatMap((row) => loneCell(row) ?? []);
  if (lines.length < 2) return undefined;
  const { delimiter, evenness, hasHeader, width } = bestDelimiter(lines.join('\n'));
  // A comma with a space after it is punctuation.
  const isTight =
    shareOf(lines, (line) => line.split(delimiter).some((cell, at) => at > 0 && /^\S/.test(cell))) > 0.8;
  const isWide = width >= (hasHeader ? 2 : FEWEST_COLUMNS) && width <= MAX_COLUMNS;
  const fits = lines.length > 0.8 * sample.length || width === usualWidth(sample);
  return /^[,;\t|]$/.test(delimiter) && evenness >= 0.8 && isTight && isWide && fits
    ? { delimiter, width }
    : undefined;
}

export function unpacked(row: Row, delimiter: string): Row {
  const line = loneCell(row);
  const [cells] = line ? Papa.parse<string[]>(line, { delimiter, newline: '\r' }).data : [];
  return cells ? { line: row.line, cells: cells.slice(0, MAX_COLUMNS) } : row;
}
