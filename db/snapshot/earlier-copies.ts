// Earlier data: what restores have replaced, kept until the traveller deletes it.
import { desc, eq } from 'drizzle-orm';

import { AppError, toAppError } from '@/libs/app-error';
import { contentsOf } from '@/libs/backup/format';
import { createJsonParser } from '@/libs/backup/json';
import { finishWithProgress, stage, type OnProgress } from '@/libs/steps';

import { ENTRY_ORDER, found } from '@/db/helpers';
import { newId } from '@/db/ids';
import { earlierCopy } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { deleteTrip } from '@/db/trips';
import { readBackup, writeBackupJson, type BackupData } from './document';
import { filesOf } from './files';
import { countRecords } from './links';
import { filterTrips, isUntouched, tripsAlone } from './select';

type Row = typeof earlierCopy.$inferSelect;
export type EarlierCopy = Pick<Row, 'id' | 'replacedAt' | 'contents' | 'trips'>;

const PIECE_LENGTH = 1 << 17;

export const ignoreProgress: OnProgress = async () => undefined;

async function rowOf(data: BackupData, onProgress: OnProgress): Promise<Omit<Row, 'id'>> {
  const pieces: string[] = [];
  const writing = writeBackupJson(data, (text) => pieces.push(text));
  await finishWithProgress(writing, onProgress);
  return {
    replacedAt: data.savedAt,
    contents: contentsOf(data.snapshot),
    trips: data.snapshot.trips.map(({ id, title }) => ({ id, title })),
    coverFiles: filesOf(data.snapshot).map(({ name }) => name),
    json: pieces.join(''),
  };
}

const isWorthKeeping = ({ partial, snapshot }: BackupData): boolean =>
  partial ? snapshot.trips.length > 0 : !isUntouched(snapshot);

/**
 * Fails unless the copy can be read back as a restore would read it, so that nothing is replaced by
 * way of a copy that cannot be opened. The files that it names stay on disk for as long as it does.
 */
export async function keepEarlierCopy(
  tx: Transaction,
  replaced: Omit<BackupData, 'savedAt'>,
  onProgress: OnProgress,
): Promise<void> {
  const data = { ...replaced, savedAt: new Date().toISOString() };
  if (!isWorthKeeping(data)) return;
  const id = newId();
  await tx.insert(earlierCopy).values({ id, ...(await rowOf(data, stage(onProgress, 0, 0.2))) });
  const readBack = await getEarlierCopy(tx, id, stage(onProgress, 0.2, 1)).catch((error) => {
    // The fault is in the phone's data, and must not be blamed on the file that is being restored.
    throw toAppError(error).backup ? new AppError('damaged') : error;
  });
  if (countRecords(readBack.snapshot) !== countRecords(data.snapshot)) throw new AppError('failed');
}

/** Newest first. */
export async function listEarlierCopies(tx: Transaction): Promise<EarlierCopy[]> {
  const { id, replacedAt, contents, trips } = earlierCopy;
  return tx
    .select({ id, replacedAt, contents, trips })
    .from(earlierCopy)
    .orderBy(desc(ENTRY_ORDER));
}

export async function getEarlierCopy(
  tx: Transaction,
  id: string,
  onProgress = ignoreProgress,
): Promise<BackupData> {
  await onProgress(0);
  const { json } = found(
    await tx.select({ json: earlierCopy.json }).from(earlierCopy).where(eq(earlierCopy.id, id)),
  );
  const parser = createJsonParser();
  for (let start = 0; start < json.length; start += PIECE_LENGTH) {
    await onProgress((0.3 * start) / json.length);
    parser.push(json.slice(start, start + PIECE_LENGTH));
  }
  return finishWithProgress(readBackup(parser.end()), stage(onProgress, 0.3, 1));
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
    if (isWorthKeeping(rest)) {
      const row = await rowOf(rest, ignoreProgress);
      await tx.update(earlierCopy).set(row).where(eq(earlierCopy.id, id));
    } else await deleteEarlierCopy(tx, id);
  }
}
