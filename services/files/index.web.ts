// expo-file-system has no web side, so files live in the origin's private file system.
import type { AppFiles, PooledFile } from './app-files';

// expo-sqlite's AccessHandlePoolVFS gives its files random names, and keeps the real one in a header.
const POOL = { folder: 'expo-sqlite', nameLength: 512, headerLength: 4096 };
const MOST_READS = 10;

const addresses = new Map<string, string>();

async function folderAt(names: string[], create = false): Promise<FileSystemDirectoryHandle> {
  let folder = await navigator.storage.getDirectory();
  for (const name of names) folder = await folder.getDirectoryHandle(name, { create });
  return folder;
}

async function locate(path: string, create = false): Promise<[FileSystemDirectoryHandle, string]> {
  const names = path.split('/');
  const name = names.pop() ?? '';
  return [await folderAt(names, create), name];
}

async function blobAt(path: string): Promise<Blob> {
  const [folder, name] = await locate(path);
  return (await folder.getFileHandle(name)).getFile();
}

/** A blob can no longer be read once its file has been written to, and is then taken anew. */
async function readPart(
  path: string,
  start: number,
  end?: number,
): Promise<Uint8Array<ArrayBuffer>> {
  for (let attempt = 1; ; attempt++) {
    try {
      return new Uint8Array(await (await blobAt(path)).slice(start, end).arrayBuffer());
    } catch (error) {
      if ((error as DOMException).name !== 'NotReadableError' || attempt === MOST_READS)
        throw error;
    }
  }
}

// eslint-disable-next-line no-restricted-globals -- a blob: address is the page's own memory
const temporaryBlob = async (uri: string): Promise<Blob> => (await fetch(uri)).blob();

async function writeFile(path: string, content: Blob | Uint8Array<ArrayBuffer>): Promise<void> {
  const [folder, name] = await locate(path, true);
  const stream = await (await folder.getFileHandle(name, { create: true })).createWritable();
  await stream.write(content);
  await stream.close();
}

async function unlessMissing(work: () => Promise<void>): Promise<void> {
  await work().catch((error: DOMException) => {
    if (error.name !== 'NotFoundError') throw error;
  });
}

/** A file of the pool that is free has no name. */
async function describePooled(poolName: string): Promise<[name: string, file: PooledFile]> {
  const path = `${POOL.folder}/${poolName}`;
  const header = await readPart(path, 0, POOL.nameLength);
  const [name = ''] = new TextDecoder().decode(header).split('\0');
  const size = Math.max(0, (await blobAt(path)).size - POOL.headerLength);
  return [name.replace(/^\//, ''), { size, read: () => readPart(path, POOL.headerLength) }];
}

export const files: AppFiles = {
  async list(path) {
    const names: string[] = [];
    await unlessMissing(async () => {
      for await (const name of (await folderAt(path.split('/'))).keys()) names.push(name);
    });
    return names;
  },
  async makeFolder(path) {
    await folderAt(path.split('/'), true);
  },
  read: (path) => readPart(path, 0),
  write: writeFile,
  async sizeOf(path) {
    let size = 0;
    await unlessMissing(async () => void ({ size } = await blobAt(path)));
    return size;
  },
  async writeAt(path, bytes, offset) {
    const [folder, name] = await locate(path, true);
    const handle = await folder.getFileHandle(name, { create: true });
    const position = offset === 'end' ? (await handle.getFile()).size : offset;
    const stream = await handle.createWritable({ keepExistingData: true });
    await stream.write({ type: 'write', position, data: bytes });
    await stream.close();
  },
  remove: (path) =>
    unlessMissing(async () => {
      const [folder, name] = await locate(path);
      await folder.removeEntry(name, { recursive: true });
    }),
  async address(path) {
    // A file's own blob dies with the file, although an undo writes the same photo back.
    const address = addresses.get(path) ?? URL.createObjectURL(new Blob([await files.read(path)]));
    addresses.set(path, address);
    return address;
  },
  async readTemporary(uri) {
    const bytes = await (await temporaryBlob(uri)).arrayBuffer();
    URL.revokeObjectURL(uri);
    return new Uint8Array(bytes);
  },
  sizeOfTemporary: async (uri) => (await temporaryBlob(uri)).size,
  copyTemporary: async (uri, path) => writeFile(path, await temporaryBlob(uri)),
  // A browser's pickers keep no copies.
  clearCache: async () => undefined,
  async clearImageCache() {
    addresses.forEach((address) => URL.revokeObjectURL(address));
    addresses.clear();
  },
  persist: () => navigator.storage.persist(),
  async listPooled() {
    const pooled = await Promise.all((await files.list(POOL.folder)).map(describePooled));
    return new Map(pooled.filter(([name]) => name !== ''));
  },
};
