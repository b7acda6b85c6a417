// One question's lines, sorted into its parts, before it is known what type of question they make.
import type { ImportProblem } from '@aqb/domain';

import { kindNamed, type KindOfQuestion } from '../../answers';
import { asks, type ItemList, type Line, numberOf, type NumberOpening, partOf } from '../lines/line';
import { labelOf, openingOf } from '../lines/openings';
import { sharedLook } from '../lines/styled';
import { fieldNamed } from '../words';
import { truthInStem } from './in-stem';
import { takeTrailing } from './last-option';
import { takeOptionRemarks, takeSignedRemark } from './option-remarks';
import { type Choice, labelOfItem, pickedBy } from './picks';

export interface Option {
  label: string;
  /** The line that it starts on, with its letter or bullet. */
  head: Line;
  lines: Line[];
}

export interface Section {
  index: number;
  /** Its headings, outermost first, apart from those that only name a type of question. */
  path: string[];
  kind?: KindOfQuestion;
}

export interface Entry {
  lines: Line[];
  number?: number;
  reference?: string;
  section: Section;
  kind?: KindOfQuestion;
  /** What it shares with its neighbours, and figures that it cites. */
  passage: Line[];
  figures: Line[];
  stem: Line[];
  options: Option[];
  answers: Line[][];
  explanation: Line[];
  /** The explanation may be the only answer. */
  isSolved?: boolean;
  /** Text after its last option that no label accounts for. */
  after: Line[];
  tags: string[];
  folder: string;
  problem?: ImportProblem;
}

/** A type such as `(多选题)` or `[True/False]` at the start of a stem. */
const KIND_TAG = /^[(（[【]\s*([^()（）[\]【】]{2,24}?)\s*[)）\]】]\s*/;

const LONGEST_DETAIL = 100;
export function valueOf(line: Line): Line {
  const isBracketed = line.field && /^\([^)]*\)$/.test(line.text) && line.label?.end;
  return partOf(line, (line.field ? line.label : line.opening)?.end ?? 0, isBracketed ? -1 : undefined);
}

/** One item stands out from the others, as a key does. */
export const hasOneMarked = (items: readonly Line[]): boolean =>
  items.filter((item) => sharedLook(valueOf(item))).length === 1;

export const optionOf = (head: Line): Option => ({ label: labelOfItem(head), head, lines: [valueOf(head)] });

/** As the file has them, with their letters. */
export const linesOfOptions = (options: readonly Option[]): Line[] =>
  options.flatMap(({ head, lines }) => [head, ...lines.slice(1)]);

export const textOf = (lines: readonly Line[]): string =>
  lines
    .map(({ text, glue }, at) => (at > 0 ? glue : '') + text)
    .join('')
    .trim();

export const choicesOfOptions = (options: readonly Option[]): Choice[] =>
  options.map(({ label, lines }) => ({ label, text: textOf(lines) }));

export const statedAnswerOf = ({ answers }: Entry): string | undefined => answers.map(textOf).find(Boolean);
export const isUnanswered = (entry: Entry): boolean => !entry.isSolved && !statedAnswerOf(entry);

export const hasNothing = ({ stem, options, answers, explanation }: Entry): boolean =>
  options.length + explanation.length + answers.length === 0 && !textOf(stem);

function withKindTag(entry: Entry): void {
  const [first] = entry.stem;
  const [tag, name = ''] = KIND_TAG.exec(first?.text ?? '') ?? [];
  const kind = kindNamed(name);
  if (!first || !tag || !kind) return;
  entry.kind = kind;
  entry.stem[0] = partOf(first, tag.length);
}

/** Under `Question 7`, the stem may say `7)` or `Question:` again, or be the only item of a web page's list. */
function dropSecondOpening({ stem }: Entry, { name, value }: NumberOpening): void {
  const [first] = stem;
  if (!first || first.list || first.form || !/^.{0,16}[\d:：]/.test(first.text)) return;
  const [opening, label] = [openingOf(first.text), labelOf(first.text)];
  const isNumber =
    opening?.kind === 'number' &&
    !opening.doubtful &&
    (opening.value === value || (name && first.automatic && opening.value === 1));
  const end = isNumber
    ? opening.end
    : label && /[:：]\s*$/.test(first.text.slice(0, label.end)) && fieldNamed(label.name) === 'question'
      ? label.end
      : 0;
  if (end === first.text.length) stem.shift();
  else if (/^[^(].*[\s.:：、)]$/.test(first.text.slice(0, end))) stem[0] = partOf(first, end);
}

function takeDetail(entry: Entry, line: Line): void {
  const { text } = valueOf(line);
  if (line.field === 'tags') entry.tags.push(text);
  else if (line.field === 'folder') entry.folder = text;
  else if (line.field === 'type') entry.kind = kindNamed(text) ?? entry.kind;
  else entry.explanation.push({ ...line, glue: '\n' });
}

