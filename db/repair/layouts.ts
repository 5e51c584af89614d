import type { Connection } from '@/db/connection';
import { listColumns } from '@/db/soundness';
import type { Column, Layout, TableLayout } from '@/libs/repair/layout';
import type { Found } from '@/libs/repair/record';

async function describeTable(connection: Connection, name: string): Promise<TableLayout> {
  const columns: Column[] = [];
  const listed = await listColumns(connection, name);
  for (const { defaultSql, isPrimaryKey: _, ...column } of listed) {
    const [[byDefault] = []] = await connection.query(`SELECT ${defaultSql}`);
    const whenAbsent = (byDefault ?? (column.nullable ? null : undefined)) as Found;
    columns.push({ ...column, whenAbsent });
  }

  const indexes: TableLayout['indexes'] = [];
  const whole = 'SELECT name FROM pragma_index_list(?) WHERE NOT partial';
  for (const [index] of await connection.query(whole, [name])) {
    const names = await connection.query('SELECT name FROM pragma_index_info(?)', [String(index)]);
    if (names.flat().every(Boolean))
      indexes.push({ name: String(index), columns: names.map(String) });
  }

  const [first] = listed;
  const keyIsRowid = first?.holds === 'integer' && first.isPrimaryKey;
  return { name, columns, key: String(first?.name), keyIsRowid, indexes };
}

/** Describes each format by running the migrations on an empty database, so none is written twice. */
export async function describeFormats(empty: Connection, migrations: string[]): Promise<Layout[]> {
  const layouts: Layout[] = [];
  for (const migration of migrations) {
    await empty.script(migration);
    const entries = await empty.query('SELECT type, name, sql FROM sqlite_schema');
    const tables: TableLayout[] = [];
    for (const [type, name] of entries) {
      if (type === 'table') tables.push(await describeTable(empty, String(name)));
    }
    const statements = entries.flatMap(([, , sql]) => (sql ? String(sql) : []));
    layouts.push({ format: layouts.length + 1, tables, statements });
  }
  return layouts;
}
