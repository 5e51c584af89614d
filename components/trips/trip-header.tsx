import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button, IconButton } from '@/components/ui/controls/button';
import { links } from '@/components/ui/navigation/links';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { Touchable } from '@/components/ui/controls/touchable';
import { layout, RADIUS, SPACE, useCramped } from '@/components/ui/theme';
import { Heading, Text } from '@/components/ui/display/text';
import { useRegion, useToday } from '@/hooks/use-clock';
import { countdownLabel, rangeLabel } from '@/libs/days/day-labels';
import type { Trip } from '@/libs/records';

import { Cover } from './cover';
import { useDeleteTrip } from './use-delete-trip';

/** Kept short, to leave a small screen to the tabs. A tap shows the whole title and every destination. */
export function TripHeader({ trip }: { trip: Trip }): ReactElement {
  const today = useToday();
  const { locale } = useRegion();
  const goBack = useGoBack();
  const deleteTrip = useDeleteTrip(trip);
  const [whole, setWhole] = useState(false);
  const numberOfLines = whole ? undefined : 1;
  const cramped = useCramped();
  const title = (
    <Heading level={1} numberOfLines={numberOfLines}>
      {trip.title}
    </Heading>
  );
  return (
    <>
      <View style={styles.bar}>
        <IconButton label="Back" icon="chevron-left" onPress={goBack} />
        <View style={layout.fill}>{!cramped && title}</View>
        <Button
          label="Edit"
          aria-label="Edit trip"
          style={styles.edit}
          onPress={() => router.navigate(links.tripEditor(trip.id))}
        />
        <IconButton
          label="Delete trip"
          icon="trash-2"
          tone="red"
          onPress={async () => (await deleteTrip()) && router.dismissTo('/')}
        />
      </View>
      <ScrollView style={styles.summaryRoom}>
        <Touchable aria-expanded={whole} onPress={() => setWhole(!whole)} style={styles.summary}>
          {!cramped && <Cover tripId={trip.id} file={trip.coverFile} style={styles.cover} />}
          <View style={[layout.fill, layout.lines]}>
            {cramped && title}
            {trip.destinations.length > 0 && (
              <Text numberOfLines={numberOfLines}>
                {trip.destinations.map(({ name }) => name).join(' · ')}
              </Text>
            )}
            <Text kind="meta">{rangeLabel(trip, locale)}</Text>
            <Text kind="tag">{countdownLabel(trip, today)}</Text>
          </View>
        </Touchable>
      </ScrollView>
    </>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.tight,
    paddingTop: SPACE.chip,
  },
  edit: { paddingHorizontal: SPACE.chip },
  summaryRoom: { flexGrow: 0, flexShrink: 0, maxHeight: '40%' },
  summary: {
    flexDirection: 'row',
    gap: SPACE.inset,
    paddingHorizontal: SPACE.gutter,
    paddingTop: SPACE.tight,
    paddingBottom: SPACE.inset,
  },
  cover: { width: 76, height: 56, borderRadius: RADIUS.input },
});
