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

const PAGE_SIZE = 4096;

export const pageCount = (path) => statSync(path).size / PAGE_SIZE;

function overwrite(path, start, bytes) {
  const file = openSync(path, 'r+');
  writeSync(file, bytes, 0, bytes.length, start);
  closeSync(file);
}

const noise = (length, dice) => Uint8Array.from({ length }, () => dice?.below(256) ?? 0);

/** Zeroes a page or, with `dice`, fills it with random bytes. The first page is number 1. */
export const spoilPage = (path, page, dice) =>
  overwrite(path, (page - 1) * PAGE_SIZE, noise(PAGE_SIZE, dice));

export const flipBit = (path, bit) =>
  overwrite(path, bit >> 3, Uint8Array.of(readFileSync(path)[bit >> 3] ^ (1 << (bit & 7))));

/** The path of the spare, the journal or its head. */
export function copyFile(kind, number = 1) {
  const folder = onDevice('documents', 'repair', String(number));
  return join(folder, readdirSync(folder).find((name) => name.startsWith(kind)) ?? kind);
}

export const cutShort = (path, pages) => truncateSync(path, Math.floor(pages * PAGE_SIZE));

/** The numbers of a table's or an index's pages of one type: 'leaf', 'internal' or 'overflow'. */
export function pagesOf(path, name, type = 'leaf') {
  const database = new Database(path);
  const pages = database.prepare('SELECT pageno FROM dbstat WHERE name = ? AND pagetype = ?');
  const numbers = pages.pluck().all(name, type);
  database.close();
  return numbers;
}

/** Damages the file under the running app, which then has to read it from the disk again. */
export function whileOpen(harm) {
  const database = rawDatabase();
  database.pragma('wal_checkpoint(TRUNCATE)');
  harm(database.name, database);
  database.pragma('shrink_memory');
}
