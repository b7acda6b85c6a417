// Tells the entries of a key from questions.
import { foldAnswer } from '@aqb/domain';

import { asks, endsSentence, type Line, partOf } from '../lines/line';
import type { Each } from '../pace';
import { isBareKey, startsWithKey } from '../structure/key-lines';
import { groupsOf, sampleOf, shareOf } from '../tally';
import { choicesOfOptions, type Entry, hasNothing, isUnanswered, textOf } from './entry';
import type { Part } from './gather';
import { pickedBy } from './picks';
import { applyKey, type KeyEntry, openingOf } from './pairing';
import { secondListsAmong } from './second-lists';

function keyEntryOf(entry: Entry, title: string): KeyEntry {
  const { number, lines, stem, answers, isSolved, tags } = entry;
  const discussed = entry.options.flatMap(({ head, lines: own }) => [head, ...own.slice(1)]);
  const isLabelled = answers.length > 0;
  const explanation = [...(isLabelled ? stem : []), ...discussed, ...entry.after, ...entry.explanation];
  return {
    number,
    lines,
    answers: isLabelled ? answers : [stem],
    explanation,
    isSolved: isSolved || stem.length === 0,
    tags,
    title,
    entry,
  };
}

function keyEntriesOf({ line, items }: Part & { kind: 'keys' }, title: string): KeyEntry[] {
  return items.map(({ number, answer }) => ({
    number,
    lines: [line],
    answers: [[{ ...partOf(line, 0, 0), text: answer }]],
    explanation: [],
    title,
  }));
}

/** A number with nothing under it, such as `Version 2`, is a title too. */
function titleOf(part: Part): string | undefined {
  if (part.kind === 'entry') return hasNothing(part.entry) ? part.entry.lines[0]?.text : undefined;
  return part.kind === 'stray'
    ? part.lines.at(-1)?.text
    : part.kind === 'heading'
      ? part.line.text
      : undefined;
}

/** In a key of bare letters, the few short lines between them are its own headings, and explain nothing. */
function withoutSubheadings(keys: KeyEntry[]): KeyEntry[] {
  const isBare = ({ answers: [lines = []] }: KeyEntry) => isBareKey(textOf(lines));
  if (shareOf(sampleOf(keys), isBare) < 0.85) return keys;
  return keys.map((key) => {
    const [first, ...later] = key.answers[0] ?? [];
    const isHeaded = first && isBareKey(first.text) && later.every(({ text }) => !endsSentence(text));
    return isHeaded ? { ...key, answers: [[first], ...key.answers.slice(1)] } : key;
  });
}

/** Every entry of a file that is a key. */
export function keyOfParts(parts: readonly Part[]): KeyEntry[] {
  let title = '';
  const keys = parts.flatMap((part) => {
    title = titleOf(part) ?? title;
    if (part.kind === 'keys') return keyEntriesOf(part, title);
    if (part.kind !== 'entry' || hasNothing(part.entry)) return [];
    const repeats =
      part.entry.options.length > 1 && !startsWithKey(textOf(part.entry.stem)) && part.entry.stem.length > 0;
    return { ...keyEntryOf(part.entry, title), twin: repeats ? part.entry : undefined };
  });
  return withoutSubheadings(keys);
}

interface Keyed {
  questions: Entry[];
  keys: KeyEntry[];
}

