import type { Day } from '@/libs/days/days';
import type { Trip } from '@/libs/records';
import { nameKey } from '@/libs/text/text';
import { placesOn, routeLabel } from '@/libs/trips/route';

export function destinationsLabel({ destinations }: Pick<Trip, 'destinations'>): string {
  return destinations.map(({ name }) => name).join(' · ');
}

/** Where today is spent, or outside the trip all destinations. Empty if that only repeats the title. */
export function whereLabel(trip: Trip, today: Day): string {
  const places = placesOn(trip, today);
  const where =
    routeLabel(trip, today) ||
    destinationsLabel(places.length > 0 ? { destinations: places } : trip);
  return nameKey(where) === nameKey(trip.title) ? '' : where;
}
