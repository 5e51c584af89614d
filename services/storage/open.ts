import { openRepository, type Repository } from '@/db';
import { toAppError, withAppErrors } from '@/libs/app-error';
import { openCoverFiles, type CoverFiles } from '@/services/covers/cover-files';
import { files } from '@/services/files';

import { moveOutOfPool } from './database-files';
import { databaseName } from './names';
import { coverFolderOf, readNumbers } from './numbers';
import { repairsFor, type Repairs } from './repair';
import { keepSpare, removeUnfinishedSpares, type Spare } from './spare';
import { followWrites, type Writes } from './writes';

export type Storage = Writes &
  Repairs & {
    repository: Repository;
    covers: CoverFiles;
    spare: Spare;
    /** Lets a copy or a repair end, and gives the writes that are waiting a last try. */
    close(): Promise<void>;
  };

export function openStorage(): Promise<Storage> {
  return withAppErrors(async () => {
    const numbers = await readNumbers();
    const { inUse, started } = numbers;
    const folder = coverFolderOf(inUse, numbers);
    // The pool may have room without this, so its failure need not stop the start.
    if (inUse > 1) await moveOutOfPool(inUse).catch(() => undefined);

    const repository = await openRepository(databaseName(inUse), {
      expectsData: async () => started.includes(inUse) || (await files.list(folder)).length > 0,
    }).catch(async (error: unknown) => {
      // Half a spare can hold the room, on the disk or in the pool, that a retry needs.
      if (['disk-full', 'failed'].includes(toAppError(error).fault)) {
        await removeUnfinishedSpares(inUse).catch(() => undefined);
      }
      throw error;
    });
    const covers = openCoverFiles(folder, repository);
    const spare = keepSpare(repository);
    return {
      ...followWrites(repository, covers),
      ...repairsFor(repository, spare),
      repository,
      covers,
      spare,
      async close() {
        await repository.flush().catch(() => undefined);
        await spare.whileIdle(repository.close);
      },
    };
  });
}
