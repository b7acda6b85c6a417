// Opens what the learner picked, which may be several files or a zip of them, with the reader that each needs.
import { Refusal } from '@aqb/domain';

import type { Zip } from '../containers';
import { stepOf, type Checkpoint } from '../found';
import type { HostServices } from '../host';
import type { ByteSource, DecodedFile } from '../reader';
import { readerFor } from '../readers';
import { textReader } from '../text-files/text-reader';
import { pairKeyFiles } from './key-files';
import { openFile } from './opened-file';
import { isPictureName, PictureFiles, showable } from './picture-files';

export interface MaterialFile {
  /** With its path, if it came from a zip. */
  name: string;
  /** The sheets that it is made of, where it is only the pasted paper in a workbook. */
  sheets?: string[];
  format: string;
  source: ByteSource;
  content: DecodedFile;
  /** Which file it holds the answers to, if it has no questions of its own. */
  keyFor?: number;
}

export interface Material {
  files: MaterialFile[];
  pictures: PictureFiles;
  /** Files that could not be read, where others could. */
  unread: { name: string; reason: string }[];
  close(): Promise<void>;
}

export interface OpenOptions {
  host?: HostServices;
  checkpoint?: Checkpoint;
  /** A file that is known to hold the answers to the first. */
  answers?: ByteSource;
}

const MAX_FILES = 500;
const SYSTEM_FILE = /(?:^|\/)(?:\.[^/.]|~\$|thumbs\.db$|desktop\.ini$)/i;
const ONLY_PICTURES =
  'A picture is read by AI import. To add pictures to questions, choose them together with the file that names them.';
const MARKUP = /^\s*<(?:\?xml|!doctype|html)\b/i;
const UNKNOWN_MARKUP =
  'This XML file or web page is in no format that is read. Open it, copy its questions and paste them as text.';
const UNREAD: [extensions: RegExp, advice: string][] = [
  [/^(doc|rtf|pages|wps)$/, 'Save it as DOCX or PDF.'],
  [/^(numbers|et|xlsb)$/, 'Save it as XLSX or CSV.'],
  [/^(pptx?|odp|odt|epub)$/, 'Save it as PDF.'],
  [/^(rar|7z|tar|gz)$/, 'Unpack it, or pack its files as a zip.'],
];

/** Unpacked when it is first read, since a compressed entry cannot be read from the middle. */
function entrySource(zip: Zip, name: string): ByteSource {
  let bytes: Promise<Uint8Array> | undefined;
  return {
    name,
    size: zip.sizeOf(name),
    read: async (offset, length) => (await (bytes ??= zip.read(name))).subarray(offset, offset + length),
  };
}

/** A paper that was pasted beside a workbook's tables is read, and corrected, like a file of its own. */
const paperIn = ({ content: { paper, media }, ...file }: MaterialFile): MaterialFile[] =>
  paper && file.keyFor === undefined
    ? [{ ...file, sheets: paper.sheets, content: { ...paper.content, media } }]
    : [];

/** Refuses, with the cause, when none of the files can be read. */
export async function openMaterial(
  picked: readonly ByteSource[],
  { host = {}, checkpoint, answers }: OpenOptions = {},
): Promise<Material> {
  const files: MaterialFile[] = [];
  const unread: Material['unread'] = [];
  const pictures = new PictureFiles();
  const close = async () => {
    for (const { content } of files) await content.close?.();
  };

  async function addFile(source: ByteSource, progress: Checkpoint, inZip = false) {
    const { file, zip } = await openFile(source, progress);
    const reader = await readerFor(file);
    if (reader === textReader) {
      const advice = UNREAD.find(([extensions]) => extensions.test(file.extension))?.[1];
      if (advice) throw new Refusal(`Files ending in .${file.extension} are not read. ${advice}`);
      const isMarkup =
        !zip && (/^(xml|svg)$/.test(file.extension) || MARKUP.test((await file.text()).slice(0, 500)));
      if (isMarkup) throw new Refusal(UNKNOWN_MARKUP);
      if (zip && inZip) throw new Refusal('A zip inside a zip is not read. Unpack it first.');
      if (zip)
        return addAll(
          zip.names.filter((name) => !SYSTEM_FILE.test(name)).map((name) => entrySource(zip, name)),
          progress,
          zip,
        );
    }
    const content = await reader.read(file, { host, checkpoint: progress });
    files.push({ name: source.name, format: reader.format, source, content });
  }

  async function addAll(sources: readonly ByteSource[], progress?: Checkpoint, zip?: Zip): Promise<void> {
    for (const source of sources.filter(({ name }) => isPictureName(name)))
      pictures.add(source.name, async () =>
        showable(await (zip ? zip.read(source.name) : source.read(0, source.size)), host),
      );
    const others = sources.filter(({ name }) => !isPictureName(name));
    if (files.length + others.length > MAX_FILES)
      throw new Refusal(`There are over ${MAX_FILES} files, pictures aside. Import them in smaller groups.`);
    others.sort((left, right) => left.name.localeCompare(right.name, 'en', { numeric: true }));
    for (const [at, source] of others.entries()) {
      await progress?.(at / others.length);
      await addFile(source, stepOf(progress, at, others.length), !!zip).catch((error: unknown) => {
        if (!(error instanceof Refusal)) throw error;
        unread.push({ name: source.name, reason: error.message });
      });
    }
  }

  try {
    await addAll(picked, checkpoint);
    if (files.length === 0)
      throw new Refusal(unread[0]?.reason ?? (pictures.count > 0 ? ONLY_PICTURES : 'This zip is empty.'));
    const keyFor = await pairKeyFiles(files);
    if (answers) await addFile(answers, () => checkpoint?.(1));
    files.forEach((file, at) => (file.keyFor = at < keyFor.length ? keyFor[at] : 0));
    files.push(...files.flatMap(paperIn));
    return { files, pictures, unread, close };
  } catch (error) {
    await close();
    throw error;
  }
}
