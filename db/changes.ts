// Temporary triggers note every row that a write touches, cascades included, so no operation has to.
// The log is in memory, and is emptied by the write that filled it.
import { getTableColumns, getTableName, is, sql } from 'drizzle-orm';
import { SQLiteTable } from 'drizzle-orm/sqlite-core';

import type { Connection } from './connection';
import * as schema from './schema';
import type { Transaction } from './session';

/** By field name, as SQLite holds it: a flag is 0 or 1, and JSON is text. */
export type Row = Record<string, string | number | null>;

export type Change = {
  table: string;
  rowid: number;
  /** Differs from `rowid` if the write moved the row in the order of entry. */
  oldRowid: number;
  /** Null for a row that was added, as `after` is for one that was deleted. */
  before: Row | null;
  after: Row | null;
  /** For a deleted row, the highest rowid that its table had left. */
  highestLeft: number;
};

export type Report = {
  changes: Change[];
  /** The write replaced the data as a whole, and its rows are not listed. */
  everything: boolean;
};

export const TABLES = Object.values<unknown>(schema).filter((each) => is(each, SQLiteTable));

/** By table, each field's name with its column's. */
export const COLUMNS: Record<string, [field: string, column: string][]> = Object.fromEntries(
  TABLES.map((table) => [
    getTableName(table),
    Object.entries(getTableColumns(table)).map(([field, { name }]) => [field, name]),
  ]),
);

/** The names of the columns that hold JSON, which SQLite knows only as text. */
export const JSON_COLUMNS = TABLES.flatMap((table) => Object.values(getTableColumns(table)))
  .filter(({ dataType }) => dataType === 'json')
  .map(({ name }) => name);

const EVERYTHING = 0;

function triggersFor(table: string, columns: [string, string][]): string[] {
  // Joining an empty string keeps the result of a JSON function as text, as the table stores it.
  const value = (column: string): string =>
    JSON_COLUMNS.includes(column) ? `"${column}" || ''` : `"${column}"`;
  const row = (side: string): string =>
    `json_object(${columns.map(([field, column]) => `'${field}', ${side}.${value(column)}`).join()})`;
  return Object.entries({
    insert: `new.rowid, new.rowid, null, ${row('new')}, 0`,
    update: `new.rowid, old.rowid, ${row('old')}, ${row('new')}, 0`,
    delete: `old.rowid, old.rowid, ${row('old')}, null, (select ifnull(max(rowid), 0) from "${table}")`,
  }).map(
    ([event, values]) => `
      create temp trigger if not exists log_${table}_${event} after ${event} on main."${table}"
      when not exists (select 1 from change_log where rowid = ${EVERYTHING})
      begin insert into change_log values ('${table}', ${values}); end;`,
  );
}

export function startChangeLog(connection: Connection): Promise<void> {
  return connection.script(`
    create temp table if not exists change_log (name, row_id, old_row_id, old_row, new_row, highest_left);
    ${Object.entries(COLUMNS)
      .flatMap(([table, columns]) => triggersFor(table, columns))
      .join('')}`);
}

/** For a write that replaces all data: listing its rows would double its time and memory. */
export async function reportEverything(tx: Transaction): Promise<void> {
  await tx.run(sql.raw(`insert or ignore into change_log (rowid) values (${EVERYTHING})`));
}

type Logged = [number, string, number, number, string | null, string | null, number];

export async function takeReport(connection: Connection): Promise<Report> {
  const logged = (await connection.query('delete from change_log returning rowid, *')) as Logged[];
  if (logged.some(([order]) => order === EVERYTHING)) return { changes: [], everything: true };
  const changes = logged
    .sort(([a], [b]) => a - b)
    .map(([, table, rowid, oldRowid, before, after, highestLeft]) => ({
      table,
      rowid,
      oldRowid,
      before: before === null ? null : JSON.parse(before),
      after: after === null ? null : JSON.parse(after),
      highestLeft,
    }));
  return { changes, everything: false };
}

const TABLE_NAMES = new RegExp(`\\b(${Object.keys(COLUMNS).join('|')})\\b`, 'g');

export const tablesIn = (statement: string): string[] => statement.match(TABLE_NAMES) ?? [];

/** Whether the row belonged to this trip before or after the change, or is shared by all trips. */
export function concernsTrip({ table, before, after }: Change, tripId: string): boolean {
  const field = table === getTableName(schema.trip) ? 'id' : 'tripId';
  return [before, after].some((row) => row && (row[field] === undefined || row[field] === tripId));
}
