// From picked files to questions: encodings, several files, keys, pictures, refusals and cancelling.
import { expect, it } from 'vitest';

import { openMaterial, readMaterial } from '.';
import { pngOf } from '../../testing/sheets';
import { brief, briefly, read, readAll, sourcesOf, workbookOf, zipOf } from '../../testing/reading';
import { sourceOfPaste } from '../reader';

const CLEAN =
  'question,answer\n"Where is the café\nthat you told me about in the morning?",It is on the corner of the street\n';

it.each([
  ['a byte-order mark and CRLF', Buffer.from(`\ufeff${CLEAN.replaceAll('\n', '\r\n')}`)],
  ['old Mac line ends', Buffer.from(CLEAN.replaceAll('\n', '\r'))],
  ['UTF-16', Buffer.from(`\ufeff${CLEAN}`, 'utf16le')],
  ['Windows-1252', Buffer.from(CLEAN, 'latin1')],
])('reads %s as the clean file', async (_, bytes) => {
  expect(await read('bank.csv', bytes)).toEqual(await read('bank.csv', CLEAN));
  expect((await briefly('bank.csv', bytes))[0]).toContain('café\nthat');
});

it('reads what was copied from a chat or a web page', async () => {
  expect(await briefly('bank.csv', '```csv\nquestion,answer\nWhy?,So\n```\n')).toEqual(['Why? = So']);
  const list = '```\n1. Is it?\nA. Yes\nB. No\nCorrect answer: A\n```'.replaceAll(' ', '\u00a0');
  expect(await briefly('list.txt', list)).toEqual(['Is it? [*Yes / No]']);
});

it('reads a sheet saved by Chinese Excel', async () => {
  const bytes = Buffer.from(
    'cce2b8c92cb4f0b0b80d0ad6d0b9fab5c4cad7b6bccac7c4c4d2bbb8f6b3c7cad0a3bf2cb1b1bea90d0ad2bbc4ead3d0b6e0c9d9b8f6d4c2a3bf2ccaaeb6feb8f6d4c20d0a',
    'hex',
  );
  expect(await briefly('题库.csv', bytes)).toEqual([
    '中国的首都是哪一个城市？ = 北京',
    '一年有多少个月？ = 十二个月',
  ]);
});

it('finds an encoding whose first sign is far down, and is not misled by one bad character', async () => {
  const long = `${CLEAN.slice(0, 16)}${`${'word '.repeat(100)},x\n`.repeat(500)}${CLEAN.slice(16)}`;
  expect((await briefly('bank.csv', Buffer.from(long, 'latin1'))).at(-1)).toContain('café');
  expect((await briefly('bank.csv', `${CLEAN}The nation\ufffds capital?,Paris`))[0]).toContain('café');
});

const PAPER = 'No,Question,A,B\n1,Largest?,Mars,Jupiter\n2,Red?,Mars,Venus';

it.each([
  ['key.txt', '1. B\n2. A'],
  ['key.csv', 'No,Answer\n2,A\n1,B'],
  ['key.csv', '1,B,2,A'],
  ['key.json', '{"1": "B", "2": "A"}'],
])('takes the answers of a sheet from %s', async (name, key) => {
  const { questions } = await readAll({ [name]: key, 'paper.csv': PAPER });
  expect(questions.map(brief)).toEqual(['Largest? [Mars / *Jupiter]', 'Red? [*Mars / Venus]']);
});

it('gives each file of a zip its folder, its key and its pictures, and names what it cannot read', async () => {
  const { questions, leftOut } = await readAll({
    'course.zip': zipOf({
      'course/week 2.csv': PAPER,
      'course/week 2 answers.csv': '1,B\n2,A',
      'course/week 10.csv':
        'Question,Answer,Image\nWhat is this?,Box,BOX.png\nAnd this?,Ball,ball.png\nIn Figure T-1?,Coil,t1.png',
      'course/pictures/box.png': pngOf(20),
      'course/slides.ppt': 'x',
      'course/.DS_Store': 'x',
    }),
  });
  expect(questions.map((found) => `${found.question.folder}: ${brief(found)}`)).toEqual([
    'week 2: Largest? [Mars / *Jupiter]',
    'week 2: Red? [*Mars / Venus]',
    'week 10: What is this?\n\n![](20.png) = Box',
    expect.stringMatching(/^week 10: line 3: .*ball.png/),
    'week 10: In Figure T-1? = Coil',
  ]);
  expect(leftOut).toEqual([
    { code: 'picture', count: 2, names: ['t1.png', 'ball.png'] },
    { code: 'file', count: 1, names: ['course/slides.ppt'] },
  ]);
});

