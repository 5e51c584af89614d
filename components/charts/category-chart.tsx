import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { PieChart } from 'react-native-gifted-charts/dist/PieChart';

import {
  percentLabel,
  ShareRows,
  useShares,
  type SharesProps,
} from '@/components/budget/category-shares';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { layout, SPACE, usePalette } from '@/components/ui/theme';

import { Drawing } from './drawing';

const CATEGORIES_SHOWN = 19;
const OUTER_RADIUS = 64;
const INNER_RADIUS = 44;

/** A ring of one currency's categories, with the same shares in rows underneath. */
export function CategoryChart(props: SharesProps): ReactElement {
  const { card } = usePalette();
  const shares = useShares(props, CATEGORIES_SHOWN);
  const [largest] = shares;
  const slices = shares
    .filter(({ minor }) => minor > 0)
    .map(({ minor, colour }) => ({ value: Number(minor), color: colour }));
  return (
    <Card role="group" aria-label={t`By category`} style={layout.stack}>
      <Heading kind="strong">{t`By category`}</Heading>
      {largest && slices.length > 0 && (
        <Drawing style={styles.ring}>
          <PieChart
            donut
            data={slices}
            radius={OUTER_RADIUS}
            innerRadius={INNER_RADIUS}
            innerCircleColor={card}
            strokeColor={card}
            strokeWidth={SPACE.hair}
          />
          <View style={styles.centre}>
            <Text kind="section" allowFontScaling={false}>
              {percentLabel(largest)}
            </Text>
            <Text kind="meta" allowFontScaling={false} numberOfLines={1} style={styles.name}>
              {largest.name}
            </Text>
          </View>
        </Drawing>
      )}
      <ShareRows shares={shares} showsPercent />
    </Card>
  );
}

const styles = StyleSheet.create({
  ring: { alignItems: 'center', justifyContent: 'center' },
  centre: { position: 'absolute', alignItems: 'center' },
  name: { maxWidth: 1.6 * INNER_RADIUS },
});
