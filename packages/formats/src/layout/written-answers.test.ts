// Questions with written answers, which have no options to show where each starts and ends.
import fc from 'fast-check';
import { expect, it } from 'vitest';

import { each, METALS } from '../../testing/papers';
import { brief, read } from '../../testing/reading';
import { checkSoundness } from '../soundness';
import { readBlocks } from '.';

const BANK = [
  ['What is an alloy?', 'A metal that is mixed with other elements.'],
  ['Why does iron rust?', 'It reacts with water and air.', 'A coat of paint or of zinc does.'],
  ['Name four noble metals.', 'These resist most acids:', '• gold', '• platinum', '• iridium', '• osmium'],
  [
    'How is steel made?',
    'It takes three steps:',
    '1. The ore is crushed.',
    '2. It is melted with coke.',
    '3. Air is blown through it.',
  ],
  ['The uses of copper', 'It carries current and heat well, so wires and pans are made of it.'],
  ['Tin is soft. Why is it used for cans?', 'It does not rust, and steel gives the can its strength.'],
  ['Which metals are magnetic?', 'There are three:', 'a) iron', 'b) cobalt', 'c) nickel'],
  ['What is solder for?', 'It joins other metals.', 'Drawbacks:', 'It is weak, and may hold lead.'],
  ['Which metal is liquid?', 'Mercury'],
  ['Explain how zinc protects steel.', 'Zinc is the more reactive of the two, and corrodes first.'],
  ['What are the two kinds of ore?', '1. Oxides, such as haematite.', '2. Sulphides, such as galena.'],
  ['Where is bauxite mined?', 'Mostly in the tropics.', 'It lies near the surface there.'],
];
const CHAPTERS = ['Ores and alloys', 'Metals at work'];
const STYLES = {
  bold: { run: { bold: true } },
  red: { run: { color: 'c00000' } },
  italic: { run: { italic: true } },
  large: { fontSize: 14 },
  heading: { heading: 2 },
  gap: { gapBefore: true },
  plain: {},
};

const layouts = fc
  .record({
    style: fc.constantFrom(...Object.keys(STYLES)),
    number: fc.constantFrom('', '', '#. ', '#) ', 'Q#. '),
    label: fc.constantFrom('', '', 'Ans: '),
    isSpaced: fc.boolean(),
    hasChapters: fc.boolean(),
    bank: fc.shuffledSubarray(BANK, { minLength: BANK.length }),
  })
  .filter(({ style, number, isSpaced }) => number || (style !== 'plain' && !(style === 'gap' && isSpaced)));

function blocksOf({ style, number, label, isSpaced, hasChapters, bank }) {
  const half = bank.length / 2;
  const paragraphs = bank.flatMap(([stem, first, ...more], at) => [
    ...(hasChapters && at % half === 0
      ? [[CHAPTERS[at / half], { run: { bold: true }, fontSize: 18, gapBefore: true }]]
      : []),
    [number.replace('#', at + 1) + stem, STYLES[style]],
    ...(label && /^\d/.test(first) ? [[label.trim()], [first]] : [[label + first]]),
    ...more.map((text) => [text]),
  ]);
  return paragraphs.map(([text, { run, ...block } = {}], at) => ({
    kind: 'text',
    line: at + 1,
    runs: [{ kind: 'text', text, ...run }],
    fontSize: 11,
    gapBefore: isSpaced,
    ...block,
  }));
}

const words = (text) => text.match(/\p{L}{2,}/gu)?.join(' ');

it('reads one bank back from any way of setting its questions apart', async () => {
  await fc.assert(
    fc.asyncProperty(layouts, async (layout) => {
      const { questions } = await readBlocks({ blocks: blocksOf(layout) });
      expect(
        (await checkSoundness(questions)).map(
          ({ problem, question }) => problem?.code ?? [words(question.stem), words(question.referenceAnswer)],
        ),
      ).toEqual(layout.bank.map(([stem, ...answer]) => [words(stem), words(answer.join(' '))]));
    }),
    { seed: 14, numRuns: 200 },
  );
});

