// A paper that was pasted into a sheet, a line to a row, is a document and not a table.
import type { TextStyle } from '../blocks';
import { countOf, shareOf } from '../layout/tally';
import { fieldNamed, OPTION_WORD } from '../layout/words';
import type { FileContent } from '../reader';
import { blocksOfText } from '../text-files/text-reader';
import { countLines } from './delimited';
import { ALPHABETS, labelled, splitAtLabels } from './labels';
import { afterAnswerLabel } from './stated-key';
import { filledCells, sampleOf, type Row, type Table } from './table';

const LABEL_ALONE = /^[(（]?(\p{L}|\d{1,4})[.)）]?$/u;
const LABELS_OPTION = new RegExp(`${OPTION_WORD.source}[a-h\\d]$`, 'i');
const FEWEST_OPTION_STARTS = 0.08;
const FEWEST_LINES = 8;

/** A label in a cell of its own gets the full stop or colon that it would have in a document. */
function lineOf(row: Row): string {
  const [first = '', ...rest] = filledCells(row).map((cell) => cell.trim());
  const label = LABEL_ALONE.test(first)
    ? first.replace(LABEL_ALONE, '$1.')
    : first.length < 20 && (fieldNamed(first.toLowerCase()) || LABELS_OPTION.test(first))
      ? `${first}:`
      : first;
  return [rest.length > 0 ? label : first, ...rest].join(' ');
}

/** The share of rows that have the first option of a question, with the second in the next row or in the same. */
function shareOfOptionStarts(sample: Row[]): number {
  const labels = sample.map((row) => labelled(lineOf(row))?.label);
  return shareOf(labels, (label, at) =>
    ALPHABETS.some(
      ([first, second]) =>
        label === first &&
        (labels[at + 1] === second || (labels[at - 1] !== first && splitAtLabels(lineOf(sample[at] as Row)))),
    ),
  );
}

/** A sign beside the text may mark the right option. */
const isOneLine = (row: Row) =>
  filledCells(row).filter((cell) => !/^[+*✓✔√]$/.test(cell.trim())).length === 1;

function readsAsPaper(sample: Row[]): boolean {
  const answers = countOf(sample, (row) => afterAnswerLabel(lineOf(row)) !== undefined);
  return shareOfOptionStarts(sample) >= FEWEST_OPTION_STARTS || answers >= Math.max(3, sample.length / 10);
}

function isTyped({ rows, header, roles }: Table): boolean {
  const sample = sampleOf(rows, header);
  if (header >= 0 && roles.includes('stem') && (roles.includes('option') || roles.includes('answer')))
    return false;
  return readsAsPaper(sample) || (header < 0 && shareOf(sample, isOneLine) > 0.9);
}

/** As against a sheet of instructions, which has a line in each row too. */
export const holdsPaper = (table: Table): boolean =>
  table.rows.length >= FEWEST_LINES && isTyped(table) && readsAsPaper(sampleOf(table.rows, table.header));

/** How the row's longest cell stands out, which may be all that shows the key. */
function styleOf({ cells, styles }: Row): TextStyle {
  const longest = cells.reduce((best, cell, at) => (cell.length > (cells[best]?.length ?? 0) ? at : best), 0);
  const looks = styles?.[longest]?.split(' ') ?? [];
  const [bold, italic, underline] = ['bold', 'italic', 'underline'].map((look) => looks.includes(look));
  const [color, highlight] = ['color:', 'fill:'].map((kind) =>
    looks.find((look) => look.startsWith(kind))?.slice(kind.length),
  );
  return { bold, italic, underline, color, highlight };
}

export function asTypedList(tables: Table[]): FileContent | undefined {
  if (!tables.every(isTyped)) return undefined;
  const rows = tables.flatMap((table) => table.rows);
  const lines = rows.map(lineOf);
  const text = lines.join('\n');
  const document = blocksOfText(text, text.includes('![](media:') ? 'md' : 'txt');
  const rowOfLine = rows.flatMap((row, at) => Array<Row>(countLines(lines[at] ?? '')).fill(row));
  for (const block of document.blocks) {
    const row = rowOfLine[block.line - 1];
    if (block.kind === 'text' && row?.styles) Object.assign(block.runs[0] ?? {}, styleOf(row));
  }
  return { kind: 'blocks', ...document };
}
