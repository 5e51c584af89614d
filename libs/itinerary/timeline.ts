// The itinerary as a list. It is read a few days at a time, around the day that it opens at.
import {
  daysBetween,
  isTripDay,
  shiftDay,
  tripDays,
  type Day,
  type TripDates,
} from '@/libs/days/days';
import type { Money } from '@/libs/money/money';
import type { ListedItem } from '@/libs/records';

import { entriesOn, type DayEntry } from './day-order';
import { groupByDay } from './itinerary';
import type { Part } from './spans';

const PAGE_DAYS = 10;
/** The days this far beyond those in view are read too. */
const DAYS_AHEAD = 2;

export type PageItem = ListedItem & { spent?: Money[] };
export type Page = { days: TripDates; items: PageItem[] };
export type Progress = { done: number; total: number };

/** A `day` of null is Unscheduled. `empty` is false too for a day that has not been read. */
export type TimelineRow = { key: string; day: Day | null } & (
  { part: 'heading'; empty: boolean } | { part: Part; item: Omit<PageItem, 'done'> }
);

/** Ticks are kept apart from the rows, so that a tick leaves the list itself as it is. */
export type Timeline = {
  rows: TimelineRow[];
  ticked: Record<string, boolean>;
  progress: Record<string, Progress>;
  todaysEntries: DayEntry<ListedItem>[];
};

export const dayKey = (day: Day | null): string => day ?? 'unscheduled';

/** The trip day nearest to `day`. Unscheduled comes after the last. */
function nearestTripDay({ startDate, endDate }: TripDates, day: Day | null): Day {
  if (day === null || day > endDate) return endDate;
  return day < startDate ? startDate : day;
}

/** A trip opens at the wanted day, such as today, if that is one of its own, or else at its start. */
export function openingDay(trip: TripDates, wanted: string): Day {
  return tripDays(trip).includes(wanted) ? wanted : trip.startDate;
}

/** The pages that hold the days from `first` to `last`, in an itinerary that opened at `opened`. */
export function pagesAround(
  trip: TripDates,
  opened: Day | null,
  first = opened,
  last = opened,
): TripDates[] {
  const beside = (day: Day | null, by: number): Day =>
    nearestTripDay(trip, shiftDay(nearestTripDay(trip, day), by));
  const anchor = beside(opened, -DAYS_AHEAD);
  const pageOf = (day: Day): number => Math.floor(daysBetween(anchor, day) / PAGE_DAYS);
  const from = pageOf(beside(first, -DAYS_AHEAD));
  return Array.from({ length: pageOf(beside(last, DAYS_AHEAD)) - from + 1 }, (_, index) => ({
    startDate: beside(anchor, (from + index) * PAGE_DAYS),
    endDate: beside(anchor, (from + index + 1) * PAGE_DAYS - 1),
  }));
}

export function progressOf(items: { done: boolean }[]): Progress {
  return { done: items.filter(({ done }) => done).length, total: items.length };
}

function entriesByDay(trip: TripDates, pages: Page[]): Map<Day | null, DayEntry<PageItem>[]> {
  const entries = new Map<Day | null, DayEntry<PageItem>[]>();
  for (const { days, items } of pages) {
    const long = items.filter(({ endDay }) => endDay);
    for (const { day, items: own } of groupByDay(days, items)) {
      if (day) {
        entries.set(
          day,
          entriesOn(day, [...long.filter(({ dayDate }) => dayDate !== day), ...own]),
        );
      } else if (days.endDate === trip.endDate) {
        const unscheduled = own.filter(({ dayDate }) => !dayDate || !isTripDay(trip, dayDate));
        entries.set(
          null,
          unscheduled.map((item) => ({ part: 'start', item })),
        );
      }
    }
  }
  return entries;
}

export function timelineOf(
  trip: TripDates,
  pages: Page[],
  today: Day,
  hasUnscheduled: boolean,
): Timeline {
  const byDay = entriesByDay(trip, pages);
  const timeline: Timeline = {
    rows: [],
    ticked: {},
    progress: {},
    todaysEntries: byDay.get(today) ?? [],
  };
  for (const day of [...tripDays(trip), ...(hasUnscheduled ? [null] : [])]) {
    const entries = byDay.get(day);
    const own = entries?.filter(({ part }) => part === 'start') ?? [];
    timeline.rows.push({ key: dayKey(day), day, part: 'heading', empty: entries?.length === 0 });
    if (own.length > 0) timeline.progress[dayKey(day)] = progressOf(own.map(({ item }) => item));
    entries?.forEach(({ part, item: { done, ...item } }, index) => {
      // The list keeps its scroll position by a row's key, and must not follow a plan that has been moved.
      timeline.rows.push({ key: `${dayKey(day)} ${index}`, day, part, item });
      if (done) timeline.ticked[item.id] = true;
    });
  }
  return timeline;
}
