import type { ReactElement } from 'react';

import { useLatestExpenses } from '@/hooks/use-expenses';
import type { TripMoney } from '@/libs/money/local-budget';

import { ExpenseRow } from './expense-row';

/** The rows of the last few expenses entered. */
export function LatestExpenses({ trip }: { trip: TripMoney }): ReactElement[] | undefined {
  return useLatestExpenses(trip.id).data?.map((expense) => (
    <ExpenseRow key={expense.id} showsDate expense={expense} trip={trip} />
  ));
}
