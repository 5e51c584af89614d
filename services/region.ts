import { getCalendars, getLocales } from 'expo-localization';

import { localeFor } from '@/libs/money/number-style';

/** The phone's own settings, which can change while the app is open. */
export type Region = {
  /** Decides how figures are written, and by its region how dates are. */
  locale: string;
  zone: string;
  uses24Hours: boolean;
  /** 0 is Sunday. */
  firstWeekday: number;
};

export function readRegion(): Region {
  const [{ languageCode, regionCode, decimalSeparator }] = getLocales();
  const [{ timeZone, uses24hourClock, firstWeekday }] = getCalendars();
  return {
    locale: localeFor(languageCode, regionCode, decimalSeparator),
    zone: timeZone ?? 'UTC',
    uses24Hours: uses24hourClock ?? true,
    firstWeekday: (firstWeekday ?? 2) - 1,
  };
}
