import { isEraseUnfinished } from '@/db';
import { toAppError, withAppErrors } from '@/libs/app-error';
import { files } from '@/services/files';

import { finishErase } from './erase';
import { numberOf, startedFolder } from './names';
import type { Storage } from './open';

/** Work that start-up does not wait for. Files are removed only once the database proves sound. */
export function tidyStorage(storage: Storage): Promise<void> {
  const { repository, storedFiles, spare } = storage;
  return withAppErrors(async () => {
    // A renewal that fails for lack of room has still found the database sound.
    const noRoom = await spare.renew().catch((error: unknown) => {
      if (toAppError(error).fault !== 'disk-full') throw error;
      return error;
    });
    await ((await repository.read(isEraseUnfinished))
      ? finishErase(storage)
      : storedFiles.removeOrphans());
    await files.clearCache();
    await files.makeFolder(startedFolder(numberOf(repository.name())));
    await files.persist();
    if (noRoom) throw noRoom;
  });
}
