import { getTableColumns, is } from 'drizzle-orm';
import { SQLiteTable } from 'drizzle-orm/sqlite-core';

import type { Column } from '@/libs/repair/layout';
import { ZEROED_BYTES } from '@/libs/repair/record';
import { AppError } from '@/libs/app-error';

import type { Connection } from './connection';
import * as schema from './schema';

type ListedColumn = Omit<Column, 'whenAbsent'> & { defaultSql: unknown; isPrimaryKey: boolean };

/** SQLite knows these as text. Their names mean the same in every format. */
function jsonColumns(): string[] {
  return Object.values<unknown>(schema)
    .filter((each) => is(each, SQLiteTable))
    .flatMap((table) => Object.values(getTableColumns(table)))
    .filter(({ dataType }) => dataType === 'json')
    .map(({ name }) => name);
}

/** A table's columns as the database has them, whatever its format. */
export async function listColumns(connection: Connection, table: string): Promise<ListedColumn[]> {
  const json = jsonColumns();
  const columns = await connection.query(
    'SELECT name, lower(type), "notnull", dflt_value, pk FROM pragma_table_info(?)',
    [table],
  );
  return columns.map(([name, type, required, defaultSql, primaryKey]) => ({
    name: String(name),
    holds: type === 'integer' ? 'integer' : json.includes(String(name)) ? 'json' : 'text',
    nullable: !required,
    defaultSql,
    isPrimaryKey: Boolean(primaryKey),
  }));
}

// A run of zeros, and three bytes that UTF-8 never uses, of which random bytes soon hold one.
const NEVER_IN_TEXT = [`zeroblob(${ZEROED_BYTES})`, "x'ff'", "x'fe'", "x'fd'"];
// Ids and dates are no longer than this, and are held by the indexes and the schema's rules.
const LONGEST_ID = 36;

/** SQLite checks how pages are linked, and so misses damage that lies within a long text. */
async function hasSpoiltText(connection: Connection, table: string): Promise<boolean> {
  const signs = (await listColumns(connection, table)).flatMap(({ name, holds }) => {
    if (holds === 'integer') return [];
    const found = NEVER_IN_TEXT.map((bytes) => `instr(cast("${name}" AS BLOB), ${bytes})`);
    const spoilt = `octet_length("${name}") > ${LONGEST_ID} AND (${found.join(' OR ')})`;
    return holds === 'json' ? [spoilt, `NOT json_valid("${name}")`] : [spoilt];
  });
  const anySpoilt = `SELECT 1 FROM "${table}" WHERE ${[...signs, 0].join(' OR ')} LIMIT 1`;
  return (await connection.query(anySpoilt)).length > 0;
}

/** The quick one does not compare the indexes with their tables. */
export type Check = 'integrity_check' | 'quick_check';

/** SQLite's own check. Throws if it finds damage. */
export async function checkPages(connection: Connection, check: Check): Promise<void> {
  const [[verdict] = []] = await connection.query(`PRAGMA main.${check}(1)`);
  if (verdict !== 'ok') throw new AppError('damaged');
}

/** Reads the whole database, and throws if it is damaged. */
export async function checkSoundness(
  connection: Connection,
  check: Check = 'integrity_check',
): Promise<void> {
  await checkPages(connection, check);
  const tables = await connection.query(`SELECT name FROM sqlite_schema WHERE type = 'table'`);
  for (const [table] of tables) {
    if (await hasSpoiltText(connection, String(table))) throw new AppError('damaged');
  }
}
