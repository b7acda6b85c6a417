// Reads an Excel 97–2003 workbook: its shared strings and styles first, then the cells of each sheet.
import { Refusal } from '@aqb/domain';
import { joinBytes } from '@aqb/zip';

import { streamOf } from '../../compound-file';
import { damagedFile } from '../../containers';
import type { Checkpoint } from '../../found';
import type { ByteSource } from '../../reader';
import { numberShower, showGeneral, type ShowNumber } from './numbers';
import { lookOf, textOfRuns, Workbook, type Font, type Sheet } from './sheet';
import type { ShowPicture } from './workbook-content';
import { placedPictures, storedPictures } from './xls-pictures';
import { doubleOf, packedNumberOf, recordsOf, type BiffRecord } from './xls-records';

const RECORD = {
  formula: 0x06,
  end: 0x0a,
  dateMode: 0x22,
  password: 0x2f,
  font: 0x31,
  object: 0x5d,
  sheet: 0x85,
  packedNumbers: 0xbd,
  richLabel: 0xd6,
  style: 0xe0,
  merges: 0xe5,
  drawingGroup: 0xeb,
  drawing: 0xec,
  strings: 0xfc,
  sharedLabel: 0xfd,
  number: 0x203,
  label: 0x204,
  boolean: 0x205,
  formulaText: 0x207,
  packedNumber: 0x27e,
  format: 0x41e,
  start: 0x809,
};
const BIFF8 = 0x600;
const RECORDS_PER_SLICE = 2_000;
const LOCKED = 'This workbook is protected by a password. Save a copy without one.';
const TOO_OLD = 'This workbook is from Excel 95 or earlier. Save it as XLSX or CSV.';

function workbookStream(bytes: Uint8Array): Uint8Array {
  const stream = streamOf(bytes, 'Workbook') ?? streamOf(bytes, 'Book');
  if (stream) return stream;
  throw new Refusal(
    streamOf(bytes, 'EncryptedPackage')
      ? LOCKED
      : 'This file is not a workbook. Save it as XLSX, DOCX or PDF.',
  );
}

function fontOf(record: BiffRecord): Font {
  const [flags, color, weight, script] = [record.skip(2).word(), record.word(), record.word(), record.word()];
  const isInk = color === 0 || color === 8 || color >= 64;
  return {
    look: lookOf(
      weight >= 600 && 'bold',
      (flags & 2) > 0 && 'italic',
      record.byte() > 0 && 'underline',
      !isInk && `color:${color}`,
    ),
    script: script === 1 ? '^' : script === 2 ? '_' : undefined,
    isStruck: (flags & 8) > 0,
  };
}

/** What the sheets share. */
class Globals {
  readonly sheets = new Map<number, { name: string; hidden: boolean }>();
  readonly strings: ReturnType<BiffRecord['string']>[] = [];
  readonly styles: { font: Font | undefined; fill: string; showNumber: ShowNumber }[] = [];
  readonly drawingGroup: Uint8Array[] = [];
  private readonly fonts: Font[] = [];
  private readonly formats = new Map<number, string>();
  private countsFrom1904 = false;

  /** There is no font number 4. */
  fontAt(index: number): Font | undefined {
    return this.fonts[index > 4 ? index - 1 : index];
  }

  async take(record: BiffRecord, pause: () => unknown): Promise<void> {
    switch (record.type) {
      case RECORD.password:
        throw new Refusal(LOCKED);
      case RECORD.dateMode:
        this.countsFrom1904 = record.word() === 1;
        break;
      case RECORD.font:
        this.fonts.push(fontOf(record));
        break;
      case RECORD.format:
        this.formats.set(record.word(), record.string().text);
        break;
      case RECORD.style: {
        const [font, format] = [record.word(), record.word()];
        const [pattern, color] = [record.skip(10).long() >>> 26, record.word() & 0x7f];
        this.styles.push({
          font: this.fontAt(font),
          fill: pattern > 0 && color !== 9 && color < 64 ? `fill:${color}` : '',
          showNumber: numberShower(format, this.formats.get(format), this.countsFrom1904),
        });
        break;
      }
      case RECORD.sheet: {
        const [offset, state, kind] = [record.long(), record.byte(), record.byte()];
        if (kind === 0)
          this.sheets.set(offset, { name: record.string(record.byte()).text, hidden: (state & 3) > 0 });
        break;
      }
      case RECORD.strings:
        for (let left = record.skip(4).long(); left > 0 && !record.isSpent; left--) {
          if (left % RECORDS_PER_SLICE === 0) await pause();
          this.strings.push(record.string());
        }
        break;
      case RECORD.drawingGroup:
        for (const piece of record.pieces) this.drawingGroup.push(piece);
    }
  }
}

