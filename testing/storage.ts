// Sets up the app's real storage on a temporary "device". For Jest and for plain Node.
import { mkdirSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { saveEntitlement } from '@/db';
import type { Entitlement } from '@/libs/premium/premium';
import type { ExpenseFields, ItemFields, TripFields } from '@/libs/records';
import { undatedDestination } from '@/libs/trips/destinations';
import { openStorage, type Storage } from '@/services/storage';

import { device, onDevice, type Failure } from './fakes/device';

export { device, onDevice };

export const PREMIUM: Entitlement = {
  premium: true,
  plan: 'yearly',
  expiresAt: '2999-01-01T00:00:00.000Z',
  expiryEstimated: false,
};

const createdRoots: string[] = [];

/** Closes the databases behind the app's back, as quitting it does. */
export function quitApp(): void {
  for (const database of device.databases) database.close();
  device.databases.clear();
}

/** Makes `root` the device. Its `outside` folder stands for the places that a user can pick. */
export function mountDevice(root: string): void {
  quitApp();
  Object.assign(device, { root, onStep: null, pickedFolder: null, pickedFile: null });
  for (const name of ['documents', 'cache', 'outside']) {
    mkdirSync(onDevice(name), { recursive: true });
  }
}

/** A fresh install, not yet opened. Returns the device's folder. */
export function newDevice(): string {
  const root = mkdtempSync(join(tmpdir(), 'trip-device-'));
  createdRoots.push(root);
  mountDevice(root);
  return root;
}

/** Jest runs this after each test file. A script calls it before it ends. */
export function removeDevices(): void {
  quitApp();
  for (const root of createdRoots.splice(0)) rmSync(root, { recursive: true, force: true });
}
globalThis.afterAll?.(removeDevices);

export async function openTestStorage({ premium = true } = {}): Promise<Storage> {
  newDevice();
  const storage = await openStorage();
  if (premium) await storage.repository.write(saveEntitlement, PREMIUM);
  return storage;
}

/** Fails the next COMMIT, once: with a full disk ('full') or with an I/O error ('io'). */
export function failNextWrite(failure: Failure = 'io'): void {
  device.onStep = (_kind, label) => {
    if (label !== 'COMMIT') return undefined;
    device.onStep = null;
    return failure;
  };
}

export const tripFields = (changes?: Partial<TripFields>): TripFields => ({
  title: 'Lisbon',
  startDate: '2030-06-03',
  endDate: '2030-06-06',
  destinations: [undatedDestination('Lisbon')],
  homeCurrency: 'EUR',
  coverFile: null,
  notes: '',
  weeklyReminder: false,
  nightlyReminder: false,
  ...changes,
});

export const itemFields = (changes?: Partial<ItemFields>): ItemFields => ({
  dayDate: '2030-06-03',
  title: 'Tram 28',
  startTime: null,
  endDay: null,
  endTime: null,
  location: null,
  note: null,
  ...changes,
});

/** Category ids are random, so take one from `repository.read(getCategories)`. */
export const expenseFields = (
  categoryId: string,
  changes?: Partial<ExpenseFields>,
): ExpenseFields => ({
  amountMinor: 1250,
  refundedMinor: 0,
  currency: 'EUR',
  categoryId,
  date: '2030-06-03',
  lastDay: null,
  description: '',
  itemId: null,
  paidBy: null,
  shares: null,
  ...changes,
});

/** Bytes that start and end as a JPEG does, with `text` between. */
export const jpegBytes = (text = 'cover'): Uint8Array<ArrayBuffer> =>
  new Uint8Array([0xff, 0xd8, 0xff, ...Buffer.from(text), 0xff, 0xd9]);
