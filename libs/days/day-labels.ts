import { appLanguage } from '@/libs/language';
import { regionOf } from '@/libs/money/currencies';
import { shiftDay, type Day, type TripDates } from './days';
import { memoByKey } from '@/libs/memo';

function formatIn(locale: string, options: Intl.DateTimeFormatOptions): Intl.DateTimeFormat {
  return new Intl.DateTimeFormat(locale, { ...options, timeZone: 'UTC' });
}

// An iPhone counts years in the region's own calendar, as in Thailand, whichever one Intl is asked
// for. Britain's formats stand in for those of such a region.
const gregorianRegion = memoByKey((region) =>
  formatIn(`en-${region}`, { year: 'numeric' }).format(0).includes('1970') ? region : 'GB',
);

/**
 * Formats a day in the app's active language, with the conventions of the phone's region. The
 * language of `locale` is not used, because it is chosen for its decimal mark.
 */
function labeller(options: Intl.DateTimeFormatOptions): (day: Day, locale: string) => string {
  const formatFor = memoByKey((locale) => formatIn(locale, options));
  return (day, locale) => {
    const region = gregorianRegion(regionOf(locale) ?? 'GB');
    return formatFor(`${appLanguage()}-${region}`).format(new Date(day));
  };
}

const WEEKDAY_FORMATS = {
  long: labeller({ weekday: 'long' }),
  short: labeller({ weekday: 'short' }),
  narrow: labeller({ weekday: 'narrow' }),
};
const A_SUNDAY = '2023-01-01';

/** 0 is Sunday. */
export function weekdayName(weekday: number, width: keyof typeof WEEKDAY_FORMATS): string {
  return WEEKDAY_FORMATS[width](shiftDay(A_SUNDAY, weekday), '');
}

const dayAndMonth = labeller({ day: 'numeric', month: 'short' });
export const monthLabel = labeller({ month: 'long', year: 'numeric' });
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
  const withoutYear = sameYear ? dayAndMonth : dateLabel;
  // Japanese writes the year first, so it is the first date that carries it.
  const [first, last] =
    appLanguage() === 'ja' ? [dateLabel, withoutYear] : [withoutYear, dateLabel];
  return `${first(startDate, locale)} – ${last(endDate, locale)}`;
}
