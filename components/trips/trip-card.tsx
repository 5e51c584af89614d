import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SmallMeters } from '@/components/budget/small-meters';
import { useAddExpense } from '@/components/expenses/add-expense';
import { NextPlan } from '@/components/itinerary/next-plan';
import { Button } from '@/components/ui/controls/button';
import {
  accessibilityActionsOf,
  SwipeRow,
  type SwipeAction,
} from '@/components/ui/controls/swipe-row';
import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, RADIUS, SPACE } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { usePrefetchTrip } from '@/hooks/use-trips';
import { countdownLabel, rangeLabel } from '@/libs/days/day-labels';
import { tripStatus } from '@/libs/days/days';
import type { Trip } from '@/libs/records';

import { Cover } from './cover';
import { useShortScreen } from './header-scroll';
import { RouteLine } from './route-line';
import { StatusChip } from './status-chip';
import { useDeleteTrip } from './use-delete-trip';

function AddExpense({ trip }: { trip: Trip }): ReactElement {
  const addExpense = useAddExpense(trip.id);
  return (
    <Button
      look="filled"
      icon="plus"
      label="Expense"
      aria-label={`Add expense to ${trip.title}`}
      onPress={() => addExpense()}
      style={styles.add}
    />
  );
}

export function TripCard({ trip }: { trip: Trip }): ReactElement {
  const today = useToday();
  const { locale } = useRegion();
  const deleteTrip = useDeleteTrip();
  const prefetch = usePrefetchTrip();
  const short = useShortScreen();
  const status = tripStatus(trip, today);
  const actions: SwipeAction[] = [
    { label: 'Delete', icon: 'trash-2', danger: true, onPress: () => deleteTrip(trip) },
  ];

  // With its data at hand, the trip is drawn once and whole.
  async function open(): Promise<void> {
    await prefetch(trip);
    router.navigate(links.trip(trip.id));
  }

  return (
    <SwipeRow id={trip.id} actions={actions} style={styles.gap}>
      <Card style={styles.card}>
        <Touchable
          onPressIn={() => prefetch(trip)}
          onPress={open}
          {...accessibilityActionsOf(actions)}
        >
          <Cover
            tripId={trip.id}
            file={trip.coverFile}
            style={[trip.coverFile ? styles.photo : styles.drawn, short && styles.low]}
          />
          <View style={styles.body}>
            <Text kind="section" numberOfLines={3}>
              {trip.title}
            </Text>
            <RouteLine trip={trip} />
            <Text kind="meta">{rangeLabel(trip, locale)}</Text>
            <View style={[layout.spread, styles.status]}>
              <StatusChip status={status} />
              <Text kind="tag">{countdownLabel(trip, today)}</Text>
            </View>
            {status === 'ongoing' && <NextPlan tripId={trip.id} />}
            <SmallMeters trip={trip} />
          </View>
        </Touchable>
        {status === 'ongoing' && <AddExpense trip={trip} />}
      </Card>
    </SwipeRow>
  );
}

const styles = StyleSheet.create({
  gap: { marginBottom: SPACE.card },
  card: { padding: 0, overflow: 'hidden' },
  photo: { height: 150 },
  drawn: { height: 96 },
  low: { height: 72 },
  body: { gap: SPACE.tight, padding: SPACE.gutter },
  status: { marginVertical: SPACE.tight },
  add: { marginHorizontal: SPACE.gutter, marginBottom: SPACE.gutter, borderRadius: RADIUS.round },
});
