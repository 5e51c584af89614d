import { beginErase } from '@/db';
import { AppError } from '@/libs/app-error';
import { files } from '@/services/files';

import { removeDatabases } from './database-files';
import { spareTimeOf } from './names';
import type { Storage } from './open';
import { removeRepairReport } from './repair';
import { removeSetAside } from './set-aside';

/** The file steps of an erase. They can be repeated, and leave whatever was entered since. */
export async function finishErase({ repository, covers, spare }: Storage): Promise<void> {
  await spare.discard();
  await covers.sweep();
  await removeSetAside(() => true);
  // What is left is a safety copy, or the start of a repair that was cut short.
  await spare.whileIdle(() =>
    removeDatabases((name) => name !== repository.name() && !spareTimeOf(name)),
  );
  await removeRepairReport(repository);
  await files.clearCache();
  await files.clearImageCache();
  await repository.endErase();
}

/** Once the rows are gone there is no way back: what a failure leaves, the next start removes. */
export async function eraseAllData(storage: Storage): Promise<void> {
  // SQLite cannot delete from a damaged database, and the subscription has to be kept.
  await storage.repairIfDamaged({ silently: true });
  // Deleting fills the log with as much as it deletes, and a full disk has that room in the spare.
  // If it will not go now, the file steps try again.
  await storage.spare.discard().catch(() => undefined);
  await storage.repository.write(beginErase);
  storage.covers.releaseAll();
  await finishErase(storage).catch(() => Promise.reject(new AppError('erase-unfinished')));
}
