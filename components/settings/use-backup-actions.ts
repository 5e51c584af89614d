import { t } from '@lingui/core/macro';

import { announceNewData, announceSaved } from '@/components/backup/announce';
import { describeContents } from '@/components/backup/contents-words';
import { useAction } from '@/components/backup/use-action';
import { useRestore } from '@/components/backup/use-restore';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { useBackupSaving, useErasing } from '@/hooks/use-backup';

type BackupActions = { save(): void; restore(): void; erase(): void };

/** Each action with its questions, its outcome and its failure. */
export function useBackupActions(): BackupActions {
  const { saveEverything } = useBackupSaving(t`Saving the backup`);
  const { countContents, erase } = useErasing(t`Deleting all data`);
  const { fromFile } = useRestore();
  const run = useAction();

  async function askAndErase(): Promise<void> {
    const contents = await countContents();
    const paragraphs = [
      contents && `${t`On this phone:`}\n${describeContents(contents)}`,
      t`Earlier data goes too, and categories and settings go back to their defaults. Your subscription and any backup files stay.`,
    ];
    const message = paragraphs.filter(Boolean).join('\n\n');
    if (!(await confirmLoss(t`Delete all data?`, message, t`Continue`))) return;
    const warning = t`Only a backup file can bring it back.`;
    if (!(await confirmLoss(t`Are you sure?`, warning, t`Delete everything`))) return;
    await erase();
    announceNewData(t`All data deleted`);
  }

  return {
    save: () =>
      run(t`Could not save the backup`, async () =>
        announceSaved(
          await saveEverything(),
          t`Backup saved`,
          t`Keep a copy away from this phone.`,
        ),
      ),
    restore: fromFile,
    erase: () => run(t`Could not delete`, askAndErase),
  };
}
