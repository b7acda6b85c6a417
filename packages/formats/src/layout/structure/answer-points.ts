// Where questions have no numbers, the only count to be found is that of the points in their answers.
import { asksAnywhere } from '../asking';
import { endsInQuestion, isLoose, type Line, numberOf, paragraphAt } from '../lines/line';
import type { Each } from '../pace';
import { startsOptions } from './lists';

const FEWEST_QUESTIONS = 5;
/** A longer count is that of questions or topics. */
const MOST_POINTS = 12;

/** Starts whose numbers follow each other. */
interface Run {
  starts: Line[];
  asking: number;
  /** How many lines with no number ask above it, and between its starts. */
  above: number;
  between: number;
}

export async function dropAnswerPoints(lines: readonly Line[], each: Each): Promise<void> {
  const runs: Run[] = [];
  let [unnumbered, sinceStart, options] = [0, 0, 0];
  await each(lines, (line, at) => {
    const number = numberOf(line);
    if (startsOptions(line)) options++;
    if (!number || line.role !== 'question') {
      const isAsking = isLoose(line) && !line.list && !line.form && endsInQuestion(line.text);
      if (isAsking || line.role === 'question') [unnumbered, sinceStart] = [unnumbered + 1, sinceStart + 1];
      return;
    }
    let run = runs.at(-1);
    if (run && numberOf(run.starts.at(-1))?.value === number.value - 1)
      run.between += Math.min(1, sinceStart);
    else runs.push((run = { starts: [], asking: 0, above: unnumbered, between: 0 }));
    run.starts.push(line);
    run.asking += Number(Boolean(line.said ?? number.name) || asksAnywhere(paragraphAt(lines, at)));
    sinceStart = 0;
  });
  // Numbered titles take turns with their questions. Points lie under one, or count on past a few by chance.
  const arePoints = ({ starts: { length }, asking, above, between }: Run) =>
    above > 0 && asking === 0 && length <= MOST_POINTS && (between < length / 2 || length < unnumbered / 3);
  const others = runs.reduce((sum, run) => sum + (arePoints(run) ? 0 : run.starts.length), 0);
  if (unnumbered < Math.max(FEWEST_QUESTIONS, others, 3 * options)) return;
  for (const { starts } of runs.filter(arePoints)) for (const line of starts) line.role = 'text';
}
