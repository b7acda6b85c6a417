// Finds where options that share a line begin, by letters that count on from each other.
import { OPTION_WORD } from '../words';
import { LETTERS, positionsOf } from './alphabets';
import type { Line } from './line';
import { openingOf } from './openings';
import { LITERAL, lookAt } from './styled';

export const MOST_CUTS = 200;
const LETTER_MARK = new RegExp(
  `(?<=^|[^\\w(\\[À-ӿḀ-ỿ.'’/-]|。|(?<!\\b[a-z])\\.)(?:[*@✓✔√]|(?<=\\s)\\+)?(?:[(\\[]([${LETTERS}])[)\\]]|([${LETTERS}]) ?(?:[)\\]、]|:(?![\\\\/])|\\.(?![A-Za-z]\\.))|([A-H])(?:(?<=\\s\\s.|\\t.)-)?(?=[ \\u3400-\\u9fff]))|(?<=[a-z\\d%])([B-H])[.、]|\\(([A-H])\\)`,
  'g',
);

const ENDS_IN_INITIAL = /(?:^|\s)[A-ZА-Я]\. ?$/;

interface Mark {
  at: number;
  positions: readonly number[];
  isCapital: boolean;
  /** A tab or several spaces stand before it. */
  isApart: boolean;
  /** It has no punctuation, or touches the word before. */
  isFaint: boolean;
  /** Where its option's text starts. */
  end: number;
  /** Its punctuation. */
  style: string;
}

