// Ways to damage a database.
import Database from 'better-sqlite3';
import { closeSync, openSync, statSync, truncateSync, writeSync } from 'node:fs';

import { rawDatabase } from '@/testing/inspect';

export const PAGE_SIZE = 4096;

export const pageCount = (path) => statSync(path).size / PAGE_SIZE;

export function overwrite(path, start, bytes) {
  const file = openSync(path, 'r+');
  writeSync(file, bytes, 0, bytes.length, start);
  closeSync(file);
}

export const noise = (length, dice) => Uint8Array.from({ length }, () => dice?.below(256) ?? 0);

/** Zeroes a page or, with `dice`, fills it with random bytes. The first page is number 1. */
export const spoilPage = (path, page, dice) =>
  overwrite(path, (page - 1) * PAGE_SIZE, noise(PAGE_SIZE, dice));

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
