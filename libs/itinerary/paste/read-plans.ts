import { shiftDay, type Day, type Time, type TripDates } from '@/libs/days/days';
import type { OfferedPlan } from '@/libs/imports/offers';
import { withoutDirectionMarks } from '@/libs/text/digits';
import { storable } from '@/libs/text/text';

import { fitted } from './fit';
import { saysSomething } from './markup';
import { readRow } from './read-row';
import { rowsOf, type Column } from './tables';
import { dateStyleOf, type DateStyle } from './written-dates';
import { inLikelyHalf, type WrittenTimes } from './written-times';

const ON_24_HOUR_CLOCK = /(?:^|\s)(?:0\d|1[3-9]|2[0-3])[:.h]\d\d\b/;
const ADDRESS = /^(https?:\/\/|www\.)\S+$/i;

type Line = {
  day: Day;
  lastDay?: Day;
  times?: WrittenTimes;
  title: string;
  /** It has no words, so its title is the time as it was written. */
  onlyTime?: boolean;
  location?: string;
  notes: string[];
};

function linesOf(text: string, style: DateStyle, into: Day): Line[] {
  const lines: Line[] = [];
  let current = into;
  let columns: Column[] = [];
  const notes: string[] = [];
  for (const cells of rowsOf(text).filter((each) => saysSomething(each.join('')))) {
    const row = readRow(cells, { style, current, columns });
    columns = row.columns ?? columns;
    current = row.day?.day ?? current;
    const { times, location } = row;
    // A link or a sender beside a day's heading goes with that day's first plan.
    notes.push(...row.notes);
    if (row.day && !times && !location && row.titles.length === 0) continue;
    const [title = location ?? notes.shift(), ...more] = row.titles;
    const when = { day: current, lastDay: row.day?.lastDay, times };
    if (title) lines.push({ ...when, title, location, notes: notes.splice(0) });
    else if (times)
      lines.push({ ...when, title: cells.join(' ').trim(), onlyTime: true, notes: [] });
    lines.push(...more.map((each) => ({ day: current, title: each, notes: [] })));
  }
  lines.at(-1)?.notes.push(...notes);
  return lines;
}

/** A calendar writes a time on a line above its title, and a message a link on a line below. */
function joinParts(lines: Line[]): Line[] {
  const joined: Line[] = [];
  for (const line of lines) {
    const last = joined.at(-1);
    const follows = last?.day === line.day && !line.times && !line.lastDay;
    if (follows && ADDRESS.test(line.title) && !line.location) {
      last.notes.push(line.title, ...line.notes);
    } else if (follows && last.onlyTime) {
      Object.assign(last, { title: line.title, location: line.location, onlyTime: false });
      last.notes.push(...line.notes);
    } else {
      joined.push(line);
    }
  }
  return joined;
}

function withHalvesOfDay(lines: Line[]): Line[] {
  const latest = new Map<Day, Time>();
  return lines.map((line) => {
    const times = line.times && inLikelyHalf(line.times, line.title, latest.get(line.day));
    if (times) latest.set(line.day, times.start);
    return { ...line, times };
  });
}

function toPlan({ day, lastDay, times, title, location, notes }: Line): OfferedPlan {
  return {
    dayDate: day,
    startTime: times?.start ?? null,
    endDay: lastDay ?? (times?.nights ? shiftDay(day, times.nights) : null),
    endTime: times?.end ?? null,
    title,
    location: location ?? null,
    note: notes.join('\n') || null,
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
  locale: string,
): OfferedPlan[] {
  const plain = withoutDirectionMarks(storable(pasted))
    .replace(/[\u00a0\u202f]/g, ' ')
    .normalize('NFC');
  const text = locale.startsWith('de') ? withGermanAmSetOff(plain) : plain;
  const lines = joinParts(linesOf(text, dateStyleOf(text, trip, locale), into));
  const timed = ON_24_HOUR_CLOCK.test(text) ? lines : withHalvesOfDay(lines);
  return timed.map(toPlan).flatMap(fitted);
}
