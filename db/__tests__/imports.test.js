import {
  addExpense,
  addItem,
  createTrip,
  getCategories,
  getTrip,
  importExpenses,
  getMoneyToExport,
  listItems,
  getStoredMoney,
} from '@/db';
import { writeExpensesCsv } from '@/libs/exports/expenses-csv';
import { finish } from '@/libs/steps';
import { readCsv } from '@/testing/imports';
import {
  expenseFields,
  failNextWrite,
  itemFields,
  openTestStorage,
  tripFields,
} from '@/testing/storage';

const quietly = async () => undefined;
const offered = (rows, stored) => readCsv(`Date,Description,Category,Amount\n${rows}`, { stored });
const COFFEES = '2030-06-03,Coffee,FOOD,3\n2030-06-03,Coffee,Treats,3\n2030-06-04,Cake,treats,5';

async function withTrip(options) {
  const storage = await openTestStorage(options);
  const { read, write } = storage.repository;
  const tripId = await write(createTrip, tripFields());
  const contents = async () => ({
    trip: await read(getTrip, tripId),
    plans: await read(listItems, tripId),
    ...(await read(getMoneyToExport, tripId, {})),
    categories: await read(getCategories),
  });
  return { ...storage, read, write, tripId, contents };
}

test('expenses and their new category come in one write, are then known, and go with one undo', async () => {
  const { read, writeUndoably, tripId, contents } = await withTrip();
  const before = await contents();
  const { undo } = await writeUndoably(importExpenses, tripId, offered(COFFEES), quietly);
  const after = await contents();
  expect(after.expenses.map(({ category }) => category)).toEqual(['Food', 'Treats', 'Treats']);
  expect(after.categories).toHaveLength(before.categories.length + 1);
  expect(offered(COFFEES, await read(getStoredMoney, tripId)).expenses).toEqual([]);
  await undo();
  expect(await contents()).toEqual(before);
});

test('a later statement’s refund updates its expense once, and is undone', async () => {
  const { read, write, writeUndoably, tripId, contents } = await withTrip();
  const refund = async () =>
    offered('2030-06-09,Refund Cake,,-2', await read(getStoredMoney, tripId));
  await write(importExpenses, tripId, offered(COFFEES), quietly);
  const before = await contents();
  const { undo } = await writeUndoably(importExpenses, tripId, await refund(), quietly);
  expect((await contents()).expenses.map(({ refundedMinor }) => refundedMinor)).toEqual([
    0, 0, 200,
  ]);
  expect(await refund()).toMatchObject({ expenses: [], refunds: [] });
  await undo();
  expect(await contents()).toEqual(before);
});

test('a refund above its expense, or of one that is gone, is refused whole', async () => {
  const { read, write, tripId, contents } = await withTrip();
  await write(importExpenses, tripId, offered(COFFEES), quietly);
  const before = await contents();
  const [{ id }] = (await read(getStoredMoney, tripId)).expenses;
  const withRefund = (refund) =>
    write(importExpenses, tripId, { ...offered(COFFEES), refunds: [refund] }, quietly);
  await expect(withRefund({ id, refundedMinor: 301 })).rejects.toMatchObject({ fault: 'invalid' });
  await expect(withRefund({ id: 'gone', refundedMinor: 1 })).rejects.toMatchObject({
    fault: 'missing',
  });
  expect(await contents()).toEqual(before);
});

test('the free limit, a full disk and Cancel each leave everything as it was', async () => {
  const rows = (count) => offered('2030-06-03,Tea,Treats,1\n'.repeat(count));
  const free = await withTrip({ premium: false });
  const empty = await free.contents();
  await expect(free.write(importExpenses, free.tripId, rows(21), quietly)).rejects.toMatchObject({
    perk: 'expenses',
  });
  failNextWrite('full');
  await expect(free.write(importExpenses, free.tripId, rows(20), quietly)).rejects.toMatchObject({
    fault: 'disk-full',
  });
  expect(await free.contents()).toEqual(empty);
  await free.write(importExpenses, free.tripId, rows(20), quietly);
  expect((await free.contents()).expenses).toHaveLength(20);

  const { write, tripId, contents } = await withTrip();
  const before = await contents();
  const cancelMidway = async (fraction) => fraction > 0 && Promise.reject(new Error('Cancelled'));
  await expect(write(importExpenses, tripId, rows(1500), cancelMidway)).rejects.toThrow();
  expect(await contents()).toEqual(before);
});

test('an export follows the filter, and gives another trip the same expenses and links', async () => {
  const { read, write, tripId } = await withTrip();
  const otherId = await write(createTrip, tripFields());
  const [{ id: lodging }, { id: transport }] = await read(getCategories);
  let itemId;
  for (const id of [otherId, tripId]) {
    await write(addItem, id, itemFields());
    itemId = await write(addItem, id, itemFields({ dayDate: '2030-06-05' }));
  }
  await write(addExpense, tripId, expenseFields(transport, { itemId, description: '=Tickets' }));
  await write(
    addExpense,
    tripId,
    expenseFields(lodging, { currency: 'KWD', refundedMinor: 250, lastDay: '2030-06-06' }),
  );
  expect((await read(getMoneyToExport, tripId, { currency: 'KWD' })).expenses).toMatchObject([
    { category: 'Lodging' },
  ]);

  const exported = await read(getMoneyToExport, tripId, {});
  await write(
    importExpenses,
    otherId,
    readCsv(finish(writeExpensesCsv(exported, 'de-DE'))),
    quietly,
  );
  expect(await read(getMoneyToExport, otherId, {})).toEqual(exported);
  expect(exported.expenses[0].plan).toEqual({ title: 'Tram 28', day: '2030-06-05' });
});
