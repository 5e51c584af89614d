import { isTripDay, type TripDates } from '@/libs/days/days';
import type { Destination } from '@/libs/records';
import { isDated } from '@/libs/records/stay-dates';
import { isBlank, nameKey, tidy } from '@/libs/text/text';

export const LINE_BREAK = /[\n\v\f\r\u0085\u2028\u2029]/;
export const LIST_COMMA = /[,，、;]/;

export type Destinations = TripDates & { destinations: Destination[] };

export function undatedDestination(name: string): Destination {
  return { name, startDate: null, endDate: null, currency: null };
}

/** After a dated destination comes the rest of the trip. */
function nextDestination(name: string, last?: Destination, trip?: TripDates): Destination {
  const next = undatedDestination(name);
  if (!trip || !last || !isDated(last) || !isTripDay(trip, last.endDate)) return next;
  return { ...next, startDate: last.endDate, endDate: trip.endDate };
}

/** Appends one destination for each line of `typed`. A place comes twice only on different dates. */
export function addDestinations(
  existing: Destination[],
  typed: string,
  trip?: TripDates,
): Destination[] {
  if (typed === '') return existing;
  const all = [...existing];
  const seen = new Map(existing.map((each) => [nameKey(each.name), each]));
  for (const name of typed.split(LINE_BREAK).map(tidy)) {
    if (isBlank(name)) continue;
    const next = nextDestination(name, all.at(-1), trip);
    const twin = seen.get(nameKey(name));
    const returns =
      twin !== all.at(-1) && twin?.startDate && isDated(next) && twin.startDate < next.startDate;
    if (twin && !returns) continue;
    seen.set(nameKey(name), next);
    all.push(next);
  }
  return all;
}
