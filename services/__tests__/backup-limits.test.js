// What the app lets one store always fits a backup.
import { unzipSync } from 'fflate';
import { readFileSync } from 'node:fs';

import {
  addExpense,
  addItem,
  countContents,
  createTrip,
  deleteExpense,
  deleteTrip,
  getCategories,
  listEarlierCopies,
  saveNotes,
  tickItem,
} from '@/db';
import { undatedDestination } from '@/libs/trips/destinations';
import { openStorage, tidyStorage } from '@/services/storage';
import { addFile, restoreFile, saveToFile } from '@/testing/backup';
import { rawDatabase } from '@/testing/inspect';
import {
  device,
  expenseFields,
  itemFields,
  jpegBytes,
  openTestStorage,
  quitApp,
  tripFields,
} from '@/testing/storage';

// The real limits would take minutes to reach.
jest.mock('@/libs/backup/limits', () => ({
  ...jest.requireActual('@/libs/backup/limits'),
  MAX_DATA_MB: 0.06,
  MAX_COVERS: 3,
}));

let storage;
let tripId;
let categoryId;
beforeEach(async () => {
  storage = await openTestStorage();
  tripId = await write(createTrip, tripFields());
  [{ id: categoryId }] = await storage.repository.read(getCategories);
});

const write = (...call) => storage.repository.write(...call);

async function fillWith(addOne) {
  for (let added = 0; added < 1000; added++) {
    const refusal = await addOne().then(
      () => null,
      (error) => error,
    );
    if (refusal) return expect(refusal).toMatchObject({ message: 'data-limit' });
  }
  throw new Error('Nothing was refused.');
}

const addSmallExpense = () => write(addExpense, tripId, expenseFields(categoryId));
const destinations = Array.from({ length: 20 }, (_, place) => undatedDestination(`Town ${place}`));

test.each([
  ['small expenses', addSmallExpense],
  [
    'text that takes the most bytes',
    () => write(addItem, tripId, itemFields({ note: 'x\u0001"東🏰'.repeat(50) })),
  ],
  ['trips with many destinations', () => write(createTrip, tripFields({ destinations }))],
])('a phone that is full of %s saves a backup that restores', async (_, addOne) => {
  await fillWith(addOne);
  const contents = await storage.repository.read(countContents);
  const file = await saveToFile(storage);
  // The limit is no excuse to refuse much earlier than a backup would.
  expect(unzipSync(readFileSync(file))['trips.json'].length).toBeGreaterThan(42_000);

  await restoreFile(storage, file);
  await restoreFile(storage, file);
  expect(await storage.repository.read(listEarlierCopies)).toHaveLength(2);
  expect(await storage.repository.read(countContents)).toEqual(contents);
});

test('adding from a file is held to the limit, and deleting makes room', async () => {
  await fillWith(addSmallExpense);
  const file = await saveToFile(storage);
  await expect(addFile(storage, file)).rejects.toThrow('data-limit');
  await write(deleteTrip, tripId);
  await addFile(storage, file);
  expect(await storage.repository.read(countContents)).toMatchObject({ trips: 1 });
});

test('covers are counted too', async () => {
  await fillWith(async () =>
    write(createTrip, tripFields({ coverFile: await storage.covers.add(jpegBytes()) })),
  );
  await restoreFile(storage, await saveToFile(storage));
  expect(await storage.repository.read(countContents)).toMatchObject({ covers: 3 });
});

async function restart() {
  quitApp();
  storage = await openStorage();
}

test('the limit is the same after a restart, and after writes that failed or were undone', async () => {
  const first = await addSmallExpense();
  await fillWith(addSmallExpense);
  await (await storage.writeUndoably(deleteExpense, first)).undo();
  device.onStep = (_kind, label) => (label === 'COMMIT' ? 'full' : undefined);
  await expect(write(deleteTrip, tripId)).rejects.toMatchObject({ fault: 'disk-full' });
  device.onStep = null;
  await expect(addSmallExpense()).rejects.toThrow('data-limit');
  await restart();
  await expect(addSmallExpense()).rejects.toThrow('data-limit');
  await write(deleteExpense, first);
  await addSmallExpense();
});

test('data that the first release let grow past the limit can be ticked, and a delete undone', async () => {
  const [itemId, expenseId] = [await write(addItem, tripId, itemFields()), await addSmallExpense()];
  rawDatabase().prepare('UPDATE trip SET notes_draft = ?').run('x'.repeat(70_000));
  await restart();
  await write(tickItem, itemId);
  await (await storage.writeUndoably(deleteExpense, expenseId)).undo();
  await expect(addSmallExpense()).rejects.toThrow('data-limit');
  expect(await storage.repository.read(countContents)).toMatchObject({ expenses: 1 });
});

test('a tick never has the tables measured, nor does any write once the start has tidied up', async () => {
  const itemId = await write(addItem, tripId, itemFields());
  async function scansDuring(work) {
    let scans = 0;
    device.onStep = (_kind, label) => void (scans += label.includes('json_array('));
    await work();
    device.onStep = null;
    return scans;
  }
  await restart();
  expect(await scansDuring(() => write(tickItem, itemId))).toBe(0);
  expect(await scansDuring(() => tidyStorage(storage))).toBe(1);
  const typing = async () => {
    for (let key = 0; key < 10; key++) await write(saveNotes, tripId, 'x'.repeat(9000 + key));
    await addSmallExpense();
  };
  expect(await scansDuring(typing)).toBe(0);
});
