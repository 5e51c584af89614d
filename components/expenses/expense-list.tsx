import { isValidElement, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { List } from '@/components/ui/display/list';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { fullDateLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { groupTotals, totalsLabel, type KeyedTotals } from '@/libs/expenses/totals';
import type { ListedExpense } from '@/libs/records';

import { ExpenseRow } from './expense-row';
import { TotalsHeading } from './totals-heading';
import type { TripRoute } from './use-expense-actions';

type Props = {
  trip: TripRoute;
  expenses: ListedExpense[];
  dayTotals: KeyedTotals;
  header: ReactElement;
  loadMore(): void;
};

type Row = ReactElement | Day | ListedExpense;

const isHeader = (row: Row): row is ReactElement => isValidElement(row);

/** Expenses under a heading for each date. */
export function ExpenseList({ trip, expenses, dayTotals, header, loadMore }: Props): ReactElement {
  const { locale } = useRegion();
  const totals = groupTotals(dayTotals);
  const rows = expenses.flatMap((expense, index): Row[] =>
    expense.date === expenses[index - 1]?.date ? [expense] : [expense.date, expense],
  );
  return (
    <List
      // Under a header of its own, FlashList would draw as far again past the foot of the screen.
      data={[header, ...rows]}
      keyExtractor={(row) => (isHeader(row) ? 'header' : typeof row === 'string' ? row : row.id)}
      getItemType={(row) => (isHeader(row) ? 'header' : typeof row)}
      onEndReached={loadMore}
      onEndReachedThreshold={2}
      contentContainerStyle={styles.content}
      ListFooterComponent={
        <Text kind="meta" style={[layout.centred, styles.hint]}>
          Swipe an expense to the left to repeat or delete it.
        </Text>
      }
      renderItem={({ item: row }) =>
        isHeader(row) ? (
          row
        ) : typeof row === 'string' ? (
          <TotalsHeading
            title={fullDateLabel(row, locale)}
            totals={totalsLabel(totals.get(row) ?? [], locale)}
            style={styles.date}
          />
        ) : (
          <ExpenseRow expense={row} trip={trip} style={styles.row} />
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.gutter },
  date: { paddingVertical: SPACE.chip },
  row: { marginBottom: SPACE.card },
  hint: { paddingBottom: SPACE.gutter },
});
