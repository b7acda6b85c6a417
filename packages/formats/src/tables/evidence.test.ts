// Tables whose header says little or nothing, so that only their cells show what is what.
import { expect, it } from 'vitest';

import { brief, briefly, readAll, workbookOf } from '../../testing/reading';
import { AS_CARDS, AS_CHOICES, BANK, choice, csvOf, withoutExplanations } from '../../testing/small-bank';

it.each([
  [
    'a key that the explanation states in words',
    csvOf('Question,A,B,C,D,Explanation', (q) => [
      q.stem,
      q.options,
      `Correct answer: ${q.right}. Look it up`,
    ]),
  ],
  [
    'a key that the explanation states as a letter',
    csvOf('Question,A,B,C,D,Explanation', (q) => [
      q.stem,
      q.options,
      `The answer is ${q.letter}. Look it up`,
    ]),
  ],
  ['keys that add up powers of two', csvOf('Question,A,B,C,D,Key', (q) => [q.stem, q.options, 2 ** q.key])],
  [
    'what someone answered, beside the right answer',
    csvOf('Question,A,B,C,D,Model answer,Correct', (q) => [q.stem, q.options, 'AB'[q.at % 2], q.letter]),
  ],
  [
    'alike columns before the question',
    csvOf('', (q) => [`Lecture ${q.at}`, `Handout ${q.at}`, q.stem, q.options, q.letter]),
  ],
  [
    'an answer in words after a series of options',
    csvOf('Zu,Mo 1,Mo 2,Mo 3,Mo 4,Ri mo', (q) => [q.stem, q.options, q.right]),
  ],
  [
    'points after each option',
    csvOf('', (q) => [q.stem, q.options.flatMap((option, at) => [option, at === q.key ? 2 + q.at : 0])]),
  ],
  [
    'options under the name “Answers”',
    csvOf('Question,Answers,Zu', (q) => [
      q.stem,
      q.options.map((option, at) => `${'ABCD'[at]}. ${option}`).join(' '),
      q.letter,
    ]),
  ],
  [
    'a level far from the options',
    csvOf('', (q) => [q.stem, q.options, q.key + 1, 'x', 'y', 1 + ((q.at * 3) % 4)]),
  ],
  [
    'options that the question lists too',
    csvOf('Question,A,B,C,D,Answer', (q) => [
      `${q.stem} ${q.options.map((option, at) => `${'ABCD'[at]}. ${option}`).join(' ')}`,
      q.options,
      q.letter,
    ]),
  ],
  [
    'cells that were encoded for a web address',
    csvOf('Question,A,B,C,D,Answer', (q) => [q.stem, ...q.options, q.right].map(encodeURIComponent)),
  ],
  [
    'a filler that is a word of the file’s own',
    csvOf('Question,A,B,C,D,E,F,Answer', (q) => [q.stem, q.options, '(unused)', '(unused)', q.letter]),
  ],
  [
    'labels that stand for missing options',
    csvOf('Question,1,2,3,4,5,Answer', (q) => [
      q.stem,
      q.options.map((option, at) => `${'ABCD'[at]}) ${option}`),
      'E',
      q.letter,
    ]),
  ],
])('reads %s', async (_, csv) => {
  expect(withoutExplanations(await briefly('bank.csv', csv))).toEqual(AS_CHOICES);
});

it.each([
  ['the key after the question', (q) => [q.stem, q.key + 1, q.options]],
  ['the key first', (q) => [q.letter, q.stem, q.options]],
  ['a topic and a count', (q) => [q.at < 4 ? 'Part one' : 'Part two', q.stem, 4, q.options, q.key + 1]],
  ['a reason', (q) => [q.stem, q.options, q.right, `Any book will tell you that it is ${q.right}.`]],
  ['lines that only mark its parts', (q) => ['@Q', q.stem, '@A', q.key + 1, q.options, '@E']],
  [
    'a sign above each option',
    (q) => ['?', q.stem, q.options.flatMap((option, at) => [at === q.key ? '+' : '-', option])],
  ],
  ['flags on top', (q) => [`X${q.options.map((_, at) => +(at === q.key)).join('')}`, q.stem, q.options]],
  ['a flag under each option', (q) => [q.stem, q.options.flatMap((option, at) => [option, +(at === q.key)])]],
])('reads a line for each field, with %s', async (_, linesOf) => {
  for (const between of ['\n', '\n\n', '\n-----\n']) {
    const text = BANK.map((q) => linesOf(q).flat().join('\n')).join(between);
    expect(withoutExplanations(await briefly('quiz.txt', `8\n${text}`))).toEqual(AS_CHOICES);
  }
});

