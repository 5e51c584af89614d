import { router, useFocusEffect } from 'expo-router';
import { useCallback, useMemo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useBackupActions } from '@/components/settings/use-backup-actions';
import { Button, IconButton } from '@/components/ui/controls/button';
import { FloatingAdd, useListPadding } from '@/components/ui/controls/floating-add';
import { links } from '@/components/ui/navigation/links';
import { List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { layout, SPACE } from '@/components/ui/theme';
import { Heading } from '@/components/ui/display/text';
import { useToday } from '@/hooks/use-clock';
import { useAllowance } from '@/hooks/use-premium';
import { useTripList } from '@/hooks/use-trips';
import { inListOrder } from '@/libs/days/days';
import type { TripSummary } from '@/libs/records';

import { BackupHint } from './backup-hint';
import { closeSwipedRow } from '@/components/ui/controls/swipe-to-delete';
import { TripCard } from './trip-card';

const openEditor = (): void => router.navigate(links.tripEditor());

function NoTrips(): ReactElement {
  const { restore } = useBackupActions();
  return (
    <Message
      icon="map"
      title="No trips yet"
      detail="Plan your days and track your spending, with or without a signal."
    >
      <Button look="filled" label="Create trip" onPress={openEditor} />
      <Button label="Restore from a backup" onPress={restore} />
    </Message>
  );
}

function AddTrip({ used }: { used: number }): ReactElement {
  const allow = useAllowance();
  return (
    <FloatingAdd
      label="Add trip"
      onPress={async () => (await allow('trips', used)) && openEditor()}
    />
  );
}

function TripCards({ trips }: { trips: TripSummary[] }): ReactElement {
  const today = useToday();
  useFocusEffect(useCallback(() => closeSwipedRow, []));
  const ordered = useMemo(() => inListOrder(trips, today), [trips, today]);
  return (
    <List
      data={ordered}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <TripCard trip={item} />}
      ListHeaderComponent={BackupHint}
      contentContainerStyle={useListPadding()}
    />
  );
}

export function TripsScreen(): ReactElement {
  return (
    <View style={[layout.fill, { paddingTop: useSafeAreaInsets().top }]}>
      <View style={[layout.spread, styles.bar]}>
        <Heading level={1} kind="page">
          Trips
        </Heading>
        <IconButton label="Settings" icon="settings" onPress={() => router.navigate('/settings')} />
      </View>
      <Loaded from={[useTripList()]}>
        {(trips) => (
          <>
            {trips.length === 0 ? <NoTrips /> : <TripCards trips={trips} />}
            <AddTrip used={trips.length} />
          </>
        )}
      </Loaded>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { paddingLeft: SPACE.gutter, paddingRight: SPACE.tight, paddingVertical: SPACE.chip },
});
