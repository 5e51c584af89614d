// Sending and merging through real files, with their covers and attachments.
import { eq } from 'drizzle-orm';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import { mkdtempSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import {
  addBudgetLine,
  addExpense,
  addItem,
  createTrip,
  deleteItem,
  getCategories,
  getSendable,
  getSnapshot,
  listEarlierCopies,
  listItems,
  newId,
  saveNotes,
  tickItem,
  updateBudgetLine,
  updateTrip,
} from '@/db';
import { attachment, cashEntry, companion, expense, item } from '@/db/schema';
import { MAX_ALL_FILES_MB, MB } from '@/libs/backup/limits';
import { previewTrips } from '@/services/backup/merge-preview';
import { files } from '@/services/files';
import {
  addFile,
  everything,
  pickFile,
  quiet,
  restoreFile,
  saveToFile,
  sendToFile,
} from '@/testing/backup';
import {
  expenseFields,
  itemFields,
  mountDevice,
  device,
  onDevice,
  openTestStorage,
  quitApp,
  tripFields,
} from '@/testing/storage';
import { openStorage } from '@/services/storage';

let storage, tripId, tram, phones, current;

const write = (...call) => storage.repository.write(...call);
const insert = (table, row) => write((tx) => tx.insert(table).values({ tripId, ...row }));
const held = () => storage.repository.read(getSnapshot, [tripId]);
const textOf = async (name) => name && strFromU8(await storage.storedFiles.read(name));
const cover = async () => textOf((await held()).trips[0].coverFile);
const merge = (file, more) => addFile(storage, file, { merging: [tripId], ...more });
const preview = async (file, id = tripId) =>
  (await previewTrips(storage, await pickFile(file), [id], quiet)).get(id);

/** Puts down the phone in hand, and picks up another, which is new at first. */
async function switchTo(name) {
  if (current) {
    phones[current] = device.root;
    quitApp();
  }
  current = name;
  if (phones[name]) mountDevice(phones[name]);
  storage = await (phones[name] ? openStorage() : openTestStorage());
}

async function stored(text, extension, save) {
  const name = await storage.storedFiles.add(strToU8(text), extension);
  await save(name);
  storage.storedFiles.release([name]);
}
const setCover = (text) =>
  stored(text, 'jpg', (coverFile) => write(updateTrip, tripId, { coverFile }));
const attach = (id) =>
  stored(id, 'pdf', (file) =>
    insert(attachment, { id, name: id, type: 'pdf', file, itemId: tram }),
  );

async function spend(fields) {
  const [{ id }] = await storage.repository.read(getCategories);
  return write(addExpense, tripId, expenseFields(id, fields));
}

function repacked(file, change) {
  const entries = unzipSync(readFileSync(file));
  change(entries);
  const path = join(mkdtempSync(onDevice('outside', 'repacked-')), 'trip.zip');
  writeFileSync(path, zipSync(entries));
  return path;
}
const withoutFiles = (file) =>
  repacked(file, (entries) =>
    Object.keys(entries).forEach((name) => name === 'trips.json' || delete entries[name]),
  );

/** Ends with the trip on both phones, and theirs in hand. */
async function share() {
  tripId = await write(createTrip, tripFields({ nightlyReminder: true }));
  tram = await write(addItem, tripId, itemFields());
  await setCover('first');
  const file = await sendToFile(storage, tripId);
  await switchTo('theirs');
  await addFile(storage, file);
}

async function sendTo(name, choices) {
  const file = await sendToFile(storage, tripId, choices);
  await switchTo(name);
  return file;
}

beforeEach(async () => {
  [phones, current] = [{}, null];
  await switchTo('mine');
});

describe('a shared trip', () => {
  beforeEach(share);

  test('is not merged if its files would pass the limit on all files, unless it replaces them', async () => {
    await attach('Ticket');
    const file = await sendTo('mine', { expenses: false, attachmentIds: ['Ticket'] });
    await attach('Huge');
    const before = await held();
    const { sizeOf } = files;
    const huge = jest
      .spyOn(files, 'sizeOf')
      .mockImplementation(async (path) =>
        path.endsWith(before.attachments[0].file) ? MAX_ALL_FILES_MB * MB : sizeOf(path),
      );
    await expect(merge(file)).rejects.toMatchObject({ field: 'total-size' });
    expect(await held()).toEqual(before);
    await addFile(storage, file, { adding: [tripId], replacing: [tripId] });
    huge.mockRestore();
    expect((await held()).attachments).toMatchObject([{ name: 'Ticket' }]);
  });

  test('goes with the chosen attachments only, and remembers the choice', async () => {
    await attach('Ticket');
    await attach('Passport');
    const choices = { expenses: false, attachmentIds: ['Ticket'] };
    const file = await sendToFile(storage, tripId, choices);
    expect(readFileSync(file, 'latin1')).not.toContain('Passport');
    expect(await storage.repository.read(getSendable, tripId)).toMatchObject({
      choices,
      attachments: [{ name: 'Ticket', owner: itemFields().title }, { name: 'Passport' }],
    });
    await switchTo('mine');
    await merge(file);
    expect(await Promise.all((await held()).attachments.map(({ file }) => textOf(file)))).toEqual([
      'Ticket',
    ]);
  });

  test('counts what changes, copies no file that it has, and is undone whole', async () => {
    await write(addItem, tripId, itemFields({ title: 'Early', startTime: '05:00' }));
    await write(deleteItem, tram);
    await spend();
    const file = await sendTo('mine');
    const before = await everything(storage);
    const summary = {
      added: { items: 1, expenses: 1 },
      changed: {},
      tripFields: [],
      removed: [{ record: { id: tram } }],
    };
    expect(await preview(file)).toMatchObject({ summary, conflicts: [] });

    const add = jest.spyOn(storage.storedFiles, 'add');
    const { result, undo } = await merge(file);
    expect(result).toMatchObject([summary]);
    expect(add).not.toHaveBeenCalled();
    expect((await preview(file)).summary).toEqual({
      added: {},
      changed: {},
      tripFields: [],
      removed: [],
      reordered: false,
    });
    await undo();
    expect(await everything(storage)).toEqual(before);
  });

  test('is left as it was by Cancel at any point', async () => {
    await setCover('second');
    await spend();
    const file = await sendTo('mine');
    const [before, files] = [await everything(storage), await storage.storedFiles.list()];
    const seen = [];
    const { undo } = await merge(file, {
      onProgress: async (fraction) => void seen.push(fraction),
    });
    expect(seen.indexOf(1)).toBe(seen.length - 1);
    await undo();
    for (let stopAt = seen.length - 1; stopAt >= 0; stopAt -= 4) {
      let calls = 0;
      const onProgress = async () => calls++ === stopAt && Promise.reject(new Error('Cancelled'));
      await expect(merge(file, { onProgress })).rejects.toBeDefined();
      expect([await everything(storage), await storage.storedFiles.list()]).toEqual([
        before,
        files,
      ]);
    }
  });

  test.each([
    ['same', 0],
    ['other', 1],
  ])('asks about two new covers only if they differ (%s)', async (text, questions) => {
    await setCover(text);
    const file = await sendTo('mine');
    await setCover('same');
    const { conflicts, covers } = await preview(file);
    expect(conflicts).toHaveLength(questions);
    expect(covers?.theirs).toBe(questions ? `data:image/jpeg;base64,${btoa(text)}` : undefined);
    await merge(file, { answers: Object.fromEntries(conflicts.map(({ id }) => [id, 'theirs'])) });
    expect(await cover()).toBe(text);
  });

  test('keeps a cover and a ticket that the file has lost, and takes the cover from a whole file', async () => {
    await attach('Ticket');
    const choices = { attachmentIds: ['Ticket'] };
    const first = await sendToFile(storage, tripId, choices);
    await setCover('second');
    const file = await sendTo('mine', choices);
    await merge(first);
    await merge(withoutFiles(file));
    expect([await cover(), (await held()).attachments.length]).toEqual(['first', 1]);
    await merge(file);
    expect(await cover()).toBe('second');
  });

  test('keeps its cover when a third phone, which never got the new one, passes the trip on', async () => {
    await setCover('second');
    const file = await sendTo('third');
    await addFile(storage, withoutFiles(file));
    const passedOn = await sendTo('mine');
    await merge(passedOn);
    expect(await cover()).toBe('first');
  });

  test('keeps this phone’s reminders, cash and “me” through a Replace', async () => {
    const lunch = await spend();
    await insert(companion, { id: 'ana', name: 'Ana', isMe: true });
    const file = await sendTo('mine');
    await merge(file);
    await insert(companion, { id: 'ben', name: 'Ben', isMe: true });
    await write((tx) => tx.update(expense).set({ paidInCash: true }));
    await write((tx) => tx.update(item).set({ remindBefore: 30 }));
    const cash = {
      kind: 'withdrawal',
      date: '2030-06-03',
      gotMinor: 5000,
      gotCurrency: 'EUR',
      description: '',
    };
    await insert(cashEntry, { ...cash, id: 'cash', feeId: await spend() });

    await addFile(storage, file, { replacing: [tripId] });
    expect(await held()).toMatchObject({
      trips: [{ nightlyReminder: true }],
      items: [{ remindBefore: 30 }],
      expenses: [{ id: lunch, paidInCash: true }],
      cashEntries: [{ gotMinor: 5000, feeId: null }],
      companions: [
        { name: 'Ana', isMe: false },
        { name: 'Ben', isMe: true },
      ],
    });
  });
});

test.each(['an undo', 'an earlier release'])(
  'plans that %s left in one position keep their order',
  async (cause) => {
    tripId = await write(createTrip, tripFields());
    const plan = (id) =>
      insert(item, {
        ...itemFields({ startTime: null, endTime: null }),
        id,
        position: 0,
        done: false,
      });
    await plan('z');
    if (cause === 'an undo') {
      await sendToFile(storage, tripId);
      const { undo } = await storage.writeUndoably(deleteItem, 'z');
      await plan('a');
      await undo();
    } else await plan('a');
    await merge(await sendToFile(storage, tripId));
    expect((await storage.repository.read(listItems, tripId)).map(({ id }) => id)).toEqual([
      'z',
      'a',
    ]);
  },
);

test('a file of several trips is merged, added and replaced under one Undo', async () => {
  const ids = [];
  for (const title of ['A', 'B', 'C']) ids.push(await write(createTrip, tripFields({ title })));
  for (const id of ids) {
    await write(addBudgetLine, id, { currency: 'EUR', amountMinor: 100 });
    await sendToFile(storage, id);
  }
  const setBudgets = async (amountMinor) => {
    for (const { id } of (await everything(storage)).budgetLines)
      await write(updateBudgetLine, id, { currency: 'EUR', amountMinor });
  };
  const first = await saveToFile(storage);
  await setBudgets(200);
  const added = await write(createTrip, tripFields({ title: 'D' }));
  const file = await saveToFile(storage);
  await switchTo('theirs');
  await restoreFile(storage, first);
  await setBudgets(300);
  const before = await everything(storage);

  const [a, b, c] = ids;
  const answers = {
    [(await preview(file, a)).conflicts[0].id]: 'theirs',
    [(await preview(file, b)).conflicts[0].id]: 'mine',
  };
  const { undo } = await addFile(storage, file, {
    merging: [a, b],
    adding: [c, added],
    replacing: [c],
    answers,
  });
  const after = await everything(storage);
  expect(after.budgetLines.map(({ amountMinor }) => amountMinor)).toEqual([200, 300, 200]);
  expect(after.trips).toHaveLength(4);
  await undo();
  expect([await everything(storage), await storage.repository.read(listEarlierCopies)]).toEqual([
    before,
    [],
  ]);
});

describe('a trip’s file from the second release', () => {
  /** As that release wrote it: one trip of the frozen backup, with no expenses. */
  function oldFile(change = () => {}) {
    return repacked('testing/fixtures/backup-2.zip', (entries) => {
      const all = JSON.parse(strFromU8(entries['trips.json']));
      tripId = all.trips[0].id;
      const ofTrip = (records) => records.filter((each) => each.tripId === tripId);
      const document = {
        ...all,
        partial: true,
        trips: [all.trips[0]],
        items: ofTrip(all.items),
        budgetLines: ofTrip(all.budgetLines),
        expenses: [],
        categories: [],
      };
      change(document);
      entries['trips.json'] = strToU8(JSON.stringify(document));
    });
  }

  test('leaves the reminder switches as this phone has them', async () => {
    const switches = async () =>
      (await held()).trips.map((trip) => [trip.nightlyReminder, trip.weeklyReminder]);
    await addFile(storage, oldFile());
    expect(await switches()).toEqual([[false, false]]);
    await write(updateTrip, tripId, { weeklyReminder: true });
    await addFile(storage, oldFile(), { replacing: [tripId] });
    expect(await switches()).toEqual([[false, true]]);
  });

  test('holds nothing new for the phone that it came from', async () => {
    await restoreFile(storage, 'testing/fixtures/backup-2.zip');
    const before = await everything(storage);
    await merge(oldFile());
    expect(await everything(storage)).toEqual(before);
  });

  test('adds its plans and ticks, and removes nothing', async () => {
    await restoreFile(storage, 'testing/fixtures/backup-2.zip');
    oldFile();
    const [first, second] = (await held()).items;
    await write(tickItem, first.id, false);
    await write((tx) =>
      tx.update(item).set({ bookingCode: 'QX7', location: 'Graça' }).where(eq(item.id, first.id)),
    );
    await write(saveNotes, tripId, 'Mine');
    const before = await held();
    const file = withoutFiles(
      oldFile((document) => {
        const plan = document.items.find(({ id }) => id === first.id);
        document.items = [
          { ...plan, location: null, done: true, doneAt: document.savedAt },
          { ...plan, id: newId(), title: 'Fado', position: 9 },
        ];
        document.budgetLines = [];
        document.trips[0].notes = '';
      }),
    );
    expect(await preview(file)).toMatchObject({
      conflicts: [],
      summary: { added: { items: 1 }, changed: { items: 1 }, removed: [] },
    });
    await merge(file);
    const after = await held();
    expect(after).toMatchObject({
      trips: before.trips,
      expenses: before.expenses,
      budgetLines: before.budgetLines,
    });
    expect(after.items).toMatchObject([
      { bookingCode: 'QX7', location: 'Graça', done: true },
      { id: second.id },
      { title: 'Fado' },
    ]);
  });
});
