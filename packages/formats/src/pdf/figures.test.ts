// What is drawn on pages: figures, decoration and buttons.
import { describe, expect, it } from 'vitest';

import { drawn, questionsOn, readPages, text } from '../../testing/printed-pages';
import { SENTENCE } from '../../testing/printed-questions';

describe('what is drawn', () => {
  async function runsWith(graphics) {
    const page = [text(60, 100, SENTENCE), graphics];
    const { blocks } = await readPages(page, page, page);
    return blocks.filter(({ page }) => page === 1).flatMap(({ runs }) => runs.map(({ kind }) => kind));
  }

  it('is left out as a watermark, and kept if it is not in the middle of every page', async () => {
    expect(await runsWith([drawn('image', 200, 300, 400, 500)])).toEqual(['text']);
    expect(await runsWith([drawn('image', 60, 300, 260, 500)])).toEqual(['text', 'image']);
  });

  it('is left out where it lies under the text of every page, though in strips', async () => {
    const strips = [80, 85, 105, 110].map((top, at, tops) =>
      drawn('image', 300, top, 390, tops[at + 1] ?? 170),
    );
    expect(await runsWith(strips)).toEqual(['text']);
  });

  it('is no figure as the frames around words of code, which touch from line to line', async () => {
    const frames = [0, 1, 2, 3].map((at) =>
      drawn('curve', 190 + 8 * at, 190 + 13 * at, 215 + 8 * at, 204 + 13 * at),
    );
    const { blocks } = await readPages([text(60, 200, Array(4).fill(SENTENCE).join('\n')), frames]);
    expect(blocks.flatMap(({ runs }) => runs)).toMatchObject(Array(4).fill({ text: SENTENCE }));
  });

  it('takes no line with it that only runs across it', async () => {
    const { blocks } = await readPages([text(60, 205, SENTENCE), drawn('image', 170, 190, 265, 400)]);
    expect(blocks.flatMap(({ runs }) => runs)).toContainEqual(expect.objectContaining({ text: SENTENCE }));
  });

  it('is no figure as a ruled frame that is mostly empty', async () => {
    const bars = [80, 200, 400, 600].map((top) => drawn('rule', 50, top, 550, top + 1));
    expect(await runsWith([...bars, drawn('rule', 50, 80, 51, 600)])).toEqual(['text']);
  });

  it('is no figure as a band behind a heading, or as a back cover', async () => {
    const band = [drawn('fill', 50, 200, 550, 220, { color: '00aa99' }), drawn('curve', 500, 199, 551, 221)];
    const cover = [drawn('fill', 0, 0, 600, 800, { color: 'ffdd22' }), drawn('curve', 200, 300, 300, 400)];
    const { blocks } = await readPages([band, text(250, 214, 'Second unit')], cover);
    expect(blocks.flatMap(({ runs }) => runs)).toMatchObject([{ text: 'Second unit' }]);
  });

  it('comes after the sentence that flows past it', async () => {
    const lines = '1. Which planet is\nshown here, with\nall its rings?\nA. Mars\nB. Saturn';
    const { blocks } = await readPages([text(60, 200, lines), drawn('image', 200, 190, 300, 215)]);
    expect(blocks.map(({ runs }) => runs[0].kind).indexOf('image')).toBe(3);
  });

  it('is no gap as a rule across one column, beside the text of the other', async () => {
    const { blocks } = await readPages([
      drawn('rule', 60, 100, 295, 100),
      text(305, 100, SENTENCE.slice(0, 30)),
    ]);
    expect(blocks.flatMap(({ runs }) => runs)).toMatchObject([{ text: SENTENCE.slice(0, 30) }]);
  });

  it('is a gap up to the comma after it, and a key from the letter before it', async () => {
    const stems = ['1.太阳系中最大的行星是木星，它有大红斑。', '2.太阳系中最热的行星是金星，它有厚云层。'];
    const lines = [102, 115].map((top) => drawn('rule', 170, top, 190, top));
    expect(await questionsOn([text(60, 87, '一、填空题'), text(60, 100, stems.join('\n')), lines])).toEqual([
      '太阳系中最大的行星是___，它有大红斑。 {木星}',
      '太阳系中最热的行星是___，它有厚云层。 {金星}',
    ]);
    const { blocks } = await readPages([text(60, 100, 'B.Jupiter'), drawn('rule', 71, 102, 105, 102)]);
    expect(blocks[0].runs).toMatchObject([{ text: 'B.' }, { text: 'Jupiter', underline: true }]);
  });

  it('is no fraction as an underline with a word below it', async () => {
    const page = [
      text(60, 100, '一、填空题\n1.项目管理的类型有：'),
      text(170, 113, '施工'),
      text(190, 113, '方的和业主方的。'),
      [drawn('rule', 160, 115.5, 170, 115.5), drawn('rule', 170, 115.5, 190, 115.5)],
      text(60, 126, '2.对施工负有责任的就是'),
      text(170, 126, '经理'),
      text(190, 126, '。'),
      drawn('rule', 170, 128.5, 190, 128.5),
    ];
    expect(await questionsOn(page)).toEqual([
      '项目管理的类型有：___方的和业主方的。 {施工}',
      '对施工负有责任的就是___。 {经理}',
    ]);
  });
});

describe('a page', () => {
  it('has drawn radio buttons, of which one is filled', async () => {
    const circle = (top, size, color) =>
      drawn('curve', 65 - size / 2, top - 3 - size / 2, 65 + size / 2, top - 3 + size / 2, { color });
    const question = (top, stem, key) => [
      ...text(60, top, stem),
      ...['Mars', 'Venus', 'Jupiter'].flatMap((option, at) => [
        ...text(80, top + 14 * (at + 1), option),
        circle(top + 14 * (at + 1), 10),
        ...(at === key ? [circle(top + 14 * (at + 1), 5, '0000ff')] : []),
      ]),
    ];
    expect(
      await questionsOn([
        question(150, '1. Red?', 0),
        question(230, '2. Hot?', 1),
        question(310, '3. Big?', 2),
      ]),
    ).toEqual([
      'Red? [*Mars / Venus / Jupiter]',
      'Hot? [Mars / *Venus / Jupiter]',
      'Big? [Mars / Venus / *Jupiter]',
    ]);
  });
});
