// A line of a document, and all that is learned about it on the way to a question.
import type { Box } from '../../blocks';
import type { Field, LineRole } from '../layout';
import { ASKING_WORD, POINTS } from '../words';
import { sliced, type Styled, trimmed } from './styled';

export interface NumberOpening {
  kind: 'number';
  /** Where the rest of the line starts. */
  end: number;
  value: number;
  /** As it is written: `12`, `T1A01` or `iv`. */
  written: string;
  /** The words before it, in lower case. */
  name: string;
  /** What the numbers of one list share, such as `câu #` or `(#)`. */
  family: string;
  /** It could as well be the start of a sentence, so it counts only if others of its family count on from it. */
  doubtful: boolean;
  /** An answer that stands beside it. */
  answer?: string;
  /** A mark beside it, such as the `+` of `+2)`. */
  sign?: string;
}

export interface LetterOpening {
  kind: 'letter';
  end: number;
  written: string;
  /** Its case and punctuation. */
  family: string;
  /** It has no punctuation. */
  doubtful: boolean;
  sign?: string;
  /** The bullet before it, which is all that opens the line unless its letters make a whole list. */
  bullet?: BulletOpening;
}

export interface BulletOpening {
  kind: 'bullet';
  end: number;
  sign: string;
}

export type Opening = NumberOpening | LetterOpening | BulletOpening;

export interface Label {
  /** In lower case. */
  name: string;
  end: number;
}

export interface ItemList {
  items: Line[];
  family: string;
  /** Letters and tick boxes are options unless shown otherwise. Bullets and numbers are the reverse. */
  isLikely: boolean;
  /** A letter is missing, doubled or out of place. */
  isBroken?: boolean;
}

export interface KeyItem {
  number?: number;
  answer: string;
}

export interface Line extends Styled {
  line: number;
  /** Of a block of code, a table, or a paragraph whose lines were rejoined. */
  lastLine?: number;
  page?: number;
  box?: Box;
  /** Where the cell ends that it is printed in. */
  edge?: number;
  /** Of a printed line, where the file says whether it is in the paragraph of the line above. */
  startsParagraph?: boolean;
  /** What joins it to the line above, where both are in one field. */
  glue: '' | ' ' | '\n' | '\n\n';
  /** Its indentation and marks of quotation in the source. */
  margin: string;
  depth?: number;
  heading?: number;
  fontSize?: number;
  /** All its words are in a typeface for code. */
  isMonospaced?: boolean;
  /** Its number or letter was counted by the word processor. */
  automatic?: boolean;
  /** `verbatim` is code or a table of data, and a `rule` a line across the page. */
  form?: 'verbatim' | 'rule';
  opening?: Opening;
  label?: Label;
  /** What its label introduces, once the layout has said so. */
  field?: Field;
  list?: ItemList;
  /** The answers that it lists, as a line of a key. */
  keys?: KeyItem[];
  headsKey?: boolean;
  /** How many questions share the passage that it opens. 0 where the passage does not say. */
  sharedBy?: number;
  role: LineRole;
  /** The learner's word on it. */
  said?: LineRole;
}

export const numberOf = (line: Line | undefined): NumberOpening | undefined =>
  line?.opening?.kind === 'number' ? line.opening : undefined;

/** It surely starts with a number or a letter of its own. */
export const isItem = ({ opening }: Pick<Line, 'opening'>): boolean =>
  opening?.kind !== 'bullet' && opening?.doubtful === false;

/** It goes on with the printed line above it. */
export const isWrapped = ({ glue }: Line): boolean => !glue.includes('\n');

type Place = Pick<Line, 'line' | 'page' | 'box' | 'depth' | 'fontSize' | 'edge' | 'startsParagraph'>;

/** Every field is set, since lines that all have one shape are several times quicker to make and read. */
export const newLine = ({ text, looks }: Styled, place: Place, glue: Line['glue'], margin = ''): Line => ({
  text,
  looks,
  line: place.line,
  lastLine: undefined,
  page: place.page,
  box: place.box,
  edge: place.edge,
  startsParagraph: place.startsParagraph,
  glue,
  margin,
  depth: place.depth,
  heading: undefined,
  fontSize: place.fontSize,
  isMonospaced: undefined,
  automatic: undefined,
  form: undefined,
  opening: undefined,
  label: undefined,
  field: undefined,
  list: undefined,
  keys: undefined,
  headsKey: undefined,
  sharedBy: undefined,
  role: 'text',
  said: undefined,
});

/** A line from `from` on, with nothing known about it. */
export function partOf(line: Line, from: number, to?: number): Line {
  const part = newLine(trimmed(sliced(line, from, to)), line, line.glue, line.margin);
  part.lastLine = line.lastLine;
  part.form = line.form;
  part.role = line.role;
  return part;
}

/** What follows its number, letter, bullet or label. */
export const restOf = (line: Line): string =>
  line.text.slice((line.field ? line.label : line.opening)?.end ?? 0).trim();

/** Text that the file gives no role of its own. */
export const isLoose = (line: Line): boolean =>
  line.role === 'text' && !line.field && !line.list?.isLikely && !line.keys && line.form !== 'rule';

export const isAside = ({ form, margin }: Line): boolean => form === 'verbatim' || margin.includes('>');

const TAIL = 80;
const QUESTION_MARK = /[?？؟][\s*"”’)）]{0,4}$/;
const GAP = /_{2}|＿{2}|（\s*[)）]|(?<!\w)\(\s*[)）]|\(\s+\)/;

export function endsInQuestion(text: string): boolean {
  const tail = text.slice(-TAIL);
  return QUESTION_MARK.test(tail) || POINTS.test(tail);
}

export const hasGap = (text: string): boolean => GAP.test(text);
export const asks = (text: string): boolean => endsInQuestion(text) || hasGap(text) || ASKING_WORD.test(text);
export const endsSentence = (text: string): boolean => /[.。?？؟!！:：]["”’)）]?$/.test(text.slice(-2));

const LOOKAROUND = 60;

/** The nearest line after `at`, or before it with a `step` of -1, that passes the test. Gives -1 if none is near. */
export function nearest(
  lines: readonly Line[],
  at: number,
  step: 1 | -1,
  test: (line: Line) => unknown,
): number {
  for (let next = at + step, left = LOOKAROUND; left > 0; next += step, left--) {
    const line = lines[next];
    if (!line) break;
    if (test(line)) return next;
  }
  return -1;
}

/** The line at `at` with those that wrap from it, after its opening. */
export function paragraphAt(lines: readonly Line[], at: number): string {
  const first = lines[at];
  if (!first) return '';
  let text = restOf(first);
  for (let next = at + 1; next < at + LOOKAROUND; next++) {
    const line = lines[next];
    if (!line || line.list || line.field || (text && !isWrapped(line)) || numberOf(line)?.doubtful === false)
      break;
    text += (text && line.glue) + line.text;
  }
  return text;
}

export const hasTypedNumber = (line: Line) => numberOf(line)?.doubtful === false && !line.list;

export const givesAnswer = ({ field }: Line) => field === 'answer' || field === 'solution';

/** The same for lines that differ only in their numbers. */
export const signatureOf = ({ text }: Line) => text.replace(/\d+/g, '#');