it('reads each type of Blackboard’s rows', async () => {
  const rows = [
    'MC|Largest?<br>Pick one.|Mars|incorrect|Jupiter|correct',
    'MA|Gases?|Neon|correct|Iron|incorrect|Argon|correct',
    'TF|Ice floats.|true',
    'FIB|Salt is ___.|NaCl|halite',
    'ESS|Why is the sky blue?|Scattering',
    'MAT|Pair them|Norway|Oslo|Italy|Rome',
  ];
  expect(await briefly('pool.txt', rows.join('\n').replaceAll('|', '\t'))).toEqual([
    'Largest?\nPick one. [Mars / *Jupiter]',
    'Gases? [*Neon / Iron / *Argon]',
    'Ice floats. [*True / False]',
    'Salt is ___. {NaCl|halite}',
    'Why is the sky blue? = Scattering',
    expect.stringContaining('matching'),
  ]);
});

it('does not take options with HTML for the fields of Anki’s notes', async () => {
  const text = csvOf('', (q) => [q.stem.replace(' ', '<br>'), q.options, q.letter]).replaceAll(',', '\t');
  expect(await briefly('bank.txt', text)).toEqual(AS_CHOICES.map((line) => line.replace(' ', '\n')));
});

it('reads flags that are spelled out, although the first is always set', async () => {
  const csv = csvOf('', (q) => [q.stem, q.right, 'True', q.wrong.flatMap((option) => [option, 'False'])]);
  expect(await briefly('bank.csv', csv)).toEqual(BANK.map((q) => choice(q.stem, [q.right, ...q.wrong], 0)));
});

it('does not take the topic before a question for its answer', async () => {
  const text = BANK.map((q) => `${q.at < 4 ? 'Space' : 'Nature'} - ${q.stem}`).join('\n');
  expect((await briefly('list.txt', text)).join()).not.toContain('=');
});

it('takes in an unlike option that the key picks', async () => {
  const padded = (q) => [...q.options.slice(0, 3), `${q.options[3]} or something else that is not listed`];
  expect(
    await briefly(
      'bank.csv',
      csvOf('', (q) => [q.stem, padded(q), q.letter]),
    ),
  ).toEqual(BANK.map((q) => choice(q.stem, padded(q), q.key)));
});

it('takes in an unlike first option that the key never needs', async () => {
  const options = (q) => [`Surely not ${q.wrong[0]} at all`, q.right, ...q.wrong.slice(1)];
  expect(
    await briefly(
      'bank.csv',
      csvOf('', (q) => [q.stem, options(q), 'B']),
    ),
  ).toEqual(BANK.map((q) => choice(q.stem, options(q), 1)));
});

it('does not take the second half of a question for its first option', async () => {
  const csv = csvOf('', (q) => [q.stem, `Think of lesson number ${q.at} here.`, q.options, q.letter]);
  expect(withoutExplanations(await briefly('bank.csv', csv))[0]).toContain(
    '[Mars / *Jupiter / Venus / Earth]',
  );
});

it('finds an answer with an unknown name among numbers', async () => {
  const csv = csvOf('id,question,target,north,east', (q) => [
    q.at,
    q.stem,
    q.right,
    `5${q.at}.31`,
    `1${q.at}.27`,
  ]);
  expect(await briefly('bank.csv', csv)).toEqual(AS_CARDS);
});

it('takes “Other answers” for the wrong ones', async () => {
  const csv = csvOf('Question,Answer,Other answers', (q) => [q.stem, q.right, q.wrong.join(';')]);
  expect((await briefly('bank.csv', csv))[0]).toBe(`${BANK[0].stem} [Earth / *Jupiter / Mars / Venus]`);
});

it('takes no explanation from the options in another language', async () => {
  const csv = csvOf('Question,Answer A,Answer B,Answer DE A,Answer DE B,Correct', (q) => [
    q.stem,
    [q.right, q.wrong[0]],
    [q.right, q.wrong[0]].map((option) => `Hier ist die richtige Wahl wohl ${option}`),
    'A',
  ]);
  expect((await briefly('bank.csv', csv))[0]).toBe(`${BANK[0].stem} [*Jupiter / Mars]`);
});

it('does not take the numbers of questions for their answers', async () => {
  const found = await briefly(
    'bank.csv',
    csvOf('Level,Row,Question', (q) => ['Easy', q.at + 1, q.stem]),
  );
  expect(found.join()).not.toContain('=');
});

it('makes no questions of a table of measurements', async () => {
  const csv = csvOf('make,length,width,height,doors', (q) => [
    q.right,
    `4.${q.at}`,
    `1.${q.key}`,
    `2.${q.at}`,
    (q.key % 3) + 1,
  ]);
  expect((await briefly('cars.csv', csv)).filter((line) => !line.startsWith('line'))).toEqual([]);
});

