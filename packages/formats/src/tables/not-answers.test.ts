// Columns and sheets that lie beside questions, and that are not their answers.
import { expect, it } from 'vitest';

import { brief, briefly, readAll, workbookOf } from '../../testing/reading';
import { AS_CARDS, AS_CHOICES, BANK, choice, csvOf } from '../../testing/small-bank';

const offered = async (csv: string) =>
  (await readAll({ 'a.csv': csv })).questions.filter(({ problem }) => !problem).map(brief);

it.each([
  ['their ids, with some left out', csvOf('', (q) => [`Q${2 * q.at + 1}`, q.stem])],
  ['the topic after them', csvOf('', (q) => [q.stem, q.at < 4 ? 'Week one' : 'Week two'])],
  ['a box to tick that is the same in each row', csvOf('', (q) => [`Read about ${q.right}`, '<->'])],
])('does not answer questions with %s', async (_, csv) => {
  expect(await offered(csv)).toEqual([]);
});

it('finds the answers past their own numbers', async () => {
  expect(await offered(csvOf('', (q) => [`Q${q.at + 1}`, q.stem, `A${q.at + 1}`, q.right]))).toEqual(
    AS_CARDS,
  );
});

it('keeps words that are sorted by their gender', async () => {
  const nouns = ['Tisch', 'Stuhl', 'Baum', 'Hund', 'Haus', 'Buch', 'Kind', 'Bett'];
  const genders = nouns.map((noun, at) => [noun, at < 4 ? 'der' : 'das']);
  expect(await offered(genders.join('\n'))).toEqual(genders.map((row) => row.join(' = ')));
});

it.each([
  ['a remark', () => 'checked'],
  ['their week', (at) => (at < 4 ? 'First week' : 'Second week')],
])('does not make statements the options of %s', async (_, beside) => {
  const csv = csvOf('Statement,Answer,Zu', (q) => [`${q.right} is big`, q.at % 3 > 0, beside(q.at)]);
  expect(await offered(csv)).toEqual(
    BANK.map((q) => choice(`${q.right} is big`, ['True', 'False'], q.at % 3 ? 0 : 1)),
  );
});

it('takes a row for the header when only its first name is known', async () => {
  const csv = csvOf('Pytanie,Co warto tu powiedzieć', (q) => [q.stem.replace('?', ''), q.right]);
  expect(await briefly('a.csv', csv)).toEqual(AS_CARDS.map((card) => card.replace('?', '')));
});

it('holds a template’s row that only names its cells', async () => {
  const csv = 'Question,Correct,Wrong 1\nWhich floats?,Cork,Lead\nFrage,Richtige Antwort,Falsche Antwort';
  expect(await offered(csv)).toEqual(['Which floats? [*Cork / Lead]']);
});

it('leaves out a log of answers and a dashboard beside the questions', async () => {
  const { questions, leftOut } = await readAll({
    'a.xlsx': workbookOf({
      Dashboard: [
        ['Question bank totals', 'Value'],
        ['Questions written', '8'],
        ['Questions checked', '5'],
      ],
      Bank: [
        ['Question', 'A', 'B', 'C', 'D', 'Answer'],
        ...BANK.map((q) => [q.stem, ...q.options, q.letter]),
      ],
      Log: [
        ['Pupil', 'Correct answer'],
        ...BANK.map((q) => [q.at < 4 ? 'First pupil' : 'Second pupil', q.letter]),
      ],
    }),
  });
  expect(questions.map(brief)).toEqual(AS_CHOICES);
  expect(leftOut).toEqual([{ code: 'sheet', count: 2, names: ['Dashboard', 'Log'] }]);
});

it('takes no row whose options are True and False for the header', async () => {
  const csv = csvOf('', (q) => [q.at + 1, `${q.right} is big`, 'True', 'False', q.at % 3 ? 'A' : 'B']);
  expect(await offered(csv)).toEqual(
    BANK.map((q) => choice(`${q.right} is big`, ['True', 'False'], q.at % 3 ? 0 : 1)),
  );
});

it('keeps a first card whose word means “question”', async () => {
  const cards = ['问题,problem', '学校,school', '朋友,friend', '老师,teacher', '图书馆,library'];
  expect(await offered(cards.join('\n'))).toEqual(cards.map((card) => card.replace(',', ' = ')));
});
