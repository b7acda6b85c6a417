// Hands an import its drafts: at first, and again whenever its files are read anew or its target changes.
import { type ImportProblem, type LooseQuestion, tidyContent } from '@aqb/domain';

import { encodeContent } from '../codecs/content';
import { discardDraft } from '../core/drafts';
import { between, ignoreProgress, type OnProgress } from '../core/progress';
import { inBatches, sql } from '../core/sql';
import type { Transaction } from '../core/transaction';
import { compareDrafts } from './comparison';
import { type DraftOrigin, draftsOfFiles, type ImportDraft, insertDrafts, isDoubted } from './draft-rows';
import { correctionKey, importInReview, type ImportTarget, saveTarget, type StoredImport } from './jobs';

export interface NewImportDraft extends DraftOrigin {
  question: LooseQuestion;
  reference?: string;
  paused?: boolean;
  /** Why it cannot be added as it is. One that has none must be valid. */
  problem?: ImportProblem;
}

function draftOf(found: NewImportDraft): ImportDraft {
  const { question, reference = question.reference, paused = question.paused, problem = null } = found;
  return {
    id: 0,
    question: reference || paused ? { ...question, reference, paused } : question,
    accepted: !problem,
    edited: false,
    problem,
    relation: null,
    questionId: null,
    versionId: null,
    file: found.file,
    sheet: found.sheet,
    line: found.line,
    lastLine: found.lastLine,
    page: found.page,
    box: found.box,
    excerpt: found.excerpt,
    externalId: found.externalId,
    history: found.history,
  };
}

/** The drafts that have a correction which was typed but not saved. */
async function halfCorrected(tx: Transaction, importId: number): Promise<Set<number>> {
  const keys = await tx.column<string>(
    sql`SELECT key FROM drafts WHERE key LIKE ${correctionKey(importId, '%')}`,
  );
  return new Set(keys.map((key) => Number(key.split(':').at(-1))));
}

/** Stores these in place of an import's drafts. Ids give their order, so each is given a new one. */
export async function replaceDrafts(
  tx: Transaction,
  job: StoredImport,
  drafts: ImportDraft[],
  onProgress = ignoreProgress,
): Promise<void> {
  const typed = await halfCorrected(tx, job.id);
  let id = await tx.count(sql`SELECT max(id) FROM draftQuestions`);
  for (const draft of drafts) {
    if (typed.has(draft.id))
      await tx.run(
        sql`UPDATE drafts SET key = ${correctionKey(job.id, id + 1)} WHERE key = ${correctionKey(job.id, draft.id)}`,
      );
    draft.id = ++id;
  }
  const compared = await compareDrafts(tx, job, drafts, between(onProgress, 0, 0.5));
  // What is left after "Add" is only part of its file, so nothing can be called gone.
  const rows = job.appliedBefore ? compared.drafts.slice(0, drafts.length) : compared.drafts;
  if (!job.appliedBefore)
    await tx.run(sql`UPDATE importJobs SET editionOf = ${compared.editionOf} WHERE id = ${job.id}`);

  await tx.run(sql`DELETE FROM draftQuestions WHERE importId = ${job.id}`);
  let stored = 0;
  for (const batch of inBatches(rows)) {
    await onProgress(0.5 + stored / rows.length / 2);
    await insertDrafts(tx, job.id, batch);
    stored += batch.length;
  }
}

/** Makes a job ready for review. */
export async function stageDrafts(
  tx: Transaction,
  importId: number,
  found: readonly NewImportDraft[],
  onProgress?: OnProgress,
): Promise<void> {
  await tx.run(sql`UPDATE importJobs SET status = 'ready', error = NULL WHERE id = ${importId}`);
  await replaceDrafts(tx, await importInReview(tx, importId), found.map(draftOf), onProgress);
}

const placeOf = ({ file = 0, sheet = '' }: DraftOrigin, line = 0) => `${file}/${sheet}/${line}`;

/** A draft that reads differently after a correction is a new one. */
const identityOf = (draft: DraftOrigin & { question: LooseQuestion }) =>
  `${placeOf(draft, draft.line)}/${draft.lastLine}/${draft.question.stem.slice(0, 200)}`;

const placesOf = ({ line = 0, lastLine = line, ...origin }: DraftOrigin) =>
  Array.from({ length: lastLine - line + 1 }, (_, at) => placeOf(origin, line + at));

