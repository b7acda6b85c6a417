// How printed lines become paragraphs and programs.
import { describe, expect, it } from 'vitest';

import { questionsOn, text } from '../../testing/printed-pages';
import { full, OPTIONS, PLANETS } from '../../testing/printed-questions';

describe('printed lines', () => {
  it('start a question after a full line, if their number counts on', async () => {
    const last = full('B. Jupiter,', 'large');
    const page = text(60, 100, `1. Largest?\nA. Mars\n✓ ${last}\n2. Red?\n✓ A. Mars\nB. Venus`);
    expect(await questionsOn([page])).toEqual([
      `Largest? [Mars / *${last.slice(3)}]`,
      'Red? [*Mars / Venus]',
    ]);
  });

  it('start a question after a full answer, if another answer follows', async () => {
    const answer = full('Answer: Jupiter,', 'large');
    expect(await questionsOn([text(60, 100, `Largest?\n${answer}\nWhich is red?\nAnswer: Mars`)])).toEqual([
      `Largest? = ${answer.slice('Answer: '.length)}`,
      'Which is red? = Mars',
    ]);
  });

  it('go on with a number that comes again below', async () => {
    const stem = full('Which is named in', 'chapter');
    const page = text(60, 100, `1. ${stem}\n2. Of the atlas?\n${OPTIONS}\n2. Largest?\n${OPTIONS}`);
    expect(await questionsOn([page])).toEqual([`${stem} 2. Of the atlas? ${PLANETS}`, `Largest? ${PLANETS}`]);
  });

  it('are one paragraph before the options in it are found', async () => {
    const first = `1.${'以下关于控制图的论述哪项是正确的'.repeat(2)}？A.当出现六个连续的点时过程失`;
    const page = text(60, 100, `${first}\n控B.当出现七个随机的点时C.从不\n答案：C`);
    expect(await questionsOn([page])).toEqual([
      expect.stringMatching(/？ \[当.*失控 \/ 当.*时 \/ \*从不\]$/),
    ]);
  });

  it('go on under the running head of the next page, in a script with no capitals', async () => {
    const start = `1.${'太阳系'.repeat(15)}最大的`;
    const page = (number, top, lines) => [
      text(60, 40, '天文学题库'),
      text(60, top, lines),
      text(298, 770, number),
    ];
    const [question] = await questionsOn(page('1', 700, start), page('2', 100, '行星是哪个？\n答案：木星'));
    expect(question).toBe(`${start.slice(2)}行星是哪个？ = 木星`);
  });

  it('go on across a gap in the middle of a word', async () => {
    const start = `2.${'太阳系'.repeat(15)}最大的`;
    const page = [
      text(60, 100, '1.哪个行星最红？\n答案：火星'),
      text(60, 130, start),
      text(60, 155, '行星是哪个？\n答案：木星'),
    ];
    expect((await questionsOn(page))[1]).toBe(`${start.slice(2)}行星是哪个？ = 木星`);
  });

  it('are apart where they are short options with no letters, in a script with no capitals', async () => {
    const options = [
      '离太阳最近的那颗行星',
      '带有明亮光环的那颗行星',
      '有大红斑而且质量最大的那颗行星',
      '月球',
    ];
    const question = (number) => `${number}.哪个最大？\n${options.join('\n')}\n答案：C`;
    expect(await questionsOn([text(60, 100, [1, 2, 3].map(question).join('\n'))])).toEqual(
      Array(3).fill(expect.stringContaining(`*${options[2]} / 月球]`)),
    );
  });

  it('end with a question that fills them, or where the tags of the file say so', async () => {
    const [stem, answer] = [full('Which is', 'large?'), full('It is', 'large.')];
    const linesOf = async (...spans) => (await questionsOn(spans, [text(60, 100, '2. Red?\nMars')]))[0];
    expect(await linesOf(text(60, 100, `1. ${stem}\nJupiter`))).toBe(`${stem} = Jupiter`);
    const tagged = (paragraph) => [
      text(60, 100, '1. Largest?', { paragraph: 1 }),
      text(60, 113, answer, { paragraph: 2 }),
      text(60, 126, 'Saturn is next.', { paragraph }),
    ];
    expect(await linesOf(...tagged(2))).toBe(`Largest? = ${answer} Saturn is next.`);
    expect(await linesOf(...tagged(3))).toBe(`Largest? = ${answer}\nSaturn is next.`);
  });

  it('are apart where one starts with a small letter and leaves room', async () => {
    const [one, other] = [
      'the fourth planet, which is red and dusty',
      'the fifth planet, which is large and striped',
    ];
    const page = text(
      60,
      100,
      `${full('1. Which', 'is')}\n${full('the', 'most')}\nvast?\n${one}\n${other}\nAnswer: ${other}`,
    );
    expect((await questionsOn(page))[0]).not.toContain(`${one} ${other}`);
  });

  it('are apart where one is the longest around, short of the margin, and the tags say so', async () => {
    const options = [
      'the fourth one',
      'the fifth planet, which is large and striped',
      'the sixth planet, which has rings',
    ];
    const lines = ['1. Largest?', ...options, 'Answer: B'];
    const page = lines.flatMap((line, at) => text(60, 100 + 13 * at, line, { paragraph: at + 1 }));
    expect((await questionsOn(page))[0]).not.toContain(`${options[1]} ${options[2]}`);
  });

  it('go on in a box that is narrower than the page, where the tags say so', async () => {
    const wide = `答案：${'太阳系'.repeat(15)}\n最大。\n`;
    const boxed = '行星'.repeat(12);
    const page = [
      text(60, 100, [1, 2, 3].map((number) => `${number}.哪个最大？\n${wide}`).join(''), { paragraph: 1 }),
      text(60, 230, '4.哪个最红？', { paragraph: 2 }),
      text(200, 243, `答案：${boxed}\n之一。`, { paragraph: 3 }),
    ];
    expect((await questionsOn(page))[3]).toBe(`哪个最红？ = ${boxed}之一。`);
  });

  it('lose the hyphens of a file that breaks its words, but not one between two words', async () => {
    const ends = [
      'astro-',
      'nomers event so gravi-',
      'tation driven so obser-',
      'vatory so atmo-',
      'sphere so event-',
    ];
    const lines = ends.map((end) => full(end.replace(/\S+$/, '') || 'Answer:', /\S+$/.exec(end)[0]));
    const [question] = await questionsOn([text(60, 100, ['1. Who?', ...lines, 'driven.'].join('\n'))]);
    expect(question).toMatch(/astronomers .* gravitation .* observatory .* atmosphere .* event-driven/);
  });

  it('are no columns where one of them is justified with wide gaps', async () => {
    const words = ['1. Which', 'planet', 'weighs', 'immeasurably', 'outstandingly'];
    const lefts = [60, 130, 190, 250, 340];
    const page = words.map((word, at) => text(lefts[at], 100, word));
    const options = 'A. The planet Mars\nB. The planet Jupiter\nC. Venus\nD. Earth\n';
    const rest = text(
      60,
      113,
      `more?\n${options}Answer: B\n2. Red?\n${options}Answer: A\n3. Hot?\n${options}Answer: C`,
    );
    expect((await questionsOn([...page, rest]))[0]).toMatch(
      /^Which planet weighs immeasurably outstandingly\smore\?/,
    );
  });
});

