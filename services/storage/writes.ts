import { coversDroppedBy, reverseWrite, type Operation, type Repository } from '@/db';
import { AppError } from '@/libs/app-error';
import type { CoverFiles } from '@/services/covers/cover-files';

export type Undoable<Result> = { result: Result; undo(): Promise<void> };

export type Writes = {
  /** As `repository.write`. What the undo needs, dropped covers included, is in memory only. */
  writeUndoably<A extends unknown[], R>(
    operation: Operation<A, R>,
    ...args: A
  ): Promise<Undoable<R>>;
};

/** From now on a cover's file goes with the last row that points at it. */
export function followWrites(repository: Repository, covers: CoverFiles): Writes {
  let replacements = 0;
  repository.onWrite(async (report) => {
    if (report.everything) replacements += 1;
    // A stray that stays is swept at the next start.
    if (report.everything || coversDroppedBy(report).length > 0) await covers.sweep();
  });

  return {
    writeUndoably: (operation, ...args) =>
      covers.withoutSweeps(async () => {
        const { result, report } = await repository.writeReported(operation, ...args);
        const replacementsBefore = replacements;
        const photos = new Map<string, Uint8Array<ArrayBuffer>>();
        for (const name of coversDroppedBy(report)) {
          // The delete has happened, so a photo that cannot be read must not fail it.
          await covers.read(name).then(
            (bytes) => photos.set(name, bytes),
            () => undefined,
          );
        }

        async function reverse(): Promise<void> {
          // Nothing may come back into data that has since been restored or erased.
          if (replacements !== replacementsBefore) throw new AppError('conflict');
          await covers.withoutSweeps(async () => {
            for (const [name, bytes] of photos) await covers.put(name, bytes);
            await repository.write(reverseWrite, report);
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
