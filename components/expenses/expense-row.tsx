import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { TouchableCard } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { links } from '@/components/ui/navigation/links';
import { layout, RADIUS, SPACE, themed, useCramped } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import { useRegion } from '@/hooks/use-clock';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { Category, Expense } from '@/libs/records';

type Props = { expense: Expense; category?: Category; planTitle?: string; outsideTrip: boolean };

export const ExpenseRow = memo(function ExpenseRow({
  expense,
  category,
  planTitle,
  outsideTrip,
}: Props): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  const { locale } = useRegion();
  const detail = [expense.description && category?.name, planTitle].filter(Boolean).join(' · ');
  return (
    <TouchableCard
      onPress={() => router.navigate(links.expenseEditor(expense.tripId, { id: expense.id }))}
      style={styles.card}
    >
      {!cramped && (
        <View style={styles.badge}>
          <Icon name={category?.icon ?? 'tag'} size={18} tone="accent" />
        </View>
      )}
      <View style={[layout.fill, layout.spread]}>
        <View style={[layout.lines, styles.words]}>
          <Text kind="row" numberOfLines={2}>
            {expense.description || category?.name}
          </Text>
          {detail !== '' && (
            <Text kind="meta" numberOfLines={1}>
              {detail}
            </Text>
          )}
          {outsideTrip && (
            <Text kind="tag" tone="amber">
              outside trip dates
            </Text>
          )}
        </View>
        <Text kind="strong" style={layout.shrink}>
          {formatAmount(moneyOf(expense), locale)}
        </Text>
      </View>
    </TouchableCard>
  );
});

const useStyles = themed((palette) => ({
  card: { flexDirection: 'row', alignItems: 'center', gap: SPACE.inset, marginBottom: SPACE.card },
  badge: { padding: SPACE.chip, borderRadius: RADIUS.round, backgroundColor: palette.tint },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 100 },
}));
