// Word tables that lay out questions in other ways than a header over a row for each.
import { expect, it } from 'vitest';

import { briefly } from '../../testing/reading';
import { paragraph, paragraphs, table, wordFile } from '../../testing/word-file';

const PLANETS = ['Mars', 'Venus', 'Jupiter'];
const KEYS = [0, 1, 2, 0, 2];
const STEMS = ['red', 'hottest', 'largest', 'dusty', 'striped'].map((word) => `Which is the ${word} planet?`);
const READ = STEMS.map(
  (stem, at) =>
    `${stem} [${PLANETS.map((name, place) => (place === KEYS[at] ? '*' : '') + name).join(' / ')}]`,
);

/** `rowsOf` is given a question's number, its stem and the place of its key. */
const each = (rowsOf) => STEMS.flatMap((stem, at) => rowsOf(`${at + 1}`, stem, KEYS[at]));
const read = (body) => briefly('quiz.docx', wordFile(body));
const HEADER = ['No', 'Question', 'A', 'B', 'C', 'Answer'];

it.each([
  [
    'no header, and a digit for the key',
    table(...each((number, stem, key) => [[number, stem, ...PLANETS, `${key + 1}`]])),
  ],
  [
    'a header that comes back',
    table(
      ...each((number, stem, key) => [
        ...(number % 3 === 1 ? [HEADER] : []),
        [number, stem, ...PLANETS, 'ABC'[key]],
      ]),
    ),
  ],
  [
    'bare options in one cell',
    table(
      ['No', 'Question', 'Options', 'Answer'],
      ...each((number, stem, key) => [[number, stem, paragraphs(PLANETS.join('\n')), PLANETS[key]]]),
    ),
  ],
  [
    'a row for each option, with a cross',
    table(
      ...each((number, stem, key) => [
        [number, stem, ''],
        ...PLANETS.map((name, at) => ['ABC'[at], name, at === key ? 'X' : '']),
      ]),
    ),
  ],
  [
    'a row for each option, after 1 or 0',
    table(
      ...each((number, stem, key) => [
        [`V${number}`, stem],
        ...PLANETS.map((name, at) => [at === key ? '1' : '0', name]),
      ]),
    ),
  ],
  [
    'options beside a merged cell',
    table(
      ...each((number, stem, key) =>
        PLANETS.map((name, at) => [at ? '' : number, at ? '' : stem, name, at === key ? '+' : '']),
      ),
    ),
  ],
  [
    'a key beside the first of several rows',
    table(
      ...each((number, stem, key) => [
        [number, stem, '', 'ABC'[key]],
        ['', 'A. Mars', 'B. Venus', ''],
        ['', 'C. Jupiter', '', ''],
      ]),
    ),
  ],
  [
    'a digit for the key before the number',
    table(...each((number, stem, key) => [[`${key + 1}`, number, `${stem} (1)Mars (2)Venus (3)Jupiter`]])),
  ],
  [
    'a table of options with a cross under each stem',
    each((number, stem, key) => [
      paragraph(`${number}. ${stem}`),
      table(...PLANETS.map((name, at) => ['ABC'[at], name, at === key ? 'X' : ''])),
    ]).join(''),
  ],
  [
    'a key of crosses under letters',
    each((number, stem) => paragraphs(`${number}. ${stem}\nA. Mars\nB. Venus\nC. Jupiter`)).join('') +
      paragraph('Answer key') +
      table(
        ['', 'A', 'B', 'C'],
        ...each((number, _, key) => [[number, ...PLANETS.map((_, at) => (at === key ? 'X' : ''))]]),
      ),
  ],
])('reads %s', async (_, body) => expect(await read(body)).toEqual(READ));

