import fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import writeXlsxFile from 'write-excel-file/node';

import { AppError } from '@/libs/app-error';
import { openSheets } from '@/libs/imports/expenses/open-sheets';
import { readSheets, TRIP } from '@/testing/imports';

const day = (date) => ({
  value: new Date(Date.UTC(2027, 2, date)),
  type: Date,
  format: 'mm/dd/yy',
});
const priced = (value, format) => ({ value, type: Number, format });
const HEADING = ['Date', 'Item', 'Cost'];
const LIST = [
  HEADING,
  [day(2), 'Café', 12.125],
  [day(3), 'Dinner', 100 / 3],
  [null, 'Total', 45.458],
];

const workbook = (sheets) =>
  writeXlsxFile(Object.entries(sheets).map(([sheet, data]) => ({ sheet, data }))).toBuffer();
const read = async (bytes, options) => readSheets(await openSheets(bytes, TRIP), options);
const refusalOf = (bytes) => openSheets(bytes, TRIP).catch((error) => error.file);

function withSheet(bytes, change) {
  const parts = unzipSync(bytes);
  const name = 'xl/worksheets/sheet1.xml';
  return zipSync({ ...parts, [name]: strToU8(change(strFromU8(parts[name]))) });
}

test('dates and numbers are read as they are stored, on any phone', async () => {
  const bytes = await workbook({ Notes: [['Pack boots']], Costs: LIST });
  const { expenses, leftOut } = await read(bytes, { locale: 'de-DE' });
  expect(expenses).toMatchObject([
    { date: '2027-03-02', description: 'Café', amountMinor: 1213 },
    { date: '2027-03-03', description: 'Dinner', amountMinor: 3333 },
  ]);
  expect(leftOut).toEqual(['4: total']);
});

test('a cell’s number format names its currency', async () => {
  const formats = ['[$฿-41E]#,##0.00', '#,##0 "CHF"', '£0.00', '[$-409]0.00'];
  const bytes = await workbook({
    Costs: [
      HEADING,
      ...formats.map((format, at) => [day(2 + at), 'Bus', priced(10 ** at, format)]),
    ],
  });
  expect((await read(bytes)).totals).toEqual({ THB: 100, CHF: 1000, GBP: 10000, EUR: 100000 });
});

test('with several lists it asks which', async () => {
  const bytes = await workbook({ Lisbon: LIST, Porto: [HEADING, [day(9), 'Inn', 70]] });
  expect(await read(bytes)).toMatchObject({ question: 'sheet', sheets: ['Lisbon', 'Porto'] });
  expect((await read(bytes, { sheet: 1 })).totals).toEqual({ EUR: 7000 });
});

test('what a workbook unpacks to is bounded', async () => {
  const bytes = await workbook({ Costs: LIST });
  const adding = (rows) =>
    withSheet(bytes, (xml) => xml.replace('</sheetData>', `${rows}</sheetData>`));
  const large = [
    ' '.repeat(41 * 2 ** 20),
    '<row r="900000"><c r="XFD900000"><v>1</v></c></row>',
    '<row r="4000000000"></row>',
  ];
  for (const rows of large)
    expect(await refusalOf(adding(rows))).toEqual({ cause: 'too-many-cells' });
  // Formatting alone can reach a sheet's last row.
  expect(
    (await read(adding('<row r="1048576"><c r="Z1048576" s="0"/></row>'))).expenses,
  ).toHaveLength(2);
});

test('another archive, and a workbook that is cut short, are refused by name', async () => {
  expect(await refusalOf(zipSync({ 'content.xml': strToU8('<a/>') }))).toMatchObject({
    found: 'zip',
  });
  expect(await refusalOf((await workbook({ Costs: LIST })).subarray(0, 900))).toEqual({
    cause: 'bad-workbook',
  });
});

test('a damaged worksheet is read or refused by name', async () => {
  const bytes = await workbook({ Costs: LIST });
  const anyPiece = fc.constantFrom(
    '',
    '<',
    '"',
    '9999999999',
    'ZZZZZ',
    '<c>',
    '</row>',
    '&#0;',
    'e99',
  );
  await fc.assert(
    fc.asyncProperty(fc.nat(), fc.nat(8), anyPiece, async (place, removed, piece) => {
      const damaged = withSheet(bytes, (xml) => {
        const at = place % xml.length;
        return xml.slice(0, at) + piece + xml.slice(at + removed);
      });
      const result = await read(damaged).catch((error) => error);
      expect(result instanceof AppError ? result.file : result.lines).toBeDefined();
    }),
    { seed: 4217, numRuns: 150 },
  );
});
