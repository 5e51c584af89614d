import { StorageError } from '@/libs/storage-error';

/** In megabytes: a whole backup, packed or unpacked, and any one file in it. */
export const MAX_BACKUP_MB = 1000;
export const MAX_ENTRY_MB = 128;

const REFUSALS = {
  'not-zip': 'This is not a backup. A backup is a .zip file: if it was unzipped, zip it again.',
  foreign: 'This file is not a backup from this app.',
  'cut-off': 'This backup is cut off. Copy the whole file again.',
  damaged: 'This backup is damaged.',
  newer: 'This backup is from a newer version of the app. Update the app, then try again.',
  several: 'This file holds more than one backup. Zip one of them by itself.',
  password: 'This file has a password. Zip it again without one.',
  compression: 'This file is compressed in an unusual way. Make an ordinary zip of it.',
  'too-large': `This file is too large. A backup holds at most ${MAX_BACKUP_MB} MB, packed or unpacked, and no file over ${MAX_ENTRY_MB} MB.`,
};

export function refusal(cause: keyof typeof REFUSALS, detail?: string): StorageError {
  return new StorageError('invalid', detail ? `${REFUSALS[cause]} ${detail}` : REFUSALS[cause]);
}
