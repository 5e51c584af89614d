import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { TouchableCard } from '@/components/ui/display/card';
import { FloatingAdd, useListPadding } from '@/components/ui/controls/floating-add';
import { links } from '@/components/ui/navigation/links';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { Message } from '@/components/ui/display/message';
import { Page } from '@/components/ui/navigation/page';
import { layout } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import { useLedger } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { currencyOf } from '@/libs/money/currencies';
import { formatAmount } from '@/libs/money/format-amount';

export function BudgetsScreen(): ReactElement {
  const { tripId = '' } = useParams();
  const { locale } = useRegion();
  const padding = useListPadding();
  const edit = (currency?: string): void => router.navigate(links.budgetEditor(tripId, currency));
  return (
    <Loaded from={[useTrip(tripId), useLedger(tripId)]}>
      {(trip, { budgeted }) => (
        <Page title="Budgets" subtitle={trip.title} parent={links.tripBudget(tripId)}>
          {budgeted.length === 0 ? (
            <Message
              icon="pie-chart"
              title="No budget yet"
              detail="Tap + to set one for each currency."
            />
          ) : (
            <ScrollView contentContainerStyle={[layout.cards, padding]}>
              {budgeted.map(({ line, meter }) => (
                <TouchableCard
                  key={line.id}
                  onPress={() => edit(line.currency)}
                  style={layout.spread}
                >
                  <View style={[layout.lines, layout.shrink]}>
                    <Text kind="row">{line.currency}</Text>
                    <Text kind="meta">{currencyOf(line.currency).name}</Text>
                  </View>
                  <Text kind="strong">{formatAmount(meter.budget, locale)}</Text>
                </TouchableCard>
              ))}
            </ScrollView>
          )}
          <FloatingAdd label="Add budget" onPress={edit} />
        </Page>
      )}
    </Loaded>
  );
}
