// Reads a PDF that has text into blocks. Its figures are cut from the page when they are asked for.
import { Refusal } from '@aqb/domain';

import type { Block, Box } from '../blocks';
import type { Checkpoint } from '../found';
import type { HostServices, PdfFile } from '../host';
import { readIcons } from '../icons';
import { PictureList } from '../pictures/picture-list';
import type { DecodedFile } from '../reader';
import { numberBlocks } from '../word/block-writer';
import { areaOf, holdsMiddleOf, widthOf } from './boxes';
import { decorationRemover } from './decoration';
import { ligatureSpeller } from './ligatures';
import { blocksOfPage, sharesOf } from './page-blocks';
import type { PageContent } from './page-content';
import { isPoorlyRecognised, isRecognised, isScan } from './scans';
import { withTablesRejoined } from './split-tables';

const MOST_PAGES = 5000;
const MOST_SPANS_ON_PAGE = 20_000;
const PIXELS_PER_POINT = 2.5;

function explain(error: unknown): never {
  if (error instanceof Refusal) throw error;
  throw new Refusal(
    error instanceof Error && error.name === 'PasswordException'
      ? 'This PDF is protected by a password. Save a copy without one.'
      : 'This file is damaged, or is not a PDF.',
    { cause: error },
  );
}

export function openPdfFile(bytes: Uint8Array, host: HostServices): Promise<PdfFile> {
  if (!host.openPdf) throw new Refusal('PDF files cannot be read here.');
  return host.openPdf(bytes).catch(explain);
}

/** It is coloured all over, and has no text. */
const isCover = ({ spans, graphics, width, height }: PageContent) =>
  spans.length === 0 && graphics.some((fill) => fill.kind === 'fill' && areaOf(fill) > 0.95 * width * height);

export async function readPdf(
  pdf: PdfFile,
  checkpoint?: Checkpoint,
): Promise<DecodedFile & { kind: 'blocks' }> {
  const { pageCount } = pdf;
  if (pageCount > MOST_PAGES) {
    throw new Refusal(
      `This PDF has over ${MOST_PAGES.toLocaleString('en')} pages. Split it into smaller files.`,
    );
  }
  const pages: PageContent[] = [];
  for (let page = 1; page <= pageCount; page++) {
    await checkpoint?.((0.8 * (page - 1)) / pageCount);
    const content = await pdf.readPage(page).catch(explain);
    if (content.spans.length > MOST_SPANS_ON_PAGE)
      throw new Refusal(`Page ${page} of this PDF holds too much text to read.`);
    pages.push(content);
  }

  const media = new PictureList({});
  const withoutDecoration = decorationRemover(pages);
  const spelled = ligatureSpeller(pages.flatMap(({ spans }) => spans));
  const isGarbled = isPoorlyRecognised(pages);
  const printed: Block[] = [];
  const scans: string[] = [];
  for (const [index, content] of pages.entries()) {
    await checkpoint?.(0.8 + (0.2 * index) / pageCount);
    const page = index + 1;
    function pictureOf(box: Box): string {
      const isPhoto =
        areaOf(box) > 10_000 &&
        content.graphics.some((graphic) => graphic.kind === 'image' && holdsMiddleOf(box, graphic));
      // Strokes reach a little past their paths.
      const padded = { left: box.left - 1, top: box.top - 1, right: box.right + 1, bottom: box.bottom + 1 };
      const view = {
        crop: sharesOf(padded, content),
        width: widthOf(padded) * PIXELS_PER_POINT,
        type: isPhoto ? 'jpg' : 'png',
      } as const;
      const draw = () =>
        pdf.drawPage(page, view).then(
          ({ bytes }) => bytes,
          () => undefined,
        );
      return media.addDrawn(JSON.stringify([page, box]), view.type, draw);
    }
    const spans = content.spans.map((span) => ({ ...span, text: spelled(span) }));
    const whole = { ...content, spans };
    if (isScan(whole) || (isGarbled && isRecognised(spans))) scans.push(String(page));
    else if (!isCover(whole))
      for (const block of blocksOfPage(withoutDecoration(whole), page, pictureOf)) printed.push(block);
  }
  readIcons(printed);
  const blocks = withTablesRejoined(printed);
  numberBlocks(blocks);
  const leftOut =
    scans.length > 0 ? [{ code: 'scannedPage' as const, count: scans.length, names: scans }] : [];
  return { kind: 'blocks', blocks, wrapped: true, media, leftOut, close: () => pdf.close() };
}
