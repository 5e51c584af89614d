// The zones that a file names or defines.
import ICAL from 'ical.js';

import { dayAt, timeAt } from '@/libs/days/zone';
import { memoByKey } from '@/libs/memo';

import { parseComponent, propertiesOf, type Component } from './components';

/** Returns what the clocks of a zone read at an instant, as if they were in UTC. */
export type ZoneClock = (instant: number, zone: string) => number;

// A zone changes its clocks on one day of a month each year. ical.js gets no other kind of rule.
const YEARLY_CHANGE =
  /^FREQ=YEARLY$|^(UNTIL|WKST)=|^INTERVAL=1$|^BYMONTH=\d+$|^BYDAY=-?[1-4][A-Z]{2}$/;
/** Roughly how many dates ical.js tests for such a rule, since Outlook starts them in 1601. */
const DATES_PER_RULE = 500;

export const timeOf = (clock: number, allDay = false): ICAL.Time =>
  ICAL.Time.fromString(new Date(clock).toISOString().slice(0, allDay ? 10 : 19), undefined);

/** Whether Intl knows the name, and it is a place and not UTC. */
export function isPlaceZone(zone: string | null | undefined): zone is string {
  if (!zone || !/^(?!Etc\/)\w{1,20}\/[\w/-]{1,40}$/i.test(zone)) return false;
  return isKnownToIntl(zone);
}

const isKnownToIntl = memoByKey((timeZone) => {
  try {
    return Boolean(new Intl.DateTimeFormat('en-US', { timeZone }));
  } catch {
    return false;
  }
});

const idOf = (definition: string): string =>
  /^TZID:(.{1,200})/im.exec(definition)?.[1]?.trim() ?? '';

/** The zone that the calendar says it is in, or else the only one that it defines. */
export function ownZoneOf(text: string, definitions: string[]): string | null {
  const declared = /^X-WR-TIMEZONE(?:;.{0,40}?)?:(.{1,80})/im.exec(text)?.[1]?.trim();
  const defined = [...new Set(definitions.map(idOf))];
  return [declared, defined.length === 1 ? defined[0] : null].find(isPlaceZone) ?? null;
}

const rulesOf = ([, , changes]: Component): object[] =>
  changes.flatMap((change) => propertiesOf(change, 'rrule').map(([, , , rule]) => rule as object));

const isYearlyChange = (rule: object): boolean =>
  Object.entries(rule).every((part) => YEARLY_CHANGE.test(part.join('=').toUpperCase()));

/** A file's own definition is used for a name that Intl does not know, as with Outlook's. */
export function zoneClockOf(definitions: string[], countDates: (count: number) => void): ZoneClock {
  const byId = new Map(definitions.map((definition) => [idOf(definition), definition]));
  const definedZone = memoByKey((id) => {
    const zone = parseComponent(byId.get(id) ?? '');
    if (typeof zone === 'string' || !rulesOf(zone).every(isYearlyChange)) return null;
    countDates(DATES_PER_RULE * rulesOf(zone).length);
    return new ICAL.Timezone(new ICAL.Component(zone));
  });
  return (instant, id) => {
    const zone = isPlaceZone(id) ? null : definedZone(id);
    if (zone) {
      const roughly = instant + zone.utcOffset(timeOf(instant)) * 1000;
      return instant + zone.utcOffset(timeOf(roughly)) * 1000;
    }
    const date = new Date(instant);
    return Date.parse(`${dayAt(date, id)}T${timeAt(date, id)}:00Z`) + date.getUTCSeconds() * 1000;
  };
}
