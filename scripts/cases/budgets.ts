import type { Day } from '@/libs/days/days';
import { allowanceOn } from '@/libs/money/allowance';
import { readMeter } from '@/libs/money/budget';
import { money, plus, type Money } from '@/libs/money/money';

import { datesOf, type Range, type Runners } from './runner';

type TodayCase = {
  trip: Range;
  today: Day;
  destinations: { from: Day; to: Day; currency: string }[];
  currency: string;
  budget: number;
  expenses: { date: Day; amount: number; refunded?: number; lastDay?: Day }[];
};

export const budgetRunners: Runners = {
  meters({ budget, spent }: { budget: number; spent: number }) {
    const { percent, level, over } = readMeter(money(budget, 'EUR'), money(spent, 'EUR'));
    return { percent: Number(percent), level, over: Number(over.minor) };
  },

  // The app has SQL add the expenses up. db/__tests__/budget.test.js puts these cases through that.
  today({ trip, today, destinations, currency, budget, expenses }: TodayCase) {
    const sum = (some: TodayCase['expenses']): Money =>
      some
        .map(({ amount, refunded = 0 }) => money(amount - refunded, currency))
        .reduce(plus, money(0, currency));
    const stops = destinations.map((each) => ({
      ...datesOf([each.from, each.to]),
      currency: each.currency,
    }));
    const allowance = allowanceOn(
      today,
      { ...datesOf(trip), destinations: stops },
      {
        budget: money(budget, currency),
        spent: sum(expenses),
        spentToday: sum(
          expenses.filter(({ date, lastDay = date }) => date === today && lastDay <= date),
        ),
      },
    );
    return (
      allowance && {
        days: allowance.days,
        perDay: Number(allowance.perDay.minor),
        leftToday: allowance.leftToday && Number(allowance.leftToday.minor),
      }
    );
  },
};
