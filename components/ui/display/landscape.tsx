import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { useIsDark } from '@/components/ui/theme';
import { memoByKey } from '@/libs/memo';
import { SCENES, STARS, type Scenery } from '@/libs/scenery/scenes';
import { crescent, disc } from '@/libs/scenery/shapes';

const SUNLIGHT = '#FFFBE6';
const LAMPLIGHT = '#FFE2A0';
const HORIZON = [0, 0.75] as const;

const sceneOf = memoByKey((scenery) => SCENES[scenery as Scenery]());

type Props = {
  scenery?: Scenery;
  mirrored?: boolean;
  /** White text stands on it, so it is drawn at dusk and without its lights, in either theme. */
  behindText?: boolean;
  style: StyleProp<ViewStyle>;
  children?: ReactNode;
};

/** A drawn scene that fills its frame: by day in the light theme, and at dusk in the dark one. */
export function Landscape({ scenery, mirrored, behindText, style, children }: Props): ReactElement {
  const { sky, sun, layers, lights } = sceneOf(scenery ?? 'islands');
  const dusk = useIsDark() || behindText;
  const lit = dusk && !behindText;
  return (
    <LinearGradient
      aria-hidden
      colors={dusk ? sky.dusk : sky.day}
      locations={HORIZON}
      style={[styles.frame, style]}
    >
      <Svg
        width="100%"
        height="100%"
        viewBox="0 0 400 160"
        preserveAspectRatio="xMidYMax slice"
        style={mirrored ? styles.mirrored : undefined}
      >
        {!behindText && (
          <Path fill={SUNLIGHT} d={lit ? crescent(...sun) + STARS : disc(...sun, 15)} />
        )}
        {layers.map(([byDay, atDusk, path], index) => (
          <Path key={index} fill={dusk ? atDusk : byDay} d={path} />
        ))}
        {lit && lights && <Path fill={LAMPLIGHT} d={lights} />}
      </Svg>
      {children}
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden' },
  mirrored: { transform: [{ scaleX: -1 }] },
});
