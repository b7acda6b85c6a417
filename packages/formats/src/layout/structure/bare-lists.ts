// Finds options that have neither letters nor bullets, by what gives their key in question after question: a line
// below them, one between them and their stem, or a mark on one of them.
import { LIMITS } from '@aqb/domain';

import { truthOf } from '../../answers';
import { vocabularyOf } from '../../truth-words';
import { optionOf, valueOf } from '../entries/entry';
import { keyMarksOf, markedOf, setApartBy } from '../entries/marks';
import { endsInQuestion, hasGap, isWrapped, type Line, numberOf, restOf } from '../lines/line';
import type { Each } from '../pace';
import { commonest, sampleOf, shareOf } from '../tally';
import { type Key, keysAt, leadAmong, markKeys, type Site } from './key-leads';
import { isNamed, keep } from './lettered-lists';

/** The family of such a list. */
export const BARE = 'bare';
const SAMPLE_SIZE = 40;
const FEWEST_QUESTIONS = 5;
const LEAST_KEYED = 0.7;
const NEARLY_ALL = 0.8;
const LINES_PER_STEM = 20;
const SHORTEST_STEM = 12;

const isNumbered = (line: Line) => numberOf(line)?.doubtful === false;

/** Such as `Question 4` or `4.`, on a line of its own. */
const isBareNumber = (line: Line) => isNumbered(line) && !restOf(line) && /\D/.test(line.text);

const closesStem = (line: Line) =>
  endsInQuestion(line.text) ||
  /(?:[:：…]|\.{3})$/.test(line.text.slice(-3)) ||
  hasGap(line.text) ||
  (isNumbered(line) && restOf(line).length > SHORTEST_STEM);

const isBare = (line: Line) =>
  line.role === 'text' &&
  !(line.form ?? line.heading ?? line.said ?? line.list?.items[1]) &&
  !isWrapped(line);

/** The lines from `from` on that may be options: they ask nothing, and stand equally far apart. */
function runFrom(lines: readonly Line[], from: number): Line[] {
  const near = lines.slice(from, from + LIMITS.maxOptions);
  const end = near.findIndex(
    (line, at) =>
      !isBare(line) ||
      isNamed(line) ||
      closesStem(line) ||
      isBareNumber(line) ||
      (at > 1 && line.glue !== near[1]?.glue),
  );
  return end < 0 ? near : near.slice(0, end);
}

/** Each way to read the lines under a stem that ends at `at`, from the fewest options to the most. */
type Reading = (lines: readonly Line[], at: number) => BareSite[];
type BareSite = Site & { options: Line[] };

const sitesIn = (run: Line[], keyOf: (count: number) => Line | undefined): BareSite[] =>
  run.flatMap((_, last) => {
    const [line, options] = [keyOf(last + 1), run.slice(0, last + 1)];
    const choices = options.map(({ text }) => ({ label: '', text }));
    return last > 0 && line && isBare(line) ? { line, options, choices } : [];
  });

const keyBelow: Reading = (lines, at) => sitesIn(runFrom(lines, at + 1), (count) => lines[at + count + 1]);
const keyAbove: Reading = (lines, at) => sitesIn(runFrom(lines, at + 2), () => lines[at + 1]);

/** A sign before one of them marks it, unless that is a minus. */
const asOption = ({ opening }: Line): Line['opening'] =>
  opening?.kind === 'bullet' && opening.sign !== '-' ? opening : { kind: 'bullet', end: 0, sign: '' };

function keepOptions(items: Line[], isBroken: boolean): void {
  for (const line of items) Object.assign(line, { opening: asOption(line), label: undefined });
  keep({ items, family: BARE, isLikely: true, isBroken });
}

/** What fills its printed line looks wrapped, and takes in the next option. */
const mayBeRunTogether = (options: readonly Line[], usual: number) =>
  options.length === usual - 1 && options[0]?.page !== undefined && !vocabularyOf(options.map(wordOf));

/** `stems` are the places of a sample of the lines that end a stem. Gives whether there were such keys. */
async function findByKeyLines(
  lines: readonly Line[],
  stems: readonly number[],
  each: Each,
): Promise<boolean> {
  const [best] = [keyBelow, keyAbove]
    .flatMap((read) => {
      const found = leadAmong(
        stems.map((at) => read(lines, at)),
        LEAST_KEYED,
      );
      return found ? { read, ...found } : [];
    })
    .sort((left, right) => right.keys.length - left.keys.length);
  const { value: usual = 0, share } = commonest(best?.keys.map(({ choices }) => choices.length) ?? []);
  if (!best || usual < 3) return false;

  const found: (BareSite & Key)[] = [];
  let next = 0;
  const take = (line: Line, at: number) => {
    if (at === next && isBareNumber(line)) next++;
    const sites = at < next ? [] : best.read(lines, at);
    const keys = keysAt(sites, best.lead);
    const isUsual = ({ options }: BareSite) => options.length === usual;
    const key = keys.find(isUsual) ?? ((at === next || closesStem(line)) && keys.at(-1));
    // An answer that is written in another way still shows where its options end.
    const site = key || sites.find((each) => isUsual(each) && isNamed(each.line) === 'answer');
    if (!site) return;
    if (key) found.push(key);
    else keepOptions(site.options, false);
    next = at + site.options.length + 2;
  };
  await each(lines, take, LINES_PER_STEM);
  // A line too many may be the end of the stem, or say how many options follow.
  const areCounted = shareOf(best.keys, ({ choices }) => choices[0]?.text === `${choices.length - 1}`) > 0.5;
  await each(found, ({ line, end, options }) => {
    // With one too few, two may have run together, and a key that gives only a place points past them.
    const isShort =
      mayBeRunTogether(options, usual) ||
      (options.length > 2 && options.length < usual && line.text.length - end < 3);
    keepOptions(
      options,
      areCounted || (share > 0.6 && isShort) || (share > NEARLY_ALL && options.length > usual),
    );
  });
  await markKeys(found, each);
  return true;
}

