// Gives each answer of a key to the question with its number, where numbers may start again and papers have versions.
import { foldAnswer } from '@aqb/domain';

import type { Line } from '../lines/line';
import type { Each } from '../pace';
import { isBareKey } from '../structure/key-lines';
import { countOf, groupsOf, sampleOf, shareOf } from '../tally';
import { type Entry, isUnanswered, textOf } from './entry';

/** Below this, a key's list is not that of these questions. */
const LEAST_FIT = 0.45;
/** How many lists of questions ahead a key's list is looked for. */
const SEARCHED_RUNS = 20;

export interface KeyEntry {
  number?: number;
  lines: Line[];
  answers: Line[][];
  explanation: Line[];
  isSolved?: boolean;
  tags?: string[];
  /** Itself, read as a question. */
  entry?: Entry;
  /** The question over again, with its answer. */
  twin?: Entry;
  /** The text just above it, which may name a version of the paper. */
  title: string;
}

export const openingOf = ({ stem }: Entry) => foldAnswer(textOf(stem).slice(0, 40));

/** A list ends where one of its numbers comes again, or the 1 that it lacked. Keys in columns do not count straight up. */
function runsOf<Item extends { number?: number }>(items: readonly Item[], mayRepeat: boolean): Item[][] {
  const runs: Item[][] = [];
  let seen = new Set<number | undefined>();
  for (const [at, item] of items.entries()) {
    const isSlip = mayRepeat && item.number !== 1 && item.number === items[at - 1]?.number;
    if (
      runs.length === 0 ||
      (item.number === 1 && [2, 3].includes(runs.at(-1)?.[0]?.number ?? 0)) ||
      (item.number !== undefined && seen.has(item.number) && !isSlip)
    ) {
      runs.push([]);
      seen = new Set();
    }
    seen.add(item.number);
    runs.at(-1)?.push(item);
  }
  return runs;
}

type Pairs = [Entry, KeyEntry][];

/** Without numbers, only the same count on both sides will do. */
function pairsOf(questions: readonly Entry[], keys: readonly KeyEntry[]): Pairs {
  if (
    keys.some(({ number }) => number === undefined) ||
    questions.every(({ number }) => number === undefined)
  ) {
    const open =
      questions.length === keys.length ? questions : questions.filter((entry) => isUnanswered(entry));
    return open.length === keys.length ? keys.map((key, at) => [open[at] as Entry, key]) : [];
  }
  // After a number that is typed twice or skipped, a paper is out of step with a key that counts straight on.
  const isOutOfStep =
    questions.length === keys.length &&
    questions[0]?.number === keys[0]?.number &&
    Math.abs((questions.at(-1)?.number ?? NaN) - (keys.at(-1)?.number ?? NaN)) === 1 &&
    keys.every(({ number }, at) => number === (keys[0]?.number ?? 0) + at) &&
    questions.filter(({ number }, at) => at > 0 && number !== (questions[at - 1]?.number ?? NaN) + 1)
      .length === 1 &&
    questions.at(-1)?.number === (questions.at(-2)?.number ?? NaN) + 1;
  if (isOutOfStep) return keys.map((key, at) => [questions[at] as Entry, key]);
  const byNumber = new Map<number | undefined, Entry | undefined>();
  for (const [at, entry] of questions.entries()) {
    // A number that is typed twice stands for the one that its neighbours leave out.
    const [before = NaN, after = NaN] = [questions[at - 1]?.number, questions[at + 1]?.number];
    const number = after - before === 2 ? before + 1 : entry.number;
    byNumber.set(number, byNumber.has(number) ? undefined : entry);
  }
  return keys.flatMap((key): Pairs => {
    const entry = byNumber.get(key.number);
    return entry ? [[entry, key]] : [];
  });
}