const briefly = async (name, text) => (await read(name, text)).map(brief);
const ANSWERED = each((metal) => `Why is ${metal} used? = It is cheap, as ${metal} goes.`);

it('reads paragraphs over quotations, also where a question has two lines or only names a term', async () => {
  const text = `${each((metal) => `Why is ${metal} used?\n\n> It is cheap, as ${metal} goes.`).join('\n\n')}

Brass is yellow.
What is it made of?

> Copper and zinc.

Pewter:

> An alloy of tin.`;
  expect(await briefly('metals.md', text)).toEqual(
    [
      ...ANSWERED,
      'Brass is yellow.\nWhat is it made of? = Copper and zinc.',
      'Pewter: = An alloy of tin.',
    ].map((line) => line.replace('= ', '= > ')),
  );
});

it('takes a line that ends several answers for a remark', async () => {
  const source = (number) => (number % 2 ? `From the lecture of May ${number}` : '');
  const text = each(
    (metal, number) =>
      `${number}. Why is ${metal} used?\nAnswer: It is cheap, as ${metal} goes.\n${source(number)}`,
  );
  text.push('7. Why is steel used?\nAnswer: It is strong.');
  expect((await briefly('metals.txt', text.join('\n'))).slice(0, -1)).toEqual(
    ANSWERED.map((line, at) => line + (source(at + 1) && ` // ${source(at + 1)}`)),
  );
});

it('reads a row of brief choices with one in bold as options', async () => {
  const text = each(
    (metal, number) =>
      `${number}. Which is ${metal}?\n${['oak', 'ash'].toSpliced(number % 3, 0, `**${metal}**`).join(', ')}`,
  );
  expect((await briefly('metals.md', text.join('\n')))[0]).toBe('Which is tin? [oak / *tin / ash]');
});

const AS_SOLD = (metal) => `It is cheap, as ${metal} goes.`;

it.each([
  [
    'a label that no list of words knows, alone on its line',
    (metal) => `Why is ${metal} used?\nZorb:\n${AS_SOLD(metal)}`,
  ],
  [
    'a topic above every third',
    (metal, number) =>
      `${number % 3 === 1 ? '\nCommon Metals\n\n' : ''}Why is ${metal} used?\n${AS_SOLD(metal)}`,
  ],
])('reads %s', async (_, write) => {
  const text = each((metal, number) => write(metal, number).replace('Why', `${number}. Why`));
  expect(await briefly('metals.txt', text.join('\n'))).toEqual(ANSWERED);
});

it('keeps a list that starts beside the label of its answer', async () => {
  const text = each(
    (metal) => `Q: What is ${metal} for?\nA: 1. Pots\n2. Pans of ${metal}\n3. Wire of ${metal}`,
  ).join('\n');
  expect(await briefly('metals.md', text)).toEqual(
    each((metal) => `What is ${metal} for? = 1. Pots\n2. Pans of ${metal}\n3. Wire of ${metal}`),
  );
});

it.each([
  ['a sign', (stem, answer) => `${stem} -> ${answer}`],
  ['a change of look', (stem, answer) => `- **${stem}** ${answer}`],
])('parts a line that does not ask by %s, as those that do are parted', async (_, write) => {
  const text = [
    ...each((metal) => write(`Why is ${metal} used?`, AS_SOLD(metal))),
    write('Use of brass', 'Taps and bells.'),
  ];
  expect(await briefly('metals.md', text.join('\n'))).toEqual([
    ...ANSWERED,
    'Use of brass = Taps and bells.',
  ]);
});

