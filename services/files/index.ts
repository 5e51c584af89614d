import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';
import { Image } from 'expo-image';

import { AppError } from '@/libs/app-error';
import { OUTGOING_FOLDER, PICKED_FOLDER } from '@/services/file-transfer/cache-folders';

import type { AppFiles } from './app-files';

const fileAt = (path: string): File => new File(Paths.document, path);
const folderAt = (path: string): Directory => new Directory(Paths.document, path);

// Where Expo's pickers, its image manipulator, printing and backups keep their copies.
const CACHE_FOLDERS = [
  'ImagePicker',
  'ImageManipulator',
  'DocumentPicker',
  'Print',
  OUTGOING_FOLDER,
];

// Every save writes to the journal, and opening a file costs more than writing to it.
const MOST_HANDLES = 2;
const handles = new Map<string, FileHandle>();

/** A handle starts at the end of its file. */
function handleFor(path: string): FileHandle {
  const key = Paths.document.uri + path;
  let handle = handles.get(key);
  if (!handle) {
    if (handles.size >= MOST_HANDLES) closeHandles();
    const file = fileAt(path);
    if (!file.exists) file.create({ intermediates: true });
    handles.set(key, (handle = file.open(FileMode.ReadWrite)));
    handle.offset = file.size;
  }
  return handle;
}

function closeHandles(): void {
  const open = [...handles.values()];
  handles.clear();
  for (const handle of open) handle.close();
}

export const files: AppFiles = {
  async list(path) {
    const folder = folderAt(path);
    return folder.exists ? folder.list().map(({ name }) => name) : [];
  },
  async makeFolder(path) {
    folderAt(path).create({ intermediates: true, idempotent: true });
  },
  read: (path) => fileAt(path).bytes(),
  async write(path, bytes) {
    closeHandles();
    const file = fileAt(path);
    file.create({ intermediates: true, overwrite: true });
    file.write(bytes);
    // When the disk fills, Android writes what fits and reports nothing.
    if (file.size !== bytes.length) throw new AppError('disk-full');
  },
  async writeAt(path, bytes, offset) {
    const handle = handleFor(path);
    try {
      if (offset !== 'end') handle.offset = offset;
      handle.writeBytes(bytes);
    } catch (error) {
      closeHandles();
      throw error;
    }
  },
  async remove(path) {
    closeHandles();
    const { exists, isDirectory } = Paths.info(Paths.join(Paths.document, path));
    if (exists) (isDirectory ? folderAt(path) : fileAt(path)).delete();
  },
  // iOS returns null for a file that does not exist, whatever the library's types say.
  sizeOf: async (path) => fileAt(path).size ?? 0,
  address: async (path) => fileAt(path).uri,
  readTemporary: (uri) => new File(uri).bytes(),
  sizeOfTemporary: async (uri) => new File(uri).size,
  async copyTemporary(uri, path) {
    const [source, copy] = [new File(uri), fileAt(path)];
    copy.parentDirectory.create({ intermediates: true, idempotent: true });
    await source.copy(copy);
    if (copy.size !== source.size) throw new AppError('disk-full');
  },
  async clearCache() {
    for (const entry of Paths.cache.exists ? Paths.cache.list() : []) {
      if (CACHE_FOLDERS.includes(entry.name) || PICKED_FOLDER.test(entry.name)) entry.delete();
    }
  },
  async clearImageCache() {
    await Image.clearMemoryCache();
    await Image.clearDiskCache();
  },
  // A phone never evicts an app's documents.
  persist: async () => true,
  // A phone's databases are ordinary files.
  listPooled: async () => new Map(),
};
