// expo-sqlite's async API over real files, with the defaults and the error texts of its iOS side.
import Database from 'better-sqlite3';
import { existsSync, mkdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';

import { device, failureOf, onDevice, type Failure } from './device';

type Value = string | number | boolean | null | undefined;

const CODES: Record<string, number> = {
  ERROR: 1,
  BUSY: 5,
  IOERR: 10,
  CORRUPT: 11,
  FULL: 13,
  CONSTRAINT: 19,
  NOTADB: 26,
};
const FAILURES = {
  full: { code: 'SQLITE_FULL', message: 'database or disk is full' },
  io: { code: 'SQLITE_IOERR', message: 'disk I/O error' },
};

// The real one is a fixed path. This one follows the device of the running test.
export const defaultDatabaseDirectory = { toString: () => onDevice('documents', 'SQLite') };

async function native<T>(name: string, work: () => T): Promise<T> {
  await undefined;
  try {
    return work();
  } catch (error) {
    const { code, message } = error as { code?: string; message: string };
    const number = code?.startsWith('SQLITE_') && (CODES[code.split('_')[1]!] ?? CODES.ERROR);
    const reason = number ? `Error code ${number}: ${message}` : message;
    throw new Error(`Calling the '${name}' function has failed\n→ Caused by: ${reason}`);
  }
}

function requireOpen(isOpen: boolean): void {
  if (!isOpen) throw new Error('Access to closed resource');
}

function step(database: Database.Database, sql: string) {
  requireOpen(database.open);
  const failure = failureOf('sql', sql);
  if (!failure) return;
  // SQLite may end the transaction by itself. Here a full disk does, and an I/O error does not.
  if (failure === 'full' && database.inTransaction) database.exec('ROLLBACK');
  throw FAILURES[failure as Failure];
}

function prepare(database: Database.Database, sql: string) {
  requireOpen(database.open);
  const statement = database.prepare<unknown[], unknown[]>(sql);
  let finalized = false;
  let lastError: unknown;

  function run(params: Value[]): unknown[][] {
    requireOpen(!finalized);
    lastError = undefined;
    try {
      step(database, sql);
      const values = params.map((value) => (typeof value === 'boolean' ? +value : (value ?? null)));
      if (statement.reader) return statement.raw().all(values);
      statement.run(values);
      return [];
    } catch (error) {
      lastError = error;
      throw error;
    }
  }

  return {
    async executeForRawResultAsync(params: Value[] = []) {
      const rows = await native('runAsync', () => run(params));
      return { getAllAsync: async () => Array.from(rows, (row) => [...row]) };
    },
    finalizeAsync: () =>
      native('finalizeAsync', () => {
        requireOpen(database.open && !finalized);
        finalized = true;
        if (lastError) throw lastError;
      }),
  };
}

export const deserializeDatabaseAsync = (bytes: Uint8Array) => open(Buffer.from(bytes));

export function openDatabaseAsync(name: string) {
  mkdirSync(`${defaultDatabaseDirectory}`, { recursive: true });
  return open(name === ':memory:' ? name : join(`${defaultDatabaseDirectory}`, name));
}

function open(source: string | Buffer) {
  return native('initAsync', () => {
    const database = new Database(source, { timeout: 0 });
    database.unsafeMode(true);
    database.pragma('foreign_keys = OFF');
    device.databases.add(database);
    return {
      prepareAsync: (sql: string) => native('prepareAsync', () => prepare(database, sql)),
      execAsync: (sql: string) =>
        native('execAsync', () => {
          step(database, sql);
          database.exec(sql);
        }),
      closeAsync: () =>
        native('closeAsync', () => {
          requireOpen(database.open);
          device.databases.delete(database);
          database.close();
        }),
    };
  });
}

/** Like the real one, this removes the one file, and leaves its logs. */
export function deleteDatabaseAsync(name: string) {
  return native('deleteDatabaseAsync', () => {
    const path = join(`${defaultDatabaseDirectory}`, name);
    if ([...device.databases].some((database) => database.name === path)) {
      throw new Error(`Unable to delete database ${path} that is currently open.`);
    }
    if (!existsSync(path)) throw new Error(`Database ${path} not found`);
    if (failureOf('file', `delete ${name}`)) {
      throw new Error(`Unable to delete the database file for ${path} database`);
    }
    rmSync(path);
  });
}