it('holds a list with no key under a stem that wants one of it picked', async () => {
  const text = each((metal, number) => `${number}. Why is ${metal} used?\n${AS_SOLD(metal)}`);
  text.push('7. Which of the following is a metal?\noak\ntin\nash');
  expect((await read('metals.txt', text.join('\n'))).map(({ problem }) => problem?.code)).toEqual([
    ...each(() => undefined),
    'noOptions',
  ]);
});

it.each([
  ['a farewell', 6, 'All the best!'],
  ['a last remark after the only empty line', 6, '\nThe notes are kept in the library.'],
  ['a title that no number shows to be one', 3, '🟢 Harder ones (4–6)'],
])('keeps %s out of the answer above it', async (_, place, line) => {
  const text = each(
    (metal, number) =>
      `${number}. Why is ${metal} used?\n${AS_SOLD(metal)}${number === place ? `\n${line}` : ''}`,
  );
  expect(await briefly('metals.txt', text.join('\n'))).toEqual(
    ANSWERED.with(place - 1, `${ANSWERED[place - 1]} // ${line.trim()}`),
  );
});

it('keeps a program with the question that is about it', async () => {
  const text = each(
    (metal, number) =>
      `## ${number}. What is the output?\n\`\`\`\nprint("${metal}")\n\`\`\`\nIt prints ${metal}.`,
  );
  expect(await briefly('metals.md', text.join('\n'))).toEqual(
    each((metal) => `What is the output?\n\`\`\`\nprint("${metal}")\n\`\`\` = It prints ${metal}.`),
  );
});

it('makes a question of each part that has its own answer', async () => {
  const text =
    '1. Take a cube.\na) How many faces has it?\nAnswer: Six\nb) How many edges has it?\nAnswer: Twelve\n2. What is tin?\nAnswer: A metal';
  expect((await read('cube.txt', text)).map((found) => `${found.reference} ${brief(found)}`)).toEqual([
    '1a Take a cube.\n\nHow many faces has it? = Six',
    '1b Take a cube.\n\nHow many edges has it? = Twelve',
    '2 What is tin? = A metal',
  ]);
});

it('keeps the numbered points of an answer in it, though each has a list of its own', async () => {
  const pointsOf = (metal) =>
    ['Price', 'Weight', 'Look', 'Wear']
      .map((point, at) => `${at + 1}. ${point}\n- good for ${metal}\n- and ${point} counts`)
      .join('\n');
  const text = each(
    (metal, number) =>
      `${number + 10}. Why is ${metal} used?\n${number % 3 === 2 ? pointsOf(metal) : AS_SOLD(metal)}`,
  );
  expect(await briefly('metals.md', text.join('\n'))).toEqual(
    each((metal, number) => `Why is ${metal} used? = ${number % 3 === 2 ? pointsOf(metal) : AS_SOLD(metal)}`),
  );
});

const IN_FULL = (metal) =>
  `People have worked ${metal} for thousands of years. It is dug from the ground, melted out of its ore, and then cast or rolled.`;

it('reads the answers of a list that is answered only in part', async () => {
  const text = [
    ...each((metal, number) => `**${number}. Why is ${metal} used?**\n${IN_FULL(metal)}`),
    ...each((metal, number) => `**${number + 6}. Who found ${metal}?**`),
  ];
  expect((await read('metals.md', text.join('\n'))).map(({ problem }) => problem?.code)).toEqual([
    ...each(() => undefined),
    ...each(() => 'noAnswer'),
  ]);
});

it.each([
  ['Exam questions', undefined],
  ['Lecture notes', 'asksNothing'],
])('takes numbered topics for questions only under a title that says so: %s', async (title, code) => {
  const text = each(
    (metal, number) => `## ${number}. The history of ${metal}\n${IN_FULL(metal)}\n\nSo much for ${metal}.`,
  );
  const questions = await read('metals.md', `# ${title}\n${text.join('\n')}`);
  expect(questions.map(({ problem }) => problem?.code)).toEqual(each(() => code));
});

