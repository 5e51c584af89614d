import { createContext, use, type KeyboardEvent, type ReactElement, type ReactNode } from 'react';
import { Platform, Pressable, StyleSheet } from 'react-native';
import type { PressableProps, StyleProp, ViewStyle } from 'react-native';

import { isSecondTap } from './double-tap';
import { SIZE } from '@/components/ui/theme';

export type TouchableProps = Omit<PressableProps, 'style' | 'children' | 'onPress'> & {
  onPress(): void;
  /**
   * Each of several quick taps counts, as on an arrow or a key. Ticks, switches and choices do so
   * unless told otherwise. On a button, which navigates or saves, a double tap is one press.
   */
  repeats?: boolean;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
};

/** True inside a row that is being swiped, where a browser takes the mouse's release for a click. */
export const IgnorePressesContext = createContext(false);

const HOLDS_STATE = ['checkbox', 'switch', 'radio'];

/**
 * The base of every control: a role, a thumb-sized target, and a pressed look. The shared controls
 * spread these on a `Pressable` themselves, which saves mounting a `Touchable` in each.
 */
export function usePressableProps({
  role = 'button',
  style,
  onPress,
  repeats,
  disabled,
  ...rest
}: TouchableProps): PressableProps {
  const ignored = use(IgnorePressesContext);
  // In a browser the space bar presses only buttons, unless told otherwise.
  const spaceBar = Platform.OS === 'web' &&
    role !== 'button' && {
      onKeyDown(event: KeyboardEvent) {
        if (event.key !== ' ') return;
        event.preventDefault();
        onPress();
      },
    };
  return {
    ...rest,
    ...spaceBar,
    role,
    disabled,
    onPress: (event) =>
      !ignored && !isSecondTap(event, repeats ?? HOLDS_STATE.includes(role)) && onPress(),
    style: ({ pressed }) => [
      styles.target,
      style,
      pressed && styles.pressed,
      disabled && styles.disabled,
    ],
  };
}

export function Touchable(props: TouchableProps): ReactElement {
  return <Pressable {...usePressableProps(props)} />;
}

const styles = StyleSheet.create({
  target: { minHeight: SIZE.target, minWidth: SIZE.target },
  pressed: { opacity: 0.55 },
  disabled: { opacity: 0.35 },
});
