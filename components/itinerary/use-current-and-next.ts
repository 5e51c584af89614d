import { useNow, useRegion } from '@/hooks/use-clock';
import { timeAt } from '@/libs/days/zone';
import { currentAndNext, type DayEntry } from '@/libs/itinerary/day-order';
import type { ListedItem } from '@/libs/records';

export type Moment = 'now' | 'next';
type Entry = DayEntry<ListedItem>;

/** Finds the running and the next one of today's entries, by the phone's clock. */
export function useCurrentAndNext(entries: Entry[]): { current?: Entry; next?: Entry } {
  const now = useNow();
  const { zone } = useRegion();
  return entries.length > 0 ? currentAndNext(entries, timeAt(now, zone)) : {};
}

/** Which plans are marked Now and Next, by id. */
export function useMoments(entries: Entry[]): Record<string, Moment> {
  const { current, next } = useCurrentAndNext(entries);
  const [currentId, nextId] = [current?.item.id, next?.item.id];
  return { ...(currentId && { [currentId]: 'now' }), ...(nextId && { [nextId]: 'next' }) };
}
