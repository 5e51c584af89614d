import { copyFileSync, mkdirSync, writeFileSync } from 'node:fs';

import {
  addCategory,
  addExpense,
  addItem,
  createTrip,
  deleteTrip,
  hideBackupHint,
  isEraseUnfinished,
  listTrips,
  saveEntitlement,
  saveNotes,
  saveReminderTimes,
  saveTripDraft,
} from '@/db';
import { undatedDestination } from '@/libs/trips/destinations';
import { eraseAllData } from '@/services/storage/erase';
import { openStorage, setStorageAside, tidyStorage } from '@/services/storage';
import { restoreFile, saveToFile } from '@/testing/backup';
import { appFiles, databasePath, filesHolding } from '@/testing/inspect';
import { actualView, expectedView, MARKER, newWorld } from '@/testing/model/world';
import {
  device,
  expenseFields,
  itemFields,
  jpegBytes,
  onDevice,
  openTestStorage,
  PREMIUM,
  quitApp,
  tripFields,
} from '@/testing/storage';

jest.mock('expo-image', () => jest.requireActual('@/testing/fakes/expo-image'));

const CACHES = ['ImagePicker', 'ImageManipulator', 'DocumentPicker', 'Backup', 'images'];

async function plant(storage) {
  const { repository, storedFiles } = storage;
  const cover = () => storedFiles.add(jpegBytes(MARKER));
  await repository.write(saveEntitlement, PREMIUM);
  const trip = {
    title: MARKER,
    destinations: [undatedDestination(MARKER)],
    notes: MARKER.repeat(1000),
  };
  await repository.write(deleteTrip, await repository.write(createTrip, tripFields(trip)));
  const id = await repository.write(createTrip, tripFields({ ...trip, coverFile: await cover() }));
  await repository.write(saveNotes, id, MARKER.repeat(2000));
  await repository.write(
    addItem,
    id,
    itemFields({ title: MARKER, location: MARKER, note: MARKER }),
  );
  const categoryId = await repository.write(addCategory, { name: MARKER, icon: 'tag' });
  await repository.write(addExpense, id, expenseFields(categoryId, { description: MARKER }));
  await repository.write(saveReminderTimes, {
    nightlyTime: '06:00',
    weeklyDay: 3,
    weeklyTime: '06:00',
  });
  await repository.write(hideBackupHint);
  await restoreFile(storage, await saveToFile(storage));
  await repository.write(saveTripDraft, id, { title: MARKER });
  await repository.write(saveTripDraft, null, {
    typedDestination: MARKER,
    coverFile: await cover(),
  });
}

/** Leaves the marker in a set-aside database, the live one, their safety copies and every cache. */
async function openPlanted() {
  await plant(await openTestStorage());
  copyFileSync(databasePath('trips-1.db-wal'), onDevice('outside', 'log'));
  quitApp();
  copyFileSync(onDevice('outside', 'log'), databasePath('trips-1.db-wal'));
  await setStorageAside();
  const storage = await openStorage();
  await plant(storage);
  for (const name of ['trips-1.db.safety', 'trips-2.db.safety']) {
    copyFileSync(databasePath(), databasePath(name));
  }
  for (const cache of CACHES) {
    mkdirSync(onDevice('cache', cache), { recursive: true });
    writeFileSync(onDevice('cache', cache, 'copy'), MARKER);
  }
  expect(filesHolding(MARKER)).toContain('documents/SQLite/trips-2.db-wal');
  return storage;
}

const traces = () => [...filesHolding(MARKER), ...filesHolding(MARKER.toLowerCase())];

test('no byte of any file keeps the traveller’s text or photos', async () => {
  await eraseAllData(await openPlanted());
  expect(traces()).toEqual([]);
  expect(appFiles().filter((path) => !path.includes('repair/2/'))).toEqual([
    'documents/SQLite/trips-2.db',
    'documents/SQLite/trips-2.db-wal',
  ]);
});

test('the defaults come back, the subscription stays, and the storage is still usable', async () => {
  const storage = await openPlanted();
  await eraseAllData(storage);
  expect(await actualView(storage)).toEqual(expectedView({ ...newWorld(), premium: true }));
  expect(await storage.repository.read(isEraseUnfinished)).toBe(false);

  await storage.repository.write(createTrip, tripFields());
  quitApp();
  expect(await (await openStorage()).repository.read(listTrips)).toHaveLength(1);
});

test('on a full disk it works in the room that the spare took', async () => {
  const storage = await openPlanted();
  await tidyStorage(storage);
  const isFull = () => appFiles().some((path) => path.includes('repair/2/spare-'));
  device.onStep = (_kind, label) => (label === 'COMMIT' && isFull() ? 'full' : undefined);
  await eraseAllData(storage);
  expect(traces()).toEqual([]);
});

test.each(['delete trips-1.db', 'delete ImagePicker', 'VACUUM'])(
  'an erase that stops at "%s" says so, and the next start finishes it and spares what is new',
  async (failing) => {
    const storage = await openPlanted();
    device.onStep = (_kind, label) => (label === failing ? 'io' : undefined);
    await expect(eraseAllData(storage)).rejects.toMatchObject({ fault: 'erase-unfinished' });
    expect(traces()).not.toEqual([]);
    device.onStep = null;
    const coverFile = await storage.storedFiles.add(jpegBytes());
    await storage.repository.write(createTrip, tripFields({ coverFile }));
    quitApp();

    const reopened = await openStorage();
    await tidyStorage(reopened);
    expect(traces()).toEqual([]);
    expect((await actualView(reopened)).trips).toMatchObject([{ title: 'Lisbon' }]);
  },
);
