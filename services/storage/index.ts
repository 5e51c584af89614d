import { isEraseUnfinished, openRepository, type Repository } from '@/db';
import { withStorageErrors } from '@/libs/storage-error';

import { openCoverFiles, type CoverFiles } from '@/services/covers/cover-files';
import { finishErase } from './erase';
import { files } from '@/services/files';
import { coverFolder, COVERS, databaseName, STARTED } from './names';
import { followWrites, type Writes } from './writes';

export type Storage = Writes & { repository: Repository; covers: CoverFiles; number: number };

async function numberInUse(): Promise<number> {
  return Math.max(1, ...(await files.list(COVERS)).map(Number).filter(Number.isInteger));
}

async function hasHeldData(number: number): Promise<boolean> {
  if ((await files.list(STARTED)).includes(String(number))) return true;
  return (await files.list(coverFolder(number))).length > 0;
}

export function openStorage(): Promise<Storage> {
  return withStorageErrors(async () => {
    const number = await numberInUse();
    const repository = await openRepository(databaseName(number), {
      expectsData: () => hasHeldData(number),
    });
    const covers = openCoverFiles(coverFolder(number), repository);
    return { ...followWrites(repository, covers), repository, covers, number };
  });
}

/** Leaves the damaged database and its covers as they are. The next opening starts empty. */
export function setStorageAside(): Promise<void> {
  return withStorageErrors(async () => files.makeFolder(coverFolder((await numberInUse()) + 1)));
}

/** Work that start-up does not wait for. Files are removed only once the database proves sound. */
export function tidyStorage(storage: Storage): Promise<void> {
  const { repository, covers, number } = storage;
  return withStorageErrors(async () => {
    await repository.checkUp();
    await ((await repository.read(isEraseUnfinished)) ? finishErase(storage) : covers.sweep());
    await files.clearCache();
    await files.makeFolder(`${STARTED}/${number}`);
    await files.persist();
  });
}
