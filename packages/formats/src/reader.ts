// What every file format implements: it says whether a file is its own, and decodes it.
import type { BlockDocument } from './blocks';
import type { Checkpoint, FoundQuestion } from './found';
import type { HostServices } from './host';
import type { Table } from './tables/table';

/** A file that is read a piece at a time, since a package can be larger than memory. */
export interface ByteSource {
  name: string;
  size: number;
  /** Gives fewer bytes only at the end of the file. */
  read(offset: number, length: number): Promise<Uint8Array>;
  /** What its bytes were made from, which then need no decoding. */
  pasted?: string;
}

export const sourceOfBytes = (name: string, bytes: Uint8Array): ByteSource => ({
  name,
  size: bytes.length,
  read: async (offset, length) => bytes.subarray(offset, offset + length),
});

export const sourceOfPaste = (pasted: string): ByteSource => ({
  ...sourceOfBytes('', new TextEncoder().encode(pasted)),
  pasted,
});

/** A file, with what is worked out once for all the readers. */
export interface OpenedFile extends ByteSource {
  /** In lower case, without the dot. Empty for pasted text. */
  extension: string;
  /** The first 8 KB. */
  head: Uint8Array;
  /** The names of the entries, if it is a zip. */
  zipNames?: readonly string[];
  /** The whole file as text with `\n` line ends, decoded once. Refuses a file that is too large or is not text. */
  text(): Promise<string>;
}

/** A file's pictures, handed out one at a time. Markdown names one as `![](media:NAME)`. */
export interface MediaFiles {
  /** Safe as file names and in a Markdown link: letters, digits, `.`, `_` and `-`. */
  names: readonly string[];
  read(name: string): Promise<Uint8Array | undefined>;
}

/** Something in the file that is not imported, for review to name. */
export interface LeftOut {
  code:
    'sound' | 'video' | 'script' | 'picture' | 'remotePicture' | 'scannedPage' | 'column' | 'sheet' | 'file';
  count: number;
  /** Which columns, sheets, files or pages. */
  names?: string[];
}

export type FileContent =
  | ({ kind: 'blocks' } & BlockDocument)
  | { kind: 'rows'; tables: Table[] }
  | { kind: 'questions'; questions: FoundQuestion[] };

export type DecodedFile = FileContent & {
  media?: MediaFiles;
  leftOut?: LeftOut[];
  /** Beside a workbook's tables, the sheets that hold a pasted paper. */
  paper?: { sheets: string[]; content: FileContent };
  /** Frees what `media` reads from. The caller calls it once, when it has the pictures that it wants. */
  close?(): Promise<void>;
};

export interface ReadContext {
  host: HostServices;
  checkpoint?: Checkpoint;
}

export interface FormatReader {
  /** A lasting code, such as `docx`. */
  format: string;
  /** Quick, and loads no large library. */
  recognises(file: OpenedFile): boolean | Promise<boolean>;
  /** Throws a `Refusal` that names the cause, if the file cannot be read. */
  read(file: OpenedFile, context: ReadContext): Promise<DecodedFile>;
}
