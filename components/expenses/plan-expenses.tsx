import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { usePlanSpending } from '@/hooks/use-expenses';
import { useTrip } from '@/hooks/use-trips';
import { totalsLabel } from '@/libs/expenses/totals';

import { useAddExpense } from './add-expense';
import { ExpenseRow } from './expense-row';
import { TotalsHeading } from './totals-heading';

type Props = { trip: { id: string }; itemId: string };

/** What was spent on a plan, with a button that logs more. Its rows are cards, so it stands on the page. */
export function PlanExpenses({ trip: { id }, itemId }: Props): ReactElement {
  const trip = useTrip(id).data;
  const { locale } = useRegion();
  const { latest = [], totals = [], hasMore } = usePlanSpending(id, itemId).data ?? {};
  const addExpense = useAddExpense(id);
  return (
    <View style={layout.cards}>
      {totals.length > 0 && <TotalsHeading title={t`Spent`} totals={totalsLabel(totals, locale)} />}
      {trip &&
        latest.map((expense) => (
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
