// The formats that hold rows.
import type { FormatReader, OpenedFile } from '../reader';
import { delimitedReader } from './delimited-reader';
import { ASSIGNMENT, BARE_MEMBERS } from './json/parse';
import { readJson } from './json/read-json';
import { readWebTables } from './sheets/web-page';
import { readOds } from './sheets/ods';
import { readingWorkbook } from './sheets/workbook-content';
import { readXls } from './sheets/xls';
import { readXlsx } from './sheets/xlsx';
import { readXmlSpreadsheet } from './sheets/xml-spreadsheet';

const WEB_PAGE = /^\s*(?:<\?xml[^<>]*>\s*)?<(?:!doctype html|html|table|meta|head)\b/i;

const startOf = ({ head }: OpenedFile) => String.fromCharCode(...head.subarray(0, 1_000));

const xlsxReader: FormatReader = {
  format: 'xlsx',
  recognises: ({ zipNames }) => !!zipNames?.includes('xl/workbook.xml'),
  read: readingWorkbook(readXlsx),
};

const odsReader: FormatReader = {
  format: 'ods',
  recognises: (file) =>
    !!file.zipNames?.includes('content.xml') &&
    (file.extension === 'ods' || startOf(file).includes('opendocument.spreadsheet')),
  read: readingWorkbook(readOds),
};

/** Old Word and PowerPoint files have the same container, and so does an XLSX file with a password. */
const xlsReader: FormatReader = {
  format: 'xls',
  recognises: (file) =>
    startOf(file).startsWith('\xd0\xcf\x11\xe0') && !/^(doc|ppt|wps)/.test(file.extension),
  read: readingWorkbook(readXls),
};

const xmlSpreadsheetReader: FormatReader = {
  format: 'xls',
  recognises: (file) => !file.zipNames && /<Workbook\s[^>]*office:spreadsheet/.test(startOf(file)),
  read: readingWorkbook(readXmlSpreadsheet),
};

const webTableReader: FormatReader = {
  format: 'html',
  recognises: async (file) =>
    WEB_PAGE.test((await file.text()).slice(0, 500)) &&
    (file.extension === 'xls' || /<\/t[dh]>\s*<t[dh][\s>]/i.test(await file.text())),
  read: readingWorkbook(readWebTables),
};

const jsonReader: FormatReader = {
  format: 'json',
  async recognises(file) {
    if (file.zipNames) return false;
    const start = (await file.text()).slice(0, 2_000);
    const opensAsJson = /^\s*(?:\[\s*)*\{\s*(?:"[^"\n]*"|\w+)\s*:|^\s*\[\s*\[\s*"|^\["[^\n]*"?\],?\n\["/.test(
      start,
    );
    return (
      opensAsJson ||
      BARE_MEMBERS.test(start) ||
      /^(nd)?jsonl?$/.test(file.extension) ||
      (/^[jt]s$/.test(file.extension) && ASSIGNMENT.test(start))
    );
  },
  read: async (file, { checkpoint }) => ({
    kind: 'rows',
    tables: await readJson(await file.text(), checkpoint),
  }),
};

export const TABLE_READERS: FormatReader[] = [
  xlsxReader,
  odsReader,
  xlsReader,
  xmlSpreadsheetReader,
  webTableReader,
  jsonReader,
  delimitedReader,
];
