// Starts, stems and answers in layouts that only several questions together can show.
import { expect, it } from 'vitest';

import {
  ASKED,
  each,
  EXPLAINED,
  METALS,
  paper,
  READ,
  readText,
  SHUFFLED,
  shuffled,
} from '../../testing/papers';

it.each([
  [
    'parts that the answer goes through',
    '1. Name each.\n(1) the red planet\n(2) the blue planet\nAnswer:\n- (1) Mars (2) Earth',
    [expect.stringMatching(/^Name each[^[]* = .*Mars.*Earth$/)],
  ],
  [
    'an answer after a dash',
    paper((metal, number) => `${number}. 最常用的是（）。-B:${metal}`),
    each((metal) => `最常用的是___。 {${metal}}`),
  ],
  [
    'a topic that sounds like a type of question',
    `Part 1: Choice of metals\n${paper((metal, number) => `${number}. Why ${metal}?\nAnswer: It is cheap and easy to work.`)}`,
    each((metal) => `Why ${metal}? = It is cheap and easy to work.`),
  ],
  [
    'programs under an empty label',
    paper((metal, number) => `${number}) Print ${metal}.\nAns:\n#include<a.h>\n#include<${metal}.h>`),
    each((metal) => expect.stringMatching(`^Print ${metal}. = .?#include`)),
  ],
  ['a private notation', shuffled((text, isRight) => `${isRight ? '+' : '-'}: ${text}`), SHUFFLED],
  [
    'a button that shows each answer',
    paper((metal, number) => `${ASKED(metal, number)}\nView Answer\nAnswer: B`),
    READ,
  ],
  [
    'a list of the questions above their answers',
    `${paper((metal, number) => `${number}. Why is ${metal} used?`)}\n${EXPLAINED}`,
    each((metal) => `Why is ${metal} used? = It is cheap, as ${metal} goes.`),
  ],
  [
    'answers indented under bullets',
    paper((metal) => `- Why ${metal}?\n  - cheap`),
    each((metal) => `Why ${metal}? = cheap`),
  ],
  [
    'answers on the same line',
    paper((metal) => `Why ${metal}? cheap`),
    each((metal) => `Why ${metal}? = cheap`),
  ],
  [
    'passages that all open with one word',
    paper(
      (metal, number) =>
        `Context\n${`People have long dug for ${metal}. `.repeat(4)}\n${number}. Why?\nAnswer: To sell it.`,
    ),
    each((metal) => expect.stringMatching(`^Context\n.*${metal}.*\n\nWhy\\? = To sell it.$`)),
  ],
  [
    'numbered rules on a cover',
    `1. Use a pen.\n2. Do not talk.\n${paper((metal, number) => `${ASKED(metal, number)}\nAnswer: B`)}`,
    ['line 1: This text is not part of a question.', ...READ],
  ],
  [
    'details between a number and its question',
    paper(
      (metal, number) =>
        `Question ${number}\nTopic: Ores\nQuestion: ${ASKED(metal, number).slice(3)}\nAnswer: B`,
    ),
    READ,
  ],
  [
    'levels over questions that have no numbers',
    [1, 2]
      .map(
        (level) => `Level ${level}: Ores\n${paper((metal) => `- Why ${metal} ${level}?\nIt is ${metal}.`)}`,
      )
      .join('\n'),
    [1, 2].flatMap((level) => each((metal) => `Why ${metal} ${level}? = It is ${metal}.`)),
  ],
  [
    'a number given twice',
    'Question 7\n7) Why?\nAnswer: So.\nQuestion 8\nQuestion: How?\nAnswer: Thus.',
    ['Why? = So.', 'How? = Thus.'],
  ],
  [
    'blanks under their own names',
    '1. ___ and ___.\nAnswer:\n- Blank 1 tin - Blank 2 lead',
    ['___ and ___. {tin; lead}'],
  ],
  [
    'a task among questions with long answers',
    `${paper((metal) => `Why ${metal}?\n\nIt is cheap, for ${metal}.\n\nAnd ${metal} lasts.\n`)}\nName two uses of brass\n\nTaps.\n\nHorns.`.replace(
      'lasts.',
      'lasts.\nFor years.',
    ),
    [
      ...each(() => expect.stringMatching(/lasts.(\nFor years.)?$/)),
      'Name two uses of brass = Taps.\n\nHorns.',
    ],
  ],
  [
    'directions above stems of one word',
    '1. Which is red?\nA. Mars\nB. Io\nAnswer: A\nChoose the opposite.\n2. Hot\nA. cold\nB. warm\nAnswer: A\n3. Dry\nA. arid\nB. wet\nAnswer: B',
    [
      'Which is red? [*Mars / Io]',
      'Choose the opposite.\n\nHot [*cold / warm]',
      'Choose the opposite.\n\nDry [arid / *wet]',
    ],
  ],
  [
    'a sentence after the word for a gap',
    '1. Salt holds ___.\nAnswer: sodium. It is a soft metal.',
    ['Salt holds ___. {sodium} // It is a soft metal.'],
  ],
  ['a stem that is a division', '120 : 6 = ?\nA. 20\nB. 30\nAnswer: A', ['120 : 6 = ? [*20 / 30]']],
  [
    'an id above each question',
    paper((metal, number) => `Code: ${metal}\n${ASKED(metal, number)}\nAnswer: B`),
    READ.map((read, at) => `${read} // Code: ${METALS[at]}`),
  ],
  [
    'slides that show each question twice',
    'Red?\nA. Io\nB. Mars\nRed?\nA. Io\nB. Mars ✓',
    ['Red? [Io / *Mars]'],
  ],
  [
    'numbers in a frame of signs',
    paper((metal, number) => `==== Q${number}: Why ${metal}? ====\nIt is ${metal}.`),
    each((metal) => `Why ${metal}? = It is ${metal}.`),
  ],
])('reads %s', async (_, text, expected) => expect(await readText(text)).toEqual(expected));

it.each([
  [
    'a label',
    'Why alloy?\nPure metal is soft.\nSolution: add tin.',
    /^Why alloy\? = Pure.*\nSolution: add tin\.$/,
  ],
  ['a query', 'How to list ores?\nSelect name from ores', /^How to list ores\? = Select/],
  ['its old letter', 'Which alloy?\nc) brass', /^Which alloy\? = brass$/],
  ['square brackets', 'Why alloy?\nIt is hard [see tin].', /^Why alloy\? = It is hard/],
  ['a lettered list', 'Name two alloys.\na) bronze\nb) brass', /^Name two alloys\. = a.*bronze\nb.*brass$/],
  [
    'a stem that goes on after asking',
    'Why alloy? Give two reasons.\nIt is hard and cheap.',
    /^Why alloy\? Give two reasons\. = It/,
  ],
  ['a question of its own', 'Why alloy?\nIt is hard.\nHow hard?\nVery.', /^Why alloy\? = It is hard/],
  ['a program above it', 'See this:\nx\ny\nz\nw\nWhat is x?\n• one', /^See this[^]*What is x\? = one$/],
])('keeps an answer with %s whole, where answers have no label', async (_, text, expected) =>
  expect((await readText(`${EXPLAINED}\n7. ${text}`)).slice(6)).toEqual([expect.stringMatching(expected)]),
);

const LABELLED = paper(
  (metal, number) => `Task ${number}: Which is ${metal}?\nOption_a: wood\nOption_b: ${metal}\nAnswer: b`,
);

it.each([
  ['an option’s label', `${LABELLED}\nTask 7: Which?\nOption_a: oak\nOption_b: ashOption_a: elm\nAnswer: b`],
  ['a question’s label', `${LABELLED}\nTask 7: Which?Task 7: END\nOption_a: oak\nOption_b: ash\nAnswer: b`],
  [
    'an answer’s label',
    `${paper((metal, number) => `${number}. Why ${metal}?\nAnswer: It is ${metal}.`)}\n7. A wood is Answer: oak\nAnswer: It is oak.`,
  ],
])('holds a question that has %s of its file inside it', async (_, text) =>
  expect((await readText(text)).map((read) => read.startsWith('line'))).toEqual([...each(() => false), true]),
);

it('keeps a number that is a word of its stem, in a file that numbers only some questions', async () => {
  const unnumbered = paper((metal) => `Which is ${metal}?\nA. wood\nB. ${metal}\nAnswer: B\n`);
  const numbered = paper((metal, number) => `${ASKED(metal, number)}\nAnswer: B\n`);
  const text =
    ['1 hour', '2 hours']
      .map((time) => `${unnumbered}\n${time} is how long?\nA. long\nB. short\nAnswer: A\n\n`)
      .join('') + `${unnumbered}\n${numbered}`;
  expect(await readText(text)).toContain('2 hours is how long? [*long / short]');
});

it('counts the items of Markdown that are all numbered 1', async () => {
  const text = shuffled(
    (option, isRight) => `    1. ${isRight ? `**${option}**` : option}`,
    () => '1. ',
  );
  expect(await readText(text, 'md')).toEqual(SHUFFLED);
});

it.each([
  ['options side by side', (metal) => `oak     ${metal}     elm`],
  ['a hint', (metal) => `Hint: think of ${metal}.`],
])('takes %s under every question for no answer', async (_, below) =>
  expect(await readText(paper((metal, number) => `${number}. Which is ${metal}?\n${below(metal)}`))).toEqual(
    each(() => expect.stringContaining('No answer')),
  ),
);

it('gives each question the picture under its heading, where every section has one', async () => {
  const text = paper(
    (metal, number) => `## Ore of ${metal}\n\n![](${metal}.png)\n\n${ASKED(metal, number)}\nAnswer: B\n`,
  );
  expect(await readText(text, 'md')).toEqual(READ.map((read, at) => `![](${METALS[at]}.png)\n\n${read}`));
});

it('holds a cover with several headings as one draft', async () => {
  const cover = '# Rules\n\nBring a pen.\n\n# Marks\n\nAll count alike.\n\n# Paper\n\n';
  expect(await readText(`${cover}${ASKED('tin', 1)}\nAnswer: B`, 'md')).toEqual([
    'line 3: This text is not part of a question.',
    READ[0],
  ]);
});
