// What the glyphs of a PDF stand for.
import { describe, expect, it } from 'vitest';

import { questionsOn, readPages, text } from '../../testing/printed-pages';
import { HELD, OPTIONS, PLANETS } from '../../testing/printed-questions';
import { unnamedGlyph } from './page-content';

describe('glyphs', () => {
  const asked = (stem, font = 'Serif') =>
    questionsOn([text(60, 100, `1. ${stem}`, { font }), text(60, 113, OPTIONS)]);

  it.each([
    ['Which con#guration is de#ned by tra~c?', 'Roboto', 'Which configuration is defined by traffic?'],
    [
      'Is a stack over#ow an under#ow, in practice?',
      'Roboto',
      'Is a stack overflow an underflow, in practice?',
    ],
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

  it('that the font lacks hold their question, unless they stand apart from its words', async () => {
    expect(await asked('Which weighs 10\uffff³ suns?')).toEqual([HELD]);
    expect(await asked('Which \uffff is largest? \uffff')).toEqual([`Which is largest? ${PLANETS}`]);
  });

  it('that cannot be read are a bullet at the start of a line', async () => {
    const page = text(60, 100, `1. Name a planet.\nAnswer:\n${unnamedGlyph(7)} Jupiter`);
    expect(await questionsOn(page)).toEqual([expect.stringMatching(/= (?:• )?Jupiter$/)]);
  });

  it('that are hidden behind a scan are read, unless they were recognised poorly', async () => {
    const scan = (stem) => text(60, 100, `1. ${stem}\n${OPTIONS}`, { hidden: true });
    expect(await questionsOn(scan('Which planet is largest?'))).toEqual([
      `Which planet is largest? ${PLANETS}`,
    ]);
    expect(await readPages(scan('Wh1ch pIanet is l*rgest?'))).toMatchObject({
      blocks: [],
      leftOut: [{ code: 'scannedPage', names: ['1'] }],
    });
  });

  it('that are small and high at the start of a line are a bullet, and no exponent', async () => {
    const { blocks } = await readPages([text(60, 97, '●', { size: 6 }), text(68, 100, 'Jupiter')]);
    expect(blocks[0].runs).toEqual([{ kind: 'text', text: '● Jupiter' }]);
  });

  it('that are a lone o in a typeface for code are a bullet, as Word prints it', async () => {
    const { blocks } = await readPages([text(60, 100, 'o', { font: 'Courier' }), text(72, 100, 'Jupiter')]);
    expect(blocks[0].runs.map(({ text }) => text).join('')).toBe('• Jupiter');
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