it.each([
  ['beside it, under no header', (_, stem, answer) => [[stem, answer]]],
  [
    'in the row below, after a letter',
    (_, stem, answer) => [
      ['Q', stem],
      ['A', answer],
    ],
  ],
  [
    'in its cell, beside its marks',
    (number, stem, answer) => [[number, paragraphs(`${stem}\n${answer}`), '2', 'CO1']],
  ],
])('reads a question whose answer is %s', async (_, rowsOf) => {
  const answerOf = (number, key) => `It is ${PLANETS[key]}, as page ${number} shows.`;
  expect(
    await read(table(...each((number, stem, key) => rowsOf(number, stem, answerOf(number, key))))),
  ).toEqual(each((number, stem, key) => [`${stem} = ${answerOf(number, key)}`]));
});

it('keeps a table that compares things as the answer to the line above it', async () => {
  const rows = each((number) => [
    [`It has ${number} dry rocky plains`, `It has ${number} cloudy hills`, `It has ${number} wide storms`],
  ]);
  const body =
    paragraphs('1. How do they differ?\nAnswer:') +
    table(['MAR', 'VEN', 'JUP'], ...rows) +
    paragraphs('2. Which is red?\nMars is.\n3. Which is hot?\nVenus is.');
  expect((await read(body))[0]).toContain('How do they differ? = | MAR | VEN | JUP |');
});

it('keeps an example table in an answer, among questions that stand outside tables', async () => {
  const example = table(
    ['', 'R', 'W', 'X', ''],
    ['Owner', '1', '1', '', '4 + 2 = 6'],
    ['Group', '1', '', '', '4'],
    ['Others', '', '', '', '0'],
  );
  const asked = each((number, stem, key) => paragraphs(`${number}. ${stem}\nAnswer: ${PLANETS[key]}`));
  const found = await read(
    asked.join('') + paragraphs('It is known.\nSome have read of it.\nHere they are.') + example,
  );
  expect(found).toHaveLength(5);
});

it('takes all of a cell for a written answer', async () => {
  const answerOf = (key) =>
    paragraphs(`It is ${PLANETS[key]}.\n\n${PLANETS[key]} is far.\nFew go to ${PLANETS[key]}.`);
  const [first] = await read(
    table(['Question', 'Answer'], ...each((_, stem, key) => [[stem, answerOf(key)]])),
  );
  expect(first).toBe(`${STEMS[0]} = It is Mars.\n\nMars is far.\nFew go to Mars.`);
});

it('takes the options that a last cell repeats for the key', async () => {
  const lettered = (options) => options.map((option, at) => `${'abc'[at]}. ${option}`);
  const row = (stem, options, keys) => [
    '',
    paragraphs([stem, ...lettered(options)].join('\n')),
    paragraphs(keys.map((key) => lettered(options)[key]).join('\n')),
  ];
  const rows = [
    row('Is Mars red?', ['No', 'Yes'], [1]),
    row('Name the rocky planets', PLANETS, [0, 1]),
    row('Which is the largest?', PLANETS, [2]),
    row('Which is the hottest?', PLANETS, [1]),
  ];
  expect(await read(table(...rows))).toEqual([
    'Is Mars red? [No / *Yes]',
    'Name the rocky planets [*Mars / *Venus / Jupiter]',
    'Which is the largest? [Mars / Venus / *Jupiter]',
    'Which is the hottest? [Mars / *Venus / Jupiter]',
  ]);
});

it('reads statements with a cross under True or False', async () => {
  const rows = each((number, stem, key) => [
    [number, `${PLANETS[key]} has ${number} moons in all.`, key ? '' : 'X', key ? 'X' : ''],
  ]);
  expect((await read(table(['No', 'Statement', 'True', 'False'], ...rows))).slice(0, 2)).toEqual([
    'Mars has 1 moons in all. [*True / False]',
    'Venus has 2 moons in all. [True / *False]',
  ]);
});

it('keeps a table of signs in a question as data', async () => {
  const signs = table(
    ['', '+', '0', '−'],
    ...['+', '0', '−'].map((sign) => [sign, '⟨a|A|b⟩', '⟨c|A|d⟩', '⟨e|A|f⟩']),
  );
  expect(await read(paragraph('1. Which is it?') + signs + paragraphs('*A. Mars\nB. Venus'))).toEqual([
    expect.stringContaining('| --- |'),
  ]);
});
