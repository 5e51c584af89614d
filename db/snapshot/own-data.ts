// What stays this phone's own when a trip is taken from a companion's file.
import type { Snapshot } from '@/db/registry';

import { dropOrphans, mapLists, recordsOf } from './links';

/**
 * Returns the incoming trips with the reminder switches, cash and "me" that `replaced` has. A trip
 * that is new here has its reminders off, although a file of the second release carries the sender's.
 */
export function withOwnData(incoming: Snapshot, replaced: Snapshot): Snapshot {
  const trips = incoming.trips.map((trip) => ({
    ...trip,
    weeklyReminder: false,
    nightlyReminder: false,
  }));
  if (replaced.trips.length === 0) return { ...incoming, trips };

  const missingFrom = <T extends { id: string }>(theirs: T[], mine: T[]): T[] => {
    const ids = new Set(theirs.map(({ id }) => id));
    return mine.filter(({ id }) => !ids.has(id));
  };
  const me = missingFrom(incoming.companions, replaced.companions).filter(({ isMe }) => isMe);
  const isOfMe = ({ key }: { key: string }): boolean => me.some(({ id }) => id === key);
  const joined = {
    ...incoming,
    trips,
    companions: [...incoming.companions, ...me],
    cashEntries: [
      ...replaced.cashEntries,
      ...missingFrom(replaced.cashEntries, incoming.cashEntries),
    ],
    stamps: [...incoming.stamps.filter((each) => !isOfMe(each)), ...replaced.stamps.filter(isOfMe)],
  };
  return dropOrphans(
    mapLists(joined, (records, { list, merge }) => {
      // Unsaved notes would hide the file's, and are in the earlier copy.
      const own = Object.keys((merge && merge.own) || {}).filter((field) => field !== 'notesDraft');
      if (own.length === 0) return records;
      const here = new Map(recordsOf(replaced, list).map((record) => [record.id, record]));
      return records.map((record) => {
        const mine = here.get(record.id);
        return mine
          ? { ...record, ...Object.fromEntries(own.map((field) => [field, mine[field]])) }
          : record;
      });
    }),
  );
}
