// expo-file-system has no web side, so files live in the origin's private file system.
import type { AppFiles } from './app-files';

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

async function unlessMissing(work: () => Promise<void>): Promise<void> {
  await work().catch((error: DOMException) => {
    if (error.name !== 'NotFoundError') throw error;
  });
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
  read: async (path) => new Uint8Array(await (await blobAt(path)).arrayBuffer()),
  async write(path, bytes) {
    const [folder, name] = await locate(path, true);
    const stream = await (await folder.getFileHandle(name, { create: true })).createWritable();
    await stream.write(bytes);
    await stream.close();
  },
  remove: (path) =>
    unlessMissing(async () => {
      const [folder, name] = await locate(path);
      await folder.removeEntry(name, { recursive: true });
    }),
  async address(path) {
    const address = addresses.get(path) ?? URL.createObjectURL(await blobAt(path));
    addresses.set(path, address);
    return address;
  },
  async readTemporary(uri) {
    // eslint-disable-next-line no-restricted-globals -- a blob: address is the page's own memory
    const bytes = await (await fetch(uri)).arrayBuffer();
    URL.revokeObjectURL(uri);
    return new Uint8Array(bytes);
  },
  // A browser's pickers keep no copies.
  clearCache: async () => undefined,
  async clearImageCache() {
    addresses.forEach((address) => URL.revokeObjectURL(address));
    addresses.clear();
  },
  async persist() {
    await navigator.storage.persist();
  },
};
