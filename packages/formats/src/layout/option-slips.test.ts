// One question with a slip of the typist, among others that show how it was meant.
import { describe, expect, it } from 'vitest';

import { METALS, readText } from '../../testing/papers';

const usual = (metal: string, at: number) =>
  `${at + 1}. Which is ${metal}?\na) oak\nb) ash\nc) ${metal}\nd) elm\nAnswer: c`;
/** What is read for a last question about brass. */
async function lastOf(below: string): Promise<string[]> {
  const text = `${METALS.map(usual).join('\n')}\n7. Which is brass?\n${below}`;
  return (await readText(text)).slice(METALS.length);
}
const BRASS = ['Which is brass? [oak / ash / *brass / elm]'];

describe('a slip in a letter', () => {
  it.each([
    ['letters out of order on one line', 'a) oak   c) brass   b) ash   d) elm\nAnswer: c'],
    ['a list that the word processor lettered by rows', 'a) oak\tb) ash\nb) brass\td) elm\nAnswer: c'],
    ['a last letter that skips one', 'a) oak\nb) ash\nc) brass\ne) elm\nAnswer: c'],
    ['letters that count on from the question before', 'e) oak\nf) ash\ng) brass\nh) elm\nAnswer: c'],
    ['a letter that touches the option before', 'a) oakb) ash\nc) brass\nd) elm\nAnswer: c'],
    ['another sign after a letter', 'a) oak\nb; ash\nc) brass\nd) elm\nAnswer: c'],
    ['a lost letter', 'a) oak\nAsh\nc) brass\nd) elm\nAnswer: c'],
    ['a lost first letter', 'Oak\nb) ash\nc) brass\nd) elm\nAnswer: c'],
  ])('is read past: %s', async (_, below) =>
    expect((await lastOf(below)).join().toLowerCase()).toBe(BRASS.join().toLowerCase()),
  );

  it.each([
    ['the key names a doubled letter', 'a) oak\nb) ash\nc) brass\nc) elm\nAnswer: c'],
    ['two lines could be the option that lost its letter', 'a) oak\nAsh\nFir\nc) brass\nd) elm\nAnswer: c'],
    ['an option is gone', 'a) oak\nb) ash\nd) brass\ne) elm\nAnswer: d'],
  ])('holds the question where %s', async (_, below) =>
    expect(await lastOf(below)).toEqual([expect.stringMatching(/^line \d+: /)]),
  );

  it('is not seen in an option that cites another', async () =>
    expect(await lastOf('a) oak\nb) ash\nc) neither a) nor b)\nAnswer: c')).toEqual([
      'Which is brass? [oak / ash / *neither a) nor b)]',
    ]));
});
