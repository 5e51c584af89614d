import { notifyManager, QueryClient, type Query, type QueryFilters } from '@tanstack/react-query';

import { concernsTrip, type Operation, type Report, type Repository } from '@/db';

/** What a cached read depends on: the tables of its query, within one trip if `tripId` is set. */
export type ReadMeta = {
  query: Operation;
  tripId?: string;
  /** Whether the screen that reads it is out of sight. */
  isHidden?(): boolean;
};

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

const only = (queries: Query[]): QueryFilters => ({ predicate: (each) => queries.includes(each) });
const isHidden = ({ observers }: Query): boolean =>
  observers.every(({ options }) => (options.meta as ReadMeta | undefined)?.isHidden?.());

/**
 * Refetches active queries and removes inactive ones, so that no screen opens on stale data. It does
 * not wait for those that only hidden screens read. They are refetched next, and not on their
 * screen's return, since a back swipe uncovers a screen before it has the focus.
 */
async function invalidate(cache: QueryClient, filters: QueryFilters): Promise<void> {
  const stale = cache.getQueryCache().findAll(filters);
  for (const query of stale) if (!query.isActive()) cache.getQueryCache().remove(query);
  const hidden = stale.filter(isHidden);
  // A first read that is still running may have started before the write.
  await cache.cancelQueries(only(stale));
  void cache.invalidateQueries({ ...only(hidden), refetchType: 'none' });
  await cache.invalidateQueries(only(stale.filter((query) => !hidden.includes(query))));
  void cache.refetchQueries({ ...only(hidden), type: 'active' }, { cancelRefetch: false });
}

/** Invalidates cached reads after each write, which resolves once those in sight are refetched. */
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
