import { errorCodes, isErrorWithCode, saveDocuments } from '@react-native-documents/picker';
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';

import { refused, AppError } from '@/libs/app-error';

import { TRANSFER_CACHE } from './cache-folders';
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

function tryToDelete(file: File): void {
  try {
    file.delete();
  } catch {
    // The file is gone already, or is in the cache, which the next start clears.
  }
}

export const systemFiles: SystemFiles = {
  createWorkingFile(name) {
    const file = new File(new Directory(Paths.cache, TRANSFER_CACHE.outgoing), name);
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
    const { md5 } = new File(uri);
    if (md5 === null) throw new AppError('failed');
    const options = { sourceUris: [uri], fileName: name, mimeType, copy: true };
    const [saved] = await saveDocuments(options).catch((error: unknown) => {
      if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return [];
      throw error;
    });
    if (!saved) return 'cancelled';

    // iOS makes the copy itself and does not let the app read it, so there is no hash to compare.
    const delivered = new File(saved.uri);
    const deliveredMd5 = delivered.md5;
    if (deliveredMd5 === null ? saved.error === null : deliveredMd5 === md5) return 'saved';
    tryToDelete(delivered);
    throw refused('not-kept');
  },

  async showOpenDialog() {
    const [asset] = (await getDocumentAsync({ copyToCacheDirectory: true })).assets ?? [];
    if (!asset) return null;
    const copy = new File(asset.uri);
    return { ...sourceOf(copy), name: asset.name, discard: () => tryToDelete(copy) };
  },
};
