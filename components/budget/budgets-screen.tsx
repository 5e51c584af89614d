import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { accessibilityActionsOf, SwipeRow } from '@/components/ui/controls/swipe-row';
import { TouchableCard } from '@/components/ui/display/card';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Text } from '@/components/ui/display/text';
import { toastFailure } from '@/components/ui/feedback/toast';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { currencyName } from '@/libs/money/currency-name';
import { formatAmount } from '@/libs/money/format-amount';
import { moneyOf } from '@/libs/money/money';
import type { BudgetLine } from '@/libs/records';

import { useDeleteBudget } from './use-delete-budget';

function BudgetRow({ line }: { line: BudgetLine }): ReactElement {
  const { locale } = useRegion();
  const deleteBudget = useDeleteBudget(line.tripId);
  const actions = [
    {
      label: t`Delete`,
      icon: 'trash-2' as const,
      danger: true,
      onPress: () => void deleteBudget(line).catch(toastFailure(t`Could not delete`)),
    },
  ];
  return (
    <SwipeRow id={line.id} actions={actions}>
      <TouchableCard
        {...accessibilityActionsOf(actions)}
        onPress={() => router.navigate(links.budgetEditor(line.tripId, line.currency))}
        style={layout.spread}
      >
        <View style={[layout.lines, layout.shrink]}>
          <Text kind="row">{line.currency}</Text>
          <Text kind="meta">{currencyName(line.currency)}</Text>
        </View>
        <Text kind="strong" style={layout.shrink}>
          {formatAmount(moneyOf(line), locale)}
        </Text>
      </TouchableCard>
    </SwipeRow>
  );
}

export function BudgetsScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useLedger(tripId)]}>
      {(trip, { budgeted }) => (
        <Page title={t`Budgets`} subtitle={trip.title} parent={links.tripBudget(tripId)}>
          {budgeted.length === 0 ? (
            <Message
              icon="pie-chart"
              title={t`No budget yet`}
              detail={t`Add one for each currency that you will spend.`}
            />
          ) : (
            <ScrollView contentContainerStyle={styles.list}>
              {budgeted.map(({ line }) => (
                <BudgetRow key={line.id} line={line} />
              ))}
            </ScrollView>
          )}
          <AddBar>
            <AddButton
              label={t`Add budget`}
              caption={t`Add budget`}
              onPress={() => router.navigate(links.budgetEditor(tripId))}
            />
          </AddBar>
        </Page>
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.card, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.card },
});
