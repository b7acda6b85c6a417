// What is printed on pages, read to questions.
import { describe, expect, it } from 'vitest';

import { drawn, questionsOn, readPages, ruledTable, text } from '../../testing/printed-pages';
import { readBlocks } from '../layout';
import { unnamedGlyph } from './page-content';

const SENTENCE = 'Which of the planets is the largest, if its rings are left out?';
const OPTIONS = 'A. Mars\nB. Jupiter\nAnswer: B';
const PLANETS = '[Mars / *Jupiter]';
const HELD = expect.stringContaining('could not be read');
/** It reaches the right margin from 60. */
const full = (start, end) => `${start} ${'so '.repeat(40)}`.slice(0, 95 - end.length).trimEnd() + ` ${end}`;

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

  it('is no gap as a rule across one column, beside the text of the other', async () => {
    const { blocks } = await readPages([
      drawn('rule', 60, 100, 295, 100),
      text(305, 100, SENTENCE.slice(0, 30)),
    ]);
    expect(blocks.flatMap(({ runs }) => runs)).toMatchObject([{ text: SENTENCE.slice(0, 30) }]);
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

describe('glyphs', () => {
  const asked = (stem, font = 'Serif') =>
    questionsOn([text(60, 100, `1. ${stem}`, { font }), text(60, 113, OPTIONS)]);

  it.each([
    ['Which con#guration is de#ned by tra~c?', 'Roboto', 'Which configuration is defined by traffic?'],
    ['Which so~ware op#on is ac#ve?', 'Serif', 'Which software option is active?'],
    ['Which op%on is ac%ve, at 5%?', 'Calibri', 'Which option is active, at 5%?'],
    ['Which opƟon is beƩer?', 'Calibri', 'Which option is better?'],
    ['Is TensorFlow in JavaScript or PyTorch?', 'Calibri', 'Is TensorFlow in JavaScript or PyTorch?'],
  ])('that stand for several letters are spelled out: %s', async (printed, font, read) => {
    const stem = printed.replace(/[#~]/g, (sign) => unnamedGlyph(sign.charCodeAt(0)));
    expect(await asked(stem, font)).toEqual([`${read} ${PLANETS}`]);
  });

  it('that cannot be read hold their question', async () => {
    expect(await asked(`Which planet is ${unnamedGlyph(7)} 3 times as large?`)).toEqual([HELD]);
    expect(await asked('HTTP और HTTPS मɅ अंतर?')).toEqual([HELD]);
    expect(await asked('सबसे बड़ा ग्रह कौन सा है?')).toEqual([`सबसे बड़ा ग्रह कौन सा है? ${PLANETS}`]);
  });

  it('that cannot be read are a bullet at the start of a line', async () => {
    const page = text(60, 100, `1. Name a planet.\nAnswer:\n${unnamedGlyph(7)} Jupiter`);
    expect(await questionsOn(page)).toEqual([expect.stringMatching(/= (?:• )?Jupiter$/)]);
  });

  it('that are brackets face their words in a line of Arabic', async () => {
    const { blocks } = await readPages([text(60, 100, '(فرح) نم')]);
    expect(blocks[0].runs).toMatchObject([{ text: 'من (حرف)' }]);
  });

  it('that are radicals are the characters which they look like', async () => {
    expect(await asked('哪个⾏星最⻓？')).toEqual([`哪个行星最长？ ${PLANETS}`]);
  });

  it("of TeX's fonts are signs", async () => {
    const page = [text(60, 100, '1. Is x'), text(98, 100, '6', { font: 'CMSY10' }), text(103, 100, '= 2?')];
    expect(await questionsOn([...page, text(60, 113, OPTIONS)])).toEqual([`Is x ≠ 2? ${PLANETS}`]);
  });
});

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

it('rejoins the lines of a cell, and a row that a page break cut in two', async () => {
  const lefts = [50, 90, 200, 290, 380, 450];
  const head = ['No.', 'Question', 'Option A', 'Option B', 'Answer'];
  const first = [
    head,
    ['1', 'Which planet is the\nlargest?', 'Mars', 'Jupiter', 'B'],
    ['2', 'Which of them looks', 'The fourth,', 'Venus', 'A'],
  ];
  const second = [
    head,
    ['', 'red?', 'which is Mars', '', ''],
    ['3', 'Which is hottest?', 'Mars', 'Venus', 'B'],
  ];
  expect(
    await questionsOn(
      [ruledTable(600, lefts, first), text(290, 770, '1')],
      [ruledTable(130, lefts, second), text(290, 770, '2')],
    ),
  ).toEqual([
    `Which planet is the largest? ${PLANETS}`,
    'Which of them looks red? [*The fourth, which is Mars / Venus]',
    'Which is hottest? [Mars / *Venus]',
  ]);
});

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

  it('has a head with other words than the last, and the next number', async () => {
    const pages = ['Stars', 'Planets', 'Moons'].map((topic, at) => [
      text(60, 70, `${topic} | ${at + 11}`),
      text(60, 120, `${at + 1}. Largest?\nAnswer: Jupiter`),
    ]);
    expect(await questionsOn(...pages)).toEqual(Array(3).fill('Largest? = Jupiter'));
  });

  it('has a limit under a sign, which holds its question', async () => {
    const page = [
      text(60, 100, '1. What is lim f(x)?'),
      text(112, 107, 'x→0', { size: 7 }),
      text(60, 125, OPTIONS),
    ];
    expect(await questionsOn(page)).toEqual([HELD]);
  });

  it('has a table with rules between its rows only, and boxes with a cross at its right', async () => {
    const box = (top) =>
      [0, 10].flatMap((side) => [
        drawn('rule', 520, top + side, 530, top + side),
        drawn('rule', 520 + side, top, 520 + side, top + 10),
      ]);
    const row = (top, number, key) => [
      drawn('rule', 50, top, 550, top),
      ...text(55, top + 15, `${number}. Which of all the planets is the lar-\ngest, or nearly the largest?`),
      ...text(280, top + 15, 'a) Mars\n\nb) Jupiter'),
      ...[0, 1].flatMap((at) => box(top + 7 + 26 * at)),
      drawn('curve', 520, top + 7 + 26 * key, 530, top + 17 + 26 * key),
    ];
    const stem = 'Which of all the planets is the largest, or nearly the largest?';
    expect(
      await questionsOn([row(150, 1, 1), row(210, 2, 0), row(270, 3, 1), drawn('rule', 50, 330, 550, 330)]),
    ).toEqual([`${stem} ${PLANETS}`, `${stem} [*Mars / Jupiter]`, `${stem} ${PLANETS}`]);
  });

  it('has a matrix on lines of its own, which becomes a picture', async () => {
    const bracket = (left) => text(left, 115, '(', { font: 'CMEX10' });
    const page = [
      text(60, 100, '1. What is the rank of this matrix?'),
      bracket(200),
      text(210, 125, '0 1\n1 0'),
      bracket(230),
      text(60, 160, OPTIONS),
    ];
    expect(await questionsOn(page)).toEqual([
      expect.stringMatching(/matrix\?\n+!\[\]\(media:picture1.png\) \[/),
    ]);
  });

  it('has an integral within a sentence, which becomes a picture between its words', async () => {
    const page = [
      text(60, 100, '1. What does'),
      text(125, 91, 'Z', { font: 'CMEX10' }),
      text(133, 100, 'f(x)', { font: 'CMMI10' }),
      text(155, 100, 'dx', { font: 'CMMI10' }),
      text(170, 100, 'measure?'),
      text(60, 120, OPTIONS),
    ];
    expect(await questionsOn(page)).toEqual([`What does ![](media:picture1.png) measure? ${PLANETS}`]);
  });

  it('has a fraction with an exponent, and ruled rows that are none', async () => {
    const fraction = [text(130, 93, 'r'), text(135, 89, '3', { size: 6 }), text(132, 107, 'T')];
    const rows = [0, 1].flatMap((row) =>
      ['Mars', 'Venus'].map((name, at) => text(100 + 40 * at, 133 + 14 * row, name)),
    );
    const bars = [drawn('rule', 129, 97, 141, 97), drawn('rule', 98, 137, 167, 137)];
    const [question] = await questionsOn([
      text(60, 100, '1. Which has'),
      ...fraction,
      ...rows,
      bars,
      text(60, 170, OPTIONS),
    ]);
    expect(question).toMatch(/^Which has \\\(\\frac\{r\^\{3\}\}\{T\}\\\)\s+Mars Venus\s+Mars Venus \[/);
  });

  it('has large words across it as a watermark', async () => {
    const page = (number) => [
      text(60, 400, `${number}. Largest?\n${OPTIONS}`),
      text(200, 420, 'SAMPLE', { size: 60 }),
    ];
    expect(await questionsOn(page(1), page(2))).toEqual(Array(2).fill(`Largest? ${PLANETS}`));
  });

  it('has a box in its margin beside each question', async () => {
    const tops = [100, 200];
    const boxes = tops.map((top, at) => text(40, top, `Question ${at + 1}\nNot yet answered`));
    const questions = tops.map((top) => text(160, top, `${SENTENCE}\n${OPTIONS}`));
    expect(await questionsOn([...boxes, ...questions])).toEqual(Array(2).fill(`${SENTENCE} ${PLANETS}`));
  });

  it('has marks at the end of the first of two lines', async () => {
    const page = [
      text(60, 100, `1. ${SENTENCE.slice(0, 39)}`),
      text(500, 100, '[2 marks]'),
      text(60, 113, `${SENTENCE.slice(40)}\n${OPTIONS}`),
    ];
    expect(await questionsOn(page)).toEqual([expect.stringContaining(SENTENCE)]);
  });

  it('is a slide that starts as a few others do', async () => {
    const slide = (stem) => [text(60, 100, `${stem}\nthe largest ${stem.slice(0, 4).trim()}?\n${OPTIONS}`)];
    const stems = ['One', 'One', 'One', 'Two', 'Three', 'Four', 'Five'].map(
      (word) => `${word} of the planets is said to be by far`,
    );
    expect((await questionsOn(...stems.map(slide)))[0]).toBe(`${stems[0]} the largest One? ${PLANETS}`);
  });

  it('has a table with no rules, whose cells wrap', async () => {
    const rows = [
      ['Planet', 'Known for'],
      ['The largest of\nthem all', 'Its great\nred spot'],
      ['The fourth', 'Its dust'],
    ];
    const table = ruledTable(110, [60, 200, 400], rows).filter((printed) => printed.text);
    const [question] = await questionsOn([
      text(60, 100, '1. Which has the spot?'),
      table,
      text(60, 200, OPTIONS),
    ]);
    expect(question).toContain('| The largest of them all | Its great red spot |\n| The fourth | Its dust |');
  });

  it('has a running head that looks like a label', async () => {
    const page = (number) => [
      text(60, 40, 'Answers: Planets'),
      text(520, 40, `${number + 20}`),
      text(60, 150, `${number}. Largest?\n${OPTIONS}`),
    ];
    expect(await questionsOn(page(1), page(2), page(3))).toEqual(Array(3).fill(`Largest? ${PLANETS}`));
  });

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

  it('has lines that are indented further than those below them reach', async () => {
    const page = [
      text(60, 100, 'Consider these four lines of text'),
      text(150, 113, 'first\nsecond'),
      text(60, 139, 'third\nfourth'),
    ];
    const { blocks } = await readPages(page);
    expect(blocks.slice(1).map(({ runs }) => runs[0].text)).toEqual(['first', 'second', 'third', 'fourth']);
  });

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
