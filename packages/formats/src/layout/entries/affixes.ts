// Learns what a file writes before or after its options that is no part of them: `!!!`, `Most voted`, or `(T)` and `(F)`.
import { truthOf } from '../../answers';
import { vocabularyOf } from '../../truth-words';
import type { Affix } from '../layout';
import { sliced, type Styled, trimmed } from '../lines/styled';
import { addTo, areTelling, commonest, groupsOf, shareOf } from '../tally';

const FEWEST_QUESTIONS = 5;
const LONGEST = 32;
/** Before a space or a sign that follows a word, and before the last few characters of Chinese. */
const ENDING_START = /(?<=\S)(?=\s)|(?<=[\p{L}\d])(?=[^\p{L}\d\s])|(?<=.)(?=[\u3400-\u9fff]{2,4}$)/gu;
const BEGINNING =
  /^(?:[!#@*+=>~^|&]{1,4}(?![\\{])|[([{][+!?-][)\]}]|\p{Extended_Pictographic}\ufe0f?|\p{Lu}\s)/u;
/** Endings that options have of their own accord. */
const PUNCTUATION = /^(?! [\p{S}\p{C}]$)[^\p{L}\d!#@*+=<~^|&-]+$/u;
const END_OF_BRACKET = /^[^(（]*\p{L}[)）]/u;

interface Use {
  question: number;
  position: number;
  rest: string;
}
type Candidate = Omit<Affix, 'isKey'> & { uses: Use[]; questions: Use[][] };

function candidatesIn(questions: readonly string[][], side: Affix['side']): Candidate[] {
  const found = new Map<string, Use[]>();
  for (const [question, options] of questions.entries())
    for (const [position, option] of options.entries()) {
      const tail = option.includes('\n') ? '' : option.slice(-LONGEST);
      const texts =
        side === 'end'
          ? [...tail.matchAll(ENDING_START)].map(({ index }) => tail.slice(index))
          : (BEGINNING.exec(option) ?? []);
      for (const text of texts) addTo(found, text, { question, position, rest: option.replace(text, '') });
    }
  const least = Math.max(FEWEST_QUESTIONS - 1, 0.4 * questions.length);
  return [...found]
    .filter(([text, uses]) => uses.length >= least && !(side === 'end' && PUNCTUATION.test(text)))
    .filter(([text]) => !END_OF_BRACKET.test(text))
    .map(([text, uses]) => ({
      text,
      side,
      uses,
      questions: [...groupsOf(uses, (use) => use.question).values()],
    }))
    .filter(({ uses, questions: own }) => own.length >= least && areTelling(uses.map(({ rest }) => rest)))
    .sort((left, right) => right.text.length - left.text.length);
}

const isMadeFor = ({ text, side }: Omit<Affix, 'isKey'>, option: string) =>
  option.length > text.length && (side === 'end' ? option.endsWith(text) : option.startsWith(text));

/** Two that share all options between them, the one for the right options first. */
function pairAmong(
  candidates: readonly Candidate[],
  questions: readonly string[][],
): Candidate[] | undefined {
  const options = questions.flat();
  const common = candidates.filter((each) => each.questions.length >= 0.7 * questions.length).slice(0, 8);
  const pair = common
    .flatMap((first, at) => common.slice(at + 1).map((second) => [first, second] as const))
    .find(
      ([first, second]) =>
        shareOf(options, (each) => isMadeFor(first, each) !== isMadeFor(second, each)) > 0.95,
    );
  const wordOf = ({ text }: Candidate) => text.replace(/[^\p{L}\d]/gu, '').toLowerCase();
  const vocabulary = vocabularyOf(pair?.map(wordOf) ?? []);
  const saysRight = (each: Candidate) =>
    Number(vocabulary?.get(wordOf(each)) ?? truthOf(wordOf(each), true) ?? Number(wordOf(each)) > 0);
  return (
    pair &&
    [...pair].sort(
      (left, right) => saysRight(right) - saysRight(left) || left.uses.length - right.uses.length,
    )
  );
}

/** It picks an option or two, in no fixed place. The more it looks like ordinary text, the more questions must have it. */
function picksFew({ text, uses, questions }: Candidate, count: number): boolean {
  const isOrdinary = /^(?:.|[\p{Ll}\s.]+|[\u3400-\u9fff\p{P}]+)$/u.test(text) || /^\p{Lu}\s$/u.test(text);
  const { value: place, share } = commonest(uses.map(({ position }) => position));
  if (isOrdinary)
    return share < 0.7 && questions.length >= 0.8 * count && uses.length < 1.15 * questions.length;
  // What ends the last option each time is the start of what follows it.
  return (share < 0.7 || (place ?? 0) < 2) && uses.length < 1.5 * questions.length;
}

/** `questions` holds the texts of each question's options. */
export function affixesOf(questions: readonly string[][]): Affix[] {
  if (questions.length < FEWEST_QUESTIONS) return [];
  return (['start', 'end'] as const).flatMap((side) => {
    const candidates = candidatesIn(questions, side);
    const marking = candidates.filter((each) => picksFew(each, questions.length));
    const most = Math.max(0, ...marking.map(({ uses }) => uses.length));
    const [key, other] = pairAmong(candidates, questions) ?? [
      marking.find(({ uses }) => uses.length >= 0.9 * most),
    ];
    // A sign after every option only parts them.
    const separator = candidates.find(
      ({ text, uses }) =>
        /^ [*|/#-]$/.test(text) && uses.length > 0.9 * (questions.flat().length - questions.length),
    );
    return [key, other ?? separator].flatMap((each) =>
      each ? { text: each.text, side, isKey: each === key } : [],
    );
  });
}

export function withoutAffixes(option: Styled, affixes: readonly Affix[]): { text: Styled; isKey: boolean } {
  const own = affixes.filter((affix) => isMadeFor(affix, option.text));
  const lengthAt = (side: Affix['side']) => own.find((affix) => affix.side === side)?.text.length ?? 0;
  return {
    text:
      own.length > 0
        ? trimmed(sliced(option, lengthAt('start'), option.text.length - lengthAt('end')))
        : option,
    isKey: own.some(({ isKey }) => isKey),
  };
}
