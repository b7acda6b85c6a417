// Cuts the verdict off each true or false statement, and makes it the statement's answer. A file shows such
// statements by having, line after line, one of two words at the same place.
import { vocabularyOf } from '../../truth-words';
import { endsInQuestion, isLoose, isWrapped, type Line, numberOf, partOf } from '../lines/line';
import { openingOf } from '../lines/openings';
import { joined, sliced, spliced, styled, trimmed } from '../lines/styled';
import type { Each } from '../pace';
import { commonest, countOf, sampleOf, shareOf } from '../tally';
import { fieldNamed } from '../words';
import { positionOf } from './letter-slips';
import { isBox } from './lists';
import { type Place, PLACES, type Verdict } from './verdict-places';

const FEWEST_STATEMENTS = 4;
/** In lines, from one verdict to the next. */
const FURTHEST_APART = 8;
/** Each statement may have a line of explanation, and its verdict a line of its own. */
const LEAST_DENSITY = 0.3;
const LONGEST_TITLE = 40;
const MOST_OPTIONS = 6;
const LONGEST_LINE = 2_000;

type Found = Verdict & { at: number };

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
    isOption(lines, at) || isBox(line) || (verdict.from === 0 && isOption(lines, at - 1));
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

/** The paragraphs from the first verdict of a run to its last. */
const spanOf = (run: readonly Found[], lines: readonly Line[]) =>
  lines.slice(run[0]?.at, (run.at(-1)?.at ?? 0) + 1).filter((line) => !isWrapped(line));

/** The runs of verdicts that are of one vocabulary, and close together. */
function regularAmong(found: readonly Found[], lines: readonly Line[]): Found[][] {
  const vocabulary = vocabularyOf(sampleOf(found).map(({ word }) => word));
  const says = ({ word }: Found) => vocabulary?.get(word.toLowerCase());
  const own = found.filter((verdict) => says(verdict) !== undefined);
  const runs = runsOf(own, FURTHEST_APART).filter((run) => {
    const below = (run.at(-1)?.at ?? 0) + 1;
    const isInStem =
      run.length <= MOST_OPTIONS && (isOption(lines, below) || lines.slice(below, below + 1).some(isBox));
    return (
      run.length >= FEWEST_STATEMENTS && run.length >= LEAST_DENSITY * spanOf(run, lines).length && !isInStem
    );
  });
  const regular = runs.flat();
  // A few under each question are its options.
  const { value: gap = 1 } = commonest(
    sampleOf(regular.map(({ at }, index) => at - (regular[index - 1]?.at ?? 0))),
  );
  const groups = runsOf(regular, gap);
  const areOptions = (group: Found[]) =>
    group.length > 1 &&
    group.length <= MOST_OPTIONS &&
    (endsInQuestion(lines[(group[0]?.at ?? 0) - gap]?.text ?? '') || countOf(group, says) === 1);
  const isVaried = new Set(regular.map(says)).size > 1 && own.length > 0.7 * found.length;
  return isVaried && !(groups.length > 2 && shareOf(groups, areOptions) > 0.6) ? runs : [];
}

/** Where nearly every paragraph has a verdict, each is a question, and so is one that lacks its verdict. */
function markStatements(run: readonly Found[], lines: readonly Line[]): void {
  const span = spanOf(run, lines);
  if (run.length < 0.8 * span.length || span.some((line) => numberOf(line)?.doubtful === false)) return;
  const judged = new Set(run.map(({ at }) => lines[at]));
  for (const line of span)
    if (
      isLoose(line) &&
      !line.said &&
      !line.heading &&
      (judged.has(line) || line.text.length > LONGEST_TITLE)
    )
      line.role = 'question';
}

/** The statement, unless that is on the line above, and its answer. */
function cut(line: Line, { word, from, to }: Verdict, { leads }: Place): Line[] {
  const reason = leads ? '' : line.text.slice(to).replace(/^[.,:;。，\s–—-]+/, '');
  const answer: Line = {
    ...partOf(line, 0, 0),
    ...joined([styled(word), ...(reason ? [styled('\n'), sliced(line, -reason.length)] : [])]),
    glue: '\n',
    role: 'text',
    field: 'answer',
    label: { name: '', end: 0 },
  };
  const statement = trimmed(spliced(line, from, leads ? to : Infinity));
  const opening = leads ? openingOf(statement.text) : line.opening;
  return statement.text ? [{ ...line, ...statement, opening, label: undefined }, answer] : [answer];
}

/** A file may have them at several `places`. */
export async function withVerdictsCut(lines: Line[], each: Each, places = PLACES): Promise<Line[]> {
  // The search is spared where a sample shows no such word at the place.
  const sample = sampleOf([...lines.keys()]);
  const likely = places.filter((place) => countOf(sample, (at) => verdictAt(lines, at, place)) > 1);
  let best: { place: Place; runs: Found[][] } | undefined;
  for (const place of likely) {
    const found: Found[] = [];
    await each(lines, (_, at) => {
      const verdict = verdictAt(lines, at, place);
      if (verdict) found.push(verdict);
    });
    const runs = regularAmong(found, lines);
    if (runs.flat().length > 1.1 * (best?.runs.flat().length ?? 0)) best = { place, runs };
  }
  if (!best) return lines;

  const { place, runs } = best;
  await each(runs, (run) => markStatements(run, lines));
  const byLine = new Map(runs.flat().map((verdict) => [verdict.at, verdict]));
  const parts: Line[] = [];
  /** An answer waits for the rest of its statement. */
  const waiting: Line[] = [];
  await each(lines, (line, at) => {
    if (!place.leads || !isWrapped(line)) parts.push(...waiting.splice(0));
    const verdict = byLine.get(at);
    const [first = line, ...later] = verdict ? cut(line, verdict, place) : [];
    parts.push(first);
    waiting.push(...later);
  });
  return withVerdictsCut(
    [...parts, ...waiting],
    each,
    likely.filter((other) => other !== place),
  );
}
