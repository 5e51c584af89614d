// Where a trip's traveller is on each day, and what they pay in there.
import { daysBetween, isTripDay, tripDays, type Day, type TripDates } from '@/libs/days/days';
import { byDates, isDated } from '@/libs/records/stay-dates';

/** The part of a destination that the route is worked out from. */
export type Stop = { startDate: Day | null; endDate: Day | null; currency: string | null };
export type Route<T extends Stop = Stop> = TripDates & { destinations: readonly T[] };

/** The dated destinations of a trip day, in the order visited. A travel day has more than one. */
export function destinationsOn<T extends Stop>(trip: Route<T>, day: Day): T[] {
  if (!isTripDay(trip, day)) return [];
  return trip.destinations
    .filter(isDated)
    .filter((stop) => isTripDay(stop, day))
    .sort(byDates);
}

/**
 * Where a trip day is spent: at the dated destinations that cover it, or else at the undated ones,
 * or else at the dated one before it (or the first). Empty outside the trip.
 */
export function placesOn<T extends Stop>(trip: Route<T>, day: Day): T[] {
  if (!isTripDay(trip, day)) return [];
  const covering = destinationsOn(trip, day);
  if (covering.length > 0) return covering;
  const undated = trip.destinations.filter((stop) => !isDated(stop));
  if (undated.length > 0) return undated;
  const dated = trip.destinations.filter(isDated).sort(byDates);
  const lastLeft = dated
    .filter(({ endDate }) => endDate < day)
    .sort((a, b) => daysBetween(b.endDate, a.endDate));
  return lastLeft.length > 0 ? lastLeft.slice(-1) : dated.slice(0, 1);
}

/**
 * Where the traveller is: on a travel day, the later destination. Null outside the trip, and on a
 * day that several undated destinations share.
 */
export function destinationOn<T extends Stop>(trip: Route<T>, day: Day): T | null {
  const places = placesOn(trip, day);
  return places.length === 1 || places.every(isDated) ? (places.at(-1) ?? null) : null;
}

/** "Chiang Mai", or "Chiang Mai → Luang Prabang" on a travel day. Empty unless it tells days apart. */
export function routeLabel(trip: Route<Stop & { name: string }>, day: Day): string {
  const dated = destinationsOn(trip, day);
  if (dated.length > 0) return dated.map(({ name }) => name).join(' → ');
  const [place, ...others] = placesOn(trip, day);
  return place && others.length === 0 && trip.destinations.length > 1 ? place.name : '';
}

export type PayingStop = Stop & { currency: string };

/** Like `placesOn`, but a destination with no currency is skipped, so that it leaves no gap. */
export function payingPlacesOn(trip: Route, day: Day): PayingStop[] {
  const destinations = trip.destinations.filter((stop): stop is PayingStop => !!stop.currency);
  return placesOn({ ...trip, destinations }, day);
}

/** Where a day's payments may be made: a travel day's later destination, or every undated one. */
export function likelyPlacesOn(trip: Route, day: Day): PayingStop[] {
  const places = payingPlacesOn(trip, day);
  return places.every(isDated) ? places.slice(-1) : places;
}

export function currencyOn(trip: Route, day: Day): string | null {
  return likelyPlacesOn(trip, day)[0]?.currency ?? null;
}

export function routeUses({ destinations }: Route, currency: string): boolean {
  return destinations.some((stop) => stop.currency === currency);
}

/** The days at destinations that use a currency, or every trip day if none does. */
export function daysUsing(trip: Route, currency: string): readonly Day[] {
  const days = tripDays(trip);
  if (!routeUses(trip, currency)) return days;
  return days.filter((day) => payingPlacesOn(trip, day).some((stop) => stop.currency === currency));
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
