import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { AddExpenseAction } from '@/components/expenses/add-expense';
import { LatestExpenses } from '@/components/expenses/latest-expenses';
import { useHeaderScroll } from '@/components/trips/header-scroll';
import { useOpenTrip } from '@/components/trips/open-trip';
import { AddBar } from '@/components/ui/controls/add-bar';
import { Button } from '@/components/ui/controls/button';
import { Loaded } from '@/components/ui/display/loaded';
import { WatchedScroll } from '@/components/ui/display/when-near';
import { KeyboardScroll } from '@/components/ui/forms/keyboard';
import { links } from '@/components/ui/navigation/links';
import { SIZE, SPACE } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useCategories } from '@/hooks/use-categories';
import { useToday } from '@/hooks/use-clock';
import { tripStatus } from '@/libs/days/days';
import { hasBudget, tripCurrencies, ledgerLedBy, type Ledger } from '@/libs/money/budget';
import type { Category } from '@/libs/records';
import { currencyOn, routeCurrencies } from '@/libs/trips/route';

import { BudgetOffers } from './budget-offers';
import { MeterCard } from './meter-card';
import { MoneyLinks } from './money-links';
import { LargestExpenses } from './recap';
import { SectionHeading } from './section-heading';
import { UnbudgetedCard } from './unbudgeted-card';

type Props = { ledger: Ledger; categories: Category[] };

function LedgerCards({ ledger, categories }: Props): ReactElement {
  const trip = useOpenTrip();
  const today = useToday();
  const isPast = tripStatus(trip, today) === 'past';
  const { budgeted, unbudgeted } = ledgerLedBy(currencyOn(trip, today), ledger);
  const hasSpending = [...budgeted, ...unbudgeted].some(({ byCategory }) => byCategory.length > 0);
  const offered =
    isPast && hasSpending
      ? []
      : routeCurrencies(trip, today).filter((code) => !hasBudget(ledger, code));
  return (
    <>
      <MoneyLinks tripId={trip.id} hasSpending={hasSpending} />
      {budgeted.map((each) => (
        <MeterCard key={each.line.id} trip={trip} budgeted={each} categories={categories} />
      ))}
      {offered.length > 0 && (
        <BudgetOffers trip={trip} currencies={offered} isFirst={budgeted.length === 0} />
      )}
      <Button
        icon="sliders"
        label="Budgets"
        onPress={() => router.navigate(links.budgets(trip.id))}
      />
      {unbudgeted.length > 0 && <SectionHeading>Unbudgeted</SectionHeading>}
      {unbudgeted.map((spending) => (
        <UnbudgetedCard
          key={spending.total.currency}
          trip={trip}
          spending={spending}
          categories={categories}
          isOffered={offered.includes(spending.total.currency)}
        />
      ))}
      {isPast &&
        tripCurrencies(trip.homeCurrency, ledger).map((currency) => (
          <LargestExpenses key={currency} trip={trip} currency={currency} />
        ))}
      {hasSpending && (
        <>
          <SectionHeading>Latest expenses</SectionHeading>
          <LatestExpenses trip={trip} />
        </>
      )}
    </>
  );
}

export function BudgetTab(): ReactElement {
  const trip = useOpenTrip();
  const { onScroll } = useHeaderScroll();
  return (
    <>
      <Loaded from={[useLedger(trip.id), useCategories()]}>
        {(ledger, categories) => (
          <WatchedScroll onScroll={onScroll}>
            {(watching) => (
              <KeyboardScroll
                {...watching}
                bottomOffset={SIZE.target}
                keyboardShouldPersistTaps="handled"
                contentContainerStyle={styles.cards}
              >
                <LedgerCards ledger={ledger} categories={categories} />
              </KeyboardScroll>
            )}
          </WatchedScroll>
        )}
      </Loaded>
      <AddBar aboveTabs>
        <AddExpenseAction tripId={trip.id} />
      </AddBar>
    </>
  );
}

const styles = StyleSheet.create({
  cards: { gap: SPACE.card, paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.card },
});
