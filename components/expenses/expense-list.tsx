import { t } from '@lingui/core/macro';
import { isValidElement, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { List } from '@/components/ui/display/list';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useSpreadTotals } from '@/hooks/use-expenses';
import { fullDateLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { chartedTotals, groupTotals, totalsLabel, type KeyedTotals } from '@/libs/expenses/totals';
import type { ExpenseFilter, ListedExpense } from '@/libs/records';
import type { TripMoney } from '@/libs/money/local-budget';

import { ExpenseRow } from './expense-row';
import { TotalsHeading } from './totals-heading';

type Props = {
  trip: TripMoney;
  expenses: ListedExpense[];
  dayTotals: KeyedTotals;
  filter: ExpenseFilter;
  header: ReactElement;
  loadMore(): void;
};

type Row = ReactElement | Day | ListedExpense;

const isHeader = (row: Row): row is ReactElement => isValidElement(row);

/** Expenses under a heading for each date. */
export function ExpenseList({
  trip,
  expenses,
  dayTotals,
  filter,
  header,
  loadMore,
}: Props): ReactElement {
  const { locale } = useRegion();
  const totals = groupTotals(dayTotals);
  const spread = useSpreadTotals(trip.id, filter).data ?? [];
  function chartNote(day: Day): string | undefined {
    // Under a day's filter, the total above the list explains the difference.
    const charted = !filter.day && chartedTotals(day, totals.get(day) ?? [], spread);
    if (!charted) return undefined;
    const amounts = totalsLabel(charted, locale);
    return t`${amounts} in Charts, which share a cost among its days.`;
  }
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
          {t`Swipe an expense to the left to repeat or delete it.`}
        </Text>
      }
      renderItem={({ item: row }) =>
        isHeader(row) ? (
          row
        ) : typeof row === 'string' ? (
          <TotalsHeading
            title={fullDateLabel(row, locale)}
            totals={totalsLabel(totals.get(row) ?? [], locale)}
            note={chartNote(row)}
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
