// What belongs to the page and to no question.
import { describe, expect, it } from 'vitest';

import { questionsOn, readPages, text } from '../../testing/printed-pages';
import { OPTIONS, PLANETS } from '../../testing/printed-questions';
import { readBlocks } from '../layout';

describe('a page', () => {
  it('has a running head whose middle line changes with the chapter', async () => {
    const pages = ['1. Stars', '2. Planets'].flatMap((chapter, at) => {
      const head = text(60, 40, `The sky\n${chapter}\nFor the first year`);
      return [
        [head, text(60, 200, `Question ${at + 7}: Name a body of class ${at}.\nAnswer: ${at}`)],
        [head],
      ];
    });
    expect(await questionsOn(...pages)).toEqual([
      'Name a body of class 0. = 0',
      'Name a body of class 1. = 1',
    ]);
  });

  it("has a browser's address in its corner", async () => {
    const page = [
      text(60, 100, '1. Largest?\nA. Mars\nB. Jupiter\nAnswer: B'),
      text(20, 785, 'https://example.org/quiz'),
    ];
    expect(await questionsOn(page)).toEqual([`Largest? ${PLANETS}`]);
  });

  it.each([
    ['its number, though it is the only one', text(298, 750, '1')],
    ['its number far above its lower edge', text(298, 660, '1')],
    ['small print at its foot', text(60, 780, 'Do not copy this paper', { size: 7 })],
    ['a foot that the file tags as one', text(60, 720, 'Planets and moons', { artifact: true })],
    [
      'a table of contents',
      [3, 5, 5, 9].flatMap((page, at) => text(60, 30 + 13 * at, `${at + 1}. Largest? ...... ${page}`)),
    ],
  ])('has %s', async (_, furniture) => {
    const page = [text(60, 100, '1. Largest?\nAnswer: Jupiter', { paragraph: 1 }), furniture];
    expect(await questionsOn(page)).toEqual(['Largest? = Jupiter']);
  });

  it('keeps a last line that starts with its number, and questions with dots before their marks', async () => {
    const stems = ['mass', 'weight', 'speed', 'force'].map(
      (term, at) => `${at + 1}. Define ${term} ...... 2`,
    );
    const last = '1 newton moves a kilogram by a metre, so they say';
    const { lines } = await readBlocks(
      await readPages([text(60, 100, stems.join('\n')), text(60, 720, last)]),
    );
    expect(lines.map(({ role }) => role)).not.toContain('ignored');
  });

  it('keeps its first line where other pages have their head', async () => {
    const odd = (number) => [text(60, 40, 'Planets and moons'), text(60, 53, `${number}. Largest?\nA. Mars`)];
    const even = (answer) => [text(60, 40, `B. Jupiter\nAnswer: ${answer}`)];
    const last = [text(60, 40, 'or rather Neptune'), text(60, 70, 'B. Jupiter\nAnswer: B')];
    expect(await questionsOn(odd(1), even('B'), odd(2), even('B'), odd(3), last)).toEqual([
      `Largest? ${PLANETS}`,
      `Largest? ${PLANETS}`,
      expect.stringMatching(/Mars\s+or rather Neptune/),
    ]);
  });

  it('has a foot with its number far above its lower edge', async () => {
    const pages = [1, 2, 3].map((number) => [
      text(60, 200, `${number + 4}. Largest?\nAnswer: Jupiter`),
      text(200, 640, `Planets, sheet ${number} (of three)`),
    ]);
    expect(await questionsOn(...pages)).toEqual(Array(3).fill('Largest? = Jupiter'));
  });

  it('has a foot that its columns cut in two', async () => {
    const column = (left, number) => text(left, 722, `${number}. Which is the largest?\n${OPTIONS}`);
    const page = [
      column(60, 1),
      column(330, 2),
      text(60, 775, 'Planets and moons'),
      text(480, 775, 'Page 1 of 1'),
    ];
    expect(await questionsOn(page)).toEqual(Array(2).fill(`Which is the largest? ${PLANETS}`));
    expect(
      (await readBlocks(await readPages(page))).lines.filter(({ role }) => role === 'ignored'),
    ).toHaveLength(2);
  });

  it('has a part of its foot by itself, which looks like an answer', async () => {
    const question = (number) => text(60, 200, `${number}. Largest?\n${OPTIONS}`);
    const foot = [text(60, 775, 'Answer A'), text(400, 775, 'Astronomy for beginners')];
    const pages = [1, 2, 3].map((number) => [question(number), text(20, 775, 'Sky'), ...foot]);
    expect(await questionsOn(...pages, [question(4), foot[0]])).toEqual(Array(4).fill(`Largest? ${PLANETS}`));
  });

  it('has a head with other words than the last, and the next number', async () => {
    const pages = ['Stars', 'Planets', 'Moons'].map((topic, at) => [
      text(60, 70, `${topic} | ${at + 11}`),
      text(60, 120, `${at + 1}. Largest?\nAnswer: Jupiter`),
    ]);
    expect(await questionsOn(...pages)).toEqual(Array(3).fill('Largest? = Jupiter'));
  });

  it('has large words across it as a watermark', async () => {
    const page = (number) => [
      text(60, 400, `${number}. Largest?\n${OPTIONS}`),
      text(200, 420, 'SAMPLE', { size: 60 }),
    ];
    expect(await questionsOn(page(1), page(2))).toEqual(Array(2).fill(`Largest? ${PLANETS}`));
  });

  it('is a slide that starts as a few others do', async () => {
    const slide = (stem) => [text(60, 100, `${stem}\nthe largest ${stem.slice(0, 4).trim()}?\n${OPTIONS}`)];
    const stems = ['One', 'One', 'One', 'Two', 'Three', 'Four', 'Five'].map(
      (word) => `${word} of the planets is said to be by far`,
    );
    expect((await questionsOn(...stems.map(slide)))[0]).toBe(`${stems[0]} the largest One? ${PLANETS}`);
  });

  it('has a running head that looks like a label', async () => {
    const page = (number) => [
      text(60, 40, 'Answers: Planets'),
      text(520, 40, `${number + 20}`),
      text(60, 150, `${number}. Largest?\n${OPTIONS}`),
    ];
    expect(await questionsOn(page(1), page(2), page(3))).toEqual(Array(3).fill(`Largest? ${PLANETS}`));
  });
});
