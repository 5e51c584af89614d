import fc from 'fast-check';

import { explainProblem } from '@/components/ui/forms/problem-words';
import { tripDays } from '@/libs/days/days';
import { withCurrencies } from '@/libs/places/places';
import { staysProblem } from '@/libs/records/destination';
import { addDestinations, undatedDestination } from '@/libs/trips/destinations';
import { moveOutcome, moveOutcomes } from '@/libs/trips/moving';
import {
  currencyOn,
  daysUsing,
  destinationOn,
  routeCurrencies,
  routeLabel,
} from '@/libs/trips/route';
import {
  followingDates,
  inDateOrder,
  movedWithTrip,
  swapped,
  withDestination,
} from '@/libs/trips/stays';
import { forAll } from '@/testing/properties';
import { march, stay, THREE_COUNTRIES as trip } from '@/testing/routes';

const names = (destinations) => destinations.map(({ name }) => name);
const [thailand, laos, vietnam] = trip.destinations;

describe('the route', () => {
  test.each([
    [8, 'Thailand', 'THB'],
    [9, 'Thailand → Laos', 'LAK'],
    [21, 'Vietnam', 'VND'],
    [22, '', null],
  ])('on March %i is “%s”, in %s', (day, label, currency) => {
    expect([routeLabel(trip, march(day)), currencyOn(trip, march(day))]).toEqual([label, currency]);
  });

  test('names an undated place only if it is the one place of the day, among several', () => {
    const [hue, hanoi] = ['Hue', 'Hanoi'].map(undatedDestination);
    const label = (...destinations) => routeLabel({ ...trip, destinations }, march(20));
    expect([label(thailand, hue), label(thailand, hue, hanoi), label(hue)]).toEqual([
      'Hue',
      '',
      '',
    ]);
  });

  test('puts today’s currency first, and gives a border day to both currencies', () => {
    expect(routeCurrencies(trip, march(10), ['USD', 'THB'])).toEqual([
      'LAK',
      'THB',
      'VND',
      'EUR',
      'USD',
    ]);
    expect(['THB', 'LAK', 'EUR'].map((code) => daysUsing(trip, code).length)).toEqual([9, 6, 21]);
  });

  test('needs no dates for a trip’s only destination, and makes no guess among several', () => {
    const [porto, faro] = ['Porto', 'Faro'].map(undatedDestination);
    expect(destinationOn({ ...trip, destinations: [porto] }, march(5))).toBe(porto);
    expect(destinationOn({ ...trip, destinations: [porto, faro] }, march(5))).toBeNull();
  });

  test('cut at any days is accepted, and has the traveller in the last place reached', () => {
    forAll([fc.array(fc.integer({ min: 1, max: 21 }), { maxLength: 8 })], (cuts) => {
      const borders = [1, ...cuts.sort((a, b) => a - b), 21];
      const destinations = borders
        .slice(1)
        .map((last, at) => stay(`Place ${at}`, borders[at], last));
      expect(staysProblem(destinations)).toBeNull();
      for (const day of tripDays(trip)) {
        const reached = destinations.filter(({ startDate }) => startDate <= day).at(-1);
        expect(destinationOn({ ...trip, destinations }, day)).toBe(reached);
      }
    });
  });
});

describe('adding destinations', () => {
  test.each([
    ['keeps the order entered', 'Faro', ['Lisbon', 'Faro']],
    ['keeps a comma inside one', 'Washington, D.C.', ['Lisbon', 'Washington, D.C.']],
    [
      'takes one from each pasted line',
      ' Porto\r\n\nFaro\u2028Évora\vBraga',
      ['Lisbon', 'Porto', 'Faro', 'Évora', 'Braga'],
    ],
    ['leaves out repeats', 'LISBON\nÉvora\ne\u0301vora', ['Lisbon', 'Évora']],
    ['ignores blank text', ' \n\u200b ', ['Lisbon']],
  ])('%s', (_, typed, expected) => {
    expect(names(addDestinations([undatedDestination('Lisbon')], typed, trip))).toEqual(expected);
  });

  test('starts a new one where the last one ends, and lets a place come again', () => {
    expect(addDestinations([thailand, laos], 'thailand', trip).at(-1)).toEqual(
      stay('thailand', 14, 21),
    );
    expect(addDestinations([thailand, laos], 'Laos', trip)).toEqual([thailand, laos]);
  });

  test('hands the days that one gives up to the next, if that had only the last day', () => {
    const destinations = addDestinations([thailand], 'Laos\nVietnam', trip);
    expect(withDestination({ ...trip, destinations }, 1, laos)).toEqual([
      thailand,
      laos,
      stay('Vietnam', 14, 21),
    ]);
    expect(withDestination(trip, 1, stay('Laos', 9, 12))[2]).toBe(vietnam);
  });

  test('suggests the namesake that lies on the way, and keeps a currency that was set', () => {
    const suggested = (...places) =>
      withCurrencies(places.map(undatedDestination)).map(({ currency }) => currency);
    expect(suggested('Cambridge', 'Our cabin')).toEqual(['GBP', null]);
    expect(suggested('Boston', 'Cambridge')).toEqual(['USD', 'USD']);
    expect(withCurrencies([stay('Laos', 1, 2, 'USD')])[0].currency).toBe('USD');
  });
});

