// Anki's "Notes in Plain Text": `#name:value` lines, then one note to a row. It names note types but lacks their templates.
import type { FormatReader } from '../../reader';
import { isBlackboard } from '../../tables/blackboard-rows';
import { hasKeyedOptions, tableOf } from '../../tables/columns';
import { bestDelimiter, parseDelimited, roughRowsOf } from '../../tables/delimited';
import type { Row } from '../../tables/table';
import { FileAssets, htmlOfText, withLineBreaks } from '../assets';
import { SAMPLE_LENGTH, textStartOf } from '../text-start';
import { questionsOfNotes } from './cards';
import { CLOZE_OPENING, clozeNumbersIn } from './cloze';
import { MOST_CARDS, refuseOver, type Note, type NoteType } from './collection';
import { fieldsOfSides } from './shown-cards';

const HEAD = /^(?:#.*\n+){0,50}/;
const SETTING =
  /^#(separator|html|tags|columns|notetype|deck|if matches|(?:guid|notetype|deck|tags) column):(.*)/gim;
const SEPARATORS = new Map(
  Object.entries({ tab: '\t', comma: ',', semicolon: ';', pipe: '|', colon: ':', space: ' ' }),
);
/** Line breaks, spaces and media as Anki's editor writes them. */
const EDITOR_MARK = /[^\s"`]<br ?\/?>[^\s"`]|<\/div><div>|\w&nbsp;|\[sound:|<img src=|<span class="*cloze/;
/** Any other `<` is text, which Anki would have escaped: the cards may be about HTML. */
const FOREIGN_TAG = /<(?!\/?(?:a|br|div|span|font|img|b|i|u|p|strong|em|su[bp]|[ou]l|li|code|pre)[\s/>])/i;
const ANY_HTML = /<\/[a-z]+>|<(?:br|img)\b|&(?:nbsp|amp|lt|gt);/i;
const COLUMN_TITLE = /^(?:front|question|text|term)$/i;
const TITLE_ROW = /^"?(?:front|text)"?([\t,;|])/i;
const DELETION = /\{\{c\d.{0,500}\}\}/g;
const REVERSED = /revers|invers|invertid|umgekehrt|翻转|反转|裏表|обратн/i;
const OPTIONAL = /option|opcional|facultat|可选|任意|выбор/i;

const settingsOf = (head: string) =>
  new Map([...head.matchAll(SETTING)].map(([, name = '', value = '']) => [name.toLowerCase(), value]));

/** An older Anki wrote no settings, so only deletions or HTML give its notes away. */
function isBareExport(sample: string): boolean {
  const firstRow = sample.trimStart().split('\n', 1)[0] ?? '';
  if (CLOZE_OPENING.test(firstRow)) return !/^\s*[[{]\s*[{"]\s*["\w]+"/.test(firstRow);
  if (TITLE_ROW.test(firstRow) && CLOZE_OPENING.test(sample)) return true;
  if (!firstRow.includes('\t')) return false;
  const isAnkis = CLOZE_OPENING.test(sample) || (EDITOR_MARK.test(sample) && !FOREIGN_TAG.test(sample));
  if (!isAnkis || bestDelimiter(sample).hasHeader) return false;
  const rows = roughRowsOf(sample, '\t');
  return !isBlackboard(rows) && !hasKeyedOptions(tableOf(rows, { header: -1 }).roles);
}

function separatorOf(stated: string | undefined, body: string): string {
  if (stated) return SEPARATORS.get(stated.trim().toLowerCase()) ?? (stated.trim() || stated);
  const titled = TITLE_ROW.exec(body)?.[1];
  if (titled || body.includes('\t')) return titled ?? '\t';
  // Sentences with deletions are often a file's only column.
  const { delimiter, evenness } = bestDelimiter(body.slice(0, SAMPLE_LENGTH).replace(DELETION, 'gap'));
  const isProse =
    CLOZE_OPENING.test(body) && (evenness < 0.95 || (delimiter.includes(',') && !body.includes('"')));
  return isProse ? '\t' : delimiter;
}

/** An older Anki ends each row with its tags, which recur from note to note as no field does. */
function endsInTags(rows: Row[]): boolean {
  const lastCells = rows.map(({ cells }) => (cells.length > 2 ? (cells.at(-1) ?? '') : '<')).filter(Boolean);
  return !lastCells.some((cell) => cell.includes('<')) && new Set(lastCells).size < lastCells.length / 3;
}

/** The templates of Anki's stock note types. Fields after the first two reach the explanation. */
function stockType(name: string, fields: string[], first: number, isCloze: boolean): NoteType {
  const [front, back, condition] = [0, 1, 2].map((step) => fields[first + step] ?? '');
  const reverse = OPTIONAL.test(name) ? `{{#${condition}}}{{${back}}}{{/${condition}}}` : `{{${back}}}`;
  const templates = [{ front: `{{${isCloze ? 'cloze:' : ''}${front}}}`, back: `{{${back}}}` }];
  if (/type in/i.test(name)) templates[0] = { front: `{{${front}}}{{type:${back}}}`, back: `{{${back}}}` };
  if (REVERSED.test(name) && !isCloze) templates.push({ front: reverse, back: `{{${front}}}` });
  return { name, isCloze, css: '', preamble: '', fields, templates };
}

export const ankiTextReader: FormatReader = {
  format: 'anki-text',

  async recognises(file) {
    const sample = await textStartOf(file);
    return settingsOf(HEAD.exec(sample)?.[0] ?? '').size > 0 || isBareExport(sample);
  },

  async read(file, { host, checkpoint }) {
    const text = await file.text();
    const comments = HEAD.exec(text)?.[0] ?? '';
    // A card such as "# of carpal bones" may follow the settings.
    const head = comments.replace(/^#(?!columns:|separator:).*\t[^]*/im, '');
    const settings = settingsOf(head);
    const body = text.slice(head.length);
    const separator = separatorOf(settings.get('separator'), body);
    const rows = await parseDelimited(body, separator, head.split('\n').length, (done) =>
      checkpoint?.(0.2 * done),
    );
    refuseOver(MOST_CARDS, rows.length, 'cards');

    const trailingTags = settings.size === 0 && endsInTags(rows) ? rows.map(({ cells }) => cells.pop()) : [];
    const hasTitles = COLUMN_TITLE.test(rows[0]?.cells[0]?.trim() ?? '') && rows.length > 1;
    const titles = (hasTitles ? rows.shift()?.cells : settings.get('columns')?.split(separator)) ?? [];
    const [guidAt, typeAt, deckAt, tagsAt] = ['guid', 'notetype', 'deck', 'tags'].map(
      (name) =>
        (Number(settings.get(`${name} column`)) ||
          titles.findIndex((title) => title.trim().toLowerCase() === name) + 1) - 1,
    ) as [number, number, number, number];
    const width = rows.reduce((widest, { cells }) => Math.max(widest, cells.length), 0);
    const columns = Array.from({ length: width }, (_, at) => at).filter(
      (at) => ![guidAt, typeAt, deckAt, tagsAt].includes(at),
    );
    // A name without letters is never shown.
    const fields = columns.map((at) => titles[at]?.replace(/[{}:#^/<>&"]/g, '').trim() || `(${at + 1})`);
    const isHtml = settings.has('html') ? /true/i.test(settings.get('html') ?? '') : ANY_HTML.test(body);
    const htmlOf = isHtml ? withLineBreaks : htmlOfText;
    const isNumbered =
      columns.length > 2 &&
      rows.every(({ cells }) => /^\d+$/.test(cells[columns[0] ?? 0] ?? '') && cells[columns[2] ?? 0]);

    const types = new Map<string, NoteType>();
    const notes = rows.map(({ line, cells }, row): Note => {
      const values = columns.map((at) => htmlOf(cells[at] ?? ''));
      if (values.length > 1) [values[0], values[1]] = fieldsOfSides(values[0] ?? '', values[1] ?? '');
      const clozeAt = values.findIndex((html) => CLOZE_OPENING.test(html));
      const numbers = clozeNumbersIn(values[clozeAt] ?? '');
      const name = cells[typeAt] || (settings.get('notetype') ?? '');
      const key = `${numbers.length > 0 && clozeAt} ${name}`;
      const type =
        types.get(key) ??
        stockType(name, fields, numbers.length > 0 ? clozeAt : Number(isNumbered), numbers.length > 0);
      types.set(key, type);
      const deckName = cells[deckAt] || (settings.get('deck') ?? '');
      const deck = deckName === 'Default' ? [] : deckName.split('::');
      const ordinals = type.isCloze ? numbers.map((number) => number - 1) : [...type.templates.keys()];
      const cards = ordinals.map((ordinal) => ({ ordinal, deck, suspended: false }));
      return {
        line,
        guid: cells[guidAt] ?? '',
        type,
        values: () => values,
        length: values.join().length,
        tags: `${settings.get('tags') ?? ''} ${cells[tagsAt] ?? trailingTags[row + Number(hasTitles)] ?? ''}`,
        cards,
      };
    });

    const assets = new FileAssets(host);
    return assets.fileOf(await questionsOfNotes(notes, assets, (done) => checkpoint?.(0.2 + 0.8 * done)));
  },
};
