// The traveller's side of a backup: answering the dialogs.
import { mkdtempSync, readdirSync } from 'node:fs';
import { join } from 'node:path';

import { getSnapshot, listEarlierCopies } from '@/db';
import {
  addFromBackup,
  openEarlierCopy,
  pickBackup,
  restoreBackup,
  saveBackup,
  saveTripFile,
} from '@/services/backup';

import { device, onDevice } from './fakes/device';

export const quiet = async () => {};

/** Has `save` write into a new folder outside the app, and gives the file's path. */
export async function savedBy(save) {
  device.pickedFolder = mkdtempSync(onDevice('outside', 'backup-'));
  await save();
  return join(device.pickedFolder, readdirSync(device.pickedFolder)[0]);
}

export const saveToFile = (storage, report = quiet) => savedBy(() => saveBackup(storage, report));

export function pickFile(path, report = quiet) {
  device.pickedFile = path;
  return pickBackup(report);
}

async function withPicked(path, work) {
  const backup = await pickFile(path);
  return work(backup).finally(backup.discard);
}

export function restoreFile(storage, path, report = quiet) {
  return withPicked(path, (backup) => restoreBackup(storage, backup, report));
}

/** Adds every trip of a backup that is not to be merged, unless `adding` names some. */
export function addFrom(storage, backup, { onProgress = quiet, ...chosen } = {}) {
  const { replacing = [], merging = [], answers = {} } = chosen;
  const adding =
    chosen.adding ??
    backup.snapshot.trips.map(({ id }) => id).filter((id) => !merging.includes(id));
  return addFromBackup(storage, backup, { adding, replacing, merging, answers }, onProgress);
}

export const sendToFile = (storage, tripId, { expenses = true, attachmentIds = [] } = {}) =>
  savedBy(() => saveTripFile(storage, tripId, { expenses, attachmentIds }, quiet));

export function addFile(storage, path, chosen) {
  return withPicked(path, (backup) => addFrom(storage, backup, chosen));
}

/** The newest is number 0. */
export async function openEarlier(storage, number = 0) {
  const copies = await storage.repository.read(listEarlierCopies);
  return openEarlierCopy(storage, copies[number].id, quiet);
}

/** Puts an earlier copy in the place of everything. */
export async function bringBack(storage, number) {
  await restoreBackup(storage, await openEarlier(storage, number), quiet);
}

/** Every record with its id and dates, and each cover's bytes in place of its name. */
export async function everything({ repository, storedFiles }) {
  const snapshot = await repository.read(getSnapshot);
  for (const trip of snapshot.trips) {
    trip.coverFile &&= Buffer.from(await storedFiles.read(trip.coverFile)).toString('base64');
  }
  return snapshot;
}
