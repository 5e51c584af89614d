import { router } from 'expo-router';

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
import { useAskAboutReminders } from '@/hooks/use-reminder-access';
import { contentsOf } from '@/libs/backup/format';
import { toAppError } from '@/libs/app-error';
import { countOf } from '@/libs/text/text';

import { announceNewData } from './announce';
import { describeContents, describeLostPhotos } from './contents-words';
import { useAction } from './use-action';

/** Restores or adds, by way of the paywall if a free limit is in the way, and says what was done. */
export function useTakeIn(): (open: OpenBackup, chosen?: ChosenTrips) => Promise<void> {
  const { takeIn } = useRestoring();
  const openPaywall = useOpenPaywall();
  const askAboutReminders = useAskAboutReminders();

  return async ({ backup, here }, chosen) => {
    const done = await takeIn(backup, chosen).catch(async (error: unknown) => {
      const { perk } = toAppError(error);
      if (!perk) throw error;
      return (await openPaywall(perk)) && takeIn(backup, chosen);
    });
    if (!done) return;
    const restored = backup.fromPhone ? 'Earlier data brought back' : 'Backup restored';
    const replacedAny = (chosen?.replacing ?? here).length > 0;
    announceNewData(
      chosen ? `${countOf(chosen.adding.length, 'trip')} added` : restored,
      replacedAny ? 'What it replaced is in Settings, under Earlier data.' : undefined,
    );
    void askAboutReminders();
  };
}

function confirmRestore(backup: CheckedBackup, date: string): Promise<'yes' | null> {
  const { partial, fromPhone, lostPhotos, snapshot } = backup;
  const source = fromPhone ? 'copy' : partial ? 'file' : 'backup';
  const sentences = [
    `The ${source} from ${date} holds ${describeContents(contentsOf(snapshot))}.`,
    lostPhotos.length > 0 && describeLostPhotos(lostPhotos),
    !partial &&
      'It replaces this phone’s categories and reminder times, which are kept under Earlier data if you have changed them.',
  ];
  return ask({
    title: partial ? 'Add to your trips?' : `Restore this ${source}?`,
    message: sentences.filter(Boolean).join(' '),
    choices: [{ answer: 'yes', label: partial ? 'Add' : 'Restore' }],
  });
}

type Restore = {
  fromFile(): void;
  fromEarlierCopy(id: string): void;
  from(check: BackupCheck): void;
};

/** With trips on the phone it leads to the Restore screen. With none, one question is enough. */
export function useRestore(): Restore {
  const restoring = useRestoring();
  const [, setAwaitingChoice] = useAwaitingChoice();
  const takeIn = useTakeIn();
  const dateOf = useInstantLabel();
  const run = useAction();

  async function askAndTakeIn(open: OpenBackup): Promise<void> {
    const { backup } = open;
    if (!(await confirmRestore(backup, dateOf(backup.savedAt)))) return;
    const adding = backup.snapshot.trips.map(({ id }) => id);
    await takeIn(open, backup.partial ? { adding, replacing: [] } : undefined);
  }

  async function offer(open: OpenBackup | null): Promise<void> {
    if (!open) return;
    if (open.here.length === 0) return askAndTakeIn(open).finally(open.backup.discard);
    setAwaitingChoice(open);
    router.navigate('/restore');
  }

  return {
    fromFile: () => run('Could not restore', () => restoring.openFile().then(offer)),
    fromEarlierCopy: (id) =>
      run('Could not bring it back', () => restoring.openEarlierCopy(id).then(offer)),
    from: (check) => run('Could not rescue it', () => restoring.open(check).then(offer)),
  };
}
