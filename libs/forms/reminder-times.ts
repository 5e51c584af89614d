import * as z from 'zod/mini';

import { problem } from '@/libs/records/problems';
import { reminderTimesRules, type ReminderTimes } from '@/libs/records/reminders';

import { typedTime } from './typed-time';

export function reminderTimesForm(
  uses24Hours: boolean,
): z.ZodMiniType<ReminderTimes, ReminderTimes> {
  const time = z.pipe(typedTime(uses24Hours), z.string(problem({ code: 'no-time' })));
  return z.extend(reminderTimesRules, { nightlyTime: time, weeklyTime: time });
}
