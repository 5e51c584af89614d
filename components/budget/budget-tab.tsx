import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { BalancesCard } from '@/components/balances/balances-card';
import { CashCard } from '@/components/cash/cash-card';
import { useShownCategories } from '@/components/categories/category-names';
import { AddExpenseAction } from '@/components/expenses/add-expense';
import { LatestExpenses } from '@/components/expenses/latest-expenses';
import { useOpenTrip } from '@/components/trips/open-trip';
import { ADD_BAR_CLEARANCE, AddBar } from '@/components/ui/controls/add-bar';
import { Loaded } from '@/components/ui/display/loaded';
import { KeyboardScroll } from '@/components/ui/forms/keyboard';
import { SIZE, SPACE } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useToday } from '@/hooks/use-clock';
import { tripStatus } from '@/libs/days/days';
import { sumByCurrency } from '@/libs/expenses/totals';
import { hasBudget, ledBy, spentEntries, type Ledger } from '@/libs/money/budget';
import { stillDue } from '@/libs/money/expected';
import { currenciesToBudget, currencyHere, leftTodayOf } from '@/libs/money/local-budget';
import type { Category } from '@/libs/records';

import { BudgetOffers } from './budget-offers';
import { SpendingByCategory } from './spending-by-category';
import { MeterCard } from './meter-card';
import { MoneyLinks } from './money-links';
import { SectionHeading } from './section-heading';
import { UnbudgetedToPay } from './to-pay';
import { UnbudgetedCard } from './unbudgeted-card';

type Props = { ledger: Ledger; categories: Category[] };

function LedgerCards({ ledger, categories }: Props): ReactElement {
  const trip = useOpenTrip();
  const today = useToday();
  const isPast = tripStatus(trip, today) === 'past';
  const here = currencyHere(trip, today, ledger);
  const spent = spentEntries(ledger, here);
  const hasSpending = spent.length > 0;
  const offered = isPast && hasSpending ? [] : currenciesToBudget(trip, today, ledger);
  const unbudgetedToPay = sumByCurrency(
    stillDue(ledger.expected, trip, today).map(({ total }) => total),
  ).filter(({ currency }) => !hasBudget(ledger, currency));
  return (
    <>
      {ledBy(here, ledger.budgeted).map((each) => (
        <MeterCard
          key={each.line.id}
          trip={trip}
          budgeted={each}
          leftToday={leftTodayOf(each, trip, today, ledger)}
        />
      ))}
      {offered.length > 0 && (
        <BudgetOffers
          trip={trip}
          currencies={offered}
          lines={ledger.budgeted.map(({ line }) => line)}
        />
      )}
      <MoneyLinks tripId={trip.id} hasSpending={hasSpending} hasCash={ledger.hasCash} />
      {ledger.hasCash && <CashCard tripId={trip.id} />}
      {ledger.hasCompanions && <BalancesCard tripId={trip.id} />}
      {ledger.unbudgeted.length + unbudgetedToPay.length > 0 && (
        <SectionHeading>{t`Unbudgeted`}</SectionHeading>
      )}
      {ledBy(here, ledger.unbudgeted).map((spending) => (
        <UnbudgetedCard
          key={spending.total.currency}
          trip={trip}
          spending={spending}
          isOffered={offered.includes(spending.total.currency)}
        />
      ))}
      {unbudgetedToPay.map((total) => (
        <UnbudgetedToPay key={total.currency} trip={trip} total={total} />
      ))}
      <SpendingByCategory trip={trip} entries={spent} categories={categories} />
      {hasSpending && (
        <>
          <SectionHeading>{t`Latest expenses`}</SectionHeading>
          <LatestExpenses trip={trip} />
        </>
      )}
    </>
  );
}

export function BudgetTab(): ReactElement {
  const trip = useOpenTrip();
  return (
    <>
      <Loaded from={[useLedger(trip.id), useShownCategories()]}>
        {(ledger, categories) => (
          <KeyboardScroll
            bottomOffset={SIZE.target}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.cards}
          >
            <LedgerCards ledger={ledger} categories={categories} />
          </KeyboardScroll>
        )}
      </Loaded>
      <AddBar aboveTabs>
        <AddExpenseAction tripId={trip.id} />
      </AddBar>
    </>
  );
}

const styles = StyleSheet.create({
  cards: {
    gap: SPACE.card,
    paddingHorizontal: SPACE.gutter,
    paddingTop: SPACE.card,
    paddingBottom: ADD_BAR_CLEARANCE,
  },
});
