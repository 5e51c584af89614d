import { isTripDay, shiftDay, tripDays, weekdayOf, type Day } from '@/libs/days/days';

import { SEPARATOR, skip, take, withoutSeparator } from './scan';
import { takeDate, type DateStyle } from './written-dates';
import { takeTimes } from './written-times';

/** A day, or the first and last of several, and the words after it. */
export type WrittenDay = { day: Day; lastDay?: Day; rest: string };

export const DAY_NUMBER =
  /^(?:days?|tag|jour|d[ií]a|giorno|dag|dzień|день|ngày|hari)\s*#?(\d{1,3})(?:(?:[-–]| to | ?& ?)(\d{1,3})| of \d+)?(?![\da-z]|[:.]\d\d\b(?!:))/i;
const ORDINAL_DAY =
  /^(?:第 ?|(?!\d+ ?天))(\d{1,3}) ?(?:天|日目|일차|(?:st|nd|rd|th) day|\. ?(?:tag|dag|gün))(?!\p{L})/iu;
const COUNTING = 'one two three four five six seven eight nine ten eleven twelve'.split(' ');
const DAY_OF_MONTH =
  /^\.?,?\s+(?:the )?(\d\d?)(?:st|nd|rd|th)?(?=\s*(?:$|[-–—,:]\s*(?!\d))|\s\d\d?:)/i;
const BETWEEN_PARTS = /^[\s\-–—:,.|·/([]+/;

type Part = WrittenDay & { doubtful?: boolean };

function takeDayInFigures(text: string, { trip }: DateStyle): Part | null {
  const { found = [], rest = '' } = take(DAY_NUMBER, text) ?? {};
  const [day, last] = found
    .slice(1)
    .map((number) => number && shiftDay(trip.startDate, +number - 1));
  return day ? { day, lastDay: last && last > day ? last : undefined, rest } : null;
}

/** "Day two", "2nd day", "2. Tag" and "第2天", any of which may also begin a plan's title. */
function takeDayInWords(text: string, { trip }: DateStyle): Part | null {
  const { found = [], rest = '' } = take(ORDINAL_DAY, text) ?? take(/^day ([a-z]+)/i, text) ?? {};
  const [, written = ''] = found;
  const number = Number(written) || COUNTING.indexOf(written.toLowerCase()) + 1;
  return number ? { day: shiftDay(trip.startDate, number - 1), doubtful: true, rest } : null;
}

function takeDayNumber(text: string, style: DateStyle): Part | null {
  return takeDayInFigures(text, style) ?? takeDayInWords(text, style);
}

/** "Friday" is the next one from the `current` day on, and "Fri 5th" the trip's Friday the 5th. */
function takeWeekday(text: string, { trip, weekdays }: DateStyle, current: Day): Part | null {
  const { found = [], rest = '' } = take(/^\p{L}+(?:-feira)?(?![\p{L}'’]|-\p{L})/u, text) ?? {};
  const weekday = weekdays.get(found[0]?.toLowerCase() ?? '');
  if (weekday === undefined) return null;
  const days = tripDays(trip).filter((day) => weekdayOf(day) === weekday);
  const date = take(DAY_OF_MONTH, rest);
  const dated = days.find((day) => Number(day.slice(8)) === Number(date?.found[1]));
  if (date && dated) return { day: dated, rest: date.rest };
  const coming = shiftDay(current, (weekday - weekdayOf(current) + 7) % 7);
  return { day: isTripDay(trip, coming) ? coming : (days.pop() ?? coming), doubtful: true, rest };
}

/** The day that the text starts with: a number, a date or a weekday, or several of these together. */
export function takeDay(text: string, style: DateStyle, current: Day): WrittenDay | null {
  const readers = { number: takeDayNumber, date: takeDate, weekday: takeWeekday };
  const parts = new Map<string, Part>();
  let rest = text;
  for (let more = true; more;) {
    const next = skip(BETWEEN_PARTS, rest);
    more = Object.entries(readers).some(([kind, read]) => {
      const part = parts.has(kind) ? null : read(next, style, current);
      if (!part || !endsPart(part, next)) return false;
      parts.set(kind, part);
      rest = skip(/^\s*[)\]]/, part.rest);
      return true;
    });
  }
  // "Sunday market" and "1/2 day tour" only look as if they began with a day.
  function endsPart({ doubtful, rest: after }: Part, from: string): boolean {
    const following = skip(BETWEEN_PARTS, after);
    return (
      !doubtful ||
      following === '' ||
      /^\s*[)\]]/.test(after) ||
      SEPARATOR.test(after) ||
      takeTimes(following) !== null ||
      (/^\p{L}/u.test(from) &&
        (takeDate(following, style) ?? takeDayNumber(following, style)) !== null)
    );
  }

  const [number, date, weekday] = Object.keys(readers).map((kind) => parts.get(kind));
  // A day number outlives the dates of the trip that the text was first written for.
  const best = date && isTripDay(style.trip, date.day) ? date : (number ?? date ?? weekday);
  return best ? { day: best.day, lastDay: best.lastDay, rest: withoutSeparator(rest) } : null;
}
