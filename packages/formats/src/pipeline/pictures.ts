// Takes the pictures that questions show out of their files, and points the questions at the saved copies.
import { DOUBTS, isMediaId, markdownFieldsOf, questionProblems, type MediaExtension } from '@aqb/domain';

import { type Checkpoint, type FoundQuestion, ROWS_PER_SLICE } from '../found';
import { pacedBy } from '../layout/pace';
import { LOSSES } from '../tables/cell-markup';
import { addedUp } from './left-out';
import type { Material } from './material';
import { pictureExtensionOf, type ReadBytes } from './picture-files';
import type { MaterialReading } from './read-material';

export interface FoundPicture {
  /** As the file has it, so not fit to be used as a path. */
  name: string;
  bytes: Uint8Array;
  extension: MediaExtension;
}

/** Resolves to each picture's address in Markdown, such as `media:NAME`. */
export type SavePictures = (pictures: FoundPicture[]) => Promise<string[]>;

/** Small, so that a batch is freed before the collector takes it for long-lived. */
const BATCH = { pictures: 100, bytes: 4 * 2 ** 20 };
const CODE = /```[^]*?(?:```|$)|`[^`\n]*`|\\./;
const PICTURE = /!\[((?:\\.|[^\]\\\n]){0,1000})\]\(((?:[^()\n]+(?=[()])|\([^()\n]*\)){1,9})\)/;
/** Code and escapes are matched only to be skipped: a question may be about Markdown. */
const PICTURE_OR_CODE = new RegExp(`${CODE.source}|${PICTURE.source}`, 'g');

/** Replaces each picture that is not on the web. `target` is what stands between its round brackets. */
const replacePictures = (markdown: string, replace: (target: string, alt: string) => string) =>
  markdown.includes('![')
    ? markdown.replace(PICTURE_OR_CODE, (whole, alt: string, target?: string) =>
        !target || /^<?(?:https?:)?\/\//i.test(target) ? whole : replace(target, alt),
      )
    : markdown;

function nameIn(target: string): string {
  if (target.startsWith('data:')) return 'picture';
  const name = target
    .replace(/ "[^"]*"$/, '')
    .trim()
    .replace(/^<|>$/g, '')
    .replace(/^media:|\?\w+=\w*$/g, '');
  try {
    return decodeURIComponent(name);
  } catch {
    return name;
  }
}

function embeddedBytes(target: string): Uint8Array | undefined {
  try {
    return Uint8Array.from(atob(target.slice(target.indexOf(',') + 1)), (byte) => byte.charCodeAt(0));
  } catch {
    return undefined;
  }
}

function readerOf({ files, pictures }: Material, file: number, target: string): ReadBytes {
  if (target.startsWith('data:')) return async () => embeddedBytes(target);
  const name = nameIn(target);
  const own = files[file];
  return async () => (await own?.content.media?.read(name)) ?? pictures.find(name, own?.name ?? '')?.();
}

const showsPictures = ({ question: { stem, options, referenceAnswer, explanation } }: FoundQuestion) =>
  stem.includes('![') ||
  explanation.includes('![') ||
  referenceAnswer.includes('![') ||
  options.some(({ text }) => text.includes('!['));

/**
 * Saves a few at a time, so that a large deck is never in memory. A question that needs a picture which is
 * missing is held. One that is missing from an explanation is only counted as left out. A caller that
 * reads the same material again passes the same `addresses`, and no picture is saved twice.
 */
export async function savePictures(
  material: Material,
  reading: MaterialReading,
  save: SavePictures,
  checkpoint?: Checkpoint,
  addresses = new Map<string, string | undefined>(),
): Promise<MaterialReading> {
  const wanted = new Map<string, { name: string; read: ReadBytes }>();
  await pacedBy(() => checkpoint?.(0), 1)(reading.questions, (found) => {
    if (!showsPictures(found)) return;
    const { file = 0, question } = found;
    for (const field of markdownFieldsOf(question)) {
      replacePictures(field, (target) => {
        wanted.set(`${file} ${target}`, { name: nameIn(target), read: readerOf(material, file, target) });
        return '';
      });
    }
  });
  if (wanted.size === 0) return reading;

  let batch: (FoundPicture & { key: string })[] = [];
  for (const [at, [key, { name, read }]] of [...wanted].entries()) {
    await checkpoint?.(at / wanted.size);
    const bytes = addresses.has(key) ? undefined : await read();
    const extension = bytes && pictureExtensionOf(bytes);
    if (bytes && extension) batch.push({ key, name, bytes, extension });
    const isFull =
      batch.length >= BATCH.pictures ||
      batch.reduce((sum, each) => sum + each.bytes.length, 0) >= BATCH.bytes;
    if (batch.length > 0 && (isFull || at === wanted.size - 1)) {
      const saved = await save(batch);
      batch.forEach((picture, index) => addresses.set(picture.key, saved[index]));
      batch = [];
    }
  }

  const missing: string[] = [];
  function withAddresses(found: FoundQuestion): FoundQuestion {
    const before = missing.length;
    const point = (markdown: string) =>
      replacePictures(markdown, (target, alt) => {
        // Our own exports name stored pictures, which this device may well have.
        const address = addresses.get(`${found.file ?? 0} ${target}`) ?? (isMediaId(target) && target);
        if (!address) missing.push(nameIn(target));
        return address ? `![${alt}](${address})` : '';
      });
    const { stem, options, referenceAnswer, explanation } = found.question;
    const needed = {
      stem: point(stem),
      options: options.map((option) => ({ ...option, text: point(option.text) })),
      referenceAnswer: point(referenceAnswer),
    };
    const name = missing[before];
    const question = { ...found.question, ...needed, explanation: point(explanation).trim() };
    // A picture that was written into its field may have been all that made the field too long.
    const isMended = found.problem?.code === 'invalid' && questionProblems(question).length === 0;
    const { problem, ...rest } = { ...found, question };
    // A doubt can be overruled unseen, so it must not hide a loss.
    const isOutweighed = name !== undefined && problem && DOUBTS.includes(problem.code);
    if (problem && !isMended && !isOutweighed) return { ...rest, problem };
    if (name === undefined) return rest;
    const loss = LOSSES.find((code) => code === name);
    return { ...rest, problem: loss ? { code: loss } : { code: 'missingPicture', name } };
  }

  const questions: FoundQuestion[] = [];
  for (const [at, found] of reading.questions.entries()) {
    if (at % ROWS_PER_SLICE === 0) await checkpoint?.(1);
    questions.push(showsPictures(found) ? withAddresses(found) : found);
  }
  const lacking = [...new Set(missing)];
  const names = lacking.filter((name) => !LOSSES.some((loss) => loss === name));
  const leftOut = addedUp([...reading.leftOut, { code: 'picture', count: lacking.length, names }]);
  return { ...reading, questions, leftOut };
}
