// Compares drafts with each other and with the target bank: which are new, there already, changed or gone.
import {
  alignOptions,
  duplicateKeyOf,
  foldForSearch,
  hasKeyChanged,
  mediaIdsIn,
  type QuestionContent,
  splitAtPictures,
  tidyContent,
  toPlainText,
} from '@aqb/domain';

import { decodeContent, encodeContent } from '../codecs/content';
import { between, ignoreProgress, type OnProgress } from '../core/progress';
import type { Reader } from '../core/reader';
import { inBatches, listOf, mapInTurns, raw, sql } from '../core/sql';
import { type DraftRelation, type ImportDraft } from './draft-rows';
import type { StoredImport } from './jobs';
import { type Comparable, type Group, type KnownQuestion, matchQuestions } from './matching';
import { findRepeats, repeatKeyOf } from './repeats';

interface BankQuestion extends KnownQuestion {
  versionId: number;
  content: QuestionContent;
  /** As the latest import left it. */
  imported: QuestionContent;
  /** The learner wrote it, or has changed it. */
  own: boolean;
}

/** The first field of a question's search text, which finds the few questions worth a closer look. */
const searchStemOf = ({ stem }: QuestionContent) => foldForSearch(toPlainText(stem));
const SEARCH_STEM = raw(`substr(text, 1, instr(replace(text, char(9), char(10)), char(10)) - 1)`);

/** Imports are not synced, but the questions that one added on another device share their moment of creation. */
const GROUP = raw(
  `coalesce((SELECT editionOf FROM importJobs WHERE id = questions.importId), questions.importId, -questions.createdAt)`,
);

function wordingOf(content: QuestionContent, key: string): string {
  if (mediaIdsIn(key).length === 0) return key;
  const wordsOf = (markdown: string) => splitAtPictures(markdown).texts.join('\n\n');
  return duplicateKeyOf({
    ...content,
    stem: wordsOf(content.stem),
    options: content.options.map((option) => ({ ...option, text: wordsOf(option.text) })),
    referenceAnswer: wordsOf(content.referenceAnswer),
  });
}

async function readBankQuestions(
  db: Reader,
  ids: readonly number[],
  onProgress = ignoreProgress,
): Promise<BankQuestion[]> {
  const questions: BankQuestion[] = [];
  for (const batch of inBatches(ids, 500)) {
    await onProgress(questions.length / ids.length);
    type Row = Pick<BankQuestion, 'id' | 'versionId' | 'group' | 'reference' | 'externalId'> & {
      stored: string;
      first: string | null;
      edited: number | null;
    };
    const rows = await db.all<Row>(sql`
      SELECT questions.id, questions.versionId, ${GROUP} AS "group", reference, externalId, edited,
        current.content AS stored, nullif(imported.content, current.content) AS "first"
      FROM json_each(${JSON.stringify(batch)}) AS wanted CROSS JOIN questions ON questions.id = wanted.value
      CROSS JOIN questionVersions AS current ON current.id = questions.versionId
      LEFT JOIN importedVersions AS latest ON latest.questionId = questions.id AND latest.versionId = (
        SELECT max(versionId) FROM importedVersions WHERE questionId = questions.id AND versionId <= questions.versionId)
      LEFT JOIN questionVersions AS imported ON imported.id = coalesce(latest.versionId, (
        SELECT id FROM questionVersions WHERE questionId = questions.id ORDER BY createdAt, id LIMIT 1))
      WHERE questions.deleted = 0`);
    for (const { stored, first, edited, ...row } of rows) {
      const content = decodeContent(stored);
      if (!content) continue;
      const imported = (first && decodeContent(first)) || content;
      const key = duplicateKeyOf(content);
      const importedKey = imported === content ? key : duplicateKeyOf(imported);
      const wording = wordingOf(imported, importedKey);
      questions.push({
        ...row,
        content,
        imported,
        key,
        importedKey,
        wording,
        own: !!edited || first !== null,
      });
    }
  }
  return questions;
}

/** The bank's groups, and those of its questions that the drafts may match, without reading every content. */
async function surveyBank(
  db: Reader,
  job: StoredImport,
  drafts: readonly ImportDraft[],
  pause: () => void | Promise<void>,
) {
  const stems = new Set<string>();
  for (const batch of mapInTurns(drafts, ({ question }) => searchStemOf(question))) {
    await pause();
    for (const stem of batch) stems.add(stem);
  }
  const externalIds = new Set(drafts.map(({ externalId }) => externalId));
  const sameName = await db.column<number>(
    sql`SELECT coalesce(editionOf, id) FROM importJobs WHERE fileName = ${job.fileName} AND fileName LIKE '%.%'`,
  );
  const groups = new Map<number, Group & { hits: number }>();
  const all: { id: number; group: Group & { hits: number }; hit: boolean }[] = [];
  for (let after: number | undefined = 0; after !== undefined;) {
    const rows: [id: number, group: number, stem: string, externalId: string | null][] = await db.json(sql`
      SELECT json_group_array(json_array(id, "group", stem, externalId)) FROM (
        SELECT questions.id, ${GROUP} AS "group", ${SEARCH_STEM} AS stem,
          (SELECT max(externalId) FROM importedVersions WHERE questionId = questions.id) AS externalId
        FROM questionSearch CROSS JOIN questions ON questions.id = questionSearch.questionId
        WHERE liveBankId = ${job.targetBankId} AND questionSearch.questionId > ${after} ORDER BY questionSearch.questionId LIMIT 5000)`);
    for (const [id, key, stem, externalId] of rows) {
      const group = groups.get(key) ?? { size: 0, hits: 0, sameName: sameName.includes(key) };
      const hit = stems.has(stem) || (externalId !== null && externalIds.has(externalId));
      groups.set(key, Object.assign(group, { size: group.size + 1, hits: group.hits + Number(hit) }));
      all.push({ id, group, hit });
    }
    after = rows.at(-1)?.[0];
  }
  const ids = all
    .filter(({ hit, group }) => hit || 2 * group.hits >= Math.min(group.size, drafts.length))
    .map(({ id }) => id);
  return { groups, ids };
}

