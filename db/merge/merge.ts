// Merges a file's copy of a trip into the phone's.
import { eq, inArray, sql, type Column } from 'drizzle-orm';

import { requireRoomFor } from '@/db/entitlement';
import { countExpenses } from '@/db/expenses';
import { found } from '@/db/helpers';
import { newId } from '@/db/ids';
import type { ListName, Snapshot } from '@/db/registry';
import type { Transaction } from '@/db/session';
import { matchCategories } from '@/db/snapshot/conflicts';
import { ignoreProgress, keepEarlierCopy } from '@/db/snapshot/earlier-copies';
import { mapLists, recordsOf, remapIds } from '@/db/snapshot/links';
import { getSnapshot, insertRecords } from '@/db/snapshot/records';
import { tripsAlone } from '@/db/snapshot/select';
import { AppError } from '@/libs/app-error';
import {
  mergeTrip,
  type Answers,
  type Merge,
  type RecordChange,
  type TripCopy,
} from '@/libs/merge/merge-trip';
import type { MergedRecord } from '@/libs/merge/rules';
import { summarise, type MergeSummary } from '@/libs/merge/summary';
import type { Category } from '@/libs/records';
import { finishWithProgress, stage, type OnProgress } from '@/libs/steps';

import { newReplica, saveStamps, startSharing } from './stamps';
import { MERGED_TABLES, type MergedTable } from './tables';

/** `snapshot` holds one trip, which is on the phone too. */
export type IncomingTrip = { savedAt: string; snapshot: Snapshot };

export type MergePreview = Merge & {
  /** The trip as the phone has it. */
  here: Snapshot;
  /** The file's categories that the phone has no name for. */
  newCategories: Category[];
  /** The file's stored files that the merge needs. */
  files: string[];
  summary: MergeSummary;
};

function isShared({ trips, stamps }: Snapshot): boolean {
  const { id } = found(trips);
  return stamps.some(({ list, key }) => list === 'trips' && key === id);
}

function copyOf(snapshot: Snapshot, unstampedReplica: string): TripCopy {
  const lists = MERGED_TABLES.map(({ list, stored }) => [list, recordsOf(snapshot, stored.list)]);
  return {
    lists: Object.fromEntries(lists),
    stamps: isShared(snapshot) ? snapshot.stamps : [],
    unstampedReplica,
  };
}

const changesIn = ({ changes }: Merge, { list }: MergedTable): RecordChange[] =>
  changes.filter((change) => change.list === list);

const newFileFields = ({ stored }: MergedTable, { before, after }: RecordChange): string[] =>
  stored.files
    .map(({ field }) => field)
    .filter((field) => after?.[field] && after[field] !== before?.[field]);

/** Works out the merge, and changes nothing. */
export async function previewMerge(
  tx: Transaction,
  { savedAt, snapshot }: IncomingTrip,
  answers: Answers,
  onProgress = ignoreProgress,
): Promise<MergePreview> {
  const here = await getSnapshot(tx, [found(snapshot.trips).id], stage(onProgress, 0, 0.4));
  const categoryIds = matchCategories(snapshot.categories, here.categories);
  const newCategories = snapshot.categories
    .filter(({ id }) => !categoryIds.has(id))
    .map((category) => {
      const id = newId();
      categoryIds.set(category.id, id);
      return { ...category, id, isDefault: false };
    });
  const idFor = (list: ListName, id: string): string =>
    (list === 'categories' && categoryIds.get(id)) || id;
  const sent = mapLists(snapshot, (records, stored) =>
    stored.links.some(({ to }) => to === 'categories')
      ? records.map((record) => remapIds(record, stored, idFor))
      : records,
  );
  // A file with no stamps is known by its time, so merging it again asks nothing twice.
  const trips = { mine: copyOf(here, 'here'), theirs: copyOf(sent, `f${Date.parse(savedAt)}`) };
  const merge = await finishWithProgress(
    mergeTrip(MERGED_TABLES, trips, { answers, replica: newReplica() }),
    stage(onProgress, 0.4, 1),
  );
  const files = MERGED_TABLES.flatMap((table) =>
    changesIn(merge, table).flatMap((change) =>
      newFileFields(table, change).map((field) => String(change.after?.[field])),
    ),
  );
  return { ...merge, here, newCategories, files, summary: summarise(MERGED_TABLES, merge.changes) };
}

