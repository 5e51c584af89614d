import { act, fireEvent } from 'expo-router/testing-library';

import { addExpense, addItem, createTrip, getCategories } from '@/db';
import { answer, launchWith, pickTime, screen, shows, tap, type } from '@/testing/screens';
import { device, expenseFields, failNextWrite, itemFields, tripFields } from '@/testing/storage';

const inTrip = (path, fill, options) =>
  launchWith(async (repository) => {
    const id = await repository.write(createTrip, tripFields());
    await fill?.(repository, id);
    return path.replace('ID', id);
  }, options);

const typing = (field, text) => ({
  change: () => type(field, text),
  spoil: () => type(field, 'x'.repeat(200)),
  expectKept: () => expect(screen.getByLabelText(field)).toHaveDisplayValue(text),
});

const EDITORS = [
  { editor: 'trip', path: '/trip-editor?tripId=ID', ...typing('Title', 'Porto'), saved: 'Porto' },
  { editor: 'plan', path: '/item-editor?tripId=ID', ...typing('Title', 'Fado'), saved: 'Fado' },
  {
    editor: 'budget',
    path: '/budget-editor?tripId=ID',
    ...typing('Amount', '900'),
    saved: '€900.00 left',
  },
  {
    editor: 'expense',
    path: '/expense-editor?tripId=ID',
    ...typing('Amount', '7'),
    saved: 'Unbudgeted',
  },
  { editor: 'category', path: '/category-editor', ...typing('Name', 'Tips'), saved: 'Tips' },
  {
    editor: 'reminder times',
    path: '/reminder-times',
    change: () => pickTime('Nightly reminder time', '21:15'),
    expectKept: () => expect(screen.getByText('21:15')).toBeOnTheScreen(),
    saved: '21:15',
  },
];

/** Counts the writes that are begun from now on, also those that would change nothing. */
function countWrites() {
  const writes = { count: 0 };
  device.onStep = (_kind, label) => {
    if (label?.startsWith('BEGIN')) writes.count += 1;
  };
  return writes;
}

// A time from the phone's own picker cannot be invalid. The browser tests type one.
test.each(EDITORS.filter(({ spoil }) => spoil))(
  'the $editor editor disables Save while invalid, with an error',
  async ({ path, spoil }) => {
    await inTrip(path);
    await spoil();
    expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
    expect(screen.getByRole('alert')).toHaveTextContent(/^Too long|Enter an amount/);
  },
);

describe.each(EDITORS)('the $editor editor', ({ path, change, expectKept, saved }) => {
  beforeEach(async () => {
    await inTrip(path);
    await change();
  });

  test('keeps its contents when the write fails, and saves once on a double tap', async () => {
    failNextWrite('full');
    await tap('Save');
    await shows('Could not save');
    await shows(/storage is full/);
    expectKept();

    const writes = countWrites();
    const save = screen.getByRole('button', { name: 'Save' });
    await act(async () => [fireEvent.press(save), fireEvent.press(save)]);
    await shows(saved);
    expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
    expect(writes.count).toBe(1);
  });

  test('asks before discarding a change', async () => {
    await tap('Cancel');
    await answer('Keep editing');
    expectKept();
    await tap('Cancel');
    await answer('Discard');
    expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
  });
});

test('a change that is taken back again needs no question', async () => {
  await inTrip('/category-editor');
  await type('Name', 'Tips');
  await type('Name', '');
  await shows('Give the category a name.');
  await tap('Cancel');
  expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
});

test('a key draws its own field again, and no other', async () => {
  await inTrip('/trip-editor?tripId=ID');
  await type('Title', 'Port');
  // An element that has been drawn again has a new object of props.
  const drawn = () =>
    screen.root.findAll(({ type: kind }) => kind === 'TextInput').map(({ props }) => props);
  const before = drawn();
  await type('Title', 'Porto');
  const redrawn = drawn().filter((props) => !before.includes(props));
  expect(before.length).toBeGreaterThan(2);
  expect(redrawn.map(({ value }) => value)).toEqual(['Porto']);
});

test('an expense is linked to a plan through the picker', async () => {
  await inTrip('/expenses?tripId=ID', (repository, id) =>
    repository.write(addItem, id, itemFields()),
  );
  await tap('Add expense');
  await type('Amount', '3');
  await tap('Linked plan: No plan');
  await tap(/Tram 28/, 'radio');
  await screen.findByRole('button', { name: 'Linked plan: Tram 28' });
  await tap('Save');
  await shows(/outside trip dates/i);
  await shows(/Tram 28/);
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
  await shows('The free version holds 20 expenses a trip.');
  await tap('Subscribe');
  await shows('€5.00 saved in Other');
  await shows('€25.00');
  await shows('€20.00');
});
