// Adds the plans of a file or a pasted text. Each import is one operation, and so one Undo.
import { eq, sql } from 'drizzle-orm';

import { refused } from '@/libs/app-error';
import { datesProblem, type TripDates } from '@/libs/days/days';
import type { OfferedPlan, PlanUpdate } from '@/libs/imports/offers';
import { spanning } from '@/libs/imports/widening';
import type { OnProgress } from '@/libs/steps';

import { inBatches } from './batches';
import { found } from '@/db/helpers';
import { addItems, updateItem } from '@/db/items';
import { item, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';

export type PlanImport = { added: OfferedPlan[]; updated: PlanUpdate[]; widenTo: TripDates | null };

async function saveCalendarUids(
  tx: Transaction,
  plans: Pick<PlanUpdate, 'id' | 'calendarUid'>[],
): Promise<void> {
  const uids = plans.flatMap(({ id, calendarUid }) => (calendarUid ? [[id, calendarUid]] : []));
  if (uids.length === 0) return;
  await tx
    .update(item)
    .set({ calendarUid: sql`uids.value ->> 1` })
    .from(sql`json_each(${JSON.stringify(uids)}) as uids`)
    .where(eq(item.id, sql`uids.value ->> 0`));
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
  { added, updated, widenTo }: PlanImport,
  onProgress: OnProgress,
): Promise<void> {
  if (widenTo) await widenTrip(tx, tripId, widenTo);
  for (const plan of updated) {
    await onProgress(0);
    await updateItem(tx, plan.id, plan);
  }
  await saveCalendarUids(tx, updated);
  await inBatches(added, onProgress, async (batch) => {
    const ids = await addItems(tx, tripId, batch);
    await saveCalendarUids(
      tx,
      ids.map((id, at) => ({ id, calendarUid: batch[at]?.calendarUid })),
    );
  });
}
