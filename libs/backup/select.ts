import type { Snapshot } from '@/libs/records';
import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';

/** The trips that pass the test with their records, and everything that belongs to no trip. */
export function filterTrips(snapshot: Snapshot, keep: (tripId: string) => boolean): Snapshot {
  const ofKeptTrip = ({ tripId }: { tripId: string }): boolean => keep(tripId);
  return {
    ...snapshot,
    trips: snapshot.trips.filter(({ id }) => keep(id)),
    budgetLines: snapshot.budgetLines.filter(ofKeptTrip),
    items: snapshot.items.filter(ofKeptTrip),
    expenses: snapshot.expenses.filter(ofKeptTrip),
  };
}

/** Leaves out what the trips do not need: unused categories, and the phone's reminder times. */
export function tripsAlone(snapshot: Snapshot): Snapshot {
  const used = new Set(snapshot.expenses.map(({ categoryId }) => categoryId));
  const categories = snapshot.categories.filter(({ id }) => used.has(id));
  return { ...snapshot, categories, reminderTimes: DEFAULT_REMINDER_TIMES };
}

/** True of what a new phone holds, of which nothing can be lost. */
export function isUntouched({ trips, categories, reminderTimes }: Snapshot): boolean {
  const choices = (list: typeof DEFAULT_CATEGORIES, times: Snapshot['reminderTimes']): string =>
    JSON.stringify([
      list.map(({ name, icon }) => [name, icon]),
      times.nightlyTime,
      times.weeklyDay,
      times.weeklyTime,
    ]);
  return (
    trips.length === 0 &&
    choices(categories, reminderTimes) === choices(DEFAULT_CATEGORIES, DEFAULT_REMINDER_TIMES)
  );
}

export type TripCounts = { items: number; expenses: number };

export function countByTrip(snapshot: Snapshot): Map<string, TripCounts> {
  const counts = new Map(snapshot.trips.map(({ id }) => [id, { items: 0, expenses: 0 }]));
  for (const list of ['items', 'expenses'] as const) {
    for (const { tripId } of snapshot[list]) {
      const ofTrip = counts.get(tripId);
      if (ofTrip) ofTrip[list] += 1;
    }
  }
  return counts;
}
