// The save dialog of @react-native-documents/picker, as its Android side behaves. The traveller
// saves into `device.pickedFolder`, or cancels if that is null.
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join, parse } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { device, FAILURES, failureOf } from './device';

export const errorCodes = { OPERATION_CANCELED: 'OPERATION_CANCELED' };

export const isErrorWithCode = (error) => typeof error === 'object' && 'code' in error;

/** The system numbers a name that is taken. */
function freeName(folder, wanted) {
  const { name, ext } = parse(wanted);
  let free = wanted;
  for (let copy = 1; existsSync(join(folder, free)); copy++) free = `${name} (${copy})${ext}`;
  return free;
}

/** Besides the usual failures, the step can be 'cut-short' in silence, or 'unwritable'. */
export async function saveDocuments({ sourceUris: [source], fileName }) {
  const folder = device.pickedFolder;
  if (!folder) {
    const code = errorCodes.OPERATION_CANCELED;
    throw Object.assign(new Error('user canceled the document picker'), { code });
  }
  const name = freeName(folder, fileName);
  const target = join(folder, name);
  const uri = pathToFileURL(target).href;
  const failure = failureOf('file', `deliver ${name}`);
  if (failure === 'unwritable') {
    return [{ uri, name, error: 'No output stream found for destination file' }];
  }
  const bytes = readFileSync(fileURLToPath(source));
  writeFileSync(target, failure ? bytes.subarray(0, bytes.length >> 1) : bytes);
  if (failure in FAILURES) {
    throw Object.assign(new Error(`write failed: ${FAILURES[failure]}`), { code: 'EUNSPECIFIED' });
  }
  return [{ uri, name, error: null }];
}