it('names a column of sentences that it leaves out, until the learner says what it is', async () => {
  const csv = 'Question,Answer,Source\nWhy?,So,The second edition of the course book on page 12';
  const material = await openMaterial(sourcesOf({ 'bank.csv': csv }));
  expect((await readMaterial(material)).leftOut).toEqual([{ code: 'column', count: 1, names: ['Source'] }]);
  const tables = { 0: { header: 0, roles: ['stem', 'answer', 'explanation'] } };
  const { questions, leftOut } = await readMaterial(material, { corrections: { 0: { tables } } });
  expect([questions.map(brief), leftOut]).toEqual([[expect.stringContaining('// The second')], []]);
});

it('shows options that are picture files, and holds a question that lacks one', async () => {
  const csv = 'Question,A,B,Answer\nSquare?,one.png,two.png,B\nRound?,one.png,six.png,B';
  const { questions } = await readAll({ 'bank.csv': csv, 'one.png': pngOf(11), 'two.png': pngOf(12) });
  expect(questions.map(brief)).toEqual([
    'Square? [![](11.png) / *![](12.png)]',
    expect.stringContaining('six.png'),
  ]);
});

it('keeps long tags apart', async () => {
  const rows = ['01', '02'].map((week) => `Why?,So,Pharmacology week ${week} lecture notes`);
  const found = await read('bank.csv', ['Question,Answer,Tags', ...rows].join('\n'));
  expect(found.flatMap(({ question }) => question.tags)).toEqual([
    'Pharmacolo…01 lecture n…',
    'Pharmacolo…02 lecture n…',
  ]);
});

it.each([
  ['bank.csv', `stem,answer\n"open,1\n${'good,row\n'.repeat(20_000)}`, /Line 2 opens a quote/],
  ['bank.csv', `stem,answer\n"open,1\n${'"good, too",row\n'.repeat(20_000)}`, /Line 2 opens a quote/],
  ['bank.csv', ' \n', /no text/],
  ['bank.csv', new Uint8Array(50 * 2 ** 20 + 1), /over 50 MB/],
  ['bank.csv', new Uint8Array([1, 0, 2, 0, 0]), /not a text file/],
  ['bank.csv', `stem,answer\n${'x'.repeat(1_000_001)},y`, /Row 2 has a cell of over/],
  ['bank.xml', '<?xml version="1.0"?><list><item>Why?</item></list>', /no format that is read/],
  ['figure.png', pngOf(9), /AI import/],
  ['bank.numbers', 'x', /XLSX or CSV/],
  ['bank.json', '[{"question": "Why?", "answer": "So"}, {"quest', /ends early/],
  ['bank.jsonl', '{"q": "Why?"}\n{"q": Why}\n', /Line 2 is not/],
  ['bank.json', '['.repeat(5_000) + ']'.repeat(5_000), /levels deep/],
  ['bank.xlsx', workbookOf({ One: [['question', 'answer']] }).subarray(0, 420), /damaged|could not be read/],
])('refuses %s (%#) and names the cause', (name, content, cause) =>
  expect(read(name, content)).rejects.toThrow(cause),
);

it.each([
  ['bank.csv', `question,answer\n${'q,a\n'.repeat(3_000)}`],
  ['list.txt', 'Q: q\nA: a\n'.repeat(3_000)],
])('reports progress through %s, and stops when that throws', async (name, text) => {
  const file = await openMaterial(sourcesOf({ [name]: text }));
  const seen = [];
  const reading = readMaterial(file, {
    checkpoint(done) {
      if (seen.push(done) === 4) throw new Error('cancelled');
    },
  });
  await expect(reading).rejects.toThrow('cancelled');
  expect(seen).toEqual([...new Set(seen)].sort());
});

