import {
  addExpense,
  createTrip,
  deleteExpense,
  getCategories,
  getExpense,
  listLatestExpenses,
  getTrip,
  listTrips,
  saveEntitlement,
  updateExpense,
  updateTrip,
} from '@/db';
import { addSample } from '@/testing/sample';
import { expenseFields, openTestStorage, PREMIUM, tripFields } from '@/testing/storage';

const needs = (perk) => ({ fault: 'needs-premium', perk });

async function outcomesOf(times, call) {
  const outcomes = await Promise.allSettled(Array.from({ length: times }, call));
  return outcomes.map(({ reason }) => reason?.perk ?? reason?.fault ?? 'saved');
}

test('overlapping calls cannot slip past the free limits', async () => {
  const { repository } = await openTestStorage({ premium: false });
  const create = () => repository.write(createTrip, tripFields());
  expect(await outcomesOf(3, create)).toEqual(['saved', 'trips', 'trips']);

  const [[trip], [category]] = [
    await repository.read(listTrips),
    await repository.read(getCategories),
  ];
  const spend = () => repository.write(addExpense, trip.id, expenseFields(category.id));
  expect(await outcomesOf(22, spend)).toEqual([...Array(20).fill('saved'), 'expenses', 'expenses']);

  await repository.write(deleteExpense, (await repository.read(listLatestExpenses, trip.id))[0].id);
  expect(await outcomesOf(2, spend)).toEqual(['saved', 'expenses']);
  await repository.write(saveEntitlement, PREMIUM);
  expect([await outcomesOf(1, spend), await outcomesOf(1, create)]).toEqual([['saved'], ['saved']]);
});

test.each([
  [{ coverFile: 'a.jpg' }, 'covers'],
  [{ weeklyReminder: true }, 'reminders'],
  [{ nightlyReminder: true }, 'reminders'],
])('%j needs premium', async (changes, perk) => {
  const { repository } = await openTestStorage({ premium: false });
  await expect(repository.write(createTrip, tripFields(changes))).rejects.toMatchObject(
    needs(perk),
  );
  const id = await repository.write(createTrip, tripFields());
  await expect(repository.write(updateTrip, id, changes)).rejects.toMatchObject(needs(perk));
});

test('after a lapse everything stays editable, and only additions are refused', async () => {
  const storage = await openTestStorage();
  const { repository } = storage;
  const { lisbon } = await addSample(storage);
  const [expense] = await repository.read(listLatestExpenses, lisbon);
  await outcomesOf(20, () => repository.write(addExpense, lisbon, expense));
  await repository.write(saveEntitlement, { ...PREMIUM, expiresAt: '2001-01-01T00:00:00.000Z' });

  await repository.write(updateTrip, lisbon, { title: 'Porto' });
  await repository.write(updateExpense, expense.id, { ...expense, amountMinor: 7 });
  expect(await repository.read(getTrip, lisbon)).toMatchObject({
    title: 'Porto',
    coverFile: expect.any(String),
    nightlyReminder: true,
  });
  expect((await repository.read(getExpense, expense.id)).amountMinor).toBe(7);

  await expect(repository.write(createTrip, tripFields())).rejects.toMatchObject(needs('trips'));
  await expect(repository.write(addExpense, lisbon, expense)).rejects.toMatchObject(
    needs('expenses'),
  );
  await expect(repository.write(updateTrip, lisbon, { coverFile: 'b.jpg' })).rejects.toMatchObject(
    needs('covers'),
  );
});
