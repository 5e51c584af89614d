import { isNotNull } from 'drizzle-orm';

import { dropDatabase } from './connection';
import { checkIntegrity, safetyCopyOf } from './migrate';
import { replacedData, trip, tripDraft } from './schema';
import type { Session } from './session';

export type UpkeepRepository = {
  /** Reads the whole file, and throws if it is damaged. A sound one needs no safety copy. */
  checkUp(): Promise<void>;
  /** Every cover that a trip, a draft or the undoable restore points at. */
  listCoversInUse(): Promise<string[]>;
  close(): Promise<void>;
};

export function upkeepRepository({ db, read, exclusive }: Session, name: string): UpkeepRepository {
  return {
    checkUp: () =>
      exclusive(async (connection) => {
        await checkIntegrity(connection, 'quick_check');
        await dropDatabase(safetyCopyOf(name));
      }),

    listCoversInUse: () =>
      read(async () => {
        const trips = await db
          .select({ file: trip.coverFile })
          .from(trip)
          .where(isNotNull(trip.coverFile));
        const drafts = await db.select().from(tripDraft);
        const replaced = await db.select({ files: replacedData.coverFiles }).from(replacedData);
        return [
          ...trips.flatMap(({ file }) => file ?? []),
          ...drafts.flatMap(({ changes }) => changes.coverFile ?? []),
          ...replaced.flatMap(({ files }) => files),
        ];
      }),

    close: () => exclusive((connection) => connection.close()),
  };
}
