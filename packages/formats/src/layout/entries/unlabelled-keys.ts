// Finds keys that have no label, by their place: in question after question, what stands there names an option.
import { narrowed } from '../lines/alphabets';
import { type Line, partOf } from '../lines/line';
import type { Each } from '../pace';
import { keysAt, leadAmong } from '../structure/key-leads';
import { commonest, sampleOf, shareOf } from '../tally';
import { ALWAYS, FIRST, KEY_WORD } from '../words';
import { plainOptionsIn } from './plain-options';
import { choicesOfOptions, type Entry, isUnanswered } from './entry';
import { pickedBy } from './picks';

const FEWEST_QUESTIONS = 4;
const NEARLY_ALL = 0.8;
const KEY_AT_START = /^(?:\( ?([A-H]{1,5}|[1-8]) ?\)|([A-H]|[1-8])(?=\s))\s*(?=\S)/;
const KEY_AT_END = /(?:(?<=[.。])\s*|(?<=\S)(?: [-–=])?\s+)([A-H]{1,5})$/;
const LETTER_AT_END = /[[(“"«\s]([A-DА-Г]|[a-dа-г](?=[\])”"».]|$))[\])”"».\s]*$/;
const SAMPLE_SIZE = 20;

/** Gives the entry with what stands at one place taken out, as its answer. */
type Place = (entry: Entry) => Entry | undefined;

const keyed = (entry: Entry, key: Line[], rest: Partial<Entry>): Entry => ({
  ...entry,
  ...rest,
  answers: [key],
});

const beforeStem: Place = (entry) => {
  const [first, ...later] = entry.stem;
  const [written, bracketed, bare] = KEY_AT_START.exec(narrowed(first?.text.slice(0, 12) ?? '')) ?? [];
  if (!first || !written || entry.options.length === 0) return undefined;
  const key = { ...partOf(first, 0, 0), text: bracketed ?? bare ?? '' };
  return keyed(entry, [key], { stem: [partOf(first, written.length), ...later] });
};

const atEnd: Place = (entry) => {
  const { stem, options, after } = entry;
  const option = options.at(-1);
  if (!option?.lines[0]) return keyed(entry, stem.slice(-1), { stem: stem.slice(0, -1) });
  // One line may have wrapped from the last option. More are an explanation.
  if (after.length > 2) return undefined;

  const withLines = (lines: Line[]) => ({
    options: [...options.slice(0, -1), { ...option, lines }],
    after: [],
  });
  const earlier = [...option.lines, ...after];
  const last = earlier.pop() as Line;
  const [written, letters = ''] = KEY_AT_END.exec(last.text.slice(-20)) ?? [];
  if (written)
    return keyed(
      entry,
      [partOf(last, -letters.length)],
      withLines([...earlier, partOf(last, 0, -written.length)]),
    );
  return earlier.length > 0 ? keyed(entry, [last], withLines(earlier)) : undefined;
};

/** How many words from the end of a line a key and its lead are looked for. */
const LAST_WORDS = 16;

/** A key may run on from the last option or from the stem, after words that the file repeats. */
function runOn(sample: readonly Entry[], linesOf: (entry: Entry) => Line[] | undefined): Place {
  const sitesOf = (entry: Entry) => {
    const own = linesOf(entry);
    const last = own?.at(-1);
    if (!own || !last || entry.options.length < 2) return [];
    return [...last.text.matchAll(/(?<=\S)\s+/g)].slice(-LAST_WORDS).map(({ index }) => {
      const rest = [...own.slice(0, -1), partOf(last, 0, index)];
      const options = entry.options.map((option) =>
        option.lines === own ? { ...option, lines: rest } : option,
      );
      const left = { options, stem: own === entry.stem ? rest : entry.stem };
      return { line: partOf(last, index), choices: choicesOfOptions(options), left };
    });
  };
  const lead = leadAmong(sampleOf(sample, SAMPLE_SIZE).map(sitesOf), NEARLY_ALL)?.lead;
  return (entry) => {
    // With nothing before it, what ends a line is its own last word.
    const [key] = lead ? keysAt(sitesOf(entry), lead) : [];
    return key && keyed(entry, [partOf(key.line, key.end)], key.left);
  };
}

/** The first line of its answer, if that names an option. */
function keyOf({ answers, options, stem }: Entry, mayGoOn: boolean): string | undefined {
  const key = answers[0]?.[0]?.text ?? '';
  const choices = choicesOfOptions(options.length > 0 ? options : (plainOptionsIn(stem)?.options ?? []));
  if (choices.length < 2) return undefined;
  if (/^\d$/.test(key) && Number(key) <= choices.length && !choices.every(({ text }) => /^\d$/.test(text)))
    return key;
  const picked = pickedBy(key, choices);
  return picked && (mayGoOn || !picked.rest) ? picked.picks.join() : undefined;
}

/** A line above all questions may give one key for them: "The right answer is always A". */
function statedAbove(preface: readonly Line[]): Place {
  const line = preface.find(({ text }) => text.length < 200 && KEY_WORD.test(text) && ALWAYS.test(text));
  const afterWord = line?.text.split(KEY_WORD)[1] ?? '';
  const letter = /^ ([A-Da-d]) /.exec(afterWord) ?? LETTER_AT_END.exec(line?.text ?? '');
  const text = letter?.[1] ?? (FIRST.test(line?.text ?? '') && 'A');
  return (entry) => (line && text ? keyed(entry, [{ ...partOf(line, 0, 0), text }], {}) : undefined);
}

/** A line above them may list as many keys as there are questions: `1, 4, 2` or `A D B`. */
function listedAbove(preface: readonly Line[], entries: readonly Entry[]): Place {
  const keysIn = ({ text }: Line) =>
    /^(?:[A-Ha-h1-8](?:[,; ]+|$))+$/.test(text) ? text.split(/[,; ]+/) : [];
  const line = preface.find((each) => keysIn(each).length === entries.length);
  const keys = new Map(
    line && keysIn(line).map((text, at) => [entries[at], { ...partOf(line, 0, 0), text }]),
  );
  return (entry) => (keys.has(entry) ? keyed(entry, [keys.get(entry) as Line], {}) : undefined);
}

/** `preface` is the text above the first question. */
export async function takeUnlabelledKeys(
  entries: readonly Entry[],
  preface: readonly Line[],
  each: Each,
): Promise<void> {
  const sample = sampleOf(entries);
  if (sample.length < FEWEST_QUESTIONS || shareOf(sample, isUnanswered) < NEARLY_ALL) return;
  const readAt = (place: Place, entry: Entry) => {
    const read = isUnanswered(entry) ? place(entry) : undefined;
    const key = read && keyOf(read, place !== atEnd);
    return key === undefined ? undefined : { read, key };
  };
  const stated = statedAbove(preface);
  const place = [
    runOn(sample, ({ options }) => options.at(-1)?.lines),
    atEnd,
    runOn(sample, ({ stem }) => stem),
    beforeStem,
    stated,
    listedAbove(preface, entries),
  ].find((each) => {
    const keys = sample.flatMap((entry) => readAt(each, entry)?.key ?? []);
    // What names the same option each time discusses it, unless it stands alone.
    return (
      keys.length >= NEARLY_ALL * sample.length &&
      (each === atEnd || each === stated || commonest(keys).share < NEARLY_ALL)
    );
  });
  if (!place) return;
  await each(entries, (entry) => {
    Object.assign(entry, readAt(place, entry)?.read);
    for (const [key] of entry.answers) if (key?.role === 'text') key.role = 'answer';
  });
}
