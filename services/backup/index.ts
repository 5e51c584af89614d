// Saving and restoring backups. Every call rejects with a StorageError.
import { bringBackReplaced, getSnapshot, markBackedUp, restoreSnapshot } from '@/db';
import { withCovers } from '@/libs/backup/format';
import { withStorageErrors } from '@/libs/storage-error';
import type { Storage } from '@/services/storage';

import { checkArchive, eachCover, writeArchive, type CheckedBackup } from './archive';
import { fileDialogs } from './file-dialogs';
import { reporterFor, stage, type Progress } from './progress';

export type { CheckedBackup, Progress };

/** For a step that follows the deed: its failure must not be reported as the deed's. */
const afterwards = (step: Promise<void>): Promise<void> => step.catch(() => undefined);

export function saveBackup(
  { repository, covers }: Storage,
  onProgress: Progress,
): Promise<'saved' | 'cancelled'> {
  return withStorageErrors(async () => {
    const stamp = new Date().toISOString().slice(0, 19).replace('T', '-').replace(/:/g, '');
    const outbox = await fileDialogs.openOutbox(`trips-${stamp}`);
    if (!outbox) return 'cancelled';

    const report = reporterFor(onProgress);
    try {
      await repository.flush();
      const records = await repository.read(getSnapshot);
      // A cover whose file has gone missing is left out, so that the trips can still be saved.
      const onDisk = new Map((await covers.list()).map((name) => [name, name]));
      const data = { savedAt: new Date().toISOString(), snapshot: withCovers(records, onDisk) };
      await writeArchive(data, covers.read, outbox.append, stage(report, 0, 0.5));
      await checkArchive(outbox.readBack(), stage(report, 0.5, 0.95));
      await outbox.deliver();
    } finally {
      await afterwards(outbox.discard());
    }
    await afterwards(repository.write(markBackedUp));
    await report(1);
    return 'saved';
  });
}

/** Gives null if the traveller cancels. Picking again ends the use of the backup picked before. */
export function pickBackup(onProgress: Progress): Promise<CheckedBackup | null> {
  return withStorageErrors(async () => {
    const source = await fileDialogs.pickSource();
    if (!source) return null;
    const report = reporterFor(onProgress);
    const backup = await checkArchive(source, report);
    await report(1);
    return backup;
  });
}

/** Covers are written under fresh names first, so the one transaction changes everything at once. */
export function restoreBackup(
  { repository, covers }: Storage,
  backup: CheckedBackup,
  onProgress: Progress,
): Promise<void> {
  return withStorageErrors(async () => {
    const report = reporterFor(onProgress);
    const freshNames = new Map<string, string>();
    try {
      await report(0);
      await eachCover(backup, stage(report, 0, 0.7), async (name, reportCover) =>
        freshNames.set(name, await covers.add(await backup.readCover(name, reportCover))),
      );
      await repository.write(restoreSnapshot, withCovers(backup.snapshot, freshNames));
    } finally {
      covers.release([...freshNames.values()]);
      await afterwards(covers.sweep());
    }
    await report(1);
  });
}

export function undoRestore({ repository }: Storage): Promise<void> {
  return repository.write(bringBackReplaced);
}
