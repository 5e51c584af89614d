// What the app lets one store always fits a backup.
import { unzipSync } from 'fflate';
import { readFileSync } from 'node:fs';

import {
  addExpense,
  addItem,
  countContents,
  createTrip,
  deleteTrip,
  getCategories,
  listEarlierCopies,
} from '@/db';
import { undatedDestination } from '@/libs/trips/destinations';
import { addFile, restoreFile, saveToFile } from '@/testing/backup';
import {
  expenseFields,
  itemFields,
  jpegBytes,
  openTestStorage,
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
