// Finds the keys beside lists of options, where no label that we know introduces them.
import { choicesOf } from '../entries/picks';
import { type Line, numberOf } from '../lines/line';
import type { Each } from '../pace';
import { sampleOf } from '../tally';
import { type Key, keysAt, leadAmong, markKeys, type Site } from './key-leads';
import { isNamed } from './lettered-lists';

/** How many lines from its options a key is looked for. */
const REACH = 4;
const SAMPLE_SIZE = 60;
const LEAST_KEYED = 0.3;
const LINES_PER_SITE = 10;

/** The key beside a number, as in `T1A01 (C)`, is that question's own. */
const isFree = (line: Line) =>
  line.role === 'text' &&
  !(line.field ?? line.form ?? line.said ?? line.list?.items[1] ?? numberOf(line)?.answer);

function sitesOf(lines: readonly Line[], options: Line[]): Site[] {
  const choices = choicesOf(options);
  return lines.filter(isFree).map((line, at, free) => ({ line, choices, above: free[at - 1] }));
}

export async function findListedKeys(lines: readonly Line[], each: Each): Promise<void> {
  const [under, over]: [Site[][], Site[][]] = [[], []];
  let preface: Site[] | undefined;
  let first = 0;
  await each(lines, (line, at) => {
    const options = line.list?.items ?? [];
    if (options[0] === line) first = at;
    if (options.length < 2 || options.at(-1) !== line) return;
    const near = lines.slice(at + 1, at + 1 + REACH);
    const end = near.findIndex(({ list }) => list?.items[1]);
    const below = end < 0 ? near : near.slice(0, end);
    const isInStem = !line.list?.isLikely && near[end]?.list?.isLikely && end < 2;
    if (isInStem || below.some((other) => isNamed(other) === 'answer')) return;
    under.push(sitesOf(below, options));
    over.push(sitesOf(lines.slice(Math.max(0, first - 1), first), options));
    preface ??= sitesOf(lines.slice(Math.max(0, first - REACH), Math.max(0, first - 1)), options);
  });
  const [below, above] = [under, over].map((questions) =>
    leadAmong(sampleOf(questions, SAMPLE_SIZE), LEAST_KEYED),
  );
  const best = (above?.keys.length ?? 0) > (below?.keys.length ?? 0) ? above : below;
  // A number with a key, above the first question, opens each question.
  if (!best || (best === below && best.lead.includes('#') && keysAt(preface ?? [], best.lead).length > 0))
    return;

  const keys: (Site & Key)[] = [];
  // One above the first question shows that each key belongs to the question after it.
  const questions = best === above ? over : [preface ?? [], ...under];
  await each(questions, (sites) => keys.push(...keysAt(sites, best.lead).slice(0, 1)), LINES_PER_SITE);
  await markKeys(keys, each);
}
