import { t } from '@lingui/core/macro';
import { router, type Href } from 'expo-router';

import { useAskAboutReminders } from '@/components/reminders/use-reminders';
import { ask } from '@/components/ui/feedback/dialog';
import { links } from '@/components/ui/navigation/links';
import {
  useAwaitingChoice,
  useRestoring,
  type BackupCheck,
  type CheckedBackup,
  type ChosenTrips,
  type OpenBackup,
  type TripHere,
} from '@/hooks/use-backup';
import { useInstantLabel } from '@/hooks/use-clock';
import { useOpenPaywall } from '@/hooks/use-premium';
import { contentsOf } from '@/libs/backup/format';
import { toAppError } from '@/libs/app-error';

import { announceNewData } from './announce';
import { describeContents, describeLostFiles } from './contents-words';
import { describeOutcome } from './merge-words';
import { useAction } from './use-action';

const useLabelledRestoring = (): ReturnType<typeof useRestoring> =>
  useRestoring({
    checking: t`Checking the file`,
    adding: t`Adding`,
    merging: t`Merging`,
    restoring: t`Restoring`,
  });

/** A merged trip is opened, and a new one with companions asks which of them the traveller is. */
function screenAfter(
  { snapshot }: CheckedBackup,
  { adding, merging }: ChosenTrips,
  here: TripHere[],
): Href | null {
  const [tripId, other] = [...merging, ...adding];
  if (!tripId || other) return null;
  if (merging.length > 0) return links.trip(tripId);
  const companions = snapshot.companions.filter((each) => each.tripId === tripId);
  const isNew = !here.some(({ id }) => id === tripId);
  return isNew && companions.length > 0 && !companions.some(({ isMe }) => isMe)
    ? links.companions(tripId)
    : null;
}

type ApplyBackup = {
  replaceEverything(open: OpenBackup): Promise<void>;
  /** Goes by way of the paywall if a free limit is in the way. */
  takeTrips(open: OpenBackup, chosen: ChosenTrips): Promise<void>;
};

/** Each call ends by saying what was done. */
export function useApplyBackup(): ApplyBackup {
  const { replaceEverything, take } = useLabelledRestoring();
  const openPaywall = useOpenPaywall();
  const askAboutReminders = useAskAboutReminders();

  return {
    async replaceEverything({ backup, here }) {
      if (!(await replaceEverything(backup))) return;
      announceNewData(
        backup.fromPhone ? t`Earlier data brought back` : t`Backup restored`,
        here.length > 0 ? t`What it replaced is in Settings, under Earlier data.` : undefined,
      );
      void askAboutReminders();
    },

    async takeTrips({ backup, here }, chosen) {
      const done = await take(backup, chosen).catch(async (error: unknown) => {
        const { perk } = toAppError(error);
        if (!perk) throw error;
        return (await openPaywall(perk)) && take(backup, chosen);
      });
      if (!done) return;
      const { title, description, undoable } = describeOutcome(backup, chosen, done.result);
      announceNewData(title, description, undoable ? done.undo : undefined);
      const next = screenAfter(backup, chosen, here);
      if (next) router.navigate(next);
      if (chosen.adding.length > 0) void askAboutReminders();
    },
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
  fromCompanion(): void;
  fromEarlierCopy(id: string): void;
  from(check: BackupCheck): void;
};

/** With trips on the phone it leads to the Restore screen. With none, one question is enough. */
export function useRestore(): Restore {
  const restoring = useLabelledRestoring();
  const [, setAwaitingChoice] = useAwaitingChoice();
  const { replaceEverything, takeTrips } = useApplyBackup();
  const dateOf = useInstantLabel();
  const run = useAction();

  async function askAndApply(open: OpenBackup): Promise<void> {
    const { backup } = open;
    if (!(await confirmRestore(backup, dateOf(backup.savedAt)))) return;
    const adding = backup.snapshot.trips.map(({ id }) => id);
    await (backup.partial
      ? takeTrips(open, { adding, replacing: [], merging: [], answers: {} })
      : replaceEverything(open));
  }

  async function offer(open: OpenBackup | null): Promise<void> {
    if (!open) return;
    if (open.here.length === 0) return askAndApply(open).finally(open.backup.discard);
    setAwaitingChoice(open);
    router.navigate('/restore');
  }

  return {
    fromFile: () => run(t`Could not restore`, () => restoring.openFile().then(offer)),
    fromCompanion: () => run(t`Could not open the file`, () => restoring.openFile().then(offer)),
    fromEarlierCopy: (id) =>
      run(t`Could not bring it back`, () => restoring.openEarlierCopy(id).then(offer)),
    from: (check) => run(t`Could not rescue it`, () => restoring.open(check).then(offer)),
  };
}
