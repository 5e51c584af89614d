import {
  addBudgetLine,
  addCategory,
  addExpense,
  addItem,
  createTrip,
  deleteBudgetLine,
  deleteCategory,
  deleteExpense,
  deleteItem,
  deleteTrip,
  getCategories,
  getLedger,
  getSnapshot,
  getTrip,
  listItems,
  listTrips,
  saveEntitlement,
  saveNotes,
  tickItem,
  updateExpense,
  updateTrip,
} from '@/db';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import { eraseAllData } from '@/services/storage/erase';
import { databaseProblems } from '@/testing/inspect';
import { addSample } from '@/testing/sample';
import {
  device,
  expenseFields,
  itemFields,
  jpegBytes,
  openTestStorage,
  tripFields,
} from '@/testing/storage';

let storage, read, write, lisbon, sofia, before;
const snapshot = () => read(getSnapshot);
beforeEach(async () => {
  storage = await openTestStorage();
  ({ read, write } = storage.repository);
  ({ lisbon, sofia } = await addSample(storage));
  before = await snapshot();
});

test('operations in one write are all or nothing', async () => {
  const twoPlans = (title) => async (tx) => {
    const id = await createTrip(tx, tripFields());
    await addItem(tx, id, itemFields());
    await addItem(tx, id, itemFields({ title }));
    return id;
  };
  await expect(write(twoPlans(''))).rejects.toMatchObject({ fault: 'invalid' });
  expect(await snapshot()).toEqual(before);
  expect(await read(listItems, await write(twoPlans('Fado')))).toHaveLength(2);
});

test('a report lists cascades, and holds nothing of a failed or an earlier write', async () => {
  await write(async (tx) => {
    await deleteTrip(tx, lisbon);
    throw new Error('interrupted');
  }).catch(() => undefined);
  const { report } = await storage.repository.writeReported(deleteTrip, sofia);
  expect(report.changes.map(({ table, after }) => [table, after]).sort()).toEqual([
    ['budget_line', null],
    ['expense', null],
    ['trip', null],
  ]);
});

test('a change affects only the queries that read its table', async () => {
  const { affects, writeReported } = storage.repository;
  const queries = { listTrips, listItems, getLedger };
  for (const query of Object.values(queries)) await read(query, lisbon);
  async function affectedBy(...call) {
    const { changes } = (await writeReported(...call)).report;
    return Object.keys(queries).filter((name) =>
      changes.some((each) => affects(each, queries[name])),
    );
  }
  const [expense] = before.expenses;
  expect(await affectedBy(updateTrip, lisbon, { title: 'Porto' })).toEqual(['listTrips']);
  expect(await affectedBy(tickItem, before.items[0].id, false)).toEqual(['listItems', 'getLedger']);
  expect(await affectedBy(updateExpense, expense.id, { ...expense, amountMinor: 9 })).toEqual([
    'getLedger',
  ]);
});

