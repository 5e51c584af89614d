import { notifyManager, QueryClient, type QueryFilters } from '@tanstack/react-query';

import { concernsTrip, type Operation, type Report, type Repository } from '@/db';

/** What a cached read depends on: the tables of its query, within one trip if `tripId` is set. */
export type ReadMeta = { query: Operation; tripId?: string };

export function createCache(): QueryClient {
  // Query waits for a timer by default, and a sheet would close on the old data for a frame.
  notifyManager.setScheduler(queueMicrotask);
  return new QueryClient({
    defaultOptions: {
      // The default network mode pauses every query while the phone is offline.
      queries: {
        networkMode: 'always',
        staleTime: Infinity,
        retry: false,
        refetchOnReconnect: false,
      },
    },
  });
}

/** Refetches active queries and removes inactive ones, so that no screen opens on stale data. */
export async function invalidate(cache: QueryClient, filters: QueryFilters): Promise<void> {
  const stale = cache.getQueryCache().findAll(filters);
  for (const query of stale) if (!query.isActive()) cache.getQueryCache().remove(query);
  const those: QueryFilters = { predicate: (query) => stale.includes(query) };
  // A first read that is still running may have started before the write.
  await cache.cancelQueries(those);
  await cache.invalidateQueries(those);
}

/** Invalidates cached reads after each write, which resolves once the active ones are refetched. */
export function keepCacheCurrent(cache: QueryClient, repository: Repository): () => void {
  const isStale = ({ query, tripId }: ReadMeta, { changes, everything }: Report): boolean =>
    everything ||
    changes.some(
      (change) => repository.affects(change, query) && (!tripId || concernsTrip(change, tripId)),
    );

  return repository.onWrite((report) =>
    invalidate(cache, {
      predicate: ({ meta }) => meta?.query !== undefined && isStale(meta as ReadMeta, report),
    }),
  );
}
