import { t } from '@lingui/core/macro';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { Track } from '@/components/ui/display/track';
import { layout, SPACE, useCramped, usePalette } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import type { Budgeted } from '@/libs/money/budget';
import { outlookOf, totalToPay } from '@/libs/money/expected';
import { formatAmount } from '@/libs/money/format-amount';
import type { Money } from '@/libs/money/money';
import type { Trip } from '@/libs/records';

import { LevelText } from './level-text';
import { meterColour } from './meter-colour';
import { MeterDetails } from './meter-details';
import { leadingFigure, outlookLabel, warningLabel } from './meter-words';
import { ToPayList } from './to-pay';

type Props = { trip: Trip; budgeted: Budgeted; leftToday: Money | null };

/** One leading figure and the meter. A tap shows the other figures. */
export function MeterCard({ trip, budgeted, leftToday }: Props): ReactElement {
  const palette = usePalette();
  const cramped = useCramped();
  const { locale } = useRegion();
  const [expanded, setExpanded] = useState(false);
  const {
    line: { currency },
    meter,
  } = budgeted;
  const name = t`${currency} budget`;
  const { words, isOver } = leadingFigure(meter, leftToday, locale);
  const outlook = outlookOf(meter, totalToPay(budgeted.expected, currency, trip, useToday()));
  const warning = warningLabel(meter);
  const spent = formatAmount(meter.spent, locale);
  const budget = formatAmount(meter.budget, locale);
  return (
    <Card role="group" aria-label={name} style={[layout.stack, styles.card]}>
      <Touchable
        aria-expanded={expanded}
        onPress={() => setExpanded(!expanded)}
        style={styles.summary}
      >
        <View style={layout.row}>
          <Text
            kind={cramped ? 'row' : 'section'}
            tone={isOver ? 'red' : 'text'}
            style={layout.fill}
          >
            {words}
          </Text>
          <Icon name={expanded ? 'chevron-up' : 'chevron-down'} size={18} />
        </View>
        <View style={cramped ? layout.lines : layout.row}>
          <View style={!cramped && layout.fill}>
            <Track
              glides
              label={name}
              percent={Number(meter.percent)}
              plannedPercent={outlook ? Number(outlook.percent) : undefined}
              colour={meterColour(meter, palette)}
            />
          </View>
          <LevelText
            kind="tag"
            level={meter.level}
            style={styles.percent}
          >{`${currency} ${meter.percent}%`}</LevelText>
        </View>
        <View style={layout.spread}>
          <Text kind="meta" style={layout.shrink}>{t`${spent} spent of ${budget}`}</Text>
          {warning && (
            <Text kind="tag" tone={meter.level === 'red' ? 'red' : 'text'}>
              {warning}
            </Text>
          )}
        </View>
        {outlook && (
          <Text kind={outlook.fits ? 'meta' : 'tag'}>{outlookLabel(outlook, locale)}</Text>
        )}
      </Touchable>
      {expanded && <MeterDetails trip={trip} budgeted={budgeted} />}
      {expanded && outlook && <ToPayList trip={trip} currency={currency} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: SPACE.inset },
  summary: { gap: SPACE.tight },
  percent: { alignSelf: 'flex-start', flexShrink: 1 },
});
