// Cuts CSV, TSV and the like into rows that know their line.
import Papa from 'papaparse';

import { Refusal } from '@aqb/domain';

import type { Checkpoint } from '../found';
import { namedHeaderIndex } from './layout/header';
import { MAX_COLUMNS, usualWidth, type Row } from './table';

const SLICE_LENGTH = 65_536;
const DELIMITERS = ['\t', ',', ';', '|', ', ', '; ', '，', ' - ', ' – ', '#', '::', '~'];
const SPACED_QUOTES = /^ +"([^"]*)" *$/;

const hasText = (cell: string) => cell.trim() !== '';

export function countLines(text: string): number {
  let count = 1;
  for (let at = text.indexOf('\n'); at >= 0; at = text.indexOf('\n', at + 1)) count++;
  return count;
}

function rowOf(line: number, cells: string[]): Row {
  if (cells.length > MAX_COLUMNS) throw new Refusal(`Line ${line} has over ${MAX_COLUMNS} columns.`);
  return { line, cells };
}

/** A first look at a text, which takes no notice of quotes. */
export const roughRowsOf = (text: string, delimiter: string): Row[] =>
  text
    .split('\n')
    .flatMap((written, at) =>
      written ? { line: at + 1, cells: written.split(delimiter, MAX_COLUMNS) } : [],
    );

function endOfLine(text: string, from: number): number {
  const at = text.indexOf('\n', from);
  return at < 0 ? text.length : at + 1;
}

/** Parses up to the first row whose quotes are wrong, and says how far it came. */
function parseSlice(slice: string, delimiter: string, firstLine: number, rows: Row[]) {
  // Papa's `step` would say where each row ends, but takes half as long again.
  const { data, errors } = Papa.parse<string[]>(slice, { delimiter, newline: '\n' });
  const [fault] = errors;
  let [length, line, nextQuote] = [0, firstLine, slice.indexOf('"')];
  for (const cells of data.slice(0, fault?.row)) {
    if (length === slice.length) break;
    const rowLine = line++;
    length = endOfLine(slice, length);
    if (nextQuote >= 0 && nextQuote < length) {
      const lastLine = cells.reduce((last, cell) => last + countLines(cell) - 1, rowLine);
      for (; line <= lastLine; line++) length = endOfLine(slice, length);
      // Typed as `one, "two"`, a cell's quotes come after a space.
      cells.forEach((cell, at) => (cells[at] = cell[0] === ' ' ? cell.replace(SPACED_QUOTES, '$1') : cell));
      nextQuote = slice.indexOf('"', length);
    }
    if (cells.some(hasText)) rows.push(rowOf(rowLine, cells));
  }
  return { length, line, fault: fault?.code };
}

export async function parseDelimited(
  text: string,
  delimiter: string,
  firstLine: number,
  checkpoint?: Checkpoint,
): Promise<Row[]> {
  const rows: Row[] = [];
  let [at, line, sliceLength] = [0, firstLine, SLICE_LENGTH];
  while (at < text.length) {
    const end = endOfLine(text, at + sliceLength);
    const reached = parseSlice(text.slice(at, end), delimiter, line, rows);
    at += reached.length;
    line = reached.line;
    if (!reached.fault) sliceLength = Math.min(SLICE_LENGTH, sliceLength * 2);
    else if (reached.fault === 'MissingQuotes' && end < text.length) {
      // The slice ended inside a quoted cell.
      if (reached.length === 0) sliceLength *= 2;
    } else {
      // A typed row such as `"Hamlet" is by?,Shakespeare` has quotes that are only text.
      const typed = text.slice(at, endOfLine(text, at));
      if (typed.split('"').length % 2 === 0) {
        throw new Refusal(
          `Line ${line} opens a quote (") that is not closed. Close or remove it, then import the file again.`,
        );
      }
      rows.push(rowOf(line++, typed.trimEnd().split(delimiter)));
      at += typed.length;
      sliceLength = 256;
    }
    await checkpoint?.(at / text.length);
  }
  return rows;
}

export interface DelimiterFit {
  delimiter: string;
  hasHeader: boolean;
  width: number;
  /** The share of rows that have the usual number of cells. */
  evenness: number;
}

/** The separator that gives a header, or else the most even rows. Papa's own guess is thrown by a title line. */
export function bestDelimiter(text: string): DelimiterFit {
  const sample = text.slice(0, SLICE_LENGTH / 2);
  const present = DELIMITERS.filter((delimiter, at) => at === 0 || sample.includes(delimiter));
  const fits = present.map((delimiter) => {
    const { data } = Papa.parse<string[]>(sample, {
      delimiter,
      newline: '\n',
      preview: 200,
      skipEmptyLines: 'greedy',
    });
    const rows = data.map((cells) => ({ line: 0, cells }));
    const header = rows[namedHeaderIndex(rows)];
    const width = header?.cells.length ?? usualWidth(rows);
    const even = width > 1 ? rows.filter(({ cells }) => cells.length === width).length : 0;
    // After ", " a quote opens a cell only if the space is taken as part of the separator.
    const bonus = /^[,;] $/.test(delimiter) ? (sample.includes(`${delimiter}"`) ? 0.001 : -1) : 0;
    // A comma that always has a space after it may be only punctuation.
    const doubt = /^[,;]$/.test(delimiter) && !new RegExp(`${delimiter}(?! )`).test(sample) ? 0.0005 : 0;
    return {
      delimiter,
      doubt,
      hasHeader: header !== undefined,
      width,
      evenness: even / (rows.length || 1) + bonus,
    };
  });
  const rank = (fit: (typeof fits)[number]) => Number(fit.hasHeader) + fit.evenness - fit.doubt;
  // Of two that fit as well, one parts a list inside a cell, and so comes later in the line.
  const comesFirst = (fit: DelimiterFit, other: DelimiterFit) =>
    fit.evenness > 0 && sample.indexOf(fit.delimiter) < sample.indexOf(other.delimiter);
  return fits.reduce((best, fit) =>
    rank(fit) > rank(best) || (rank(fit) === rank(best) && comesFirst(fit, best)) ? fit : best,
  );
}
