import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';

import { StorageError } from '@/libs/storage-error';
import { BACKUP_CACHE } from '@/services/storage/names';

import type { FileDialogs, Source } from './file-dialogs-types';

function withHandle<T>(file: File, mode: FileMode, offset: number, work: (h: FileHandle) => T): T {
  const handle = file.open(mode);
  try {
    handle.offset = offset;
    return work(handle);
  } finally {
    handle.close();
  }
}

const sourceOf = (file: File): Source => ({
  size: file.size,
  read: async (start, length) =>
    withHandle(file, FileMode.ReadOnly, start, (handle) => handle.readBytes(length)),
});

function clear(folder: Directory): void {
  if (folder.exists) folder.delete();
}

async function pickFolder(): Promise<Directory | null> {
  try {
    return await Directory.pickDirectoryAsync();
  } catch (error) {
    if (/cancelled by the user/.test(String(error))) return null;
    throw error;
  }
}

// On Android an entry's name is its provider's id, such as "primary:trips.zip".
const entryIn = (folder: Directory, name: string): File | Directory | undefined =>
  folder.list().find((entry) => entry.name === name || entry.name.endsWith(`:${name}`));

function freeName(folder: Directory, stem: string): string {
  let name = `${stem}.zip`;
  for (let copy = 2; entryIn(folder, name); copy++) name = `${stem}-${copy}.zip`;
  return name;
}

/** A move never overwrites, and is the one call that streams to Android's `content://` folders. */
async function moveInto(folder: Directory, file: File): Promise<void> {
  const { name, md5 } = file;
  try {
    await file.move(folder);
  } catch (error) {
    if (!/already exists/.test(String(error))) entryIn(folder, name)?.delete();
    throw error;
  }
  if (md5 === null || file.md5 !== md5) {
    file.delete();
    throw new StorageError('invalid', 'That folder did not keep the file. Choose another one.');
  }
}

export const fileDialogs: FileDialogs = {
  async openOutbox(stem) {
    const folder = await pickFolder();
    if (!folder) return null;
    const workshop = new Directory(Paths.cache, BACKUP_CACHE.outgoing);
    clear(workshop);
    const file = new File(workshop, freeName(folder, stem));
    file.create({ intermediates: true });
    return {
      // Not `write` with `append`: on iOS a full disk makes that crash instead of throw.
      append: (bytes) =>
        withHandle(file, FileMode.WriteOnly, file.size, (handle) => handle.writeBytes(bytes)),
      readBack: () => sourceOf(file),
      deliver: () => moveInto(folder, file),
      discard: async () => clear(workshop),
    };
  },

  async pickSource() {
    clear(new Directory(Paths.cache, BACKUP_CACHE.picked));
    // Any type is allowed, since a backup may have been renamed.
    const [asset] = (await getDocumentAsync({ copyToCacheDirectory: true })).assets ?? [];
    return asset ? sourceOf(new File(asset.uri)) : null;
  },
};