const marksOf = (options: Line[]) =>
  options.map((line) => {
    const head = { ...line, opening: asOption(line) };
    return markedOf(optionOf(head), valueOf(head));
  });

/** A line that is the same in most questions but for its digits is a score, or the number of the next. */
const hasFixedLine = (runs: readonly Line[][]) =>
  runs[0]?.some(
    (_, at) => commonest(runs.map((run) => run[at]?.text.replace(/\d+/g, '#'))).share > NEARLY_ALL,
  );

async function findByMarks(lines: readonly Line[], stems: readonly number[], each: Each): Promise<boolean> {
  const runs = stems.map((at) => runFrom(lines, at + 1));
  const { value: usual = 0, share } = commonest(runs.map(({ length }) => length));
  const even = runs.filter(({ length }) => length === usual);
  const marked = usual > 2 && share > 0.5 && !hasFixedLine(even) ? even.map(marksOf) : [];
  const [mark = ''] = keyMarksOf(marked);
  const picks = marked.flatMap((options) => setApartBy(mark, options)?.join() ?? []);
  // What always sets the same line apart is the heading of an answer.
  if (
    picks.length < Math.max(FEWEST_QUESTIONS, NEARLY_ALL * even.length) ||
    commonest(picks).share > NEARLY_ALL
  )
    return false;

  const areOptions = (from: number) => {
    const run = runFrom(lines, from).slice(0, usual);
    return run.length === usual && setApartBy(mark, marksOf(run)) !== undefined;
  };
  let next = 0;
  const take = (line: Line, at: number) => {
    const run = at < next || isBareNumber(line) ? [] : runFrom(lines, at + 1);
    // A stem that ends in no sign follows the options before it, and is in their run.
    const isWhole = run.length === usual || (run.length > usual && areOptions(at + usual + 2));
    const isUsual = isWhole && areOptions(at + 1);
    if (!isUsual && !(closesStem(line) && run.length > 1)) return;
    const options = isUsual ? run.slice(0, usual) : run;
    keepOptions(options, mayBeRunTogether(options, usual) || (options.length > usual && share > NEARLY_ALL));
    next = at + options.length + 1;
  };
  await each(lines, take, LINES_PER_STEM);
  return true;
}

const wordOf = (line: Line | undefined) =>
  line && line.text.length < 20 && isBare(line)
    ? (/^\P{L}{0,3}(\p{L}+)\P{L}{0,3}$/u.exec(line.text)?.[1] ?? '')
    : '';

/** Two lines that say only "True" and "False" are options, whatever stands above them. */
async function pairsIn(lines: readonly Line[], each: Each): Promise<Line[][]> {
  const pairs: Line[][] = [];
  await each(lines, (line, at) => {
    const words = [wordOf(line), wordOf(lines[at + 1])];
    const pair = lines.slice(at, at + 2);
    const isAlone = () =>
      [at - 1, at + 2].every((other) => truthOf(wordOf(lines[other]), true) === undefined);
    // A sign before each is its label, and marks neither.
    if (
      !words.includes('') &&
      vocabularyOf(words) &&
      isAlone() &&
      pair.some(({ text }) => /^\p{L}/u.test(text))
    )
      pairs.push(pair);
  });
  return pairs;
}

export async function findBareLists(lines: readonly Line[], each: Each): Promise<void> {
  const stems: number[] = [];
  let lists = 0;
  await each(lines, (line, at) => {
    const below = lines[at + 1];
    if (line.list?.items[1] === line) lists++;
    if (below && isBare(below) && !line.list?.isLikely && closesStem(line) && !closesStem(below))
      stems.push(at);
  });
  const sample = sampleOf(stems, SAMPLE_SIZE);
  const wereFound =
    lists <= stems.length / 2 &&
    ((await findByKeyLines(lines, sample, each)) || (await findByMarks(lines, sample, each)));
  const pairs = await pairsIn(lines, each);
  if (wereFound || lists >= FEWEST_QUESTIONS || pairs.length > Math.max(3, stems.length / 2))
    await each(pairs, (pair) => keepOptions(pair, false));
}
