// Bytes to text, in slices.
import { describe, expect, it } from 'vitest';

import { decodeText } from './text';

describe('decodeText', () => {
  it.each([
    ['UTF-8', (text: string) => Buffer.from(text)],
    ['UTF-8 with a mark', (text: string) => Buffer.from(`\ufeff${text}`)],
    ['UTF-16 with a mark', (text: string) => Buffer.from(`\ufeff${text}`, 'utf16le')],
  ])('keeps characters whole where slices of %s meet', async (_, encode) => {
    const text = 'a心😀é\n'.repeat(70_000);
    let pauses = 0;
    expect((await decodeText(encode(text), () => void pauses++)) === text).toBe(true);
    expect(pauses).toBeGreaterThan(1);
  });

  it('asks the detector about text that is not UTF-8', async () => {
    const line = 'Quelle est la capitale de la Guinée équatoriale ?,Malabo\n'.repeat(5);
    expect(await decodeText(Buffer.from(line, 'latin1'))).toBe(line);
    const plain = 'What is the capital of Peru?,Lima\n'.repeat(5);
    expect(await decodeText(Buffer.from(plain, 'utf16le'))).toBe(plain);
  });

  it.each([
    ['Wofür steht die Größe?;Für die Länge\n', { ü: 0x81, ö: 0x94, ß: 0xe1, ä: 0x84 }],
    ['Która rzeka płynie przez Łódź?;Żadna duża\n', { ó: 0xa2, ł: 0x88, Ł: 0x9d, ź: 0xab, Ż: 0xbd, ż: 0xbe }],
  ])('reads “%s” as Excel saves it for MS-DOS', async (line, codes) => {
    const bytes = Uint8Array.from(line, (letter) => codes[letter] ?? letter.charCodeAt(0));
    expect(await decodeText(bytes)).toBe(line);
  });

  it('stops when its checkpoint throws', async () => {
    const cancel = () => Promise.reject(new Error('Cancelled'));
    await expect(decodeText(Buffer.from('text'), cancel)).rejects.toThrow('Cancelled');
  });
});
