import { t } from '@lingui/core/macro';
import { router, useNavigation } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useBackupActions } from '@/components/settings/use-backup-actions';
import { Button, IconButton } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { List, useListPadding } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Message } from '@/components/ui/display/message';
import { Heading } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { layout, RADIUS, SPACE, usePalette } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import { useAllowance } from '@/hooks/use-premium';
import { IsHiddenContext } from '@/hooks/use-read';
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
      title={t`No trips yet`}
      detail={t`Plan your days and track your spending, with or without a signal.`}
    >
      <Button look="filled" label={t`Create trip`} onPress={openEditor} />
      <Button label={t`Open a companion’s file`} onPress={restore} />
      <Button label={t`Restore from a backup`} onPress={restore} />
    </Message>
  );
}

function AddTrip({ used }: { used: number }): ReactElement {
  const allow = useAllowance();
  const { accent } = usePalette();
  return (
    <Touchable
      aria-label={t`Add trip`}
      onPress={async () => (await allow('trips', used)) && openEditor()}
      style={[styles.add, { backgroundColor: accent }]}
    >
      <Icon name="plus" size={24} tone="onAccent" />
    </Touchable>
  );
}

function TripCards({ trips }: { trips: Trip[] }): ReactElement {
  const navigation = useNavigation();
  // Other screens may return here as soon as their write ends, but a trip stays open.
  const isUnderTrip = (): boolean =>
    navigation
      .getState()
      ?.routes.filter(({ name }) => !name.startsWith('(sheet)/'))
      .at(-1)?.name === 'trip/[tripId]';
  return (
    <IsHiddenContext value={isUnderTrip}>
      <List
        data={inListOrder(trips, useToday())}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <TripCard trip={item} />}
        ListHeaderComponent={BackupHint}
        contentContainerStyle={useListPadding()}
      />
    </IsHiddenContext>
  );
}

export function TripsScreen(): ReactElement {
  const list = useTripList();
  return (
    <View style={[layout.fill, { paddingTop: useSafeAreaInsets().top }]}>
      <View style={[layout.spread, styles.bar]}>
        <Heading level={1} kind="page">
          {t`Trips`}
        </Heading>
        <View style={[layout.row, styles.actions]}>
          <IconButton
            label={t`Settings`}
            icon="settings"
            onPress={() => router.navigate('/settings')}
          />
          {list.data && <AddTrip used={list.data.length} />}
        </View>
      </View>
      <Loaded from={[list]}>
        {(trips) => (trips.length === 0 ? <NoTrips /> : <TripCards trips={trips} />)}
      </Loaded>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { paddingHorizontal: SPACE.gutter, paddingVertical: SPACE.chip },
  actions: { marginLeft: 'auto' },
  add: { alignItems: 'center', justifyContent: 'center', borderRadius: RADIUS.round },
});
