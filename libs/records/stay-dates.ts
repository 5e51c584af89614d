import type { Day, TripDates } from '@/libs/days/days';

export function isDated<T extends Record<keyof TripDates, Day | null>>(
  range: T,
): range is T & TripDates {
  return range.startDate !== null && range.endDate !== null;
}

/** Earlier first. A day trip comes before a longer stay that starts on its day. */
export function byDates(a: TripDates, b: TripDates): number {
  const [first, second] = [a.startDate + a.endDate, b.startDate + b.endDate];
  return Number(first > second) - Number(first < second);
}
