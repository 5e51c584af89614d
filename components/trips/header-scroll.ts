import { useFocusEffect } from 'expo-router';
import { createContext, use, useRef } from 'react';
import type { NativeScrollEvent, NativeSyntheticEvent } from 'react-native';

/** `room` is how far the list can scroll. The header stays open if folding it would use that up. */
export type HeaderControl = { scrolled(offset: number, room: number): void };

export const HeaderContext = createContext<HeaderControl | null>(null);

type ScrollProps = {
  onScroll(event: NativeSyntheticEvent<NativeScrollEvent>): void;
  scrollEventThrottle: number;
};

/** The props with which a tab's list folds the trip's header away as it scrolls. */
export function useHeaderScroll(): ScrollProps {
  const header = use(HeaderContext);
  const last = useRef({ offset: 0, room: 0 });
  useFocusEffect(() => header?.scrolled(last.current.offset, last.current.room));
  return {
    scrollEventThrottle: 16,
    onScroll({ nativeEvent: { contentOffset, contentSize, layoutMeasurement } }) {
      last.current = {
        offset: contentOffset.y,
        room: contentSize.height - layoutMeasurement.height,
      };
      header?.scrolled(last.current.offset, last.current.room);
    },
  };
}
