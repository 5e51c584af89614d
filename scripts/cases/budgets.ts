import type { Day } from '@/libs/days/days';
import { startingCurrency, type Payment } from '@/libs/expenses/starting-currency';
import { allowanceOn } from '@/libs/money/allowance';
import { readMeter } from '@/libs/money/budget';
import { budgetUseOn } from '@/libs/money/budget-by-day';
import { money } from '@/libs/money/money';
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

const routeOf = ({ trip, destinations }: RouteCase): Route => ({
  ...datesOf(trip),
  destinations: destinations.map(({ from, to, currency }) => ({
    startDate: from,
    endDate: to,
    currency,
  })),
});

export const budgetRunners: Runners = {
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
