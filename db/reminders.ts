import { and, between, eq, gte, or } from 'drizzle-orm';

import type { Day } from '@/libs/days/days';
import type { RemindedTrip, ScheduledReminder } from '@/libs/records';

import { ENTRY_ORDER, insertAll } from './helpers';
import { newId } from './ids';
import { item, scheduledReminder, trip } from './schema';
import type { Session } from './session';

export type ReminderRepository = {
  /** Trips that have a reminder on and have not ended by `today`, with their items from then on. */
  listRemindedTrips(today: Day): Promise<RemindedTrip[]>;
  listScheduledReminders(): Promise<ScheduledReminder[]>;
  /** Replaces the record of what the system has scheduled. */
  recordReminders(reminders: ScheduledReminder[]): Promise<void>;
};

export function reminderRepository({ db, read, write }: Session): ReminderRepository {
  return {
    listRemindedTrips: (today) =>
      read(async () => {
        const { id, title, startDate, endDate, weeklyReminder, nightlyReminder } = trip;
        const trips = await db
          .select({ id, title, startDate, endDate, weeklyReminder, nightlyReminder })
          .from(trip)
          .where(and(gte(endDate, today), or(eq(weeklyReminder, true), eq(nightlyReminder, true))))
          .orderBy(ENTRY_ORDER);
        const reminded: RemindedTrip[] = [];
        for (const each of trips) {
          const items = each.nightlyReminder
            ? await db
                .select({ dayDate: item.dayDate, title: item.title })
                .from(item)
                .where(and(eq(item.tripId, each.id), between(item.dayDate, today, each.endDate)))
                .orderBy(item.dayDate, item.position)
            : [];
          reminded.push({ ...each, items });
        }
        return reminded;
      }),

    listScheduledReminders: () =>
      read(() => {
        const { tripId, kind, fireAt, osNotificationId } = scheduledReminder;
        return db
          .select({ tripId, kind, fireAt, osNotificationId })
          .from(scheduledReminder)
          .orderBy(fireAt);
      }),

    recordReminders: (reminders) =>
      write(async () => {
        await db.delete(scheduledReminder);
        await insertAll(
          db,
          scheduledReminder,
          reminders.map((each) => ({ ...each, id: newId() })),
        );
      }),
  };
}
