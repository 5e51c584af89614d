import { dropDatabase } from './connection';
import { addDefaults } from './defaults';
import { found } from './helpers';
import { safetyCopyOf } from './migrate';
import { settings, tripDraft } from './schema';
import type { Session } from './session';
import { deleteRecords } from './snapshot';

export type ErasureRepository = {
  /** Leaves the defaults and the entitlement, and notes that the files are still to be cleaned. */
  beginErase(): Promise<void>;
  isEraseUnfinished(): Promise<boolean>;
  /** Rewrites the database and empties its log, in both of which deleted text lingers. */
  endErase(): Promise<void>;
};

export function erasureRepository(session: Session, name: string): ErasureRepository {
  const { db, read, write, exclusive } = session;
  return {
    beginErase: () =>
      write(async () => {
        await deleteRecords(db);
        await db.delete(tripDraft);
        await db.delete(settings);
        await addDefaults(db);
        await db.update(settings).set({ eraseUnfinished: true });
      }),

    isEraseUnfinished: () =>
      read(async () => found(await db.select().from(settings)).eraseUnfinished),

    endErase: () =>
      exclusive(async (connection) => {
        await dropDatabase(safetyCopyOf(name));
        await connection.script('VACUUM');
        await connection.script('PRAGMA wal_checkpoint(TRUNCATE)');
        await db.update(settings).set({ eraseUnfinished: false });
      }),
  };
}

/** Removes a database that is not open, with its safety copy. */
export async function eraseDatabase(name: string): Promise<void> {
  await dropDatabase(safetyCopyOf(name));
  await dropDatabase(name);
}
