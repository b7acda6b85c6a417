// Takes a document from blocks to entries. Each step looks at the whole file, and relies on those before it.
import type { BlockDocument } from '../../blocks';
import { gatherParts, type Part } from '../entries/gather';
import type { Layout, LineCorrection } from '../layout';
import { withCodeFenced } from '../lines/code';
import { linesOf } from '../lines/from-blocks';
import { findFurniture } from '../lines/furniture';
import type { Line } from '../lines/line';
import { withLoneBulletsJoined } from '../lines/lone-bullets';
import { readOpenings, withRunInsCut } from '../lines/run-ins';
import { withWrappingUndone } from '../lines/wrapping';
import type { FieldWriter } from '../lines/writer';
import type { Each } from '../pace';
import { dropAnswerPoints } from './answer-points';
import { withAttemptRead } from './attempts';
import { applyCorrections } from './corrections';
import { settleCounters } from './counters';
import { findPlainHeadings } from './headings';
import { findKeyLines } from './key-lines';
import { findFields, readFaintLabels } from './labels';
import { findLists } from './lists';
import { findNumberedStarts } from './numbering';
import { findPassages } from './passages';
import { readSeries } from './series';
import { withSigilsRead } from './sigils';
import { followCount } from './steady-count';
import { findLargeTitles, findTitles } from './titles';
import { findUnnumberedStarts } from './unnumbered';
import { withVerdictsCut } from './verdicts';
import { keepAnswersWhole } from './whole-answers';

export interface Structure extends Omit<Layout, 'habits'> {
  lines: Line[];
  /** Page furniture, and what the learner said to leave out. */
  ignored: Line[];
  parts: Part[];
}

interface Options {
  corrections?: readonly LineCorrection[];
  /** The whole document is a key. */
  isKey?: boolean;
}

export async function structureOf(
  document: BlockDocument,
  writer: FieldWriter,
  each: Each,
  { corrections = [], isKey = false }: Options,
): Promise<Structure> {
  const isPrinted = document.wrapped === true;
  const all = await withLoneBulletsJoined(await linesOf(document, writer, isKey, each), each);
  await readOpenings(all, each);
  await findFurniture(all, isPrinted, each);
  await applyCorrections(all, corrections, each);

  const fenced = await withCodeFenced(
    all.filter(({ role }) => role !== 'ignored'),
    writer,
    each,
  );
  const kept = await withWrappingUndone(fenced, isPrinted, each);
  await readFaintLabels(kept, each);
  await findKeyLines(kept, isKey, each);
  const cut = await withRunInsCut(kept, each);
  const plain = await withAttemptRead(await withSigilsRead(cut, each), each);
  await readSeries(plain, each);
  const lines = await withVerdictsCut(plain, each);
  const ignored = [...new Set([...all, ...cut].filter(({ role }) => role === 'ignored'))];
  await settleCounters(lines, writer.isMarkdown, each);
  await findLists(lines, each);
  const labels = await findFields(lines, each);
  await findPlainHeadings(lines, each);
  const numberings = await findNumberedStarts(lines, each);
  await dropAnswerPoints(lines, each);
  await findLargeTitles(lines, each);
  await findPassages(lines, writer, each);
  await findUnnumberedStarts(lines, each);
  await keepAnswersWhole(lines, each);
  await findTitles(lines, each);
  await followCount(lines, each);
  return { lines, ignored, labels, numberings, parts: await gatherParts(lines, each) };
}
