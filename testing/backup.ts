// The traveller's side of a backup: answering the dialogs.
import { mkdtempSync, readdirSync } from 'node:fs';
import { join } from 'node:path';

import { getSnapshot, listEarlierCopies } from '@/db';
import type { SendChoices } from '@/libs/merge/send-choices';
import type { OnProgress } from '@/libs/steps';
import {
  addFromBackup,
  openEarlierCopy,
  pickBackup,
  restoreBackup,
  saveBackup,
  saveTripFile,
  type CheckedBackup,
  type ChosenTrips,
} from '@/services/backup';
import type { Storage } from '@/services/storage';

import { device, onDevice } from './fakes/device';

export const quiet: OnProgress = async () => {};

/** Has `save` write into a new folder outside the app, and returns the file's path. */
export async function savedBy(save: () => Promise<unknown>): Promise<string> {
  device.pickedFolder = mkdtempSync(onDevice('outside', 'backup-'));
  await save();
  return join(device.pickedFolder, readdirSync(device.pickedFolder)[0]!);
}

export const saveToFile = (storage: Storage, onProgress = quiet) =>
  savedBy(() => saveBackup(storage, onProgress));

export function pickFile(path: string, onProgress = quiet) {
  device.pickedFile = path;
  return pickBackup(onProgress);
}

async function withPicked<T>(
  path: string,
  work: (backup: CheckedBackup) => Promise<T>,
): Promise<T> {
  const backup = (await pickFile(path))!;
  return work(backup).finally(backup.discard);
}

export function restoreFile(storage: Storage, path: string, onProgress = quiet) {
  return withPicked(path, (backup) => restoreBackup(storage, backup, onProgress));
}

type Choices = Partial<ChosenTrips> & { onProgress?: OnProgress };

/** Adds every trip of a backup that is not to be merged, unless `adding` names some. */
export function addFrom(
  storage: Storage,
  backup: CheckedBackup,
  { onProgress = quiet, ...chosen }: Choices = {},
) {
  const { replacing = [], merging = [], answers = {} } = chosen;
  const adding =
    chosen.adding ??
    backup.snapshot.trips.map(({ id }) => id).filter((id) => !merging.includes(id));
  return addFromBackup(storage, backup, { adding, replacing, merging, answers }, onProgress);
}

export const sendToFile = (
  storage: Storage,
  tripId: string,
  { expenses = true, attachmentIds = [] }: Partial<SendChoices> = {},
) => savedBy(() => saveTripFile(storage, tripId, { expenses, attachmentIds }, quiet));

export function addFile(storage: Storage, path: string, chosen?: Choices) {
  return withPicked(path, (backup) => addFrom(storage, backup, chosen));
}

/** The newest is number 0. */
export async function openEarlier(storage: Storage, number = 0) {
  const copies = await storage.repository.read(listEarlierCopies);
  return openEarlierCopy(storage, copies[number]!.id, quiet);
}

/** Puts an earlier copy in the place of everything. */
export async function bringBack(storage: Storage, number?: number): Promise<void> {
  await restoreBackup(storage, await openEarlier(storage, number), quiet);
}

/** Every record with its id and dates, and each cover's bytes in place of its name. */
export async function everything({ repository, storedFiles }: Storage) {
  const snapshot = await repository.read(getSnapshot);
  for (const trip of snapshot.trips) {
    trip.coverFile &&= Buffer.from(await storedFiles.read(trip.coverFile)).toString('base64');
  }
  return snapshot;
}
