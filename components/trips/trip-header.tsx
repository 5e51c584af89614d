import { t } from '@lingui/core/macro';
import { router, useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useState, type ReactElement } from 'react';
import { Platform, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { countdownLabel } from '@/components/itinerary/day-words';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { layout, SPACE, useShortScreen } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { rangeLabel } from '@/libs/days/day-labels';
import { tripStatus } from '@/libs/days/days';
import type { Trip } from '@/libs/records';
import { routeLabel } from '@/libs/trips/route';

import { Cover } from './cover';
import { destinationsLabel, whereLabel } from './route-words';
import { TripMenu } from './trip-menu';

/** The expanded header scrolls beyond this share of the screen. */
const MOST_OF_SCREEN = 0.4;
/** Below this width, at the usual text size, too little of the title fits between the buttons. */
const NARROWEST_BAR = 230;

/** The clock and the battery stand on the cover while the trip is in front. */
function LightStatusBar(): ReactElement | null {
  return useIsFocused() ? <StatusBar style="light" /> : null;
}

function Line({ children, lines }: { children: string; lines?: number }): ReactElement | null {
  return children === '' ? null : (
    <Text kind="meta" tone="onColour" numberOfLines={lines}>
      {children}
    </Text>
  );
}

function Summary({ trip }: { trip: Trip }): ReactElement {
  const today = useToday();
  const { locale } = useRegion();
  const short = useShortScreen();
  const where = whereLabel(trip, today);
  const countdown = countdownLabel(trip, today);
  const status = tripStatus(trip, today);
  const dates = rangeLabel(trip, locale);
  return (
    <>
      <Heading level={1} kind={short ? 'strong' : 'section'} tone="onColour" numberOfLines={1}>
        {trip.title}
      </Heading>
      {status === 'ongoing' || short ? (
        <Line lines={1}>
          {[status === 'past' ? dates : countdown, where].filter(Boolean).join(' · ')}
        </Line>
      ) : (
        <>
          <Line lines={1}>{where}</Line>
          <View style={styles.dates}>
            <Line lines={1}>{dates}</Line>
            {status === 'upcoming' && (
              <Text kind="tag" tone="onColour">
                {countdown}
              </Text>
            )}
          </View>
        </>
      )}
    </>
  );
}

function Details({ trip }: { trip: Trip }): ReactElement {
  const today = useToday();
  const { locale } = useRegion();
  return (
    <>
      <Heading level={1} kind="cover" tone="onColour">
        {trip.title}
      </Heading>
      <Line>{routeLabel(trip, today)}</Line>
      <Line>{destinationsLabel(trip)}</Line>
      <Line>{`${rangeLabel(trip, locale)} · ${countdownLabel(trip, today)}`}</Line>
    </>
  );
}

/** One bar on the trip's cover. A tap on the title shows its dates and whatever is cut off. */
export function TripHeader({ trip }: { trip: Trip }): ReactElement {
  const { top } = useSafeAreaInsets();
  const { width, height, fontScale } = useWindowDimensions();
  const today = useToday();
  const goBack = useGoBack();
  const short = useShortScreen();
  const [expanded, setExpanded] = useState(false);
  const [menu, setMenu] = useState(false);

  const hasOwnRow = expanded || width / fontScale < NARROWEST_BAR;
  const title = (
    <Touchable
      aria-expanded={expanded}
      onPress={() => setExpanded(!expanded)}
      style={[styles.title, hasOwnRow ? styles.ownRow : layout.fill]}
    >
      {expanded ? <Details trip={trip} /> : <Summary trip={trip} />}
    </Touchable>
  );

  return (
    <View style={{ paddingTop: top }}>
      <Cover behindText trip={trip} style={StyleSheet.absoluteFill} />
      {Platform.OS !== 'web' && <LightStatusBar />}
      <View style={[styles.bar, !short && !hasOwnRow && styles.tall]}>
        <Touchable aria-label={t`Back`} onPress={goBack} style={styles.button}>
          <Icon name="chevron-left" size={24} tone="onColour" />
        </Touchable>
        {hasOwnRow ? <View style={layout.fill} /> : title}
        {tripStatus(trip, today) === 'past' && (
          <Touchable
            aria-label={t`A look back`}
            onPress={() => router.navigate(links.summary(trip.id))}
            style={styles.button}
          >
            <Icon name="book-open" tone="onColour" />
          </Touchable>
        )}
        <Touchable
          aria-label={t`Edit trip`}
          onPress={() => router.navigate(links.tripEditor(trip.id))}
          style={styles.button}
        >
          <Icon name="edit-2" tone="onColour" />
        </Touchable>
        <Touchable aria-label={t`More`} onPress={() => setMenu(true)} style={styles.button}>
          <Icon name="more-horizontal" size={24} tone="onColour" />
        </Touchable>
      </View>
      {hasOwnRow && <ScrollView style={{ maxHeight: MOST_OF_SCREEN * height }}>{title}</ScrollView>}
      {menu && <TripMenu trip={trip} onClosed={() => setMenu(false)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', padding: SPACE.tight },
  tall: { minHeight: 76 },
  button: { alignItems: 'center', justifyContent: 'center' },
  title: { justifyContent: 'center' },
  dates: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.chip },
  ownRow: { gap: SPACE.hair, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.inset },
});
