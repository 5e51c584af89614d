import {
  countContents,
  createTrip,
  deleteEarlierCopy,
  deleteTrip,
  deleteTripEverywhere,
  getSettings,
  listEarlierCopies,
  listEarlierCopiesOf,
  restoreSnapshot,
  saveReminderTimes,
} from '@/db';
import { expense } from '@/db/schema';
import { saveEarlierCopy } from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';
import {
  addFrom,
  bringBack,
  everything,
  openEarlier,
  pickFile,
  quiet,
  restoreFile,
  savedBy,
  saveToFile,
} from '@/testing/backup';
import { spoilPage, whileOpen } from '@/testing/damage/harm';
import { filesHolding } from '@/testing/inspect';
import { addSample } from '@/testing/sample';
import { jpegBytes, openTestStorage, tripFields } from '@/testing/storage';

const OTHER_FILE = 'testing/fixtures/backup-1.zip';

let storage;
let sample;
beforeEach(async () => {
  storage = await openTestStorage();
  sample = await addSample(storage);
});

const copies = () => storage.repository.read(listEarlierCopies);
const titlesKept = async () => (await copies()).map(({ trips }) => trips.map(({ title }) => title));

test('two wrong restores and a return lose nothing, not even what was entered between', async () => {
  const mine = await everything(storage);
  await restoreFile(storage, OTHER_FILE);
  await restoreFile(storage, OTHER_FILE);
  await storage.repository.write(createTrip, tripFields({ title: 'Entered since' }));
  const since = await everything(storage);
  expect((await copies())[1].contents).toEqual({ trips: 2, items: 2, expenses: 3, covers: 1 });

  await bringBack(storage, 1);
  expect(await everything(storage)).toEqual(mine);
  expect(await copies()).toHaveLength(3);
  await bringBack(storage, 0);
  expect(await everything(storage)).toEqual(since);
});

test('a new phone’s defaults are not kept, but reminder times that were changed are', async () => {
  storage = await openTestStorage();
  await restoreFile(storage, OTHER_FILE);
  expect(await copies()).toEqual([]);

  storage = await openTestStorage();
  const times = { nightlyTime: '22:15', weeklyDay: 0, weeklyTime: '10:00' };
  await storage.repository.write(saveReminderTimes, times);
  await restoreFile(storage, OTHER_FILE);
  await bringBack(storage);
  expect(await storage.repository.read(getSettings)).toMatchObject(times);
});

test('a copy can be saved as a backup, which is no backup of what is here now', async () => {
  const mine = await everything(storage);
  await restoreFile(storage, OTHER_FILE);
  const [copy] = await copies();
  const file = await savedBy(() => saveEarlierCopy(storage, copy, quiet));
  expect((await storage.repository.read(getSettings)).lastBackupAt).toBeNull();

  const fresh = await openTestStorage();
  await restoreFile(fresh, file);
  expect(await everything(fresh)).toEqual(mine);
});

test('deleting a copy removes its covers, and spares those of a trip brought back from it', async () => {
  const mine = await everything(storage);
  await restoreFile(storage, OTHER_FILE);
  await bringBack(storage);
  for (const { id } of await copies()) await storage.repository.write(deleteEarlierCopy, id);
  expect(await storage.storedFiles.list()).toHaveLength(1);
  expect(await everything(storage)).toEqual(mine);
});

describe('a trip that earlier copies hold', () => {
  beforeEach(async () => {
    const file = await saveToFile(storage);
    await restoreFile(storage, file);
    await restoreFile(storage, file);
  });

  test('stays in them when it is deleted here only', async () => {
    await storage.repository.write(deleteTrip, sample.lisbon);
    expect(await storage.repository.read(listEarlierCopiesOf, sample.lisbon)).toHaveLength(2);
    expect(await storage.storedFiles.list()).toHaveLength(2);
  });

  test('can be deleted there too, with its covers, and Undo brings all of it back', async () => {
    const before = [await everything(storage), await copies(), await storage.storedFiles.list()];
    const { undo } = await storage.writeUndoably(deleteTripEverywhere, sample.lisbon);
    expect(await titlesKept()).toEqual([['София'], ['София']]);
    expect((await copies())[0].contents).toEqual(await storage.repository.read(countContents));
    expect(await storage.storedFiles.list()).toEqual([]);

    await undo();
    expect([await everything(storage), await copies(), await storage.storedFiles.list()]).toEqual(
      before,
    );
  });
});

test('Delete all data leaves no text or photo of an earlier copy', async () => {
  const coverFile = await storage.storedFiles.add(jpegBytes('Zanzibar'));
  await storage.repository.write(createTrip, tripFields({ title: 'Zanzibar', coverFile }));
  storage.storedFiles.release([coverFile]);
  await restoreFile(storage, OTHER_FILE);
  expect(filesHolding('Zanzibar').length).toBeGreaterThan(1);
  await eraseAllData(storage);
  expect([await copies(), filesHolding('Zanzibar')]).toEqual([[], []]);
});

test('a copy is saved as a backup although its page has been damaged', async () => {
  const mine = await everything(storage);
  await restoreFile(storage, OTHER_FILE);
  await storage.spare.renew();
  const [copy] = await copies();
  const root = `SELECT rootpage FROM sqlite_schema WHERE name = 'earlier_copy'`;
  whileOpen((path, database) => spoilPage(path, database.prepare(root).pluck().get()));
  await restoreFile(storage, await savedBy(() => saveEarlierCopy(storage, copy, quiet)));
  expect(await everything(storage)).toEqual(mine);
});

test('nothing is replaced unless its earlier copy reads back', async () => {
  await storage.repository.write(
    async (tx) => void (await tx.update(expense).set({ currency: 'ZZZ' })),
  );
  const before = await everything(storage);
  const { snapshot } = await pickFile(OTHER_FILE);
  await expect(storage.repository.write(restoreSnapshot, snapshot)).rejects.toMatchObject({
    fault: 'damaged',
  });
  expect([await everything(storage), await copies()]).toEqual([before, []]);
});

test('getting one’s own trips back is free, but a second copy of one is not', async () => {
  const file = await saveToFile(storage);
  storage = await openTestStorage({ premium: false });
  await restoreFile(storage, file);
  await restoreFile(storage, OTHER_FILE);
  await addFrom(storage, await openEarlier(storage));
  expect(await storage.repository.read(countContents)).toMatchObject({ trips: 4 });
  await expect(addFrom(storage, await openEarlier(storage))).rejects.toMatchObject({
    perk: 'trips',
  });
});
