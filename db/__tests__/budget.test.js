import fc from 'fast-check';

import todayCases from '@/cases/today.json';
import {
  addBudgetLine,
  addExpense,
  createTrip,
  getCategories,
  getDatedTotals,
  getLedger,
} from '@/db';
import { shiftDay } from '@/libs/days/days';
import { allowanceOf } from '@/libs/money/allowance';
import { spendingByDay } from '@/libs/money/budget-by-day';
import { MAX_AMOUNT_MINOR, money, plus } from '@/libs/money/money';

import { anyDates, anyDay, dates } from '@/testing/properties';
import { expenseFields, openTestStorage, tripFields } from '@/testing/storage';

let repository;
let categories;

beforeAll(async () => {
  ({ repository } = await openTestStorage());
  categories = (await repository.read(getCategories)).map(({ id }) => id);
});

const tripWith = (budgets, expenses) =>
  repository.write(async (tx) => {
    const tripId = await createTrip(tx, tripFields());
    for (const [currency, amountMinor] of Object.entries(budgets)) {
      await addBudgetLine(tx, tripId, { currency, amountMinor });
    }
    for (const { entered, ...fields } of expenses)
      await addExpense(tx, tripId, expenseFields(categories[0], fields), entered);
    return tripId;
  });

test.each(todayCases)('today, from stored expenses: $why', async (each) => {
  const { currency, today } = each;
  const tripId = await tripWith({ [currency]: each.budget, CHF: 100 }, [
    { currency: 'CHF', date: today },
    ...each.expenses.map(({ amount, refunded = 0, ...days }) => ({
      ...days,
      currency,
      amountMinor: amount,
      refundedMinor: refunded,
    })),
  ]);
  const destinations = each.destinations.map((stop) => ({ ...stop, ...dates(stop.from, stop.to) }));
  const { budgeted } = await repository.read(getLedger, tripId, today);
  const allowance = allowanceOf(budgeted[0], { ...dates(...each.trip), destinations }, today);
  expect(
    allowance && {
      days: allowance.days,
      perDay: Number(allowance.perDay.minor),
      leftToday: allowance.leftToday && Number(allowance.leftToday.minor),
    },
  ).toEqual(each.expect);
});

test('the days and the categories each add up to the meter, net of refunds', async () => {
  const anyExpense = fc
    .tuple(
      fc.integer({ min: 1, max: MAX_AMOUNT_MINOR }),
      fc.constantFrom(0, 0, 0.3, 1),
      fc.constantFrom('EUR', 'LAK', 'JPY'),
      fc.constantFrom(...categories),
      anyDay,
      fc.constantFrom(0, 0, 1, 6, 29),
    )
    .map(([amountMinor, refunded, currency, categoryId, date, nights]) => ({
      amountMinor,
      refundedMinor: Math.floor(amountMinor * refunded),
      currency,
      categoryId,
      date,
      lastDay: nights ? shiftDay(date, nights) : null,
    }));
  async function check(trip, expenses) {
    const tripId = await tripWith({ LAK: 100, EUR: 100 }, expenses);
    const { budgeted } = await repository.read(getLedger, tripId, trip.startDate);
    expect(budgeted.map(({ line }) => line.currency)).toEqual(['LAK', 'EUR']);
    for (const { line, meter, byCategory } of budgeted) {
      const { currency } = line;
      const sum = (parts) => parts.map(({ total }) => total).reduce(plus, money(0, currency));
      const net = expenses
        .filter((each) => each.currency === currency)
        .reduce((all, each) => all + BigInt(each.amountMinor - each.refundedMinor), 0n);
      const totals = await repository.read(getDatedTotals, tripId, currency);
      const { before, days, after } = spendingByDay(trip, currency, totals);
      expect(meter.spent).toEqual(money(net, currency));
      expect(sum(byCategory)).toEqual(meter.spent);
      expect(plus(sum(days), plus(before, after))).toEqual(meter.spent);
    }
  }
  const anyExpenses = fc.array(anyExpense, { maxLength: 25, size: 'max' });
  await fc.assert(fc.asyncProperty(anyDates, anyExpenses, check), { seed: 4217, numRuns: 30 });
});
