import { plural, t } from '@lingui/core/macro';

import { dateLabel, weekdayLabel } from '@/libs/days/day-labels';
import {
  countdown,
  daysBetween,
  isTripDay,
  tripLength,
  tripStatus,
  type Day,
  type TripDates,
} from '@/libs/days/days';

export function dayNumberLabel({ startDate }: TripDates, day: Day): string {
  const number = daysBetween(startDate, day) + 1;
  return t`Day ${number}`;
}

/** "Day 2 · Fri 4 Jun". A day outside the trip, or no day, is "Unscheduled". */
export function tripDayLabel(dates: TripDates, day: Day | null, locale: string): string {
  if (!day) return t`Unscheduled`;
  const name = isTripDay(dates, day) ? dayNumberLabel(dates, day) : t`Unscheduled`;
  const isOtherYear = !isTripDay(dates, day) && !dates.startDate.startsWith(day.slice(0, 4));
  return `${name} · ${(isOtherYear ? dateLabel : weekdayLabel)(day, locale)}`;
}

export function countdownLabel(dates: TripDates, today: Day): string {
  switch (tripStatus(dates, today)) {
    case 'upcoming': {
      const days = countdown(dates, today);
      return plural(days, { one: '# day to go', other: '# days to go' });
    }
    case 'ongoing': {
      const number = daysBetween(dates.startDate, today) + 1;
      const length = tripLength(dates);
      return t`Day ${number} of ${length}`;
    }
    case 'past': {
      const days = daysBetween(dates.endDate, today);
      return plural(days, { one: 'Ended # day ago', other: 'Ended # days ago' });
    }
  }
}
