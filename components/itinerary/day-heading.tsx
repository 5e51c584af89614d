import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { SPACE } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { weekdayLabel } from '@/libs/days/day-labels';
import type { Day } from '@/libs/days/days';
import { dayKey, type Progress } from '@/libs/itinerary/timeline';
import { routeLabel } from '@/libs/trips/route';

import { DayMenu } from './day-menu';
import { dayNumberLabel } from './day-words';
import type { PlannedTrip } from './trip-day-picker';

type Props = {
  trip: PlannedTrip;
  day: Day | null;
  empty: boolean;
  progress?: Progress;
  hasMenu: boolean;
};

export function DayHeading({ trip, day, empty, progress, hasMenu }: Props): ReactElement {
  const { locale } = useRegion();
  const isToday = useToday() === day;
  const dayLabel = day ? dayNumberLabel(trip, day) : t`Unscheduled`;
  const details = day
    ? [
        isToday && t`Today`,
        weekdayLabel(day, locale),
        routeLabel(trip, day),
        empty && t`Nothing planned`,
      ]
    : [t`Ideas, and plans outside the trip’s dates`];
  const words = (
    <>
      <View style={styles.name}>
        <Heading tone={isToday ? 'accent' : 'text'}>{dayLabel}</Heading>
        {day && <Icon name="chevron-right" size={18} />}
      </View>
      <Text kind="meta">{details.filter(Boolean).join(' · ')}</Text>
    </>
  );
  return (
    <View style={styles.heading}>
      {day ? (
        <Touchable
          accessibilityHint={t`Opens the day`}
          onPress={() => router.navigate(links.day(trip.id, day))}
          style={styles.words}
        >
          {words}
        </Touchable>
      ) : (
        <View style={styles.words}>{words}</View>
      )}
      {progress && (
        <Text kind="tag" tone={progress.done === progress.total ? 'green' : 'secondary'}>
          {progress.done}/{progress.total}
        </Text>
      )}
      {day && hasMenu && <DayMenu hasLeftBehind trip={trip} day={day} />}
      <IconButton
        label={t`Add plan to ${dayLabel}`}
        icon="plus-circle"
        onPress={() => router.navigate(links.itemEditor(trip.id, { day: dayKey(day) }))}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    paddingTop: SPACE.inset,
    marginRight: -SPACE.card,
  },
  name: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1, justifyContent: 'center' },
});
