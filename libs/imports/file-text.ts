// The checks that every incoming file passes before it is read.
import { fileError, type FileKind, type FoundFormat } from './file-refusal';

const MAX_FILE_BYTES = 20 * 1024 * 1024;
export const MAX_ROWS = 50_000;

export function checkFileSize(size: number): void {
  if (size > MAX_FILE_BYTES) throw fileError({ cause: 'too-large' });
}

const SIGNATURES: [start: string, format: FoundFormat][] = [
  ['PK\x03\x04', 'zip'],
  ['\xd0\xcf\x11\xe0', 'old-workbook'],
  ['%PDF', 'pdf'],
  ['\x89PNG', 'picture'],
  ['\xff\xd8\xff', 'picture'],
];

export function binaryFormatOf(bytes: Uint8Array): FoundFormat | undefined {
  const start = String.fromCharCode(...bytes.subarray(0, 4));
  return SIGNATURES.find(([signature]) => start.startsWith(signature))?.[1];
}

function decode(bytes: Uint8Array): string | null {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    return null;
  }
}

/** The file's text, with every line ending in a bare line feed. */
export function fileText(bytes: Uint8Array, wanted: FileKind): string {
  const found = binaryFormatOf(bytes);
  if (found) throw fileError({ cause: 'wrong-format', wanted, found });

  const text = decode(bytes);
  if (text === null || text.includes('\0')) throw fileError({ cause: 'not-utf8', wanted });
  if (!/\S/.test(text)) throw fileError({ cause: 'empty' });
  const start = text.slice(0, 1000);
  if (/^\s*<[!?a-z]/i.test(start))
    throw fileError({ cause: 'wrong-format', wanted, found: 'markup' });
  if (/BEGIN:VCALENDAR/i.test(start) !== (wanted === 'calendar'))
    throw fileError({ cause: 'wrong-format', wanted, found: 'other-kind' });
  return text.replace(/\r\n?/g, '\n');
}
