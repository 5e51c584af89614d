// Moves rows into a database of any format. The migrations are the only description of each.
import { JSON_COLUMNS } from '@/db/changes';
import { readTable } from '@/db/checks';
import { IN_MEMORY, withConnection, type Connection } from '@/db/connection';
import { currentFormat, SORTED_COLUMNS } from '@/db/journal';
import { applyMigrations } from '@/db/migrate';
import migrations from '@/drizzle/migrations.json';
import type { Tables } from '@/libs/repair/copy';

const ROWS_PER_STATEMENT = 200;

/** Runs `work` on an empty database in memory, inside a transaction, as migrations need. */
export function withFormat<T>(
  format: number,
  work: (connection: Connection) => Promise<T>,
): Promise<T> {
  return withConnection(IN_MEMORY, async (connection) => {
    await connection.script('BEGIN');
    await applyMigrations(connection, migrations.slice(0, format));
    return work(connection);
  });
}

/** Each table's columns in the order in which they are stored. */
export async function columnsByTable(connection: Connection): Promise<Map<string, string[]>> {
  const listed = await connection.query(`
    SELECT t.name, json_group_array(c.name ORDER BY c.cid)
    FROM sqlite_schema t, pragma_table_info(t.name) c WHERE t.type = 'table' GROUP BY t.name`);
  return new Map(listed.map(([table, names]) => [String(table), JSON.parse(String(names))]));
}

/** Inserts the rows under their rowids, and skips those that break a rule of the schema. */
export async function insertRows(connection: Connection, tables: Tables): Promise<void> {
  for (const [table, stored] of await columnsByTable(connection)) {
    const columns = [...stored].sort();
    const values = columns.map((_, at) => `value ->> '$[1][${at}]'`);
    const valid = values.flatMap((value, at) =>
      JSON_COLUMNS.includes(columns[at] ?? '') ? `json_valid(ifnull(${value}, 0))` : [],
    );
    const rows = [...(tables[table] ?? [])];
    for (let start = 0; start < rows.length; start += ROWS_PER_STATEMENT) {
      await connection.query(
        `INSERT OR IGNORE INTO "${table}" ("${columns.join('", "')}", rowid)
         SELECT ${values.join()}, value ->> 0 FROM json_each(?) WHERE ${[...valid, 1].join(' AND ')}`,
        [JSON.stringify(rows.slice(start, start + ROWS_PER_STATEMENT))],
      );
    }
  }
}

export async function readTables(connection: Connection): Promise<Tables> {
  const tables: Tables = {};
  for (const table of Object.keys(SORTED_COLUMNS)) {
    tables[table] = await readTable(connection, table);
  }
  return tables;
}

/** Brings rows of an earlier format to today's. */
export async function upgrade(tables: Tables, format: number): Promise<Tables> {
  if (format >= currentFormat()) return tables;
  return withFormat(format, async (connection) => {
    await insertRows(connection, tables);
    await applyMigrations(connection, migrations.slice(format));
    return readTables(connection);
  });
}