describe('an undo', () => {
  test.each([
    ['a trip', () => [deleteTrip, lisbon]],
    ['a linked plan', () => [deleteItem, before.items[0].id]],
    ['an expense', () => [deleteExpense, before.expenses[0].id]],
    ['a budget', () => [deleteBudgetLine, before.budgetLines[0].id]],
    ['a category in use', () => [deleteCategory, before.categories[0].id, before.categories[2].id]],
    ['new dates', () => [updateTrip, lisbon, { startDate: '2030-06-05' }, true]],
    [
      'additions that were edited in the same write',
      () => [
        async (tx) => {
          const categoryId = await addCategory(tx, { name: 'Tips', icon: 'gift' });
          const itemId = await addItem(tx, lisbon, itemFields({ startTime: '07:00' }));
          await addExpense(tx, lisbon, expenseFields(categoryId, { itemId }));
          await tickItem(tx, itemId, true);
        },
      ],
    ],
  ])('of %s brings back every row in its order, whatever the free limits', async (_, call) => {
    const { undo } = await storage.writeUndoably(...call());
    expect(await snapshot()).not.toEqual(before);
    await write(saveEntitlement, NO_ENTITLEMENT);
    await Promise.all([undo(), undo()]);
    expect(await snapshot()).toEqual(before);
    expect(databaseProblems()).toEqual([]);
  });

  test('holds a deleted cover in memory only, and can be tried again after a full disk', async () => {
    const { undo } = await storage.writeUndoably(deleteTrip, lisbon);
    expect(await storage.storedFiles.list()).toEqual([]);
    device.onStep = (_, step) => (step === 'COMMIT' ? 'full' : undefined);
    await expect(undo()).rejects.toMatchObject({ fault: 'disk-full' });
    expect(await storage.storedFiles.list()).toEqual([]);
    device.onStep = null;
    await undo();
    expect(await storage.storedFiles.read(before.trips[0].coverFile)).toEqual(
      jpegBytes('Lisbon at dusk'),
    );
  });

  test('keeps what was entered since, and after what returns', async () => {
    const [first, second, third] = before.expenses;
    await write(deleteExpense, second.id);
    const { undo } = await storage.writeUndoably(deleteExpense, third.id);
    const newer = [await write(addExpense, sofia, third), await write(addExpense, sofia, third)];
    await undo();
    expect((await snapshot()).expenses.map(({ id }) => id)).toEqual([first.id, third.id, ...newer]);
  });

  test('leaves a field that was edited since', async () => {
    const [lodging, transport, food] = await read(getCategories);
    const { undo } = await storage.writeUndoably(deleteCategory, lodging.id, transport.id);
    const edited = before.expenses[1];
    await write(updateExpense, edited.id, { ...edited, categoryId: food.id });
    await undo();
    const { expenses } = await snapshot();
    expect(expenses.slice(1).map(({ categoryId }) => categoryId)).toEqual([food.id, lodging.id]);
  });

  test('puts a plan back in time order among those added since', async () => {
    const { undo } = await storage.writeUndoably(deleteItem, before.items[0].id);
    for (const startTime of ['07:00', '08:00'])
      await write(addItem, lisbon, itemFields({ startTime }));
    await undo();
    const times = (await read(listItems, lisbon)).map(({ startTime }) => startTime);
    expect(times).toEqual(['07:00', '08:00', '09:00', null]);
  });

  test('brings an expense back unlinked if its plan has gone, and linked if that is back too', async () => {
    const linked = before.expenses.find(({ itemId }) => itemId);
    const deleteBoth = async () => [
      await storage.writeUndoably(deleteExpense, linked.id),
      await storage.writeUndoably(deleteItem, linked.itemId),
    ];
    for (const { undo } of (await deleteBoth()).reverse()) await undo();
    expect(await snapshot()).toEqual(before);

    const [expense] = await deleteBoth();
    await expense.undo();
    expect((await snapshot()).expenses).toContainEqual({ ...linked, itemId: null });
    expect(databaseProblems()).toEqual([]);
  });

  test('changes nothing where something newer is in its way, or after an erase', async () => {
    const budget = await storage.writeUndoably(deleteBudgetLine, before.budgetLines[0].id);
    await write(addBudgetLine, lisbon, { amountMinor: 5, currency: 'EUR' });
    const expense = await storage.writeUndoably(deleteExpense, before.expenses[2].id);
    const trip = await storage.writeUndoably(deleteTrip, sofia);
    const now = await snapshot();
    await expect(budget.undo()).rejects.toMatchObject({ fault: 'conflict', field: 'currency' });
    await expect(expense.undo()).rejects.toMatchObject({ fault: 'conflict', field: 'tripId' });
    expect(await snapshot()).toEqual(now);
    await eraseAllData(storage);
    await expect(trip.undo()).rejects.toMatchObject({ fault: 'conflict' });
    expect(await read(listTrips)).toEqual([]);
  });
});

describe('a write that must not be given up on', () => {
  async function typeOnFullDisk(...texts) {
    device.onStep = (_, step) => (step === 'COMMIT' ? 'full' : undefined);
    for (const text of texts) {
      const saving = storage.repository.writeEventually('notes', saveNotes, lisbon, text);
      await expect(saving).rejects.toMatchObject({ fault: 'disk-full' });
    }
    await expect(storage.repository.flush()).rejects.toMatchObject({ fault: 'disk-full' });
    expect(storage.repository.isWaiting('notes')).toBe(true);
    device.onStep = null;
  }

  test('goes ahead of the next write, in its newest form', async () => {
    await typeOnFullDisk('Pack', 'Pack light');
    expect((await write(getSnapshot)).trips[0].notes).toBe('Pack light');
    expect(storage.repository.isWaiting('notes')).toBe(false);
  });

  test('holds up no backup once its record has gone', async () => {
    let commits = 0;
    device.onStep = (_, step) => (step === 'COMMIT' && ++commits <= 2 ? 'full' : undefined);
    await storage.repository.writeEventually('notes', saveNotes, lisbon, 'Pack').catch(() => null);
    await write(deleteTrip, lisbon);
    expect(storage.repository.isWaiting('notes')).toBe(true);
    await storage.repository.flush();
    expect(storage.repository.isWaiting('notes')).toBe(false);
  });

  test('is dropped once its record has gone', async () => {
    await write(deleteTrip, lisbon);
    const saving = storage.repository.writeEventually('notes', saveNotes, lisbon, 'Late');
    await expect(saving).rejects.toMatchObject({ fault: 'missing' });
    expect(storage.repository.isWaiting('notes')).toBe(false);
    expect(await read(getTrip, lisbon)).toBeNull();
  });
});
