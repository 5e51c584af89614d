import ICAL from 'ical.js';

import { dateLabel } from '@/libs/days/day-labels';
import { DAY_MS } from '@/libs/days/days';
import { dayAt, timeAt } from '@/libs/days/zone';
import { fitPlanText } from '@/libs/imports/fit-text';
import type { OfferedPlan } from '@/libs/imports/offers';
import { isBlank } from '@/libs/text/text';

import { stampsOf, textOf, type Component, type Stamp } from './components';

/** The zones in which times given in UTC are shown. A flight lands in another than it left. */
export type ShownZones = { start: string; end: string };

export function endOf(event: Component, start: Stamp): Stamp | null {
  const [end] = stampsOf(event, 'dtend');
  const duration = textOf(event, 'duration');
  if (end || !duration) return end ?? null;
  return { ...start, clock: start.clock + ICAL.Duration.fromString(duration).toSeconds() * 1000 };
}

/** `YYYY-MM-DDTHH:mm` */
function shown({ clock, utc }: Stamp, zone: string): string {
  const date = new Date(clock);
  return utc ? `${dayAt(date, zone)}T${timeAt(date, zone)}` : date.toISOString().slice(0, 16);
}

const linesOf = (event: Component, name: string): string[] =>
  textOf(event, name)
    .split('\n')
    .map((line) => line.trim())
    .filter((line) => !isBlank(line));

const placeOf = (event: Component): string =>
  linesOf(event, 'location').join(', ').replace(/,, /g, ', ');

export const titleOf = (event: Component): string =>
  linesOf(event, 'summary').join(' ') || placeOf(event) || 'Untitled event';

export function planOf(
  event: Component,
  start: Stamp,
  end: Stamp | null,
  zones: ShownZones,
): OfferedPlan {
  const from = shown(start, zones.start);
  // The end of an all-day event is the day after its last.
  const last = end?.allDay ? { ...end, clock: end.clock - DAY_MS } : end;
  const to = last ? shown(last, zones.end) : from;
  const [dayDate = '', startTime = null] = from.split('T');
  const [endDay = '', endTime = null] = to.split('T');
  const endsAtTime = end !== null && !end.allDay;
  // Equal instants are no end, even where their two zones show them differently.
  const isInstant = end?.utc && start.utc && end.clock === start.clock;
  const endsLater = to > from && !isInstant;
  const endsEarlier = to < from && endsAtTime && !isInstant;

  const description = textOf(event, 'description');
  const link = textOf(event, 'url');
  const note = [
    endsEarlier && `Ends at ${endTime} on ${dateLabel(endDay, 'en-GB')}`,
    description,
    !description.includes(link) && link,
  ];
  return {
    dayDate,
    startTime: start.allDay ? null : startTime,
    endDay: endsLater && endDay > dayDate ? endDay : null,
    endTime: endsLater && endsAtTime ? endTime : null,
    ...fitPlanText({
      title: titleOf(event),
      location: placeOf(event),
      note: note.filter(Boolean).join('\n'),
    }),
  };
}
