// Workbooks in each format: what their markup says beyond the text of their cells, and when they are refused.
import { expect, it } from 'vitest';

import { brief, briefly, read, readAll, workbookOf, zipOf } from '../../../testing/reading';
import { compoundFileOf, SAMPLE_SHEETS, XLSX_PARTS, xlsStream } from '../../../testing/sheets';

it.each(Object.entries(SAMPLE_SHEETS))(
  'keeps the powers, merges, pictures and bold key of %s',
  async (name, bytes) => {
    const { questions, leftOut } = await readAll({ [name]: bytes });
    expect(questions.map(brief)).toEqual([
      'Is 10³ odd? [Yes / *No]',
      'How much is shaded?\n\n![](12.png) [*All / 50%]',
    ]);
    expect(questions.map(({ question }) => question.folder)).toEqual([['Sums'], ['Sums']]);
    expect(leftOut).toEqual([{ code: 'sheet', count: 1, names: ['Lists'] }]);
  },
);

const withSheet = (xml, more = {}) =>
  zipOf({
    ...XLSX_PARTS,
    'xl/drawings/one.xml': '<wsDr/>',
    'xl/worksheets/one.xml': `<worksheet>${xml}</worksheet>`,
    ...more,
  });
const text = (value) => `<c t="str"><v>${value}</v></c>`;
const HEADER = `<row>${text('Question')}${text('Answer')}</row>`;

it('takes no notice of how far away a cell is', async () => {
  const far = `${HEADER}<row>${text('Why?')}${text('So')}</row><row r="1048576"><c r="XFD1048576" t="str"><v>x</v></c></row>`;
  expect(await briefly('far.xlsx', withSheet(far))).toEqual([
    'Why? = So',
    expect.stringMatching(/^line 1048576/),
  ]);
});

it('shows a picture that is the value of its cell, as Excel and WPS store one', async () => {
  const link = '<Relationships><Relationship Id="r0" Target="/xl/media/square.png"/></Relationships>';
  const rows = `${HEADER}<row>${text('Square?')}<c t="e" vm="1"><v>#VALUE!</v></c></row><row>${text('Box?')}${text('=DISPIMG("ID_1",1)')}</row>`;
  const { questions } = await readAll({
    'bank.xlsx': withSheet(rows, {
      'xl/cellimages.xml': '<cellImages><pic><cNvPr name="ID_1"/><blip r:embed="r0"/></pic></cellImages>',
      'xl/_rels/cellimages.xml.rels': link,
      'xl/metadata.xml':
        '<metadata><rvb i="0"/><valueMetadata><bk><rc v="0"/></bk></valueMetadata></metadata>',
      'xl/richData/rdrichvalue.xml': '<rvData><rv><v>0</v></rv></rvData>',
      'xl/richData/richValueRel.xml': '<rels><rel r:id="r0"/></rels>',
      'xl/richData/_rels/richValueRel.xml.rels': link,
    }),
  });
  expect(questions.map(brief)).toEqual(['Square? = ![](12.png)', 'Box? = ![](12.png)']);
});

it('takes the key from the look of a cell, where each line of a paper has a row', async () => {
  const lines = [1, 2, 3, 4].flatMap((number) => [`${number}. Is ${number} odd?`, 'A. Yes', 'B. No']);
  const isKey = (at) => at % 3 === (Math.floor(at / 3) % 2) + 1;
  const cellOf = (line, at) =>
    `<c t="inlineStr"><is><r>${isKey(at) ? '<rPr><color rgb="FFFF0000"/></rPr>' : ''}<t>${line}</t></r></is></c>`;
  const read = await briefly(
    'paper.xlsx',
    withSheet(lines.map((line, at) => `<row>${cellOf(line, at)}</row>`).join('')),
  );
  expect(read.slice(0, 2)).toEqual(['Is 1 odd? [*Yes / No]', 'Is 2 odd? [Yes / *No]']);
});

it('takes the key from the look of a cell, where each option has a row beside its question', async () => {
  const rowOf = (number, option, isKey) =>
    `<row>${text(`${number} is`)}<c t="inlineStr"><is><r><rPr>${isKey ? '<b/>' : ''}</rPr><t>${option}</t></r></is></c></row>`;
  const rows = [1, 2, 3, 4].flatMap((number) =>
    ['even', 'odd', `over ${number}`].map((option, at) => rowOf(number, option, at === number % 2)),
  );
  expect((await briefly('bank.xlsx', withSheet(HEADER + rows.join('')))).slice(0, 2)).toEqual([
    '1 is [even / *odd / over 1]',
    '2 is [*even / odd / over 2]',
  ]);
});

it('leaves out words that were struck out and replaced', async () => {
  const run = (words, look = '') => `<r><rPr>${look}</rPr><t>${words}</t></r>`;
  const cell = (...runs) => `<c t="inlineStr"><is>${runs.join('')}</is></c>`;
  const row = cell(run('Ticked off?', '<strike/>')) + cell(run('Saturn', '<strike/>'), run('Jupiter'));
  expect(await briefly('bank.xlsx', withSheet(`${HEADER}<row>${row}</row>`))).toEqual([
    'Ticked off? = Jupiter',
  ]);
});

