import { daysBetween, tripDays, type Day, type TripDates } from '@/libs/days/days';
import { daysUsing, type Route } from '@/libs/trips/route';

import { allowanceOn, dailyShare, type BudgetUse } from './allowance';
import { smallestPayment } from './currencies';
import type { ExpectedCost } from './expected';
import { minus, money, plus, type Money } from './money';

/** What was spent on one day, or over the days from `date` to `lastDay`. */
export type DatedTotal = {
  date: Day;
  lastDay: Day | null;
  enteredOn: Day | null;
  total: Money;
  /** It is linked to a plan with an expected cost, which was set aside until it was paid. */
  wasExpected?: boolean;
};

/** Only `oneDay` spending comes out of its day's allowance. The rest is set aside from the budget. */
export function spendingKind({
  date,
  lastDay,
  enteredOn,
  wasExpected,
}: DatedTotal): 'oneDay' | 'booked' | 'spread' {
  if (lastDay) return 'spread';
  return wasExpected || (enteredOn && enteredOn < date) ? 'booked' : 'oneDay';
}

export type DaySpending = {
  day: Day;
  /** The one-day expenses, which the allowance is for. */
  oneDay: Money;
  /** The one-day expenses that were entered on an earlier day, or were expected. */
  booked: Money;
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
  const days = tripDays(trip).map((day) => ({
    day,
    oneDay: none,
    booked: none,
    spread: none,
    total: none,
  }));
  let before = none;
  let after = none;
  for (const cost of totals) {
    const { date, lastDay, total } = cost;
    const length = lastDay ? daysBetween(date, lastDay) + 1 : 1;
    const offset = daysBetween(trip.startDate, date);
    const partBefore = (index: number): Money =>
      money(partInFirstDays(total, length, index - offset), total.currency);
    const kind = spendingKind(cost);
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

/** The arguments for `allowanceOn`, from one currency's costs. */
export function budgetUseOn(day: Day, budget: Money, costs: DatedTotal[]): BudgetUse {
  const sum = (some: DatedTotal[]): Money =>
    some.map(({ total }) => total).reduce(plus, money(0, budget.currency));
  const ofDay = costs.filter((cost) => cost.date === day && spendingKind(cost) === 'oneDay');
  return { budget, spent: sum(costs), spentToday: sum(ofDay) };
}

/** With no day of entry, a one-day cost whose date has come is taken to have been entered on it. */
function wasEnteredBy(day: Day, { date, lastDay, enteredOn }: DatedTotal, today: Day): boolean {
  return enteredOn ? enteredOn <= day : lastDay !== null || date <= day || date > today;
}

type ChartSources = {
  budget: Money | null;
  totals: DatedTotal[];
  expected?: ExpectedCost[];
  /** Past days' allowances, in minor units. */
  recorded?: Record<Day, number>;
};

/**
 * The days on which a currency is used, each with its allowance. A past day's is the recorded one,
 * or comes from what had been entered or expected by then. A day to come has the share that it has now.
 */
export function chartDays(
  trip: Route,
  today: Day,
  { days, before: { currency } }: SpendingByDay,
  { budget, totals, expected, recorded = {} }: ChartSources,
): ChartDay[] {
  const none = money(0, currency);
  const own = new Set(daysUsing(trip, currency));
  const shareOn = (day: Day, costs: DatedTotal[]): Money | null =>
    budget &&
    (allowanceOn(day, trip, { ...budgetUseOn(day, budget, costs), expected })?.perDay ?? null);
  const currentShare = shareOn(today, totals);
  const allowanceOf = (day: Day): Money | null => {
    if (!own.has(day)) return null;
    if (day >= today) return currentShare;
    const minor = recorded[day];
    if (budget && minor !== undefined) return money(minor, currency);
    const enteredByThen = totals.filter(
      (cost) =>
        wasEnteredBy(day, cost, today) || (cost.wasExpected && (cost.lastDay ?? cost.date) >= day),
    );
    return shareOn(day, enteredByThen);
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

/** What fell on the trip's days, over the days that the chart shows. Null if nothing did. */
export function tripAverage(
  trip: Route,
  byDay: SpendingByDay,
): { perDay: Money; days: number } | null {
  const days = chartDays(trip, trip.endDate, byDay, { budget: null, totals: [] });
  const perDay = dearestDay(days) && dailyAverage(days, trip.endDate);
  return perDay && { perDay, days: days.length };
}

/** The earliest of the days with the most spending, or null if nothing was spent. */
export function dearestDay<T extends DaySpending>(days: T[]): T | null {
  return days.reduce<T | null>(
    (dearest, day) => (day.total.minor > (dearest?.total.minor ?? 0n) ? day : dearest),
    null,
  );
}
