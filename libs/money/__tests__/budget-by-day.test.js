import fc from 'fast-check';

import { shiftDay, tripDays } from '@/libs/days/days';
import { startingCurrency } from '@/libs/expenses/starting-currency';
import { allowanceOn } from '@/libs/money/allowance';
import { percentShares } from '@/libs/money/budget';
import {
  chartDays,
  dailyAverage,
  dearestDay,
  spendingByDay,
  tripAverage,
} from '@/libs/money/budget-by-day';
import { MAX_AMOUNT_MINOR, money, plus } from '@/libs/money/money';
import { daysUsing } from '@/libs/trips/route';

import { anyDates, anyDay, dates, forAll } from '@/testing/properties';

const eur = (minor) => money(minor, 'EUR');
const march = (day) => shiftDay('2027-02-28', day);
const WEEK = { ...dates(march(1), march(7)), destinations: [] };
const cost = (total, day, lastDay) => ({
  total,
  date: march(day),
  lastDay: lastDay ? march(lastDay) : null,
});
const minors = (days, key) => days.map((day) => day[key] && Number(day[key].minor));

const anyMinor = fc.bigInt({ min: 1n, max: BigInt(MAX_AMOUNT_MINOR) });
const anyCurrency = fc.constantFrom('EUR', 'JPY', 'LAK', 'KWD');
// Destinations may be missing, undated, without a currency, or leave days between them.
const anyStop = fc.tuple(
  fc.option(fc.tuple(fc.nat(89), fc.nat(9)), { freq: 3 }),
  fc.option(anyCurrency),
);
const anyTrip = fc.tuple(anyDates, fc.array(anyStop, { maxLength: 4 })).map(([own, stops]) => {
  const days = tripDays(own);
  const stay = ([first, nights]) =>
    dates(days[first % days.length], days[(first % days.length) + nights] ?? own.endDate);
  const destinations = stops.map(([span, currency]) => ({
    ...(span ? stay(span) : dates(null, null)),
    currency,
  }));
  return { ...own, homeCurrency: 'GBP', destinations };
});

test('every trip day has a currency, and is one of that currency’s days', () => {
  forAll([anyTrip], (trip) => {
    const abroad = trip.destinations.map(({ currency }) => currency).filter(Boolean);
    const expected = abroad.length > 0 ? abroad : ['GBP'];
    const daysOf = new Map(expected.map((code) => [code, daysUsing(trip, code)]));
    for (const day of tripDays(trip)) {
      const currency = startingCurrency(trip, day, { budgets: [], payments: [] });
      expect(expected).toContain(currency);
      expect(daysOf.get(currency)).toContain(day);
    }
  });
});

test('following the allowance never overspends, and never lowers the next day’s', () => {
  const anyShares = fc.array(fc.constantFrom(0n, 35n, 99n, 100n), { minLength: 1 });
  forAll(
    [anyTrip, anyCurrency, anyMinor, anyMinor, anyShares],
    (trip, code, a, b, shares) => {
      const [prepaid, limit] = a < b ? [a, b] : [b, a];
      const budget = money(limit, code);
      let spent = money(prepaid, code);
      let yesterday = 0n;
      daysUsing(trip, code).forEach((today, index) => {
        const { perDay } = allowanceOn(today, trip, { budget, spent, spentToday: money(0, code) });
        expect(perDay.minor).toBeGreaterThanOrEqual(yesterday);
        const spentToday = money((perDay.minor * shares[index % shares.length]) / 100n, code);
        spent = plus(spent, spentToday);
        expect(allowanceOn(today, trip, { budget, spent, spentToday })).toMatchObject({
          perDay,
          leftToday: money(perDay.minor - spentToday.minor, code),
        });
        yesterday = perDay.minor;
      });
      expect(spent.minor).toBeLessThanOrEqual(limit);
    },
    60,
  );
});

test('the days, with what lies before and after them, add up to everything spent', () => {
  const anyCost = fc.tuple(anyMinor, anyDay, fc.nat(120));
  forAll([anyDates, anyCurrency, fc.array(anyCost)], (trip, currency, costs) => {
    const totals = costs.map(([minor, date, nights]) => ({
      total: money(minor, currency),
      date,
      lastDay: nights % 3 ? shiftDay(date, nights) : null,
    }));
    const { before, days, after } = spendingByDay(trip, currency, totals);
    expect(days.map(({ day }) => day)).toEqual(tripDays(trip));
    expect([before, after, ...days.map(({ total }) => total)].reduce(plus).minor).toBe(
      costs.reduce((sum, [minor]) => sum + minor, 0n),
    );
  });
});

test.each([
  ['to the cent', eur(10_000), [0, 3334, 3333, 3333, 0, 0, 0]],
  ['in whole kip', money(10_000, 'LAK'), [0, 3400, 3300, 3300, 0, 0, 0]],
  ['with a fraction of a kip on its first day', money(950, 'LAK'), [0, 350, 300, 300, 0, 0, 0]],
  ['over fewer days when it is too small', eur(2), [0, 1, 1, 0, 0, 0, 0]],
])('a cost over three days is spread %s', (_, total, expected) => {
  const { days } = spendingByDay(WEEK, total.currency, [cost(total, 2, 4)]);
  expect(minors(days, 'spread')).toEqual(expected);
});

