// A swipe is followed through the responder system, so a row at rest costs two plain views.
import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { Animated, Easing, Pressable, StyleSheet, View } from 'react-native';
import type { GestureResponderEvent, StyleProp, ViewProps, ViewStyle } from 'react-native';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { RADIUS, SPACE, usePalette, useReducedMotion } from '@/components/ui/theme';

import { Touchable } from './touchable';

export type SwipeAction = { label: string; icon: IconName; danger?: boolean; onPress(): void };

/** Spread this on the row's main control, so that a screen reader has the actions without a swipe. */
export function accessibilityActionsOf(
  actions: SwipeAction[],
): Pick<ViewProps, 'accessibilityActions' | 'onAccessibilityAction'> {
  return {
    accessibilityActions: actions.map(({ label }) => ({ name: label, label })),
    onAccessibilityAction: ({ nativeEvent }) =>
      actions.find(({ label }) => label === nativeEvent.actionName)?.onPress(),
  };
}

const ACTION_WIDTH = 88;
const SWIPE_SLOP = 10;
const SETTLE_MS = 160;

// There is one finger on one row at a time, so all rows share these.
const touch = { x: 0, y: 0, startOffset: 0 };
let closeOpenRow: (() => void) | null = null;

/** Only one row is open at a time, and none once its screen is left. */
export function closeSwipedRow(): void {
  closeOpenRow?.();
  closeOpenRow = null;
}

function noteOpenRow(close: () => void): void {
  closeSwipedRow();
  closeOpenRow = close;
}

function noteTouch({ nativeEvent }: GestureResponderEvent, startOffset: number): false {
  Object.assign(touch, { x: nativeEvent.pageX, y: nativeEvent.pageY, startOffset });
  return false;
}

function isSwipe({ nativeEvent }: GestureResponderEvent): boolean {
  const across = nativeEvent.pageX - touch.x;
  const towardsActions = touch.startOffset > 0 ? Math.abs(across) : -across;
  return towardsActions > Math.max(SWIPE_SLOP, 2 * Math.abs(nativeEvent.pageY - touch.y));
}

/** `offset` is how far the row stands to the left, and `rest` where it is going once let go. */
type Swipe = { id: string; offset: number; rest?: { from: number; to: number } };

type Props = {
  /** A list reuses rows, and a swipe must not pass to another record. */
  id: string;
  actions: SwipeAction[];
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
};

/** A row that is swiped left to uncover its actions. */
export function SwipeRow({ id, actions, style, children }: Props): ReactElement {
  const [latest, setSwipe] = useState<Swipe | null>(null);
  const swipe = latest?.id === id ? latest : null;
  const offset = swipe?.offset ?? 0;
  const width = actions.length * ACTION_WIDTH;

  function settle(to: number): void {
    setSwipe((now) => now && { ...now, rest: { from: now.offset, to } });
  }

  function follow({ nativeEvent }: GestureResponderEvent): void {
    const pulled = touch.startOffset + touch.x - nativeEvent.pageX;
    setSwipe({ id, offset: Math.min(width, Math.max(0, pulled)) });
  }

  function letGo(): void {
    const enough = touch.startOffset > 0 ? width - ACTION_WIDTH / 3 : ACTION_WIDTH / 3;
    setSwipe(
      (now) => now && { ...now, rest: { from: now.offset, to: now.offset > enough ? width : 0 } },
    );
  }

  return (
    <View
      style={[styles.row, style]}
      onStartShouldSetResponderCapture={(event) => noteTouch(event, offset)}
      onMoveShouldSetResponderCapture={isSwipe}
      onResponderGrant={(event) => {
        noteOpenRow(() => settle(0));
        follow(event);
        // Android would otherwise let the list take the finger back.
        return true;
      }}
      onResponderMove={follow}
      onResponderRelease={letGo}
      onResponderTerminate={letGo}
      onResponderTerminationRequest={() => false}
    >
      {swipe && <Actions actions={actions} shown={offset} onChosen={() => setSwipe(null)} />}
      <View collapsable={false} style={swipe && { transform: [{ translateX: -offset }] }}>
        {children}
        {/* While it is swiped, a press on the row only closes it. */}
        {swipe && (
          <Pressable
            aria-hidden
            tabIndex={-1}
            onPress={() => settle(0)}
            style={StyleSheet.absoluteFill}
          />
        )}
      </View>
      {swipe?.rest && <Settling {...swipe.rest} setSwipe={setSwipe} />}
    </View>
  );
}

type SettlingProps = {
  from: number;
  to: number;
  setSwipe(update: (now: Swipe | null) => Swipe | null): void;
};

function Settling({ from, to, setSwipe }: SettlingProps): null {
  const duration = useReducedMotion() ? 0 : SETTLE_MS;
  useEffect(() => {
    const offset = new Animated.Value(from);
    offset.addListener(({ value }) => setSwipe((now) => now && { ...now, offset: value }));
    Animated.timing(offset, {
      toValue: to,
      duration,
      easing: Easing.out(Easing.quad),
      useNativeDriver: false,
    }).start(({ finished }) => finished && to === 0 && setSwipe(() => null));
    return () => offset.stopAnimation();
  }, [from, to, duration, setSwipe]);
  return null;
}

type ActionsProps = { actions: SwipeAction[]; shown: number; onChosen(): void };

function Actions({ actions, shown, onChosen }: ActionsProps): ReactElement {
  const { red, accent } = usePalette();
  return (
    <View style={[styles.actions, { width: shown }]}>
      {actions.map(({ label, icon, danger, onPress }) => (
        <Touchable
          key={label}
          aria-label={label}
          onPress={() => {
            onChosen();
            onPress();
          }}
          style={[styles.action, { backgroundColor: danger ? red : accent }]}
        >
          <Icon name={icon} tone="onAccent" />
          <Text kind="tag" tone="onAccent" numberOfLines={1} maxFontSizeMultiplier={1.4}>
            {label}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // A browser must keep only the vertical pan for itself, and must not select text under a mouse.
  row: { touchAction: 'pan-y', userSelect: 'none' } as ViewStyle,
  actions: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    flexDirection: 'row',
    justifyContent: 'flex-end',
    overflow: 'hidden',
  },
  action: {
    width: ACTION_WIDTH - SPACE.chip,
    marginLeft: SPACE.chip,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.hair,
    borderRadius: RADIUS.card,
  },
});
