import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import {
  accessibilityActionsOf,
  SwipeRow,
  type SwipeAction,
} from '@/components/ui/controls/swipe-row';
import { toastFailure } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { Companion, Payment } from '@/libs/records';

import { paymentWords } from './balance-words';
import { EntryCard } from './entry-card';
import { usePaymentActions } from './use-payment-actions';

type Props = { payment: Payment; companions: Companion[] };

export function PaymentRow({ payment, companions }: Props): ReactElement {
  const { id, tripId, date } = payment;
  const { locale } = useRegion();
  const { remove } = usePaymentActions(tripId, companions);
  const actions: SwipeAction[] = [
    {
      label: t`Delete`,
      icon: 'trash-2',
      danger: true,
      onPress: () => void remove(payment).catch(toastFailure(t`Could not delete`)),
    },
  ];
  return (
    <SwipeRow id={id} actions={actions} style={styles.row}>
      <EntryCard
        {...accessibilityActionsOf(actions)}
        title={paymentWords(payment, companions)}
        figure={formatAmount(moneyOf(payment), locale)}
        detail={weekdayLabel(date, locale)}
        onPress={() => router.navigate(links.paymentEditor(tripId, { id }))}
      />
    </SwipeRow>
  );
}

const styles = StyleSheet.create({ row: { marginBottom: SPACE.chip } });
