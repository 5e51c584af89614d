import { router } from 'expo-router';
import { useRef } from 'react';

import { confirmLoss, tell } from '@/components/ui/feedback/confirm';
import { showToast } from '@/components/ui/feedback/toast';
import { useInstantLabel } from '@/hooks/use-clock';
import { useAllData } from '@/hooks/use-all-data';
import type { Contents } from '@/libs/backup/format';
import { explainFailure } from '@/components/ui/feedback/failure-words';
import { countOf } from '@/libs/text/text';

function describe({ trips, items, expenses, covers }: Contents): string {
  if (trips === 0) return 'no trips';
  return `${countOf(trips, 'trip')}, ${countOf(items, 'plan')}, ${countOf(expenses, 'expense')} and ${countOf(covers, 'cover photo')}`;
}

type BackupActions = {
  save(): void;
  restore(): void;
  undo(earlier: Contents): void;
  erase(): void;
};

/** Each action with its questions, its outcome and its failure. One runs at a time. */
export function useBackupActions(): BackupActions {
  const allData = useAllData();
  const dateOf = useInstantLabel();
  const running = useRef(false);

  function run(failureTitle: string, action: () => Promise<void>): void {
    if (running.current) return;
    running.current = true;
    void action()
      .catch((error: unknown) => tell(failureTitle, explainFailure(error)))
      .finally(() => (running.current = false));
  }

  function finish(outcome: string): void {
    if (router.canDismiss()) router.dismissAll();
    showToast('success', outcome);
  }

  return {
    save: () =>
      run('Could not save the backup', async () => {
        if ((await allData.save()) === 'saved')
          showToast('success', 'Backup saved', 'Keep a copy away from this phone.');
      }),

    restore: () =>
      run('Could not restore', async () => {
        const backup = await allData.pick();
        if (!backup) return;
        const present = await allData.countContents();
        const replaced = present.trips > 0 ? `the ${describe(present)} here, and ` : '';
        const message = `The backup from ${dateOf(backup.savedAt)} holds ${describe(backup.contents)}. It replaces ${replaced}this phone’s categories and reminder times. You can undo this in Settings.`;
        if (!(await confirmLoss('Restore this backup?', message, 'Restore'))) return;
        await allData.restore(backup);
        finish('Backup restored');
      }),

    undo: (earlier) =>
      run('Could not undo', async () => {
        const message = `This phone now holds ${describe(await allData.countContents())}. It goes back to what it held before: ${describe(earlier)}.`;
        if (!(await confirmLoss('Undo the last restore?', message, 'Continue'))) return;
        if (
          !(await confirmLoss(
            'Are you sure?',
            'Everything entered since the restore will be lost.',
            'Undo restore',
          ))
        )
          return;
        await allData.undo();
        finish('Restore undone');
      }),

    erase: () =>
      run('Could not delete', async () => {
        const message = `This phone holds ${describe(await allData.countContents())}. Categories and settings go back to their defaults. Your subscription and any backup files stay.`;
        if (!(await confirmLoss('Delete all data?', message, 'Continue'))) return;
        if (
          !(await confirmLoss(
            'Are you sure?',
            'Only a backup file can bring it back.',
            'Delete everything',
          ))
        )
          return;
        await allData.erase();
        finish('All data deleted');
      }),
  };
}
