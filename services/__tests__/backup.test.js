import { unzipSync } from 'fflate';
import { randomBytes } from 'node:crypto';
import { readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';

import {
  addExpense,
  createTrip,
  deleteTrip,
  getEntitlement,
  getLastEnteredExpense,
  getSettings,
  getSnapshot,
  getTrip,
  getUndoableRestore,
} from '@/db';
import { pickBackup, saveBackup, undoRestore } from '@/services/backup';
import { tidyStorage } from '@/services/storage';
import { pickFile, restoreFile, saveToFile } from '@/testing/backup';
import { appFiles, rawDatabase } from '@/testing/inspect';
import { actualView } from '@/testing/model/world';
import { addSample } from '@/testing/sample';
import {
  device,
  expenseFields,
  failNextWrite,
  onDevice,
  openTestStorage,
  tripFields,
} from '@/testing/storage';

const SAMPLE = { trips: 2, items: 2, expenses: 3, covers: 1 };
const ignore = () => {};

let storage;
let sample;
beforeEach(async () => {
  storage = await openTestStorage();
  sample = await addSample(storage);
});
afterEach(() => jest.useRealTimers());

/** Every record with its id and dates, and each cover's bytes in place of its name. */
async function everything({ repository, covers }) {
  const snapshot = await repository.read(getSnapshot);
  for (const trip of snapshot.trips) {
    trip.coverFile &&= Buffer.from(await covers.read(trip.coverFile)).toString('base64');
  }
  return snapshot;
}

describe('saving', () => {
  test('writes readable JSON and the covers, notes the date, and keeps no copy', async () => {
    const { coverFile } = await storage.repository.read(getTrip, sample.lisbon);
    const entries = unzipSync(readFileSync(await saveToFile(storage)));
    expect(Object.keys(entries)).toEqual(['trips.json', `covers/${coverFile}`]);
    const json = Buffer.from(entries['trips.json']).toString();
    expect(json).toContain('\n      "title": "София",\n');
    expect(json).not.toMatch(/premium|yearly/);
    expect((await storage.repository.read(getSettings)).lastBackupAt).not.toBeNull();
    expect(appFiles().filter((path) => path.startsWith('cache'))).toEqual([]);
  });

  test('and picking can be cancelled', async () => {
    expect(await saveBackup(storage, ignore)).toBe('cancelled');
    expect((await storage.repository.read(getSettings)).lastBackupAt).toBeNull();
    expect(await pickBackup(ignore)).toBeNull();
  });

  test('never overwrites a file', async () => {
    jest.useFakeTimers({ now: Date.UTC(2030, 5, 3, 9), doNotFake: ['setTimeout', 'nextTick'] });
    device.pickedFolder = onDevice('outside');
    writeFileSync(onDevice('outside', 'trips-2030-06-03-090000.zip'), 'mine');
    await saveBackup(storage, ignore);
    expect(readdirSync(device.pickedFolder)).toContain('trips-2030-06-03-090000-2.zip');
    expect(readFileSync(onDevice('outside', 'trips-2030-06-03-090000.zip'), 'utf8')).toBe('mine');
  });

  test('is not blocked by a cover that has gone missing', async () => {
    rmSync(onDevice('documents', 'covers', '1'), { recursive: true });
    expect((await pickFile(await saveToFile(storage))).contents).toEqual({ ...SAMPLE, covers: 0 });
  });

  test('counts as done once the file is there, even if its date cannot be noted', async () => {
    failNextWrite();
    expect((await pickFile(await saveToFile(storage))).contents).toEqual(SAMPLE);
  });

  test('delivers nothing that would not restore', async () => {
    rawDatabase().exec(`UPDATE expense SET currency = 'ZZZ'`);
    await expect(saveToFile(storage)).rejects.toThrow('currency');
    expect(readdirSync(device.pickedFolder)).toEqual([]);
    expect((await storage.repository.read(getSettings)).lastBackupAt).toBeNull();
  });
});

describe('restoring', () => {
  test('brings everything to a new phone, past the free limits and without premium', async () => {
    const { categoryId } = await storage.repository.read(getLastEnteredExpense, sample.sofia);
    for (let amountMinor = 1; amountMinor <= 250; amountMinor++) {
      await storage.repository.write(
        addExpense,
        sample.sofia,
        expenseFields(categoryId, { amountMinor }),
      );
    }
    const original = await everything(storage);
    const file = await saveToFile(storage);

    const fresh = await openTestStorage({ premium: false });
    await restoreFile(fresh, file);
    await restoreFile(fresh, file);
    expect(await everything(fresh)).toEqual(original);
    expect((await fresh.repository.read(getEntitlement)).premium).toBe(false);
  });

  test('keeps covers of any size, also those with zip signatures in them', async () => {
    for (const size of [0, 1, 65_535, 65_536, 262_144, 700_001]) {
      const bytes = randomBytes(size).fill('PK\x07\x08PK\x03\x04PK\x05\x06', size >> 1);
      const coverFile = await storage.covers.add(new Uint8Array(bytes));
      await storage.repository.write(createTrip, tripFields({ coverFile }));
    }
    const original = await everything(storage);
    await restoreFile(storage, await saveToFile(storage));
    expect(await everything(storage)).toEqual(original);
  });

  test('can be undone once, covers included', async () => {
    const original = await everything(storage);
    const file = await saveToFile(storage);
    await storage.repository.write(deleteTrip, sample.lisbon);
    await restoreFile(storage, await saveToFile(storage));
    await restoreFile(storage, file);
    const withoutLisbon = (await storage.repository.read(getUndoableRestore)).contents;
    expect(withoutLisbon).toEqual({ trips: 1, items: 0, expenses: 1, covers: 0 });

    await restoreFile(storage, 'testing/fixtures/backup-1.zip');
    await undoRestore(storage);
    expect(await everything(storage)).toEqual(original);
    expect(await storage.repository.read(getUndoableRestore)).toBeNull();
    await expect(undoRestore(storage)).rejects.toMatchObject({ fault: 'missing' });
  });

  test('leaves the picked copy in the cache only until the next start', async () => {
    const copies = () => appFiles().filter((path) => path.startsWith('cache'));
    await restoreFile(storage, await saveToFile(storage));
    expect(copies()).toHaveLength(1);
    await tidyStorage(storage);
    expect(copies()).toEqual([]);
  });

  test('a frozen version 1 gives the sample that it was made from', async () => {
    const { trips, categories, times } = await actualView(storage);
    const fresh = await openTestStorage();
    await restoreFile(fresh, 'testing/fixtures/backup-1.zip');
    expect(await actualView(fresh)).toMatchObject({ trips, categories, times, contents: SAMPLE });
  });
});

test('progress rises from 0 to 1 in each direction', async () => {
  const [saving, checking, restoring] = [[], [], []];
  const file = await saveToFile(storage, (fraction) => saving.push(fraction));
  await pickFile(file, (fraction) => checking.push(fraction));
  await restoreFile(storage, file, (fraction) => restoring.push(fraction));
  for (const fractions of [saving, checking, restoring]) {
    expect([fractions[0], fractions.at(-1)]).toEqual([0, 1]);
    expect(fractions).toEqual([...fractions].sort((a, b) => a - b));
  }
});
