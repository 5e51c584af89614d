import { act, fireEvent } from 'expo-router/testing-library';

import { addBudgetLine, addExpense, addItem, createTrip, getCategories } from '@/db';
import { launchWith, screen, shows, tap, type } from '@/testing/screens';
import { expenseFields, failNextWrite, itemFields, tripFields } from '@/testing/storage';

const inTrip = (path, { budget, expenses = [], plans = [] }, now) =>
  launchWith(
    (repository) =>
      repository.write(async (tx) => {
        const id = await createTrip(tx, tripFields());
        const [category] = await getCategories(tx);
        if (budget) await addBudgetLine(tx, id, { currency: 'EUR', amountMinor: budget });
        for (const each of expenses) await addExpense(tx, id, expenseFields(category.id, each));
        for (const title of plans) await addItem(tx, id, itemFields({ title }));
        return path.replace('ID', id);
      }),
    { now },
  );

test('an offered budget keeps its amount on a full disk, and is set once on a double tap', async () => {
  await inTrip('/trip/ID/budget', { expenses: [{ amountMinor: 90_000 }] });
  await type('EUR budget amount', '900');
  failNextWrite('full');
  await tap('Set EUR budget');
  await shows(/storage is full/);
  const field = screen.getByLabelText('EUR budget amount');
  expect(field).toHaveDisplayValue('900');

  await act(async () => [fireEvent(field, 'submitEditing'), fireEvent(field, 'submitEditing')]);
  await shows('All spent');
  expect(screen.queryByText(/already has a budget/)).toBeNull();
});

test('Add budget opens on a free currency when all of the trip’s have a budget', async () => {
  await inTrip('/budget-editor?tripId=ID', { budget: 1000 });
  await type('Amount', '5');
  expect(screen.queryByRole('alert')).toBeNull();
  expect(screen.getByRole('button', { name: 'Save' })).toBeEnabled();
});

test('a phone draws the charts, and names each bar', async () => {
  const expenses = [{ amountMinor: 3000 }, { amountMinor: 1000, lastDay: '2030-06-04' }];
  await inTrip('/charts?tripId=ID', { budget: 9000, expenses }, '2030-06-03T12:00:00Z');
  expect(
    await screen.findByRole('button', {
      name: /€35.00. €10.00 over the allowance of €20.00. €5.00 is from/,
    }),
  ).toBeOnTheScreen();
});

test('search shows a few plans, and the rest on request', async () => {
  await inTrip('/search?tripId=ID', {
    plans: [1, 2, 3, 4, 5, 6].map((number) => `Museum ${number}`),
  });
  await type('Search this trip', 'museum');
  await shows('Museum 5');
  expect(screen.queryByText('Museum 6')).toBeNull();
  await tap('Show more plans');
  await shows('Museum 6');
});
