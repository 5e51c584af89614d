import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import {
  accessibilityActionsOf,
  SwipeRow,
  type SwipeAction,
} from '@/components/ui/controls/swipe-row';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { RADIUS, SPACE, themed, useCramped } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { totalsLabel } from '@/libs/expenses/totals';
import { whenLabel } from '@/libs/itinerary/spans';
import type { PageItem } from '@/libs/itinerary/timeline';

import { TickMark } from './tick-mark';
import type { ItemActions } from './use-item-actions';

export type Moment = 'Now' | 'Next';

type Props = {
  tripId: string;
  item: Omit<PageItem, 'done'>;
  /** The day that it stands under. Under Unscheduled it shows its own date. */
  day: Day | null;
  moment?: Moment;
};

export const TICK_COLUMN = 52;

export function ItemRow({
  tripId,
  item,
  day,
  moment,
  done,
  actions,
  children,
}: Props & { done: boolean; actions: ItemActions; children?: ReactNode }): ReactElement {
  const styles = useStyles();
  const cramped = useCramped();
  const { locale, uses24Hours } = useRegion();
  const date = !day && item.dayDate && weekdayLabel(item.dayDate, locale);
  const when = [moment, date, whenLabel(item, day, uses24Hours)].filter(Boolean).join(' · ');
  const swipes: SwipeAction[] = [
    { label: 'Move', icon: 'calendar', onPress: () => actions.move(item) },
    { label: 'Delete', icon: 'trash-2', danger: true, onPress: () => actions.remove(item) },
  ];
  return (
    <SwipeRow id={item.id} actions={swipes}>
      <View style={[styles.card, moment && styles[moment]]}>
        <Touchable
          role="checkbox"
          aria-label={item.title}
          aria-checked={done}
          onPress={() => actions.tick(item)}
          style={styles.column}
        >
          <TickMark ticked={done} />
        </Touchable>
        <Touchable
          {...accessibilityActionsOf(swipes)}
          onPress={() => router.navigate(links.item(tripId, item.id))}
          style={styles.body}
        >
          {when !== '' && (
            <Text kind="tag" tone={done ? 'secondary' : 'accent'}>
              {when}
            </Text>
          )}
          <Text
            kind="row"
            numberOfLines={4}
            tone={done ? 'secondary' : 'text'}
            style={done && styles.done}
          >
            {item.title}
          </Text>
          {item.location && (
            <Text kind="meta" numberOfLines={1}>
              {item.location}
            </Text>
          )}
          {item.note && (
            <Text kind="meta" numberOfLines={2}>
              {item.note}
            </Text>
          )}
          {item.spent && <Text kind="tag">Spent {totalsLabel(item.spent, locale)}</Text>}
        </Touchable>
        {children && <View style={[styles.controls, cramped && styles.ownLine]}>{children}</View>}
      </View>
    </SwipeRow>
  );
}

/** A later day of a plan: a night, or its end. It has no checkbox, as a plan is ticked once. */
export function ContinuedRow({ tripId, item, day, moment }: Props): ReactElement {
  const styles = useStyles();
  const { uses24Hours } = useRegion();
  return (
    <Touchable
      onPress={() => router.navigate(links.item(tripId, item.id))}
      style={[styles.continued, moment && styles[moment]]}
    >
      <View style={styles.column}>
        <Icon name={day === item.endDay ? 'flag' : 'moon'} tone="accent" />
      </View>
      <View style={[styles.body, styles.slim]}>
        <Text kind="tag" tone="accent">
          {[moment, whenLabel(item, day, uses24Hours)].filter(Boolean).join(' · ')}
        </Text>
        <Text numberOfLines={2}>{item.title}</Text>
      </View>
    </Touchable>
  );
}

const useStyles = themed((palette) => {
  const row = { flexDirection: 'row', borderRadius: RADIUS.card } as const;
  return {
    card: { ...row, flexWrap: 'wrap', backgroundColor: palette.card },
    continued: { ...row, boxShadow: `inset 0 0 0 1px ${palette.line}` },
    Now: { boxShadow: `inset 0 0 0 2px ${palette.accent}` },
    Next: { boxShadow: `inset 0 0 0 1px ${palette.accent}` },
    column: { width: TICK_COLUMN, alignItems: 'center', justifyContent: 'center' },
    body: {
      gap: SPACE.hair,
      flex: 1,
      justifyContent: 'center',
      paddingVertical: SPACE.inset,
      paddingRight: SPACE.chip,
    },
    slim: { paddingVertical: SPACE.chip },
    done: { textDecorationLine: 'line-through' },
    controls: { flexDirection: 'row', justifyContent: 'flex-end' },
    ownLine: { width: '100%' },
  };
});
