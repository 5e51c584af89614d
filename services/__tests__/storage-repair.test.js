import Database from 'better-sqlite3';
import { copyFileSync, existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { basename, dirname } from 'node:path';

import { countContents, getCategories, getSnapshot, getTrip, listTrips, saveNotes } from '@/db';
import {
  listSetAside,
  openStorage,
  readRepairOutcome,
  removeSetAside,
  repairStorage,
  rescueSetAside,
  setPlaceholderNames,
  setStorageAside,
  tidyStorage,
} from '@/services/storage';
import { saveToFile } from '@/testing/backup';
import { fillDevice } from '@/testing/damage/filled-device';
import {
  copyFile,
  cutShort,
  flipBit,
  pageCount,
  pagesOf,
  spoilPage,
  whileOpen,
} from '@/testing/damage/harm';
import { appFiles, databasePath, databaseProblems, storedRows } from '@/testing/inspect';
import { installRelease, REBUILD_TRIP } from '@/testing/migrations';
import { startRepairing } from '@/testing/start';
import { device, jpegBytes, newDevice, quitApp } from '@/testing/storage';

let withSpare;
let withoutSpare;

beforeAll(async () => {
  withSpare = await fillDevice();
  withoutSpare = await fillDevice({ spare: false });
});
afterEach(() => installRelease());

/** Zeroes the first page of a type in each of these tables and indexes. */
function spoil(names, type) {
  const pages = names.map((name) => pagesOf(databasePath(), name, type)[0]);
  for (const page of pages) spoilPage(databasePath(), page);
}

async function repairedOutcome() {
  return readRepairOutcome((await startRepairing()).repository);
}

const VERIFIED = { verified: true, losses: {} };

/** Changes a closed database as damage would, with no trace in the journal. */
function tamper(statement) {
  new Database(databasePath()).exec(`PRAGMA foreign_keys = OFF; ${statement}`).close();
}

const rowsOf = (table, rows = storedRows()) =>
  [...rows].filter(([key]) => key.startsWith(`${table} `)).map(([, row]) => row);

function installFormat1() {
  newDevice();
  mkdirSync(dirname(databasePath()));
  copyFileSync('testing/fixtures/database-1.db', databasePath());
}

describe('with no spare', () => {
  beforeEach(() => withoutSpare.install());

  test('a lost index costs nothing, but the result is not called verified', async () => {
    spoil(['expense_totals']);
    expect(await repairedOutcome()).toEqual({ verified: false, losses: {} });
    expect([...storedRows()]).toEqual([...withoutSpare.atEnd]);
  });

  test('the rows behind a lost page are saved, and the loss is counted', async () => {
    spoil(['itinerary_item']);
    const { losses } = await repairedOutcome();
    const [before, after] = [withoutSpare.atEnd, storedRows()];
    const lost = rowsOf('itinerary_item', before).length - rowsOf('itinerary_item', after).length;
    expect(losses).toEqual({ itinerary_item: { lost, incomplete: 0 } });
    expect(rowsOf('itinerary_item', after).at(-1)).toEqual(rowsOf('itinerary_item', before).at(-1));
    expect(rowsOf('expense', after)).toHaveLength(rowsOf('expense', before).length);
    expect(databaseProblems()).toEqual([]);
  });

  test('the records of lost trips and categories are kept under placeholders', async () => {
    setPlaceholderNames({ trip: 'Recovered trip', category: 'Recovered' });
    spoil(['trip', 'category']);
    const storage = await startRepairing();
    expect(rowsOf('expense')).toEqual(rowsOf('expense', withoutSpare.atEnd));
    expect(rowsOf('trip').map(({ title }) => title)).toContain('Recovered trip');
    await saveToFile(storage);
  });

  test.each([
    ['category', `icon = 'suo'`],
    ['trip', `created_at = '2030-06-03U10:00:00.000Z'`],
  ])('a value of a %s that no backup accepts is reset', async (table, change) => {
    tamper(`UPDATE ${table} SET ${change} WHERE rowid = 1`);
    const storage = await startRepairing();
    const { losses } = await readRepairOutcome(storage.repository);
    expect(losses).toEqual({ [table]: { lost: 0, incomplete: 1 } });
    expect(rowsOf('expense')).toEqual(rowsOf('expense', withoutSpare.atEnd));
    await saveToFile(storage);
  });

  test('a file of which nothing can be read gives the defaults, and says so', async () => {
    writeFileSync(databasePath(), 'ruined');
    const { repository } = await startRepairing();
    expect(await readRepairOutcome(repository)).toMatchObject({ verified: false });
    expect(await repository.read(getCategories)).toHaveLength(6);
  });

  test('the second release’s unchecked spare fills the gaps, and goes once there is a new one', async () => {
    const old = databasePath('trips-1.db.spare-1700000000000');
    copyFileSync('testing/fixtures/database-2.db', old);
    await tidyStorage(await openStorage());
    expect(existsSync(old)).toBe(false);

    withoutSpare.install();
    copyFileSync('testing/fixtures/database-2.db', databasePath(basename(old)));
    spoilPage(databasePath(), 1);
    const { repository } = await startRepairing();
    expect(await repository.read(countContents)).toMatchObject({ trips: 2, expenses: 3 });
    expect(await readRepairOutcome(repository)).toMatchObject({ verified: false });
  });
});

describe('with a spare', () => {
  beforeEach(() => withSpare.install());

  test.each([
    `UPDATE trip SET id = id || 'x' WHERE rowid = 1`,
    `UPDATE expense SET amount_minor = amount_minor + 16384 WHERE rowid = 5`,
    `UPDATE budget_line SET currency = 'EUS'`,
    `UPDATE category SET icon = 'suo'`,
    `DELETE FROM expense WHERE rowid = 9`,
    `ALTER TABLE trip RENAME COLUMN title TO titme`,
    `PRAGMA user_version = 2`,
    `PRAGMA user_version = 67`,
  ])('every row comes back after %s', async (statement) => {
    tamper(statement);
    expect(await repairedOutcome()).toEqual(VERIFIED);
    expect([...storedRows()]).toEqual([...withSpare.atEnd]);
  });

  test('a header that makes the file read-only is repaired', async () => {
    flipBit(databasePath(), 8 * 18 + 2);
    expect(await repairedOutcome()).toEqual(VERIFIED);
  });

  test('an edit does not carry a damaged value of its row into the journal', async () => {
    tamper(`UPDATE trip SET title = 'Lisboo' WHERE title = 'Lisbon'`);
    const storage = await openStorage();
    const [{ id }] = await storage.repository.read(listTrips);
    await storage.repository.write(saveNotes, id, 'Edited');
    await storage.repairIfDamaged();
    expect(await storage.repository.read(getTrip, id)).toMatchObject({
      title: 'Lisbon',
      notes: 'Edited',
    });
  });

  test.each(['spare', 'journal'])(
    'a wrong amount is noticed although the %s is damaged too',
    async (file) => {
      tamper(`UPDATE expense SET amount_minor = amount_minor + 1 WHERE rowid = 5`);
      flipBit(copyFile(file), 400);
      expect(await repairedOutcome()).toMatchObject({ verified: false });
    },
  );

  test('a journal that is cut between two entries is not taken for complete', async () => {
    const journal = readFileSync(copyFile('journal'));
    writeFileSync(copyFile('journal'), journal.subarray(0, journal.lastIndexOf('\n')));
    cutShort(databasePath(), 0);
    expect(await repairedOutcome()).toMatchObject({ verified: false });
  });

  test('a spare and a journal from before an upgrade repair into the new format', async () => {
    installRelease(REBUILD_TRIP);
    spoilPage(databasePath(), 1);
    expect(await repairedOutcome()).toEqual(VERIFIED);
    expect([...storedRows()]).toEqual([...withSpare.atEnd]);
  });

  test('the data of a newer app is not repaired into an older format', async () => {
    installRelease(REBUILD_TRIP);
    await tidyStorage(await openStorage());
    quitApp();
    installRelease();
    await expect(repairStorage()).rejects.toMatchObject({ fault: 'newer' });
    expect(await listSetAside()).toEqual([]);
  });

  test('a repair says that the disk is full, even if SQLite calls it an I/O error', async () => {
    spoil(['settings']);
    device.onStep = (_kind, label) =>
      label === 'COMMIT' ? 'io' : label.startsWith('write') ? 'full' : undefined;
    await expect(repairStorage()).rejects.toMatchObject({ fault: 'disk-full' });
  });

  test('a repair under the running app keeps the storage open, and writes what was waiting', async () => {
    const pages = pagesOf(databasePath(), 'trip');
    const storage = await openStorage();
    const { repository } = storage;
    const [{ id }] = await repository.read(listTrips);
    const events = [];
    storage.onDamage((event) => events.push(event));
    whileOpen((path) => pages.forEach((page) => spoilPage(path, page)));

    const typing = repository.writeEventually('notes', saveNotes, id, 'Typed meanwhile');
    await expect(typing).rejects.toMatchObject({ fault: 'damaged' });
    await Promise.all([storage.repairIfDamaged(), storage.repairIfDamaged()]);
    expect(events).toEqual(['found', 'repaired']);
    expect((await repository.read(getTrip, id)).notes).toBe('Typed meanwhile');
    expect(await listSetAside()).toEqual([1]);
  });

  test.each(['io', 'full'])(
    'a repair of which a step fails (%s) changes nothing',
    async (failure) => {
      spoil(['settings']);
      const damaged = readFileSync(databasePath());
      const labels = [];
      device.onStep = (_kind, label) => void labels.push(label);
      await repairStorage();
      withSpare.install();
      spoil(['settings']);

      for (const failing of new Set(labels)) {
        device.onStep = (_kind, label) => (label === failing ? failure : undefined);
        const error = await repairStorage().catch((thrown) => thrown);
        device.onStep = null;
        if (!error) {
          // The repair can do without this step, such as making the new spare.
          expect([failing, await repairedOutcome()]).toEqual([failing, VERIFIED]);
          withSpare.install();
          spoil(['settings']);
          continue;
        }
        expect([failing, error.fault]).toEqual([
          failing,
          failure === 'io' ? 'failed' : 'disk-full',
        ]);
        expect([failing, await listSetAside()]).toEqual([failing, []]);
        expect(readFileSync(databasePath()).equals(damaged)).toBe(true);
      }
      await startRepairing();
      expect([...storedRows()]).toEqual([...withSpare.atEnd]);
    },
  );
});

describe('a database of format 1', () => {
  async function soundSnapshot() {
    installFormat1();
    return (await openStorage()).repository.read(getSnapshot);
  }

  test.each([
    ['its entitlement', () => spoil(['entitlement']), 1],
    [
      'its end, with the earlier copy',
      () => cutShort(databasePath(), pageCount(databasePath()) - 1),
      0,
    ],
  ])('that has lost %s is repaired and upgraded', async (_, harm, earlierCopies) => {
    const snapshot = await soundSnapshot();
    installFormat1();
    harm();
    const { repository } = await startRepairing();
    expect(repository.name()).toBe('trips-2.db');
    expect(await repository.read(getSnapshot)).toEqual(snapshot);
    expect(rowsOf('earlier_copy')).toHaveLength(earlierCopies);
  });

  test('that was set aside is rescued', async () => {
    const snapshot = await soundSnapshot();
    installFormat1();
    spoil(['entitlement']);
    await setStorageAside();
    await openStorage();
    expect((await rescueSetAside(1)).snapshot).toEqual(snapshot);
  });
});

test('what was set aside keeps its spare and covers until it is deleted, and no longer', async () => {
  withSpare.install();
  cutShort(databasePath(), 0);
  await setStorageAside();
  const storage = await openStorage();
  await tidyStorage(storage);
  expect((await storage.repository.read(countContents)).trips).toBe(0);

  const { snapshot, readCover } = await rescueSetAside(1);
  expect(snapshot.trips.map(({ title }) => title)).toEqual([
    'Lisbon',
    'София',
    'Porto',
    'Since the spare',
  ]);
  expect(await readCover(snapshot.trips[0].coverFile)).toEqual(jpegBytes('Lisbon at dusk'));
  await removeSetAside((number) => number === 1);
  expect(appFiles().filter((path) => !/trips-2|repair\/2/.test(path))).toEqual([]);
});

test('deleting what a repair set aside leaves the covers that the repaired trips use', async () => {
  withSpare.install();
  spoil(['settings']);
  const { repository, storedFiles } = await startRepairing();
  await removeSetAside(() => true);
  expect(await listSetAside()).toEqual([]);
  const [{ coverFile }] = await repository.read(listTrips);
  expect(await storedFiles.read(coverFile)).toEqual(jpegBytes('Lisbon at dusk'));
});
