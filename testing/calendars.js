import { readCalendar } from '@/libs/imports/calendar/read-calendar';
import { fileText } from '@/libs/imports/file-text';
import { finish } from '@/libs/steps';

import { TRIP } from './imports';

export function readIcs(text, { trip = TRIP, start = 'UTC', end = start } = {}) {
  return finish(readCalendar(fileText(Buffer.from(text), 'calendar'), trip, { start, end }));
}
