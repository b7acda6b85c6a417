// Learns what each label introduces from what follows it all through the file.
import { kindNamed, truthOf } from '../../answers';
import { choicesOf, pickedBy } from '../entries/picks';
import type { Field } from '../layout';
import {
  hasTypedNumber,
  asks,
  endsInQuestion,
  isWrapped,
  type ItemList,
  type Label,
  type Line,
  nearest,
  numberOf,
  restOf,
} from '../lines/line';
import { LITERAL, lookAt } from '../lines/styled';
import type { Each } from '../pace';
import { addTo, commonest, sampleOf, shareOf } from '../tally';
import { fieldNamed, KEY_WORD, MAYBE_ANSWER_LABEL, NEVER_ANSWER_LABEL } from '../words';
import { isBareKey } from './key-lines';
import { isPointer, startsList, startsOptions } from './lists';

interface Use {
  line: Line;
  at: number;
  label: Label;
  value: string;
  /** The list above it in the same question. */
  list?: ItemList;
  /** What came last before it. */
  after?: 'number' | 'list' | 'label';
}

interface Totals {
  questions: number;
  lists: number;
  /** The uses of labels that are known by name to give the answer. */
  answers: number;
  hasExplanations: boolean;
}

const FEWEST_LABELS = 5;
const ARROW = /^(?:[→⇒➡👉]|[-=]>)$/u;

/** A sign that points at a line is a label too, and so is nothing at all before a lone key. */
function labelIn(line: Line, above: Line | undefined): Label | undefined {
  const { opening, label } = line;
  if (line.field || line.role !== 'text' || line.list?.isLikely || line.said || numberOf(line)?.name)
    return undefined;
  if (label && lookAt(line, label.end - 2) & LITERAL && !fieldNamed(label.name)) return undefined;
  // The last word of a stem may wrap to a line of its own, with its colon.
  if (isWrapped(line) && above?.line !== line.line && /^\p{Ll}/u.test(line.text)) return undefined;
  if (label && opening?.kind !== 'letter' && (fieldNamed(label.name) || !isPointer(line))) return label;
  if (opening?.kind === 'bullet' && isPointer(line)) return { name: opening.sign, end: opening.end };
  if (above?.list && !line.list && isBareKey(line.text)) return { name: '', end: 0 };
  return undefined;
}

/** `A:` with no `B:`, under something that asks. */
function isLoneAnswer(line: Line, lines: readonly Line[], at: number): boolean {
  const { opening } = line;
  if (opening?.kind !== 'letter' || line.list || opening.doubtful) return false;
  if (opening.written !== 'A' && !(opening.written === 'a' && restOf(line))) return false;
  const above = lines[nearest(lines, at, -1, (other) => other.opening ?? other.label ?? asks(other.text))];
  if (above?.label && fieldNamed(above.label.name) === 'question') return true;
  return (
    above !== undefined &&
    opening.family.includes(':') &&
    (hasTypedNumber(above) || (!above.opening && lines.slice(Math.max(0, at - 4), at).includes(above)))
  );
}

function namesOption({ value, list, at }: Use, lines: readonly Line[]): boolean {
  const options = list ?? lines[nearest(lines, at, 1, (line) => line.list ?? numberOf(line))]?.list;
  return (
    options !== undefined && value.length < 300 && pickedBy(value, choicesOf(options.items)) !== undefined
  );
}

function learnedField(name: string, all: Use[], lines: readonly Line[], totals: Totals): Field | undefined {
  const isHinted = MAYBE_ANSWER_LABEL.test(name);
  if (all.length < (isHinted ? 1 : 2)) return undefined;
  const uses = sampleOf(all.some(({ value }) => value) ? all.filter(({ value }) => value) : all);
  const varies =
    new Set(uses.map(({ value, at }) => value || lines[at + 1]?.text)).size > 1 ||
    (uses.length < 4 && !/^\d/.test(uses[0]?.value ?? ''));
  const hasRoom =
    all.length + totals.answers <= 1.3 * Math.max(totals.lists, totals.questions) || totals.answers === 0;
  const isFrequent = isHinted || all.length >= (name ? totals.questions / 5 : totals.lists / 2);
  if (varies && hasRoom && isFrequent && shareOf(uses, (use) => namesOption(use, lines)) > 0.7)
    return 'answer';

  if (
    varies &&
    hasRoom &&
    totals.lists === 0 &&
    shareOf(uses, ({ value }) => truthOf(value, true) !== undefined) > 0.8
  )
    return 'answer';
  // With no colon or bracket, they are only words that many lines start with. So is a program's `x =`.
  if (shareOf(uses, ({ line, label }) => /\p{L} ?$/u.test(line.text.slice(0, label.end))) > 0.5)
    return undefined;
  if (shareOf(uses, ({ value }) => /[{}]$|\);$/.test(value)) > 0.5) return undefined;
  // A sign that opens line after line is a bullet, or part of a program.
  if (/^\P{L}+$/u.test(name) && shareOf(uses, ({ at }) => lines[at + 1]?.text.startsWith(name)) >= 0.2)
    return undefined;
  // What asks in its turn is a follow-up, and no answer.
  const mayAnswer = shareOf(uses, ({ value }) => endsInQuestion(value)) < 0.6;
  if (mayAnswer && ARROW.test(name) && all.length > 2) return 'solution';
  if (all.length < Math.max(2, totals.questions / 2, totals.lists / 2) || !name) return undefined;
  const leadsToList = ({ at }: Use) => {
    const next =
      lines[
        nearest(lines, at, 1, (line) => line.list ?? (line.label && !isWrapped(line)) ?? hasTypedNumber(line))
      ];
    // Lines of a program look like labels, so options are looked for beyond them.
    const later = lines[nearest(lines, at, 1, (line) => startsOptions(line) || hasTypedNumber(line))];
    return (next && startsList(next)) || (later && startsOptions(later));
  };
  const headsList = ({ at }: Use) => {
    const next = lines[nearest(lines, at, 1, (line) => line.list ?? !(isWrapped(line) || line.form))];
    return next && startsList(next);
  };
  const follows = (what: Use['after']) => shareOf(uses, ({ after }) => after === what) > 0.6;
  const isLong = shareOf(uses, ({ value }) => value.length > 15) > 0.5;
  if (
    !follows('number') &&
    varies &&
    (shareOf(uses, ({ value }) => asks(value)) > 0.6 ||
      ((isLong || !/\p{L}/u.test(name)) && shareOf(uses, headsList) > 0.6))
  )
    return 'question';
  if (
    shareOf(uses, ({ list }) => list?.isLikely) > 0.6 ||
    shareOf(uses, ({ list }) => list?.items[1]) > 0.9 ||
    totals.answers > totals.questions / 2
  )
    return follows('number')
      ? undefined
      : isLong && varies && !totals.hasExplanations
        ? 'explanation'
        : 'note';
  return mayAnswer &&
    varies &&
    totals.answers === 0 &&
    !NEVER_ANSWER_LABEL.test(name) &&
    shareOf(uses, leadsToList) < 0.5
    ? 'solution'
    : undefined;
}

