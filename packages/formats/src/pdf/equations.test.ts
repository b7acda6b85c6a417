// Equations on pages, which are converted, cut out or lost.
import { describe, expect, it } from 'vitest';

import { drawn, questionsOn, readPages, text } from '../../testing/printed-pages';
import { HELD, OPTIONS, PLANETS } from '../../testing/printed-questions';

describe('a page', () => {
  it('has a limit under a sign, which holds its question', async () => {
    const page = [
      text(60, 100, '1. What is lim f(x)?'),
      text(112, 107, 'x→0', { size: 7 }),
      text(60, 125, OPTIONS),
    ];
    expect(await questionsOn(page)).toEqual([HELD]);
  });

  describe('with signs that are drawn as shapes', () => {
    const sign = (left, color = '333333') => drawn('curve', left, 93, left + 5, 100, { color });
    const asked = (...signs) =>
      questionsOn([text(60, 100, '1. What does'), signs, text(146, 100, 'measure?'), text(60, 120, OPTIONS)]);

    it('has them as a picture between their words, though they stand where a logo might', async () => {
      expect(await asked(sign(123), sign(130), sign(137))).toEqual([
        `What does ![](media:picture1.png) measure? ${PLANETS}`,
      ]);
    });

    it('has no formula in coloured stars', async () => {
      expect((await asked(sign(123, 'ffcc00'), sign(130, 'ffcc00'))).join()).not.toContain('picture');
    });

    it('holds a question where one is squeezed between two words', async () => {
      expect(await asked(sign(96))).toEqual([HELD]);
    });
  });

  it('has a fraction of words, but none in an underlined option over the next', async () => {
    const runsOn = async (...page) => (await readPages(page)).blocks.flatMap(({ runs }) => runs);
    const stack = (over, under) => [
      text(100, 100, over),
      drawn('rule', 100, 103, 140, 103),
      text(100, 114, under),
    ];
    expect(await runsOn(text(55, 106, 'Speed ='), ...stack('distance', 'duration'))).toContainEqual(
      expect.objectContaining({ kind: 'formula' }),
    );
    expect(await runsOn(...stack('A. Venus', 'B. Earth'))).toMatchObject([
      { text: 'A. Venus', underline: true },
      { text: 'B. Earth' },
    ]);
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
});
