import {
  defaultDatabaseDirectory,
  deleteDatabaseAsync,
  deserializeDatabaseAsync,
  openDatabaseAsync,
  type SQLiteBindValue,
  type SQLiteDatabase,
  type SQLiteStatement,
} from 'expo-sqlite';

/** expo-sqlite's async API, the only one that works on all three platforms. */
export type Connection = {
  /** Runs one statement, and returns each row as an array of values. */
  query(sql: string, params?: SQLiteBindValue[]): Promise<unknown[][]>;
  /** Runs any number of statements that take no values. */
  script(sql: string): Promise<void>;
  close(): Promise<void>;
};

export const IN_MEMORY = ':memory:';

const KEPT_STATEMENTS = 80;

function connectionTo(database: SQLiteDatabase): Connection {
  const statements = new Map<string, SQLiteStatement>();

  async function forget(sql: string): Promise<void> {
    const statement = statements.get(sql);
    statements.delete(sql);
    // Finalizing repeats a failed statement's error, without its cause.
    await statement?.finalizeAsync().catch(() => undefined);
  }

  async function prepared(sql: string): Promise<SQLiteStatement> {
    const kept = statements.get(sql);
    if (kept) return kept;
    const [oldest] = statements.keys();
    if (oldest && statements.size >= KEPT_STATEMENTS) await forget(oldest);
    const statement = await database.prepareAsync(sql);
    statements.set(sql, statement);
    return statement;
  }

  async function query(sql: string, params: SQLiteBindValue[] = []): Promise<unknown[][]> {
    const statement = await prepared(sql);
    try {
      const result = await statement.executeForRawResultAsync<Record<string, unknown>>(params);
      return await result.getAllAsync();
    } catch (error) {
      await forget(sql);
      throw error;
    }
  }

  return {
    query,
    script: (sql) => database.execAsync(sql),
    async close() {
      for (const sql of [...statements.keys()]) await forget(sql);
      await database.closeAsync();
    },
  };
}

export async function connect(name: string): Promise<Connection> {
  return connectionTo(await openDatabaseAsync(name, { useNewConnection: true }));
}

/** Opens a database file's bytes in memory, and leaves the file itself untouched. */
export async function connectToBytes(bytes: Uint8Array): Promise<Connection> {
  // These two bytes of the header ask for a write-ahead log, which memory cannot have.
  bytes.fill(1, 18, 20);
  return connectionTo(await deserializeDatabaseAsync(bytes, { useNewConnection: true }));
}

export async function copyDatabase(connection: Connection, name: string): Promise<void> {
  await connection.query('VACUUM INTO ?', [`${defaultDatabaseDirectory}/${name}`]);
}

export async function withConnection<T>(
  name: string,
  work: (connection: Connection) => Promise<T>,
): Promise<T> {
  const connection = await connect(name);
  try {
    return await work(connection);
  } finally {
    await connection.close();
  }
}

/** Removes a closed database with its logs, which expo-sqlite would leave behind. */
export async function dropDatabase(name: string): Promise<void> {
  for (const suffix of ['-wal', '-journal', '']) {
    await deleteDatabaseAsync(name + suffix).catch((error: unknown) => {
      if (!/not found/i.test(String(error))) throw error;
    });
  }
}
