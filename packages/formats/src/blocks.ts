// A document as its readers hand it to the layout: lines of styled text, and tables, in reading order.

export interface TextStyle {
  bold?: boolean;
  italic?: boolean;
  underline?: boolean;
  strike?: boolean;
  code?: boolean;
  script?: 'raised' | 'lowered';
  /** `rrggbb` in lower case. Left out for the ordinary black. */
  color?: string;
  /** The colour behind the text, by any name. Left out for none or white. */
  highlight?: string;
  /** A tiny picture marks it out from the lines around, such as a chosen radio button or a tick. */
  hasIcon?: boolean;
}

/** A part of a page, in shares of its width and height from the top left corner. */
export interface Box {
  left: number;
  top: number;
  right: number;
  bottom: number;
}

export type Run =
  /** As the document shows it, unescaped. It may hold tabs, but no line break: that starts another block. */
  | ({ kind: 'text'; text: string } & TextStyle)
  | { kind: 'formula'; tex: string; display?: boolean }
  /** `name` is one of the file's `MediaFiles`. A tiny picture has an `icon`, which is the same for each use of it. */
  | { kind: 'image'; name: string; alt?: string; icon?: string }
  /** Stands where something could not be converted, so that its question is held. */
  | { kind: 'lost'; what: 'figure' | 'equation' };

interface Placed {
  /** From 1, rising through the file and its table cells, and never shared. In a text file, the line's number. */
  line: number;
  /** From 1, where the format has pages. */
  page?: number;
  box?: Box;
}

/** A paragraph, or with `BlockDocument.wrapped` one printed line of it. */
export interface TextBlock extends Placed {
  kind: 'text';
  runs: Run[];
  /** An automatic list label as it is shown, such as `12.`, `(b)` or `•`. A typed label stays in the runs. */
  label?: string;
  labelStyle?: TextStyle;
  /** How deep in a list it lies, from 0. */
  depth?: number;
  /** A heading's level, from 1, where the format marks headings. */
  heading?: number;
  /** In points, of most of its text. */
  fontSize?: number;
  /** An empty line or paragraph, or a wider gap than between lines, lies above. Empty blocks are left out. */
  gapBefore?: boolean;
  /** Of a printed line in a table: how far right its cell lets it run, in the units of `box`. */
  edge?: number;
  /** Of a printed line, where the file says whether it is in the paragraph of the line above. */
  startsParagraph?: boolean;
  /** The file says that it belongs to the page, as a running head does. */
  isFurniture?: boolean;
}

export interface TableBlock extends Placed {
  kind: 'table';
  /** Rows of cells, each a list of blocks. The cells that a merged cell covers are empty. */
  rows: Block[][][];
}

export type Block = TextBlock | TableBlock;

export interface BlockDocument {
  blocks: Block[];
  /** The text is Markdown source. Otherwise its characters show as written. */
  markdown?: boolean;
  /** Blocks are printed lines, as in a PDF. The layout rejoins those that wrap, going by their boxes. */
  wrapped?: boolean;
}
