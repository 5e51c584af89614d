// The checks that tell a sound database from a damaged one.
import { getTableColumns, getTableName, type Column } from 'drizzle-orm';

import { AppError } from '@/libs/app-error';
import type { Rows, Values } from '@/libs/repair/copy';

import { TABLES } from './changes';
import type { Connection } from './connection';
import { SORTED_COLUMNS } from './journal';
import { STORED_TABLES } from './registry';

const ROWS_PER_PAGE = 200;
const BYTES_PER_PAGE = 100_000;

/** The statements here are fixed, so these errors can only come from a damaged schema or value. */
const SIGNS_OF_DAMAGE =
  /no such (table|column|function|collation)|unknown function|foreign key mismatch|cannot hold BLOB|unsupported file format|readonly database|too big/i;

export function asDamage(error: unknown): never {
  throw SIGNS_OF_DAMAGE.test(String(error)) ? new AppError('damaged') : error;
}

/** SQLite's own checks of pages, indexes, constraints and links. Throws if they find damage. */
export async function checkIntegrity(connection: Connection): Promise<void> {
  const [[verdict] = []] = await connection.query('PRAGMA main.integrity_check(1)');
  if (verdict !== 'ok' || (await connection.query('PRAGMA main.foreign_key_check')).length > 0) {
    throw new AppError('damaged');
  }
}

export async function readSchema(connection: Connection): Promise<string> {
  return JSON.stringify(
    await connection.query('SELECT type, name, tbl_name, sql FROM main.sqlite_schema ORDER BY 2'),
  );
}

/** The next rows after rowid `after`, few enough for one step. JSON keeps every character. */
export async function readPage(
  connection: Connection,
  table: string,
  after: number,
): Promise<[rowid: number, Values][]> {
  const columns = (SORTED_COLUMNS[table] ?? []).map(([, column]) => `t."${column}"`);
  const size = columns.map((column) => `ifnull(octet_length(${column}), 0)`).join(' + ');
  const [[json] = []] = await connection.query(
    `SELECT json_group_array(json_array(t.rowid, json_array(${columns.join()})) ORDER BY t.rowid)
     FROM "${table}" t WHERE t.rowid IN (
       SELECT id FROM (
         SELECT id, sum(size) OVER (ORDER BY id) - size AS earlier FROM (
           SELECT rowid AS id, ${size} AS size FROM "${table}" t
           WHERE rowid > ? ORDER BY rowid LIMIT ${ROWS_PER_PAGE}))
       WHERE earlier < ${BYTES_PER_PAGE})`,
    [after],
  );
  return JSON.parse(String(json));
}

export async function readTable(connection: Connection, table: string): Promise<Rows> {
  const rows: Rows = new Map();
  for (let after = 0, count = -1; count < rows.size;) {
    count = rows.size;
    for (const [rowid, values] of await readPage(connection, table, after)) {
      rows.set((after = rowid), values);
    }
  }
  return rows;
}

export const sameValues = (a: Values, b: Values | undefined): boolean =>
  a.every((value, at) => value === b?.[at]);

/** Returns the test of whether a row can be decoded, and passes the rules that a backup uses. */
export function rulesOf(table: string): (values: Values) => boolean {
  const defined = TABLES.find((each) => getTableName(each) === table);
  const columns: Record<string, Column> = defined ? getTableColumns(defined) : {};
  const rules = STORED_TABLES.find(({ name }) => name === table)?.rules;
  return (values) => {
    const record: Record<string, unknown> = {};
    try {
      SORTED_COLUMNS[table]?.forEach(([field], at) => {
        record[field] = values[at] === null ? null : columns[field]?.mapFromDriverValue(values[at]);
      });
    } catch {
      return false;
    }
    return rules?.safeParse(record).success ?? true;
  };
}
