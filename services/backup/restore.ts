import {
  filesOf,
  filterTrips,
  getEarlierCopy,
  getSnapshot,
  listFilesOfRecords,
  previewMerge,
  receiveTrips,
  renameFiles,
  restoreSnapshot,
  type BackupData,
  type NamedFile,
} from '@/db';
import { AppError, withAppErrors } from '@/libs/app-error';
import type { Answers } from '@/libs/merge/merge-trip';
import type { MergeSummary } from '@/libs/merge/summary';
import { stage, type OnProgress } from '@/libs/steps';
import { pickFile, type Bytes } from '@/services/file-transfer';
import type { Storage } from '@/services/storage';
import type { Undoable } from '@/services/storage/writes';

import {
  checkFiles,
  eachFile,
  recordsShare,
  storedFileReader,
  type CheckedBackup,
} from './checked-backup';
import { tripsToMerge } from './incoming-trips';
import { settleStorage } from './settle';

/** Returns null if the traveller cancels. The caller discards the backup when it is done with it. */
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
  { repository, storedFiles, repairIfDamaged }: Storage,
  id: string,
  onProgress: OnProgress,
): Promise<CheckedBackup> {
  return withAppErrors(async () => {
    await onProgress(0);
    await repairIfDamaged();
    const data = await repository.read(getEarlierCopy, id, stage(onProgress, 0, 0.7));
    const backup = await checkStored(data, storedFiles.read, stage(onProgress, 0.7, 1));
    return { ...backup, isEarlierCopy: true };
  });
}

/**
 * Files are written under fresh names first, so one transaction changes everything at once, and no
 * two trips or earlier copies ever share a file.
 */
async function withStoredFiles<T>(
  { storedFiles }: Storage,
  { snapshot, readFile }: CheckedBackup,
  files: NamedFile[],
  onProgress: OnProgress,
  write: (freshNames: Map<string, string>, onProgress: OnProgress) => Promise<T>,
): Promise<T> {
  const freshNames = new Map<string, string>();
  const filesShare = files.length > 0 ? 1 - recordsShare(snapshot) : 0;
  try {
    await eachFile(files, stage(onProgress, 0, filesShare), async (file, onFileProgress) => {
      const bytes = await readFile(file, onFileProgress);
      if (!bytes) throw new AppError('failed');
      freshNames.set(file.name, await storedFiles.add(bytes, /\w*$/.exec(file.name)?.[0]));
    });
    return await write(freshNames, (fraction) => onProgress(1 - (1 - filesShare) * (1 - fraction)));
  } finally {
    storedFiles.release([...freshNames.values()]);
    // If this fails, the orphans are deleted at the next start.
    await storedFiles.removeOrphans().catch(() => undefined);
  }
}

export function restoreBackup(
  storage: Storage,
  backup: CheckedBackup,
  onProgress: OnProgress,
): Promise<void> {
  const { snapshot } = backup;
  return withAppErrors(async () => {
    await onProgress(0);
    await settleStorage(storage);
    await withStoredFiles(storage, backup, filesOf(snapshot), onProgress, (names, onWrite) =>
      storage.repository.write(restoreSnapshot, renameFiles(snapshot, names), onWrite),
    );
  });
}

export type ChosenTrips = {
  /** The trips to take whole. */
  adding: string[];
  /** Those among them that take the place of the phone's own. */
  replacing: string[];
  merging: string[];
  answers: Answers;
};

/** For files that are stored and not yet released. Those of the replaced trips make room. */
async function requireRoomForAdded(
  { repository, storedFiles }: Storage,
  replacing: string[],
): Promise<void> {
  const replaced =
    replacing.length > 0 ? filesOf(await repository.read(getSnapshot, replacing)) : [];
  await storedFiles.requireRoomFor(
    0,
    replaced.map(({ name }) => name),
  );
}

/** Adds, replaces and merges in one write. The result says what each merge changed. */
export function addFromBackup(
  storage: Storage,
  backup: CheckedBackup,
  { replacing, answers, ...chosen }: ChosenTrips,
  onProgress: OnProgress,
): Promise<Undoable<MergeSummary[]>> {
  const { partial, fromPhone = false, snapshot } = backup;
  const options = { replacing, returning: fromPhone, fromCompanion: partial && !fromPhone };
  return withAppErrors(async () => {
    await onProgress(0);
    await settleStorage(storage);
    const whole = new Set(chosen.adding);
    const added = filterTrips(snapshot, (id) => whole.has(id));
    const files = filesOf(added);
    const merging = await tripsToMerge(storage, backup, chosen.merging, stage(onProgress, 0, 0.05));
    const onPhone = new Set(await storage.repository.read(listFilesOfRecords));
    for (const trip of merging) {
      const inFile = filesOf(trip.snapshot).filter(({ name }) => !onPhone.has(name));
      if (inFile.length === 0) continue;
      const preview = await storage.repository.read(
        previewMerge,
        trip,
        answers,
        stage(onProgress, 0.05, 0.05),
      );
      const needed = new Set(preview.files);
      files.push(...inFile.filter(({ name }) => needed.has(name)));
    }
    return withStoredFiles(
      storage,
      backup,
      files,
      stage(onProgress, 0.05, 1),
      async (storedNames, onWrite) => {
        if (storedNames.size > 0) await requireRoomForAdded(storage, replacing);
        const adding = renameFiles(added, storedNames);
        const choices = { answers, storedNames };
        return storage.writeUndoably(receiveTrips, { adding, options, merging, choices }, onWrite);
      },
    );
  });
}
