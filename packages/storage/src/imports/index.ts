// Imports: from a file's drafts, through review, to questions in a bank.
export * from './apply';
export * from './draft-edits';
export { type DraftOrigin, type DraftRelation, type ImportDraft, isDoubted } from './draft-rows';
export {
  bankOfEarlierImport,
  correctionKey,
  createImport,
  discardImport,
  listImports,
  readImport,
  targetOfImport,
} from './jobs';
export type { ImportTarget, StoredImport } from './jobs';
export * from './kept-files';
export {
  acceptDrafts,
  countImportDrafts,
  countUnsavedCorrections,
  draftIdAt,
  listImportDrafts,
  readImportDraft,
} from './review';
export type { DraftCounts, DraftGroup } from './review';
export { type NewImportDraft, restageDrafts, retargetImport, stageDrafts } from './staging';
export * from './undo-import';
export * from './export-pages';
