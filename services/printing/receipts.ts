import { toBase64 } from '@exodus/bytes/base64.js';

import { photoSide, type Receipt } from '@/libs/documents/report-contents';
import type { OnProgress } from '@/libs/steps';
import { files } from '@/services/files';
import { withDecoded } from '@/services/photos/decode';
import type { StoredFiles } from '@/services/stored-files';

import { pdfReader } from './pdf-receipts';

/**
 * Returns each receipt's pictures by file, as data addresses, since a phone's web view cannot open the
 * app's files. One file is decoded at a time, and one that cannot be read is left out.
 */
export async function readReceipts(
  stored: StoredFiles,
  receipts: Receipt[],
  onProgress: OnProgress,
): Promise<Map<string, string[]>> {
  const side = photoSide(receipts.length);
  const readPdf = pdfReader();
  const readPhoto = (uri: string): Promise<string[]> =>
    withDecoded(uri, async (image) => [
      `data:image/jpeg;base64,${toBase64(await image.toJpeg(side))}`,
    ]);
  const included = new Map<string, string[]>();
  try {
    for (const [index, { file, type }] of receipts.entries()) {
      await onProgress(index / receipts.length);
      const pictures = await stored
        .address(file)
        .then(type === 'pdf' ? readPdf : readPhoto)
        .catch(() => null);
      if (pictures) included.set(file, pictures);
    }
    return included;
  } finally {
    await files.clearCache();
  }
}
