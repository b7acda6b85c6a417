// Finds the questions in opened files, following the learner's corrections, and checks that they are sound.
import { LIMITS, shorten } from '@aqb/domain';

import { stepOf, type Checkpoint, type FoundQuestion } from '../found';
import { type LineCorrection, readBlocks, type SourceLine } from '../layout';
import type { LeftOut } from '../reader';
import { checkSoundness } from '../soundness';
import type { Table } from '../tables/table';
import { keyDocumentOf } from './key-files';
import { addedUp } from './left-out';
import type { Material } from './material';
import { readTables } from './read-tables';
import { withShortTags } from './tag-names';

export type TableCorrection = Pick<Table, 'roles' | 'header' | 'answerStyle'>;

/** What the learner has said about one file. It is plain data, stored with the import. */
export interface FileCorrections {
  lines?: LineCorrection[];
  /** By the table's place in the file. */
  tables?: Record<number, TableCorrection>;
  /** Which file it holds the answers to. Null says that it holds questions. */
  keyFor?: number | null;
}

/** By the file's place in the material. */
export type Corrections = Record<number, FileCorrections>;

export interface MaterialReading {
  questions: FoundQuestion[];
  /** For each file that is a document, its lines and what they were taken for. */
  lines: Record<number, SourceLine[]>;
  leftOut: LeftOut[];
}

/** The file whose answers this one holds, if any. */
export function answeredFile(material: Material, corrections: Corrections, file: number): number | undefined {
  const said = corrections[file]?.keyFor;
  return said === undefined ? material.files[file]?.keyFor : (said ?? undefined);
}

/** The place of the file that holds this one's answers, or -1. */
export const keyFileOf = (material: Material, corrections: Corrections, file: number): number =>
  material.files.findIndex((_, other) => answeredFile(material, corrections, other) === file);

/** A file's tables, with their columns as the learner left them. */
export function tablesOf(material: Material, corrections: Corrections, file: number): Table[] {
  const content = material.files[file]?.content;
  if (content?.kind !== 'rows') return [];
  return content.tables.map((table, at) => ({ ...table, ...corrections[file]?.tables?.[at] }));
}

/** Several files each get a folder: their path, without what all the paths share. */
function foldersOf(names: string[]): string[][] {
  const paths = names.map((name) => name.replace(/\.\w+$/, '').split('/'));
  const [first = []] = paths;
  const differsAt = first.findIndex((step, depth) => paths.some((path) => path[depth] !== step));
  return paths.map((path) =>
    (differsAt < 0 ? [] : path.slice(differsAt)).flatMap(
      (step) => shorten(step.trim(), LIMITS.folderName) || [],
    ),
  );
}

export async function readMaterial(
  material: Material,
  { corrections = {}, checkpoint }: { corrections?: Corrections; checkpoint?: Checkpoint } = {},
): Promise<MaterialReading> {
  const papers = [...material.files.entries()].filter(
    ([at]) => answeredFile(material, corrections, at) === undefined,
  );
  const lines: MaterialReading['lines'] = {};
  const leftOut: LeftOut[] = [];
  const read: { file: number; name: string; questions: FoundQuestion[] }[] = [];

  for (const [step, [file, { name, content }]] of papers.entries()) {
    const progress = stepOf(checkpoint, step, papers.length);
    const reading: Checkpoint = (done) => progress(0.8 * done);
    const key = material.files[keyFileOf(material, corrections, file)]?.content;
    const tables = tablesOf(material, corrections, file);
    let found = content.kind === 'questions' ? content.questions : [];
    if (content.kind === 'rows') {
      const hasPicture = (picture: string) => !!material.pictures.find(picture, name);
      const sheets = await readTables(tables, { key, hasPicture, checkpoint: reading });
      found = sheets.questions;
      leftOut.push(...sheets.leftOut);
    } else if (content.kind === 'blocks') {
      const options = {
        corrections: corrections[file]?.lines,
        key: key && keyDocumentOf(key),
        checkpoint: reading,
      };
      ({ questions: found, lines: lines[file] } = await readBlocks(content, options));
    }
    const questions = await checkSoundness(found, {
      hasFigures: !!content.media?.names.length || !!content.leftOut?.some(({ code }) => code === 'picture'),
      inCells: content.kind === 'rows',
      title: [name, ...(lines[file] ?? []).slice(0, 2).map(({ text }) => text)].join(' '),
      explicit: content.kind === 'questions' || tables.some(({ cells }) => cells === 'exported'),
      checkpoint: (done) => progress(0.8 + 0.2 * done),
    });
    read.push({ file, name, questions });
    leftOut.push(...(content.leftOut ?? []));
  }

  // A read-me or a licence beside the real files would only fill review with stray text.
  const useful = read.filter(({ questions }) =>
    questions.some(({ problem }) => problem?.code !== 'strayText'),
  );
  const kept = useful.length > 0 ? useful : read;
  const names = [...material.unread, ...read.filter((each) => !kept.includes(each))].map(({ name }) => name);
  if (names.length > 0) leftOut.push({ code: 'file', count: names.length, names });

  const folders = foldersOf(kept.map(({ name }) => name));
  const byFile = kept.map(({ file, questions: own }, at) => {
    const above = folders[at] ?? [];
    if (file === 0 && above.length === 0) return own;
    return own.map((found) => ({
      ...found,
      file,
      question: { ...found.question, folder: [...above, ...found.question.folder] },
    }));
  });
  // `flat` copies one item at a time, which shows at 50,000.
  const questions = ([] as FoundQuestion[]).concat(...byFile);
  return { questions: withShortTags(questions), lines, leftOut: addedUp(leftOut) };
}
