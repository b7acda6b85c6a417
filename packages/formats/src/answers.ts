// The ways in which people write an answer, shared by both readers. Each gives null rather than a guess.
import {
  contentOf,
  countBlankMarks,
  foldAnswer,
  letteredOptions,
  LIMITS,
  optionLetter,
  type ImportProblem,
} from '@aqb/domain';

import type { Attempted } from './found';
import { acceptedAnswers, splitAnswers } from './name-lists';
import { asksForTruth, truthOf } from './truth-words';

export { asksForTruth, truthOf };

export type KindOfQuestion = 'choice' | 'trueFalse' | 'blank' | 'open';

const KINDS: [KindOfQuestion, RegExp][] = [
  [
    'trueFalse',
    /true[\W_]{0,4}(or[\W_]?)?false|^([tv]\/?f|bool(ean)?|judge|judgment)$|(verdadero|vrai|wahr).{1,6}(fals|faux)|判断|判斷|是非/i,
  ],
  ['blank', /\bfill(?!ing|er)|blank|cloze|^completion$|^fib$|填空/i],
  ['choice', /choice|^(mcq?|single|multiple)$|单选|多选|选择|单项|多项|單選|多選|選擇/i],
  [
    'open',
    /^open(?![a-z])|^open-?ended|essay|short.?answer|\bworked|简答|问答|论述|计算题|解答题|名词解释|簡答/i,
  ],
];

/** The kind that a type cell, a sheet's name or a section heading announces. */
export const kindNamed = (name: string): KindOfQuestion | undefined =>
  name ? KINDS.find(([, pattern]) => pattern.test(name))?.[0] : undefined;

/** Positions of the correct options, from 0, or null when the answer cannot be read this way. */
export type Picks = number[] | null;

const LONGEST_KEY = 60;
const KEY_SEPARATORS = /[\s,;、/|&+和]+/;

