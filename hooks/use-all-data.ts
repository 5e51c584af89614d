// Backup, restore and erase: the actions that take all of the data at once.
import { atom, useAtomValue, useSetAtom } from 'jotai';

import { countContents, getUndoableRestore, type UndoableRestore } from '@/db';
import type { Contents } from '@/libs/backup/format';
import {
  pickBackup,
  restoreBackup,
  saveBackup,
  undoRestore,
  type CheckedBackup,
} from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';

import { useOpenApp } from './app-context';
import { useForgetTypedNotes } from './use-notes';
import { useRead } from './use-read';

type Progress = { label: string; percent: number };
type Report = (fraction: number) => void;

const underWay = atom<Progress | null>(null);

export const useProgress = (): Progress | null => useAtomValue(underWay);

export const useUndoableRestore = (): UndoableRestore | null =>
  useRead(getUndoableRestore).data ?? null;

type AllData = {
  countContents(): Promise<Contents>;
  save(): Promise<'saved' | 'cancelled'>;
  pick(): Promise<CheckedBackup | null>;
  restore(backup: CheckedBackup): Promise<void>;
  undo(): Promise<void>;
  erase(): Promise<void>;
};

export function useAllData(): AllData {
  const { storage } = useOpenApp();
  const setProgress = useSetAtom(underWay);
  const forgetTypedNotes = useForgetTypedNotes();

  function showing<T>(label: string, work: (report: Report) => Promise<T>): Promise<T> {
    return work((fraction) => setProgress({ label, percent: Math.floor(fraction * 100) })).finally(
      () => setProgress(null),
    );
  }

  const replaceAll = ({
    label,
    work,
  }: {
    label: string;
    work(report: Report): Promise<void>;
  }): Promise<void> =>
    showing(label, async (report) => {
      report(0);
      await work(report);
      forgetTypedNotes();
    });

  return {
    countContents: () => storage.repository.read(countContents),
    save: () => showing('Saving the backup', (report) => saveBackup(storage, report)),
    pick: () => showing('Checking the backup', pickBackup),
    restore: (backup) =>
      replaceAll({ label: 'Restoring', work: (report) => restoreBackup(storage, backup, report) }),
    undo: () => replaceAll({ label: 'Undoing the restore', work: () => undoRestore(storage) }),
    erase: () => replaceAll({ label: 'Deleting all data', work: () => eraseAllData(storage) }),
  };
}
