// Long written answers, whose own numbers, lists, labels and headings must stay inside them.
import { expect, it } from 'vitest';

import { read } from '../../testing/reading';

const METALS = ['tin', 'iron', 'lead', 'zinc', 'gold', 'silver', 'copper', 'nickel', 'cobalt', 'chrome'];
const prose = (metal) => `People have worked ${metal} for ages, and melt it out of its ore in a furnace.`;
const essay = (metal) =>
  ['First', 'Then', 'Later', 'Today', 'Soon', 'Always'].map((word) => `${word}, ${prose(metal)}`).join(' ');
const paper = (write) => METALS.map((metal, at) => write(metal, at + 1)).join('\n\n');
const words = (text) => text.match(/\p{L}{2,}/gu)?.join(' ');
const summary = async (text, name = 'metals.md') =>
  (await read(name, text)).map(
    ({ problem, question }) => problem?.code ?? [words(question.stem), words(question.referenceAnswer)],
  );
const asked = (metal) => `Why is ${metal} used?`;

it.each([
  ['a rule', 'In the home\n\n---\n\nIt makes good pots and pans.'],
  ['a small heading', '#### In the home\n\nIt makes good pots and pans.'],
  ['a lettered list with a bold item', 'a) pots\nb) **pans**\nc) wire'],
  ['points with lists of their own', '**1. Home**\na) pots\nb) pans\n\n**2. Work**\na) wire\nb) nails'],
])('keeps %s inside the answer that it is part of', async (_, inside) => {
  const answerOf = (metal, number) => (number % 4 === 3 ? `${prose(metal)}\n\n${inside}` : prose(metal));
  const text = paper((metal, number) => `**${number + 10}. ${asked(metal)}**\n${answerOf(metal, number)}`);
  expect(await summary(text)).toEqual(
    METALS.map((metal, at) => [words(asked(metal)), words(answerOf(metal, at + 1))]),
  );
});

it('follows a count in a type of its own past the numbered points of its answers', async () => {
  const pointsOf = (metal) =>
    ['Mining', 'Melting', 'Casting', 'Rolling', 'Selling']
      .map((step, at) => `${at + 1}. ${step}\n${prose(metal)}`)
      .join('\n');
  const answerOf = (metal, number) => (number % 2 ? `${prose(metal)}\n${pointsOf(metal)}` : essay(metal));
  const text = paper((metal, number) => `**${number}. The history of ${metal}**\n${answerOf(metal, number)}`);
  expect(await summary(text, 'exam answers.md')).toEqual(
    METALS.map((metal, at) => [`The history of ${metal}`, words(answerOf(metal, at + 1))]),
  );
});

it.each([
  ['as an examiner words them', (metal) => `The ores of ${metal}. Its uses and its price.`, undefined],
  ['as the headings of notes', (metal) => `The ores of ${metal}`, 'asksNothing'],
])('weighs numbered topics under no title by their wording: %s', async (_, topicOf, code) => {
  const questions = await read(
    'metals.md',
    paper((metal, number) => `## ${number}. ${topicOf(metal)}\n${essay(metal)}`),
  );
  expect(questions.map(({ problem }) => problem?.code)).toEqual(METALS.map(() => code));
});

it('takes the stressed words of an essay for no gaps', async () => {
  const answerOf = (metal) => `${essay(metal)} It is **cheap** and strong.`;
  const text = paper((metal, number) => `${number}. ${asked(metal)}\n${answerOf(metal)}`);
  expect(await summary(text)).toEqual(METALS.map((metal) => [words(asked(metal)), words(answerOf(metal))]));
});

it('takes a long list with a bold item for no options', async () => {
  const answerOf = (metal, number) =>
    [`**${prose(metal)}**`, essay(metal), ...METALS.slice(0, 1 + (number % 4)).map(prose)]
      .map((item) => `- ${item}`)
      .join('\n');
  const text = paper((metal, number) => `${number}. ${asked(metal)}\n${answerOf(metal, number)}`);
  expect(await summary(text)).toEqual(
    METALS.map((metal, at) => [words(asked(metal)), words(answerOf(metal, at + 1))]),
  );
});

it('answers a question about a function, whose brackets are no gap', async () => {
  const text = paper((metal, number) => `${number}. What does ${metal} () do?\n${essay(metal)}`);
  expect(await summary(text)).toEqual(METALS.map((metal) => [`What does ${metal} do`, words(essay(metal))]));
});

it('takes three long points in brackets for no options', async () => {
  const answerOf = (metal) =>
    [1, 2, 3].map((point) => `(${point}) ${prose(metal).repeat(point + 1)}`).join('\n');
  const text = paper((metal, number) => `${number}. ${asked(metal)}\n${answerOf(metal)}`);
  expect(await summary(text, 'metals.txt')).toEqual(
    METALS.map((metal) => [words(asked(metal)), words(answerOf(metal))]),
  );
});

it('holds bare lines under a stem that ends in their key', async () => {
  const text = `${paper((metal, number) => `${number}. ${asked(metal)}\n${prose(metal)}`)}\n\n11. Which are metals? (AC)\ntin\noak\nlead`;
  expect((await summary(text)).at(-1)).toBe('noOptions');
});
