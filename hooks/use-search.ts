import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { searchTrip, type SearchResults } from '@/db';

import { useRepository } from './app-context';
import { useRegion } from './use-clock';
import { tripReadOptions } from './use-read';

export type { FoundPlan, SearchResults } from '@/db';

/** The last results stay on screen until the next have been read. */
export function useTripSearch(
  tripId: string,
  text: string,
  limit: number,
  shownNames: Record<string, string>,
): UseQueryResult<SearchResults> {
  const { locale } = useRegion();
  return useQuery({
    ...tripReadOptions(useRepository(), searchTrip, tripId, { text, locale, limit, shownNames }),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}
