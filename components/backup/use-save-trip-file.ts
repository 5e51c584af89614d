import { t } from '@lingui/core/macro';

import { useBackupSaving } from '@/hooks/use-backup';

import { announceSaved } from './announce';
import { useAction } from './use-action';

type Options = Parameters<ReturnType<typeof useBackupSaving>['saveTrip']>[1];

/** Saves one trip as a file for a companion, and says how that went. */
export function useSaveTripFile(): (tripId: string, options: Options) => void {
  const { saveTrip } = useBackupSaving(t`Saving the trip`);
  const run = useAction();
  return (tripId, options) =>
    run(t`Could not save the trip`, async () => {
      const saved = await saveTrip(tripId, options);
      // The share sheet does not say whether anything was sent.
      if (options.deliver && !saved?.lostFiles.length) return;
      await announceSaved(
        saved,
        t`Trip saved as a file`,
        t`A companion adds it with Restore from a backup.`,
      );
    });
}
