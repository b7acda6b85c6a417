// Brings a figure that is printed elsewhere to each question that cites it by name.
import type { Line } from '../lines/line';
import { withoutHeld, type FieldWriter } from '../lines/writer';
import type { Each } from '../pace';
import { addTo, countOf } from '../tally';
import { FIGURE_NAME } from '../words';
import { type Entry, textOf } from './entry';
import { isPictureOnly } from './last-option';

const LONGEST_CAPTION = 120;

const namesIn = (text: string) =>
  [...text.matchAll(FIGURE_NAME)].map(([, name = '']) => name.toUpperCase().replace(/[-‑–]/g, ''));

function captionOf(line: Line | undefined): string[] {
  const text =
    line && line.role !== 'question' && line.role !== 'option' ? withoutHeld(line.text).trim() : '';
  return text.length < LONGEST_CAPTION && text.search(FIGURE_NAME) === 0 ? namesIn(text) : [];
}

/** A caption stands on the same side of its figure all through a file. */
function captionedFigures(
  lines: readonly Line[],
  places: number[],
  writer: FieldWriter,
): Map<string, Line[][]> {
  const isCaption = (at: number) =>
    captionOf(lines[at]).length > 0 && !writer.showsPicture(lines[at] as Line);
  const side =
    countOf(places, (at) => isCaption(at - 1)) > countOf(places, (at) => isCaption(at + 1)) ? -1 : 1;
  const figures = new Map<string, Line[][]>();
  for (const at of places) {
    const picture = lines[at] as Line;
    const caption =
      captionOf(picture).length > 0 ? picture : isCaption(at + side) ? lines[at + side] : undefined;
    for (const name of captionOf(caption)) addTo(figures, name, [...new Set([picture, caption as Line])]);
  }
  return figures;
}

/** Gives the lines that were moved, and so are no longer part of the text around them. */
export async function attachFigures(
  lines: readonly Line[],
  entries: readonly Entry[],
  loose: Set<Line>,
  writer: FieldWriter,
  each: Each,
): Promise<Set<Line>> {
  const places: number[] = [];
  await each(lines, (line, at) => writer.showsPicture(line) && places.push(at));
  const moved = new Set<Line>();
  if (places.length === 0) return moved;

  const citing: [Entry, string[]][] = [];
  await each(entries, (entry) => {
    const shown = [...entry.passage, ...entry.stem, ...entry.options.flatMap((option) => option.lines)];
    const names = [...new Set(namesIn(textOf(shown)))];
    if (names.length > 0 && !shown.some(writer.showsPicture)) citing.push([entry, names]);
  });
  const figures = captionedFigures(lines, places, writer);

  // A picture may have its caption inside it. Then only the same number of names and spare pictures can be paired.
  const unknown = [...new Set(citing.flatMap(([, names]) => names))].filter((name) => !figures.has(name));
  const captioned = new Set([...figures.values()].flat(2));
  const firstLine = entries[0]?.lines[0]?.line ?? 0;
  const spare = places
    .flatMap((at) => lines[at] ?? [])
    .filter((line) => loose.has(line) && !captioned.has(line) && line.line > firstLine);
  const pictures = spare.flatMap((line) =>
    (line.text.match(/\ufffc../g) ?? []).map((text) => ({ line, part: { ...line, text, looks: '' } })),
  );
  if (pictures.length === unknown.length) {
    unknown.sort((left, right) => left.localeCompare(right, 'en', { numeric: true }));
    pictures.forEach(({ line, part }, at) => {
      figures.set(unknown[at] ?? '', [[part]]);
      moved.add(line);
    });
  }

  for (const [entry, names] of citing) {
    const [first, last] = [entry.lines[0]?.line ?? 0, entry.lines.at(-1)?.line ?? 0];
    for (const name of names) {
      const all = figures.get(name) ?? [];
      const cited =
        all.length === 1
          ? all[0]
          : all.find(([picture]) => picture && picture.line >= first && picture.line <= last);
      entry.figures.push(...(cited ?? []));
      for (const line of cited ?? []) if (loose.has(line)) moved.add(line);
    }
  }
  return moved;
}

/** A picture that floats beside a question is often stored among or after its options, which then show no others. */
export function takeFloatingPictures(entry: Entry, writer: FieldWriter): void {
  const floats = (line: Line) => isPictureOnly(line) && writer.showsPicture(line);
  const [option, other] = entry.options.filter(({ lines }) => lines.some(writer.showsPicture));
  const [text, ...below] = option?.lines ?? [];
  if (other || (option && (!text?.text || writer.showsPicture(text)))) return;
  const pictures = [...below, ...entry.after].filter(floats);
  if (pictures.length === 0) return;
  entry.stem = [...entry.stem, ...pictures];
  entry.after = entry.after.filter((line) => !floats(line));
  if (option) option.lines = option.lines.filter((line) => !floats(line));
}