it('gives a question the picture that lies over its number, or in an empty row beside it', async () => {
  const picture = (name) => `![](media:${name}.png)`;
  const rows = [
    ['No', 'Question', 'A', 'B', 'Answer'],
    [`1\n\n${picture('one')}`, 'Round?', 'Yes', 'No', 'A'],
    ['2', 'Flat?', 'Yes', 'No', 'B'],
    [null, picture('two')],
    ['3', 'Hot?', 'Yes', 'No', 'A'],
    [null, null, picture('three')],
    ['4', 'Is the figure red?', 'Yes', 'No', 'A'],
  ];
  expect(await briefly('bank.xlsx', workbookOf({ Bank: rows }))).toEqual([
    `Round?\n\n${picture('one')} [*Yes / No]`,
    `Flat?\n\n${picture('two')} [Yes / *No]`,
    'Hot? [*Yes / No]',
    `Is the figure red?\n\n${picture('three')} [*Yes / No]`,
  ]);
});

it.each([
  [
    'a web page',
    '<html><table><tr><th>Question<th>Answer<tr><td>Is 10<sup>3</sup> &lt; 5?</td><td>Never</td></table>',
  ],
  [
    'XML',
    `<?xml version="1.0"?><Workbook xmlns="urn:schemas-microsoft-com:office:spreadsheet"><Worksheet><Table>
    <Row><Cell ss:Index="2"><Data>Question</Data></Cell><Cell><Data>Answer</Data></Cell></Row>
    <Row><Cell/><Cell><Data>Is 10<Sup>3</Sup> &lt; 5?</Data></Cell><Cell><Data>Never</Data></Cell></Row></Table></Worksheet></Workbook>`,
  ],
  ['text', 'Question\tAnswer\nIs 10³ < 5?\tNever'],
])('reads an .xls file that is really %s', async (_, content) =>
  expect(await briefly('bank.xls', content)).toEqual(['Is 10³ < 5? = Never']),
);

it('makes folders of sheets, takes a key from one, and names one of notes', async () => {
  const { questions, leftOut } = await readAll({
    'bank.xlsx': workbookOf({
      Notes: [
        ['Fill in', 'the next sheet'],
        ['Level', 'easy or hard'],
      ],
      Space: [
        ['No', 'Question', 'A', 'B'],
        [7, 'Largest?', 'Mars', 'Jupiter'],
      ],
      Key: [[7, 'B']],
      Words: [
        ['Front', 'Back'],
        ['uno', 'one'],
      ],
    }),
  });
  expect(questions.map((found) => `${found.question.folder}: ${brief(found)}`)).toEqual([
    'Space: Largest? [Mars / *Jupiter]',
    'Words: uno = one',
  ]);
  expect(leftOut).toEqual([{ code: 'sheet', count: 1, names: ['Notes'] }]);
});

it('reads a paper that was pasted into a sheet', async () => {
  const rows = [
    [1, 'Largest?'],
    ['A', 'Mars'],
    ['B', 'Jupiter'],
    [null, 'Answer: B'],
  ];
  expect(await briefly('paper.xlsx', workbookOf({ One: rows }))).toEqual(['Largest? [Mars / *Jupiter]']);
});

it.each([
  [compoundFileOf('EncryptedPackage', new Uint8Array(9)), /password/],
  [compoundFileOf('Book', Uint8Array.of(9, 8, 2, 0, 0, 5)), /Excel 95/],
  [compoundFileOf('Workbook', xlsStream().subarray(0, -4)), /ends early/],
  [withSheet(`<row>${text('x').repeat(1_001)}</row>`), /over 1000 columns/],
])('refuses a workbook (%#) and names the cause', (bytes, cause) =>
  expect(read('bank.xlsx', bytes)).rejects.toThrow(cause),
);

it.each([
  ['a chart', '<graphicFrame/>', 'lostFigure'],
  ['a shape', '<sp macro=""><nvSpPr><cNvSpPr/></nvSpPr></sp>', 'lostFigure'],
  ['an equation', '<sp><nvSpPr><cNvSpPr txBox="1"/></nvSpPr><oMath/></sp>', 'lostEquation'],
  ['a text box', '<sp><nvSpPr><cNvSpPr txBox="1"/></nvSpPr></sp>', undefined],
])('minds %s over a question', async (_, drawn, code) => {
  for (const column of [1, 4]) {
    const drawing = XLSX_PARTS['xl/drawings/one.xml']
      .replace(/<pic>.*<\/pic>/, drawn)
      .replaceAll('<col>1', `<col>${column}`);
    const { questions } = await readAll({
      'bank.xlsx': zipOf({ ...XLSX_PARTS, 'xl/drawings/one.xml': drawing }),
    });
    expect(questions.map(({ problem }) => problem?.code)).toEqual([undefined, code]);
  }
});
