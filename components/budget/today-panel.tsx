import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Text } from '@/components/ui/display/text';
import { layout, RADIUS, SPACE, themed, useCramped } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { allowanceOf } from '@/libs/money/allowance';
import type { Budgeted } from '@/libs/money/budget';
import { formatAmount } from '@/libs/money/format-amount';
import type { Route } from '@/libs/trips/route';

import { dailyShareLabel, leftTodayLabel } from './meter-words';

type Props = { trip: Route; budgeted: Budgeted };

/** What is left today, or the daily share of a budget whose days are still to come. */
export function TodayPanel({ trip, budgeted }: Props): ReactElement | null {
  const styles = useStyles();
  const cramped = useCramped();
  const { locale } = useRegion();
  const allowance = allowanceOf(budgeted, trip, useToday());
  if (!allowance) return null;
  const { leftToday, perDay } = allowance;
  const { spentToday } = budgeted;
  // With the budget gone and nothing spent today, the meter has said all that there is to say.
  if (!perDay.minor && (!leftToday || !spentToday.minor)) return null;
  const share = dailyShareLabel(allowance, locale);
  if (!leftToday) return <Text kind="meta">{share}</Text>;
  return (
    <View style={cramped ? layout.lines : styles.panel}>
      <Text kind={cramped ? 'row' : 'section'} tone={leftToday.minor < 0 ? 'red' : 'text'}>
        {leftTodayLabel(leftToday, locale)}
      </Text>
      <Text kind="meta" tone="text">{`${formatAmount(spentToday, locale)} spent today`}</Text>
      {perDay.minor > 0 && <Text kind="meta">{share}</Text>}
    </View>
  );
}

const useStyles = themed((palette) => ({
  panel: {
    gap: SPACE.hair,
    padding: SPACE.inset,
    borderRadius: RADIUS.input,
    backgroundColor: palette.fill,
  },
}));
