import { reminderTimesRules, type ReminderTimes } from '@/libs/records/reminders';

import { checked, found } from './helpers';
import { settings } from './schema';
import type { Transaction } from './session';

export type Settings = Omit<typeof settings.$inferSelect, 'id' | 'eraseUnfinished'>;

export async function getSettings(tx: Transaction): Promise<Settings> {
  const { nightlyTime, weeklyDay, weeklyTime, lastBackupAt, backupHintHidden } = settings;
  return found(
    await tx
      .select({ nightlyTime, weeklyDay, weeklyTime, lastBackupAt, backupHintHidden })
      .from(settings),
  );
}

export async function saveReminderTimes(tx: Transaction, times: ReminderTimes): Promise<void> {
  await tx.update(settings).set(checked(reminderTimesRules, times));
}

/** Notes that a backup was saved just now. */
export async function markBackedUp(tx: Transaction): Promise<void> {
  await tx.update(settings).set({ lastBackupAt: new Date().toISOString() });
}

export async function hideBackupHint(tx: Transaction): Promise<void> {
  await tx.update(settings).set({ backupHintHidden: true });
}
