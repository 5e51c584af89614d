import { toBase64 } from '@exodus/bytes/base64.js';

import { photoSide, type Receipt } from '@/libs/documents/report-contents';
import type { OnProgress } from '@/libs/steps';
import { files } from '@/services/files';
import { withDecoded } from '@/services/photos/decode';
import type { StoredFiles } from '@/services/stored-files';

/**
 * Gives data addresses by file, since a phone's web view cannot open the app's files. Only one photo
 * is decoded at a time. One that cannot be read is left out, and the report then names it.
 */
export async function readReceiptPhotos(
  stored: StoredFiles,
  receipts: Receipt[],
  onProgress: OnProgress,
): Promise<Map<string, string>> {
  const side = photoSide(receipts.length);
  const photos = new Map<string, string>();
  try {
    for (const [index, { file }] of receipts.entries()) {
      await onProgress(index / receipts.length);
      const jpeg = await stored
        .address(file)
        .then((uri) => withDecoded(uri, (image) => image.toJpeg(side)))
        .catch(() => null);
      if (jpeg) photos.set(file, `data:image/jpeg;base64,${toBase64(jpeg)}`);
    }
    return photos;
  } finally {
    await files.clearCache();
  }
}
