// Text in an unknown encoding: one library names it, and another decodes it.
import { TextDecoder } from '@exodus/bytes/encoding.js';
import { chardet } from 'jschardet';

// The detector tries each encoding with the global decoder, and Expo's knows only UTF-8.
if ('HermesInternal' in globalThis) Object.assign(globalThis, { TextDecoder });

/** The encodings in which editors and spreadsheets save: the detector's name for each, and the decoder's. */
const LABELS: Record<string, string> = {
  'utf-8': 'utf-8',
  'utf-8-sig': 'utf-8',
  ascii: 'utf-8',
  'utf-16': 'utf-16',
  'utf-16-le': 'utf-16le',
  'utf-16-be': 'utf-16be',
  gb18030: 'gb18030',
  big5hkscs: 'big5',
  cp932: 'shift_jis',
  euc_jis_2004: 'euc-jp',
  cp949: 'euc-kr',
  cp874: 'windows-874',
  cp866: 'ibm866',
  'koi8-r': 'koi8-r',
  'iso8859-2': 'iso-8859-2',
  'mac-roman': 'macintosh',
  ...Object.fromEntries([...'012345678'].map((digit) => [`cp125${digit}`, `windows-125${digit}`])),
};

/** Excel's "CSV (MS-DOS)" in western and central Europe, which the web's standard has no decoders for. */
const DOS_PAGES = ['cp850', 'cp852'];

/** A character may lie across two slices. */
interface SliceDecoder {
  write(slice: Uint8Array): string;
  end(): string;
}

/** What the detector reads at most. It takes far longer than decoding. */
const SAMPLE_BYTES = 200_000;

function encodingOf(bytes: Uint8Array): string {
  // Plain ASCII says nothing, and a long file may have its first accent far down.
  let start = 0;
  while (start < bytes.length && (bytes[start] ?? 0) < 0x80) start++;
  const sample = bytes.subarray(start > SAMPLE_BYTES / 2 && start < bytes.length ? (start - 1_000) & ~1 : 0);
  const includeEncodings = [...Object.keys(LABELS), ...DOS_PAGES];
  return (
    chardet.detect(sample, { includeEncodings, compatNames: false, maxBytes: SAMPLE_BYTES }).encoding ??
    'utf-8'
  );
}

export async function decoderFor(bytes: Uint8Array): Promise<SliceDecoder> {
  const encoding = encodingOf(bytes);
  if (DOS_PAGES.includes(encoding)) {
    // Loading it takes a decoder for UTF-16, which a phone has only from the assignment above.
    const { aliases, createIconv, encodings } = await import('iconv-tiny');
    return createIconv(encodings, aliases).getEncoding(encoding).getDecoder();
  }
  const decoder = new TextDecoder(LABELS[encoding]);
  return { write: (slice) => decoder.decode(slice, { stream: true }), end: () => decoder.decode() };
}
