import type { Day } from '@/libs/days/days';
import type { Trip } from '@/libs/records';
import { nameKey } from '@/libs/text/text';
import { routeLabel } from '@/libs/trips/route';

export function destinationsLabel({ destinations }: Trip): string {
  return destinations.map(({ name }) => name).join(' · ');
}

/** Where the traveller is today, or else all destinations. Empty if that only repeats the title. */
export function whereLabel(trip: Trip, today: Day): string {
  const where = routeLabel(trip, today) || destinationsLabel(trip);
  return nameKey(where) === nameKey(trip.title) ? '' : where;
}
