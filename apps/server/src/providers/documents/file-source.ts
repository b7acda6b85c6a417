// An open file, as the readers take it.
import type { FileHandle } from 'node:fs/promises';

import type { ByteSource } from '@aqb/formats';

export const sourceOfHandle = (name: string, handle: FileHandle, size: number): ByteSource => ({
  name,
  size,
  async read(offset, length) {
    const bytes = new Uint8Array(Math.max(0, Math.min(length, size - offset)));
    return bytes.subarray(0, (await handle.read(bytes, 0, bytes.length, offset)).bytesRead);
  },
});
