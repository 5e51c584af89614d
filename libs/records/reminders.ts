import * as z from 'zod/mini';

import { timeRule } from './fields';

export const reminderTimesRules = z.object({
  nightlyTime: timeRule,
  weeklyDay: z.literal([0, 1, 2, 3, 4, 5, 6]) as z.ZodMiniType<number, number>,
  weeklyTime: timeRule,
});
export type ReminderTimes = z.infer<typeof reminderTimesRules>;

export const DEFAULT_REMINDER_TIMES: ReminderTimes = {
  nightlyTime: '20:00',
  weeklyDay: 0,
  weeklyTime: '10:00',
};

export type ReminderKind = 'weekly' | 'nightly' | 'plan';
