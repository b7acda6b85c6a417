// Ways of writing a cell or a row that one table keeps to, and another does not have.
import { expect, it } from 'vitest';

import { brief, briefly, readAll } from '../../testing/reading';
import { pngOf } from '../../testing/sheets';
import { AS_CARDS, AS_CHOICES, BANK, csvOf, withoutExplanations } from '../../testing/small-bank';

const HEADER = 'Question,A,B,C,D,Answer';
const keyedBy = (keyOf) => csvOf(HEADER, (q) => [q.stem, q.options, keyOf(q)]);
const listedBy = (sign) => csvOf('Question,Options,Answer', (q) => [q.stem, q.options.join(sign), q.right]);
const inStem = (labels, between = '') =>
  csvOf('Question,Answer', (q) => [
    [q.stem, ...q.options.map((option, at) => labels[at] + option)].join(between),
    labels[q.key].replace(/[() ]/g, ''),
  ]);
const rowsOf = (linesOf) => BANK.flatMap(linesOf).join('\n');
const offered = async (csv) => (await briefly('bank.csv', csv)).filter((line) => !line.startsWith('line '));

it.each([
  ['a key in words, with its letter', keyedBy((q) => `${q.right} (${q.letter})`)],
  ['a key in words, with a reason', keyedBy((q) => `${q.right}. Any book will tell you so`)],
  ['a key after the word for an option', keyedBy((q) => `Option ${q.letter}: ${q.right}`)],
  [
    'a key at the end of the question',
    csvOf('Question,A,B,C,D', (q) => [`${q.stem} Answer: ${q.letter}`, q.options]),
  ],
  [
    'a key at the end of the options',
    csvOf('Question,A,B,C,D', (q) => [q.stem, `${q.options} Answer: ${q.letter}`]),
  ],
  [
    'a star beside a column of keys',
    csvOf(HEADER, (q) => [
      q.stem,
      q.options.map((option, at) => (at === q.key ? '*' : '') + option),
      q.letter,
    ]),
  ],
  [
    'a starred list with no header',
    csvOf('', (q) => [q.stem, q.options.join('/').replace(q.right, '*$&').replaceAll('/', ' / ')]),
  ],
  [
    'options as arguments',
    csvOf('Question,Options,Answer', (q) => [q.stem, `\\choices{${q.options.join('}{')}}`, q.letter]),
  ],
  [
    'an explanation under each question',
    `${HEADER}\n${rowsOf((q) => [[q.stem, q.options, q.letter].join(), `Any book that you care to open will tell you that the one to pick here is ${q.right} and no other.`])}`,
  ],
  [
    'an answer under each question',
    `Question,A,B,C,D\n${rowsOf((q) => [[q.stem, q.options].join(), `Answer: ${q.letter}`])}`,
  ],
  [
    'a solution beside the learner’s answers',
    csvOf(`${HEADER},Solution`, (q) => [q.stem, q.options, 'A', q.letter]),
  ],
  [
    'options as Python prints them',
    csvOf('question,choices,key', (q) => [
      q.stem,
      `"{'text': array(['${q.options.join("', '")}'], dtype=object), 'label': ['A', 'B', 'C', 'D']}"`,
      q.letter,
    ]),
  ],
  [
    'flags as Python prints them',
    csvOf('question,choices', (q) => [
      q.stem,
      `"[${q.options.map((option, at) => `{'text': '${option}', 'correct': ${at === q.key ? 'True' : 'False'}}`)}]"`,
    ]),
  ],
  [
    'options as paragraphs',
    csvOf('question,choices,key', (q) => [
      q.stem,
      q.options.map((option, at) => `<p>${'ABCD'[at]}. ${option}</p>`).join(''),
      q.letter,
    ]),
  ],
  ['options parted by a tilde', listedBy('~')],
  ['options parted by several signs', listedBy('&&')],
  ['options parted by spaces', listedBy('    ')],
  ['options in the question, in brackets', inStem(['(A)', '(B)', '(C)', '(D)'])],
  ['options in the question, in circles', inStem([...'①②③④'])],
  ['options in the question, numbered', inStem(['1) ', '2) ', '3) ', '4) '], ' ')],
  ['options in the question, in Cyrillic', inStem(['а) ', 'б) ', 'в) ', 'г) '], ' ')],
  ['a header that lacks the first column', csvOf(HEADER, (q) => [q.at + 1, q.stem, q.options, q.letter])],
  [
    'a header that lacks the last column',
    csvOf(HEADER, (q) => [q.stem, q.options, q.letter, `See page ${q.at}`]),
  ],
  ['a header with one name too many', csvOf(`id,${HEADER}`, (q) => [q.stem, q.options, q.letter])],
  [
    'a header with one name for all options',
    csvOf('Question,Options,Answer', (q) => [q.stem, q.options, q.letter]),
  ],
  ['single quotes', csvOf('', (q) => [q.stem, ...q.options, q.letter].map((cell) => `'${cell}'`))],
  [
    'the kind and points before each question',
    csvOf(HEADER, (q) => [`(单选题，2分)${q.stem}`, q.options, q.letter]),
  ],
  [
    'a label and a text in each row',
    rowsOf((q) => [
      `Question,${q.stem}`,
      ...q.options.map((option, at) => `Option ${'ABCD'[at]},${option}`),
      `Answer,${q.letter}`,
    ]),
  ],
  [
    'a flag beside each option',
    rowsOf((q) => [`${q.stem},`, ...q.options.map((option, at) => `${option},${+(at === q.key)}`)]),
  ],
  [
    'a whole question in each cell',
    rowsOf((q) => [
      `"${q.stem}`,
      ...q.options.map((option, at) => `${'ABCD'[at]}. ${option}`),
      `Answer: ${q.letter}"`,
    ]),
  ],
])('reads %s', async (_, csv) => {
  expect(withoutExplanations(await briefly('bank.csv', csv))).toEqual(AS_CHOICES);
});

