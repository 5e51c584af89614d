import { regionOf } from '@/libs/money/currencies';
import {
  countdown,
  daysBetween,
  isTripDay,
  tripLength,
  tripStatus,
  type Day,
  type TripDates,
} from './days';
import { memoByKey } from '@/libs/memo';
import { countOf } from '@/libs/text/text';

export const WEEKDAYS = 'Sunday Monday Tuesday Wednesday Thursday Friday Saturday'.split(' ');

function formatIn(region: string, options: Intl.DateTimeFormatOptions): Intl.DateTimeFormat {
  return new Intl.DateTimeFormat(`en-${region}`, { ...options, timeZone: 'UTC' });
}

// An iPhone counts years in the region's own calendar, as in Thailand, whichever one Intl is asked
// for. Britain's formats stand in for those of such a region.
const gregorianRegion = memoByKey((region) =>
  formatIn(region, { year: 'numeric' }).format(0).includes('1970') ? region : 'GB',
);

/** The app speaks English, in the day and month order of the phone's region. */
function labeller(options: Intl.DateTimeFormatOptions): (day: Day, locale: string) => string {
  const formatFor = memoByKey((region) => formatIn(gregorianRegion(region), options));
  return (day, locale) => formatFor(regionOf(locale) ?? 'GB').format(new Date(day));
}

const dayAndMonth = labeller({ day: 'numeric', month: 'short' });
export const dateLabel = labeller({ day: 'numeric', month: 'short', year: 'numeric' });
export const weekdayLabel = labeller({ weekday: 'short', day: 'numeric', month: 'short' });
export const fullDateLabel = labeller({
  weekday: 'long',
  day: 'numeric',
  month: 'long',
  year: 'numeric',
});

export function rangeLabel({ startDate, endDate }: TripDates, locale: string): string {
  if (startDate === endDate) return dateLabel(startDate, locale);
  const sameYear = startDate.slice(0, 4) === endDate.slice(0, 4);
  return `${(sameYear ? dayAndMonth : dateLabel)(startDate, locale)} – ${dateLabel(endDate, locale)}`;
}

export function dayNumberLabel({ startDate }: TripDates, day: Day): string {
  return `Day ${daysBetween(startDate, day) + 1}`;
}

export function tripDayLabel(dates: TripDates, day: Day, locale: string): string {
  const name = isTripDay(dates, day) ? dayNumberLabel(dates, day) : 'Unscheduled';
  return `${name} · ${weekdayLabel(day, locale)}`;
}

export function countdownLabel(dates: TripDates, today: Day): string {
  switch (tripStatus(dates, today)) {
    case 'upcoming':
      return `${countOf(countdown(dates, today), 'day')} to go`;
    case 'ongoing':
      return `${dayNumberLabel(dates, today)} of ${tripLength(dates)}`;
    case 'past':
      return `Ended ${countOf(daysBetween(dates.endDate, today), 'day')} ago`;
  }
}