describe('a page', () => {
  it('has code, which keeps its indentation', async () => {
    const code = [
      text(60, 113, 'for n in (1, 2):'),
      text(80, 126, 'total += n'),
      text(60, 139, 'print(total)'),
    ];
    const [question] = await questionsOn([
      text(60, 100, '1. What is printed?'),
      ...code,
      text(60, 152, OPTIONS),
    ]);
    expect(question).toContain('```\nfor n in (1, 2):\n    total += n\nprint(total)\n```');
  });

  it('has a coloured name of code in a sentence, which is no gap', async () => {
    const page = ['size', 'count', 'length'].map((name, at) => [
      ...text(60, 100 + 20 * at, `${at + 1}. We now turn to`),
      ...text(150, 100 + 20 * at, name, { font: 'Courier', color: '0000ff' }),
      ...text(185, 100 + 20 * at, 'and its uses.'),
    ]);
    expect((await questionsOn(page)).join()).not.toContain('{size}');
  });

  it('has a query in a typeface for code', async () => {
    const query = 'SELECT count(*)\nFROM planets';
    const page = [
      text(60, 100, '1. What is counted?'),
      text(60, 113, query, { font: 'Courier' }),
      text(60, 139, OPTIONS),
    ];
    expect(await questionsOn(page)).toEqual([`What is counted?\n\`\`\`\n${query}\n\`\`\` ${PLANETS}`]);
  });
});
