import fc from 'fast-check';

import { whenLabel } from '@/components/itinerary/plan-words';
import { shiftDay } from '@/libs/days/days';
import { currentAndNext, entriesOn } from '@/libs/itinerary/day-order';

import { anyDay, forAll } from '@/testing/properties';

const day = (date) => `2027-03-0${date}`;
const plan = (title, startTime = null, endTime = null, more) => ({
  ...{ title, startTime, endTime, dayDate: day(5), endDay: null, done: false },
  ...more,
});
const TRAIN = plan('Night train', '18:40', '07:15', { dayDate: day(4), endDay: day(5) });
const HOTEL = plan('River hotel', '15:00', '11:00', { dayDate: day(3), endDay: day(7) });

test('a stay says on each day which night it is, and a journey when it arrives', () => {
  expect([3, 4, 6, 7].map((date) => whenLabel(HOTEL, day(date), true))).toEqual([
    '15:00 · Night 1 of 4',
    'Night 2 of 4',
    'Night 4 of 4',
    'Check-out 11:00',
  ]);
  expect([4, 5].map((date) => whenLabel(TRAIN, day(date), true))).toEqual([
    '18:40 – 07:15 next day',
    'Arrives 07:15',
  ]);
  expect(whenLabel(HOTEL, null, false)).toBe('3:00 PM · 4 nights');
});

test.each([
  ['BKK → CNX', 'Arrives 07:15'],
  ['Ibis close to Atocha', 'Check-out 07:15'],
  ['JR rail pass', 'Valid until 07:15'],
  ['Mietwagen', 'Drop-off 07:15'],
  ['Bus to the hotel', 'Arrives 07:15'],
  ['Overnight at Pai', 'Check-out 07:15'],
  ['Full moon party', 'Ends 07:15'],
])('%s ends with “%s”', (title, label) => {
  expect(whenLabel({ ...TRAIN, title }, day(5), true)).toBe(label);
});

test('a plan shows on each of its days, and starts on only one', () => {
  forAll([anyDay, fc.nat(9)], (dayDate, nights) => {
    const item = plan('Stay', null, null, {
      dayDate,
      endDay: nights ? shiftDay(dayDate, nights) : null,
    });
    const parts = Array.from({ length: 12 }, (_, index) => shiftDay(dayDate, index - 1))
      .flatMap((each) => entriesOn(each, [item]))
      .map(({ part }) => part);
    expect(parts).toEqual([
      'start',
      ...(nights ? [...Array(nights - 1).fill('night'), 'end'] : []),
    ]);
  });
});

const DAY = [
  HOTEL,
  TRAIN,
  plan('Tea', '06:00'),
  plan('Walk'),
  plan('Museum', '10:00', '12:00'),
  plan('Shop'),
];

test('an arrival stands by its time, and the night comes last', () => {
  expect(entriesOn(day(5), DAY).map(({ item }) => item.title)).toEqual([
    ...['Tea', 'Night train', 'Walk', 'Museum', 'Shop', 'River hotel'],
  ]);
});

test.each([
  ['00:05', '12:00', '12:05 AM – 12:00 PM'],
  ['09:00', null, '9:00 AM'],
  [null, '17:30', 'Until 5:30 PM'],
  [null, null, ''],
])('from %s to %s is labelled %j', (start, end, label) => {
  expect(whenLabel(plan('Walk', start, end), null, false)).toBe(label);
});

test.each([
  ['05:00', undefined, 'Tea'],
  ['06:30', 'Tea', 'Night train'],
  ['08:00', undefined, 'Walk'],
  ['11:59', 'Museum', 'Shop'],
  ['12:00', undefined, 'Shop'],
])('at %s the current plan is %s and the next %s', (now, ...titles) => {
  const { current, next } = currentAndNext(entriesOn(day(5), DAY), now);
  expect([current?.item.title, next?.item.title]).toEqual(titles);
});

test('a ticked plan is neither current nor next', () => {
  const ticked = DAY.map((each) => ({ ...each, done: true }));
  expect(currentAndNext(entriesOn(day(5), ticked), '10:30')).toEqual({});
});
