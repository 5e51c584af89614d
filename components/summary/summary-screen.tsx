import { t } from '@lingui/core/macro';
import { Redirect } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { CurrencyChips } from '@/components/budget/currency-chips';
import { SectionHeading } from '@/components/budget/section-heading';
import { useShownCategories } from '@/components/categories/category-names';
import { DocumentsGroup } from '@/components/documents/documents-group';
import { Card } from '@/components/ui/display/card';
import { useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useToday } from '@/hooks/use-clock';
import { usePlansDone, useTotalsShown } from '@/hooks/use-look-back';
import { useTrip } from '@/hooks/use-trips';
import { tripLength, tripStatus } from '@/libs/days/days';
import { spentEntries, type Ledger, type Spending } from '@/libs/money/budget';
import type { Category, Trip } from '@/libs/records';

import { CurrencySummary } from './currency-summary';
import { FigureTiles } from './figure-tiles';
import { RouteCard } from './route-card';
import { SpentCard } from './spent-card';

type DetailProps = { trip: Trip; entries: Spending[]; first: Spending; categories: Category[] };

/** Only the chosen currency is read and rendered. */
function InDetail({ trip, entries, first, categories }: DetailProps): ReactElement {
  const [picked, setPicked] = useState<string>();
  const entryOf = (code?: string): Spending =>
    entries.find(({ total }) => total.currency === code) ?? first;
  const selected = entryOf(picked);
  const read = useTotalsShown(trip.id, selected.total.currency);
  return (
    <>
      <SectionHeading>{t`Where it went`}</SectionHeading>
      <CurrencyChips entries={entries} selected={selected} onChange={setPicked} />
      <Loaded from={[read]}>
        {(totals) => {
          const spending = entryOf(totals[0]?.total.currency);
          return (
            <CurrencySummary
              trip={trip}
              spending={spending}
              totals={totals.filter(({ total }) => total.currency === spending.total.currency)}
              categories={categories}
            />
          );
        }}
      </Loaded>
    </>
  );
}

type Props = { trip: Trip; ledger: Ledger; categories: Category[] };

function Summary({ trip, ledger, categories }: Props): ReactElement {
  const padding = useListPadding();
  const spent = spentEntries(ledger, null);
  const [first] = spent;
  const currencies = [...ledger.budgeted, ...ledger.unbudgeted];
  return (
    <Loaded from={[usePlansDone(trip)]}>
      {({ done, planned }) => (
        <ScrollView contentContainerStyle={[layout.cards, padding]}>
          <RouteCard trip={trip} />
          <FigureTiles
            figures={[
              { label: t`Days`, value: String(tripLength(trip)) },
              ...(planned > 0 ? [{ label: t`Plans done`, value: t`${done} of ${planned}` }] : []),
            ]}
          />
          <SectionHeading>{t`What you spent`}</SectionHeading>
          {first ? (
            <>
              <SpentCard entries={currencies} />
              <InDetail trip={trip} entries={spent} first={first} categories={categories} />
            </>
          ) : (
            <Card>
              <Text tone="secondary">{t`No expenses were logged on this trip.`}</Text>
            </Card>
          )}
          <View style={styles.documents}>
            <DocumentsGroup trip={trip} />
          </View>
        </ScrollView>
      )}
    </Loaded>
  );
}

export function SummaryScreen(): ReactElement {
  const { tripId = '' } = useParams();
  const today = useToday();
  return (
    <Loaded from={[useTrip(tripId), useLedger(tripId), useShownCategories()]}>
      {(trip, ledger, categories) =>
        tripStatus(trip, today) === 'past' ? (
          <Page title={t`A look back`}>
            <Summary trip={trip} ledger={ledger} categories={categories} />
          </Page>
        ) : (
          <Redirect href={links.trip(tripId)} />
        )
      }
    </Loaded>
  );
}

const styles = StyleSheet.create({ documents: { marginTop: SPACE.gutter } });
