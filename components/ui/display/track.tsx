import type { ReactElement } from 'react';
import { View } from 'react-native';

import { RADIUS, SIZE, themed } from '@/components/ui/theme';

type Props = {
  percent: number;
  colour: string;
  /** Without one, the track only repeats the words beside it. */
  label?: string;
  thick?: boolean;
};

export function Track({ percent, colour, label, thick }: Props): ReactElement {
  const styles = useStyles();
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
      <View style={[styles.filled, { width: `${shown}%`, backgroundColor: colour }]} />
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
