// Follows the registry's links between records that are in memory.
import { STORED_TABLES, type ListName, type Snapshot, type StoredTable } from '@/db/registry';
import type { AnyRecord } from '@/db/registry-entry';

type Link = StoredTable['links'][number];

export const recordsOf = (snapshot: Snapshot, list: ListName): AnyRecord[] => snapshot[list];

export const countRecords = (snapshot: Snapshot): number =>
  STORED_TABLES.reduce((sum, { list }) => sum + snapshot[list].length, 0);

/** Returns a snapshot with each list replaced, in the registry's order. */
export function mapLists(
  snapshot: Snapshot,
  map: (records: AnyRecord[], stored: StoredTable) => AnyRecord[],
): Snapshot {
  const lists = STORED_TABLES.map((each) => [each.list, map(recordsOf(snapshot, each.list), each)]);
  return { ...snapshot, ...Object.fromEntries(lists) };
}

export function linkedIds(record: AnyRecord, { field, mapIds }: Link): string[] {
  const value = record[field] ?? null;
  if (value === null) return [];
  if (!mapIds) return [value as string];
  const ids: string[] = [];
  mapIds(value, (id) => (ids.push(id), id));
  return ids;
}

/** Returns the record with its own id and every id that it links to passed through `map`. */
export function remapIds(
  record: AnyRecord,
  { list, links }: StoredTable,
  map: (list: ListName, id: string) => string,
): AnyRecord {
  const copy: AnyRecord = { ...record, id: map(list, record.id) };
  for (const { field, to, mapIds } of links) {
    const value = record[field] ?? null;
    if (value === null) continue;
    copy[field] = mapIds ? mapIds(value, (id) => map(to, id)) : map(to, value as string);
  }
  return copy;
}

type LinkIndex = {
  add(list: ListName, record: AnyRecord): void;
  /** Whether the link leads to a record that has not been added, or that is of another trip. */
  isBroken(record: AnyRecord, link: Link): boolean;
};

export function createLinkIndex(): LinkIndex {
  const targets = STORED_TABLES.flatMap(({ links }) => links.map(({ to }) => to));
  const tripsById = new Map(targets.map((list) => [list, new Map<string, string | null>()]));
  function isOutOfReach(from: AnyRecord, { to }: Link, id: string): boolean {
    const tripId = tripsById.get(to)?.get(id);
    return tripId === undefined || (tripId !== null && tripId !== from.tripId);
  }
  return {
    add: (list, { id, tripId }) => void tripsById.get(list)?.set(id, tripId ?? null),
    isBroken(record, link) {
      const value = record[link.field] ?? null;
      if (value === null) return false;
      return link.mapIds
        ? linkedIds(record, link).some((id) => isOutOfReach(record, link, id))
        : isOutOfReach(record, link, value as string);
    },
  };
}

/** Drops or unlinks, as the registry says, each record that links to one that is missing. */
export function dropOrphans(snapshot: Snapshot): Snapshot {
  const index = createLinkIndex();
  return mapLists(snapshot, (records, { list, links }) =>
    records.flatMap((record) => {
      let kept = record;
      for (const link of links) {
        if (!index.isBroken(record, link)) continue;
        if (link.ifMissing !== 'unlink') return [];
        kept = { ...kept, [link.field]: null };
      }
      index.add(list, kept);
      return [kept];
    }),
  );
}
