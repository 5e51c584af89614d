import { isEraseUnfinished } from '@/db';
import { withAppErrors } from '@/libs/app-error';
import { files } from '@/services/files';

import { finishErase } from './erase';
import { numberOf, startedSign } from './names';
import type { Storage } from './open';

/** Work that start-up does not wait for. Files are removed only once the database proves sound. */
export function tidyStorage(storage: Storage): Promise<void> {
  const { repository, covers, spare } = storage;
  return withAppErrors(async () => {
    await repository.checkUp();
    await ((await repository.read(isEraseUnfinished)) ? finishErase(storage) : covers.sweep());
    await files.clearCache();
    await files.makeFolder(startedSign(numberOf(repository.name())));
    await Promise.all([spare.renew(), files.persist()]);
  });
}
