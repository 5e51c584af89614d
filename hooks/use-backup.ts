// Saving, restoring and erasing. Each runs behind the progress cover, under its label, and returns null if it is cancelled.
import { atom, useAtom } from 'jotai';

import { countContents, listTripsHere, type EarlierCopy, type TripHere } from '@/db';
import type { Contents } from '@/libs/backup/format';
import type { MergeSummary } from '@/libs/merge/summary';
import type { OnProgress } from '@/libs/steps';
import {
  addFromBackup,
  openEarlierCopy,
  pickBackup,
  restoreBackup,
  saveBackup,
  saveEarlierCopy,
  saveTripFile,
  type CheckedBackup,
  type ChosenTrips,
  type LostFile,
  type Saved,
  type TripFileOptions,
} from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';
import type { Undoable } from '@/services/storage/writes';

import { useOpenApp } from './app-context';
import { useLongWork } from './use-long-work';

export type { CheckedBackup, ChosenTrips, LostFile, Saved, TripHere };

type Saving = {
  saveEverything(): Promise<Saved>;
  saveEarlierCopy(copy: EarlierCopy): Promise<Saved>;
  saveTrip(tripId: string, options: TripFileOptions): Promise<Saved>;
};

export function useBackupSaving(label: string): Saving {
  const { storage } = useOpenApp();
  const longWork = useLongWork();
  return {
    saveEverything: () => longWork(label, (onProgress) => saveBackup(storage, onProgress)),
    saveEarlierCopy: (copy) =>
      longWork(label, (onProgress) => saveEarlierCopy(storage, copy, onProgress)),
    saveTrip: (tripId, options) =>
      longWork(label, (onProgress) => saveTripFile(storage, tripId, options, onProgress)),
  };
}

/** A checked backup, with the trips that were on the phone when it was opened. */
export type OpenBackup = { backup: CheckedBackup; here: TripHere[] };

const awaitingChoice = atom<OpenBackup | null>(null);

/** The backup that the Restore screen is asking about. */
export const useAwaitingChoice = (): [OpenBackup | null, (open: OpenBackup | null) => void] =>
  useAtom(awaitingChoice);

export type BackupCheck = (onProgress: OnProgress) => Promise<CheckedBackup | null>;

type Restoring = {
  open(check: BackupCheck): Promise<OpenBackup | null>;
  openFile(): Promise<OpenBackup | null>;
  openEarlierCopy(id: string): Promise<OpenBackup | null>;
  replaceEverything(backup: CheckedBackup): Promise<true | null>;
  take(backup: CheckedBackup, chosen: ChosenTrips): Promise<Undoable<MergeSummary[]> | null>;
};

export function useRestoring(
  labels: Record<'checking' | 'adding' | 'merging' | 'restoring', string>,
): Restoring {
  const { storage } = useOpenApp();
  const longWork = useLongWork();

  const open = (check: BackupCheck): Promise<OpenBackup | null> =>
    longWork(labels.checking, async (onProgress) => {
      const backup = await check(onProgress);
      if (!backup) return null;
      try {
        await storage.repairIfDamaged();
        return { backup, here: await storage.repository.read(listTripsHere) };
      } catch (error) {
        backup.discard?.();
        throw error;
      }
    });

  return {
    open,
    openFile: () => open(pickBackup),
    openEarlierCopy: (id) => open((onProgress) => openEarlierCopy(storage, id, onProgress)),
    replaceEverything: (backup) =>
      longWork(labels.restoring, async (onProgress) => {
        await restoreBackup(storage, backup, onProgress);
        return true as const;
      }),
    take: (backup, chosen) =>
      longWork(chosen.merging.length > 0 ? labels.merging : labels.adding, (onProgress) =>
        addFromBackup(storage, backup, chosen, onProgress),
      ),
  };
}

type Erasing = {
  /** Null where damage keeps it from being counted, which must not hold up an erase. */
  countContents(): Promise<Contents | null>;
  erase(): Promise<unknown>;
};

export function useErasing(label: string): Erasing {
  const { storage } = useOpenApp();
  const longWork = useLongWork();
  return {
    countContents: () => storage.repository.read(countContents).catch(() => null),
    erase: () =>
      longWork(label, async (onProgress) => {
        await onProgress(1);
        await eraseAllData(storage);
      }),
  };
}