function sortLines(entry: Entry, list: ItemList | undefined): void {
  const { lines } = entry;
  const lastOption = lines.reduce((last, line, at) => (line.role === 'option' ? at : last), -1);
  let target = entry.stem;
  for (const [at, line] of lines.entries()) {
    const { field } = line;
    // "Reason:" or "Solution:" above the options is part of what is asked.
    const isInStem = at < lastOption && entry.options.length === 0 && entry.answers.length === 0;
    if (line.list === list && list) {
      entry.options.push(optionOf(line));
      target = entry.options.at(-1)?.lines ?? target;
    } else if (!field || (isInStem && (field === 'explanation' || field === 'solution'))) {
      const isOpened = entry.reference ?? (line.opening?.kind === 'bullet' && /^.\s/.test(line.text));
      target.push(at === 0 && isOpened && !line.list?.items[1] ? valueOf(line) : line);
    } else if (field === 'question' || field === 'options') (target = entry.stem).push(valueOf(line));
    else if (field === 'answer') {
      line.role = line.role === 'text' ? 'answer' : line.role;
      entry.answers.push((target = [valueOf(line)]));
    } else if (field === 'explanation' || field === 'solution') {
      line.role = line.role === 'text' ? 'explanation' : line.role;
      entry.isSolved ||= field === 'solution';
      (target = entry.explanation).push({ ...valueOf(line), glue: '\n\n' });
    } else if (field === 'response') {
      line.role = 'ignored';
      target = [];
    } else {
      takeDetail(entry, line);
      if (target !== entry.stem) target = field === 'note' ? entry.explanation : entry.after;
    }
  }
}

/** A flashcard whose front lists options has its back after a tab. */
function takeCardBack({ options, answers }: Entry): void {
  const lines = options.at(-1)?.lines ?? [];
  const [last] = lines;
  const tab = last && answers.length === 0 && lines.length === 1 ? last.text.indexOf('\t') : -1;
  if (!last || tab < 1 || options.slice(0, -1).some((option) => textOf(option.lines).includes('\t'))) return;
  const [front, back] = [partOf(last, 0, tab), partOf(last, tab)];
  const choices = options.map(({ label, lines: own }) => ({
    label,
    text: own === lines ? front.text : textOf(own),
  }));
  if (!pickedBy(back.text, choices)) return;
  lines[0] = front;
  answers.push([back]);
}

/** `preamble` stands above its start: details with a label each, then any case. */
export function entryOf(lines: Line[], section: Section, preamble: readonly Line[] = []): Entry {
  const [start] = lines;
  const number = start?.list || numberOf(start)?.doubtful ? undefined : numberOf(start);
  const entry: Entry = {
    lines,
    number: number?.value,
    reference: number?.written,
    section,
    kind: section.kind,
    passage: [],
    figures: [],
    stem: [],
    options: [],
    answers: start && number?.answer ? [[{ ...partOf(start, 0), text: number.answer, looks: '' }]] : [],
    explanation: [],
    after: [],
    tags: [],
    folder: '',
  };
  const list = lines.find(({ role }) => role === 'option')?.list;
  sortLines(entry, list);
  const firstText = preamble.findIndex(
    (line) => (line.label?.end ?? Infinity) >= line.text.length || line.text.length > LONGEST_DETAIL,
  );
  for (const line of firstText < 0 ? preamble : preamble.slice(0, firstText)) takeDetail(entry, line);
  if (firstText >= 0) entry.passage = preamble.slice(firstText);
  // Such as the rule that a question is about: `T1A01 (C) [97.1]`.
  if (number?.answer && /^\[[^\]]*\]$/.test(entry.stem[0]?.text ?? ''))
    entry.explanation.unshift(...entry.stem.splice(0, 1));
  entry.stem = entry.stem.filter(({ text }) => text);
  if (number) dropSecondOpening(entry, number);
  withKindTag(entry);

  takeSignedRemark(entry);
  takeOptionRemarks(entry);
  const trailing = takeTrailing(entry.options);
  const isAsked = trailing.length > 0 && entry.answers.length > 0 && asks(trailing.at(-1)?.text ?? '');
  if (isAsked) entry.stem = entry.stem.concat(trailing);
  else entry.after = trailing.concat(entry.after);
  takeCardBack(entry);
  // A quotation under "… (True)" explains it.
  const quoted = list ? -1 : entry.stem.findIndex(({ margin }) => margin.includes('>'));
  if (quoted > 0 && truthInStem(entry.stem[quoted - 1] as Line, true))
    entry.after = entry.stem.splice(quoted);
  if (list)
    entry.options.sort((left, right) => list.items.indexOf(left.head) - list.items.indexOf(right.head));
  const isCountedOn = list?.items.every(({ automatic }) => automatic) && entry.answers.length === 0;
  const isLoneOption = !list && start?.opening?.kind === 'letter' && !start.opening.doubtful && !start.said;
  const again = lines.findIndex(
    (line) => line.list && line.list !== list && line.list.family === list?.family,
  );
  const isKeyedTwice =
    again > 0 && entry.answers.length > 1 && lines.slice(again).some(({ field }) => field === 'answer');
  if (isKeyedTwice) entry.problem = { code: 'secondQuestion' };
  else if ((list?.isBroken && !isCountedOn) || isLoneOption) entry.problem = { code: 'brokenOptions' };
  return entry;
}
