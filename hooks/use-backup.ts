// Saving, restoring and erasing. Each covers the app while it runs, and gives null if it is cancelled.
import { atom, useAtom } from 'jotai';

import { countContents, listTripsHere, type EarlierCopy, type TripHere } from '@/db';
import type { Contents } from '@/libs/backup/format';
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
  type Saved,
  type TripFileOptions,
} from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';

import { useOpenApp } from './app-context';
import { useWithProgress } from './use-progress';

export type { CheckedBackup, ChosenTrips, Saved, TripHere };

type Saving = {
  saveEverything(): Promise<Saved>;
  saveEarlierCopy(copy: EarlierCopy): Promise<Saved>;
  saveTrip(tripId: string, options: TripFileOptions): Promise<Saved>;
};

export function useBackupSaving(): Saving {
  const { storage } = useOpenApp();
  const withProgress = useWithProgress();
  return {
    saveEverything: () =>
      withProgress('Saving the backup', (report) => saveBackup(storage, report)),
    saveEarlierCopy: (copy) =>
      withProgress('Saving the backup', (report) => saveEarlierCopy(storage, copy, report)),
    saveTrip: (tripId, options) =>
      withProgress('Saving the trip', (report) => saveTripFile(storage, tripId, options, report)),
  };
}

/** A checked backup, with the trips that were on the phone when it was opened. */
export type OpenBackup = { backup: CheckedBackup; here: TripHere[] };

const awaitingChoice = atom<OpenBackup | null>(null);

/** The backup that the Restore screen is asking about. */
export const useAwaitingChoice = (): [OpenBackup | null, (open: OpenBackup | null) => void] =>
  useAtom(awaitingChoice);

export type BackupCheck = (report: OnProgress) => Promise<CheckedBackup | null>;

type Restoring = {
  open(check: BackupCheck): Promise<OpenBackup | null>;
  openFile(): Promise<OpenBackup | null>;
  openEarlierCopy(id: string): Promise<OpenBackup | null>;
  /** Replaces everything, unless some trips are chosen to be added. */
  takeIn(backup: CheckedBackup, chosen?: ChosenTrips): Promise<true | null>;
};

export function useRestoring(): Restoring {
  const { storage } = useOpenApp();
  const withProgress = useWithProgress();

  const open = (check: BackupCheck): Promise<OpenBackup | null> =>
    withProgress('Checking the backup', async (report) => {
      const backup = await check(report);
      if (!backup) return null;
      await storage.repairIfDamaged();
      return { backup, here: await storage.repository.read(listTripsHere) };
    });

  return {
    open,
    openFile: () => open(pickBackup),
    openEarlierCopy: (id) => open((report) => openEarlierCopy(storage, id, report)),
    takeIn: (backup, chosen) =>
      withProgress(chosen ? 'Adding' : 'Restoring', async (report) => {
        await (chosen
          ? addFromBackup(storage, backup, chosen, report)
          : restoreBackup(storage, backup, report));
        return true as const;
      }),
  };
}

type Erasing = {
  /** Null where damage keeps it from being counted, which must not hold up an erase. */
  countContents(): Promise<Contents | null>;
  erase(): Promise<unknown>;
};

export function useErasing(): Erasing {
  const { storage } = useOpenApp();
  const withProgress = useWithProgress();
  return {
    countContents: () => storage.repository.read(countContents).catch(() => null),
    erase: () =>
      withProgress('Deleting all data', async (report) => {
        await report(1);
        await eraseAllData(storage);
      }),
  };
}
