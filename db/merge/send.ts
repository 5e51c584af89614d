// What goes into a companion's file.
import { eq } from 'drizzle-orm';

import { requireTrip } from '@/db/helpers';
import { newId } from '@/db/ids';
import type { ListName, Snapshot } from '@/db/registry';
import { tripSharing } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { mapLists, recordsOf, remapIds } from '@/db/snapshot/links';
import { tripsAlone, withoutLists } from '@/db/snapshot/select';
import type { SendChoices } from '@/libs/merge/send-choices';
import type { OnProgress } from '@/libs/steps';

import { newReplica, startSharing } from './stamps';
import { MERGED_TABLES } from './tables';

/** Null if the trip has not been sent from this phone. */
export async function getLastSent(tx: Transaction, tripId: string): Promise<SendChoices | null> {
  const [row] = await tx.select().from(tripSharing).where(eq(tripSharing.tripId, tripId));
  return row?.lastSent ?? null;
}

/** Must commit before the trip is read for its file, so that every later edit is stamped. */
export async function prepareToSend(
  tx: Transaction,
  tripId: string,
  lastSent: SendChoices,
  onProgress?: OnProgress,
): Promise<void> {
  await requireTrip(tx, tripId);
  await tx
    .insert(tripSharing)
    .values({ tripId, replica: newReplica(), lastSent })
    .onConflictDoUpdate({ target: tripSharing.tripId, set: { lastSent } });
  await startSharing(tx, tripId, onProgress);
}

/** Takes the snapshot of one trip. Nothing of this phone's own is left in it. */
export function forCompanion(trip: Snapshot, { expenses, attachmentIds }: SendChoices): Snapshot {
  const chosen = new Set(attachmentIds);
  const leftOut: ListName[] = expenses ? [] : ['expenses', 'payments'];
  if (chosen.size === 0) leftOut.push('attachments');
  const attachments = trip.attachments.filter(({ id }) => chosen.has(id));
  const kept = tripsAlone(withoutLists({ ...trip, attachments }, leftOut));

  const keysSent = new Map(
    MERGED_TABLES.filter(({ stored }) => !leftOut.includes(stored.list)).map(
      ({ list, key, stored }) => [
        list,
        new Set(recordsOf(kept, stored.list).map((record) => record[key])),
      ],
    ),
  );
  const stamps = trip.stamps.filter(({ list, key, deleted }) =>
    deleted ? keysSent.has(list) : keysSent.get(list)?.has(key),
  );
  // A category's id is the same in all of a phone's trips, so it would identify the phone.
  const categoryIds = new Map(kept.categories.map(({ id }) => [id, newId()]));
  const idFor = (list: ListName, id: string): string =>
    (list === 'categories' && categoryIds.get(id)) || id;
  return mapLists({ ...kept, stamps }, (records, stored) => {
    if (stored.merge === false) return stored.list === 'stamps' ? records : [];
    const own = stored.merge?.own;
    return records.map((record) => ({ ...remapIds(record, stored, idFor), ...own }));
  });
}
