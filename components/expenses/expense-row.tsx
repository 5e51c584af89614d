import { plural, t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { CategoryBadge } from '@/components/categories/category-badge';
import { categoryLabel } from '@/components/categories/category-names';
import { PaidBy } from '@/components/companions/paid-by';
import {
  accessibilityActionsOf,
  SwipeRow,
  type SwipeAction,
} from '@/components/ui/controls/swipe-row';
import { TouchableCard } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { toastFailure } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useOpenPaywall } from '@/hooks/use-premium';
import { weekdayLabel } from '@/libs/days/day-labels';
import { isTripDay } from '@/libs/days/days';
import { daysCovered, netAmount } from '@/libs/expenses/expenses';
import { formatAmount } from '@/libs/money/format-amount';
import { money, moneyOf } from '@/libs/money/money';
import type { ListedExpense } from '@/libs/records';
import { toAppError } from '@/libs/app-error';
import type { TripMoney } from '@/libs/money/local-budget';

import { useExpenseActions } from './use-expense-actions';

type Props = {
  expense: ListedExpense;
  trip: TripMoney;
  /** For a list that has no heading for each day. */
  showsDate?: boolean;
  style?: StyleProp<ViewStyle>;
};

function detailLines({ expense, trip, showsDate }: Props, locale: string): string {
  const { description, category, planTitle, date, lastDay, refundedMinor, currency } = expense;
  const until = lastDay && weekdayLabel(lastDay, locale);
  const days = daysCovered(expense);
  const paid = formatAmount(moneyOf(expense), locale);
  const refunded = refundedMinor > 0 && formatAmount(money(refundedMinor, currency), locale);
  const lines = [
    [
      showsDate && weekdayLabel(date, locale),
      description && category && categoryLabel(category),
      planTitle,
      !isTripDay(trip, date) && t`outside trip dates`,
    ],
    [until && plural(days, { one: `# day, until ${until}`, other: `# days, until ${until}` })],
    [refunded && t`${paid} paid · ${refunded} refunded`],
  ];
  return lines
    .map((parts) => parts.filter(Boolean).join(' · '))
    .filter(Boolean)
    .join('\n');
}

function useSwipeActions({ expense, trip }: Props): SwipeAction[] {
  const { repeat, remove } = useExpenseActions(trip);
  const openPaywall = useOpenPaywall();
  async function repeatOnceBought(error: unknown): Promise<void> {
    const { perk } = toAppError(error);
    if (!perk) throw error;
    if (await openPaywall(perk)) await repeat(expense);
  }
  return [
    {
      label: t`Repeat`,
      icon: 'repeat',
      onPress: () => void repeat(expense).catch(repeatOnceBought).catch(toastFailure()),
    },
    {
      label: t`Delete`,
      icon: 'trash-2',
      danger: true,
      onPress: () => void remove(expense).catch(toastFailure(t`Could not delete`)),
    },
  ];
}

/** A tap edits the expense, and a swipe repeats or deletes it. The gap below it is the list's. */
export function ExpenseRow(props: Props): ReactElement {
  const { expense, style } = props;
  const { id, tripId, description, category } = expense;
  const cramped = useCramped();
  const { locale } = useRegion();
  const actions = useSwipeActions(props);
  const details = detailLines(props, locale);
  return (
    <SwipeRow id={id} actions={actions} style={style}>
      <TouchableCard
        {...accessibilityActionsOf(actions)}
        onPress={() => router.navigate(links.expenseEditor(tripId, { id }))}
        style={styles.card}
      >
        {category && !cramped && <CategoryBadge category={category} />}
        <View style={[layout.fill, layout.lines]}>
          <View style={layout.spread}>
            <Text kind="row" numberOfLines={2} style={styles.title}>
              {description || (category && categoryLabel(category))}
            </Text>
            <Text kind="strong" style={layout.shrink}>
              {formatAmount(netAmount(expense), locale)}
            </Text>
          </View>
          {details !== '' && <Text kind="meta">{details}</Text>}
          {expense.paidBy && <PaidBy tripId={tripId} payerId={expense.paidBy} />}
        </View>
      </TouchableCard>
    </SwipeRow>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    paddingVertical: SPACE.inset,
  },
  title: { flexGrow: 1, flexShrink: 1, flexBasis: 90 },
});
