import { filesOf, getTripWithoutNotes, splitByTrip, type IncomingTrip } from '@/db';
import { stage, type OnProgress } from '@/libs/steps';
import type { Bytes } from '@/services/file-transfer';
import type { Storage } from '@/services/storage';

import type { CheckedBackup } from './checked-backup';

/** Null if the trip has no cover in the file. */
export async function readCover(
  { readFile }: CheckedBackup,
  { snapshot }: IncomingTrip,
  onProgress: OnProgress,
): Promise<Bytes | null> {
  const cover = filesOf(snapshot).find(({ list }) => list === 'trips');
  return cover ? readFile(cover, onProgress) : null;
}

function isSame(a: Bytes | null, b: Bytes | null): boolean {
  if (!a || a.length !== b?.length) return false;
  for (let at = 0; at < a.length; at++) if (a[at] !== b[at]) return false;
  return true;
}

/** Each phone stores a cover under its own name, so one with the same bytes takes this phone's name. */
export async function tripsToMerge(
  { repository, storedFiles }: Storage,
  backup: CheckedBackup,
  tripIds: string[],
  onProgress: OnProgress,
): Promise<IncomingTrip[]> {
  const trips = splitByTrip(backup.snapshot, tripIds).map((snapshot) => ({
    savedAt: backup.savedAt,
    snapshot,
  }));
  for (const [index, incoming] of trips.entries()) {
    const [trip] = incoming.snapshot.trips;
    if (!trip?.coverFile) continue;
    const coverFile = (await repository.read(getTripWithoutNotes, trip.id))?.coverFile;
    if (!coverFile || coverFile === trip.coverFile) continue;
    const onCoverProgress = stage(onProgress, index / trips.length, (index + 1) / trips.length);
    const theirs = await readCover(backup, incoming, onCoverProgress);
    if (isSame(theirs, await storedFiles.read(coverFile).catch(() => null))) {
      incoming.snapshot.trips = [{ ...trip, coverFile }];
    }
  }
  return trips;
}
