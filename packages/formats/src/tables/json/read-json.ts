// Reads JSON or JSON Lines as a table, whose columns are then worked out like those of any sheet.
import { Refusal } from '@aqb/domain';

import type { Checkpoint } from '../../found';
import { groupsOf, shareOf } from '../../layout/tally';
import { tableOf, withoutNotes } from '../columns';
import { bareName, roleNamed } from '../layout/names';
import { namesQuestionId, withOptionsJoined } from '../linked-tables';
import type { Table } from '../table';
import { parseJson } from './parse';
import { findRecords, type QuestionRecord } from './records';
import { plainRows, rowsOfRecords } from './rows';

const MOST_PARTS = 30;
const ANY_RECORD_HAS = /^(?:_?id|type|tags)$/i;

async function tableOfRecords(records: QuestionRecord[], checkpoint?: Checkpoint): Promise<Table> {
  const rows = await rowsOfRecords(records, checkpoint);
  return tableOf(rows, { header: 0, width: rows[0]?.cells.length });
}

/** A database's dump has a list, or a model, for each of its tables. Nothing unless two of those belong together. */
async function linkedTables(
  records: QuestionRecord[],
  checkpoint?: Checkpoint,
): Promise<Table[] | undefined> {
  const parts = [...groupsOf(records, ({ folder, record }) => String([folder, record.model])).values()];
  const pointsAtQuestion = ({ record }: QuestionRecord) =>
    typeof record.question === 'number' || Object.keys(record).slice(0, 20).some(namesQuestionId);
  if (
    parts.length < 2 ||
    parts.length > MOST_PARTS ||
    !parts.some(([first]) => first && pointsAtQuestion(first))
  )
    return undefined;
  const tables: Table[] = [];
  for (const part of parts)
    tables.push(
      await tableOfRecords(
        part.map((each) => ({ ...each, folder: [] })),
        checkpoint,
      ),
    );
  const joined = withOptionsJoined(tables);
  return joined === tables ? undefined : withoutNotes(joined);
}

/** Lists with other fields, such as cards beside a test or the prizes of a game, are tables of their own. */
async function tablesByFields(records: QuestionRecord[], checkpoint?: Checkpoint): Promise<Table[]> {
  const lists = [...groupsOf(records, ({ folder }) => folder[0])];
  const kinds: { name: string; fields: string[]; lists: QuestionRecord[][] }[] = [];
  for (const [name = '', list] of lists.length <= MOST_PARTS ? lists : []) {
    const fields = Object.keys(list[0]?.record ?? {}).filter((field) => !ANY_RECORD_HAS.test(field));
    const same = kinds.find(
      (kind) =>
        shareOf(fields, (field) => kind.fields.includes(field)) >= 0.5 ||
        kind.fields.some((field) => fields.includes(field) && roleNamed(bareName(field)) === 'stem'),
    );
    if (same) same.lists.push(list);
    else kinds.push({ name, fields, lists: [list] });
  }
  if (kinds.length < 2) return [await tableOfRecords(records, checkpoint)];
  const tables: Table[] = [];
  for (const { name, lists: own } of kinds) {
    const table = await tableOfRecords(own.flat(), checkpoint);
    tables.push({ ...table, sheet: own.length === 1 ? name : undefined });
  }
  return withoutNotes(tables);
}

export async function readJson(text: string, checkpoint?: Checkpoint): Promise<Table[]> {
  const root = await parseJson(text, checkpoint);
  const plain = plainRows(root);
  if (plain) return [tableOf(plain)];
  const records = await findRecords(root, checkpoint);
  const tables = (await linkedTables(records, checkpoint)) ?? (await tablesByFields(records, checkpoint));
  if (tables.every(({ rows }) => rows.length < 2))
    throw new Refusal('This JSON file holds no list of questions.');
  return tables;
}
