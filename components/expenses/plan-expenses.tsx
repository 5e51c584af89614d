import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { usePlanSpending } from '@/hooks/use-expenses';
import { useItem } from '@/hooks/use-items';
import { useTrip } from '@/hooks/use-trips';
import { totalsLabel } from '@/libs/expenses/totals';
import { stillDue } from '@/libs/money/expected';
import { formatAmount } from '@/libs/money/format-amount';
import { money } from '@/libs/money/money';

import { useAddExpense } from './add-expense';
import { ExpectedRow } from './expected-row';
import { ExpenseRow } from './expense-row';
import { TotalsHeading } from './totals-heading';

type Props = { trip: { id: string }; itemId: string };

/** What a plan is expected to cost or, once it has expenses, what was spent on it. It is made of cards. */
export function PlanExpenses({ trip: { id }, itemId }: Props): ReactElement {
  const trip = useTrip(id).data;
  const { locale } = useRegion();
  const spending = usePlanSpending(id, itemId).data;
  const { latest = [], totals = [], hasMore } = spending ?? {};
  const plan = useItem(id, itemId).data;
  const today = useToday();
  const addExpense = useAddExpense(id);
  if (trip && plan?.expectedMinor && plan.expectedCurrency && spending?.latest.length === 0) {
    const total = money(plan.expectedMinor, plan.expectedCurrency);
    const amount = formatAmount(total, locale);
    const isDue =
      stillDue([{ total, lastDay: plan.endDay ?? plan.dayDate }], trip, today).length > 0;
    return (
      <Card>
        <ExpectedRow
          tripId={id}
          plan={plan}
          label={t`Expected ${amount}`}
          detail={isDue ? t`Still to pay` : t`The plan has passed, so this no longer counts.`}
        />
      </Card>
    );
  }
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
