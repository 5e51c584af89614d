// A disk loses sectors, which are smaller than SQLite's pages, so damage can start within a value.
import { readFileSync } from 'node:fs';

import { addItem, createTrip, getSnapshot, tickItem } from '@/db';
import { openStorage, tidyStorage } from '@/services/storage';
import { saveToFile } from '@/testing/backup';
import { noise, overwrite, PAGE_SIZE } from '@/testing/damage/harm';
import { databasePath } from '@/testing/inspect';
import { diceFrom } from '@/testing/model/dice';
import { itemFields, openTestStorage, quitApp, tripFields } from '@/testing/storage';

const SECTOR = 512;

/** Makes a text longer until a sector starts `overlap` bytes before the end of `value`. */
async function storeAcrossSectors(add, { overlap, spare }) {
  for (let length = 1200, tries = 0; tries < 5; tries++) {
    const storage = await openTestStorage();
    const value = await add(storage.repository, 'x'.repeat(length));
    const snapshot = await storage.repository.read(getSnapshot);
    if (spare) await tidyStorage(storage);
    quitApp();
    const start = readFileSync(databasePath()).indexOf(`${value}xxx`) + value.length - overlap;
    if (start % SECTOR === 0) return { start, snapshot };
    // A cell grows towards the start of its page.
    length += start % SECTOR;
  }
  throw new Error('The value did not come to lie across two sectors.');
}

async function tripWithNotes({ write, read }, notes) {
  await write(createTrip, tripFields({ notes }));
  return (await read(getSnapshot)).trips[0].updatedAt;
}

async function planWithNote({ write }, note) {
  const tripId = await write(createTrip, tripFields());
  await write(tickItem, await write(addItem, tripId, itemFields({ location: 'Alfama', note })));
  return 'Alfama';
}

async function repairedAfter(start, bytes) {
  overwrite(databasePath(), start, bytes);
  const storage = await openStorage();
  await saveToFile(storage);
  expect(storage.repository.name()).toBe('trips-2.db');
  return storage.repository.read(getSnapshot);
}

const HARMS = [
  ['zeros', noise(SECTOR)],
  ['noise that starts as text', noise(SECTOR, diceFrom(1)).fill(0x3f, 0, 3)],
];

describe.each(HARMS)('a sector of %s', (_, bytes) => {
  test.each([
    ['a trip’s date of change', tripWithNotes],
    ['a plan’s location', planWithNote],
  ])('that takes the end of %s is mended from the spare', async (_, add) => {
    const { start, snapshot } = await storeAcrossSectors(add, { overlap: 3, spare: true });
    expect(await repairedAfter(start, bytes)).toEqual(snapshot);
  });

  test('with no spare costs a ticked plan only the values that it touches', async () => {
    const { start } = await storeAcrossSectors(planWithNote, { overlap: 3, spare: false });
    expect((await repairedAfter(start, bytes)).items).toMatchObject([
      { title: 'Tram 28', location: null, note: null, done: true },
    ]);
  });

  test('with no spare keeps a plan that has lost the time of its tick', async () => {
    const { start } = await storeAcrossSectors(planWithNote, { overlap: 3, spare: false });
    const lastSector = Math.ceil(start / PAGE_SIZE) * PAGE_SIZE - SECTOR;
    expect((await repairedAfter(lastSector, bytes)).items).toMatchObject([
      { title: 'Tram 28', location: 'Alfama', done: true },
    ]);
  });
});
