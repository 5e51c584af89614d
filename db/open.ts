import migrations from '@/drizzle/migrations.json';
import { AppError, toAppError } from '@/libs/app-error';

import { startChangeLog } from './changes';
import { connect, type Connection } from './connection';
import { liveConnection, type LiveConnection } from './live-connection';
import { migrate } from './migrate';

export type OpenOptions = {
  /** Says whether there are other traces of data, in which case an empty file has been damaged. */
  expectsData?: () => Promise<boolean>;
};

// Exclusive locking lets WAL work without shared memory, which a browser does not have.
export const LOCK = 'PRAGMA locking_mode = EXCLUSIVE';
export const PRAGMAS = `
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = FULL;
  PRAGMA fullfsync = ON;
  PRAGMA secure_delete = ON;
  PRAGMA temp_store = MEMORY;`;

async function prepare(
  connection: Connection,
  name: string,
  { expectsData }: OpenOptions,
): Promise<void> {
  await connection.script(LOCK);
  const [[stored, tables] = []] = await connection.query(
    'SELECT user_version, (SELECT count(*) FROM sqlite_schema) FROM pragma_user_version',
  );
  const version = Number(stored);
  if (version > migrations.length) throw new AppError('newer');
  if (version <= 0 && (tables !== 0 || (await expectsData?.()))) throw new AppError('damaged');

  await connection.script(PRAGMAS);
  if (version < migrations.length) {
    await connection.script('PRAGMA foreign_keys = OFF');
    await migrate(connection, { name, version, migrations });
  }
  await connection.script('PRAGMA foreign_keys = ON');
}

async function connectAnd(
  name: string,
  setUp: (connection: Connection) => Promise<void>,
): Promise<Connection> {
  let connection: Connection | undefined;
  try {
    connection = await connect(name);
    await setUp(connection);
    return connection;
  } catch (error) {
    await connection?.close().catch(() => undefined);
    throw toAppError(error);
  }
}

/** Writes may already be waiting for a rebuilt database, so it gets its change log at once. */
function openRebuilt(name: string): Promise<Connection> {
  return connectAnd(name, async (connection) => {
    await prepare(connection, name, { expectsData: async () => true });
    await startChangeLog(connection);
  });
}

export async function openDatabase(name: string, options: OpenOptions): Promise<LiveConnection> {
  const first = await connectAnd(name, (connection) => prepare(connection, name, options));
  return liveConnection(name, first, openRebuilt);
}
