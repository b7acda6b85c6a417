// A draft, and its row. Its content is stored as a saved version's is.
import { contentOf, DOUBTS, type ImportProblem, type LooseQuestion, tidyContent } from '@aqb/domain';

import { decodeContent, encodeContent, unlessEmpty } from '../codecs/content';
import type { Fields } from '../core/batches';
import type { Reader } from '../core/reader';
import { type Sql, sql } from '../core/sql';
import type { Transaction } from '../core/transaction';

/** Where a draft came from. */
export interface DraftOrigin {
  /** Which of several files. Left out for the first. */
  file?: number;
  sheet?: string;
  line?: number;
  lastLine?: number;
  page?: number;
  box?: { left: number; top: number; right: number; bottom: number };
  /** What the file says there. */
  excerpt?: string;
  /** What its own app knows it by from one edition to the next. */
  externalId?: string;
  /** The learner's answers in that app, which become attempts. A package may hold too many to have as objects at once. */
  history?: Iterable<{ at: number; verdict: 'right' | 'partial' | 'wrong'; durationSec: number }>;
}

/**
 * How a draft stands to what the learner has. A `duplicate` is in the bank, and a `repeat` earlier in the file.
 * `changed` updates a question from an earlier edition, and `conflict` would overwrite the learner's own text.
 * `gone` is no draft, but a question that the new edition lacks: accepting it moves that to Trash.
 */
export type DraftRelation = 'duplicate' | 'repeat' | 'changed' | 'conflict' | 'gone';

export interface ImportDraft extends DraftOrigin {
  id: number;
  question: LooseQuestion;
  accepted: boolean;
  /** The learner has changed it, so reading the file again leaves it alone. */
  edited: boolean;
  problem: ImportProblem | null;
  relation: DraftRelation | null;
  questionId: number | null;
  versionId: number | null;
}

export const isDoubted = ({ problem, relation }: ImportDraft): boolean =>
  !!problem && DOUBTS.includes(problem.code) && relation !== 'duplicate';

type Details = Omit<DraftOrigin, 'line'> &
  Partial<Pick<LooseQuestion, 'tags' | 'folder' | 'reference' | 'paused'>>;

function detailsOf(draft: ImportDraft): string {
  const { tags, folder, reference, paused } = draft.question;
  const details: Record<keyof Details, unknown> = {
    tags: unlessEmpty(tags),
    folder: unlessEmpty(folder),
    reference,
    paused,
    file: draft.file,
    sheet: draft.sheet,
    lastLine: draft.lastLine,
    page: draft.page,
    box: draft.box,
    excerpt: draft.excerpt,
    externalId: draft.externalId,
    history: draft.history && [...draft.history],
  };
  // Most rows of a sheet have none.
  return Object.values(details).some((value) => value !== undefined) ? JSON.stringify(details) : '{}';
}

const rowOf = (importId: number, draft: ImportDraft): Fields => ({
  id: draft.id,
  importId,
  accepted: draft.accepted,
  edited: draft.edited,
  problem: draft.problem && JSON.stringify(draft.problem),
  relation: draft.relation,
  questionId: draft.questionId,
  versionId: draft.versionId,
  line: draft.line || null,
  details: detailsOf(draft),
  content: encodeContent(draft.problem ? draft.question : tidyContent(draft.question)),
});

export const insertDrafts = (tx: Transaction, importId: number, drafts: readonly ImportDraft[]) =>
  tx.insertRows(
    'draftQuestions',
    drafts.map((draft) => rowOf(importId, draft)),
  );

type DraftState = [
  id: number,
  accepted: number,
  edited: number,
  problem: ImportProblem | null,
  relation: DraftRelation | null,
  questionId: number | null,
  versionId: number | null,
  line: number | null,
  details: Details,
];

function draftOf(
  [id, accepted, edited, problem, relation, questionId, versionId, line, details]: DraftState,
  encoded: string,
): ImportDraft {
  const question = (decodeContent(encoded) ?? contentOf('open')) as LooseQuestion;
  question.tags = details.tags ?? [];
  question.folder = details.folder ?? [];
  question.reference = details.reference;
  question.paused = details.paused;
  const { file, sheet, lastLine, page, box, excerpt, externalId, history } = details;
  return {
    id,
    question,
    accepted: !!accepted,
    edited: !!edited,
    problem,
    relation,
    questionId,
    versionId,
    line: line ?? undefined,
    file,
    sheet,
    lastLine,
    page,
    box,
    excerpt,
    externalId,
    history,
  };
}

/** Two long texts cross from SQLite several times sooner than many rows. JSON holds no line break. */
export async function selectDrafts(db: Reader, where: Sql, limit: number): Promise<ImportDraft[]> {
  const found = await db.first<{ states: string; contents: string | null }>(sql`
    SELECT json_group_array(json_array(id, accepted, edited, json(problem), relation, questionId, versionId, line, json(details))) AS states,
      group_concat(content, char(10)) AS contents
    FROM (SELECT * FROM draftQuestions WHERE ${where} ORDER BY id LIMIT ${limit})`);
  const contents = found?.contents?.split('\n') ?? [];
  return (JSON.parse(found?.states ?? '[]') as DraftState[]).map((state, at) =>
    draftOf(state, contents[at] ?? ''),
  );
}

/** The drafts that match, in order, in batches small enough to leave the interface free. */
export async function* draftsInBatches(db: Reader, where: Sql): AsyncGenerator<ImportDraft[]> {
  for (let after: number | undefined = 0; after !== undefined;) {
    const batch: ImportDraft[] = await selectDrafts(db, sql`id > ${after} AND ${where}`, 1_000);
    if (batch.length > 0) yield batch;
    after = batch.at(-1)?.id;
  }
}

/** What was read from an import's files, without the questions that they lack. */
export async function draftsOfFiles(db: Reader, importId: number): Promise<ImportDraft[]> {
  const drafts: ImportDraft[] = [];
  for await (const batch of draftsInBatches(db, sql`importId = ${importId} AND relation IS NOT 'gone'`))
    drafts.push(...batch);
  return drafts;
}
