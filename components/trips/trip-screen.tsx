import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ReminderNotice } from '@/components/reminders/reminder-notice';
import { Loaded } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout } from '@/components/ui/theme';
import { useTrip } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';

import { OpenTripContext } from './open-trip';
import { TripHeader } from './trip-header';
import { TripTabs } from './trip-tabs';

function OpenTrip({ trip }: { trip: Trip }): ReactElement {
  return (
    <OpenTripContext value={trip}>
      <TripHeader trip={trip} />
      <ReminderNotice trip={trip} />
      <TripTabs tripId={trip.id} />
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
