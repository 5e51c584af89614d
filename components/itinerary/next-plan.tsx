import { t } from '@lingui/core/macro';
import { useIsFocused } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useDayItems } from '@/hooks/use-itinerary';
import { entriesOn } from '@/libs/itinerary/day-order';
import type { ItemOutline } from '@/libs/records';

import { whenLabel } from './plan-words';
import { useCurrentAndNext, type Moment } from './use-current-and-next';

function PlanLine({ moment, item }: { moment: Moment; item: ItemOutline }): ReactElement {
  const when = whenLabel(item, useToday(), useRegion().uses24Hours);
  const { title } = item;
  const name = moment === 'now' ? t`Now: ${title}` : t`Next: ${title}`;
  return <Text numberOfLines={2}>{when ? `${name} · ${when}` : name}</Text>;
}

/** For an ongoing trip's card: the plan that is running and the next one, if there are any. */
export function NextPlan({ tripId }: { tripId: string }): ReactElement | null {
  const today = useToday();
  const items = useDayItems(tripId, today, useIsFocused()).data?.items ?? [];
  const { current, next } = useCurrentAndNext(entriesOn(today, items));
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
