import { useIsFocused } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { useDayItems } from '@/hooks/use-itinerary';
import { entriesOn } from '@/libs/itinerary/day-order';
import { whenLabel } from '@/libs/itinerary/spans';

import { useCurrentAndNext } from './use-current-and-next';

/** One line for an ongoing trip's card: today's next plan, or else the current one, or nothing. */
export function NextPlan({ tripId }: { tripId: string }): ReactElement | null {
  const today = useToday();
  const { uses24Hours } = useRegion();
  const items = useDayItems(tripId, today, useIsFocused()).data?.items ?? [];
  const { current, next } = useCurrentAndNext(entriesOn(today, items));
  const item = (next ?? current)?.item;
  if (!item) return null;
  const when = whenLabel(item, today, uses24Hours);
  return (
    <View style={layout.row}>
      <Icon name="clock" size={18} />
      <Text numberOfLines={2} style={layout.shrink}>
        {[`${next ? 'Next' : 'Now'}: ${item.title}`, when].filter(Boolean).join(' · ')}
      </Text>
    </View>
  );
}
