import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { useShownCategories } from '@/components/categories/category-names';
import { FilterPills } from '@/components/expenses/filter-pills';
import { FilterTotals } from '@/components/expenses/filter-totals';
import { useExpenseFilter } from '@/components/expenses/use-expense-filter';
import { AddBar } from '@/components/ui/controls/add-bar';
import { Button } from '@/components/ui/controls/button';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';
import { useDocuments, useReportedReceipts } from '@/hooks/use-documents';
import { useExpenseList } from '@/hooks/use-expenses';
import { useTrip } from '@/hooks/use-trips';
import { tripDays } from '@/libs/days/days';
import { isPrintable, receiptRanges } from '@/libs/documents/report-contents';
import { tripCurrencies, type Ledger } from '@/libs/money/budget';
import type { Category, ExpenseFilter, Trip } from '@/libs/records';

import { reportWords } from './document-words';
import { ReceiptChoice } from './receipt-choice';
import { useGiveDocument } from './use-give-document';

const METHODS = ['cash', 'card'] as const;

type Props = { trip: Trip; categories: Category[]; ledger: Ledger; linked: ExpenseFilter };

function ExpenseReport({ trip, categories, ledger, linked }: Props): ReactElement {
  const { locale } = useRegion();
  const currencies = tripCurrencies(trip.homeCurrency, ledger);
  const { filter, setFilter } = useExpenseFilter(linked, categories, currencies, ledger.hasCash);
  const list = useExpenseList(trip.id, filter);
  const listed = useReportedReceipts(trip.id, filter);
  const [picked, setPicked] = useState<number | null>(0);
  const { report } = useDocuments(trip, t`Making the document`);
  const { give, busy, menu } = useGiveDocument();

  const ranges = receiptRanges(listed.data?.filter(isPrintable).length ?? 0);
  const range = picked === null ? null : (ranges[picked] ?? ranges[0] ?? null);
  const make = (): void =>
    give(t`Expense report`, report(filter, range, reportWords(trip, filter, categories, locale)));

  return (
    <Page title={t`Expense report`} subtitle={trip.title} parent={links.tripFiles(trip.id)}>
      <ScrollView contentContainerStyle={styles.cards}>
        <FilterPills
          filter={filter}
          categories={categories}
          currencies={currencies}
          hasCash={ledger.hasCash}
          days={tripDays(trip)}
          onChange={setFilter}
        />
        <Loaded from={[list, listed]}>
          {({ expenses }) =>
            expenses.length === 0 ? (
              <Message
                icon="file-text"
                title={t`Nothing to report`}
                detail={
                  Object.values(filter).some(Boolean)
                    ? t`Nothing has been logged under this filter.`
                    : t`Log what you spend, in any currency.`
                }
              />
            ) : (
              <>
                <FilterTotals tripId={trip.id} ledger={ledger} filter={filter} />
                <ReceiptChoice
                  ranges={ranges}
                  hasPasses={!!listed.data?.some((each) => !isPrintable(each))}
                  selected={range}
                  onChange={setPicked}
                />
              </>
            )
          }
        </Loaded>
      </ScrollView>
      <AddBar>
        <Button
          look="filled"
          icon="printer"
          label={t`Save or print`}
          busy={busy}
          disabled={!listed.data || !list.data?.expenses.length}
          onPress={make}
          style={[layout.fill, styles.button]}
        />
      </AddBar>
      {menu}
    </Page>
  );
}

export function ExpenseReportScreen(): ReactElement {
  const { tripId = '', categoryId, currency, day, method } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useShownCategories(), useLedger(tripId)]}>
      {(trip, categories, ledger) => (
        <ExpenseReport
          key={[tripId, categoryId, currency, day, method].join()}
          trip={trip}
          categories={categories}
          ledger={ledger}
          linked={{ categoryId, currency, day, method: METHODS.find((each) => each === method) }}
        />
      )}
    </Loaded>
  );
}

const styles = StyleSheet.create({
  cards: { gap: SPACE.card, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
  button: { borderRadius: RADIUS.round },
});
