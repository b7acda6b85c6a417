// Finds the questions in a document's blocks.
import { toPlainText } from '@aqb/domain';

import type { BlockDocument } from '../blocks';
import type { Checkpoint, FoundQuestion } from '../found';
import { dropBoilerplate } from './entries/boilerplate';
import { takeUnlabelledKeys } from './entries/unlabelled-keys';
import { textOf } from './entries/entry';
import { takeRunInOptions } from './entries/run-in-options';
import { dropFalseKinds, dropSharedHeadings, partAtRestarts, withoutContents } from './entries/sections';
import { attachFigures } from './entries/figures';
import { findHabits } from './entries/habits';
import { keyOfParts, separateKeys } from './entries/keys';
import { moveLeadingKeys } from './entries/leading-keys';
import { holdLeftovers } from './entries/leftovers';
import { takeMistypedKeys } from './entries/mistyped-keys';
import { restoreOpenings } from './entries/openings';
import { dropOptionFurniture } from './entries/option-furniture';
import { trimLabels } from './entries/option-labels';
import { repairOptions } from './entries/option-repairs';
import { applyKey } from './entries/pairing';
import { questionOf } from './entries/question';
import { moveSignOffs } from './entries/sign-offs';
import { strayDrafts } from './entries/stray';
import { readVerdicts } from './entries/verdicts';
import type { Layout, LineCorrection, SourceLine } from './layout';
import { asks } from './lines/line';
import { FieldWriter } from './lines/writer';
import { pacedBy } from './pace';
import { sourceLinesOf } from './source-lines';
import { structureOf } from './structure';
import { isBareKey } from './structure/key-lines';
import { shareOf } from './tally';

export type { Layout, LineCorrection, LineRole, SourceLine } from './layout';

/** About how many times the lines or the entries are gone through. */
const WALKS = 35;
const LINES_PER_ENTRY = 6;
/** How much of a paper is searched for the name of its version. */
const TITLE_LINES = 200;

export interface BlockOptions {
  corrections?: readonly LineCorrection[];
  /** A second file that holds the answers. A sheet is passed as one table block. */
  key?: BlockDocument;
  checkpoint?: Checkpoint;
}

export interface BlockReading {
  layout: Layout;
  /** Every question, and all text that is part of none, in the file's order. */
  questions: FoundQuestion[];
  lines: SourceLine[];
}

/** Slides show each question twice: first without its answer, then with it. */
function withoutFirstShowings(questions: FoundQuestion[]): FoundQuestion[] {
  const wordsOf = ({ question: { stem, options } }: FoundQuestion) =>
    toPlainText([stem, ...options.map(({ text }) => text)].join());
  return questions.filter((found, at) => {
    const next = questions[at + 1];
    return found.problem?.code !== 'noAnswer' || !next || next.problem || wordsOf(next) !== wordsOf(found);
  });
}

export async function readBlocks(
  document: BlockDocument,
  { corrections, key, checkpoint }: BlockOptions = {},
): Promise<BlockReading> {
  const each = pacedBy(checkpoint, key ? 1.6 * WALKS : WALKS);
  const writer = new FieldWriter(document.markdown === true);
  const { lines, ignored, parts, labels, numberings } = await structureOf(document, writer, each, {
    corrections,
  });
  const paperText = () => textOf([...lines.slice(0, TITLE_LINES), ...ignored.slice(0, TITLE_LINES)]);

  const separated = await separateKeys(parts, paperText, each);
  const entries = withoutContents(separated.entries);
  if (key) {
    const keyParts = (await structureOf(key, writer, each, { isKey: true })).parts;
    await applyKey(entries, keyOfParts(keyParts), paperText, each);
  }
  restoreOpenings(entries);
  partAtRestarts(entries);
  dropFalseKinds(entries);
  await trimLabels(entries, each);
  await dropBoilerplate(entries, each);
  await dropOptionFurniture(entries, writer, each);
  await takeRunInOptions(entries, each);
  await repairOptions(entries, each);
  const preface = lines.slice(0, TITLE_LINES).filter(({ line }) => line < (entries[0]?.lines[0]?.line ?? 0));
  moveLeadingKeys(entries, preface);
  await takeUnlabelledKeys(entries, preface, each);
  await takeMistypedKeys(entries, each);
  await readVerdicts(entries, each);
  dropSharedHeadings(entries);
  const loose = new Set([...separated.stray.flat(), ...entries.flatMap(({ after }) => after)]);
  const moved = await attachFigures(lines, entries, loose, writer, each);
  for (const entry of moved.size > 0 ? entries : [])
    entry.after = entry.after.filter((line) => !moved.has(line));

  const habits = await findHabits(entries, writer, each);
  const questions: FoundQuestion[] = [];
  const stray = separated.stray.map((group) => group.filter((line) => !moved.has(line)));
  await each(
    entries,
    (entry) =>
      questions.push(
        questionOf(
          entry,
          habits[entry.section.index] ?? {},
          writer,
          (after) => after.length > 0 && stray.push(after),
        ),
      ),
    LINES_PER_ENTRY,
  );
  await moveSignOffs(questions, each);
  await holdLeftovers(questions, entries, each);
  const strays = await strayDrafts(stray, entries, writer, each);
  return {
    layout: { numberings, labels, habits },
    questions: [...withoutFirstShowings(questions), ...strays].sort((left, right) => left.line - right.line),
    lines: await sourceLinesOf(document.blocks, [...lines, ...ignored], each),
  };
}

/** Whether a document holds only the answers to questions that are in another. */
export async function isKeyOnly(document: BlockDocument, checkpoint?: Checkpoint): Promise<boolean> {
  const start = { ...document, blocks: document.blocks.slice(0, 1_000) };
  const { parts } = await structureOf(
    start,
    new FieldWriter(document.markdown === true),
    pacedBy(checkpoint, WALKS),
    { isKey: true },
  );
  const keys = keyOfParts(parts);
  const isHeaded = parts.some((part) => part.kind === 'heading' && part.line.headsKey);
  return (
    shareOf(keys, ({ twin, answers, lines: [first] }) => {
      const answer = textOf(answers[0] ?? []);
      const isLabelled = first?.opening?.end === first?.text.length;
      return (
        !twin &&
        !asks(first?.text.slice(first.opening?.end) ?? '') &&
        (first?.keys || isHeaded || isLabelled
          ? answer
          : isBareKey(answer.split(/[.。\n]/, 1)[0] ?? '') &&
            answers.length === 1 &&
            first?.text.includes(answer.slice(0, 3)))
      );
    }) > 0.6
  );
}
