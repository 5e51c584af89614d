// The two ways to take in a checked backup. Whatever either replaces becomes an earlier copy.
import { eq, inArray, sql } from 'drizzle-orm';

import { fitIn } from '@/libs/backup/merge';
import { countByTrip, tripsAlone, type TripCounts } from '@/libs/backup/select';
import type { Snapshot } from '@/libs/records';

import { getCategories } from '@/db/categories';
import { reportEverything } from '@/db/changes';
import { keepEarlierCopy } from './earlier-copies';
import { requireRoomFor } from '@/db/entitlement';
import { newId } from '@/db/ids';
import { budgetLine, category, expense, item, settings, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { deleteRecords, getSnapshot, insertRecords } from './records';

/** The free limits do not apply, since this is how a traveller moves to a new phone. */
export async function restoreSnapshot(tx: Transaction, snapshot: Snapshot): Promise<void> {
  // First, or the earlier copy would pass through memory once more as a reported change.
  await reportEverything(tx);
  const savedAt = new Date().toISOString();
  await keepEarlierCopy(tx, { savedAt, partial: false, snapshot: await getSnapshot(tx) });
  await deleteRecords(tx);
  await insertRecords(tx, snapshot);
  await tx.update(settings).set(snapshot.reminderTimes);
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

async function findTakenIds(tx: Transaction, incoming: Snapshot): Promise<Set<string>> {
  const taken = new Set<string>();
  for (const [table, records] of [
    [trip, incoming.trips],
    [budgetLine, incoming.budgetLines],
    [item, incoming.items],
    [category, incoming.categories],
    [expense, incoming.expenses],
  ] as const) {
    const ids = sql`(select value from json_each(${JSON.stringify(records.map(({ id }) => id))}))`;
    for (const { id } of await tx
      .select({ id: table.id })
      .from(table)
      .where(inArray(table.id, ids)))
      taken.add(id);
  }
  return taken;
}

export type AddOptions = {
  /** Trips on the phone that give way to the file's. Any other that is in both is kept twice. */
  replacing: string[];
  /** The trips were on this phone before, so their expenses are not new ones. */
  returning: boolean;
};

export async function addTrips(
  tx: Transaction,
  trips: Snapshot,
  { replacing, returning }: AddOptions,
): Promise<void> {
  const replaced = tripsAlone(await getSnapshot(tx, replacing));
  const before = await tx.$count(trip);
  const after = before - replaced.trips.length + trips.trips.length;
  if (after > before) await requireRoomFor(tx, 'trips', async () => after - 1);
  const had = countByTrip(replaced);
  for (const [id, { expenses }] of returning ? [] : countByTrip(trips)) {
    if (expenses > (had.get(id)?.expenses ?? 0))
      await requireRoomFor(tx, 'expenses', async () => expenses - 1);
  }

  await keepEarlierCopy(tx, {
    savedAt: new Date().toISOString(),
    partial: true,
    snapshot: replaced,
  });
  await tx.delete(trip).where(inArray(trip.id, replacing));
  const incoming = tripsAlone(trips);
  const present = {
    categories: await getCategories(tx),
    titles: (await tx.select({ title: trip.title }).from(trip)).map(({ title }) => title),
    takenIds: await findTakenIds(tx, incoming),
  };
  await insertRecords(tx, fitIn(incoming, present, newId));
}
