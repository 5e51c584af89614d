import { useState } from 'react';

import { useLastSavedExpense } from '@/hooks/use-expense-editing';
import { isDay } from '@/libs/days/days';
import { passesFilter } from '@/libs/expenses/expenses';
import type { Category, ExpenseFilter } from '@/libs/records';

type Filtering = {
  filter: ExpenseFilter;
  setFilter(filter: ExpenseFilter): void;
  /** An expense has been saved under this filter, and does not pass it. */
  hidesSaved: boolean;
};

/** The filter lasts as long as the screen, and starts as its link says. */
export function useExpenseFilter(
  linked: ExpenseFilter,
  categories: Category[],
  currencies: string[],
  hasCash = false,
): Filtering {
  const lastSaved = useLastSavedExpense();
  const [{ wanted, savedBefore }, setState] = useState({ wanted: linked, savedBefore: lastSaved });
  const setFilter = (next: ExpenseFilter): void =>
    setState({ wanted: next, savedBefore: lastSaved });

  // A filter is cleared once its category, its currency or the cash is gone, and an undo does not bring it back.
  const filter = {
    categoryId: categories.find(({ id }) => id === wanted.categoryId)?.id,
    currency: currencies.find((code) => code === wanted.currency),
    day: wanted.day && isDay(wanted.day) ? wanted.day : undefined,
    method: hasCash ? wanted.method : undefined,
  };
  if (
    filter.categoryId !== wanted.categoryId ||
    filter.currency !== wanted.currency ||
    filter.method !== wanted.method
  )
    setFilter(filter);

  const hidesSaved =
    lastSaved !== null && lastSaved !== savedBefore && !passesFilter(lastSaved, filter);
  return { filter, setFilter, hidesSaved };
}
