import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { calendarText } from '@/libs/imports/calendar/calendar-text';
import { readCalendar } from '@/libs/imports/calendar/read-calendar';
import { finish } from '@/libs/steps';

import { datesOf, type Range, type Runners } from './runner';

type FileCase = { file: string; trip: Range };

const WORDS = { untitled: 'Untitled event', endsAt: () => '' };

export const calendarFileRunners: Runners = {
  'calendar-files'({ file, trip, zone }: FileCase & { zone: string }, folder: string) {
    const text = calendarText(readFileSync(resolve(folder, file)));
    const options = { trip: datesOf(trip), phoneZone: 'UTC', words: WORDS };
    const { plans } = finish(readCalendar(text, options, { start: zone, end: zone }));
    return plans.map(({ dayDate, startTime, endDay, endTime, title }) => ({
      day: dayDate,
      start: startTime,
      endDay,
      end: endTime,
      title,
    }));
  },
};
