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
  const answerOf = (metal) => `It is <u>cheap ${metal}</u> and strong.\n${essay(metal)}`;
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

const ASKED = METALS.map((metal) => [words(asked(metal)), words(prose(metal))]);

it('takes the only count in a file of questions with no numbers for that of an answer', async () => {
  const points = `1. Mining\n- deep pits\n- open pits\n2. Melting\n- with coke\n- with gas`;
  const answerOf = (metal, number) => (number === 4 ? `${prose(metal)}\n${points}` : prose(metal));
  const text = paper((metal, number) => `${asked(metal)}\n${answerOf(metal, number)}`);
  expect(await summary(text, 'metals.txt')).toEqual(ASKED.with(3, [ASKED[3][0], words(answerOf('zinc', 4))]));
});

it('holds numbered points that only lead up to their text, where their count keeps starting again', async () => {
  const text = paper(
    (metal, number) =>
      `${[1, 2, 3, 1, 2, 3, 1, 2, 3, 4][number - 1]}. The many good uses of ${metal}:\n- ${prose(metal)}`,
  );
  expect(await summary(text)).toEqual(METALS.map(() => 'asksNothing'));
});

it('reads topics in plain type under a title that says what they are', async () => {
  const text = paper((metal, number) => `${number}. The history of ${metal}.\n${essay(metal)}`);
  expect(await summary(text, 'exam.txt')).toEqual(
    METALS.map((metal) => [`The history of ${metal}`, words(essay(metal))]),
  );
  expect(await summary(text.replaceAll(/(history of \w+)\./g, '$1'), 'notes.txt')).toEqual(
    METALS.map(() => 'asksNothing'),
  );
});

it.each([
  ['a quotation', (text) => `> ${text}`, 'Is brass an alloy?\n\nIt is yellow, and rings when struck.'],
  ['a bullet', (text) => `- ${text}`, 'Take this sum:\n```\nx = 1 + 2\n```\nLet x be the weight of a coin.'],
])('ends a stem only at %s, where that opens every answer', async (_, mark, stem) => {
  const text = paper(
    (metal, number) => `${number}. ${number === 5 ? stem : asked(metal)}\n\n${mark(prose(metal))}`,
  );
  expect(await summary(text)).toEqual(ASKED.with(4, [words(stem), ASKED[4][1]]));
});

it('keeps parts in their stem where their letters come again with the answers', async () => {
  const stem = 'Take a bar of gold.\na) Why is it heavy?\nb) Why does it shine?';
  const answer = 'a) Its atoms are heavy and lie close.\nb) It never rusts.';
  const text = paper(
    (metal, number) =>
      `${number}. ${number === 5 ? `${stem}\n${answer}` : `${asked(metal)}\n${prose(metal)}`}`,
  );
  expect(await summary(text, 'metals.txt')).toEqual(ASKED.with(4, [words(stem), words(answer)]));
});

it('holds an answer that is still to be written', async () => {
  const text = paper(
    (metal, number) => `${number}. ${asked(metal)}\n${number === 5 ? 'Todo' : prose(metal)}`,
  );
  expect(await summary(text)).toEqual(ASKED.with(4, 'noAnswer'));
});

it('takes every heading of a level for a question where half of them ask', async () => {
  const stemOf = (metal, number) => (number % 2 ? asked(metal) : `The uses of ${metal}`);
  const text = paper((metal, number) => `## ${stemOf(metal, number)}\n${prose(metal)}`);
  expect(await summary(text)).toEqual(
    METALS.map((metal, at) => [words(stemOf(metal, at + 1)), words(prose(metal))]),
  );
});

it('holds all topics where one cut of the file is in doubt', async () => {
  const text = paper(
    (metal, number) => `## ${number === 7 ? 2 : number}. The ores of ${metal}\n${essay(metal)}`,
  );
  expect((await read('exam.md', text)).filter(({ problem }) => !problem)).toEqual([]);
});

it('cuts long options out of running text, though their key stands elsewhere', async () => {
  const text = paper(
    (metal, number) =>
      `${number}. Which is so of ${metal}? ${[...'123'].map((sign) => `(${sign}) ${prose(metal)}\n${prose('ore')} ${sign}`).join(' ')}`,
  );
  expect((await read('metals.txt', text)).map(({ question }) => question.options.length)).toEqual(
    METALS.map(() => 3),
  );
});

const withPoints = (askedBy, stop) =>
  paper((metal, number) => {
    const steps = ['Mining', 'Melting', 'Casting', 'Rolling'].slice(0, 4 - (number % 2));
    const points = steps.map(
      (step, at) =>
        `**${at + 1}. ${step} ${metal}${stop}**\n\n${step} has been done to ${metal} for ages, and takes a furnace and much care.`,
    );
    return [`${askedBy(asked(metal))}It takes a few steps with ${metal}.`, ...points].join('\n\n');
  });

it('keeps bold points in their answers where their count starts again under each question', async () => {
  const text = withPoints((stem) => `**Question: ${stem}**\n\nAnswer: `, '');
  expect((await summary(text)).map(([stem]) => stem)).toEqual(METALS.map((metal) => words(asked(metal))));
});

it('offers no choice whose key is the last of such points', async () => {
  const found = await read(
    'metals.md',
    withPoints((stem) => `### ${stem}\n\n`, ':'),
  );
  expect(found).toHaveLength(METALS.length);
  expect(found.filter(({ problem, question }) => !problem && question.type === 'choice')).toEqual([]);
});

it('keeps a matrix of yes and no in its answer', async () => {
  const table = '||S|X|U|\n|:-:|:-:|:-:|:-:|\n|S|igen|nem|igen|\n|X|nem|nem|nem|\n|U|nem|nem|nem|\n\n';
  const text = paper(
    (metal, number) =>
      `## ${number}. Describe the uses of ${metal}.\n${number === 5 ? table : ''}${prose(metal)}`,
  );
  expect((await read('metals.md', text))[4].question.referenceAnswer).toContain('| X | nem | nem | nem |');
});
