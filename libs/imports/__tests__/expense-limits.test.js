import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';

import fc from 'fast-check';

import { AppError } from '@/libs/app-error';
import { checkFileSize, fileText } from '@/libs/imports/file-text';
import { expenseRules } from '@/libs/records/expense';
import { readCsv } from '@/testing/imports';
import { forAll } from '@/testing/properties';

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
  const flags = ['--max-old-space-size=200', '--import', 'tsx'];
  expect(
    JSON.parse(execFileSync(process.execPath, [...flags, 'testing/imports-at-limits.ts'])),
  ).toEqual({
    'one cell': 'long-line',
    'a long date': 'long-line',
    'one quoted cell': 'long-cell',
    'empty lines': 'too-many-rows',
    'empty cells': 'too-many-cells',
    'long cells': 200,
    'equal refunds': 20_000,
  });
}, 180_000);

const SAMPLES = readdirSync('cases/files')
  .filter((name) => name.endsWith('.csv'))
  .map((name) => readFileSync(`cases/files/${name}`, 'utf8'));
const PIECES = [
  ...'",;\t\n-(.0 9€',
  '\ud83d',
  'Total',
  'Refund',
  'kr',
  'THB',
  '1.250',
  '3/4',
  '__proto__',
  'constructor',
  '9'.repeat(20),
];
const anyEdit = fc.record({
  at: fc.nat(600),
  removed: fc.nat(6),
  piece: fc.oneof(fc.constantFrom(...PIECES), fc.string({ unit: 'grapheme', maxLength: 4 })),
  times: fc.constantFrom(1, 1, 1, 3, 300, 20_000),
});

test('a damaged file is refused by name, or each of its rows is accounted for and can be stored', () => {
  forAll(
    [fc.constantFrom(...SAMPLES), fc.array(anyEdit, { minLength: 1, maxLength: 4 })],
    (sample, edits) => {
      const file = edits.reduce((text, { at, removed, piece, times }) => {
        const cut = at % (text.length + 1);
        return text.slice(0, cut) + piece.repeat(times) + text.slice(cut + removed);
      }, sample);
      let preview;
      const answers = { dateOrder: 'dmy', decimalMark: '.', spending: 'positive' };
      const refusal = refusalOf(() => (preview = readCsv(file, answers)));
      if (refusal || preview.question) return;
      expect(new Set(preview.lines.map(({ entry }) => entry.id)).size).toBe(preview.entries.length);
      for (const expense of preview.expenses) {
        expect(
          expenseRules.safeParse({ ...expense, categoryId: 'a', itemId: null }).error,
        ).toBeUndefined();
      }
    },
    1000,
  );
});

test('whatever its cells hold, every row has a line in the preview', () => {
  const cell = fc.oneof(
    fc.string({ unit: 'grapheme', maxLength: 8 }),
    fc.constantFrom('2027-03-02', '3/4', '1.250', '-4,20', 'THB', 'Total', '(', '€'),
  );
  forAll([fc.array(fc.array(cell, { minLength: 1, maxLength: 4 }), { maxLength: 6 })], (rows) => {
    const lines = rows.map((row) => row.map((text) => `"${text.replace(/"/g, '')}"`).join(','));
    const file = ['Date,Amount,Currency,Note', '2027-03-02,1,EUR,', ...lines].join('\n');
    const preview = readCsv(file, { dateOrder: 'dmy', decimalMark: '.', spending: 'positive' });
    const filled = rows.filter((row) => row.some((text) => text.replace(/"/g, '').trim())).length;
    expect(preview.lines).toHaveLength(preview.question ? 0 : filled + 1);
  });
});
