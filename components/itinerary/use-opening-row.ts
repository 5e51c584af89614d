import type { FlashListRef } from '@shopify/flash-list';
import { useLayoutEffect, useRef, type RefObject } from 'react';

/** For this long after its first layout, FlashList queues scrolls to its initial row. */
const PLACING_MS = 100;

type OpeningRow = {
  onLoad(): void;
  /** Until then, what the list reports as in view is not where it will rest. */
  isPlaced(): boolean;
  /** Leaves the list where a finger has taken it. */
  letGo(): void;
};

/**
 * Puts a list's opening row at the top. On a slow phone FlashList's own scrolls run after the rows
 * have moved, so the list strays over other rows and can end beside its own.
 */
export function useOpeningRow<Row>(
  list: RefObject<FlashListRef<Row> | null>,
  index: number,
): OpeningRow {
  const unplaced = useRef(index > 0 ? index : null);
  useLayoutEffect(() => {
    if (unplaced.current !== null) unplaced.current = index;
  });

  function place(): void {
    if (unplaced.current === null) return;
    const offset = list.current?.getLayout(unplaced.current)?.y ?? 0;
    unplaced.current = null;
    list.current?.scrollToOffset({ offset, animated: false, skipFirstItemOffset: false });
    list.current?.recomputeViewableItems();
  }

  return {
    // The second timer stands behind every scroll that is still queued.
    onLoad: () => void setTimeout(() => setTimeout(place), PLACING_MS),
    isPlaced: () => unplaced.current === null,
    letGo: () => void (unplaced.current = null),
  };
}
