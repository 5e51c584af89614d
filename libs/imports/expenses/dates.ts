import { isDay, isTripDay, type Day, type TripDates } from '@/libs/days/days';
import { plainFigures } from '@/libs/text/digits';

import { wordsOf } from './headings';

export const DATE_ORDERS = ['dmy', 'mdy', 'ymd'] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

/** The day that a cell names in each order. An order in which it is no date is absent. */
export type DayReadings = Partial<Record<DateOrder, Day>>;

const TIME = /(?:T|,? (?:at |- )?)\d{1,2}[:h]\d\d(?::\d\d(?:[.,]\d+)?)?.{0,24}$/i;
const FIGURES =
  /^(?:\p{L}+\.?,? )?(\d{1,4}) ?[./-] ?(\d{1,2})(?: ?[./-] ?(\d{1,4}))?\.?(?: ?\(?\p{L}+\.?\)?)?$/u;
const MONTH_LANGUAGES = 'en de fr es it pt nl sv da nb pl cs tr id ru uk el hu ro fi'.split(' ');
// Spreadsheets count days from here, and show that count in a cell with no format.
const SERIAL_ZERO = Date.UTC(1899, 11, 30);
const BUDDHIST_ERA = 543;

let monthsByName: Map<string, number> | undefined;

/** Knows a month by any start of its name, from three letters on. */
function monthOf(word: string): number | undefined {
  if (!monthsByName) {
    monthsByName = new Map([
      ['mrz', 3],
      ['mrt', 3],
    ]);
    for (const language of MONTH_LANGUAGES) {
      const format = new Intl.DateTimeFormat(language, {
        day: 'numeric',
        month: 'long',
        timeZone: 'UTC',
      });
      for (let month = 1; month <= 12; month++) {
        const name =
          /\p{L}{3,}/u.exec(wordsOf(format.format(Date.UTC(2001, month - 1, 15))))?.[0] ?? '';
        for (let length = 3; length <= name.length; length++) {
          if (!monthsByName.has(name.slice(0, length)))
            monthsByName.set(name.slice(0, length), month);
        }
      }
    }
  }
  return monthsByName.get(word);
}

/** With no year, it is the one that brings the day nearest to the trip. */
function dayFrom(
  trip: TripDates,
  year: string | undefined,
  month: unknown,
  date: unknown,
): Day | undefined {
  const inYear = (full: number): Day =>
    `${full}-${String(month).padStart(2, '0')}-${String(date).padStart(2, '0')}`;
  if (year !== undefined) {
    const full = year.length === 2 ? 2000 + Number(year) : Number(year);
    const day = inYear(full > 2400 ? full - BUDDHIST_ERA : full);
    return isDay(day) ? day : undefined;
  }
  const first = Number(trip.startDate.slice(0, 4));
  const distance = (day: Day): number => Math.abs(Date.parse(day) - Date.parse(trip.startDate));
  const days = [first - 1, first, first + 1].map(inYear).filter(isDay);
  return days.sort((a, b) => distance(a) - distance(b))[0];
}

const inAnyOrder = (day: Day | undefined): DayReadings => ({ dmy: day, mdy: day, ymd: day });

function withMonthName(text: string, trip: TripDates): Day | undefined {
  const figures = text.match(/\d+/g) ?? [];
  if (figures.length === 0 || figures.length > 2) return undefined;
  const words = wordsOf(text.replace(/\d+(st|nd|rd|th|er)?/gi, ' ')).split(' ');
  // A weekday comes first, and can look like a month, as the French "mar." does.
  const month = words.map(monthOf).filter(Boolean).pop();
  if (!month || words.filter((word) => word.length > 2).length > 2) return undefined;
  const [first, second] = figures;
  return first?.length === 4
    ? dayFrom(trip, first, month, second)
    : dayFrom(trip, second, month, first);
}

export function readDay(cell: string, trip: TripDates): DayReadings {
  if (cell.length > 60) return {};
  const text = plainFigures(cell)
    .replace(TIME, '')
    .replace(/^'/, '')
    .replace(/[年月년월] ?/g, '-')
    .replace(/[日일].*/, '')
    .replace(/^(\d{4})(\d\d)(\d\d)$/, '$1-$2-$3')
    .replace(/^(\d+) (\d+) (\d{4})$/, '$1-$2-$3');
  if (/^[3-6]\d{4}([.,]\d+)?$/.test(text)) {
    const midnight = new Date(SERIAL_ZERO + parseInt(text, 10) * 86_400_000);
    return inAnyOrder(midnight.toISOString().slice(0, 10));
  }
  const [, a, b, c] = FIGURES.exec(text) ?? [];
  if (a === undefined) return inAnyOrder(withMonthName(text, trip));
  if (a.length === 4) return inAnyOrder(dayFrom(trip, a, b, c));
  // A short year comes first in East Asia, which is believable only if it is about the trip's.
  const mayLead = c?.length === 2 && Math.abs(Number(a) - Number(trip.startDate.slice(2, 4))) <= 1;
  return {
    dmy: dayFrom(trip, c, b, a),
    mdy: dayFrom(trip, c, a, b),
    ymd: mayLead ? dayFrom(trip, a, b, c) : undefined,
  };
}

export const isDate = (readings: DayReadings): boolean =>
  DATE_ORDERS.some((order) => readings[order]);

function best(orders: DateOrder[], score: (order: DateOrder) => number): DateOrder[] {
  const scores = orders.map(score);
  return orders.filter((_, index) => scores[index] === Math.max(...scores));
}

/** The orders that fit a file best: by its values, then by the trip. Several are a question. */
export function likelyOrders(dates: DayReadings[], trip: TripDates): DateOrder[] {
  const possible = best([...DATE_ORDERS], (order) => dates.filter((date) => date[order]).length);
  const likely = best(
    possible,
    (order) => dates.filter((date) => isTripDay(trip, date[order] ?? '')).length,
  );
  return likely.filter((order, index) =>
    likely.slice(0, index).every((earlier) => dates.some((date) => date[earlier] !== date[order])),
  );
}