it('finds each row’s answer after its last option', async () => {
  const others = ['Ice floats on water.,True', 'Iron floats on water.,False', 'Is ice cold?,Yes,No,A'];
  expect(
    await briefly('bank.csv', [csvOf('', (q) => [q.stem, q.options, q.letter]), ...others].join('\n')),
  ).toEqual([
    ...AS_CHOICES,
    'Ice floats on water. [*True / False]',
    'Iron floats on water. [True / *False]',
    'Is ice cold? [*Yes / No]',
  ]);
});

it('joins a row that breaks inside a cell', async () => {
  const text = csvOf('', (q) => [`${q.at + 1}.`, q.stem, q.options, q.letter]).replaceAll(',', '\t');
  const broken = (whole) => whole.replace('Carbon d', 'Carbon\nd').replace('wrote ', 'wrote\n');
  expect(await briefly('bank.txt', broken(text))).toEqual(AS_CHOICES.map(broken));
});

it('joins a row that breaks inside its last cell, and keeps a heading apart', async () => {
  const text = csvOf('', (q) => [`${q.at + 1}.`, q.stem, q.options.with(q.key, `*${q.right}`)]).replaceAll(
    ',',
    '\t',
  );
  const broken = (whole) => whole.replace('Carbon d', 'Carbon\nd').replace('Milton', 'Milton,\nKeats');
  const questions = (await readAll({ 'bank.txt': broken(text).replace('\n6.', '\nBiology\n6.') })).questions;
  expect(questions.map(brief)).toEqual(AS_CHOICES.map(broken));
  expect(questions.map(({ question }) => question.folder.join())).toEqual([
    '',
    '',
    '',
    '',
    '',
    'Biology',
    'Biology',
    'Biology',
  ]);
});

it('reads a few statements with the keys 1 and 2 beside choices', async () => {
  const statements = [1, 2, 1, 1, 2].map((key, at) => `Statement ${at} holds.,,,,,${key}`);
  const csv = [csvOf('Question,A,B,C,D,Answer', (q) => [q.stem, q.options, q.letter]), ...statements].join(
    '\n',
  );
  expect((await briefly('bank.csv', csv)).at(-1)).toBe('Statement 4 holds. [True / *False]');
});

it('holds a lone statement whose answer is a key', async () => {
  const csv = `${csvOf('Question,A,B,C,D,Answer', (q) => [q.stem, q.options, q.letter])}\nIce floats.,,,,,1`;
  expect((await briefly('bank.csv', csv)).at(-1)).toMatch(/^line 10: .*“1”/);
});

it('breaks lines where a table has written \\n, but not in code', async () => {
  const csv = 'Question,Answer\nTwo gases?,Neon here\\nArgon too\nWhat ends a line?,\\n';
  expect(await briefly('bank.csv', csv)).toEqual([
    'Two gases? = Neon here\nArgon too',
    'What ends a line? = \\n',
  ]);
});

it('keeps bold words where a table is written with them, and powers as they are', async () => {
  const csv = 'Question,Answer\nThe **largest**?,Jupiter\nThe **red_one**?,Mars\nWhat is 2**3**2?,512';
  expect(await briefly('bank.csv', csv)).toEqual([
    'The **largest**? = Jupiter',
    'The **red_one**? = Mars',
    'What is 2\\*\\*3\\*\\*2? = 512',
  ]);
});

it('reads a pasted paper beside a table, and leaves out help and scraps', async () => {
  const book = workbookOf({
    Table: [['Question', 'Answer'], ...BANK.slice(0, 4).map((q) => [q.stem, q.right])],
    Paper: BANK.slice(4).flatMap((q) => [
      [`${q.at}. ${q.stem}`],
      ...q.options.map((option, at) => [`${'ABCD'[at]}. ${option}`]),
      [`Answer: ${q.letter}`],
    ]),
    Help: [
      ['Field', 'Meaning'],
      ['Question', 'What is asked?'],
      ['Answer', 'Which is right?'],
    ],
    Scraps: BANK.map((q) => ['a)', ...q.options]),
  });
  const { questions, leftOut } = await readAll({ 'bank.xlsx': book });
  expect(questions.map(brief)).toEqual([...AS_CARDS.slice(0, 4), ...AS_CHOICES.slice(4)]);
  expect(leftOut).toEqual([{ code: 'sheet', count: 2, names: ['Help', 'Scraps'] }]);
});

it('reads the cards and the test of one JSON file, and not its prizes', async () => {
  const json = JSON.stringify({
    cards: BANK.slice(0, 4).map((q) => ({ front: q.stem, back: q.right })),
    test: BANK.slice(4).map((q) => ({ prompt: q.stem, options: q.options, correct: q.letter })),
    prizes: ['Mug', 'Pen'].map((name) => ({ name, colour: 'Red', shop: 'North', note: 'While stocks last' })),
  });
  expect(await briefly('bank.json', json)).toEqual([...AS_CARDS.slice(0, 4), ...AS_CHOICES.slice(4)]);
});
