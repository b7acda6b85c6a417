// Forgives one mistyped letter among a question's options, where the key does not hang on it.
import { positionsOf } from '../lines/alphabets';
import { commonest, sampleOf } from '../tally';
import { choicesOfOptions, type Entry, statedAnswerOf } from './entry';
import { pickedBy } from './picks';

function isMereSlip(entry: Entry): boolean {
  const { options } = entry;
  const slips = options.filter(({ label }, at) => !positionsOf(label).includes(at));
  const [slip] = slips;
  if (!slip || slips.length > 1) return false;
  const answer = statedAnswerOf(entry);
  const picks = answer ? pickedBy(answer, choicesOfOptions(options))?.picks : [];
  return picks?.every((at) => options[at]?.label.toLowerCase() !== slip.label.toLowerCase()) ?? false;
}

/** Such a question has as many options as the file's others, so none is lost or spare. */
export function forgiveSlips(entries: readonly Entry[]): void {
  const counts = sampleOf(entries).flatMap(({ options, problem }) => (problem ? [] : options.length || []));
  const { value: usual, share } = commonest(counts);
  if (share < 0.7) return;
  for (const entry of entries)
    if (entry.problem?.code === 'brokenOptions' && entry.options.length === usual && isMereSlip(entry))
      entry.problem = undefined;
}
