import { useEffect } from 'react';

import { spareChangeOf } from '@/db';
import { tidyStorage } from '@/services/storage';

import { useOpenApp } from './app-context';
import { useAppStateChange } from './use-clock';

// Checking or copying the file takes as long as the file is big, so the screen comes first.
const TIDY_AFTER_MS = 1500;
const RENEW_AFTER_MS = 2000;

// Damage is heard of through `onDamage`, and any other failure is tried again at the next occasion.
const ignore = (): void => undefined;

/** Tidies the storage after the start, and renews its spare after a delete and on leaving the app. */
export function useStorageCare(): void {
  const { storage } = useOpenApp();

  useEffect(() => {
    const tidying = setTimeout(() => tidyStorage(storage).catch(ignore), TIDY_AFTER_MS);
    let renewing: ReturnType<typeof setTimeout> | undefined;
    const stop = storage.repository.onWrite((report) => {
      if (renewing || !spareChangeOf(report)?.removes) return;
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

  useAppStateChange('away', () => void storage.spare.renew().catch(ignore));
}
