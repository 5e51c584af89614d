// Stamps the records of shared trips, from each write's report. No operation stamps its own.
import { and, eq, exists, getTableName, inArray, sql } from 'drizzle-orm';

import type { Change, Report, Row } from '@/db/changes';
import { found } from '@/db/helpers';
import { newId } from '@/db/ids';
import { item, stamp, trip, tripSharing } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { changedGroups } from '@/libs/merge/rules';
import { afterAddOrDelete, afterEdit } from '@/libs/merge/versions';
import type { Stamp } from '@/libs/records';
import { ignoreProgress } from '@/db/snapshot/earlier-copies';
import type { OnProgress } from '@/libs/steps';

import { MERGED_TABLES, type MergedTable } from './tables';

type NewStamp = Omit<Stamp, 'id' | 'tripId'>;

const STAMPS_PER_STATEMENT = 500;
const STAMP_TABLE = getTableName(stamp);
const TABLES_BY_NAME = new Map(MERGED_TABLES.map((each) => [each.stored.name, each]));

export const newReplica = (): string => newId().replaceAll('-', '').slice(-10);

export async function saveStamps(
  tx: Transaction,
  tripId: string,
  stamps: NewStamp[],
  onProgress: OnProgress = ignoreProgress,
): Promise<void> {
  for (let start = 0; start < stamps.length; start += STAMPS_PER_STATEMENT) {
    await onProgress(start / stamps.length);
    const page = JSON.stringify(stamps.slice(start, start + STAMPS_PER_STATEMENT));
    // `where true` keeps SQLite from reading the conflict clause as part of a join.
    await tx.run(sql`
      insert into ${stamp} (id, trip_id, list, key, deleted, versions)
      select lower(hex(randomblob(10))), ${tripId},
        value ->> 'list', value ->> 'key', value ->> 'deleted', value ->> 'versions'
      from json_each(${page}) where true
      on conflict (trip_id, list, key)
      do update set deleted = excluded.deleted, versions = excluded.versions`);
  }
}

/** A trip is shared once it has a stamp of its own. */
async function listSharedTrips(tx: Transaction): Promise<Set<string>> {
  const own = and(eq(stamp.tripId, trip.id), eq(stamp.list, 'trips'), eq(stamp.key, trip.id));
  const shared = exists(tx.select({ id: stamp.id }).from(stamp).where(own));
  return new Set((await tx.select({ id: trip.id }).from(trip).where(shared)).map(({ id }) => id));
}

async function replicaOf(tx: Transaction, tripId: string): Promise<string> {
  await tx.insert(tripSharing).values({ tripId, replica: newReplica() }).onConflictDoNothing();
  return found(await tx.select().from(tripSharing).where(eq(tripSharing.tripId, tripId))).replica;
}

/** Plans that share a position are shown in their order of entry, which another phone cannot know. */
async function separateTiedPlans(tx: Transaction, tripId: string): Promise<void> {
  await tx.run(sql`
    update ${item} set position = placed.place from (
      select id, row_number() over (partition by day_date order by position, rowid) - 1 as place
      from ${item} where trip_id = ${tripId} and ifnull(day_date, '') in (
        select ifnull(day_date, '') from ${item} where trip_id = ${tripId}
        group by day_date, position having count(*) > 1)
    ) as placed where placed.id = ${item.id}`);
}

/** Stamps every record of a trip as this phone's, unless the trip is shared already. */
export async function startSharing(
  tx: Transaction,
  tripId: string,
  onProgress?: OnProgress,
): Promise<void> {
  if ((await listSharedTrips(tx)).has(tripId)) return;
  // A second copy of a shared trip arrives with the stamps of the first.
  await tx.delete(stamp).where(eq(stamp.tripId, tripId));
  await separateTiedPlans(tx, tripId);
  const versions = afterAddOrDelete({}, await replicaOf(tx, tripId));
  const stamps: NewStamp[] = [];
  for (const { list, key, stored } of MERGED_TABLES) {
    const { table, columns } = stored;
    const keys = await tx.values<[string]>(
      sql`select ${columns[key]} from ${table} where ${columns.tripId ?? columns.id} = ${tripId}`,
    );
    for (const [value] of keys) stamps.push({ list, key: value, deleted: false, versions });
  }
  await saveStamps(tx, tripId, stamps, onProgress);
}

/** Without `groups`, the record was added or deleted. */
type Edit = { list: string; key: string; deleted: boolean; groups?: string[] };

function editsOf(table: MergedTable, { before, after }: Change): Edit[] {
  const of = (row: Row): Omit<Edit, 'deleted'> => ({
    list: table.list,
    key: String(row[table.key]),
  });
  if (before && after && before[table.key] === after[table.key]) {
    const groups = changedGroups(table, before, after).map(({ name }) => name);
    return groups.length > 0 ? [{ ...of(after), deleted: false, groups }] : [];
  }
  return [
    before && { ...of(before), deleted: true },
    after && { ...of(after), deleted: false },
  ].filter((edit) => edit !== null);
}

async function stampEdits(tx: Transaction, tripId: string, edits: Edit[]): Promise<void> {
  const replica = await replicaOf(tx, tripId);
  for (const list of new Set(edits.map((edit) => edit.list))) {
    const ofList = edits.filter((edit) => edit.list === list);
    const keys = sql`(select value from json_each(${JSON.stringify(ofList.map(({ key }) => key))}))`;
    const stored = await tx
      .select()
      .from(stamp)
      .where(and(eq(stamp.tripId, tripId), eq(stamp.list, list), inArray(stamp.key, keys)));
    const stamps = new Map<string, NewStamp>(stored.map((each) => [each.key, each]));
    for (const { key, deleted, groups } of ofList) {
      const last = stamps.get(key)?.versions;
      const versions =
        last && groups ? afterEdit(last, groups, replica) : afterAddOrDelete(last ?? {}, replica);
      stamps.set(key, { list, key, deleted, versions });
    }
    await saveStamps(tx, tripId, [...stamps.values()]);
  }
}

function tripOf({ before, after }: Change): string {
  const row = after ?? before;
  return String(row?.tripId ?? row?.id);
}

/** Runs at the end of each write, inside its transaction. Returns whether it stamped anything. */
export type Stamper = (tx: Transaction, report: Report) => Promise<boolean>;

export function createStamper(): Stamper {
  // Cached, so that a write to a trip that is not shared costs no statement.
  let cached: Set<string> | null = null;
  return async (tx, { changes, everything }) => {
    // A merge, its undo, and adding or deleting a whole trip each bring the stamps along.
    const restamped = new Set(changes.filter(({ table }) => table === STAMP_TABLE).map(tripOf));
    const outdated = everything || restamped.size > 0;
    if (outdated) cached = null;
    // What is read in a write that changes stamps is not kept, as that write may yet roll back.
    const shared = outdated ? await listSharedTrips(tx) : (cached ??= await listSharedTrips(tx));
    if (shared.size === 0) return false;

    const byTrip = new Map<string, Edit[]>();
    for (const change of changes) {
      const [table, tripId] = [TABLES_BY_NAME.get(change.table), tripOf(change)];
      if (!table || !shared.has(tripId) || restamped.has(tripId)) continue;
      for (const edit of editsOf(table, change)) {
        const edits = byTrip.get(tripId) ?? [];
        byTrip.set(tripId, edits);
        edits.push(edit);
      }
    }
    for (const [tripId, edits] of byTrip) await stampEdits(tx, tripId, edits);
    return byTrip.size > 0;
  };
}
