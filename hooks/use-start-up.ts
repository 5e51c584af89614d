import { useQueryClient, type QueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { Platform } from 'react-native';

import { getEntitlement, getLedger, getSettings, listTrips, type Repository } from '@/db';
import { AppError, toAppError, type Fault } from '@/libs/app-error';
import { inListOrder } from '@/libs/days/days';
import { dayAt } from '@/libs/days/zone';
import type { Trip } from '@/libs/records';
import { openSubscription } from '@/services/billing/subscription';
import { readRegion } from '@/services/region';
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
import { readOptions, tripReadOptions } from './use-read';

/** Each remedy starts the app once it has worked, and rejects if it has not. */
export type StartFailure = {
  fault: Fault;
  retry(): void;
  repair(): Promise<void>;
  erase(): Promise<void>;
  startEmpty(): Promise<void>;
};

export type StartUp = { app: OpenApp | null; failure: StartFailure | null };

const CARDS_IN_VIEW = 2;

/** Read any later, these would wait behind the start's own writes, and lay the list out again. */
function prefetchTopLedgers(
  repository: Repository,
  cache: QueryClient,
  trips: Trip[],
): Promise<unknown> {
  const today = dayAt(new Date(), readRegion().zone);
  return Promise.all(
    inListOrder(trips, today)
      .slice(0, CARDS_IN_VIEW)
      .map(({ id }) => cache.prefetchQuery(tripReadOptions(repository, getLedger, id, today))),
  );
}

async function readFirstScreen(storage: Storage, cache: QueryClient): Promise<OpenApp> {
  const { repository } = storage;
  cache.clear();
  keepCacheCurrent(cache, repository);
  try {
    const [entitlement, , trips] = await Promise.all([
      repository.read(getEntitlement),
      cache.fetchQuery(readOptions(repository, getSettings, [])),
      cache.fetchQuery(readOptions(repository, listTrips, [])),
    ]);
    await prefetchTopLedgers(repository, cache, trips);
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
