import Database from 'better-sqlite3';
import { execFileSync } from 'node:child_process';
import { copyFileSync, cpSync, mkdirSync, readdirSync, readFileSync } from 'node:fs';
import { dirname, join, resolve } from 'node:path';

import { countContents, getTripDraft, listTrips } from '@/db';
import { openStorage, tidyStorage } from '@/services/storage';
import { bringBack } from '@/testing/backup';
import { appFiles, databasePath, databaseProblems, rawDatabase } from '@/testing/inspect';
import { installRelease, REBUILD_TRIP, RELEASED } from '@/testing/migrations';
import { device, newDevice, onDevice, quitApp } from '@/testing/storage';

const FROZEN = readdirSync('testing/fixtures').flatMap(
  (name) => /^database-(\d+)/.exec(name)?.[1] ?? [],
);

/** The last frozen database, upgraded to today's format. */
let upgradedFile;

function installFrozen(version) {
  newDevice();
  mkdirSync(dirname(databasePath()));
  copyFileSync(version ? `testing/fixtures/database-${version}.db` : upgradedFile, databasePath());
}

beforeAll(async () => {
  installFrozen(Math.max(...FROZEN));
  await (await openStorage()).close();
  upgradedFile = databasePath();
});

/** The version and every row of a database that the app does not have open. */
function dump(name) {
  const database = new Database(databasePath(name));
  const tables = database.prepare(`SELECT name FROM sqlite_schema WHERE type = 'table'`).pluck();
  const rowsOf = (table) => database.prepare(`SELECT * FROM ${table} ORDER BY rowid`).all();
  const rows = Object.fromEntries(tables.all().map((table) => [table, rowsOf(table)]));
  const version = database.pragma('user_version', { simple: true });
  database.close();
  return { version, rows };
}

const safetyCopies = () => appFiles().filter((path) => path.includes('.safety'));

beforeEach(() => installFrozen());
afterEach(() => installRelease());

test.each(FROZEN)('a frozen version %s opens', async (version) => {
  installFrozen(version);
  const storage = await openStorage();
  const { repository } = storage;
  const contents = { trips: 2, items: 2, expenses: 3, covers: 1 };
  expect(await repository.read(countContents)).toEqual(contents);
  const [lisbon] = await repository.read(listTrips);
  expect(lisbon).toMatchObject({
    title: 'Lisbon',
    destinations: [
      { name: 'Lisboa', startDate: null },
      { name: 'Sintra', startDate: null },
    ],
  });
  expect(await repository.read(getTripDraft, lisbon.id)).toEqual({ title: 'Lisbon in June' });
  await bringBack(storage);
  // The covers of a frozen database are not at hand.
  expect(await repository.read(countContents)).toEqual({ ...contents, covers: 0 });
  expect(databaseProblems()).toEqual([]);
});

test('an old database ends up with the schema of a new one', async () => {
  async function schemaAfterOpening() {
    await openStorage();
    return rawDatabase().prepare('SELECT name, sql FROM sqlite_schema ORDER BY name').all();
  }
  installFrozen(1);
  const upgraded = await schemaAfterOpening();
  newDevice();
  expect(await schemaAfterOpening()).toEqual(upgraded);
});

test('rebuilding trip keeps every row of every table', async () => {
  const before = dump();
  expect(before.rows.expense).toHaveLength(3);
  installRelease(REBUILD_TRIP);
  await openStorage();
  expect(rawDatabase().pragma('foreign_keys', { simple: true })).toBe(1);
  quitApp();
  expect(dump()).toEqual({ ...before, version: before.version + 1 });
  expect(safetyCopies()).toEqual([]);
});

test.each([
  ['fails', 'DELETE FROM expense; SELECT nothing FROM nowhere'],
  ['orphans rows', 'DELETE FROM trip'],
  [
    'breaks a check',
    `PRAGMA ignore_check_constraints = ON; UPDATE expense SET amount_minor = 0;
     PRAGMA ignore_check_constraints = OFF`,
  ],
])('a migration that %s changes nothing, and its safety copy stays', async (_, migration) => {
  const before = dump();
  installRelease(REBUILD_TRIP, migration);
  await expect(openStorage()).rejects.toMatchObject({ fault: 'upgrade-failed' });
  expect(dump()).toEqual(before);
  expect(dump('trips-1.db.safety')).toEqual(before);

  installRelease();
  await tidyStorage(await openStorage());
  expect(safetyCopies()).toEqual([]);
});

test.each(['io', 'full'])(
  'each step of a migration can fail (%s) and be retried',
  async (failure) => {
    const before = dump();
    installRelease(REBUILD_TRIP);
    let failAt = 0;
    for (; ; failAt++) {
      installFrozen();
      let steps = 0;
      device.onStep = () => (steps++ === failAt ? failure : undefined);
      const error = await openStorage().catch((thrown) => thrown);
      if (steps <= failAt) break;
      expect(['failed', 'upgrade-failed', 'disk-full']).toContain(error.fault);
      await openStorage();
      quitApp();
      expect(dump()).toEqual({ ...before, version: before.version + 1 });
    }
    expect(failAt).toBeGreaterThan(10);
  },
);

test('a database that is newer than the app is left untouched', async () => {
  installRelease(REBUILD_TRIP);
  await openStorage();
  quitApp();
  const before = readFileSync(databasePath());
  installRelease();
  await expect(openStorage()).rejects.toMatchObject({ fault: 'newer' });
  expect(readFileSync(databasePath()).equals(before)).toBe(true);
  expect(appFiles()).toEqual(['documents/SQLite/trips-1.db']);
});

describe('the generated files', () => {
  const sqlFiles = (folder) => readdirSync(folder).filter((name) => name.endsWith('.sql'));

  test('are bundled as they stand', () => {
    const texts = sqlFiles('drizzle').map((name) => readFileSync(join('drizzle', name), 'utf8'));
    expect(RELEASED).toEqual(texts);
  });

  test('leave drizzle-kit nothing to add for the schema', () => {
    cpSync('drizzle', onDevice('drizzle'), { recursive: true });
    const options = [
      '--dialect',
      'sqlite',
      '--schema',
      resolve('db/schema.ts'),
      '--out',
      'drizzle',
    ];
    const output = execFileSync(
      process.execPath,
      [resolve('node_modules/drizzle-kit/bin.cjs'), 'generate', ...options],
      {
        cwd: device.root,
        encoding: 'utf8',
        env: { ...process.env, TSX_TSCONFIG_PATH: resolve('tsconfig.json') },
      },
    );
    expect(output).toContain('No schema changes');
  });
});
