import type { Day, Time } from '@/libs/days/days';

import { endLabel, partOn, type Part, type Span, type TimedSpan } from './spans';

export type Timed = { startTime: Time | null; endTime?: Time | null; endDay?: Day | null };

/** One line of a day: a plan of its own, or what it holds of one that started earlier. */
export type DayEntry<T> = { part: Part; item: T };

/** The time that a plan stands by: its start, or else an end on the same day. */
function sortTime({ startTime, endTime, endDay }: Timed): Time | null {
  return startTime ?? (endDay ? null : (endTime ?? null));
}

/** Plans with a time stand in time order. Those without may stand anywhere. */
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

/** A day as it is shown, from plans in their order. An arrival stands by its time, and a night last. */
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

/** A day's plans by name, with its arrivals and check-outs, as the nightly reminder lists them. */
export function titlesOn(day: Day, items: TimedSpan[], uses24Hours: boolean): string[] {
  return entriesOn(day, items).flatMap(({ part, item }) => {
    if (part === 'night') return [];
    return part === 'end' ? `${item.title} (${endLabel(item, uses24Hours)})` : item.title;
  });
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
