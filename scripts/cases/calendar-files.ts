import { readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { readCalendar } from '@/libs/imports/calendar/read-calendar';
import { fileText } from '@/libs/imports/file-text';
import { finish } from '@/libs/steps';

import { datesOf, type Range, type Runners } from './runner';

type FileCase = { file: string; trip: Range };

export const calendarFileRunners: Runners = {
  'calendar-files'({ file, trip, zone }: FileCase & { zone: string }, folder: string) {
    const text = fileText(readFileSync(resolve(folder, file)), 'calendar');
    const { plans } = finish(readCalendar(text, datesOf(trip), { start: zone, end: zone }));
    return plans.map(({ dayDate, startTime, endDay, endTime, title }) => ({
      day: dayDate,
      start: startTime,
      endDay,
      end: endTime,
      title,
    }));
  },
};
