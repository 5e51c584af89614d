// Hermes' Date keeps the old time zone after the phone changes zone, so local time comes from Intl
// with the zone named. Only `format` is used, as Hermes on iOS cannot be trusted with parts.
import { DAY_MS, shiftDay, type Day, type Time } from './days';
import { memoByKey } from '@/libs/memo';

const WALL_CLOCK: Intl.DateTimeFormatOptions = {
  year: 'numeric',
  month: '2-digit',
  day: '2-digit',
  hour: '2-digit',
  minute: '2-digit',
  second: '2-digit',
  hour12: false,
};

const wallClockIn = memoByKey((timeZone) => {
  try {
    return new Intl.DateTimeFormat('en-US', { ...WALL_CLOCK, timeZone });
  } catch {
    // A device can report a zone that Intl has no name for. Intl's own default is then the nearest.
    return new Intl.DateTimeFormat('en-US', WALL_CLOCK);
  }
});

/** What the clocks of `zone` read at an instant, as if they were in UTC. */
function wallTime(instant: number, zone: string): number {
  const figures = wallClockIn(zone).format(instant).match(/\d+/g) ?? [];
  const [month = NaN, day, year = NaN, hour = NaN, minute, second] = figures.map(Number);
  return Date.UTC(year, month - 1, day, hour % 24, minute, second);
}

export function dayAt(now: Date, zone: string): Day {
  return new Date(wallTime(now.getTime(), zone)).toISOString().slice(0, 10);
}

export function timeAt(now: Date, zone: string): Time {
  return new Date(wallTime(now.getTime(), zone)).toISOString().slice(11, 16);
}

/** A time that the clocks skip comes as much later as they jumped. One that repeats is the first. */
export function instantOf(day: Day, time: Time, zone: string): Date {
  const wanted = Date.parse(`${day}T${time}:00Z`);
  const withOffsetAt = (near: number): number => wanted - (wallTime(near, zone) - near);
  const before = withOffsetAt(wanted - DAY_MS);
  const after = withOffsetAt(wanted + DAY_MS);
  return new Date([before, after].find((each) => wallTime(each, zone) === wanted) ?? before);
}

export function nextMidnight(now: Date, zone: string): Date {
  return instantOf(shiftDay(dayAt(now, zone), 1), '00:00', zone);
}
