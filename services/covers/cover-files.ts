import { listCoversInUse, newId, type Repository } from '@/db';
import { toAppError, withAppErrors } from '@/libs/app-error';

import { files } from '@/services/files';

/**
 * Cover files. A file is written first, then the row that names it, and the old file goes last,
 * so a crash can leave a stray file but never a trip that points at nothing.
 */
export type CoverFiles = {
  /** Writes a JPEG under a new name, and holds it safe from sweeps until it is released. */
  add(jpeg: Uint8Array<ArrayBuffer>): Promise<string>;
  /** Writes a cover back under its old name, for an undo. */
  put(name: string, jpeg: Uint8Array<ArrayBuffer>): Promise<void>;
  /** From now on these are kept only if the database names them. */
  release(names: string[]): void;
  releaseAll(): void;
  list(): Promise<string[]>;
  read(name: string): Promise<Uint8Array<ArrayBuffer>>;
  address(name: string): Promise<string>;
  /** Removes each file that is neither held nor named in the database. */
  sweep(): Promise<void>;
  /** No file is removed while `work` runs. A sweep that was held back follows, and cannot fail it. */
  withoutSweeps<T>(work: () => Promise<T>): Promise<T>;
};

export function openCoverFiles(folder: string, repository: Repository): CoverFiles {
  const held = new Set<string>();
  const pathOf = (name: string): string => `${folder}/${name}`;
  let pauses = 0;
  let sweepOwed = false;

  async function sweep(): Promise<void> {
    // In this order: a file that is not held by now has had its row committed, if it gets one.
    const loose = (await files.list(folder)).filter((name) => !held.has(name));
    if (loose.length === 0) return;
    const inUse = new Set(await repository.read(listCoversInUse));
    for (const name of loose.filter((each) => !inUse.has(each))) {
      if (pauses > 0) sweepOwed = true;
      else await files.remove(pathOf(name));
    }
  }

  return {
    async add(jpeg) {
      const name = `${newId()}.jpg`;
      held.add(name);
      try {
        await files.write(pathOf(name), jpeg);
      } catch (error) {
        held.delete(name);
        throw toAppError(error);
      }
      return name;
    },
    put(name, jpeg) {
      sweepOwed = true;
      return withAppErrors(() => files.write(pathOf(name), jpeg));
    },
    release: (names) => names.forEach((name) => held.delete(name)),
    releaseAll: () => held.clear(),
    list: () => files.list(folder),
    read: (name) => files.read(pathOf(name)),
    address: (name) => files.address(pathOf(name)),
    sweep,
    async withoutSweeps(work) {
      pauses += 1;
      try {
        return await work();
      } finally {
        pauses -= 1;
        if (pauses === 0 && sweepOwed) {
          sweepOwed = false;
          await sweep().catch(() => undefined);
        }
      }
    },
  };
}
