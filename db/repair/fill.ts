import type { Connection } from '@/db/connection';
import { newId } from '@/db/ids';
import type { Layout, TableLayout } from '@/libs/repair/layout';
import { mend, type Version } from '@/libs/repair/mend';
import type { Merged } from '@/libs/repair/merge';
import type { Loss } from '@/libs/repair/report';
import type { Row } from '@/libs/repair/salvage';

const ROWS_PER_STATEMENT = 200;

const UNLINK_FROM_LOST_PLANS = `
  UPDATE expense SET item_id = NULL WHERE item_id IS NOT NULL AND NOT EXISTS
    (SELECT 1 FROM itinerary_item WHERE id = expense.item_id AND trip_id = expense.trip_id)`;

/** Skips the rows that break a rule of the schema, and gives the rowids of the others. */
async function insertSound(
  connection: Connection,
  { name, columns, key, keyIsRowid }: TableLayout,
  rows: [rowid: number, row: Row][],
): Promise<number[]> {
  const names = columns.map((column) => column.name).filter((each) => !keyIsRowid || each !== key);
  const places = `(?${', ?'.repeat(names.length)})`;
  const inserted: number[] = [];
  for (let start = 0; start < rows.length; start += ROWS_PER_STATEMENT) {
    const batch = rows.slice(start, start + ROWS_PER_STATEMENT);
    const rowids = await connection.query(
      `INSERT OR IGNORE INTO "${name}" (rowid, "${names.join('", "')}")
       VALUES ${batch.map(() => places).join()} RETURNING rowid`,
      batch.flatMap(([rowid, row]) => [rowid, ...names.map((each) => row[each] ?? null)]),
    );
    inserted.push(...rowids.map(Number));
  }
  return inserted;
}

async function fillTable(
  connection: Connection,
  table: TableLayout,
  rows: Version[][],
): Promise<Omit<Loss, 'uncertain'>> {
  const waiting = new Map(
    rows.map((versions, place) => [
      table.keyIsRowid ? Number(versions[0]?.row[table.key]) : place + 1,
      versions,
    ]),
  );
  let incomplete = 0;
  for (let choice = 0; ; choice++) {
    const offered = [...waiting].flatMap(([rowid, versions]): [number, Row][] => {
      const version = versions[choice];
      return version ? [[rowid, version.row]] : [];
    });
    if (offered.length === 0) return { lost: waiting.size, incomplete };
    for (const rowid of await insertSound(connection, table, offered)) {
      if (choice > 0 || !waiting.get(rowid)?.[choice]?.intact) incomplete++;
      waiting.delete(rowid);
    }
  }
}

/** Stores what was saved in an empty database of `layout`'s format, and gives what was not. */
export async function fill(
  connection: Connection,
  layout: Layout,
  merged: Merged,
): Promise<Record<string, Loss>> {
  const mended = mend(layout, merged, { now: new Date().toISOString(), newId });
  const losses: Record<string, Loss> = {};
  for (const table of layout.tables) {
    const { nameless = 0, uncertain = false } = merged[table.name] ?? {};
    const { lost, incomplete } = await fillTable(connection, table, mended[table.name] ?? []);
    if (lost + nameless + incomplete > 0 || uncertain) {
      losses[table.name] = { lost: lost + nameless, incomplete, uncertain };
    }
  }
  await connection.script(UNLINK_FROM_LOST_PLANS);
  return losses;
}
