import Database from 'better-sqlite3';
import { File } from 'expo-file-system';
import { readFileSync, rmSync, truncateSync, writeFileSync } from 'node:fs';

import { createTrip, getCategories, getSettings, listTrips, saveTripDraft } from '@/db';
import { toAppError } from '@/libs/app-error';
import { openStorage, setStorageAside, tidyStorage } from '@/services/storage';
import { appFiles, databasePath } from '@/testing/inspect';
import { addSample } from '@/testing/sample';
import {
  device,
  jpegBytes,
  newDevice,
  openTestStorage,
  quitApp,
  tripFields,
} from '@/testing/storage';

const DAMAGED = { fault: 'damaged' };

async function useAndQuit() {
  await addSample(await openTestStorage());
  quitApp();
}

function overwrite(start, end) {
  writeFileSync(databasePath(), readFileSync(databasePath()).fill(0x55, start, end));
}

test('a fresh install opens empty, with the defaults', async () => {
  const { repository } = await openTestStorage({ premium: false });
  expect(await repository.read(listTrips)).toEqual([]);
  expect((await repository.read(getCategories)).map(({ name }) => name).join()).toBe(
    'Lodging,Transport,Food,Activities,Shopping,Other',
  );
  expect(await repository.read(getSettings)).toMatchObject({ nightlyTime: '20:00', weeklyDay: 0 });
});

test.each(['io', 'full'])(
  'each step of a first start can fail (%s) and be retried',
  async (failure) => {
    let failAt = 0;
    for (; ; failAt++) {
      newDevice();
      let steps = 0;
      device.onStep = () => (steps++ === failAt ? failure : undefined);
      const error = await openStorage().catch((thrown) => thrown);
      if (steps <= failAt) break;
      expect(error.fault).toBe(failure === 'io' ? 'failed' : 'disk-full');
      expect(await (await openStorage()).repository.read(getCategories)).toHaveLength(6);
    }
    expect(failAt).toBeGreaterThan(8);
  },
);

describe.each([
  ['overwritten', () => overwrite(0, 200)],
  ['cut off', () => truncateSync(databasePath(), 6000)],
  ['emptied', () => truncateSync(databasePath(), 0)],
])('a database that is %s', (_, damage) => {
  test('is reported each time, and is kept with its covers when set aside', async () => {
    await useAndQuit();
    damage();
    const [bytes, files] = [readFileSync(databasePath()), appFiles()];
    await expect(openStorage()).rejects.toMatchObject(DAMAGED);
    await expect(openStorage()).rejects.toMatchObject(DAMAGED);

    await setStorageAside();
    const storage = await openStorage();
    await tidyStorage(storage);
    await storage.repository.write(createTrip, tripFields({ title: 'Afresh' }));
    quitApp();
    expect(await (await openStorage()).repository.read(listTrips)).toMatchObject([
      { title: 'Afresh' },
    ]);
    expect(readFileSync(databasePath()).equals(bytes)).toBe(true);
    expect(appFiles()).toEqual(expect.arrayContaining(files));
  });
});

test('a database that has vanished is noticed, even where there were no covers', async () => {
  await tidyStorage(await openTestStorage());
  quitApp();
  rmSync(databasePath());
  await expect(openStorage()).rejects.toMatchObject(DAMAGED);
});

test('damage deep in the file is found after the start, and no cover is removed', async () => {
  await useAndQuit();
  const database = new Database(databasePath());
  const page = database.prepare(`SELECT rootpage FROM sqlite_schema WHERE name = 'expense'`);
  const start = (page.pluck().get() - 1) * 4096;
  database.exec('UPDATE trip SET cover_file = NULL').close();
  overwrite(start, start + 4096);

  const storage = await openStorage();
  await expect(tidyStorage(storage)).rejects.toMatchObject(DAMAGED);
  expect(await storage.storedFiles.list()).toHaveLength(1);
});

test('a locked database opens on a retry once it is free', async () => {
  await useAndQuit();
  const { repository } = await openStorage();
  await expect(openStorage()).rejects.toMatchObject({ fault: 'locked' });
  await repository.close();
  expect(await (await openStorage()).repository.read(listTrips)).toHaveLength(2);
});

test('removing orphans spares files that are held, drafted or in use, and only those', async () => {
  const storage = await openTestStorage();
  const { repository, storedFiles } = storage;
  const [held, drafted, used, orphan] = await Promise.all(
    [1, 2, 3, 4].map(() => storedFiles.add(jpegBytes())),
  );
  await repository.write(createTrip, tripFields({ coverFile: used }));
  await repository.write(saveTripDraft, null, { coverFile: drafted });
  storedFiles.release([drafted, used, orphan]);
  await tidyStorage(storage);
  expect((await storedFiles.list()).sort()).toEqual([held, drafted, used].sort());
});

test('a cover that is only partly written is not accepted', async () => {
  const { storedFiles } = await openTestStorage();
  jest.spyOn(File.prototype, 'write').mockImplementationOnce(() => {});
  await expect(storedFiles.add(jpegBytes())).rejects.toMatchObject({ fault: 'disk-full' });
  await storedFiles.removeOrphans();
  expect(await storedFiles.list()).toEqual([]);
});

test.each([
  ['Error code \r: database or disk is full', 'disk-full'],
  ['write failed: ENOSPC (No space left on device)', 'disk-full'],
  ['You can’t save the file “a.jpg” because the volume “Data” is out of space.', 'disk-full'],
  ['QuotaExceededError: No space available for this operation', 'disk-full'],
  ['NoModificationAllowedError: Access Handles cannot be created', 'open-elsewhere'],
  ['Error code 10: disk I/O error', 'failed'],
])('the platform’s %j is read as %s', (message, fault) => {
  expect(toAppError(new Error(message)).fault).toBe(fault);
});
