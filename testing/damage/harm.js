// Ways to damage a database that the app does not have open.
import Database from 'better-sqlite3';
import { readFileSync, statSync, truncateSync, writeFileSync } from 'node:fs';

export const PAGE_SIZE = 4096;

export const pageCount = (path) => statSync(path).size / PAGE_SIZE;

/** Zeroes a page or, with `dice`, fills it with random bytes. The first page is number 1. */
export function spoilPage(path, page, dice) {
  const bytes = readFileSync(path);
  for (let at = (page - 1) * PAGE_SIZE; at < page * PAGE_SIZE; at++) {
    bytes[at] = dice?.below(256) ?? 0;
  }
  writeFileSync(path, bytes);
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
