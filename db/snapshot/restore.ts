// The two ways to apply a checked backup. Whatever either replaces becomes an earlier copy.
// `onProgress` can cancel them up to the end, which rolls the transaction back.
import { eq, inArray } from 'drizzle-orm';

import { countByTrip, type TripCounts } from '@/libs/backup/format';
import { stage, type OnProgress } from '@/libs/steps';

import { reportEverything } from '@/db/changes';
import { requireRoomFor } from '@/db/entitlement';
import type { Snapshot } from '@/db/registry';
import { expense, item, settings, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { resolveConflicts } from './conflicts';
import { ignoreProgress, keepEarlierCopy } from './earlier-copies';
import { withOwnData } from './own-data';
import { deleteRecords, getSnapshot, insertRecords } from './records';
import { tripsAlone } from './select';

/** The free limits do not apply, since this is how a traveller moves to a new phone. */
export async function restoreSnapshot(
  tx: Transaction,
  snapshot: Snapshot,
  onProgress = ignoreProgress,
): Promise<void> {
  // First, or the earlier copy would pass through memory once more as a reported change.
  await reportEverything(tx);
  await keepEarlierCopy(
    tx,
    { partial: false, snapshot: await getSnapshot(tx, undefined, stage(onProgress, 0, 0.1)) },
    stage(onProgress, 0.1, 0.5),
  );
  await deleteRecords(tx, stage(onProgress, 0.5, 0.6));
  await insertRecords(tx, snapshot, stage(onProgress, 0.6, 1));
  await tx.update(settings).set(snapshot.reminderTimes);
  await onProgress(1);
}

export type TripHere = TripCounts & { id: string; title: string };

/** What a trip in a file is set against, to help choose between the two. */
export async function listTripsHere(tx: Transaction): Promise<TripHere[]> {
  return tx
    .select({
      id: trip.id,
      title: trip.title,
      items: tx.$count(item, eq(item.tripId, trip.id)),
      expenses: tx.$count(expense, eq(expense.tripId, trip.id)),
    })
    .from(trip);
}

export type AddOptions = {
  /** Trips on the phone that give way to the file's. Any other that is in both is kept twice. */
  replacing: string[];
  /** The trips were on this phone before. Getting them back is free, but a second copy is not. */
  returning: boolean;
  /** The trips come from another phone, so what is this phone's own is kept. */
  fromCompanion?: boolean;
};

/** The fee of a cash entry does not count towards the free limit. */
function withoutFees(snapshot: Snapshot): Snapshot {
  const fees = new Set(snapshot.cashEntries.map(({ feeId }) => feeId));
  return { ...snapshot, expenses: snapshot.expenses.filter(({ id }) => !fees.has(id)) };
}

async function requireFreeRoom(
  tx: Transaction,
  incoming: Snapshot,
  replaced: Snapshot,
  { replacing, returning }: AddOptions,
): Promise<void> {
  const here = (await tx.select({ id: trip.id }).from(trip)).map(({ id }) => id);
  const isSecondCopy = ({ id }: { id: string }): boolean =>
    here.includes(id) && !replacing.includes(id);
  if (returning && !incoming.trips.some(isSecondCopy)) return;

  const after = here.length - replaced.trips.length + incoming.trips.length;
  if (after > here.length) await requireRoomFor(tx, 'trips', async () => after - 1);
  const had = countByTrip(withoutFees(replaced));
  for (const [id, { expenses }] of returning ? [] : countByTrip(withoutFees(incoming))) {
    if (expenses > (had.get(id)?.expenses ?? 0))
      await requireRoomFor(tx, 'expenses', async () => expenses - 1);
  }
}

export async function addTrips(
  tx: Transaction,
  trips: Snapshot,
  options: AddOptions,
  onProgress: OnProgress = ignoreProgress,
): Promise<void> {
  const replaced = tripsAlone(await getSnapshot(tx, options.replacing, stage(onProgress, 0, 0.1)));
  await requireFreeRoom(tx, trips, replaced, options);
  await keepEarlierCopy(tx, { partial: true, snapshot: replaced }, stage(onProgress, 0.1, 0.3));
  await tx.delete(trip).where(inArray(trip.id, options.replacing));
  const incoming = options.fromCompanion ? withOwnData(trips, replaced) : trips;
  const adding = await resolveConflicts(tx, tripsAlone(incoming), stage(onProgress, 0.3, 0.5));
  await insertRecords(tx, adding, stage(onProgress, 0.5, 1));
  await onProgress(1);
}
