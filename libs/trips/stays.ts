// How the dates of a trip's destinations are ordered and moved.
import { shiftDay, type TripDates } from '@/libs/days/days';
import { byDates, isDated } from '@/libs/records/stay-dates';
import type { Destination } from '@/libs/records';

import type { Stop } from './route';

/** Dated destinations change places until they are in date order, and the others stay put. */
export function inDateOrder(destinations: Destination[]): Destination[] {
  const stays = destinations.filter(isDated).sort(byDates);
  return destinations.map((each) => (isDated(each) ? (stays.shift() ?? each) : each));
}

/** Where a destination's dates start, unless the traveller says otherwise. */
export function startAfter(earlier: Destination[]): string | null {
  return earlier.filter(isDated).at(-1)?.endDate ?? null;
}

/**
 * Replaces one destination. One that was added after it and got only the trip's last day starts
 * where this one now ends, so a route can be listed first and dated afterwards.
 */
export function withDestination(
  trip: { endDate: string; destinations: Destination[] },
  index: number,
  changed: Destination,
): Destination[] {
  const waits = (stop?: Stop): boolean =>
    stop?.startDate === trip.endDate && stop.endDate === trip.endDate;
  const freesDays =
    trip.destinations[index]?.endDate === trip.endDate &&
    isDated(changed) &&
    changed.endDate < trip.endDate;
  return trip.destinations.map((each, at) => {
    if (at === index) return changed;
    return freesDays && at === index + 1 && waits(each)
      ? { ...each, startDate: changed.endDate }
      : each;
  });
}

export function shiftStay<T extends Stop>(stop: T, days: number): T {
  if (!isDated(stop)) return stop;
  return {
    ...stop,
    startDate: shiftDay(stop.startDate, days),
    endDate: shiftDay(stop.endDate, days),
  };
}

export function isAsStored(
  { name, startDate, endDate }: Destination,
  stored: Destination[],
): boolean {
  return stored.some(
    (each) => each.name === name && each.startDate === startDate && each.endDate === endDate,
  );
}

/** Dates that were set in the same edit as the trip's own are meant for the new trip, and stay. */
export function movedWithTrip(
  destinations: Destination[],
  stored: Destination[],
  days: number,
): Destination[] {
  return inDateOrder(
    destinations.map((each) => (isAsStored(each, stored) ? shiftStay(each, days) : each)),
  );
}

/** A shortened trip keeps such a destination, as it keeps an unscheduled plan. */
export function isOutside(stop: Stop, { startDate, endDate }: TripDates): boolean {
  return isDated(stop) && (stop.endDate < startDate || stop.startDate > endDate);
}

/** Null at either end of the list, and where two dated destinations would leave their date order. */
export function swapped(
  destinations: Destination[],
  index: number,
  by: -1 | 1,
): Destination[] | null {
  const [moved, passed] = [destinations[index], destinations[index + by]];
  if (!moved || !passed || (isDated(moved) && isDated(passed))) return null;
  return destinations.map((each) => (each === moved ? passed : each === passed ? moved : each));
}
