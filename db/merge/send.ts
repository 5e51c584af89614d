// What goes into a companion's file.
import { eq, sql } from 'drizzle-orm';

import { requireTrip } from '@/db/helpers';
import { newId } from '@/db/ids';
import type { ListName, Snapshot } from '@/db/registry';
import { attachment, companion, expense, item, trip, tripSharing } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { mapLists, recordsOf, remapIds } from '@/db/snapshot/links';
import { tripsAlone, withoutLists } from '@/db/snapshot/select';
import type { SendChoices } from '@/libs/merge/send-choices';
import type { OnProgress } from '@/libs/steps';

import { newReplica, startSharing } from './stamps';
import { MERGED_TABLES } from './tables';

export type Sendable = {
  title: string;
  expenses: number;
  /** `owner` is the title of its plan or the description of its expense. */
  attachments: { id: string; name: string; expenseId: string | null; owner: string | null }[];
  /** What was chosen the last time. At first, expenses go only to those who share them. */
  choices: SendChoices;
};

/** What a trip's file can hold. Null if the trip is gone. */
export async function getSendable(tx: Transaction, tripId: string): Promise<Sendable | null> {
  const [row] = await tx
    .select({ title: trip.title, lastSent: tripSharing.lastSent })
    .from(trip)
    .leftJoin(tripSharing, eq(tripSharing.tripId, trip.id))
    .where(eq(trip.id, tripId));
  if (!row) return null;
  const { id, name, expenseId } = attachment;
  const attachments = await tx
    .select({
      id,
      name,
      expenseId,
      owner: sql<string | null>`ifnull(${item.title}, ${expense.description})`,
    })
    .from(attachment)
    .leftJoin(item, eq(item.id, attachment.itemId))
    .leftJoin(expense, eq(expense.id, expenseId))
    .where(eq(attachment.tripId, tripId))
    .orderBy(sql`${attachment}.rowid`);
  const hasCompanions = (await tx.$count(companion, eq(companion.tripId, tripId))) > 0;
  return {
    title: row.title,
    expenses: await tx.$count(expense, eq(expense.tripId, tripId)),
    attachments,
    choices: row.lastSent ?? { expenses: hasCompanions, attachmentIds: [] },
  };
}

/** Must commit before the trip is read for its file, so that every later edit is stamped. */
export async function prepareToSend(
  tx: Transaction,
  tripId: string,
  lastSent: SendChoices,
  onProgress?: OnProgress,
): Promise<void> {
  await requireTrip(tx, tripId);
  await tx
    .insert(tripSharing)
    .values({ tripId, replica: newReplica(), lastSent })
    .onConflictDoUpdate({ target: tripSharing.tripId, set: { lastSent } });
  await startSharing(tx, tripId, onProgress);
}

/** Takes the snapshot of one trip. Nothing of this phone's own is left in it. */
export function forCompanion(whole: Snapshot, { expenses, attachmentIds }: SendChoices): Snapshot {
  const chosen = new Set(attachmentIds);
  const leftOut: ListName[] = expenses ? [] : ['expenses', 'payments'];
  if (chosen.size === 0) leftOut.push('attachments');
  const attachments = whole.attachments.filter(({ id }) => chosen.has(id));
  const kept = tripsAlone(withoutLists({ ...whole, attachments }, leftOut));

  const keysSent = new Map(
    MERGED_TABLES.filter(({ stored }) => !leftOut.includes(stored.list)).map(
      ({ list, key, stored }) => [
        list,
        new Set(recordsOf(kept, stored.list).map((record) => record[key])),
      ],
    ),
  );
  const stamps = whole.stamps.filter(({ list, key, deleted }) =>
    deleted ? keysSent.has(list) : keysSent.get(list)?.has(key),
  );
  // A category's id is the same in all of a phone's trips, so it would identify the phone.
  const categoryIds = new Map(kept.categories.map(({ id }) => [id, newId()]));
  const idFor = (list: ListName, id: string): string =>
    (list === 'categories' && categoryIds.get(id)) || id;
  return mapLists({ ...kept, stamps }, (records, stored) => {
    if (stored.merge === false) return stored.list === 'stamps' ? records : [];
    const own = stored.merge?.own;
    return records.map((record) => ({ ...remapIds(record, stored, idFor), ...own }));
  });
}
