// Turns a document into paper or a PDF, with the phone's own web view.
import { File, FileMode } from 'expo-file-system';
import { printAsync, printToFileAsync, type FilePrintOptions } from 'expo-print';
import { Platform } from 'react-native';

import { withMargins, type Paper } from '@/libs/documents/page';
import { saveFile, type Deliver, type SaveOutcome } from '@/services/file-transfer';

export type Printable = { name: string; html: string; paper: Paper };

const PIECE_BYTES = 1 << 20;

function optionsFor({ html, paper }: Printable): FilePrintOptions {
  const { width, height, margin } = paper;
  const margins = { top: margin, right: margin, bottom: margin, left: margin };
  // Android's web view would otherwise follow the phone's text size.
  return Platform.OS === 'ios'
    ? { html, width, height, margins }
    : { html: withMargins(html, paper), width, height, textZoom: 100 };
}

export async function print(printable: Printable): Promise<void> {
  await printAsync(optionsFor(printable)).catch((error: { code?: string }) => {
    // iOS rejects when its dialog is closed without printing.
    if (error.code !== 'ERR_PRINT_INCOMPLETE') throw error;
  });
}

/** With no `deliver`, the PDF goes to the system's save dialog. No copy stays in the app. */
export async function savePdf(printable: Printable, deliver?: Deliver): Promise<SaveOutcome> {
  const pdf = new File((await printToFileAsync(optionsFor(printable))).uri);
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
    if (pdf.exists) pdf.delete();
  }
}
