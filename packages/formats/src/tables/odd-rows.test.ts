// Rows that are unlike the rest of their table: parts of a question, stand-ins and types that cannot be practised.
import { expect, it } from 'vitest';

import { briefly, workbookOf } from '../../testing/reading';

const CHOICES = 'Question,A,B,C,D,Answer\nLargest?,Mars,Jupiter,Venus,Earth,B\n';
const CARDS = 'Question,Answer\nLargest?,Jupiter\n';
const held = (reason) => expect.stringMatching(new RegExp(`^line \\d+: .*${reason}`));

it.each([
  ['fillers for options', `${CHOICES}Ice floats.,Yes,No,NULL,NULL,A`, ['Ice floats. [*Yes / No]']],
  ['fillers for every option', `${CHOICES}Why?,-,-,-,-,Gravity`, ['Why? = Gravity']],
  [
    'an option that looks like a filler',
    `${CHOICES}No value?,0,1,2,NULL,D`,
    ['No value? [0 / 1 / 2 / *NULL]'],
  ],
  [
    'statements above their question',
    `${CHOICES}Consider:\n(1) Ice floats\n(2) Iron floats\nWhich hold?,1,2,Both,Neither,A`,
    ['Consider:\n(1) Ice floats\n(2) Iron floats\nWhich hold? [*1 / 2 / Both / Neither]'],
  ],
  [
    'a sentence above its question',
    `${CHOICES}A train leaves at noon and runs at 60 km/h.\nHow far by two?,60,120,180,240,B`,
    ['A train leaves at noon and runs at 60 km/h.\nHow far by two? [60 / *120 / 180 / 240]'],
  ],
  [
    'a row that lacks its empty cells',
    `${CHOICES}Ice floats.,Yes,No,A\nOil?,Yes,No,No`,
    ['Ice floats. [*Yes / No]', 'Oil? [Yes / *No]'],
  ],
  ['options that are only labels', `${CHOICES}Which?,A.,B.,C.,D.,B`, [held('No options')]],
  ['an answer that goes on below', `${CARDS}Two gases?,Neon\n,Argon`, ['Two gases? = Neon\nArgon']],
  ['an answer that is still to come', `${CARDS}Why?,TODO\nHow?,#N/A`, [held('No answer'), held('No answer')]],
  ['a total', `${CARDS}Total,12`, [held('not part of a question')]],
  ['a key that sorts the options', `${CHOICES}In order:,Cut,Wash,Cook,Eat,BACD`, [held('does not name')]],
  [
    'a key that is also an option',
    `${CHOICES}Red?,w,x,y,z,C\nRarest group?,O,A,B,AB,AB`,
    ['Red? [w / x / *y / z]', held('more than one')],
  ],
])('reads %s', async (_, csv, expected) => {
  expect((await briefly('bank.csv', csv)).slice(1)).toEqual(expected);
});

it('gives a row whose type is a case to the questions under it', async () => {
  const rows = [1, 2].flatMap((bed) => [
    `Case study,The man in bed ${bed} is short of breath.,,,`,
    `Choice,First step?,Oxygen,Tea,A`,
  ]);
  expect(await briefly('bank.csv', ['Type,Question,A,B,Answer', ...rows].join('\n'))).toEqual(
    [1, 2].map((bed) => `The man in bed ${bed} is short of breath.\n\nFirst step? [*Oxygen / Tea]`),
  );
});

it.each([
  [{ type: 'matching', question: 'Pair them', answer: 'Norway: Oslo' }, held('matching')],
  [{ type: 'matching', question: 'Which pair?', options: ['x', 'y'], answer: 'B' }, 'Which pair? [x / *y]'],
  [{ question: 'What do you hear?', audio: 'cat.mp3', options: ['x', 'y'], answer: 'A' }, held('listening')],
  [
    { type: 'fill', question: 'Salt is [blank] and [blank].', answer: ['Na', 'Cl'] },
    'Salt is ___ and ___. {Na; Cl}',
  ],
])('reads %j beside a choice question', async (record, expected) => {
  const first = { type: 'single', question: 'Red?', options: ['Mars', 'Venus'], answer: 'A' };
  expect(await briefly('bank.json', JSON.stringify([first, record]))).toEqual([
    'Red? [*Mars / Venus]',
    expected,
  ]);
});

