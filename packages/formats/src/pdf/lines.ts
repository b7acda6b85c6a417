// Sorts a column's phrases into printed lines, and gives each figure and table its place among them.
import { boundsOf, heightOf, middleY, overlapX, overlapY } from './boxes';
import { type Phrase, phraseOf, shareLine } from './phrases';
import { ONLY_LABEL, STARTS_WITH_LABEL } from './pieces';

const LONGEST_ASIDE = 10;
const FIRST_OPTION = /^[(（]?[Aa][.)）．、]/;

const byLeft = (a: Phrase, b: Phrase) => a.left - b.left;
const joined = (phrases: Phrase[]): Phrase =>
  phraseOf([...phrases].sort(byLeft).flatMap(({ pieces }) => pieces));
export const isLabel = ({ text }: Phrase) => ONLY_LABEL.test(text) || /^[A-H]$/.test(text);
const isTable = ({ pieces }: Phrase) => pieces[0]?.content.kind === 'table';

/** It is close under a line that breaks off in the middle of a sentence. */
const goesOn = (above: Phrase | undefined, line: Phrase) =>
  above !== undefined &&
  overlapY(above, line) > -line.size &&
  /[\p{L},，、]$/u.test(above.text) &&
  /^[\p{Ll}\p{Lo}](?!.{0,5}[:：])/u.test(line.text) &&
  !STARTS_WITH_LABEL.test(line.text);

function grouped(phrases: Phrase[], belongs: (main: Phrase, next: Phrase) => boolean): Phrase[][] {
  const rows: Phrase[][] = [];
  let main: Phrase | undefined;
  for (const phrase of phrases) {
    const isInRow = main && belongs(main, phrase);
    if (isInRow) rows.at(-1)?.push(phrase);
    else rows.push([phrase]);
    if (!isInRow || phrase.size > (main?.size ?? 0)) main = phrase;
  }
  return rows.map((row) => row.sort(byLeft));
}

/** Options that are pictures may have their letters above or below them. Each picture is moved behind its letter. */
function behindLabels(figures: Phrase[], labels: Phrase[]): Phrase[] | undefined {
  if (figures.length < 2 || labels.length !== figures.length) return undefined;
  const moved = figures.flatMap((figure, at) => {
    const label = labels[at];
    const fits =
      label && isLabel(label) && Math.min(overlapX(label, figure), overlapY(label, figure)) > -3 * label.size;
    return fits
      ? phraseOf(
          figure.pieces.map((piece) => ({
            ...piece,
            left: label.right + label.size / 2,
            right: label.right + label.size,
          })),
        )
      : [];
  });
  return moved.length === figures.length ? moved : undefined;
}

/** Marks or a key at the far end of a paragraph's first line go down to its last. */
function carryAsides(rows: Phrase[][]): void {
  rows.forEach((row, at) => {
    const [aside, words, below] = [row.at(-1), row.at(-2), rows[at + 1] ?? []];
    const [next] = below;
    if (
      !aside ||
      !words ||
      !next ||
      overlapY(words, next) < -next.size ||
      aside.text.length > LONGEST_ASIDE ||
      words.text.length < 3 * LONGEST_ASIDE
    )
      return;
    if (!/^\p{Ll}{2}/u.test(next.text) || !/^[([]|\d/.test(aside.text) || boundsOf(below).right > aside.left)
      return;
    const { top, bottom, baseline } = next;
    below.push(
      phraseOf(
        row.splice(-1).flatMap(({ pieces }) => pieces.map((piece) => ({ ...piece, top, bottom, baseline }))),
      ),
    );
  });
}

export function linesOf(column: Phrase[]): Phrase[] {
  const rows = grouped(
    column.filter(({ size }) => size > 0).sort((a, b) => a.baseline - b.baseline),
    shareLine,
  );
  carryAsides(rows);
  const lines = rows.map((phrases) => ({ ...joined(phrases), phrases, figuresAbove: [] as Phrase[] }));
  const last: Phrase[] = [];
  const sideBySide = (a: Phrase, b: Phrase) =>
    !isTable(a) && !isTable(b) && overlapY(a, b) > Math.max(heightOf(a), heightOf(b)) / 2;

  for (const figures of grouped(
    column.filter(({ size }) => size === 0).sort((a, b) => a.top - b.top),
    sideBySide,
  )) {
    const box = boundsOf(figures);
    const beside = lines.filter((line) => middleY(line) > box.top - 2 && middleY(line) < box.bottom + 2);
    const labels = lines.find(({ phrases }) => behindLabels(figures, phrases));
    if (labels) labels.phrases.push(...(behindLabels(figures, labels.phrases) ?? []));
    else if (beside.length === 1 && !figures.some(isTable)) beside[0]?.phrases.push(...figures);
    else {
      // Text flows past it. It goes at the end of the paragraph that it starts beside, and not into an option.
      const labelled = beside.find(
        ({ text }, at) => STARTS_WITH_LABEL.test(text) && (at > 0 || !/^\d/.test(text)),
      );
      const next =
        labelled ??
        lines.find(
          (line, at) =>
            middleY(line) > box.top &&
            !beside.includes(line) &&
            !(beside.length > 0 && goesOn(lines[at - 1], line)),
        );
      // Figures that touch are found as one, and each question beside it is shown all of it.
      const later = beside.filter((line) => next && line.top > next.top && FIRST_OPTION.test(line.text));
      for (const line of [next, ...later]) (line?.figuresAbove ?? last).push(joined(figures));
    }
  }
  return [...lines.flatMap(({ figuresAbove, phrases }) => [...figuresAbove, joined(phrases)]), ...last];
}