export type MergeChoices = {
  answers: Answers;
  /** For each of the preview's `files`, the name under which it has been stored on the phone. */
  storedNames: Map<string, string>;
};

function rowFor(
  table: MergedTable,
  change: RecordChange,
  { storedNames }: MergeChoices,
): MergedRecord {
  const { before, after } = change;
  // A record that is known by another field has an id of its own on each phone.
  const row = { ...after, id: before?.id ?? (table.key === 'id' ? String(after?.id) : newId()) };
  for (const field of newFileFields(table, change)) {
    const name = storedNames.get(String(after?.[field]));
    if (!name) throw new AppError('conflict');
    Object.assign(row, { [field]: name });
  }
  return row;
}

async function applyChanges(
  tx: Transaction,
  merge: MergePreview,
  choices: MergeChoices,
  onProgress: OnProgress,
): Promise<void> {
  const used = new Set(merge.changes.map(({ after }) => after?.categoryId));
  const added = mapLists(merge.here, () => []);
  added.categories = merge.newCategories.filter(({ id }) => used.has(id));
  for (const table of MERGED_TABLES) {
    for (const change of changesIn(merge, table).filter(({ before }) => !before)) {
      recordsOf(added, table.stored.list).push(rowFor(table, change, choices));
    }
  }
  await insertRecords(tx, added, stage(onProgress, 0, 0.5));

  for (const table of MERGED_TABLES) {
    const { table: name, columns } = table.stored;
    for (const change of changesIn(merge, table).filter(({ before, after }) => before && after)) {
      await onProgress(0.5);
      const { id, ...row } = rowFor(table, change, choices);
      // Only what differs is set, since the snapshot's notes can include those of an open editor.
      const edited = Object.entries(row).filter(
        ([field, value]) => value !== change.before?.[field],
      );
      await tx
        .update(name)
        .set(Object.fromEntries(edited))
        .where(eq(columns.id as Column, id));
    }
  }
  // Deletions come last, once no record links to them, so that none cascades.
  for (const table of [...MERGED_TABLES].reverse()) {
    const ids = changesIn(merge, table).flatMap(({ before, after }) => (after ? [] : before?.id));
    if (ids.length === 0) continue;
    const listed = sql`(select value from json_each(${JSON.stringify(ids)}))`;
    await tx.delete(table.stored.table).where(inArray(table.stored.columns.id as Column, listed));
  }
}

/** Fails as a conflict if the trip has changed since the preview in a way that needs a new answer. */
export async function applyMerge(
  tx: Transaction,
  incoming: IncomingTrip,
  choices: MergeChoices,
  onProgress = ignoreProgress,
): Promise<MergeSummary> {
  const { id: tripId } = found(incoming.snapshot.trips);
  if (!isShared(incoming.snapshot)) {
    // A whole backup holds many trips that have not changed, and these need no stamps.
    const { changes, conflicts, summary } = await previewMerge(
      tx,
      incoming,
      {},
      stage(onProgress, 0, 0),
    );
    if (changes.length + conflicts.length === 0) return summary;
  }
  await startSharing(tx, tripId, stage(onProgress, 0, 0.1));
  const merge = await previewMerge(tx, incoming, choices.answers, stage(onProgress, 0.1, 0.4));
  if (merge.conflicts.some(({ id }) => !choices.answers[id])) throw new AppError('conflict');
  if (merge.changes.some(({ before }) => before)) {
    const replaced = { partial: true, snapshot: tripsAlone(merge.here) };
    await keepEarlierCopy(tx, replaced, stage(onProgress, 0.4, 0.6));
  }
  const expensesBefore = await countExpenses(tx, tripId);
  await applyChanges(tx, merge, choices, stage(onProgress, 0.6, 0.8));
  const expenses = await countExpenses(tx, tripId);
  if (expenses > expensesBefore) await requireRoomFor(tx, 'expenses', async () => expenses - 1);
  await saveStamps(tx, tripId, merge.stamps, stage(onProgress, 0.8, 1));
  await onProgress(1);
  return merge.summary;
}
