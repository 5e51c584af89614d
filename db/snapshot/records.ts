// All of the traveller's records at once.
import { count, getTableColumns, inArray, sql, type Column, type SQL } from 'drizzle-orm';

import type { Contents } from '@/libs/backup/format';
import type { Snapshot } from '@/libs/records';
import { caseKey } from '@/libs/text/text';

import { getCategories } from '@/db/categories';
import { reportEverything } from '@/db/changes';
import { ENTRY_ORDER, found, insertAll } from '@/db/helpers';
import { budgetLine, category, expense, item, trip, tripDraft } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { getSettings } from '@/db/settings';

// Notes that were left in the trip editor are the ones that the traveller sees, so they go along.
const notesDraft = sql<string | null>`ifnull(
  (select changes ->> 'notes' from ${tripDraft} where trip_id = trip.id), notes_draft)`;

/** The records at one moment, in their order of entry: of all trips, or of those named. */
export async function getSnapshot(tx: Transaction, tripIds?: string[]): Promise<Snapshot> {
  const { nightlyTime, weeklyDay, weeklyTime } = await getSettings(tx);
  const named = (column: Column): SQL | undefined => tripIds && inArray(column, tripIds);
  return {
    trips: await tx
      .select({ ...getTableColumns(trip), notesDraft })
      .from(trip)
      .where(named(trip.id))
      .orderBy(ENTRY_ORDER),
    budgetLines: await tx
      .select()
      .from(budgetLine)
      .where(named(budgetLine.tripId))
      .orderBy(ENTRY_ORDER),
    items: await tx.select().from(item).where(named(item.tripId)).orderBy(ENTRY_ORDER),
    categories: await getCategories(tx),
    expenses: await tx.select().from(expense).where(named(expense.tripId)).orderBy(ENTRY_ORDER),
    reminderTimes: { nightlyTime, weeklyDay, weeklyTime },
  };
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

export async function deleteRecords(tx: Transaction): Promise<void> {
  await reportEverything(tx);
  // A trip takes its budget lines, items, expenses, reminders and draft with it.
  await tx.delete(trip);
  await tx.delete(category);
}

export async function insertRecords(tx: Transaction, snapshot: Snapshot): Promise<void> {
  const categories = snapshot.categories.map((each) => ({ ...each, nameKey: caseKey(each.name) }));
  await insertAll(tx, category, categories);
  await insertAll(tx, trip, snapshot.trips);
  await insertAll(tx, budgetLine, snapshot.budgetLines);
  await insertAll(tx, item, snapshot.items);
  await insertAll(tx, expense, snapshot.expenses);
}
