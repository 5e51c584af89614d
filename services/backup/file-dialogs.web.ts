import { getDocumentAsync } from 'expo-document-picker';

import type { FileDialogs, Source } from './file-dialogs-types';

// A page is not told when its download has been written.
const DOWNLOAD_MS = 60_000;

const sourceOf = (blob: Blob): Source => ({
  size: blob.size,
  read: async (start, length) =>
    new Uint8Array(await blob.slice(start, start + length).arrayBuffer()),
});

export const fileDialogs: FileDialogs = {
  async openOutbox(stem) {
    // As blobs, which the browser can keep out of the page's memory.
    const parts: Blob[] = [];
    const whole = (): Blob => new Blob(parts, { type: 'application/zip' });
    return {
      append: (bytes) => void parts.push(new Blob([bytes])),
      readBack: () => sourceOf(whole()),
      async deliver() {
        const link = document.createElement('a');
        link.href = URL.createObjectURL(whole());
        link.download = `${stem}.zip`;
        link.click();
        setTimeout(() => URL.revokeObjectURL(link.href), DOWNLOAD_MS);
      },
      discard: async () => void parts.splice(0),
    };
  },

  async pickSource() {
    const [asset] = (await getDocumentAsync({ base64: false })).assets ?? [];
    if (!asset?.file) return null;
    URL.revokeObjectURL(asset.uri);
    return sourceOf(asset.file);
  },
};