/** As the `b)` of `f(a, b)` does. */
function closesBracket(text: string, at: number): boolean {
  const before = text.slice(Math.max(0, at - 80), at);
  return before.split('(').length > before.split(')').length && /[,(]\s*$/.test(before.slice(-4));
}

const styleOf = (label: string) => label.replace(/[^.、:()[\]]/g, '');

function letterMarksIn(line: Line, text: string): Mark[] {
  const marks: Mark[] = [];
  LETTER_MARK.lastIndex = line.opening?.end ?? 0;
  for (let match = LETTER_MARK.exec(text); match; match = LETTER_MARK.exec(text)) {
    const { index: at } = match;
    if (match[2] && match[0].endsWith(')') && closesBracket(text, at)) continue;
    const letter = match.slice(1).find(Boolean) ?? '';
    if (lookAt(line, at) & LITERAL) continue;
    const isApart = /\t|\s\s|\u3000/.test(line.text.slice(Math.max(0, at - 2), at));
    marks.push({
      // Items of a list that were run together keep their bullets.
      at: /\s[-•] $/.test(text.slice(Math.max(0, at - 3), at)) && !match[3] ? at - 2 : at,
      positions: positionsOf(letter),
      isCapital: letter !== letter.toLowerCase(),
      isApart,
      isFaint: Boolean(match[3] ?? match[4]),
      end: at + match[0].length,
      style: styleOf(match[0]),
    });
    if (marks.length === MOST_CUTS) break;
  }
  return marks;
}

/** The marks that count on from `position`. Of two that could come next, one that stands apart wins, and then one written like the last. */
function countingOn(
  marks: Mark[],
  position: number,
  first: Pick<Mark, 'isCapital' | 'end' | 'style'>,
  takesFaint: boolean,
): Mark[] {
  const chosen: Mark[] = [];
  for (;;) {
    const { end, style } = chosen.at(-1) ?? first;
    const fitting = marks.filter(
      (mark) =>
        mark.at >= end &&
        (mark.isCapital === first.isCapital || (mark.isApart && !mark.isFaint)) &&
        mark.positions.includes(position + chosen.length + 1),
    );
    const next =
      fitting.find(({ isApart }) => isApart) ??
      fitting.find((mark) => !mark.isFaint && mark.style === style) ??
      fitting.find(({ isFaint }) => !isFaint) ??
      (takesFaint ? fitting[0] : undefined);
    if (!next) return chosen;
    chosen.push(next);
  }
}

export const positionOpening = (line: Line | undefined): number | undefined =>
  line?.opening?.kind === 'letter' ? positionsOf(line.opening.written)[0] : undefined;

/** `Option A: one Option B: two`: the line's own word comes again before the next letter, even with no space. */
function namedCuts(line: Line, text: string): number[] {
  const [word, position] = [OPTION_WORD.exec(text)?.[0], positionOpening(line)];
  const cuts: number[] = [];
  if (!word || position === undefined) return cuts;
  for (let at = text.indexOf(word, 1); at > 0; at = text.indexOf(word, at + 1)) {
    const next = openingOf(text.slice(at));
    const positions = next?.kind === 'letter' && !next.doubtful ? positionsOf(next.written) : [];
    if (positions.includes(position + cuts.length + 1)) cuts.push(at);
  }
  return cuts;
}

export interface Above {
  wasCut: boolean;
  /** The position of the last option of the question before. */
  reach: number;
  /** That of the last option so far, and how many lines back it is. */
  position: number;
  distance: number;
}

export function optionCuts(line: Line, text: string, below: Line | undefined, above: Above): number[] {
  const named = namedCuts(line, text);
  if (named.length > 0) return named;
  // The first item of a list may share the line of its stem.
  const bullet = below?.text.startsWith('•') ? text.search(/(?<=[?:]\s{0,3})•/) : -1;
  if (bullet > 0) return [bullet];
  const aboveWasCut = above.wasCut;
  const marks = letterMarksIn(line, text);
  if (marks.length === 0) return [];
  const [position, positionBelow] = [positionOpening(line), positionOpening(below)];
  const { opening } = line;
  if (opening?.kind === 'letter' && position !== undefined) {
    const isCapital = opening.family.startsWith('A');
    // Options in two columns count downwards.
    if (
      positionBelow === position + 1 ||
      (aboveWasCut && marks.every(({ positions }) => !positions.includes(position + 1)))
    ) {
      const beside = marks.filter(
        (mark) =>
          mark.isApart &&
          !mark.isFaint &&
          mark.isCapital === isCapital &&
          (mark.positions[0] ?? 0) > position + 1,
      );
      return beside.map(({ at }) => at);
    }
    const first = { isCapital, end: opening.end - 2, style: styleOf(text.slice(0, opening.end)) };
    const strict = countingOn(marks, position, first, false);
    const loose = countingOn(marks, position, first, true);
    const isWhole = (chain: Mark[]) =>
      position + chain.length >= 3 || positionBelow === position + chain.length + 1;
    const chain =
      loose.length > strict.length && isWhole(loose) && (position === 0 || aboveWasCut) ? loose : strict;
    if (opening.doubtful && !isWhole(chain))
      return optionCuts({ ...line, opening: undefined }, text, below, above);
    // "D. Robert E. Lee" is one option, and so is "D) K. E. Smith".
    const [next, later] = chain;
    const isInitial =
      position > 1 && !later && !next?.isApart && ENDS_IN_INITIAL.test(text.slice(opening.end, next?.at));
    if (isInitial) return [];
    const isSure =
      position === 0 ||
      position < above.reach ||
      aboveWasCut ||
      chain.length > 1 ||
      chain[0]?.isApart ||
      positionBelow === position + chain.length + 1 ||
      !/[a-z] $/i.test(text.slice(0, chain[0]?.at));
    return isSure ? chain.map(({ at }) => at) : [];
  }
  if (positionBelow === 0 && below?.opening?.kind === 'letter' && !below.opening.doubtful) return [];
  // The end of a wrapped option, and the next one.
  const [only] = marks;
  if (only?.isApart && !only.isFaint && !only.positions.includes(0) && !opening)
    return [only, ...countingOn(marks, only.positions[0] ?? 0, only, false)].map(({ at }) => at);
  if (
    !opening &&
    above.distance < 3 &&
    marks.some(({ at }) => text.charAt(at + 1) === ')' || positionBelow === above.position + 2)
  ) {
    const chain = countingOn(marks, above.position, { ...(only as Mark), end: -2 }, false);
    if (chain.length > 0 && positionBelow !== above.position + 1) return chain.map(({ at }) => at);
  }
  const chains = marks
    .filter(({ positions, isFaint }) => positions.includes(0) && !isFaint)
    .slice(-4)
    .map((first) => [
      first,
      ...countingOn(
        marks.filter(({ at }) => at > first.at),
        0,
        first,
        false,
      ),
    ]);
  const best = chains.reduce((longest, chain) => (chain.length >= longest.length ? chain : longest), []);
  return best.length > 1 || (best.length === 1 && positionBelow === 1) ? best.map(({ at }) => at) : [];
}
