// Bytes to text, and the size of file that is taken.
import { LIMITS, Refusal } from '@aqb/domain';

import type { Checkpoint } from './found';

export interface NamedBytes {
  name: string;
  bytes: Uint8Array;
}

const SLICE_BYTES = 262_144;

/** The detector's models are large, so they are loaded on first use. */
export async function decodeText(bytes: Uint8Array, checkpoint?: Checkpoint): Promise<string> {
  const decoder = await (await import('./encodings')).decoderFor(bytes);
  let text = '';
  for (let at = 0; at < bytes.length; at += SLICE_BYTES) {
    await checkpoint?.(0);
    text += decoder.write(bytes.subarray(at, at + SLICE_BYTES));
  }
  return text + decoder.end();
}

export const withUnixLineEnds = (text: string): string => text.replace(/\r\n?/g, '\n');

export const extensionOf = (name: string): string => /\.(\w+)$/.exec(name)?.[1]?.toLowerCase() ?? '';

export function refuseIfTooLarge(bytes: number): void {
  if (bytes > LIMITS.fileBytes) {
    throw new Refusal(`This file is over ${LIMITS.fileBytes / 2 ** 20} MB. Split it into smaller files.`);
  }
}
