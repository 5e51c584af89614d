import fc from 'fast-check';

import {
  addBudgetLine,
  addExpense,
  addItem,
  createTrip,
  deleteExpense,
  duplicateTrip,
  getCategories,
  getDatedTotals,
  getExpenseOpening,
  getLedger,
  listUnpaidPlans,
} from '@/db';
import { shiftDay } from '@/libs/days/days';
import { expenseForm, newExpenseForm } from '@/libs/forms/expense';
import { allowanceOf } from '@/libs/money/allowance';
import { chartDays, spendingByDay } from '@/libs/money/budget-by-day';
import { outlookOf, totalToPay } from '@/libs/money/expected';
import { money } from '@/libs/money/money';

import { expenseFields, itemFields, openTestStorage, tripFields } from '@/testing/storage';

const day = (number) => shiftDay('2030-06-01', number);
const TRIP = tripFields({
  startDate: day(0),
  endDate: day(4),
  homeCurrency: 'JPY',
  destinations: [],
});

let read;
let write;
let categories;

beforeAll(async () => {
  ({ read, write } = (await openTestStorage()).repository);
  categories = await read(getCategories);
});

async function tripExpecting(expectedMinor, days) {
  const tripId = await write(createTrip, TRIP);
  await write(addBudgetLine, tripId, { amountMinor: 100_000, currency: 'JPY' });
  const plan = itemFields({ ...days, expectedMinor, expectedCurrency: 'JPY' });
  return { tripId, itemId: await write(addItem, tripId, plan) };
}

/** Taps Paid, and saves the expense as it opens. */
async function pay(tripId, itemId, today) {
  const opening = await read(getExpenseOpening, tripId, { itemId });
  const form = newExpenseForm({ ...opening, trip: TRIP, today, categories }, 'en-US');
  return write(addExpense, tripId, expenseForm('en-US').parse(form), today);
}

async function standing(tripId, today) {
  const [budgeted] = (await read(getLedger, tripId, today)).budgeted;
  const { meter, expected } = budgeted;
  const totals = await read(getDatedTotals, tripId, 'JPY');
  const byDay = spendingByDay(TRIP, 'JPY', totals);
  return {
    meter,
    toPay: totalToPay(expected, 'JPY', TRIP, today),
    allowance: allowanceOf(budgeted, TRIP, today),
    charted: chartDays(TRIP, today, byDay, { budget: meter.budget, totals, expected }).map(
      ({ allowance, over }) => ({ allowance, over }),
    ),
  };
}

test('paying an expected cost at its amount never changes the allowance', async () => {
  const amount = fc.integer({ min: 1, max: 150_000 });
  const when = fc.record({
    today: fc.integer({ min: -2, max: 4 }),
    start: fc.option(fc.nat(4)),
    nights: fc.nat(2),
  });
  await fc.assert(
    fc.asyncProperty(amount, amount, when, async (cost, other, { start, nights, ...days }) => {
      fc.pre(start === null || (start + nights >= days.today && start + nights <= 4));
      const today = day(days.today);
      const { tripId, itemId } = await tripExpecting(cost, {
        dayDate: start === null ? null : day(start),
        endDay: start !== null && nights > 0 ? day(start + nights) : null,
      });
      const lunch = expenseFields(categories[0].id, {
        amountMinor: other,
        currency: 'JPY',
        date: today,
      });
      await write(addExpense, tripId, lunch, today);
      const before = await standing(tripId, today);
      await pay(tripId, itemId, today);
      const after = await standing(tripId, today);
      expect([before.toPay.minor, after.toPay.minor]).toEqual([BigInt(cost), 0n]);
      expect(after.meter.spent.minor).toBe(BigInt(cost + other));
      expect(after.allowance).toEqual(before.allowance);
      expect(after.charted).toEqual(before.charted);
    }),
    { numRuns: 40 },
  );
});

test('it is set aside, and the meter shows only what was spent', async () => {
  const { tripId } = await tripExpecting(120_000, { dayDate: day(2) });
  const { meter, toPay, allowance } = await standing(tripId, day(-85));
  expect(meter).toMatchObject({ percent: 0n, level: 'green' });
  expect(outlookOf(meter, toPay)).toMatchObject({ fits: false, margin: money(20_000, 'JPY') });
  expect(outlookOf(meter, money(100_000, 'JPY')).fits).toBe(true);
  expect(allowance.perDay.minor).toBe(0n);
});

test.each([
  ['a plan', { dayDate: day(1) }, 1],
  ['a stay', { dayDate: day(1), endDay: day(3) }, 3],
  ['an idea', { dayDate: null }, 4],
])('%s counts until its last day has passed', async (_, days, last) => {
  const { tripId } = await tripExpecting(5000, days);
  expect((await standing(tripId, day(last))).toPay.minor).toBe(5000n);
  expect((await standing(tripId, day(last + 1))).toPay.minor).toBe(0n);
});

test('it counts again once its expense is deleted, and in a duplicate of the trip', async () => {
  const { tripId, itemId } = await tripExpecting(5000, { dayDate: day(1) });
  const unpaid = async (id) => (await read(listUnpaidPlans, id, 'JPY')).map(({ total }) => total);
  const expenseId = await pay(tripId, itemId, day(0));
  expect(await unpaid(tripId)).toEqual([]);
  const copyId = await write(duplicateTrip, tripId, { title: 'Again', startDate: day(100) });
  expect(await unpaid(copyId)).toEqual([money(5000, 'JPY')]);
  await write(deleteExpense, expenseId);
  expect(await unpaid(tripId)).toEqual([money(5000, 'JPY')]);
});
