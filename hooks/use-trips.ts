import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';

import {
  countTripContents,
  deleteTrip,
  deleteTripEverywhere,
  getTripWithoutNotes,
  listTrips,
  type TripContents,
} from '@/db';
import { openingDay } from '@/libs/itinerary/timeline';
import type { Trip } from '@/libs/records';

import { useOpenApp, useRepository } from './app-context';
import { useToday } from './use-clock';
import { usePrefetchTimeline } from './use-itinerary';
import { tripReadOptions, useRead, useTripRead } from './use-read';
import { useUndoableWrite, type UndoableWrite } from './use-write';

export const useTripList = (): UseQueryResult<Trip[]> => useRead(listTrips);
export const useTrip = (id: string): UseQueryResult<Trip | null> =>
  useTripRead(getTripWithoutNotes, id);

/** Starts the reads of a trip's first screen side by side, before that screen asks for them. */
export function usePrefetchTrip(): (trip: Trip) => Promise<unknown> {
  const cache = useQueryClient();
  const repository = useRepository();
  const prefetchTimeline = usePrefetchTimeline();
  const today = useToday();
  return (trip) =>
    Promise.all([
      cache.prefetchQuery(tripReadOptions(repository, getTripWithoutNotes, trip.id)),
      prefetchTimeline(trip, openingDay(trip, today)),
    ]);
}

/** Undefined until it is known, and for good if the file is gone. */
export function useCoverAddress(name: string): string | undefined {
  const { address } = useOpenApp().storage.storedFiles;
  return useQuery({ queryKey: ['cover', name], queryFn: () => address(name) }).data;
}

type TripWrites = {
  countContents(id: string): Promise<TripContents>;
  remove: UndoableWrite<[id: string, where: 'here' | 'everywhere']>;
};

export function useTripWrites(): TripWrites {
  const { read } = useRepository();
  return {
    countContents: (id) => read(countTripContents, id),
    remove: useUndoableWrite((tx, id, where) =>
      (where === 'here' ? deleteTrip : deleteTripEverywhere)(tx, id),
    ),
  };
}
