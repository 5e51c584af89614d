import {
  filesOf,
  forCompanion,
  getEarlierCopy,
  getSnapshot,
  markBackedUp,
  prepareToSend,
  type BackupData,
} from '@/db';
import { AppError, withAppErrors } from '@/libs/app-error';
import type { SendChoices } from '@/libs/merge/send-choices';
import { stage, type OnProgress } from '@/libs/steps';
import { saveFile, type Deliver } from '@/services/file-transfer';
import type { Storage } from '@/services/storage';

import { storedFileReader, type LostFile } from './checked-backup';
import { settleStorage } from './settle';

/** The files that had to be left out. Null stands for a cancelled dialog. */
export type Saved = { lostFiles: LostFile[] } | null;

type Archive = {
  name: string;
  read(onProgress: OnProgress): Promise<BackupData>;
  deliver?: Deliver;
};

const now = (): string => new Date().toISOString();
const nameFor = (instant: string): string =>
  `trips-${instant.slice(0, 19).replace('T', '-').replace(/:/g, '')}`;

/** The file passes the restore's own check before it is saved or shared. */
async function saveArchive(
  { storedFiles }: Storage,
  { name, read, deliver }: Archive,
  onProgress: OnProgress,
): Promise<Saved> {
  let filesWritten = 0;
  let lostFiles: LostFile[] = [];
  const { checkArchive, writeArchive } = await import('./archive');
  const outcome = await saveFile(
    {
      name: `${name}.zip`,
      mimeType: 'application/zip',
      // The records are read in here, so that their memory is free again for the check.
      async write(append) {
        filesWritten = await storedFiles.withRemovalPaused(async () =>
          writeArchive(
            await read(stage(onProgress, 0, 0.1)),
            storedFileReader(storedFiles.read),
            append,
            stage(onProgress, 0.1, 0.5),
          ),
        );
      },
      async check(written) {
        const backup = await checkArchive(written, stage(onProgress, 0.5, 0.99));
        if (filesOf(backup.snapshot).length !== filesWritten) throw new AppError('failed');
        ({ lostFiles } = backup);
        await onProgress(1);
      },
    },
    deliver,
  );
  return outcome === 'saved' ? { lostFiles } : null;
}

export function saveBackup(storage: Storage, onProgress: OnProgress): Promise<Saved> {
  return withAppErrors(async () => {
    await onProgress(0);
    await settleStorage(storage);
    const savedAt = now();
    const read: Archive['read'] = async (onReadProgress) => ({
      savedAt,
      partial: false,
      snapshot: await storage.repository.read(getSnapshot, undefined, onReadProgress),
    });
    const saved = await saveArchive(storage, { name: nameFor(savedAt), read }, onProgress);
    // The file is there, so a failure to note its date must not be reported as a failure to save.
    if (saved) await storage.repository.write(markBackedUp).catch(() => undefined);
    return saved;
  });
}

export function saveEarlierCopy(
  storage: Storage,
  { id, replacedAt }: { id: string; replacedAt: string },
  onProgress: OnProgress,
): Promise<Saved> {
  const read: Archive['read'] = (onReadProgress) =>
    storage.repository.read(getEarlierCopy, id, onReadProgress);
  return withAppErrors(async () => {
    await onProgress(0);
    await storage.repairIfDamaged();
    return saveArchive(storage, { name: nameFor(replacedAt), read }, onProgress);
  });
}

export type TripFileOptions = SendChoices & { deliver?: Deliver };

/** One trip for a companion to add or merge. It holds nothing else of the traveller's. */
export function saveTripFile(
  storage: Storage,
  tripId: string,
  { deliver, ...choices }: TripFileOptions,
  onProgress: OnProgress,
): Promise<Saved> {
  const { repository } = storage;
  return withAppErrors(async () => {
    await onProgress(0);
    await settleStorage(storage);
    await repository.write(prepareToSend, tripId, choices, stage(onProgress, 0, 0.1));
    const whole = await repository.read(getSnapshot, [tripId], stage(onProgress, 0.1, 0.2));
    const [trip] = whole.trips;
    if (!trip) throw new AppError('missing');
    const snapshot = forCompanion(whole, choices);
    const read = async (): Promise<BackupData> => ({ savedAt: now(), partial: true, snapshot });
    return saveArchive(storage, { name: trip.title, read, deliver }, stage(onProgress, 0.2, 1));
  });
}
