import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';

import { withAppErrors } from '@/libs/app-error';

import type { Connection } from './connection';

/** What an operation or a query runs its SQL on. */
export type Transaction = SqliteRemoteDatabase;

/** One connection behind one queue: calls never overlap, so a read never sees half a write. */
export type Session = {
  tx: Transaction;
  /** Runs when every earlier call has ended, outside any transaction. */
  exclusive<T>(work: (connection: Connection) => Promise<T>): Promise<T>;
  /** For use inside `exclusive`. All or nothing, and on disk by the time that it resolves. */
  inTransaction<T>(work: () => Promise<T>): Promise<T>;
  /** For use inside `exclusive`. Adds the names in the SQL that `work` runs to `names`. */
  noteNames<T>(names: Set<string>, work: () => Promise<T>): Promise<T>;
};

export function startSession(connection: Connection): Session {
  let last: Promise<unknown> = Promise.resolve();
  let transactionOpen = false;
  let noted: Set<string> | null = null;

  const tx = drizzle(async (sql, params, method) => {
    if (noted && !noted.has(sql)) {
      // The statement itself is noted too, so that it is taken apart only once.
      for (const name of [sql, ...(sql.match(/\w+/g) ?? [])]) noted.add(name);
    }
    const rows = await connection.query(sql, params);
    return { rows: method === 'get' ? (rows[0] as unknown[]) : rows };
  });

  async function rollBack(): Promise<void> {
    // SQLite rolls back by itself on some failures, a full disk among them.
    await connection.script('ROLLBACK').catch((error: unknown) => {
      if (!/no transaction is active/.test(String(error))) throw error;
    });
    transactionOpen = false;
  }

  return {
    tx,

    exclusive(work) {
      const result = last.then(() =>
        withAppErrors(async () => {
          if (transactionOpen) await rollBack();
          return work(connection);
        }),
      );
      last = result.catch(() => undefined);
      return result;
    },

    async inTransaction(work) {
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
    },

    noteNames(names, work) {
      noted = names;
      return work().finally(() => (noted = null));
    },
  };
}
