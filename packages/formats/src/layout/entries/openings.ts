// Gives back to a stem the number that it starts with, where that counts no question.
import { numberOf, restOf } from '../lines/line';
import { areTelling, groupsOf, sampleOf, shareOf } from '../tally';
import { QUESTION_WORD } from '../words';
import { type Entry, textOf } from './entry';

const NEAR = 2;

function restore(entry: Entry): void {
  const [start] = entry.lines;
  if (start) entry.stem = [start, ...entry.stem.slice(restOf(start) ? 1 : 0)];
}

/** Among questions with no numbers, one such as `120 : 6 = ?` only starts with one. */
function restoreLoneNumbers(entries: readonly Entry[]): void {
  if (shareOf(sampleOf(entries), ({ reference }) => reference) > 0.3) return;
  const lone = entries.filter(
    ({ number, lines: [start] }, at) =>
      number !== undefined &&
      !numberOf(start)?.name &&
      !/^\d+[.)、．]\s*\p{Lu}/u.test(start?.text ?? '') &&
      entries
        .slice(Math.max(0, at - NEAR), at + NEAR + 1)
        .every((other) => Math.abs((other.number ?? NaN) - number) !== 1),
  );
  for (const entry of lone) {
    restore(entry);
    entry.number = entry.reference = undefined;
  }
}

/** A word with a rising number is part of the question, where the questions would be all alike without it. */
function restoreNamedNumbers(entries: readonly Entry[]): void {
  const asked = ({ stem, options }: Entry) => textOf([...stem, ...options.flatMap(({ lines }) => lines)]);
  for (const [name, group] of groupsOf(entries, ({ lines }) => numberOf(lines[0])?.name))
    if (name && !QUESTION_WORD.test(name) && !areTelling(sampleOf(group).map(asked))) group.forEach(restore);
}

export function restoreOpenings(entries: readonly Entry[]): void {
  restoreLoneNumbers(entries);
  restoreNamedNumbers(entries);
}
