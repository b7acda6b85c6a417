// Makes tables of a workbook's sheets, whichever format they came in.
import { Refusal } from '@aqb/domain';

import type { Checkpoint } from '../../found';
import { PictureList, type PictureSource } from '../../pictures/picture-list';
import type { DecodedFile, OpenedFile, ReadContext } from '../../reader';
import { withoutNotes } from '../columns';
import { holdsOnlyKeys, withKeyColumn } from '../key-column';
import { withOptionsJoined } from '../linked-tables';
import type { Table } from '../table';
import { tablesIn } from '../tables-in-sheet';
import { asTypedList, holdsPaper } from '../typed-sheet';
import { withPicturesInPlace } from './loose-pictures';
import type { Workbook } from './sheet';

/** Gives a picture's Markdown. One that cannot be had is named all the same, so that its question is held. */
export type ShowPicture = (picture: PictureSource | undefined) => string;

type ReadWorkbook = (
  file: OpenedFile,
  checkpoint: Checkpoint | undefined,
  showPicture: ShowPicture,
) => Promise<Workbook>;

/** One sheet may hold the answers to another. */
function withKeySheet(tables: Table[]): Table[] {
  const keys = tables.filter((table) => holdsOnlyKeys(table.sheet ?? '', [table]));
  const unanswered = tables.filter(
    (table) =>
      !keys.includes(table) &&
      table.header >= 0 &&
      !table.roles.includes('answer') &&
      table.roles.includes('stem'),
  );
  if (keys.length === 0 || keys.length !== unanswered.length) return tables;
  return tables.flatMap((table) => {
    const key = keys[unanswered.indexOf(table)];
    return keys.includes(table)
      ? []
      : key
        ? withKeyColumn(
            table,
            key.rows.map(({ cells }) => cells),
          )
        : table;
  });
}

async function contentOf(
  read: ReadWorkbook,
  file: OpenedFile,
  { host, checkpoint }: ReadContext,
): Promise<DecodedFile> {
  const media = new PictureList(host);
  const { sheets, hiddenSheets: names } = await read(
    file,
    checkpoint,
    (picture) => `![](media:${(picture && media.add([picture])) ?? 'picture'})`,
  );
  const tables: Table[] = [];
  for (const sheet of sheets) {
    const rows = await sheet.toRows(checkpoint);
    if (rows.length > 0)
      tables.push(...(await tablesIn(rows, { sheet: sheet.name, width: sheet.width }, checkpoint)));
  }
  if (tables.length === 0)
    throw new Refusal(`Every sheet of this workbook is empty${names.length > 0 ? ' or hidden' : ''}.`);
  const leftOut = names.length > 0 ? [{ code: 'sheet' as const, count: names.length, names }] : [];
  const typed = asTypedList(tables);
  if (typed) return { ...typed, media, leftOut };
  const papers = tables.filter(holdsPaper);
  const content = papers.length > 0 ? asTypedList(papers) : undefined;
  const others = tables.filter((table) => !papers.includes(table)).map(withPicturesInPlace);
  return {
    kind: 'rows',
    tables: withoutNotes(withKeySheet(withOptionsJoined(others))),
    paper: content && { sheets: papers.flatMap(({ sheet }) => sheet ?? []), content },
    media,
    leftOut,
  };
}

export const readingWorkbook = (read: ReadWorkbook) => (file: OpenedFile, context: ReadContext) =>
  contentOf(read, file, context);
