// The days of an itinerary that is written out, as a message or a document.
import { isTripDay, tripDays, type Day, type TripDates } from '@/libs/days/days';

import type { Span } from '@/libs/itinerary/spans';

export const isScheduledIn = (trip: TripDates, { dayDate }: Span): boolean =>
  isTripDay(trip, dayDate ?? '');

/** The trip's days, and then the later days on which one of its plans ends. */
export function daysToWrite(trip: TripDates, plans: Span[]): Day[] {
  const lateEnds = plans
    .filter((plan) => isScheduledIn(trip, plan))
    .flatMap(({ endDay }) => (endDay && endDay > trip.endDate ? endDay : []));
  return [...tripDays(trip), ...new Set(lateEnds.sort())];
}
