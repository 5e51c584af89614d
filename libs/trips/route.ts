// Where a trip's traveller is on each day, and what they pay in there.
import { isTripDay, tripDays, type Day, type TripDates } from '@/libs/days/days';

/** The part of a destination that the route is worked out from. */
export type Stop = { startDate: Day | null; endDate: Day | null; currency: string | null };
export type Route<T extends Stop = Stop> = TripDates & { destinations: readonly T[] };

export function isDated<T extends Stop>(stop: T): stop is T & TripDates {
  return stop.startDate !== null && stop.endDate !== null;
}

/** Earlier first. A day trip comes before a longer stay that starts on its day. */
export function byDates(a: TripDates, b: TripDates): number {
  const [first, second] = [a.startDate + a.endDate, b.startDate + b.endDate];
  return Number(first > second) - Number(first < second);
}

/** The dated destinations of a trip day, in the order visited. A travel day has more than one. */
export function destinationsOn<T extends Stop>(trip: Route<T>, day: Day): T[] {
  if (!isTripDay(trip, day)) return [];
  return trip.destinations
    .filter(isDated)
    .filter((stop) => isTripDay(stop, day))
    .sort(byDates);
}

/**
 * Where the traveller is: on a travel day, the later destination. A trip's only destination needs
 * no dates for this. Null outside the trip, and on a day that no destination has.
 */
export function destinationOn<T extends Stop>(trip: Route<T>, day: Day): T | null {
  const [only, ...others] = trip.destinations;
  if (only && others.length === 0 && !isDated(only)) return isTripDay(trip, day) ? only : null;
  return destinationsOn(trip, day).at(-1) ?? null;
}

/** "Chiang Mai", or "Chiang Mai → Luang Prabang" on a travel day. Empty without dated ones. */
export function routeLabel(trip: Route<Stop & { name: string }>, day: Day): string {
  return destinationsOn(trip, day)
    .map(({ name }) => name)
    .join(' → ');
}

export function currencyOn(trip: Route, day: Day): string | null {
  return destinationOn(trip, day)?.currency ?? null;
}

/** The trip days of the dated destinations that use a currency, or every trip day if none does. */
export function daysUsing(trip: Route, currency: string): readonly Day[] {
  const stays = trip.destinations.filter(isDated).filter((stop) => stop.currency === currency);
  const days = tripDays(trip);
  return stays.length > 0 ? days.filter((day) => stays.some((stay) => isTripDay(stay, day))) : days;
}

/** Each currency once: that of `day`, the destinations' in their order, home, then `others`. */
export function routeCurrencies(
  trip: Route & { homeCurrency: string },
  day: Day,
  others: readonly string[] = [],
): string[] {
  const codes = [
    currencyOn(trip, day),
    ...trip.destinations.map(({ currency }) => currency),
    trip.homeCurrency,
    ...others,
  ];
  return [...new Set(codes)].filter((code) => code !== null);
}
