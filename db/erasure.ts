import type { Access } from './access';
import { addDefaults } from './defaults';
import { found } from './helpers';
import { EXCLUDED_TABLES } from './registry';
import { settings } from './schema';
import type { Session, Transaction } from './session';
import { deleteRecords } from './snapshot';

/** Leaves the defaults and the entitlement, and notes that the files are still to be cleaned. */
export async function beginErase(tx: Transaction): Promise<void> {
  await deleteRecords(tx);
  for (const { table, erased } of EXCLUDED_TABLES) if (erased) await tx.delete(table);
  await addDefaults(tx);
  await tx.update(settings).set({ eraseUnfinished: true });
}

export async function isEraseUnfinished(tx: Transaction): Promise<boolean> {
  return found(await tx.select().from(settings)).eraseUnfinished;
}

export type Erasure = {
  /** Rewrites the database and empties its log, in both of which deleted text lingers. */
  endErase(): Promise<void>;
};

export function erasure({ exclusive }: Session, { write }: Access): Erasure {
  return {
    async endErase() {
      await exclusive(async (connection) => {
        await connection.script('VACUUM');
        await connection.script('PRAGMA wal_checkpoint(TRUNCATE)');
      });
      await write(async (tx) => tx.update(settings).set({ eraseUnfinished: false }));
    },
  };
}
