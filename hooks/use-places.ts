import { useQuery } from '@tanstack/react-query';

import type { Destination } from '@/libs/records';

// This is the one way in to the list of places, which keeps it in a file of its own on the web.
const loadPlaces = () => import('@/libs/places');

export type Places = Awaited<ReturnType<typeof loadPlaces>>;

/** Undefined until it is `needed`, and for a moment after. */
export function usePlaces(needed: boolean): Places | undefined {
  return useQuery({
    queryKey: ['places'],
    queryFn: loadPlaces,
    enabled: needed,
    structuralSharing: false,
  }).data;
}

/** Gives the function that suggests currencies. If the list cannot be read, it suggests none. */
export function loadSuggestions(): Promise<(destinations: Destination[]) => Destination[]> {
  return loadPlaces().then(
    ({ withCurrencies }) => withCurrencies,
    () => (destinations) => destinations,
  );
}
