import fc from 'fast-check';

import { shiftDay } from '@/libs/days/days';
import { dayAt, instantOf, nextMidnight } from '@/libs/days/zone';

import { anyDay, forAll } from '@/testing/properties';

const anyZone = fc.constantFrom(...Intl.supportedValuesOf('timeZone'));

test.each([
  ['an ordinary time', 'Asia/Kathmandu', '2027-06-03', '20:00', '2027-06-03T14:15Z'],
  ['just before a gap', 'America/New_York', '2027-03-14', '01:59', '2027-03-14T06:59Z'],
  ['a skipped time, an hour later', 'America/New_York', '2027-03-14', '02:30', '2027-03-14T07:30Z'],
  ['just after a gap', 'America/New_York', '2027-03-14', '03:00', '2027-03-14T07:00Z'],
  ['a skipped time east of UTC', 'Europe/Berlin', '2027-03-28', '02:30', '2027-03-28T01:30Z'],
  ['a half-hour gap', 'Australia/Lord_Howe', '2027-10-03', '02:15', '2027-10-02T15:45Z'],
  ['a skipped midnight', 'America/Havana', '2027-03-14', '00:00', '2027-03-14T05:00Z'],
  ['a repeated time, the first', 'America/New_York', '2027-11-07', '01:30', '2027-11-07T05:30Z'],
  ['a repeated time east of UTC', 'Pacific/Auckland', '2027-04-04', '02:30', '2027-04-03T13:30Z'],
  ['just after a repeat', 'America/New_York', '2027-11-07', '02:00', '2027-11-07T07:00Z'],
])('the instant of %s', (_, zone, day, time, instant) => {
  expect(instantOf(day, time, zone)).toEqual(new Date(instant));
});

test('the day turns exactly at the next midnight, in every zone', () => {
  forAll([anyDay, anyZone], (day, zone) => {
    const midnight = nextMidnight(instantOf(day, '12:00', zone), zone);
    expect(dayAt(new Date(midnight - 1), zone)).toBe(day);
    expect(dayAt(midnight, zone)).toBe(shiftDay(day, 1));
  });
});

test('a zone that Intl does not know falls back to its default', () => {
  const now = new Date('2027-06-03T12:00Z');
  expect(dayAt(now, 'Etc/Nowhere')).toBe(
    dayAt(now, Intl.DateTimeFormat().resolvedOptions().timeZone),
  );
});
