// A phone with every kind of record, a spare, and then more changes.
import { sql } from 'drizzle-orm';
import { cpSync, mkdtempSync, renameSync } from 'node:fs';
import { join } from 'node:path';

import {
  addCategory,
  addExpense,
  addItem,
  createTrip,
  deleteExpense,
  deleteItem,
  deleteTrip,
  getCategories,
  listTrips,
  recordReminders,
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

/** A value that each table's rules accept, for the tables that the app's own edits below miss. */
const EDITS = [
  `budget_line SET amount_minor = amount_minor + 1`,
  `category SET icon = 'sun'`,
  `earlier_copy SET replaced_at = '2030-01-01T00:00:00.000Z'`,
  `entitlement SET plan = 'weekly'`,
  `expense SET amount_minor = amount_minor + 7`,
  `itinerary_item SET location = 'Belém'`,
  `scheduled_reminder SET kind = 'weekly'`,
  `settings SET weekly_day = 2`,
  `trip SET destinations = json_array()`,
  `trip_draft SET changes = json_set(changes, '$.title', 'Edited')`,
];

const lastRowOf = (table) => `WHERE rowid = (SELECT max(rowid) FROM ${table})`;
const run = (tx, statement) => tx.run(sql.raw(statement));

/** Deletes and adds a row of every table, whatever the schema, and edits one of each in `EDITS`. */
async function changeEveryTable({ repository, writeUndoably }) {
  for (const table of new Set([...storedRows().keys()].map((key) => key.split(' ')[0]))) {
    await (await writeUndoably(run, `DELETE FROM ${table} ${lastRowOf(table)}`)).undo();
  }
  for (const edit of EDITS) {
    await repository.write(run, `UPDATE ${edit} ${lastRowOf(edit.split(' ')[0])}`);
  }
}

/**
 * `atEnd` holds the rows as they were last. With `spare: false` there is no spare or journal. With
 * `log: true` the phone is as a kill leaves it, with the writes since the spare still in the log.
 */
export async function fillDevice({ spare = true, log = false } = {}) {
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
  await tidyStorage(storage);

  await write(deleteTrip, doomed);
  await write(deleteItem, kept.items[7]);
  await write(deleteExpense, kept.expenses[11]);
  const latest = await write(createTrip, tripFields({ title: 'Since the spare' }));
  const added = await write(addDays, latest, 3);
  // The expenses that are added before the undo have to move behind the one that returns.
  const { undo } = await storage.writeUndoably(deleteExpense, added.expenses.at(-1));
  await write(addDays, latest, 1);
  await undo();
  await write(addItem, latest, itemFields());
  await write(addCategory, { name: 'Unused', icon: 'tag' });
  const fireAt = '2030-06-03T19:00:00.000Z';
  await write(recordReminders, [
    { tripId: latest, kind: 'nightly', fireAt, osNotificationId: 'a' },
  ]);
  await changeEveryTable(storage);
  if (!spare) await storage.spare.whileIdle(storage.spare.discard);

  const atEnd = storedRows();
  const { root } = device;
  if (!log) quitApp();
  const frozen = mkdtempSync(join(root, 'frozen-'));
  for (const name of ['documents', 'outside']) {
    cpSync(onDevice(name), join(frozen, name), { recursive: true });
  }
  quitApp();
  return { atEnd, install: () => cpSync(frozen, newDevice(), { recursive: true }) };
}
