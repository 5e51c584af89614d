import ICAL from 'ical.js';

import { DAY_MS, isDay, type Day, type Time } from '@/libs/days/days';
import { dayAt, timeAt } from '@/libs/days/zone';
import { cutToFit, fitPlanText } from '@/libs/imports/fit-text';
import type { OfferedPlan } from '@/libs/imports/offers';
import { isBlank, tidy } from '@/libs/text/text';

import { stampsOf, textOf, type Component, type Stamp } from './components';
import { plainText } from './plain-text';
import { checksum, encodeTicketId, exportedUid, ticketKey } from './ticket-id';

/** A flight lands in another zone than it left, so a start and an end each have their own. */
export type Side = 'start' | 'end';

/** `zones` has the zone of each time that the file gave in UTC. */
export type CalendarPlan = OfferedPlan & {
  zones: Partial<Record<Side, string>>;
  /** The same in whichever zone the file is read, so that the preview keeps its ticks. */
  rowKey: string;
};

export type CalendarWords = { untitled: string; endsAt(day: Day, time: Time): string };

/** One time at which an event takes place. `repeatDay` tells it from the others of its series. */
export type Occurrence = { start: Stamp; end: Stamp | null; repeatDay: Day | null };

export function endOf(event: Component, start: Stamp): Stamp | null {
  const [end] = stampsOf(event, 'dtend');
  const duration = textOf(event, 'duration');
  if (end || !duration) return end ?? null;
  return { ...start, clock: start.clock + ICAL.Duration.fromString(duration).toSeconds() * 1000 };
}

/** `YYYY-MM-DDTHH:mm`. It throws for a year that has not four digits. */
function localTime(clock: number, zone?: string): string {
  const date = new Date(clock);
  const local = zone
    ? `${dayAt(date, zone)}T${timeAt(date, zone)}`
    : date.toISOString().slice(0, 16);
  if (!isDay(local.slice(0, 10))) throw new RangeError(local);
  return local;
}

const linesOf = (event: Component, name: string): string[] =>
  textOf(event, name)
    .split('\n')
    .map((line) => line.trim())
    .filter((line) => !isBlank(line));

const placeOf = (event: Component): string =>
  linesOf(event, 'location').join(', ').replace(/,, /g, ', ');

export const titleOf = (event: Component): string =>
  linesOf(event, 'summary').join(' ') || placeOf(event);

/** The app's own files repeat the code as the description's first line, for calendars to show. */
function withoutCodeLine(description: string, code: string): string {
  const [first = ''] = description.split('\n', 1);
  return code && first.includes(code) ? description.slice(first.length + 1) : description;
}

/** Reads an event's text once, and returns a function that makes the plan of each occurrence. */
export function planMaker(
  event: Component,
  zoneFor: (instant: number, side: Side, title: string) => string,
  words: CalendarWords,
): (occurrence: Occurrence) => CalendarPlan {
  const uid = tidy(textOf(event, 'uid'));
  const [bookingCode] = cutToFit('bookingCode', linesOf(event, 'x-booking-code').join(' '));
  const written = withoutCodeLine(textOf(event, 'description'), bookingCode);
  // The app's own files hold the traveller's text, which stays as it is even if it looks like HTML.
  const description = uid.endsWith(exportedUid('')) ? written : plainText(written);
  const link = textOf(event, 'url');
  const text = fitPlanText({
    title: titleOf(event) || words.untitled,
    location: placeOf(event),
    note: [description, !description.includes(link) && link].filter(Boolean).join('\n'),
  });
  const sequence = event[1].find(([name]) => name === 'sequence')?.[3];
  const checksums = {
    title: checksum(titleOf(event) && text.title),
    location: checksum(text.location),
    note: checksum(text.note),
  };

  return ({ start, end, repeatDay }) => {
    const zones: CalendarPlan['zones'] = {};
    if (start.utc) zones.start = zoneFor(start.clock, 'start', text.title);
    if (end?.utc) zones.end = zoneFor(end.clock, 'end', text.title);
    const from = localTime(start.clock, zones.start);
    // The end of an all-day event is the day after its last.
    const to = end ? localTime(end.clock - (end.allDay ? DAY_MS : 0), zones.end) : from;
    const [dayDate = '', startTime = null] = from.split('T');
    const [endDay = '', endTime = ''] = to.split('T');
    const endsAtTime = end !== null && !end.allDay;
    // Equal instants are no end, even where their two zones show them differently.
    const isInstant = end?.utc && start.utc && end.clock === start.clock;
    const endsLater = to > from && !isInstant;
    const earlyEnd = to < from && endsAtTime && !isInstant && words.endsAt(endDay, endTime);
    const noted = earlyEnd && fitPlanText({ ...text, note: `${earlyEnd}\n${text.note ?? ''}` });
    return {
      dayDate,
      startTime: start.allDay ? null : startTime,
      endDay: endsLater && endDay > dayDate ? endDay : null,
      endTime: endsLater && endsAtTime ? endTime : null,
      ...text,
      ...(noted && { note: noted.note, shortened: text.shortened || noted.shortened }),
      ...(!isBlank(bookingCode) && { bookingCode }),
      zones,
      rowKey: `${uid.slice(0, 50)} ${start.clock} ${checksums.title}`,
      calendarUid: uid
        ? encodeTicketId({
            key: ticketKey(uid, repeatDay),
            sequence: typeof sequence === 'number' ? Math.min(Math.max(sequence, 0), 2 ** 31) : 0,
            checksums: { ...checksums, when: checksum(`${start.clock} ${end?.clock}`) },
          })
        : null,
    };
  };
}
