import ICAL from 'ical.js';

import { shiftDay, type Day, type Time } from '@/libs/days/days';
import { exportedUid } from '@/libs/imports/calendar/ticket-id';
import type { OfferedPlan } from '@/libs/imports/offers';
import { eachInSteps, type Steps } from '@/libs/steps';

export type DatedPlan = OfferedPlan & { id: string; dayDate: Day };

export type CalendarLabels = {
  /** Words the end time of a plan that has no start time. */
  until(time: Time): string;
  bookingCode(code: string): string;
};

type Property = [name: string, params: object, type: string, value: string];

// ical.js leaves the space that starts a folded line out of its count of 75 bytes.
ICAL.foldLength = 74;

const text = (name: string, value: string): Property => [
  name,
  {},
  'text',
  value.replace(/\r\n?/g, '\n').replace(/[^\P{Cc}\n\t]/gu, ''),
];

/** Times carry no zone, so a calendar shows them as written wherever it is. */
function timesOf({ dayDate, startTime, endDay, endTime }: DatedPlan): Property[] {
  if (!startTime) {
    return [
      ['dtstart', {}, 'date', dayDate],
      ['dtend', {}, 'date', shiftDay(endDay ?? dayDate, 1)],
    ];
  }
  const start: Property = ['dtstart', {}, 'date-time', `${dayDate}T${startTime}:00`];
  if (!endDay && !endTime) return [start];
  // An event that starts at a time must end at one, so a last day with none is taken whole.
  return [start, ['dtend', {}, 'date-time', `${endDay ?? dayDate}T${endTime ?? '23:59'}:00`]];
}

function eventOf(plan: DatedPlan, now: Date, labels: CalendarLabels): string {
  // An all-day event has no place for a time.
  const until = !plan.startTime && plan.endTime && labels.until(plan.endTime);
  const code = plan.bookingCode;
  const description = [code && labels.bookingCode(code), until, plan.note]
    .filter(Boolean)
    .join('\n');
  const properties: Property[] = [
    text('uid', exportedUid(plan.id)),
    ['dtstamp', {}, 'date-time', `${now.toISOString().slice(0, 19)}Z`],
    ...timesOf(plan),
    text('summary', plan.title),
    ...(plan.location ? [text('location', plan.location)] : []),
    ...(description ? [text('description', description)] : []),
    ...(code ? [text('x-booking-code', code)] : []),
  ];
  return ICAL.stringify(['vevent', properties, []]);
}

export function* writeCalendar(
  plans: DatedPlan[],
  now: Date,
  labels: CalendarLabels,
): Steps<string> {
  const parts = ['BEGIN:VCALENDAR\r\nVERSION:2.0\r\nPRODID:-//Trip planner//EN\r\n'];
  yield* eachInSteps(plans, [0, 1], (plan) => parts.push(eventOf(plan, now, labels)));
  return `${parts.join('')}END:VCALENDAR\r\n`;
}
