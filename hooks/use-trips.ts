import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { countTripContents, deleteTrip, getTrip, listTrips, type TripContents } from '@/db';
import type { Trip, TripSummary } from '@/libs/records';

import { useOpenApp, useRepository } from './app-context';
import { useRead, useTripRead } from './use-read';
import { useWrite, type Write } from './use-write';

export const useTripList = (): UseQueryResult<TripSummary[]> => useRead(listTrips);
export const useTrip = (id: string): UseQueryResult<Trip | null> => useTripRead(getTrip, id);

export function useCoverAddress(name: string | null): string | undefined {
  const { address } = useOpenApp().storage.covers;
  return useQuery({ queryKey: ['cover', name], queryFn: name ? () => address(name) : skipToken })
    .data;
}

type TripDeletion = { countTripContents(id: string): Promise<TripContents>; deleteTrip: Write };

export function useTripDeletion(id: string): TripDeletion {
  const { read } = useRepository();
  return {
    countTripContents: (tripId) => read(countTripContents, tripId),
    deleteTrip: useWrite((tx) => deleteTrip(tx, id)),
  };
}
