import { StorageError, toStorageError } from '@/libs/storage-error';

import { dropDatabase, type Connection } from './connection';
import { addDefaults } from './defaults';
import type { Session } from './session';

export const safetyCopyOf = (name: string): string => `${name}.safety`;

export async function checkIntegrity(
  connection: Connection,
  check: 'integrity_check' | 'quick_check',
): Promise<void> {
  const [[verdict] = []] = await connection.query(`PRAGMA ${check}(1)`);
  if (verdict !== 'ok') throw new StorageError('damaged');
}

/**
 * Takes a database from `version` to the last of `migrations`, in one transaction. Foreign keys
 * must be off: with them on, rebuilding a table deletes its child rows.
 */
export async function migrate(
  session: Session,
  connection: Connection,
  { name, version, migrations }: { name: string; version: number; migrations: string[] },
): Promise<void> {
  const isNew = version === 0;
  if (!isNew) {
    await checkIntegrity(connection, 'integrity_check');
    await dropDatabase(safetyCopyOf(name));
    await connection.copyTo(safetyCopyOf(name)).catch(async (error: unknown) => {
      // Half a copy is of no use, and would keep a full disk full.
      await dropDatabase(safetyCopyOf(name));
      throw error;
    });
  }
  try {
    await session.inTransaction(async () => {
      for (const migration of migrations.slice(version)) await connection.script(migration);
      if (isNew) await addDefaults(session.tx);
      const orphans = await connection.query('PRAGMA foreign_key_check');
      if (orphans.length > 0) throw new StorageError('upgrade-failed');
      await checkIntegrity(connection, 'integrity_check');
      await connection.script(`PRAGMA user_version = ${migrations.length}`);
    });
  } catch (error) {
    // The data was sound a moment ago, so it must not be offered for setting aside as damaged.
    const { fault } = toStorageError(error);
    throw new StorageError(isNew || fault === 'disk-full' ? fault : 'upgrade-failed');
  }
  if (!isNew) {
    await checkIntegrity(connection, 'quick_check');
    await dropDatabase(safetyCopyOf(name));
  }
}