/** A word such as "type" or "source" may as well be part of a stem, unless most questions have it. */
function namedField(name: string, uses: Use[], lines: readonly Line[], totals: Totals): Field | undefined {
  const field = fieldNamed(name);
  const isRegular = uses.length >= totals.questions / 2;
  if (
    field === 'solution' &&
    totals.answers === 0 &&
    shareOf(sampleOf(uses), (use) => namesOption(use, lines)) > 0.7
  )
    return 'answer';
  if (field === 'type') return shareOf(uses, ({ value }) => kindNamed(value)) > 0.5 ? field : undefined;
  if (field === 'folder') return isRegular ? field : undefined;
  if (field === 'note')
    return isRegular || shareOf(uses, ({ after }) => after !== 'number') > 0.8 ? field : undefined;
  return field;
}

/** The file's own label for the answer may lack its colon now and then. */
export async function readFaintLabels(lines: readonly Line[], each: Each): Promise<void> {
  const written = sampleOf(lines).flatMap(({ text, label }) =>
    label && fieldNamed(label.name) === 'answer' ? (/^\p{L}[\p{L} ]+\p{L}(?= ?:)/u.exec(text) ?? []) : [],
  );
  const { value: word } = commonest(written);
  if (!word || written.length < FEWEST_LABELS) return;
  await each(lines, (line) => {
    if (!line.text.startsWith(`${word} `) || line.label || line.opening || line.field || line.said) return;
    const rest = line.text.slice(word.length).trim();
    if (line.role === 'text' && /^[\p{Lu}\d]/u.test(rest) && !asks(rest) && !KEY_WORD.test(rest))
      line.label = { name: word.toLowerCase(), end: word.length + 1 };
  });
}

export async function findFields(lines: readonly Line[], each: Each): Promise<Record<string, Field>> {
  const uses = new Map<string, Use[]>();
  const totals: Totals = { questions: 0, lists: 0, answers: 0, hasExplanations: false };
  let last: Pick<Use, 'list' | 'after'> = {};
  let numbers = 0;
  let listCount = 0;
  await each(lines, (line, at) => {
    if (isLoneAnswer(line, lines, at))
      Object.assign(line, { label: { name: 'answer', end: line.opening?.end }, opening: undefined });
    const label = labelIn(line, lines[at - 1]);
    if (label) {
      addTo(uses, label.name, {
        line,
        at,
        label,
        value: line.text.slice(label.end).trim(),
        list: last.list,
        after: last.after,
      });
      const field = fieldNamed(label.name);
      if (field === 'answer') totals.answers++;
      if (field === 'explanation') totals.hasExplanations = true;
      if (field === 'question') numbers++;
      last = field === 'question' ? { after: 'number' } : field ? { list: last.list, after: 'label' } : last;
    } else if (hasTypedNumber(line)) {
      last = { after: 'number' };
      if (restOf(line).length !== 1) numbers++;
    } else if (line.list && (line.list.isLikely || !last.list?.isLikely))
      last = { list: line.list, after: 'list' };
    if (startsOptions(line)) totals.lists++;
    if (startsList(line)) listCount++;
  });
  totals.questions = totals.lists || numbers || listCount;
  totals.questions = Math.max(totals.questions, totals.answers);

  const fields = new Map<string, Field>();
  await each([...uses], ([name, own]) => {
    const field = fieldNamed(name)
      ? namedField(name, own, lines, totals)
      : learnedField(name, own, lines, totals);
    if (!field) return;
    fields.set(name, field);
    // What comes after a learned answer explains it.
    if ((field === 'answer' || field === 'solution') && !fieldNamed(name)) totals.answers += own.length;
    for (const { line, label } of own) {
      if (line.list) line.list.items = line.list.items.filter((item) => item !== line);
      Object.assign(line, { field, label, opening: undefined, list: undefined });
    }
  });
  return Object.fromEntries(fields);
}
