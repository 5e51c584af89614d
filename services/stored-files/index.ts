// The files that records name, such as covers. A file is written first, then the row that names it,
// and the old file goes last, so a crash can leave an orphan but never a row without its file.
import { listFilesInUse, listFilesOfRecords, newId, type Repository } from '@/db';
import { refused, toAppError, withAppErrors } from '@/libs/app-error';
import { MAX_ALL_FILES_MB, MAX_STORED_FILE_MB, MB } from '@/libs/backup/limits';
import type { Bytes } from '@/services/file-transfer';
import { files } from '@/services/files';

export type StoredFiles = {
  /** Writes a file under a new name, and keeps it from removal until it is released. */
  add(bytes: Bytes, extension?: string): Promise<string>;
  /** As `add`, without loading the file. One that is over a limit is refused before it is copied. */
  addFrom(uri: string, extension: string): Promise<string>;
  /** Call it before reading a picked file. It refuses with 'data-limit', in the field 'file-size' or 'total-size'. */
  requireRoomFor(size: number, replaced?: string[]): Promise<void>;
  /** Keeps files from removal for an undo, until the returned call is made. */
  hold(names: string[]): () => void;
  /** From now on these new files are kept only if the database names them. */
  release(names: string[]): void;
  releaseAll(): void;
  /** Leaves out the files that are held for an undo. */
  list(): Promise<string[]>;
  /** An empty file counts as missing. */
  has(name: string): Promise<boolean>;
  read(name: string): Promise<Bytes>;
  /** A uri from which the file can be shown. */
  address(name: string): Promise<string>;
  /** In bytes, with the files that only earlier data names. */
  sizeUsed(): Promise<number>;
  /** Removes the orphans: files that are not new, held, or named in the database. */
  removeOrphans(among?: string[]): Promise<void>;
  /** No file is removed while `work` runs. Deferred removals follow, and cannot fail it. */
  withRemovalPaused<T>(work: () => Promise<T>): Promise<T>;
};

export function openStoredFiles(folder: string, repository: Repository): StoredFiles {
  const unreleased = new Set<string>();
  const holds = new Set<Set<string>>();
  const pathOf = (name: string): string => `${folder}/${name}`;
  const isHeldForUndo = (name: string): boolean => [...holds].some((names) => names.has(name));
  const isHeld = (name: string): boolean => unreleased.has(name) || isHeldForUndo(name);
  let pauses = 0;
  let removalDeferred = false;

  async function removeOrphans(among?: string[]): Promise<void> {
    // In this order: a file that is not held by now has had its row committed, if it gets one.
    const loose = (await files.list(folder)).filter(
      (name) => !isHeld(name) && (among?.includes(name) ?? true),
    );
    if (loose.length === 0) return;
    const inUse = new Set(await repository.read(listFilesInUse));
    for (const name of loose.filter((each) => !inUse.has(each))) {
      if (pauses > 0) removalDeferred = true;
      else if (!isHeld(name)) await files.remove(pathOf(name));
    }
  }

  async function create(
    extension: string,
    write: (path: string) => Promise<void>,
  ): Promise<string> {
    const name = `${newId()}.${extension}`;
    unreleased.add(name);
    try {
      await write(pathOf(name));
      return name;
    } catch (error) {
      unreleased.delete(name);
      // Half a file can hold the room that a retry needs.
      await files.remove(pathOf(name)).catch(() => undefined);
      throw toAppError(error);
    }
  }

  async function sizeOf(names: string[]): Promise<number> {
    let total = 0;
    for (const name of names) total += await files.sizeOf(pathOf(name));
    return total;
  }

  /** Earlier data does not count, since each copy is a backup of its own. */
  async function requireRoomFor(size: number, replaced: string[] = []): Promise<void> {
    if (size > MAX_STORED_FILE_MB * MB) throw refused('data-limit', 'file-size');
    const counted = new Set([...(await repository.read(listFilesOfRecords)), ...unreleased]);
    for (const name of replaced) counted.delete(name);
    if ((await sizeOf([...counted])) + size > MAX_ALL_FILES_MB * MB) {
      throw refused('data-limit', 'total-size');
    }
  }

  return {
    add: (bytes, extension = 'jpg') => create(extension, (path) => files.write(path, bytes)),
    addFrom: (uri, extension) =>
      create(extension, async (path) => {
        await requireRoomFor(await files.sizeOfTemporary(uri));
        await files.copyTemporary(uri, path);
      }),
    requireRoomFor,
    hold(names) {
      const held = new Set(names);
      if (held.size > 0) holds.add(held);
      return () => void holds.delete(held);
    },
    release: (names) => names.forEach((name) => unreleased.delete(name)),
    releaseAll: () => unreleased.clear(),
    list: async () => (await files.list(folder)).filter((name) => !isHeldForUndo(name)),
    has: async (name) => (await sizeOf([name])) > 0,
    read: (name) => files.read(pathOf(name)),
    address: (name) => files.address(pathOf(name)),
    sizeUsed: () => withAppErrors(async () => sizeOf(await files.list(folder))),
    removeOrphans,
    async withRemovalPaused(work) {
      pauses += 1;
      try {
        return await work();
      } finally {
        pauses -= 1;
        if (pauses === 0 && removalDeferred) {
          removalDeferred = false;
          await removeOrphans().catch(() => undefined);
        }
      }
    },
  };
}
