import { createContext, use, useState } from 'react';
import {
  useWindowDimensions,
  type NativeScrollEvent,
  type NativeSyntheticEvent,
} from 'react-native';

/** Open shows the cover, folded only the bar, and whole every word of the title and the route. */
export type HeaderState = 'open' | 'folded' | 'whole';

export type HeaderControl = {
  set(state: HeaderState): void;
  /** `room` is how far the list can scroll. */
  scrolled(offset: number, room: number): void;
};

export const HeaderContext = createContext<HeaderControl | null>(null);

const FOLD_AFTER = 24;
/** With less to scroll, folding would bring the list back to its top, which opens the header again. */
const ROOM_TO_FOLD = 200;
/** A list that opens at today scrolls by itself, before anyone has seen the cover. */
const SETTLE_MS = 600;

/** True where only the bar leaves the tabs two thirds of the screen. */
export function useShortScreen(): boolean {
  return useWindowDimensions().height < 640;
}

export function useHeaderState(): [HeaderState, HeaderControl] {
  const atRest = useShortScreen() ? 'folded' : 'open';
  const [state, set] = useState<HeaderState>(atRest);
  const [openedAt] = useState(Date.now);
  const control: HeaderControl = {
    set,
    scrolled(offset, room) {
      if (offset <= 0) set(atRest);
      else if (
        offset > FOLD_AFTER &&
        room > ROOM_TO_FOLD &&
        Math.abs(Date.now() - openedAt) > SETTLE_MS
      )
        set('folded');
    },
  };
  return [state, control];
}

type ScrollProps = {
  onScroll(event: NativeSyntheticEvent<NativeScrollEvent>): void;
  scrollEventThrottle: number;
};

/** The props with which a tab's list folds the trip's header away as it scrolls. */
export function useHeaderScroll(): ScrollProps {
  const header = use(HeaderContext);
  return {
    // Every event: a list that misses the last one misjudges which rows it shows.
    scrollEventThrottle: 1,
    onScroll({ nativeEvent: { contentOffset, contentSize, layoutMeasurement } }) {
      header?.scrolled(contentOffset.y, contentSize.height - layoutMeasurement.height);
    },
  };
}
