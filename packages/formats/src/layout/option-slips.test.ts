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
  ])('is read past: %s', async (_, below) => expect(await lastOf(below)).toEqual(BRASS));

  it.each([
    ['the key names a doubled letter', 'a) oak\nb) ash\nc) brass\nc) elm\nAnswer: c'],
    ['an option lost its letter', 'a) oak\nAsh\nc) brass\nd) elm\nAnswer: c'],
    ['a gap stands in place of a letter', 'a) oak\tb) ash\nc) brass\telm\nAnswer: c'],
    ['the key names a letter that is gone', 'a) oak\nc) ash\nd) brass\nAnswer: b'],
    ['the last option lost its letter', 'a) oak\nb) ash\nc) brass\nElm\nAnswer: c'],
    ['an option is gone', 'a) oak\nb) ash\nd) brass\ne) elm\nAnswer: d'],
  ])('holds the question where %s', async (_, below) =>
    expect(await lastOf(below)).toEqual([expect.stringMatching(/^line \d+: /)]),
  );

  it('is not seen in an option that cites another', async () =>
    expect(await lastOf('a) oak\nb) ash\nc) neither a) nor b)\nAnswer: c')).toEqual([
      'Which is brass? [oak / ash / *neither a) nor b)]',
    ]));
});

const OPTIONS = 'a) oak\nb) ash\nc) brass\nd) elm';

it.each([
  ['a letter that is typed twice', 'a) oak\nb) b) ash\nc) brass\nd) elm\nAnswer: c'],
  ['a spare letter', `${OPTIONS}\ne)\nAnswer: c`],
  ['a misspelt label', `${OPTIONS}\nAnwser: c`],
  ['a label that touches its key', `${OPTIONS}\nAnswerC`],
  ['a label that touches the last option', `${OPTIONS}Answer: c`],
  ['a key with no label', `${OPTIONS}\nC`],
  ['an answer in corner brackets', `${OPTIONS}\nAnswer: 【brass】`],
])('reads past %s', async (_, below) => expect(await lastOf(below)).toEqual(BRASS));

it.each(['e and d', 'the brass', 'bras'])('guesses no option from the answer "%s"', async (answer) =>
  expect(await lastOf(`a) oak\nb) ash\nc) brass\nd) a and d\nAnswer: ${answer}`)).toEqual([
    expect.stringContaining('does not name'),
  ]),
);

it.each([
  ['initials', 'A) oak\nB) ash\nC) elm\nD) J. E. Brass\nAnswer: D', '[oak / ash / elm / *J. E. Brass]'],
  ['numbered verdicts', '1. True\n2. False\nAnswer: 1', '[*True / False]'],
  ['bullets on one line', '- a) oak - b) ash - c) brass - d) elm\nAnswer: c', '[oak / ash / *brass / elm]'],
])('keeps options whole among %s', async (_, below, options) =>
  expect(await lastOf(below)).toEqual([`Which is brass? ${options}`]),
);

it('keeps the end of a last option that stands after an empty line', async () =>
  expect(
    await lastOf('a) oak\nb) ash\nc) elm\nd) an alloy that is made of copper and of\n\nzinc\nAnswer: d'),
  ).toEqual([expect.stringMatching(/and of\s+zinc\]$/)]));

it('takes an abbreviation in brackets for no key', async () =>
  expect(await readText('1. 预算（BAC）是什么？\nA. 钱\nB. 人\nC. 地\nD. 树\n答案：A')).toEqual([
    '预算（BAC）是什么？ [*钱 / 人 / 地 / 树]',
  ]));

it('keeps the minus that touches a letter', async () =>
  expect(await lastOf('A.-3\nB.-2\nC.1\nD.4\nAnswer: B')).toEqual([
    expect.stringMatching(/\[\\?-3 \/ \*\\?-2 \/ 1 \/ 4\]/),
  ]));

it('takes a register in brackets for no key', async () =>
  expect(await readText('1. 执行（A）→栈之后是（B）。\nA. 空\nB. 满')).toEqual([
    '执行（A）→栈之后是（ ）。 [空 / *满]',
  ]));
