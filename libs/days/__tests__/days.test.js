import { dateLabel, rangeLabel, weekdayLabel, weekdayName } from '@/libs/days/day-labels';
import { inListOrder } from '@/libs/days/days';
import { languageFor, setAppLanguage } from '@/libs/language';

import { dates } from '@/testing/properties';

const LISBON = dates('2027-06-03', '2027-06-06');

test('years stay Gregorian where the phone counts them otherwise, as an iPhone does in Thailand', () => {
  const { DateTimeFormat } = Intl;
  const iPhone = jest.spyOn(Intl, 'DateTimeFormat').mockImplementation(
    (locale, options) =>
      new DateTimeFormat(locale, {
        ...options,
        calendar: locale.endsWith('TH') ? 'buddhist' : 'gregory',
      }),
  );
  expect(dateLabel('2027-06-03', 'th-TH')).toBe('3 Jun 2027');
  iPhone.mockRestore();
});

test('the list runs ongoing, upcoming with the soonest first, then past with the latest first', () => {
  const ordered = [
    dates('2027-06-01', '2027-06-10'),
    dates('2027-06-10', '2027-06-12'),
    dates('2027-06-11', '2027-08-01'),
    dates('2027-07-01', '2027-07-02'),
    dates('2027-04-01', '2027-06-09'),
    dates('2027-05-01', '2027-05-02'),
  ];
  expect(inListOrder([...ordered].reverse(), '2027-06-10')).toEqual(ordered);
});

describe('in another language', () => {
  afterEach(() => setAppLanguage('en'));

  test.each([
    ['de', 'en-AT', '3. Jän. 2027', 'Sonntag'],
    ['pt', 'pt-BR', '3 de jan. de 2027', 'domingo'],
    ['ja', 'ja-JP', '2027年1月3日', '日曜日'],
    ['th', 'en-US', 'Jan 3, 2027', 'Sunday'],
  ])('an app in %s on a phone set to %s writes %s', (language, locale, date, sunday) => {
    setAppLanguage(languageFor([language]));
    expect([dateLabel('2027-01-03', locale), weekdayName(0, 'long')]).toEqual([date, sunday]);
  });
});

test('dates are in the app’s language, in the order of the region', () => {
  expect(dateLabel('2027-06-03', 'en-US')).toBe('Jun 3, 2027');
  expect(dateLabel('2027-06-03', 'de-DE')).toMatch(/^3\.? Jun 2027$/);
  expect(weekdayLabel('2027-06-03', 'en-US')).toBe('Thu, Jun 3');
});

test.each([
  [LISBON, '3 Jun – 6 Jun 2027'],
  [dates('2027-06-03', '2027-06-03'), '3 Jun 2027'],
  [dates('2027-12-30', '2028-01-02'), '30 Dec 2027 – 2 Jan 2028'],
])('%j is labelled %s', (trip, label) => {
  expect(rangeLabel(trip, 'en-GB')).toBe(label);
});

test('a Japanese range starts with its year', () => {
  setAppLanguage('ja');
  const label = rangeLabel(LISBON, 'ja-JP');
  setAppLanguage('en');
  expect(label).toBe('2027年6月3日 – 6月6日');
});
