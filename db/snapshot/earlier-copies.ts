// Earlier data: what restores have replaced, kept until the traveller deletes it.
import { desc, eq } from 'drizzle-orm';

import {
  contentsOf,
  coversOf,
  readBackup,
  toBackupJson,
  type BackupData,
} from '@/libs/backup/format';
import { filterTrips, isUntouched, tripsAlone } from '@/libs/backup/select';

import { ENTRY_ORDER, found } from '@/db/helpers';
import { newId } from '@/db/ids';
import { earlierCopy } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { deleteTrip } from '@/db/trips';

type Row = typeof earlierCopy.$inferSelect;
export type EarlierCopy = Pick<Row, 'id' | 'replacedAt' | 'contents' | 'trips'>;

const rowOf = (data: BackupData): Omit<Row, 'id'> => ({
  replacedAt: data.savedAt,
  contents: contentsOf(data.snapshot),
  trips: data.snapshot.trips.map(({ id, title }) => ({ id, title })),
  coverFiles: coversOf(data.snapshot),
  json: toBackupJson(data),
});

const isWorthKeeping = ({ partial, snapshot }: BackupData): boolean =>
  partial ? snapshot.trips.length > 0 : !isUntouched(snapshot);

/** The covers that it names stay on disk for as long as it does. */
export async function keepEarlierCopy(tx: Transaction, data: BackupData): Promise<void> {
  if (isWorthKeeping(data)) await tx.insert(earlierCopy).values({ id: newId(), ...rowOf(data) });
}

/** Newest first. */
export async function listEarlierCopies(tx: Transaction): Promise<EarlierCopy[]> {
  const { id, replacedAt, contents, trips } = earlierCopy;
  return tx
    .select({ id, replacedAt, contents, trips })
    .from(earlierCopy)
    .orderBy(desc(ENTRY_ORDER));
}

export async function getEarlierCopy(tx: Transaction, id: string): Promise<BackupData> {
  const rows = await tx
    .select({ json: earlierCopy.json })
    .from(earlierCopy)
    .where(eq(earlierCopy.id, id));
  return readBackup(JSON.parse(found(rows).json));
}

export async function deleteEarlierCopy(tx: Transaction, id: string): Promise<void> {
  await tx.delete(earlierCopy).where(eq(earlierCopy.id, id));
}

export async function listEarlierCopiesOf(tx: Transaction, tripId: string): Promise<EarlierCopy[]> {
  return (await listEarlierCopies(tx)).filter(({ trips }) => trips.some(({ id }) => id === tripId));
}

/** Deletes a trip from the phone and from each earlier copy. A copy with nothing else in it goes too. */
export async function deleteTripEverywhere(tx: Transaction, tripId: string): Promise<void> {
  await deleteTrip(tx, tripId);
  for (const { id } of await listEarlierCopiesOf(tx, tripId)) {
    const copy = await getEarlierCopy(tx, id);
    const others = filterTrips(copy.snapshot, (each) => each !== tripId);
    const rest = { ...copy, snapshot: copy.partial ? tripsAlone(others) : others };
    if (isWorthKeeping(rest))
      await tx.update(earlierCopy).set(rowOf(rest)).where(eq(earlierCopy.id, id));
    else await deleteEarlierCopy(tx, id);
  }
}
