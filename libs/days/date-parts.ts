// Makes a day of the parts that people write, for pasted plans and imported files alike.
import { daysBetween, isDay, shiftDay, type Day, type TripDates } from './days';

type Figure = number | string | null | undefined;

// Thai dates count the years of the Buddhist era.
const BUDDHIST_ERA = 543;
const SPREADSHEET_DAY_ZERO = '1899-12-30';
const EAST_ASIAN =
  /^(?:(\d{2,4}) ?[年년] ?)?(\d\d?) ?[月월] ?(\d\d?) ?[日일号](?: ?\(\p{L}{1,3}\))?/u;

function inYear(year: number, month: Figure, date: Figure): Day | undefined {
  const day = [year, month, date].map((part) => String(part).padStart(2, '0')).join('-');
  return isDay(day) ? day : undefined;
}

/** With no year, it is the one that brings the day nearest to the trip. */
export function dayFrom(
  trip: TripDates,
  year: Figure,
  month: Figure,
  date: Figure,
): Day | undefined {
  if (year) {
    const full = Number(String(year).length === 2 ? `20${year}` : year);
    return inYear(full > 2400 ? full - BUDDHIST_ERA : full, month, date);
  }
  const first = Number(trip.startDate.slice(0, 4));
  const distance = (day: Day): number => Math.abs(daysBetween(trip.startDate, day));
  const days = [first - 1, first, first + 1].flatMap((each) => inYear(each, month, date) ?? []);
  return days.sort((a, b) => distance(a) - distance(b))[0];
}

/** A spreadsheet shows a date as a count of days in a cell with no format. */
export function spreadsheetDay(cell: string): Day | undefined {
  return /^[3-6]\d{4}([.,]\d+)?$/.test(cell)
    ? shiftDay(SPREADSHEET_DAY_ZERO, parseInt(cell, 10))
    : undefined;
}

/** The date that the text starts with, if it is written as "3月5日(金)" or "2027년 3월 5일". */
export function eastAsianDate(text: string, trip: TripDates): { day: Day; length: number } | null {
  const [written = '', year, month, date] = EAST_ASIAN.exec(text) ?? [];
  const day = written && dayFrom(trip, year, month, date);
  return day ? { day, length: written.length } : null;
}
