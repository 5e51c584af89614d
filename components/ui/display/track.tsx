import type { ReactElement } from 'react';
import { View } from 'react-native';

import { RADIUS, SIZE, themed, useReducedMotion } from '@/components/ui/theme';

import { GlidingFill } from './gliding-fill';

// Long enough to be still moving when the sheet that changed it has closed.
const GLIDE_MS = 700;

type Props = {
  percent: number;
  colour: string;
  /** Without one, the track only repeats the words beside it. */
  label?: string;
  thick?: boolean;
  /** It moves to a new value, unless the phone is set to reduce motion. */
  glides?: boolean;
};

export function Track({ percent, colour, label, thick, glides }: Props): ReactElement {
  const styles = useStyles();
  const reducedMotion = useReducedMotion();
  const fill = [styles.filled, { backgroundColor: colour }];
  const shown = Math.min(100, percent);
  const meaning = label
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
    <View {...meaning} style={[styles.track, thick && styles.thick]}>
      {glides && !reducedMotion ? (
        <GlidingFill percent={shown} duration={GLIDE_MS} style={fill} />
      ) : (
        <View style={[fill, { width: `${shown}%` }]} />
      )}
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
  filled: { height: '100%', borderRadius: RADIUS.round },
}));
