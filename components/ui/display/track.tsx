import type { ReactElement } from 'react';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';

import { RADIUS, SIZE, themed, useReducedMotion } from '@/components/ui/theme';

// Long enough to be still moving when the sheet that changed it has closed.
const GLIDE = {
  transitionProperty: 'width',
  transitionDuration: 700,
  transitionTimingFunction: 'ease-out',
} as const;

type Props = {
  percent: number;
  colour: string;
  /** Where a second, outlined part ends. It is not part of the value. */
  plannedPercent?: number;
  /** Without one, the track only repeats the words beside it. */
  label?: string;
  thick?: boolean;
  /** It moves to a new value, unless the phone is set to reduce motion. */
  glides?: boolean;
};

export function Track({
  percent,
  colour,
  plannedPercent,
  label,
  thick,
  glides,
}: Props): ReactElement {
  const styles = useStyles();
  const reducedMotion = useReducedMotion();
  const shown = Math.min(100, percent);
  const fill = [styles.filled, { backgroundColor: colour, width: `${shown}%` as const }];
  const accessibility = label
    ? ({
        role: 'progressbar',
        accessible: true,
        'aria-label': label,
        'aria-valuemin': 0,
        'aria-valuemax': 100,
        'aria-valuenow': shown,
      } as const)
    : { 'aria-hidden': true };
  return (
    <View {...accessibility} style={[styles.track, thick && styles.thick]}>
      {plannedPercent !== undefined && (
        <View style={[styles.planned, { width: `${Math.min(100, plannedPercent)}%` }]} />
      )}
      {glides && !reducedMotion ? <Animated.View style={[fill, GLIDE]} /> : <View style={fill} />}
    </View>
  );
}

const useStyles = themed((palette) => ({
  track: {
    height: SIZE.track,
    borderRadius: RADIUS.round,
    backgroundColor: palette.fill,
    overflow: 'hidden',
  },
  thick: { height: 2 * SIZE.track },
  planned: {
    position: 'absolute',
    height: '100%',
    borderRadius: RADIUS.round,
    borderWidth: 1,
    borderColor: palette.accent,
    backgroundColor: palette.tint,
  },
  filled: { height: '100%', borderRadius: RADIUS.round },
}));
