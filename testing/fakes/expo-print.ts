// expo-print as its iOS source behaves. Each PDF that it makes is one blank page.
import type { FilePrintOptions, FilePrintResult } from 'expo-print';
import { mkdirSync, writeFileSync } from 'node:fs';
import { PDFDocument } from 'pdf-lib';

import { onDevice } from './device';

export const printer = { jobs: [] as FilePrintOptions[], errorCode: null as string | null };

export async function printAsync(options: FilePrintOptions): Promise<void> {
  printer.jobs.push(options);
  if (printer.errorCode) throw Object.assign(new Error('Not printed'), { code: printer.errorCode });
}

export async function printToFileAsync(options: FilePrintOptions): Promise<FilePrintResult> {
  printer.jobs.push(options);
  const pdf = await PDFDocument.create();
  pdf.addPage([options.width ?? 612, options.height ?? 792]);
  mkdirSync(onDevice('cache', 'Print'), { recursive: true });
  const path = onDevice('cache', 'Print', 'made.pdf');
  writeFileSync(path, await pdf.save({ objectsPerTick: Infinity }));
  return { uri: `file://${path}`, numberOfPages: 1 };
}
