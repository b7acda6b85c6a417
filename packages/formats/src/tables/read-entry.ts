// Reads one question of a table, with its case, pictures, explanation, tags, folder and number.
import { LIMITS, shorten, type LooseQuestion } from '@aqb/domain';

import { withMatching } from '../export/matching';
import { unguarded } from '../export/spreadsheet-guard';
import { found, type Attempted, type FoundQuestion } from '../found';
import { areTelling, shareOf } from '../layout/tally';
import { exact, splitFolder, splitTags } from '../name-lists';
import { cellMarkupOf, pictureNamed, type TablePictures } from './cell-markup';
import { deletionOf } from './cloze-cells';
import { contentReader } from './content';
import type { Entry, EntryCells } from './entries';
import { shapeOf } from './layout/profile';
import { literalItems } from './option-lists';
import { pictureReader } from './picture-columns';
import { problemFinder } from './row-problems';
import type { Section } from './sections';
import { filledCells, type Row, type Table } from './table';

const OWN_NUMBER = /^(?:[\p{L}\p{M}]{1,10}\.?[ \xa0]?)?(\d{1,5})[ \xa0]?(?:[、．)）]|[.:](?!\d))\s*(?=\S)/u;
const NUMBER_THEN_WORDS = new RegExp(`${OWN_NUMBER.source}\\P{N}{8}`, 'u');
/** As an exam site prints them before each question: `(单选题, 2分)`. */
const KIND_AND_POINTS = /^[(（【[]\p{L}{2,3}[题題](?:[,，] ?[\d.]+ ?分)?[)）】\]]\s*(?=\S)/u;
const ONLY_SIGNS = /^[#*\s-]+$/;
const UNFIT_TO_SHOW = /^[\da-f-]{20,}$|^[\w-]{20,}$/i;

const paragraphs = (parts: string[]) => parts.filter(Boolean).join('\n\n');

/** Many rows have the same cell. */
function remembered(read: (cell: string) => string[]): (cell: string) => string[] {
  const known = new Map<string, string[]>([['', []]]);
  return (cell) => known.get(cell) ?? known.set(cell, read(cell)).get(cell) ?? [];
}

export function entryReader(table: Table, cells: EntryCells, sampleRows: Row[], pictures: TablePictures) {
  const sample = cells.entriesOf(sampleRows);
  const markup = cellMarkupOf(table, sampleRows, pictures);
  const { toMarkdown, toPlain } = markup;
  const readContent = contentReader(table, cells, sample, markup);
  const findProblem = problemFinder(table, cells, sample);
  const readPictures = table.roles.includes('picture') && pictureReader(cells, sample, markup, pictures);
  const exported = table.cells === 'exported';
  const tagsIn = remembered(
    exported ? exact.readTags : (cell) => literalItems(cell) ?? splitTags(toPlain(cell)),
  );
  const asked = sample.filter(([row, next]) => next || filledCells(row).length > 1);
  const stems = asked.map((entry) => cells.text(entry, 'stem'));
  const numbers = stems.map((stem) => Number(OWN_NUMBER.exec(stem)?.[1]));
  const stemsAreNumbered =
    !exported &&
    (shareOf(numbers.slice(1), (number, at) => number - 1 === numbers[at]) >= 0.7 ||
      (stems.length > 9 && shareOf(stems, (stem) => NUMBER_THEN_WORDS.test(stem)) >= 0.9)) &&
    areTelling(asked.map((entry, at) => stems[at]?.replace(OWN_NUMBER, '') + cells.options(entry).join('')));
  const stemsNameKinds =
    !exported && stems.some((stem) => KIND_AND_POINTS.test(stem.replace(OWN_NUMBER, '')));
  const namesPictureFile = (text: string) =>
    shapeOf(text.slice(0, 300)) === 'picture' && !/^(!\[|https?:)/.test(text);
  const optionsArePictures =
    !exported &&
    shareOf(sample.flatMap((entry) => cells.options(entry)).filter(Boolean), namesPictureFile) > 0.2;
  const isCode = cells.namesOf('passage').map((name) => /code|snippet|代码/i.test(name));

  // "TCP/IP" is one name, unless most of the folders have such a slash.
  const folderNames = [...new Set(sample.flatMap((entry) => cells.all(entry, 'folder')))].filter(Boolean);
  const slashesArePaths = shareOf(folderNames, (name) => /\S[/\\]\S/.test(name)) >= 0.4;
  const splitPath = (path: string) =>
    slashesArePaths ? splitFolder(path) : path.split(/::| [/\\] |>/).flatMap((name) => name.trim() || []);
  const folderIn = remembered(exported ? exact.readFolder : (cell) => splitPath(toPlain(cell)));
  // A chapter that is written only beside its first question holds until the next.
  const folders = sample.map((entry) => cells.text(entry, 'folder', ' / '));
  const written = folders.filter(Boolean);
  const foldersCarryOn =
    !exported &&
    !!folders[0] &&
    written.length <= folders.length / 3 &&
    new Set(written).size === written.length;
  let folderAbove = '';
  const folderColumns = cells.namesOf('folder');
  /** Under "Chapter", 3 is "Chapter 3". */
  const nameOf = (cell: string, nth: number) =>
    !exported && /^\d+$/.test(cell) ? `${folderColumns[nth]} ${cell}`.trim() : cell;
  const pathOf = (entry: Entry) =>
    folderColumns.length > 1
      ? cells.all(entry, 'folder').map(nameOf).filter(Boolean).join(' / ')
      : nameOf(cells.text(entry, 'folder'), 0);

  // A row that lacks a cell has a sentence where the others have a name, and its answer in the wrong column.
  const lastColumn = table.roles.length - 1;
  const lastIsFilled =
    /option/i.test(table.roles[lastColumn] ?? '') && sampleRows.some(({ cells: row }) => row[lastColumn]);
  const longestName = Math.max(60, 3 * Math.min(...written.map(({ length }) => length)));
  const isShifted = (entry: Entry) =>
    !exported &&
    lastIsFilled &&
    entry.length === 1 &&
    !entry[0].cells[lastColumn] &&
    cells.text(entry, 'folder').length > longestName;

  const afterKey = table.roles.slice(table.roles.lastIndexOf('answer') + 1);
  const endsInExplanation =
    afterKey.at(-1) === 'explanation' &&
    afterKey.every((role) => role === 'explanation' || role === 'ignored');

  const [pausedAt = -1, matchingAt = -1] = ['Paused', 'Matching'].map((name) =>
    table.rows[table.header]?.cells.indexOf(name),
  );
  function withExportedSettings(question: LooseQuestion, { cells: written }: Row): LooseQuestion {
    const matching = unguarded(written[matchingAt] ?? '');
    const matched = matching ? withMatching(question, matching) : question;
    return written[pausedAt]?.trim() ? { ...matched, paused: true } : matched;
  }

  /** `deletion` is the cloze number to ask. */
  return (entry: Entry, section: Section, deletion?: number): FoundQuestion => {
    const [row] = entry;
    let stem = cells.text(entry, 'stem');
    const ownNumber = stemsAreNumbered ? OWN_NUMBER.exec(stem) : null;
    if (ownNumber && areTelling([stem.slice(ownNumber[0].length)])) stem = stem.slice(ownNumber[0].length);
    if (stemsNameKinds) stem = stem.replace(KIND_AND_POINTS, '');
    const shown = readPictures ? readPictures(entry, stem) : undefined;
    let options = cells.options(entry);
    if (optionsArePictures)
      options = options.map((text) => (namesPictureFile(text) ? pictureNamed(text) : text));
    if (shown?.options.some(Boolean))
      options = options.map((text, at) => `${text} ${shown.options[at] ?? ''}`.trim());
    const attempted: Attempted = deletion
      ? { content: deletionOf(stem, deletion, cells.text(entry, 'answer'), markup) }
      : readContent(entry, stem, options, section.kind);
    const { content } = attempted;
    attempted.problem ??= exported ? undefined : findProblem(entry, content);

    const passages = cells.all(entry, 'passage');
    if (shown || section.passage || passages.length > 0) {
      const cases = passages.filter((cell, nth) => cell && !isCode[nth]);
      const above = (cases.length > 0 ? cases : [section.passage ?? '']).map(toMarkdown);
      const code = passages.filter((cell, nth) => cell && isCode[nth]);
      const below = code.map((cell) => (cell.includes('```') ? cell : `\`\`\`\n${cell}\n\`\`\``));
      const own = paragraphs([content.stem, ...below, ...(shown?.stem ?? [])]);
      content.stem = own && paragraphs([...above, own]);
    }

    const width = table.roles.length;
    const extra = row.cells.length > width ? row.cells.slice(width).filter((cell) => cell.trim()) : [];
    // A key that is in its place shows that the separator came after it, in the explanation.
    const isKeyInPlace =
      endsInExplanation &&
      !attempted.problem &&
      content.type === 'choice' &&
      /^[A-H]$/.test(cells.text(entry, 'answer'));
    if (extra.length > 0 && !isKeyInPlace)
      attempted.problem = { code: 'extraCells', cells: row.cells.length, expected: width };
    else if (isShifted(entry))
      attempted.problem = { code: 'extraCells', cells: filledCells(row).length, expected: width };
    const explanation = cells.text(entry, 'explanation');
    if (explanation || shown || extra.length > 0) {
      const own = toMarkdown(explanation);
      const notes = [
        own === content.referenceAnswer ? '' : own,
        ...(shown?.explanation ?? []),
        content.explanation,
      ];
      content.explanation = paragraphs([...notes, ...extra.map((cell) => toMarkdown(cell.trim()))]);
    }

    const named = pathOf(entry);
    const folder =
      (exported ? named : named && named.replace(ONLY_SIGNS, '')) || (foldersCarryOn ? folderAbove : '');
    folderAbove = folder;
    const path = section.heading && !folder ? [section.heading] : folderIn(folder);
    const result = found(row.line, attempted, tagsIn(cells.text(entry, 'tags', ',')), path);
    const number = cells.text(entry, 'reference', ' ') || ownNumber?.[1];
    const reference = number && deletion && deletion > 1 ? `${number}-${deletion}` : number;
    if (reference && !exported && UNFIT_TO_SHOW.test(reference)) result.externalId = reference;
    else if (reference)
      result.question.reference = shorten(
        exported ? reference : reference.replace(/[.、]$/, ''),
        LIMITS.reference,
      );
    if (exported) result.question = withExportedSettings(result.question, row);
    if (entry.length > 1) result.lastLine = entry.at(-1)?.line;
    return result;
  };
}
