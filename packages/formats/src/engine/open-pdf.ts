// Opens a PDF with pdf.js, which each platform loads in its own way. No script in the file is run.
import type * as PdfJs from 'pdfjs-dist';

import type { PdfFile } from '../host';
import { heightOf, WHOLE, widthOf } from '../pdf/boxes';
import { type Bitmap, type Canvases, paint } from './canvas';
import { readPageContent } from './page-reader';
import { paragraphsOf } from './tags';

/** In pixels. A phone's browser refuses a larger canvas. */
const LONGEST_SIDE = 4000;

/** It fails with pdf.js's own errors, whose `name` says what is wrong. */
export async function openPdf<Image extends Bitmap>(
  { getDocument, OPS }: Pick<typeof PdfJs, 'getDocument' | 'OPS'>,
  canvases: Canvases<Image>,
  source: Parameters<typeof PdfJs.getDocument>[0],
): Promise<PdfFile> {
  const task = getDocument({ ...source, fontExtraProperties: true, disableFontFace: true, verbosity: 0 });
  const pdf = await task.promise.catch(async (error: unknown) => {
    await task.destroy();
    throw error;
  });
  const operationNames = new Map(Object.entries(OPS).map(([name, code]) => [code, name]));

  return {
    pageCount: pdf.numPages,
    close: () => task.destroy(),

    async readPage(number) {
      const page = await pdf.getPage(number);
      const paragraphs = await paragraphsOf(page, pdf.numPages);
      return readPageContent(page, operationNames, paragraphs).finally(() => page.cleanup());
    },

    async drawPage(number, { width, crop = WHOLE, type }) {
      const page = await pdf.getPage(number);
      const whole = page.getViewport({ scale: 1 });
      const [across, down] = [widthOf(crop) * whole.width, heightOf(crop) * whole.height];
      const scale = Math.min(width / across, LONGEST_SIDE / Math.max(across, down));
      const viewport = page.getViewport({
        scale,
        offsetX: -crop.left * whole.width * scale,
        offsetY: -crop.top * whole.height * scale,
      });
      // For the screen, pdf.js would wait for animation frames, which a hidden page never gets.
      const draw = (pen: unknown) =>
        page.render({ canvas: null, canvasContext: pen as never, viewport, intent: 'print' }).promise;
      return paint(canvases, { width: across * scale, height: down * scale }, type, draw).finally(() =>
        page.cleanup(),
      );
    },
  };
}
