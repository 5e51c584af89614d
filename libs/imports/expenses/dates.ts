import { dayFrom, eastAsianDate, spreadsheetDay } from '@/libs/days/date-parts';
import { monthStartingWith } from '@/libs/days/month-names';
import { isTripDay, shiftDay, type Day, type TripDates } from '@/libs/days/days';
import { plainFigures } from '@/libs/text/digits';

import { wordsOf } from './words';

export const DATE_ORDERS = ['dmy', 'mdy', 'ymd'] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

/** The day that a cell names in each order. An order in which it is no date is absent. */
export type DayReadings = Partial<Record<DateOrder, Day>>;

const TIME = /(?:T|,? (?:at |- )?)\d{1,2}[:h]\d\d(?::\d\d(?:[.,]\d+)?)?.{0,24}$/i;
const FIGURES =
  /^(?:\p{L}+\.?,? )?(\d{1,4}) ?[./-] ?(\d{1,2})(?: ?[./-] ?(\d{1,4}))?\.?(?: ?\(?\p{L}+\.?\)?)?$/u;

const inAnyOrder = (day: Day | undefined): DayReadings => ({ dmy: day, mdy: day, ymd: day });

function withMonthName(text: string, trip: TripDates): Day | undefined {
  const figures = text.match(/\d+/g) ?? [];
  if (figures.length === 0 || figures.length > 2) return undefined;
  const words = wordsOf(text.replace(/\d+(st|nd|rd|th|er)?/gi, ' ')).split(' ');
  // A weekday comes first, and can look like a month, as the French "mar." does.
  const month = words
    .map((word) => monthStartingWith(word))
    .filter(Boolean)
    .pop();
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
    .replace(/^(\d{4})(\d\d)(\d\d)$/, '$1-$2-$3')
    .replace(/^(\d+) (\d+) (\d{4})$/, '$1-$2-$3');
  const [, dayNumber] = /^(?:day|tag|jour|d[ií]a|giorno|dag) ?([1-9]\d?)$/i.exec(text) ?? [];
  if (dayNumber) return inAnyOrder(shiftDay(trip.startDate, Number(dayNumber) - 1));
  const certain = spreadsheetDay(text) ?? eastAsianDate(text, trip)?.day;
  if (certain) return inAnyOrder(certain);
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

/** A date, and not merely figures that could be one, as 12.05 and 45000 could. */
export const looksLikeDate = (cell: string, trip: TripDates): boolean =>
  !/^(\d{1,7}|\d+[.,]\d+)$/.test(cell) && isDate(readDay(cell, trip));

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
