// Finds the answers that follow a list of questions under the same numbers, with no heading to say what they are.
import { asksAnywhere } from '../asking';
import { numberOf } from '../lines/line';
import { sharedTerms } from '../structure/passage-cues';
import { countOf, sampleOf, shareOf } from '../tally';
import { namesAnswer } from '../words';
import { type Entry, isUnanswered, textOf } from './entry';

const FEWEST_QUESTIONS = 5;
const SAMPLE_SIZE = 40;

const asksAtTop = ({ stem }: Entry) => asksAnywhere(textOf(stem).split('\n', 1)[0] ?? '');

const isNamedAnswer = ({ lines: [first] }: Entry) => namesAnswer(numberOf(first)?.name ?? '');

/** An answer has more of the terms of its own question than of the next. A second part of the paper has not. */
function takesUp(asked: readonly Entry[], list: readonly Entry[]): boolean {
  const leanings = sampleOf([...list.entries()], SAMPLE_SIZE).map(([at, { lines }]) => {
    const questions = [at, (at + 1) % asked.length].map((place) => textOf(asked[place]?.lines ?? []));
    const [own = 0, other = 0] = sharedTerms(textOf(lines), questions);
    return own - other;
  });
  const [fitting = 0, unfitting = 0] = [1, -1].map((side) => countOf(leanings, (each) => each * side > 0));
  return fitting >= Math.max(0.4 * leanings.length, 3 * unfitting + 3);
}

function answers(asked: readonly Entry[], list: readonly Entry[]): boolean {
  if (asked.length < FEWEST_QUESTIONS || list.length > asked.length || list.length < 0.8 * asked.length)
    return false;
  const [questions, replies] = [sampleOf(asked), sampleOf(list)];
  return (
    shareOf(questions, isUnanswered) > 0.9 &&
    shareOf(replies, ({ options, kind }) => options.length > 0 || kind) < 0.2 &&
    (replies.every(isNamedAnswer) ||
      (shareOf(
        questions,
        (entry) =>
          entry.options.length > 0 || (asksAtTop(entry) && textOf(entry.stem).split('\n').length < 3),
      ) > 0.7 &&
        shareOf(replies, asksAtTop) < 0.2 &&
        takesUp(asked, list)))
  );
}

/** Gives the first entry of each such list. */
export function secondListsAmong(entries: readonly Entry[]): Set<Entry | undefined> {
  const lists: Entry[][] = [];
  for (const entry of entries) {
    if (entry.number === 1) lists.push([]);
    if (entry.number !== undefined) lists.at(-1)?.push(entry);
  }
  return new Set(lists.filter((list, at) => answers(lists[at - 1] ?? [], list)).map(([first]) => first));
}