function cellReader(sheet: Sheet, globals: Globals, drawing: Uint8Array[]): (record: BiffRecord) => void {
  let [row, column, style] = [0, 0, 0];
  const readPlace = (record: BiffRecord) =>
    ([row, column, style] = [record.word(), record.word(), record.word()]);

  function addText({ text, runs }: Globals['strings'][number] = { text: '', runs: [] }) {
    const { font, fill } = globals.styles[style] ?? {};
    // Fonts that run backwards would repeat the text.
    const starts = [0, ...runs.map(({ start }) => start)].sort((left, right) => left - right);
    const parts = starts.map((start, nth) => ({
      text: text.slice(start, starts[nth + 1]),
      font: nth > 0 ? globals.fontAt(runs[nth - 1]?.font ?? 0) : font && { ...font, script: undefined },
    }));
    const shown = textOfRuns(parts);
    sheet.add(row, column, shown.text, lookOf(shown.look, fill));
  }
  const addPlain = (text: string) => addText({ text, runs: [] });
  const addNumber = (value: number) => addPlain((globals.styles[style]?.showNumber ?? showGeneral)(value));

  return (record) => {
    switch (record.type) {
      case RECORD.sharedLabel:
        readPlace(record);
        return addText(globals.strings[record.long()]);
      case RECORD.label:
      case RECORD.richLabel:
        readPlace(record);
        return addText(record.string());
      case RECORD.number:
        readPlace(record);
        return addNumber(doubleOf(record.bytes(8)));
      case RECORD.packedNumber:
        readPlace(record);
        return addNumber(packedNumberOf(record.long()));
      case RECORD.packedNumbers:
        [row, column] = [record.word(), record.word()];
        for (let left = ((record.pieces[0]?.length ?? 0) - 6) / 6; left >= 1; left--, column++) {
          style = record.word();
          addNumber(packedNumberOf(record.long()));
        }
        return;
      case RECORD.boolean: {
        readPlace(record);
        const [value, isError] = [record.byte(), record.byte()];
        return isError ? undefined : addPlain(value ? 'TRUE' : 'FALSE');
      }
      case RECORD.formula: {
        readPlace(record);
        const result = record.bytes(8);
        if (result[6] !== 0xff || result[7] !== 0xff) return addNumber(doubleOf(result));
        // A result that is text comes in the next record.
        return result[0] === 1 ? addPlain(result[2] ? 'TRUE' : 'FALSE') : undefined;
      }
      case RECORD.formulaText:
        return addText(record.string());
      case RECORD.merges:
        for (let left = record.word(); left > 0; left--) {
          const [first, last, firstColumn] = [record.word(), record.word(), record.word()];
          sheet.merge(first, firstColumn, last);
          record.skip(2);
        }
        return;
      case RECORD.drawing:
      case RECORD.object:
        // A long drawing goes on in the pieces that follow its objects.
        for (const piece of record.pieces.slice(record.type === RECORD.object ? 1 : 0)) drawing.push(piece);
    }
  };
}

export async function readXls(
  file: ByteSource,
  checkpoint: Checkpoint | undefined,
  showPicture: ShowPicture,
): Promise<Workbook> {
  const stream = workbookStream(await file.read(0, file.size));
  const workbook = new Workbook();
  const globals = new Globals();
  const drawings = new Map<Sheet, Uint8Array[]>();
  /** What reads each open part. A chart is a part inside a sheet, with cells of its own. */
  const open: (((record: BiffRecord) => void | Promise<void>) | undefined)[] = [];
  let count = 0;
  for (const record of recordsOf(stream)) {
    const pause = () => checkpoint?.(record.offset / stream.length);
    if (++count % RECORDS_PER_SLICE === 0) await pause();
    if (count === 1) {
      if (record.type !== RECORD.start || record.word() !== BIFF8) throw new Refusal(TOO_OLD);
      open.push((each) => globals.take(each, pause));
    } else if (record.type === RECORD.start) {
      const listed = globals.sheets.get(record.offset);
      if (listed?.hidden) workbook.hiddenSheets.push(listed.name);
      const sheet = listed && !listed.hidden ? workbook.addSheet(listed.name) : undefined;
      const drawing: Uint8Array[] = [];
      if (sheet) drawings.set(sheet, drawing);
      open.push(sheet && cellReader(sheet, globals, drawing));
    } else if (record.type === RECORD.end) open.pop();
    else {
      const waiting = open.at(-1)?.(record);
      if (waiting) await waiting;
    }
  }
  if (open.length > 0) throw damagedFile('it ends early');
  const pictures = storedPictures(joinBytes(globals.drawingGroup));
  for (const [sheet, drawing] of drawings)
    for (const { row, column, picture } of placedPictures(joinBytes(drawing)))
      sheet.add(row, column, showPicture(pictures[picture]));
  return workbook;
}
