// Keeps the second copy in step with the database, and compares the two.
import { currentFormat, isRoutine, type Repository } from '@/db';
import { toAppError, withAppErrors } from '@/libs/app-error';
import { createQueue, type Queue } from '@/libs/queue';
import type { Entry } from '@/libs/repair/copy';

import { copyWriter, readCopy, removeCopy, type CopyWriter } from './copy-files';
import { removeDatabases } from './database-files';
import { isOldSpare, numberOf } from './names';

export type Spare = {
  /** Compares, and folds the journal into a new spare if it has grown. Rejects as `damaged`. */
  renew(): Promise<void>;
  /** Whether the traveller has written anything since the last renewal. */
  isDue(): boolean;
  /** For use inside `whileIdle`. Compares, and replaces only a copy that is bad. */
  isDamaged(): Promise<boolean>;
  /** For use inside `whileIdle`. Removes the spare and the journal. */
  discard(): Promise<void>;
  /** Runs `work` once no comparison or renewal is running, and starts none until it ends. */
  whileIdle: Queue;
};

/** `restored` follows a write that replaced the data with rows that were just checked. */
type Purpose = 'compare' | 'renew' | 'restored';

const MOST_ROUTINE_ENTRIES = 200;

const isByTraveller = ({ changes }: Entry): boolean =>
  changes?.some(([table]) => !isRoutine(table)) ?? true;

export function keepSpare(repository: Repository): Spare {
  const whileIdle = createQueue();
  const numberInUse = (): number => numberOf(repository.name());
  const writers: Record<number, CopyWriter> = {};
  const writer = (): CopyWriter => (writers[numberInUse()] ??= copyWriter(numberInUse()));
  let due = true;
  let discarded = false;

  async function check(purpose: Purpose): Promise<void> {
    discarded = false;
    // These three steps have no wait between them, so each write is in the files or in `pending`.
    const [number, sequence, pending] = [numberInUse(), repository.sequence(), [] as Entry[]];
    const stop = repository.onCommit(({ entry }) => pending.push(entry));
    const reading = purpose === 'restored' ? null : readCopy(number).catch(() => null);
    try {
      const stored = await reading;
      if (stored && stored.latest > sequence) await repository.rejectAsDamaged();
      const current = stored?.copy.sequence === sequence && stored.copy.format === currentFormat();
      const expected = current ? stored.copy : null;
      const copy = await repository.scan({ expected, pending, trusted: purpose === 'restored' });
      // A write has replaced the data, and its own renewal is next in the queue.
      if (!copy) return;

      const grown =
        stored?.journal.some(isByTraveller) || (stored?.journal.length ?? 0) > MOST_ROUTINE_ENTRIES;
      if (current && stored.intact && !(grown && purpose === 'renew')) return;
      const { matches, correction } = await writer().digest(copy);
      if (!expected && !matches) await repository.rejectAsDamaged();
      const store = async (): Promise<void> => {
        await writer().writeSpare(copy, correction, pending);
        await repository.emptyLog();
        await removeDatabases((name) => numberOf(name) === number && isOldSpare(name));
      };
      // The database is sound, so a full disk must not stop the backup that asked.
      await (purpose === 'compare' ? store().catch(() => undefined) : store());
    } finally {
      stop();
    }
  }

  function renew(purpose: Purpose): Promise<void> {
    return whileIdle(async () => {
      due = false;
      await withAppErrors(() => check(purpose)).catch((error: unknown) => {
        due = true;
        throw error;
      });
    });
  }

  repository.onCommit(async (commit) => {
    const { entry } = commit;
    due ||= isByTraveller(entry);
    await writer().append(commit);
    // Such a write lists no rows, so only a new spare can cover it. An erase makes its own.
    if (!entry.changes && !discarded) await renew('restored');
  });

  return {
    renew: () => renew('renew'),
    isDue: () => due,
    isDamaged: () =>
      check('compare').then(
        () => false,
        (error: unknown) =>
          toAppError(error).fault === 'damaged' || Promise.reject(toAppError(error)),
      ),
    async discard() {
      [due, discarded] = [true, true];
      await removeCopy(numberInUse());
      await removeDatabases((name) => numberOf(name) === numberInUse() && isOldSpare(name));
    },
    whileIdle,
  };
}
