import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { LevelText } from '@/components/budget/level-text';
import { meterColour } from '@/components/budget/meter-colour';
import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { layout, SPACE, useCramped, usePalette } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import type { Meter, Spending } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';

type Entry = Spending & { meter?: Meter };

function outcomeLabel({ level, budget: whole, left, over }: Meter, locale: string): string {
  const budget = formatAmount(whole, locale);
  const amount = formatAmount(level === 'red' ? over : left, locale);
  if (level === 'red') return t`${amount} over the budget of ${budget}`;
  return left.minor === 0n ? t`Exactly the budget` : t`${amount} under the budget of ${budget}`;
}

function SpentRow({ total, meter }: Pick<Entry, 'total' | 'meter'>): ReactElement {
  const palette = usePalette();
  const { locale } = useRegion();
  const { currency } = total;
  return (
    <View accessible role="group" style={styles.row}>
      <View style={layout.spread}>
        <Text kind={useCramped() ? 'row' : 'section'} style={layout.shrink}>
          {formatAmount(total, locale)}
        </Text>
        {meter ? (
          <LevelText kind="tag" level={meter.level} style={layout.shrink}>
            {`${currency} ${meter.percent}%`}
          </LevelText>
        ) : (
          <Text kind="tag" tone="secondary">{t`${currency} unbudgeted`}</Text>
        )}
      </View>
      {meter && (
        <>
          <Track percent={Number(meter.percent)} colour={meterColour(meter, palette)} />
          <Text kind="meta" tone={meter.level === 'red' ? 'red' : undefined}>
            {outcomeLabel(meter, locale)}
          </Text>
        </>
      )}
    </View>
  );
}

/** Every currency at once, each against its own budget. */
export function SpentCard({ entries }: { entries: Entry[] }): ReactElement {
  return (
    <Card role="group" aria-label={t`What you spent`} style={styles.card}>
      {entries.map(({ total, meter }) => (
        <SpentRow key={total.currency} total={total} meter={meter} />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({ card: { gap: SPACE.gutter }, row: { gap: SPACE.tight } });