it('holds a list that came apart at a comma inside an option', async () => {
  const rows = [...'abcde'].map((name) => `Is ${name} red?,"Mars, Venus, Earth",Mars`);
  const lines = await briefly(
    'bank.csv',
    ['Question,Options,Answer', ...rows, 'Who?,"Doe, Jo, Lee, Al","Lee, Al"'].join('\n'),
  );
  expect(lines.slice(4)).toEqual(['Is e red? [*Mars / Venus / Earth]', held('cut wrongly')]);
});

it('does not offer lists of options, without a key, as answers', async () => {
  const rows = [...'abcdefghij'].map((name) => `How many has ${name}?,"6,10,15,47"`);
  expect((await briefly('bank.csv', ['Question,Answer', ...rows].join('\n')))[0]).toEqual(held('No answer'));
});

it('reads statements that take only the first two keys as true or false', async () => {
  const rows = [...'abcdefghijklmn'].map((name, at) => `The letter ${name} is round.,,,,,${'AB'[at % 2]}`);
  expect((await briefly('bank.csv', CHOICES + rows.join('\n')))[2]).toBe(
    'The letter b is round. [True / *False]',
  );
});

it('holds a Latin key among Cyrillic ones', async () => {
  const rows = [...'АБВГБГB'].map((key, at) => `Буква ${'абвгдеж'[at]}?,один,два,три,пять,${key}`);
  const lines = await briefly('bank.csv', ['Вопрос,А,Б,В,Г,Ответ', ...rows].join('\n'));
  expect(lines.slice(5)).toEqual(['Буква е? [один / два / три / *пять]', held('does not name')]);
});

it('leaves out a list of students beside a sheet of questions', async () => {
  const students = ['Ann Lee', 'Bo Chen', 'Cy Dunn'].map((name, at) => [at + 1, name, `${name}@example.org`]);
  const sheets = {
    Bank: [
      ['Question', 'Answer'],
      ['Largest?', 'Jupiter'],
    ],
    Class: [['No', 'Student', 'Email'], ...students],
  };
  expect(await briefly('bank.xlsx', workbookOf(sheets))).toEqual(['Largest? = Jupiter']);
});

it('takes the option with the most points', async () => {
  const csv =
    'Question,opt_a,pts_a,opt_b,pts_b,opt_c,pts_c\nRed?,Mars,5,Venus,0,Earth,0\nLate?,Hide,1,Call,3,Run,2';
  expect(await briefly('bank.csv', csv)).toEqual([
    'Red? [*Mars / Venus / Earth]',
    'Late? [Hide / *Call / Run]',
  ]);
});

it('adds the column that has the gaps to its instruction', async () => {
  const csv = 'Question,Template,Answer\nSwap them.,t = ___1___ and a = ___2___,a;;b';
  expect(await briefly('bank.csv', csv)).toEqual(['Swap them.\n\nt = ___ and a = ___ {a; b}']);
});

it('takes their letters off a right answer and its wrong ones', async () => {
  const csv = 'Question,Correct,Wrong 1,Wrong 2\nRed?,B) Mars,A) Venus,C) Earth';
  expect(await briefly('bank.csv', csv)).toEqual(['Red? [Venus / *Mars / Earth]']);
});

it('tells from the explanations whether answers count from 0', async () => {
  const options = ['Mars', 'Jupiter', 'Venus', 'Earth'];
  const records = [1, 2, 1, 2, 2, 1].map((answer, at) => ({
    question: `Planet ${'uvwxyz'[at]}?`,
    options,
    answer,
    explanation: `It is ${options[answer]}.`,
  }));
  expect((await briefly('bank.json', JSON.stringify(records)))[0]).toBe(
    'Planet u? [Mars / *Jupiter / Venus / Earth] // It is Jupiter.',
  );
});

it('keeps every column of a list of words, and does not ask its header', async () => {
  const csv = 'Kanji,Reading,English\n猫,ねこ,cat\n犬,いぬ,dog\n水,みず,water\n火,ひ,fire\n山,やま,hill';
  expect((await briefly('words.csv', csv))[0]).toBe('猫 = ねこ // cat');
});
