// The drafts of an import while they are reviewed: listing, counting and ticking them.
import { DOUBTS } from '@aqb/domain';

import type { Reader } from '../core/reader';
import { joinSql, raw, sql } from '../core/sql';
import type { Transaction } from '../core/transaction';
import { type DraftOrigin, type ImportDraft, selectDrafts } from './draft-rows';
import { correctionKey } from './jobs';

/** A draft that waits to be fixed. One that the bank has already needs no fixing. */
export const HELD = `problem IS NOT NULL AND relation IS NOT 'duplicate'`;

const GROUPS = {
  all: `relation IS NOT 'gone'`,
  problems: HELD,
  new: 'relation IS NULL AND problem IS NULL',
  changed: `relation IN ('changed', 'conflict')`,
  duplicates: `relation IN ('duplicate', 'repeat')`,
  gone: `relation = 'gone'`,
};
export type DraftGroup = keyof typeof GROUPS;

/** What "Add" would do with the ticked drafts. */
export const TICKED = {
  toAdd: `accepted AND coalesce(relation, 'repeat') IN ('duplicate', 'repeat')`,
  toUpdate: `accepted AND ${GROUPS.changed}`,
  toRemove: `accepted AND ${GROUPS.gone}`,
};

export const inGroup = (importId: number, group: DraftGroup) =>
  sql`importId = ${importId} AND ${raw(GROUPS[group])}`;

export const listImportDrafts = (
  db: Reader,
  importId: number,
  group: DraftGroup,
  page: { after?: { id: number }; limit: number },
): Promise<ImportDraft[]> =>
  selectDrafts(db, sql`${inGroup(importId, group)} AND id > ${page.after?.id ?? 0}`, page.limit);

export const readImportDraft = async (
  db: Reader,
  importId: number,
  id: number,
): Promise<ImportDraft | null> =>
  (await selectDrafts(db, sql`importId = ${importId} AND id = ${id}`, 1))[0] ?? null;

export const draftBefore = async (db: Reader, importId: number, id: number): Promise<ImportDraft | null> =>
  readImportDraft(
    db,
    importId,
    await db.count(sql`SELECT max(id) FROM draftQuestions WHERE importId = ${importId} AND id < ${id}`),
  );

/** The draft that a line of a file lies in, or else the first draft. */
export const draftIdAt = (
  db: Reader,
  importId: number,
  { file = 0, sheet, line = 0 }: DraftOrigin,
): Promise<number | null> =>
  db.value(sql`
    SELECT coalesce(max(id) FILTER (
      WHERE coalesce(details ->> 'file', 0) = ${file} AND details ->> 'sheet' IS ${sheet ?? null} AND line <= ${line}), min(id))
    FROM draftQuestions WHERE ${inGroup(importId, 'all')}`);

/** Held drafts for which review offers one remedy. */
const HELD_ALIKE = {
  unanswered: `problem ->> 'code' = 'noAnswer'`,
  doubted: `${HELD} AND problem ->> 'code' IN ('${DOUBTS.join("', '")}')`,
};

export type DraftCounts = Record<DraftGroup | keyof typeof TICKED | keyof typeof HELD_ALIKE, number>;

export function countImportDrafts(db: Reader, importId: number): Promise<DraftCounts> {
  const counts = Object.entries({ ...GROUPS, ...TICKED, ...HELD_ALIKE }).map(([name, where]) =>
    raw(`'${name}', count(*) FILTER (WHERE ${where})`),
  );
  return db.json(
    sql`SELECT json_object(${joinSql(counts)}) FROM draftQuestions WHERE importId = ${importId}`,
  );
}

/** Corrections that were typed but not saved, and that "Add" would lose. Held drafts keep theirs. */
export const countUnsavedCorrections = (db: Reader, importId: number): Promise<number> =>
  db.count(sql`SELECT count(*) FROM drafts WHERE ${correctionsNotHeld(importId)}`);

export const correctionsNotHeld = (importId: number) => sql`
  key LIKE ${correctionKey(importId, '%')} AND key NOT IN (
    SELECT replace(${correctionKey(importId, '%')}, '%', id) FROM draftQuestions WHERE ${inGroup(importId, 'problems')})`;

/** Ticks or unticks one draft, or a group. A draft with a problem stays out, and "all" spares the learner's own edits. */
export async function acceptDrafts(
  tx: Transaction,
  importId: number,
  which: number | DraftGroup,
  accepted: boolean,
): Promise<void> {
  await tx.run(sql`
    UPDATE draftQuestions SET accepted = ${accepted}
    WHERE importId = ${importId} AND problem IS NULL AND accepted <> ${accepted}
      AND ${typeof which === 'number' ? sql`id = ${which}` : raw(`${GROUPS[which]} AND (accepted OR relation IS NOT 'conflict')`)}`);
}
