// Backup, restore and erase: the actions that take all of the data at once.
import { useQuery } from '@tanstack/react-query';
import { atom, useAtomValue, useSetAtom } from 'jotai';

import type { Repository } from '@/db';
import {
  pickBackup,
  restoreBackup,
  saveBackup,
  undoRestore,
  type CheckedBackup,
} from '@/services/backup';
import { eraseAllData } from '@/services/storage/erase';

import { useOpenApp, useRepository } from './app-context';
import { cached } from './cache';
import { useForgetTypedNotes } from './use-notes';
import { useWrite } from './use-write';

type Progress = { label: string; percent: number };
type Report = (fraction: number) => void;

const underWay = atom<Progress | null>(null);

export const useProgress = (): Progress | null => useAtomValue(underWay);

export function useUndoableRestore(): Awaited<ReturnType<Repository['getUndoableRestore']>> {
  const { getUndoableRestore } = useRepository();
  return useQuery({ queryKey: cached.undoableRestore, queryFn: getUndoableRestore }).data ?? null;
}

type AllData = Pick<Repository, 'countContents'> & {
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

  const replaceAll = useWrite(
    (_, { label, work }: { label: string; work: (report: Report) => Promise<void> }) =>
      showing(label, async (report) => {
        report(0);
        await work(report);
        forgetTypedNotes();
      }),
    { outdates: [cached.everything], reschedules: true },
  );

  return {
    countContents: storage.repository.countContents,
    save: useWrite<void, 'saved' | 'cancelled'>(
      () => showing('Saving the backup', (report) => saveBackup(storage, report)),
      { outdates: [cached.settings] },
    ),
    pick: () => showing('Checking the backup', pickBackup),
    restore: (backup) =>
      replaceAll({ label: 'Restoring', work: (report) => restoreBackup(storage, backup, report) }),
    undo: () => replaceAll({ label: 'Undoing the restore', work: () => undoRestore(storage) }),
    erase: () => replaceAll({ label: 'Deleting all data', work: () => eraseAllData(storage) }),
  };
}
