import { utc } from '@date-fns/utc';
import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';

import { memoByKey } from '@/libs/memo';

/** A calendar day, `YYYY-MM-DD`. It belongs to no zone, and sorts as text. */
export type Day = string;
/** A time of day, `HH:mm`. */
export type Time = string;
export type TripDates = { startDate: Day; endDate: Day };
export type TripStatus = 'upcoming' | 'ongoing' | 'past';
export type DatesProblem = 'not-a-date' | 'end-before-start' | 'too-long';

export const MAX_TRIP_DAYS = 90;
export const DAY_MS = 86_400_000;

export function isDay(text: string): boolean {
  if (!/^\d{4}-\d\d-\d\d$/.test(text)) return false;
  const midnight = new Date(text);
  return !Number.isNaN(midnight.getTime()) && midnight.toISOString().startsWith(text);
}

export function shiftDay(day: Day, by: number): Day {
  return addDays(day, by, { in: utc }).toISOString().slice(0, 10);
}

export function daysBetween(from: Day, to: Day): number {
  return differenceInCalendarDays(to, from, { in: utc });
}

/** 0 is Sunday. */
export function weekdayOf(day: Day): number {
  return new Date(day).getUTCDay();
}

/** Counts both ends. */
export function tripLength({ startDate, endDate }: TripDates): number {
  return daysBetween(startDate, endDate) + 1;
}

// The itinerary asks for its days again at every tick.
const daysOfSpan = memoByKey((span): readonly Day[] => {
  const [startDate = '', endDate = ''] = span.split('/');
  const length = tripLength({ startDate, endDate });
  return Array.from({ length }, (_, index) => shiftDay(startDate, index));
});

export function tripDays({ startDate, endDate }: TripDates): readonly Day[] {
  return daysOfSpan(`${startDate}/${endDate}`);
}

export function isTripDay({ startDate, endDate }: TripDates, day: Day): boolean {
  return startDate <= day && day <= endDate;
}

export function datesProblem(dates: TripDates): DatesProblem | null {
  if (!isDay(dates.startDate) || !isDay(dates.endDate)) return 'not-a-date';
  if (dates.endDate < dates.startDate) return 'end-before-start';
  return tripLength(dates) > MAX_TRIP_DAYS ? 'too-long' : null;
}

export function tripStatus({ startDate, endDate }: TripDates, today: Day): TripStatus {
  if (today < startDate) return 'upcoming';
  return today <= endDate ? 'ongoing' : 'past';
}

export function countdown({ startDate }: TripDates, today: Day): number {
  return daysBetween(today, startDate);
}

/** Ongoing, then upcoming with the soonest first, then past with the latest first. */
export function inListOrder<T extends TripDates>(trips: T[], today: Day): T[] {
  const having = (status: TripStatus): T[] =>
    trips.filter((trip) => tripStatus(trip, today) === status);
  const compare = (a: Day, b: Day): number => Number(a > b) - Number(a < b);
  const soonest = (a: T, b: T): number => compare(a.startDate, b.startDate);
  return [
    ...having('ongoing').sort(soonest),
    ...having('upcoming').sort(soonest),
    ...having('past').sort((a, b) => compare(b.endDate, a.endDate)),
  ];
}
