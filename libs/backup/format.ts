export const FORMAT = 'offline-trip-budget-planner';
export const BACKUP_VERSION = 3;

export type TripCounts = { items: number; expenses: number };
export type Contents = TripCounts & { trips: number; covers: number };

type Counted = Record<keyof TripCounts, { tripId: string }[]> & {
  trips: { id: string; coverFile: string | null }[];
};

export function contentsOf({ trips, items, expenses }: Counted): Contents {
  return {
    trips: trips.length,
    items: items.length,
    expenses: expenses.length,
    covers: trips.filter(({ coverFile }) => coverFile).length,
  };
}

export function countByTrip(records: Counted): Map<string, TripCounts> {
  const counts = new Map(records.trips.map(({ id }) => [id, { items: 0, expenses: 0 }]));
  for (const list of ['items', 'expenses'] as const) {
    for (const { tripId } of records[list]) {
      const ofTrip = counts.get(tripId);
      if (ofTrip) ofTrip[list] += 1;
    }
  }
  return counts;
}
