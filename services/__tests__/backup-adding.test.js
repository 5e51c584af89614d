// Adding trips from a backup, and one trip as a file for a companion.
import { unzipSync } from 'fflate';
import { readFileSync } from 'node:fs';
import { basename } from 'node:path';

import {
  addCategory,
  addExpense,
  createTrip,
  deleteTrip,
  getCategories,
  getSettings,
  listEarlierCopies,
  saveEntitlement,
  saveNotes,
  updateCategory,
} from '@/db';
import { filterTrips } from '@/db/snapshot';
import { NO_ENTITLEMENT } from '@/libs/premium/premium';
import {
  addFile,
  addFrom,
  everything,
  openEarlier,
  pickFile,
  saveToFile,
  sendToFile,
} from '@/testing/backup';
import { databaseProblems } from '@/testing/inspect';
import { addSample } from '@/testing/sample';
import { expenseFields, openTestStorage, tripFields } from '@/testing/storage';

let storage;
let lisbon;
let sofia;
let file;
beforeEach(async () => {
  storage = await openTestStorage();
  ({ lisbon, sofia } = await addSample(storage));
  file = await saveToFile(storage);
});

const write = (...call) => storage.repository.write(...call);
const titles = async () => (await everything(storage)).trips.map(({ title }) => title);

/** A trip with each link spelled out, and with no id or title, so that two copies compare equal. */
async function tripAt(place) {
  const all = await everything(storage);
  const { trips, items, expenses, budgetLines } = filterTrips(
    all,
    (id) => id === all.trips.at(place).id,
  );
  const bare = ({ id, tripId, ...fields }) => fields;
  return {
    ...bare(trips[0]),
    title: null,
    budgetLines: budgetLines.map(bare),
    items: items.map(bare),
    expenses: expenses.map((expense) => ({
      ...bare(expense),
      categoryId: all.categories.find(({ id }) => id === expense.categoryId).name.toLowerCase(),
      itemId: expense.itemId && items.find(({ id }) => id === expense.itemId).title,
    })),
  };
}

async function addExpenses(tripId, count) {
  const [{ id }] = await storage.repository.read(getCategories);
  for (let added = 0; added < count; added++) await write(addExpense, tripId, expenseFields(id));
}

test('the chosen trips join another phone’s own, and nothing of its own changes', async () => {
  const original = await tripAt(0);
  storage = await openTestStorage();
  const own = await write(createTrip, tripFields({ title: 'Own' }));
  await addExpenses(own, 1);
  const before = await everything(storage);

  await addFile(storage, file, { adding: [lisbon] });
  expect(await titles()).toEqual(['Own', 'Lisbon']);
  expect(await tripAt(1)).toEqual(original);
  expect(filterTrips(await everything(storage), (id) => id === own)).toEqual({
    ...before,
    categories: [...before.categories, expect.objectContaining({ name: 'Gifts', icon: 'gift' })],
  });
  expect(await storage.repository.read(listEarlierCopies)).toEqual([]);
});

test('categories merge by name, whatever its case', async () => {
  storage = await openTestStorage();
  const gifts = await write(addCategory, { name: 'GIFTS', icon: 'heart' });
  await addFile(storage, file);
  const { categories, expenses } = await everything(storage);
  expect(categories).toHaveLength(7);
  expect(expenses[0].categoryId).toBe(gifts);
});

test('a category that was renamed since comes back beside its new name', async () => {
  const { id } = (await storage.repository.read(getCategories)).at(-1);
  await write(updateCategory, id, { name: 'Souvenirs', icon: 'gift' });
  await addFile(storage, file, { adding: [lisbon] });
  expect((await tripAt(0)).expenses[0].categoryId).toBe('souvenirs');
  expect((await tripAt(2)).expenses[0].categoryId).toBe('gifts');
});

