// Builds a sound database from what can be read of a damaged one and of its spare.
import { getTableName } from 'drizzle-orm';

import { dropDatabase, IN_MEMORY, withConnection, type Connection } from '@/db/connection';
import { applyMigrations } from '@/db/migrate';
import { LOCK, PRAGMAS } from '@/db/open';
import { scheduledReminder } from '@/db/schema';
import { startSession, type Session } from '@/db/session';
import { getSnapshot } from '@/db/snapshot';
import migrations from '@/drizzle/migrations.json';
import type { Snapshot } from '@/libs/records';
import type { Layout } from '@/libs/repair/layout';
import { merge, type SinceSpare } from '@/libs/repair/merge';
import { readPages, type DatabaseBytes } from '@/libs/repair/pages';
import type { RepairReport } from '@/libs/repair/report';
import { salvage, type Row, type Salvaged } from '@/libs/repair/salvage';

import { fill } from './fill';
import { describeFormats } from './layouts';

export type Remains = {
  damaged: DatabaseBytes;
  spare: DatabaseBytes | null;
  since: SinceSpare;
};

type Losses = RepairReport['losses'];

const NO_CHANGES: SinceSpare = { changed: false, deleted: new Set() };

function layoutOf({ format }: Salvaged, layouts: Layout[]): Layout {
  return layouts[format - 1] as Layout;
}

/** Brings a spare from before an upgrade to the format of the damaged database. */
function upgraded(spare: Salvaged, from: Layout, to: Layout): Promise<Salvaged> {
  return withConnection(IN_MEMORY, async (connection) => {
    await startSession(connection).inTransaction(async () => {
      await applyMigrations(connection, migrations.slice(0, from.format));
      await fill(connection, from, merge(from, spare, null, NO_CHANGES));
      await applyMigrations(connection, migrations.slice(from.format, to.format));
    });
    const tables: Salvaged['tables'] = {};
    for (const { name, columns } of to.tables) {
      const stored = await connection.query(`SELECT rowid, * FROM "${name}"`);
      const rows = stored.map(([rowid, ...values]): [number, Row] => [
        Number(rowid),
        Object.fromEntries(columns.map((column, at) => [column.name, values[at]])) as Row,
      ]);
      const allListed = spare.tables[name]?.allListed ?? false;
      tables[name] = { rows: new Map(rows), indexed: new Map(), allListed };
    }
    return { format: to.format, tables };
  });
}

async function rebuild(
  session: Session,
  connection: Connection,
  remains: Remains,
): Promise<Losses> {
  const [[pageSize] = []] = await connection.query('PRAGMA page_size');
  const layouts = await withConnection(IN_MEMORY, (empty) => describeFormats(empty, migrations));
  const read = (bytes: DatabaseBytes, formats: Layout[]): Salvaged =>
    salvage(readPages(bytes, Number(pageSize)), formats);

  let spare = remains.spare && read(remains.spare, layouts);
  // The spare is not renewed for these, and they are scheduled anew after a repair.
  delete spare?.tables[getTableName(scheduledReminder)];
  const damaged = read(remains.damaged, layouts.slice(spare ? spare.format - 1 : 0));
  const layout = layoutOf(damaged, layouts);
  if (spare && spare.format < layout.format) {
    spare = await upgraded(spare, layoutOf(spare, layouts), layout);
  }

  return session.inTransaction(async () => {
    await applyMigrations(connection, migrations.slice(0, layout.format));
    const losses = await fill(connection, layout, merge(layout, damaged, spare, remains.since));
    await applyMigrations(connection, migrations.slice(layout.format));
    await connection.script(`PRAGMA user_version = ${migrations.length}`);
    return losses;
  });
}

/** Writes the database `name` anew, in today's format. If that fails, nothing is left of it. */
export async function rebuildDatabase(name: string, remains: Remains): Promise<Losses> {
  await dropDatabase(name);
  try {
    return await withConnection(name, async (connection) => {
      await connection.script(`${LOCK}; ${PRAGMAS}`);
      return rebuild(startSession(connection), connection, remains);
    });
  } catch (error) {
    await dropDatabase(name).catch(() => undefined);
    throw error;
  }
}

/** The records that a repair would save, with nothing written to the disk. */
export function rebuildSnapshot(remains: Remains): Promise<{ snapshot: Snapshot; losses: Losses }> {
  return withConnection(IN_MEMORY, async (connection) => {
    const session = startSession(connection);
    const losses = await rebuild(session, connection, remains);
    return { snapshot: await getSnapshot(session.tx), losses };
  });
}
