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

/** The word that makes each of those two stand out, by the plan's id. */
export function useMoments(entries: Entry[]): Record<string, 'Now' | 'Next'> {
  const { current, next } = useCurrentAndNext(entries);
  const [currentId, nextId] = [current?.item.id, next?.item.id];
  return { ...(currentId && { [currentId]: 'Now' }), ...(nextId && { [nextId]: 'Next' }) };
}
