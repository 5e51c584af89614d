// Reads the largest expense files, and prints each one's refusal or its count of rows.
// A test runs it in a process with a small heap.
import { toAppError } from '@/libs/app-error';

import { readCsv } from './imports';

const MB = 2 ** 20;

const ROWS: Record<string, () => string> = {
  'one cell': () => `2027-03-02,${'a'.repeat(19 * MB)},1`,
  'a long date': () => `${'1 '.repeat(MB)},Tea,1`,
  'one quoted cell': () =>
    `,"${'a""\n'.repeat(MB / 2)}${'a'.repeat(90_000).concat('\n').repeat(160)}",1`,
  'empty lines': () => `2027-03-02,Tea,1${'\n'.repeat(19 * MB)}`,
  'empty cells': () => `1${','.repeat(199)}\n`.repeat(50_000),
  'long cells': () =>
    `${'1 '.repeat(16_000)},${'é '.repeat(16_000)},${'9'.repeat(32_000)}\n`.repeat(199) +
    '2027-03-02,Tea,1',
  'equal refunds': () => '2027-03-02,Tea,2\n2027-03-03,Refund Tea,-1\n'.repeat(10_000),
};

function resultOf(rows: string): string | number | undefined {
  try {
    return readCsv(`Date,Item,Amount\n${rows}`).lines.length;
  } catch (error) {
    return toAppError(error).file?.cause;
  }
}

const results = Object.entries(ROWS).map(([name, rows]) => [name, resultOf(rows())]);
console.log(JSON.stringify(Object.fromEntries(results)));
