import type { Day } from '@/libs/days/days';
import { netAmount } from '@/libs/expenses/expenses';
import { startingCurrency, type Payment } from '@/libs/expenses/starting-currency';
import { sumByCurrency } from '@/libs/expenses/totals';
import { allowanceOn } from '@/libs/money/allowance';
import { readMeter } from '@/libs/money/budget';
import { budgetUseOn } from '@/libs/money/budget-by-day';
import { cashOnHand, sidesOf } from '@/libs/money/cash';
import { money, type Money, type StoredAmount } from '@/libs/money/money';
import type { Route } from '@/libs/trips/route';

import { datesOf, type Range, type Runners } from './runner';

type RouteCase = {
  trip: Range;
  destinations: { from: Day | null; to: Day | null; currency: string | null }[];
};

type TodayCase = RouteCase & {
  today: Day;
  currency: string;
  budget: number;
  expenses: { date: Day; amount: number; refunded?: number; lastDay?: Day; entered?: Day }[];
};

type StartingCase = RouteCase & {
  date: Day;
  homeCurrency: string;
  budgets: string[];
  expenses: Payment[];
};

type Amount = { amount: number; currency: string };
type CashStep = { fee?: Amount } & (
  | (Amount & { kind: 'withdrawal' })
  | { kind: 'exchange'; gave: Amount; got: Amount }
  | (Amount & { kind: 'expense'; cash: boolean; refunded?: number })
);

const stored = ({ amount, currency }: Amount): StoredAmount => ({ amountMinor: amount, currency });
const byCurrency = (totals: Money[]): Record<string, number> =>
  Object.fromEntries(totals.map(({ currency, minor }) => [currency, Number(minor)]));

const routeOf = ({ trip, destinations }: RouteCase): Route => ({
  ...datesOf(trip),
  destinations: destinations.map(({ from, to, currency }) => ({
    startDate: from,
    endDate: to,
    currency,
  })),
});

export const budgetRunners: Runners = {
  // db/__tests__/cash.test.js runs these cases through the repository too.
  cash({ entries }: { entries: CashStep[] }) {
    const moves = entries.flatMap((each) => {
      if (each.kind === 'exchange') return sidesOf(stored(each.got), stored(each.gave));
      return each.kind === 'withdrawal' ? sidesOf(stored(each), null) : [];
    });
    const net = (cost: Amount & { refunded?: number }): Money =>
      netAmount({ ...stored(cost), refundedMinor: cost.refunded ?? 0 });
    const expenses = entries.filter((each) => each.kind === 'expense');
    const fees = entries.flatMap(({ fee }) => fee ?? []);
    return {
      onHand: byCurrency(cashOnHand(moves, expenses.filter(({ cash }) => cash).map(net))),
      spent: byCurrency(sumByCurrency([...expenses, ...fees].map(net))),
    };
  },

  meters({ budget, spent }: { budget: number; spent: number }) {
    const { percent, level, over } = readMeter(money(budget, 'EUR'), money(spent, 'EUR'));
    return { percent: Number(percent), level, over: Number(over.minor) };
  },

  'starting-currency'({ date, homeCurrency, budgets, expenses, ...route }: StartingCase) {
    return startingCurrency({ ...routeOf(route), homeCurrency }, date, {
      budgets,
      payments: expenses,
    });
  },

  // The meters add the expenses up in SQL. db/__tests__/budget.test.js runs these cases through that.
  today({ today, currency, budget, expenses, ...route }: TodayCase) {
    const costs = expenses.map(({ date, lastDay, entered, amount, refunded = 0 }) => ({
      date,
      lastDay: lastDay && lastDay > date ? lastDay : null,
      enteredOn: entered ?? null,
      total: money(amount - refunded, currency),
    }));
    const use = budgetUseOn(today, money(budget, currency), costs);
    const allowance = allowanceOn(today, routeOf(route), use);
    return (
      allowance && {
        days: allowance.days,
        perDay: Number(allowance.perDay.minor),
        leftToday: allowance.leftToday && Number(allowance.leftToday.minor),
      }
    );
  },
};
