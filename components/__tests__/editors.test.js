import { act, fireEvent } from 'expo-router/testing-library';

import { addExpense, addItem, createTrip, getCategories } from '@/db';
import { answer, launchWith, pickTime, screen, shows, tap, type } from '@/testing/screens';
import { expenseFields, failNextWrite, itemFields, tripFields } from '@/testing/storage';

const inTrip = (path, fill, options) =>
  launchWith(async (repository) => {
    const id = await repository.write(createTrip, tripFields());
    await fill?.(repository, id);
    return path.replace('ID', id);
  }, options);

describe.each([
  { editor: 'trip', path: '/trip-editor?tripId=ID', field: 'Title', text: 'Porto', saved: 'Porto' },
  { editor: 'plan', path: '/item-editor?tripId=ID', field: 'Title', text: 'Fado', saved: 'Fado' },
  {
    editor: 'budget',
    path: '/budget-editor?tripId=ID',
    field: 'Amount',
    text: '900',
    saved: '€900.00 left',
  },
  {
    editor: 'expense',
    path: '/expense-editor?tripId=ID',
    field: 'Amount',
    text: '7',
    saved: 'Unbudgeted',
  },
  { editor: 'category', path: '/category-editor', field: 'Name', text: 'Tips', saved: 'Tips' },
  {
    editor: 'reminder times',
    path: '/reminder-times',
    field: 'Nightly reminder time',
    text: '2115',
    saved: '21:15',
  },
])('the $editor editor', ({ path, field, text, saved }) => {
  beforeEach(() => inTrip(path));

  test('disables Save while invalid, with an error', async () => {
    await type(field, 'x'.repeat(200));
    expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
    expect(screen.getByRole('alert')).toHaveTextContent(/^(Too long|Enter a)/);
  });

  test('keeps its contents when the write fails, and saves once on a double tap', async () => {
    await type(field, text);
    failNextWrite('full');
    await tap('Save');
    await shows('Could not save');
    await shows(/storage is full/);
    expect(screen.getByLabelText(field)).toHaveDisplayValue(text);

    const save = screen.getByRole('button', { name: 'Save' });
    await act(async () => [fireEvent.press(save), fireEvent.press(save)]);
    await shows(saved);
    expect(screen.queryByText(/14.00/)).toBeNull();
  });

  test('asks before discarding a change', async () => {
    await type(field, text);
    await tap('Cancel');
    await answer('Keep editing');
    expect(screen.getByLabelText(field)).toHaveDisplayValue(text);
    await tap('Cancel');
    await answer('Discard');
    expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
  });
});

test('an expense is linked to a plan through the picker', async () => {
  await inTrip('/expenses?tripId=ID', (repository, id) =>
    repository.write(addItem, id, itemFields()),
  );
  await tap('Add expense');
  await type('Amount', '3');
  await tap('Linked plan: None');
  await tap(/Tram 28/, 'radio');
  await screen.findByRole('button', { name: 'Linked plan: Tram 28' });
  await tap('Save');
  await shows('outside trip dates');
  await shows('Tram 28');
});

test('past the free limit, Save opens the paywall and the expense goes through after buying', async () => {
  await inTrip(
    '/expense-editor?tripId=ID',
    async (repository, id) => {
      const [category] = await repository.read(getCategories);
      for (let n = 0; n < 20; n += 1)
        await repository.write(addExpense, id, expenseFields(category.id, { amountMinor: 100 }));
    },
    { premium: false },
  );
  await type('Amount', '5');
  await tap('Save');
  await shows('The free plan holds 20 expenses a trip.');
  await tap('Subscribe');
  await tap('Save');
  expect(await screen.findAllByText(/25.00/)).toHaveLength(2);
});

test('a time is chosen on the phone’s own wheel', async () => {
  await inTrip('/reminder-times');
  await pickTime('Nightly reminder time', '21:15');
  await tap('Save');
  await shows('21:15');
});
