// Reads an OpenDocument spreadsheet, which stores each cell as it is shown.
import { highlightOf, textColorOf } from '../../colors';
import { openZip, streamXml, type XmlAttributes } from '../../containers';
import type { Checkpoint } from '../../found';
import type { ByteSource } from '../../reader';
import { markOfLoss } from '../cell-markup';
import { MAX_COLUMNS } from '../table';
import { lookOf, textOfRuns, Workbook, type Font, type Sheet } from './sheet';
import type { ShowPicture } from './workbook-content';

const SHAPES = ['custom-shape', 'line', 'connector', 'rect', 'ellipse', 'polygon', 'path'];
const holdsOwnText = (name: string) => name === 'annotation' || name === 'frame' || SHAPES.includes(name);
const MOST_SPACES = 100;
const SPACING: Record<string, string | undefined> = { tab: '\t', 'line-break': '\n' };

interface Style extends Font {
  hidden?: boolean;
}

function addProperties(style: Style, properties: XmlAttributes): void {
  const color = textColorOf(properties.color?.slice(1));
  const fill = highlightOf(properties['background-color']?.replace('#', ''));
  style.look = lookOf(
    style.look,
    properties['font-weight'] === 'bold' && 'bold',
    properties['font-style'] === 'italic' && 'italic',
    properties['text-underline-style'] === 'solid' && 'underline',
    color && `color:${color}`,
    fill && `fill:${fill}`,
  );
  const position = properties['text-position'] ?? '';
  if (/^(super|sub|-?[1-9])/.test(position)) style.script = /^(sub|-)/.test(position) ? '_' : '^';
  if (properties['text-line-through-style'] === 'solid') style.isStruck = true;
  if (properties.display === 'false') style.hidden = true;
}

const countOf = (written = '1') => Math.max(1, Math.floor(Number(written)) || 1);

export async function readOds(
  file: ByteSource,
  checkpoint: Checkpoint | undefined,
  showPicture: ShowPicture,
): Promise<Workbook> {
  const zip = await openZip(file);
  const workbook = new Workbook();
  const styles = new Map<string | undefined, Style>();
  let style: Style = { look: '' };
  let sheet: Sheet | undefined;
  let columnStyles: (string | undefined)[] = [];
  let [row, rowCount, column] = [0, 1, 0];
  let cell: XmlAttributes | undefined;
  let runs: { text: string; font?: Font }[] = [];
  let pictures: string[] = [];
  /** One for each open paragraph and span. */
  const fonts: (Font | undefined)[] = [];
  /** How many comments and drawings are open, whose text is not the cell's. */
  let asides = 0;
  const write = (text: string) =>
    cell && asides === 0 && fonts.length > 0 && runs.push({ text, font: fonts.at(-1) });

  function openInCell(name: string, attributes: () => XmlAttributes) {
    if (name === 'object' || SHAPES.includes(name)) pictures.push(markOfLoss('lostFigure'));
    if (holdsOwnText(name)) asides++;
    else if (name === 'image') {
      const { href = '' } = attributes();
      pictures.push(showPicture(zip.has(href) ? { name: href, read: () => zip.read(href) } : undefined));
    } else if (name === 'p') {
      fonts.push(undefined);
      if (runs.length > 0) write('\n');
    } else if (name === 'span') fonts.push(styles.get(attributes()['style-name']));
    else if (name === 's') write(' '.repeat(Math.min(MOST_SPACES, countOf(attributes().c))));
    else if (Object.hasOwn(SPACING, name)) write(SPACING[name] ?? '');
  }

  function closeCell(attributes: XmlAttributes) {
    const columnCount = countOf(attributes['number-columns-repeated']);
    const { text, look } = textOfRuns(runs);
    const shown = [text, ...pictures].filter((part) => part.trim()).join('\n\n');
    const ownLook = lookOf(look, styles.get(attributes['style-name'] ?? columnStyles[column])?.look);
    for (let down = 0; shown && sheet && down < rowCount; down++)
      for (let across = 0; across < columnCount; across++)
        sheet.add(row + down, column + across, shown, ownLook);
    sheet?.merge(row, column, row + countOf(attributes['number-rows-spanned']) - 1);
    column += columnCount;
  }

  await streamXml(zip.chunks('content.xml', checkpoint), {
    open(name, attributes) {
      if (cell) return openInCell(name, attributes);
      if (name === 'table-cell' || name === 'covered-table-cell')
        [cell, runs, pictures] = [attributes(), [], []];
      else if (name === 'table-row') [column, rowCount] = [0, countOf(attributes()['number-rows-repeated'])];
      else if (name === 'style') styles.set(attributes().name, (style = { look: '' }));
      else if (name.endsWith('-properties')) addProperties(style, attributes());
      else if (name === 'table-column') {
        const { 'number-columns-repeated': count, 'default-cell-style-name': usual } = attributes();
        for (let left = countOf(count); left > 0 && columnStyles.length < MAX_COLUMNS; left--)
          columnStyles.push(usual);
      } else if (name === 'table') {
        const { name: title = '', 'style-name': styleName } = attributes();
        if (styles.get(styleName)?.hidden) workbook.hiddenSheets.push(title);
        [sheet, row, columnStyles] = [
          styles.get(styleName)?.hidden ? undefined : workbook.addSheet(title),
          0,
          [],
        ];
      }
    },
    text: write,
    close(name) {
      if (name === 'style') style = { look: '' };
      else if (name === 'table-row' && !cell) row += rowCount;
      else if (!cell) return;
      else if (holdsOwnText(name)) asides--;
      else if (name === 'p' || name === 'span') fonts.pop();
      else if (name.endsWith('table-cell')) {
        closeCell(cell);
        cell = undefined;
      }
    },
  });
  return workbook;
}
