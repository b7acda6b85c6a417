// What the engine makes of glyphs and fonts.
import { expect, it } from 'vitest';

import { described } from './fonts';
import { SpanWriter } from './span-writer';
import { paragraphsOf } from './tags';

const ROMAN = { font: 'Roman', size: 10 };

it('puts an accent on the letter under it, though that is in another font', () => {
  const writer = new SpanWriter();
  writer.glyph('(', 0, 4, 100, ROMAN);
  writer.glyph('ˆ', 7, 12, 97, ROMAN);
  writer.glyph('A', 4, 12, 100, { font: 'Italic', size: 10 });
  expect(writer.spans.map(({ text }) => text)).toEqual(['(', 'Â']);
});

it.each([
  ['a cedilla', '¸', 1, 100, 'aţa'],
  ['a comma', ',', 2, 101.5, 'ața'],
  ['no comma that is only kerned', ',', 3, 100, 'at,a'],
])('puts %s under the letter before it', (_, tail, left, baseline, word) => {
  const writer = new SpanWriter();
  writer.glyph('a', -5, 0, 100, ROMAN);
  writer.glyph('t', 0, 5, 100, ROMAN);
  writer.glyph(tail, left, left + 2.5, baseline, ROMAN);
  writer.glyph('a', 5, 10, 100, ROMAN);
  expect(writer.spans.map(({ text }) => text)).toEqual([word]);
});

it('takes a glyph for one letter, where Word names it twice', () => {
  const writer = new SpanWriter();
  writer.glyph('𝑥𝑥', 0, 5, 100, ROMAN);
  writer.glyph('𝑥', 5, 10, 100, ROMAN);
  expect(writer.spans.map(({ text }) => text)).toEqual(['𝑥𝑥']);
});

it('ends a span where the bar of a root ends', () => {
  const writer = new SpanWriter();
  writer.stop = { right: 10, top: 91, bottom: 91 };
  [...'mE/h'].forEach((glyph, at) => writer.glyph(glyph, 5 * at, 5 * at + 5, 100, ROMAN));
  expect(writer.spans.map(({ text }) => text)).toEqual(['mE', '/h']);
});

it.each([
  ['before', ['ر', 'ك', '\u0650', 'ب']],
  ['after', ['ر', 'ك', 'ب', '\u0650']],
])('keeps with its letter a vowel that is printed %s it', (_, glyphs) => {
  const writer = new SpanWriter();
  const lefts = { ر: 0, ك: 5, ب: 10 };
  for (const glyph of [...glyphs, 'ل']) {
    const left = lefts[glyph] ?? (glyph === 'ل' ? 15 : 10);
    writer.glyph(glyph, left, glyph === '\u0650' ? left : left + 5, glyph === '\u0650' ? 103 : 100, ROMAN);
  }
  expect(writer.spans.map(({ text }) => [...text].reverse().join(''))).toEqual(['لبِكر']);
});

it('gives the stretches of a list item one paragraph, and those of the next another', async () => {
  const tag = (role, ...children) => ({ role, children });
  const stretch = (number) => ({ id: `p3R_mc${number}` });
  const item = (at) => tag('LI', tag('Lbl', stretch(at)), tag('LBody', tag('Span', stretch(at + 1))));
  const paragraphs = await paragraphsOf({ getStructTree: async () => tag('L', item(0), item(2)) }, 1);
  expect([0, 1, 2, 3].map((number) => paragraphs.get(number))).toEqual([2, 2, 3, 3]);
});

it('finds the name and weight of a numbered font in its file', () => {
  const shorts = (...values) => values.flatMap((value) => [value >> 8, value & 0xff]);
  const ascii = (text) => [...text].map((letter) => letter.charCodeAt(0));
  const entry = (tag, offset) => [...ascii(tag), ...shorts(0, 0, 0, offset, 0, 0)];
  const names = [...shorts(0, 1, 18, 1, 0, 0, 4, 6, 0), ...ascii('Symbol')];
  const data = Uint8Array.from([
    ...shorts(1, 0, 2, 0, 0, 0),
    ...entry('OS/2', 44),
    ...entry('name', 50),
    ...shorts(0, 0, 700),
    ...names,
  ]);
  expect(described({ name: 'CIDFont+F2', data })).toMatchObject({ name: 'Symbol', bold: true });
  expect(described({ name: 'CIDFont+F2', data: data.subarray(0, 20) })).toMatchObject({
    name: 'CIDFont+F2',
    bold: false,
  });
});

it("gives each of a browser's stretches of text a paragraph", async () => {
  const children = [0, 1].map((number) => ({ role: 'NonStruct', children: [{ id: `p3R_mc${number}` }] }));
  const paragraphs = await paragraphsOf({ getStructTree: async () => ({ role: 'P', children }) }, 1);
  expect(paragraphs.get(0)).not.toBe(paragraphs.get(1));
});
