// Written answers that were parted from their stems in the wrong place, or seem to have been.
import { expect, it } from 'vitest';

import { brief, read } from '../../testing/reading';
import { checkSoundness } from '../soundness';
import { blocksOfText } from '../text-files/text-reader';
import { readBlocks } from '.';

const METALS = ['tin', 'iron', 'lead', 'zinc', 'gold', 'silver', 'copper', 'nickel', 'cobalt', 'chrome'];
const prose = (metal) => `People have worked ${metal} for ages, and melt it out of its ore in a furnace.`;
const plain = (metal, number) => `${number}. Why is ${metal} used?\n${prose(metal)}`;
const READ = METALS.map((metal) => `Why is ${metal} used? = ${prose(metal)}`);
/** Ten questions, of which the fifth is given. */
const around = (fifth, write = plain) =>
  METALS.map((metal, at) => (at === 4 ? fifth : write(metal, at + 1))).join('\n\n');
const summary = async (text, name = 'metals.md') =>
  (await read(name, text)).map((found) => found.problem?.code ?? brief(found));

it.each([
  [
    'whose program went into the answer',
    '5. What does the following code do?\nx := x + 1\nIt counts.',
    'taskAsAnswer',
  ],
  [
    'whose answer is a list of further questions',
    `5. Why is gold used?\n${METALS.map((metal) => `- Who found ${metal}?`).join('\n')}\n- Its ores\n- Its price`,
    'secondQuestion',
  ],
  ['that is only a program', `5.\n\`\`\`\nweigh(gold);\n\`\`\`\n${prose('gold').repeat(5)}`, 'unusual'],
  [
    'that holds most of its answer',
    `5. Why is gold used?\n${['rings', 'coins', 'teeth'].map(prose).join('\n')}\nAnswer: It lasts.`,
    'unusual',
  ],
])('holds a question %s', async (_, fifth, code) => {
  expect(await summary(around(fifth))).toEqual(READ.with(4, code));
});

it('holds an answer in which the skipped number asks', async () => {
  const text = around(`${plain('gold', 5)} See 6 Why is silver used? It shines.`).replace(/\n6\. .*\n.*/, '');
  expect((await summary(text))[4]).toBe('secondQuestion');
});

it('keeps a rare label of a question in the answer that it is part of', async () => {
  const write = (metal) => `## Why is ${metal} used?\n${prose(metal)}`;
  expect(await summary(around(`${write('gold')}\nProblem: it is too soft for tools.`, write))).toEqual(
    READ.with(4, `${READ[4]}\nProblem: it is too soft for tools.`),
  );
});

it('ends an answer at a larger heading that has a bullet', async () => {
  const write = (metal, number) => `## ${number}. Why is ${metal} used?\n${prose(metal)}`;
  expect(await summary(around(`${write('gold', 5)}\n# - Harder metals`, write))).toEqual(READ);
});

it('takes an answered question for no case of the questions that count on below it', async () => {
  const parts = ['tin', 'iron'].map((metal, at) => plain(metal, `Q${at + 1}`)).join('\n\n');
  expect(await summary(`${around(plain('gold', 5))}\n\n${parts}`)).toEqual([...READ, ...READ.slice(0, 2)]);
});

it('takes what follows a list of contents for no answer to its last line', async () => {
  const contents = METALS.map((metal, at) => `${at + 1}. Why is ${metal} used?`).join('\n');
  expect(await summary(`${contents}\nThese notes are about metals.\n\n${around(plain('gold', 5))}`)).toEqual([
    'strayText',
    ...READ,
  ]);
});

it('answers with a pattern of underscores, which is no room for an answer', async () => {
  const fifth =
    "5. Write a query for names of four letters.\nA pattern does it.\nUse LIKE '____' on the name.";
  expect((await read('metals.txt', around(fifth)))[4].problem).toBeUndefined();
});

it('takes a black circle for the bullet of an option', async () => {
  const text = METALS.map(
    (metal, at) => `${at + 1}. Which is ${metal}?\n⚫ oak\n⚫ ${metal}\n⚫ ash\nAnswer: ${metal}`,
  );
  expect((await summary(text.join('\n'), 'metals.txt'))[0]).toBe('Which is tin? [oak / *tin / ash]');
});

