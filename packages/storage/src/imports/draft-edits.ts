// What the learner does to a draft in review: correcting, discarding, splitting and joining it.
import {
  joinedQuestions,
  type LooseQuestion,
  looseQuestionSchema,
  questionProblems,
  Refusal,
  tidyContent,
} from '@aqb/domain';

import { discardDraft, readDraft } from '../core/drafts';
import type { OnProgress } from '../core/progress';
import type { Reader } from '../core/reader';
import { listOf, type Sql, sql } from '../core/sql';
import type { Transaction } from '../core/transaction';
import { compareDraft, isTickedAtFirst } from './comparison';
import {
  draftsInBatches,
  draftsOfFiles,
  type ImportDraft,
  insertDrafts,
  isDoubted,
  selectDrafts,
} from './draft-rows';
import { correctionKey, finishImport, importInReview, readImport } from './jobs';
import { draftBefore, inGroup, readImportDraft } from './review';
import { noteDismissed, replaceDrafts } from './staging';

async function existingDraft(db: Reader, importId: number, id: number): Promise<ImportDraft> {
  const draft = await readImportDraft(db, importId, id);
  if (!draft || draft.relation === 'gone') throw new Refusal('That draft is gone.');
  return draft;
}

/** With the learner's correction, if one was typed but not saved. */
const latestTextOf = async (db: Reader, importId: number, draft: ImportDraft): Promise<LooseQuestion> =>
  looseQuestionSchema.safeParse(await readDraft(db, correctionKey(importId, draft.id))).data ??
  draft.question;

async function saveRow(tx: Transaction, importId: number, draft: ImportDraft): Promise<void> {
  await discardDraft(tx, correctionKey(importId, draft.id));
  await tx.run(sql`DELETE FROM draftQuestions WHERE id = ${draft.id}`);
  await insertDrafts(tx, importId, [draft]);
}

/** Review ends with the last draft that "Add" left behind. */
async function discardDrafts(tx: Transaction, importId: number, which: Sql): Promise<void> {
  const drafts: ImportDraft[] = [];
  for await (const batch of draftsInBatches(tx, which)) drafts.push(...batch);
  if (drafts.length === 0) return;
  await noteDismissed(tx, importId, drafts);
  await tx.run(
    sql`DELETE FROM drafts WHERE key IN ${listOf(drafts.map(({ id }) => correctionKey(importId, id)))}`,
  );
  await tx.run(sql`DELETE FROM draftQuestions WHERE ${which}`);
  const isEmpty = !(await tx.first(sql`SELECT 1 FROM draftQuestions WHERE importId = ${importId} LIMIT 1`));
  if (isEmpty && (await readImport(tx, importId))?.appliedBefore) await finishImport(tx, importId);
}

export const discardImportDraft = (tx: Transaction, importId: number, id: number): Promise<void> =>
  discardDrafts(tx, importId, sql`importId = ${importId} AND id = ${id}`);

export const discardHeldDrafts = (tx: Transaction, importId: number): Promise<void> =>
  discardDrafts(tx, importId, inGroup(importId, 'problems'));

/** Saves the learner's correction, which clears the draft's problem and accepts it. */
export async function reviseDraft(
  tx: Transaction,
  importId: number,
  draftId: number,
  revised: LooseQuestion,
): Promise<void> {
  const job = await importInReview(tx, importId);
  const draft = await existingDraft(tx, importId, draftId);
  const { tags, folder, reference, paused } = revised;
  const question = { ...tidyContent(revised), tags, folder, reference, paused };
  const [problem] = questionProblems(question);
  if (problem) throw new Refusal(problem.message);
  const sameStem = sql`${inGroup(importId, 'new')} AND id <> ${draftId} AND instr(content, ${JSON.stringify(question.stem)})`;
  const accepted = draft.accepted || (!!draft.problem && isTickedAtFirst(draft.relation));
  const edited = { ...draft, question, accepted, edited: true, problem: null };
  await saveRow(tx, importId, await compareDraft(tx, job, edited, await selectDrafts(tx, sameStem, 1_000)));
}

/** Marks the one correct option of a draft that came without a key. */
export async function setDraftKey(
  tx: Transaction,
  importId: number,
  draftId: number,
  key: string,
): Promise<void> {
  const question = await latestTextOf(tx, importId, await existingDraft(tx, importId, draftId));
  await reviseDraft(tx, importId, draftId, { ...question, correctKeys: [key] });
}

/** The learner finds that the drafts which were only doubted are right. They are not edited, so reading again may still mend them. */
export async function acceptDoubtedDrafts(
  tx: Transaction,
  importId: number,
  onProgress?: OnProgress,
): Promise<void> {
  const job = await importInReview(tx, importId);
  const drafts = (await draftsOfFiles(tx, importId)).map((draft): ImportDraft => {
    if (!isDoubted(draft)) return draft;
    if (questionProblems(draft.question).length > 0) return { ...draft, problem: { code: 'invalid' } };
    return { ...draft, problem: null, accepted: isTickedAtFirst(draft.relation) };
  });
  // Held drafts were not checked for repeats.
  await replaceDrafts(tx, job, drafts, onProgress);
}

/** Makes one draft of this and the one before it. Resolves to that draft's id. */
export async function joinDraftToPrevious(
  tx: Transaction,
  importId: number,
  draftId: number,
  shown: LooseQuestion,
): Promise<number> {
  const { line, lastLine = line } = await existingDraft(tx, importId, draftId);
  const previous = await draftBefore(tx, importId, draftId);
  if (!previous) throw new Refusal('There is no draft before this one.');
  const first = await latestTextOf(tx, importId, previous);
  const question = { ...first, ...joinedQuestions(first, shown) };
  await discardImportDraft(tx, importId, draftId);
  await saveRow(tx, importId, {
    ...previous,
    question,
    lastLine,
    edited: true,
    accepted: false,
    problem: { code: 'invalid' },
  });
  return previous.id;
}

/** Makes two held copies of a draft, for the learner to cut each down. Resolves to the first one's id. */
export async function splitDraft(
  tx: Transaction,
  importId: number,
  draftId: number,
  shown: LooseQuestion,
): Promise<number> {
  const job = await importInReview(tx, importId);
  const whole = await existingDraft(tx, importId, draftId);
  const first: ImportDraft = {
    ...whole,
    id: 0,
    question: shown,
    edited: true,
    accepted: false,
    problem: { code: 'split' },
  };
  const second = { ...first, externalId: undefined, history: undefined };
  await discardDraft(tx, correctionKey(importId, draftId));
  const drafts = (await draftsOfFiles(tx, importId)).flatMap((draft) =>
    draft.id === draftId ? [first, second] : draft,
  );
  await replaceDrafts(tx, job, drafts);
  return first.id;
}
