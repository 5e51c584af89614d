import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { useFilteredTotals } from '@/hooks/use-expenses';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { ledgerTotals, sharesOn, sumByCurrency, totalsLabel } from '@/libs/expenses/totals';
import type { Ledger } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { ExpenseFilter } from '@/libs/records';

function TotalsCard({ totals, note }: { totals: Money[]; note?: string }): ReactElement {
  const { locale } = useRegion();
  return (
    <Card role="group" aria-label={t`Total`} style={styles.card}>
      <Text kind="label">{plural(totals.length, { one: 'Total', other: 'Totals' })}</Text>
      <View style={[layout.wrap, styles.totals]}>
        {totals.map((total) => (
          <Text key={total.currency} kind="section" style={layout.shrink}>
            {formatAmount(total, locale)}
          </Text>
        ))}
      </View>
      {note && <Text kind="meta">{note}</Text>}
    </Card>
  );
}

type Props = { tripId: string; ledger: Ledger; filter: ExpenseFilter };

function ReadTotals({ tripId, filter }: Props): ReactElement {
  const { locale } = useRegion();
  const dated = useFilteredTotals(tripId, filter).data ?? [];
  function shareNote(day: Day): string {
    const share = totalsLabel(sharesOn(day, dated), locale);
    const date = weekdayLabel(day, locale);
    return t`${share} of this falls on ${date}.`;
  }
  return (
    <TotalsCard
      totals={sumByCurrency(dated.map(({ total }) => total))}
      note={filter.day && dated.some(({ lastDay }) => lastDay) ? shareNote(filter.day) : undefined}
    />
  );
}

/** One total for each currency among the expenses that the filter lets through. */
export function FilterTotals(props: Props): ReactElement {
  const { ledger, filter } = props;
  return filter.day || filter.method ? (
    <ReadTotals {...props} />
  ) : (
    <TotalsCard totals={ledgerTotals(ledger, filter)} />
  );
}

const styles = StyleSheet.create({
  card: { gap: SPACE.hair, paddingVertical: SPACE.inset },
  totals: { columnGap: SPACE.gutter, rowGap: SPACE.hair },
});