function comparableOf({ id, question, externalId }: ImportDraft): Comparable {
  const key = duplicateKeyOf(question);
  return { id, key, wording: wordingOf(question, key), reference: question.reference, externalId };
}

const areSame = (draft: QuestionContent, saved: QuestionContent) =>
  encodeContent(tidyContent(draft)) === encodeContent(saved) ||
  encodeContent(alignOptions(draft, saved)) === encodeContent(saved);

function relationTo(
  { question, problem }: ImportDraft,
  known: BankQuestion,
  isEdition: boolean,
): DraftRelation {
  if (areSame(question, known.content) || areSame(question, known.imported)) return 'duplicate';
  // It was held last time too, and the learner finished it.
  if (problem && known.own) return 'duplicate';
  if (isEdition) return known.own ? 'conflict' : 'changed';
  const differs =
    duplicateKeyOf(question) !== known.key ||
    (!problem &&
      question.type === 'choice' &&
      hasKeyChanged(known.content, alignOptions(question, known.content)));
  return differs ? 'conflict' : 'duplicate';
}

/** Whether a sound draft is ticked at first. */
export const isTickedAtFirst = (relation: DraftRelation | null): boolean =>
  relation === null || relation === 'changed';

/** The learner's tick stays for as long as the relation does. */
function related(draft: ImportDraft, relation: DraftRelation | null, known?: BankQuestion): ImportDraft {
  if (relation === draft.relation && !known && draft.questionId === null) return draft;
  const wanted = relation === draft.relation ? draft.accepted : isTickedAtFirst(relation);
  return {
    ...draft,
    relation,
    accepted: wanted && !draft.problem,
    questionId: known?.id ?? null,
    versionId: known?.versionId ?? null,
  };
}

/** The drafts with their relations, followed by the questions that are gone. Ids must rise through the list. */
export async function compareDrafts(
  db: Reader,
  job: StoredImport,
  drafts: readonly ImportDraft[],
  onProgress: OnProgress,
): Promise<{ drafts: ImportDraft[]; editionOf: number | null }> {
  const repeats = await findRepeats(drafts, between(onProgress, 0, 0.2));
  const { groups, ids } =
    job.targetBankId === null
      ? { groups: new Map<number, Group>(), ids: [] }
      : await surveyBank(db, job, drafts, () => onProgress(0.2));
  const known = await readBankQuestions(db, ids, between(onProgress, 0.2, 0.6));
  // A question that no import brought, and that was made alone, was typed by the learner.
  for (const question of known) question.own ||= question.group < 0 && groups.get(question.group)?.size === 1;

  let comparables: Comparable[] = [];
  for (const some of mapInTurns(known.length > 0 ? drafts : [], comparableOf)) {
    comparables = comparables.concat(some);
    await onProgress(0.6 + (0.3 * comparables.length) / drafts.length);
  }
  const { pairs, editions, gone } = await matchQuestions(comparables, known, groups, () => onProgress(0.9));
  // A model's wording differs from run to run, and it may have read only some pages.
  const isEdition = (group: number) => job.source === 'manual' && editions.has(group);

  const compared: ImportDraft[] = [];
  for (const batch of inBatches(drafts)) {
    await onProgress(0.95);
    for (const draft of batch) {
      const pair = pairs.get(draft.id);
      const relation = pair
        ? relationTo(draft, pair, isEdition(pair.group) || !!pair.externalId)
        : repeats.has(draft)
          ? 'repeat'
          : null;
      compared.push(related(draft, relation, pair));
    }
  }
  let id = drafts.at(-1)?.id ?? 0;
  for (const { id: questionId, versionId, content, reference } of gone.filter(({ group }) =>
    isEdition(group),
  )) {
    const question = { ...content, tags: [], folder: [], reference: reference ?? undefined };
    compared.push({
      id: ++id,
      question,
      accepted: false,
      edited: false,
      problem: null,
      relation: 'gone',
      questionId,
      versionId,
    });
  }
  const [editionOf = null] = [...editions]
    .filter(isEdition)
    .sort((left, right) => (groups.get(right)?.size ?? 0) - (groups.get(left)?.size ?? 0));
  return { drafts: compared, editionOf };
}

/** For one draft that has just been edited. `others` are the earlier drafts that may be the same. */
export async function compareDraft(
  db: Reader,
  job: StoredImport,
  draft: ImportDraft,
  others: readonly ImportDraft[],
): Promise<ImportDraft> {
  const ids = await db.column<number>(sql`
    SELECT questionId FROM questionSearch WHERE liveBankId = ${job.targetBankId}
      AND (questionId IN ${listOf(draft.questionId ? [draft.questionId] : [])} OR instr(text, ${searchStemOf(draft.question)}) = 1)`);
  const known = await readBankQuestions(db, ids);
  const updated = draft.relation !== 'duplicate' && known.find(({ id }) => id === draft.questionId);
  if (updated)
    return related(draft, areSame(draft.question, updated.content) ? 'duplicate' : draft.relation, {
      ...updated,
      versionId: draft.versionId ?? updated.versionId,
    });
  const key = duplicateKeyOf(draft.question);
  const twin = known.find((question) => question.key === key);
  if (twin) return related(draft, relationTo(draft, twin, false), twin);
  const repeatKey = repeatKeyOf(draft.question);
  return related(draft, others.some(({ question }) => repeatKeyOf(question) === repeatKey) ? 'repeat' : null);
}
