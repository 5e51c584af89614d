import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE, usePalette } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { Budgeted } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Category, Trip } from '@/libs/records';

import { CategoryShares } from './category-shares';
import { LevelText } from './level-text';
import { meterColour } from './meter-colour';
import { balanceLabel, levelLabel } from './meter-words';
import { PastAverage } from './recap';
import { TodayPanel } from './today-panel';

type Props = { trip: Trip; budgeted: Budgeted; categories: Category[] };

export function MeterCard({ trip, budgeted, categories }: Props): ReactElement {
  const palette = usePalette();
  const { locale } = useRegion();
  const { line, meter } = budgeted;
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
        <LevelText
          kind="section"
          level={meter.level}
          style={layout.shrink}
        >{`${meter.percent}%`}</LevelText>
      </View>
      <Track
        thick
        glides
        label={name}
        percent={Number(meter.percent)}
        colour={meterColour(meter, palette)}
      />
      <View style={layout.spread}>
        <Text kind="strong" tone={meter.level === 'red' ? 'red' : 'text'} style={layout.shrink}>
          {balanceLabel(meter, locale)}
        </Text>
        <Text kind="tag" tone={meter.level === 'amber' ? 'text' : meter.level}>
          {levelLabel(meter)}
        </Text>
      </View>
      <Text kind="meta">{`${formatAmount(meter.spent, locale)} spent of ${formatAmount(meter.budget, locale)}`}</Text>
      <TodayPanel trip={trip} budgeted={budgeted} />
      <PastAverage trip={trip} total={meter.spent} />
      <CategoryShares tripId={trip.id} spending={budgeted} categories={categories} />
    </Card>
  );
}

const styles = StyleSheet.create({
  title: { flexDirection: 'row', alignItems: 'center', marginVertical: -SPACE.chip },
});
