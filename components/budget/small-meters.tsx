import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { links } from '@/components/ui/navigation/links';
import { layout, RADIUS, SPACE, usePalette } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { tripStatus } from '@/libs/days/days';
import { ledBy, type Budgeted, type Meter, type Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import {
  budgetsOnCard,
  currencyHere,
  leftTodayOf,
  type TripMoney,
} from '@/libs/money/local-budget';
import type { Money } from '@/libs/money/money';

import { LevelText } from './level-text';
import { meterColour } from './meter-colour';
import { leadingFigure } from './meter-words';

function SmallMeter({ meter, leftToday }: { meter: Meter; leftToday: Money | null }): ReactElement {
  const palette = usePalette();
  const { locale } = useRegion();
  const { words, isOver } = leadingFigure(meter, leftToday, locale);
  return (
    <View style={styles.meter}>
      <View style={layout.spread}>
        <LevelText
          kind="tag"
          level={meter.level}
        >{`${meter.budget.currency} ${meter.percent}%`}</LevelText>
        <Text kind={leftToday ? 'row' : 'meta'} tone={isOver ? 'red' : undefined}>
          {words}
        </Text>
      </View>
      <Track percent={Number(meter.percent)} colour={meterColour(meter, palette)} />
    </View>
  );
}

function UnbudgetedLine({ total, leads }: { total: Money; leads: boolean }): ReactElement {
  const { currency } = total;
  const amount = formatAmount(total, useRegion().locale);
  return (
    <View style={[layout.spread, styles.meter]}>
      <Text kind="tag" tone="secondary">{t`${currency} unbudgeted`}</Text>
      <Text kind={leads ? 'row' : 'meta'}>{t`${amount} spent`}</Text>
    </View>
  );
}

type Props = { trip: TripMoney };

/** A trip's budgets and unbudgeted totals for its card, led by the currency of where the traveller is. */
export function SmallMeters({ trip }: Props): ReactElement[] | null {
  const today = useToday();
  const ledger = useLedger(trip.id).data;
  if (!ledger) return null;
  const here = currencyHere(trip, today, ledger);
  const budgeted = budgetsOnCard(trip, here, ledger);
  const entries: (Budgeted | Spending)[] = [...budgeted, ...ledger.unbudgeted];
  return ledBy(here, entries).map((entry) => {
    const { currency } = entry.total;
    return 'meter' in entry ? (
      <SmallMeter
        key={currency}
        meter={entry.meter}
        leftToday={leftTodayOf(entry, trip, today, ledger)}
      />
    ) : (
      <UnbudgetedLine key={currency} total={entry.total} leads={currency === here} />
    );
  });
}

/** Offers a budget for unbudgeted spending: in the local currency, or in any if there is no budget. */
export function SetBudgetButton({ trip }: Props): ReactElement | null {
  const today = useToday();
  const ledger = useLedger(trip.id).data;
  if (!ledger || tripStatus(trip, today) === 'past') return null;
  const here = currencyHere(trip, today, ledger);
  const currency = ledBy(here, ledger.unbudgeted)[0]?.total.currency;
  if (!currency || (currency !== here && ledger.budgeted.length > 0)) return null;
  return (
    <Button
      look="tinted"
      label={t`Set ${currency} budget`}
      onPress={() => router.navigate(links.budgetEditor(trip.id, currency, 'card'))}
      style={styles.offer}
    />
  );
}

const styles = StyleSheet.create({
  meter: { gap: SPACE.tight, marginTop: SPACE.chip },
  offer: { marginHorizontal: SPACE.gutter, marginBottom: SPACE.inset, borderRadius: RADIUS.round },
});
