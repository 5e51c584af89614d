import { filesDroppedBy, reverseWrite, type Operation, type Repository } from '@/db';
import { AppError } from '@/libs/app-error';
import type { StoredFiles } from '@/services/stored-files';

export type Undoable<Result> = { result: Result; undo(): Promise<void> };

export type Writes = {
  /** As `repository.write`. Files that the write drops stay on disk a while, for the undo. */
  writeUndoably<A extends unknown[], R>(
    operation: Operation<A, R>,
    ...args: A
  ): Promise<Undoable<R>>;
};

/** A little longer than Undo is usually offered for. */
const HOLD_MS = 12_000;

let undoOffers = 0;

/** With a screen reader, an Undo stays on screen. No hold ends until the returned call is made. */
export function extendUndoHolds(): () => void {
  undoOffers += 1;
  return () => void (undoOffers -= 1);
}

/** From now on a stored file is deleted with the last row that names it. */
export function followWrites(repository: Repository, storedFiles: StoredFiles): Writes {
  const holds = new Set<() => void>();
  let replacements = 0;

  repository.onWrite(async (report) => {
    if (report.everything) {
      replacements += 1;
      for (const endHold of holds) endHold();
    }
    // If this fails, the orphans are deleted at the next start.
    if (report.everything || filesDroppedBy(report).length > 0) await storedFiles.removeOrphans();
  });

  /** Returns the call that ends the hold early. */
  function holdForUndo(names: string[], onExpiry: () => void): () => void {
    const release = storedFiles.hold(names);
    const timer = setInterval(() => {
      if (undoOffers > 0) return;
      endHold();
      onExpiry();
      storedFiles.removeOrphans(names).catch(() => undefined);
    }, HOLD_MS);
    // In Node, a pending timer would keep the process alive.
    (timer as unknown as { unref?(): void }).unref?.();
    function endHold(): void {
      clearInterval(timer);
      holds.delete(endHold);
      release();
    }
    holds.add(endHold);
    return endHold;
  }

  return {
    writeUndoably: (operation, ...args) =>
      storedFiles.withRemovalPaused(async () => {
        const { result, report } = await repository.writeReported(operation, ...args);
        const replacementsBefore = replacements;
        const dropped = filesDroppedBy(report);
        let filesGone = false;
        const hold = (): (() => void) => holdForUndo(dropped, () => (filesGone = true));
        let endHold = dropped.length > 0 ? hold() : null;

        async function reverse(): Promise<void> {
          // Nothing may come back without its files, or into data that was since restored or erased.
          if (filesGone || replacements !== replacementsBefore) throw new AppError('conflict');
          await storedFiles.withRemovalPaused(async () => {
            // The hold starts again, so that an undo that fails can be retried.
            endHold?.();
            endHold &&= hold();
            await repository.write(reverseWrite, report);
            endHold?.();
          });
        }

        let undoing: Promise<void> | undefined;
        const undo = (): Promise<void> =>
          (undoing ??= reverse().catch((error: unknown) => {
            undoing = undefined;
            throw error;
          }));
        return { result, undo };
      }),
  };
}
