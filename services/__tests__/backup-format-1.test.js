// Whatever the first release could save restores whole, and can be saved again.
import fc from 'fast-check';
import { unzipSync } from 'fflate';
import { readFileSync, writeFileSync } from 'node:fs';

import { countContents } from '@/db';
import { isBlank } from '@/libs/text/text';
import { addFile, everything, pickFile, restoreFile, saveToFile } from '@/testing/backup';
import { onDevice, openTestStorage } from '@/testing/storage';

const JSON_TEXT = Buffer.from(
  unzipSync(readFileSync('testing/fixtures/backup-1.zip'))['trips.json'],
).toString();

/** Restores the frozen sample as `edit` leaves it, and checks that every field is as it was. */
async function expectRestoredWhole(storage, edit) {
  const document = JSON.parse(JSON_TEXT);
  document.trips[0].coverFile = null;
  edit(document);
  const file = onDevice('outside', 'trips.json');
  writeFileSync(file, JSON.stringify(document));
  await restoreFile(storage, file);

  const { format, version, savedAt, trips, ...records } = document;
  const restored = await everything(storage);
  expect(restored).toMatchObject({
    ...records,
    trips: trips.map((trip) => ({
      ...trip,
      destinations: trip.destinations.map((name) => ({ name })),
    })),
  });
  expect((await pickFile(await saveToFile(storage))).snapshot).toEqual(restored);
  return file;
}

test('names that today’s rules call the same, or empty', async () => {
  const storage = await openTestStorage();
  const file = await expectRestoredWhole(storage, ({ trips, items, categories }) => {
    categories[0].name = 'Street food';
    categories[1].name = 'Street\u200b  food';
    categories.at(-1).name = 'Street  food';
    categories[2].name = '\u200b';
    trips[0].title = '\u3164';
    trips[0].destinations = ['New York', 'New  York', '\u2800'];
    items[0].title = '\u200d';
  });
  await addFile(storage, file);
  const { expenses } = await everything(storage);
  const categoryIds = expenses.map(({ categoryId }) => categoryId);
  expect(categoryIds.slice(3)).toEqual(categoryIds.slice(0, 3));
});

test('the ends of every range', async () => {
  await expectRestoredWhole(await openTestStorage(), ({ trips, items, expenses }) => {
    Object.assign(trips[0], {
      title: '🏰'.repeat(80),
      startDate: '2028-01-01',
      endDate: '2028-03-30',
      destinations: Array.from({ length: 20 }, (_, place) => `${place}`.padEnd(60, 'x')),
      notes: '🏰'.repeat(10_000),
      notesDraft: ' long'.repeat(100_000),
    });
    Object.assign(items[0], { startTime: null, endTime: '00:00', note: 'é'.repeat(2000) });
    Object.assign(expenses[0], { amountMinor: 9_999_999_999_999, date: '0001-01-01' });
    Object.assign(expenses[1], { amountMinor: 1, currency: 'LAK', date: '9999-12-31' });
  });
});

test('any text', async () => {
  const storage = await openTestStorage();
  const text = fc
    .string({
      unit: fc.oneof(
        fc.string({ unit: 'binary', minLength: 1, maxLength: 1 }),
        fc.constantFrom(...'\n\t "\\\u200b\u0085'),
      ),
    })
    .map((typed) => typed.replace(/\0/g, '').trim().normalize('NFC'))
    .filter((saved) => !isBlank(saved));
  await fc.assert(
    fc.asyncProperty(text, async (saved) => {
      await expectRestoredWhole(storage, ({ trips, items, categories, expenses }) => {
        Object.assign(trips[0], { title: saved, notes: saved, destinations: [saved] });
        Object.assign(items[0], { title: saved, location: saved, note: saved });
        categories[0].name = saved;
        expenses[0].description = saved;
      });
    }),
    { seed: 4217, numRuns: 40 },
  );
});

test('one that is above the second release’s 24 MB', async () => {
  const document = JSON.parse(JSON_TEXT);
  const note = 'x'.repeat(2000);
  document.items.push(
    ...Array.from({ length: 12_500 }, (_, id) => ({ ...document.items[0], id: `${id}`, note })),
  );
  const storage = await openTestStorage();
  const file = onDevice('outside', 'trips.json');
  writeFileSync(file, JSON.stringify(document));
  await restoreFile(storage, file);
  expect(await storage.repository.read(countContents)).toMatchObject({ items: 12_502 });
});
