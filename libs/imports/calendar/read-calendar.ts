import ICAL from 'ical.js';

import { DAY_MS, isTripDay, type TripDates } from '@/libs/days/days';
import { calendarError } from '@/libs/imports/calendar/calendar-problems';
import { MAX_ROWS } from '@/libs/imports/file-text';
import type { LeftOut, OfferedPlan } from '@/libs/imports/offers';
import { eachInSteps, type Steps } from '@/libs/steps';

import { parseComponent, splitCalendar, stampsOf, textOf } from './components';
import type { Component, Stamp } from './components';
import { endOf, planOf, titleOf, type ShownZones } from './event-plan';
import { isSeries, startsOf, type FileZones } from './repeats';

export type CalendarReading = {
  plans: OfferedPlan[];
  leftOut: LeftOut[];
  /** Whether any start, or any end, was given in UTC. */
  inUtc: Record<keyof ShownZones, boolean>;
};

type Context = {
  trip: TripDates;
  shownZones: ShownZones;
  fileZones: FileZones;
  /** By a series' id, the times for which the file has an event of their own. */
  replaced: Map<string, Stamp[]>;
  inUtc: CalendarReading['inUtc'];
};

const DAMAGED = 'This event is damaged';

/** The plans of one event, or the cause for which it has none. */
function plansOf(event: Component, context: Context): OfferedPlan[] | string {
  const { trip, shownZones, inUtc } = context;
  if (event[0] === 'vtodo') return 'A task, not an event';
  if (/^cancel/i.test(textOf(event, 'status'))) return 'Cancelled';
  const [start] = stampsOf(event, 'dtstart');
  if (!start) return 'It has no start that can be read';
  const end = endOf(event, start);
  inUtc.start ||= start.utc;
  inUtc.end ||= end?.utc ?? false;
  if (!isSeries(event)) return [planOf(event, start, end, shownZones)];

  // A day to spare on each side, as a time in UTC may be shown on another day.
  const earliest = Date.parse(trip.startDate) - DAY_MS;
  const starts = startsOf(event, start, {
    horizon: Date.parse(trip.endDate) + 2 * DAY_MS,
    replaced: context.replaced.get(textOf(event, 'uid')) ?? [],
    zones: context.fileZones,
  });
  if (!starts) return 'It repeats too often';
  const plans = starts
    .filter((clock) => clock >= earliest)
    .map((clock) => {
      const ending = end && { ...end, clock: end.clock + clock - start.clock };
      return planOf(event, { ...start, clock }, ending, shownZones);
    })
    .filter(({ dayDate }) => isTripDay(trip, dayDate ?? ''));
  return plans.length > 0 ? plans : 'None of its repeats falls in the trip';
}

function plansOrCause(event: Component | null, context: Context): OfferedPlan[] | string {
  try {
    return event ? plansOf(event, context) : DAMAGED;
  } catch {
    // ical.js throws on a rule, a duration or a zone that makes no sense.
    return DAMAGED;
  }
}

function definedZones(texts: string[]): FileZones {
  const zones = texts.flatMap((text) => {
    const zone = parseComponent(text);
    return zone ? [new ICAL.Timezone(new ICAL.Component(zone))] : [];
  });
  return new Map(zones.map((zone) => [zone.tzid, zone]));
}

function byStart(a: OfferedPlan, b: OfferedPlan): number {
  const [first = '', second = ''] = [a, b].map((plan) => plan.dayDate + (plan.startTime ?? ''));
  return Number(first > second) - Number(first < second);
}

export function* readCalendar(
  text: string,
  trip: TripDates,
  shownZones: ShownZones,
): Steps<CalendarReading> {
  const { entries, zones } = splitCalendar(text);
  if (entries.length === 0) throw calendarError({ code: 'no-events' });

  const replaced: Context['replaced'] = new Map();
  const standIns = entries.filter((entry) => /^RECURRENCE-ID/im.test(entry));
  yield* eachInSteps(standIns, [0, 0.1], (entry) => {
    const event = parseComponent(entry);
    if (!event) return;
    const times = replaced.get(textOf(event, 'uid')) ?? [];
    times.push(...stampsOf(event, 'recurrence-id'));
    replaced.set(textOf(event, 'uid'), times);
  });

  const inUtc = { start: false, end: false };
  const context = { trip, shownZones, fileZones: definedZones(zones), replaced, inUtc };
  const isCancellation = /^METHOD:CANCEL/im.test(text);
  const plans: OfferedPlan[] = [];
  const leftOut: LeftOut[] = [];
  for (const [index, entry] of entries.entries()) {
    // One series can be as much work as many events, so each event is a step.
    yield 0.1 + (0.9 * index) / entries.length;
    const event = parseComponent(entry);
    const found = isCancellation ? 'Cancelled' : plansOrCause(event, context);
    if (typeof found === 'string') {
      const title = event ? titleOf(event) : (/^SUMMARY.*?:(.*)/im.exec(entry)?.[1] ?? '');
      leftOut.push({ place: `Event ${index + 1}`, text: title, cause: found });
    } else {
      for (const plan of found) plans.push(plan);
    }
    if (plans.length > MAX_ROWS) throw calendarError({ code: 'too-many-events' });
  }
  return { plans: plans.sort(byStart), leftOut, inUtc };
}
