// Looks at the device behind the repository's back.
import type { Database } from 'better-sqlite3';
import { readdirSync, readFileSync, statSync } from 'node:fs';

import { device, onDevice } from './fakes/device';

export const databasePath = (name = 'trips-1.db') => onDevice('documents', 'SQLite', name);

/** The app's own connection, as a better-sqlite3 handle. Its lock keeps any other out. */
export const rawDatabase = (): Database => [...device.databases].at(-1)!;

/** Every file that the app keeps, relative to the device. */
export function appFiles(): string[] {
  return ['documents', 'cache']
    .flatMap((top) => readdirSync(onDevice(top), { recursive: true }).map((at) => `${top}/${at}`))
    .filter((path) => statSync(onDevice(path)).isFile())
    .sort();
}

export const filesHolding = (text: string): string[] =>
  appFiles().filter((path) => readFileSync(onDevice(path)).includes(text));

/** What SQLite's own checks object to. */
export function databaseProblems(): unknown[] {
  const database = rawDatabase();
  const verdict = database.pragma('integrity_check', { simple: true });
  return [
    ...(verdict === 'ok' ? [] : [verdict]),
    ...(database.pragma('foreign_key_check') as unknown[]),
  ];
}

export const storedTables = (): string[] =>
  rawDatabase()
    .prepare<[], string>(`SELECT name FROM sqlite_schema WHERE type = 'table' ORDER BY name`)
    .pluck()
    .all();

/** Every row of the open database, in order of entry, by its table's name and its first column. */
export function storedRows(): Map<string, object> {
  return new Map(
    storedTables().flatMap((table) =>
      rawDatabase()
        .prepare<[], object>(`SELECT * FROM ${table} ORDER BY rowid`)
        .all()
        .map((row) => [`${table} ${Object.values(row)[0]}`, row]),
    ),
  );
}
