import { count, eq } from 'drizzle-orm';

import { planShift } from '@/libs/itinerary/itinerary';
import type { Trip, TripFields, TripSummary } from '@/libs/records';
import { tripRules } from '@/libs/records/trip';
import { checkLength, storable, tidy } from '@/libs/text/text';

import { requireRoomFor } from './entitlement';
import { checked, countRows, ENTRY_ORDER, found } from './helpers';
import { newId } from './ids';
import { shiftItems } from './items';
import { budgetLine, expense, item, trip } from './schema';
import type { Transaction } from './session';
import { getTripDraft, saveTripDraft } from './trip-drafts';

export type TripContents = { items: number; expenses: number; budgetLines: number };

export async function listTrips(tx: Transaction): Promise<TripSummary[]> {
  const { id, title, startDate, endDate, destinations, coverFile } = trip;
  return tx
    .select({ id, title, startDate, endDate, destinations, coverFile })
    .from(trip)
    .orderBy(ENTRY_ORDER);
}

export async function getTrip(tx: Transaction, id: string): Promise<Trip | null> {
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

/** Gives the new trip's id, and clears the new trip's draft. */
export async function createTrip(tx: Transaction, input: TripFields): Promise<string> {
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
  await saveTripDraft(tx, null, {});
  return id;
}

/** Writes only `changes`, and clears the trip's draft. */
export async function updateTrip(
  tx: Transaction,
  id: string,
  changes: Partial<TripFields>,
  movePlans = false,
): Promise<void> {
  const before = found(await tx.select().from(trip).where(eq(trip.id, id)));
  const next = checked(tripRules, { ...before, ...changes });
  await requirePerks(tx, next, before);
  const notesDraft = 'notes' in changes ? null : before.notesDraft;
  await tx
    .update(trip)
    .set({ ...next, notesDraft, updatedAt: new Date().toISOString() })
    .where(eq(trip.id, id));
  const shift = planShift(before, next, movePlans);
  if (shift !== 0) await shiftItems(tx, id, shift);
  await saveTripDraft(tx, id, {});
}

/** Text over the limit is kept as the notes' draft, and the saved notes stay as they were. */
export async function saveNotes(tx: Transaction, id: string, text: string): Promise<void> {
  const notes =
    checkLength('notes', text) === 'too-long'
      ? { notesDraft: storable(text) }
      : { notes: tidy(text), notesDraft: null };
  found(
    await tx
      .update(trip)
      .set({ ...notes, updatedAt: new Date().toISOString() })
      .where(eq(trip.id, id))
      .returning({ id: trip.id }),
  );
  // These notes are newer than any in the editor's draft, which must not overwrite them.
  const { notes: outdated, ...draft } = await getTripDraft(tx, id);
  if (outdated !== undefined) await saveTripDraft(tx, id, draft);
}

export async function deleteTrip(tx: Transaction, id: string): Promise<void> {
  await tx.delete(trip).where(eq(trip.id, id));
}
