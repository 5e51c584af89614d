import { getTableName } from 'drizzle-orm';

import { rowKey } from '@/libs/repair/layout';

import { COLUMNS, type Change, type Report } from './changes';
import type { Connection } from './connection';
import { coversDroppedBy } from './covers';
import { entitlement, scheduledReminder } from './schema';

/** What a write means for the spare copy. */
export type SpareChange = {
  /** Whether the spare now holds something that the traveller has removed. */
  removes: boolean;
  /** By `rowKey`, each row that was deleted (true) or added (false). A restore lists none. */
  deleted: Map<string, boolean>;
};

/** Reminders are worked out again at each start, and the store is asked at each start. */
function isRoutine({ table, before, after }: Change): boolean {
  if (table === getTableName(scheduledReminder)) return true;
  if (table !== getTableName(entitlement) || !before || !after) return false;
  return Object.keys(after).every(
    (field) => field === 'lastCheckedAt' || before[field] === after[field],
  );
}

/** Null for a write after which the spare is as good as before. */
export function spareChangeOf(report: Report): SpareChange | null {
  if (report.everything) return { removes: true, deleted: new Map() };
  const changes = report.changes.filter((change) => !isRoutine(change));
  if (changes.length === 0) return null;

  const deleted = new Map<string, boolean>();
  for (const { table, before, after } of changes) {
    const [keyField = ''] = COLUMNS[table]?.[0] ?? [];
    if (!before || !after) deleted.set(rowKey(table, (before ?? after)?.[keyField]), !after);
  }
  const removes = [...deleted.values()].includes(true) || coversDroppedBy(report).length > 0;
  return { removes, deleted };
}

/** The number of rows in each table that the spare is renewed for. */
export async function rowCounts(connection: Connection): Promise<string> {
  const counts = Object.keys(COLUMNS)
    .filter((table) => table !== getTableName(scheduledReminder))
    .map((table) => `(SELECT count(*) FROM "${table}")`);
  return String(await connection.query(`SELECT ${counts.join()}`));
}
