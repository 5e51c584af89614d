import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE, usePalette } from '@/components/ui/theme';
import { Track } from '@/components/ui/display/track';
import { Heading, Text } from '@/components/ui/display/text';
import { useRegion, useToday } from '@/hooks/use-clock';
import { allowanceOf } from '@/libs/money/allowance';
import { type Ledger } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Category, Trip } from '@/libs/records';

import { CategoryShares } from './category-shares';
import { balanceLabel, dailyShareLabel, levelLabel } from './meter-words';

type Props = { trip: Trip; budgeted: Ledger['budgeted'][number]; categories: Category[] };

export const MeterCard = memo(function MeterCard({
  trip,
  budgeted,
  categories,
}: Props): ReactElement {
  const palette = usePalette();
  const { locale } = useRegion();
  const { line, meter } = budgeted;
  const allowance = allowanceOf(budgeted, trip, useToday());
  const name = `${line.currency} budget`;
  return (
    <Card role="group" aria-label={name} style={layout.stack}>
      <View style={layout.spread}>
        <View style={styles.title}>
          <Heading>{line.currency}</Heading>
          <IconButton
            label={`Edit ${name}`}
            icon="edit-2"
            onPress={() => router.navigate(links.budgetEditor(trip.id, line.currency))}
          />
        </View>
        <Text kind="section" tone={meter.level}>{`${meter.percent}%`}</Text>
      </View>
      <Track thick label={name} percent={Number(meter.percent)} colour={palette[meter.level]} />
      <View style={layout.spread}>
        <Text kind="strong" tone={meter.level === 'red' ? 'red' : 'text'}>
          {balanceLabel(meter, locale)}
        </Text>
        <Text kind="tag" tone={meter.level}>
          {levelLabel(meter)}
        </Text>
      </View>
      <View style={layout.lines}>
        <Text kind="meta">{`${formatAmount(meter.spent, locale)} spent of ${formatAmount(meter.budget, locale)}`}</Text>
        {allowance && meter.level !== 'red' && (
          <Text kind="meta">{dailyShareLabel(allowance, locale)}</Text>
        )}
      </View>
      <CategoryShares spending={budgeted} categories={categories} />
    </Card>
  );
});

const styles = StyleSheet.create({
  title: { flexDirection: 'row', alignItems: 'center', marginVertical: -SPACE.chip },
});
