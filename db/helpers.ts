import { count, eq, getTableColumns, sql } from 'drizzle-orm';
import type { SQLiteInsertValue, SQLiteTable } from 'drizzle-orm/sqlite-core';
import type { ZodMiniType } from 'zod/mini';

import { refused, AppError } from '@/libs/app-error';

import { trip, type budgetLine, type expense, type item } from './schema';
import type { Transaction } from './session';

/** Rows are numbered as they are added, so this is the order of entry. */
export const ENTRY_ORDER = sql<number>`rowid`;

export function checked<T>(rules: ZodMiniType<T>, input: unknown): T {
  const result = rules.safeParse(input);
  if (!result.success) throw refused('field-rule', result.error.issues[0]?.path.join('.'));
  return result.data;
}

export function found<T>([row]: T[]): T {
  if (row === undefined) throw new AppError('missing');
  return row;
}

export async function requireTrip(tx: Transaction, id: string): Promise<void> {
  found(await tx.select({ id: trip.id }).from(trip).where(eq(trip.id, id)));
}

/** Builds a statement once for each session, as building one costs more than running it. */
export function prepared<T>(build: (tx: Transaction) => T): (tx: Transaction) => T {
  const built = new WeakMap<Transaction, T>();
  return (tx) => {
    if (!built.has(tx)) built.set(tx, build(tx));
    return built.get(tx) as T;
  };
}

export const placeholder = sql.placeholder;

/** A placeholder for each of a table's columns, under its field's name. */
export function placeholderRow<T extends SQLiteTable>(table: T): SQLiteInsertValue<T> {
  const fields = Object.keys(getTableColumns(table));
  return Object.fromEntries(
    fields.map((field) => [field, placeholder(field)]),
  ) as SQLiteInsertValue<T>;
}

export async function countRows(
  tx: Transaction,
  table: typeof item | typeof expense | typeof budgetLine,
  tripId: string,
): Promise<number> {
  return found(await tx.select({ rows: count() }).from(table).where(eq(table.tripId, tripId))).rows;
}

const ROWS_PER_INSERT = 200;

export async function insertAll<T extends SQLiteTable>(
  tx: Transaction,
  table: T,
  rows: SQLiteInsertValue<T>[],
): Promise<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_INSERT) {
    await tx.insert(table).values(rows.slice(start, start + ROWS_PER_INSERT));
  }
}
