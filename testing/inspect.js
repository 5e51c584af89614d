// Looks at the device behind the repository's back.
import { readdirSync, readFileSync, statSync } from 'node:fs';

import { device, onDevice } from './fakes/device';

export const databasePath = (name = 'trips-1.db') => onDevice('documents', 'SQLite', name);

/** The app's own connection, as a better-sqlite3 handle. Its lock keeps any other out. */
export const rawDatabase = () => [...device.databases].at(-1);

/** Every file that the app keeps, relative to the device. */
export function appFiles() {
  return ['documents', 'cache']
    .flatMap((top) => readdirSync(onDevice(top), { recursive: true }).map((at) => `${top}/${at}`))
    .filter((path) => statSync(onDevice(path)).isFile())
    .sort();
}

export const filesHolding = (text) =>
  appFiles().filter((path) => readFileSync(onDevice(path)).includes(text));

/** What SQLite's own checks object to. */
export function databaseProblems() {
  const database = rawDatabase();
  const verdict = database.pragma('integrity_check', { simple: true });
  return [...(verdict === 'ok' ? [] : [verdict]), ...database.pragma('foreign_key_check')];
}

/** Every row of the open database, in order of entry, by its table's name and its first column. */
export function storedRows() {
  const database = rawDatabase();
  const tables = database.prepare(
    `SELECT name FROM sqlite_schema WHERE type = 'table' ORDER BY name`,
  );
  return new Map(
    tables
      .pluck()
      .all()
      .flatMap((table) =>
        database
          .prepare(`SELECT * FROM ${table} ORDER BY rowid`)
          .all()
          .map((row) => [`${table} ${Object.values(row)[0]}`, row]),
      ),
  );
}
