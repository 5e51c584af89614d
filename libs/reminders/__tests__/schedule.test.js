import fc from 'fast-check';

import { reminderWords } from '@/components/reminders/reminder-words';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';
import { upcomingReminders } from '@/libs/reminders/schedule';

import { anyDates, anyDay, anyTime, dates, forAll } from '@/testing/properties';

const trip = (changes) => ({
  id: 'lisbon',
  title: 'Lisbon',
  ...dates('2027-06-04', '2027-06-05'),
  weeklyReminder: false,
  nightlyReminder: false,
  destinations: [],
  items: [],
  ...changes,
});

function plan(changes, now = '2027-05-20T12:00Z', times = {}) {
  const inputs = {
    trips: [trip(changes)],
    now: new Date(now),
    zone: 'UTC',
    uses24Hours: true,
    words: reminderWords(),
  };
  return upcomingReminders({ ...inputs, times: { ...DEFAULT_REMINDER_TIMES, ...times } });
}

const summary = ({ fireAt, title }) => `${new Date(fireAt).toISOString().slice(5, 16)} ${title}`;

test('with both toggles off there are none', () => {
  expect(plan({})).toEqual([]);
});

test('the countdown comes each Sunday at 10:00, and counts from that day', () => {
  expect(plan({ weeklyReminder: true }).map(summary)).toEqual([
    '05-23T10:00 12 days until Lisbon',
    '05-30T10:00 5 days until Lisbon',
  ]);
});

test('the countdown follows the settings, today included, and says “1 day”', () => {
  const reminders = plan({ weeklyReminder: true }, '2027-06-03T08:00Z', {
    weeklyDay: 4,
    weeklyTime: '08:01',
  });
  expect(reminders.map(summary)).toEqual(['06-03T08:01 1 day until Lisbon']);
});

test('there is no countdown on the day that the trip starts', () => {
  expect(plan({ weeklyReminder: true }, '2027-06-01T00:00Z', { weeklyDay: 5 })).toEqual([]);
});

test('a trip years away fills the list with countdowns', () => {
  const far = { weeklyReminder: true, ...dates('2040-01-01', '2040-01-02') };
  expect(plan(far, '2027-05-23T11:00Z')).toHaveLength(60);
});

test('a nightly reminder comes on the evening before each trip day, and points at that day', () => {
  expect(plan({ nightlyReminder: true }).map((each) => [summary(each), each.day])).toEqual([
    ['06-03T20:00 Tomorrow: Lisbon', '2027-06-04'],
    ['06-04T20:00 Tomorrow: Lisbon', '2027-06-05'],
  ]);
});

test.each([
  ['00:30', '06-04T00:30 Today: Lisbon'],
  ['03:59', '06-04T03:59 Today: Lisbon'],
  ['04:00', '06-03T04:00 Tomorrow: Lisbon'],
])('a nightly time of %s first comes at %s', (nightlyTime, first) => {
  const reminders = plan({ nightlyReminder: true }, undefined, { nightlyTime });
  expect(summary(reminders[0])).toBe(first);
  expect(reminders.map(({ day }) => day)).toEqual(['2027-06-04', '2027-06-05']);
});

test('one that is due after midnight is still to come at midnight', () => {
  const reminders = plan({ nightlyReminder: true }, '2027-06-05T00:00Z', { nightlyTime: '00:30' });
  expect(reminders.map(summary)).toEqual(['06-05T00:30 Today: Lisbon']);
});

test('the nightly reminder says where tomorrow is', () => {
  const destinations = [
    { name: 'Porto', ...dates('2027-06-04', '2027-06-05') },
    { name: 'Braga', ...dates('2027-06-05', '2027-06-05') },
  ];
  expect(plan({ nightlyReminder: true, destinations }).map(({ title }) => title)).toEqual([
    'Tomorrow: Porto',
    'Tomorrow: Porto → Braga',
  ]);
});

test('the nightly reminder includes arrivals and check-outs', () => {
  const plans = { dayDate: '2027-06-04', endDay: '2027-06-05', startTime: null };
  const items = [
    { ...plans, title: 'Night train', startTime: '18:40', endTime: '07:15' },
    { ...plans, title: 'River hotel', dayDate: '2027-06-01', endTime: '11:00' },
  ];
  expect(plan({ nightlyReminder: true, items })[1].body).toBe(
    'Night train (Arrives 07:15) · River hotel (Check-out 11:00)',
  );
});

test('one that is due this instant is in the past', () => {
  expect(plan({ nightlyReminder: true }, '2027-06-04T19:59:59.999Z')).toHaveLength(1);
  expect(plan({ nightlyReminder: true }, '2027-06-04T20:00Z')).toEqual([]);
});

test.each([
  ['', 'Nothing planned for tomorrow.'],
  ['A', 'A'],
  ['ABCDE', 'A · B · C · D · E'],
  ['ABCDEF', 'A · B · C · D · E · +1 more'],
])('the plans “%s” are listed as: %s', (titles, body) => {
  const items = [...titles].map((title) => ({ dayDate: '2027-06-04', title }));
  const otherDay = { dayDate: '2027-06-05', title: 'Z' };
  expect(plan({ nightlyReminder: true, items: [...items, otherDay] })[0].body).toBe(body);
});

test.each([
  ['20:00', '2027-06-04T00:00Z'],
  ['23:45', '2027-06-04T00:45Z'],
])('one due at %s is stale from %s', (nightlyTime, staleAt) => {
  expect(plan({ nightlyReminder: true }, undefined, { nightlyTime })[0].staleAt).toBe(
    Date.parse(staleAt),
  );
});

test('the plan for several trips is the soonest 60 of their own plans, each once', () => {
  const anyTimes = fc.record({ nightlyTime: anyTime, weeklyDay: fc.nat(6), weeklyTime: anyTime });
  const anyZone = fc.constantFrom('America/Havana', 'Europe/Lisbon', 'Pacific/Auckland');
  forAll(
    [fc.array(anyDates, { maxLength: 4 }), anyDay, anyTimes, anyZone],
    (ranges, day, times, zone) => {
      const trips = ranges.map((range, id) =>
        trip({ ...range, id, weeklyReminder: true, nightlyReminder: true }),
      );
      const planFor = (some) =>
        upcomingReminders({ trips: some, times, now: new Date(day), zone, words: reminderWords() });
      const apart = trips.flatMap((each) => planFor([each])).map(({ fireAt }) => fireAt);
      const together = planFor(trips);
      expect(together.map(({ fireAt }) => fireAt)).toEqual(
        apart.sort((a, b) => a - b).slice(0, 60),
      );
      expect(new Set(together.map(({ id }) => id)).size).toBe(together.length);
    },
    40,
  );
});

test('each evening of a four-day trek names it', () => {
  const trek = {
    title: 'Trek',
    dayDate: '2027-06-04',
    endDay: '2027-06-07',
    startTime: null,
    endTime: '15:00',
  };
  const reminders = plan({ nightlyReminder: true, endDate: '2027-06-08', items: [trek] });
  expect(reminders.map(({ body }) => body)).toEqual([
    'Trek',
    'Trek (Day 2 of 4)',
    'Trek (Day 3 of 4)',
    'Trek (Ends 15:00)',
    'Nothing planned for tomorrow.',
  ]);
});
