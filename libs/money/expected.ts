// Costs that a plan is expected to have, and that no linked expense has paid yet.
import type { Day, TripDates } from '@/libs/days/days';

import { percentOf, type Meter } from './budget';
import { minus, money, plus, type Money } from './money';

/** `lastDay` is the plan's last, or null for an idea that has no day. */
export type ExpectedCost = { lastDay: Day | null; total: Money };

/** Those whose plan has not passed. An idea passes with its trip. */
export function stillDue<T extends ExpectedCost>(costs: T[], trip: TripDates, today: Day): T[] {
  return costs.filter(({ lastDay }) => (lastDay ?? trip.endDate) >= today);
}

export function totalToPay(
  costs: ExpectedCost[],
  currency: string,
  trip: TripDates,
  today: Day,
): Money {
  return stillDue(costs, trip, today)
    .map(({ total }) => total)
    .reduce(plus, money(0, currency));
}

export type Outlook = {
  toPay: Money;
  fits: boolean;
  /** What would be to spare if it fits, and otherwise how far over it would go. */
  margin: Money;
  /** Of the budget, with what was spent. */
  percent: bigint;
};

/** How a budget would stand once everything is paid. Null if there is nothing to pay. */
export function outlookOf({ budget, spent }: Meter, toPay: Money): Outlook | null {
  if (toPay.minor === 0n) return null;
  const total = plus(spent, toPay);
  const fits = total.minor <= budget.minor;
  const margin = fits ? minus(budget, total) : minus(total, budget);
  return { toPay, fits, margin, percent: percentOf(total, budget) };
}