it.each([
  ['sums.csv', 'question,answer\n', (asked, answer) => `${asked},${answer}`],
  ['sums.txt', '', (asked, answer) => `${asked}\nAnswer: ${answer}\n`],
])('keeps a word and a rising number that are the question itself, in %s', async (name, head, write) => {
  for (const rest of ['___', 'what is ___?']) {
    const sums = [1, 2, 3, 4, 5, 6].map((number) => [`Double ${number}: ${rest}`, 2 * number]);
    const { questions } = await readAll({ [name]: head + sums.map((sum) => write(...sum)).join('\n') });
    expect(questions.map(brief)).toEqual(sums.map(([asked, answer]) => `${asked} {${answer}}`));
  }
});

const CASE =
  'Ana has twice as many marbles as Ben, and Ben has three more than Carl, who has only five left.';

it.each([
  [
    'a.txt',
    '1$Red?$Mars$Venus$Pluto$A\n2$Far?$Mars$Venus$Pluto$C',
    ['Red? [*Mars / Venus / Pluto]', 'Far? [Mars / Venus / *Pluto]'],
  ],
  [
    'a.txt',
    'Red?\tMars_true\tPluto_false\nFar?\tMars_false\tPluto_true',
    ['Red? [*Mars / Pluto]', 'Far? [Mars / *Pluto]'],
  ],
  ['a.tsv', 'Question\tOptions\tAnswer\nRed?\t[{"t":"Mars"},{"t":"Pluto"}]\tA', ['Red? [*Mars / Pluto]']],
  [
    'a.csv',
    'Question;A;B;Answer;Explanation\nRed?;Mars;Pluto;A;Rust; dust',
    ['Red? [*Mars / Pluto] // Rust\n\ndust'],
  ],
  [
    'a.csv',
    'Question,Option A,Optoin B,Option C,Option D,Answer\nRed?,Venus,Pluto,Mars,Earth,C',
    ['Red? [Venus / Pluto / *Mars / Earth]'],
  ],
  [
    'a.csv',
    'Question;Solution;Options\nRed?;Mars;Mars|Pluto\nFar?;None;Mars|Pluto\nMoons?;Two;\nRings?;Seven;',
    ['Red? [*Mars / Pluto]', expect.stringContaining('does not name'), 'Moons? = Two', 'Rings? = Seven'],
  ],
  [
    'a.csv',
    `Note;Question;A;B;Answer\nFor the next 2 rows;${CASE};;;\n;Most?;Ana;Ben;A\n;Least?;Ben;Carl;B\n;Red?;Mars;Pluto;A`,
    [`${CASE}\n\nMost? [*Ana / Ben]`, `${CASE}\n\nLeast? [Ben / *Carl]`, 'Red? [*Mars / Pluto]'],
  ],
])('reads a sheet that a program or a person laid out freely: %s %j', async (name, text, expected) =>
  expect((await readAll({ [name]: text })).questions.map(brief)).toEqual(expected),
);

it('refuses XML of an unknown kind that has no declaration', () =>
  expect(readAll({ 'pom.xml': '<project>\n<name>Planets</name>\n</project>' })).rejects.toThrow('XML file'));

it('takes pasted text as it is, and asks no detector what its bytes are', async () => {
  const source = { ...sourceOfPaste(CLEAN), read: async () => Buffer.from('other bytes') };
  const { questions } = await readMaterial(await openMaterial([source]));
  expect(questions.map(brief)).toEqual(await briefly('clean.csv', CLEAN));
});

it('holds a doubted question for its missing picture, which cannot be overruled', async () => {
  const notes = ['Tides', 'Winds', 'Rocks'].map(
    (topic, at) => `${at + 1}. **${topic}**\n\n${topic} change.\n\nWe measure ${topic} daily.\n`,
  );
  const { questions } = await readAll({ 'notes.md': `${notes.join('\n')}\n![](rocks.png)` });
  expect(questions.map(({ problem }) => problem?.code)).toEqual([
    'asksNothing',
    'asksNothing',
    'missingPicture',
  ]);
});
