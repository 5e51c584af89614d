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
  pickCash(paidInCash: boolean): void;
  pickDate(date: Day): void;
  pickLastDay(lastDay: Day | null): void;
  pickPlan(plan: LinkablePlan | null): void;
};

/** The days follow the plan, the currency the date, and Cash or Card the currency, until each is chosen by hand. */
export function useExpenseDefaults(
  form: EditorForm<ExpenseForm>,
  trip: TripMoney,
  opening: ExpenseOpening,
  today: Day,
): ExpenseDefaults {
  const { editing, history, startsInCash } = opening;
  const [plan, setPlan] = useState(opening.plan);
  const [currencyChosen, setCurrencyChosen] = useState(() => form.getValues().amount !== '');
  const [cashChosen, setCashChosen] = useState(editing?.paidInCash);
  const [lastDayChosen, setLastDayChosen] = useState(Boolean(editing?.lastDay));
  // The date to go back to when a plan of several days is unlinked.
  const [ownDate, setOwnDate] = useState(() =>
    !editing && daysOfPlan(opening.plan) ? today : form.getValues().date,
  );

  function inCurrency(currency: string): Partial<ExpenseForm> {
    const usual = startsInCash[currency];
    return { currency, paidInCash: usual !== undefined && (cashChosen ?? usual) };
  }

  function setDays(days: Span): void {
    const currency = currencyChosen ? {} : inCurrency(startingCurrency(trip, days.date, history));
    form.set({ ...days, ...currency });
  }

  return {
    plan,
    pickCurrency(currency) {
      setCurrencyChosen(true);
      form.set(inCurrency(currency));
    },
    pickCash(paidInCash) {
      setCashChosen(paidInCash);
      form.set({ paidInCash });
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
