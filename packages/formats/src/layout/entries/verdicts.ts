// Knows true or false questions by their answers, which are all one of two words in whatever language.
import { vocabularyOf } from '../../truth-words';
import type { Line } from '../lines/line';
import { spliced } from '../lines/styled';
import type { Each } from '../pace';
import { groupsOf, sampleOf } from '../tally';
import { type Entry, textOf } from './entry';

const FEWEST_QUESTIONS = 3;
const LONGEST_WORD = 12;
const OPENING_WORD =
  /^(?:[✅❌✔✓]\ufe0f? (?=\p{L}))?[(（]?([\p{L}\p{M}']{1,11}|\p{S})\ufe0f?[)）]?(?=[.。,，:：;；!]|\s[-–—]|\s?[(（]|\n|$)/u;

const keyOf = ({ answers }: Entry) => answers[0]?.find(({ text }) => text);
const wordOf = (entry: Entry) => OPENING_WORD.exec(keyOf(entry)?.text ?? '');

/** `F` may be fluorine and `No` an answer, unless nearly all short answers are verdicts. */
function vocabularyFor(entries: readonly Entry[]): ReadonlyMap<string, boolean> | undefined {
  const words = sampleOf(entries).flatMap((entry) => {
    const [first = ''] = keyOf(entry)?.text.split('\n', 1) ?? [];
    const word = wordOf(entry)?.[1];
    // "No, because…" answers an open question.
    return word && (first.length <= LONGEST_WORD || entry.kind === 'trueFalse' || word.length > 3)
      ? word
      : [];
  });
  const vocabulary = vocabularyOf(words);
  const count = words.filter((word) => vocabulary?.has(word.toLowerCase())).length;
  return count >= FEWEST_QUESTIONS && count > 0.8 * words.length ? vocabulary : undefined;
}

export async function readVerdicts(entries: readonly Entry[], each: Each): Promise<void> {
  const answered = entries.filter(
    (entry) => entry.options.length === 0 && entry.kind !== 'open' && entry.kind !== 'blank' && keyOf(entry),
  );
  const ofFile = vocabularyFor(answered);
  const sections = [...groupsOf(answered, ({ section }) => section)];
  const ofSections = new Map(sections.map(([section, own]) => [section, ofFile ?? vocabularyFor(own)]));
  await each(answered, (entry) => {
    const [key, [written = '', word = ''] = []] = [keyOf(entry), wordOf(entry) ?? []];
    const vocabulary = ofSections.get(entry.section);
    const truth = vocabulary?.get(word.toLowerCase());
    if (!key || truth === undefined) return;
    const translated = { ...key, ...spliced(key, 0, written.length, `${truth}`) };
    const [first = [], ...later] = entry.answers;
    // A second answer explains the first, unless it says the opposite.
    const denies = (lines: Line[]) =>
      vocabulary?.get(OPENING_WORD.exec(textOf(lines))?.[1]?.toLowerCase() ?? '') === !truth;
    entry.answers = [first.map((line) => (line === key ? translated : line)), ...later.filter(denies)];
    entry.explanation = [...later.filter((lines) => !denies(lines)).flat(), ...entry.explanation];
    entry.kind = 'trueFalse';
  });
}
