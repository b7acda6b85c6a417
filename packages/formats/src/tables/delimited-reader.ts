// Tells a table or a set of cards in plain text from a typed list of questions, and reads it.
import { commonest, shareOf } from '../layout/tally';
import type { FileContent, FormatReader, OpenedFile } from '../reader';
import { blocksOfText } from '../text-files/text-reader';
import { isBlackboard } from './blackboard-rows';
import { cardReaderFor } from './cards';
import { hasKeyedOptions, tableOf } from './columns';
import { bestDelimiter, parseDelimited, roughRowsOf } from './delimited';
import { namedHeaderIndex } from './layout/header';
import { recordLengthOf, tableOfLineRecords } from './line-records';
import { ownSeparatorOf } from './own-separator';
import { withBrokenRowsJoined } from './ragged-rows';
import { tablesIn } from './tables-in-sheet';
import { asTypedList } from './typed-sheet';

const HEAD_LENGTH = 8_000;
const FEWEST_OWN_DELIMITERS = 2;
/** Not one of the pairs that Markdown puts around words. */
const DOUBLED_SIGN = /^([\\|;#@&^%])\1+$/;
const SHEET = /^([ct]sv|xls)$/;
const LIST_LINE = /^\s*(?:[(*]?[Bb][.)．、]|(?:answer|答案) ?[:：]|- \[[ x]\])/im;
/** Word puts a tab after each number and letter of a list. */
const TABBED_OPTION = /^[ \t]*\(?[Bb][.)]\t/m;

/** A tab after a number, a letter, a bullet or nothing only indents its line. */
const INDENTED_LINE = /^ *(?:\(?(?:\d{1,4}|[A-Za-z])[.)]|[^\p{L}\d\s]|o)? *\t[^\t]*$/u;
const QUOTED_ROW = /^"(?:[^"]|"")*"$/gm;
const SENTENCE = /^[^?？"]*(?:[,;] |，)[^?？"]{0,300}[.。!]$/;

/** Rows may differ in their number of options, or break over lines. Prose would have a space after each comma or semicolon. */
function hasManyCells(head: string, delimiter: string): boolean {
  const isRow = (line: string) => line.split(delimiter).filter((cell) => /^\S/.test(cell)).length > 3;
  const lines = head.split('\n').filter(Boolean);
  return (
    /^[,;|\t]$/.test(delimiter) &&
    lines.length > 4 &&
    shareOf(lines, isRow) >= (delimiter === '\t' ? 0.6 : 0.8)
  );
}

/** Unusual signs also stand in formulas and addresses, so they count only with a header, options or cards of one shape. */
function ownDelimiterOf(head: string): string | undefined {
  const own = ownSeparatorOf(head.split('\n').filter(Boolean), FEWEST_OWN_DELIMITERS);
  if (!own) return undefined;
  const rows = roughRowsOf(head, own);
  const { roles } = tableOf(rows);
  const evenness = shareOf(rows, ({ cells }) => cells.length === roles.length);
  const fits = roles.includes('option')
    ? evenness >= 0.7 || hasKeyedOptions(roles)
    : evenness >= 0.9 && rows.length > 4 && DOUBLED_SIGN.test(own.trim());
  // What opens every line, as in `Question: …`, is a label and no header.
  const hasHeader = namedHeaderIndex(rows) >= 0 && commonest(rows.map(({ cells }) => cells[0])).share <= 0.5;
  return fits || hasHeader ? own : undefined;
}

async function formOf(text: string, extension: string) {
  const head = text.slice(0, HEAD_LENGTH);
  if (/^\s*<(\?xml|!doctype|html)/i.test(head)) return undefined;
  // A Markdown page may open with a table and go on as text.
  const hasOnlyRows = () =>
    shareOf(
      text
        .slice(0, 100 * HEAD_LENGTH)
        .split('\n')
        .filter(Boolean),
      (line) => line.includes('|'),
    ) > 0.9;
  if (/^(md|markdown)$/.test(extension) && head.includes('|') && !hasOnlyRows()) return undefined;
  // Excel names the separator on a first line such as "sep=;".
  const [declaration, declared] = /^"?sep=(.)"?\n/i.exec(head) ?? [];
  if (declaration && declared) return { delimiter: declared, start: declaration.length };
  if (isBlackboard(roughRowsOf(head, '\t'))) return { delimiter: '\t', start: 0 };

  const { delimiter, hasHeader, evenness } = bestDelimiter(text);
  const own = ownDelimiterOf(head);
  if (own && (own.trim() || own) !== delimiter && (own.includes(delimiter) || (!hasHeader && evenness < 0.9)))
    return { delimiter: own, start: 0 };
  const isSheet = SHEET.test(extension);
  if (isSheet && (head.match(QUOTED_ROW)?.join('').length ?? 0) > 0.7 * head.length && evenness < 0.5)
    return { delimiter: ',', start: 0 };
  const isList = LIST_LINE.test(head);
  if (
    !isSheet &&
    !hasHeader &&
    shareOf(head.split('\n').filter(Boolean), (line) => INDENTED_LINE.test(line)) > 0.3
  )
    return undefined;
  const hasLines = head.trim().includes('\n');
  // Prose has commas too, so without a header only tabs and bars make a text file a table.
  const isSentences =
    /^[,;，]/.test(delimiter) &&
    shareOf(head.split('\n').filter(Boolean), (line) => SENTENCE.test(line)) > 0.7;
  const isEven = isSheet
    ? evenness > 0
    : (evenness >= (/[\t|]/.test(delimiter) ? 0.7 : 1) && hasLines && !isSentences) ||
      (delimiter === '\t' && evenness === 1) ||
      hasManyCells(head, delimiter);
  // A dash is also a minus sign, and one line may hold many cards, so those get a second look.
  const isPlainlyTable = hasHeader || (isEven && !/[-–]/.test(delimiter) && hasLines);
  const readCards = isPlainlyTable ? undefined : cardReaderFor(text);
  if (readCards) return { readCards };
  const isTable =
    (hasHeader && (isSheet || evenness > (isList ? 0.5 : 0.3))) ||
    (isEven && (!isList || (evenness > 0.9 && !TABBED_OPTION.test(head))));
  if (isTable) return { delimiter, start: 0 };
  const recordLength = await recordLengthOf(head);
  return recordLength ? { recordLength } : undefined;
}

const forms = new WeakMap<OpenedFile, Awaited<ReturnType<typeof formOf>>>();

export const delimitedReader: FormatReader = {
  format: 'csv',
  recognises: async (file) =>
    !file.zipNames && !!forms.set(file, await formOf(await file.text(), file.extension)).get(file),
  async read(file, { checkpoint }) {
    const text = await file.text();
    const { readCards, recordLength, delimiter = ',', start = 0 } = forms.get(file) ?? {};
    const asDocument = (): FileContent => ({ kind: 'blocks', ...blocksOfText(text, file.extension) });
    if (recordLength) {
      const table = await tableOfLineRecords(text, recordLength, checkpoint);
      return table ? { kind: 'rows', tables: [table] } : asDocument();
    }
    if (readCards) return { kind: 'rows', tables: [tableOf(await readCards(checkpoint))] };
    const rows = await parseDelimited(text.slice(start), delimiter, start > 0 ? 2 : 1, checkpoint);
    const tables = await tablesIn(withBrokenRowsJoined(rows), {}, checkpoint);
    const typed = asTypedList(tables);
    if (!typed) return { kind: 'rows', tables };
    return SHEET.test(file.extension) ? typed : asDocument();
  },
};