/** From 0 to 1: how far the numbers coincide, and letters meet options. */
function fitOf(questions: readonly Entry[], keys: readonly KeyEntry[]): number {
  const pairs = pairsOf(questions, keys);
  const suits = ([entry, key]: Pairs[number]) => {
    const isLetter = /^[(（]?[A-Ha-h]{1,8}(?![\p{L}\d])/u.test(textOf(key.answers[0] ?? []));
    return entry.options.length > 0 ? isLetter || key.twin : !isLetter || entry.stem.length > 1;
  };
  return (
    (pairs.length / Math.max(questions.length, keys.length)) * (0.6 + 0.4 * shareOf(sampleOf(pairs), suits))
  );
}

const wordsIn = (text: string): string[] =>
  text.toLowerCase().match(/\p{L}+ ?\d+|\p{L} ?卷|\p{L}{4,}|\p{L}+ \p{L}\b/gu) ?? [];

/** Of the keys to several versions of a paper, the one whose title the paper repeats. */
function versionFor(versions: readonly KeyEntry[][], paperText: () => string): KeyEntry[] | undefined {
  const titles = versions.map(([first]) => wordsIn(first?.title ?? ''));
  const own = new Set(wordsIn(paperText()));
  const scores = titles.map((words) =>
    countOf(words, (word) => own.has(word) && !titles.every((others) => others.includes(word))),
  );
  const best = Math.max(...scores);
  return best > 0 && countOf(scores, (score) => score === best) === 1
    ? versions[scores.indexOf(best)]
    : undefined;
}

async function pairRuns(
  questions: readonly Entry[],
  keys: readonly KeyEntry[],
  paperText: () => string,
  each: Each,
): Promise<Pairs> {
  const [asked, keyed] = [runsOf(questions, true), runsOf(keys, false)];
  const fitsInOrder =
    asked.length === keyed.length &&
    keyed.every((run, at) => fitOf(asked[at] ?? [], run) > (asked.length > 1 ? LEAST_FIT : 0));
  if (fitsInOrder) return keyed.flatMap((run, at) => pairsOf(asked[at] ?? [], run));

  const pairs: Pairs[] = [];
  let from = 0;
  const pairRun = (run: KeyEntry[], at: number) => {
    const fits = asked.slice(from, from + SEARCHED_RUNS).map((other) => fitOf(other, run));
    const best = Math.max(0, ...fits);
    const places = fits.flatMap((fit, step) => (fit > LEAST_FIT && fit > best - 0.01 ? from + step : []));
    // A key stands after its own questions, so one that could be theirs is not given to earlier ones.
    const couldBeLast = keyed.length === 1 && !places.includes(asked.length - 1) && (fits.at(-1) ?? 0) > 0.7;
    const target = couldBeLast ? undefined : asked[places[0] ?? -1];
    const rivals = target
      ? keyed.slice(at, at + SEARCHED_RUNS).filter((other) => fitOf(target, other) > best - 0.01)
      : [];
    if (target && places.length === rivals.length) pairs.push(pairsOf(target, run));
    else if (target && places.length === 1) {
      // One paper and several keys: a short key and a long one agree, and the keys of other versions do not.
      const version = versionFor(rivals, paperText);
      pairs.push(...(version ? [version] : rivals).map((other) => pairsOf(target, other)));
    }
    from = target && places.length <= rivals.length ? (places[0] ?? from) + 1 : from;
  };
  await each(keyed, pairRun, 10 * SEARCHED_RUNS);
  return pairs.flat();
}

/** Questions that the key asks again above their answers. A key that repeats options too is paired by its numbers. */
function pairsByWording(questions: readonly Entry[], keys: readonly KeyEntry[]): Pairs {
  const wordingOf = ({ stem: [first] }: Entry) => foldAnswer(first?.text.slice(0, 80) ?? '');
  const open = questions.filter((entry) => isUnanswered(entry));
  const asked = groupsOf(open, wordingOf);
  return keys.flatMap((key): Pairs => {
    const wording = key.entry && open.length > 0 ? wordingOf(key.entry) : '';
    const [entry, other] = wording.length > 7 ? (asked.get(wording) ?? []) : [];
    const fits = entry?.options.length === 0 || (!key.twin && key.entry?.answers.length === 1);
    return entry && !other && fits ? [[entry, key]] : [];
  });
}

const withOptionsOf = ({ stem, options }: Entry, again: Entry): Entry =>
  options.length > 0 ? { ...again, stem, options } : again;

/** Gives back the entries of the key that answer no question. */
export async function applyKey(
  questions: readonly Entry[],
  keys: readonly KeyEntry[],
  paperText: () => string,
  each: Each,
): Promise<KeyEntry[]> {
  const worded = pairsByWording(questions, keys);
  const [ownQuestions, ownKeys] = [
    new Set(worded.map(([entry]) => entry)),
    new Set(worded.map(([, key]) => key)),
  ];
  const numbered = await pairRuns(questions, keys, paperText, each);
  // Where a key repeats its questions, one that it does not repeat is not answered, whatever its number.
  const isMisplaced = ([entry, key]: Pairs[number]) =>
    ownQuestions.has(entry) ||
    ownKeys.has(key) ||
    (worded.length > 1 &&
      entry.options.length === 0 &&
      !key.twin &&
      !isBareKey(textOf(key.answers[0] ?? [])));
  const pairs = [...worded, ...numbered.filter((pair) => !isMisplaced(pair))];
  await each(pairs, ([entry, key]) => {
    const twin = ownKeys.has(key) ? key.entry && withOptionsOf(entry, key.entry) : key.twin;
    if (twin && (ownKeys.has(key) || openingOf(twin) === openingOf(entry)))
      Object.assign(entry, {
        stem: twin.stem,
        options: twin.options,
        answers: twin.answers,
        explanation: twin.explanation,
        after: twin.after,
        isSolved: twin.isSolved,
      });
    else if (!twin) {
      entry.answers = [...entry.answers, ...key.answers];
      entry.explanation = [...entry.explanation, ...key.explanation];
      entry.isSolved ||= key.isSolved;
      entry.tags.push(...(key.tags ?? []));
    }
    for (const line of key.lines) if (line.role === 'question') line.role = 'answer';
  });
  const used = new Set(pairs.map(([, key]) => key));
  return keys.filter((key) => !used.has(key));
}
