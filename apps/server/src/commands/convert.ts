// `convert FILE`: reads a question file as the app would, so that it can be checked on a computer.
import { createHash } from 'node:crypto';
import { mkdir, open, writeFile, type FileHandle } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { parseArgs } from 'node:util';

import { describeProblem, mediaFileName, mediaIdOf, Refusal, type MediaId } from '@aqb/domain';
import {
  exportPieces,
  openMaterial,
  readMaterial,
  savePictures,
  sourceOfBytes,
  whatIsMissing,
  type ByteSource,
  type FoundPicture,
  type Material,
} from '@aqb/formats';

import { sourceOfHandle } from '../providers/documents/file-source';
import { nodeHost } from '../providers/documents/host';

const FORMATS = ['json', 'csv', 'md', 'moodle', 'gift'] as const;
const USAGE = `Usage: ai-question-bank convert FILE... [--to ${FORMATS.join('|')}] [--answers FILE] [--media DIR]`;
const OPTIONS = {
  to: { type: 'string', default: 'json' },
  answers: { type: 'string' },
  media: { type: 'string' },
} as const;

function parse(args: string[]) {
  try {
    const { values, positionals } = parseArgs({ args, options: OPTIONS, allowPositionals: true });
    const to = FORMATS.find((format) => format === values.to);
    if (to && positionals.length > 0) return { ...values, to, paths: positionals };
  } catch {
    // An unknown option gets the same help as a missing file name.
  }
  throw new Refusal(USAGE);
}

async function sourceAt(path: string, opened: FileHandle[]): Promise<ByteSource> {
  const handle = await open(path).catch(() => undefined);
  if (handle) opened.push(handle);
  const stats = await handle?.stat();
  if (!handle || !stats?.isFile()) throw new Refusal(`There is no file at ${path}.`);
  // The app has no reader for these two, but the server's own can take their text.
  if (/\.(pptx|odt)$/i.test(path)) {
    const { readDocumentText } = await import('../providers/documents');
    return sourceOfBytes(path.replace(/\w+$/, 'txt'), Buffer.from(await readDocumentText(path)));
  }
  return sourceOfHandle(path, handle, stats.size);
}

/** The app would ask which column is what. */
function refuseUnknownColumns({ files }: Material): void {
  const missing = files.flatMap(({ content, keyFor }) =>
    keyFor !== undefined ? [] : content.kind === 'rows' ? content.tables.map(whatIsMissing) : [undefined],
  );
  if (missing[0] && missing.every(Boolean)) {
    throw new Refusal(
      `${missing[0]} Add a header row with names such as Question, Option A, Option B and Answer.`,
    );
  }
}

/** Moodle's formats carry their pictures, so those are kept in `kept`. */
async function read({ paths, answers, media, to }: ReturnType<typeof parse>, kept: Map<MediaId, Uint8Array>) {
  // A picture is named after its content, since its name in the file is not safe as a path.
  async function save({ bytes, extension }: FoundPicture): Promise<MediaId> {
    const id = mediaIdOf(createHash('sha256').update(bytes).digest('hex'), extension);
    if (media) await writeFile(join(media, mediaFileName(id)), bytes);
    if (to === 'moodle' || to === 'gift') kept.set(id, bytes);
    return id;
  }

  const opened: FileHandle[] = [];
  let material: Material | undefined;
  try {
    const sources: ByteSource[] = [];
    for (const path of paths) sources.push(await sourceAt(path, opened));
    const key = answers === undefined ? undefined : await sourceAt(answers, opened);
    material = await openMaterial(sources, { host: nodeHost, answers: key });
    refuseUnknownColumns(material);
    if (media) await mkdir(media, { recursive: true });
    const reading = await savePictures(material, await readMaterial(material), (pictures) =>
      Promise.all(pictures.map(save)),
    );
    return { ...reading, names: material.files.slice(0, key && -1).map(({ name }) => name) };
  } finally {
    await material?.close();
    for (const handle of opened) await handle.close();
  }
}

/** Few, since long pieces linger in memory after they are written. */
const ITEMS_PER_PIECE = 25;

/** Indented JSON in pieces, since the whole may be longer than a string can be. */
function* asJson(lists: Record<string, object[]>): Generator<string> {
  let opening = '{';
  for (const [name, items] of Object.entries(lists)) {
    yield `${opening}\n  "${name}": [`;
    for (let start = 0; start < items.length; start += ITEMS_PER_PIECE) {
      const nested = JSON.stringify([items.slice(start, start + ITEMS_PER_PIECE)], null, 2);
      yield (start > 0 ? ',' : '') + nested.slice('[\n  ['.length, -'\n  ]\n]'.length);
    }
    yield items.length > 0 ? '\n  ]' : ']';
    opening = ',';
  }
  yield '\n}\n';
}

export async function convert(args: string[]): Promise<void> {
  const request = parse(args);
  const { to } = request;
  const pictures = new Map<MediaId, Uint8Array>();
  const { questions: found, leftOut, names } = await read(request, pictures);
  const questions = found.flatMap(({ question, problem }) => (problem ? [] : [question]));
  const problems = found.flatMap(({ line, file = 0, sheet, problem, question }) =>
    problem
      ? [
          {
            line,
            message:
              (names.length > 1 ? `${names[file]}: ` : '') +
              (sheet ? `Sheet ${sheet}: ` : '') +
              describeProblem(problem, question),
          },
        ]
      : [],
  );
  if (to !== 'json') for (const { line, message } of problems) console.error(`Line ${line}: ${message}`);
  if (to !== 'json')
    for (const { code, count, names: which } of leftOut)
      console.error(`Left out (${code}): ${which?.join(', ') ?? count}`);
  const output =
    to === 'json'
      ? asJson({ questions, problems, ...(leftOut.length > 0 && { leftOut }) })
      : exportPieces([questions], to, async (id) => pictures.get(id));
  await pipeline(output, process.stdout).catch((error: NodeJS.ErrnoException) => {
    // A reader such as `head` may leave early.
    if (error.code !== 'EPIPE') throw error;
  });
}
