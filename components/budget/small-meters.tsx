import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { layout, SPACE, usePalette } from '@/components/ui/theme';
import { useLedger } from '@/hooks/use-budget';
import { useRegion, useToday } from '@/hooks/use-clock';
import { allowanceOf } from '@/libs/money/allowance';
import { ledgerLedBy, type Budgeted } from '@/libs/money/budget';
import { currencyOn, type Route } from '@/libs/trips/route';

import { LevelText } from './level-text';
import { meterColour } from './meter-colour';
import { balanceLabel, leftTodayLabel } from './meter-words';

type Props = { trip: Route & { id: string } };

function SmallMeter({ trip, budgeted }: Props & { budgeted: Budgeted }): ReactElement {
  const palette = usePalette();
  const { locale } = useRegion();
  const today = useToday();
  const { line, meter } = budgeted;
  const leftToday = allowanceOf(budgeted, trip, today)?.leftToday;
  return (
    <View style={styles.meter}>
      <View style={layout.spread}>
        <LevelText kind="tag" level={meter.level}>{`${line.currency} ${meter.percent}%`}</LevelText>
        {leftToday && meter.level !== 'red' ? (
          <Text kind="row" tone={leftToday.minor < 0 ? 'red' : 'text'}>
            {leftTodayLabel(leftToday, locale)}
          </Text>
        ) : (
          <Text kind="meta">{balanceLabel(meter, locale)}</Text>
        )}
      </View>
      <Track percent={Number(meter.percent)} colour={meterColour(meter, palette)} />
    </View>
  );
}

/** A trip's meters, as its card shows them. One that is in use today says what is left today. */
export function SmallMeters({ trip }: Props): ReactElement[] | null {
  const today = useToday();
  const ledger = useLedger(trip.id).data;
  if (!ledger) return null;
  return ledgerLedBy(currencyOn(trip, today), ledger).budgeted.map((budgeted) => (
    <SmallMeter key={budgeted.line.id} trip={trip} budgeted={budgeted} />
  ));
}

const styles = StyleSheet.create({ meter: { gap: SPACE.tight, marginTop: SPACE.chip } });
