import { useEffect } from 'react';

import { removesData } from '@/db';
import { tidyStorage } from '@/services/storage';

import { useOpenApp } from './app-context';
import { useAppStateChange } from './use-clock';

// The comparison reads every row, so the first screen comes before it.
const TIDY_AFTER_MS = 1500;
const RENEW_AFTER_MS = 2000;

// Damage reaches the screens through `onDamage`, and any other failure is retried next time.
const ignore = (): void => undefined;

/** Tidies the storage after the start, and renews its spare after a delete and on leaving the app. */
export function useStorageCare(): void {
  const { storage } = useOpenApp();

  useEffect(() => {
    const tidying = setTimeout(() => tidyStorage(storage).catch(ignore), TIDY_AFTER_MS);
    let renewing: ReturnType<typeof setTimeout> | undefined;
    const stop = storage.repository.onWrite((report) => {
      if (renewing || !removesData(report)) return;
      renewing = setTimeout(() => {
        renewing = undefined;
        storage.spare.renew().catch(ignore);
      }, RENEW_AFTER_MS);
    });
    return () => {
      stop();
      clearTimeout(tidying);
      clearTimeout(renewing);
    };
  }, [storage]);

  useAppStateChange('away', () => {
    if (storage.spare.isDue()) storage.spare.renew().catch(ignore);
  });
}
