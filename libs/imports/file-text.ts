// The checks that every incoming file passes before it is read.
import type { AppError } from '@/libs/app-error';
import { wordedFileError } from '@/libs/imports/file-refusal';

export type FileKind = 'calendar' | 'expenses';

const MAX_FILE_BYTES = 20 * 1024 * 1024;
export const MAX_ROWS = 50_000;

export const tooManyRows = (noun: string): AppError =>
  wordedFileError(`This file has more than 50,000 ${noun}. Export a shorter period, or split it.`);

export function checkFileSize(size: number): void {
  if (size > MAX_FILE_BYTES) {
    throw wordedFileError('This file is larger than 20 MB. Export a shorter period, or split it.');
  }
}

const WORKBOOK = 'a spreadsheet workbook or a zip file';
const SIGNATURES: [start: string, name: string][] = [
  ['PK\x03\x04', WORKBOOK],
  ['\xd0\xcf\x11\xe0', WORKBOOK],
  ['%PDF', 'a PDF'],
  ['\x89PNG', 'a picture'],
  ['\xff\xd8\xff', 'a picture'],
];

const WANTED: Record<FileKind, string> = {
  calendar: 'Choose a calendar file, whose name ends in .ics.',
  expenses: 'In your spreadsheet or bank app, save it as “CSV UTF-8”, and choose that file.',
};

const HOW_TO_SAVE: Record<FileKind, string> = {
  calendar: 'Open it in a text editor, save it with the encoding UTF-8, and choose that file.',
  expenses: 'Open it in your spreadsheet app, save it as “CSV UTF-8”, and choose that file.',
};

function decode(bytes: Uint8Array): string | null {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    return null;
  }
}

/** The file's text, with every line ending in a bare line feed. */
export function fileText(bytes: Uint8Array, kind: FileKind): string {
  const start = String.fromCharCode(...bytes.subarray(0, 4));
  const [, name] = SIGNATURES.find(([signature]) => start.startsWith(signature)) ?? [];
  if (name) throw wordedFileError(`This is ${name}. ${WANTED[kind]}`);

  const text = decode(bytes);
  if (text === null || text.includes('\0')) {
    throw wordedFileError(`This file is not UTF-8 text. ${HOW_TO_SAVE[kind]}`);
  }
  if (!/\S/.test(text)) throw wordedFileError('This file is empty.');
  if (/^\s*<[!?a-z]/i.test(text))
    throw wordedFileError(`This is a web page or XML. ${WANTED[kind]}`);
  if (/BEGIN:VCALENDAR/i.test(text.slice(0, 1000)) !== (kind === 'calendar')) {
    throw wordedFileError(
      kind === 'calendar'
        ? `This is not a calendar file. ${WANTED.calendar}`
        : 'This is a calendar file. Add it with “Plans from a calendar file”.',
    );
  }
  return text.replace(/\r\n?/g, '\n');
}
