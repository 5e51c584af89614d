import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { CurrencyChips } from '@/components/budget/currency-chips';
import { budgetBalanceLabel } from '@/components/budget/meter-words';
import { LargestExpenses, PastAverage } from '@/components/budget/recap';
import { useShownCategories } from '@/components/categories/category-names';
import { Button } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, useCramped } from '@/components/ui/theme';
import { useDatedTotals, usePastAllowances, useLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { tripStatus } from '@/libs/days/days';
import { spentEntries, type Budgeted, type Ledger, type Spending } from '@/libs/money/budget';
import {
  chartDays,
  dailyAverage,
  spendingByDay,
  type DatedTotal,
} from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import { currencyHere } from '@/libs/money/local-budget';
import type { Category, Trip } from '@/libs/records';

import { CategoryChart } from './category-chart';
import { DayChart } from './day-chart';

type Entry = Spending & Partial<Budgeted>;
type CurrencyProps = { trip: Trip; entry: Entry; categories: Category[] };

function CurrencyCharts({
  trip,
  entry,
  categories,
  totals,
  recorded,
}: CurrencyProps & { totals: DatedTotal[]; recorded: Record<string, number> }): ReactElement {
  const cramped = useCramped();
  const { locale } = useRegion();
  const today = useToday();
  const { total, meter, expected } = entry;
  const { currency } = total;
  const byDay = spendingByDay(trip, currency, totals);
  const days = chartDays(trip, today, byDay, {
    budget: meter?.budget ?? null,
    totals,
    expected,
    recorded,
  });
  const average = tripStatus(trip, today) === 'ongoing' && dailyAverage(days, today);
  const perDay = average && average.minor > 0 && formatAmount(average, locale);
  return (
    <>
      <Card role="group" aria-label={t`Total`} style={layout.lines}>
        <Text kind="label">{t`Spent in ${currency}`}</Text>
        <Text kind={cramped ? 'row' : 'section'}>{formatAmount(total, locale)}</Text>
        {meter && (
          <Text kind="meta" tone={meter.level === 'red' ? 'red' : undefined}>
            {budgetBalanceLabel(meter, locale)}
          </Text>
        )}
        {perDay && <Text kind="meta">{t`${perDay} a day so far`}</Text>}
        <PastAverage trip={trip} total={total} />
      </Card>
      <DayChart tripId={trip.id} before={byDay.before} days={days} after={byDay.after} />
      <CategoryChart tripId={trip.id} spending={entry} categories={categories} />
    </>
  );
}

function LoadedCurrency(props: CurrencyProps): ReactElement {
  const { trip, entry } = props;
  const { currency } = entry.total;
  return (
    <Loaded from={[useDatedTotals(trip.id, currency), usePastAllowances(trip.id, currency)]}>
      {(totals, recorded) => (
        <>
          <CurrencyCharts {...props} totals={totals} recorded={recorded} />
          <LargestExpenses trip={trip} currency={currency} />
        </>
      )}
    </Loaded>
  );
}

type Props = { trip: Trip; ledger: Ledger; categories: Category[]; asked?: string };

/** One currency at a time, so that no two ever share an axis. */
function Charts({ trip, ledger, categories, asked }: Props): ReactElement {
  const padding = useListPadding();
  const today = useToday();
  const entries = spentEntries(ledger, currencyHere(trip, today, ledger));
  const entry = entries.find(({ total }) => total.currency === asked) ?? entries[0];
  if (!entry) {
    return (
      <Message
        icon="bar-chart-2"
        title={t`Nothing to chart yet`}
        detail={t`Each currency gets its charts once you spend in it.`}
      >
        <Button
          look="filled"
          label={t`Go to expenses`}
          onPress={() => router.navigate(links.expenses(trip.id))}
        />
      </Message>
    );
  }
  return (
    <ScrollView contentContainerStyle={[layout.cards, padding]}>
      <CurrencyChips
        entries={entries}
        selected={entry}
        onChange={(currency) => router.setParams({ currency })}
      />
      <LoadedCurrency
        key={entry.total.currency}
        trip={trip}
        entry={entry}
        categories={categories}
      />
    </ScrollView>
  );
}

export function ChartsScreen(): ReactElement {
  const { tripId = '', currency } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useLedger(tripId), useShownCategories()]}>
      {(trip, ledger, categories) => (
        <Page title={t`Charts`} subtitle={trip.title} parent={links.tripBudget(tripId)}>
          <Charts trip={trip} ledger={ledger} categories={categories} asked={currency} />
        </Page>
      )}
    </Loaded>
  );
}
