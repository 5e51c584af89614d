import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import { Heading, Text } from '@/components/ui/display/text';
import { useRegion, useToday } from '@/hooks/use-clock';
import { dayNumberLabel, weekdayLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import type { Trip } from '@/libs/records';

type Props = { trip: Trip; day: Day | null; done: number; total: number };

export const DayHeading = memo(function DayHeading({
  trip,
  day,
  done,
  total,
}: Props): ReactElement {
  const { locale } = useRegion();
  const isToday = useToday() === day;
  const name = day ? dayNumberLabel(trip, day) : 'Unscheduled';
  const date = day
    ? weekdayLabel(day, locale)
    : 'Outside the trip’s dates. Tap a plan to give it a day.';
  return (
    <View style={styles.heading}>
      <View style={useCramped() ? styles.ownLine : layout.fill}>
        <Heading tone={isToday ? 'accent' : 'text'}>{name}</Heading>
        <Text kind="meta">
          {[isToday && 'Today', date, total === 0 && 'Nothing planned'].filter(Boolean).join(' · ')}
        </Text>
      </View>
      {total > 0 && (
        <Text kind="tag" tone={done === total ? 'green' : 'secondary'} style={styles.progress}>
          {done}/{total}
        </Text>
      )}
      {day && total > 1 && (
        <IconButton
          label={`Reorder ${name}`}
          icon="list"
          onPress={() => router.navigate(links.day(trip.id, day))}
        />
      )}
      {day && (
        <IconButton
          label={`Add plan to ${name}`}
          icon="plus-circle"
          onPress={() => router.navigate(links.itemEditor(trip.id, { day }))}
        />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    alignItems: 'center',
    paddingTop: SPACE.gutter,
    marginRight: -SPACE.inset,
  },
  ownLine: { width: '100%' },
  progress: { paddingHorizontal: SPACE.inset },
});
