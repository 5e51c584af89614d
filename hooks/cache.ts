import { QueryClient, type QueryKey } from '@tanstack/react-query';

type TripPart = 'record' | 'items' | 'ledger' | 'expenses';

/** What is cached, under which key. A write names the keys that it outdates. */
export const cached = {
  everything: ['stored'],
  tripList: ['stored', 'list'],
  allTrips: ['stored', 'trip'],
  trip: (id: string): QueryKey => ['stored', 'trip', id],
  ofTrip: (id: string, part: TripPart): QueryKey => ['stored', 'trip', id, part],
  categories: ['stored', 'categories'],
  settings: ['stored', 'settings'],
  entitlement: ['stored', 'entitlement'],
  undoableRestore: ['stored', 'undo'],
  reminderAccess: ['reminder-access'],
} as const;

export function createCache(): QueryClient {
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
export async function invalidate(cache: QueryClient, keys: QueryKey[]): Promise<void> {
  await Promise.all(
    keys.map(async (queryKey) => {
      cache.removeQueries({ queryKey, type: 'inactive' });
      // A first read that is still under way may have set out before the write.
      await cache.cancelQueries({ queryKey });
      await cache.invalidateQueries({ queryKey });
    }),
  );
}
