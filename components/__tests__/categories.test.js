import { waitFor } from 'expo-router/testing-library';

import { addCategory, addExpense, createTrip, getCategories } from '@/db';
import { storedRows } from '@/testing/inspect';
import { answer, launchWith, screen, shows, tap, type } from '@/testing/screens';
import { expenseFields, failNextWrite, tripFields } from '@/testing/storage';

async function chooseToMoveFood() {
  await launchWith(async (repository) => {
    const tripId = await repository.write(createTrip, tripFields());
    const food = (await repository.read(getCategories)).find(({ name }) => name === 'Food');
    await repository.write(addExpense, tripId, expenseFields(food.id));
    await repository.write(addExpense, tripId, expenseFields(food.id));
    return '/categories';
  });
  await tap(/Food/);
  await tap('Delete category');
  await tap(/Other/, 'radio');
}

const spending = () => [...storedRows()].filter(([key]) => /^(category|expense) /.test(key));

test('choosing where expenses go changes nothing until both names and the count are confirmed', async () => {
  await chooseToMoveFood();
  const before = spending();
  expect(await answer('Cancel')).toBe('Delete “Food”? Its 2 expenses will move to “Other”.');
  expect(screen.queryByText('Move expenses to')).toBeNull();
  expect(spending()).toEqual(before);
});

test('Undo brings back a category with its place, colour and expenses, after a full disk too', async () => {
  await chooseToMoveFood();
  const before = spending();
  await answer('Move and delete');
  await shows('2 expenses moved to “Other”.');
  await waitFor(() => expect(screen.queryByText('Food')).toBeNull());

  failNextWrite('full');
  await tap('Undo');
  await shows('Could not undo');
  await tap('Retry');
  await shows('Food');
  expect(spending()).toEqual(before);
});

test('of many categories a few are chips, and the rest are searched for', async () => {
  await launchWith(async (repository) => {
    await repository.write(async (tx) => {
      for (let n = 0; n < 40; n += 1) await addCategory(tx, { name: `Café ${n}`, icon: 'tag' });
    });
    return `/expense-editor?tripId=${await repository.write(createTrip, tripFields())}`;
  });
  expect(await screen.findAllByRole('radio')).toHaveLength(12);
  await tap('More categories');
  await type('Search categories', 'CAFE 39');
  await tap(/Café 39/, 'radio');
  await screen.findByRole('button', { name: 'More categories' });
  expect(await screen.findByRole('radio', { name: 'Café 39', checked: true })).toBeOnTheScreen();
});
