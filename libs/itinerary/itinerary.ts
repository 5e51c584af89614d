import { daysBetween, isTripDay, shiftDay, tripDays } from '@/libs/days/days';
import type { Day, Time, TripDates } from '@/libs/days/days';

type Timed = { startTime: Time | null };
type Dated = { dayDate: Day | null };

/** A trip day with its items, or, with no day, the items that lie outside the trip. */
export type DayGroup<T> = { day: Day | null; items: T[] };

/** Items with a start time stand in time order. Those without may stand anywhere. */
export function isInTimeOrder(items: Timed[]): boolean {
  const times = items.flatMap(({ startTime }) => startTime ?? []);
  return times.every((time, index) => (times[index - 1] ?? time) <= time);
}

/** Puts an item into its day: at `preferred` where its time allows, or else in time order. */
export function placeInDay<T extends Timed>(others: T[], item: T, preferred = others.length): T[] {
  const at = (index: number): T[] => [...others.slice(0, index), item, ...others.slice(index)];
  if (isInTimeOrder(at(preferred))) return at(preferred);
  const later = others.findIndex(({ startTime }) => (startTime ?? '') > (item.startTime ?? ''));
  return at(later === -1 ? others.length : later);
}

export function withItemMoved<T>(items: T[], from: number, to: number): T[] {
  const moved = [...items];
  moved.splice(to, 0, ...moved.splice(from, 1));
  return moved;
}

/** An item outside the trip keeps its date, so widening the trip again brings it back. */
export function groupByDay<T extends Dated>(dates: TripDates, items: T[]): DayGroup<T>[] {
  const days = new Map(tripDays(dates).map((day): [Day, T[]] => [day, []]));
  const unscheduled: T[] = [];
  for (const item of items) (days.get(item.dayDate ?? '') ?? unscheduled).push(item);
  const plans = [...days].map(([day, ofDay]): DayGroup<T> => ({ day, items: ofDay }));
  return unscheduled.length > 0 ? [...plans, { day: null, items: unscheduled }] : plans;
}

/** By how many days a change of dates moves every item. */
export function planShift(from: TripDates, to: TripDates, movePlans: boolean): number {
  return movePlans ? daysBetween(from.startDate, to.startDate) : 0;
}

/** How many items that have a day now would become unscheduled. */
export function strandedBy(items: Dated[], from: TripDates, to: TripDates, shift: number): number {
  const kept = {
    startDate: shiftDay(to.startDate, -shift),
    endDate: shiftDay(to.endDate, -shift),
  };
  return items.filter(
    ({ dayDate }) => dayDate && isTripDay(from, dayDate) && !isTripDay(kept, dayDate),
  ).length;
}
