import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useBackupActions } from '@/components/settings/use-backup-actions';
import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { Button, IconButton } from '@/components/ui/controls/button';
import { List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Heading } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, SPACE } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { useAllowance } from '@/hooks/use-premium';
import { useTripList } from '@/hooks/use-trips';
import { inListOrder } from '@/libs/days/days';
import type { Trip } from '@/libs/records';

import { BackupHint } from './backup-hint';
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
    <AddBar>
      <AddButton
        label="Add trip"
        caption="Add trip"
        secondary={used === 0}
        onPress={async () => (await allow('trips', used)) && openEditor()}
      />
    </AddBar>
  );
}

function TripCards({ trips }: { trips: Trip[] }): ReactElement {
  return (
    <List
      data={inListOrder(trips, useToday())}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <TripCard trip={item} />}
      ListHeaderComponent={BackupHint}
      contentContainerStyle={styles.list}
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
  list: { paddingHorizontal: SPACE.gutter },
});
