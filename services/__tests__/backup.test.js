import { unzipSync } from 'fflate';
import { randomBytes } from 'node:crypto';
import { readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';

import {
  addExpense,
  addTrips,
  createTrip,
  getEntitlement,
  listLatestExpenses,
  getNotes,
  getSettings,
  getTrip,
  saveNotes,
  saveTripDraft,
  ENTITLEMENT_WRITE,
  saveEntitlement,
} from '@/db';
import { contentsOf } from '@/libs/backup/format';
import { pickBackup, saveBackup } from '@/services/backup';
import { tidyStorage } from '@/services/storage';
import { everything, pickFile, quiet, restoreFile, saveToFile } from '@/testing/backup';
import { appFiles, rawDatabase } from '@/testing/inspect';
import { actualView } from '@/testing/model/world';
import { addSample } from '@/testing/sample';
import {
  device,
  expenseFields,
  failNextWrite,
  onDevice,
  openTestStorage,
  PREMIUM,
  tripFields,
} from '@/testing/storage';

const SAMPLE = { trips: 2, items: 2, expenses: 3, covers: 1 };

let storage;
let sample;
beforeEach(async () => {
  storage = await openTestStorage();
  sample = await addSample(storage);
});
afterEach(() => jest.useRealTimers());

const contentsIn = async (file) => contentsOf((await pickFile(file)).snapshot);
const filesInCache = () => appFiles().filter((path) => path.startsWith('cache'));
const lastBackupAt = async () => (await storage.repository.read(getSettings)).lastBackupAt;

/** A reporter that rejects from its report number `stopAt` on, as Cancel makes it. */
function stoppingAt(stopAt) {
  let reports = 0;
  return async () => {
    if (reports++ >= stopAt) throw new Error('Cancelled');
  };
}

describe('saving', () => {
  test('writes readable JSON and the covers, notes the date, and keeps no copy', async () => {
    const { coverFile } = await storage.repository.read(getTrip, sample.lisbon);
    const entries = unzipSync(readFileSync(await saveToFile(storage)));
    expect(Object.keys(entries)).toEqual(['trips.json', `covers/${coverFile}`]);
    const json = Buffer.from(entries['trips.json']).toString();
    expect(json).toContain('"title":"София"');
    expect(json).not.toMatch(/premium|yearly/);
    expect(await lastBackupAt()).not.toBeNull();
    expect(filesInCache()).toEqual([]);
  });

  test('and picking can be cancelled', async () => {
    expect(await saveBackup(storage, quiet)).toBeNull();
    expect(await lastBackupAt()).toBeNull();
    expect(await pickBackup(quiet)).toBeNull();
  });

  test('never overwrites a file', async () => {
    jest.useFakeTimers({ now: Date.UTC(2030, 5, 3, 9), doNotFake: ['setTimeout', 'nextTick'] });
    device.pickedFolder = onDevice('outside');
    writeFileSync(onDevice('outside', 'trips-2030-06-03-090000.zip'), 'mine');
    await saveBackup(storage, quiet);
    expect(readdirSync(device.pickedFolder)).toContain('trips-2030-06-03-090000 (1).zip');
    expect(readFileSync(onDevice('outside', 'trips-2030-06-03-090000.zip'), 'utf8')).toBe('mine');
  });

  test.each([
    ['has gone missing', (path) => rmSync(path)],
    ['a power cut left empty', (path) => writeFileSync(path, '')],
  ])('leaves out a cover that %s, and says whose', async (_, lose) => {
    const { coverFile } = await storage.repository.read(getTrip, sample.lisbon);
    lose(onDevice('documents', 'covers', '1', coverFile));
    expect(await contentsIn(await saveToFile(storage))).toEqual({ ...SAMPLE, covers: 0 });
    expect(await saveBackup(storage, quiet)).toEqual({
      lostFiles: [{ list: 'trips', label: 'Lisbon' }],
    });
  });

  test('first writes the notes that a full disk held back', async () => {
    failNextWrite('full');
    const typing = storage.repository.writeEventually(
      'notes',
      saveNotes,
      sample.lisbon,
      'Held back',
    );
    await expect(typing).rejects.toMatchObject({ fault: 'disk-full' });
    const { snapshot } = await pickFile(await saveToFile(storage));
    expect(snapshot.trips[0].notes).toBe('Held back');
  });

  test('holds the notes that were left in the trip editor', async () => {
    await storage.repository.write(saveTripDraft, sample.lisbon, { notes: 'Typed in the editor' });
    await restoreFile(storage, await saveToFile(storage));
    const notes = await storage.repository.read(getNotes, sample.lisbon);
    expect(notes.text).toBe('Typed in the editor');
  });

  test.each(['cut-short', 'unwritable'])(
    'is refused if the folder’s copy is %s',
    async (failure) => {
      device.onStep = (_kind, label) => (label.startsWith('deliver') ? failure : undefined);
      await expect(saveToFile(storage)).rejects.toMatchObject({ message: 'not-kept' });
      expect(await lastBackupAt()).toBeNull();
    },
  );

  test('over a longer file replaces all of it', async () => {
    device.pickedFolder = onDevice('outside');
    device.overwrittenName = 'old.zip';
    writeFileSync(onDevice('outside', 'old.zip'), randomBytes(3_000_000));
    await saveBackup(storage, quiet).finally(() => delete device.overwrittenName);
    expect(await contentsIn(onDevice('outside', 'old.zip'))).toEqual(SAMPLE);
  });

  test('never deletes a file that was there before', async () => {
    device.pickedFolder = onDevice('outside');
    device.overwrittenName = 'old.zip';
    writeFileSync(onDevice('outside', 'old.zip'), 'mine');
    device.onStep = (_kind, label) => (label.startsWith('deliver') ? 'unwritable' : undefined);
    const saving = saveBackup(storage, quiet).finally(() => delete device.overwrittenName);
    await expect(saving).rejects.toThrow('not-kept');
    expect(readFileSync(onDevice('outside', 'old.zip'), 'utf8')).toBe('mine');
  });

  test('goes ahead on a full disk where only the entitlement is waiting', async () => {
    device.onStep = (_kind, label) => (label === 'COMMIT' ? 'full' : undefined);
    const saving = storage.repository.writeEventually(ENTITLEMENT_WRITE, saveEntitlement, PREMIUM);
    await expect(saving).rejects.toMatchObject({ fault: 'disk-full' });
    expect(await contentsIn(await saveToFile(storage))).toEqual(SAMPLE);
  });

  test('is refused if the copying fails, and what that leaves does not pass for a backup', async () => {
    device.onStep = (_kind, label) => (label.startsWith('deliver') ? 'full' : undefined);
    await expect(saveToFile(storage)).rejects.toMatchObject({ fault: 'disk-full' });
    const [left] = readdirSync(device.pickedFolder);
    await expect(pickFile(`${device.pickedFolder}/${left}`)).rejects.toThrow('cut-off');
    expect([await lastBackupAt(), filesInCache()]).toEqual([null, []]);
  });

  test('takes the system’s word where the copy cannot be read back, as on iOS', async () => {
    let delivered = false;
    device.onStep = (_kind, label) => {
      delivered ||= label.startsWith('deliver');
      return delivered && label.startsWith('hash') ? 'io' : undefined;
    };
    expect(await contentsIn(await saveToFile(storage))).toEqual(SAMPLE);
  });

  test('can be stopped at any report, and leaves nothing', async () => {
    let reports = 0;
    await saveToFile(storage, async () => reports++);
    for (let stopAt = 0; stopAt < reports; stopAt++) {
      await expect(saveToFile(storage, stoppingAt(stopAt))).rejects.toThrow();
      expect([readdirSync(device.pickedFolder), filesInCache()]).toEqual([[], []]);
    }
  });

  test('counts as done once the file is there, even if its date cannot be noted', async () => {
    failNextWrite();
    expect(await contentsIn(await saveToFile(storage))).toEqual(SAMPLE);
  });

  test('delivers nothing that would not restore', async () => {
    rawDatabase().exec(`UPDATE expense SET currency = 'ZZZ'`);
    // The repair would otherwise find the damage first.
    const saving = saveToFile({ ...storage, repairIfDamaged: quiet });
    await expect(saving).rejects.toMatchObject({ backup: { path: ['currency'] } });
    expect(readdirSync(device.pickedFolder)).toEqual([]);
    expect(await lastBackupAt()).toBeNull();
  });
});

describe('restoring', () => {
  test('brings everything to a new phone, past the free limits and without premium', async () => {
    const [{ categoryId }] = await storage.repository.read(listLatestExpenses, sample.sofia);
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
    for (const size of [1, 65_535, 65_536, 262_144, 700_001]) {
      const bytes = randomBytes(size).fill('PK\x07\x08PK\x03\x04PK\x05\x06', size >> 1);
      const coverFile = await storage.storedFiles.add(new Uint8Array(bytes));
      await storage.repository.write(createTrip, tripFields({ coverFile }));
    }
    const original = await everything(storage);
    await restoreFile(storage, await saveToFile(storage));
    expect(await everything(storage)).toEqual(original);
  });

  test('can be stopped at any report, and then changes nothing', async () => {
    let reports = 0;
    await restoreFile(storage, 'testing/fixtures/backup-1.zip', async () => reports++);
    const before = [await everything(storage), await storage.storedFiles.list()];
    for (let stopAt = 0; stopAt < reports; stopAt++) {
      const restoring = restoreFile(storage, 'testing/fixtures/backup-1.zip', stoppingAt(stopAt));
      await expect(restoring).rejects.toThrow();
      expect([await everything(storage), await storage.storedFiles.list()]).toEqual(before);
    }
  });

  test('removes the picked copy when done or refused, and otherwise at the next start', async () => {
    const file = await saveToFile(storage);
    await restoreFile(storage, file);
    await expect(pickFile('package.json')).rejects.toThrow('foreign');
    expect(filesInCache()).toEqual([]);
    await pickFile(file);
    expect(filesInCache()).toHaveLength(1);
    await tidyStorage(storage);
    expect(filesInCache()).toEqual([]);
  });

  test('a frozen version 1 gives the sample that it was made from', async () => {
    const { trips, categories, times } = await actualView(storage);
    const fresh = await openTestStorage();
    await restoreFile(fresh, 'testing/fixtures/backup-1.zip');
    expect(await actualView(fresh)).toMatchObject({ trips, categories, times, contents: SAMPLE });
  });
});

test('adding on a full disk, just after buying Premium, fails for the disk and not for Premium', async () => {
  const file = await saveToFile(storage);
  const { repository } = await openTestStorage({ premium: false });
  const { snapshot } = await pickFile(file);
  device.onStep = (_kind, label) => (label === 'COMMIT' ? 'full' : undefined);
  await repository.writeEventually(ENTITLEMENT_WRITE, saveEntitlement, PREMIUM).catch(quiet);
  const adding = repository.write(addTrips, snapshot, { replacing: [], returning: false });
  await expect(adding).rejects.toMatchObject({ fault: 'disk-full' });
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
