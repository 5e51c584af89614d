import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { percentLabel } from '@/components/budget/category-shares';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { layout, SPACE, usePalette, type Tone } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { percentShares } from '@/libs/money/budget';
import type { SpendingByDay } from '@/libs/money/budget-by-day';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { PlaceSpending } from '@/libs/trips/place-spending';

type RowProps = { name: string; amount: Money; percent?: number; tone: Tone };

function PlaceRow({ name, amount, percent = 0, tone }: RowProps): ReactElement | null {
  const palette = usePalette();
  const { locale } = useRegion();
  if (!amount.minor) return null;
  return (
    <View accessible role="group" style={styles.row}>
      <View style={layout.spread}>
        <Text numberOfLines={3} style={styles.name}>
          {name}
        </Text>
        <Text kind="meta">{percentLabel({ percent, minor: amount.minor })}</Text>
        <Text style={layout.shrink}>{formatAmount(amount, locale)}</Text>
      </View>
      <Track percent={percent} colour={palette[tone]} />
    </View>
  );
}

type Props = Omit<SpendingByDay, 'days'> & { places: PlaceSpending[] };

/** With what was dated before and after the trip, the rows add up to the total. */
export function PlaceShares({ before, places, after }: Props): ReactElement {
  const percents = percentShares([before, ...places.map(({ total }) => total), after]);
  return (
    <Card role="group" aria-label={t`By destination`} style={layout.stack}>
      <Heading kind="strong">{t`By destination`}</Heading>
      <PlaceRow name={t`Before the trip`} amount={before} percent={percents[0]} tone="secondary" />
      {places.map(({ names, total }, index) => (
        <PlaceRow
          key={index}
          name={names.join(' · ')}
          amount={total}
          percent={percents[index + 1]}
          tone="accent"
        />
      ))}
      <PlaceRow
        name={t`After the trip`}
        amount={after}
        percent={percents.at(-1)}
        tone="secondary"
      />
      {places.some(({ names }) => names.length > 1) && (
        <Text kind="meta">{t`Give these destinations dates to see what each one cost.`}</Text>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { gap: SPACE.tight, paddingVertical: SPACE.hair },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: 72 },
});
