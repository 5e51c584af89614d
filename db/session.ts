import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';

import { withAppErrors } from '@/libs/app-error';
import { createQueue } from '@/libs/queue';

import { tablesIn } from './changes';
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
  /** For use inside `exclusive`. Adds the tables that `work` reads to `tables`. */
  trackTables<T>(tables: Set<string>, work: () => Promise<T>): Promise<T>;
};

export function startSession(connection: Connection): Session {
  const inTurn = createQueue();
  let transactionOpen = false;
  let tracked: Set<string> | null = null;

  const tx = drizzle(async (sql, params, method) => {
    if (tracked) for (const table of tablesIn(sql)) tracked.add(table);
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

    exclusive: (work) =>
      inTurn(() =>
        withAppErrors(async () => {
          if (transactionOpen) await rollBack();
          return work(connection);
        }),
      ),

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

    trackTables(tables, work) {
      tracked = tables;
      return work().finally(() => (tracked = null));
    },
  };
}
