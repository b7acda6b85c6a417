// Finds the heading of a key, and the lines that give many answers at once: `1-B 2-A`, `1-5 BACDA` or a grid.
import { kindNamed } from '../../answers';
import { narrowed } from '../lines/alphabets';
import { asks, type KeyItem, type Line, nearest, numberOf, type NumberOpening, restOf } from '../lines/line';
import type { Each } from '../pace';
import { shareOf } from '../tally';
import { fieldNamed, KEY_WORD, WITHDRAWN } from '../words';

const LONGEST_LINE = 5_000;
const SIGN = '[√×✓✗✔✘对错對錯TFVX①-⑤]';
const LETTERS = '[A-HА-Е](?:[,、 ]{0,2}[A-HА-Е](?![a-z])){0,7}|[a-hа-еα-εア-オ](?:, ?[a-hа-е]){0,7}';
const ANSWER = `[Tt]rue|[Ff]alse|TRUE|FALSE|正确|错误|${WITHDRAWN}|ANULADA|${LETTERS}|${SIGN}`;
const NAME = '(?:(?:Q|q|Câu|第|问|問)\\.? ?|\\()?';
const BETWEEN = '[\\s,;.|、。]*';
const PAIR = new RegExp(
  `${NAME}(\\d{1,4})题?[\\s.):、=/→>–—-]*[([]?(${ANSWER})[)\\]]?(?!\\p{L})${BETWEEN}`,
  'uy',
);
const DIGIT_PAIR = new RegExp(`(\\d{1,4}) ?(?:[.):=–—-] ?\\(?|\\(|\\t)([1-8])\\)?(?![\\d-])${BETWEEN}`, 'y');
const RANGE = new RegExp(
  `\\(?(\\d{1,4}) ?[-–—~至]{1,3} ?(\\d{1,4})\\)?题?[\\s.:、]*((?:[A-Ha-h]|${SIGN})(?:[A-Ha-h\\s,、]|${SIGN})*)${BETWEEN}`,
  'y',
);
/** `9 × 8 = ?` is no key, though each of its signs may be one. */
const SUM = /= ?\?$/;
const SLIP = /\S{1,8}(?:\s+|$)/y;
const FEWEST_BESIDE_SLIP = 4;
const MOST_OPTIONS = 8;
const ONLY_ANSWER = new RegExp(`^[([]?(?:${ANSWER})[)\\]]?\\.?$`, 'u');

