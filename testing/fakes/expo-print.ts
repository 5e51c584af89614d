// expo-print as its iOS source behaves. The PDF that it leaves in the cache holds the HTML.
import type { FilePrintOptions, FilePrintResult } from 'expo-print';
import { mkdirSync, writeFileSync } from 'node:fs';

import { onDevice } from './device';

export const printer = { jobs: [] as FilePrintOptions[], errorCode: null as string | null };

export async function printAsync(options: FilePrintOptions): Promise<void> {
  printer.jobs.push(options);
  if (printer.errorCode) throw Object.assign(new Error('Not printed'), { code: printer.errorCode });
}

export async function printToFileAsync({ html = '' }: FilePrintOptions): Promise<FilePrintResult> {
  mkdirSync(onDevice('cache', 'Print'), { recursive: true });
  const path = onDevice('cache', 'Print', 'made.pdf');
  writeFileSync(path, html);
  return { uri: `file://${path}`, numberOfPages: 1 };
}
