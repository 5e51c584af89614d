// Takes what ordinary queries still return from a damaged file.
import { connectToBytes, type Connection } from '@/db/connection';
import { currentFormat } from '@/db/journal';
import type { Position, Rows, Tables, Values } from '@/libs/repair/copy';

import { columnsByTable, upgrade, withFormat } from './formats';

export type Salvaged = Position & {
  /** In today's format. */
  tables: Tables;
  /** By table, how many rows it should have, where that is known. */
  counts: Record<string, number>;
  /** The tables that were read to their end without an error. */
  whole: Set<string>;
};

const ROWS_PER_QUERY = 200;
/** With strides that grow, this many failed queries in a row reach about 10,000 rows ahead. */
const MOST_FAILURES = 400;

const isStorable = (value: unknown): boolean => value === null || typeof value !== 'object';

/** Reads by position, since a column's name can be damaged. Returns whether it met no error. */
async function readAround(
  connection: Connection,
  table: string,
  columns: string[],
  into: Rows,
): Promise<boolean> {
  const places = [...columns].sort().map((column) => columns.indexOf(column));
  const select = `SELECT rowid, * FROM "${table}" WHERE rowid > ? ORDER BY rowid LIMIT ?`;
  const read = (after: number, limit: number): Promise<unknown[][] | null> =>
    connection.query(select, [after, limit]).catch(() => null);
  if (!(await read(0, 0))) return false;

  let whole = true;
  for (let after = 0, failures = 0; failures < MOST_FAILURES;) {
    // A query that fails returns none of its rows, so the rows near damage are read one by one.
    const page = (failures === 0 && (await read(after, ROWS_PER_QUERY))) || (await read(after, 1));
    if (page?.length === 0) return whole;
    for (const [rowid, ...stored] of page ?? []) {
      const values = places.map((at) => (isStorable(stored[at]) ? (stored[at] ?? null) : null));
      if (Number.isSafeInteger(rowid)) into.set(Number(rowid), values as Values);
    }
    const last = page?.at(-1)?.[0];
    if (Number.isSafeInteger(last) && Number(last) > after) [after, failures] = [Number(last), 0];
    else [after, whole] = [after + 1 + (failures++ >> 3), false];
  }
  return false;
}

/** Runs `work` on a copy of the file in memory. Returns null if SQLite cannot read it at all. */
export async function withFile<T>(
  bytes: Uint8Array,
  work: (connection: Connection, position: Position) => Promise<T>,
): Promise<T | null> {
  if (bytes.length === 0) return null;
  const connection = await connectToBytes(bytes);
  try {
    // With this, SQLite accepts a file that is cut short, or whose schema is partly unreadable.
    await connection.script('PRAGMA writable_schema = ON');
    const [format, sequence = 0] = await Promise.all(
      ['user_version', 'application_id'].map((pragma) =>
        connection.query(`PRAGMA ${pragma}`).then(Number, () => 0),
      ),
    );
    return format ? await work(connection, { format, sequence }) : null;
  } finally {
    await connection.close();
  }
}

export function salvage(bytes: Uint8Array): Promise<Salvaged | null> {
  return withFile(bytes, async (connection, position) => {
    const format = position.format > 0 ? position.format : currentFormat();
    const found: Salvaged = { ...position, tables: {}, counts: {}, whole: new Set() };
    for (const [table, columns] of await withFormat(format, columnsByTable)) {
      const rows = (found.tables[table] = new Map());
      if (await readAround(connection, table, columns, rows)) found.whole.add(table);
      // SQLite counts in an index, which can outlive the table's own pages.
      const count = await connection.query(`SELECT count(*) FROM "${table}"`).then(Number, () => 0);
      found.counts[table] = Math.max(count, rows.size);
    }
    return { ...found, tables: await upgrade(found.tables, format) };
  });
}
