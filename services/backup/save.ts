import { getEarlierCopy, getSnapshot, markBackedUp } from '@/db';
import { contentsOf, type BackupData } from '@/libs/backup/format';
import { tripsAlone } from '@/libs/backup/select';
import { stage, type OnProgress } from '@/libs/steps';
import { AppError, withAppErrors } from '@/libs/app-error';
import { saveFile, type Deliver } from '@/services/file-transfer';
import type { Storage } from '@/services/storage';

import { storedCovers } from './checked-backup';

/** The titles of the trips whose cover had to be left out. Null stands for a cancelled dialog. */
export type Saved = { lostPhotos: string[] } | null;

type Planned = { name: string; read(): Promise<BackupData>; deliver?: Deliver };

const now = (): string => new Date().toISOString();
const nameFor = (instant: string): string =>
  `trips-${instant.slice(0, 19).replace('T', '-').replace(/:/g, '')}`;

/** The file passes the restore's own check before it is given out. */
async function saveArchive(
  storage: Storage,
  { name, read, deliver }: Planned,
  report: OnProgress,
): Promise<Saved> {
  let coversWritten = 0;
  let lostPhotos: string[] = [];
  await report(0);
  const { checkArchive, writeArchive } = await import('./archive');
  const outcome = await saveFile(
    {
      name: `${name}.zip`,
      mimeType: 'application/zip',
      // The records are read in here, so that their memory is free again for the check.
      async write(append) {
        coversWritten = await storage.covers.withoutSweeps(async () =>
          writeArchive(
            await read(),
            storedCovers(storage.covers.read),
            append,
            stage(report, 0, 0.5),
          ),
        );
      },
      async check(written) {
        const backup = await checkArchive(written, stage(report, 0.5, 0.99));
        if (contentsOf(backup.snapshot).covers !== coversWritten) throw new AppError('failed');
        ({ lostPhotos } = backup);
        await report(1);
      },
    },
    deliver,
  );
  return outcome === 'saved' ? { lostPhotos } : null;
}

/** Text that a full disk has held back is written first, or else no file is saved. */
async function settle(storage: Storage): Promise<void> {
  await storage.repairIfDamaged();
  await storage.repository.flush();
}

export function saveBackup(storage: Storage, report: OnProgress): Promise<Saved> {
  return withAppErrors(async () => {
    await settle(storage);
    const savedAt = now();
    const read = async (): Promise<BackupData> => ({
      savedAt,
      partial: false,
      snapshot: await storage.repository.read(getSnapshot),
    });
    const saved = await saveArchive(storage, { name: nameFor(savedAt), read }, report);
    // The file is there, so a failure to note its date must not be reported as a failure to save.
    if (saved) await storage.repository.write(markBackedUp).catch(() => undefined);
    return saved;
  });
}

export function saveEarlierCopy(
  storage: Storage,
  { id, replacedAt }: { id: string; replacedAt: string },
  report: OnProgress,
): Promise<Saved> {
  const read = (): Promise<BackupData> => storage.repository.read(getEarlierCopy, id);
  return withAppErrors(async () => {
    await storage.repairIfDamaged();
    return saveArchive(storage, { name: nameFor(replacedAt), read }, report);
  });
}

export type TripFileOptions = { withExpenses: boolean; deliver?: Deliver };

/** One trip for a companion to add. It holds nothing else of the traveller's. */
export function saveTripFile(
  storage: Storage,
  tripId: string,
  { withExpenses, deliver }: TripFileOptions,
  report: OnProgress,
): Promise<Saved> {
  return withAppErrors(async () => {
    await settle(storage);
    const whole = await storage.repository.read(getSnapshot, [tripId]);
    const [trip] = whole.trips;
    if (!trip) throw new AppError('missing');
    const snapshot = tripsAlone(withExpenses ? whole : { ...whole, expenses: [] });
    const read = async (): Promise<BackupData> => ({ savedAt: now(), partial: true, snapshot });
    return saveArchive(storage, { name: trip.title, read, deliver }, report);
  });
}