test('keeping both gives copies that share nothing with mine', async () => {
  const original = await tripAt(0);
  await addFile(storage, file, { adding: [lisbon] });
  await addFile(storage, file, { adding: [lisbon] });
  expect(await titles()).toEqual(['Lisbon', 'София', 'Lisbon (2)', 'Lisbon (3)']);
  await write(deleteTrip, lisbon);
  expect([await tripAt(1), await tripAt(2)]).toEqual([original, original]);
  expect(databaseProblems()).toEqual([]);
});

test('the copy of a trip with the longest title still fits the limit', async () => {
  const id = await write(createTrip, tripFields({ title: '🏰'.repeat(80) }));
  await addFile(storage, await saveToFile(storage), { adding: [id] });
  expect((await titles()).at(-1)).toBe(`${'🏰'.repeat(76)} (2)`);
});

test('taking the file’s trip keeps mine under Earlier data, from where it returns', async () => {
  const inFile = await tripAt(0);
  await write(saveNotes, lisbon, 'Written since');
  await addExpenses(lisbon, 25);
  const mine = await tripAt(0);
  await write(saveEntitlement, NO_ENTITLEMENT);

  const chosen = { adding: [lisbon], replacing: [lisbon] };
  await addFile(storage, file, chosen);
  expect(await tripAt(-1)).toEqual(inFile);
  await addFrom(storage, await openEarlier(storage), chosen);
  expect(await tripAt(-1)).toEqual(mine);
  expect(await titles()).toEqual(['София', 'Lisbon']);
});

test('the free limits apply, and a refusal leaves no record or photo', async () => {
  const withTwenty = await addExpenses(sofia, 19).then(() => saveToFile(storage));
  const withMore = await addExpenses(sofia, 1).then(() => saveToFile(storage));
  storage = await openTestStorage({ premium: false });
  const before = await everything(storage);

  await expect(addFile(storage, file)).rejects.toMatchObject({ perk: 'trips' });
  await expect(addFile(storage, withMore, { adding: [sofia] })).rejects.toMatchObject({
    perk: 'expenses',
  });
  expect([await everything(storage), await storage.storedFiles.list()]).toEqual([before, []]);
  await addFile(storage, withTwenty, { adding: [sofia] });
  await expect(addFile(storage, file, { adding: [lisbon] })).rejects.toMatchObject({
    perk: 'trips',
  });
  expect(await titles()).toEqual(['София']);
});

describe('one trip as a file', () => {
  const tripFile = (tripId, expenses) => sendToFile(storage, tripId, { expenses });

  test('holds nothing else of the traveller’s, and does not count as a backup', async () => {
    const { lastBackupAt } = await storage.repository.read(getSettings);
    const entries = unzipSync(readFileSync(await tripFile(sofia, true)));
    expect(Object.keys(entries)).toEqual(['trips.json']);
    expect(Buffer.from(entries['trips.json']).toString()).not.toMatch(
      /Lisboa|Pastéis|Tram|Tiles|Gifts|Food|21:30/,
    );
    expect(await storage.repository.read(getSettings)).toMatchObject({ lastBackupAt });
  });

  test.each([true, false])('is added whole by a companion (expenses: %s)', async (withExpenses) => {
    const original = { ...(await tripAt(0)), nightlyReminder: false };
    const sent = await tripFile(lisbon, withExpenses);
    storage = await openTestStorage({ premium: false });
    expect(await pickFile(sent)).toMatchObject({ partial: true });
    await addFile(storage, sent);
    expect(await tripAt(0)).toEqual(withExpenses ? original : { ...original, expenses: [] });
    expect(await storage.repository.read(getCategories)).toHaveLength(withExpenses ? 7 : 6);
  });

  test.each([
    ['Porto / Braga: 100%?', 'Porto Braga 100.zip'],
    ['../..', 'trip.zip'],
    ['🏰'.repeat(80), `${'🏰'.repeat(60)}.zip`],
  ])('is named after the trip (%#)', async (title, name) => {
    const id = await write(createTrip, tripFields({ title }));
    expect(basename(await tripFile(id, true))).toBe(name);
  });
});
