// Turns a document into paper or a PDF, with the phone's own web view.
import { File, FileMode } from 'expo-file-system';
import { printAsync, printToFileAsync, type FilePrintOptions } from 'expo-print';
import { Platform } from 'react-native';

import { withMargins, type Paper } from '@/libs/documents/page';
import { saveFile, type Deliver, type SaveOutcome } from '@/services/file-transfer';

import type { Appended } from './pdf-receipts';

export type Printable = { name: string; html: string; paper: Paper; appendix: Appended[] };

/** Android reads a file for as long as its print dialog is open, and does not say when it closes. */
const PRINTING_MS = 30 * 60_000;
const PIECE_BYTES = 1 << 20;

function optionsFor({ html, paper }: Printable): FilePrintOptions {
  const { width, height, margin } = paper;
  const margins = { top: margin, right: margin, bottom: margin, left: margin };
  // Android's web view would otherwise follow the phone's text size.
  return Platform.OS === 'ios'
    ? { html, width, height, margins }
    : { html: withMargins(html, paper), width, height, textZoom: 100 };
}

function discard(pdf: File): void {
  if (pdf.exists) pdf.delete();
}

async function makePdf(printable: Printable): Promise<File> {
  const pdf = new File((await printToFileAsync(optionsFor(printable))).uri);
  if (printable.appendix.length === 0) return pdf;
  try {
    await (await import('./pdf-receipts')).appendPdfs(pdf, printable.appendix);
    return pdf;
  } catch (error) {
    discard(pdf);
    throw error;
  }
}

export async function print(printable: Printable): Promise<void> {
  const pdf = printable.appendix.length > 0 ? await makePdf(printable) : null;
  try {
    await printAsync(pdf ? { uri: pdf.uri } : optionsFor(printable));
  } catch (error) {
    // iOS rejects when its dialog is closed without printing.
    if ((error as { code?: string }).code !== 'ERR_PRINT_INCOMPLETE') throw error;
  } finally {
    if (pdf) setTimeout(() => discard(pdf), Platform.OS === 'ios' ? 0 : PRINTING_MS);
  }
}

/** With no `deliver`, the PDF goes to the system's save dialog. No copy stays in the app. */
export async function savePdf(printable: Printable, deliver?: Deliver): Promise<SaveOutcome> {
  const pdf = await makePdf(printable);
  function write(append: (bytes: Uint8Array<ArrayBuffer>) => void): void {
    const handle = pdf.open(FileMode.ReadOnly);
    try {
      for (let at = 0; at < pdf.size; at += PIECE_BYTES) append(handle.readBytes(PIECE_BYTES));
    } finally {
      handle.close();
    }
  }
  try {
    const name = `${printable.name}.pdf`;
    return await saveFile({ name, mimeType: 'application/pdf', write }, deliver);
  } finally {
    discard(pdf);
  }
}
