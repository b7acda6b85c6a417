// Finds the verdicts of true or false statements. A file shows them by having, line after line, one of two words at
// the same place.
import { truthOf, vocabularyOf } from '../../truth-words';
import { type Line, numberOf } from '../lines/line';
import type { Each } from '../pace';
import { commonest, countOf, sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { positionOf } from './letter-slips';
import { isBox } from './lists';
import { asOptions, asStatements, type Found, spanOf } from './verdict-cuts';
import { type Place, PLACES } from './verdict-places';

const FEWEST_STATEMENTS = 4;
/** In lines, from one verdict to the next. */
const FURTHEST_APART = 8;
/** Each statement may have a line of explanation, and its verdict a line of its own. */
const LEAST_DENSITY = 0.3;
const MOST_OPTIONS = 6;
const LEADS_UP = /[?？:：]$/;
const LONGEST_LINE = 2_000;

/** It has a letter, and a line close by has the letter before or after. */
function isOption(lines: readonly Line[], at: number): boolean {
  const position = positionOf(lines[at]);
  return (
    position >= 0 &&
    [-2, -1, 1, 2].some(
      (step) => positionOf(lines[at + step]) === position + Math.sign(step) && lines[at + step]?.opening,
    )
  );
}

function verdictAt(lines: readonly Line[], at: number, { find }: Place): Found | undefined {
  const line = lines[at] as Line;
  const isLabelled = line.field ?? (line.label && fieldNamed(line.label.name) && !numberOf(line));
  if (line.role !== 'text' || line.form || line.said || isLabelled || line.text.length > LONGEST_LINE) return;
  const verdict = find(line, lines[at - 1], lines[at + 1]);
  if (!verdict) return undefined;
  const isAmongOptions =
    truthOf(line.text.slice(0, verdict.from).trim(), false) !== undefined ||
    isOption(lines, at) ||
    isBox(line) ||
    (verdict.from === 0 && isOption(lines, at - 1));
  return isAmongOptions ? undefined : { ...verdict, at };
}

/** Parts verdicts where they lie more than `distance` lines apart. */
function runsOf(verdicts: readonly Found[], distance: number): Found[][] {
  const runs: Found[][] = [];
  verdicts.forEach((verdict, at) => {
    if (verdict.at - (verdicts[at - 1]?.at ?? -Infinity) > distance) runs.push([]);
    runs.at(-1)?.push(verdict);
  });
  return runs;
}

interface Regular {
  runs: Found[][];
  /** They are those of a few options under each question. */
  areOptions: boolean;
}

/** The runs of verdicts that are of one vocabulary, and close together. */
function regularAmong(found: readonly Found[], lines: readonly Line[]): Regular {
  const vocabulary = vocabularyOf(sampleOf(found).map(({ word }) => word));
  const says = ({ isTrue }: Found) => isTrue;
  const own = found.flatMap((verdict) => {
    const isTrue = vocabulary?.get(verdict.word.toLowerCase());
    return isTrue === undefined ? [] : { ...verdict, isTrue };
  });
  const runs = runsOf(own, FURTHEST_APART).filter((run) => {
    const below = (run.at(-1)?.at ?? 0) + 1;
    const isInStem =
      run.length <= MOST_OPTIONS && (isOption(lines, below) || lines.slice(below, below + 1).some(isBox));
    return (
      run.length >= FEWEST_STATEMENTS && run.length >= LEAST_DENSITY * spanOf(run, lines).length && !isInStem
    );
  });
  const regular = runs.flat();
  const { value: gap = 1 } = commonest(
    sampleOf(regular.map(({ at }, index) => at - (regular[index - 1]?.at ?? 0))),
  );
  const groups = runsOf(regular, gap);
  const areOptions = (group: Found[]) =>
    group.length > 1 &&
    group.length <= MOST_OPTIONS &&
    (countOf(group, says) === 1 ||
      [0, 1].some((more) => LEADS_UP.test(lines[(group[0]?.at ?? 0) - gap - more]?.text.slice(-3) ?? '')));
  const isVaried = new Set(regular.map(says)).size > 1 && own.length > 0.7 * found.length;
  return { runs: isVaried ? runs : [], areOptions: groups.length > 2 && shareOf(groups, areOptions) > 0.6 };
}

/** A file may have them at several `places`. */
export async function withVerdictsCut(lines: Line[], each: Each, places = PLACES): Promise<Line[]> {
  // The search is spared where a sample shows no such word at the place.
  const sample = sampleOf([...lines.keys()]);
  const likely = places.filter((place) => countOf(sample, (at) => verdictAt(lines, at, place)) > 1);
  let best: (Regular & { place: Place }) | undefined;
  for (const place of likely) {
    const found: Found[] = [];
    await each(lines, (_, at) => {
      const verdict = verdictAt(lines, at, place);
      if (verdict) found.push(verdict);
    });
    const regular = regularAmong(found, lines);
    if (regular.runs.flat().length > 1.1 * (best?.runs.flat().length ?? 0)) best = { place, ...regular };
  }
  if (!best) return lines;

  const { place, runs, areOptions } = best;
  return withVerdictsCut(
    await (areOptions ? asOptions(lines, runs, each) : asStatements(lines, runs, place, each)),
    each,
    likely.filter((other) => other !== place),
  );
}
