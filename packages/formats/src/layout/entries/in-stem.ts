// Answers that are written inside the stem: a letter in brackets, true or false at the end, or the words of a gap.
import { truthOf } from '../../answers';
import { narrowed } from '../lines/alphabets';
import {
  COLOR,
  HIGHLIGHT,
  sharedLook,
  sliced,
  spliced,
  stretchesOf,
  type Styled,
  trimmed,
  UNDERLINE,
  BOLD,
} from '../lines/styled';
import { POINTS } from '../words';

const LETTERS = '[A-H](?:[ ,、]{0,2}[A-H]){0,7}';
const IN_BRACKETS = new RegExp(
  `(?<![A-Za-z])[([【]\\s*(${LETTERS}|[a-h](?=\\s*\\)[.。]?$))\\s*[)\\]】](?![→←=+])|(?<!_)_+ ?(${LETTERS}) ?_+`,
  'g',
);
const AT_END = new RegExp(`(?<=[\\s?:。)\\u3400-\\u9fff])(${LETTERS})\\s*[.。]?$`);
const TRUTH_IN_BRACKETS = /\s?(?<!\b[A-Za-z])[(（[【]\s*([^\s()（）[\]]{1,10})\s*[)）\]】][.。]?$/;
const BARE_TRUTH =
  /(?<=[.。!?)）\s])[\s\-–—:]{0,5}(true|false|(?<!\d ?)V|[TF√×✓✗Xx对错]|正确|错误)[.。:：]?$/i;
