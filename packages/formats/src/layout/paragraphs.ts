// Groups each line with those that wrap from it.
import { asks, isWrapped, type Line } from './lines/line';

export interface Paragraph {
  first: Line;
  lines: Line[];
  text: string;
  /** The last line of the paragraph before. */
  above?: Line;
}

/** A question may end near the margin, so that its answer only seems to wrap from it. */
const goesOn = (above: Line, line: Line) =>
  isWrapped(line) &&
  !line.list &&
  (!/[?？؟:]$/.test(above.text) || asks(line.text) || /^[(（]/.test(line.text));

/** Adds the next line to the paragraphs so far. */
export function addLine(paragraphs: Paragraph[], line: Line): Paragraph[] {
  const open = paragraphs.at(-1);
  const above = open?.lines.at(-1);
  if (open && above && goesOn(above, line)) {
    open.lines.push(line);
    open.text += line.glue + line.text;
  } else paragraphs.push({ first: line, lines: [line], text: line.text, above });
  return paragraphs;
}

export const paragraphsOf = (lines: readonly Line[]): Paragraph[] => lines.reduce(addLine, []);

export const linesIn = (groups: readonly { lines: readonly Line[] }[]): Line[] =>
  groups.flatMap(({ lines }) => lines);

/** A text's length, where a Chinese character stands for about three letters. */
export const lettersIn = (text: string): number => text.length * (/[\u3400-\u9fff]/.test(text) ? 3 : 1);
