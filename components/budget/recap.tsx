// Where a trip's money went, for looking back.
import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ExpenseRow } from '@/components/expenses/expense-row';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useDatedTotals, useLargestExpenses } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { tripStatus } from '@/libs/days/days';
import { spendingByDay, tripAverage } from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { Trip } from '@/libs/records';

import { SectionHeading } from './section-heading';

type AverageProps = { trip: Trip; total: Money };

function Average({ trip, total: { currency } }: AverageProps): ReactElement | null {
  const { locale } = useRegion();
  const totals = useDatedTotals(trip.id, currency).data;
  const average = totals && tripAverage(trip, spendingByDay(trip, currency, totals));
  if (!average) return null;
  const { perDay, days } = average;
  const amount = formatAmount(perDay, locale);
  return (
    <Text>
      {plural(days, {
        one: `${amount} a day on average, over # day`,
        other: `${amount} a day on average, over # days`,
      })}
    </Text>
  );
}

/** Shows and reads nothing until the trip is past. */
export function PastAverage({ trip, total }: AverageProps): ReactElement | null {
  const isPast = tripStatus(trip, useToday()) === 'past';
  return isPast && total.minor > 0 ? <Average trip={trip} total={total} /> : null;
}

type LargestProps = { trip: Trip; currency: string };

export function LargestExpenses({ trip, currency }: LargestProps): ReactElement | null {
  const expenses = useLargestExpenses(trip.id, currency).data;
  if (!expenses?.length) return null;
  const title = t`Largest ${currency} expenses`;
  return (
    <View role="group" aria-label={title} style={layout.cards}>
      <SectionHeading>{title}</SectionHeading>
      {expenses.map((expense) => (
        <ExpenseRow key={expense.id} showsDate expense={expense} trip={trip} />
      ))}
    </View>
  );
}
