import { daysBetween, tripDays, type Day, type TripDates } from '@/libs/days/days';
import { daysUsing, type Route } from '@/libs/trips/route';

import { allowanceOn, dailyShare, smallestPayment } from './allowance';
import { minus, money, plus, type Money } from './money';

/** What was spent on one day, or over the days from `date` to `lastDay`. */
export type DatedTotal = { date: Day; lastDay: Day | null; total: Money };

export type DaySpending = {
  day: Day;
  /** The one-day expenses, which the allowance is for. */
  oneDay: Money;
  /** This day's part of the costs that cover several days. */
  spread: Money;
  total: Money;
};

/** Together, its parts are everything that was spent in the currency. */
export type SpendingByDay = { before: Money; days: DaySpending[]; after: Money };

/**
 * How much of a cost over `days` days falls on the first `count` of them. Each day gets an amount
 * that can be paid, and the earliest days take what does not divide.
 */
function partInFirstDays({ minor, currency }: Money, days: number, count: number): bigint {
  if (count <= 0) return 0n;
  const unit = smallestPayment(currency);
  const units = minor / unit;
  const counted = BigInt(Math.min(count, days));
  const spare = units % BigInt(days);
  const whole = (units / BigInt(days)) * counted + (spare < counted ? spare : counted);
  return whole * unit + (minor % unit);
}

export function spendingByDay(
  trip: TripDates,
  currency: string,
  totals: DatedTotal[],
): SpendingByDay {
  const none = money(0, currency);
  const days = tripDays(trip).map((day) => ({ day, oneDay: none, spread: none, total: none }));
  let before = none;
  let after = none;
  for (const { date, lastDay, total } of totals) {
    const length = lastDay ? daysBetween(date, lastDay) + 1 : 1;
    const offset = daysBetween(trip.startDate, date);
    const partBefore = (index: number): Money =>
      money(partInFirstDays(total, length, index - offset), total.currency);
    const kind = lastDay ? 'spread' : 'oneDay';
    const first = Math.max(0, offset);
    days.slice(first, Math.max(0, offset + length)).forEach((each, index) => {
      const part = minus(partBefore(first + index + 1), partBefore(first + index));
      each[kind] = plus(each[kind], part);
      each.total = plus(each.total, part);
    });
    before = plus(before, partBefore(0));
    after = plus(after, minus(total, partBefore(days.length)));
  }
  return { before, days, after };
}

export type ChartDay = DaySpending & {
  /** Null without a budget, and on a day that is not the budget's. */
  allowance: Money | null;
  /** How far the one-day expenses went past the allowance. */
  over: Money;
};

/**
 * The days on which a currency is used, each with its allowance. A past day has the one that it had
 * then, before the following days were spent. A day to come has the share that it has now.
 */
export function chartDays(
  trip: Route,
  today: Day,
  { days }: SpendingByDay,
  { budget, spent }: { budget: Money | null; spent: Money },
): ChartDay[] {
  const none = money(0, spent.currency);
  const own = new Set(daysUsing(trip, spent.currency));
  const oneDayTotal = (from: Day, to: Day): Money =>
    days.reduce(
      (sum, { day, oneDay }) => (from <= day && day <= to ? plus(sum, oneDay) : sum),
      none,
    );
  const allowanceOf = (day: Day): Money | null => {
    if (!budget || !own.has(day)) return null;
    const asOf = day < today ? day : today;
    const spentToday = oneDayTotal(asOf, asOf);
    const spentSince = minus(oneDayTotal(asOf, today), spentToday);
    const use = { budget, spent: minus(spent, spentSince), spentToday };
    return allowanceOn(asOf, trip, use)?.perDay ?? null;
  };
  return days
    .filter(({ day, total }) => own.has(day) || total.minor > 0n)
    .map((each) => {
      const allowance = allowanceOf(each.day);
      // A cost dated ahead is set aside, so it is not held against its day until that day comes.
      const excess = allowance && each.day <= today ? minus(each.oneDay, allowance) : none;
      return { ...each, allowance, over: excess.minor > 0n ? excess : none };
    });
}

/** Over the days so far, rounded down. There is none before the first of them. */
export function dailyAverage(days: DaySpending[], today: Day): Money | null {
  const totals = days.filter(({ day }) => day <= today).map(({ total }) => total);
  return totals.length > 0 ? dailyShare(totals.reduce(plus), totals.length) : null;
}
