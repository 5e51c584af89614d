import { plural, t } from '@lingui/core/macro';

import { whenLabel } from '@/components/itinerary/plan-words';
import type { ReminderWords } from '@/libs/reminders/schedule';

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
  };
}
