import {
  addTrips,
  filterTrips,
  getEarlierCopy,
  renameFiles,
  restoreSnapshot,
  type BackupData,
  type Snapshot,
} from '@/db';
import { AppError, withAppErrors } from '@/libs/app-error';
import { stage, type OnProgress } from '@/libs/steps';
import { pickFile, type Bytes } from '@/services/file-transfer';
import type { Storage } from '@/services/storage';

import {
  checkFiles,
  eachFile,
  recordsShare,
  storedFileReader,
  type CheckedBackup,
} from './checked-backup';
import { settleStorage } from './settle';

/** Gives null if the traveller cancels. The caller discards the backup when it is done with it. */
export function pickBackup(onProgress: OnProgress): Promise<CheckedBackup | null> {
  return withAppErrors(async () => {
    const file = await pickFile();
    if (!file) return null;
    try {
      const { checkArchive } = await import('./archive');
      const backup = await checkArchive(file, stage(onProgress, 0, 0.99));
      await onProgress(1);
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
  readFile: (name: string) => Promise<Bytes>,
  onProgress: OnProgress,
): Promise<CheckedBackup> {
  return { ...(await checkFiles(data, storedFileReader(readFile), onProgress)), fromPhone: true };
}

export function openEarlierCopy(
  { repository, covers, repairIfDamaged }: Storage,
  id: string,
  onProgress: OnProgress,
): Promise<CheckedBackup> {
  return withAppErrors(async () => {
    await onProgress(0);
    await repairIfDamaged();
    const data = await repository.read(getEarlierCopy, id, stage(onProgress, 0, 0.7));
    return checkStored(data, covers.read, stage(onProgress, 0.7, 1));
  });
}

/**
 * Files are written under fresh names first, so one transaction changes everything at once, and no
 * two trips or earlier copies ever share a file.
 */
function applyBackup(
  storage: Storage,
  { snapshot, readFile }: CheckedBackup,
  onProgress: OnProgress,
  write: (snapshot: Snapshot, onProgress: OnProgress) => Promise<void>,
): Promise<void> {
  const { covers } = storage;
  return withAppErrors(async () => {
    const freshNames = new Map<string, string>();
    const filesShare = 1 - recordsShare(snapshot);
    try {
      await onProgress(0);
      await settleStorage(storage);
      await eachFile(snapshot, stage(onProgress, 0, filesShare), async (file, onFileProgress) => {
        const bytes = await readFile(file, onFileProgress);
        if (!bytes) throw new AppError('failed');
        freshNames.set(file.name, await covers.add(bytes, /\w*$/.exec(file.name)?.[0]));
      });
      await write(renameFiles(snapshot, freshNames), (fraction) =>
        onProgress(1 - (1 - filesShare) * (1 - fraction)),
      );
    } finally {
      covers.release([...freshNames.values()]);
      // If this fails, the orphans are deleted at the next start.
      await covers.sweep().catch(() => undefined);
    }
  });
}

export function restoreBackup(
  storage: Storage,
  backup: CheckedBackup,
  onProgress: OnProgress,
): Promise<void> {
  return applyBackup(storage, backup, onProgress, (snapshot, onWriteProgress) =>
    storage.repository.write(restoreSnapshot, snapshot, onWriteProgress),
  );
}

/** The trips to take from a backup, and those among them that take the place of the phone's own. */
export type ChosenTrips = { adding: string[]; replacing: string[] };

export function addFromBackup(
  storage: Storage,
  backup: CheckedBackup,
  { adding, replacing }: ChosenTrips,
  onProgress: OnProgress,
): Promise<void> {
  const chosen = new Set(adding);
  const snapshot = filterTrips(backup.snapshot, (id) => chosen.has(id));
  const options = { replacing, returning: backup.fromPhone ?? false };
  return applyBackup(storage, { ...backup, snapshot }, onProgress, (trips, onWriteProgress) =>
    storage.repository.write(addTrips, trips, options, onWriteProgress),
  );
}
