// Many quiz programs keep a question as a fixed number of bare lines. Each line is then a cell of the question's row.
import type { Checkpoint } from '../found';
import { labelOf } from '../layout/lines/openings';
import { pacedBy } from '../layout/pace';
import { commonest, shareOf } from '../layout/tally';
import { fieldNamed } from '../layout/words';
import { hasKeyedOptions, tableOf } from './columns';
import { labelled } from './labels';
import { asks, shapeOf } from './layout/profile';
import type { Row, Table } from './table';

const LINES = { fewest: 4, most: 16 };
const FEWEST_RECORDS = 4;
/** A title or the number of questions. */
const MOST_LINES_ABOVE = 2;
const LEAST_REGULAR = 0.6;
const BETWEEN_RECORDS = /^(?:([-=_*#~])\1{2,})?$/;

/** The stretches of lines between empty lines and rules. */
async function blocksOf(text: string, checkpoint?: Checkpoint): Promise<Row[]> {
  const blocks: Row[] = [];
  let open: Row | undefined;
  await pacedBy(checkpoint, 1)(text.split('\n'), (written, at) => {
    const line = written.trim();
    if (BETWEEN_RECORDS.test(line)) open = undefined;
    else if (open) open.cells.push(line);
    else blocks.push((open = { line: at + 1, cells: [line] }));
  });
  return blocks;
}

const kindOf = (line: string) =>
  !/[\p{L}\d]/u.test(line)
    ? 'sign'
    : asks(line)
      ? 'question'
      : /^\d$/.test(line) || shapeOf(line) === 'key'
        ? 'key'
        : undefined;

/** After how many lines the questions, keys and signs come again. */
function periodOf(lines: string[]): number | undefined {
  const kinds = lines.map(kindOf);
  const places = kinds.flatMap((kind, at) => (kind ? at : []));
  const shares = Array.from({ length: LINES.most + 1 }, (_, period) =>
    period < LINES.fewest
      ? 0
      : shareOf(
          places.filter((at) => at + period < lines.length),
          (at) => kinds[at] === kinds[at + period],
        ),
  );
  const best = shares.indexOf(Math.max(LEAST_REGULAR, ...shares));
  // What comes again after six lines does so after twelve too.
  return best < 0
    ? undefined
    : shares.findIndex((share, period) => share >= LEAST_REGULAR && best % period === 0);
}

/** A label that has its line to itself, such as `@ANSWERS`, is only a column that never changes. */
function isLabelled(line: string): boolean {
  const label = labelOf(line);
  return labelled(line)?.label === 'b' || (!!label && label.end < line.length && !!fieldNamed(label.name));
}

/** Nothing if any lines are left over, since all that follow them would be in the wrong columns. */
function recordsIn(blocks: Row[], length: number): Row[] | undefined {
  const records: Row[] = [];
  for (const [nth, { line, cells }] of blocks.entries()) {
    const above = cells.length % length;
    if (above > (nth === 0 ? MOST_LINES_ABOVE : 0)) return undefined;
    for (let at = above; at < cells.length; at += length)
      records.push({ line: line + at, cells: cells.slice(at, at + length) });
  }
  return records;
}

function keyedTableOf(blocks: Row[], length: number): Table | undefined {
  const records = recordsIn(blocks, length) ?? [];
  const table =
    records.length >= FEWEST_RECORDS ? tableOf(records, { header: -1, width: length }) : undefined;
  return table && hasKeyedOptions(table.roles) ? table : undefined;
}

/** The number of lines to a question, where they show options and a key. Labelled questions may differ in shape. */
export async function recordLengthOf(head: string): Promise<number | undefined> {
  const blocks = await blocksOf(head);
  const lines = blocks.flatMap(({ cells }) => cells);
  const { value, share } = commonest(blocks.slice(1, -1).map(({ cells }) => cells.length));
  const [last] = blocks.slice(-1);
  if (!last || shareOf(lines, isLabelled) >= 0.02) return undefined;
  const length = blocks.length > FEWEST_RECORDS ? share === 1 && value : periodOf(lines);
  if (!length || length < LINES.fewest || length > LINES.most) return undefined;
  // The head may end inside a question.
  for (let end = last.cells.length; end >= Math.max(0, last.cells.length - length); end--)
    if (keyedTableOf([...blocks.slice(0, -1), { ...last, cells: last.cells.slice(0, end) }], length))
      return length;
  return undefined;
}

/** Nothing if the text does not go on as it began. */
export const tableOfLineRecords = async (text: string, length: number, checkpoint?: Checkpoint) =>
  keyedTableOf(await blocksOf(text, checkpoint), length);
