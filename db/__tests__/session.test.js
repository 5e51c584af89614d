import {
  addItem,
  createTrip,
  deleteTrip,
  getSnapshot,
  getTrip,
  listTrips,
  saveNotes,
  updateTrip,
} from '@/db';
import { rawDatabase } from '@/testing/inspect';
import { device, itemFields, openTestStorage, tripFields } from '@/testing/storage';

let repository;
let tripId;
beforeEach(async () => {
  ({ repository } = await openTestStorage());
  tripId = await repository.write(createTrip, tripFields());
});

test('a commit waits for the disk', () => {
  const setting = (name) => rawDatabase().pragma(name, { simple: true });
  expect(['journal_mode', 'synchronous', 'fullfsync'].map(setting)).toEqual(['wal', 2, 1]);
});

test('overlapping calls run in order, and a read never sees half a write', async () => {
  await repository.write(addItem, tripId, itemFields());
  const calls = ['2030-06-04', '2030-06-05', '2030-06-06'].flatMap((startDate) => [
    repository.write(updateTrip, tripId, { startDate }, true),
    repository.write(createTrip, tripFields({ title: '' })).catch(() => undefined),
    repository.read(getSnapshot),
  ]);
  const seen = (await Promise.all(calls)).filter(Boolean);
  expect(seen.map(({ trips, items }) => [trips[0].startDate, items[0].dayDate])).toEqual([
    ['2030-06-04', '2030-06-04'],
    ['2030-06-05', '2030-06-05'],
    ['2030-06-06', '2030-06-06'],
  ]);
});

test('a write whose rollback fails too is never seen', async () => {
  device.onStep = (_kind, sql) => (['COMMIT', 'ROLLBACK'].includes(sql) ? 'io' : undefined);
  await expect(repository.write(deleteTrip, tripId)).rejects.toMatchObject({ fault: 'failed' });
  await expect(repository.read(listTrips)).rejects.toMatchObject({ fault: 'failed' });
  device.onStep = null;
  expect(await repository.read(listTrips)).toHaveLength(1);
});

test('when SQLite itself runs out of room it says so, and works again once there is some', async () => {
  const notes = 'x'.repeat(10_000);
  rawDatabase().pragma('max_page_count = 1');
  await expect(repository.write(saveNotes, tripId, notes)).rejects.toMatchObject({
    fault: 'disk-full',
  });
  expect((await repository.read(getTrip, tripId)).notes).toBe('');
  rawDatabase().pragma('max_page_count = 1000');
  await repository.write(saveNotes, tripId, notes);
  expect((await repository.read(getTrip, tripId)).notes).toBe(notes);
});
