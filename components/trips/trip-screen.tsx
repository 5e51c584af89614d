import { useIsFocused } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import type { ReactElement, ReactNode } from 'react';
import { Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout } from '@/components/ui/theme';
import { useTrip } from '@/hooks/use-trips';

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

export function TripScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return (
    <View style={[layout.fill, { paddingTop: useSafeAreaInsets().top }]}>
      <Loaded from={[useTrip(tripId)]}>
        {(trip) => (
          <OpenTripContext key={trip.id} value={trip}>
            <TripHeader trip={trip} />
            <Tabs
              backBehavior="none"
              screenOptions={{ headerShown: false }}
              screenLayout={({ children }) => <TabFrame>{children}</TabFrame>}
              tabBar={(props) => <TripTabBar {...props} tripId={trip.id} />}
            />
          </OpenTripContext>
        )}
      </Loaded>
    </View>
  );
}
