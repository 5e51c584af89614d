import fc from 'fast-check';

import { shiftDay } from '@/libs/days/days';
import { spendingByDay, type DatedTotal } from '@/libs/money/budget-by-day';
import { money } from '@/libs/money/money';
import type { Destination } from '@/libs/records';
import { undatedDestination } from '@/libs/trips/destinations';
import { spendingByPlace } from '@/libs/trips/place-spending';
import { dates, forAll } from '@/testing/properties';
import { march, stay } from '@/testing/routes';

const cost = (minor: number, first: number, last?: number, currency = 'EUR'): DatedTotal => ({
  total: money(minor, currency),
  date: march(first),
  lastDay: last ? march(last) : null,
  enteredOn: null,
});

function byPlace(destinations: Destination[], ...totals: DatedTotal[]): [string, number][] {
  const trip = { ...dates(march(1), march(10)), destinations };
  const byDay = spendingByDay(trip, totals[0]!.total.currency, totals);
  return spendingByPlace(trip, byDay, totals).map(({ names, total }) => [
    names.join('+'),
    Number(total.minor),
  ]);
}

const ITALY = [stay('Rome', 1, 4, 'EUR'), stay('Florence', 4, 10, 'EUR')];
const undated = (name: string, currency: string): Destination => ({
  ...undatedDestination(name),
  currency,
});

test('a travel day counts for the later place, and each hotel for its own', () => {
  expect(byPlace(ITALY, cost(400, 1, 4), cost(700, 4, 10), cost(9, 4))).toEqual([
    ['Rome', 400],
    ['Florence', 709],
  ]);
});

test('a pass that lasts through a travel day is shared by days', () => {
  expect(byPlace(ITALY, cost(1000, 1, 10))).toEqual([
    ['Rome', 300],
    ['Florence', 700],
  ]);
});

test('on a border day each currency stays in its own country', () => {
  const route = [stay('Thailand', 1, 4, 'THB'), stay('Laos', 4, 10, 'LAK')];
  expect(byPlace(route, cost(500, 4, undefined, 'THB'))).toEqual([['Thailand', 500]]);
  expect(byPlace(route, cost(500, 4, undefined, 'LAK'))).toEqual([['Laos', 500]]);
});

test('undated places are told apart by currency, and otherwise share one row', () => {
  const route = [undated('Rome', 'EUR'), undated('Zurich', 'CHF'), undated('Paris', 'EUR')];
  expect(byPlace(route, cost(500, 2, undefined, 'CHF'))).toEqual([['Zurich', 500]]);
  expect(byPlace(route, cost(500, 2))).toEqual([['Rome+Paris', 500]]);
});

test('a place visited twice has one row, and a gap counts for the place before it', () => {
  const route = [stay('Rome', 1, 2), stay('Naples', 5, 6), stay('ROME', 8, 10)];
  expect(byPlace(route, cost(1, 3), cost(20, 7), cost(300, 9))).toEqual([
    ['Rome', 301],
    ['Naples', 20],
  ]);
});

test('the places, with what lies before and after the trip, add up to the total', () => {
  const anyCurrency = fc.constantFrom('EUR', 'IDR', 'JPY');
  const anyStop = fc.record({
    name: fc.constantFrom('A', 'a', 'B', 'C'),
    currency: fc.option(anyCurrency),
    gap: fc.nat(2),
    nights: fc.option(fc.nat(4), { freq: 3 }),
  });
  const anyCost = fc.record({
    minor: fc.nat(9_999_999),
    day: fc.integer({ min: -4, max: 14 }),
    more: fc.nat(8),
  });
  const dayAt = (offset: number): string => shiftDay(march(1), offset);
  forAll(
    [anyCurrency, fc.array(anyStop, { maxLength: 5 }), fc.array(anyCost, { maxLength: 20 })],
    (code, stops, costs) => {
      let reached = 0;
      const destinations = stops.map(({ name, currency, gap, nights }): Destination => {
        if (nights === null) return { ...undatedDestination(name), currency };
        reached += gap + nights;
        return { name, currency, ...dates(dayAt(reached - nights), dayAt(reached)) };
      });
      const totals = costs.map(({ minor, day, more }) => ({
        total: money(minor, code),
        date: dayAt(day),
        lastDay: more ? dayAt(day + more) : null,
        enteredOn: null,
      }));
      const trip = { ...dates(march(1), march(10)), destinations };
      const byDay = spendingByDay(trip, code, totals);
      const places = spendingByPlace(trip, byDay, totals);
      const parts = places.map(({ total }) => Number(total.minor));
      expect(parts.filter((part) => part <= 0)).toEqual([]);
      expect(
        parts.reduce((sum, part) => sum + part, Number(byDay.before.minor + byDay.after.minor)),
      ).toBe(costs.reduce((sum, { minor }) => sum + minor, 0));
    },
  );
});
