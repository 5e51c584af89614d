import { getDocumentAsync } from 'expo-document-picker';

import type { Source, SystemFiles } from './types';

// A page is not told when its download has been written.
const DOWNLOAD_MS = 60_000;

const sourceOf = (blob: Blob): Source => ({
  size: blob.size,
  read: async (start, length) =>
    new Uint8Array(await blob.slice(start, start + length).arrayBuffer()),
});

export const systemFiles: SystemFiles = {
  createWorkingFile(_name, type) {
    // The parts are blobs, which the browser can keep out of the page's memory.
    const parts: Blob[] = [];
    const whole = (): Blob => new Blob(parts, { type });
    let address: string | undefined;
    return {
      append: (bytes) => void parts.push(new Blob([bytes])),
      readBack: () => sourceOf(whole()),
      uri: () => (address ??= URL.createObjectURL(whole())),
      discard: () => void setTimeout(() => address && URL.revokeObjectURL(address), DOWNLOAD_MS),
    };
  },

  async showSaveDialog({ uri, name }) {
    const link = document.createElement('a');
    link.href = uri;
    link.download = name;
    link.click();
    return 'saved';
  },

  async showOpenDialog() {
    const [asset] = (await getDocumentAsync({ base64: false })).assets ?? [];
    if (!asset?.file) return null;
    // A browser reads the traveller's own file, and makes no copy.
    return {
      ...sourceOf(asset.file),
      name: asset.name,
      uri: async () => asset.uri,
      discard: () => URL.revokeObjectURL(asset.uri),
    };
  },
};
