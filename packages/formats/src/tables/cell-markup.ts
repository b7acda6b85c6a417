// Turns a cell into Markdown. A cell is plain text, unless the table shows that it is written in HTML or Markdown.
import { escapePlainText, isSafeLink, toPlainText } from '@aqb/domain';

import { htmlToMarkdown } from '../html/to-markdown';
import { shareOf } from '../layout/tally';
import type { LeftOut } from '../reader';
import type { Row, Table } from './table';

/** The picture files that came with a table. */
export interface TablePictures {
  has(name: string): boolean;
  onLeftOut(code: LeftOut['code'], name?: string): void;
}

export const NO_PICTURES: TablePictures = { has: () => false, onLeftOut() {} };

export interface CellMarkup {
  toMarkdown(cell: string): string;
  /** For an accepted answer. */
  toPlain(cell: string): string;
}

const HTML =
  /<\/(?:p|b|i|u|strong|em|su[bp]|span|div|code|pre|li|td|font)>|[^\s"'`]<br ?\/?>|<br ?\/?>(?:\S\S|[^<]{1,200}<br)|<img\s[^<>]*src|&(?:[a-zA-Z]{2,8}|#\d{2,5}|#x[\da-fA-F]{2,4});/;
/** The questions may be about HTML. */
const ABOUT_HTML = /\b(?:html5?|css|jsx|xml)\b(?![^<>]*>)|^<\/?\w+ ?\/?>$|\s<[a-z]+\d?>\s(?:tag|element)/i;
const BLOCK_TAG = /<(?:p|div|br|li|pre|table)\b/;
const FENCE = /```[^]*?```/;
const CODE_SPAN = /`[^`\n]+`/;
/** Not a power, as in `2**n**2`. */
const BOLD = /(?<![\w*)])\*\*([^*\s](?:[^*\n]{0,300}[^*\s])?)\*\*(?![\w*(])/;
const PICTURE = /!\[[^\]\n]{0,300}\]\(([^()\n]+)\)|<img\s[^<>]{0,300}?src=["']?([^"'<>]+)[^<>]{0,300}>/;
/** As quiz programs write it: `[img:heart.png]`. */
const PICTURE_TAG = /\[(?:img|imagen?|imagem|picture)[:=] ?([^\]\n]{1,200}\.(?:png|jpe?g|gif|webp|svg))\]/gi;
const PICTURE_FILE = /^[^\n]{1,200}\.(?:png|jpe?g|gif|webp|svg|bmp)$/i;
/** Most cells have no sign that Markdown, HTML or a file's name needs, which one quick look tells. */
const MAY_HOLD_MARKUP = /[\\*_`~[$<&\n\r\u2028\u2029]|\.[^ ]/;
/** Signs and digits, which come before "A", may open a list or a heading, and a bar a table. */
const opensPlainly = (cell: string) => cell.charCodeAt(0) >= 65 && cell[0] !== '|';

export const pictureNamed = (name: string): string =>
  `![](${name.startsWith('data:') ? name : name.replace(/[\s()%]/g, (mark) => `%${mark.charCodeAt(0).toString(16).padStart(2, '0')}`)})`;

export const LOSSES = ['lostFigure', 'lostEquation'] as const;
export type Loss = (typeof LOSSES)[number];

/** What cannot be converted goes into its cell as a picture that no file has, and so holds its question. */
export const markOfLoss = (loss: Loss): string => `![](media:${loss})`;

export const linkToPicture = (address: string): string =>
  isSafeLink(address)
    ? `[Picture](${address.replace(/[\s()]/g, (mark) => `%${mark.charCodeAt(0).toString(16)}`)})`
    : '';

export function cellMarkupOf(table: Table, sample: Row[], pictures: TablePictures): CellMarkup {
  if (table.cells !== 'plain')
    return { toMarkdown: String, toPlain: table.cells === 'markdown' ? toPlainText : String };
  const rowsWith = (pattern: RegExp) =>
    shareOf(sample, ({ cells }) => cells.some((cell) => pattern.test(cell.slice(0, 2_000))));
  const isHtml = rowsWith(HTML) > Math.max(0.005, 2 * rowsWith(ABOUT_HTML));
  const habits = [CODE_SPAN, BOLD].filter(
    (pattern) => rowsWith(pattern) >= Math.max(0.05, 2 / sample.length),
  );
  const kept = new RegExp([FENCE, PICTURE, ...habits].map(({ source }) => source).join('|'), 'g');

  function fromText(cell: string): string {
    let [markdown, done] = ['', 0];
    for (const { 0: whole, 1: target, 2: source, 3: bold, index } of cell.matchAll(kept)) {
      const name = target ?? source;
      // A picture that did not come is still one, unless the cell is about the markup itself.
      if (name && !name.startsWith('data:') && !pictures.has(name) && (source || /^https?:/.test(name)))
        continue;
      markdown +=
        escapePlainText(cell.slice(done, index)) +
        (source ? pictureNamed(source) : bold ? `**${fromText(bold)}**` : whole);
      done = index + whole.length;
    }
    return markdown + escapePlainText(cell.slice(done));
  }

  const fromHtml = (cell: string) =>
    htmlToMarkdown(BLOCK_TAG.test(cell) ? cell : cell.replaceAll('\n', '<br>'), {
      image: (source) => pictureNamed(source).slice('![]('.length, -1),
      onLeftOut: pictures.onLeftOut,
    });

  function toMarkdown(cell: string): string {
    if (!MAY_HOLD_MARKUP.test(cell)) return opensPlainly(cell) ? cell : escapePlainText(cell);
    if (isHtml && HTML.test(cell) && !cell.includes('```')) {
      const lines = cell.replace(/ ?<br ?\/?> ?/g, '\n').trim();
      return HTML.test(lines) ? fromHtml(cell) : fromText(lines);
    }
    if (PICTURE_FILE.test(cell) && pictures.has(cell)) return pictureNamed(cell);
    const text = cell.replace(PICTURE_TAG, (_, name: string) => pictureNamed(name));
    return /`|!\[|<img|\*\*/.test(text) ? fromText(text) : escapePlainText(text);
  }
  return { toMarkdown, toPlain: (cell) => (isHtml && HTML.test(cell) ? toPlainText(fromHtml(cell)) : cell) };
}
