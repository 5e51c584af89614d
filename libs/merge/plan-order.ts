import { inTimeOrder } from '@/libs/itinerary/day-order';
import type { Item } from '@/libs/records';

/** Renumbers each day in which two phones have given one position to two plans, or broken the time order. */
export function renumberedPlans(items: Item[]): Item[] {
  const days = new Map<string | null, Item[]>();
  for (const item of items) {
    const day = days.get(item.dayDate) ?? [];
    days.set(item.dayDate, day);
    day.push(item);
  }
  return [...days.values()].flatMap((day) => {
    // The id breaks a tie in the same way on every phone.
    day.sort((a, b) => a.position - b.position || (a.id < b.id ? -1 : 1));
    const ordered = inTimeOrder(day);
    const isSound = ordered.every(
      (item, index) => item === day[index] && item.position !== day[index - 1]?.position,
    );
    return isSound
      ? []
      : ordered.flatMap((item, position) =>
          item.position === position ? [] : { ...item, position },
        );
  });
}
