// How single lines of typed text open, and where they are cut.
import { expect, it } from 'vitest';

import { briefly } from '../../../testing/reading';

const OPTIONS = 'A. Mars\n*B. Jupiter';
const READ = ['Largest? [Mars / *Jupiter]', 'Heaviest? [Mars / *Jupiter]'];
const both = (write) => ['Largest?', 'Heaviest?'].map((stem, at) => write(at + 1, stem)).join('\n');

it.each([
  ['a dash and a bracket', both((number, stem) => `${number}-) ${stem}\n${OPTIONS}`)],
  ['a number under its title', both((number, stem) => `QUESTION ${number}:\n${number}) ${stem}\n${OPTIONS}`)],
  [
    'the word for a question after its number',
    both((number, stem) => `${number}-savol. ${stem}\n${OPTIONS}`),
  ],
  ['a tag before the colon', both((number, stem) => `Câu ${number} (NB): ${stem}\n${OPTIONS}`)],
  ['an ornament before the number', both((number, stem) => `🔹 Q${number}. ${stem}\n${OPTIONS}`)],
  [
    'a key at the end of the last option',
    both((number, stem) => `${number}. ${stem}\nA. Mars\nB. Jupiter Ans. (b)`),
  ],
  ['a number under its word', both((number, stem) => `Question\n${number}\n${stem}\n${OPTIONS}`)],
  [
    'plus and minus in brackets',
    both((number, stem) => `${number}. ${stem}\n•\t[-] a) Mars\n•\t[+] b) Jupiter`),
  ],
  ['ticks that lost their font', both((number, stem) => `${number}. ${stem}\nA. Mars\nB. Jupiter \uf0fc`)],
  [
    'named options that share a line',
    both((number, stem) => `${number}. ${stem}\nOption A: Mars Option B: Jupiter\nAnswer: B`),
  ],
  [
    "a first bullet on its stem's line",
    both((number, stem) => `${number}. ${stem} • Mars\n• Jupiter\nAnswer: Jupiter`),
  ],
  [
    'radio buttons that were recognised as letters',
    both((number, stem) => `${number}. ${stem}\nO A. Mars\n© B. Jupiter\nAnswer: B`),
  ],
  ['a star and a space', both((number, stem) => `${number}. ${stem}\na. Mars\n* b. Jupiter`)],
])('reads %s', async (_, text) => expect(await briefly('quiz.txt', text)).toEqual(READ));

it('cuts options at the letters that are written alike', async () => {
  expect(await briefly('quiz.txt', '1. Largest?\nA) Mars B) C. Marlowe C) Jupiter\nAnswer: B')).toEqual([
    'Largest? [Mars / *C. Marlowe / Jupiter]',
  ]);
});

it('cuts a labelled answer from the line of its question', async () => {
  const text = '• Question: Largest? Answer: Jupiter is.\n• Question: The red one is… Answer: Mars is.';
  expect(await briefly('quiz.txt', text)).toEqual(['Largest? = Jupiter is.', 'The red one is… = Mars is.']);
});

it('does not cut an option at "i.e."', async () => {
  const text = '1. Largest?\na) Mars\nb) Venus\nc) Earth\n*d) The fifth, i.e., Jupiter';
  expect(await briefly('quiz.txt', text)).toEqual([
    'Largest? [Mars / Venus / Earth / *The fifth, i.e., Jupiter]',
  ]);
});

it('takes summaries that all differ for questions', async () => {
  const planets = ['Mars', 'Venus', 'Jupiter', 'Saturn'];
  const text = planets
    .map((name) => `<details><summary>${name}</summary>\n\nA planet called ${name}.\n</details>`)
    .join('\n');
  expect(await briefly('quiz.md', text)).toEqual(planets.map((name) => `${name} = A planet called ${name}.`));
});

it('keeps short options in small letters apart from the long stem that they finish', async () => {
  const stem = (word) => `If rings and moons are left out, the ${word} of all the planets is`;
  const text = [
    `1. ${stem('largest')}\nthe first\nthe fifth (correct)\nthe last`,
    `2. ${stem('hottest')}\nthe third\nthe sixth\nthe second (correct)`,
  ].join('\n\n');
  expect(await briefly('quiz.txt', text)).toEqual([
    `${stem('largest')} [the first / *the fifth / the last]`,
    `${stem('hottest')} [the third / the sixth / *the second]`,
  ]);
});

it('cuts at a label for the answer that stands in the middle of line after line', async () => {
  const pairs = { largest: 'Jupiter', smallest: 'Mercury', hottest: 'Venus', reddest: 'Mars' };
  const write = (line) =>
    Object.entries(pairs).map(([kind, planet], at) => `${at + 1}. ${line(kind, planet)}`);
  expect(
    await briefly('quiz.txt', write((kind, planet) => `Name the ${kind} ans: ${planet}`).join('\n')),
  ).toEqual(Object.entries(pairs).map(([kind, planet]) => `Name the ${kind} = ${planet}`));
  const directed = write((kind) => `Pick the answer: which is ${kind}?\n${OPTIONS}`).join('\n');
  expect((await briefly('quiz.txt', directed))[0]).toBe(
    'Pick the answer: which is largest? [Mars / *Jupiter]',
  );
});

it('keeps a rule inside a fold from ending its answer', async () => {
  const fold = (stem, answer) => `<details><summary>${stem}</summary>\n\n${answer}\n</details>\n\n`;
  expect(
    await briefly('quiz.md', fold('Largest?', 'Jupiter\n-------\nBy far.') + fold('Red?', 'Mars')),
  ).toEqual(['Largest? = Jupiter\nBy far.', 'Red? = Mars']);
});

it('takes a sign before a number for a quotation, among quotations', async () => {
  const text = 'Which is largest?\n\n>Jupiter\n\nWhich is red?\n\n>Mars\n\nHow many are there?\n\n>8 or 9';
  expect((await briefly('quiz.md', text)).at(-1)).toBe('How many are there? = >8 or 9');
});

it('keeps a table that is an answer, or whose rows have letters, as a table', async () => {
  const compared = '| Planet | Size |\n| --- | --- |\n| Mars | Small |\n| Jupiter | Large |';
  const lettered = '| Moon | Days |\n| --- | --- |\n| A | 2 |\n| B | 4 |';
  const text = `1. Compare them.\n\nAnswer:\n\n${compared}\n\n2. See these.\n\n${lettered}\n\nWhose are they?\n${OPTIONS}`;
  expect(await briefly('quiz.md', text)).toEqual([
    `Compare them. = ${compared}`,
    `See these.\n\n${lettered}\n\nWhose are they? [Mars / *Jupiter]`,
  ]);
});
