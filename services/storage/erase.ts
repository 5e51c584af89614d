import { beginErase, eraseDatabase } from '@/db';
import { StorageError } from '@/libs/storage-error';

import { files } from '@/services/files';
import type { Storage } from './index';
import { coverFolder, databaseName } from './names';

/** The file steps of an erase. They can be repeated, and spare whatever was entered since. */
export async function finishErase({ repository, covers, number }: Storage): Promise<void> {
  await covers.sweep();
  for (let setAside = 1; setAside < number; setAside++) {
    await eraseDatabase(databaseName(setAside));
    await files.remove(coverFolder(setAside));
  }
  await files.clearCache();
  await files.clearImageCache();
  await repository.endErase();
}

/** Once the rows are gone there is no way back: what a failure leaves, the next start removes. */
export async function eraseAllData(storage: Storage): Promise<void> {
  await storage.repository.write(beginErase);
  storage.covers.releaseAll();
  await finishErase(storage).catch(() => Promise.reject(new StorageError('erase-unfinished')));
}
