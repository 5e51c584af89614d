// Reads and writes all of the traveller's records. They cross to SQLite as pages of JSON, since
// building and mapping them a value at a time is several times slower on Hermes.
import { count, inArray, sql, type Column, type SQL } from 'drizzle-orm';

import type { Contents } from '@/libs/backup/format';
import type { OnProgress } from '@/libs/steps';

import { reportEverything } from '@/db/changes';
import { found } from '@/db/helpers';
import { STORED_TABLES, type Snapshot, type StoredTable } from '@/db/registry';
import type { AnyRecord } from '@/db/registry-entry';
import { expense, item, trip } from '@/db/schema';
import type { Transaction } from '@/db/session';
import { getSettings } from '@/db/settings';
import { countRecords, recordsOf } from './links';

const ROWS_PER_PAGE = 500;

// Notes that were left in the trip editor are the ones that the traveller sees, so they go along.
const NOTES_DRAFT = `ifnull(
  (select changes ->> 'notes' from trip_draft where trip_id = page.id), notes_draft)`;

function asJson(column: Column): string {
  if (column === trip.notesDraft) return NOTES_DRAFT;
  const name = `"${column.name}"`;
  if (column.dataType === 'json') return `json(${name})`;
  if (column.dataType !== 'boolean') return name;
  return `json(case ${name} when 0 then 'false' when 1 then 'true' else json_quote(${name}) end)`;
}

async function readPage(
  tx: Transaction,
  { table, columns, derived }: StoredTable,
  where: SQL,
): Promise<{ records: AnyRecord[]; lastRowid: number }> {
  const fields = Object.entries(columns)
    .filter(([field]) => !(field in derived))
    .map(([field, column]) => `'${field}', ${asJson(column)}`);
  const [json, lastRowid] = found(
    await tx.values<[string, number]>(sql`
      select json_group_array(json_object(${sql.raw(fields.join())}) order by place), max(place)
      from (select rowid as place, * from ${table} where ${where}
        order by rowid limit ${ROWS_PER_PAGE}) as page`),
  );
  return { records: JSON.parse(json), lastRowid };
}

/** The records at one moment, in their order of entry: of all trips, or of those named. */
export async function getSnapshot(
  tx: Transaction,
  tripIds?: string[],
  onProgress?: OnProgress,
): Promise<Snapshot> {
  const { nightlyTime, weeklyDay, weeklyTime } = await getSettings(tx);
  const lists: Record<string, AnyRecord[]> = {};
  for (const [index, stored] of STORED_TABLES.entries()) {
    const tripColumn = stored.list === 'trips' ? trip.id : stored.columns.tripId;
    const chosen = tripIds && tripColumn ? inArray(tripColumn, tripIds) : sql`true`;
    const records: AnyRecord[] = (lists[stored.list] = []);
    for (let after = 0; ;) {
      await onProgress?.(index / STORED_TABLES.length);
      const page = await readPage(tx, stored, sql`${chosen} and rowid > ${after}`);
      records.push(...page.records);
      if (page.records.length < ROWS_PER_PAGE) break;
      after = page.lastRowid;
    }
  }
  return { ...lists, reminderTimes: { nightlyTime, weeklyDay, weeklyTime } } as Snapshot;
}

export async function countContents(tx: Transaction): Promise<Contents> {
  const counts = {
    trips: count(),
    items: tx.$count(item),
    expenses: tx.$count(expense),
    covers: count(trip.coverFile),
  };
  return found(await tx.select(counts).from(trip));
}

/** A trip takes its reminders and its draft with it. */
export async function deleteRecords(tx: Transaction, onProgress?: OnProgress): Promise<void> {
  await reportEverything(tx);
  for (const [index, { table }] of [...STORED_TABLES].reverse().entries()) {
    const page = sql`rowid in (select rowid from ${table} limit ${ROWS_PER_PAGE})`;
    for (let left = await tx.$count(table); left > 0; left -= ROWS_PER_PAGE) {
      await onProgress?.(index / STORED_TABLES.length);
      await tx.delete(table).where(page);
    }
  }
}

function withDerived(records: AnyRecord[], { derived }: StoredTable): AnyRecord[] {
  return Object.entries(derived).reduce(
    (rows, [field, derive]) => rows.map((row) => ({ ...row, [field]: derive(row) })),
    records,
  );
}

export async function insertRecords(
  tx: Transaction,
  snapshot: Snapshot,
  onProgress?: OnProgress,
): Promise<void> {
  const total = countRecords(snapshot);
  let done = 0;
  for (const stored of STORED_TABLES) {
    const columns = Object.entries(stored.columns);
    const names = sql.raw(columns.map(([, { name }]) => `"${name}"`).join());
    const values = sql.raw(columns.map(([field]) => `value ->> '$.${field}'`).join());
    const records = recordsOf(snapshot, stored.list);
    for (let start = 0; start < records.length; start += ROWS_PER_PAGE) {
      await onProgress?.(done / total);
      const page = withDerived(records.slice(start, start + ROWS_PER_PAGE), stored);
      await tx.run(sql`
        insert into ${stored.table} (${names})
        select ${values} from json_each(${JSON.stringify(page)}) order by key`);
      done += page.length;
    }
  }
}
