// The places where a true or false statement may have its verdict.
import { VOCABULARIES, vocabularyOf } from '../../truth-words';
import { narrowed } from '../lines/alphabets';
import { isWrapped, type Line } from '../lines/line';
import { sharedLook, sliced } from '../lines/styled';

const SHORTEST_STATEMENT = 6;
const TAIL = 40;

const WORDS = [...new Set(VOCABULARIES.flatMap((words) => [...words.keys()]))];
const WORD = `(${WORDS.sort((left, right) => right.length - left.length).join('|')})\\ufe0f?`;
const BRACKETED = `(?<!(?<![a-z])[a-z])[([【]\\s{0,3}${WORD}\\s{0,3}[)\\]】]`;
const DASH = '\\s{0,3}(?:[-–—=:|;→⇒>]{1,3}|\\t)\\s{0,3}';
const BOX = '(?:([☒☑⊠*]|[([] ?x ?[)\\]])|[☐□]|[([] {0,3}[)\\]])';
/** The first half of `z.B.` or `e. g.` */
const ABBREVIATED = /(?<!\p{L})(?:\p{Ll}\. ?|\p{Lu}\.)$/u;
const patternOf = (source: string) => new RegExp(source, 'iu');

const AT_END = patternOf(`(?:${BRACKETED}|(?:${DASH}|^|(?<=[\\s.,。?!)]))${WORD})[.。;]?$`);
const AT_START = patternOf(`^(?:${BRACKETED}|_*${WORD}(?:_+|${DASH}|[.)]\\s))\\s*(?=\\S)`);
const BEFORE_REASON = patternOf(
  `(?<=\\S)\\s?${BRACKETED}|(?:${DASH}|(?<=[.。?])\\s?)${WORD}(?=[.,:。(]| [-–—(])`,
);
const BELOW = patternOf(
  `^(?:\\p{L}[\\p{L} ]{1,20}:|[^\\p{L}\\d(]{1,3})??\\s*(?:${BRACKETED}$|${WORD}(?:$|[.,!。]|(?<=\\p{L}{2}) (?=[-–—(])))`,
);
const BOTH = patternOf(`[\\s(]+(?:${BOX} ?)?${WORD}[\\s/|-]+(?:${BOX} ?)?${WORD}\\)?$`);

export interface Verdict {
  word: string;
  /** Where it starts and ends in its line, with its brackets or dashes. */
  from: number;
  to: number;
}

export interface Place {
  find: (line: Line, above?: Line, below?: Line) => Verdict | undefined;
  /** The statement follows the verdict. Otherwise what follows is its reason. */
  leads?: boolean;
}

function match(pattern: RegExp, { text }: Line, start: number): Verdict | undefined {
  const found = pattern.exec(narrowed(text.slice(start)));
  if (!found) return undefined;
  const { index, 0: written, 1: bracketed, 2: bare = '' } = found;
  // With nothing to set it off, a word in lower case is part of its sentence.
  const isRunOn = written.startsWith(bare) && /[\p{L}\d] $/u.test(text.slice(0, start + index).slice(-2));
  const endsAbbreviation = bare.length === 1 && ABBREVIATED.test(text.slice(0, start + index).slice(-4));
  if (endsAbbreviation) return undefined;
  if (/^\p{Ll}/u.test(bare) && (isRunOn || bare.length === 1)) return undefined;
  return { word: bracketed ?? bare, from: start + index, to: start + index + written.length };
}

/** Where the statement starts. A verdict such as `C` or `✓` may have been taken for the line's opening. */
function startOf({ opening, text }: Line): number {
  const end = (opening?.kind === 'letter' ? opening.bullet?.end : opening?.end) ?? 0;
  return end < text.length ? end : 0;
}

/** Its statement is before it, or ends on the line above. */
function afterStatement(line: Line, verdict: Verdict | undefined): Verdict | undefined {
  const goesOn = isWrapped(line) ? !/^\p{Ll}/u.test(verdict?.word ?? '') : /^\(\S+\)$/.test(line.text);
  return verdict && (goesOn || verdict.from - startOf(line) >= SHORTEST_STATEMENT) ? verdict : undefined;
}

/** `True / False` at the end of a line. */
function bothIn({ text }: Line): RegExpExecArray | undefined {
  const found = BOTH.exec(narrowed(text.slice(-TAIL))) ?? undefined;
  const [first = '', second = ''] = [found?.[2], found?.[4]];
  return (first.length === 1) === (second.length === 1) && vocabularyOf([first, second]) ? found : undefined;
}

/** A ticked box or a look picks one of the two. */
function pickOfBoth(line: Line): Verdict | undefined {
  const found = bothIn(line);
  if (!found) return undefined;
  const [written, ticksFirst, first = '', ticksSecond, second = ''] = found;
  const from = line.text.length - written.length;
  const lookAt = (at: number, word: string) => sharedLook(sliced(line, from + at, from + at + word.length));
  const [left, right] = [lookAt(written.indexOf(first), first), lookAt(written.lastIndexOf(second), second)];
  const [isFirst, isSecond] =
    (ticksFirst ?? ticksSecond) ? [ticksFirst, ticksSecond] : [left & ~right, right & ~left];
  return !isFirst === !isSecond ? undefined : { word: isFirst ? first : second, from, to: line.text.length };
}

/** Of two that fit a file equally well, the first is taken. */
export const PLACES: Place[] = [
  {
    // Two such lines in a row are options.
    find(line, above, below) {
      const verdict = above && above.text.length > 2 * SHORTEST_STATEMENT && match(BELOW, line, 0);
      return verdict && ![above, below].some((other) => other && match(BELOW, other, 0))
        ? verdict
        : undefined;
    },
  },
  { find: pickOfBoth },
  {
    find: (line) =>
      bothIn(line)
        ? undefined
        : afterStatement(line, match(AT_END, line, Math.max(startOf(line), line.text.length - TAIL))),
  },
  {
    leads: true,
    find(line) {
      const verdict = isWrapped(line)
        ? undefined
        : (match(AT_START, line, 0) ?? match(AT_START, line, startOf(line)));
      return verdict && line.text.length - verdict.to >= SHORTEST_STATEMENT ? verdict : undefined;
    },
  },
  { find: (line) => afterStatement(line, match(BEFORE_REASON, line, startOf(line))) },
];
