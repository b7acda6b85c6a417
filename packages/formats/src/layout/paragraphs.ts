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

export function paragraphsOf(lines: readonly Line[]): Paragraph[] {
  const paragraphs: Paragraph[] = [];
  lines.forEach((line, at) => {
    const [above, open] = [lines[at - 1], paragraphs.at(-1)];
    if (above && open && goesOn(above, line)) {
      open.lines.push(line);
      open.text += line.glue + line.text;
    } else paragraphs.push({ first: line, lines: [line], text: line.text, above });
  });
  return paragraphs;
}

export const linesIn = (paragraphs: readonly Paragraph[]): Line[] => paragraphs.flatMap(({ lines }) => lines);
