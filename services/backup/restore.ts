import { addTrips, getEarlierCopy, restoreSnapshot } from '@/db';
import { withCovers, type BackupData } from '@/libs/backup/format';
import { filterTrips } from '@/libs/backup/select';
import { stage, type OnProgress } from '@/libs/steps';
import type { Snapshot } from '@/libs/records';
import { AppError, withAppErrors } from '@/libs/app-error';
import { pickFile, type Bytes } from '@/services/file-transfer';
import type { Storage } from '@/services/storage';

import { checkCovers, eachCover, storedCovers, type CheckedBackup } from './checked-backup';

/** Gives null if the traveller cancels. The caller discards the backup when it is done with it. */
export function pickBackup(report: OnProgress): Promise<CheckedBackup | null> {
  return withAppErrors(async () => {
    const file = await pickFile();
    if (!file) return null;
    try {
      const { checkArchive } = await import('./archive');
      const backup = await checkArchive(file, stage(report, 0, 0.99));
      await report(1);
      return { ...backup, discard: file.discard };
    } catch (error) {
      file.discard();
      throw error;
    }
  });
}

/** Readies records that this phone has kept for a restore. */
export async function checkStored(
  data: BackupData,
  readCover: (name: string) => Promise<Bytes>,
  report: OnProgress,
): Promise<CheckedBackup> {
  return { ...(await checkCovers(data, storedCovers(readCover), report)), fromPhone: true };
}

export function openEarlierCopy(
  { repository, covers, repairIfDamaged }: Storage,
  id: string,
  report: OnProgress,
): Promise<CheckedBackup> {
  return withAppErrors(async () => {
    await report(0);
    await repairIfDamaged();
    return checkStored(await repository.read(getEarlierCopy, id), covers.read, report);
  });
}

/**
 * Covers are written under fresh names first, so one transaction changes everything at once, and no
 * two trips or earlier copies ever share a file.
 */
function takeIn(
  { repository, covers, repairIfDamaged }: Storage,
  { snapshot, readCover }: CheckedBackup,
  report: OnProgress,
  write: (snapshot: Snapshot) => Promise<void>,
): Promise<void> {
  return withAppErrors(async () => {
    const freshNames = new Map<string, string>();
    try {
      await report(0);
      await repairIfDamaged();
      // What has been typed belongs in the earlier copy.
      await repository.flush();
      await eachCover(snapshot, report, async (name) => {
        const bytes = await readCover(name);
        if (!bytes) throw new AppError('failed');
        freshNames.set(name, await covers.add(bytes));
      });
      await report(1);
      await write(withCovers(snapshot, freshNames));
    } finally {
      covers.release([...freshNames.values()]);
      // A stray that stays is swept at the next start.
      await covers.sweep().catch(() => undefined);
    }
  });
}

export function restoreBackup(
  storage: Storage,
  backup: CheckedBackup,
  report: OnProgress,
): Promise<void> {
  return takeIn(storage, backup, report, (snapshot) =>
    storage.repository.write(restoreSnapshot, snapshot),
  );
}

/** The trips to take from a backup, and those among them that take the place of the phone's own. */
export type ChosenTrips = { adding: string[]; replacing: string[] };

export function addFromBackup(
  storage: Storage,
  backup: CheckedBackup,
  { adding, replacing }: ChosenTrips,
  report: OnProgress,
): Promise<void> {
  const chosen = new Set(adding);
  const snapshot = filterTrips(backup.snapshot, (id) => chosen.has(id));
  const options = { replacing, returning: backup.fromPhone ?? false };
  return takeIn(storage, { ...backup, snapshot }, report, (trips) =>
    storage.repository.write(addTrips, trips, options),
  );
}
