import { AppError, toAppError } from '@/libs/app-error';

import { checkIntegrity } from './checks';
import { copyDatabase, dropDatabase, type Connection } from './connection';
import { addDefaults } from './defaults';
import { startSession } from './session';

export const safetyCopyOf = (name: string): string => `${name}.safety`;

/** For use inside a transaction, with foreign keys off. */
export async function applyMigrations(connection: Connection, migrations: string[]): Promise<void> {
  for (const migration of migrations) await connection.script(migration);
}

/**
 * Takes a database from `version` to the last of `migrations`, in one transaction. Foreign keys
 * must be off: with them on, rebuilding a table deletes its child rows.
 */
export async function migrate(
  connection: Connection,
  { name, version, migrations }: { name: string; version: number; migrations: string[] },
): Promise<void> {
  const session = startSession(connection);
  const isNew = version === 0;
  if (!isNew) {
    await checkIntegrity(connection);
    await dropDatabase(safetyCopyOf(name));
    await copyDatabase(connection, safetyCopyOf(name)).catch(async (error: unknown) => {
      // Half a copy is of no use, and would keep a full disk full.
      await dropDatabase(safetyCopyOf(name));
      throw error;
    });
  }
  try {
    await session.inTransaction(async () => {
      await applyMigrations(connection, migrations.slice(version));
      if (isNew) await addDefaults(session.tx);
      await checkIntegrity(connection);
      await connection.script(`PRAGMA user_version = ${migrations.length}`);
    });
  } catch (error) {
    // The data was sound a moment ago, so the fault is the migration's.
    const { fault } = toAppError(error);
    throw new AppError(isNew || fault === 'disk-full' ? fault : 'upgrade-failed');
  }
  if (!isNew) {
    await checkIntegrity(connection);
    await dropDatabase(safetyCopyOf(name));
  }
}
