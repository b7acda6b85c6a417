// Rewrites lines once their verdicts are known: as statements with answers, or as options with tick boxes.
import { isLoose, isWrapped, type Line, numberOf, partOf } from '../lines/line';
import { openingOf, TICKED, UNTICKED } from '../lines/openings';
import { joined, sliced, spliced, styled, trimmed } from '../lines/styled';
import type { Each } from '../pace';
import type { Place, Verdict } from './verdict-places';

const LONGEST_TITLE = 40;

export interface Found extends Verdict {
  /** The place of its line. */
  at: number;
  isTrue?: boolean;
}

/** The paragraphs from the first verdict of a run to its last. */
export const spanOf = (run: readonly Found[], lines: readonly Line[]) =>
  lines.slice(run[0]?.at, (run.at(-1)?.at ?? 0) + 1).filter((line) => !isWrapped(line));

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

export async function asStatements(
  lines: readonly Line[],
  runs: readonly Found[][],
  place: Place,
  each: Each,
): Promise<Line[]> {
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
  return [...parts, ...waiting];
}

/** An option ends in its verdict, or has it alone on the line below. */
export async function asOptions(
  lines: readonly Line[],
  runs: readonly Found[][],
  each: Each,
): Promise<Line[]> {
  await each(runs.flat(), ({ at, from, to, isTrue }) => {
    const [line, option] = [lines[at], lines[from === 0 ? at - 1 : at]];
    if (!line || !option || to < line.text.length || isWrapped(option)) return;
    if (from === 0) line.role = 'ignored';
    else Object.assign(line, sliced(line, 0, line.text.slice(0, from).replace(/[\s,;]{1,9}$/, '').length));
    const end = numberOf(option)?.doubtful ? 0 : (option.opening?.end ?? 0);
    Object.assign(option, {
      opening: { kind: 'bullet', end, sign: isTrue ? TICKED : UNTICKED },
      label: undefined,
    });
  });
  return lines.filter(({ role }) => role !== 'ignored');
}