it('holds an essay in which gaps were guessed', async () => {
  const { questions } = await readBlocks(blocksOfText(around(plain('gold', 5)), 'txt'));
  const stem = METALS.map((metal) => `Order ${metal} by ___ at the latest.`).join('\n');
  Object.assign(questions[4].question, { type: 'blank', stem, referenceAnswer: '' });
  expect((await checkSoundness(questions))[4].problem).toEqual({ code: 'unusual' });
});

it('takes a brief line above each new count for a title, though a question lies just above it', async () => {
  const rounds = [0, 3, 6].map(
    (from, at) =>
      `Host ${'ABC'[at]}: old metals\n${METALS.slice(from, from + 3)
        .map((metal, number) => `${number + 1}. Why is ${metal} used? ${prose(metal)}`)
        .join('\n')}`,
  );
  const first = `1. Why is chrome used? ${prose('chrome')}\n2. Why is brass used? ${prose('brass')}`;
  expect((await summary([first, ...rounds].join('\n\n'), 'metals.txt')).slice(2)).toEqual(READ.slice(0, 9));
});

it('takes a sentence about the second part of something for no heading', async () => {
  const sentence = '第二部分是刀身，它由含碳较多的钢打成，经过淬火和回火以后，既能保持锋利，又不容易折断';
  const [, , , , fifth] = await read(
    'metals.txt',
    around(`5. 一把刀由哪些部分组成？\n刀柄是木头做的。\n${sentence}`),
  );
  expect(fifth.question.referenceAnswer).toContain(sentence);
});

it('takes the page numbers of a list of contents for no answers', async () => {
  const contents = METALS.map((metal, at) => `${at + 1}. Why is ${metal} used?\t${2 + at}`).join('\n');
  expect(await summary(`${contents}\n\n${around(plain('gold', 5))}`, 'metals.txt')).toEqual(READ);
});

it('keeps the options of a task whose key is marked, among written answers', async () => {
  const questions = await read('metals.md', around('5. Name the noble metal.\na) tin\nb) **gold**\nc) lead'));
  expect(questions[4].question.options.map(({ text }) => text)).toEqual(['tin', 'gold', 'lead']);
});

it('puts no task that has lost its number into the answer above', async () => {
  const write = (metal, number) => `**${number}. Why is ${metal} used?**\n${prose(metal)}`;
  const questions = await summary(
    around(`${write('gold', 5)}\n\n**Explain how brass is made.**\nOf copper and zinc.`, write),
  );
  expect(questions[4]).toBe(READ[4]);
});

it('takes a word to learn for no note that the answer is still to come', async () => {
  expect(await summary('everything,todo\nnothing,nada\nsomething,algo', 'words.csv')).toContain(
    'everything = todo',
  );
});

it('takes the text after a list of topics for no answer to the last of them', async () => {
  const topics = METALS.slice(0, 4)
    .map((metal, at) => `**${at + 11}. The ores of ${metal}**`)
    .join('\n');
  expect((await summary(`${around(plain('gold', 5))}\n\n${topics}\n${prose('brass')}`)).at(-1)).toBe(
    'unusual',
  );
});

it('holds the lettered sections of an essay, which lead up to points as no options do', async () => {
  const sections = ['A. Its ores:', 'B. Its uses:', 'C. Its price:'].map(
    (title) => `${title}\n- ${prose('tin')}`,
  );
  expect(await summary(`1. What is tin?\n${sections.join('\n')}\nAnswer: B`, 'metals.txt')).toEqual([
    'unusual',
  ]);
});

it('keeps a heading that is no larger than the questions inside the answer', async () => {
  const blocks = METALS.flatMap((metal, at) => [
    { text: `${at + 1}. Why is ${metal} used?` },
    { text: prose(metal) },
    ...(at === 4 ? [{ text: 'In the past', heading: 2 }, { text: prose('silver') }] : []),
  ]).map(({ text, heading }, at) => ({
    kind: 'text',
    line: at + 1,
    heading,
    fontSize: 11,
    runs: [{ kind: 'text', text }],
  }));
  expect((await readBlocks({ blocks })).questions[4].question.referenceAnswer).toContain(prose('silver'));
});

it('holds a labelled answer that only leads up to something, but not one word with a colon', async () => {
  const labelled = (metal, number) => `${number}. Why is ${metal} used?\nAnswer: ${prose(metal)}`;
  const fifthOf = async (answer) =>
    (await summary(around(`5. What comes next?\nAnswer: ${answer}`, labelled)))[4];
  expect(await fifthOf('In a forge (a hot place), it goes as follows:')).toBe('unusual');
  expect(await fifthOf('else:')).toBe('What comes next? = else:');
});
