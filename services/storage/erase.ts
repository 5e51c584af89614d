import { beginErase } from '@/db';
import { AppError } from '@/libs/app-error';
import { files } from '@/services/files';

import { removeCopy } from './copy-files';
import { removeDatabases } from './database-files';
import { numberOf } from './names';
import { openStorage, type Storage } from './open';
import { repairStorage } from './repair';
import { removeSetAside, setStorageAside } from './set-aside';

/** The file steps of an erase. They can be repeated, and keep whatever was entered since. */
export async function finishErase({ repository, storedFiles, spare }: Storage): Promise<void> {
  await storedFiles.removeOrphans();
  await removeSetAside(() => true);
  await files.clearCache();
  await files.clearImageCache();
  await spare.whileIdle(async () => {
    await spare.discard();
    // What is left is a safety copy, or the files of an interrupted repair.
    await removeDatabases((name) => name !== repository.name());
    await removeCopy(numberOf(repository.name()) + 1);
    await repository.endErase();
  });
  await spare.renew().catch(() => undefined);
}

/** Once the rows are gone there is no way back: what a failure leaves, the next start removes. */
export async function eraseAllData(storage: Storage): Promise<void> {
  const { repository, storedFiles, spare } = storage;
  // SQLite cannot delete from a damaged database, and the subscription has to be kept.
  await storage.repairIfDamaged({ silently: true });
  // Deleting fills the log with as much as it deletes, and a full disk has that room in the spare.
  // If the spare cannot be removed now, the file steps try again.
  await spare.whileIdle(spare.discard).catch(() => undefined);
  await repository.write(beginErase);
  storedFiles.releaseAll();
  await finishErase(storage).catch(() => Promise.reject(new AppError('erase-unfinished')));
}

/** For a storage that could not be opened. A repair keeps the subscription, but is not needed. */
export async function eraseClosedStorage(): Promise<void> {
  await repairStorage().catch(async () => {
    await setStorageAside();
    // On a full disk, the empty database needs the room that the old one takes.
    await removeSetAside(() => true);
  });
  const storage = await openStorage();
  await eraseAllData(storage).finally(storage.close);
}
