import { buffer } from 'node:stream/consumers';

import iconv from 'iconv-lite';
import writeWorkbook from 'write-excel-file/node';
import { ZipFile } from 'yazl';

import { serverForTests } from '../../testing';
import { newImportingFirm, sampleFile } from '../../testing/imports';

const server = serverForTests();
const CLEAN = sampleFile('bookings.csv').toString();
let firm, clean;

const valuesOf = async body =>
  (await firm.preview('BOOKINGS', body)).rows.map(
    row => row.problem ?? row.values,
  );

beforeAll(async () => {
  firm = await newImportingFirm(server);
  clean = await valuesOf(CLEAN);
});

const GRID = CLEAN.trim()
  .split('\n')
  .map(line => line.match(/"[^"]*"|[^,]+/g));
const [HEADER, ...ROWS] = GRID;
const joined = (separator, grid = GRID) =>
  grid.map(row => row.join(separator)).join('\n');
const withCommas = GRID.map(row =>
  row.map(cell => cell.replace(/^(\d+)\.(\d+)$/, '$1,$2')),
);
const typed = GRID.map(row =>
  row.map(cell =>
    /^(0\.|[1-9])[\d.]*$/.test(cell) ? Number(cell) : cell.replaceAll('"', ''),
  ),
);

function zipOf(files) {
  const zip = new ZipFile();
  for (const [name, text] of Object.entries(files))
    zip.addBuffer(Buffer.from(text), name);
  zip.end();
  return buffer(zip.outputStream);
}

const workbookWith = cells =>
  zipOf({
    'xl/workbook.xml':
      '<workbook xmlns:r="r"><sheets><sheet name="Rates" sheetId="1" r:id="one"/></sheets></workbook>',
    'xl/_rels/workbook.xml.rels':
      '<Relationships><Relationship Id="one" Type="http://schemas.openxmlformats.org/officeDocument/2006/relationships/worksheet" Target="worksheets/sheet1.xml"/></Relationships>',
    'xl/worksheets/sheet1.xml': `<worksheet><sheetData>${cells}</sheetData></worksheet>`,
  });

test.each(
  Object.entries({
    'pasted, with tabs': () => joined('\t'),
    'with a space after each comma': () => joined(', '),
    'with a title, semicolons and decimal commas': () =>
      `Dispatch, 6 January\n\n${joined(';', withCommas)}\n`,
    'below many lines of details': () => 'Acme Ltd\n'.repeat(15) + joined(';'),
    'with mixed line ends': () =>
      CLEAN.replace('\n', '\r\n').replace(/\n(?=SO-1003)/, '\r'),
    'in UTF-16': () => iconv.encode(joined('\t'), 'utf16'),
    'with a byte order mark and split accents': () =>
      `\ufeff${CLEAN.normalize('NFD')}`,
    'with its columns reversed': () =>
      joined(
        ',',
        GRID.map(row => row.toReversed()),
      ),
    'with its units in a row of their own': () =>
      joined(',', [
        HEADER.map(name => name.replace(/ \(.*/, '')),
        [',,,,,,-,kg,cm,cm,cm,,INR'],
        ...ROWS,
      ]),
    'with its header again on a second page': () =>
      joined(',', [HEADER, ROWS[0], HEADER, ...ROWS.slice(1)]),
    'with a total and a remark': () =>
      `${CLEAN}Grand Total,,,,,,13,,,,,,"Rs. 1,790.50"\n\nThank you`,
    'with a total that has no label': () => `${CLEAN},,,,,,13,,,,,,1790.50`,
    'as a workbook': () => writeWorkbook(typed).toBuffer(),
    'on a workbook’s second sheet': () =>
      writeWorkbook([
        { sheet: 'Notes', data: [['Call before', 'noon']] },
        { sheet: 'Orders', data: typed },
      ]).toBuffer(),
  }),
)('the same bookings %s', async (_, make) => {
  expect(await valuesOf(await make())).toEqual(clean);
});

test.each([
  ['utf8', 'de la société des études et de la'],
  ['win1252', 'O’Neil – Müller'],
  ['win1252', 'Zoë'],
  ['win1252', 'Søren Ærø'],
])(
  'a few accents in %s are read, also far down a file',
  async (encoding, name) => {
    const text = `Kind,Name,Phone\n${'Vendor,Plain,9812345678\n'.repeat(1000)}Vendor,${name},9812345679`;
    const { rows } = await firm.preview(
      'PARTIES',
      iconv.encode(text, encoding),
    );
    expect(rows.at(-1).values.name).toBe(name);
  },
);

test.each([
  ['an empty file', () => '\n,,\n', /is empty/],
  ['a header alone', () => HEADER.join(), /no rows/],
  ['one column', () => 'Orders\nSO-1 Anchor Depot', /No columns/],
  [
    'an open quote',
    () => CLEAN.replace('Anchor', '"Anchor'),
    /Line 2 has a quotation mark/,
  ],
  [
    'an old workbook',
    () => Buffer.from('d0cf11e0a1b11ae100', 'hex'),
    /old \.xls.*save it as/,
  ],
  ['a PDF', () => '%PDF-1.7\n', /PDF can’t be read/],
  ['a picture', () => Buffer.from('89504e470d0a1a0a', 'hex'), /picture/],
  ['a web page', () => '<html><table><tr><td>1,2', /web page/],
  ['other bytes', () => Buffer.alloc(500, 1), /no table/],
  ['an .ods file', () => zipOf({ 'content.xml': '<a/>' }), /\.ods.*save it as/],
  [
    'half a workbook',
    async () => (await writeWorkbook(typed).toBuffer()).subarray(0, 900),
    /damaged/,
  ],
  [
    '50,001 rows',
    () => `Name,Phone\n${'A,1\n'.repeat(50_001)}`,
    /more than 50,000 rows/,
  ],
  [
    'a million empty rows',
    () => `Name,Phone\n${'\n'.repeat(1e6)}A,1`,
    /more than 50,000 rows/,
  ],
  [
    '201 columns',
    () => `Name,Phone\n${'a,'.repeat(201)}`,
    /more than 200 columns/,
  ],
  [
    'a workbook that unpacks to 65 MB',
    () => workbookWith(' '.repeat(65 * 2 ** 20)),
    /unpacks to more than 64 MB/,
  ],
  [
    'a workbook with a value in its last cell',
    () => workbookWith('<row r="1048576"><c r="XFD1048576"><v>1</v></c></row>'),
    /more than/,
  ],
])('%s is refused with the cause', async (_, make, cause) => {
  expect(await firm.refusal('PARTIES', await make())).toMatchObject({
    status: 422,
    detail: expect.stringMatching(cause),
  });
});

test('a file past 10 MB is refused', async () => {
  expect(
    await firm.refusal('PARTIES', Buffer.alloc(10 * 2 ** 20 + 1, 'a')),
  ).toMatchObject({
    status: 413,
    detail: expect.stringContaining('10 MB'),
  });
});

test('a workbook’s error cell isn’t taken for no charge, nor its 10% for 0.1%', async () => {
  const names = ['Base', 'Per kg', 'Fuel %'].map(
    (name, index) =>
      `<c r="${'ABC'[index]}1" t="inlineStr"><is><t>${name}</t></is></c>`,
  );
  const { rows } = await firm.preview(
    'RATES',
    await workbookWith(
      `<row r="1">${names.join('')}</row><row r="2"><c r="A2"><v>60.300000000000004</v></c><c r="B2" t="e"><v>#N/A</v></c><c r="C2"><v>0.1</v></c></row><row r="3"><c r="A3"><f>A2*2</f><v/></c><c r="B3"><f>2*7</f><v>14</v></c><c r="C3" t="str"><f>""</f><v></v></c></row>`,
    ),
  );
  expect(rows[0].cells).toMatchObject({
    base: { shown: '₹60.30' },
    perKg: { problem: expect.stringContaining('an error in this cell') },
    fuelPct: { problem: expect.stringContaining('10% or 0.1%') },
  });
  expect(rows[1].problem).toMatch(/^Line 3, Base: .*formula with no result$/);
});
