import { AppError, toAppError } from '@/libs/app-error';

import { dropDatabase, withConnection } from './connection';
import type { LiveConnection } from './live-connection';
import { safetyCopyOf } from './migrate';
import type { Session } from './session';
import { checkSoundness, type Check } from './soundness';
import { rowCounts } from './spare';

export type Upkeep = Pick<LiveConnection, 'name' | 'onDamage'> & {
  /** Reads the whole file, and throws if it is damaged. A sound one needs no safety copy. */
  checkUp(check?: Check): Promise<void>;
  /** Copies the database to `name` and checks the copy. If either fails, no copy is left. */
  copyChecked(name: string): Promise<void>;
  /** Whether the copy `name` can be opened, and has as many rows as the database. */
  countsAgreeWith(name: string): Promise<boolean>;
  /** Holds back every other call while `rebuild` runs, and goes on in the database that it names. */
  replaceDatabase(rebuild: () => Promise<string>): Promise<void>;
  close(): Promise<void>;
};

export function upkeep({ exclusive }: Session, live: LiveConnection): Upkeep {
  const checkUp: Upkeep['checkUp'] = (check = 'quick_check') =>
    exclusive(async () => {
      await live.watch((connection) => checkSoundness(connection, check));
      await dropDatabase(safetyCopyOf(live.name()));
    });

  return {
    name: live.name,
    onDamage: live.onDamage,
    checkUp,

    async copyChecked(name) {
      try {
        await exclusive(async () => {
          // SQLite drops the rest of a damaged log in silence. Emptying it keeps the file at least
          // as new as the copy, and clears it of deleted text.
          await live.script('PRAGMA wal_checkpoint(TRUNCATE)');
          await live.copyTo(name);
        });
        // On a connection of its own, so that the screens need not wait for it.
        await withConnection(name, checkSoundness);
      } catch (error) {
        await dropDatabase(name).catch(() => undefined);
        // Damage to the original can show as any failure to copy it.
        const { fault } = toAppError(error);
        if (fault !== 'disk-full') await checkUp('integrity_check');
        throw new AppError(fault === 'disk-full' ? fault : 'failed');
      }
    },

    async countsAgreeWith(name) {
      const inCopy = await withConnection(name, rowCounts).catch(() => null);
      return inCopy === (await exclusive(rowCounts));
    },

    replaceDatabase: (rebuild) => exclusive(async () => live.moveTo(await rebuild())),
    close: () => exclusive(live.close),
  };
}
