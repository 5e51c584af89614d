import { t } from '@lingui/core/macro';
import { router, useIsFocused } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useDayItems } from '@/hooks/use-itinerary';
import { entriesOn, type DayEntry } from '@/libs/itinerary/day-order';
import { isHeld, kindOf } from '@/libs/itinerary/kinds';
import type { ItemOutline, ListedItem } from '@/libs/records';

import { whenLabel } from './plan-words';
import { useCurrentAndNext, type Moment } from './use-current-and-next';

function PlanLine({ moment, item }: { moment: Moment; item: ItemOutline }): ReactElement {
  const times = whenLabel(item, useToday(), useRegion().uses24Hours);
  // A word joiner and no-break spaces keep a range of times on one line.
  const when = times.replace(' – ', '\u00a0–\u2060\u00a0');
  const { title } = item;
  const name = moment === 'now' ? t`Now: ${title}` : t`Next: ${title}`;
  return <Text numberOfLines={2}>{when ? `${name} · ${when}` : name}</Text>;
}

function useTodaysMoments(
  tripId: string,
): Partial<Record<'current' | 'next', DayEntry<ListedItem>>> {
  const today = useToday();
  const items = useDayItems(tripId, today, useIsFocused()).data?.items ?? [];
  const entries = entriesOn(today, items);
  const { current, next } = useCurrentAndNext(entries);
  // A trek is what the traveller is doing on its middle days. A hotel, a car or a pass is not.
  const underWay = entries.find(
    ({ part, item }) => part === 'night' && !item.done && !isHeld(kindOf(item)),
  );
  return { current: current ?? underWay, next };
}

/** For an ongoing trip's card: the plan that is running and the next one, if there are any. */
export function NextPlan({ tripId }: { tripId: string }): ReactElement | null {
  const { current, next } = useTodaysMoments(tripId);
  if (!current && !next) return null;
  return (
    <View style={layout.row}>
      <Icon name="clock" size={18} />
      <View style={[layout.shrink, layout.lines]}>
        {current && <PlanLine moment="now" item={current.item} />}
        {next && <PlanLine moment="next" item={next.item} />}
      </View>
    </View>
  );
}

/** The tickets of those two plans. They are buttons, so they stand outside the card's pressable part. */
export function NextTickets({ tripId }: { tripId: string }): ReactNode {
  const { current, next } = useTodaysMoments(tripId);
  return [current?.item, next?.item].map((item) => {
    if (!item?.ticketId) return null;
    const { id, title, ticketId } = item;
    return (
      <Button
        key={id}
        look="tinted"
        icon="paperclip"
        label={t`Ticket: ${title}`}
        onPress={() => router.navigate(links.attachment(tripId, ticketId))}
        style={styles.ticket}
      />
    );
  });
}

const styles = StyleSheet.create({
  ticket: { marginHorizontal: SPACE.gutter, marginBottom: SPACE.chip, borderRadius: RADIUS.round },
});
