import { plural, t } from '@lingui/core/macro';
import { router } from 'expo-router';

import { useAskAboutReminders } from '@/components/reminders/use-reminders';
import { ask } from '@/components/ui/feedback/dialog';
import {
  useAwaitingChoice,
  useRestoring,
  type BackupCheck,
  type CheckedBackup,
  type ChosenTrips,
  type OpenBackup,
} from '@/hooks/use-backup';
import { useInstantLabel } from '@/hooks/use-clock';
import { useOpenPaywall } from '@/hooks/use-premium';
import { contentsOf } from '@/libs/backup/format';
import { toAppError } from '@/libs/app-error';

import { announceNewData } from './announce';
import { describeContents, describeLostFiles } from './contents-words';
import { useAction } from './use-action';

const useLabelledRestoring = (): ReturnType<typeof useRestoring> =>
  useRestoring({ checking: t`Checking the backup`, adding: t`Adding`, restoring: t`Restoring` });

function doneTitle({ fromPhone }: CheckedBackup, chosen?: ChosenTrips): string {
  if (!chosen) return fromPhone ? t`Earlier data brought back` : t`Backup restored`;
  const count = chosen.adding.length;
  return plural(count, { one: '# trip added', other: '# trips added' });
}

/** Restores or adds, by way of the paywall if a free limit is in the way, and says what was done. */
export function useApplyBackup(): (open: OpenBackup, chosen?: ChosenTrips) => Promise<void> {
  const { apply } = useLabelledRestoring();
  const openPaywall = useOpenPaywall();
  const askAboutReminders = useAskAboutReminders();

  return async ({ backup, here }, chosen) => {
    const done = await apply(backup, chosen).catch(async (error: unknown) => {
      const { perk } = toAppError(error);
      if (!perk) throw error;
      return (await openPaywall(perk)) && apply(backup, chosen);
    });
    if (!done) return;
    const replacedAny = (chosen?.replacing ?? here).length > 0;
    announceNewData(
      doneTitle(backup, chosen),
      replacedAny ? t`What it replaced is in Settings, under Earlier data.` : undefined,
    );
    void askAboutReminders();
  };
}

function confirmRestore(backup: CheckedBackup, date: string): Promise<'yes' | null> {
  const { partial, fromPhone, lostFiles, snapshot } = backup;
  const paragraphs = [
    `${t`From ${date}`}\n${describeContents(contentsOf(snapshot))}`,
    lostFiles.length > 0 && describeLostFiles(lostFiles),
    !partial &&
      t`It replaces this phone’s categories and reminder times, which are kept under Earlier data if you have changed them.`,
  ];
  const restoreTitle = fromPhone ? t`Restore this copy?` : t`Restore this backup?`;
  return ask({
    title: partial ? t`Add to your trips?` : restoreTitle,
    message: paragraphs.filter(Boolean).join('\n\n'),
    choices: [{ answer: 'yes', label: partial ? t`Add` : t`Restore` }],
  });
}

type Restore = {
  fromFile(): void;
  fromEarlierCopy(id: string): void;
  from(check: BackupCheck): void;
};

/** With trips on the phone it leads to the Restore screen. With none, one question is enough. */
export function useRestore(): Restore {
  const restoring = useLabelledRestoring();
  const [, setAwaitingChoice] = useAwaitingChoice();
  const applyBackup = useApplyBackup();
  const dateOf = useInstantLabel();
  const run = useAction();

  async function askAndApply(open: OpenBackup): Promise<void> {
    const { backup } = open;
    if (!(await confirmRestore(backup, dateOf(backup.savedAt)))) return;
    const adding = backup.snapshot.trips.map(({ id }) => id);
    await applyBackup(open, backup.partial ? { adding, replacing: [] } : undefined);
  }

  async function offer(open: OpenBackup | null): Promise<void> {
    if (!open) return;
    if (open.here.length === 0) return askAndApply(open).finally(open.backup.discard);
    setAwaitingChoice(open);
    router.navigate('/restore');
  }

  return {
    fromFile: () => run(t`Could not restore`, () => restoring.openFile().then(offer)),
    fromEarlierCopy: (id) =>
      run(t`Could not bring it back`, () => restoring.openEarlierCopy(id).then(offer)),
    from: (check) => run(t`Could not rescue it`, () => restoring.open(check).then(offer)),
  };
}
