// Makes tickets, and scans them as a gate does. The scanner is not the library that the app draws with.
import { readFileSync } from 'node:fs';
import { PDFDocument, PDFHexString } from 'pdf-lib';
import { prepareZXingModule, readBarcodes, writeBarcode } from 'zxing-wasm/full';

import type { PickedFile, Traveller } from './traveller';

// It would otherwise fetch its WebAssembly.
prepareZXingModule({
  overrides: {
    wasmBinary: new Uint8Array(readFileSync(require.resolve('zxing-wasm/full/zxing_full.wasm')))
      .buffer,
  },
});

/** A file whose type only its content tells. */
export const named = (name: string, bytes: Uint8Array): PickedFile => ({
  name,
  mimeType: name.endsWith('.png') ? 'image/png' : 'application/octet-stream',
  buffer: Buffer.from(bytes),
});

export async function qrPicture(message: string): Promise<Buffer> {
  const { image } = await writeBarcode(message, { format: 'QRCode', scale: 12 });
  return Buffer.from(await image!.arrayBuffer());
}

/** A sheet of A4 for each message. */
export async function ticketPdf(messages: string[], { locked = false } = {}): Promise<Uint8Array> {
  const pdf = await PDFDocument.create();
  for (const message of messages) {
    const page = pdf.addPage();
    page.drawText('Lisboa Oriente - Porto Campanha', { x: 50, y: 760 });
    const code = await pdf.embedPng(new Uint8Array(await qrPicture(message)));
    page.drawImage(code, { x: 200, y: 320, width: 200, height: 200 });
  }
  if (locked) {
    const key = PDFHexString.of('ab'.repeat(32));
    const { context } = pdf;
    context.trailerInfo.ID = context.obj([key, key]);
    context.trailerInfo.Encrypt = context.register(
      context.obj({ Filter: 'Standard', V: 1, R: 2, P: -4, O: key, U: key }),
    );
  }
  return pdf.save({ useObjectStreams: false });
}

/** The format and the bytes, as Latin-1, of each barcode on the screen. */
export async function scan({ page }: Traveller): Promise<string[]> {
  const found = await readBarcodes(new Uint8Array(await page.screenshot()));
  return found.map(({ format, bytes }) => `${format} ${Buffer.from(bytes).toString('latin1')}`);
}

export async function attach(app: Traveller, source: string, file: PickedFile): Promise<void> {
  await app.tap(/^Attach (a|another)\b/);
  const chooser = app.page.waitForEvent('filechooser');
  await app.answer(source);
  await (await chooser).setFiles(file);
}
