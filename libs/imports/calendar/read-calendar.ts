import { AppError } from '@/libs/app-error';
import { DAY_MS, isTripDay, type Day, type TripDates } from '@/libs/days/days';
import { dayAt } from '@/libs/days/zone';
import { MAX_ROWS } from '@/libs/imports/file-text';
import { kindOf } from '@/libs/itinerary/kinds';
import { eachInSteps, type Steps } from '@/libs/steps';

import { calendarError, type EventProblem } from './calendar-problems';
import {
  parseComponent,
  splitCalendar,
  stampsOf,
  textOf,
  type Component,
  type Stamp,
} from './components';
import { destinationZones, type ZonedTrip } from './destination-zones';
import {
  endOf,
  planMaker,
  titleOf,
  type CalendarPlan,
  type CalendarWords,
  type Side,
} from './event-plan';
import { isPlaceZone, ownZoneOf, zoneClockOf, type ZoneClock } from './file-zones';
import { MAX_FILE_DATES, MAX_REPEATED_TEXT } from './limits';
import { isSeries, startsOf } from './repeats';

/** The zones that the traveller has chosen for times in UTC. Null leaves the choice to the reader. */
export type ZoneChoices = Record<Side, string | null>;

export type LeftOutEvent = { number: number; title: string; problem: EventProblem };
export type CalendarReading = { plans: CalendarPlan[]; leftOut: LeftOutEvent[] };

type Options = { trip: ZonedTrip; phoneZone: string; words: CalendarWords };

type Context = {
  trip: TripDates;
  words: CalendarWords;
  /** `named` is a zone that the event gives for its other time. */
  zoneFor(instant: number, side: Side, named: string | undefined, title: string): string;
  zoneClock: ZoneClock;
  countDates(count: number): void;
  countText(length: number): void;
  /** By UID: the start of each series, and its repeats that have an event of their own. */
  series: Map<string, { start?: Stamp; replaced: Stamp[] }>;
};

/** No zone is this far from UTC. */
const MARGIN_MS = 2 * DAY_MS;
const MAX_TITLE_SHOWN = 200;

const dayOf = (clock: number): Day => new Date(clock).toISOString().slice(0, 10);

function plansOf(event: Component, context: Context): CalendarPlan[] | EventProblem {
  const { trip, words, zoneFor, zoneClock, countDates, countText } = context;
  if (event[0] === 'vtodo') return 'task';
  if (/^cancel/i.test(textOf(event, 'status'))) return 'cancelled';
  const [start] = stampsOf(event, 'dtstart');
  if (!start) return 'no-start';
  const end = endOf(event, start);
  const named = [start.zone, end?.zone].find(isPlaceZone);
  const planAt = planMaker(
    event,
    (instant, side, title) => zoneFor(instant, side, named, title),
    words,
  );

  const earliest = Date.parse(trip.startDate) - MARGIN_MS;
  const horizon = Date.parse(trip.endDate) + MARGIN_MS;
  const isNearTrip = (clock: number): boolean => earliest <= clock && clock <= horizon;
  const series = context.series.get(textOf(event, 'uid'));
  const [original] = stampsOf(event, 'recurrence-id');
  const first = (original && series?.start) || start;
  // A series in a named zone gives its last and its skipped times in UTC. Far from the trip, the
  // difference changes nothing.
  const toLocal = ({ clock, utc }: Stamp): number =>
    utc && !first.utc && first.zone && isNearTrip(clock) ? zoneClock(clock, first.zone) : clock;
  if (!isSeries(event)) {
    return [planAt({ start, end, repeatDay: original ? dayOf(toLocal(original)) : null })];
  }

  const starts = startsOf(event, start, {
    horizon,
    replaced: series?.replaced ?? [],
    toLocal,
    countDates,
  });
  if (typeof starts === 'string') return starts;
  const plans = starts
    .filter(isNearTrip)
    .map((clock) => {
      const plan = planAt({
        start: { ...start, clock },
        end: end && { ...end, clock: end.clock + clock - start.clock },
        repeatDay: dayOf(clock),
      });
      countText(plan.note?.length ?? 0);
      return plan;
    })
    .filter(({ dayDate }) => isTripDay(trip, dayDate ?? ''));
  return plans.length > 0 ? plans : 'no-repeat-in-trip';
}