it.each([
  ['a second header', csvOf('Question,Answer\ntext,string', (q) => [q.stem, q.right])],
  ['a signature', `${csvOf('Question,Answer', (q) => [q.stem, q.right])}\nPrepared by,The quizmaster`],
  [
    'a heading among them',
    csvOf('Question,Answer', (q) => [(q.at === 4 ? 'Round 2,Answers\n' : '') + q.stem, q.right]),
  ],
  ['points before the answer', csvOf('', (q) => [q.stem, 100 * (1 + (q.at % 3)), q.right])],
  ['a link before the answer', csvOf('', (q) => [q.stem, `https://example.org/${q.at}`, q.right])],
  ['a tick list before the answer', csvOf('', (q) => [q.stem, q.at % 2 ? 'Yes' : 'No', q.right])],
  ['a label on each side', csvOf('', (q) => [`Q: ${q.stem}`, `A: ${q.right}`])],
  ['someone’s answers', csvOf('Question,Answer,Correct answer', (q) => [q.stem, q.wrong[0], q.right])],
  ['only an explanation', csvOf('Question,Explanation', (q) => [q.stem, q.right])],
  [
    'answers among the explanations',
    csvOf('Type,Question,Answer,Explanation', (q) => ['essay', q.stem, q.at % 2 ? '见解析' : '', q.right]),
  ],
  ['an empty column for answers', csvOf('Question,Answer,Solution', (q) => [q.stem, '', q.right])],
  ['the same praise in each row', csvOf('Question,Answer,Feedback', (q) => [q.stem, q.right, 'Well done'])],
  [
    'a second table beside them',
    BANK.slice(0, 4)
      .map((q) => [q.stem, q.right, BANK[q.at + 4].stem, BANK[q.at + 4].right])
      .join('\n'),
  ],
])('reads cards with %s', async (_, csv) => {
  expect(await offered(csv)).toEqual(AS_CARDS);
});

it.each(['###', '|||', ' -- ', '=', '<>', '$', '    '])(
  'parts a text file’s cells at “%s”',
  async (signs) => {
    const text = csvOf('', (q) => [q.stem, q.options, q.letter]).replaceAll(',', signs);
    expect(await briefly('bank.txt', text)).toEqual(AS_CHOICES);
  },
);

it.each([
  ['@', ''],
  [' >> ', ''],
  [' (', ')'],
])('reads answers that follow “?%s”', async (before, after) => {
  expect(
    await briefly(
      'bank.txt',
      rowsOf((q) => q.stem + before + q.right + after),
    ),
  ).toEqual(AS_CARDS);
});

it('reads the pairs of an object that has lost its brackets', async () => {
  expect(
    await briefly(
      'bank.txt',
      rowsOf((q) => `"${q.stem}": "${q.right}",`),
    ),
  ).toEqual(AS_CARDS);
});

it('holds a key that names one option and misspells another', async () => {
  const csv = `${keyedBy((q) => q.right)}\nGases?,Neon,Argon is one too,Iron,Zinc,Neon. Argon is one tooo`;
  expect(await offered(csv)).toEqual(AS_CHOICES);
});

it('takes no key from a survey whose two answers change places', async () => {
  expect(await offered(csvOf('', (q) => [q.stem, q.at % 2 ? ['Yes', 'No'] : ['No', 'Yes']]))).toEqual([]);
});

it('reads two keys that a spreadsheet took for a decimal', async () => {
  const csv = `${keyedBy((q) => q.key + 1)}\nGases?,Neon,Iron,Argon,Zinc,1.3`;
  expect((await offered(csv)).at(-1)).toBe('Gases? [*Neon / Iron / *Argon / Zinc]');
});

it('does not take a level that some rows have for their key', async () => {
  const csv = csvOf('', (q) => [q.stem, q.options, q.key + 1, q.at % 2 ? [] : 1 + (q.at % 3)]);
  expect(AS_CHOICES).toEqual(expect.arrayContaining(withoutExplanations(await offered(csv))));
});

