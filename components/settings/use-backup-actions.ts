import { announceNewData, announceSaved } from '@/components/backup/announce';
import { describeContents } from '@/components/backup/contents-words';
import { useAction } from '@/components/backup/use-action';
import { useRestore } from '@/components/backup/use-restore';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { useBackupSaving, useErasing } from '@/hooks/use-backup';

type BackupActions = { save(): void; restore(): void; erase(): void };

/** Each action with its questions, its outcome and its failure. */
export function useBackupActions(): BackupActions {
  const { saveEverything } = useBackupSaving();
  const { countContents, erase } = useErasing();
  const { fromFile } = useRestore();
  const run = useAction();

  async function askAndErase(): Promise<void> {
    const contents = await countContents();
    const held = contents ? `This phone holds ${describeContents(contents)}. ` : '';
    const message = `${held}Earlier data goes too, and categories and settings go back to their defaults. Your subscription and any backup files stay.`;
    if (!(await confirmLoss('Delete all data?', message, 'Continue'))) return;
    const warning = 'Only a backup file can bring it back.';
    if (!(await confirmLoss('Are you sure?', warning, 'Delete everything'))) return;
    await erase();
    announceNewData('All data deleted');
  }

  return {
    save: () =>
      run('Could not save the backup', async () =>
        announceSaved(await saveEverything(), 'Backup saved', 'Keep a copy away from this phone.'),
      ),
    restore: fromFile,
    erase: () => run('Could not delete', askAndErase),
  };
}
