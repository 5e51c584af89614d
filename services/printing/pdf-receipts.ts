// A phone's web view cannot show a PDF inside a page, so its pages are appended to the document.
import { File } from 'expo-file-system';
import { PDFDocument, StandardFonts } from 'pdf-lib';

import { AppError } from '@/libs/app-error';
import { MB } from '@/libs/backup/limits';

/** A PDF to append, and the number of its expense. */
export type Appended = { uri: string; number: number };

const MOST_BYTES = 25 * MB;
const STAMP = { size: 11, inset: 24 };

const load = async (uri: string): Promise<PDFDocument> =>
  PDFDocument.load(await new File(uri).bytes(), { updateMetadata: false });

/**
 * Reads the PDFs of one document, and returns the pictures to show for each: here, none. It returns null
 * for a file that no longer fits, and throws for one that is damaged or locked.
 */
export function pdfReader(): (uri: string) => Promise<string[] | null> {
  let room = MOST_BYTES;
  return async (uri) => {
    const { size } = new File(uri);
    if (size > room || (await load(uri)).getPageCount() === 0) return null;
    room -= size;
    return [];
  };
}

export async function appendPdfs(target: File, appendix: Appended[]): Promise<void> {
  const whole = await load(target.uri);
  const font = await whole.embedFont(StandardFonts.HelveticaBold);
  for (const { uri, number } of appendix) {
    const source = await load(uri);
    for (const page of await whole.copyPages(source, source.getPageIndices())) {
      const { x, y, height } = whole.addPage(page).getCropBox();
      const { size, inset } = STAMP;
      page.drawText(`${number}.`, { font, size, x: x + inset, y: y + height - inset });
    }
  }
  const bytes = await whole.save({ useObjectStreams: false });
  target.write(bytes);
  // When the disk fills, Android writes what fits and reports nothing.
  if (target.size !== bytes.length) throw new AppError('disk-full');
}
