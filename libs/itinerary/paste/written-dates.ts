import { strict } from 'chrono-node/en';

import { daysBetween, isDay, isTripDay, type Day, type TripDates } from '@/libs/days/days';

import { plainly, take } from './scan';

/** What settles a date that leaves something out. */
export type DateStyle = {
  trip: TripDates;
  monthFirst: boolean;
  /** The months in the phone's language, each with its English name. */
  months: Map<string, string>;
  /** Names in English and in the phone's language, with 0 for Sunday. */
  weekdays: Map<string, number>;
};

/** `doubtful` figures could as well be a fraction, a price or a time. */
type Found = { day: Day; lastDay?: Day; doubtful?: boolean; rest: string };

const ISO_DATE = /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)(?:T(?=\d)|(?![\d:]))/;
const FIGURES = /^(\d\d?)([/.-])(\d\d?)(?:\2(\d{4}|\d\d)(?![:.]\d)|(\.))?(?![\d:])/;
const ENGLISH_MONTH = /jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec/i;
const LONGEST_DATE_IN_WORDS = 7;

function dayOf(year: number, month: number, date: number): Day | null {
  const day = [year, month, date].map((part) => String(part).padStart(2, '0')).join('-');
  return isDay(day) ? day : null;
}

/** In the year that brings it nearest to the trip. */
function nearestDay({ startDate }: TripDates, month: number, date: number): Day | null {
  const year = Number(startDate.slice(0, 4));
  const distance = (day: Day): number => Math.abs(daysBetween(startDate, day));
  const days = [year - 1, year, year + 1].flatMap((each) => dayOf(each, month, date) ?? []);
  return days.sort((a, b) => distance(a) - distance(b))[0] ?? null;
}

function dayInFigures(found: string[], trip: TripDates, monthFirst: boolean): Day | null {
  const [, first, , second, year] = found;
  const [month, date] = monthFirst ? [first, second] : [second, first];
  return year
    ? dayOf(Number(year.padStart(4, '20')), Number(month), Number(date))
    : nearestDay(trip, Number(month), Number(date));
}

function takeFigures(text: string, { trip, monthFirst }: DateStyle): Found | null {
  const iso = take(ISO_DATE, text);
  if (iso) {
    const [year = 0, month = 0, date = 0] = iso.found.slice(1).map(Number);
    const day = dayOf(year, month, date);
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
function readWords(words: string, { trip, months }: DateStyle): Omit<Found, 'rest'> | null {
  const english = plainly(words)
    .replace(/\p{L}+/gu, (word) => months.get(word.toLowerCase()) ?? word)
    .replace(/(\d)(?:\.|er)? (?:de )?(?=\D)/g, '$1 ');
  if (!ENGLISH_MONTH.test(english)) return null;
  const [result] = strict.parse(english, new Date(trip.startDate));
  if (result?.text !== english) return null;
  const [day, lastDay] = [result.start, result.end].map((parts) => {
    if (!parts?.isCertain('day') || !parts.isCertain('month') || parts.isCertain('hour'))
      return null;
    const [year, month, date] = [parts.get('year'), parts.get('month'), parts.get('day')];
    const near = nearestDay(trip, month ?? 0, date ?? 0);
    if (!parts.isCertain('year') || near?.startsWith(String(year))) return near;
    // The 10 of "5 March 10 temples" and the 1430 of "5 March 1430 bus" are no years.
    return /\b20[2-9]\d\b/.test(english) ? dayOf(year ?? 0, month ?? 0, date ?? 0) : null;
  });
  if (!day || (result.end && !(lastDay && lastDay > day))) return null;
  return { day, lastDay: lastDay ?? undefined, doubtful: !isTripDay(trip, day) };
}

function takeWords(text: string, style: DateStyle): Found | null {
  const words = [...plainly(text.slice(0, 60)).matchAll(/[\p{L}\d]+(?:[:.]\d+)?/gu)];
  for (const { 0: word, index } of words.slice(0, LONGEST_DATE_IN_WORDS).reverse()) {
    const rest = text.slice(index + word.length);
    // The 9 of "March 5 - 9 am" is an hour.
    if (/^\s?[ap]\.?m\b/i.test(rest)) continue;
    const date = readWords(text.slice(0, index + word.length), style);
    if (date) return { ...date, rest };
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

/** The order of day and month is settled for the whole text: by the trip, or else by the region. */
export function dateStyleOf(text: string, trip: TripDates, locale: string): DateStyle {
  const dates = [...plainly(text).matchAll(/\b(\d\d?)([/.-])(\d\d?)(?:\2(\d{4}|\d\d))?\b/g)];
  const inTrip = (monthFirst: boolean): number =>
    dates.filter((found) => isTripDay(trip, dayInFigures(found, trip, monthFirst) ?? '')).length;
  const [sample = ''] = namesOf(locale, { day: 'numeric', month: 'numeric' }, ['2023-11-22']);
  const lead = inTrip(true) - inTrip(false);

  const firsts = Array.from({ length: 12 }, (_, index) => dayOf(2023, index + 1, 1) ?? '');
  const week = Array.from({ length: 7 }, (_, index) => dayOf(2023, 1, index + 1) ?? '');
  const english = namesOf('en-GB', { month: 'long' }, firsts);
  const months = new Map<string, string>();
  const weekdays = new Map([
    ['tues', 2],
    ['weds', 3],
    ['thur', 4],
    ['thurs', 4],
  ]);
  for (const length of ['long', 'short'] as const) {
    // With a day beside it, a month's name takes the form that it has in a date.
    namesOf(locale, { day: 'numeric', month: length }, firsts).forEach((name, index) =>
      months.set(name.match(/\p{L}+/gu)?.pop() ?? '', english[index] ?? ''),
    );
    for (const language of [locale, 'en-GB']) {
      namesOf(language, { weekday: length }, week).forEach((name, index) =>
        weekdays.set(name.replace('.', ''), index),
      );
    }
  }
  const monthFirst = lead === 0 ? plainly(sample).startsWith('11') : lead > 0;
  return { trip, monthFirst, months, weekdays };
}
