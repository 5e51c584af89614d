import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useShownCategories } from '@/components/categories/category-names';
import { ExportExpensesButton } from '@/components/files/export-expenses-button';
import { AddBar } from '@/components/ui/controls/add-bar';
import { Button, IconButton } from '@/components/ui/controls/button';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Notice } from '@/components/ui/display/notice';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useExpenseList, useFreeExpensesUsed } from '@/hooks/use-expenses';
import { useTrip } from '@/hooks/use-trips';
import { tripCurrencies, type Ledger } from '@/libs/money/budget';
import type { Category, ExpenseFilter, Trip } from '@/libs/records';

import { AddExpenseAction } from './add-expense';
import { ExpenseList } from './expense-list';
import { FilterPills } from './filter-pills';
import { FilterTotals } from './filter-totals';
import { FreeExpenseCount } from './free-expense-count';
import { useExpenseFilter } from './use-expense-filter';

type Props = {
  trip: Trip;
  categories: Category[];
  ledger: Ledger;
  linked: ExpenseFilter;
};

function Expenses({ trip, categories, ledger, linked }: Props): ReactElement {
  const currencies = tripCurrencies(trip.homeCurrency, ledger);
  const { filter, setFilter, hidesSaved } = useExpenseFilter(
    linked,
    categories,
    currencies,
    ledger.hasCash,
  );
  const list = useExpenseList(trip.id, filter);
  const used = useFreeExpensesUsed(trip.id);
  const filtered = Object.values(filter).some(Boolean);
  // With large text the title needs the whole bar.
  const cramped = useCramped();
  const actions = (
    <>
      <IconButton
        label={t`Search`}
        icon="search"
        onPress={() => router.navigate(links.search(trip.id))}
      />
      {Boolean(list.data?.expenses.length) && <ExportExpensesButton trip={trip} filter={filter} />}
    </>
  );
  const pills = (
    <FilterPills
      filter={filter}
      categories={categories}
      currencies={currencies}
      hasCash={ledger.hasCash}
      onChange={setFilter}
    />
  );
  const nothing = filtered ? (
    <Message
      icon="filter"
      title={t`No expenses match`}
      detail={t`Nothing has been logged under this filter.`}
    >
      <Button look="tinted" label={t`Clear filters`} onPress={() => setFilter({})} />
    </Message>
  ) : (
    <Message
      icon="credit-card"
      title={t`No expenses logged`}
      detail={t`Log what you spend, in any currency.`}
    />
  );
  return (
    <Page
      title={t`Expenses`}
      subtitle={trip.title}
      parent={links.tripBudget(trip.id)}
      action={!cramped && actions}
    >
      {hidesSaved && (
        <View style={styles.aboveList}>
          <Notice title={t`Saved, but this filter hides it`}>
            <Button label={t`Show all expenses`} onPress={() => setFilter({})} />
          </Notice>
        </View>
      )}
      <View style={layout.fill}>
        <Loaded from={[list]}>
          {(page) =>
            page.expenses.length === 0 ? (
              <>
                {filtered && <View style={styles.aboveList}>{pills}</View>}
                {nothing}
              </>
            ) : (
              <ExpenseList
                {...page}
                filter={filter}
                trip={trip}
                header={
                  <View style={[layout.stack, styles.header]}>
                    {cramped && <View style={layout.row}>{actions}</View>}
                    {pills}
                    <FreeExpenseCount used={used} />
                    <FilterTotals tripId={trip.id} ledger={ledger} filter={filter} />
                  </View>
                }
                loadMore={() => void list.fetchNextPage({ cancelRefetch: false })}
              />
            )
          }
        </Loaded>
      </View>
      <AddBar>
        <AddExpenseAction tripId={trip.id} />
      </AddBar>
    </Page>
  );
}

export function ExpensesScreen(): ReactElement {
  const { tripId = '', categoryId, currency, day, method } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useShownCategories(), useLedger(tripId)]}>
      {(trip, categories, ledger) => (
        <Expenses
          key={[tripId, categoryId, currency, day, method].join()}
          trip={trip}
          categories={categories}
          ledger={ledger}
          linked={{ categoryId, currency, day, method: method === 'cash' ? method : undefined }}
        />
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  aboveList: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  header: { paddingBottom: SPACE.chip },
});
