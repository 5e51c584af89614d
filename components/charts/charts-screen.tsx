import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { balanceLabel } from '@/components/budget/meter-words';
import { LargestExpenses, PastAverage } from '@/components/budget/recap';
import { Button } from '@/components/ui/controls/button';
import { Chip } from '@/components/ui/controls/chip';
import { Card } from '@/components/ui/display/card';
import { useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Text } from '@/components/ui/display/text';
import { WatchedScroll } from '@/components/ui/display/when-near';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, useCramped } from '@/components/ui/theme';
import { useDatedTotals, useLedger } from '@/hooks/use-budget';
import { useCategories } from '@/hooks/use-categories';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useTrip } from '@/hooks/use-trips';
import { tripStatus } from '@/libs/days/days';
import type { Ledger, Meter, Spending } from '@/libs/money/budget';
import {
  chartDays,
  dailyAverage,
  spendingByDay,
  type DatedTotal,
} from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import type { Category, Trip } from '@/libs/records';
import { currencyOn } from '@/libs/trips/route';

import { CategoryChart } from './category-chart';
import { DayChart } from './day-chart';

type Entry = Spending & { meter?: Meter };
type CurrencyProps = { trip: Trip; entry: Entry; categories: Category[] };

function CurrencyCharts({
  trip,
  entry,
  categories,
  totals,
}: CurrencyProps & { totals: DatedTotal[] }): ReactElement {
  const cramped = useCramped();
  const { locale } = useRegion();
  const today = useToday();
  const { total, meter } = entry;
  const byDay = spendingByDay(trip, total.currency, totals);
  const days = chartDays(trip, today, byDay, { budget: meter?.budget ?? null, totals });
  const average = tripStatus(trip, today) === 'ongoing' && dailyAverage(days, today);
  return (
    <>
      <Card role="group" aria-label="Total" style={layout.lines}>
        <Text kind="label">{`Spent in ${total.currency}`}</Text>
        <Text kind={cramped ? 'row' : 'section'}>{formatAmount(total, locale)}</Text>
        {meter && (
          <Text kind="meta" tone={meter.level === 'red' ? 'red' : undefined}>
            {`${balanceLabel(meter, locale)} · budget ${formatAmount(meter.budget, locale)}`}
          </Text>
        )}
        {average && average.minor > 0 && (
          <Text kind="row">{`${formatAmount(average, locale)} a day so far`}</Text>
        )}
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
    <Loaded from={[useDatedTotals(trip.id, currency)]}>
      {(totals) => (
        <>
          <CurrencyCharts {...props} totals={totals} />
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
  const entries: Entry[] = [...ledger.budgeted, ...ledger.unbudgeted].filter(
    ({ byCategory }) => byCategory.length > 0,
  );
  const entryIn = (code?: string | null): Entry | undefined =>
    entries.find(({ total }) => total.currency === code);
  const entry = entryIn(asked) ?? entryIn(currencyOn(trip, today)) ?? entries[0];
  if (!entry) {
    return (
      <Message
        icon="bar-chart-2"
        title="Nothing to chart yet"
        detail="Each currency gets its charts once you spend in it."
      >
        <Button
          look="filled"
          label="Go to expenses"
          onPress={() => router.navigate(links.expenses(trip.id))}
        />
      </Message>
    );
  }
  return (
    <WatchedScroll>
      {(watching) => (
        <ScrollView {...watching} contentContainerStyle={[layout.cards, padding]}>
          {entries.length > 1 && (
            <View role="radiogroup" aria-label="Currency" style={layout.wrap}>
              {entries.map(({ total: { currency } }) => (
                <Chip
                  key={currency}
                  onPage
                  role="radio"
                  label={currency}
                  selected={currency === entry.total.currency}
                  onPress={() => router.setParams({ currency })}
                />
              ))}
            </View>
          )}
          <LoadedCurrency
            key={entry.total.currency}
            trip={trip}
            entry={entry}
            categories={categories}
          />
        </ScrollView>
      )}
    </WatchedScroll>
  );
}

export function ChartsScreen(): ReactElement {
  const { tripId = '', currency } = useParams();
  return (
    <Loaded from={[useTrip(tripId), useLedger(tripId), useCategories()]}>
      {(trip, ledger, categories) => (
        <Page title="Charts" subtitle={trip.title} parent={links.tripBudget(tripId)}>
          <Charts trip={trip} ledger={ledger} categories={categories} asked={currency} />
        </Page>
      )}
    </Loaded>
  );
}
