// Rows that spread one answer over several columns, or that hold several questions.
import { expect, it } from 'vitest';

import { briefly } from '../../testing/reading';
import { AS_CHOICES, BANK, choice, csvOf } from '../../testing/small-bank';

it.each([
  ['True,False', 'x,', ',x'],
  ['Falsch,Richtig', ',✓', '✓,'],
  ['Vrai,Faux', '1,0', '0,1'],
])('reads a tick under “%s”', async (names, ifTrue, ifFalse) => {
  const csv = csvOf(`Statement,${names},Explanation`, (q) => [
    `${q.right} is big`,
    q.at % 3 ? ifTrue : ifFalse,
    'So',
  ]);
  expect(await briefly('a.csv', csv)).toEqual(
    BANK.map((q) => `${choice(`${q.right} is big`, ['True', 'False'], q.at % 3 ? 0 : 1)} // So`),
  );
});

it('holds a statement with both ticks or none', async () => {
  const csv =
    'Statement,True,False\nIron rusts,x,\nGold rusts,,x\nTin rusts,x,x\nZinc rusts,,\nLead floats,,x';
  expect((await briefly('a.csv', csv)).map((line) => line.startsWith('line '))).toEqual([
    false,
    false,
    true,
    true,
    false,
  ]);
});

it('reads options under “TRUE_1” and “FALSE_1”', async () => {
  const csv = csvOf('question,TRUE_1,TRUE_2,FALSE_1,FALSE_2,FALSE_3', (q) => [q.stem, q.right, '', q.wrong]);
  expect(await briefly('a.csv', csv)).toEqual(
    BANK.map(({ stem, options, right }) =>
      choice(stem, options.toSorted(), options.toSorted().indexOf(right)),
    ),
  );
});

it('takes both labels off options that are lettered twice in their question’s cell', async () => {
  const csv = csvOf('Question,Answer', (q) => [
    `"${[q.stem, ...q.options.map((option, at) => `${'abcd'[at]}) `.repeat(2) + option)].join('\n')}"`,
    q.letter,
  ]);
  expect(await briefly('a.csv', csv)).toEqual(AS_CHOICES);
});

it.each([
  [
    'Case,Question 1,Answer 1,Marks 1,Question 2,Answer 2,Marks 2',
    'Why?,Rain,2,When?,May,3',
    'Who?,Ann,2,,,',
  ],
  ['Case,Answer 1,Question 1,Answer 2,Question 2', 'Rain,Why?,May,When?', 'Ann,Who?,,'],
  ['Case,Q1,A1,Q2,A2', 'Why?,Rain,When?,May', 'Who?,Ann,,'],
  ['Case,Sub question A,Sub question B,Answer key A,Answer key B', 'Why?,When?,Rain,May', 'Who?,,Ann,'],
])('gives each question of a row its case, under “%s”', async (header, first, second) => {
  expect(await briefly('a.csv', `${header}\nA roof leaks.,${first}\nA bell rings.,${second}`)).toEqual([
    'A roof leaks.\n\nWhy? = Rain',
    'A roof leaks.\n\nWhen? = May',
    'A bell rings.\n\nWho? = Ann',
  ]);
});

it('keeps a question in two parts together, where its numbered answers are options', async () => {
  const csv =
    'Question 1,Question 2,Answer 1,Answer 2,Correct\nA roof leaks.,Why?,Rain,Sun,1\nA bell rings.,Who?,Bob,Ann,2';
  expect(await briefly('a.csv', csv)).toEqual([
    'A roof leaks.\n\nWhy? [*Rain / Sun]',
    'A bell rings.\n\nWho? [Bob / *Ann]',
  ]);
});

it('finds true and false in the first column, as initials', async () => {
  const csv = csvOf('', (q) => [
    q.at % 3 ? 'i' : 'h',
    `${q.right} is thought to be a big one`,
    q.at < 4 ? 'Első' : 'Második',
  ]);
  expect(await briefly('a.csv', csv)).toEqual(
    BANK.map((q) => choice(`${q.right} is thought to be a big one`, ['True', 'False'], q.at % 3 ? 0 : 1)),
  );
});
