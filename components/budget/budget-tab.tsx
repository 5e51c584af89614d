import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { FloatingExpense } from '@/components/expenses/floating-expense';
import { useOpenTrip } from '@/components/trips/open-trip';
import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Chip } from '@/components/ui/controls/chip';
import { useListPadding } from '@/components/ui/controls/floating-add';
import { links } from '@/components/ui/navigation/links';
import { Loaded } from '@/components/ui/display/loaded';
import { layout, SPACE } from '@/components/ui/theme';
import { Heading, Text } from '@/components/ui/display/text';
import { useLedger } from '@/hooks/use-budget';
import { useCategories } from '@/hooks/use-categories';

import { MeterCard } from './meter-card';
import { UnbudgetedCard } from './unbudgeted-card';

function NoBudget({ tripId }: { tripId: string }): ReactElement {
  return (
    <Card style={layout.stack}>
      <Heading kind="strong">No budget yet</Heading>
      <Text tone="secondary">
        Set one for each currency that you will spend. They are never converted or added together.
      </Text>
      <Button
        look="tinted"
        label="Add budget"
        onPress={() => router.navigate(links.budgetEditor(tripId))}
      />
    </Card>
  );
}

export function BudgetTab(): ReactElement {
  const trip = useOpenTrip();
  const padding = useListPadding();
  return (
    <>
      <Loaded from={[useLedger(trip.id), useCategories()]}>
        {({ budgeted, unbudgeted }, categories) => (
          <ScrollView contentContainerStyle={[layout.cards, padding]}>
            <View style={layout.wrap}>
              <Chip
                onPage
                label="Expenses"
                trailingIcon="chevron-right"
                onPress={() => router.navigate(links.expenses(trip.id))}
              />
              <Chip
                onPage
                label="Budgets"
                trailingIcon="chevron-right"
                onPress={() => router.navigate(links.budgets(trip.id))}
              />
            </View>
            {budgeted.length === 0 && <NoBudget tripId={trip.id} />}
            {budgeted.map((each) => (
              <MeterCard key={each.line.id} trip={trip} budgeted={each} categories={categories} />
            ))}
            {unbudgeted.length > 0 && <Heading style={styles.section}>Unbudgeted</Heading>}
            {unbudgeted.map((spending) => (
              <UnbudgetedCard
                key={spending.total.currency}
                tripId={trip.id}
                spending={spending}
                categories={categories}
              />
            ))}
          </ScrollView>
        )}
      </Loaded>
      <FloatingExpense aboveTabs tripId={trip.id} />
    </>
  );
}

const styles = StyleSheet.create({ section: { marginTop: SPACE.section - SPACE.card } });
