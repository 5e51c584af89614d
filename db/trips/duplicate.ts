import { eq } from 'drizzle-orm';

import { daysBetween, shiftDay } from '@/libs/days/days';
import { untickAll } from '@/libs/notes/checklist';
import type { TripFields } from '@/libs/records';
import { dayRule } from '@/libs/records/fields';
import { shiftStay } from '@/libs/trips/stays';

import { checked, found } from '@/db/helpers';
import { shiftItems } from '@/db/items';
import { trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { duplicateTripRows } from '@/db/snapshot/duplicate-rows';

import { addTrip } from './trips';

/** `coverFile` is the copy's own file, since a cover goes with its trip. */
export type TripCopy = Pick<TripFields, 'title' | 'startDate' | 'coverFile'>;

/** Repeats a trip from a new start date, with nothing ticked and no expenses. Returns the copy's id. */
export async function duplicateTrip(tx: Transaction, id: string, copy: TripCopy): Promise<string> {
  const original = found(await tx.select().from(trip).where(eq(trip.id, id)));
  const shift = daysBetween(original.startDate, checked(dayRule, copy.startDate));
  const tripId = await addTrip(tx, {
    ...original,
    ...copy,
    endDate: shiftDay(original.endDate, shift),
    destinations: original.destinations.map((each) => shiftStay(each, shift)),
    notes: untickAll(original.notes),
  });
  if (original.notesDraft !== null) {
    await tx
      .update(trip)
      .set({ notesDraft: untickAll(original.notesDraft) })
      .where(eq(trip.id, tripId));
  }

  await duplicateTripRows(tx, id, tripId);
  await shiftItems(tx, tripId, shift);
  return tripId;
}
