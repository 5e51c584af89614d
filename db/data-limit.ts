// Refuses a write that would leave more data than a backup holds. Earlier copies do not count, since
// each is a backup of its own.
import { getTableColumns, getTableName, sql } from 'drizzle-orm';

import { MAX_COVERS, MAX_DATA_MB, MB } from '@/libs/backup/limits';
import { refused } from '@/libs/storage-error';

import type { Report, Row } from './changes';
import { budgetLine, category, expense, item, trip, tripDraft } from './schema';
import type { Transaction } from './session';

// What a file adds to the values, at most: its head, each field's name and indent, and the indents
// of a trip's twenty destinations.
const HEAD_BYTES = 1000;
const FIELD_BYTES = 15;
const DESTINATIONS_BYTES = 1600;

// A trip's draft counts for the notes in it.
const BACKED_UP = [trip, budgetLine, item, category, expense, tripDraft].map((table) => {
  const columns = getTableColumns(table);
  const names = Object.keys(columns).reduce((sum, name) => sum + name.length + FIELD_BYTES, 0);
  return {
    table,
    columns: Object.values(columns),
    layoutBytes: names + (table === trip ? DESTINATIONS_BYTES : 0),
  };
});
const LAYOUT_BYTES = new Map<string, number>(
  BACKED_UP.map(({ table, layoutBytes }) => [getTableName(table), layoutBytes]),
);

type Room = { bytes: number; covers: number };

async function measureRoom(tx: Transaction): Promise<Room> {
  const sizes = BACKED_UP.map(
    ({ table, columns, layoutBytes }) =>
      sql`(select total(length(cast(json_array(${sql.join(columns, sql`, `)}) as blob)) + ${layoutBytes}) from ${table})`,
  );
  const [[bytes, covers] = [0, 0]] = await tx.values<[number, number]>(
    sql`select ${sql.join(sizes, sql` + `)}, (select count(${trip.coverFile}) from ${trip})`,
  );
  return { bytes: MAX_DATA_MB * MB - HEAD_BYTES - bytes, covers: MAX_COVERS - covers };
}

const lengthOf = (row: Row | null): number => (row ? JSON.stringify(row).length : 0);

/** Gives the check that each write runs before it commits. */
export function dataLimit(): (tx: Transaction, report: Report) => Promise<void> {
  // Never more than the room that is really left, so the tables are measured only when it runs out.
  let room: Room = { bytes: 0, covers: 0 };

  return async (tx, { changes, everything }) => {
    let growth = 0;
    for (const { table, before, after } of changes) {
      const layoutBytes = LAYOUT_BYTES.get(table);
      if (layoutBytes === undefined) continue;
      const length = lengthOf(after);
      growth += length - lengthOf(before);
      // A unit of text takes up to three bytes.
      if (after) room.bytes -= 3 * length + layoutBytes;
      if (after?.coverFile) room.covers -= 1;
    }
    const isOver = (): boolean => room.bytes < 0 || room.covers < 0;
    if (!everything && !isOver()) return;
    room = await measureRoom(tx);
    if (isOver() && (everything || growth > 0)) throw refused('data-limit');
    // The write can still fail, and then the room that it made is gone again.
    if (everything || growth < 0) room = { bytes: 0, covers: 0 };
  };
}
