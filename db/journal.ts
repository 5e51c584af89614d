// Turns the report of a write into its entry in the journal.
import { getTableName } from 'drizzle-orm';

import migrations from '@/drizzle/migrations.json';
import type { Commit, Value, Values } from '@/libs/repair/copy';

import { COLUMNS, type Report, type Row } from './changes';
import { filesDroppedBy } from './stored-files';
import { entitlement, scheduledReminder } from './schema';

export const currentFormat = (): number => migrations.length;

/** By table, fields and columns in the order of a row's `Values`, which any format can work out. */
export const SORTED_COLUMNS = Object.fromEntries(
  Object.entries(COLUMNS).map(([table, columns]) => [
    table,
    [...columns].sort(([, a], [, b]) => (a < b ? -1 : 1)),
  ]),
);

const valuesOf = (table: string, row: Row): Values =>
  (SORTED_COLUMNS[table] ?? []).map(([field]) => row[field] ?? null);

/** Only these are recorded, so a damaged value beside them never reaches the copy. */
const editedValues = (old: Values, values: Values): Record<number, Value> =>
  Object.fromEntries([...values.entries()].filter(([at, value]) => value !== old[at]));

export function commitOf({ changes, everything }: Report, sequence: number): Commit {
  const commit: Commit = {
    entry: { sequence, format: currentFormat(), changes: everything ? null : [] },
    removed: [],
    added: [],
  };
  for (const { table, rowid, oldRowid, before, after } of changes) {
    const [old, values] = [before && valuesOf(table, before), after && valuesOf(table, after)];
    if (old) commit.removed.push(old);
    if (values) commit.added.push(values);
    if (oldRowid !== rowid) commit.entry.changes?.push([table, oldRowid, null]);
    const isEdit = old && values && oldRowid === rowid;
    commit.entry.changes?.push([table, rowid, isEdit ? editedValues(old, values) : values]);
  }
  return commit;
}

const ROUTINE_TABLES: string[] = [scheduledReminder, entitlement].map(getTableName);

/** Whether a table is written at each start, and holds none of the traveller's text. */
export const isRoutine = (table: string): boolean => ROUTINE_TABLES.includes(table);

/** Whether the spare or the journal now holds something that the traveller has deleted. */
export function removesData(report: Report): boolean {
  const deletes = report.changes.some(({ table, after }) => !after && !isRoutine(table));
  return deletes || filesDroppedBy(report).length > 0;
}