it('keeps a list at the end of a labelled answer out of the next question', async () => {
  const text = each(
    (metal) =>
      `Why is ${metal} used?\nAnswer: It is cheap.\n\nOf ${metal} we make:\n\n- ${metal} pots\n- ${metal} pans`,
  );
  expect(await briefly('metals.md', text.join('\n\n'))).toEqual(
    each(
      (metal) =>
        `Why is ${metal} used? = It is cheap.\n\nOf ${metal} we make:\n\n- ${metal} pots\n- ${metal} pans`,
    ),
  );
});

it('finds the prompts that have lost their numbers but not their colour', async () => {
  const blocks = METALS.flatMap((metal, at) => [
    {
      text: at < 4 ? `${at + 1}. Why is ${metal} used?` : `The uses of ${metal}`,
      bold: true,
      color: 'ff0000',
    },
    { text: AS_SOLD(metal) },
  ]).map((run, at) => ({ kind: 'text', line: at + 1, runs: [{ kind: 'text', ...run }] }));
  expect((await readBlocks({ blocks })).questions.map(brief)).toEqual([
    ...ANSWERED.slice(0, 4),
    ...METALS.slice(4).map((metal) => `The uses of ${metal} = ${AS_SOLD(metal)}`),
  ]);
});

it('takes no run of further questions for the answer to the first', async () => {
  const text = each((metal, number) => `**${number}. Why is ${metal} used?**\n${AS_SOLD(metal)}`);
  text.push('**7. What is brass?**\nWhat is bronze?\nWhat is pewter?\nWhat is steel?\nAlloys of copper');
  expect((await read('metals.md', text.join('\n'))).at(-1).problem).toEqual({ code: 'noAnswer' });
});

it('holds an answer that is the rest of a list of options', async () => {
  const [{ problem }] = await read('metals.txt', 'Which is a metal?\nAnswer: oak\n.B : tin\n.C : ash');
  expect(problem).toEqual({ code: 'noOptions' });
});

it('holds answers that are all lists of one length, as options are', async () => {
  const asked = (metal, number) =>
    `Q.${number} Which is like ${metal}?\nAns 1. ${metal} ore\n2. ${metal} rust\n3. ${metal} dust`;
  const text = [...each(asked), ...each((metal, number) => asked(`old ${metal}`, number + 6))].join('\n');
  expect(new Set((await read('metals.txt', text)).map(({ problem }) => problem?.code))).toEqual(
    new Set(['noOptions']),
  );
});

it('takes no line about a primary key for the heading of a key', async () => {
  const answerOf = (metal) =>
    `${AS_SOLD(metal)}${metal === 'lead' ? '\nIts PRIMARY KEY (id)\nis its number.' : ''}`;
  const text = each((metal, number) => `${number}. Why is ${metal} used?\n${answerOf(metal)}`).join('\n');
  expect(await briefly('metals.txt', text)).toEqual(
    each((metal) => `Why is ${metal} used? = ${answerOf(metal)}`),
  );
});

it('pairs a list of answers with the list under the word for a question', async () => {
  const asked = each((metal, number) => `${number}. Why is ${metal} used?`);
  const answers = each((metal, number) => `${number}. ${AS_SOLD(metal)}`);
  expect(await briefly('metals.txt', ['Question:', ...asked, 'Answers', ...answers].join('\n'))).toEqual(
    ANSWERED,
  );
});

it('takes no id in brackets for a word to fill in', async () => {
  const text = each((metal, number) => `${number}. [m0${number}] Explain ${metal}\n${AS_SOLD(metal)}`);
  expect((await read('metals.txt', text.join('\n'))).map(({ question }) => question.type)).toEqual(
    each(() => 'open'),
  );
});

it('holds a letter for the answer to a row of options', async () => {
  const [{ problem }] = await read(
    'metals.txt',
    'Q: Which is a metal? | oak | tin | ash\nAnswer: B | It melts.',
  );
  expect(problem.code).toBe('bareLabel');
});
