import Database from 'better-sqlite3';
import fc from 'fast-check';

import { readPages } from '@/libs/repair/pages';
import { readTree } from '@/libs/repair/trees';

const [TABLE_ROOT, INDEX_ROOT] = [2, 3];

function pagesHolding(rows, pageSize, harm) {
  const database = new Database(':memory:');
  database.exec(`PRAGMA page_size = ${pageSize}; CREATE TABLE t (n, s); CREATE INDEX i ON t (s)`);
  const insert = database.prepare('INSERT INTO t VALUES (?, ?)');
  for (const [number, text] of rows) insert.run(number === null ? null : BigInt(number), text);
  const file = database.serialize();
  database.close();
  harm?.(file);
  return readPages({ file, log: new Uint8Array() }, 4096);
}

test('whatever SQLite writes is read back, from the table and from its index', () => {
  const text = fc
    .tuple(fc.string({ unit: 'grapheme' }), fc.nat(600))
    .map(([part, times]) => part.replaceAll('\0', '').repeat(times));
  const rows = fc.array(fc.tuple(fc.option(fc.maxSafeInteger()), text), {
    maxLength: 60,
    size: 'max',
  });
  fc.assert(
    fc.property(rows, fc.constantFrom(512, 4096, 8192), (written, pageSize) => {
      const pages = pagesHolding(written, pageSize);
      const [table, index] = [
        readTree(pages, 'table', TABLE_ROOT),
        readTree(pages, 'index', INDEX_ROOT),
      ];
      expect([table.whole, index.whole]).toEqual([true, true]);
      expect(table.entries.map(({ values }) => values)).toEqual(written);
      const indexed = index.entries.sort((a, b) => a.rowid - b.rowid);
      expect(indexed.map(({ values }) => values[0])).toEqual(written.map(([, each]) => each));
    }),
    { seed: 1, numRuns: 25 },
  );
});

test('a text that runs into a spoilt sector is not taken for what was written', () => {
  const written = Array.from({ length: 30 }, (_, number) => [number + 2, 'x'.repeat(100)]);
  const pages = pagesHolding(written, 4096, (file) => file.fill('y', 4096 + 2048, 4096 + 2560));
  const { entries, whole } = readTree(pages, 'table', TABLE_ROOT);
  expect(whole).toBe(false);
  expect(new Set(entries.map(({ values }) => values[1]))).toEqual(
    new Set(['x'.repeat(100), undefined]),
  );
});
