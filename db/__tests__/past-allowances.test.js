import {
  addBudgetLine,
  addExpense,
  createTrip,
  getCategories,
  getPastAllowances,
  recordPastAllowances,
  updateBudgetLine,
  updateExpense,
} from '@/db';
import { expenseFields, openTestStorage, tripFields } from '@/testing/storage';

test('a past day keeps its allowance through a new budget and a refund', async () => {
  const { write, read, writeReported } = (await openTestStorage()).repository;
  const tripId = await write(createTrip, tripFields());
  const line = await write(addBudgetLine, tripId, { amountMinor: 40_000, currency: 'EUR' });
  const [{ id: categoryId }] = await read(getCategories);
  const lunch = expenseFields(categoryId, { amountMinor: 16_000 });
  const lunchId = await write(addExpense, tripId, lunch, '2030-06-03');

  await write(recordPastAllowances, '2030-06-05');
  await write(updateBudgetLine, line, { amountMinor: 80_000, currency: 'EUR' });
  await write(updateExpense, lunchId, { ...lunch, refundedMinor: 6000 });
  await write(recordPastAllowances, '2030-06-09');

  expect(await read(getPastAllowances, tripId, 'EUR')).toEqual({
    '2030-06-03': 10_000,
    '2030-06-04': 8000,
    '2030-06-05': 35_000,
    '2030-06-06': 70_000,
  });
  expect((await writeReported(recordPastAllowances, '2030-06-10')).report.changes).toEqual([]);
});
