import list from '@/assets/town-zones.json';
import { DAY_MS, isTripDay, type Day, type TripDates } from '@/libs/days/days';
import { dayAt } from '@/libs/days/zone';
import { memoByKey } from '@/libs/memo';
import { rowKey } from '@/libs/places/place-key';
import type { Destination } from '@/libs/records';
import { isDated } from '@/libs/records/stay-dates';
import { placesOn } from '@/libs/trips/route';

import type { Side } from './event-plan';

export type ZonedTrip = TripDates & {
  destinations?: Destination[];
  /** The country of each destination. The caller looks them up, as the list of places loads apart. */
  countries?: (string | null)[];
};

/** `usual` is missing where no one zone has most of a country's people. */
const COUNTRIES: Record<string, { usual?: string; towns?: Record<string, string> }> =
  list.countries;

/** Null for an unknown place, and for one that spans zones, such as the United States. */
function zoneAt(name: string, country?: string | null): string | null {
  const { usual, towns = {} } = COUNTRIES[country ?? ''] ?? {};
  // The widest part decides between namesakes: "Portland, Maine".
  const town = name
    .split(/[,/(]/)
    .map(rowKey)
    .findLast((key) => Object.hasOwn(towns, key));
  return (town ? towns[town] : usual) ?? null;
}

/** Finds the zone of where the traveller is at an instant. A travel day ends at its later destination. */
export function destinationZones(trip: ZonedTrip): (instant: number, side: Side) => string | null {
  const { startDate, endDate, destinations = [], countries = [] } = trip;
  const zones = new Map(destinations.map((each, at) => [each, zoneAt(each.name, countries[at])]));
  const placesOfDay = memoByKey((day) => placesOn({ ...trip, destinations }, day));

  function zoneOn(day: Day, side: Side): string | null {
    const places = placesOfDay(day);
    const place = side === 'end' && places.every(isDated) ? places.at(-1) : places[0];
    return (place && zones.get(place)) ?? null;
  }

  return (instant, side) => {
    // The day depends on the zone, so the nearest trip day in UTC gives a first guess.
    const nearest = Math.min(Math.max(instant, Date.parse(startDate)), Date.parse(endDate));
    if (Math.abs(nearest - instant) > 2 * DAY_MS) return null;
    const guess = zoneOn(new Date(nearest).toISOString().slice(0, 10), side);
    const day = guess && dayAt(new Date(instant), guess);
    return day && isTripDay(trip, day) ? zoneOn(day, side) : guess;
  };
}
