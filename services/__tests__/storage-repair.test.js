import fc from 'fast-check';
import { copyFileSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';

import {
  countContents,
  createTrip,
  getCategories,
  getSnapshot,
  getTrip,
  listTrips,
  saveNotes,
  updateTrip,
} from '@/db';
import { AppError } from '@/libs/app-error';
import {
  listSetAside,
  openStorage,
  readRepairReport,
  removeSetAside,
  repairStorage,
  rescueSetAside,
  setStorageAside,
  tidyStorage,
} from '@/services/storage';
import { saveToFile } from '@/testing/backup';
import { fillDevice } from '@/testing/damage/filled-device';
import {
  cutShort,
  noise,
  overwrite,
  PAGE_SIZE,
  pageCount,
  pagesOf,
  spoilPage,
  whileOpen,
} from '@/testing/damage/harm';
import { appFiles, databasePath, databaseProblems, storedRows } from '@/testing/inspect';
import { installRelease, REBUILD_TRIP } from '@/testing/migrations';
import { diceFrom } from '@/testing/model/dice';
import { startRepairing } from '@/testing/start';
import { device, jpegBytes, newDevice, quitApp, tripFields } from '@/testing/storage';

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

async function repairedLosses() {
  const { repository } = await startRepairing();
  const { scheduled_reminder, ...losses } = (await readRepairReport(repository)).losses;
  return losses;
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

  test.each([
    ['the header and the top of the schema', () => spoilPage(databasePath(), 1)],
    ['a page of the schema', () => spoil(['sqlite_schema'])],
    ['the top page of a table', () => spoil(['expense'], 'internal')],
    ['an index', () => spoil(['expense_totals'])],
  ])('the loss of %s costs no record', async (_, harm) => {
    harm();
    await startRepairing();
    expect([...storedRows()]).toEqual([...withoutSpare.atEnd]);
  });

  test('a lost page of expenses is rebuilt from the indexes, but for the descriptions', async () => {
    spoil(['expense']);
    const losses = await repairedLosses();
    const [saved, held] = [rowsOf('expense'), rowsOf('expense', withoutSpare.atEnd)];
    const blank = (row) => ({ ...row, description: '' });
    expect(saved.map(blank)).toEqual(held.map(blank));
    const changed = saved.filter(({ description }, at) => description !== held[at].description);
    expect(changed.length).toBeGreaterThan(10);
    expect(losses).toEqual({
      expense: { lost: 0, incomplete: expect.any(Number), uncertain: false },
    });
    expect(losses.expense.incomplete).toBeGreaterThanOrEqual(changed.length);
  });

  test('lost plans are counted, and their expenses stay', async () => {
    spoil(['itinerary_item']);
    const losses = await repairedLosses();
    const gone =
      rowsOf('itinerary_item', withoutSpare.atEnd).length - rowsOf('itinerary_item').length;
    expect(gone).toBeGreaterThan(10);
    expect(losses).toEqual({ itinerary_item: { lost: gone, incomplete: 0, uncertain: false } });
    expect(rowsOf('expense')).toHaveLength(rowsOf('expense', withoutSpare.atEnd).length);
    expect(databaseProblems()).toEqual([]);
  });

  test('the records and the cover of a lost trip are kept under a stand-in', async () => {
    for (const page of pagesOf(databasePath(), 'trip')) spoilPage(databasePath(), page);
    spoil(['category']);
    const storage = await startRepairing();
    const [first] = await storage.repository.read(listTrips);
    expect(first).toMatchObject({ title: 'Recovered trip', startDate: '2030-06-03' });
    expect(await storage.covers.read(first.coverFile)).toEqual(jpegBytes('Lisbon at dusk'));
    expect((await storage.repository.read(getCategories)).map(({ name }) => name).join()).toBe(
      'Lodging,Transport,Food,Activities,Shopping,Other,Gifts',
    );
    expect(rowsOf('expense')).toEqual(rowsOf('expense', withoutSpare.atEnd));
    await saveToFile(storage);
  });

  test('a file of which nothing can be read gives the defaults, and says so', async () => {
    writeFileSync(databasePath(), noise(20 * PAGE_SIZE, diceFrom(1)));
    expect(await repairedLosses()).toMatchObject({ trip: { uncertain: true } });
    expect(
      [rowsOf('trip'), rowsOf('category'), rowsOf('settings')].map(({ length }) => length),
    ).toEqual([0, 6, 1]);
  });

  test('what is only in the log is saved, but not half of a write', async () => {
    const { repository } = await openStorage();
    await repository.write(createTrip, tripFields({ title: 'In the log' }));
    await repository.write(createTrip, tripFields({ title: 'Half written' }));
    const [file, log] = ['trips-1.db', 'trips-1.db-wal'].map((name) =>
      readFileSync(databasePath(name)),
    );
    quitApp();
    writeFileSync(databasePath(), file);
    writeFileSync(databasePath('trips-1.db-wal'), log.fill(1, log.length - 100));
    await repairStorage();
    const titles = (await (await openStorage()).repository.read(listTrips)).map(
      ({ title }) => title,
    );
    expect(titles.slice(-2)).toEqual(['Since the spare', 'In the log']);
  });
});

