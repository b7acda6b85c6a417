// Rejoins a table that runs on over the next page, with the row that the page break cut in two.
import type { Block, TableBlock } from '../blocks';
import { countOf, shareOf } from '../layout/tally';
import { isInMargin } from './decoration';

/** How many of a table's last rows show which of its columns are always filled. */
const SAMPLED_ROWS = 30;

type Row = TableBlock['rows'][number];

const textOf = (block: Block): string =>
  block.kind === 'table'
    ? block.rows.map(textOfRow).join()
    : block.runs.map((run) => (run.kind === 'text' ? run.text : '')).join('');
const textOfRow = (row: Row = []) => row.flat().map(textOf).join('').replace(/\s/g, '');

/** Tells what stands in the margins of several pages, alike but for its numbers. */
function runningTest(blocks: readonly Block[]): (block: Block) => boolean {
  const keyOf = (block: Block) =>
    block.box && isInMargin(block.box)
      ? `${Math.round(50 * block.box.top)} ${textOf(block).replace(/\d+/g, '#')}`
      : '';
  const counts = new Map<string, number>();
  for (const key of blocks.map(keyOf)) if (key) counts.set(key, (counts.get(key) ?? 0) + 1);
  return (block) => (counts.get(keyOf(block)) ?? 0) > 1;
}

const isAligned = ({ box: above, rows: [first] }: TableBlock, { box, rows }: TableBlock) =>
  above &&
  box &&
  first?.length === rows[0]?.length &&
  Math.abs(above.left - box.left) + Math.abs(above.right - box.right) < 0.02;

/** The rest of a cut row lacks what every whole row has, such as its number or its key. */
function isRestOfRow(row: Row, others: Row[]): boolean {
  const isAlwaysFilled = (column: number) => shareOf(others, (other) => other[column]?.length) > 0.85;
  return countOf(row, (cell, column) => cell.length === 0 && isAlwaysFilled(column)) > 0;
}

function append(table: TableBlock, { rows }: TableBlock): void {
  const [first, ...later] = textOfRow(rows[0]) === textOfRow(table.rows[0]) ? rows.slice(1) : rows;
  if (!first) return;
  const last = table.rows.at(-1) ?? [];
  if (isRestOfRow(first, [...table.rows.slice(-SAMPLED_ROWS, -1), ...later]))
    first.forEach((cell, column) => last[column]?.push(...cell));
  else table.rows.push(first);
  table.rows.push(...later);
}

export function withTablesRejoined(blocks: readonly Block[]): Block[] {
  const isRunning = runningTest(blocks);
  let open: { table: TableBlock; page?: number } | undefined;
  return blocks.filter((block) => {
    const { page = 0 } = block;
    if (block.kind === 'table' && open?.page === page - 1 && isAligned(open.table, block)) {
      append(open.table, block);
      open.page = page;
      return false;
    }
    if (!isRunning(block)) open = block.kind === 'table' ? { table: block, page } : undefined;
    return true;
  });
}
