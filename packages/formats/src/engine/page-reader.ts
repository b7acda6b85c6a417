// Follows a page's drawing operations to learn what is printed where. pdf.js's own text extraction
// would give neither colours nor graphics.
import type { PDFPageProxy } from 'pdfjs-dist';

import type { Box } from '../blocks';
import { highlightOf, textColorOf } from '../colors';
import { heightOf, intersection, widthOf } from '../pdf/boxes';
import { type Graphic, type PageContent, type Span, unnamedGlyph } from '../pdf/page-content';
import { described, type PdfFont } from './fonts';
import { boxAt, IDENTITY, type Matrix, multiply, type Rectangle } from './matrix';
import { graphicsOfPath, simplified } from './paths';
import { SpanWriter } from './span-writer';

type Glyph = number | { unicode: string; originalCharCode: number; width: number; isSpace: boolean };

/** In pixels. */
const LARGEST_ICON = 200;
const TEXT_MODE = { outlined: 2, invisible: 3 };

const startingState = (matrix: Matrix, clip: Box) => ({
  matrix,
  clip,
  fill: '000000',
  stroke: '000000',
  fillAlpha: 1,
  strokeAlpha: 1,
  font: {} as PdfFont,
  size: 0,
  letterGap: 0,
  wordGap: 0,
  stretch: 1,
  leading: 0,
  rise: 0,
  mode: 0,
  /** Where the line of text starts, and how far along it the next glyph goes. */
  line: IDENTITY,
  advance: 0,
});

interface Resources {
  fonts: Map<string, PdfFont>;
  /** Where the file stores each small image. Unlike pdf.js's id, that is the same on every page. */
  sources: Map<string, string | undefined>;
  paragraphs: Map<number, number>;
}

/** Its public methods are named after pdf.js's operations, and take their arguments. */
class Interpreter {
  readonly text = new SpanWriter();
  readonly graphics: Graphic[] = [];
  private state;
  private readonly saved: ReturnType<typeof startingState>[] = [];
  /** What the marked stretches that are open say of their text, from the outermost. */
  private readonly marks: Pick<Span, 'paragraph' | 'artifact'>[] = [];
  private clipsNext = false;
  private inAnnotation = false;

  constructor(
    private readonly names: ReadonlyMap<number, string>,
    private readonly resources: Resources,
    private readonly pageMatrix: Matrix,
    private readonly pageBox: Box,
  ) {
    this.state = startingState(pageMatrix, pageBox);
  }

  save = () => this.saved.push({ ...this.state });
  restore = () => (this.state = this.saved.pop() ?? this.state);
  transform = (...matrix: Matrix) => (this.state.matrix = multiply(this.state.matrix, matrix));
  clip = () => (this.clipsNext = true);
  eoClip = this.clip;
  setFillRGBColor = (color: string) => (this.state.fill = color.slice(1));
  setStrokeRGBColor = (color: string) => (this.state.stroke = color.slice(1));

  setGState(settings: [string, unknown][]) {
    for (const [name, value] of settings) {
      if (name === 'ca') this.state.fillAlpha = Number(value);
      else if (name === 'CA') this.state.strokeAlpha = Number(value);
      else if (name === 'Font') this.setFont(...(value as [string, number]));
    }
  }

  paintFormXObjectBegin(matrix: Matrix | null, bounds: Rectangle | null) {
    this.save();
    if (matrix) this.transform(...matrix);
    if (bounds) this.narrow(bounds);
  }
  paintFormXObjectEnd = this.restore;

  beginAnnotation(_id: string, _bounds: Rectangle, placement: Matrix, matrix: Matrix) {
    this.state = startingState(multiply(multiply(this.pageMatrix, placement), matrix), this.pageBox);
    this.inAnnotation = true;
  }

  beginMarkedContentProps(tag: string, id?: unknown) {
    const paragraph = typeof id === 'number' ? this.resources.paragraphs.get(id) : undefined;
    this.marks.push(
      tag === 'Artifact' ? { artifact: true } : paragraph ? { paragraph } : { ...this.marks.at(-1) },
    );
  }
  beginMarkedContent = ({ name }: { name: string }) => this.beginMarkedContentProps(name);
  endMarkedContent = () => this.marks.pop();

  setFont = (id: string, size: number) =>
    Object.assign(this.state, { font: this.resources.fonts.get(id) ?? {}, size });
  setCharSpacing = (gap: number) => (this.state.letterGap = gap);
  setWordSpacing = (gap: number) => (this.state.wordGap = gap);
  setHScale = (percent: number) => (this.state.stretch = percent / 100);
  setLeading = (leading: number) => (this.state.leading = leading);
  setTextRise = (rise: number) => (this.state.rise = rise);
  setTextRenderingMode = (mode: number) => (this.state.mode = mode & 3);
  setTextMatrix = (line: Matrix) => Object.assign(this.state, { line, advance: 0 });
  beginText = () => this.setTextMatrix(IDENTITY);
  moveText = (x: number, y: number) => this.setTextMatrix(multiply(this.state.line, [1, 0, 0, 1, x, y]));
  nextLine = () => this.moveText(0, -this.state.leading);

  setLeadingMoveText(x: number, y: number) {
    this.setLeading(-y);
    this.moveText(x, y);
  }

