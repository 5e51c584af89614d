import ICAL from 'ical.js';

import { DAY_MS } from '@/libs/days/days';
import { dayAt, timeAt } from '@/libs/days/zone';

import { propertiesOf, readStamp, stampsOf, type Component, type Stamp } from './components';

// Enough for a daily rule that began two centuries ago.
const MAX_TRIES = 75_000;

/** The zones that a file defines, by their names, which need not be ones that Intl knows. */
export type FileZones = Map<string, ICAL.Timezone>;

const timeOf = (clock: number, allDay = false): ICAL.Time =>
  ICAL.Time.fromString(new Date(clock).toISOString().slice(0, allDay ? 10 : 19), undefined);

const clockOf = ({ year, month, day, hour, minute, second }: ICAL.Time): number =>
  Date.UTC(year, month - 1, day, hour, minute, second);

/** A series in a named zone gives its last and its skipped times in UTC. */
function onClockOf(start: Stamp, stamp: Stamp, zones: FileZones): number {
  if (!stamp.utc || start.utc || start.zone === null) return stamp.clock;
  const defined = zones.get(start.zone);
  if (!defined) {
    const instant = new Date(stamp.clock);
    const minute = Date.parse(`${dayAt(instant, start.zone)}T${timeAt(instant, start.zone)}:00Z`);
    return minute + instant.getUTCSeconds() * 1000;
  }
  const roughly = stamp.clock + defined.utcOffset(timeOf(stamp.clock)) * 1000;
  return stamp.clock + defined.utcOffset(timeOf(roughly)) * 1000;
}

function expand(rule: object, start: Stamp, last: number): number[] | null {
  const recur = ICAL.Recur.fromData({ ...rule, until: timeOf(last) });
  const iterator = recur.iterator(timeOf(start.clock, start.allDay));
  // ical.js searches for ever for a date that never comes, such as 30 February. Letting a date
  // through once it is past the end makes the search stop.
  const matches = iterator.check_contracting_rules.bind(iterator);
  let tries = 0;
  iterator.check_contracting_rules = () =>
    ++tries > MAX_TRIES || clockOf(iterator.last) > last || matches();

  const clocks: number[] = [];
  for (let next = iterator.next(); next; next = iterator.next()) {
    if (tries > MAX_TRIES) return null;
    clocks.push(clockOf(next));
  }
  return clocks;
}

export const isSeries = ([, properties]: Component): boolean =>
  properties.some(([name]) => name === 'rrule' || name === 'rdate');

/**
 * When a series starts, on its own clock, up to `horizon`. `replaced` are the times that other
 * events stand in for. Null means that it repeats too often to be followed.
 */
export function startsOf(
  event: Component,
  start: Stamp,
  { horizon, replaced, zones }: { horizon: number; replaced: Stamp[]; zones: FileZones },
): number[] | null {
  const local = (stamp: Stamp): number => onClockOf(start, stamp, zones);
  const clocks = new Set([start.clock, ...stampsOf(event, 'rdate').map(local)]);
  for (const [, , , value] of propertiesOf(event, 'rrule')) {
    const rule = value as { freq?: string; until?: string };
    if (rule.freq === 'SECONDLY' || rule.freq === 'MINUTELY') return null;
    const until = readStamp(rule.until, null);
    const end = until ? local(until) + (until.allDay ? DAY_MS - 1 : 0) : horizon;
    const expanded = expand(rule, start, Math.min(end, horizon));
    if (!expanded) return null;
    for (const clock of expanded) clocks.add(clock);
  }

  const skipped = [...stampsOf(event, 'exdate'), ...replaced];
  const dayOf = (clock: number): number => Math.floor(clock / DAY_MS);
  const skippedTimes = new Set(skipped.map(local));
  const skippedDays = new Set(
    skipped.filter(({ allDay }) => allDay || start.allDay).map(({ clock }) => dayOf(clock)),
  );
  return [...clocks].filter((clock) => !skippedTimes.has(clock) && !skippedDays.has(dayOf(clock)));
}
