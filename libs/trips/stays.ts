// How the dates of a trip's destinations are ordered and moved.
import { datesProblem, daysBetween, shiftDay, type TripDates } from '@/libs/days/days';
import { byDates, isDated } from '@/libs/records/stay-dates';
import type { Destination } from '@/libs/records';

type Stop = Pick<Destination, 'startDate' | 'endDate'>;

/** Dated destinations change places until they are in date order, and the others stay put. */
export function inDateOrder(destinations: Destination[]): Destination[] {
  const stays = destinations.filter(isDated).sort(byDates);
  return destinations.map((each) => (isDated(each) ? (stays.shift() ?? each) : each));
}

/** The day on which the last of these ends. */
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

/**
 * Fits a new trip's destinations to other dates. They move if both of the trip's ends do. One that
 * began or ended with the trip still does, and one that overhangs it is trimmed.
 */
export function followingDates(
  destinations: Destination[],
  from: TripDates,
  to: TripDates,
): Destination[] {
  if (datesProblem(from) || datesProblem(to)) return destinations;
  const shift = from.endDate === to.endDate ? 0 : daysBetween(from.startDate, to.startDate);
  const stays = destinations.filter(isDated).sort(byDates);
  return destinations.map((each) => {
    if (!isDated(each)) return each;
    const moved = shiftStay(each, shift);
    if (isOutside(moved, to)) return moved;
    const opens = each === stays[0] && each.startDate === from.startDate;
    const closes = each === stays.at(-1) && each.endDate === from.endDate;
    return {
      ...moved,
      startDate: opens || moved.startDate < to.startDate ? to.startDate : moved.startDate,
      endDate: closes || moved.endDate > to.endDate ? to.endDate : moved.endDate,
    };
  });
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