it.each(['Options', 'Source'])('holds a row whose options cannot be told apart, under “%s”', async (name) => {
  const csv = `Question,${name},Answer\nSalt?,,NaCl\nLargest?,the Mars one the Jupiter one the Venus one,C`;
  expect(await offered(csv)).toEqual(['Salt? = NaCl']);
});

it('holds a question that has another answer in each of its rows', async () => {
  expect(await offered(rowsOf((q) => q.options.map((option) => `${q.stem},${option}`)))).toEqual([]);
});

it('needs every answer of a list that fills one bracket', async () => {
  expect(await offered(`两种气体是（ ）。,"['氖', '氩']"`.concat('\n盐是（ ）。,氯化钠'))).toEqual([
    '两种气体是（ ）。 = 氖\n氩',
    '盐是___。 {氯化钠}',
  ]);
});

it('leaves a sign that ends every option with its option', async () => {
  const csv = csvOf('Question,Options,Answer', (q) => [q.stem, `Up ${q.at}%;Up 20%;Up 30%;Up 40%`, q.letter]);
  expect((await offered(csv))[0]).toBe(`${BANK[0].stem} [Up 0% / *Up 20% / Up 30% / Up 40%]`);
});

it('parts cards at a doubled sign', async () => {
  const text = rowsOf((q) => [q.stem, q.right, `Any book will tell you that it is ${q.right}.`].join('\\\\'));
  expect(withoutExplanations(await briefly('bank.txt', text))).toEqual(AS_CARDS);
});

it('holds all keys where they run from B to E', async () => {
  expect(await offered(keyedBy((q) => 'BCDEE'[q.at % 5]).concat('\nLast?,w,x,y,z,E'))).toEqual([]);
});

it('does not take a count of statements for one of them', async () => {
  const csv = csvOf('Question,Answer', (q) => [
    `How many of these hold? (1) ${q.right} (2) Ice (3) Oil`,
    1 + (q.at % 3),
  ]);
  expect((await briefly('bank.csv', csv)).join()).not.toContain('[');
});

it('takes off numbers that do not follow each other', async () => {
  const twice = [...BANK, ...BANK].map((q, at) => `${(at * 7) % 30}. ${q.stem}${at},${q.right}`);
  expect((await briefly('bank.csv', twice.join('\n')))[1]).toBe(`${BANK[1].stem}1 = Oslo`);
});

it('shows a picture that is named in brackets, and holds a question that lacks one', async () => {
  const csv =
    'Question,A,B,Answer\nWhich is round?,[img:disc.png],A box,A\nWhich is flat?,[img:mat.png],A ball,A';
  const { questions } = await readAll({ 'a.csv': csv, 'disc.png': pngOf(40) });
  expect(questions.map(brief)).toEqual([
    expect.stringMatching(/^Which is round\? \[\*!\[\]\(\d+\.png\) \/ A box\]$/),
    expect.stringContaining('“mat.png” did not come'),
  ]);
});

it('breaks the line before a small letter of a list', async () => {
  expect(
    await briefly('a.csv', 'Question,Answer\nWhich hold?\\na. ice floats\\nb. lead floats,The first only'),
  ).toEqual(['Which hold?\na. ice floats\nb. lead floats = The first only']);
});

it('matches an answer to an option that has a hyphen for its space, but not to one with a minus', async () => {
  const csv =
    'Question,A,B,Answer\nWhich model?,Flat file,Entity-relationship,Entity relationship\nWhich term?,x+y,x-y,x y';
  expect(await briefly('a.csv', csv)).toEqual([
    'Which model? [Flat file / *Entity-relationship]',
    expect.stringContaining('does not name'),
  ]);
});

it('parts options whose bracketed letters touch them, and holds those with a letter twice', async () => {
  const rows = [
    'How warm? (A)30 (B)40(C)50(D)60,D',
    'How cold? (A)5 (B)4 (B)8 (C)3,A',
    'Which? (A)x (B)y (C)(A) and (B),C',
  ];
  expect(await briefly('a.csv', ['Question,Answer', ...rows].join('\n'))).toEqual([
    'How warm? [30 / 40 / 50 / *60]',
    expect.stringMatching(/^line 3: /),
    'Which? [x / y / *(A) and (B)]',
  ]);
});

it('reads keys from the brackets of the questions that have none in their column', async () => {
  const csv = csvOf(HEADER, (q) =>
    q.at < 4 ? [q.stem, q.options, q.letter] : [`${q.stem} (${q.letter})`, q.options, ''],
  );
  expect(await briefly('a.csv', csv)).toEqual(
    AS_CHOICES.map((line, at) => (at < 4 ? line : line.replace('? ', '? ( ) '))),
  );
});

it('finds such a key above options that have bracketed letters too', async () => {
  const listed = (q) => q.options.map((option, at) => `(${'ABCD'[at]}) ${option}`).join(' ');
  const csv = csvOf('Question,Answer', (q) => [`"${q.stem} Pick(${q.letter}).\n${listed(q)}"`, '']);
  expect(await briefly('a.csv', csv)).toEqual(AS_CHOICES.map((line) => line.replace('? ', '? Pick( ). ')));
});
