import { useNow, useRegion } from '@/hooks/use-clock';
import { timeAt } from '@/libs/days/zone';
import { currentAndNext, type DayEntry } from '@/libs/itinerary/day-order';
import type { ListedItem } from '@/libs/records';

type Entry = DayEntry<ListedItem>;

/** Of today's entries, by the phone's clock. */
export function useCurrentAndNext(entries: Entry[]): { current?: Entry; next?: Entry } {
  const now = useNow();
  const { zone } = useRegion();
  return entries.length > 0 ? currentAndNext(entries, timeAt(now, zone)) : {};
}
