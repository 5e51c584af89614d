import fc from 'fast-check';

import { allowanceOn } from '@/libs/money/allowance';
import { buildLedger, ledBy, percentOf, readMeter, tripCurrencies } from '@/libs/money/budget';
import { MAX_AMOUNT_MINOR, minus, money, plus } from '@/libs/money/money';

import { forAll } from '@/testing/properties';

const eur = (minor) => money(minor, 'EUR');
const usd = (minor) => money(minor, 'USD');
const line = (amountMinor, currency) => ({
  line: { id: currency, tripId: 'trip', amountMinor, currency },
  spentToday: money(0, currency),
});
const anyMinor = fc.bigInt({ min: 1n, max: BigInt(MAX_AMOUNT_MINOR) });

test.each([plus, minus, percentOf, readMeter])('%p refuses different currencies', (reckon) => {
  expect(() => reckon(eur(1), usd(1))).toThrow('EUR and USD are never added together');
});

test('totals are exact past 2^53', () => {
  expect(Array(20_000).fill(eur(MAX_AMOUNT_MINOR)).reduce(plus)).toEqual(
    eur(199_999_999_999_980_000n),
  );
});

test('a share of nothing is 0%', () => {
  expect(percentOf(eur(0), eur(0))).toBe(0n);
});

test('the colour turns at exactly 80%, and one unit past 100%', () => {
  forAll([anyMinor], (fifth) => {
    const level = (spent) => readMeter(eur(fifth * 5n), eur(spent)).level;
    const edges = [fifth * 4n - 1n, fifth * 4n, fifth * 5n, fifth * 5n + 1n];
    expect(edges.map(level)).toEqual(['green', 'amber', 'amber', 'red']);
  });
});

test('a meter has something left or something over, and they account for the budget', () => {
  forAll([anyMinor, anyMinor], (budget, spent) => {
    const { left, over } = readMeter(eur(budget), eur(spent));
    expect(left.minor * over.minor).toBe(0n);
    expect(spent + left.minor - over.minor).toBe(budget);
  });
});

test.each([
  ['is rounded down', 0, '2027-06-01', eur(333)],
  ['is zero when exactly spent', 1000, '2027-06-01', eur(0)],
  ['is zero when overspent', 1001, '2027-06-01', eur(0)],
  ['is none once the trip is past', 0, '2027-06-04', undefined],
])('what is left per day %s', (_, spent, today, expected) => {
  const trip = { startDate: '2027-06-01', endDate: '2027-06-03', destinations: [] };
  const use = { budget: eur(1000), spent: eur(spent), spentToday: eur(0) };
  expect(allowanceOn(today, trip, use)?.perDay).toEqual(expected);
});

describe('the ledger', () => {
  const ledger = buildLedger(
    [line(100_000, 'EUR'), line(5000, 'JPY')],
    [
      { categoryId: 'food', total: eur(5000) },
      { categoryId: 'food', total: usd(4000) },
      { categoryId: 'lodging', total: eur(80_000) },
    ],
  );

  test('has a meter for each line, spent in or not', () => {
    expect(ledger.budgeted.map(({ meter }) => Number(meter.percent))).toEqual([85, 0]);
  });

  test('keeps a currency without a line apart', () => {
    expect(ledger.unbudgeted.map(({ total }) => total)).toEqual([usd(4000)]);
  });

  test('lists the largest category first', () => {
    expect(ledger.budgeted[0].byCategory.map(({ categoryId }) => categoryId)).toEqual([
      'lodging',
      'food',
    ]);
  });

  test('can be led by today’s currency', () => {
    const order = (code) => ledBy(code, ledger.budgeted).map(({ total }) => total.currency);
    expect(order('JPY')).toEqual(['JPY', 'EUR']);
    expect(order(null)).toEqual(['EUR', 'JPY']);
  });

  test('gives the trip’s currencies once each, the home currency first', () => {
    expect(tripCurrencies('JPY', ledger)).toEqual(['JPY', 'EUR', 'USD']);
  });
});
