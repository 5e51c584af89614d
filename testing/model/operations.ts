// Every write that the app can make, for the property, failing-write and crash tests.
// An operation changes the world as the write should, and returns a function that makes the write.
// It returns undefined where the world has nothing for it to work on.
import { hideBackupHint, recordReminders, saveEntitlement, saveReminderTimes } from '@/db';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { eraseAllData } from '@/services/storage/erase';
import { spoilPage, whileOpen } from '@/testing/damage/harm';
import { PREMIUM } from '@/testing/storage';

import { ATTACHMENT_OPERATIONS } from './attachment-operations';
import { BACKUP_OPERATIONS } from './backup-operations';
import { CASH_OPERATIONS } from './cash-operations';
import { label, type Operation } from './choices';
import { COMPANION_OPERATIONS } from './companion-operations';
import { diceFrom } from './dice';
import { IMPORT_OPERATIONS } from './import-operations';
import { ITEM_OPERATIONS } from './item-operations';
import { MERGE_OPERATIONS } from './merge-operations';
import { MONEY_OPERATIONS } from './money-operations';
import { TRIP_OPERATIONS } from './trip-operations';
import { UNDO_OPERATIONS } from './undo-operations';
import { copyOf, emptyData } from './world';

// Scheduled reminders are left alone, since the app schedules them anew and keeps no spare of them.
const PAGES_IN_USE = `SELECT pageno FROM dbstat WHERE name NOT LIKE '%reminder%'`;

/** These change the files, and must leave the data as it is. */
export const UPKEEP_OPERATIONS: Record<string, Operation> = {
  renewSpare: () => (storage) => storage.spare.renew(),

  repairDamage(world, dice) {
    const seed = dice.below(2 ** 30);
    return async (storage) => {
      const own = diceFrom(seed);
      const name = storage.repository.name();
      await storage.spare.renew();
      whileOpen((path, database) =>
        spoilPage(path, own.pick(database.prepare<[], number>(PAGES_IN_USE).pluck().all())!, own),
      );
      await storage.repairIfDamaged();
      if (storage.repository.name() === name) throw new Error('The damage was not noticed.');
    };
  },
};

export const WRITE_OPERATIONS: Record<string, Operation> = {
  ...TRIP_OPERATIONS,
  ...ITEM_OPERATIONS,
  ...IMPORT_OPERATIONS,
  ...MONEY_OPERATIONS,
  ...COMPANION_OPERATIONS,
  ...CASH_OPERATIONS,
  ...ATTACHMENT_OPERATIONS,
  ...UNDO_OPERATIONS,
  ...BACKUP_OPERATIONS,
  ...MERGE_OPERATIONS,

  saveEntitlement(world, dice) {
    world.premium = !world.premium || dice.below(2) === 0;
    const entitlement = world.premium ? PREMIUM : NO_ENTITLEMENT;
    return ({ repository }) => repository.write(saveEntitlement, entitlement);
  },

  recordReminders(world) {
    const { trips } = world.records;
    const reminders = trips.map(({ title }) => ({
      trip: title,
      osNotificationId: label(world, 'Reminder'),
    }));
    world.reminders = copyOf(reminders);
    return ({ repository }, idOf) =>
      repository.write(
        recordReminders,
        reminders.map(({ trip, osNotificationId }, index) => ({
          tripId: idOf(trip)!,
          kind: 'nightly',
          fireAt: new Date(index * 60_000).toISOString(),
          osNotificationId,
        })),
      );
  },

  saveReminderTimes(world, dice) {
    const times = { nightlyTime: '21:15', weeklyDay: dice.below(7), weeklyTime: '07:00' };
    world.records.times = times;
    return ({ repository }) => repository.write(saveReminderTimes, times);
  },

  hideBackupHint(world) {
    world.hintHidden = true;
    return ({ repository }) => repository.write(hideBackupHint);
  },

  eraseAllData(world) {
    Object.assign(world, emptyData());
    return eraseAllData;
  },
};

export const OPERATIONS = { ...WRITE_OPERATIONS, ...UPKEEP_OPERATIONS };
