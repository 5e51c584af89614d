// The two files are frozen: every later release must open them with these values.
import { copyFileSync, mkdirSync } from 'node:fs';
import { dirname } from 'node:path';

import { getSnapshot } from '@/db';
import { openStorage } from '@/services/storage';
import { restoreFile } from '@/testing/backup';
import { databasePath } from '@/testing/inspect';
import { jpegBytes, newDevice, openTestStorage } from '@/testing/storage';

const PLOVDIV = {
  name: 'Plovdiv',
  startDate: '2030-06-03',
  endDate: '2030-06-05',
  currency: 'EUR',
};
const FROZEN = {
  trips: [{ title: 'Lisbon' }, { title: 'София', destinations: [PLOVDIV] }],
  items: [
    {
      dayDate: '2030-06-03',
      startTime: '09:00',
      endDay: '2030-06-04',
      endTime: '07:15',
      done: true,
    },
    { dayDate: null, endDay: null },
  ],
  expenses: [
    { refundedMinor: 0, lastDay: null },
    { amountMinor: 1250, refundedMinor: 250, lastDay: '2030-06-05' },
    { currency: 'BGN' },
  ],
  categories: [0, 1, 2, 3, 4, 5, 6].map((colour) => ({ colour })),
};

test('a database of format 2 opens whole', async () => {
  newDevice();
  mkdirSync(dirname(databasePath()));
  copyFileSync('testing/fixtures/database-2.db', databasePath());
  const { repository } = await openStorage();
  expect(await repository.read(getSnapshot)).toMatchObject(FROZEN);
});

test('a backup of format 2 restores whole', async () => {
  const storage = await openTestStorage();
  await restoreFile(storage, 'testing/fixtures/backup-2.zip');
  const snapshot = await storage.repository.read(getSnapshot);
  expect(snapshot).toMatchObject(FROZEN);
  expect(await storage.storedFiles.read(snapshot.trips[0].coverFile)).toEqual(
    jpegBytes('Lisbon at dusk'),
  );
});
