import {
  keepPreviousData,
  useQueries,
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';

import {
  getItineraryFacts,
  listItemsDuring,
  listLastItems,
  spendingByItem,
  type ItineraryFacts,
  type Repository,
  type Transaction,
} from '@/db';
import { type Day, type TripDates } from '@/libs/days/days';
import { pagesAround, timelineOf, type Page, type Timeline } from '@/libs/itinerary/timeline';

import { useRepository } from './app-context';
import { useToday } from './use-clock';
import { tripReadOptions, useScreenOptions, type ReadOptions } from './use-read';

type DatedTrip = TripDates & { id: string };

/** With `tripStart`, the days are the trip's last, and the unscheduled plans are read too. */
async function readPage(
  tx: Transaction,
  tripId: string,
  days: TripDates,
  tripStart: Day | null,
): Promise<Page> {
  const items = await (tripStart
    ? listLastItems(tx, tripId, days, tripStart)
    : listItemsDuring(tx, tripId, days));
  const ids = items.map(({ id }) => id);
  const spending = ids.length > 0 ? await spendingByItem(tx, tripId, ids) : null;
  return { days, items: items.map((item) => ({ ...item, spent: spending?.get(item.id) })) };
}

function pageOptions(
  repository: Repository,
  tripId: string,
  days: TripDates,
  tripStart: Day | null = null,
): ReadOptions<Page> {
  return tripReadOptions(repository, readPage, tripId, days, tripStart);
}

function pagesOptions(
  repository: Repository,
  trip: DatedTrip,
  pages: TripDates[],
): ReadOptions<Page>[] {
  return pages.map((days) =>
    pageOptions(repository, trip.id, days, days.endDate === trip.endDate ? trip.startDate : null),
  );
}

function factsOptions(
  repository: Repository,
  { id, startDate, endDate }: DatedTrip,
  today: Day,
): ReadOptions<ItineraryFacts> {
  return tripReadOptions(repository, getItineraryFacts, id, { startDate, endDate }, today);
}

export function useItineraryFacts(trip: DatedTrip): UseQueryResult<ItineraryFacts> {
  const onScreen = useScreenOptions();
  const options = onScreen(factsOptions(useRepository(), trip, useToday()));
  return useQuery({ ...options, placeholderData: keepPreviousData });
}

type TimelineRead = {
  data: (Timeline & { facts: ItineraryFacts }) | undefined;
  error: Error | null;
  refetch(): void;
};

/** It has data once the first of `pages` has been read. The days of the others fill in later. */
export function useTimeline(trip: DatedTrip, pages: TripDates[]): TimelineRead {
  const cache = useQueryClient();
  const today = useToday();
  const onScreen = useScreenOptions();
  const known = useItineraryFacts(trip);
  const { timeline, error } = useQueries({
    queries: pagesOptions(useRepository(), trip, pages).map(onScreen),
    // Query keeps the parts of this that have not changed, so a tick gives the same rows.
    combine: (reads) => ({
      error: reads.find((read) => read.error)?.error,
      timeline:
        known.data &&
        reads[0]?.data &&
        timelineOf(
          trip,
          reads.flatMap(({ data }) => data ?? []),
          today,
          known.data.hasUnscheduled,
        ),
    }),
  });
  return {
    data: timeline && known.data && { ...timeline, facts: known.data },
    error: known.error ?? error ?? null,
    refetch: () =>
      void cache.refetchQueries({ predicate: ({ state }) => state.status === 'error' }),
  };
}

/** Reads what the itinerary needs to open at a day. It never rejects. */
export function usePrefetchTimeline(): (trip: DatedTrip, day: Day | null) => Promise<unknown> {
  const cache = useQueryClient();
  const repository = useRepository();
  const today = useToday();
  return (trip, day) =>
    Promise.all([
      cache.prefetchQuery(factsOptions(repository, trip, today)),
      ...pagesOptions(repository, trip, pagesAround(trip, day)).map((page) =>
        cache.prefetchQuery(page),
      ),
    ]);
}

/** One day's plans, with those that reach into it. A screen that is covered stops `watching`. */
export function useDayItems(tripId: string, day: Day, watching = true): UseQueryResult<Page> {
  return useQuery({
    ...pageOptions(useRepository(), tripId, { startDate: day, endDate: day }),
    subscribed: watching,
    placeholderData: keepPreviousData,
  });
}
