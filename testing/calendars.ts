import { AppError } from '@/libs/app-error';
import { calendarText } from '@/libs/imports/calendar/calendar-text';
import type { ZonedTrip } from '@/libs/imports/calendar/destination-zones';
import type { CalendarWords } from '@/libs/imports/calendar/event-plan';
import {
  readCalendar,
  type CalendarReading,
  type ZoneChoices,
} from '@/libs/imports/calendar/read-calendar';
import { countriesOf } from '@/libs/places';
import { itemRules } from '@/libs/records/item';
import { finish } from '@/libs/steps';

export const TRIP = { startDate: '2027-03-01', endDate: '2027-03-21' };

const words: CalendarWords = {
  untitled: 'Untitled event',
  endsAt: (day, time) => `Ends at ${time} on ${day}`,
};

/** A calendar file with one event for each list of lines. */
export const calendarOf = (...events: string[][]): string =>
  `BEGIN:VCALENDAR\n${events.map((lines) => `BEGIN:VEVENT\n${lines.join('\n')}\nEND:VEVENT\n`).join('')}END:VCALENDAR\n`;

type Options = Partial<ZoneChoices & { trip: ZonedTrip; phoneZone: string }>;

export function readIcs(
  file: string | Uint8Array,
  { trip = TRIP, phoneZone = 'UTC', start = null, end = start }: Options = {},
): CalendarReading {
  const text = calendarText(Buffer.from(file));
  const countries = countriesOf(trip.destinations ?? []);
  return finish(
    readCalendar(text, { trip: { ...trip, countries }, phoneZone, words }, { start, end }),
  );
}

/** The titles of the plans, which must be valid, and the problems. Or else the file's refusal. */
export function calendarOutcome(file: string): string[] | string {
  try {
    const { plans, leftOut } = readIcs(file);
    for (const plan of plans) itemRules.parse(plan);
    return [...plans.map(({ title }) => title), ...leftOut.map(({ problem }) => problem)];
  } catch (error) {
    if (!(error instanceof AppError) || !error.file) throw error;
    return 'problem' in error.file ? error.file.problem.code : error.file.cause;
  }
}
