import { DEFAULT_CATEGORIES } from '@/libs/records/category';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';

import { STORED_TABLES, type ListName, type Snapshot } from '@/db/registry';
import { dropOrphans, linkedIds, mapLists, recordsOf } from './links';

/** The trips that pass the test with their records, and everything that belongs to no trip. */
export function filterTrips(snapshot: Snapshot, keep: (tripId: string) => boolean): Snapshot {
  return mapLists(snapshot, (records, { list, ofTrip }) =>
    ofTrip || list === 'trips' ? records.filter(({ id, tripId }) => keep(tripId ?? id)) : records,
  );
}

/** For each of these trips, what `filterTrips` would give, in one pass over the records. */
export function splitByTrip(snapshot: Snapshot, tripIds: string[]): Snapshot[] {
  const none = filterTrips(snapshot, () => false);
  const byTrip = new Map(tripIds.map((id) => [id, mapLists(none, (records) => [...records])]));
  for (const { list } of STORED_TABLES.filter(({ list, ofTrip }) => ofTrip || list === 'trips')) {
    for (const record of recordsOf(snapshot, list)) {
      const trip = byTrip.get(record.tripId ?? record.id);
      if (trip) recordsOf(trip, list).push(record);
    }
  }
  return [...byTrip.values()];
}

/** Empties these lists, and drops or unlinks the records that linked to them. */
export function withoutLists(snapshot: Snapshot, lists: ListName[]): Snapshot {
  return dropOrphans(
    mapLists(snapshot, (records, { list }) => (lists.includes(list) ? [] : records)),
  );
}

function idsLinkedIn(snapshot: Snapshot, target: ListName): Set<string> {
  const ids = new Set<string>();
  for (const { list, links } of STORED_TABLES) {
    for (const link of links.filter(({ to }) => to === target)) {
      for (const record of recordsOf(snapshot, list)) {
        for (const id of linkedIds(record, link)) ids.add(id);
      }
    }
  }
  return ids;
}

/** Leaves out what the trips do not need, such as unused categories and the reminder times. */
export function tripsAlone(snapshot: Snapshot): Snapshot {
  const needed = mapLists(snapshot, (records, { list, ofTrip }) => {
    if (ofTrip || list === 'trips') return records;
    const used = idsLinkedIn(snapshot, list);
    return records.filter(({ id }) => used.has(id));
  });
  return { ...needed, reminderTimes: DEFAULT_REMINDER_TIMES };
}

/** Whether this is the data of a fresh install, so that replacing it loses nothing. */
export function isUntouched(snapshot: Snapshot): boolean {
  const choices = (list: typeof DEFAULT_CATEGORIES, times: Snapshot['reminderTimes']): string =>
    JSON.stringify([
      list.map(({ name, icon }) => [name, icon]),
      times.nightlyTime,
      times.weeklyDay,
      times.weeklyTime,
    ]);
  return (
    STORED_TABLES.every(({ list }) => list === 'categories' || snapshot[list].length === 0) &&
    choices(snapshot.categories, snapshot.reminderTimes) ===
      choices(DEFAULT_CATEGORIES, DEFAULT_REMINDER_TIMES)
  );
}
