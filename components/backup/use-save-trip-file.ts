import { useBackupSaving } from '@/hooks/use-backup';

import { announceSaved } from './announce';
import { useAction } from './use-action';

type Options = Parameters<ReturnType<typeof useBackupSaving>['saveTrip']>[1];

/** Saves one trip as a file for a companion, and says how that went. */
export function useSaveTripFile(): (tripId: string, options: Options) => void {
  const { saveTrip } = useBackupSaving();
  const run = useAction();
  return (tripId, options) =>
    run('Could not save the trip', async () => {
      const saved = await saveTrip(tripId, options);
      // The share sheet does not say whether anything was sent.
      if (options.deliver && !saved?.lostPhotos.length) return;
      await announceSaved(
        saved,
        'Trip saved as a file',
        'A companion adds it with Restore from a backup.',
      );
    });
}
