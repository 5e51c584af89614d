import { latin1toString } from '@exodus/bytes/single-byte.js';

import { drawBarcode, type DrawnBarcode } from '@/libs/passes/barcode';
import type { Pass } from '@/libs/passes/pass';
import type { NewAttachment } from '@/libs/records/attachment';
import type { StoredFiles } from '@/services/stored-files';

import { readPass } from './read-pass';

export type Content =
  | { type: 'missing' | 'unreadable' }
  | { type: 'image'; uri: string }
  | { type: 'pdf'; uri: string; isEncrypted(): Promise<boolean> }
  | { type: 'pass'; pass: Pass; barcode: DrawnBarcode | null };

export async function openAttachment(
  storedFiles: StoredFiles,
  { type, file }: NewAttachment,
  locale: string,
): Promise<Content> {
  if (!(await storedFiles.has(file))) return { type: 'missing' };
  if (type === 'image') return { type, uri: await storedFiles.address(file) };
  if (type === 'pdf') {
    // The phones' renderers do not say why they cannot open a file.
    const isEncrypted = async (): Promise<boolean> =>
      latin1toString(await storedFiles.read(file)).includes('/Encrypt');
    return { type, uri: await storedFiles.address(file), isEncrypted };
  }
  const bytes = await storedFiles.read(file);
  const pass = await readPass(
    { size: bytes.length, read: async (start, length) => bytes.subarray(start, start + length) },
    locale,
  );
  if (!pass) return { type: 'unreadable' };
  return { type, pass, barcode: drawBarcode(pass.barcodes) };
}
