import migrations from '@/drizzle/migrations.json';
import { AppError, toAppError } from '@/libs/app-error';

import { CREATE_CACHED_TOTALS } from './budget/cached-totals';
import { startChangeLog } from './changes';
import { asDamage } from './checks';
import { connect, type Connection } from './connection';
import { liveConnection, type LiveConnection } from './live-connection';
import { migrate } from './migrate';

export type OpenOptions = {
  /** Whether there are other traces of data, in which case an empty database has been damaged. */
  expectsData: boolean;
  /** The last write that the journal knows of. A database that lacks it has been damaged. */
  lastSequence: number;
};

// Exclusive locking lets WAL work without shared memory, which a browser does not have.
export const LOCK = 'PRAGMA locking_mode = EXCLUSIVE';
export const PRAGMAS = `
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = FULL;
  PRAGMA fullfsync = ON;
  PRAGMA secure_delete = ON;
  PRAGMA recursive_triggers = ON;
  PRAGMA temp_store = MEMORY;`;

/** Returns the number of writes that the database has committed. */
async function prepare(
  connection: Connection,
  name: string,
  { expectsData, lastSequence }: OpenOptions,
): Promise<number> {
  await connection.script(LOCK);
  const [[stored, sequence, tables] = []] = await connection.query(`
    SELECT user_version, application_id, (SELECT count(*) FROM sqlite_schema)
    FROM pragma_user_version, pragma_application_id`);
  const version = Number(stored);
  if (version > migrations.length) throw new AppError('newer');
  if (version <= 0 && (tables !== 0 || expectsData)) throw new AppError('damaged');
  // SQLite drops the rest of a damaged log in silence, so only the count shows the loss.
  if (Number(sequence) < lastSequence) throw new AppError('damaged');

  await connection.script(PRAGMAS);
  if (version < migrations.length) {
    await connection.script('PRAGMA foreign_keys = OFF');
    await migrate(connection, { name, version, migrations });
  }
  await connection.script(`PRAGMA foreign_keys = ON; ${CREATE_CACHED_TOTALS}`);
  return Number(sequence);
}

async function openPrepared(
  name: string,
  options: OpenOptions,
): Promise<{ name: string; sequence: number; connection: Connection }> {
  let connection: Connection | undefined;
  try {
    connection = await connect(name);
    return { name, connection, sequence: await prepare(connection, name, options).catch(asDamage) };
  } catch (error) {
    await connection?.close().catch(() => undefined);
    throw toAppError(error);
  }
}

/** Writes may already be waiting after a repair, so the change log is started at once. */
async function reopen(name: string): Promise<Connection> {
  const { connection } = await openPrepared(name, { expectsData: true, lastSequence: 0 });
  await startChangeLog(connection).catch(async (error: unknown) => {
    await connection.close();
    throw error;
  });
  return connection;
}

export async function openDatabase(name: string, options: OpenOptions): Promise<LiveConnection> {
  return liveConnection(await openPrepared(name, options), reopen);
}
