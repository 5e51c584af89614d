import { useMemo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { useListPadding } from '@/components/ui/controls/floating-add';
import { links } from '@/components/ui/navigation/links';
import { List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { Message } from '@/components/ui/display/message';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { Heading } from '@/components/ui/display/text';
import { useLedger } from '@/hooks/use-budget';
import { useCategories } from '@/hooks/use-categories';
import { useRegion } from '@/hooks/use-clock';
import { useExpenseFilter, useExpenseList } from '@/hooks/use-expenses';
import { useItems } from '@/hooks/use-items';
import { useTrip } from '@/hooks/use-trips';
import { tripCurrencies } from '@/libs/money/budget';
import { fullDateLabel } from '@/libs/days/day-labels';
import { isTripDay, type Day } from '@/libs/days/days';
import type { Category, Expense, Trip } from '@/libs/records';

import { ExpenseRow } from './expense-row';
import { FilterPill } from './filter-pill';
import { FloatingExpense } from './floating-expense';
import { FreeExpenseCount } from './free-expense-count';

type ListProps = { trip: Trip; categories: Category[]; expenses: Expense[]; loadMore(): void };

function ByDate({ trip, categories, expenses, loadMore }: ListProps): ReactElement {
  const { locale } = useRegion();
  const items = useItems(trip.id).data;
  const planTitles = useMemo(() => new Map(items?.map(({ id, title }) => [id, title])), [items]);
  const rows = useMemo(
    () =>
      expenses.flatMap((expense, index): (Day | Expense)[] =>
        expense.date === expenses[index - 1]?.date ? [expense] : [expense.date, expense],
      ),
    [expenses],
  );
  return (
    <List
      data={rows}
      keyExtractor={(row) => (typeof row === 'string' ? row : row.id)}
      getItemType={(row) => typeof row}
      onEndReached={loadMore}
      onEndReachedThreshold={2}
      contentContainerStyle={useListPadding()}
      renderItem={({ item: row }) =>
        typeof row === 'string' ? (
          <Heading kind="label" style={styles.date}>
            {fullDateLabel(row, locale)}
          </Heading>
        ) : (
          <ExpenseRow
            expense={row}
            category={categories.find(({ id }) => id === row.categoryId)}
            planTitle={planTitles.get(row.itemId ?? '')}
            outsideTrip={!isTripDay(trip, row.date)}
          />
        )
      }
    />
  );
}

function Expenses({
  trip,
  categories,
  currencies,
}: {
  trip: Trip;
  categories: Category[];
  currencies: string[];
}): ReactElement {
  const [wanted, setFilter] = useExpenseFilter(trip.id);
  // A filter lapses with the category or currency that it names.
  const filter = {
    categoryId: categories.find(({ id }) => id === wanted.categoryId)?.id,
    currency: currencies.find((code) => code === wanted.currency),
  };
  const list = useExpenseList(trip.id, filter);
  const nothing =
    (filter.categoryId ?? filter.currency) ? (
      <Message
        icon="filter"
        title="No expenses match"
        detail="Nothing has been logged under this filter."
      >
        <Button look="tinted" label="Clear filters" onPress={() => setFilter({})} />
      </Message>
    ) : (
      <Message
        icon="credit-card"
        title="No expenses logged"
        detail="Tap + to log what you spend, in any currency."
      />
    );
  return (
    <Page title="Expenses" subtitle={trip.title} parent={links.tripBudget(trip.id)}>
      <View style={[layout.stack, styles.filters]}>
        <View style={layout.wrap}>
          <FilterPill
            title="Category"
            everything="All categories"
            options={categories.map(({ id, name }) => ({ value: id, label: name }))}
            value={filter.categoryId}
            onChange={(categoryId) => setFilter({ ...filter, categoryId })}
          />
          <FilterPill
            title="Currency"
            everything="All currencies"
            options={currencies.map((code) => ({ value: code, label: code }))}
            value={filter.currency}
            onChange={(currency) => setFilter({ ...filter, currency })}
          />
        </View>
        <FreeExpenseCount tripId={trip.id} />
      </View>
      <Loaded from={[list]}>
        {(expenses) =>
          expenses.length === 0 ? (
            nothing
          ) : (
            <ByDate
              key={JSON.stringify(filter)}
              trip={trip}
              categories={categories}
              expenses={expenses}
              loadMore={() => void list.fetchNextPage({ cancelRefetch: false })}
            />
          )
        }
      </Loaded>
      <FloatingExpense tripId={trip.id} />
    </Page>
  );
}

export function ExpensesScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useCategories(), useLedger(tripId)]}>
      {(trip, categories, ledger) => (
        <Expenses
          trip={trip}
          categories={categories}
          currencies={tripCurrencies(trip.homeCurrency, ledger)}
        />
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  filters: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.chip },
  date: { paddingVertical: SPACE.chip },
});
