import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector, type PanGesture } from 'react-native-gesture-handler';

import { layout } from '@/components/ui/theme';

export type OnStep = (by: number) => void;

const SWIPE_DISTANCE = 48;
const SLOP = 16;

/** A swipe to the left or upwards steps forward, and a short one does nothing. */
export function stepBySwipe(distance: number, onStep?: OnStep): void {
  if (Math.abs(distance) >= SWIPE_DISTANCE) onStep?.(-Math.sign(distance));
}

const sidewaysSwipe = (onStep: OnStep): PanGesture =>
  Gesture.Pan()
    .runOnJS(true)
    .activeOffsetX([-SLOP, SLOP])
    .failOffsetY([-SLOP, SLOP])
    .onEnd(({ translationX }) => stepBySwipe(translationX, onStep));

/** Takes sideways swipes over content that scrolls up and down. */
export function SwipeArea({
  onStep,
  children,
}: {
  onStep: OnStep;
  children: ReactNode;
}): ReactElement {
  return (
    <GestureDetector gesture={sidewaysSwipe(onStep)} touchAction="pan-y">
      <View collapsable={false} style={layout.fill}>
        {children}
      </View>
    </GestureDetector>
  );
}
