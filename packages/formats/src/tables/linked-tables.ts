// A database keeps options in a table of their own, where each names its question by an id.
import { LIMITS } from '@aqb/domain';

import { groupsOf, shareOf } from '../layout/tally';
import { tableOf } from './columns';
import { bareName, roleNamed } from './layout/names';
import { profileOf, type Column } from './layout/profile';
import { sampleOf, type Row, type Table } from './table';

/** Each pair of tables is tried, so only this many, and none that is wide. */
const MOST = { tables: 20, columns: 30 };

/** As `question_id` and `idPregunta` do. */
export function namesQuestionId(name: string): boolean {
  const bare = bareName(name);
  const word = bare.replace(/^id|(?:id|no|number)$/, '');
  return word !== bare && roleNamed(word) === 'stem';
}

function columnsOf({ rows, header }: Table): Column[] {
  const sample = sampleOf(rows, header);
  return rows[header]?.cells.map((name, index) => profileOf(sample, index, name)) ?? [];
}

const bodyOf = ({ rows, header }: Table) => rows.slice(header + 1);
const cellIn = ({ cells }: Row, { index }: Column) => cells[index] ?? '';

/** One row for each option, with its question's cells before it. */
function joined(questions: Table, options: Table): Table | undefined {
  const [own, theirs] = [columnsOf(questions), columnsOf(options)];
  const link = theirs.find(
    ({ header, named, shape }) => namesQuestionId(header) || (named === 'stem' && shape === 'number'),
  );
  const id = own.find(
    ({ header, named, variety }) => (named === 'reference' || namesQuestionId(header)) && variety === 1,
  );
  const stem = own[questions.roles.indexOf('stem')];
  const rest = theirs.filter((column) => column !== link && !/^id|id$|^pk$/.test(bareName(column.header)));
  const [text] = rest
    .filter(({ shape, named }) => shape === 'text' && named !== 'explanation')
    .sort((left, right) => right.variety - left.variety);
  if (!link || !id || !text || !stem || (stem.named !== 'stem' && stem.asks < 0.3)) return undefined;

  const groups = groupsOf(bodyOf(options), (row) => cellIn(row, link));
  const ids = new Set(bodyOf(questions).map((row) => cellIn(row, id)));
  const isListed = ([key, { length }]: [string, Row[]]) =>
    ids.has(key) && length >= LIMITS.minOptions && length <= LIMITS.maxOptions;
  if (shareOf([...groups], isListed) < 0.7) return undefined;

  const kept = rest.filter(
    (column) => column === text || !own.some(({ header }) => header === column.header),
  );
  const names = [...own, ...kept].map((column) =>
    column === stem ? 'Question' : column === text ? 'Option' : column.header,
  );
  const rows = bodyOf(questions).flatMap((row) => {
    const cells = own.map((column) => cellIn(row, column));
    const listed = groups
      .get(cellIn(row, id))
      ?.slice(0, LIMITS.maxOptions + 1)
      .map((option) => kept.map((column) => cellIn(option, column)));
    return (listed ?? [[]]).map((option) => ({ line: row.line, cells: [...cells, ...option] }));
  });
  return tableOf([{ line: 0, cells: names }, ...rows], {
    sheet: questions.sheet,
    header: 0,
    width: names.length,
  });
}

/** The same list, unless two of the tables belong together. */
export function withOptionsJoined(tables: Table[]): Table[] {
  const unlisted = tables
    .slice(0, MOST.tables)
    .filter(
      ({ header, roles }) =>
        header >= 0 && roles.length <= MOST.columns && roles.filter((role) => role === 'option').length < 2,
    );
  const linked = unlisted.filter(({ rows, header }) =>
    rows[header]?.cells.some(
      (name, column) =>
        namesQuestionId(name) || (name === 'question' && /^\d+$/.test(rows[header + 1]?.cells[column] ?? '')),
    ),
  );
  for (const options of linked.filter((table) => table.rows.length > 2))
    for (const questions of unlisted.filter(({ rows }) => rows.length < options.rows.length / 1.5)) {
      const table = joined(questions, options);
      if (table) return tables.flatMap((each) => (each === questions ? table : each === options ? [] : each));
    }
  return tables;
}
