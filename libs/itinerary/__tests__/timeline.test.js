import fc from 'fast-check';

import { daysBetween, isTripDay, tripDays } from '@/libs/days/days';
import { pagesAround, timelineOf } from '@/libs/itinerary/timeline';

import { anyDates, dates, forAll } from '@/testing/properties';

test('scrolling through a trip reads each day once, wherever it opened', () => {
  forAll([anyDates, fc.nat(90)], (trip, index) => {
    const opened = tripDays(trip)[index] ?? null;
    const pages = pagesAround(trip, opened, trip.startDate, null);
    expect(pages.flatMap(tripDays)).toEqual(tripDays(trip));
    const [first, ...more] = pagesAround(trip, opened);
    expect(more).toEqual([]);
    expect(pages).toContainEqual(first);
    expect(isTripDay(first, opened ?? trip.endDate)).toBe(true);
    expect(daysBetween(first.startDate, first.endDate)).toBeLessThan(10);
  });
});

const TRIP = dates('2027-03-01', '2027-03-05');
const plan = (id, dayDate, more) => ({
  id,
  dayDate,
  startTime: null,
  endDay: null,
  done: false,
  ...more,
});
const lastPage = (done) => ({
  days: dates('2027-03-03', '2027-03-05'),
  items: [
    plan('idea', null),
    plan('stay', '2027-03-02', { endDay: '2027-03-04' }),
    plan('walk', '2027-03-03', { done }),
    plan('late', '2027-03-09'),
  ],
});

test('a stay is counted only where it starts, and a day that is unread is not called empty', () => {
  const { rows, progress } = timelineOf(TRIP, [lastPage(true)], '2027-03-03', true);
  expect(rows.map(({ part, item, empty }) => (item ? `${part} ${item.id}` : empty))).toEqual([
    ...[false, false, false, 'start walk', 'night stay', false, 'end stay', true],
    ...[false, 'start idea', 'start late'],
  ]);
  expect(progress).toEqual({
    '2027-03-03': { done: 1, total: 1 },
    unscheduled: { done: 0, total: 2 },
  });
});

test('a tick changes no row', () => {
  const [before, after] = [false, true].map((done) =>
    timelineOf(TRIP, [lastPage(done)], '2027-03-03', true),
  );
  expect(after.rows).toEqual(before.rows);
  expect([before.ticked, after.ticked]).toEqual([{}, { walk: true }]);
});