describe('destinations’ dates', () => {
  test.each([
    [[thailand, stay('Laos', 7, 14)], /Thailand and Laos overlap by 3 days/],
    [[stay('Laos', 3, 3), thailand], /Laos lies in the middle of Thailand/],
    [[stay('Laos', 3, 3), stay('laos', 3, 3)], /twice on the same day/],
    [[stay('Laos', 4, 3)], /Laos ends before it starts/],
    [[{ ...laos, endDate: null }], /needs a first and a last day/],
  ])('are refused with the cause: %#', (destinations, cause) => {
    expect(explainProblem(staysProblem(destinations))).toMatch(cause);
  });

  test('decide the order, around those that have none', () => {
    const cabin = undatedDestination('Cabin');
    expect(inDateOrder([laos, cabin, thailand])).toEqual([thailand, cabin, laos]);
    expect(swapped([thailand, cabin, laos], 1, 1)).toEqual([thailand, laos, cabin]);
    expect([swapped(trip.destinations, 1, 1), swapped([cabin], 0, -1)]).toEqual([null, null]);
  });

  test('move with the trip, unless they were set in the same edit', () => {
    const edited = [thailand, stay('Laos', 16, 20)];
    expect(movedWithTrip(edited, trip.destinations, 7)).toEqual([
      stay('Thailand', 8, 16, 'THB'),
      edited[1],
    ]);
  });
});

describe('moving a trip', () => {
  const on = (first, last) => ({ startDate: march(first), endDate: march(last), destinations: [] });
  const plans = [{ dayDate: march(3), count: 2 }];
  const choices = (from, to) =>
    moveOutcomes({ days: plans, stays: [] }, from, to).map(
      ({ answer, plans: { inside, outside } }) => [answer, inside, outside],
    );

  test('leads with whichever answer leaves more plans in it', () => {
    expect(choices(on(1, 4), on(8, 11))).toEqual([
      ['move', 2, 0],
      ['keep', 0, 2],
    ]);
    expect(choices(on(8, 11), on(1, 4))).toEqual([
      ['keep', 2, 0],
      ['move', 0, 2],
    ]);
  });

  test('keeps the dates first where only the start has changed, and asks nothing for an empty trip', () => {
    expect(choices(on(2, 9), on(1, 9))[0][0]).toBe('keep');
    expect(moveOutcomes({ days: [], stays: [] }, on(1, 4), on(8, 11))).toBeNull();
  });
});

test('shortening names the stays and destinations that lose days', () => {
  const stays = [stay('Hostel', 1, 9), stay('Hotel', 9, 14), stay('Boat', 15, 17)];
  const shorter = { ...trip, endDate: march(12) };
  expect(moveOutcome('keep', { days: [], stays }, trip, shorter).cut).toEqual({
    stays: ['Hotel'],
    destinations: ['Laos', 'Vietnam'],
  });
  expect(moveOutcome('keep', { days: [], stays }, shorter, trip).cut).toEqual({
    stays: [],
    destinations: [],
  });
});

describe('a new trip’s destinations', () => {
  const fitted = (first, last) => followingDates(trip.destinations, trip, stay('', first, last));
  const daysOf = ({ startDate, endDate }) => [startDate, endDate].map((day) => +day.slice(8));

  test.each([
    ['move with it', 8, 28, [8, 16, 16, 21, 21, 28]],
    ['end with it', 1, 25, [1, 9, 9, 14, 14, 25]],
    ['begin with it', 3, 21, [3, 9, 9, 14, 14, 21]],
    ['are trimmed to it, or kept outside', 1, 12, [1, 9, 9, 12, 14, 21]],
  ])('%s', (_, first, last, days) => {
    expect(fitted(first, last).flatMap(daysOf)).toEqual(days);
  });

  test('never come to overlap', () => {
    forAll([fc.integer({ min: 1, max: 15 }), fc.nat(16)], (first, length) => {
      expect(staysProblem(fitted(first, first + length))).toBeNull();
    });
  });
});
