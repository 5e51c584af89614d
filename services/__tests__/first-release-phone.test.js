// phone-1.zip holds the files that the first release left after unusual use: odd names, over-long
// notes, two drafts and an undo copy. records.json is what that release read from them.
import { unzipSync } from 'fflate';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';

import { getNotes, getSnapshot, getTripDraft, listEarlierCopies } from '@/db';
import { upgradeDocument } from '@/db/snapshot/upgrade';
import { openStorage, tidyStorage } from '@/services/storage';
import { bringBack, everything, restoreFile, saveToFile } from '@/testing/backup';
import { pagesOf, spoilPage } from '@/testing/damage/harm';
import { databasePath, databaseProblems } from '@/testing/inspect';
import { startRepairing } from '@/testing/start';
import { jpegBytes, newDevice, onDevice, openTestStorage } from '@/testing/storage';

const { 'records.json': json, ...files } = unzipSync(readFileSync('testing/fixtures/phone-1.zip'));
const records = JSON.parse(Buffer.from(json).toString());
upgradeDocument(records, 1);
const [odd, long] = records.trips;
const LEFT_IN_EDITOR = 'Left in the editor 🏰';

beforeEach(() => {
  newDevice();
  for (const [path, bytes] of Object.entries(files)) {
    mkdirSync(dirname(onDevice(path)), { recursive: true });
    writeFileSync(onDevice(path), bytes);
  }
});

test.each([
  ['sound', () => undefined],
  [
    'with a ruined index',
    () => spoilPage(databasePath(), pagesOf(databasePath(), 'expense_totals')[0]),
  ],
])('its database opens whole, %s', async (_, harm) => {
  harm();
  const storage = await startRepairing();
  const { read } = storage.repository;
  expect(await read(getSnapshot)).toEqual({
    ...records,
    trips: [{ ...odd, notesDraft: LEFT_IN_EDITOR }, long],
  });
  expect((await read(getNotes, long.id)).text).toBe(' long'.repeat(10_100));
  expect(await read(getTripDraft, odd.id)).toMatchObject({
    title: '',
    destinations: [{ name: 'Porto' }, { name: '7' }],
    typedDestination: 'Bra\ud83c',
  });
  const newTrip = await read(getTripDraft, null);
  expect(newTrip).toMatchObject({ title: 'Half a trip', destinations: [] });
  expect(await storage.storedFiles.read(newTrip.coverFile)).toEqual(jpegBytes('draft'));
  expect(databaseProblems()).toEqual([]);
});

test('it moves whole to another phone', async () => {
  const storage = await openStorage();
  const [before, file] = [await everything(storage), await saveToFile(storage)];
  const other = await openTestStorage({ premium: false });
  await restoreFile(other, file);
  expect(await everything(other)).toEqual(before);
});

test('its undo copy comes back with its covers, and what that replaces comes back too', async () => {
  const storage = await openStorage();
  await tidyStorage(storage);
  const before = await everything(storage);
  await bringBack(storage);
  const [, , replaced] = (await storage.repository.read(getSnapshot)).trips;
  expect(replaced.title).toBe('Only in the undo copy');
  expect(await storage.storedFiles.read(replaced.coverFile)).toEqual(jpegBytes('replaced'));
  await bringBack(storage);
  expect(await everything(storage)).toEqual(before);
  expect(await storage.repository.read(listEarlierCopies)).toHaveLength(3);
});
