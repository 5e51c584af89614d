import {
  appendFileSync,
  cpSync,
  mkdtempSync,
  readFileSync,
  rmSync,
  statSync,
  truncateSync,
} from 'node:fs';
import { join } from 'node:path';

import { createTrip, deleteTrip, listTrips, saveEntitlement } from '@/db';
import { openStorage, readRepairOutcome, tidyStorage } from '@/services/storage';
import { restoreFile } from '@/testing/backup';
import { copyFile, flipBit, pagesOf, spoilPage } from '@/testing/damage/harm';
import { appFiles, databasePath, filesHolding, storedRows } from '@/testing/inspect';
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

const spares = () => appFiles().filter((path) => path.includes('/spare-'));

let storage;
let sample;

beforeEach(async () => {
  storage = await openTestStorage();
  sample = await addSample(storage);
  await tidyStorage(storage);
});

const addTrip = (title) => storage.repository.write(createTrip, tripFields({ title }));

const isVerified = async () => (await readRepairOutcome(storage.repository)).verified;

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
  expect(await isVerified()).toBe(true);
});

test('once it is renewed, no file holds what was deleted', async () => {
  await storage.repository.write(deleteTrip, sample.sofia);
  await storage.repository.write(deleteTrip, await addTrip('София again'));
  expect(filesHolding('София')).toEqual(
    expect.arrayContaining([...spares(), 'documents/repair/1/journal']),
  );
  await storage.spare.renew();
  expect(filesHolding('София')).toEqual([]);
});

test('a write at any step of a renewal is neither lost nor taken for damage', async () => {
  const titles = ['Lisbon', 'София'];
  const writes = [];
  await storage.repository.write(deleteTrip, await addTrip('Porto'));
  const seen = new Set();
  device.onStep = (_kind, label) => {
    if (seen.has(label) || !/json_group_array|spare-|^PRAGMA main/.test(label)) return;
    seen.add(label);
    titles.push(`Trip ${titles.length}`);
    writes.push(addTrip(titles.at(-1)));
  };
  await storage.spare.renew();
  device.onStep = null;
  await Promise.all(writes);
  expect(writes.length).toBeGreaterThan(10);

  // With the spare gone, the head's digest has to agree with the database.
  const whole = mkdtempSync(onDevice('outside', 'copy-'));
  cpSync(onDevice('documents', 'repair'), whole, { recursive: true });
  rmSync(copyFile('spare'));
  expect(await storage.spare.whileIdle(storage.spare.isDamaged)).toBe(false);
  rmSync(onDevice('documents', 'repair'), { recursive: true });
  cpSync(whole, onDevice('documents', 'repair'), { recursive: true });
  expect([await titlesFromSpareAlone(), await isVerified()]).toEqual([titles, true]);
});

describe.each(['journal', 'journal|head'])(
  'when a full disk keeps a write out of the %s',
  (names) => {
    beforeEach(async () => {
      device.onStep = (_kind, label) =>
        new RegExp(`^write (${names})$`).test(label) ? 'full' : undefined;
      await storage.repository.write(deleteTrip, sample.sofia);
      device.onStep = null;
    });

    test('the next start takes it for no damage, and makes a new spare', async () => {
      await addTrip('Porto');
      quitApp();
      await tidyStorage(await openStorage());
      expect(filesHolding('София')).toEqual([]);
      expect([await titlesFromSpareAlone(), await isVerified()]).toEqual([
        ['Lisbon', 'Porto'],
        true,
      ]);
    });

    test('a repair before then does not claim that everything was saved', async () => {
      await titlesFromSpareAlone();
      expect(await isVerified()).toBe(false);
    });
  },
);

test.each([
  ['a flipped bit in the spare', () => flipBit(copyFile('spare'), 900)],
  ['an emptied spare', () => truncateSync(copyFile('spare'))],
  ['a flipped bit in the head', () => flipBit(copyFile('head'), 100)],
  ['a torn journal', () => appendFileSync(copyFile('journal'), '\n12ab')],
])('%s is replaced, although nothing has changed', async (_, harm) => {
  const before = spares();
  harm();
  await storage.repairIfDamaged();
  expect([spares().length, spares()[0] === before[0]]).toEqual([1, false]);
  expect([await titlesFromSpareAlone(), await isVerified()]).toEqual([['Lisbon', 'София'], true]);
});

describe('after a kill', () => {
  const log = () => databasePath('trips-1.db-wal');

  beforeEach(async () => {
    await addTrip('Porto');
    const killed = device.root;
    const frozen = mkdtempSync(onDevice('outside', 'killed-'));
    cpSync(join(killed, 'documents'), frozen, { recursive: true });
    cpSync(frozen, join(newDevice(), 'documents'), { recursive: true });
  });

  test('a database that has lost the end of its log does not open as if it were whole', async () => {
    flipBit(log(), 8 * (statSync(log()).size - 100));
    await expect(openStorage()).rejects.toMatchObject({ fault: 'damaged' });
    expect(await (await startRepairing()).repository.read(listTrips)).toHaveLength(3);
  });

  test('a start on an emptied file leaves its log as it was', async () => {
    const before = readFileSync(log());
    truncateSync(databasePath());
    await expect(openStorage()).rejects.toMatchObject({ fault: 'damaged' });
    await startRepairing();
    expect(readFileSync(log()).equals(before)).toBe(true);
  });
});

test('a delete that was undone is no longer a delete', async () => {
  await (await storage.writeUndoably(deleteTrip, sample.sofia)).undo();
  expect(await titlesFromSpareAlone()).toEqual(['Lisbon', 'София']);
});

test('a restore is in the spare by the time that it resolves', async () => {
  await restoreFile(storage, 'testing/fixtures/backup-1.zip');
  const restored = [...storedRows()];
  await titlesFromSpareAlone();
  expect([[...storedRows()], await isVerified()]).toEqual([restored, true]);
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
      await storage.spare.renew().catch((error) => {
        expect(error.fault).toBe(failure === 'io' ? 'failed' : 'disk-full');
      });
      device.onStep = null;
      if (steps <= failAt) break;
      expect(await titlesFromSpareAlone()).toEqual(['Lisbon', 'София', 'Porto']);
    }
    expect(failAt).toBeGreaterThan(10);
  },
);
