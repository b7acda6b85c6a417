// The order in which columns, margins and labels are read.
import { describe, expect, it } from 'vitest';

import { questionsOn, readPages, text } from '../../testing/printed-pages';
import { OPTIONS, PLANETS, SENTENCE } from '../../testing/printed-questions';

describe('a page', () => {
  it('has numbers that hang out to the left of its right column', async () => {
    const column = (left, stem) => text(left, 100, `${stem}\n${OPTIONS}`);
    const page = [column(70, 'Which is the largest?'), column(330, 'Which is the heaviest?')];
    expect(await questionsOn([text(50, 100, '1.'), text(310, 100, '2.'), ...page])).toEqual([
      `Which is the largest? ${PLANETS}`,
      `Which is the heaviest? ${PLANETS}`,
    ]);
  });

  it('has large numbers under a word in its margin', async () => {
    const question = (top, number) => [
      ...text(85, top, `${SENTENCE}\n${OPTIONS}`),
      ...text(30, top, 'Question'),
      ...text(30, top + 35, number, { size: 40 }),
    ];
    expect(await questionsOn([question(100, '01'), question(200, '02')])).toEqual(
      Array(2).fill(`${SENTENCE} ${PLANETS}`),
    );
  });

  it('has letters that are centred beside their options', async () => {
    const option = (top, letter, words) => [...text(60, top + 13, letter), ...text(85, top, words)];
    const options = [
      option(113, 'a.', 'The fourth,\nwhich is\nred'),
      option(155, 'b.', 'The fifth,\nwhich is\nlarge'),
    ];
    const [question] = await questionsOn([
      text(60, 100, '1. Largest?'),
      ...options,
      text(60, 200, 'Answer: b'),
    ]);
    expect(question.replaceAll('\n', ' ')).toBe(
      'Largest? [The fourth, which is red / *The fifth, which is large]',
    );
  });

  it.each([
    [
      'row by row',
      [
        [60, 113, 'A. The red one, called\nMars'],
        [330, 113, 'B. Jupiter'],
        [60, 139, 'C. Venus'],
        [330, 139, 'D. Earth'],
      ],
      152,
    ],
    [
      'column by column',
      [
        [60, 113, 'A. The red one, called\nMars\nB. Jupiter'],
        [330, 113, 'C. Venus\nD. Earth'],
      ],
      152,
    ],
    [
      'like two columns of text',
      [
        [60, 113, 'A. The red one,\ncalled\nMars\nB. Jupiter'],
        [330, 113, 'C. Venus,\nnever seen\nat midnight\nD. Earth'],
      ],
      165,
    ],
  ])('has options side by side that wrap, painted %s', async (_, cells, bottom) => {
    const options = cells.map((cell) => text(...cell));
    const [question] = await questionsOn([
      text(60, 100, `1. ${SENTENCE}`),
      ...options,
      text(60, bottom, 'Answer: D'),
    ]);
    expect(question.replaceAll('\n', ' ')).toMatch(
      /\[The red one, called Mars \/ Jupiter \/ Venus[^/]* \/ \*Earth\]$/,
    );
  });

  it('has each key at the right edge under its options', async () => {
    const question = (top, number) => text(60, top, `${number}. Which is the largest?\nA. Mars\nB. Jupiter`);
    const keys = [139, 199].map((top) => text(480, top, 'Answer : B.'));
    expect(await questionsOn([question(100, 1), question(160, 2), ...keys])).toEqual(
      Array(2).fill(`Which is the largest? ${PLANETS}`),
    );
  });

  it('has notes that were typed beside its questions', async () => {
    const tops = [100, 200, 300];
    const questions = tops.map((top, at) =>
      text(60, top, `${at + 1}. Which planet is it?\nIt is round.\nIt is far.\nIt is cold.`),
    );
    const { blocks } = await readPages([
      ...questions,
      text(400, 110, 'Surely Neptune'),
      text(400, 210, 'Surely Uranus'),
    ]);
    expect(blocks.slice(3, 6).map(({ runs }) => runs[0].text)).toEqual([
      'It is cold.',
      'Surely Neptune',
      '2. Which planet is it?',
    ]);
  });

  it('has its key in the column beside its last question', async () => {
    const left = ['Largest', 'Reddest', 'Hottest'].map(
      (stem, at) => `${at + 1}. ${stem} of the planets that we know of?\nA. Mars\nB. Venus`,
    );
    const { blocks } = await readPages([text(60, 100, left.join('\n')), text(320, 100, '1. B\n2. A\n3. B')]);
    expect(blocks.slice(-3).map(({ runs }) => runs[0].text)).toEqual(['1. B', '2. A', '3. B']);
  });

  it('has a box in its margin beside each question', async () => {
    const tops = [100, 200];
    const boxes = tops.map((top, at) => text(40, top, `Question ${at + 1}\nNot yet answered`));
    const questions = tops.map((top) => text(160, top, `${SENTENCE}\n${OPTIONS}`));
    expect(await questionsOn([...boxes, ...questions])).toEqual(Array(2).fill(`${SENTENCE} ${PLANETS}`));
  });

  it('has marks at the end of a stem, well above an option with a small letter', async () => {
    const { blocks } = await readPages([
      text(60, 100, SENTENCE),
      text(500, 100, '1/1'),
      text(60, 140, 'the red one'),
    ]);
    expect(blocks[1].runs).toMatchObject([{ text: 'the red one' }]);
  });

  it('has marks at the end of the first of two lines', async () => {
    const page = [
      text(60, 100, `1. ${SENTENCE.slice(0, 39)}`),
      text(500, 100, '[2 marks]'),
      text(60, 113, `${SENTENCE.slice(40)}\n${OPTIONS}`),
    ];
    expect(await questionsOn(page)).toEqual([expect.stringContaining(SENTENCE)]);
  });

  it('has lines that are indented further than those below them reach', async () => {
    const page = [
      text(60, 100, 'Consider these four lines of text'),
      text(150, 113, 'first\nsecond'),
      text(60, 139, 'third\nfourth'),
    ];
    const { blocks } = await readPages(page);
    expect(blocks.slice(1).map(({ runs }) => runs[0].text)).toEqual(['first', 'second', 'third', 'fourth']);
  });
});
