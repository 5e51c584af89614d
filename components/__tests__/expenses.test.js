import { act, fireEvent } from 'expo-router/testing-library';

import { addBudgetLine, addExpenses, createTrip, getCategories, saveEntitlement } from '@/db';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { launchWith, screen, shows, tap, type } from '@/testing/screens';
import { expenseFields, failNextWrite, tripFields } from '@/testing/storage';

const FIRST_DAY = '2030-06-03T12:00:00Z';

/** Opens the list of a trip with these expenses. A category is given by its name. */
function openList(expenses, { filter = '', budget, lapsed, trip } = {}) {
  return launchWith(
    async (repository) => {
      const id = await repository.write(createTrip, tripFields(trip));
      const categories = await repository.read(getCategories);
      const idOf = (name) => categories.find((category) => category.name === name).id;
      const fields = expenses.map(({ category = 'Food', ...changes }) =>
        expenseFields(idOf(category), changes),
      );
      await repository.write(addExpenses, id, fields);
      if (budget)
        await repository.write(addBudgetLine, id, { amountMinor: budget, currency: 'EUR' });
      if (lapsed) await repository.write(saveEntitlement, NO_ENTITLEMENT);
      return `/expenses?tripId=${id}${filter}`;
    },
    { now: FIRST_DAY },
  );
}

const row = (name) => screen.findByRole('button', { name });
async function rowAction(name, actionName) {
  const control = await row(name);
  await act(async () => fireEvent(control, 'accessibilityAction', { nativeEvent: { actionName } }));
}

test('a sum is typed with the keys, and saving says what is left today', async () => {
  await openList([], { budget: 8000 });
  await tap('Add expense');
  await type('Amount', '4');
  await tap('Times');
  await tap('Plus');
  expect(screen.getByLabelText('Amount')).toHaveDisplayValue('4+');
  expect(screen.queryByRole('alert')).toBeNull();
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  await type('Amount', '4+9');
  await shows('€13.00');
  await tap('Save');
  await shows('€7.00 left today');
});

test('a suggestion brings its category, and one tap refunds all of it', async () => {
  await openList([{ description: 'Café', category: 'Shopping' }, { description: 'Bus' }]);
  await tap('Add expense');
  await type('Amount', '40');
  await act(async () => fireEvent(screen.getByLabelText('Description'), 'focus'));
  await type('Description', 'cafe');
  await tap('Café, in Shopping');
  await tap('Receipt, several days or a refund');
  await tap('All of it');
  await tap('Save');
  expect(await row(/refunded/)).toHaveTextContent(
    /Café€0\.00Shopping\s€40\.00 paid · €40\.00 refunded/,
  );
});

test('the category follows an earlier description until one is tapped, and the confirmation opens the expense', async () => {
  await openList([
    { description: 'Café', category: 'Shopping' },
    { description: 'Bus', category: 'Transport' },
  ]);
  const isChosen = (name) => screen.findByRole('radio', { name, checked: true });
  await tap('Add expense');
  await isChosen('Other');
  await type('Amount', '$4');
  await act(async () => fireEvent(screen.getByLabelText('Description'), 'focus'));
  await type('Description', 'cafe');
  await isChosen('Shopping');
  await act(async () => fireEvent.press(screen.getByRole('radio', { name: 'Food' })));
  await type('Description', 'Bus');
  await tap('Save');
  await shows('$4.00 saved in Food');
  await tap('Open');
  await shows('Edit expense');
  expect(screen.getByLabelText('Amount')).toHaveDisplayValue('4.00');
});

test('a filter that has lapsed stays off', async () => {
  await openList([{ description: 'Tip', currency: 'USD' }, { description: 'Bus' }], {
    filter: '&currency=USD',
  });
  await rowAction(/Tip/, 'Delete');
  await row(/Bus/);
  await tap('Undo');
  await row(/Tip/);
  expect(await row(/Bus/)).toBeOnTheScreen();
  expect(await row('Currency: All currencies')).toBeOnTheScreen();
});

test('the list says when its filter hides what was saved', async () => {
  await openList([{ description: 'Bus', date: '2030-06-04' }], { filter: '&day=2030-06-04' });
  await tap('Add expense');
  await type('Amount', '3');
  await type('Description', 'Water');
  await tap('Save');
  await shows('Saved, but this filter hides it');
  await tap('Show all expenses');
  await row(/Water/);
  expect(screen.queryByText('Saved, but this filter hides it')).toBeNull();
});

test('a delete or a repeat that fails says so, and changes nothing', async () => {
  await openList([{ description: 'Bus' }]);
  await row(/Bus/);
  failNextWrite('full');
  await rowAction(/Bus/, 'Delete');
  await shows('Could not delete');
  failNextWrite('full');
  await rowAction(/Bus/, 'Repeat');
  await shows('Could not save');
  expect(screen.getAllByRole('button', { name: /Bus/ })).toHaveLength(1);
});

test('a lapsed trip gives its true count, and buying from Add expense opens the editor', async () => {
  await openList(Array(27).fill({}), { lapsed: true });
  await shows('27 expenses, and 20 are free');
  await tap('Add expense');
  await tap('Subscribe');
  await shows('New expense');
});
