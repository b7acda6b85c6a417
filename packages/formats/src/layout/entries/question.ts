// Decides what type of question an entry is, and writes it out.
import { type ImportProblem, LIMITS, shorten } from '@aqb/domain';

import { asksForTruth, NO_ANSWER, truthOf } from '../../answers';
import type { Box } from '../../blocks';
import { type Attempted, found, type FoundQuestion } from '../../found';
import { splitFolder, splitTags } from '../../name-lists';
import { boundsOf } from '../../pdf/boxes';
import { asksAnywhere } from '../asking';
import type { Habits } from '../layout';
import { isAside, type Line, restOf } from '../lines/line';
import type { FieldWriter } from '../lines/writer';
import { BARE } from '../structure/bare-lists';
import { fieldNamed } from '../words';
import { optionsInLine, plainOptionsIn } from './plain-options';
import { choiceIn } from './choice';
import {
  choicesOfOptions,
  type Entry,
  hasOneMarked,
  linesOfOptions,
  type Option,
  textOf,
  valueOf,
} from './entry';
import { takeFloatingPictures } from './figures';
import { answersEachPart, pickedBy } from './picks';
import { unlabelledAnswerIn } from './unlabelled-answer';
import { writtenIn } from './written';

interface Reading {
  attempted: Attempted;
  after: Line[];
  /** The explanation was used up as the answer. */
  isSolution?: boolean;
}

