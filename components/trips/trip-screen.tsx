import { useIsFocused } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import type { ReactElement, ReactNode } from 'react';
import { Platform, View } from 'react-native';

import { ReminderNotice } from '@/components/reminders/reminder-notice';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout } from '@/components/ui/theme';
import { useTrip } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';

import { HeaderContext, useHeaderState } from './header-scroll';
import { OpenTripContext } from './open-trip';
import { TripHeader } from './trip-header';
import { TripTabBar } from './trip-tab-bar';

/** In a browser a covered tab stays in the page, where the keyboard must not reach it. */
function TabFrame({ children }: { children: ReactNode }): ReactElement {
  const inert = !useIsFocused();
  return (
    <View style={layout.fill} {...(Platform.OS === 'web' && { inert })}>
      {children}
    </View>
  );
}

function TripTabs({ tripId }: { tripId: string }): ReactElement {
  return (
    <Tabs
      backBehavior="none"
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <TabFrame>{children}</TabFrame>}
      tabBar={(props) => <TripTabBar {...props} tripId={tripId} />}
    />
  );
}

function OpenTrip({ trip }: { trip: Trip }): ReactElement {
  const [headerState, header] = useHeaderState();
  return (
    <OpenTripContext value={trip}>
      <TripHeader trip={trip} state={headerState} onChange={header.set} />
      <ReminderNotice trip={trip} />
      <HeaderContext value={header}>
        <TripTabs tripId={trip.id} />
      </HeaderContext>
    </OpenTripContext>
  );
}

export function TripScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <View style={layout.fill}>
      <Loaded from={[useTrip(tripId)]}>{(trip) => <OpenTrip key={trip.id} trip={trip} />}</Loaded>
    </View>
  );
}
