import { daysBetween, isTripDay, shiftDay, tripDays } from '@/libs/days/days';
import type { Day, TripDates } from '@/libs/days/days';

import { inTimeOrder, type Timed } from './day-order';

type Dated = { dayDate: Day | null };

/** A trip day with its items, or, with no day, the items that are unscheduled. */
export type DayGroup<T> = { day: Day | null; items: T[] };
export type DayCount = { dayDate: Day; count: number };

/** The dates come in the order of their first items. */
export function byDate<T extends Dated>(items: T[]): Map<Day | null, T[]> {
  const dates = new Map<Day | null, T[]>();
  for (const item of items) {
    if (!dates.has(item.dayDate)) dates.set(item.dayDate, []);
    dates.get(item.dayDate)?.push(item);
  }
  return dates;
}

/** For items sorted by date and position. Format 1 let one with only an end time stand anywhere. */
export function inDayOrder<T extends Dated & Timed>(items: T[]): T[] {
  return [...byDate(items).values()].flatMap(inTimeOrder);
}

/** An item outside the trip keeps its date, so widening the trip again brings it back. */
export function groupByDay<T extends Dated>(dates: TripDates, items: T[]): DayGroup<T>[] {
  const days = new Map(tripDays(dates).map((day): [Day | null, T[]] => [day, []]));
  const unscheduled: T[] = [];
  for (const item of items) (days.get(item.dayDate) ?? unscheduled).push(item);
  const plans = [...days].map(([day, ofDay]): DayGroup<T> => ({ day, items: ofDay }));
  return unscheduled.length > 0 ? [...plans, { day: null, items: unscheduled }] : plans;
}

/** By how many days a change of dates moves every item. */
export function planShift(from: TripDates, to: TripDates, movePlans: boolean): number {
  return movePlans ? daysBetween(from.startDate, to.startDate) : 0;
}

/** `stranded` counts those of the items outside that are on a trip day now. */
export type PlanOutcome = { inside: number; outside: number; stranded: number };

/** Where the items end up when the trip's dates change, and they move by `shift` days. */
export function planOutcome(
  days: DayCount[],
  from: TripDates,
  to: TripDates,
  shift: number,
): PlanOutcome {
  const outcome = { inside: 0, outside: 0, stranded: 0 };
  for (const { dayDate, count } of days) {
    const stays = isTripDay(to, shiftDay(dayDate, shift));
    outcome[stays ? 'inside' : 'outside'] += count;
    if (!stays && isTripDay(from, dayDate)) outcome.stranded += count;
  }
  return outcome;
}
