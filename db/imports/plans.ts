// Adds the plans of a file or a pasted text. Each import is one operation, and so one Undo.
import { eq } from 'drizzle-orm';

import { refused } from '@/libs/app-error';
import { datesProblem, type TripDates } from '@/libs/days/days';
import { planKey, type OfferedPlan } from '@/libs/imports/offers';
import { spanning } from '@/libs/imports/widening';
import type { OnProgress } from '@/libs/steps';

import { inBatches } from './batches';
import { found } from '@/db/helpers';
import { addItems } from '@/db/items';
import { item, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';

export async function listPlanKeys(tx: Transaction, tripId: string): Promise<string[]> {
  const { dayDate, startTime, title } = item;
  return (
    await tx.select({ dayDate, startTime, title }).from(item).where(eq(item.tripId, tripId))
  ).map(planKey);
}

/** Not `updateTrip`, which would discard a draft that the trip's editor has kept. */
async function widenTrip(tx: Transaction, id: string, wanted: TripDates): Promise<void> {
  const { startDate, endDate } = trip;
  const dates = spanning(
    found(await tx.select({ startDate, endDate }).from(trip).where(eq(trip.id, id))),
    wanted,
  );
  if (datesProblem(dates)) throw refused('field-rule', 'endDate');
  await tx
    .update(trip)
    .set({ ...dates, updatedAt: new Date().toISOString() })
    .where(eq(trip.id, id));
}

export async function importPlans(
  tx: Transaction,
  tripId: string,
  plans: OfferedPlan[],
  widenTo: TripDates | null,
  onProgress: OnProgress,
): Promise<void> {
  if (widenTo) await widenTrip(tx, tripId, widenTo);
  await inBatches(plans, onProgress, (batch) => addItems(tx, tripId, batch));
}
