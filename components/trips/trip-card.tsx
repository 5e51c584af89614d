import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SmallMeters } from '@/components/budget/small-meters';
import { TouchableCard } from '@/components/ui/display/card';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';
import { Text } from '@/components/ui/display/text';
import { useRegion, useToday } from '@/hooks/use-clock';
import { countdownLabel, rangeLabel } from '@/libs/days/day-labels';
import { tripStatus } from '@/libs/days/days';
import type { TripSummary } from '@/libs/records';

import { Cover } from './cover';
import { StatusChip } from './status-chip';
import { SwipeToDelete } from '@/components/ui/controls/swipe-to-delete';
import { useDeleteTrip } from './use-delete-trip';

export const TripCard = memo(function TripCard({ trip }: { trip: TripSummary }): ReactElement {
  const today = useToday();
  const { locale } = useRegion();
  const deleteTrip = useDeleteTrip(trip);
  return (
    <View style={styles.gap}>
      {/* The list reuses cards, and a swipe must not pass to another trip. */}
      <SwipeToDelete key={trip.id} onDelete={deleteTrip}>
        {(swiped) => (
          <TouchableCard
            onPress={() => swiped || router.navigate(links.trip(trip.id))}
            accessibilityActions={[{ name: 'delete', label: 'Delete' }]}
            onAccessibilityAction={deleteTrip}
            style={styles.card}
          >
            <Cover
              tripId={trip.id}
              file={trip.coverFile}
              style={trip.coverFile ? styles.photo : styles.tile}
            />
            <View style={styles.body}>
              <Text kind="section" numberOfLines={3}>
                {trip.title}
              </Text>
              {trip.destinations.length > 0 && (
                <Text numberOfLines={2}>
                  {trip.destinations.map(({ name }) => name).join(' · ')}
                </Text>
              )}
              <Text kind="meta">{rangeLabel(trip, locale)}</Text>
              <View style={[layout.spread, styles.status]}>
                <StatusChip status={tripStatus(trip, today)} />
                <Text kind="tag">{countdownLabel(trip, today)}</Text>
              </View>
              <SmallMeters tripId={trip.id} />
            </View>
          </TouchableCard>
        )}
      </SwipeToDelete>
    </View>
  );
});

const styles = StyleSheet.create({
  gap: { paddingBottom: SPACE.card },
  card: { padding: 0, overflow: 'hidden' },
  photo: { height: 150 },
  tile: { height: 96 },
  body: { gap: SPACE.tight, padding: SPACE.gutter },
  status: { marginTop: SPACE.tight },
});
