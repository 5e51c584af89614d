import type { ReactElement } from 'react';
import { View } from 'react-native';

import { WhenNear } from '@/components/ui/display/when-near';
import { layout } from '@/components/ui/theme';
import { useLatestExpenses } from '@/hooks/use-expenses';

import { ExpenseRow, FEW_ROWS_HEIGHT } from './expense-row';
import type { TripRoute } from './use-expense-actions';

type Props = { trip: TripRoute };

function LatestRows({ trip }: Props): ReactElement {
  const expenses = useLatestExpenses(trip.id).data;
  return (
    <View style={expenses ? layout.cards : { height: FEW_ROWS_HEIGHT }}>
      {expenses?.map((expense) => (
        <ExpenseRow key={expense.id} showsDate expense={expense} trip={trip} />
      ))}
    </View>
  );
}

/** The rows of the last few expenses entered. Its screen gives the heading and the way to the rest. */
export function LatestExpenses({ trip }: Props): ReactElement {
  return (
    <WhenNear height={FEW_ROWS_HEIGHT}>
      <LatestRows trip={trip} />
    </WhenNear>
  );
}
