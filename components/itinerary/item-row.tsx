import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { TicketButton } from '@/components/attachments/ticket-button';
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
import { kindOf } from '@/libs/itinerary/kinds';
import type { PageItem } from '@/libs/itinerary/timeline';

import { KindIcon } from './kind-icon';
import { whenLabel } from './plan-words';
import { TickMark } from './tick-mark';
import type { Moment } from './use-current-and-next';
import type { ItemActions } from './use-item-actions';

type Props = {
  tripId: string;
  item: Omit<PageItem, 'done'>;
  /** The day that it is listed under. Under Unscheduled it shows its own date. */
  day: Day | null;
  moment?: Moment;
};

export const TICK_COLUMN = 52;

const momentLabel = (moment?: Moment): string | undefined =>
  moment && (moment === 'now' ? t`Now` : t`Next`);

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
  const when = [momentLabel(moment), date, whenLabel(item, day, uses24Hours)]
    .filter(Boolean)
    .join(' · ');
  const kind = kindOf(item);
  const amounts = item.spent && totalsLabel(item.spent, locale);
  const swipes: SwipeAction[] = [
    { label: t`Move`, icon: 'calendar', onPress: () => actions.move(item) },
    { label: t`Delete`, icon: 'trash-2', danger: true, onPress: () => actions.remove(item) },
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
          {item.bookingCode && (
            <Text kind="tag" tone={done ? 'secondary' : 'text'} numberOfLines={1}>
              {item.bookingCode}
            </Text>
          )}
          {item.note && !item.bookingCode && (
            <Text kind="meta" numberOfLines={2}>
              {item.note}
            </Text>
          )}
          {amounts && <Text kind="tag">{t`Spent ${amounts}`}</Text>}
        </Touchable>
        {kind !== 'other' && !cramped && !(children && item.ticketId) && (
          <KindIcon kind={kind} style={[styles.kind, !children && !item.ticketId && styles.last]} />
        )}
        {item.ticketId && <TicketButton tripId={tripId} id={item.ticketId} title={item.title} />}
        {children && <View style={[styles.controls, cramped && styles.ownLine]}>{children}</View>}
      </View>
    </SwipeRow>
  );
}

/** A later day of a plan: a night, or its end. It has no checkbox, as a plan is ticked once. */
export function ContinuedRow({ tripId, item, day, moment }: Props): ReactElement {
  const styles = useStyles();
  const { uses24Hours } = useRegion();
  const kind = kindOf(item);
  return (
    <View style={[styles.continued, moment && styles[moment]]}>
      <Touchable onPress={() => router.navigate(links.item(tripId, item.id))} style={styles.line}>
        <View style={styles.column}>
          {kind === 'other' ? (
            <Icon name={day === item.endDay ? 'flag' : 'moon'} tone="accent" />
          ) : (
            <KindIcon kind={kind} tone="accent" />
          )}
        </View>
        <View style={[styles.body, styles.slim]}>
          <Text kind="tag" tone="accent">
            {[momentLabel(moment), whenLabel(item, day, uses24Hours)].filter(Boolean).join(' · ')}
          </Text>
          <Text numberOfLines={2}>{item.title}</Text>
        </View>
      </Touchable>
      {item.ticketId && <TicketButton tripId={tripId} id={item.ticketId} title={item.title} />}
    </View>
  );
}

// Every row has a border, so that Now and Next change only its colour and never the row's height.
const OUTLINE = 1;

const useStyles = themed((palette) => {
  const row = { flexDirection: 'row', borderRadius: RADIUS.card, borderWidth: OUTLINE } as const;
  return {
    card: { ...row, flexWrap: 'wrap', backgroundColor: palette.card, borderColor: palette.card },
    continued: { ...row, borderColor: palette.line },
    now: { borderColor: palette.accent, backgroundColor: palette.tint },
    next: { borderColor: palette.accent },
    column: { width: TICK_COLUMN - 2 * OUTLINE, alignItems: 'center', justifyContent: 'center' },
    body: {
      gap: SPACE.hair,
      flex: 1,
      justifyContent: 'center',
      paddingVertical: SPACE.inset - OUTLINE,
      paddingRight: SPACE.chip,
    },
    line: { flex: 1, flexDirection: 'row' },
    kind: { alignSelf: 'center' },
    last: { marginRight: SPACE.inset },
    slim: { paddingVertical: SPACE.chip },
    done: { textDecorationLine: 'line-through' },
    controls: { flexDirection: 'row', justifyContent: 'flex-end' },
    ownLine: { width: '100%' },
  };
});
