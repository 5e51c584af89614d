import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';

import { getEntitlement, getSettings, listTrips } from '@/db';
import { toStorageError, type StorageFault } from '@/libs/storage-error';
import { openStorage, setStorageAside, tidyStorage } from '@/services/storage';
import { openSubscription } from '@/services/billing/subscription';

import type { OpenApp } from './app-context';
import { keepCacheCurrent } from './cache';
import { readOptions } from './use-read';

export type StartFailure = {
  fault: StorageFault;
  retry(): void;
  startEmpty(): void;
  /** Present if the damage was found after the database had opened. */
  openAnyway?: () => void;
};

export type StartUp = { app: OpenApp | null; failure: StartFailure | null };

// Checking the whole file takes as long as the file is big, so the first screen comes first.
const TIDY_AFTER_MS = 1500;

export function useStartUp(): StartUp {
  const cache = useQueryClient();
  const [attempt, setAttempt] = useState(0);
  const [app, setApp] = useState<OpenApp | null>(null);
  const [fault, setFault] = useState<StorageFault | null>(null);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const opening = openStorage();
    async function start(): Promise<void> {
      const storage = await opening;
      const { repository } = storage;
      cache.clear();
      keepCacheCurrent(cache, repository);
      const [entitlement] = await Promise.all([
        repository.read(getEntitlement),
        cache.fetchQuery(readOptions(repository, getSettings, [])),
        cache.fetchQuery(readOptions(repository, listTrips, [])),
      ]);
      setApp({ storage, subscription: openSubscription(repository, entitlement) });
      timer = setTimeout(() => {
        tidyStorage(storage).catch((error: unknown) => {
          if (toStorageError(error).fault === 'damaged') setFault('damaged');
        });
      }, TIDY_AFTER_MS);
    }
    start().catch((error: unknown) => setFault(toStorageError(error).fault));
    return () => {
      clearTimeout(timer);
      opening.then(({ repository }) => repository.close()).catch(() => undefined);
    };
  }, [cache, attempt]);

  function retry(): void {
    // Once SQLite's worker has failed to reach its files, only a new page can try again.
    if (Platform.OS === 'web') return window.location.replace('/');
    setApp(null);
    setFault(null);
    setAttempt(attempt + 1);
  }

  if (!fault) return { app, failure: null };
  return {
    app: null,
    failure: {
      fault,
      retry,
      startEmpty: () =>
        void setStorageAside().then(retry, (error) => setFault(toStorageError(error).fault)),
      openAnyway: app ? () => setFault(null) : undefined,
    },
  };
}
