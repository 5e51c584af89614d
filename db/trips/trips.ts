import { count, eq, getTableColumns } from 'drizzle-orm';

import { planShift } from '@/libs/itinerary/itinerary';
import type { StoredTrip, Trip, TripFields } from '@/libs/records';
import { tripRules } from '@/libs/records/trip';
import { movedWithTrip } from '@/libs/trips/stays';

import { requireRoomFor } from '@/db/entitlement';
import { checked, countRows, ENTRY_ORDER, found, placeholder, prepared } from '@/db/helpers';
import { newId } from '@/db/ids';
import { shiftItems } from '@/db/items';
import { budgetLine, expense, item, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { saveTripDraft } from '@/db/trip-drafts';

import { shiftLinkedCosts } from './dated-contents';

export type TripContents = { items: number; expenses: number; budgetLines: number };

// Notes can be long, and only their own screens need them.
const { notes, notesDraft, createdAt, updatedAt, ...withoutNotes } = getTableColumns(trip);

export async function listTrips(tx: Transaction): Promise<Trip[]> {
  return tx.select(withoutNotes).from(trip).orderBy(ENTRY_ORDER);
}

const oneWithoutNotes = prepared((tx) =>
  tx
    .select(withoutNotes)
    .from(trip)
    .where(eq(trip.id, placeholder('id')))
    .prepare(),
);

export async function getTripWithoutNotes(tx: Transaction, id: string): Promise<Trip | null> {
  return (await oneWithoutNotes(tx).all({ id }))[0] ?? null;
}

export async function getTrip(tx: Transaction, id: string): Promise<StoredTrip | null> {
  return (await tx.select().from(trip).where(eq(trip.id, id)))[0] ?? null;
}

export async function countTripContents(tx: Transaction, id: string): Promise<TripContents> {
  return {
    items: await countRows(tx, item, id),
    expenses: await countRows(tx, expense, id),
    budgetLines: await countRows(tx, budgetLine, id),
  };
}

/** What a trip already has stays after a lapse. Only additions need premium. */
async function requirePerks(tx: Transaction, next: TripFields, before?: TripFields): Promise<void> {
  if (next.coverFile && next.coverFile !== before?.coverFile) await requireRoomFor(tx, 'covers');
  const reminders = ['weeklyReminder', 'nightlyReminder'] as const;
  if (reminders.some((kind) => next[kind] && !before?.[kind]))
    await requireRoomFor(tx, 'reminders');
}

/** Returns the new trip's id. */
export async function addTrip(tx: Transaction, input: TripFields): Promise<string> {
  const fields = checked(tripRules, input);
  await requireRoomFor(
    tx,
    'trips',
    async () => found(await tx.select({ n: count() }).from(trip)).n,
  );
  await requirePerks(tx, fields);
  const id = newId();
  const now = new Date().toISOString();
  await tx.insert(trip).values({ ...fields, id, createdAt: now, updatedAt: now });
  return id;
}

/** Adds the trip that the editor holds, and clears the editor's draft. */
export async function createTrip(tx: Transaction, input: TripFields): Promise<string> {
  const id = await addTrip(tx, input);
  await saveTripDraft(tx, null, {});
  return id;
}

/** Writes only `changes`, and clears the trip's draft. Destinations move with the plans. */
export async function updateTrip(
  tx: Transaction,
  id: string,
  changes: Partial<TripFields>,
  movePlans = false,
  moveCosts = false,
): Promise<void> {
  const before = found(await tx.select().from(trip).where(eq(trip.id, id)));
  let next = checked(tripRules, { ...before, ...changes });
  const shift = planShift(before, next, movePlans);
  if (shift !== 0) {
    const destinations = movedWithTrip(next.destinations, before.destinations, shift);
    next = checked(tripRules, { ...next, destinations });
    await shiftItems(tx, id, shift);
    if (moveCosts) await shiftLinkedCosts(tx, id, before, shift);
  }
  await requirePerks(tx, next, before);
  await tx
    .update(trip)
    .set({
      ...next,
      ...('notes' in changes && { notesDraft: null }),
      updatedAt: new Date().toISOString(),
    })
    .where(eq(trip.id, id));
  await saveTripDraft(tx, id, {});
}

export async function deleteTrip(tx: Transaction, id: string): Promise<void> {
  await tx.delete(trip).where(eq(trip.id, id));
}
