// Finds the tables in a sheet's rows. There may be several, beside or under one another.
import { ROWS_PER_SLICE, type Checkpoint } from '../found';
import { pacedBy } from '../layout/pace';
import { shareOf } from '../layout/tally';
import { BLACKBOARD_HEADER, fromBlackboard, isBlackboard } from './blackboard-rows';
import { tableOf, type TableOptions } from './columns';
import { isNamedHeader } from './layout/header';
import { hasNoteRows, withNotesBeside } from './note-rows';
import { packingOf, unpacked } from './packed-rows';
import { keyAlignerFor } from './ragged-rows';
import { questionColumnsIn, rowPerQuestion } from './several-per-row';
import { unstacked } from './stacked-rows';
import { filledCells, sampleOf, type Row, type Table } from './table';
import { verdictWriterFor } from './ticked-verdicts';

const MOST_TABLES = 200;
/** So many rows without a question show that the columns beside them are a table of their own. */
const FEWEST_PAST_THE_END = 3;

const columnsOf = (rows: Row[], from: number, to?: number): Row[] =>
  rows
    .map(({ line, cells, styles }) => ({
      line,
      cells: cells.slice(from, to),
      styles: styles?.slice(from, to),
    }))
    .filter((row) => filledCells(row).length > 0);

/** The rows of each table, where a header says the same names several times over. */
function sideBySide({ rows, header }: Table, names: string[], stemName: string): Row[][] | undefined {
  const width = names.indexOf(stemName, names.indexOf(stemName) + 1) - names.indexOf(stemName);
  if (
    width < 2 ||
    names.length > MOST_TABLES ||
    !names.every((name, at) => !name || name === names[at % width])
  )
    return undefined;
  return Array.from({ length: Math.ceil(names.length / width) }, (_, nth) =>
    columnsOf(rows.slice(header), nth * width, (nth + 1) * width),
  );
}

/** The first column of a second table that has no header: it asks questions too, or goes on after the first has ended. */
function startOfSecondTable({ rows, roles, header }: Table): number | undefined {
  if (header >= 0) return undefined;
  const sample = sampleOf(rows, header);
  const [first = 0, second = 0, third] = [...roles.keys()].filter(
    (column) => shareOf(sample, ({ cells }) => /[?？]\s*$/.test(cells[column]?.slice(-9) ?? '')) >= 0.6,
  );
  if (
    second - first > 1 &&
    !third &&
    roles.length - second > 1 &&
    roles.slice(first, second).includes('answer')
  )
    return second - first;
  const last = rows.slice(-FEWEST_PAST_THE_END);
  const start = Math.min(...last.map(({ cells }) => cells.findIndex((cell) => cell.trim())));
  const isPastKey =
    roles.includes('answer') && start > Math.max(roles.indexOf('stem'), roles.indexOf('answer'));
  return isPastKey && last.every((row) => filledCells(row).length > 1) ? start : undefined;
}

/** The rows at which a table starts, with its title or header. */
async function startsOfTables(
  { rows, header }: Table,
  [stemName, answerName]: (string | undefined)[],
  checkpoint?: Checkpoint,
) {
  const isTelling = (cell: string) => cell && (cell === stemName || cell === answerName);
  const starts = [0];
  let current = rows[header]?.cells.join();
  for (let at = header + 2; at < rows.length && starts.length <= MOST_TABLES; at++) {
    if (at % ROWS_PER_SLICE === 0) await checkpoint?.(1);
    const row = rows[at];
    if (!row?.cells.some(isTelling) || row.cells.join() === current || !isNamedHeader(row)) continue;
    const title = rows[at - 1];
    starts.push(title && filledCells(title).length === 1 ? at - 1 : at);
    current = row.cells.join();
  }
  return starts;
}

async function tablesUnderHeader(
  whole: Table,
  options: TableOptions,
  checkpoint?: Checkpoint,
): Promise<Table[]> {
  const names = whole.rows[whole.header]?.cells;
  const [stemName, answerName] = (['stem', 'answer'] as const).map(
    (role) => names?.[whole.roles.indexOf(role)],
  );
  if (!names || !stemName) return [whole];
  const besides = sideBySide(whole, names, stemName);
  if (besides)
    return besides.map((own) => tableOf(own, { ...options, width: own[0]?.cells.length, header: 0 }));
  const starts = await startsOfTables(whole, [stemName, answerName], checkpoint);
  if (starts.length === 1 || starts.length > MOST_TABLES) return [whole];
  const tables: Table[] = [];
  for (const [nth, start] of starts.entries()) {
    await checkpoint?.(1);
    tables.push(tableOf(whole.rows.slice(start, starts[nth + 1]), options));
  }
  return tables;
}

export async function tablesIn(
  written: Row[],
  given: TableOptions,
  checkpoint?: Checkpoint,
): Promise<Table[]> {
  async function rewritten(all: Row[], rewrite: (row: Row) => Row | Row[]): Promise<Row[]> {
    const done: (Row | Row[])[] = [];
    await pacedBy(() => checkpoint?.(1), 1)(all, (row) => done.push(rewrite(row)));
    return done.flat();
  }

  const packing = packingOf(sampleOf(written, -1));
  const rows = packing ? await rewritten(written, (row) => unpacked(row, packing.delimiter)) : written;
  const options = packing ? { sheet: given.sheet } : given;

  if (isBlackboard(rows))
    return [
      tableOf([BLACKBOARD_HEADER, ...(await rewritten(rows, fromBlackboard))], {
        sheet: options.sheet,
        header: 0,
      }),
    ];
  const whole = tableOf(rows, options);
  await checkpoint?.(1);
  if (whole.cells === 'exported') return [whole];
  const stateVerdict = verdictWriterFor(whole);
  if (stateVerdict)
    return [tableOf(await rewritten(whole.rows, stateVerdict), { ...options, header: whole.header })];
  const several = questionColumnsIn(whole.rows[whole.header]);
  if (several) {
    const parted = await rewritten(whole.rows.slice(whole.header), (row) => rowPerQuestion(row, several));
    // The header was parted too, and the first question's names will do for all.
    parted.splice(1, several.length - 1);
    return [tableOf(parted, { sheet: options.sheet, header: 0 })];
  }
  if (hasNoteRows(whole)) return [withNotesBeside(whole)];
  const stacked = unstacked(whole);
  if (stacked) return [tableOf(stacked, { sheet: options.sheet, header: stacked[0]?.line === 0 ? 0 : -1 })];
  const second = startOfSecondTable(whole);
  const align = second === undefined && whole.header < 0 && keyAlignerFor(rows);
  if (align) return [tableOf(await rewritten(rows, align), { sheet: options.sheet, header: -1 })];
  if (second === undefined) return tablesUnderHeader(whole, options, checkpoint);
  return [
    tableOf(columnsOf(rows, 0, second), { ...options, width: second }),
    tableOf(columnsOf(rows, second), { ...options, width: whole.roles.length - second }),
  ];
}
