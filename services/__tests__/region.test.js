import { getCalendars, getLocales } from 'expo-localization';

import { readRegion } from '@/services/region';

jest.mock('expo-localization', () => ({ getLocales: jest.fn(), getCalendars: jest.fn() }));

test.each([
  [
    { languageCode: 'th', regionCode: 'TH', decimalSeparator: '.' },
    { calendar: 'buddhist', timeZone: 'Asia/Bangkok', uses24hourClock: true, firstWeekday: 1 },
    { locale: 'th-TH', zone: 'Asia/Bangkok', uses24Hours: true, firstWeekday: 0 },
  ],
  [
    { languageCode: 'en', regionCode: 'US', decimalSeparator: ',' },
    { timeZone: 'America/Denver', uses24hourClock: false, firstWeekday: 7 },
    { locale: 'de-US', zone: 'America/Denver', uses24Hours: false, firstWeekday: 6 },
  ],
  [
    { languageCode: null, regionCode: null, decimalSeparator: null },
    { timeZone: null, uses24hourClock: null, firstWeekday: null },
    { locale: 'en', zone: 'UTC', uses24Hours: true, firstWeekday: 1 },
  ],
])('the phone’s answer %j, %j is read', (locale, calendar, region) => {
  getLocales.mockReturnValue([locale]);
  getCalendars.mockReturnValue([calendar]);
  expect(readRegion()).toEqual(region);
});
