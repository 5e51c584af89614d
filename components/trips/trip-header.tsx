import { LinearGradient } from 'expo-linear-gradient';
import { router, useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useState, type ReactElement } from 'react';
import { Platform, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Touchable } from '@/components/ui/controls/touchable';
import { Icon, type IconName } from '@/components/ui/display/icon';
import { Heading, Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { COVER_SHADE, layout, RADIUS, SIZE, SPACE, useCramped } from '@/components/ui/theme';
import { useRegion, useToday } from '@/hooks/use-clock';
import { countdownLabel, rangeLabel } from '@/libs/days/day-labels';
import type { Trip } from '@/libs/records';
import { destinationOn } from '@/libs/trips/route';

import { Cover } from './cover';
import { Folding } from './folding';
import { useShortScreen, type HeaderState } from './header-scroll';
import { RouteLine } from './route-line';
import { TripMenu } from './trip-menu';

const TEXT_HEIGHT = 84;

type BarButtonProps = {
  label: string;
  icon?: IconName;
  caption?: string;
  shaded: boolean;
  onPress(): void;
};

function BarButton({ label, icon, caption, shaded, onPress }: BarButtonProps): ReactElement {
  return (
    <Touchable aria-label={label} onPress={onPress} style={styles.button}>
      <View
        style={[
          styles.disc,
          shaded && styles.shade,
          shaded && caption !== undefined && styles.pill,
        ]}
      >
        {icon ? (
          <Icon name={icon} tone="onColour" />
        ) : (
          <Text kind="row" tone="onColour" maxFontSizeMultiplier={1.4}>
            {caption}
          </Text>
        )}
      </View>
    </Touchable>
  );
}

/** The clock and the battery stand on the cover while the trip is in front. */
function LightStatusBar(): ReactElement | null {
  return useIsFocused() ? <StatusBar style="light" /> : null;
}

type Props = { trip: Trip; state: HeaderState; onChange(state: HeaderState): void };

/** The cover, with the trip's name on it. A tap on the name shows all that is cut off. */
export function TripHeader({ trip, state, onChange }: Props): ReactElement {
  const today = useToday();
  const { locale } = useRegion();
  const { top } = useSafeAreaInsets();
  const { height, fontScale } = useWindowDimensions();
  const goBack = useGoBack();
  const short = useShortScreen();
  const cramped = useCramped();
  const [menu, setMenu] = useState(false);

  const folded = state === 'folded';
  const whole = state === 'whole';
  const numberOfLines = whole ? undefined : 1;
  const photoRoom = Math.max(SPACE.gutter, Math.min(72, height - 760));
  const countdown = countdownLabel(trip, today);
  const here = destinationOn(trip, today);
  const shortTitle = folded && (
    <Touchable
      aria-expanded={false}
      onPress={() => onChange('whole')}
      style={[styles.shortTitle, cramped ? styles.ownLine : layout.fill]}
    >
      <Heading level={1} kind="strong" tone="onColour" numberOfLines={1}>
        {trip.title}
      </Heading>
      <Text kind="meta" tone="onColour" numberOfLines={1}>
        {here ? `${here.name} · ${countdown}` : countdown}
      </Text>
    </Touchable>
  );

  return (
    <View style={{ paddingTop: top }}>
      <Cover tripId={trip.id} file={trip.coverFile} style={StyleSheet.absoluteFill} />
      {Platform.OS !== 'web' && <LightStatusBar />}
      {folded ? (
        <View style={[StyleSheet.absoluteFill, styles.shade]} />
      ) : (
        top > 0 && (
          <LinearGradient
            colors={[COVER_SHADE.statusBar, COVER_SHADE.clear]}
            style={[styles.underClock, { height: top + SPACE.section }]}
          />
        )
      )}
      <View style={styles.bar}>
        <BarButton label="Back" icon="chevron-left" shaded={!folded} onPress={goBack} />
        {(!cramped && shortTitle) || <View style={layout.fill} />}
        <BarButton
          label="Edit trip"
          caption="Edit"
          shaded={!folded}
          onPress={() => router.navigate(links.tripEditor(trip.id))}
        />
        <BarButton
          label="More"
          icon="more-horizontal"
          shaded={!folded}
          onPress={() => setMenu(true)}
        />
      </View>
      {cramped && shortTitle}
      <Folding
        height={folded ? 0 : whole ? 0.45 * height : photoRoom + 1.5 * TEXT_HEIGHT * fontScale}
      >
        <ScrollView scrollEnabled={whole}>
          <LinearGradient
            colors={[COVER_SHADE.clear, COVER_SHADE[folded ? 'clear' : 'text']]}
            style={{ height: photoRoom }}
          />
          <View style={!folded && styles.shade}>
            <Touchable
              aria-expanded={whole}
              onPress={() => onChange(!whole ? 'whole' : short ? 'folded' : 'open')}
              style={styles.summary}
            >
              <Heading level={1} tone="onColour" numberOfLines={numberOfLines} kind="cover">
                {trip.title}
              </Heading>
              <RouteLine trip={trip} tone="onColour" whole={whole} />
              <View style={layout.spread}>
                <Text kind="meta" tone="onColour">
                  {rangeLabel(trip, locale)}
                </Text>
                <Text kind="tag" tone="onColour">
                  {countdown}
                </Text>
              </View>
            </Touchable>
          </View>
        </ScrollView>
      </Folding>
      {menu && <TripMenu trip={trip} onClosed={() => setMenu(false)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  shade: { backgroundColor: COVER_SHADE.text },
  underClock: { position: 'absolute', top: 0, left: 0, right: 0 },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.snug,
    paddingVertical: SPACE.hair,
  },
  button: { alignItems: 'center', justifyContent: 'center' },
  disc: {
    minWidth: SIZE.badge,
    minHeight: SIZE.badge,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADIUS.round,
  },
  pill: { paddingHorizontal: SPACE.inset, marginRight: SPACE.tight },
  shortTitle: { justifyContent: 'center' },
  ownLine: { paddingHorizontal: SPACE.gutter },
  summary: { gap: SPACE.hair, paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.inset },
});
