import { coversDroppedBy, reverseWrite, type Operation, type Repository } from '@/db';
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

/** Well beyond the time for which Undo is offered. A hold ends at the first write after it. */
const HOLD_MS = 2 * 60_000;

/** From now on a stored file is deleted with the last row that names it. */
export function followWrites(repository: Repository, storedFiles: StoredFiles): Writes {
  const holds = new Set<{ until: number; end(): void }>();
  let replacements = 0;

  repository.onWrite(async (report) => {
    if (report.everything) replacements += 1;
    const expired = [...holds].filter(({ until }) => report.everything || until <= Date.now());
    for (const hold of expired) hold.end();
    // If this fails, the orphans are deleted at the next start.
    if (report.everything || expired.length > 0 || coversDroppedBy(report).length > 0) {
      await storedFiles.sweep();
    }
  });

  return {
    writeUndoably: (operation, ...args) =>
      storedFiles.withoutSweeps(async () => {
        const { result, report } = await repository.writeReported(operation, ...args);
        const replacementsBefore = replacements;
        const dropped = coversDroppedBy(report);
        const endHold = storedFiles.hold(dropped);
        const hold = {
          until: Date.now() + HOLD_MS,
          end() {
            holds.delete(hold);
            endHold();
          },
        };
        if (dropped.length > 0) holds.add(hold);

        async function reverse(): Promise<void> {
          // Nothing may come back without its files, or into data that was since restored or erased.
          const filesGone = dropped.length > 0 && !holds.has(hold);
          if (filesGone || replacements !== replacementsBefore) throw new AppError('conflict');
          await storedFiles.withoutSweeps(async () => {
            await repository.write(reverseWrite, report);
            hold.end();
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
