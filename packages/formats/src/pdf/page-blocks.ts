// Turns what is printed on one page into blocks in reading order.
import type { Block, Box } from '../blocks';
import { areaOf, heightOf, holdsMiddleOf, intersection, WHOLE, widthOf } from './boxes';
import { columnsOf } from './columns';
import { isInMargin } from './decoration';
import { findIcons } from './drawn-icons';
import { withEquationsCutOut, withLossesMarked } from './equations';
import { findFigures } from './figures';
import { findGrids, type Grid } from './grids';
import { runsOfLine } from './line-runs';
import { linesOf } from './lines';
import { withMarginLabels } from './margin-labels';
import { withMarks } from './marks';
import { findOutlinedSigns } from './outlined-signs';
import type { Graphic, PageContent } from './page-content';
import { type Phrase, phrasesOf } from './phrases';
import { figurePiece, type Piece, piecesOfSpans, WORD, wordsOf } from './pieces';
import { missingUprights } from './ruled-rows';
import { isRecognised } from './scans';
import { partedAtOptions } from './side-by-side';
import { withUnruledTables } from './unruled-tables';

/** In points. */
const SMALLEST_TEXT = 2.5;

export const sharesOf = (box: Box, { width, height }: PageContent): Box =>
  intersection(WHOLE, {
    left: box.left / width,
    top: box.top / height,
    right: box.right / width,
    bottom: box.bottom / height,
  });

/** The step from one line to the next within a paragraph, in ems. */
function usualStep(lines: Phrase[]): number {
  const steps = lines
    .map((line, at) => (line.baseline - (lines[at - 1]?.baseline ?? Infinity)) / line.size)
    .filter((step) => step > 0.8 && step < 2.6);
  return steps.sort((a, b) => a - b)[Math.floor(steps.length / 4)] ?? 1.2;
}

/** A number or a sign may be larger than the words beside it. */
function mainSizeOf({ pieces, size }: Phrase): number {
  const lengths = new Map([[size, 0]]);
  for (const piece of pieces.filter((each) => WORD.test(wordsOf(each))))
    lengths.set(piece.size, (lengths.get(piece.size) ?? 0) + wordsOf(piece).length);
  return [...lengths].reduce((main, other) => (other[1] > main[1] ? other : main))[0];
}

/** As far as the file's tags say. */
function startsParagraph(line: Phrase, above: Phrase | undefined): boolean | undefined {
  const [own, earlier] = [line, above].map((each) =>
    each?.pieces.flatMap(({ paragraph }) => paragraph ?? []),
  );
  return own?.length && earlier?.length ? !own.some((paragraph) => earlier.includes(paragraph)) : undefined;
}

export function blocksOfPage(content: PageContent, page: number, pictureOf: (box: Box) => string): Block[] {
  const isTagged = content.spans.some(({ paragraph }) => paragraph);
  function blocksOf(pieces: Piece[], edgeOf?: Grid['edgeOf']): Block[] {
    const lines = columnsOf(withMarginLabels(phrasesOf(pieces)))
      .flatMap(partedAtOptions)
      .flatMap((column) => withLossesMarked(linesOf(edgeOf ? column : withUnruledTables(column, blocksOf))));
    const step = usualStep(lines);
    return lines.map((line, at): Block => {
      const placed = { line: 0, page, box: sharesOf(line, content) };
      const first = line.pieces[0]?.content;
      if (first?.kind === 'table') return { ...first, ...placed };
      const gapBefore =
        line.top - (lines[at - 1]?.bottom ?? Infinity) > (step - 0.6) * (line.size || heightOf(line));
      return {
        kind: 'text',
        ...placed,
        runs: runsOfLine(line.pieces),
        fontSize: Math.round(mainSizeOf(line) * 10) / 10 || undefined,
        gapBefore,
        startsParagraph: startsParagraph(line, lines[at - 1]),
        isFurniture: isTagged && isInMargin(placed.box) && line.pieces.every(({ artifact }) => artifact),
        edge: edgeOf && edgeOf(line) / content.width,
      };
    });
  }

  const level = content.spans.filter(({ turned, size }) => !turned && size >= SMALLEST_TEXT);
  const isPicture = isRecognised(level);
  const text = piecesOfSpans(isPicture ? level : level.filter(({ hidden }) => !hidden));
  const turned = content.spans
    .filter((span) => span.turned)
    .map(({ left, baseline, size }) => ({
      left: left - size,
      right: left + size,
      top: baseline - size,
      bottom: baseline + size,
    }));

  const phrases = phrasesOf(text);
  const grids = findGrids(
    [...content.graphics, ...missingUprights(content.graphics, phrases)],
    text,
    content.height,
  );
  const borders = new Set(grids.flatMap(({ rules }) => rules));
  const unruled = isPicture ? [] : content.graphics.filter((graphic) => !borders.has(graphic));
  const outlined = findOutlinedSigns(unruled, text, pictureOf);
  const graphics = unruled.filter((graphic) => !outlined.parts.has(graphic));
  const drawn = graphics.filter(
    (graphic) => graphic.kind !== 'fill' || !grids.some((grid) => holdsMiddleOf(grid, graphic)),
  );
  const { icons, parts } = findIcons(drawn, text, pictureOf);
  const isNoIcon = (graphic: Graphic) => !parts.has(graphic);
  const figures = findFigures(drawn.filter(isNoIcon), phrases, turned);
  const isOutsideFigures = (box: Box) =>
    !figures.some(
      (figure) =>
        holdsMiddleOf(figure, box) &&
        areaOf(box) < 1.5 * areaOf(figure) &&
        widthOf(box) < 1.5 * widthOf(figure),
    );

  let pieces = withMarks(text.filter(isOutsideFigures), graphics.filter(isNoIcon).filter(isOutsideFigures));
  pieces = withEquationsCutOut(pieces, pictureOf);
  pieces.push(...[...icons, ...outlined.signs].filter(isOutsideFigures));
  pieces.push(...figures.map((box) => figurePiece(box, { kind: 'image', name: pictureOf(box) })));
  // The smallest first, so that a table inside another becomes part of its cell.
  for (const { cellsOf, edgeOf, rules, ...box } of grids
    .filter(isOutsideFigures)
    .sort((a, b) => areaOf(a) - areaOf(b))) {
    const rows = cellsOf(pieces.filter((piece) => holdsMiddleOf(box, piece))).map((cells) =>
      cells.map((cell) => blocksOf(cell, edgeOf)),
    );
    pieces = [
      ...pieces.filter((piece) => !holdsMiddleOf(box, piece)),
      figurePiece(box, { kind: 'table', rows }),
    ];
  }
  return blocksOf(pieces);
}
