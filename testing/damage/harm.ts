// Ways to damage a database.
import Database from 'better-sqlite3';
import {
  closeSync,
  openSync,
  readdirSync,
  readFileSync,
  statSync,
  truncateSync,
  writeSync,
} from 'node:fs';
import { join } from 'node:path';

import { onDevice } from '@/testing/fakes/device';
import { rawDatabase } from '@/testing/inspect';
import type { Dice } from '@/testing/model/dice';

const PAGE_SIZE = 4096;

export const pageCount = (path: string): number => statSync(path).size / PAGE_SIZE;

function overwrite(path: string, start: number, bytes: Uint8Array): void {
  const file = openSync(path, 'r+');
  writeSync(file, bytes, 0, bytes.length, start);
  closeSync(file);
}

const noise = (length: number, dice?: Dice) =>
  Uint8Array.from({ length }, () => dice?.below(256) ?? 0);

/** Zeroes a page or, with `dice`, fills it with random bytes. The first page is number 1. */
export const spoilPage = (path: string, page: number, dice?: Dice): void =>
  overwrite(path, (page - 1) * PAGE_SIZE, noise(PAGE_SIZE, dice));

export const flipBit = (path: string, bit: number): void =>
  overwrite(path, bit >> 3, Uint8Array.of(readFileSync(path)[bit >> 3]! ^ (1 << (bit & 7))));

/** The path of the spare, the journal or its head. */
export function copyFile(kind: 'spare' | 'journal' | 'head', number = 1): string {
  const folder = onDevice('documents', 'repair', String(number));
  return join(folder, readdirSync(folder).find((name) => name.startsWith(kind)) ?? kind);
}

export const cutShort = (path: string, pages: number): void =>
  truncateSync(path, Math.floor(pages * PAGE_SIZE));

/** The numbers of a table's or an index's pages of one type: 'leaf', 'internal' or 'overflow'. */
export function pagesOf(path: string, name: string, type = 'leaf'): number[] {
  const database = new Database(path);
  const pages = database.prepare<string[], number>(
    'SELECT pageno FROM dbstat WHERE name = ? AND pagetype = ?',
  );
  const numbers = pages.pluck().all(name, type);
  database.close();
  return numbers;
}

/** Damages the file under the running app, which then has to read it from the disk again. */
export function whileOpen(harm: (path: string, database: Database.Database) => void): void {
  const database = rawDatabase();
  database.pragma('wal_checkpoint(TRUNCATE)');
  harm(database.name, database);
  database.pragma('shrink_memory');
}
