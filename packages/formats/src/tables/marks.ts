// Correct options that are marked where they stand: by a flag beside them, a star, or the look of their cell.
import { truthOf } from '../answers';
import { shareOf } from '../layout/tally';

const TICK = /^[x*+✓✔√✅☑]$/i;

const scoreOf = (cell: string) => Number(cell.replace(/%$/, '').replace(',', '.'));

/** Which of the values in flag columns mean "correct". Undefined if they are not flags. */
export function correctMarksAmong(cells: readonly string[]): Set<string> | undefined {
  const counts = new Map<string, number>();
  for (const cell of cells)
    if (cell) counts.set(cell.toLowerCase(), (counts.get(cell.toLowerCase()) ?? 0) + 1);
  const values = [...counts.keys()];
  if (values.length === 0 || values.length > 8 || values.some(({ length }) => length > 12)) return undefined;
  // Some tools give each option a share of the score.
  const scores = values.map(scoreOf);
  if (!scores.some(Number.isNaN)) {
    const hasWrong = scores.some((score) => score <= 0) || (values.length === 1 && cells.includes(''));
    const isIndex = scores.includes(1) && scores.includes(2);
    return hasWrong && !isIndex ? new Set(values.filter((_, at) => (scores[at] ?? 0) > 0)) : undefined;
  }
  const truths = values.map((value) => truthOf(value, true));
  if (truths.includes(true))
    return truths.includes(undefined) && values.length > 2
      ? undefined
      : new Set(values.filter((_, at) => truths[at]));
  if (values.length > 2) return undefined;
  const ticks = values.filter((value) => TICK.test(value));
  if (ticks.length > 0) return new Set(ticks);
  if (truths.includes(false)) return new Set(values.filter((_, at) => truths[at] === undefined));
  // In words that we do not know, the correct options are the few.
  const [rare = '', common] = values.sort(
    (left, right) => (counts.get(left) ?? 0) - (counts.get(right) ?? 0),
  );
  const others = common === undefined ? cells.length - (counts.get(rare) ?? 0) : (counts.get(common) ?? 0);
  return cells.length >= 8 && others >= 1.5 * (counts.get(rare) ?? 0) ? new Set([rare]) : undefined;
}

export const placesWhere = <Item>(items: Item[], test: (item: Item) => unknown): number[] =>
  items.flatMap((item, at) => (test(item) ? [at] : []));

/** Options that share the whole score are all right. Where they are graded, the best one is. */
function picksByScore(cells: string[]): number[] {
  const scores = cells.map((cell) => Math.max(0, scoreOf(cell)));
  const [total, best] = [scores.reduce((sum, score) => sum + score, 0), Math.max(...scores)];
  const areShares = [1, 100].some((whole) => Math.abs(total / whole - 1) < 0.02);
  return placesWhere(scores, (score) => score > 0 && (areShares || score === best));
}

/** Reads the flags or the scores beside a question's options, as the sampled ones show them to be. */
export function markReader(sample: string[]): ((cells: string[]) => number[]) | undefined {
  if (sample.some(Boolean) && !sample.map(scoreOf).some(Number.isNaN)) return picksByScore;
  const correct = correctMarksAmong(sample);
  return correct && ((cells) => placesWhere(cells, (mark) => correct.has(mark.toLowerCase())));
}

const STAR = /^(?:\*(?=[^*]+$)|[✓✔✅√](?!\d)|\[x\])\s*|(?:\*$(?<=^[^*]{2,}\*)|[✓✔✅]$)/i;
const VERDICT =
  /(?:[(（[]|(?<=\S)[_|](?=true$|false$))([^()[\]_|]{2,10})(?:[)）\]]|(?<=[_|](?:true|false)))$/;

/** As in `Oslo (correct)`, `Rome (false)` or `Oslo_true`. */
const verdictOf = (option: string) => truthOf(VERDICT.exec(option.slice(-12))?.[1] ?? '', true);

export const isStarred = (option: string): boolean => verdictOf(option) ?? STAR.test(option);
export const withoutStar = (option: string): string =>
  option.replace(verdictOf(option) === undefined ? STAR : VERDICT, '').trim();

/** A sign that opens some options, but not all, of nearly every question. */
export function keySignOf(questions: string[][]): string | undefined {
  const listed = questions.map((options) => options.filter(Boolean)).filter(({ length }) => length > 1);
  const marks = (sign: string) => (options: string[]) =>
    options.some((option) => option.startsWith(sign)) && !options.every((option) => option.startsWith(sign));
  // Signs before numbers are their own.
  const areWords = shareOf(listed.flat(), (option) => /^[+-] ?\d/.test(option)) < 0.2;
  return listed.length > 4 && areWords
    ? [...'+#!@='].find((sign) => shareOf(listed, marks(sign)) >= 0.9)
    : undefined;
}

/** Takes the sign off, or the minus that stands in its place on all the other options. */
export function withoutSigns(options: string[], sign: string): string[] {
  const isSigned = options.every((option) => !option || option.startsWith(sign) || option.startsWith('-'));
  return options.map((option) => (isSigned || option.startsWith(sign) ? option.slice(1).trim() : option));
}

/** The styles of one question's options. */
type Styles = (string | undefined)[];

export const picksByStyle = (styles: Styles, look: string): number[] =>
  styles.flatMap((style, at) => (style?.split(' ').includes(look) ? [at] : []));

/** The look, such as `bold`, that singles out some options of most questions. */
export function keyLookOf(questions: Styles[]): string | undefined {
  const looks = new Set(questions.flatMap((styles) => styles.flatMap((style) => style?.split(' ') ?? [])));
  const fits = [...looks].slice(0, 50).flatMap((look) => {
    const picks = questions.map((styles) => picksByStyle(styles, look));
    const share = shareOf(picks, ({ length }, at) => length > 0 && length < (questions[at]?.length ?? 0));
    // A look that is nearly always in the same column is that column's.
    const places = picks.map(String).filter(Boolean);
    const varies = places.every((one) => shareOf(places, (other) => other === one) < 0.9);
    const cells = picks.flat().length / questions.flat().length;
    return share > 0.5 && varies && cells <= 0.6 ? [{ look, rank: share - cells }] : [];
  });
  return fits.sort((left, right) => right.rank - left.rank)[0]?.look;
}
