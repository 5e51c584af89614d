import type { ReactElement } from 'react';
import { View } from 'react-native';

import { layout } from '@/components/ui/theme';
import { useLatestExpenses } from '@/hooks/use-expenses';

import { ExpenseRow } from './expense-row';
import type { TripRoute } from './use-expense-actions';

/** The rows of the last few expenses entered. Its screen gives the heading and the way to the rest. */
export function LatestExpenses({ trip }: { trip: TripRoute }): ReactElement | null {
  const expenses = useLatestExpenses(trip.id).data;
  if (!expenses?.length) return null;
  return (
    <View style={layout.cards}>
      {expenses.map((expense) => (
        <ExpenseRow key={expense.id} showsDate expense={expense} trip={trip} />
      ))}
    </View>
  );
}
