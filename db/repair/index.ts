// Builds a sound database from the spare and the journal or, failing that, from what can be read.
import { readSchema, rulesOf, sameValues } from '@/db/checks';
import { dropDatabase, IN_MEMORY, withConnection, type Connection } from '@/db/connection';
import { addDefaults } from '@/db/defaults';
import { currentFormat, SORTED_COLUMNS } from '@/db/journal';
import { applyMigrations } from '@/db/migrate';
import { LOCK, PRAGMAS } from '@/db/open';
import type { Snapshot } from '@/db/registry';
import { startSession } from '@/db/session';
import { getSnapshot } from '@/db/snapshot';
import migrations from '@/drizzle/migrations.json';
import { AppError } from '@/libs/app-error';
import { replay, type Copy, type Entry, type Tables } from '@/libs/repair/copy';
import type { RepairOutcome } from '@/libs/repair/outcome';
import { finish } from '@/libs/steps';

import { insertRows, readTables, upgrade, withFormat } from './formats';
import { addPlaceholders, removeOrphans, resetBadValue, type PlaceholderNames } from './mend';
import { salvage, withFile } from './salvage';

export type RepairSources = {
  /** The spare with the journal replayed, as far as they could be read. */
  copy: Copy;
  /** Whether the copy is known to hold the last write that was acknowledged. */
  complete: boolean;
  journal: Entry[];
  readDamaged(): Promise<Uint8Array>;
  /** A plain copy of the database with no checksum, from before an upgrade. Empty if there is none. */
  readUnchecked(): Promise<Uint8Array>;
  names: PlaceholderNames;
};

type Chosen = {
  tables: Tables;
  complete: boolean;
  /** By table, how many rows there should be, and how many lack some of their values. */
  counts: Record<string, number>;
  incomplete: Record<string, number>;
};

/** Takes each row from the damaged file if it can, and otherwise from an older copy. */
async function mergeSources(sources: RepairSources, bytes: Uint8Array): Promise<Chosen> {
  const { copy, journal, names } = sources;
  const found = await salvage(bytes);
  if (found) finish(replay({ ...found, format: currentFormat() }, journal));
  const older = [
    await upgrade(copy.tables, copy.format),
    (await salvage(await sources.readUnchecked()))?.tables,
  ];

  const chosen: Chosen = { tables: {}, complete: false, counts: {}, incomplete: {} };
  for (const table of Object.keys(SORTED_COLUMNS)) {
    const passesRules = rulesOf(table);
    const rows = (chosen.tables[table] = new Map());
    const read = found?.tables[table] ?? new Map();
    const fallback = older.flatMap((tables) => [...(tables?.[table] ?? [])]);
    // A table that was read whole says which rows were deleted, and those must not come back.
    const wanted = fallback.filter(([rowid]) => !found?.whole.has(table) || read.has(rowid));
    for (const [rowid, values] of [...read, ...wanted]) {
      if (!rows.has(rowid) && passesRules(values)) rows.set(rowid, values);
    }
    for (const [rowid, values] of read) {
      const mended = !rows.has(rowid) && resetBadValue(table, values, names);
      if (!mended) continue;
      rows.set(rowid, mended);
      chosen.incomplete[table] = (chosen.incomplete[table] ?? 0) + 1;
    }
    chosen.counts[table] = Math.max(rows.size, found?.counts[table] ?? 0);
  }
  // Rows that the schema refuses go first, so that a trip which does gets its placeholder too.
  chosen.tables = await withFormat(currentFormat(), async (connection) => {
    await insertRows(connection, chosen.tables);
    return readTables(connection);
  });
  for (const [table, added] of Object.entries(addPlaceholders(chosen.tables, names))) {
    chosen.incomplete[table] = (chosen.incomplete[table] ?? 0) + added;
  }
  const defaults = await withFormat(currentFormat(), async (connection) => {
    await addDefaults(startSession(connection).tx);
    return readTables(connection);
  });
  for (const [table, rows] of Object.entries(defaults)) {
    if (rows.size === 0 || chosen.tables[table]?.size) continue;
    // The defaults take the place of lost rows, and must not be counted as saved ones.
    chosen.counts[table] = Math.max(1, chosen.counts[table] ?? 0) + rows.size;
    chosen.tables[table] = rows;
  }
  return chosen;
}

async function chooseRows(sources: RepairSources): Promise<Chosen> {
  const { copy, complete } = sources;
  const bytes = await sources.readDamaged().catch((error: unknown) => {
    if (!complete) throw error;
    return new Uint8Array();
  });
  const file = await withFile(bytes, async (_, position) => position);
  // A kill can come between a commit and its journal entry, which leaves the file ahead.
  const usable = copy.sequence >= Math.max(0, file?.sequence ?? 0);
  if (
    (usable && complete ? copy.format : Math.max(copy.format, file?.format ?? 0)) > currentFormat()
  ) {
    throw new AppError('newer');
  }
  if (!usable) return mergeSources(sources, bytes);
  return { tables: await upgrade(copy.tables, copy.format), complete, counts: {}, incomplete: {} };
}

export type Rebuilt = { outcome: RepairOutcome; copy: Copy };

async function fill(connection: Connection, chosen: Chosen): Promise<Rebuilt> {
  await startSession(connection).inTransaction(async () => {
    await applyMigrations(connection, migrations);
    await insertRows(connection, chosen.tables);
    await removeOrphans(connection);
    await connection.script(`PRAGMA user_version = ${currentFormat()}`);
  });

  const tables = await readTables(connection);
  const outcome: RepairOutcome = { verified: chosen.complete, losses: {} };
  for (const [table, rows] of Object.entries(tables)) {
    const intended = chosen.tables[table] ?? new Map();
    outcome.verified &&=
      rows.size === intended.size &&
      [...rows].every(([rowid, values]) => sameValues(values, intended.get(rowid)));
    const lost = Math.max(0, (chosen.counts[table] ?? intended.size) - rows.size);
    const incomplete = chosen.incomplete[table] ?? 0;
    if (lost + incomplete > 0) outcome.losses[table] = { lost, incomplete };
  }
  const schema = await readSchema(connection);
  return { outcome, copy: { tables, schema, format: currentFormat(), sequence: 0 } };
}

/** Writes the database `name` anew, in today's format. If that fails, nothing is left of it. */
export async function rebuildDatabase(name: string, sources: RepairSources): Promise<Rebuilt> {
  const chosen = await chooseRows(sources);
  await dropDatabase(name);
  try {
    return await withConnection(name, async (connection) => {
      await connection.script(`${LOCK}; ${PRAGMAS}`);
      return fill(connection, chosen);
    });
  } catch (error) {
    await dropDatabase(name).catch(() => undefined);
    throw error;
  }
}

/** The records that a repair would save, with nothing written to the disk. */
export async function rebuildSnapshot(
  sources: RepairSources,
): Promise<{ snapshot: Snapshot; outcome: RepairOutcome }> {
  const chosen = await chooseRows(sources);
  return withConnection(IN_MEMORY, async (connection) => {
    const { outcome } = await fill(connection, chosen);
    return { snapshot: await getSnapshot(startSession(connection).tx), outcome };
  });
}
