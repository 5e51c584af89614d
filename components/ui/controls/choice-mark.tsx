import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components/ui/display/icon';
import { RADIUS, SIZE, SPACE, themed } from '@/components/ui/theme';

type Props = { shape: 'radio' | 'checkbox'; checked: boolean };

/** The picture of a radio button or a checkbox. The control that holds it carries the state. */
export function ChoiceMark({ shape, checked }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.mark, styles[shape], checked && styles.filled]}>
      {checked && <Icon name="check" size={14} tone="onAccent" />}
    </View>
  );
}

const useStyles = themed((palette) => ({
  mark: {
    width: SIZE.mark,
    height: SIZE.mark,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderColor: palette.secondary,
  },
  radio: { borderRadius: RADIUS.round },
  checkbox: { borderRadius: SPACE.snug },
  filled: { borderColor: palette.accent, backgroundColor: palette.accent },
}));
