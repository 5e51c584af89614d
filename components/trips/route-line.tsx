import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { layout, SPACE, type Tone } from '@/components/ui/theme';
import { useToday } from '@/hooks/use-clock';
import type { Trip } from '@/libs/records';
import { routeLabel } from '@/libs/trips/route';

type Props = { trip: Trip; tone?: Tone; whole?: boolean };

/** Where the traveller is today, or else all of the trip's destinations. `whole` shows both, uncut. */
export function RouteLine({ trip, tone = 'text', whole }: Props): ReactElement {
  const here = routeLabel(trip, useToday());
  const numberOfLines = whole ? undefined : 1;
  return (
    <>
      {here !== '' && (
        <View style={[layout.row, { gap: SPACE.tight }]}>
          <Icon name="map-pin" size={14} tone={tone} />
          <Text kind="row" tone={tone} numberOfLines={numberOfLines} style={layout.fill}>
            {here}
          </Text>
        </View>
      )}
      {(here === '' || whole) && trip.destinations.length > 0 && (
        <Text tone={tone} numberOfLines={numberOfLines}>
          {trip.destinations.map(({ name }) => name).join(' · ')}
        </Text>
      )}
    </>
  );
}
