import { plural, t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Cover } from '@/components/trips/cover';
import { Card } from '@/components/ui/display/card';
import { Heading, Text } from '@/components/ui/display/text';
import { layout, RADIUS, SPACE, themed, useShortScreen } from '@/components/ui/theme';
import { useRegion } from '@/hooks/use-clock';
import { rangeLabel } from '@/libs/days/day-labels';
import { tripLength } from '@/libs/days/days';
import type { Destination, Trip } from '@/libs/records';
import { byDates, isDated } from '@/libs/records/stay-dates';

type StopProps = { stop: Destination; isLast: boolean };

function Stop({ stop, isLast }: StopProps): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  return (
    <View role="listitem" style={styles.stop}>
      <View style={styles.rail}>
        <View style={styles.dot} />
        {!isLast && <View style={styles.line} />}
      </View>
      <View style={[layout.fill, layout.lines, !isLast && styles.spaced]}>
        <Text kind="row">{stop.name}</Text>
        {isDated(stop) && (
          <Text kind="meta">
            {[
              rangeLabel(stop, locale),
              plural(tripLength(stop), { one: '# day', other: '# days' }),
            ].join(' · ')}
          </Text>
        )}
      </View>
    </View>
  );
}

/** The cover, and the destinations in the order visited. Those without dates come last. */
export function RouteCard({ trip }: { trip: Trip }): ReactElement {
  const styles = useStyles();
  const { locale } = useRegion();
  const short = useShortScreen();
  const stops = [
    ...trip.destinations.filter(isDated).sort(byDates),
    ...trip.destinations.filter((stop) => !isDated(stop)),
  ];
  return (
    <Card style={styles.card}>
      <Cover trip={trip} style={short ? styles.low : styles.tall} />
      <View style={styles.body}>
        <View style={layout.lines}>
          <Heading>{trip.title}</Heading>
          <Text kind="meta">{rangeLabel(trip, locale)}</Text>
        </View>
        {stops.length > 0 && (
          <View role="list" aria-label={t`Route`}>
            {stops.map((stop, index) => (
              <Stop key={index} stop={stop} isLast={index === stops.length - 1} />
            ))}
          </View>
        )}
      </View>
    </Card>
  );
}

const useStyles = themed((palette) => ({
  card: { padding: 0, overflow: 'hidden' },
  tall: { height: 132 },
  low: { height: 88 },
  body: { gap: SPACE.inset, padding: SPACE.gutter },
  stop: { flexDirection: 'row', gap: SPACE.inset },
  rail: { alignItems: 'center', top: SPACE.tight },
  dot: {
    width: SPACE.inset,
    height: SPACE.inset,
    borderWidth: 3,
    borderRadius: RADIUS.round,
    borderColor: palette.accent,
  },
  line: { flex: 1, width: SPACE.hair, backgroundColor: palette.line },
  spaced: { paddingBottom: SPACE.inset },
}));
