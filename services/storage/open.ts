import { openRepository, type Repository } from '@/db';
import { AppError, withAppErrors } from '@/libs/app-error';
import { openStoredFiles, type StoredFiles } from '@/services/stored-files';
import { files } from '@/services/files';

import { readHead } from './copy-files';
import { moveOutOfPool, sizeOf } from './database-files';
import { databaseName } from './names';
import { storedFilesFolderOf, readNumbers } from './numbers';
import { repairsFor, type Repairs } from './repair';
import { keepSpare, type Spare } from './spare';
import { followWrites, type Writes } from './writes';

export type Storage = Writes &
  Repairs & {
    repository: Repository;
    storedFiles: StoredFiles;
    spare: Spare;
    /** Waits for a running comparison or repair, and retries pending writes once. */
    close(): Promise<void>;
  };

const SMALLEST_PAGE = 512;

export function openStorage(): Promise<Storage> {
  return withAppErrors(async () => {
    const numbers = await readNumbers();
    const { inUse, started } = numbers;
    const folder = storedFilesFolderOf(inUse, numbers);
    // The pool may have room without this, so its failure need not stop the start.
    if (inUse > 1) await moveOutOfPool(inUse).catch(() => undefined);

    const name = databaseName(inUse);
    const [size, head] = await Promise.all([sizeOf(name), readHead(inUse)]);
    const lastSequence = head?.sequence ?? 0;
    const expectsData =
      started.includes(inUse) || lastSequence > 0 || (await files.list(folder)).length > 0;
    // SQLite deletes the log of an empty file when it opens it, and that log may be all that is left.
    if (size < SMALLEST_PAGE && (expectsData || (await sizeOf(`${name}-wal`)) > 0)) {
      throw new AppError('damaged');
    }

    const repository = await openRepository(name, { expectsData, lastSequence });
    const storedFiles = openStoredFiles(folder, repository);
    const spare = keepSpare(repository);
    return {
      ...followWrites(repository, storedFiles),
      ...repairsFor(repository, spare),
      repository,
      storedFiles,
      spare,
      async close() {
        await repository.flush().catch(() => undefined);
        await spare.whileIdle(repository.close);
      },
    };
  });
}
