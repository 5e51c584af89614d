import { shiftDay, type Day, type TripDates } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';
import { withoutDirectionMarks } from '@/libs/text/digits';
import { storable } from '@/libs/text/text';

import { fitted } from './fit';
import { saysSomething } from './markup';
import { outlined, type Line } from './outline';
import { readRow } from './read-row';
import { rowsOf, type Column } from './tables';
import { withTimesForwards, type TimeGuess } from './time-order';
import { dateStyleOf, type DateStyle } from './written-dates';

const ON_24_HOUR_CLOCK = /(?:^|\s)(?:0\d|1[3-9]|2[0-3])[:.h]\d\d\b/;

/** A heading is offered unticked, and a guess is pointed out. */
export type PastedPlan = OfferedPlan & { isHeading?: boolean; guess?: TimeGuess };

function linesOf(text: string, style: DateStyle, into: Day): Line[] {
  const lines: Line[] = [];
  let current = into;
  let columns: Column[] = [];
  const notes: string[] = [];
  for (const cells of rowsOf(text).filter((each) => saysSomething(each.join('')))) {
    const row = readRow(cells, { style, current, columns });
    columns = row.columns ?? columns;
    current = row.day?.day ?? current;
    const { times, location, written } = row;
    // A link or a sender beside a day's heading goes with that day's first plan.
    notes.push(...row.notes);
    if (row.day && !times && !location && row.titles.length === 0) continue;
    const [title = location ?? notes.shift(), ...more] = row.titles;
    const when = { day: current, lastDay: row.day?.lastDay, isDated: !!row.day, times };
    if (title) lines.push({ ...when, title, location, written, notes: notes.splice(0) });
    else if (times)
      lines.push({ ...when, title: cells.join(' ').trim(), onlyTime: true, notes: [] });
    lines.push(...more.map((each) => ({ day: current, title: each, notes: [] })));
  }
  lines.at(-1)?.notes.push(...notes);
  return lines;
}

function toPlan(line: Line & { guess?: TimeGuess }): PastedPlan {
  const { day, lastDay, times, title, location, notes, isHeading, guess } = line;
  return {
    dayDate: day,
    startTime: times?.start ?? null,
    endDay: lastDay ?? (times?.nights ? shiftDay(day, times.nights) : null),
    endTime: times?.end ?? null,
    title,
    location: location ?? null,
    note: notes.join('\n') || null,
    isHeading,
    guess,
  };
}

/** In German, "12:15 am Bahnhof" is at the station, and not after midnight. */
function withGermanAmSetOff(text: string): string {
  return /\d ?pm\b/i.test(text) ? text : text.replace(/(\d[:.]\d\d) (?=[Aa]m \p{L})/gu, '$1 – ');
}

/** The plans in a text from a message, a document or a spreadsheet, starting on the day `into`. */
export function readPlans(
  pasted: string,
  trip: TripDates,
  into: Day,
  { locale, uses24Hours }: { locale: string; uses24Hours: boolean },
): PastedPlan[] {
  const plain = withoutDirectionMarks(storable(pasted))
    .replace(/[\u00a0\u202f]/g, ' ')
    .normalize('NFC');
  const text = locale.startsWith('de') ? withGermanAmSetOff(plain) : plain;
  const lines = outlined(linesOf(text, dateStyleOf(text, trip, locale), into));
  const clock = { uses24Hours, textUses24Hours: ON_24_HOUR_CLOCK.test(text) };
  return withTimesForwards(lines, clock).map(toPlan).flatMap(fitted);
}
