import { count } from 'drizzle-orm';

import { contentsOf, coversOf, fromBackupJson, toBackupJson } from '@/libs/backup/format';
import type { Contents } from '@/libs/backup/format';
import type { Snapshot } from '@/libs/records';
import { caseKey } from '@/libs/text/text';

import { getCategories } from './categories';
import { reportEverything } from './changes';
import { ENTRY_ORDER, found, insertAll } from './helpers';
import { newId } from './ids';
import { budgetLine, category, earlierCopy, expense, item, settings, trip } from './schema';
import type { Transaction } from './session';
import { getSettings } from './settings';

export type UndoableRestore = { replacedAt: string; contents: Contents };

/** All of the traveller's records at one moment, in their order of entry. */
export async function getSnapshot(tx: Transaction): Promise<Snapshot> {
  const { nightlyTime, weeklyDay, weeklyTime } = await getSettings(tx);
  return {
    trips: await tx.select().from(trip).orderBy(ENTRY_ORDER),
    budgetLines: await tx.select().from(budgetLine).orderBy(ENTRY_ORDER),
    items: await tx.select().from(item).orderBy(ENTRY_ORDER),
    categories: await getCategories(tx),
    expenses: await tx.select().from(expense).orderBy(ENTRY_ORDER),
    reminderTimes: { nightlyTime, weeklyDay, weeklyTime },
  };
}

export async function deleteRecords(tx: Transaction): Promise<void> {
  await reportEverything(tx);
  // A trip takes its budget lines, items, expenses, reminders and draft with it.
  await tx.delete(trip);
  await tx.delete(category);
}

async function replaceRecords(tx: Transaction, snapshot: Snapshot): Promise<void> {
  const categories = snapshot.categories.map((each) => ({ ...each, nameKey: caseKey(each.name) }));
  await deleteRecords(tx);
  await tx.delete(earlierCopy);
  await insertAll(tx, category, categories);
  await insertAll(tx, trip, snapshot.trips);
  await insertAll(tx, budgetLine, snapshot.budgetLines);
  await insertAll(tx, item, snapshot.items);
  await insertAll(tx, expense, snapshot.expenses);
  await tx.update(settings).set(snapshot.reminderTimes);
}

export async function countContents(tx: Transaction): Promise<Contents> {
  const counts = {
    trips: count(),
    items: tx.$count(item),
    expenses: tx.$count(expense),
    covers: count(trip.coverFile),
  };
  return found(await tx.select(counts).from(trip));
}

/** Replaces every record with those of a checked backup, and keeps the old ones for an undo. */
export async function restoreSnapshot(tx: Transaction, snapshot: Snapshot): Promise<void> {
  const replaced = await getSnapshot(tx);
  const replacedAt = new Date().toISOString();
  await replaceRecords(tx, snapshot);
  await tx.insert(earlierCopy).values({
    id: newId(),
    replacedAt,
    contents: contentsOf(replaced),
    trips: replaced.trips.map(({ id, title }) => ({ id, title })),
    coverFiles: coversOf(replaced),
    json: toBackupJson({ savedAt: replacedAt, snapshot: replaced }),
  });
}

/** When the last restore took place, and what an undo would bring back. */
export async function getUndoableRestore(tx: Transaction): Promise<UndoableRestore | null> {
  const { replacedAt, contents } = earlierCopy;
  return (await tx.select({ replacedAt, contents }).from(earlierCopy))[0] ?? null;
}

/** Whatever was entered since the restore goes with it. */
export async function bringBackReplaced(tx: Transaction): Promise<void> {
  const { json } = found(await tx.select().from(earlierCopy));
  await replaceRecords(tx, fromBackupJson(json).snapshot);
}