const LETTERS_ONLY = Array.from({ length: LIMITS.maxOptions }, () => ({ label: '', text: '' }));
const CITATION = /^\[[^\]]*\]\(\S*$/;

const isLearned = (label: Line['label']) =>
  /\p{L}/u.test(label?.name ?? '') && !fieldNamed(label?.name ?? '');

/** A list of accepted answers keeps its bullets only if it has several. So with a right option that was copied alone. */
function asAnswer(lines: Line[]): Line[] {
  const items = lines.filter(
    ({ opening }) => opening?.kind === 'bullet' || (opening?.kind === 'letter' && !opening.doubtful),
  );
  const isLone = items.length === 1 && items[0] === lines[0] && !/^\p{L}\. /u.test(items[0]?.text ?? '');
  return isLone ? lines.map((line, at) => (at ? line : valueOf(line))) : lines;
}

function read(entry: Entry, habits: Habits, writer: FieldWriter): Reading {
  const { kind, options } = entry;
  const answers = entry.answers.map((lines) => writer.join(lines)).filter(({ text }) => text);
  const explanation = writer.join(entry.explanation);
  const choice = (stem: Line[], own: Option[]) =>
    choiceIn({ stem: writer.join(stem), options: own, answers, explanation }, habits, writer);
  const written = (stem: Line[], given = answers) =>
    writtenIn(
      writer.join(stem),
      given,
      kind === 'choice' && given !== answers ? undefined : kind,
      habits,
      writer,
    );

  /** A letter or a mark does not show that bare lines were parted into the right options. */
  const namesByText = answers.length > 0 && pickedBy(answers[0]?.text ?? '', LETTERS_ONLY)?.rest !== '';
  const takeKeyFromSolution = (own: Option[]) => {
    const isKey =
      entry.isSolved === true &&
      answers.length === 0 &&
      pickedBy(explanation.text, choicesOfOptions(own))?.rest === '';
    if (isKey) answers.push(explanation);
    return isKey;
  };

  if (options.length > 0) {
    takeFloatingPictures(entry, writer);
    const choices = choicesOfOptions(options);
    const isSolution = takeKeyFromSolution(options);
    const attempted = choice(entry.stem, options);
    attempted.isGuessed = options[0]?.head.list?.family === BARE && !namesByText;
    const answer = answers[0]?.text ?? (entry.isSolved ? explanation.text : '');
    // The letters may be those of statements, above the real options.
    const mayBeInStem =
      attempted.problem?.code === 'notAnOption' &&
      entry.lines.some(({ list }) => list?.items[1] && !list.isLikely);
    if (
      mayBeInStem ||
      (attempted.problem === NO_ANSWER &&
        habits.listsAreAnswers &&
        !answer &&
        !hasOneMarked(options.map(({ head }) => head)))
    ) {
      const items = linesOfOptions(options).map((line) =>
        mayBeInStem && line.list?.isLikely ? { ...line, list: undefined } : line,
      );
      const stem = [...entry.stem, ...items, ...entry.after];
      const listed = read({ ...entry, stem, options: [], after: [] }, habits, writer);
      if (!listed.attempted.problem && (!mayBeInStem || listed.attempted.content.type === 'choice'))
        return listed;
    }
    const answersParts =
      attempted.problem && ((kind === 'open' && answer.length > 20) || answersEachPart(answer, choices));
    if (!answersParts) return { attempted, isSolution, after: entry.after };
    return {
      attempted: written(
        [...entry.stem, ...linesOfOptions(options), ...entry.after],
        answers.length > 0 ? answers : [explanation],
      ),
      after: [],
      isSolution: answers.length === 0,
    };
  }

  const isListed = entry.lines.some((line) => line.field === 'options' && restOf(line));
  const plain =
    kind === 'blank'
      ? undefined
      : (plainOptionsIn(entry.stem) ?? (isListed ? optionsInLine(entry.stem) : undefined));
  if (plain && plain.options.length > 1) {
    const isSolution = takeKeyFromSolution(plain.options);
    const attempted = choice(plain.stem, plain.options);
    const areVerdicts = plain.options.every(({ lines }) => truthOf(textOf(lines), false) !== undefined);
    const isPicked =
      !attempted.problem &&
      kind !== 'open' &&
      (plain.areBare ? namesByText || areVerdicts : answers.length > 0 || !habits.unlabelledAnswers);
    // A section of written answers may stand in a file of such options.
    const isWritten =
      attempted.problem === NO_ANSWER
        ? habits.unlabelledAnswers
        : attempted.problem?.code === 'notAnOption' && (answers[0]?.text.length ?? 0) >= 20;
    if (isPicked || (habits.plainOptions && !isWritten)) {
      for (const { head } of plain.options) head.role = 'option';
      attempted.isGuessed = plain.areBare && (isSolution || !namesByText);
      return { attempted, isSolution, after: [...plain.after, ...entry.after] };
    }
  }

  if (answers[0] === explanation) answers.pop();
  // "→ False" with a correction labelled as the answer: the verdict answers, and the correction explains it.
  if (entry.isSolved && answers.length > 0 && asksForTruth(textOf(entry.stem))) {
    const verdict = written(entry.stem, [explanation]);
    verdict.content.explanation = answers.map((answer) => writer.markdownOf(answer)).join('\n\n');
    if (verdict.content.type === 'choice')
      return { attempted: verdict, after: entry.after, isSolution: true };
  }
  const attempted = written(entry.stem);
  if (attempted.problem !== NO_ANSWER) return { attempted, after: entry.after };
  const below = habits.unlabelledAnswers ? unlabelledAnswerIn(entry, habits) : undefined;
  // Where answers have no label, one deep inside an answer only opens a part of it.
  if (entry.isSolved && explanation.text && !(below && asksAnywhere(textOf(below.stem)))) {
    const isGuessed = entry.lines.some(({ field, label }) => field === 'solution' && isLearned(label));
    const solved = { ...written(entry.stem, [explanation]), isGuessed };
    return { attempted: solved, after: entry.after, isSolution: true };
  }
  // A lone lettered line under a question, as word processors' question banks give a worked answer.
  const [subItem, ...otherLetters] = entry.stem.filter(
    ({ opening }, at) => at > 0 && opening?.kind === 'letter' && !opening.doubtful,
  );
  if (subItem && otherLetters.length === 0 && /^\(?a[.)]/.test(subItem.text)) {
    const at = entry.stem.indexOf(subItem);
    return {
      attempted: written(entry.stem.slice(0, at), [
        writer.join([valueOf(subItem), ...entry.stem.slice(at + 1)]),
      ]),
      after: entry.after,
    };
  }
  if (!below) return { attempted, after: entry.after };
  if (below.answer[0]?.role === 'text') below.answer[0].role = 'answer';
  const solved = entry.lines.findIndex(({ field }) => field === 'solution');
  const rest = solved < 0 ? [] : entry.lines.slice(solved).filter(({ text }) => text);
  const guessed = written(below.stem, [writer.join([...asAnswer(below.answer), ...rest])]);
  return { attempted: { ...guessed, isGuessed: !kind }, after: entry.after, isSolution: solved >= 0 };
}

function lossIn(lines: readonly Line[], writer: FieldWriter): ImportProblem | undefined {
  const kind = lines
    .flatMap(({ text }) => writer.heldIn(text))
    .find((held) => held.kind.startsWith('lost'))?.kind;
  return kind === 'lostFigure' || kind === 'lostEquation' ? { code: kind } : undefined;
}

export function placeOf(lines: readonly Line[]): Pick<FoundQuestion, 'line' | 'lastLine' | 'page' | 'box'> {
  const [first] = lines;
  const last = lines.at(-1);
  const boxes = lines.flatMap(({ page, box }): Box[] => (box && page === first?.page ? [box] : []));
  const place = { line: first?.line ?? 1, lastLine: last?.lastLine ?? last?.line };
  return boxes.length > 0 ? { ...place, page: first?.page, box: boundsOf(boxes) } : place;
}

/** `setAside` is given the text after the question that is no part of it. */
export function questionOf(
  entry: Entry,
  habits: Habits,
  writer: FieldWriter,
  setAside: (lines: Line[]) => void,
): FoundQuestion {
  const { attempted, after, isSolution } = read(entry, habits, writer);
  const { content } = attempted;
  const [first] = after;
  const isEnclosed = first && entry.lines.some((line) => line.field && line.line > first.line);
  const explains =
    first && (isEnclosed || isAside(first) || CITATION.test(first.text) || habits.unlabelledExplanations);
  if (!explains) setAside(after);
  else if (first.role === 'text') first.role = 'explanation';

  const markdownOf = (lines: readonly Line[]) => writer.markdownOf(writer.join(lines));
  const paragraphs = (...texts: string[]) => texts.filter(Boolean).join('\n\n');
  content.explanation = paragraphs(
    content.explanation,
    explains ? markdownOf(after) : '',
    isSolution ? '' : markdownOf(entry.explanation),
  );
  if (content.stem || entry.passage.length > 0)
    content.stem = paragraphs(markdownOf(entry.passage), content.stem, markdownOf(entry.figures));

  const own = explains
    ? entry.lines
    : entry.lines.filter((line) => !first || line.line < first.line || !after.includes(line));
  const loss = lossIn(
    [...entry.passage, ...own, ...entry.figures, ...entry.answers.flat(), ...entry.explanation],
    writer,
  );
  const problem = loss ?? entry.problem ?? attempted.problem;
  const folder = entry.folder ? splitFolder(entry.folder) : entry.section.path.map(writer.toPlain);
  const tags = entry.tags.flatMap((line) => splitTags(writer.toPlain(line)));
  const reference = entry.reference && shorten(entry.reference, LIMITS.reference);
  return Object.assign(
    found(0, { content, problem }, tags, folder),
    placeOf(own),
    reference && { reference },
    attempted.isGuessed && !entry.lines.some(({ said }) => said) && { isGuessed: true },
  );
}