const LEADING_KEY = /^[(（]?(?:(?:[A-H]{1,8}|[a-h])(?:[)）.:：、，,。]|\s[-–—]|\s?[【(（\n]|$))/;

/** It may go on to explain. */
export const startsWithKey = (text: string): boolean => LEADING_KEY.test(text);

export const isBareKey = (text: string): boolean => text.length < 30 && ONLY_ANSWER.test(narrowed(text));

/** Letters that stand apart and out of order are the keys of several versions of a paper. */
function isOneAnswer(answer: string): boolean {
  const letters = answer.split(/ +/);
  return answer.includes(',') || letters.every((letter, at) => at === 0 || letter > (letters[at - 1] ?? ''));
}

function rangeAt(match: RegExpExecArray): KeyItem[] | undefined {
  const [, from = '', to = '', written = ''] = match;
  const count = Number(to) - Number(from) + 1;
  const groups = written.split(/[\s,、]+/).filter(Boolean);
  const answers = [groups, [...groups.join('')]].find(({ length }) => length === count);
  return answers?.map((answer, at) => ({ number: Number(from) + at, answer }));
}

/** Nothing, unless the whole text is numbers with their answers. In a long row, a slip of the hand costs one answer. */
function keysIn(text: string, takesDigits: boolean): KeyItem[] | undefined {
  const items: KeyItem[] = [];
  let hasSlipped = false;
  for (let at = 0; at < text.length;) {
    const matchOf = (pattern: RegExp) => Object.assign(pattern, { lastIndex: at }).exec(text);
    const range = matchOf(RANGE);
    const ranged = range && rangeAt(range);
    const match = ranged ? range : (matchOf(PAIR) ?? (takesDigits ? matchOf(DIGIT_PAIR) : null));
    const slip: RegExpExecArray | null = match || hasSlipped ? null : matchOf(SLIP);
    if (slip) {
      if (!/^\d/.test(slip[0])) items.pop();
      hasSlipped = true;
      at += slip[0].length;
      continue;
    }
    if (!match || !(ranged || isOneAnswer(match[2] ?? ''))) return undefined;
    items.push(...(ranged ?? [{ number: Number(match[1]), answer: match[2] ?? '' }]));
    at += match[0].length;
  }
  return hasSlipped && items.length < FEWEST_BESIDE_SLIP ? undefined : items;
}

/** A row of numbers above a row of answers. Each may start with a word. */
function gridIn(upper: string, lower: string, takesDigits: boolean): KeyItem[] | undefined {
  if (!takesDigits && !/\d\D+\d+\D+\d/.test(upper)) return undefined;
  const cellsOf = (text: string) =>
    text
      .split(text.includes('\t') && !/\d \d|[A-H] [A-H] [A-H]/.test(text) ? '\t' : /\s+/)
      .map((cell) => cell.trim());
  const numbers = cellsOf(upper)
    .flatMap((cell) => /^\D{0,9}(\d{1,4})\.?$/.exec(cell)?.[1] ?? [])
    .map(Number);
  if (numbers.length < (takesDigits ? 1 : 3) || numbers.length < cellsOf(upper).length - 2) return undefined;
  if (!numbers.every((number, at) => at === 0 || number === (numbers[at - 1] ?? 0) + 1)) return undefined;
  const cells = cellsOf(lower);
  const fits = (cell: string) => ONLY_ANSWER.test(cell) || (takesDigits && /^[1-8]$/.test(cell));
  const answers = cells.slice(Math.max(0, cells.findIndex(fits)));
  if (
    answers.length !== numbers.length ||
    (!fits(cells[0] ?? '') && /\d/.test(cells[0] ?? '')) ||
    !answers.every(fits) ||
    (numbers.length < 2 && cells.length < 2)
  )
    return undefined;
  return numbers.map((number, at) => ({ number, answer: answers[at] ?? '' }));
}

/** The row of a table in which numbers and answers take turns. Some of the answers may be words. */
function cellPairsIn(text: string): KeyItem[] | undefined {
  const cells = text.split('\t');
  if (cells.length < 6 || cells.length % 2) return undefined;
  const items = cells.flatMap((answer, at) => (at % 2 ? { number: Number(cells[at - 1]), answer } : []));
  const countUp = items.every(
    ({ number }, at) => Number.isInteger(number) && number > (items[at - 1]?.number ?? 0),
  );
  return countUp && shareOf(items, ({ answer }) => isBareKey(answer)) >= 0.5 ? items : undefined;
}

/** Each line is the next number with its answer and nothing else, as a key is that has no heading. */
function countsOn(next: (count: number) => string[], count: number, takesDigits: boolean): boolean {
  const numberIn = (text = '') =>
    (text.length < 30 ? keysIn(narrowed(text), takesDigits) : [])?.[0]?.number ?? NaN;
  const first = numberIn(next(1)[0]);
  return first >= 0 && next(count).filter((text, at) => numberIn(text) === first + at).length === count;
}

/** `1. tin 2. oak 3. silk`, as a key gives the words for gaps. */
function wordsIn(text: string): KeyItem[] | undefined {
  const [before, ...parts] = text.split(/(?:^|[\s,;]+)(\d{1,3})[.)、] ?(?=\D|(?<= )\d)/);
  const items = parts.flatMap((answer, at) => (at % 2 ? { number: Number(parts[at - 1]), answer } : []));
  const isNext = ({ number, answer }: Required<KeyItem>, at: number) =>
    number === Number(parts[0]) + at && answer.length < 60;
  return before === '' && items.length > 2 && items.every(isNext) ? items : undefined;
}

/** In a key, `3.24` under the answer to 2 is the answer to 3, and `1.24` under a title that to 1. */
function readAsNumbered(line: Line, above: NumberOpening | undefined): void {
  const [opening, written = ''] = /^(\d{1,3})[.．](?=\d)/.exec(line.text) ?? [];
  const value = above?.family === '#.' ? above.value + 1 : above && 1;
  if (opening && Number(written) === value && numberOf(line)?.doubtful !== false)
    line.opening = {
      kind: 'number',
      end: opening.length,
      value,
      written,
      name: '',
      family: '#.',
      doubtful: false,
    };
}

const lettersIn = (text: string) => (/^[A-Ha-h\s,;.、，-]+$/.test(text) ? (text.match(/\w/g) ?? []) : []);

