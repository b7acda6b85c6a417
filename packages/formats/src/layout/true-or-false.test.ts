// True or false statements, with their verdicts in any language and at any place.
import { expect, it } from 'vitest';

import { briefly } from '../../testing/reading';

const STATEMENTS = [
  ['Tin is a metal', true],
  ['Spiders have six legs', false],
  ['Ice is denser than water', false],
  ['The sun is a star', true],
  ['Whales are mammals', true],
  ['Gold rusts quickly', false],
];
const READ = STATEMENTS.map(([text, isTrue]) => `${text}. [${isTrue ? '*True / False' : 'True / *False'}]`);
const read = (write, [yes, no] = ['V', 'F']) =>
  briefly(
    'quiz.txt',
    STATEMENTS.map(([text, isTrue], at) => write(`${text}.`, isTrue ? yes : no, at + 1)).join('\n'),
  );

it.each([
  ['P', 'F'],
  ['D', 'Y'],
  ['B', 'S'],
  ['S', 'N'],
  ['C', 'E'],
  ['Igaz', 'Hamis'],
  ['✅', '❌'],
])('knows %s and %s by each other', async (...words) => {
  expect(await read((text, word, number) => `${number}. ${text} (${word})`, words)).toEqual(READ);
  expect(await read((text, word) => `${text}\nAnswer: ${word}`, words)).toEqual(READ);
});

it.each([
  ['after a dash', (text, word) => `${text} - ${word}`],
  ['in lists that start again', (text, word, number) => `${1 + ((number - 1) % 3)}. ${text} (${word})`],
  ['after the number', (text, word, number) => `${number}. ( ${word} ) ${text}`],
  ['before the statement', (text, word) => `${word} - ${text}`],
  ['on the next line', (text, word) => `${text}\n→ ${word}`],
  ['in a ticked box', (text, word) => `${text} ${word === 'V' ? '☒ V ☐ F' : '☐ V ☒ F'}`],
])('finds verdicts %s', async (_, write) => {
  expect(await read(write)).toEqual(READ);
});

it.each([
  ['beside', (text, word, number) => `${number}. ${text} (${word}) See the notes.`],
  ['below', (text, word) => `${text}\n${word}. See the notes.`],
])('keeps the reason %s a statement', async (_, write) => {
  const explained = READ.map((each) => `${each} // See the notes.`);
  expect(await read(write, ['Vero', 'Falso'])).toEqual(explained);
  expect(await read(write)).toEqual(explained);
});

it('takes the word that opens an explanation for the verdict', async () => {
  const all = await read(
    (text, word, number) => `${number}. ${text}\nExplanation: ${word}. See the notes.`,
    ['Certo', 'Errado'],
  );
  expect(all).toEqual(READ.map((each) => `${each} // See the notes.`));
});

it('holds a statement whose two verdicts disagree', async () => {
  const all = await read(
    (text, word, number) => `${number}. (${word}) ${text}\n${number === 2 ? 'V' : word}`,
  );
  expect(all[1]).toMatch(/^line 3: .*different answers/);
});

it.each([', ', '\n'])(
  'takes a few verdicts under each question, after %j, for those of its options',
  async (between) => {
    const asked = (kind) =>
      `Which is a ${kind}?\nnot any ${kind}|false\nany ${kind} of ours|true\nhalf of a ${kind}|false`.replaceAll(
        '|',
        between,
      );
    const kinds = ['metal', 'wood', 'cloth', 'gas', 'fish'];
    expect(await briefly('quiz.txt', kinds.map(asked).join('\n'))).toEqual(
      kinds.map((kind) => `Which is a ${kind}? [not any ${kind} / *any ${kind} of ours / half of a ${kind}]`),
    );
  },
);

it('drops the letters that a form leaves empty', async () => {
  expect(await briefly('quiz.txt', '1. Ice floats.\nA. True\nB. False\nC.\nD.\nAnswer: A')).toEqual([
    'Ice floats. [*True / False]',
  ]);
});
