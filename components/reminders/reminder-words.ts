import { plural, t } from '@lingui/core/macro';

import { whenLabel } from '@/components/itinerary/plan-words';
import { timeLabel } from '@/libs/days/times';
import { isJourney, kindOf } from '@/libs/itinerary/kinds';
import type { RemindedPlan } from '@/libs/reminders/plan-reminders';
import type { ReminderWords } from '@/libs/reminders/schedule';

/** How long before its start a plan reminds. */
export function leadLabel(minutes: number): string {
  const [hours, days] = [minutes / 60, minutes / (24 * 60)];
  if (minutes === 0) return t`At the start`;
  if (Number.isInteger(days)) return plural(days, { one: '# day before', other: '# days before' });
  return Number.isInteger(hours)
    ? plural(hours, { one: '# hour before', other: '# hours before' })
    : plural(minutes, { one: '# minute before', other: '# minutes before' });
}

function startLabel(plan: RemindedPlan, uses24Hours: boolean): string {
  const time = timeLabel(plan.startTime, uses24Hours);
  const kind = kindOf(plan);
  if (isJourney(kind)) return t`Departs ${time}`;
  if (kind === 'stay') return t`Check-in ${time}`;
  if (kind === 'car') return t`Pick-up ${time}`;
  return kind === 'pass' ? t`Valid from ${time}` : t`Starts ${time}`;
}

function planBody(plan: RemindedPlan, days: number, uses24Hours: boolean): string {
  const day = days === 1 ? t`Tomorrow` : plural(days, { one: 'In # day', other: 'In # days' });
  // The booking code is left out, as anyone can read a lock screen.
  return [days > 0 && day, startLabel(plan, uses24Hours), plan.location]
    .filter(Boolean)
    .join(' · ');
}

export function reminderWords(): ReminderWords {
  return {
    channelName: t`Trip reminders`,
    countdown: (days, trip) => ({
      title: plural(days, { one: `# day until ${trip}`, other: `# days until ${trip}` }),
      body: t`Tap to see your plans.`,
    }),
    dayTitle: (isToday, place) => (isToday ? t`Today: ${place}` : t`Tomorrow: ${place}`),
    nothingPlanned: (isToday) =>
      isToday ? t`Nothing planned for today.` : t`Nothing planned for tomorrow.`,
    more: (count) => plural(count, { one: '+# more', other: '+# more' }),
    when: whenLabel,
    plan: planBody,
  };
}
