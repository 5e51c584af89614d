import { useFocusEffect } from 'expo-router';
import { useCallback, useRef, useSyncExternalStore } from 'react';
import type { LayoutChangeEvent } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SPACE } from '@/components/ui/theme';
import { createListeners } from '@/libs/listeners';

/** The heights of the bars on the focused screen, which stand one above another. */
const bars = new Set<{ current: number }>();
const changes = createListeners();
const totalHeight = (): number => [...bars].reduce((sum, { current }) => sum + current, 0);

/**
 * Keeps toasts above a bar at the foot of a screen. It returns the bar's `onLayout`. `extra` is added
 * to the measured height: a gap below the bar, or less the safe area that the bar pads itself with.
 */
export function useBottomBar(extra = 0): (event: LayoutChangeEvent) => void {
  const height = useRef(0);
  useFocusEffect(
    useCallback(() => {
      bars.add(height);
      void changes.emit();
      return () => {
        bars.delete(height);
        void changes.emit();
      };
    }, []),
  );
  return ({ nativeEvent: { layout } }) => {
    // A hidden tab has no height in a browser.
    if (layout.height === 0) return;
    height.current = layout.height + extra;
    void changes.emit();
  };
}

/** A toast's distance from the bottom edge, which keeps it clear of the screen's bars. */
export function useToastOffset(): number {
  const { bottom } = useSafeAreaInsets();
  return bottom + useSyncExternalStore(changes.add, totalHeight) + SPACE.card;
}
