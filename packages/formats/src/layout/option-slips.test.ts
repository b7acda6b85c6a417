// One question with a slip of the typist, among others that show how it was meant.
import { describe, expect, it } from 'vitest';

import { lettered, METALS, optionsOf, paper, READ, readText, SHUFFLED, shuffled } from '../../testing/papers';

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

it('lets a marked option decide where the answer is a sentence about it', async () => {
  const asked = (metal: string, number: number) =>
    lettered(metal, number).replace(new RegExp(`${metal}$`, 'm'), '$& (+)') +
    (number === 2 ? '\nAnswer: surely iron, and not ash' : '');
  expect((await readText(paper(asked)))[1]).toBe(`${SHUFFLED[1]} // surely iron, and not ash`);
});

it('takes a black circle for a bullet', async () =>
  expect(await readText(shuffled((text, isRight) => `⚫ ${text}${isRight ? ' ✓' : ''}`))).toEqual(SHUFFLED));

it.each([
  ['initials', 'A) oak\nB) ash\nC) elm\nD) J. E. Brass\nAnswer: D', '[oak / ash / elm / *J. E. Brass]'],
  ['numbered verdicts', '1. True\n2. False\nAnswer: 1', '[*True / False]'],
  ['bullets on one line', '- a) oak - b) ash - c) brass - d) elm\nAnswer: c', '[oak / ash / *brass / elm]'],
])('keeps options whole among %s', async (_, below, options) =>
  expect(await lastOf(below)).toEqual([`Which is brass? ${options}`]),
);

it.each([
  ['starts like a number', '- 8-sided nut'],
  ['is one letter', '- Q'],
  ['ends in a letter', '- grade B'],
  ['is code with a colon', '- `val kind: Wood`'],
])('takes a bullet for an option that %s', async (_, option) => {
  const asked = (metal: string, at: number) =>
    `${at + 1}. Which is ${metal}?\n${['- oak', at < 2 ? option : '- ash'].toSpliced(at % 3, 0, `+ ${metal}`).join('\n')}`;
  const read = await readText(
    [...METALS, ...METALS.map((metal) => `old ${metal}`)].map(asked).join('\n'),
    'md',
  );
  expect(read[0]).toBe(`Which is tin? [*tin / oak / ${option.slice(2)}]`);
});

it('ends bare options at an answer that is written unlike the others', async () => {
  const asked = (metal: string, number: number) =>
    [
      `Which is ${metal}?`,
      ...optionsOf(metal, number),
      `${number === 4 ? 'Ans. -' : 'Answer:'} ${metal}`,
      '',
    ].join('\n\n');
  expect(await readText(paper(asked))).toEqual(SHUFFLED);
});

it('takes a letter in brackets for a name where options are marked', async () => {
  const asked = (metal: string, at: number) =>
    `${at + 1}. ${at ? 'Who' : 'Smith (A), who'} sells ${metal}?\nA. the baker\nB. the smith +\nC. the cook`;
  expect((await readText(METALS.map(asked).join('\n')))[0]).toBe(
    'Smith (A), who sells tin? [the baker / *the smith / the cook]',
  );
});

it.each([
  ['a comma parts two', (metal: string) => `wood, ${metal}\nAnswer: ${metal}`, READ],
  [
    'doubled signs part them',
    (metal: string, number: number) => `\\\\${optionsOf(metal, number).join('\\\\')}\nAnswer: ${metal}`,
    SHUFFLED,
  ],
])('reads a row of options where %s', async (_, below, expected) =>
  expect(
    await readText(paper((metal, number) => `${number}. Which is ${metal}?\n${below(metal, number)}`)),
  ).toEqual(expected),
);

it('takes the bracket of a function for no mark', async () => {
  const asked = (metal: string, number: number) =>
    `${number}. How slow is sorting ${metal}?\nA. O(n)\nB. constant${number % 2 ? ' +' : ''}\nC. unknown${number % 2 ? '' : ' +'}`;
  expect((await readText(paper(asked)))[0]).toBe('How slow is sorting tin? [O(n) / *constant / unknown]');
});

it('reads numbered options that run over two lines', async () => {
  const asked = (metal: string, number: number) =>
    `Q${number}. Which is ${metal}?\n1) oak${number === 3 ? ',\nOr ash' : ''}\n2) ${metal}\n3) elm\nAnswer: 2`;
  expect((await readText(paper(asked)))[2]).toBe('Which is lead? [oak,\nOr ash / *lead / elm]');
});

it('leaves a program in the stem above bare options', async () => {
  const asked = (metal: string, number: number) =>
    [
      `${number}. What is shown?`,
      ...(number === 2 ? ['show(can);'] : []),
      ...optionsOf(metal, number),
      'Answer: Option C',
    ].join('\n');
  expect((await readText(paper(asked)))[1]).toBe('What is shown?\nshow(can); [ash / old yew / *iron]');
});

it('takes lists with one coloured item for options, also among written answers', async () => {
  const lists = shuffled((text, isRight) => `- ${isRight ? `<font color="green">${text}</font>` : text}`)
    .replace('- ash', '- ash\n- bark\n- cork')
    .replace('- elm', '- elm\n- moss')
    .replace('- fir', '- fir\n- reed');
  const written = paper(
    (metal, number) => `${number + 6}. Why is ${metal} used?\nIt is cheap, and it lasts for years.`,
  );
  expect((await readText(`${lists}\n${written}`, 'md'))[0]).toBe(SHUFFLED[0]);
});

it('takes the index of a signal for no verdict', async () => {
  const verdicts = paper(
    (metal, number) => `${number}. A can of ${metal} floats. (${number % 2 ? 'Y' : 'N'})`,
  );
  expect((await readText(`${verdicts}\n7. Give the spectrum of s[n]`)).at(-1)).toBe(
    'line 7: No answer is given.',
  );
});

it('keeps the end of a last option that stands after an empty line', async () =>
  expect(
    await lastOf('a) oak\nb) ash\nc) elm\nd) an alloy that is made of copper and of\n\nzinc\nAnswer: d'),
  ).toEqual([expect.stringMatching(/and of\s+zinc\]$/)]));