describe('with a spare', () => {
  beforeEach(() => withSpare.install());

  test('whatever the damage, the repair ends sound, with every older record and no deleted one', async () => {
    const pages = pageCount(databasePath());
    const harm = fc.record({
      start: fc.nat(pages * PAGE_SIZE - 1),
      length: fc.constantFrom(512, PAGE_SIZE, 5 * PAGE_SIZE),
      seed: fc.option(fc.nat()),
    });
    const harms = fc.noBias(fc.array(harm, { minLength: 2, maxLength: 12 }));
    await fc.assert(
      fc.asyncProperty(harms, async (all) => {
        withSpare.install();
        for (const { start, length, seed } of all) {
          overwrite(
            databasePath(),
            start - (start % 512),
            noise(length, seed ? diceFrom(seed) : null),
          );
        }
        const storage = await startRepairing();
        const saved = storedRows();
        const { atSpare, atEnd } = withSpare;
        expect(databaseProblems()).toEqual([]);
        expect([...atSpare.keys()].filter((key) => atEnd.has(key) !== saved.has(key))).toEqual([]);
        await saveToFile(storage);
      }),
      {
        seed: Number(process.env.SEED ?? 1),
        numRuns: 30,
        endOnFailure: true,
      },
    );
  });

  test('a zeroed end of long notes, which SQLite does not notice, is found and mended', async () => {
    const last = pagesOf(databasePath(), 'trip', 'overflow').find(
      (page) => readFileSync(databasePath()).readUInt32BE((page - 1) * PAGE_SIZE) === 0,
    );
    spoilPage(databasePath(), last);
    const storage = await openStorage();
    expect(databaseProblems()).toEqual([]);
    await expect(storage.spare.renew()).rejects.toMatchObject({ fault: 'damaged' });
    await storage.repairIfDamaged();
    await storage.repository.read(listTrips);
    expect(rowsOf('trip')).toEqual(rowsOf('trip', withSpare.atEnd));
  });

  test('a spare from before an upgrade still fills the gaps', async () => {
    installRelease(REBUILD_TRIP, `UPDATE category SET icon = 'map'`);
    await openStorage();
    quitApp();
    spoil(['category']);
    await startRepairing();
    const upgraded = rowsOf('category', withSpare.atEnd).map((row) => ({ ...row, icon: 'map' }));
    expect(rowsOf('category')).toEqual(upgraded);
  });

  test('a cover that was chosen after the spare survives the loss of its trip’s page', async () => {
    const { repository, covers } = await openStorage();
    const [{ id }] = await repository.read(listTrips);
    await repository.write(updateTrip, id, { coverFile: await covers.add(jpegBytes('new')) });
    quitApp();
    for (const page of pagesOf(databasePath(), 'trip')) spoilPage(databasePath(), page);
    const repaired = await startRepairing();
    const [{ title, coverFile }] = await repaired.repository.read(listTrips);
    expect([title, await repaired.covers.read(coverFile)]).toEqual(['Lisbon', jpegBytes('new')]);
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

      // Describing the formats repeats the same few statements, so each is failed once.
      for (const failing of new Set(labels.filter((label) => !/^SELECT/.test(label)))) {
        device.onStep = (_kind, label) => (label === failing ? failure : undefined);
        await expect(repairStorage()).rejects.toBeInstanceOf(AppError);
        device.onStep = null;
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
    ['its first page', () => spoilPage(databasePath(), 1), 1],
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
    spoilPage(databasePath(), 1);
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
  expect(snapshot.trips.map(({ title }) => title)).toEqual(['Lisbon', 'София', 'Porto']);
  expect(await readCover(snapshot.trips[0].coverFile)).toEqual(jpegBytes('Lisbon at dusk'));
  await removeSetAside((number) => number === 1);
  expect(appFiles().filter((path) => !path.includes('trips-2.db'))).toEqual([]);
});

test('deleting what a repair set aside leaves the covers that the repaired trips use', async () => {
  withSpare.install();
  spoil(['settings']);
  const { repository, covers } = await startRepairing();
  await removeSetAside(() => true);
  expect(await listSetAside()).toEqual([]);
  const [{ coverFile }] = await repository.read(listTrips);
  expect(await covers.read(coverFile)).toEqual(jpegBytes('Lisbon at dusk'));
});
