// Reads the private notations of quiz programs, which a file shows by using them on nearly every line.
import { truthOf } from '../../answers';
import { asks, type Line, partOf } from '../lines/line';
import { labelOf, openingOf, TICKED, UNTICKED } from '../lines/openings';
import type { Each } from '../pace';
import { commonest, countOf, groupsOf, sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';

const FEWEST_LINES = 12;
const SIGIL = /^(?:<\p{L}{2,16}>|[!#@*+=~^$%&?-]{1,4}:?)/u;
const FRAME = /^([=*~#-])\1{2,80} (?=.* \1{3,80}$)/;
const MIRRORED = /^([!#@%$&])([!#@%$&+-]) .* \2\1$/;
const FEWEST_TURNS = 6;
const TURN = /^(\p{L}) ?[:：]\s*/u;
const FLAG = /^[01](?::(?= )|(?=[ \t;|]+\S))/;

function open(line: Line, end: number, sign: string): void {
  const spaces = line.text.length - end - line.text.slice(end).trimStart().length;
  if (!line.said)
    Object.assign(line, { opening: { kind: 'bullet', end: end + spaces, sign }, label: undefined });
}

/** `===== Q1: Why? =====` loses both ends, and `%@ tin @%` the one that only mirrors its opening. */
function unframe(line: Line): void {
  const from = FRAME.exec(line.text)?.[0].length ?? 0;
  const inner = partOf(line, from, line.text.lastIndexOf(' '));
  if (line.form || line.said || !inner.text) return;
  Object.assign(line, {
    text: inner.text,
    looks: inner.looks,
    opening: openingOf(inner.text),
    label: labelOf(inner.text),
  });
}

/** A bare 1 or 0, or a label such as `Wrong:`, says whether each option is right. */
async function readFlags(lines: readonly Line[], each: Each): Promise<void> {
  const flagOf = ({ text, label }: Line) =>
    FLAG.test(text)
      ? text.startsWith('1')
      : label && label.name.length > 1
        ? truthOf(label.name, true)
        : undefined;
  const flags = sampleOf(lines).map(flagOf);
  const [right, wrong] = [true, false].map((value) => shareOf(flags, (flag) => flag === value));
  if ((wrong ?? 0) < 0.25 || (right ?? 0) < 0.1) return;
  await each(lines, (line) => {
    const flag = flagOf(line);
    if (flag !== undefined)
      open(line, FLAG.exec(line.text)?.[0].length ?? line.label?.end ?? 0, flag ? TICKED : UNTICKED);
  });
}

/** Runs of signs, or tags such as `<variant>`. One may start questions, and the others options. */
async function readSigils(lines: readonly Line[], each: Each): Promise<void> {
  const sigilOf = ({ text, form }: Line) => (form ? undefined : SIGIL.exec(text)?.[0]);
  const sample = sampleOf(lines);
  const used = [...groupsOf(sample, sigilOf)].filter(
    ([sigil, own]) => sigil && own.length > sample.length / 20,
  );
  const usual = commonest(sample.flatMap((line) => sigilOf(line) ?? [])).value ?? '';
  const isAsking = ({ text }: Line) => asks(text) || /[:：]$|^\W+\d+\.?$/.test(text);
  const asking = new Map(
    used.map(([sigil, own]) => [sigil, sigil !== usual && shareOf(own, isAsking) > 0.4]),
  );
  const isUnread = ([sigil = '', own]: (typeof used)[number]) =>
    !asking.get(sigil) &&
    shareOf(
      own,
      ({ opening, label }) => (opening?.end ?? 0) < sigil.length && !fieldNamed(label?.name ?? ''),
    ) > 0.8;
  const usualCount = countOf(sample, (line) => sigilOf(line) === usual);
  const outnumbers = used.every(([sigil, { length }]) => sigil === usual || usualCount > 1.5 * length);
  // Each question has a right option, so the sign for it is no rarity.
  const marks = used.filter(
    ([sigil, own]) => sigil !== usual && !asking.get(sigil) && own.length > usualCount / 7,
  );
  const hasThreeRoles = marks.length === 1 && [...asking.values()].includes(true);
  const isNotation =
    hasThreeRoles || used.some((each) => (each[0] === usual || marks.includes(each)) && isUnread(each));
  if (usualCount < 0.35 * sample.length || !outnumbers || !isNotation) return;

  await each(lines, (line, at) => {
    const sigil = sigilOf(line);
    if (!sigil || !asking.has(sigil) || line.said) return;
    if (!asking.get(sigil)) return open(line, sigil.length, sigil === usual ? UNTICKED : TICKED);
    const end = /^\W+\d+\.?$/.test(line.text) ? line.text.length : sigil.length;
    const role = lines[at - 1]?.role === 'question' ? 'text' : 'question';
    Object.assign(line, { opening: undefined, label: { name: sigil, end }, field: 'question', role });
  });
}

/** Two letters such as `F:` and `A:` that take turns label each question and its answer. */
async function readTurns(lines: readonly Line[], each: Each): Promise<void> {
  const letterOf = ({ text, said }: Line) => (said ? undefined : TURN.exec(text)?.[1]);
  const turns = lines.filter(letterOf);
  const [first, second] = turns.slice(0, 2).map(letterOf);
  const sample = sampleOf([...turns.keys()]).filter((at) => letterOf(turns[at] as Line) === first);
  const isAnswered = (at: number) => turns[at + 1] && letterOf(turns[at + 1] as Line) === second;
  const takeTurns =
    turns.length >= FEWEST_TURNS &&
    first !== second &&
    shareOf(sampleOf(turns), (line) => [first, second].includes(letterOf(line))) > 0.95 &&
    shareOf(sample, isAnswered) > 0.9 &&
    shareOf(sample, (at) => asks(turns[at]?.text ?? '')) > 0.5;
  if (!takeTurns || fieldNamed(first?.toLowerCase() ?? '')) return;
  await each(turns, (line) => {
    const field = letterOf(line) === first ? 'question' : 'answer';
    Object.assign(line, {
      field,
      opening: undefined,
      label: { name: field, end: TURN.exec(line.text)?.[0].length },
    });
  });
}

/** A row of signs after every line parts options. Only the rarer rows part questions. */
function withoutSeparators(lines: Line[]): Line[] {
  const sample = sampleOf(lines);
  const rules = sample.filter(({ form }) => form === 'rule');
  const { value: sign, share } = commonest(rules.map(({ text }) => text.charAt(0)));
  if (share === 1 || share * rules.length < 0.3 * sample.length) return lines;
  let isFirst = true;
  return lines.filter((line) => {
    const isRule = line.form === 'rule';
    if (isRule) line.role = 'ignored';
    else if (isFirst) line.role = 'question';
    else open(line, line.text.startsWith('#') ? 1 : 0, line.text.startsWith('#') ? TICKED : UNTICKED);
    isFirst = isRule && !line.text.startsWith(sign ?? '');
    return !isRule;
  });
}

export async function withSigilsRead(all: Line[], each: Each): Promise<Line[]> {
  await readTurns(all, each);
  if (all.length < FEWEST_LINES) return all;
  const lines = withoutSeparators(all);
  await each(lines, (line) => (FRAME.test(line.text) || MIRRORED.test(line.text)) && unframe(line));
  await readFlags(lines, each);
  await readSigils(lines, each);
  return lines;
}
