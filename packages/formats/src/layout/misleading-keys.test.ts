// Keys that would go to the wrong question or option, if each question were read by itself.
import { describe, expect, it } from 'vitest';

import { brief, briefly, read, readAll } from '../../testing/reading';
import { readBlocks } from '.';

const OPTIONS = ['tin', 'oak', 'silk'];
const KINDS = ['metal', 'wood', 'cloth', 'tree', 'fabric', 'element'];
const RIGHT = [0, 1, 2, 1, 2, 0];
const asked = (at) => `${at + 1}. Which is a ${KINDS[at]}?\nA. tin\nB. oak\nC. silk`;
const READ = RIGHT.map(
  (right, at) =>
    `Which is a ${KINDS[at]}? [${OPTIONS.map((text, place) => (place === right ? `*${text}` : text)).join(' / ')}]`,
);

it.each(['Answer: ', 'Answer:\n'])(
  'gives a key written as %j above its question to that question',
  async (label) => {
    const text = RIGHT.map((right, at) => `${label}${'ABC'[right]}\n${asked(at)}`).join('\n');
    expect((await briefly('quiz.txt', text)).filter((line) => !line.startsWith('line'))).toEqual(READ);
  },
);

it('holds a question in which a wrong pick is coloured beside the key', async () => {
  const colorOf = (at, option) =>
    option === RIGHT[at] ? (at % 2 ? '00aa00' : 'ffaa00') : at === 3 && option === 0 ? 'aa0000' : '045482';
  const blocks = RIGHT.flatMap((_, at) =>
    asked(at)
      .split('\n')
      .map((text, place) => ({
        kind: 'text',
        line: 4 * at + place + 1,
        runs: [{ kind: 'text', text, color: place > 0 ? colorOf(at, place - 1) : undefined }],
      })),
  );
  const { questions } = await readBlocks({ blocks });
  expect(questions.map(brief)).toEqual(READ.with(3, expect.stringMatching(/^line 13: .*different answers/)));
});

it.each([
  ['24', '{24}'],
  ['', undefined],
])('pairs a key by the titles of its parts, where one answer is %j', async (first, expected) => {
  const paper = 'Round 1\n1. A day has ___ hours.\n2. Ice is ___.\nRound 2\n1. A cat ___.\n2. A dog ___.';
  const key = `Answers\nRound 1\n${first && `1.${first}\n`}2. cold\nRound 2\n1. purrs\n2. barks`;
  expect(await briefly('quiz.txt', `${paper}\n${key}`)).toEqual([
    expected ? `A day has ___ hours. ${expected}` : expect.stringMatching(/No answer/),
    'Ice is ___. {cold}',
    'A cat ___. {purrs}',
    'A dog ___. {barks}',
  ]);
});

it('reads a verdict in brackets that is a long word', async () => {
  const text = KINDS.map((kind, at) => `${at + 1}. Tin is a ${kind}. (${RIGHT[at] ? 'Falsch' : 'Richtig'})`);
  expect(await briefly('quiz.txt', text.join('\n'))).toEqual(
    KINDS.map((kind, at) => `Tin is a ${kind}. [${RIGHT[at] ? 'True / *False' : '*True / False'}]`),
  );
});

it('holds a statement that has taken in another with its verdict', async () => {
  const text = KINDS.map((kind, at) => `${at + 1}. Tin is a ${kind}. (${RIGHT[at] ? 'False' : 'True'})`);
  const read = await briefly('quiz.txt', `${text.join('\n')}\nTin is a gas. (False)`);
  expect(read.at(-1)).toMatch(/^line 6: /);
});

describe('a mark in words', () => {
  const marked = (markOf) =>
    RIGHT.map((right, at) =>
      asked(at).replace(new RegExp(`^${'ABC'[right]}\\W.*`, 'm'), `$& ${markOf(at)}`),
    ).join('\n');

  it('is taken off whole, however its apostrophes are typed', async () => {
    const text = marked((at) => (at % 2 ? "(To'g'ri javob)" : '(To‘g‘ri javob)'));
    expect(await briefly('quiz.txt', text)).toEqual(READ);
  });

  it('does not leave its reason in the option', async () => {
    const read = await briefly(
      'quiz.txt',
      marked(() => '(correct) - as the book says'),
    );
    expect(read.map((question) => question.split(' // ')[0])).toEqual(READ);
  });
});

it('takes a key that repeats the id of its question, in every part', async () => {
  const text = RIGHT.map((right, at) => {
    const id = `${at < 3 ? 'I' : 'II'}.1.${(at % 3) + 1}`;
    return `${id}. ${asked(at).slice(3)}\n${id}${at === 1 ? '' : '.'} - ${'ABC'[right]})`;
  });
  expect(await briefly('quiz.txt', text.join('\n'))).toEqual(READ);
});

it('reads a key of small letters in three columns, and holds the list that has a letter twice', async () => {
  const keys = ['a,b', 'b,c', 'a,c', 'a,b,b,c', 'b', 'a,c'];
  const rows = [0, 1].map((row) => [row, row + 2, row + 4].map((at) => `${at + 1}.\t${keys[at]}`).join('\t'));
  const { questions } = await readAll({
    'quiz.txt': KINDS.map((_, at) => asked(at)).join('\n'),
    'quiz answers.txt': rows.join('\n'),
  });
  expect(questions.map(({ problem, question }) => problem?.code ?? question.correctKeys.join(''))).toEqual([
    'AB',
    'BC',
    'AC',
    'notAnOption',
    'B',
    'AC',
  ]);
});

it('holds questions whose answers only count the options inside them', async () => {
  const text = KINDS.map(
    (kind, at) => `Question ${at + 1}: Pick a ${kind} now 1 tin 2 oak 3 silk\nAnswer: ${RIGHT[at] + 1},`,
  ).join('\n\n');
  expect((await read('quiz.txt', text)).map(({ problem }) => problem?.code)).toEqual(
    KINDS.map(() => 'bareLabel'),
  );
});
