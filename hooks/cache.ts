import { notifyManager, QueryClient, type QueryFilters } from '@tanstack/react-query';

import type { Change, Operation, Report, Repository } from '@/db';

/** What a cached read carries, by which a write's report finds it. */
export type ReadMeta = { query: Operation; concerns?: (change: Change) => boolean };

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

/** Reads again what is on screen, and forgets the rest so that no screen opens on old data. */
export async function invalidate(cache: QueryClient, filters: QueryFilters): Promise<void> {
  const stale = cache.getQueryCache().findAll(filters);
  for (const query of stale) if (!query.isActive()) cache.getQueryCache().remove(query);
  const those: QueryFilters = { predicate: (query) => stale.includes(query) };
  // A first read that is still under way may have set out before the write.
  await cache.cancelQueries(those);
  await cache.invalidateQueries(those);
}

/** Keeps every cached read current. A write resolves only once what is on screen has been read again. */
export function keepCacheCurrent(cache: QueryClient, repository: Repository): () => void {
  const isStale = ({ query, concerns }: ReadMeta, { changes, everything }: Report): boolean =>
    everything ||
    changes.some((change) => repository.affects(change, query) && (concerns?.(change) ?? true));

  return repository.onWrite((report) =>
    invalidate(cache, {
      predicate: ({ meta }) => meta?.query !== undefined && isStale(meta as ReadMeta, report),
    }),
  );
}