  showText(glyphs: Glyph[]) {
    const { state } = this;
    const { font, size, stretch, rise, clip } = state;
    const [a, b, c, d, e, f] = multiply(state.matrix, state.line);
    const unit = size * (font.fontMatrix?.[0] ?? 0.001);
    // A font of bitmaps may have any units, so its size is told from its glyphs' height.
    const drawnHeight =
      font.isType3Font && font.bbox && Math.abs(size) <= 1 && (font.bbox[3] - font.bbox[1]) * unit;
    const look = {
      font: font.name ?? '',
      size: Math.abs(((drawnHeight || size) * (a * d - b * c)) / Math.hypot(a, b)),
      bold: font.bold || state.mode === TEXT_MODE.outlined || undefined,
      italic: font.italic || undefined,
      color: textColorOf(state.fill),
      turned: Math.abs(b) > 0.1 * a * Math.sign(size * stretch) || undefined,
      hidden: state.mode === TEXT_MODE.invisible || state.fillAlpha === 0 || undefined,
      ...this.marks.at(-1),
    };
    // A program that does not wrap its lines lets them run off the page, where they are still whole.
    const runsOffPage = clip.right >= this.pageBox.right && a * state.advance + e < clip.right;
    for (const glyph of glyphs) {
      if (typeof glyph === 'number') {
        state.advance -= (glyph * size * stretch) / 1000;
        continue;
      }
      const width = glyph.width * unit * stretch;
      const left = a * state.advance + c * rise + e;
      const baseline = b * state.advance + d * rise + f;
      const shows =
        (left < clip.right || runsOffPage) &&
        left + look.size > clip.left &&
        baseline > clip.top &&
        baseline - look.size / 2 < clip.bottom;
      const isNamed = !/[\0-\x08\x0e-\x1f\ufffd]|^[\ud800-\udfff]$/.test(glyph.unicode);
      const text = isNamed ? glyph.unicode : unnamedGlyph(glyph.originalCharCode);
      if (shows && look.size > 0 && (isNamed || width !== 0))
        this.text.glyph(text, left, left + Math.abs(a * width), baseline, look);
      state.advance += width + (state.letterGap + (glyph.isSpace ? state.wordGap : 0)) * stretch;
    }
  }

  constructPath(operation: number, [steps]: [ArrayLike<number> | null], bounds: Rectangle | null) {
    const { matrix, fill, stroke, fillAlpha, strokeAlpha } = this.state;
    const painting = this.names.get(operation) ?? '';
    const color = /fill/i.test(painting) && fillAlpha > 0.05 ? highlightOf(fill) : undefined;
    const stroked = /stroke/i.test(painting) && strokeAlpha > 0.05 && highlightOf(stroke) !== undefined;
    if (steps && (color || stroked))
      for (const graphic of graphicsOfPath(steps, matrix, color, stroked)) this.add(graphic);
    if (this.clipsNext && bounds) this.narrow(bounds);
    this.clipsNext = false;
  }

  paintImageXObject = (id: string) => this.addStretched('image', this.resources.sources.get(id));
  paintInlineImageXObject = () => this.addStretched('image');
  paintImageMaskXObject = this.paintInlineImageXObject;
  paintSolidColorImageMask = () => this.addStretched('rule');

  private addStretched(kind: Graphic['kind'], source?: string) {
    this.add({ kind, ...boxAt(this.state.matrix, [0, 0, 1, 1]), source });
  }

  private narrow(bounds: Rectangle) {
    this.state.clip = intersection(this.state.clip, boxAt(this.state.matrix, bounds));
  }

  private add(graphic: Graphic) {
    const shown = { ...graphic, ...intersection(graphic, this.state.clip) };
    if (!(widthOf(shown) >= 0 && heightOf(shown) >= 0)) return;
    this.text.stop = shown;
    // A reader's own marks are no figures, and a highlighter's stroke has round ends.
    if (!this.inAnnotation || shown.kind !== 'curve') this.graphics.push(shown);
    else if (shown.color) this.graphics.push({ ...shown, kind: 'fill' });
  }
}

/** `names` gives each of pdf.js's operation codes its name. */
export async function readPageContent(
  page: PDFPageProxy,
  names: ReadonlyMap<number, string>,
  paragraphs: Resources['paragraphs'],
): Promise<PageContent> {
  const { width, height, transform } = page.getViewport({ scale: 1 });
  const { fnArray, argsArray } = await page.getOperatorList();
  const resources: Resources = { fonts: new Map(), sources: new Map(), paragraphs };
  const loaded = <Loaded>(id: string) =>
    new Promise<Loaded>((resolve) => (id.startsWith('g_') ? page.commonObjs : page.objs).get(id, resolve));
  for (const [at, operation] of fnArray.entries()) {
    const name = names.get(operation);
    if (name !== 'setFont' && name !== 'paintImageXObject') continue;
    const [id, across, down] = argsArray[at];
    if (name === 'setFont' && !resources.fonts.has(id)) resources.fonts.set(id, described(await loaded(id)));
    else if (name !== 'setFont' && Math.max(across, down) <= LARGEST_ICON)
      resources.sources.set(id, (await loaded<{ ref?: string } | null>(id))?.ref);
  }
  const pageBox = { left: 0, top: 0, right: width, bottom: height };
  const interpreter = new Interpreter(names, resources, transform as unknown as Matrix, pageBox);
  const operations = interpreter as unknown as Record<string, ((...args: unknown[]) => void) | undefined>;
  fnArray.forEach((operation, at) => operations[names.get(operation) ?? '']?.(...(argsArray[at] ?? [])));
  return { width, height, spans: interpreter.text.spans, graphics: simplified(interpreter.graphics) };
}
