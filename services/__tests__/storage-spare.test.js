import { cpSync, readFileSync, rmSync, writeFileSync } from 'node:fs';

import { createTrip, deleteTrip, listTrips, saveEntitlement } from '@/db';
import { openStorage, readRepairReport, tidyStorage } from '@/services/storage';
import { restoreFile } from '@/testing/backup';
import { pagesOf, spoilPage } from '@/testing/damage/harm';
import { appFiles, databasePath, filesHolding } from '@/testing/inspect';
import { installRelease, REBUILD_TRIP } from '@/testing/migrations';
import { addSample } from '@/testing/sample';
import { startRepairing } from '@/testing/start';
import {
  device,
  newDevice,
  onDevice,
  openTestStorage,
  PREMIUM,
  quitApp,
  tripFields,
} from '@/testing/storage';

const spares = () => appFiles().filter((path) => path.includes('.spare-'));

let storage;
let sample;

beforeEach(async () => {
  storage = await openTestStorage();
  sample = await addSample(storage);
  await tidyStorage(storage);
});

const addTrip = (title) => storage.repository.write(createTrip, tripFields({ title }));

async function titlesFromSpareAlone() {
  quitApp();
  rmSync(databasePath());
  storage = await startRepairing();
  return (await storage.repository.read(listTrips)).map(({ title }) => title);
}

test('it is renewed after a change, also one from before a restart, and not otherwise', async () => {
  const first = spares();
  expect(first).toHaveLength(1);
  await storage.repository.write(saveEntitlement, PREMIUM);
  await storage.spare.renew();
  expect(spares()).toEqual(first);

  await addTrip('Porto');
  quitApp();
  await tidyStorage(await openStorage());
  expect(spares()).toHaveLength(1);
  expect(await titlesFromSpareAlone()).toEqual(['Lisbon', 'София', 'Porto']);
  const { scheduled_reminder, ...losses } = (await readRepairReport(storage.repository)).losses;
  expect(losses).toEqual({});
});

test('once it is renewed, no file holds what was deleted', async () => {
  await storage.repository.write(deleteTrip, sample.sofia);
  expect(filesHolding('София')).toEqual(expect.arrayContaining(spares()));
  await storage.spare.renew();
  expect(filesHolding('София')).toEqual([]);
});

test('what is deleted while it is being made stays deleted', async () => {
  await addTrip('Porto');
  let deleting;
  device.onStep = (_kind, label) => {
    if (label.startsWith('VACUUM')) deleting = storage.repository.write(deleteTrip, sample.sofia);
  };
  await storage.spare.renew();
  await deleting;
  device.onStep = null;
  expect(await titlesFromSpareAlone()).toEqual(['Lisbon', 'Porto']);
});

test('a delete that a kill or a full disk left unnoted leaves it at the next start', async () => {
  device.onStep = (_kind, label) => (label.endsWith('since-spare.json') ? 'full' : undefined);
  await storage.repository.write(deleteTrip, sample.sofia);
  device.onStep = null;
  quitApp();
  await tidyStorage(await openStorage());
  expect(filesHolding('София')).toEqual([]);
});

test('one that can no longer be opened is made anew, although nothing has changed', async () => {
  writeFileSync(onDevice(spares()[0]), 'ruined');
  await storage.spare.renew();
  expect(await titlesFromSpareAlone()).toEqual(['Lisbon', 'София']);
});

test('a delete that was undone is no longer a delete', async () => {
  await (await storage.writeUndoably(deleteTrip, sample.sofia)).undo();
  expect(await titlesFromSpareAlone()).toEqual(['Lisbon', 'София']);
});

test('a delete is remembered through a restore that the spare has not caught up with', async () => {
  await storage.repository.write(deleteTrip, sample.sofia);
  await restoreFile(storage, 'testing/fixtures/backup-1.zip');
  expect(await titlesFromSpareAlone()).toEqual(['Lisbon']);
});

test.each(['expense', 'expense_totals'])('damage to %s never reaches it', async (name) => {
  await addTrip('Porto');
  quitApp();
  spoilPage(databasePath(), pagesOf(databasePath(), name)[0]);
  const before = spares();
  const bytes = readFileSync(onDevice(before[0]));
  await expect((await openStorage()).spare.renew()).rejects.toMatchObject({ fault: 'damaged' });
  expect(spares()).toEqual(before);
  expect(readFileSync(onDevice(before[0])).equals(bytes)).toBe(true);
});

test.each(['io', 'full'])(
  'a renewal of which a step fails (%s) leaves a spare',
  async (failure) => {
    await addTrip('Porto');
    quitApp();
    const changed = device.root;
    let failAt = 0;
    for (; ; failAt++) {
      cpSync(changed, newDevice(), { recursive: true });
      storage = await openStorage();
      let steps = 0;
      device.onStep = () => (steps++ === failAt ? failure : undefined);
      const error = await storage.spare.renew().catch((thrown) => thrown);
      device.onStep = null;
      if (steps <= failAt) break;
      expect(['failed', 'disk-full']).toContain(error.fault);

      const titles = await titlesFromSpareAlone();
      expect(titles.slice(0, 2)).toEqual(['Lisbon', 'София']);
      const { losses } = await readRepairReport(storage.repository);
      expect(titles.includes('Porto') || losses.trip.uncertain).toBe(true);
    }
    expect(failAt).toBeGreaterThan(10);
  },
);

test('half a spare gives up its room to an upgrade that lacks it', async () => {
  quitApp();
  const [sound] = spares();
  writeFileSync(databasePath(`trips-1.db.spare-${Date.now() + 1000}`), 'cut short');
  installRelease(REBUILD_TRIP);
  device.onStep = (_kind, label) => (label.startsWith('VACUUM') ? 'full' : undefined);
  const error = await openStorage().catch((thrown) => thrown);
  installRelease();
  expect([error.fault, spares()]).toEqual(['disk-full', [sound]]);
});
