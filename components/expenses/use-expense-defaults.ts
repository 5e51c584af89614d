import { useState } from 'react';

import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import type { ExpenseOpening, LinkablePlan } from '@/hooks/use-expense-editing';
import type { Day } from '@/libs/days/days';
import { movedTo, type Span } from '@/libs/expenses/expenses';
import { startingCurrency } from '@/libs/expenses/starting-currency';
import { daysOfPlan, type ExpenseForm } from '@/libs/forms/expense';
import type { TripMoney } from '@/libs/money/local-budget';

export type ExpenseDefaults = {
  plan: LinkablePlan | null;
  pickCurrency(currency: string): void;
  pickDate(date: Day): void;
  pickLastDay(lastDay: Day | null): void;
  pickPlan(plan: LinkablePlan | null): void;
};

/** The currency follows the date, and the days follow the plan, until each is chosen by hand. */
export function useExpenseDefaults(
  form: EditorForm<ExpenseForm>,
  trip: TripMoney,
  opening: ExpenseOpening,
  today: Day,
): ExpenseDefaults {
  const { editing, history } = opening;
  const [plan, setPlan] = useState(opening.plan);
  const [currencyChosen, setCurrencyChosen] = useState(editing !== null);
  const [lastDayChosen, setLastDayChosen] = useState(Boolean(editing?.lastDay));
  // The date to go back to when a plan of several days is unlinked.
  const [ownDate, setOwnDate] = useState(() =>
    !editing && daysOfPlan(opening.plan) ? today : form.getValues().date,
  );

  function setDays(days: Span): void {
    const currency = currencyChosen ? {} : { currency: startingCurrency(trip, days.date, history) };
    form.set({ ...days, ...currency });
  }

  return {
    plan,
    pickCurrency(currency) {
      setCurrencyChosen(true);
      form.set({ currency });
    },
    pickDate(date) {
      setOwnDate(date);
      setDays(movedTo(form.getValues(), date));
    },
    pickLastDay(lastDay) {
      setLastDayChosen(true);
      form.set({ lastDay });
    },
    pickPlan(picked) {
      if (picked?.id === plan?.id) return;
      setPlan(picked);
      form.set({ itemId: picked?.id ?? null });
      if (!lastDayChosen) setDays(daysOfPlan(picked) ?? { date: ownDate, lastDay: null });
    },
  };
}
