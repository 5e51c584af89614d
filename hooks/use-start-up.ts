import { useQueryClient, type QueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';

import { getEntitlement, getSettings, listTrips } from '@/db';
import { AppError, toAppError, type Fault } from '@/libs/app-error';
import { openSubscription } from '@/services/billing/subscription';
import {
  acquireStorage,
  repairStorage,
  setStorageAside,
  whileClosed,
  type Storage,
} from '@/services/storage';
import { eraseClosedStorage } from '@/services/storage/erase';

import type { OpenApp } from './app-context';
import { keepCacheCurrent } from './cache';
import { readOptions } from './use-read';

/** Each remedy starts the app once it has worked, and rejects if it has not. */
export type StartFailure = {
  fault: Fault;
  retry(): void;
  repair(): Promise<void>;
  erase(): Promise<void>;
  startEmpty(): Promise<void>;
};

export type StartUp = { app: OpenApp | null; failure: StartFailure | null };

async function readFirstScreen(storage: Storage, cache: QueryClient): Promise<OpenApp> {
  const { repository } = storage;
  cache.clear();
  keepCacheCurrent(cache, repository);
  try {
    const [entitlement] = await Promise.all([
      repository.read(getEntitlement),
      cache.fetchQuery(readOptions(repository, getSettings, [])),
      cache.fetchQuery(readOptions(repository, listTrips, [])),
    ]);
    return { storage, subscription: openSubscription(repository, entitlement) };
  } catch (error) {
    // Damage can show as any failure to read.
    throw (await storage.spare.whileIdle(storage.spare.isDamaged))
      ? new AppError('damaged')
      : error;
  }
}

export function useStartUp(): StartUp {
  const cache = useQueryClient();
  const [attempt, setAttempt] = useState(0);
  const [app, setApp] = useState<OpenApp | null>(null);
  const [fault, setFault] = useState<Fault | null>(null);

  useEffect(() => {
    let mounted = true;
    const { opening, release } = acquireStorage();
    opening
      .then((storage) => (mounted ? readFirstScreen(storage, cache) : null))
      .then(
        (opened) => mounted && setApp(opened),
        (error: unknown) => mounted && setFault(toAppError(error).fault),
      );
    return () => {
      mounted = false;
      release();
    };
  }, [cache, attempt]);

  function startAgain(): void {
    setFault(null);
    setAttempt((count) => count + 1);
  }

  if (!fault) return { app, failure: null };
  return {
    app: null,
    failure: {
      fault,
      // Once SQLite's worker has failed to reach its files, only a new page can try again.
      retry: () => (Platform.OS === 'web' ? window.location.replace('/') : startAgain()),
      repair: () => whileClosed(repairStorage).then(startAgain),
      erase: () => whileClosed(eraseClosedStorage).then(startAgain),
      startEmpty: () => whileClosed(setStorageAside).then(startAgain),
    },
  };
}
