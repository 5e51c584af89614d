import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { RADIUS, themed } from '@/components/ui/theme';

/** The picture of a checkbox. Its parent control has the accessibility state. */
export function TickMark({ ticked }: { ticked: boolean }): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.ring, ticked && styles.ticked]}>
      {ticked && <Icon name="check" size={18} tone="onAccent" />}
    </View>
  );
}

const useStyles = themed((palette) => ({
  ring: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderColor: palette.secondary,
    borderRadius: RADIUS.round,
  },
  ticked: { borderWidth: 0, backgroundColor: palette.green },
}));
