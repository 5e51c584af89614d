import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { usePlanSpending } from '@/hooks/use-expenses';
import { totalsLabel } from '@/libs/expenses/totals';
import type { TripMoney } from '@/libs/money/local-budget';

import { useAddExpense } from './add-expense';
import { ExpenseRow } from './expense-row';
import { TotalsHeading } from './totals-heading';

type Props = { trip: TripMoney; itemId: string };

/** What was spent on a plan, with a button that logs more. Its rows are cards, so it stands on the page. */
export function PlanExpenses({ trip, itemId }: Props): ReactElement {
  const { locale } = useRegion();
  const { latest = [], totals = [], hasMore } = usePlanSpending(trip.id, itemId).data ?? {};
  const addExpense = useAddExpense(trip.id);
  return (
    <View style={layout.cards}>
      {totals.length > 0 && <TotalsHeading title={t`Spent`} totals={totalsLabel(totals, locale)} />}
      {latest.map((expense) => (
        <ExpenseRow
          key={expense.id}
          showsDate
          expense={{ ...expense, planTitle: null }}
          trip={trip}
        />
      ))}
      {hasMore && <Text kind="meta">{t`These are the latest. The total counts them all.`}</Text>}
      <Button
        look="tinted"
        icon="plus"
        label={t`Add expense`}
        onPress={() => void addExpense(itemId)}
      />
    </View>
  );
}
