import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';

import { withStorageErrors } from '@/libs/storage-error';

import type { Connection } from './connection';

export type Tables = SqliteRemoteDatabase;

/** One connection behind one queue: calls never overlap, so a read never sees half a write. */
export type Session = {
  /** For building queries. They run only inside `read`, `write` or `exclusive`. */
  db: Tables;
  read<T>(work: () => Promise<T>): Promise<T>;
  /** All or nothing, and on disk by the time that it resolves. */
  write<T>(work: () => Promise<T>): Promise<T>;
  /** For what cannot run inside a transaction. */
  exclusive<T>(work: (connection: Connection) => Promise<T>): Promise<T>;
};

export function startSession(connection: Connection): Session {
  const db = drizzle(async (sql, params) => ({ rows: await connection.query(sql, params) }));
  let last: Promise<unknown> = Promise.resolve();
  let transactionOpen = false;

  async function rollBack(): Promise<void> {
    // SQLite rolls back by itself on some failures, a full disk among them.
    await connection.script('ROLLBACK').catch((error: unknown) => {
      if (!/no transaction is active/.test(String(error))) throw error;
    });
    transactionOpen = false;
  }

  function exclusive<T>(work: (connection: Connection) => Promise<T>): Promise<T> {
    const result = last.then(() =>
      withStorageErrors(async () => {
        if (transactionOpen) await rollBack();
        return work(connection);
      }),
    );
    last = result.catch(() => undefined);
    return result;
  }

  async function inTransaction<T>(work: () => Promise<T>): Promise<T> {
    try {
      transactionOpen = true;
      await connection.query('BEGIN IMMEDIATE');
      const result = await work();
      await connection.query('COMMIT');
      transactionOpen = false;
      return result;
    } catch (error) {
      // If this fails too, the next call rolls back before it starts.
      await rollBack().catch(() => undefined);
      throw error;
    }
  }

  return { db, exclusive, read: exclusive, write: (work) => exclusive(() => inTransaction(work)) };
}
