import { AppError } from '@/libs/app-error';
import { checkFileSize, fileText } from '@/libs/imports/file-text';
import { runCapped } from '@/testing/fuzz/run-capped';
import { readCsv } from '@/testing/imports';

const MB = 2 ** 20;
const HEADING = 'Date,Item,Amount\n2027-03-02,Tea,1\n';

function refusalOf(read) {
  try {
    read();
  } catch (error) {
    if (error instanceof AppError) return error.file;
    throw error;
  }
}

test.each([
  ['Windows-1252', Buffer.from('Date,Café\n', 'latin1'), { cause: 'not-utf8' }],
  ['UTF-16', Buffer.from('\ufeffDate,Amount\n', 'utf16le'), { cause: 'not-utf8' }],
  ['UTF-16 with no mark', Buffer.from('Date,Amount\n', 'utf16le'), { cause: 'not-utf8' }],
  ['an .xls', Buffer.from('d0cf11e0a1b11ae1', 'hex'), { found: 'old-workbook' }],
  ['a PDF', Buffer.from('%PDF-1.7'), { found: 'pdf' }],
  ['a calendar', Buffer.from('BEGIN:VCALENDAR\n'), { found: 'other-kind' }],
  ['nothing', Buffer.from('\ufeff\r\n'), { cause: 'empty' }],
])('%s is refused by name', (_, bytes, problem) => {
  expect(refusalOf(() => fileText(bytes, 'expenses'))).toMatchObject(problem);
});

test('a file has at most 20 MB', () => {
  expect(refusalOf(() => checkFileSize(20 * MB))).toBeUndefined();
  expect(refusalOf(() => checkFileSize(20 * MB + 1))).toEqual({ cause: 'too-large' });
});

test.each([
  [
    'a quoted cell of many lines',
    () => `,"${'a""\n'.repeat(MB / 2)}",1`,
    { cause: 'long-cell', row: 3 },
  ],
  ['a cell just over the limit', () => `,${'a'.repeat(32_768)},1`, { cause: 'long-cell', row: 3 }],
  ['a cell at the limit', () => `${'1 '.repeat(16_383)},${'a'.repeat(32_767)},1`, undefined],
  ['an open quote', () => '2027-03-02,"4\n2027-03-03,5', { cause: 'open-quote', row: 3 }],
  ['50,001 rows', () => '2027-03-02,Tea,1\n'.repeat(50_000), { cause: 'too-many-rows' }],
])('the limits meet %s', (_, rows, problem) => {
  expect(refusalOf(() => readCsv(HEADING + rows()))).toEqual(problem);
});

test('the largest files are read or refused within a small heap', () => {
  expect(JSON.parse(runCapped('testing/imports-at-limits.ts').stdout)).toEqual({
    'one cell': 'long-line',
    'a long date': 'long-line',
    'one quoted cell': 'long-cell',
    'empty lines': 'too-many-rows',
    'empty cells': 'too-many-cells',
    'long cells': 200,
    'equal refunds': 20_000,
  });
});

test('damaged files are refused by name or accounted for, within the caps', () => {
  expect(runCapped('testing/fuzz/expense-files.ts')).toMatchObject({ status: 0, stderr: '' });
});
