// A table that the app does not have, with links, ids in JSON and a stored file, is given its schema,
// its migration and one registry entry. Everything else must follow from those.
import { eq } from 'drizzle-orm';
import { rmSync } from 'node:fs';

import { deleteTrip, getSnapshot } from '@/db';
import { scrap } from '@/db/schema';
import { saveBackup } from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';
import { extendUndoHolds } from '@/services/storage/writes';
import {
  addFile,
  bringBack,
  pickFile,
  quiet,
  restoreFile,
  sendToFile,
  saveToFile,
} from '@/testing/backup';
import { addSample } from '@/testing/sample';
import { onDevice, openTestStorage } from '@/testing/storage';

jest.mock('@/drizzle/migrations.json', () => {
  const migrations = jest.requireActual('@/drizzle/migrations.json');
  const create = `;CREATE TABLE scrap (id text PRIMARY KEY NOT NULL,
    trip_id text NOT NULL REFERENCES trip(id) ON DELETE cascade, expense_id text,
    plans text NOT NULL, name text NOT NULL, file text NOT NULL);`;
  return [...migrations.slice(0, -1), migrations.at(-1) + create];
});

jest.mock('@/db/schema', () => {
  const { sqliteTable, text } = require('drizzle-orm/sqlite-core');
  const scrap = sqliteTable('scrap', {
    id: text('id').primaryKey(),
    tripId: text('trip_id').notNull(),
    expenseId: text('expense_id'),
    plans: text('plans', { mode: 'json' }).notNull(),
    name: text('name').notNull(),
    file: text('file').notNull(),
  });
  return { ...jest.requireActual('@/db/schema'), scrap };
});

jest.mock('@/db/registry', () => {
  const z = require('zod/mini');
  const { describeTables, entry } = require('@/db/registry-entry');
  const actual = jest.requireActual('@/db/registry');
  const text = z.string();
  const rules = z.object({
    id: text,
    tripId: text,
    expenseId: z.nullable(text),
    plans: z.array(text),
    name: text,
    file: text,
  });
  const scraps = entry(require('@/db/schema').scrap, rules, {
    since: 3,
    limit: 10,
    links: {
      tripId: { to: 'trips' },
      expenseId: { to: 'expenses' },
      plans: { to: 'items', mapIds: (ids, map) => ids.map(map) },
    },
    files: { file: 'scraps' },
  });
  return { ...actual, STORED_TABLES: [...actual.STORED_TABLES, ...describeTables({ scraps })] };
});

let storage;
let lisbon;
let mine;

/** Each scrap by what its links lead to, and by its file's contents. */
async function scrapsIn({ repository, storedFiles }) {
  const { scraps, trips, items, expenses } = await repository.read(getSnapshot);
  const find = (list, id, tripId) => list.find((each) => each.id === id && each.tripId === tripId);
  const described = scraps.map(async ({ tripId, expenseId, plans, name, file }) => ({
    trip: find(trips, tripId).title,
    amount: expenseId && find(expenses, expenseId, tripId).amountMinor,
    plans: plans.map((id) => find(items, id, tripId).title),
    name,
    file: `${file.split('.')[1]} ${Buffer.from(await storedFiles.read(file))}`,
  }));
  return Promise.all(described);
}

beforeEach(async () => {
  storage = await openTestStorage();
  ({ lisbon } = await addSample(storage));
  const { items, expenses } = await storage.repository.read(getSnapshot, [lisbon]);
  for (const [name, expenseId] of [
    ['Visa', null],
    ['Receipt', expenses[0].id],
  ]) {
    const file = await storage.storedFiles.add(new TextEncoder().encode(name), 'pdf');
    const row = { id: name, tripId: lisbon, expenseId, plans: [items[0].id], name, file };
    await storage.repository.write(async (tx) => void (await tx.insert(scrap).values(row)));
    storage.storedFiles.release([file]);
  }
  mine = await scrapsIn(storage);
  expect(mine.map(({ file }) => file)).toEqual(['pdf Visa', 'pdf Receipt']);
});

test('it is backed up and restored with its files', async () => {
  const file = await saveToFile(storage);
  const fresh = await openTestStorage();
  await restoreFile(fresh, file);
  expect(await scrapsIn(fresh)).toEqual(mine);
});

test('a second copy of its trip links to that copy’s own records', async () => {
  await addFile(storage, await saveToFile(storage), { adding: [lisbon] });
  const copies = mine.map((each) => ({ ...each, trip: 'Lisbon (2)' }));
  expect(await scrapsIn(storage)).toEqual([...mine, ...copies]);
});

test('an older backup has none, and earlier data keeps them with their files', async () => {
  await restoreFile(storage, 'testing/fixtures/backup-2.zip');
  expect(await scrapsIn(storage)).toEqual([]);
  await bringBack(storage);
  expect(await scrapsIn(storage)).toEqual(mine);
});

test('a trip’s file without expenses leaves out what belongs to one', async () => {
  const file = await sendToFile(storage, lisbon, { expenses: false });
  expect((await pickFile(file)).snapshot.scraps.map(({ name }) => name)).toEqual(['Visa']);
});

test('a lost file costs only its own record, and is named', async () => {
  const [{ file }] = (await storage.repository.read(getSnapshot)).scraps;
  rmSync(onDevice('documents', 'covers', '1', file));
  const backup = await saveToFile(storage);
  expect(await saveBackup(storage, quiet)).toEqual({
    lostFiles: [{ list: 'scraps', label: 'Visa' }],
  });
  await restoreFile(storage, backup);
  expect(await scrapsIn(storage)).toEqual([mine[1]]);
});

test('a link in JSON that leads nowhere is refused', async () => {
  await storage.repository.write(
    async (tx) => void (await tx.update(scrap).set({ plans: ['gone'] })),
  );
  await expect(saveToFile(storage)).rejects.toMatchObject({
    backup: { path: ['plans'], flaw: 'dangling' },
  });
});

test('a delete is undone with its files, until the hold on them has ended', async () => {
  await (await storage.writeUndoably(deleteTrip, lisbon)).undo();
  expect(await scrapsIn(storage)).toEqual(mine);

  const before = await storage.storedFiles.sizeUsed();
  jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate', 'Date', 'performance'] });
  const { undo } = await storage.writeUndoably((tx) =>
    tx.delete(scrap).where(eq(scrap.id, 'Visa')),
  );
  const closeToast = extendUndoHolds();
  await jest.advanceTimersByTimeAsync(60_000);
  expect(await storage.storedFiles.sizeUsed()).toBe(before);
  closeToast();
  jest.advanceTimersByTime(12_000);
  jest.useRealTimers();
  await new Promise(setImmediate);
  expect(await storage.storedFiles.sizeUsed()).toBe(before - 'Visa'.length);
  await expect(undo()).rejects.toMatchObject({ fault: 'conflict' });
  expect((await storage.repository.read(getSnapshot)).scraps).toHaveLength(1);
});

test('Delete all data removes its files, also those that are held for an undo', async () => {
  await storage.writeUndoably((tx) => tx.delete(scrap).where(eq(scrap.id, 'Visa')));
  await eraseAllData(storage);
  expect([await scrapsIn(storage), await storage.storedFiles.sizeUsed()]).toEqual([[], 0]);
});
