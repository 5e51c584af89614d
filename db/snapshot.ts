import { count } from 'drizzle-orm';

import { contentsOf, coversOf, fromBackupJson, toBackupJson } from '@/libs/backup/format';
import type { Contents } from '@/libs/backup/format';
import type { Snapshot } from '@/libs/records';
import { nameKey } from '@/libs/text/text';

import { readCategories } from './categories';
import { ENTRY_ORDER, found, insertAll } from './helpers';
import { budgetLine, category, expense, item, replacedData, settings, trip } from './schema';
import type { Session, Tables } from './session';
import { readSettings } from './settings';

export type UndoableRestore = { replacedAt: string; contents: Contents };

export type SnapshotRepository = {
  countContents(): Promise<Contents>;
  /** All of the traveller's records at one moment, in their order of entry. */
  getSnapshot(): Promise<Snapshot>;
  /** Replaces every record with those of a checked backup, and keeps the old ones for an undo. */
  restoreSnapshot(snapshot: Snapshot): Promise<void>;
  /** When the last restore took place, and what an undo would bring back. */
  getUndoableRestore(): Promise<UndoableRestore | null>;
  /** Whatever was entered since the restore goes with it. */
  bringBackReplaced(): Promise<void>;
};

async function readSnapshot(db: Tables): Promise<Snapshot> {
  const { nightlyTime, weeklyDay, weeklyTime } = await readSettings(db);
  return {
    trips: await db.select().from(trip).orderBy(ENTRY_ORDER),
    budgetLines: await db.select().from(budgetLine).orderBy(ENTRY_ORDER),
    items: await db.select().from(item).orderBy(ENTRY_ORDER),
    categories: await readCategories(db),
    expenses: await db.select().from(expense).orderBy(ENTRY_ORDER),
    reminderTimes: { nightlyTime, weeklyDay, weeklyTime },
  };
}

export async function deleteRecords(db: Tables): Promise<void> {
  // A trip takes its budget lines, items, expenses, reminders and draft with it.
  await db.delete(trip);
  await db.delete(category);
  await db.delete(replacedData);
}

async function replaceRecords(db: Tables, snapshot: Snapshot): Promise<void> {
  const categories = snapshot.categories.map((each) => ({ ...each, nameKey: nameKey(each.name) }));
  await deleteRecords(db);
  await insertAll(db, category, categories);
  await insertAll(db, trip, snapshot.trips);
  await insertAll(db, budgetLine, snapshot.budgetLines);
  await insertAll(db, item, snapshot.items);
  await insertAll(db, expense, snapshot.expenses);
  await db.update(settings).set(snapshot.reminderTimes);
}

export function snapshotRepository({ db, read, write }: Session): SnapshotRepository {
  return {
    countContents: () =>
      read(async () => {
        const counts = {
          trips: count(),
          items: db.$count(item),
          expenses: db.$count(expense),
          covers: count(trip.coverFile),
        };
        return found(await db.select(counts).from(trip));
      }),

    getSnapshot: () => read(() => readSnapshot(db)),

    restoreSnapshot: (snapshot) =>
      write(async () => {
        const replaced = await readSnapshot(db);
        const replacedAt = new Date().toISOString();
        await replaceRecords(db, snapshot);
        await db.insert(replacedData).values({
          id: 1,
          replacedAt,
          contents: contentsOf(replaced),
          coverFiles: coversOf(replaced),
          json: toBackupJson({ savedAt: replacedAt, snapshot: replaced }),
        });
      }),

    getUndoableRestore: () =>
      read(async () => {
        const { replacedAt, contents } = replacedData;
        return (await db.select({ replacedAt, contents }).from(replacedData))[0] ?? null;
      }),

    bringBackReplaced: () =>
      write(async () => {
        const { json } = found(await db.select().from(replacedData));
        await replaceRecords(db, fromBackupJson(json).snapshot);
      }),
  };
}