/** A key that repeats the titles of a paper's parts is paired part by part, so that a slip in one shifts no other. */
function byTitle(questions: Entry[], keys: KeyEntry[], titles: ReadonlyMap<Entry, string>): Keyed[] {
  const nameOf = (title = '') => foldAnswer(title.replace(/[(（].*/, ''));
  const asked = groupsOf(questions, (entry) => nameOf(titles.get(entry)));
  const answered = [...groupsOf(keys, ({ title }) => nameOf(title))];
  return answered.length > 1 && answered.every(([name]) => asked.has(name))
    ? answered.map(([name, own]) => ({ questions: asked.get(name) ?? [], keys: own }))
    : [{ questions, keys }];
}

/** Applies the keys inside a file, each to the questions since the key before. Gives the questions and the stray text. */
export async function separateKeys(parts: readonly Part[], paperText: () => string, each: Each) {
  const entries: Entry[] = [];
  const stray: Line[][] = [];
  const keyed: Keyed[] = [];
  let waiting: Entry[] = [];
  let numbers = new Map<number | undefined, Entry>();
  let keys: KeyEntry[] = [];
  /** A key above all questions. */
  let leading: KeyEntry[] = [];
  let isUnderHeading = false;
  let title = '';
  const titles = new Map<Entry, string>();
  const secondLists = secondListsAmong(parts.flatMap((part) => (part.kind === 'entry' ? part.entry : [])));

  function finishKey(): void {
    if (keys.length === 0) return;
    if (entries.length === 0) {
      [leading, keys] = [keys, []];
      return;
    }
    keyed.push(...byTitle(waiting, withoutSubheadings(keys), titles));
    [waiting, keys, numbers, isUnderHeading] = [[], [], new Map(), false];
  }
  function asKey(entry: Entry): KeyEntry | undefined {
    const asked = entry.number === undefined ? undefined : numbers.get(entry.number);
    if (entry.lines[0]?.said) return undefined;
    const stem = textOf(entry.stem);
    // A key goes on past a number that the paper lacks.
    if (!asked)
      return keys.length > 0 && entry.number && isBareKey(stem) && entry.options.length === 0
        ? keyEntryOf(entry, title)
        : undefined;
    const repeats =
      stem &&
      isUnanswered(asked) &&
      (isUnderHeading || !isUnanswered(entry)) &&
      openingOf(entry) === openingOf(asked);
    if (repeats && textOf(entry.options[0]?.lines ?? []) === textOf(asked.options[0]?.lines ?? []))
      return { ...keyEntryOf(entry, title), twin: entry };
    // A key may ask again without the options.
    if (repeats && entry.options.length === 0 && entry.answers.length > 0)
      return keyEntryOf({ ...entry, stem: [] }, title);
    const givesKey = stem
      ? isBareKey(stem) ||
        (/^\d$/.test(stem) && asked.stem.length + asked.options.length > 2) ||
        (entry.options.length === 0 &&
          isUnanswered(asked) &&
          /^\p{L}\s/u.test(stem) &&
          pickedBy(entry.stem[0]?.text ?? '', choicesOfOptions(asked.options))?.rest === '') ||
        (startsWithKey(stem) && (isUnderHeading || (asked.options.length > 0 && entry.options.length === 0)))
      : !isUnanswered(entry) || entry.explanation.length > 0;
    const isWorked =
      (isUnderHeading || keys.length > 2) &&
      entry.options.length === 0 &&
      (isUnanswered(asked) || asked.options.length > 0) &&
      (keys.length < waiting.length || entry.number === (keys.at(-1)?.number ?? NaN) + 1) &&
      !asks(stem.split('\n', 1)[0] ?? '');
    return givesKey || isWorked ? keyEntryOf(entry, title) : undefined;
  }

  await each(parts, (part) => {
    title = titleOf(part) ?? title;
    if (part.kind === 'heading') isUnderHeading ||= part.line.headsKey === true;
    else if (part.kind === 'stray') stray.push(part.lines);
    else if (part.kind === 'keys') keys.push(...keyEntriesOf(part, title));
    else if (!hasNothing(part.entry)) {
      isUnderHeading ||= secondLists.has(part.entry);
      const key = asKey(part.entry);
      if (key) return void keys.push(key);
      // What has no number, in the midst of a key, is part of a long explanation.
      if (
        keys.length > 2 &&
        keys.length < waiting.length &&
        part.entry.number === undefined &&
        keys.at(-1)?.number
      )
        return void stray.push(part.entry.lines);
      finishKey();
      isUnderHeading = false;
      entries.push(part.entry);
      waiting.push(part.entry);
      titles.set(part.entry, title);
      numbers.set(part.entry.number, part.entry);
    }
  });
  finishKey();
  if (leading.length > 0 && entries.some(({ options }) => options.length > 0))
    keyed.push({ questions: entries, keys: leading });
  else stray.push([...new Set(leading.flatMap(({ lines }) => lines))]);
  for (const group of keyed) {
    const unused = await applyKey(group.questions, group.keys, paperText, each);
    stray.push([...new Set(unused.flatMap(({ lines }) => lines))]);
  }
  return { entries, stray };
}
