import type { Day, Time } from '@/libs/days/days';

import { partOn, type Part, type Span } from './spans';

export type Timed = { startTime: Time | null; endTime?: Time | null; endDay?: Day | null };

/** One line of a day: a plan that starts on it, or a night or the end of an earlier one. */
export type DayEntry<T> = { part: Part; item: T };

/** The time that a plan is sorted by: its start, or else an end on the same day. */
function sortTime({ startTime, endTime, endDay }: Timed): Time | null {
  return startTime ?? (endDay ? null : (endTime ?? null));
}

/** Plans with a time must be in time order. Those without can go anywhere. */
export function isInTimeOrder(items: Timed[]): boolean {
  const times = items.flatMap((item) => sortTime(item) ?? []);
  return times.every((time, index) => (times[index - 1] ?? time) <= time);
}

/** Sorts a day by time. A plan without one stays behind the latest that it came after. */
export function inTimeOrder<T extends Timed>(items: T[]): T[] {
  let latest = '';
  const keyed = items.map((item) => {
    const time = sortTime(item) ?? latest;
    if (time > latest) latest = time;
    return { item, time };
  });
  keyed.sort((a, b) => Number(a.time > b.time) - Number(a.time < b.time));
  return keyed.map(({ item }) => item);
}

/** Puts a plan into its day: at `preferred` where its time allows, or else in time order. */
export function placeInDay<T extends Timed>(others: T[], item: T, preferred = others.length): T[] {
  const there = [...others.slice(0, preferred), item, ...others.slice(preferred)];
  return isInTimeOrder(there) ? there : inTimeOrder([...others, item]);
}

export function withItemMoved<T>(items: T[], from: number, to: number): T[] {
  const moved = [...items];
  moved.splice(to, 0, ...moved.splice(from, 1));
  return moved;
}

/** A day as it is shown, from plans in their order. An arrival is sorted by its time, and a night is last. */
export function entriesOn<T extends Timed & Span>(day: Day, items: T[]): DayEntry<T>[] {
  const having = (part: Part): DayEntry<T>[] =>
    items.filter((item) => partOn(item, day) === part).map((item) => ({ part, item }));
  const entries = having('start');
  for (const ending of having('end')) {
    const before = entries.findLastIndex(({ part, item }) => {
      const time = part === 'end' ? (item.endTime ?? '') : sortTime(item);
      return time !== null && time < (ending.item.endTime ?? '');
    });
    entries.splice(before + 1, 0, ending);
  }
  return [...entries, ...having('night')];
}

const MINUTES_WITHOUT_END = 60;
const minutesOf = (time: Time): number => Number(time.slice(0, 2)) * 60 + Number(time.slice(3));

/** Of today's entries, the unticked one that is going on at `now`, and the one that comes next. */
export function currentAndNext<T extends Timed & { done: boolean }>(
  entries: DayEntry<T>[],
  now: Time,
): { current?: DayEntry<T>; next?: DayEntry<T> } {
  const timeOf = ({ part, item }: DayEntry<T>): Time | null =>
    part === 'end' ? (item.endTime ?? null) : sortTime(item);
  const current = entries.findLast(({ part, item: { startTime, endTime, endDay, done } }) => {
    if (part !== 'start' || done || !startTime || now < startTime) return false;
    if (endDay) return true;
    return endTime ? now < endTime : minutesOf(now) - minutesOf(startTime) < MINUTES_WITHOUT_END;
  });
  // A plan without a time is taken to be over once a later one has begun.
  const begun = entries.findLastIndex((entry) => (timeOf(entry) ?? '24:00') <= now);
  const next = entries
    .slice(begun + 1)
    .find((entry) =>
      entry.part === 'start' ? !entry.item.done : entry.part === 'end' && timeOf(entry),
    );
  return { current, next };
}
