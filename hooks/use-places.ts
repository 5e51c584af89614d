import { useQuery } from '@tanstack/react-query';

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

type PlaceRules = Pick<Places, 'onePlacePerLine' | 'placesInTitle' | 'withCurrencies'>;

/** If the list cannot be loaded, the rules recognise no place, so a trip can still be saved. */
export function loadPlaceRules(): Promise<PlaceRules> {
  return loadPlaces().catch((): PlaceRules => ({
    onePlacePerLine: (text) => text,
    placesInTitle: () => [],
    withCurrencies: (destinations) => destinations,
  }));
}
