// Puts the pictures that a table names in columns of their own into its questions.
import { shareOf } from '../layout/tally';
import { linkToPicture, pictureNamed, type CellMarkup, type TablePictures } from './cell-markup';
import type { Entry, EntryCells } from './entries';
import { lettersOf } from './labels';

const OF_THE_ANSWER = /expl|answer|solution|back|解析|答案/i;
const NO_PICTURE = /^(?:null|none|n\/?a|no|false|0|-+|无)$/i;
export const POINTS_AT_PICTURE =
  /\b(?:this|these|shown|below|above|fig|image|pictur|photo|diagram|bild|gebild|abbild|dies|est[ae]\b|cette?\b|quest[ao]\b|imag|immag|hình|gambar)|рисун|изображ|этот|[图圖図]|这个|この|그림/i;

export interface EntryPictures {
  stem: string[];
  explanation: string[];
  /** One for each option column, or none. */
  options: string[];
}

export function pictureReader(
  cells: EntryCells,
  sample: Entry[],
  markup: CellMarkup,
  pictures: TablePictures,
) {
  const names = cells.namesOf('picture');
  const optionCount = cells.namesOf('option').length;
  // The options' own pictures are the last of the columns, after the question's.
  const firstOfOptions =
    optionCount > 1 && names.length >= optionCount ? names.length - optionCount : names.length;
  const stems = sample.map((entry) => cells.text(entry, 'stem'));

  // Where only some questions have a picture, those need it. Where all have one, it may only brighten the page.
  const areOrnaments =
    shareOf(sample, (entry) => cells.text(entry, 'picture')) > 0.95 &&
    shareOf(stems, (stem) => POINTS_AT_PICTURE.test(stem)) < 0.2;

  /** A picture that is missing holds its question, unless the question is whole without it or cites it by name. */
  function isNeeded(name: string, stem: string): boolean {
    const cited = lettersOf(name.replace(/^.*[\\/]|\.\w+$/g, ''));
    if (cited.length > 1 && /\d/.test(cited) && /\D/.test(cited) && lettersOf(stem).includes(cited))
      return false;
    return (
      !stem ||
      !areOrnaments ||
      POINTS_AT_PICTURE.test(stem) ||
      stems.indexOf(stem) !== stems.lastIndexOf(stem)
    );
  }

  function shown(cell: string, stem: string): string {
    if (!cell || NO_PICTURE.test(cell)) return '';
    if (/!\[|<img/.test(cell)) return markup.toMarkdown(cell);
    // Under "Figure", people also type a formula or a table.
    if (/[\s$,=]/.test(cell) && !/^(https?|data):|\.[a-z]{3,4}$/i.test(cell) && !pictures.has(cell))
      return markup.toMarkdown(cell);
    if (/^https?:/.test(cell)) {
      pictures.onLeftOut('remotePicture');
      return linkToPicture(cell);
    }
    if (cell.startsWith('data:') || pictures.has(cell) || isNeeded(cell, stem)) return pictureNamed(cell);
    pictures.onLeftOut('picture', cell);
    return '';
  }

  return (entry: Entry, stem: string): EntryPictures => {
    const found: EntryPictures = { stem: [], explanation: [], options: [] };
    const own = cells.all(entry, 'picture');
    // In a plain list of pictures, one alone is the question's.
    const isList = names[0] === names[1] && own.filter(Boolean).length === 1;
    for (const [nth, cell] of own.entries()) {
      if (nth >= firstOfOptions && !isList)
        found.options.push(cell && !NO_PICTURE.test(cell) ? pictureNamed(cell) : '');
      else found[OF_THE_ANSWER.test(names[nth] ?? '') ? 'explanation' : 'stem'].push(shown(cell, stem));
    }
    return found;
  };
}
