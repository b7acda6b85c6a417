// Reads the tables of one file, and says which of its sheets, columns and pictures are left out.
import { LIMITS, shorten } from '@aqb/domain';

import { kindNamed } from '../answers';
import { stepOf, type Checkpoint, type FoundQuestion } from '../found';
import type { FileContent, LeftOut } from '../reader';
import type { TablePictures } from '../tables/cell-markup';
import { unusedColumns } from '../tables/columns';
import { withKeyColumn } from '../tables/key-column';
import { readTable } from '../tables/read-table';
import type { Table } from '../tables/table';
import { keyRowsOf } from './key-files';

interface TablesOptions {
  /** A second file, which holds the answers. */
  key: FileContent | undefined;
  hasPicture(name: string): boolean;
  checkpoint: Checkpoint;
}

/** The name that a spreadsheet gives a new sheet. */
const UNNAMED_SHEET =
  /^(?:sheet|tabelle|feuil(?:le)?|hoja|planilha|foglio|blad|arkusz|лист|工作表|シート|시트)? ?\d*$/i;

export async function readTables(all: Table[], { key, hasPicture, checkpoint }: TablesOptions) {
  const asked = all.filter(({ roles }) => roles.includes('stem'));
  const tables = asked.length > 0 ? asked : all;
  const missing = new Set<string>();
  const counts = new Map<LeftOut['code'], number>();
  const pictures: TablePictures = {
    has: hasPicture,
    onLeftOut: (code, name) => (name ? missing.add(name) : counts.set(code, (counts.get(code) ?? 0) + 1)),
  };
  const sheetsAreFolders = new Set(tables.map(({ sheet }) => sheet)).size > 1;

  let read: FoundQuestion[] = [];
  for (const [at, table] of tables.entries()) {
    // Without numbers of their own, the rows of a second sheet would take the first sheet's answers.
    const isKeyed = key && (at === 0 || table.roles.includes('reference'));
    const keyed = isKeyed ? withKeyColumn(table, keyRowsOf(key)) : table;
    const questions = await readTable(keyed, stepOf(checkpoint, at, tables.length), pictures);
    const name = shorten(table.sheet?.trim() ?? '', LIMITS.folderName);
    if (sheetsAreFolders && !UNNAMED_SHEET.test(name) && !kindNamed(name))
      for (const { question } of questions) if (question.folder[0] !== name) question.folder.unshift(name);
    read = read.concat(questions);
  }

  const named = (code: LeftOut['code'], names: string[]): LeftOut => ({ code, count: names.length, names });
  const leftOut = [
    named(
      'sheet',
      all.filter((table) => !tables.includes(table)).flatMap(({ sheet }) => sheet || []),
    ),
    named('column', [...new Set(tables.flatMap(unusedColumns))]),
    named('picture', [...missing]),
    ...[...counts].map(([code, count]) => ({ code, count })),
  ];
  return { questions: read, leftOut };
}
