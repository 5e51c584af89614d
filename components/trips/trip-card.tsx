import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { SetBudgetButton, SmallMeters } from '@/components/budget/small-meters';
import { useAddExpense } from '@/components/expenses/add-expense';
import { countdownLabel } from '@/components/itinerary/day-words';
import { NextPlan, NextTickets } from '@/components/itinerary/next-plan';
import { Button } from '@/components/ui/controls/button';
import {
  accessibilityActionsOf,
  SwipeRow,
  type SwipeAction,
} from '@/components/ui/controls/swipe-row';
import { Touchable } from '@/components/ui/controls/touchable';
import { Card } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, RADIUS, SPACE, useShortScreen } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { usePrefetchTrip } from '@/hooks/use-trips';
import { rangeLabel } from '@/libs/days/day-labels';
import { tripStatus } from '@/libs/days/days';
import type { Trip } from '@/libs/records';

import { Cover } from './cover';
import { LookBackRow } from './look-back-row';
import { whereLabel } from './route-words';
import { CoverBadge, StatusChip } from './status-chip';
import { useDeleteTrip } from './use-delete-trip';

function AddExpense({ trip }: { trip: Trip }): ReactElement {
  const { id, title } = trip;
  const addExpense = useAddExpense(id);
  return (
    <Button
      look="filled"
      icon="plus"
      label={t`Expense`}
      aria-label={t`Add expense to ${title}`}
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
  const where = whereLabel(trip, today);
  const actions: SwipeAction[] = [
    { label: t`Delete`, icon: 'trash-2', danger: true, onPress: () => deleteTrip(trip) },
  ];

  // With its data prefetched, the trip renders once, with no loading state.
  async function open(): Promise<void> {
    await prefetch(trip);
    router.navigate(links.trip(trip.id));
  }

  return (
    <SwipeRow eager id={trip.id} actions={actions} style={styles.gap}>
      <Card style={styles.card}>
        <Touchable
          onPressIn={() => prefetch(trip)}
          onPress={open}
          {...accessibilityActionsOf(actions)}
        >
          <Cover
            trip={trip}
            style={short ? styles.low : status === 'ongoing' ? styles.medium : styles.tall}
          />
          <View style={styles.body}>
            <Text kind="section" numberOfLines={3}>
              {trip.title}
            </Text>
            <View style={layout.spread}>
              {where !== '' && (
                <View style={styles.where}>
                  <Icon name="map-pin" size={18} />
                  <Text numberOfLines={1} style={layout.shrink}>
                    {where}
                  </Text>
                </View>
              )}
              <Text kind="meta">{rangeLabel(trip, locale)}</Text>
            </View>
            {status === 'ongoing' && <NextPlan tripId={trip.id} />}
            {status !== 'past' && <SmallMeters trip={trip} />}
          </View>
          <View style={[layout.spread, styles.badges]}>
            <StatusChip status={status} />
            <CoverBadge label={countdownLabel(trip, today)} />
          </View>
        </Touchable>
        {status === 'past' ? <LookBackRow trip={trip} /> : <SetBudgetButton trip={trip} />}
        {status === 'ongoing' && <NextTickets tripId={trip.id} />}
        {status === 'ongoing' && <AddExpense trip={trip} />}
      </Card>
    </SwipeRow>
  );
}

const styles = StyleSheet.create({
  gap: { marginBottom: SPACE.card },
  card: { padding: 0, overflow: 'hidden' },
  tall: { height: 132 },
  medium: { height: 112 },
  low: { height: 88 },
  badges: {
    position: 'absolute',
    rowGap: SPACE.tight,
    top: SPACE.card,
    left: SPACE.card,
    right: SPACE.card,
  },
  body: { gap: SPACE.snug, paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.inset },
  where: { flexDirection: 'row', alignItems: 'center', gap: SPACE.chip, maxWidth: '100%' },
  add: { marginHorizontal: SPACE.gutter, marginBottom: SPACE.gutter, borderRadius: RADIUS.round },
});
