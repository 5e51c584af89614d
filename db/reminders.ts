import { and, between, eq, gte, isNotNull, or, type SQL } from 'drizzle-orm';

import type { Day } from '@/libs/days/days';
import type { RemindedPlan } from '@/libs/reminders/plan-reminders';
import type { RemindedTrip } from '@/libs/reminders/schedule';

import { ENTRY_ORDER, insertAll } from './helpers';
import { newId } from './ids';
import { listOutlinesDuring } from './items';
import { item, scheduledReminder, trip } from './schema';
import type { Transaction } from './session';

export type ScheduledReminder = Omit<typeof scheduledReminder.$inferSelect, 'id'>;

const isReminded = (today: Day): SQL | undefined =>
  and(gte(trip.endDate, today), or(eq(trip.weeklyReminder, true), eq(trip.nightlyReminder, true)));

/** The unticked plans from `today` on that have a reminder, a start time and a day of their trip. */
export async function listRemindedPlans(tx: Transaction, today: Day): Promise<RemindedPlan[]> {
  const isComing = and(isNotNull(item.remindBefore), gte(item.dayDate, today));
  // Until a plan has a reminder, nothing here reads ticks, so a tick does not reschedule.
  if ((await tx.select({ id: item.id }).from(item).where(isComing).limit(1)).length === 0)
    return [];
  const { id, tripId, title, kind, dayDate, startTime, endDay, location, remindBefore } = item;
  const plans = await tx
    .select({ id, tripId, title, kind, dayDate, startTime, endDay, location, remindBefore })
    .from(item)
    .innerJoin(trip, eq(trip.id, tripId))
    .where(
      and(
        isComing,
        isNotNull(startTime),
        eq(item.done, false),
        between(dayDate, trip.startDate, trip.endDate),
      ),
    );
  return plans as RemindedPlan[];
}

export async function anyReminderOn(tx: Transaction, today: Day): Promise<boolean> {
  const trips = await tx.select({ id: trip.id }).from(trip).where(isReminded(today)).limit(1);
  return trips.length > 0 || (await listRemindedPlans(tx, today)).length > 0;
}

/** Trips that have a reminder on and have not ended by `today`, with their items from then on. */
export async function listRemindedTrips(tx: Transaction, today: Day): Promise<RemindedTrip[]> {
  const { id, title, startDate, endDate, destinations, weeklyReminder, nightlyReminder } = trip;
  const trips = await tx
    .select({ id, title, startDate, endDate, destinations, weeklyReminder, nightlyReminder })
    .from(trip)
    .where(isReminded(today))
    .orderBy(ENTRY_ORDER);
  const reminded: RemindedTrip[] = [];
  for (const each of trips) {
    const items = each.nightlyReminder
      ? await listOutlinesDuring(tx, each.id, { startDate: today, endDate: each.endDate })
      : [];
    reminded.push({ ...each, items });
  }
  return reminded;
}

export async function listScheduledReminders(tx: Transaction): Promise<ScheduledReminder[]> {
  const { tripId, kind, fireAt, osNotificationId } = scheduledReminder;
  return tx
    .select({ tripId, kind, fireAt, osNotificationId })
    .from(scheduledReminder)
    .orderBy(fireAt);
}

/** Replaces the record of what the system has scheduled. */
export async function recordReminders(
  tx: Transaction,
  reminders: ScheduledReminder[],
): Promise<void> {
  await tx.delete(scheduledReminder);
  await insertAll(
    tx,
    scheduledReminder,
    reminders.map((each) => ({ ...each, id: newId() })),
  );
}
