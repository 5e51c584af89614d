// A phone with every kind of record, a spare, and then more changes, as a kill would leave it.
import { cpSync, renameSync } from 'node:fs';

import {
  addExpense,
  addItem,
  createTrip,
  deleteExpense,
  deleteItem,
  deleteTrip,
  getCategories,
  listTrips,
  saveNotes,
  saveTripDraft,
} from '@/db';
import { tidyStorage } from '@/services/storage';
import { restoreFile, saveToFile } from '@/testing/backup';
import { storedRows } from '@/testing/inspect';
import { MARKER } from '@/testing/model/world';
import { addSample } from '@/testing/sample';
import {
  device,
  expenseFields,
  itemFields,
  newDevice,
  onDevice,
  openTestStorage,
  quitApp,
  tripFields,
} from '@/testing/storage';

export const backupFile = () => onDevice('outside', 'kept.zip');

/** Adds plans, and five expenses for each. Gives their ids. */
async function addDays(tx, tripId, plans) {
  const categories = await getCategories(tx);
  const ids = { items: [], expenses: [] };
  for (let plan = 0; plan < plans; plan++) {
    const dayDate = `2030-06-0${3 + (plan % 4)}`;
    const note = `${MARKER} 🚋 `.repeat(plan % 9);
    const fields = itemFields({ title: `Plan ${plan}`, dayDate, note: note.trim() || null });
    ids.items.push(await addItem(tx, tripId, fields));
    for (let each = 0; each < 5; each++) {
      const expense = expenseFields(categories[(plan + each) % categories.length].id, {
        amountMinor: 1000 + 37 * plan + each,
        refundedMinor: each === 1 ? 100 : 0,
        lastDay: each === 2 ? '2030-06-09' : null,
        date: dayDate,
        description: `${MARKER} ${plan}.${each}`,
        itemId: each === 0 ? ids.items.at(-1) : null,
      });
      ids.expenses.push(await addExpense(tx, tripId, expense));
    }
  }
  return ids;
}

/** `atSpare` and `atEnd` are the rows at those moments. With `spare: false` there is none. */
export async function fillDevice({ spare = true } = {}) {
  const storage = await openTestStorage();
  const { write, read } = storage.repository;
  await addSample(storage);
  renameSync(await saveToFile(storage), backupFile());
  await restoreFile(storage, backupFile());
  const lisbon = (await read(listTrips)).find(({ title }) => title === 'Lisbon').id;
  await write(saveNotes, lisbon, `${MARKER} é `.repeat(950).trim());
  const kept = await write(addDays, lisbon, 40);
  const doomed = await write(createTrip, tripFields({ title: 'To be deleted' }));
  await write(addDays, doomed, 10);
  await write(addDays, await write(createTrip, tripFields({ title: 'Porto' })), 20);
  await write(saveTripDraft, null, { title: MARKER });
  if (spare) await tidyStorage(storage);
  const atSpare = storedRows();

  await write(deleteTrip, doomed);
  await write(deleteItem, kept.items[7]);
  await write(deleteExpense, kept.expenses[11]);
  const { undo } = await storage.writeUndoably(deleteExpense, kept.expenses[120]);
  await undo();
  await write(addDays, await write(createTrip, tripFields({ title: 'Since the spare' })), 3);
  const atEnd = storedRows();
  quitApp();

  const { root } = device;
  return { atSpare, atEnd, install: () => cpSync(root, newDevice(), { recursive: true }) };
}