const BRACKETED_ID = /^\[[A-Za-z_-]{1,8}\d{1,6}\]/;
const BRACKETED_WORDS = /(?<=^|[^.!?]\s)\[([A-Za-z\u00c0-\uffff][^[\],\n]+(?:,[^[\]\n]+)?)\](?![([])/g;
const FILLED_GAP = /(?<!_)_+([^_\n]{1,40}?)_+(?!_)|[(（【]\s*([^()（）【】\n]{1,40}?)\s*[)）】]/g;
const TAIL = 40;

export interface InStem {
  answer: string;
  stem: Styled;
  /** Nobody would write it so for another reason. */
  isPlain?: boolean;
}

export function keyInBrackets(stem: Styled): InStem | undefined {
  const text = narrowed(stem.text);
  const matches = [...text.matchAll(IN_BRACKETS)];
  const [first] = matches;
  if (!first || matches.length > 8 || (matches.length > 1 && !/[\u3400-\u9fff]/.test(text))) return undefined;
  const end = first.index + first[0].length;
  const letters = first[0].match(/[A-H]/g) ?? [];
  const isPlain =
    matches.length === 1 &&
    // An abbreviation such as `(BAC)` has its letters in no order.
    letters.every((letter, at) => letter > (letters[at - 1] ?? '')) &&
    (stem.text.charAt(first.index) === '（' ||
      /^(?:[.。]?$|。|,?[\u3400-\u9fff])/.test(text.slice(end, end + 2)));
  const emptied = matches.reduceRight((done, { index, 0: written, 2: underlined }) => {
    const gap = underlined ? '____' : stem.text.charAt(index) === '（' ? '（ ）' : '( )';
    return spliced(done, index, index + written.length, gap);
  }, stem);
  return {
    answer: [...new Set(matches.map((match) => match[1] ?? match[2]))].join(','),
    stem: emptied,
    isPlain,
  };
}

/** A letter after the last word, or one that is underlined or coloured anywhere. */
export function keyAtEnd(stem: Styled): InStem | undefined {
  const shared = sharedLook(stem);
  const shown = stretchesOf(stem, UNDERLINE | COLOR | HIGHLIGHT).filter(
    ({ look, text }) => look & ~shared && text.trim(),
  );
  if (shown.length > 0 && shown.length < 5 && shown.every(({ text }) => /^[A-H]{1,8}$/.test(text.trim()))) {
    const emptied = shown.reduceRight(
      (done, { from, text }) => spliced(done, from, from + text.length, ' ____ '),
      stem,
    );
    return { answer: shown.map(({ text }) => text.trim()).join(), stem: trimmed(emptied), isPlain: true };
  }
  const [written, answer] = AT_END.exec(narrowed(stem.text.slice(-TAIL))) ?? [];
  return written && answer
    ? { answer, stem: trimmed(spliced(stem, stem.text.length - written.length, Infinity)) }
    : undefined;
}

/** `isExpected` admits the short forms, and those without brackets. */
export function truthInStem(stem: Styled, isExpected: boolean): InStem | undefined {
  const tail = stem.text.slice(-TAIL);
  const [written, answer = ''] =
    TRUTH_IN_BRACKETS.exec(tail) ?? (isExpected ? BARE_TRUTH.exec(tail) : null) ?? [];
  if (!written || truthOf(narrowed(answer), isExpected || answer === '×') === undefined) return undefined;
  const rest = trimmed(spliced(stem, stem.text.length - written.length, Infinity));
  return rest.text ? { answer: narrowed(answer), stem: rest } : undefined;
}

const EMPTY_GAP = /__|＿＿|[(（]\s*[)）]/;
const LAST_BRACKET = /(?:[(（]((?:[^()（）\n]|[(（][^()（）\n]*[)）])+)[)）]|【([^【】\n]+)】)[\s.。]{0,3}$/;
const MOST_GAPS = 20;

/** `Tin melts at ___ degrees. (232)`, with a bracket for each gap or one for all. Answers are on a line each. */
export function answersAfterGaps(stem: Styled): InStem | undefined {
  const answers: string[] = [];
  let { text } = stem;
  for (let last; answers.length < MOST_GAPS && (last = LAST_BRACKET.exec(text.slice(-100)));) {
    const answer = (last[1] ?? last[2] ?? '').trim();
    if (!answer || POINTS.test(last[0])) break;
    answers.unshift(answer);
    text = text.slice(0, -last[0].length).trimEnd();
  }
  return answers.length > 0 && EMPTY_GAP.test(text) && /[.。?？!！_”，]$/.test(text)
    ? { answer: answers.join('\n'), stem: sliced(stem, 0, text.length) }
    : undefined;
}

export interface FilledGaps {
  stem: Styled;
  accepted: string[][];
}

function withGaps(
  stem: Styled,
  gaps: { from: number; length: number; accepted: string[] }[],
): FilledGaps | undefined {
  if (gaps.length === 0 || gaps.length > MOST_GAPS) return undefined;
  const emptied = gaps.reduceRight(
    (done, { from, length }) => spliced(done, from, from + length, '___'),
    stem,
  );
  return { stem: emptied, accepted: gaps.map(({ accepted }) => accepted) };
}

/** `A [cat, kitten] purrs.` */
export function gapsInSquareBrackets(stem: Styled): FilledGaps | undefined {
  const isStatement =
    /[^?][.。]$/.test(stem.text.slice(-2)) &&
    !/[?？]/.test(stem.text) &&
    !BRACKETED_ID.test(stem.text) &&
    !/^(?:explain|describe|discuss|find|show|prove|write|name|give|state|list)\b/i.test(stem.text);
  const matches = isStatement ? [...stem.text.matchAll(BRACKETED_WORDS)] : [];
  return withGaps(
    stem,
    matches.map(({ index, 0: written, 1: words = '' }) => ({
      from: index,
      length: written.length,
      accepted: words.split(',').map((word) => word.trim()),
    })),
  );
}

/** Words that are underlined, coloured or between underscores. In a section of fill-ins, also those in bold or in brackets. */
export function filledGaps(stem: Styled, isFillIn: boolean, gapsAreEmpty = false): FilledGaps | undefined {
  const shared = sharedLook(stem);
  for (const mask of [UNDERLINE, COLOR | HIGHLIGHT, ...(isFillIn ? [BOLD] : [])]) {
    const shown = stretchesOf(stem, mask & ~shared).filter(
      ({ look, text }) => look && /[\p{L}\d]/u.test(text),
    );
    const gaps = shown.map(({ from, text }) => ({
      from,
      length: text.length,
      accepted: [text.replace(/^[\s_(（]+|[\s_)）]{1,99}$/g, '')],
    }));
    const hidesLine = shown.some(
      ({ text }) => text.includes('\n') || stem.text.split('\n').some((line) => line.trim() === text.trim()),
    );
    const filled = hidesLine ? undefined : withGaps(stem, gaps);
    if (filled)
      return {
        ...filled,
        stem: { text: filled.stem.text.replace(/(?<!_)_{3,}(?: ?_+)*/g, '___'), looks: '' },
      };
  }
  const hasEmptyGap = gapsAreEmpty || /(?<!_)_{3,}[\s，。、,.]/.test(stem.text.replace(FILLED_GAP, ''));
  const matches = hasEmptyGap
    ? []
    : [...stem.text.matchAll(FILLED_GAP)].filter(
        ([written]) => isFillIn || /^_{2,}[^\s_](?:.*\S)?__$/.test(written),
      );
  const gaps = matches.map(({ index, 0: written, 1: underlined, 2: bracketed }) => ({
    from: index,
    length: written.length,
    accepted: [(underlined ?? bracketed ?? '').trim().replace(/。$/, '')],
  }));
  return gaps.every(({ accepted: [words = ''] }) => words && !/[，。]|^\d+ ?分$/.test(words))
    ? withGaps(stem, gaps)
    : undefined;
}