function keyParts(answer: string): string[] {
  if (answer.length > LONGEST_KEY) return [];
  const bare = answer
    .normalize('NFKC')
    .replace(/\b(options?|choices?|and)(?:\b|_|(?=[a-z]$))|选项|[()[\]【】"']|[.。]$/gi, ' ');
  return bare.split(KEY_SEPARATORS).filter(Boolean);
}

/** Every option, out of turn, is the answer to a question that asks for their order. */
export const isOrder = (positions: readonly number[], count: number): boolean =>
  count > 2 && positions.length === count && positions.some((position, at) => position !== at);

function within(positions: number[], options: readonly string[]): Picks {
  const distinct = positions.length === 1 || new Set(positions).size === positions.length;
  if (positions.length === 0 || !distinct || !positions.every((at) => options[at])) return null;
  if (positions.length > 2 && isOrder(positions, options.filter(Boolean).length)) return null;
  return positions.sort((left, right) => left - right);
}

/** `B`, `AC`, `a, c`, `(B)` or `Option B`. */
export function byLetters(answer: string, options: readonly string[]): Picks {
  if (answer.length === 1 && answer >= 'A' && answer <= 'Z')
    return within([answer.charCodeAt(0) - 65], options);
  const parts = keyParts(answer);
  const letters = [...parts.join('').toUpperCase()];
  // "bad" and "Dec" are words. Run together, lower-case keys come in order.
  const isKey = (part: string) =>
    /^[A-Z]+$/.test(part) || (/^[a-z]+$/.test(part) && [...part].sort().join('') === part);
  return parts.every(isKey)
    ? within(
        letters.map((letter) => letter.charCodeAt(0) - 65),
        options,
      )
    : null;
}

export function byNumbers(answer: string, options: readonly string[], first: 0 | 1): Picks {
  if (answer.length === 1 && answer >= '0' && answer <= '9') return within([Number(answer) - first], options);
  if (!/[\d０-９①-⑨]/.test(answer)) return null;
  // Run together, as in `134`, numbers come in order.
  const isRun = /^\d{2,8}$/.test(answer) && [...answer].sort().join('') === answer;
  const parts = isRun ? [...answer] : keyParts(answer);
  if (!parts.every((part) => /^\d(\.0+)?$/.test(part))) return null;
  return within(
    parts.map((part) => Number(part) - first),
    options,
  );
}

/** Not a minus, as in `x-y`. */
const HYPHEN_BETWEEN_WORDS = /-(?<=\p{L}{3}-)(?=\p{L}{3})/gu;

function onlyMatch(answer: string, options: readonly string[]): number | undefined {
  const same = options.indexOf(answer);
  if (same >= 0) return options.lastIndexOf(answer) === same ? same : undefined;
  const [wanted, ...folded] = [answer, ...options].map((text) =>
    foldAnswer(text.replace(HYPHEN_BETWEEN_WORDS, ' ')).replace(/[.。]$/, ''),
  );
  const alike = wanted ? folded.indexOf(wanted) : -1;
  return alike >= 0 && folded.lastIndexOf(wanted ?? '') === alike ? alike : undefined;
}

const LIST_SEPARATOR = /^(?:\s*[;|,、\n]\s*)+(?:and )?|^ and /;

/** The options that a list names, if it names nothing else. An option may hold a separator itself. */
function listedIn(answer: string, options: readonly string[]): number[] {
  const fold = (text: string) =>
    text
      .split('\n')
      .map((line) => foldAnswer(line).replace(/[.。]$/, ''))
      .join('\n');
  if (!/[;；|,，、\n]| and /.test(answer)) return [];
  const folded = options.map(fold);
  const positions: number[] = [];
  for (let rest = fold(answer); rest && positions.length <= options.length;) {
    const fits = (text: string) =>
      text &&
      rest.startsWith(text) &&
      (rest === text || LIST_SEPARATOR.test(rest.slice(text.length).replace(/^\./, '')));
    const [longest] = folded.filter(fits).sort((left, right) => right.length - left.length);
    if (!longest || folded.indexOf(longest) !== folded.lastIndexOf(longest)) return [];
    positions.push(folded.indexOf(longest));
    rest = rest.slice(longest.length).replace(/^\./, '').replace(LIST_SEPARATOR, '');
  }
  return positions;
}

const LETTER_THEN_TEXT = /^[(（]?([A-Za-z])(?:[.)）:：、．，,。]|\s[-–—]|\s?(?=[(（]))\s*(\S[^]*)$/;

/** An answer such as `B. Jupiter`, cut into the option's position and what follows the letter. */
export function letterThenText(answer: string): { position: number; rest: string } | undefined {
  const [, letter, rest] = LETTER_THEN_TEXT.exec(answer) ?? [];
  return letter && rest ? { position: letter.toUpperCase().charCodeAt(0) - 65, rest } : undefined;
}

/** The text of one option, or of several; also `B. Jupiter`, when letter and text agree. */
export function byText(answer: string, options: readonly string[]): Picks {
  if (answer.length > LIMITS.fieldLength) return null;
  const whole = onlyMatch(answer, options);
  if (whole !== undefined) return within([whole], options);
  const truth = truthOf(answer, true);
  const truths = options.filter(Boolean).map((option) => truthOf(option, true));
  if (truth !== undefined && truths.length === 2 && truths.includes(truth) && truths.includes(!truth)) {
    return within([truths.indexOf(truth)], options);
  }
  const lettered = letterThenText(answer);
  if (lettered && onlyMatch(lettered.rest.replace(/^[(（](.*)[)）]$/, '$1'), options) === lettered.position) {
    return [lettered.position];
  }
  return within(listedIn(answer, options), options);
}

export const samePicks = (left: Picks, right: Picks): boolean =>
  left === right || left?.join() === right?.join();

export const NO_ANSWER: ImportProblem = { code: 'noAnswer' };
/** What stands in place of an answer until someone writes it, or where a sheet's formula failed. */
export const PLACEHOLDER_ANSWER =
  /^(?:TODO|TBD|COMING SOON|PASSZ|待补充|N\/A|nan|略|[—…?？]+|\\?-+|\.{3}|#(?:N\/A|REF!|VALUE!))$/;
export const notAnOption = (answer: string): ImportProblem => ({ code: 'notAnOption', answer });
/** Goes into the explanation of a held question, so that its answer is not lost. */
export const unreadAnswer = (answer: string): string => answer && `Answer in the file: ${answer}`;
export const disagreeing = (readings: number[][]): ImportProblem => ({
  code: 'differentAnswers',
  answers: [...new Set(readings.map((picks) => picks.map(optionLetter).join('')))],
});

export const choiceOf = (stem: string, options: string[], picks: Picks) =>
  contentOf('choice', { stem, options: letteredOptions(options), correctKeys: picks?.map(optionLetter) });

const BETWEEN_BLANKS = [/[;；]/, /\n/, /[,，]/, /、/, /[|｜]/, / [/–-] /, / (?:and|und|et|y|e|và|dan|и) /];

const BLANK_NUMBER = /(?:^|[\s;；])(?:第[\d一二三四五六七八九十]{1,2}空[:：]?|[(（]\d{1,2}[)）]|[①-⑳])/;

function blanksFor(answer: string, gaps: number) {
  const [before, ...numbered] = answer.split(BLANK_NUMBER).map((part) => part.trim().replace(/[;；]$/, ''));
  if (before === '' && numbered.length > 0 && numbered.every(Boolean)) return numbered.map(acceptedAnswers);
  if (gaps === 1)
    return [{ accepted: answer.split(/\n+/).flatMap((line) => acceptedAnswers(line).accepted) }];
  const readings = BETWEEN_BLANKS.map((separator) => splitAnswers(answer, separator));
  if (/^[\u3400-\u9fff\s]+$/.test(answer)) readings.push(answer.split(/\s+/));
  const parts = gaps === 0 ? readings[0] : readings.find(({ length }) => length === gaps);
  return (parts ?? [answer]).map(acceptedAnswers);
}

const OTHER_GAP = /（\s*）|＿{2,}|(?<!\w)__(?!\w)/g;
const CLOZE = /\{\{c\d+::([^{}]*(?:\{[^{}]*\}[^{}]*)*)\}\}/g;

interface Unlettered {
  stem: string;
  answer: string;
  kind: KindOfQuestion | undefined;
  toMarkdown: (text: string) => string;
  toPlain?: (text: string) => string;
}

/** A question that lists no options: true or false, a fill-in, or one with a reference answer. */
export function withoutOptions({
  stem: written,
  answer,
  kind,
  toMarkdown,
  toPlain = String,
}: Unlettered): Attempted {
  if (written.includes('{{c')) {
    const blanks = [...written.matchAll(CLOZE)].map(([, hidden = '']) => ({
      accepted: [toPlain(hidden.split('::')[0] ?? '')],
    }));
    const stem = toMarkdown(written.replace(CLOZE, '___'));
    if (blanks.length > 0)
      return { content: contentOf('blank', { stem, blanks, explanation: toMarkdown(answer) }) };
  }
  // Chinese papers show a gap as empty brackets, which a true or false question has too.
  const hasBracketGaps =
    (kind ?? 'blank') === 'blank' && !/^[A-H]*$/.test(answer) && truthOf(answer, true) === undefined;
  const stem = toMarkdown(hasBracketGaps ? written.replace(OTHER_GAP, '___') : written);
  const gaps = countBlankMarks(stem);
  const expectsTruth = kind === 'trueFalse' || asksForTruth(written);
  const truth = kind === 'open' || kind === 'blank' ? undefined : truthOf(answer, expectsTruth);
  if (kind === 'trueFalse' || (truth !== undefined && gaps === 0)) {
    const options = /[\u3400-\u9fff]/.test(written) ? ['正确', '错误'] : ['True', 'False'];
    if (truth !== undefined) return { content: choiceOf(stem, options, [truth ? 0 : 1]) };
    const content = { ...choiceOf(stem, options, null), explanation: toMarkdown(unreadAnswer(answer)) };
    return { content, problem: answer ? notAnOption(answer) : NO_ANSWER };
  }
  const type = kind === 'blank' || (kind === undefined && gaps > 0) ? 'blank' : 'open';
  if (!answer) return { content: contentOf(type, { stem }), problem: NO_ANSWER };
  if (type === 'blank')
    return { content: contentOf(type, { stem, blanks: blanksFor(toPlain(answer), gaps) }) };
  const content = contentOf(type, { stem, referenceAnswer: toMarkdown(answer) });
  return kind === 'choice' ? { content, problem: { code: 'noOptions' } } : { content };
}
