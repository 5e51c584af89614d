import { shiftDay, type Day, type Time } from '@/libs/days/days';
import type { Item } from '@/libs/records';

import { instantAt } from './instants';
import type { Reminder, ReminderInputs } from './schedule';

/** An unticked plan on a trip day that has a start time and a reminder. */
export type RemindedPlan = Pick<
  Item,
  'id' | 'tripId' | 'title' | 'kind' | 'endDay' | 'location'
> & { dayDate: Day; startTime: Time; remindBefore: number };

const MINUTE_MS = 60_000;
const DAY_MINUTES = 24 * 60;

export function planReminder(
  plan: RemindedPlan,
  { zone, words, uses24Hours }: ReminderInputs,
): Reminder {
  const { id, tripId, dayDate, startTime, remindBefore } = plan;
  // Whole days go by the calendar, so that "1 day before" keeps its hour when the clocks change.
  const on = shiftDay(dayDate, -Math.floor(remindBefore / DAY_MINUTES));
  const minutes = remindBefore % DAY_MINUTES;
  const fireAt = instantAt(on, startTime, zone) - minutes * MINUTE_MS;
  const sinceMidnight = Number(startTime.slice(0, 2)) * 60 + Number(startTime.slice(3));
  const daysAhead = Math.max(0, Math.ceil((remindBefore - sinceMidnight) / DAY_MINUTES));
  return {
    // A plan that is moved after its reminder has come reminds again.
    id: `plan:${id}:${dayDate}T${startTime}:${remindBefore}`,
    kind: 'plan',
    tripId,
    day: dayDate,
    itemId: id,
    fireAt,
    staleAt: fireAt + Math.max(60, minutes) * MINUTE_MS,
    title: plan.title,
    body: words.plan(plan, daysAhead, uses24Hours),
  };
}
