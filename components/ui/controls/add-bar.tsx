import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { useBottomBar } from '@/components/ui/feedback/toast-offset';
import { layout, RADIUS, SHADOW, SIZE, SPACE, themed } from '@/components/ui/theme';

import { Touchable } from './touchable';

type BarProps = { aboveTabs?: boolean; children: ReactNode };

/** The bottom padding that lets a tab's list scroll clear of its floating add buttons. */
export const ADD_BAR_CLEARANCE = SIZE.target + 2 * SPACE.inset;

/** Holds a screen's add buttons. Above a trip's tabs they float, and elsewhere they are docked. */
export function AddBar({ aboveTabs, children }: BarProps): ReactElement {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const onLayout = useBottomBar(aboveTabs ? SPACE.inset : -bottom);
  return (
    <View
      onLayout={onLayout}
      style={
        aboveTabs ? styles.floating : [styles.bar, { paddingBottom: Math.max(bottom, SPACE.inset) }]
      }
    >
      {children}
    </View>
  );
}

type Props = {
  /** What a screen reader says, such as "Add expense". */
  label: string;
  /** The word beside the plus, such as "Expense". It has to be part of the label. */
  caption: string;
  icon?: IconName;
  /** The quieter of two. */
  secondary?: boolean;
  onPress(): void;
};

export function AddButton({
  label,
  caption,
  icon = 'plus',
  secondary,
  onPress,
}: Props): ReactElement {
  const styles = useStyles();
  const tone = secondary ? 'accent' : 'onAccent';
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      style={[styles.button, secondary && styles.secondary]}
    >
      <Icon name={icon} tone={tone} />
      <Text kind="row" tone={tone} maxFontSizeMultiplier={1.4} style={layout.shrink}>
        {caption}
      </Text>
    </Touchable>
  );
}

const useStyles = themed((palette) => ({
  bar: {
    flexDirection: 'row',
    gap: SPACE.chip,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.snug,
    backgroundColor: palette.page,
  },
  floating: {
    position: 'absolute',
    right: SPACE.gutter,
    bottom: SPACE.inset,
    maxWidth: '90%',
    flexDirection: 'row',
    gap: SPACE.chip,
    pointerEvents: 'box-none',
  },
  button: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.tight,
    paddingLeft: SPACE.inset,
    paddingRight: SPACE.gutter,
    boxShadow: SHADOW,
    borderRadius: RADIUS.round,
    backgroundColor: palette.accent,
  },
  secondary: { backgroundColor: palette.tint },
}));