function plansOrProblem(
  event: Component | EventProblem,
  context: Context,
): CalendarPlan[] | EventProblem {
  try {
    return typeof event === 'string' ? event : plansOf(event, context);
  } catch (error) {
    if (error instanceof AppError) throw error;
    // ical.js throws on a duration or a zone that makes no sense.
    return 'damaged';
  }
}

function* findSeries(entries: string[]): Steps<Context['series']> {
  const series: Context['series'] = new Map();
  const repeating = entries.filter((entry) => /^(RECURRENCE-ID|RRULE|RDATE)/im.test(entry));
  yield* eachInSteps(repeating, [0, 0.1], (entry) => {
    const event = parseComponent(entry);
    if (typeof event === 'string') return;
    const found = series.get(textOf(event, 'uid')) ?? { replaced: [] };
    series.set(textOf(event, 'uid'), found);
    const [original] = stampsOf(event, 'recurrence-id');
    if (original) found.replaced.push(original);
    else [found.start] = stampsOf(event, 'dtstart');
  });
  return series;
}

function byStart(a: CalendarPlan, b: CalendarPlan): number {
  const [first = '', second = ''] = [a, b].map((plan) => plan.dayDate + (plan.startTime ?? ''));
  return Number(first > second) - Number(first < second);
}

function shownTitle(event: Component | EventProblem, entry: string): string {
  const title =
    typeof event === 'string' ? /^SUMMARY.{0,100}?:(.*)/im.exec(entry)?.[1] : titleOf(event);
  return title?.slice(0, MAX_TITLE_SHOWN) ?? '';
}

function counterUpTo(most: number): (count: number) => void {
  let total = 0;
  return (count) => {
    total += count;
    if (total > most) throw calendarError({ code: 'too-many-repeats' });
  };
}

/** A flight that leaves by the first day leaves from home, and one that lands from the last is back. */
function isAtHome(
  trip: TripDates,
  instant: number,
  side: Side,
  title: string,
  zone: string,
): boolean {
  const nearEdge = Date.parse(side === 'start' ? trip.startDate : trip.endDate);
  if (Math.abs(instant - nearEdge) > 2 * MARGIN_MS || kindOf({ title }) !== 'flight') return false;
  const day = dayAt(new Date(instant), zone);
  return side === 'start' ? day <= trip.startDate : day >= trip.endDate;
}

export function* readCalendar(
  text: string,
  { trip, phoneZone, words }: Options,
  chosen: ZoneChoices,
): Steps<CalendarReading> {
  const { entries, zones } = splitCalendar(text);
  if (entries.length === 0) throw calendarError({ code: 'no-events' });

  const countDates = counterUpTo(MAX_FILE_DATES);
  const ownZone = ownZoneOf(text, zones);
  const destinationZone = destinationZones(trip);
  const context: Context = {
    trip,
    words,
    countDates,
    countText: counterUpTo(MAX_REPEATED_TEXT),
    zoneFor: (instant, side, named, title) =>
      chosen[side] ??
      named ??
      ownZone ??
      (isAtHome(trip, instant, side, title, phoneZone) ? null : destinationZone(instant, side)) ??
      phoneZone,
    zoneClock: zoneClockOf(zones, countDates),
    series: yield* findSeries(entries),
  };

  const isCancellation = /^METHOD:CANCEL/im.test(text);
  const plans: CalendarPlan[] = [];
  const leftOut: LeftOutEvent[] = [];
  for (const [index, entry] of entries.entries()) {
    // One series can be as much work as many events, so each event is a step.
    yield 0.1 + (0.9 * index) / entries.length;
    const event = parseComponent(entry);
    const found = isCancellation ? 'cancelled' : plansOrProblem(event, context);
    if (typeof found === 'string') {
      leftOut.push({ number: index + 1, title: shownTitle(event, entry), problem: found });
    } else {
      for (const plan of found) plans.push(plan);
    }
    if (plans.length > MAX_ROWS) throw calendarError({ code: 'too-many-events' });
  }
  return { plans: plans.sort(byStart), leftOut };
}