const readDismissed = (tx: Transaction, importId: number) =>
  tx.json<string[]>(sql`SELECT dismissed FROM importJobs WHERE id = ${importId}`);

const saveDismissed = (tx: Transaction, importId: number, identities: string[]) =>
  tx.run(sql`UPDATE importJobs SET dismissed = ${JSON.stringify(identities)} WHERE id = ${importId}`);

/** Keeps drafts from coming back when their file is read again. */
export async function noteDismissed(
  tx: Transaction,
  importId: number,
  drafts: readonly ImportDraft[],
): Promise<void> {
  await saveDismissed(tx, importId, (await readDismissed(tx, importId)).concat(drafts.map(identityOf)));
}

/** Labels drafts by where they start. Several may start on one line, as the gaps of a cloze do. */
function byStart(drafts: readonly ImportDraft[]): Map<string, ImportDraft> {
  const counts = new Map<string, number>();
  return new Map(
    drafts.map((draft) => {
      const place = placeOf(draft, draft.line);
      counts.set(place, (counts.get(place) ?? 0) + 1);
      return [`${place}/${counts.get(place)}`, draft];
    }),
  );
}

/** It reads just as it did when it was not held. */
const isDoubtSettled = (draft: ImportDraft, before: ImportDraft) =>
  isDoubted(draft) && encodeContent(tidyContent(draft.question)) === encodeContent(before.question);

/**
 * Takes in a new reading of an import's files. Drafts that the learner has edited stay as they are, apart from
 * those in `replacing`, and ticks are kept. What has been added already does not come back.
 */
export async function restageDrafts(
  tx: Transaction,
  importId: number,
  found: readonly NewImportDraft[],
  { replacing = [], onProgress }: { replacing?: readonly number[]; onProgress?: OnProgress } = {},
): Promise<void> {
  const job = await importInReview(tx, importId);
  for (const id of replacing) await discardDraft(tx, correctionKey(importId, id));
  const typed = await halfCorrected(tx, importId);
  const former = byStart(await draftsOfFiles(tx, importId));
  const isKept = ({ id, edited }: ImportDraft) => (edited || typed.has(id)) && !replacing.includes(id);
  const linesLeft = new Set(job.appliedBefore ? [...former.values()].flatMap(placesOf) : []);
  // What was joined to a draft returns when that draft is read afresh.
  const freed = [...former.values()].filter(({ id }) => replacing.includes(id)).flatMap(placesOf);
  const dismissed = new Set(
    (await readDismissed(tx, importId)).filter(
      (identity) => !freed.some((place) => identity.startsWith(`${place}/`)),
    ),
  );
  await saveDismissed(tx, importId, [...dismissed]);

  const isWanted = (each: NewImportDraft) =>
    (!job.appliedBefore || placesOf(each).some((place) => linesLeft.has(place))) &&
    !dismissed.has(identityOf(each));
  const fresh = byStart(found.filter(isWanted).map(draftOf));
  // An edited draft at whose place nothing starts any more follows the draft that it followed before.
  const following = new Map<string, ImportDraft[]>();
  let previous = '';
  for (const [start, draft] of former) {
    if (fresh.has(start)) previous = start;
    else if (isKept(draft)) following.set(previous, [...(following.get(previous) ?? []), draft]);
  }
  const drafts = [...fresh].flatMap(([start, draft]) => {
    const before = former.get(start);
    const ticked =
      before && !before.problem && (!draft.problem || isDoubtSettled(draft, before))
        ? { ...draft, problem: null, accepted: before.accepted, relation: before.relation }
        : draft;
    return [before && isKept(before) ? before : ticked, ...(following.get(start) ?? [])];
  });
  await replaceDrafts(tx, job, (following.get('') ?? []).concat(drafts), onProgress);
}

export async function compareAgain(
  tx: Transaction,
  importId: number,
  onProgress?: OnProgress,
): Promise<void> {
  await replaceDrafts(tx, await importInReview(tx, importId), await draftsOfFiles(tx, importId), onProgress);
}

export async function retargetImport(
  tx: Transaction,
  importId: number,
  target: ImportTarget,
  onProgress?: OnProgress,
): Promise<void> {
  await importInReview(tx, importId);
  await saveTarget(tx, importId, target);
  await compareAgain(tx, importId, onProgress);
}
