// The dialogs of @react-native-documents/picker, as its Android side behaves. The traveller picks
// `device.pickedFile` and saves into `device.pickedFolder`, or cancels if that is null.
import { randomUUID } from 'node:crypto';
import {
  copyFileSync,
  existsSync,
  mkdirSync,
  readFileSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { basename, dirname, join, parse } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { device, FAILURES, failureOf, onDevice } from './device';

export const errorCodes = { OPERATION_CANCELED: 'OPERATION_CANCELED' };

export const isErrorWithCode = (error: object): boolean =>
  typeof error === 'object' && 'code' in error;

const cancelled = () =>
  Object.assign(new Error('user canceled the document picker'), {
    code: errorCodes.OPERATION_CANCELED,
  });

export async function pick() {
  const path = device.pickedFile;
  if (!path) throw cancelled();
  return [{ uri: pathToFileURL(path).href, name: basename(path), size: statSync(path).size }];
}

export async function keepLocalCopy({
  files: [{ uri, fileName }],
}: {
  files: [{ uri: string; fileName: string }];
}) {
  const copy = onDevice('cache', randomUUID(), fileName);
  mkdirSync(dirname(copy), { recursive: true });
  copyFileSync(fileURLToPath(uri), copy);
  return statSync(copy).size === 0
    ? [{ status: 'error', copyError: 'No data was copied to the destination file' }]
    : [{ status: 'success', localUri: pathToFileURL(copy).href }];
}

/** The system numbers a name that is taken, unless the traveller chooses `device.overwrittenName`. */
function freeName(folder: string, wanted: string): string {
  const { name, ext } = parse(wanted);
  let free = wanted;
  for (let copy = 1; existsSync(join(folder, free)); copy++) free = `${name} (${copy})${ext}`;
  return free;
}

/** Besides the usual failures, the step can be 'cut-short' in silence, or 'unwritable'. */
export async function saveDocuments({
  sourceUris: [source],
  fileName,
}: {
  sourceUris: [string];
  fileName: string;
}) {
  const folder = device.pickedFolder;
  if (!folder) throw cancelled();
  const name = device.overwrittenName ?? freeName(folder, fileName);
  const target = join(folder, name);
  const uri = pathToFileURL(target).href;
  const failure = failureOf('file', `deliver ${name}`);
  if (failure === 'unwritable') {
    return [{ uri, name, error: 'No output stream found for destination file' }];
  }
  const bytes = readFileSync(fileURLToPath(source));
  // Like Android 10 and later, it does not truncate a file that is there.
  const flag = existsSync(target) ? 'r+' : 'w';
  writeFileSync(target, failure ? bytes.subarray(0, bytes.length >> 1) : bytes, { flag });
  if (failure && failure in FAILURES) {
    throw Object.assign(new Error(`write failed: ${FAILURES[failure]}`), { code: 'EUNSPECIFIED' });
  }
  return [{ uri, name, error: null }];
}
