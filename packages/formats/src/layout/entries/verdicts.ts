// Knows true or false questions by their answers, which are all one of two words in whatever language.
import { TRUTH_WORDS, vocabularyOf } from '../../truth-words';
import { type Line, partOf } from '../lines/line';
import { spliced } from '../lines/styled';
import type { Each } from '../pace';
import { groupsOf, sampleOf } from '../tally';
import { type Entry, textOf } from './entry';
import { truthInStem } from './in-stem';

const FEWEST_QUESTIONS = 3;
const LONGEST_WORD = 12;
const OPENING_WORD =
  /^(?:[✅❌✔✓]\ufe0f? (?=\p{L}))?[(（]?([\p{L}\p{M}']{1,11}|\p{S})\ufe0f?[)）]?(?=[.。,，:：;；!]|\s[-–—]|\s?[(（]|\n|$)/u;

/** An entry with what may be its verdict as its first answer. */
type Judged = Pick<Entry, 'stem' | 'answers' | 'explanation'> & { entry: Entry; word: string };

/** Where it states no answer, the verdict may open its explanation or close its stem. */
function judged(entry: Entry): Judged | [] {
  let { stem, answers, explanation } = entry;
  const last = stem.at(-1);
  const isStated = answers.some(textOf);
  if (!isStated && stem.some(({ list }) => list?.items[1])) return [];
  const closing = last && !isStated ? truthInStem(last, true) : undefined;
  if (last && closing && /\p{L}{2}/u.test(closing.stem.text)) {
    stem = [...stem.slice(0, -1), { ...last, ...closing.stem }];
    answers = [[{ ...partOf(last, 0, 0), text: closing.answer }]];
  } else if (!isStated) [answers, explanation] = [[explanation], []];
  const [first = [], ...later] = answers;
  const word = OPENING_WORD.exec(textOf(first))?.[1];
  return word
    ? {
        entry,
        word: word.toLowerCase(),
        stem,
        explanation,
        answers: [first.filter(({ text }) => text), ...later],
      }
    : [];
}

/** `F` may be fluorine and `No` an answer, unless nearly all short answers are verdicts. */
function vocabularyFor(all: readonly Judged[]): ReadonlyMap<string, boolean> | undefined {
  // "No, because…" answers an open question.
  const words = sampleOf(all).flatMap(({ entry, word, answers: [lines = []] }) =>
    (lines[0]?.text.split('\n', 1)[0]?.length ?? 0) <= LONGEST_WORD ||
    entry.kind === 'trueFalse' ||
    word.length > 3
      ? word
      : [],
  );
  const areLetters = words.length > 1 && words.every((word) => word === 't' || word === 'f');
  const vocabulary = areLetters ? TRUTH_WORDS : vocabularyOf(words);
  const count = words.filter((word) => vocabulary?.has(word)).length;
  return areLetters || (count >= FEWEST_QUESTIONS && count > 0.8 * words.length) ? vocabulary : undefined;
}

function settle(
  { entry, word, stem, answers, explanation }: Judged,
  vocabulary?: ReadonlyMap<string, boolean>,
): void {
  const truth = vocabulary?.get(word);
  const [[key, ...reason] = [], ...later] = answers;
  if (!key || truth === undefined) return;
  const verdict = { ...key, ...spliced(key, 0, OPENING_WORD.exec(key.text)?.[0].length ?? 0, `${truth}`) };
  // A second answer explains the first, unless it says the opposite.
  const denies = (lines: Line[]) =>
    vocabulary?.get(OPENING_WORD.exec(textOf(lines))?.[1]?.toLowerCase() ?? '') === !truth;
  Object.assign(entry, {
    kind: 'trueFalse',
    stem,
    answers: [[verdict, ...reason], ...later.filter(denies)],
    explanation: [...later.filter((lines) => !denies(lines)).flat(), ...explanation],
  });
}

export async function readVerdicts(entries: readonly Entry[], each: Each): Promise<void> {
  const all: Judged[] = [];
  await each(entries, (entry) => {
    if (entry.options.length === 0 && entry.kind !== 'open' && entry.kind !== 'blank')
      all.push(...[judged(entry)].flat());
  });
  const ofFile = vocabularyFor(all);
  const sections = [...groupsOf(all, ({ entry }) => entry.section)];
  const ofSections = new Map(sections.map(([section, own]) => [section, ofFile ?? vocabularyFor(own)]));
  await each(all, (one) => settle(one, ofSections.get(one.entry.section)));
}
