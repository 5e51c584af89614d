// Each table's count limit, and the limits of stored files.
import { truncateSync, writeFileSync } from 'node:fs';
import { pathToFileURL } from 'node:url';

import {
  addExpense,
  countContents,
  createTrip,
  deleteExpense,
  deleteTrip,
  getCategories,
} from '@/db';
import { STORED_TABLES } from '@/db/registry';
import { MAX_ALL_FILES_MB, MAX_STORED_FILE_MB, MB } from '@/libs/backup/limits';
import { openStorage } from '@/services/storage';
import { addFile, restoreFile, saveToFile } from '@/testing/backup';
import {
  device,
  expenseFields,
  jpegBytes,
  onDevice,
  openTestStorage,
  quitApp,
  tripFields,
} from '@/testing/storage';

// The real limit would take minutes to reach.
const expenses = STORED_TABLES.find(({ list }) => list === 'expenses');

let storage;
let tripId;
let categoryId;
let first;
const write = (...call) => storage.repository.write(...call);
const addOne = () => write(addExpense, tripId, expenseFields(categoryId));

beforeEach(async () => {
  expenses.limit = 3;
  storage = await openTestStorage();
  tripId = await write(createTrip, tripFields());
  [{ id: categoryId }] = await storage.repository.read(getCategories);
  [first] = [await addOne(), await addOne(), await addOne()];
});

async function restart() {
  quitApp();
  storage = await openStorage();
}

test('the limit is the same after a restart, and after writes that failed or were undone', async () => {
  await (await storage.writeUndoably(deleteExpense, first)).undo();
  device.onStep = (_kind, label) => (label === 'COMMIT' ? 'full' : undefined);
  await expect(write(deleteTrip, tripId)).rejects.toMatchObject({ fault: 'disk-full' });
  device.onStep = null;
  await expect(addOne()).rejects.toThrow('data-limit');
  await restart();
  await expect(addOne()).rejects.toThrow('data-limit');
  await write(deleteExpense, first);
  await addOne();
});

test('adding from a file is held to the limit, and deleting makes room', async () => {
  const file = await saveToFile(storage);
  await expect(addFile(storage, file)).rejects.toThrow('data-limit');
  await write(deleteTrip, tripId);
  await addFile(storage, file);
  expect(await storage.repository.read(countContents)).toMatchObject({ expenses: 3 });
});

test('data above the limit restores whole and a delete can be undone, but it cannot grow', async () => {
  const last = await write(deleteExpense, first).then(addOne);
  expenses.limit = 1;
  await restoreFile(storage, await saveToFile(storage));
  await (await storage.writeUndoably(deleteExpense, last)).undo();
  await expect(addOne()).rejects.toThrow('data-limit');
  expect(await storage.repository.read(countContents)).toMatchObject({ expenses: 3 });
});

describe('a file from a picker', () => {
  function picked(size) {
    const path = onDevice('outside', 'ticket.pdf');
    writeFileSync(path, '%PDF');
    truncateSync(path, size);
    return pathToFileURL(path).href;
  }

  test('is copied under a name of its own, and counted', async () => {
    const name = await storage.storedFiles.addFrom(picked(4), 'pdf');
    expect(name).toMatch(/^[\w-]+\.pdf$/);
    expect(Buffer.from(await storage.storedFiles.read(name)).toString()).toBe('%PDF');
    expect(await storage.storedFiles.sizeUsed()).toBe(4);
  });

  test('is refused uncopied if it is too large, alone or with the others', async () => {
    const tooLarge = storage.storedFiles.addFrom(picked(MAX_STORED_FILE_MB * MB + 1), 'pdf');
    await expect(tooLarge).rejects.toMatchObject({ refusal: 'data-limit', field: 'file-size' });
    const coverFile = await storage.storedFiles.add(jpegBytes());
    await write(createTrip, tripFields({ coverFile }));
    storage.storedFiles.release([coverFile]);
    truncateSync(onDevice('documents', 'covers', '1', coverFile), MAX_ALL_FILES_MB * MB - 3);
    const overTotal = storage.storedFiles.addFrom(picked(4), 'pdf');
    await expect(overTotal).rejects.toMatchObject({ refusal: 'data-limit', field: 'total-size' });
    expect(await storage.storedFiles.list()).toEqual([coverFile]);
  });

  test('leaves nothing when the disk fills', async () => {
    const uri = picked(100);
    device.onStep = (_kind, label) => (/^write .*pdf/.test(label) ? 'full' : undefined);
    await expect(storage.storedFiles.addFrom(uri, 'pdf')).rejects.toMatchObject({
      fault: 'disk-full',
    });
    expect(await storage.storedFiles.list()).toEqual([]);
  });
});
