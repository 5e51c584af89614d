import fc from 'fast-check';

import { shiftDay } from '@/libs/days/days';
import { inTimeOrder, isInTimeOrder, placeInDay, withItemMoved } from '@/libs/itinerary/day-order';
import { groupByDay, planOutcome, planShift } from '@/libs/itinerary/itinerary';

import { anyDates, anyDay, anyTime, dates, forAll } from '@/testing/properties';

const at = (...times) => times.map((startTime) => ({ startTime }));
const anyItems = fc.array(anyDay).map((days) => days.map((dayDate, id) => ({ id, dayDate })));
const shifted = (items, by) =>
  items.map((item) => ({ ...item, dayDate: shiftDay(item.dayDate, by) }));
const unscheduled = (trip, items) =>
  groupByDay(trip, items)
    .find(({ day }) => day === null)
    ?.items.map(({ id }) => id) ?? [];
const anyChange = [anyDates, anyDates, fc.boolean(), anyItems];

test('no change of dates loses an item, and changing back restores every day', () => {
  forAll(anyChange, (from, to, movePlans, items) => {
    const moved = shifted(items, planShift(from, to, movePlans));
    const listed = groupByDay(to, moved).flatMap((plan) => plan.items);
    expect(listed.sort((a, b) => a.id - b.id)).toEqual(moved);
    expect(shifted(moved, planShift(to, from, movePlans))).toEqual(items);
  });
});

test('the warning counts exactly the items that lose their day', () => {
  forAll(anyChange, (from, to, movePlans, items) => {
    const shift = planShift(from, to, movePlans);
    const before = unscheduled(from, items);
    const stranded = unscheduled(to, shifted(items, shift)).filter((id) => !before.includes(id));
    const outside = unscheduled(to, shifted(items, shift)).length;
    const days = items.map(({ dayDate }) => ({ dayDate, count: 1 }));
    expect(planOutcome(days, from, to, shift)).toEqual({
      stranded: stranded.length,
      outside,
      inside: items.length - outside,
    });
  });
});

test('every trip day has a section, and Unscheduled comes last and only with items', () => {
  const days = (items) =>
    groupByDay(dates('2027-06-03', '2027-06-04'), items).map(({ day }) => day);
  expect(days([])).toEqual(['2027-06-03', '2027-06-04']);
  expect(days([{ dayDate: '2027-06-01' }])).toEqual(['2027-06-03', '2027-06-04', null]);
});

test('wherever items are put, timed ones stand in time order and the others keep their order', () => {
  const anyPlacing = fc.tuple(fc.option(anyTime, { freq: 3 }), fc.nat(12));
  forAll([fc.array(anyPlacing)], (placings) => {
    let day = [];
    for (const [id, [startTime, index]] of placings.entries()) {
      const next = placeInDay(day, { id, startTime }, index);
      const times = next.flatMap((item) => item.startTime ?? []);
      expect(times).toEqual([...times].sort());
      expect(next.filter((item) => item.id !== id)).toEqual(day);
      expect(next).toHaveLength(id + 1);
      day = next;
    }
  });
});

test('an item without a time stays where it is put', () => {
  expect(placeInDay(at('09:00', '12:00'), { startTime: null }, 1)).toEqual(
    at('09:00', null, '12:00'),
  );
});

test('an item goes after those that start at the same time', () => {
  const item = { startTime: '09:00' };
  expect(placeInDay(at('09:00', '12:00'), item).indexOf(item)).toBe(1);
});

test.each([
  [1, 0, true],
  [0, 1, true],
  [0, 2, false],
  [2, 0, false],
])('moving from %i to %i in 09:00, untimed, 12:00 keeps time order: %s', (from, to, allowed) => {
  const day = at('09:00', null, '12:00');
  const moved = withItemMoved(day, from, to);
  expect(moved[to]).toBe(day[from]);
  expect(isInTimeOrder(moved)).toBe(allowed);
});

test('sorting a day gives what placing its items one by one does, and leaves a sorted day alone', () => {
  forAll([fc.array(fc.option(anyTime, { freq: 3 }))], (times) => {
    const items = times.map((startTime, id) => ({ id, startTime }));
    const sorted = inTimeOrder(items);
    expect(isInTimeOrder(sorted)).toBe(true);
    expect(sorted).toEqual(items.reduce((day, item) => placeInDay(day, item), []));
    expect(inTimeOrder(sorted)).toEqual(sorted);
  });
});
