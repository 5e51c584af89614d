// Where a trip's money went, for looking back.
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ExpenseRow, FEW_ROWS_HEIGHT } from '@/components/expenses/expense-row';
import { Text } from '@/components/ui/display/text';
import { WhenNear } from '@/components/ui/display/when-near';
import { layout } from '@/components/ui/theme';
import { useLargestExpenses } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { tripStatus } from '@/libs/days/days';
import { tripAverage } from '@/libs/money/allowance';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { Trip } from '@/libs/records';
import { countOf } from '@/libs/text/text';

import { SectionHeading } from './section-heading';

type AverageProps = { trip: Trip; total: Money };

/** Shows nothing until the trip is past. */
export function PastAverage({ trip, total }: AverageProps): ReactElement | null {
  const { locale } = useRegion();
  if (tripStatus(trip, useToday()) !== 'past' || !total.minor) return null;
  const { perDay, days } = tripAverage(trip, total);
  return (
    <Text kind="row">{`${formatAmount(perDay, locale)} a day on average, over ${countOf(days, 'day')}`}</Text>
  );
}

type LargestProps = { trip: Trip; currency: string };

export function LargestExpenses({ trip, currency }: LargestProps): ReactElement | null {
  const expenses = useLargestExpenses(trip.id, currency).data;
  if (!expenses?.length) return null;
  const title = `Largest ${currency} expenses`;
  return (
    <View role="group" aria-label={title} style={layout.cards}>
      <SectionHeading>{title}</SectionHeading>
      <WhenNear height={FEW_ROWS_HEIGHT}>
        {expenses.map((expense) => (
          <ExpenseRow key={expense.id} showsDate expense={expense} trip={trip} />
        ))}
      </WhenNear>
    </View>
  );
}
