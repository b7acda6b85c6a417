// Room on disk for what a reader unpacks and cannot keep in memory.
import { randomUUID } from 'node:crypto';
import { open, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import type { WithScratchFile } from '@aqb/formats';

import { sourceOfHandle } from './file-source';

const OWNER_ONLY = 0o600;

export const withScratchFile: WithScratchFile = async (chunks, work) => {
  const path = join(tmpdir(), `ai-question-bank-${randomUUID()}`);
  const handle = await open(path, 'wx+', OWNER_ONLY);
  try {
    // An open file needs no name, and without one even a kill leaves nothing behind.
    await rm(path);
    for await (const chunk of chunks) await handle.appendFile(chunk);
    return await work(sourceOfHandle(path, handle, (await handle.stat()).size));
  } finally {
    await handle.close();
  }
};
