import { type Day } from '@/libs/days/days';
import { daysUsing, type Route } from '@/libs/trips/route';

import type { Budgeted } from './budget';
import { smallestPayment } from './currencies';
import { totalToPay, type ExpectedCost } from './expected';
import { minus, money, plus, type Money } from './money';

export type Allowance = {
  /** How many of the budget's days are left, today included. */
  days: number;
  firstDay: Day;
  perDay: Money;
  /** Negative when over, and null when today is not one of the budget's days. */
  leftToday: Money | null;
};

/** One day's part of an amount, rounded down to what can be paid. */
export function dailyShare({ minor, currency }: Money, days: number): Money {
  const unit = smallestPayment(currency);
  return money(minor > 0n ? (minor / (unit * BigInt(days))) * unit : 0n, currency);
}

export type BudgetUse = {
  budget: Money;
  spent: Money;
  /** The part of `spent` that is today's own spending, as `spendingKind` defines it. */
  spentToday: Money;
  /** The currency's unpaid costs. Those still to come are set aside. */
  expected?: ExpectedCost[];
};

/**
 * Shares what is left among the budget's remaining days. Today's spending comes out of today's
 * share alone, so the share stays the same while it is being spent.
 */
export function allowanceOn(
  today: Day,
  trip: Route,
  { budget, spent, spentToday, expected = [] }: BudgetUse,
): Allowance | null {
  const remaining = daysUsing(trip, budget.currency).filter((day) => day >= today);
  const [firstDay] = remaining;
  if (!firstDay) return null;
  const isBudgetDay = firstDay === today;
  const toPay = totalToPay(expected, budget.currency, trip, today);
  const setAside = plus(isBudgetDay ? minus(spent, spentToday) : spent, toPay);
  const perDay = dailyShare(minus(budget, setAside), remaining.length);
  const leftToday = isBudgetDay ? minus(perDay, spentToday) : null;
  return { days: remaining.length, firstDay, perDay, leftToday };
}

export function allowanceOf(
  { meter: { budget, spent }, spentToday, expected }: Budgeted,
  trip: Route,
  today: Day,
): Allowance | null {
  return allowanceOn(today, trip, { budget, spent, spentToday, expected });
}