function mayHeadKey(line: Line): boolean {
  const { text, opening, label } = line;
  if (
    text.length > 70 ||
    line.said ||
    line.field ||
    !KEY_WORD.test(text) ||
    asks(text) ||
    /[{}=]./.test(text.replace(/={2,}/g, ''))
  )
    return false;
  const number = numberOf(line);
  if (opening && !(number && (number.doubtful || /[一I]/.test(number.family)))) return false;
  const hasValue =
    label && fieldNamed(label.name) === 'answer' && /^\(?\w{1,8}\b(?! \d)/.test(text.slice(label.end));
  return !hasValue && !/[.。]$/.test(text) && !(kindNamed(text) && !/key|答案.?$/i.test(text));
}

/** `isKey` says that the whole document is a key. */
export async function findKeyLines(lines: Line[], isKey: boolean, each: Each): Promise<void> {
  const labelCounts = new Map<string, number>();
  let numbered = 0;
  const nameOf = ({ label, text }: Line) =>
    (label?.name ?? KEY_WORD.exec(text)?.[0].replace(/^\P{L}/u, '') ?? '').replace(/\d+/g, '');
  await each(lines, (line) => {
    const { opening } = line;
    if (line.text.length <= 70 ? KEY_WORD.test(line.text) : line.label)
      labelCounts.set(nameOf(line), (labelCounts.get(nameOf(line)) ?? 0) + 1);
    if (opening?.kind === 'number' && !opening.doubtful) numbered++;
  });

  let isInKey = isKey;
  let hasAsked = false;
  /** The numbered lines and the sets of options since the last answer. */
  let waiting = { family: '', numbers: 0, lists: 0 };
  await each(lines, (line, at) => {
    if (line.keys || line.form || line.role !== 'text' || line.text.length > LONGEST_LINE) return;
    if (isInKey && !line.said) readAsNumbered(line, numberOf(lines[at - 1]));
    const { label } = line;
    const number = numberOf(line);
    const isAnswer = label && !number?.name && fieldNamed(label.name) === 'answer';
    // Under one set of options, numbers with letters match its items.
    const manyWait = Math.max(waiting.numbers, waiting.lists) > 1 && !(isAnswer && waiting.lists === 1);
    const below = lines[at + 1];
    if (/\d/.test(line.text) && line.opening?.kind !== 'letter' && !line.said && !SUM.test(line.text)) {
      const hasPrefix = label && !/^\d/.test(line.text) && (isAnswer || (!number && !fieldNamed(label.name)));
      const text = narrowed(line.text);
      const grid =
        below && below.text.length < LONGEST_LINE ? gridIn(text, narrowed(below.text), isInKey) : undefined;
      const listed = hasPrefix ? text.slice(label.end) : text;
      const words = isAnswer || isInKey ? wordsIn(listed) : undefined;
      // Digits may as well be a question's options, unless there are more of them.
      const next = (count: number) => [listed, ...lines.slice(at + 1, at + count).map((each) => each.text)];
      isInKey ||=
        manyWait && (countsOn(next, FEWEST_BESIDE_SLIP, false) || countsOn(next, MOST_OPTIONS + 1, true));
      const keys =
        grid ??
        cellPairsIn(listed) ??
        keysIn(listed, isInKey) ??
        (isInKey || words?.length === waiting.numbers ? words : undefined) ??
        [];
      // A key may also stand above all questions.
      const isOnTop = !hasAsked && keys.length > FEWEST_BESIDE_SLIP;
      if (keys.length === 1 && isInKey && number && !/^[/→>]/.test(restOf(line))) line.role = 'question';
      else if (keys.length > (isInKey ? 0 : 1) && (isInKey || manyWait || isOnTop)) {
        Object.assign(line, { keys, role: 'answer', opening: undefined, label: undefined });
        if (grid && below)
          Object.assign(below, { keys: [], role: 'answer', opening: undefined, label: undefined });
        return;
      }
    }
    // One letter for each question so far, with no numbers.
    const letters = label && waiting.lists > 4 ? lettersIn(line.text.slice(label.end)) : [];
    if (letters.length > 0 && letters.length === waiting.lists) {
      const keys = letters.map((answer) => ({ answer }));
      Object.assign(line, { keys, role: 'answer', opening: undefined, label: undefined });
      waiting = { family: '', numbers: 0, lists: 0 };
      return;
    }
    if (isInKey && isBareKey(line.text) && (isBareKey(below?.text ?? '') || lines[at - 1]?.keys)) {
      Object.assign(line, { keys: [{ answer: line.text }], role: 'answer', opening: undefined });
      return;
    }

    if (mayHeadKey(line) && (isInKey || waiting.numbers + waiting.lists > 0)) {
      const next = lines[nearest(lines, at, 1, (each) => each.opening || /\d/.test(each.text.slice(0, 12)))];
      const isRegular = (labelCounts.get(nameOf(line)) ?? 0) > Math.max(1, numbered / (label ? 12 : 3));
      const isListed =
        manyWait && (keysIn(narrowed(next?.text.slice(0, LONGEST_LINE) ?? ''), false)?.length ?? 0) > 2;
      const isLabel = (isRegular && !isListed) || (!manyWait && !isInKey && /[:：】]$/.test(line.text));
      const startsKey =
        next && (next.opening?.kind !== 'letter' || isBareKey(next.text)) && next.opening?.kind !== 'bullet';
      if (startsKey && !isLabel) {
        Object.assign(line, { headsKey: true, role: 'heading', label: undefined });
        isInKey = true;
        return;
      }
    }
    if (isAnswer) waiting = { family: '', numbers: 0, lists: 0 };
    else if (number && !number.doubtful && number.family === (waiting.family ||= number.family))
      waiting.numbers++;
    else if (line.opening?.kind === 'letter' && /^[aAаА]$/.test(line.opening.written) && restOf(line)) {
      waiting.lists++;
      hasAsked = true;
      isInKey &&= isKey || line.opening.doubtful;
    }
  });
}
