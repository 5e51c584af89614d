import { startTransition, useEffect, useRef, useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewProps, type ViewStyle } from 'react-native';
import ReanimatedSwipeable, {
  type SwipeableMethods,
} from 'react-native-gesture-handler/ReanimatedSwipeable';

import { Icon, type IconName } from '@/components/ui/display/icon';
import { Text } from '@/components/ui/display/text';
import { RADIUS, SPACE, usePalette } from '@/components/ui/theme';

import { IgnorePressesContext, Touchable } from './touchable';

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
const SCREEN_TRANSITION_MS = 400;
const UNREACHABLE_OFFSET = 10_000;

let openRow: SwipeableMethods | null = null;

/** Only one row is open at a time, and none once its screen is left. */
export function closeSwipedRow(): void {
  openRow?.close();
  openRow = null;
}

function setOpenRow(row: SwipeableMethods | null): void {
  if (openRow !== row) closeSwipedRow();
  openRow = row;
}

type Props = {
  /** A list reuses rows, and a swipe must not pass to another record. */
  id: string;
  actions: SwipeAction[];
  /** Mounts the gesture at once, for a row with a photo, which would blink when mounted again. */
  eager?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
};

/**
 * A row that is swiped left to uncover its actions. The gesture costs more than most rows, so it is
 * mounted after the screen has opened. That remounts the row, so it waits while a finger is on it.
 */
export function SwipeRow({ eager, ...row }: Props): ReactElement {
  const [ready, setReady] = useState(eager);
  const [pressed, setPressed] = useState(false);
  useEffect(() => {
    if (ready || pressed) return;
    const timer = setTimeout(() => startTransition(() => setReady(true)), SCREEN_TRANSITION_MS);
    return () => clearTimeout(timer);
  }, [ready, pressed]);

  if (ready && !pressed) return <Swipeable {...row} />;
  const press = (): void => setPressed(true);
  const release = (): void => {
    setReady(false);
    setPressed(false);
  };
  return (
    <View
      testID="swipe-pending"
      style={row.style}
      onTouchStart={press}
      onTouchEnd={release}
      onTouchCancel={release}
      onPointerDown={press}
      onPointerUp={release}
    >
      {row.children}
    </View>
  );
}

function Swipeable({ id, actions, style, children }: Props): ReactElement {
  const row = useRef<SwipeableMethods>(null);
  const [swipedId, setSwipedId] = useState<string | null>(null);
  if (swipedId !== null && swipedId !== id) setSwipedId(null);
  const swiped = swipedId !== null;
  useEffect(() => {
    if (!swiped) return;
    const methods = row.current;
    setOpenRow(methods);
    return () => methods?.reset();
  }, [swiped]);

  return (
    <ReanimatedSwipeable
      ref={row}
      overshootRight={false}
      rightThreshold={ACTION_WIDTH / 3}
      // A closed row leaves a swipe to the right to the system's Back gesture.
      dragOffsetFromLeftEdge={swiped ? undefined : UNREACHABLE_OFFSET}
      onSwipeableOpenStartDrag={() => setSwipedId(id)}
      onSwipeableClose={() => setSwipedId(null)}
      containerStyle={[styles.row, style]}
      renderRightActions={() => (
        <View style={[styles.actions, { width: actions.length * ACTION_WIDTH }]}>
          {swiped && <Actions actions={actions} onChosen={() => setSwipedId(null)} />}
        </View>
      )}
    >
      <IgnorePressesContext value={swiped}>{children}</IgnorePressesContext>
    </ReanimatedSwipeable>
  );
}

function Actions({ actions, onChosen }: { actions: SwipeAction[]; onChosen(): void }): ReactNode {
  const { red, accent } = usePalette();
  return actions.map(({ label, icon, danger, onPress }) => (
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
  ));
}

const styles = StyleSheet.create({
  row: { overflow: 'visible' },
  actions: { flexDirection: 'row' },
  action: {
    width: ACTION_WIDTH - SPACE.chip,
    marginLeft: SPACE.chip,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.hair,
    borderRadius: RADIUS.card,
  },
});
