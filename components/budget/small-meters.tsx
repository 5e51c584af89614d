import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { layout, SPACE, usePalette } from '@/components/ui/theme';
import { Track } from '@/components/ui/display/track';
import { Text } from '@/components/ui/display/text';
import { useLedger } from '@/hooks/use-budget';
import { useRegion } from '@/hooks/use-clock';

import { balanceLabel } from './meter-words';

/** A trip's meters, as its card shows them. */
export function SmallMeters({ tripId }: { tripId: string }): ReactElement {
  const palette = usePalette();
  const { locale } = useRegion();
  const budgeted = useLedger(tripId).data?.budgeted ?? [];
  return (
    <>
      {budgeted.map(({ line, meter }) => (
        <View key={line.id} style={styles.meter}>
          <View style={layout.spread}>
            <Text kind="tag" tone={meter.level}>{`${line.currency} ${meter.percent}%`}</Text>
            <Text kind="meta">{balanceLabel(meter, locale)}</Text>
          </View>
          <Track percent={Number(meter.percent)} colour={palette[meter.level]} />
        </View>
      ))}
    </>
  );
}

const styles = StyleSheet.create({ meter: { gap: SPACE.tight, marginTop: SPACE.chip } });
