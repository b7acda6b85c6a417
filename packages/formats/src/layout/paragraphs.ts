// Lines with those that wrap from them.
import { asks, isWrapped, type Line } from './lines/line';

export type Paragraph = [Line, ...Line[]];

/** A question may end near the margin, so that its answer only seems to wrap from it. */
const goesOn = (above: Line, line: Line) =>
  isWrapped(line) &&
  !line.list &&
  (!/[?？؟:]$/.test(above.text) || asks(line.text) || /^[(（]/.test(line.text));

export function paragraphsOf(lines: readonly Line[]): Paragraph[] {
  const paragraphs: Paragraph[] = [];
  lines.forEach((line, at) => {
    const above = lines[at - 1];
    if (above && goesOn(above, line)) paragraphs.at(-1)?.push(line);
    else paragraphs.push([line]);
  });
  return paragraphs;
}
