import { strict } from 'chrono-node/en';

import { dayFrom, eastAsianDate } from '@/libs/days/date-parts';
import { monthCalled, monthStartingWith } from '@/libs/days/month-names';
import { isTripDay, shiftDay, type Day, type TripDates } from '@/libs/days/days';

import { plainly, take } from './scan';

/** What settles a date that leaves something out. */
export type DateStyle = {
  trip: TripDates;
  monthFirst: boolean;
  locale: string;
  /** The names of the weekdays, with 0 for Sunday. */
  weekdays: Map<string, number>;
};

/** `doubtful` figures could as well be a fraction, a price or a time. */
type Found = { day: Day; lastDay?: Day; doubtful?: boolean; rest: string };

const ISO_DATE = /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)(?:T(?=\d)|(?![\d:]))/;
const FIGURES = /^(\d\d?)([/.-])(\d\d?)(?:\2(\d{4}|\d\d)(?![:.]\d)|(\.))?(?![\d:])/;
const MONTHS = 'Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec'.split(' ');
const LONGEST_DATE_IN_WORDS = 8;
const DATES_SAMPLED = 2000;
const WEEKDAY_LANGUAGES = ['de', 'fr', 'es', 'it', 'pt', 'nl'];
const A_SUNDAY = '2023-01-01';

function dayInFigures(found: string[], trip: TripDates, monthFirst: boolean): Day | undefined {
  const [, first, , second, year] = found;
  return monthFirst ? dayFrom(trip, year, first, second) : dayFrom(trip, year, second, first);
}

function takeFigures(text: string, { trip, monthFirst }: DateStyle): Found | null {
  const eastAsian = eastAsianDate(plainly(text.slice(0, 30)), trip);
  if (eastAsian) return { day: eastAsian.day, rest: text.slice(eastAsian.length) };
  const iso = take(ISO_DATE, text);
  if (iso) {
    const [, year, month, date] = iso.found;
    const day = dayFrom(trip, year, month, date);
    return day ? { day, rest: iso.rest } : null;
  }
  const { found = [], rest = '' } = take(FIGURES, text) ?? {};
  const [, , mark, , year, lastPoint] = found;
  if (!mark || (mark === '-' && !year)) return null;
  const day = dayInFigures(found, trip, monthFirst) ?? dayInFigures(found, trip, !monthFirst);
  if (!day || year) return day ? { day, rest } : null;
  const inTrip = isTripDay(trip, day);
  // "10.03" is a time, unless it stands alone and is one of the trip's days.
  if (mark === '.' && !lastPoint && !(inTrip && /^\s*:?$/.test(rest))) return null;
  return { day, doubtful: !(inTrip && lastPoint), rest };
}

/** Reads words that are all one date, or two with a dash between. */
function readWords(words: string, { trip, locale }: DateStyle): Omit<Found, 'rest'> | null {
  let isForeign = false;
  const english = plainly(words)
    .replace(/\p{L}{3,}/gu, (word) => {
      const own = monthStartingWith(word, ['en', locale]);
      const month = own ?? monthCalled(word);
      isForeign ||= month !== own;
      return month ? (MONTHS[month - 1] ?? word) : word;
    })
    .replace(/(\d)(?:\.|er)? (?:de )?(?=\D)/g, '$1 ')
    .replace(/ de (?=\d{4})/, ' ');
  if (!MONTHS.some((month) => english.includes(month))) return null;
  const [result] = strict.parse(english, new Date(trip.startDate));
  if (result?.text !== english) return null;
  const [day, lastDay] = [result.start, result.end].map((parts) => {
    if (!parts?.isCertain('day') || !parts.isCertain('month') || parts.isCertain('hour'))
      return null;
    const [year, month, date] = [parts.get('year'), parts.get('month'), parts.get('day')];
    const near = dayFrom(trip, null, month, date);
    if (!parts.isCertain('year') || near?.startsWith(String(year))) return near;
    // The 10 of "5 March 10 temples" and the 1430 of "5 March 1430 bus" are no years.
    return /\b20[2-9]\d\b/.test(english) ? dayFrom(trip, year, month, date) : null;
  });
  if (!day || (result.end && !(lastDay && lastDay > day))) return null;
  // Another language's month may be a word in this one: "2 Mars bars".
  return { day, lastDay: lastDay ?? undefined, doubtful: isForeign || !isTripDay(trip, day) };
}

function takeWords(text: string, style: DateStyle): Found | null {
  const beforeTime = plainly(text.slice(0, 60)).replace(/\d+:\d\d.*/, '');
  const words = [...beforeTime.matchAll(/[\p{L}\d]+(?:\.\d+)?/gu)];
  for (const { 0: word, index } of words.slice(0, LONGEST_DATE_IN_WORDS).reverse()) {
    const rest = text.slice(index + word.length);
    // The 9 of "March 5 - 9 am" is an hour.
    if (/^\s?[ap]\.?m\b/i.test(rest)) continue;
    const date = readWords(text.slice(0, index + word.length), style);
    // In French, "mar. 9 mars" is a Tuesday, and its month is still to come.
    const [, next = ''] = /^\d+ (?:de )?(\p{L}+)/u.exec(word + rest) ?? [];
    if (date && !monthCalled(next)) return { ...date, rest };
  }
  return null;
}

/** The date that the text starts with, in figures or with the month's name. */
export function takeDate(text: string, style: DateStyle): Found | null {
  return /\d/.test(plainly(text.slice(0, 20)))
    ? (takeFigures(text, style) ?? takeWords(text, style))
    : null;
}

function namesOf(locale: string, options: Intl.DateTimeFormatOptions, days: Day[]): string[] {
  const format = new Intl.DateTimeFormat(locale, { ...options, timeZone: 'UTC' });
  return days.map((day) => format.format(new Date(day)).toLowerCase());
}

function weekdaysFor(locale: string): DateStyle['weekdays'] {
  const week = Array.from({ length: 7 }, (_, index) => shiftDay(A_SUNDAY, index));
  const own = [locale, 'en-GB'];
  const lists = [
    ...[...WEEKDAY_LANGUAGES, ...own].map((each) => namesOf(each, { weekday: 'long' }, week)),
    ...own.map((each) => namesOf(each, { weekday: 'short' }, week)),
  ];
  return new Map([
    ...Object.entries({ tues: 2, weds: 3, thur: 4, thurs: 4 }),
    ...lists.flatMap((names) => names.map((name, day) => [name.replace('.', ''), day] as const)),
  ]);
}

/** The order of day and month is settled for the whole text: by the trip, or else by the region. */
export function dateStyleOf(text: string, trip: TripDates, locale: string): DateStyle {
  const figures = plainly(text).matchAll(/\b(\d\d?)([/.-])(\d\d?)(?:\2(\d{4}|\d\d))?\b/g);
  const dates = [...figures].slice(0, DATES_SAMPLED);
  const inTrip = (monthFirst: boolean): number =>
    dates.filter((found) => isTripDay(trip, dayInFigures(found, trip, monthFirst) ?? '')).length;
  const [sample = ''] = namesOf(locale, { day: 'numeric', month: 'numeric' }, ['2023-11-22']);
  const lead = inTrip(true) - inTrip(false);
  const monthFirst = lead === 0 ? plainly(sample).startsWith('11') : lead > 0;
  return { trip, monthFirst, locale, weekdays: weekdaysFor(locale) };
}
