// A phone with every kind of record, a spare, and then more changes.
import { sql } from 'drizzle-orm';
import { cpSync, mkdtempSync, renameSync } from 'node:fs';
import { join } from 'node:path';
import { isDeepStrictEqual } from 'node:util';

import {
  addAttachments,
  addBudgetLine,
  addCashEntries,
  addCategory,
  addCompanion,
  addExpense,
  addItem,
  addPayment,
  createTrip,
  deleteExpense,
  deleteItem,
  deleteTrip,
  getCategories,
  listTrips,
  prepareToSend,
  recordPastAllowances,
  recordReminders,
  saveNotes,
  saveTripDraft,
  type Transaction,
} from '@/db';
import { tidyStorage, type Storage } from '@/services/storage';
import { restoreFile, saveToFile } from '@/testing/backup';
import { storedRows, storedTables } from '@/testing/inspect';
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

/** Adds plans, and five expenses for each. Returns their ids. */
async function addDays(tx: Transaction, tripId: string, plans: number) {
  const categories = await getCategories(tx);
  const ids = { items: [] as string[], expenses: [] as string[] };
  for (let plan = 0; plan < plans; plan++) {
    const dayDate = `2030-06-0${3 + (plan % 4)}`;
    const note = `${MARKER} 🚋 `.repeat(plan % 9);
    const fields = itemFields({ title: `Plan ${plan}`, dayDate, note: note.trim() || null });
    ids.items.push(await addItem(tx, tripId, fields));
    for (let each = 0; each < 5; each++) {
      const expense = expenseFields(categories[(plan + each) % categories.length]!.id, {
        amountMinor: 1000 + 37 * plan + each,
        refundedMinor: each === 1 ? 100 : 0,
        lastDay: each === 2 ? '2030-06-09' : null,
        date: dayDate,
        description: `${MARKER} ${plan}.${each}`,
        itemId: each === 0 ? ids.items.at(-1)! : null,
      });
      ids.expenses.push(await addExpense(tx, tripId, expense));
    }
  }
  return ids;
}

/** Adds companions, a payment, cash, a receipt and past allowances, then stamps the trip for sending. */
async function addTravelRecords(
  { repository, storedFiles }: Storage,
  tripId: string,
  expenseId: string,
): Promise<void> {
  const { write } = repository;
  const fromId = await write(addCompanion, tripId, { name: 'Me', isMe: true });
  const toId = await write(addCompanion, tripId, { name: MARKER });
  const date = '2030-06-04';
  const amount = { amountMinor: 2500, currency: 'USD' };
  await write(addPayment, tripId, { ...amount, fromId, toId, date });
  const shares = [fromId, toId].map((companionId) => ({ companionId, amountMinor: null }));
  const [category] = await repository.read(getCategories);
  await write(addExpense, tripId, expenseFields(category!.id, { paidBy: fromId, shares }));
  // Nobody has paid or shared anything with the last companion, whose row can so be deleted.
  await write(addCompanion, tripId, { name: 'Newcomer' });
  await write(addCashEntries, tripId, [
    {
      kind: 'withdrawal',
      date,
      description: MARKER,
      gotMinor: 20_000,
      gotCurrency: 'EUR',
      gaveMinor: null,
      gaveCurrency: null,
      fee: { amountMinor: 350, currency: 'EUR', description: 'Fee' },
    },
  ]);
  const file = await storedFiles.add(new TextEncoder().encode(`%PDF ${MARKER}`), 'pdf');
  await write(addAttachments, { tripId, expenseId }, [{ name: MARKER, type: 'pdf', file }]);
  storedFiles.release([file]);
  await write(recordPastAllowances, '2030-06-05');
  await write(prepareToSend, tripId, { expenses: true, attachmentIds: [] });
}

/** For each table, an edit that its rules accept. */
const EDITS: Record<string, string> = {
  attachment: `name = 'Edited'`,
  budget_line: `amount_minor = amount_minor + 1`,
  cash_entry: `got_minor = got_minor + 1`,
  category: `icon = 'sun'`,
  companion: `name = 'Edited'`,
  earlier_copy: `replaced_at = '2030-01-01T00:00:00.000Z'`,
  entitlement: `plan = 'weekly'`,
  expense: `amount_minor = amount_minor + 7`,
  itinerary_item: `location = 'Belém'`,
  past_allowance: `through = '2030-06-05'`,
  payment: `amount_minor = amount_minor + 1`,
  scheduled_reminder: `kind = 'weekly'`,
  settings: `weekly_day = 2`,
  stamp: `deleted = not deleted`,
  trip: `destinations = json_array()`,
  trip_draft: `changes = json_set(changes, '$.title', 'Edited')`,
  trip_sharing: `last_sent = null`,
};

const run = async (tx: Transaction, statement: string) => tx.run(sql.raw(statement));

/** Deletes, restores and edits the last row of every table. Throws if a table has no row to edit. */
async function changeEveryTable({ repository, writeUndoably }: Storage): Promise<void> {
  for (const table of storedTables()) {
    const lastRow = `WHERE rowid = (SELECT max(rowid) FROM ${table})`;
    await (await writeUndoably(run, `DELETE FROM ${table} ${lastRow}`)).undo();
    const before = storedRows();
    if (EDITS[table]) await repository.write(run, `UPDATE ${table} SET ${EDITS[table]} ${lastRow}`);
    if (isDeepStrictEqual(storedRows(), before)) {
      throw new Error(
        `No row of ${table} was edited. Add one in fillDevice, and an edit in EDITS.`,
      );
    }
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
  const lisbon = (await read(listTrips)).find(({ title }) => title === 'Lisbon')!.id;
  await write(saveNotes, lisbon, `${MARKER} é `.repeat(950).trim());
  const kept = await write(addDays, lisbon, 40);
  const doomed = await write(createTrip, tripFields({ title: 'To be deleted' }));
  await write(addDays, doomed, 10);
  await write(addDays, await write(createTrip, tripFields({ title: 'Porto' })), 20);
  await addTravelRecords(storage, lisbon, kept.expenses[3]!);
  await write(saveTripDraft, null, { title: MARKER });
  await write(saveTripDraft, lisbon, { title: MARKER });
  await tidyStorage(storage);

  await write(deleteTrip, doomed);
  await write(deleteItem, kept.items[7]!);
  await write(deleteExpense, kept.expenses[11]!);
  const latest = await write(createTrip, tripFields({ title: 'Since the spare' }));
  const added = await write(addDays, latest, 3);
  // The expenses that are added before the undo have to move behind the one that returns.
  const { undo } = await storage.writeUndoably(deleteExpense, added.expenses.at(-1)!);
  await write(addDays, latest, 1);
  await undo();
  await write(addItem, latest, itemFields());
  await write(addBudgetLine, latest, { amountMinor: 40_000, currency: 'EUR' });
  await addTravelRecords(storage, latest, added.expenses[0]!);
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
  const frozen = mkdtempSync(join(root!, 'frozen-'));
  for (const name of ['documents', 'outside']) {
    cpSync(onDevice(name), join(frozen, name), { recursive: true });
  }
  quitApp();
  return { atEnd, install: () => cpSync(frozen, newDevice(), { recursive: true }) };
}
