import {
  defaultDatabaseDirectory,
  deleteDatabaseAsync,
  openDatabaseAsync,
  type SQLiteBindValue,
  type SQLiteStatement,
} from 'expo-sqlite';

/** expo-sqlite's async API, the only one that works on all three platforms. */
export type Connection = {
  /** Runs one statement, and gives each row as an array of values. */
  query(sql: string, params?: SQLiteBindValue[]): Promise<unknown[][]>;
  /** Runs any number of statements that take no values. */
  script(sql: string): Promise<void>;
  copyTo(name: string): Promise<void>;
  close(): Promise<void>;
};

export const IN_MEMORY = ':memory:';

const KEPT_STATEMENTS = 80;

/**
 * expo-sqlite asks for the column names at each read, which is one call in three, and then makes no
 * use of them for rows that are arrays. It has no setting for this, so the question is answered here.
 */
function skipColumnNames(statement: SQLiteStatement): void {
  const native: object | undefined = Reflect.get(statement, 'nativeStatement');
  if (native) Reflect.set(native, 'getColumnNamesAsync', async () => []);
}

export async function connect(name: string): Promise<Connection> {
  const database = await openDatabaseAsync(name, { useNewConnection: true });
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
    skipColumnNames(statement);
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
    async copyTo(copyName) {
      await query('VACUUM INTO ?', [`${defaultDatabaseDirectory}/${copyName}`]);
    },
    async close() {
      for (const sql of [...statements.keys()]) await forget(sql);
      await database.closeAsync();
    },
  };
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
