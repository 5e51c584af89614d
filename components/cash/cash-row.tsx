import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  accessibilityActionsOf,
  SwipeRow,
  type SwipeAction,
} from '@/components/ui/controls/swipe-row';
import { TouchableCard } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { toastFailure } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { ListedCashEntry } from '@/libs/records';

import { cashKindLabel, sideLabels } from './cash-words';
import { useDeleteCash } from './use-delete-cash';

/** A tap edits the entry, and a swipe deletes it. */
export function CashRow({ entry }: { entry: ListedCashEntry }): ReactElement {
  const { id, tripId, kind, date, description } = entry;
  const { locale } = useRegion();
  const deleteCash = useDeleteCash(tripId);
  const actions: SwipeAction[] = [
    {
      label: t`Delete`,
      icon: 'trash-2',
      danger: true,
      onPress: () => void deleteCash(entry).catch(toastFailure(t`Could not delete`)),
    },
  ];
  const fee = entry.fee && formatAmount(moneyOf(entry.fee), locale);
  const details = [
    weekdayLabel(date, locale),
    description && cashKindLabel(kind),
    fee && t`${fee} fee`,
  ];
  return (
    <SwipeRow id={id} actions={actions} style={styles.row}>
      <TouchableCard
        {...accessibilityActionsOf(actions)}
        onPress={() => router.navigate(links.cashEditor(tripId, { id }))}
        style={[layout.spread, styles.card]}
      >
        <View style={[layout.lines, styles.words]}>
          <Text kind="row" numberOfLines={2}>
            {description || cashKindLabel(kind)}
          </Text>
          <Text kind="meta">{details.filter(Boolean).join(' · ')}</Text>
        </View>
        <Text kind="strong" style={styles.amounts}>
          {sideLabels(entry, locale).join('\n')}
        </Text>
      </TouchableCard>
    </SwipeRow>
  );
}

const styles = StyleSheet.create({
  row: { marginBottom: SPACE.card },
  card: { paddingVertical: SPACE.inset },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 120 },
  amounts: { flexShrink: 1, textAlign: 'right' },
});
