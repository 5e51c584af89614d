import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';

import fc from 'fast-check';

import { AppError } from '@/libs/app-error';
import { cashEntryRules } from '@/libs/records/cash-entry';
import { isValidSharing } from '@/libs/records/companion';
import { expenseRules } from '@/libs/records/expense';
import { readCsv } from '@/testing/imports';
import { forAll } from '@/testing/properties';

const ANSWERS = { dateOrder: 'dmy', decimalMark: '.', spending: 'positive' } as const;

function previewOrRefusal(file: string): ReturnType<typeof readCsv> | null {
  try {
    return readCsv(file, ANSWERS);
  } catch (error) {
    if (error instanceof AppError) return null;
    throw error;
  }
}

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

// A damaged file is refused by name, or each of its rows is accounted for and can be stored.
forAll(
  [fc.constantFrom(...SAMPLES), fc.array(anyEdit, { minLength: 1, maxLength: 4 })],
  (sample, edits) => {
    const file = edits.reduce((text, { at, removed, piece, times }) => {
      const cut = at % (text.length + 1);
      return text.slice(0, cut) + piece.repeat(times) + text.slice(cut + removed);
    }, sample);
    const preview = previewOrRefusal(file);
    if (!preview || preview.question) return;
    assert.equal(new Set(preview.lines.map(({ entry }) => entry.id)).size, preview.entries.length);
    for (const expense of preview.expenses) {
      expenseRules.parse({ ...expense, categoryId: 'a', itemId: null });
      assert.ok(!expense.sharing || isValidSharing({ ...expense, ...expense.sharing }));
    }
    for (const move of preview.cash) cashEntryRules.parse({ ...move, fee: null });
  },
  1000,
);

// Whatever its cells hold, every row has a line in the preview.
const cell = fc.oneof(
  fc.string({ unit: 'grapheme', maxLength: 8 }),
  fc.constantFrom('2027-03-02', '3/4', '1.250', '-4,20', 'THB', 'Total', '(', '€'),
);
forAll([fc.array(fc.array(cell, { minLength: 1, maxLength: 4 }), { maxLength: 6 })], (rows) => {
  const lines = rows.map((row) => row.map((text) => `"${text.replace(/"/g, '')}"`).join(','));
  const file = ['Date,Amount,Currency,Note', '2027-03-02,1,EUR,', ...lines].join('\n');
  const preview = readCsv(file, ANSWERS);
  const filled = rows.filter((row) => row.some((text) => text.replace(/"/g, '').trim())).length;
  assert.equal(preview.lines.length, preview.question ? 0 : filled + 1);
});
