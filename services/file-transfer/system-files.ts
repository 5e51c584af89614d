import {
  errorCodes,
  isErrorWithCode,
  keepLocalCopy,
  pick,
  saveDocuments,
} from '@react-native-documents/picker';
import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';

import { AppError, refused, toAppError } from '@/libs/app-error';

import { OUTGOING_FOLDER } from './cache-folders';
import type { Source, SystemFiles } from './types';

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

function tryToDelete(file: File | Directory): void {
  try {
    file.delete();
  } catch {
    // The file is gone already, or is in the cache, which the next start clears.
  }
}

const PIECE_BYTES = 1 << 20;

function emptyIfCancelled(error: unknown): [] {
  if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return [];
  throw error;
}

/** Android's save dialog writes over an existing file without truncating it, which this does. */
async function rewrite(target: File, source: Source): Promise<void> {
  const handle = target.open(FileMode.Truncate);
  try {
    for (let start = 0; start < source.size; start += PIECE_BYTES) {
      handle.writeBytes(await source.read(start, PIECE_BYTES));
      await new Promise((resolve) => setTimeout(resolve));
    }
  } finally {
    handle.close();
  }
}

/** The copying is done off the main thread. */
async function copyToCache(uri: string): Promise<File> {
  const files: [{ uri: string; fileName: string }] = [{ uri, fileName: 'picked' }];
  const [copied] = await keepLocalCopy({ files, destination: 'cachesDirectory' });
  if (copied.status === 'error') throw toAppError(new Error(copied.copyError));
  return new File(copied.localUri);
}

export const systemFiles: SystemFiles = {
  createWorkingFile(name) {
    const file = new File(new Directory(Paths.cache, OUTGOING_FOLDER), name);
    file.create({ intermediates: true, overwrite: true });
    return {
      // On iOS a full disk makes `write` with `append` crash instead of throw.
      append: (bytes) =>
        withHandle(file, FileMode.WriteOnly, file.size, (handle) => handle.writeBytes(bytes)),
      readBack: () => sourceOf(file),
      uri: () => file.uri,
      discard: () => tryToDelete(file),
    };
  },

  async showSaveDialog({ uri, name, mimeType }) {
    const built = new File(uri);
    const { md5 } = built;
    if (md5 === null) throw new AppError('failed');
    const options = { sourceUris: [uri], fileName: name, mimeType, copy: true };
    const [saved] = await saveDocuments(options).catch(emptyIfCancelled);
    if (!saved) return 'cancelled';

    const delivered = new File(saved.uri);
    let deliveredMd5 = delivered.md5;
    // iOS makes the copy itself and does not let the app read it, so there is no hash to compare.
    if (deliveredMd5 === null && saved.error === null) return 'saved';
    if (saved.error === null && deliveredMd5 !== md5 && delivered.size > built.size) {
      await rewrite(delivered, sourceOf(built));
      deliveredMd5 = delivered.md5;
    }
    // A wrong file is never deleted, since the dialog does not say whether it was there before.
    if (deliveredMd5 !== md5) throw refused('not-kept');
    return 'saved';
  },

  async showOpenDialog() {
    const [picked] = await pick({ mode: 'import' }).catch(emptyIfCancelled);
    if (!picked) return null;
    // The file is copied at its first use, so that one that is too large can be refused uncopied.
    let copying: Promise<File> | undefined;
    let folder: Directory | undefined;
    const localCopy = (): Promise<File> =>
      (copying ??= copyToCache(picked.uri).then((copy) => {
        folder = copy.parentDirectory;
        return copy;
      }));
    const size = picked.size ?? (await localCopy()).size;
    return {
      name: picked.name ?? '',
      size,
      // Android refuses to copy an empty file.
      read: async (start, length) =>
        size === 0 ? new Uint8Array(0) : sourceOf(await localCopy()).read(start, length),
      uri: async () => (await localCopy()).uri,
      discard: () => folder && tryToDelete(folder),
    };
  },
};
