import { withRole } from '@/libs/imports/expenses/roles';
import { toggled, withAllTicked } from '@/libs/imports/expenses/row-choices';
import { readCsv } from '@/testing/imports';

const statement = (...rows) =>
  ['Date,Description,Amount', ...rows.map((row) => `2027-03-${row}`)].join('\n');
const boots = (refundedMinor) => [
  {
    id: 'boots',
    date: '2027-03-02',
    description: 'Outfitters',
    amountMinor: 10000,
    currency: 'EUR',
    refundedMinor,
  },
];
const fates = ({ lines }) => lines.map(({ fate, asks }) => fate.is + (asks ? '?' : ''));

test.each([
  [0, ['refund'], 3000],
  [2000, ['refund'], 5000],
  [3000, ['refund-in-trip'], undefined],
  [5000, ['refund-in-trip?'], undefined],
])('with %d refunded in the trip, a later refund of 30 is %j', (before, expected, after) => {
  const preview = readCsv(statement('09,Refund Outfitters,30'), { stored: boots(before) });
  expect(fates(preview)).toEqual(expected);
  expect(preview.refunds[0]?.refundedMinor).toBe(after);
});

test('a refund that the trip seems to have can be added on top', () => {
  const rows = { '0:2': { use: 'refund', again: true } };
  const preview = readCsv(statement('09,Refund Outfitters,30'), { stored: boots(5000), rows });
  expect(preview).toMatchObject({
    refunds: [{ id: 'boots', refundedMinor: 8000 }],
    totals: { EUR: -3000 },
  });
});

test('a refund that was filled in since the last import updates its expense', () => {
  const file = 'Date,Description,Amount,Refund\n2027-03-02,Outfitters,100,45';
  expect(readCsv(file, { stored: boots(2000) })).toMatchObject({
    expenses: [],
    refunds: [{ id: 'boots', refundedMinor: 4500 }],
    totals: { EUR: -2500 },
  });
  expect(readCsv(file, { stored: boots(6000) }).refunds).toEqual([]);
});

test('a refund that matches nothing asks, and comes off the expense that is chosen', () => {
  const file = statement('09,Refund from the ferry,30');
  expect(fates(readCsv(file, { stored: boots(0) }))).toEqual(['unmatched?']);
  const rows = { '0:2': { use: 'refund', purchaseId: 'boots' } };
  expect(readCsv(file, { stored: boots(0), rows }).refunds).toEqual([
    { id: 'boots', refundedMinor: 3000 },
  ]);
  expect(fates(readCsv(file, { stored: boots(3000) }))).toEqual(['refund-in-trip']);
});

test('a refund goes with its purchase when that is left out', () => {
  const file = statement('02,Inn,-80', '03,Inn,-50', '04,Inn,80');
  expect(readCsv(file, { rows: { '0:2': { use: 'left-out' } } })).toMatchObject({
    totals: { EUR: 5000 },
    leftOut: ['2: chosen', '4: purchase-left-out'],
  });
});

test('choices for rows outlast a change of currency and of columns', () => {
  const file = 'Date,Item,Cost,Mine\n2027-03-02,Inn,80,40\n2027-03-03,Gift,20,20\nsoon,Boat,9,3';
  const rows = { '0:3': { use: 'left-out' }, '0:4': { use: 'spending', date: '2027-03-05' } };
  const columns = withRole(readCsv(file).columns, 3, 'amount');
  expect(readCsv(file, { rows }).totals).toEqual({ EUR: 8900 });
  expect(readCsv(file, { rows, columns, currency: 'CHF' }).totals).toEqual({ CHF: 4300 });
});

test('two taps on a row, or Untick all and Tick all, bring back what was there', () => {
  const file = statement('02,Inn,-80', '03,Inn,30', '04,Cash withdrawal,-100');
  const tap = (rows, at) => {
    const line = readCsv(file, { rows }).lines[at];
    return { ...rows, [line.entry.id]: toggled(line, rows[line.entry.id]) };
  };
  const total = (rows) => readCsv(file, { rows }).totals.EUR;
  expect([0, 1, 2].map((at) => total(tap({}, at)))).toEqual([undefined, 8000, 5000]);
  expect([{}, tap({}, 2)].map((rows) => readCsv(file, { rows }).cash.length)).toEqual([1, 0]);
  expect([0, 1, 2].map((at) => total(tap(tap({}, at), at)))).toEqual([5000, 5000, 5000]);
  const none = withAllTicked(false, readCsv(file).lines, {});
  expect(total(none)).toBeUndefined();
  expect(total(withAllTicked(true, readCsv(file, { rows: none }).lines, none))).toBe(5000);
});

test('a budget app’s income abroad is no refund', () => {
  const file = `Date,Notes,Amount,Currency,Local amount,Local currency,Type
2027-03-04,Hostel,56,EUR,1400,CZK,Expense\n2027-03-15,Sold the bike,200,EUR,5000,CZK,Income`;
  expect(readCsv(file).leftOut).toEqual(['3: income']);
});
