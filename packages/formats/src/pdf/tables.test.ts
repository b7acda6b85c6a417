// Tables on pages, with and without rules.
import { describe, expect, it } from 'vitest';

import { drawn, questionsOn, ruledTable, text } from '../../testing/printed-pages';
import { OPTIONS, PLANETS } from '../../testing/printed-questions';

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
});