test('a pass that outlasts the trip at both ends is shared with the days outside', () => {
  const { before, days, after } = spendingByDay(WEEK, 'EUR', [cost(eur(1000), 0, 9)]);
  expect([before, after]).toEqual([eur(100), eur(200)]);
  expect(minors(days, 'total')).toEqual(Array(7).fill(100));
});

test('two currencies never share a chart', () => {
  expect(() => spendingByDay(WEEK, 'USD', [cost(eur(1), 2)])).toThrow('never added together');
});

describe('a chart’s days', () => {
  const chart = (trip, today, budget, costs) =>
    chartDays(trip, march(today), spendingByDay(trip, 'EUR', costs), {
      budget,
      totals: costs,
    });

  test('each have the allowance that they had then, and a hotel uses none of it', () => {
    const costs = [cost(eur(7000), 1, 2), cost(eur(1400), 1), cost(eur(8100), 2), cost(eur(5), 3)];
    const days = chart(WEEK, 3, eur(21_000), costs);
    expect(minors(days, 'allowance')).toEqual([2000, 2100, 900, 900, 900, 900, 900]);
    expect(minors(days, 'over')).toEqual([0, 6000, 0, 0, 0, 0, 0]);
    expect(dailyAverage(days, march(3))).toEqual(eur(5501));
  });

  test('keep their allowance whatever is entered later', () => {
    const anyCost = fc
      .tuple(fc.integer({ min: 1, max: 5000 }), fc.nat(8), fc.nat(2), fc.nat(7))
      .map(([minor, day, nights, entered]) => ({
        ...cost(eur(minor), day, nights && day + nights),
        enteredOn: march(entered),
      }));
    forAll([fc.array(anyCost), fc.integer({ min: 1, max: 7 })], (costs, day) => {
      const enteredByThen = costs.filter(({ enteredOn }) => enteredOn <= march(day));
      expect(chart(WEEK, 8, eur(70_000), costs)[day - 1].allowance).toEqual(
        chart(WEEK, day, eur(70_000), enteredByThen)[day - 1].allowance,
      );
    });
  });

  test('do not hold a booking against its day when that comes', () => {
    const days = chart(WEEK, 3, eur(14_000), [{ ...cost(eur(9000), 3), enteredOn: march(2) }]);
    expect(days[2]).toMatchObject({ allowance: eur(1000), over: eur(0), booked: eur(9000) });
    expect(dearestDay(days).day).toBe(march(3));
  });

  test('do not hold a cost dated ahead against its day', () => {
    const days = chart(WEEK, 1, eur(14_000), [cost(eur(7000), 7)]);
    expect(days.at(-1)).toMatchObject({ allowance: eur(1000), over: eur(0), total: eur(7000) });
  });

  test('are the currency’s own, and any other on which it was spent', () => {
    const destinations = [
      { ...dates(march(4), march(5)), currency: 'EUR' },
      { ...dates(null, null), currency: 'CHF' },
    ];
    const trip = { ...WEEK, destinations };
    const days = chart(trip, 9, eur(1000), [cost(eur(200), 1)]);
    expect(days.map(({ day }) => day)).toEqual([march(1), march(4), march(5)]);
    expect(minors(days, 'allowance')).toEqual([null, 400, 800]);
  });

  test('have no allowance without a budget, and no average before the trip', () => {
    const days = chart(WEEK, 0, null, [cost(eur(200), 1)]);
    expect(minors(days, 'allowance')).toEqual(Array(7).fill(null));
    expect(dailyAverage(days, march(0))).toBeNull();
  });
});

describe('a past trip’s average', () => {
  const stop = (first, last, currency) => ({ ...dates(march(first), march(last)), currency });
  const trip = { ...WEEK, destinations: [stop(1, 4, 'EUR'), stop(4, 7, 'GBP')] };
  const flights = cost(eur(30_000), -17);

  test('leaves out what is dated outside the trip', () => {
    const costs = [flights, cost(eur(4550), 1), cost(eur(10_000), 2), cost(eur(1230), 4)];
    const average = (some) => tripAverage(trip, spendingByDay(trip, 'EUR', some));
    expect(average(costs)).toEqual({ perDay: eur(3945), days: 4 });
    expect(average([flights])).toBeNull();
  });

  test('is never above the dearest day, wherever the currency was spent', () => {
    const anyCost = fc.tuple(fc.integer({ min: 1, max: 99_999 }), fc.integer({ min: -3, max: 10 }));
    forAll([fc.array(anyCost)], (costs) => {
      const byDay = spendingByDay(
        trip,
        'EUR',
        costs.map(([minor, day]) => cost(eur(minor), day)),
      );
      expect(tripAverage(trip, byDay)?.perDay.minor ?? 0n).toBeLessThanOrEqual(
        dearestDay(byDay.days)?.total.minor ?? 0n,
      );
    });
  });
});

test('shares add up to 100%, and nothing spent has no share', () => {
  expect(percentShares([30_000, 10_000, 5780, 0].map(eur))).toEqual([65, 22, 13, 0]);
  forAll([fc.array(fc.integer({ min: 1, max: 99_999 }), { minLength: 1 })], (parts) => {
    expect(percentShares(parts.map(eur)).reduce((a, b) => a + b)).toBe(100);
  });
});
